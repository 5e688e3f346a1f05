import Check from 'lucide-react-native/icons/check';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { Box, Icon, useColors } from '@/ui';

const SIZE = 48;
const RING = { cx: SIZE / 2, cy: SIZE / 2, r: 22, fill: 'none', strokeWidth: 3 };
const LENGTH = 2 * Math.PI * RING.r;

/** A basket whose ring closes as items are checked. */
export function ProgressRing({ open, total }: { open: number; total: number }): ReactElement {
  const colors = useColors();
  const checkedShare = total > 0 ? 1 - open / total : 0;
  const done = checkedShare === 1;
  return (
    <Box aria-hidden style={styles.box}>
      <Svg width={SIZE} height={SIZE} style={styles.ring}>
        <Circle {...RING} stroke={colors.rule} />
        <Circle
          {...RING}
          stroke={done ? colors.good : colors.accent}
          strokeDasharray={`${LENGTH * checkedShare} ${LENGTH}`}
        />
      </Svg>
      <Icon glyph={done ? Check : ShoppingBasket} tone={done ? 'good' : 'muted'} />
    </Box>
  );
}

const styles = StyleSheet.create({
  box: { width: SIZE, height: SIZE, alignItems: 'center', justifyContent: 'center' },
  ring: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
