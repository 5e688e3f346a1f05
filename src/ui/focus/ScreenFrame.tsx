import { useRoute } from 'expo-router';
import { useNavigationState } from 'expo-router/react-navigation';
import { useEffect, useState, type ReactElement } from 'react';
import { AccessibilityInfo, TextInput, View } from 'react-native';

import { createReaderPlace, ReaderPlaceContext, type ReaderPlace } from './readerPlace';
import type { ScreenFrameProps } from './types';

/** The system moves the reader itself as a screen slides in, so this move must come after. */
const SLIDE_MS = 600;

/** It follows the tab's own stack only, since both systems leave the reader on a chosen tab. */
function Arrival({ place }: { place: ReaderPlace }): null {
  const { key } = useRoute();
  const isOnTop = useNavigationState(({ routes, index }) => routes[index]?.key === key);
  const isFirst = useNavigationState(({ routes }) => routes[0]?.key === key);

  useEffect(() => {
    if (!isOnTop) return;
    const slide = setTimeout(() => {
      const target = place.lastPressed() ?? (isFirst ? null : place.heading());
      if (target && !TextInput.State.currentlyFocusedInput())
        AccessibilityInfo.sendAccessibilityEvent(target, 'focus');
    }, SLIDE_MS);
    return () => clearTimeout(slide);
  }, [isOnTop, isFirst, place]);
  return null;
}

/** Takes a screen reader to a new screen's heading, and after Back to the control that led away. */
export function ScreenFrame({ style, children }: ScreenFrameProps): ReactElement {
  const [place] = useState(createReaderPlace);
  return (
    <View role="main" style={style}>
      <ReaderPlaceContext value={place}>{children}</ReaderPlaceContext>
      <Arrival place={place} />
    </View>
  );
}

/** On a phone, the system does this as a Modal closes. */
export function returnFocusToScreen(): void {}
