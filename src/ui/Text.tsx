import { createContext, use, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Words } from './elements';
import type { WordsProps } from './elements/types';
import { ReaderPlaceContext } from './focus/readerPlace';
import { makeStyles } from './theme/theme';
import type { Tone } from './theme/tokens';
import { fonts, textSize, typography, type TextVariant } from './theme/typography';

export interface TextProps extends Omit<WordsProps, 'nested' | 'ref'> {
  variant?: TextVariant;
  tone?: Tone;
  /** In px, where the variant's own will not do. */
  size?: number;
  bold?: boolean;
  tabular?: boolean;
  center?: boolean;
  /** Takes the spare width of its row, and wraps there. */
  grow?: boolean;
  /** Makes it a heading of this rank for screen readers. */
  level?: 1 | 2 | 3;
}

const InsideText = createContext(false);

/** Inside another Text it inherits whatever it does not set. */
export function Text(props: TextProps): ReactElement {
  const { variant, tone, size, bold, tabular, center, grow, level, style, children, ...rest } =
    props;
  const tones = useTones();
  const nested = use(InsideText);
  const place = level === 1 ? use(ReaderPlaceContext) : null;
  return (
    <Words
      ref={place?.noteHeading}
      nested={nested}
      {...(level && { role: 'heading', 'aria-level': level })}
      {...rest}
      style={[
        (variant || !nested) && styles[variant ?? 'body'],
        (tone || !nested) && tones[tone ?? 'ink'],
        size !== undefined && textSize(size),
        bold && styles.bold,
        tabular && styles.tabular,
        center && styles.center,
        grow && styles.grow,
        style,
      ]}
    >
      {typeof children === 'string' ? children : <InsideText value>{children}</InsideText>}
    </Words>
  );
}

// In a browser, styles that are made beforehand are far quicker than those made while drawing.
const useTones = makeStyles((colors) =>
  Object.fromEntries(Object.entries<string>(colors).map(([tone, color]) => [tone, { color }])),
);

const styles = StyleSheet.create({
  ...typography,
  bold: { fontFamily: fonts.strong },
  tabular: { fontVariant: ['tabular-nums'] },
  center: { textAlign: 'center' },
  grow: { flex: 1 },
});
