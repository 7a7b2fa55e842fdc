// Chooses the screen that shows after an unlock: Today, unless a link or unfinished work calls for another.
import { router, useNavigationContainerRef } from 'expo-router';
import { findFocusedRoute, type NavigationState } from 'expo-router/react-navigation';
import { useEffect } from 'react';

import { TABS } from '@/components/shell/TabBar';
import { useBackups } from '@/data/services/backups';
import { fillsScreen } from '@/data/services/backups/steps';
import { useDestination } from '@/data/services/destination';
import { hasEditorInput, keptStates } from '@/data/services/drafts';
import type { Access } from '@/data/services/lock/machine';
import { onAccessChange } from '@/data/services/lock/session';
import { useTransfer } from '@/data/transfer/service';
import { newId } from '@/lib/platform/ids';

type Navigation = ReturnType<typeof useNavigationContainerRef>;

/** Two routes are the same screen only if they show the same record. */
const screenId = (name: string, params: object): string => name + JSON.stringify(params);

/** Runs as the app locks, so that the previous screen does not flash after the unlock. */
function returnToTabs(navigation: Navigation, isOpenedByLink: boolean): void {
  const root = navigation.getRootState();
  const current = findFocusedRoute(root);
  if (!current) return;
  const isTab = TABS.some(({ route }) => route === current.name);
  const isMidBackup = current.name === 'backup' && fillsScreen(useBackups.getState().step);
  const isMidImport = current.name === 'import' && useTransfer.getState().step.name !== 'idle';
  if (!isTab && (isOpenedByLink || isMidBackup || isMidImport || hasEditorInput())) return;
  keptStates.clear();

  // The tabs are about to unmount and forget which one was selected, so that is written into a new route. The
  // whole stack is passed, because the tabs' clean-up would undo a reset to a partial state.
  const tab = isOpenedByLink ? { name: current.name, params: current.params } : { name: 'index' };
  const stack = root.routes[0]?.state as NavigationState;
  navigation.reset({
    ...stack,
    index: 0,
    routes: [{ key: newId(), name: '(tabs)', state: { routes: [tab] } }],
  });
}

/** Goes back to Today when the app locks, and opens a waiting destination once it is unlocked. */
export function useArrival(access: Access): void {
  const navigation = useNavigationContainerRef();
  const href = useDestination((destination) => destination.href);

  useEffect(
    () =>
      onAccessChange((next, _, { isOpenedByLink }) => {
        if (next === 'locked' && navigation.isReady()) returnToTabs(navigation, isOpenedByLink);
      }),
    [navigation],
  );

  // While the app is only covered, it is not yet known whether it will lock.
  useEffect(() => {
    if (href === undefined || access !== 'open') return;
    useDestination.setState({ href: undefined });
    router.navigate(href, { dangerouslySingular: screenId });
  }, [href, access]);
}
