// The router's stack of screens and sheets, with the app's dialogs above it.
import { Stack, useIsFocused } from 'expo-router';
import type { NavigationAction } from 'expo-router/react-navigation';
import { type ReactNode, useEffect } from 'react';
import { Platform } from 'react-native';

import { useIsDrawn } from '@/components/hooks/pacing';
import { WhenUnlocked } from '@/components/lock/LockGate';
import { DialogHost } from '@/components/ui/DialogHost';
import { useDialog } from '@/components/ui/dialogs';
import { Layer } from '@/components/ui/Layer';
import { Sunlight } from '@/components/ui/Sunlight';
import { useTheme } from '@/theme/theme';
import { motion } from '@/theme/tokens';

import { SHEETS } from './sheets';

interface Route {
  key: string;
  name: string;
}

// A contained presentation stays inside the app's own views, and so beneath the lock.
const SHEET = {
  presentation: 'containedTransparentModal',
  animation: 'fade',
  animationDuration: motion.entranceMs,
  gestureEnabled: false,
  contentStyle: { backgroundColor: 'transparent' },
} as const;

// iOS presents every screen that opens from a sheet, by default above the lock and the dialogs.
const PAGE_OVER_SHEET = { presentation: SHEET.presentation, gestureEnabled: false } as const;

const TABS_ROUTE = '(tabs)';

const isSheet = ({ name }: Route): boolean => SHEETS.has(`/${name}`);

function liesOverSheet(key: string, routes: readonly Route[]): boolean {
  const index = routes.findIndex((route) => route.key === key);
  return routes.slice(1, Math.max(index, 0)).some(isSheet);
}

/** Wraps every screen of the stack. All but the tabs are drawn in slices, with the backdrop standing in meanwhile. */
function Scene({ route, children }: { route: Route; children: ReactNode }): ReactNode {
  const isDrawn = useIsDrawn(true, route.name === TABS_ROUTE);
  return (
    <Layer covered={!useIsFocused()}>
      <WhenUnlocked>{isDrawn ? children : !isSheet(route) && <Sunlight />}</WhenUnlocked>
    </Layer>
  );
}

interface FrameProps {
  navigation: { dispatch(action: NavigationAction): void };
  children: ReactNode;
}

/**
 * A browser's history notes the first page before its routes have keys, and Back to it would then remount
 * the whole app. An empty change makes history note it again.
 */
function StackFrame({ navigation, children }: FrameProps): ReactNode {
  useEffect(() => {
    if (Platform.OS === 'web') navigation.dispatch({ type: 'SET_PARAMS', payload: { params: {} } });
  }, [navigation]);
  return children;
}

function Screens(): ReactNode {
  const { colors, reducesMotion } = useTheme();
  return (
    <Stack
      layout={({ navigation, children }) => <StackFrame navigation={navigation}>{children}</StackFrame>}
      screenLayout={({ route, children }) => <Scene route={route}>{children}</Scene>}
      screenOptions={({ route, navigation }) => ({
        headerShown: false,
        contentStyle: { backgroundColor: colors.background },
        ...(Platform.OS === 'ios' &&
          liesOverSheet(route.key, navigation.getState().routes) &&
          PAGE_OVER_SHEET),
        ...(isSheet(route) && SHEET),
        ...(reducesMotion && { animation: 'none' }),
      })}
    />
  );
}

export function AppStack(): ReactNode {
  const hasDialog = useDialog((state) => state.dialog !== undefined);
  return (
    <>
      <Layer covered={hasDialog}>
        <Screens />
      </Layer>
      {hasDialog && (
        <WhenUnlocked>
          <DialogHost />
        </WhenUnlocked>
      )}
    </>
  );
}
