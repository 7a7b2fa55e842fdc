// Hooks that give a component today's date, the locale, its texts and the plans.
import { createContext, type ReactNode, use, useDeferredValue, useEffect, useSyncExternalStore } from 'react';

import type { Plan } from '@/data/agenda/plan';
import { allPlans, modulePlans } from '@/data/derived';
import type { ModuleContext } from '@/data/module';
import type { Records, RegisteredModule } from '@/data/registry';
import { useClock } from '@/data/services/clock';
import { currentContext } from '@/data/services/context';
import { useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import type { Time } from '@/lib/dates/wallClock';
import type { Locale } from '@/lib/i18n/locale';
import type { Localized } from '@/lib/i18n/messages';
import { declareLanguage } from '@/lib/platform/appearance';
import { ThemeProvider } from '@/theme/ThemeProvider';

const Context = createContext<ModuleContext | undefined>(undefined);

function subscribe(listener: () => void): () => void {
  const stops = [useStore.subscribe(listener), useClock.subscribe(listener)];
  return () => stops.forEach((stop) => stop());
}

/** Supplies these hooks, and the theme. */
export function Providers({ children }: { children: ReactNode }): ReactNode {
  const theme = useStore((state) => state.settings.theme);
  const latest = useSyncExternalStore(subscribe, currentContext);
  // A new day redraws every screen, so it is deferred and drawn in slices. A language is not, or a launch
  // would show the device's language before the chosen one.
  const deferred = useDeferredValue(latest);
  const context =
    deferred.locale === latest.locale && deferred.currency === latest.currency ? deferred : latest;
  const { language } = context.locale;
  useEffect(() => declareLanguage(language), [language]);
  return (
    <ThemeProvider choice={theme}>
      <Context value={context}>{children}</Context>
    </ThemeProvider>
  );
}

export function useModuleContext(): ModuleContext {
  const context = use(Context);
  if (!context) throw new Error('Providers is missing');
  return context;
}

export const useLocale = (): Locale => useModuleContext().locale;

export const useToday = (): Day => useModuleContext().today;

/** The time, to the minute. It is deferred as the day is, so that the two change together at midnight. */
export const useTime = (): Time => useDeferredValue(useClock((clock) => clock.time));

export function useTexts<Texts>(messages: Localized<Texts>): Texts {
  return messages[useLocale().language];
}

/** False inside a tab that is not selected. */
export const InSightContext = createContext(true);

/** A subscription that never reports a change, for a screen that is out of sight. */
export const ignoreChanges = () => (): void => undefined;

/**
 * The present value of something that `data/derived.ts` caches. A tab that is out of sight is not told of changes, so
 * it does not slow a tick on another tab. It catches up at its next render, at the latest when it is shown.
 */
export function useDerived<Value>(derive: (records: Records, context: ModuleContext) => Value): Value {
  const isInSight = use(InSightContext);
  return useSyncExternalStore(isInSight ? subscribe : ignoreChanges, () =>
    derive(useStore.getState(), currentContext()),
  );
}

export const usePlans = (): readonly Plan[] => useDerived(allPlans);

export const useModulePlans = (module: RegisteredModule): readonly Plan[] =>
  useDerived((records, context) => modulePlans(module, records, context));
