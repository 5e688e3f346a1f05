import { Stack, useIsFocused } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Box, onWeb, useIsDue } from '@/ui';

/** A tab's first screen stays under any other that is opened by its address. */
export const tabSettings = { anchor: 'index' };

const SCREEN_OPTIONS = {
  headerShown: false,
  // From iOS 26, any drag to the right would go back, even that of a crop's corner.
  fullScreenGestureEnabled: false,
};

/** A screen that opens beneath another is drawn after it. */
function TopFirst({ children }: { children: ReactNode }): ReactNode {
  return useIsDue(!useIsFocused()) && children;
}

/** Each tab's own stack. Screens draw their own header. */
export function TabStack(): ReactElement {
  const focused = useIsFocused();
  return (
    <Box style={[styles.stack, !focused && styles.left]}>
      <Stack
        screenOptions={SCREEN_OPTIONS}
        screenLayout={({ children }) => <TopFirst>{children}</TopFirst>}
      />
    </Box>
  );
}

const styles = StyleSheet.create({
  stack: { flex: 1 },
  // A browser would go on styling and painting a tab that was left. Unlike `display`, this keeps its scroll.
  left: onWeb({ contentVisibility: 'hidden' }),
});
