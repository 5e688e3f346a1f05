import { use, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, type GestureResponderEvent, type HostInstance } from 'react-native';

import { PressArea } from '../elements';
import type { PressAreaProps } from '../elements/types';
import { ReaderPlaceContext } from '../focus/readerPlace';
import { DOUBLE_TAP_MS, isStrayTap, type Tap } from './doubleTap';

/** A handler that returns a promise is work, such as a save, which a double tap must not repeat. */
export type PressHandler = () => unknown;

export interface TouchableProps extends Omit<PressAreaProps, 'onPress'> {
  onPress: PressHandler;
  /** Its name for screen readers, where the text inside is not enough. */
  label?: string;
}

function isByKey(tap?: Tap): boolean {
  return Platform.OS === 'web' && !tap?.detail;
}

/** The base of every control: it shows that it is pressed, and runs work once at a time. */
export function Touchable(props: TouchableProps): ReactElement {
  const { onPress, label, role = 'button', disabled, style, ...rest } = props;
  const [resting, setResting] = useState(false);
  const working = useRef(false);
  const place = use(ReaderPlaceContext);

  function press(event?: GestureResponderEvent): void {
    if (event && isStrayTap(working, event.nativeEvent)) return;
    if (working.current) return;
    if (event?.currentTarget) place?.notePress(event.currentTarget as HostInstance);
    const work = onPress();
    if (!(work instanceof Promise)) return;
    working.current = true;
    // A browser takes the focus from a disabled button, and a keyboard would lose its place.
    setResting(!isByKey(event?.nativeEvent));
    const pause = new Promise((resolve) => setTimeout(resolve, DOUBLE_TAP_MS));
    void work.finally(async () => {
      await pause;
      working.current = false;
      setResting(false);
    });
  }

  return (
    <PressArea
      role={role}
      aria-label={label}
      {...rest}
      disabled={disabled || resting}
      onPress={press}
      style={[style, disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({ disabled: { opacity: 0.4 } });
