import type { ComponentType, ReactElement } from 'react';
import { Pressable, StyleSheet, Text, View } from 'react-native';

import type { BoxProps, PressAreaProps, WordsProps } from './types';

/** A view that takes no gestures. */
export const Box: ComponentType<BoxProps> = View;

export function Words({ nested, ...props }: WordsProps): ReactElement {
  return <Text {...props} />;
}

export function PressArea({ style, ...props }: PressAreaProps): ReactElement {
  return <Pressable {...props} style={({ pressed }) => [style, pressed && styles.pressed]} />;
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 } });
