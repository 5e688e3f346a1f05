import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type Glyph } from '../Icon';
import { radius, TARGET, type Tone } from '../theme/tokens';
import { BUTTON_KINDS, useGrounds, type ButtonKind } from './kinds';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends Omit<TouchableProps, 'children'> {
  icon: Glyph;
  label: string;
  kind?: ButtonKind;
  tone?: Tone;
  filled?: boolean;
  size?: number;
}

export function IconButton(props: Props): ReactElement {
  const { icon, kind, tone, filled, size = TARGET, style, ...rest } = props;
  const grounds = useGrounds();
  const look = kind && BUTTON_KINDS[kind];
  return (
    <Touchable
      {...rest}
      style={[
        styles.button,
        look?.ground && grounds[look.ground],
        size !== TARGET && { width: size, height: size },
        style,
      ]}
    >
      <Icon glyph={icon} tone={tone ?? look?.tone} size={Math.round(size * 0.48)} filled={filled} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: TARGET,
    height: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
});
