// The router's tabs, over one backdrop and with the app's own floating bar.
import { usePathname } from 'expo-router';
import { useNavigationState } from 'expo-router/react-navigation';
import { Tabs } from 'expo-router/js-tabs';
import { type ReactNode, useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { InSightContext } from '@/components/hooks/context';
import { useIsDrawn } from '@/components/hooks/pacing';
import { Sunlight } from '@/components/ui/Sunlight';

import { TabBar, TABS } from './TabBar';

/** The slowest tabs to draw. All but their rows is drawn out of sight soon after launch, so that they open at once. */
const DRAWN_AHEAD = {
  routes: ['index', 'calendar'],
  afterMs: 300,
  options: { lazy: false, freezeOnBlur: false },
};

interface SceneProps {
  name: string;
  /** The app opened on this tab, so there is nothing else to show while it is drawn. */
  isFirst: boolean;
  children: ReactNode;
}

/**
 * Draws a tab in slices, and hides it while it is not selected. Tabs are transparent, and in a browser the router
 * leaves the others visible behind the selected one.
 */
function TabScene({ name, isFirst, children }: SceneProps): ReactNode {
  const isSelected = useNavigationState(({ routes, index }) => routes[index]?.name === name);
  const [isDue, setIsDue] = useState(false);
  const isDrawn = useIsDrawn(isSelected || isDue, isFirst);
  useEffect(() => {
    if (isDrawn) return undefined;
    const timer = setTimeout(() => setIsDue(true), DRAWN_AHEAD.afterMs);
    return () => clearTimeout(timer);
  }, [isDrawn]);
  return (
    <View style={[styles.fill, !isSelected && Platform.OS === 'web' && styles.hidden]}>
      <InSightContext value={isSelected}>{isDrawn && children}</InSightContext>
    </View>
  );
}

export function AppTabs(): ReactNode {
  const [firstRoute] = useState(usePathname().slice(1) || 'index');
  return (
    <View style={styles.fill}>
      <Sunlight />
      <Tabs
        tabBar={({ state, navigation }) => (
          <TabBar selected={state.routes[state.index]?.name} onSelect={navigation.navigate} />
        )}
        screenLayout={({ route, children }) => (
          <TabScene name={route.name} isFirst={route.name === firstRoute}>
            {children}
          </TabScene>
        )}
        screenOptions={{ headerShown: false, freezeOnBlur: true, sceneStyle: styles.clear }}
      >
        {TABS.map(({ route }) => (
          <Tabs.Screen
            key={route}
            name={route}
            options={DRAWN_AHEAD.routes.includes(route) ? DRAWN_AHEAD.options : undefined}
          />
        ))}
      </Tabs>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { display: 'none' },
  clear: { backgroundColor: 'transparent' },
});
