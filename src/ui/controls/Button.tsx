import { createContext, use, type ReactElement } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';

import { Icon, type Glyph } from '../Icon';
import { Text } from '../Text';
import { radius, space, TARGET } from '../theme/tokens';
import { BUTTON_KINDS, useGrounds, type ButtonKind } from './kinds';
import { Touchable, type PressHandler } from './Touchable';

export interface ButtonProps {
  label: string;
  onPress: PressHandler;
  /** As the finger lands, for reading ahead. */
  onPressIn?: () => void;
  /** A fuller name for screen readers. It should contain the label. */
  spokenLabel?: string;
  kind?: ButtonKind;
  icon?: Glyph;
  large?: boolean;
  /** Shares the spare width of its row. */
  grow?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** How wide the buttons inside may grow. */
export const ButtonWidth = createContext<ViewStyle['maxWidth']>('100%');

export function Button(props: ButtonProps): ReactElement {
  const { label, spokenLabel, kind = 'secondary', icon, large, grow, disabled } = props;
  const grounds = useGrounds();
  const maxWidth = use(ButtonWidth);
  const { ground, tone } = BUTTON_KINDS[kind];
  return (
    <Touchable
      label={spokenLabel}
      disabled={disabled}
      onPress={props.onPress}
      onPressIn={props.onPressIn}
      style={[
        styles.button,
        maxWidth !== '100%' && { maxWidth },
        ground ? grounds[ground] : styles.quiet,
        large && styles.large,
        grow && styles.grow,
        props.style,
      ]}
    >
      {icon && <Icon glyph={icon} tone={tone} size={20} />}
      <Text variant="strong" tone={tone} size={large ? 18 : undefined} center style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.control,
  },
  quiet: { paddingHorizontal: space.sm },
  large: { minHeight: 56 },
  grow: { flexGrow: 1, flexShrink: 1 },
  label: { flexShrink: 1 },
});
