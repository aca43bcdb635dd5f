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
  /** The period's full name, such as "March 2026". */
  name: string;
  /** The few characters under the bar. */
  tick: string;
  /** Set if the bar adds up several years, so its height does not compare with the other bars'. */
  isMerged?: boolean;
  cents: number;
}
