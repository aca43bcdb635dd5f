import type Feather from '@expo/vector-icons/Feather';
import type { Tone } from '../styles/theme';

export type IconName = keyof typeof Feather.glyphMap;

export interface TagProps {
  label: string;
  tone: Tone;
}

export interface Choice<T> {
  value: T;
  label: string;
  /** A second line, in a picker. */
  detail?: string;
}

export interface PlotBar {
  key: string;
  /** In full, such as "March 2026". */
  name: string;
  /** The few characters under the bar. */
  tick: string;
  /** It stands for several years, so it does not compare with the others. */
  isMerged?: boolean;
  cents: number;
}
