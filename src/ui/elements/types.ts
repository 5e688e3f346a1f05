import type { ReactNode, Ref } from 'react';
import type { GestureResponderEvent, HostInstance, TextProps, ViewProps } from 'react-native';

type Described = Pick<ViewProps, Extract<keyof ViewProps, `aria-${string}`> | 'role' | 'testID'>;

export interface BoxProps extends Described, Pick<ViewProps, 'style' | 'accessible' | 'onLayout'> {
  children?: ReactNode;
}

export interface WordsProps
  extends
    Described,
    Pick<TextProps, 'style' | 'numberOfLines' | 'selectable' | 'allowFontScaling'> {
  /** It stands inside other words. */
  nested: boolean;
  ref?: Ref<HostInstance>;
  children?: ReactNode;
}

export interface CoverProps {
  uri: string;
  label: string;
}

export interface PressAreaProps extends Omit<BoxProps, 'accessible' | 'onLayout'> {
  disabled?: boolean;
  onPressIn?: () => void;
  /** A press by key may come without an event. */
  onPress: (event?: GestureResponderEvent) => void;
}
