import { Stack, useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Box, onWeb } from '@/ui';

/** A tab's first screen stays under any other that is opened by its address. */
export const tabSettings = { anchor: 'index' };

const SCREEN_OPTIONS = {
  headerShown: false,
  // From iOS 26, any drag to the right would go back, even that of a crop's corner.
  fullScreenGestureEnabled: false,
};

/** Each tab's own stack. Screens draw their own header. */
export function TabStack(): ReactElement {
  const focused = useIsFocused();
  return (
    <Box style={[styles.stack, !focused && styles.left]}>
      <Stack screenOptions={SCREEN_OPTIONS} />
    </Box>
  );
}

const styles = StyleSheet.create({
  stack: { flex: 1 },
  // A browser would go on painting a tab that was left. Unlike `display`, this keeps its scroll.
  left: onWeb({ visibility: 'hidden' }),
});
