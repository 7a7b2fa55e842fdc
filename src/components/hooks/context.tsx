import { createContext, type ReactNode, use, useEffect, useSyncExternalStore } from 'react';

import type { Plan } from '@/data/agenda/plan';
import { allPlans, modulePlans } from '@/data/derived';
import type { ModuleContext } from '@/data/module';
import type { RegisteredModule } from '@/data/registry';
import { useClock } from '@/data/services/clock';
import { currentContext } from '@/data/services/context';
import { useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import type { Locale } from '@/lib/i18n/locale';
import type { Localized } from '@/lib/i18n/messages';
import { declareLanguage } from '@/lib/platform/appearance';

const Context = createContext<ModuleContext | undefined>(undefined);

function subscribe(listener: () => void): () => void {
  const stops = [useStore.subscribe(listener), useClock.subscribe(listener)];
  return () => stops.forEach((stop) => stop());
}

export function ContextProvider({ children }: { children: ReactNode }): ReactNode {
  const context = useSyncExternalStore(subscribe, currentContext);
  const { language } = context.locale;
  useEffect(() => declareLanguage(language), [language]);
  return <Context value={context}>{children}</Context>;
}

export function useModuleContext(): ModuleContext {
  const context = use(Context);
  if (!context) throw new Error('ContextProvider is missing');
  return context;
}

export const useLocale = (): Locale => useModuleContext().locale;

export const useToday = (): Day => useModuleContext().today;

export function useTexts<Texts>(messages: Localized<Texts>): Texts {
  return messages[useLocale().language];
}

export function usePlans(): readonly Plan[] {
  const context = useModuleContext();
  return useStore((state) => allPlans(state, context));
}

export function useModulePlans(module: RegisteredModule): readonly Plan[] {
  const context = useModuleContext();
  return useStore((state) => modulePlans(module, state, context));
}
