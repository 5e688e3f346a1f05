import { makeStyles } from '../theme/theme';
import type { Colors, Tone } from '../theme/tokens';

/** `primary` is the one main action of a screen; `quiet` has no ground of its own. */
export type ButtonKind = 'primary' | 'secondary' | 'soft' | 'ink' | 'quiet';

export const BUTTON_KINDS: Record<ButtonKind, { ground?: keyof Colors; tone: Tone }> = {
  primary: { ground: 'accent', tone: 'onAccent' },
  secondary: { ground: 'sunken', tone: 'ink' },
  soft: { ground: 'accentSoft', tone: 'accent' },
  ink: { ground: 'ink', tone: 'ground' },
  quiet: { tone: 'accent' },
};

export const useGrounds = makeStyles((colors) =>
  Object.fromEntries(
    Object.entries<string>(colors).map(([name, backgroundColor]) => [name, { backgroundColor }]),
  ),
);
