// Helpers around the router: going back, and the state that a screen keeps in its route.
import {
  type Href,
  router,
  useIsFocused,
  useLocalSearchParams,
  useNavigationContainerRef,
  useRoute,
} from 'expo-router';
import { startTransition, useEffect, useState } from 'react';

import type { RecordOf } from '@/data/registry';
import { type EntityName, findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';

/** A screen opened by a link has nothing beneath it. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

/** The record that a screen is about, by the route's `id`. Once it is deleted, the screen gives way to `list`. */
export function useRouteRecord<Name extends EntityName>(
  collection: Name,
  list: Href,
): RecordOf<Name> | undefined {
  const { id } = useLocalSearchParams<{ id?: string }>();
  const record = useStore((state) => findRecord(state, collection, id));
  const shouldLeave = useIsFocused() && !record;
  useEffect(() => {
    if (shouldLeave) router.dismissTo(list);
  }, [shouldLeave, list]);
  return record;
}

interface RouteTab<Tab> {
  tab: Tab;
  /** The tab whose rows to draw. It follows `tab` a moment later, so that drawing them does not hold up the tap. */
  listedTab: Tab;
  setTab(tab: Tab): void;
}

/** Which of a screen's tabs shows. It lives in the route, which outlasts the lock. */
export function useRouteTab<const Tab extends string>(tabs: readonly [Tab, ...Tab[]]): RouteTab<Tab> {
  const params = useLocalSearchParams<{ tab?: string }>();
  const tab = tabs.find((each) => each === params.tab) ?? tabs[0];
  const [listedTab, setListedTab] = useState(tab);
  useEffect(() => startTransition(() => setListedTab(tab)), [tab]);
  return { tab, listedTab, setTab: (chosen) => router.setParams({ tab: chosen }) };
}

interface RouteTree {
  routes: readonly { key?: string; state?: RouteTree }[];
}

const holds = (tree: RouteTree | undefined, key: string): boolean =>
  tree?.routes.some((route) => route.key === key || holds(route.state, key)) ?? false;

/**
 * Calls back when this screen's route has closed, also by a browser's Back, which `beforeRemove` misses.
 * The listener ends with the route and not with the component, which the lock unmounts, so the callback
 * must be safe to call more than once.
 */
export function useOnRouteClosed(callback: () => void): void {
  const container = useNavigationContainerRef();
  const { key } = useRoute();
  useEffect(() => {
    const stop = container.addListener('state', () => {
      // The screen's own `navigation.getState()` can still answer from the render before.
      if (holds(container.getRootState(), key)) return;
      stop();
      callback();
    });
  }, [container, key, callback]);
}
