import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';

import { useColors } from './theme/theme';
import type { Tone } from './theme/tokens';

export type Glyph = LucideIcon;

interface Props {
  glyph: Glyph;
  tone?: Tone;
  size?: number;
  filled?: boolean;
}

/** Decoration: the control or text beside it carries the meaning. */
export function Icon({ glyph: Shape, tone = 'ink', size = 22, filled }: Props): ReactElement {
  const color = useColors()[tone];
  return <Shape aria-hidden color={color} size={size} fill={filled ? color : 'none'} />;
}
