import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';

import { Box } from '../elements';
import { Icon, type Glyph } from '../Icon';
import { Column } from '../layout/boxes';
import { useLayout } from '../layout/useLayout';
import { Text } from '../Text';
import { useColors } from '../theme/theme';
import { space } from '../theme/tokens';

interface Props {
  icon: Glyph;
  title: string;
  /** What to do next. */
  message: string;
  /** The buttons that do it. */
  children?: ReactNode;
}

/** A laid place, with the icon on its plate. */
function PlaceSetting({ icon }: { icon: Glyph }): ReactElement {
  const colors = useColors();
  return (
    <Box aria-hidden style={styles.picture}>
      <Svg width={184} height={120} style={StyleSheet.absoluteFill}>
        <Circle
          cx={92}
          cy={60}
          r={56}
          fill={colors.surface}
          stroke={colors.outline}
          strokeWidth={1.5}
        />
        <Circle
          cx={92}
          cy={60}
          r={47.7}
          fill="none"
          stroke={colors.accent}
          strokeWidth={3}
          strokeLinecap="round"
          strokeDasharray="0.01 9.98"
        />
        <Circle cx={92} cy={60} r={39} fill={colors.accentSoft} />
        <G
          fill="none"
          stroke={colors.outline}
          strokeWidth={1.5}
          strokeLinecap="round"
          strokeLinejoin="round"
        >
          <Path d="M7 18v22a8 8 0 0 0 16 0V18M12.3 18v20M17.7 18v20M15 48v56" />
          <Path d="M174 104V17c-9 6-12 22-11 40 0 4 4 6 11 6" />
        </G>
      </Svg>
      <Icon glyph={icon} tone="accent" size={36} />
    </Box>
  );
}

export function EmptyState({ icon, title, message, children }: Props): ReactElement {
  const { onItsSide } = useLayout();
  return (
    <Column gap="lg" style={styles.empty}>
      {!onItsSide && <PlaceSetting icon={icon} />}
      <Column gap="xs">
        <Text variant="heading" level={2} center>
          {title}
        </Text>
        <Text tone="muted" center>
          {message}
        </Text>
      </Column>
      {children && <Column gap="sm">{children}</Column>}
    </Column>
  );
}

const styles = StyleSheet.create({
  empty: {
    flexGrow: 1,
    width: '100%',
    maxWidth: 400,
    alignSelf: 'center',
    justifyContent: 'center',
    paddingVertical: space.lg,
  },
  picture: {
    width: 184,
    height: 120,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
  },
});
