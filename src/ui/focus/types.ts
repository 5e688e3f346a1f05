import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export interface ScreenFrameProps {
  title: string;
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}
