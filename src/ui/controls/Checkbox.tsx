import Check from 'lucide-react-native/icons/check';
import type { ReactElement, ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Box } from '../elements';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space, TARGET } from '../theme/tokens';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  checked: boolean;
  onChange: (checked: boolean) => unknown;
  /** Shown in place of the label. It must hold no other control. */
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

/** A tick box whose whole row can be pressed. */
export function Checkbox({ label, checked, onChange, children, style }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      label={label}
      onPress={() => void onChange(!checked)}
      style={[styles.row, style]}
    >
      <Box style={[styles.box, checked && styles.checked]}>
        {checked && <Icon glyph={Check} tone="onAccent" size={18} />}
      </Box>
      <Box style={styles.content}>{children ?? <Text variant="reading">{label}</Text>}</Box>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  row: {
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    paddingVertical: space.sm,
  },
  box: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.small,
    borderWidth: 1.5,
    borderColor: colors.outline,
  },
  checked: { backgroundColor: colors.accent, borderColor: colors.accent },
  content: { flex: 1 },
}));
