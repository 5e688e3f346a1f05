import { Tabs, type BottomTabBarProps } from 'expo-router/js-tabs';
import BookOpen from 'lucide-react-native/icons/book-open';
import Drumstick from 'lucide-react-native/icons/drumstick';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import Timer from 'lucide-react-native/icons/timer';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { TimerStrip } from '@/features/timers/TimerStrip';
import { UpdateOffer } from '@/features/updates/UpdateOffer';
import { Box, Icon, makeStyles, radius, Text, Toasts, Touchable, useKeyboardOpen } from '@/ui';

const TABS = [
  { name: '(recipes)', title: 'Recipes', icon: BookOpen },
  { name: 'lists', title: 'Lists', icon: ShoppingBasket },
  { name: 'cook-time', title: 'Cook Time', icon: Drumstick },
  { name: 'timers', title: 'Timers', icon: Timer },
  { name: 'more', title: 'More', icon: Ellipsis },
];

function TabBar({ state, emitter, navigateToTab, insets }: BottomTabBarProps): ReactNode {
  const styles = useStyles();
  if (useKeyboardOpen()) return null;

  function press(name: string, selected: boolean): void {
    const route = state.routes.find((one) => one.name === name);
    if (!route) return;
    // The tab's stack answers this by going back to its first screen, if it is already showing.
    emitter.emit({ type: 'tabPress', target: route.key, canPreventDefault: true });
    if (!selected) navigateToTab(route.key);
  }

  return (
    <Box role="navigation" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      <Box role="tablist" style={styles.tabs}>
        {TABS.map(({ name, title, icon }) => {
          const selected = state.routes[state.index]?.name === name;
          const tone = selected ? 'accent' : 'muted';
          return (
            <Touchable
              key={name}
              role="tab"
              aria-selected={selected}
              onPress={() => press(name, selected)}
              style={styles.tab}
            >
              <Box style={[styles.marker, selected && styles.marked]} />
              <Icon glyph={icon} tone={tone} size={24} />
              <Text
                variant="label"
                tone={tone}
                numberOfLines={1}
                allowFontScaling={false}
                style={styles.label}
              >
                {title}
              </Text>
            </Touchable>
          );
        })}
      </Box>
    </Box>
  );
}

export function AppTabs(): ReactElement {
  const styles = useStyles();
  const [barHeight, setBarHeight] = useState(0);
  return (
    <Box style={styles.app}>
      <Tabs
        backBehavior="history"
        screenOptions={{ headerShown: false }}
        tabBar={(props) => (
          <Box onLayout={(event) => setBarHeight(event.nativeEvent.layout.height)}>
            <UpdateOffer />
            <TimerStrip />
            <TabBar {...props} />
          </Box>
        )}
      >
        {TABS.map(({ name, title }) => (
          <Tabs.Screen key={name} name={name} options={{ title }} />
        ))}
      </Tabs>
      <Box style={[StyleSheet.absoluteFill, styles.toasts, { bottom: barHeight }]}>
        <Toasts />
      </Box>
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  app: { flex: 1, backgroundColor: colors.ground },
  toasts: { pointerEvents: 'box-none' },
  bar: { borderTopWidth: 1, borderColor: colors.rule, backgroundColor: colors.surface },
  tabs: { width: '100%', maxWidth: 640, alignSelf: 'center', flexDirection: 'row' },
  tab: { flex: 1, minHeight: 60, alignItems: 'center', gap: 3 },
  marker: {
    width: 28,
    height: 3,
    marginTop: -1,
    marginBottom: 5,
    borderBottomLeftRadius: radius.small,
    borderBottomRightRadius: radius.small,
  },
  marked: { backgroundColor: colors.accent },
  // Five labels must fit 320 px, so they keep their size, as the systems' own tab bars do.
  label: { fontSize: 12, lineHeight: 16 },
}));
