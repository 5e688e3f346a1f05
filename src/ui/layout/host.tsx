import { createContext, use, useState, type ReactElement, type Ref } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  KeyboardProvider,
  useKeyboardState,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';

import type { FormScrollViewProps, HoldScroll, HostProps } from './host.types';

/** A screen's footer, the timer strip and a line of error text, which all sit over the keyboard. */
const CLEARANCE = 170;

/** What gestures and keyboard handling need at the root of the app. */
export function Host({ children }: HostProps): ReactElement {
  return (
    <GestureHandlerRootView>
      <KeyboardProvider>{children}</KeyboardProvider>
    </GestureHandlerRootView>
  );
}

/** Fills the window, less the keyboard. */
export function AboveKeyboard({ children }: HostProps): ReactElement {
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      {children}
    </KeyboardAvoidingView>
  );
}

const ScrollHold = createContext<HoldScroll>(() => undefined);

/** Keeps the caret in sight. */
export function FormScrollView({ ref, ...props }: FormScrollViewProps): ReactElement {
  const [held, setHeld] = useState(false);
  const keyboardHeight = useKeyboardState((state) => state.height);
  const room = useWindowDimensions().height - keyboardHeight;
  return (
    <ScrollHold value={setHeld}>
      <KeyboardAwareScrollView
        ref={ref as Ref<KeyboardAwareScrollViewRef>}
        // On a phone on its side, the whole clearance would push the caret under the header.
        bottomOffset={Math.min(CLEARANCE, room / 2)}
        // `AboveKeyboard` has made room already.
        extraKeyboardSpace={-keyboardHeight}
        // iOS's number pads have no key that closes them.
        keyboardDismissMode="interactive"
        scrollEnabled={!held}
        {...props}
      />
    </ScrollHold>
  );
}

/** For something that is dragged: iOS's scroll view takes over a drag, whoever has claimed it. */
export function useHoldScroll(): HoldScroll {
  return use(ScrollHold);
}

export function useKeyboardOpen(): boolean {
  return useKeyboardState((state) => state.isVisible);
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
