// The present day, locale, currency and plans, for code that runs outside React.
import type { Plan } from '@/data/agenda/plan';
import { allPlans } from '@/data/derived';
import type { ModuleContext } from '@/data/module';
import { useStore } from '@/data/storage/store';
import type { Day } from '@/lib/dates/days';
import { type Locale, resolveLocale } from '@/lib/i18n/locale';
import type { Localized } from '@/lib/i18n/messages';
import { memoLast } from '@/lib/memo';

import { useClock } from './clock';

// The locale and the context stay the same objects until their content changes, because caches compare them.

const localeFor = memoLast(resolveLocale, (choice, device) => [
  choice,
  device.language,
  device.uses24HourClock,
  device.firstWeekday,
]);

const contextFor = memoLast((today: Day, locale: Locale, currency: string): ModuleContext => ({
  today,
  locale,
  currency,
}));

export function currentContext(): ModuleContext {
  const { settings } = useStore.getState();
  const clock = useClock.getState();
  return contextFor(clock.today, localeFor(settings.language, clock), settings.currency ?? clock.currency);
}

export function currentTexts<Texts>(messages: Localized<Texts>): Texts {
  return messages[currentContext().locale.language];
}

export const currentPlans = (): readonly Plan[] => allPlans(useStore.getState(), currentContext());
