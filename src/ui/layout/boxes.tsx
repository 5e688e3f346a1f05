import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Box } from '../elements';
import type { BoxProps } from '../elements/types';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space, type Space } from '../theme/tokens';
import { useLayout } from './useLayout';

interface StackProps extends BoxProps {
  gap?: Space;
  align?: keyof typeof ALIGN;
  justify?: keyof typeof JUSTIFY;
  /** Takes the spare room in its parent. */
  grow?: boolean;
}

function stack(props: StackProps, direction?: BoxProps['style']): ReactElement {
  const { gap = 'md', align, justify, grow, style, ...rest } = props;
  const layout = [GAPS[gap], align && ALIGN[align], justify && JUSTIFY[justify]];
  return <Box {...rest} style={[layout, grow && plain.grow, direction, style]} />;
}

export function Column(props: StackProps): ReactElement {
  return stack(props);
}

export function Row({ wrap, ...props }: StackProps & { wrap?: boolean }): ReactElement {
  return stack({ gap: 'sm', align: 'center', ...props }, [plain.row, wrap && plain.wrap]);
}

interface PairProps {
  children: [ReactNode, ReactNode];
  /** The first one's share of the width, from 0 to 1. */
  share?: number;
  /** Keeps one above the other on a wide screen too. */
  stacked?: boolean;
}

/** Two things side by side on a wide screen, and one above the other on a phone. */
export function Pair({ children, share = 0.5, stacked }: PairProps): ReactElement {
  const beside = useLayout().wide && !stacked;
  const [first, second] = children;
  return (
    <Column gap="xl" style={beside && plain.pair}>
      {first && <Box style={beside && { flex: share * 100 }}>{first}</Box>}
      {second && <Box style={beside && { flex: (1 - share) * 100 }}>{second}</Box>}
    </Column>
  );
}

/** For a thing that stands alone, such as a timer or a result. */
export function Card({ style, ...rest }: StackProps): ReactElement {
  const styles = useStyles();
  return <Column {...rest} style={[styles.card, style]} />;
}

export function Divider(): ReactElement {
  const styles = useStyles();
  return <Box style={styles.divider} />;
}

interface SectionProps extends StackProps {
  title: string;
  /** A control at the end of the heading's line. */
  action?: ReactNode;
}

export function Section({ title, action, children, ...rest }: SectionProps): ReactElement {
  return (
    <Column {...rest}>
      <Row wrap justify="space-between">
        <Text variant="heading" level={2} style={plain.shrink}>
          {title}
        </Text>
        {action}
      </Row>
      {children}
    </Column>
  );
}

const GAPS = StyleSheet.create(
  Object.fromEntries(Object.entries(space).map(([name, gap]) => [name, gap > 0 ? { gap } : {}])),
);

const ALIGN = StyleSheet.create({
  'flex-start': { alignItems: 'flex-start' },
  center: { alignItems: 'center' },
  'flex-end': { alignItems: 'flex-end' },
  baseline: { alignItems: 'baseline' },
  stretch: { alignItems: 'stretch' },
});

const JUSTIFY = StyleSheet.create({
  center: { justifyContent: 'center' },
  'flex-end': { justifyContent: 'flex-end' },
  'space-between': { justifyContent: 'space-between' },
});

const plain = StyleSheet.create({
  grow: { flex: 1 },
  shrink: { flexShrink: 1 },
  row: { flexDirection: 'row' },
  pair: { flexDirection: 'row', gap: 40 },
  wrap: { flexWrap: 'wrap' },
});

const useStyles = makeStyles((colors) => ({
  card: {
    padding: space.lg,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.rule,
    backgroundColor: colors.surface,
  },
  divider: { height: 1, backgroundColor: colors.rule },
}));
