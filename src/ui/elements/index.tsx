import { Image } from 'expo-image';
import type { ComponentType, ReactElement } from 'react';
import { Pressable, StyleSheet, Text, View } from 'react-native';

import type { BoxProps, CoverProps, PressAreaProps, WordsProps } from './types';

/** A view that takes no gestures. */
export const Box: ComponentType<BoxProps> = View;

export function Words({ nested, ...props }: WordsProps): ReactElement {
  return <Text {...props} />;
}

/** A local picture that covers its parent. */
export function Cover({ uri, label }: CoverProps): ReactElement {
  return (
    <Image
      source={{ uri }}
      accessibilityLabel={label}
      cachePolicy="memory"
      style={StyleSheet.absoluteFill}
    />
  );
}

export function PressArea({ style, ...props }: PressAreaProps): ReactElement {
  return <Pressable {...props} style={({ pressed }) => [style, pressed && styles.pressed]} />;
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 } });
