import { type ComponentRef, type ReactElement, type Ref } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import type { FormScrollViewProps, HoldScroll, HostProps } from './host.types';

// A browser makes room for its own keyboard and scrolls the focused field into view.

export function Host({ children }: HostProps): ReactElement {
  return <View style={styles.fill}>{children}</View>;
}

export const AboveKeyboard = Host;

/** It takes the focus, so that a keyboard can scroll a page that has no control on it. */
export function FormScrollView({ ref, ...props }: FormScrollViewProps): ReactElement {
  return <ScrollView ref={ref as Ref<ComponentRef<typeof ScrollView>>} tabIndex={0} {...props} />;
}

/** In a browser, `touch-action` on what is dragged does this. */
export function useHoldScroll(): HoldScroll {
  return () => undefined;
}

export function useKeyboardOpen(): boolean {
  return false;
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
