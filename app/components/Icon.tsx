import Feather from '@expo/vector-icons/Feather';
import { memo, type ReactNode } from 'react';
import type { IconName } from '../data/looks';

interface Props {
  name: IconName;
  color: string;
  size?: number;
}

/** Decoration only: the control around it carries the name. */
function Icon({ name, color, size = 20 }: Props): ReactNode {
  return <Feather aria-hidden name={name} color={color} size={size} />;
}

export default memo(Icon);
