import { preferredLanguage } from '@/lib/i18n/locale';

import type * as device from './deviceLocale';

const CURRENCIES: Record<string, string> = { TR: 'TRY', GB: 'GBP', US: 'USD', CA: 'CAD', AU: 'AUD' };
/** For a language that names no region. */
const USUAL_REGIONS: Record<string, string> = { tr: 'TR', en: 'US' };
const SUNDAY_FIRST_AND_12_HOURS = ['US', 'CA'];

/**
 * Guesses the regional settings from the browser's language. The time zone is given as its offset, because
 * starting `Intl` for its name would slow the launch.
 */
export const readDeviceLocale: typeof device.readDeviceLocale = () => {
  const [language = '', region = USUAL_REGIONS[language] ?? ''] = navigator.language.split('-');
  const isAmerican = SUNDAY_FIRST_AND_12_HOURS.includes(region);
  return {
    language: preferredLanguage(navigator.languages),
    uses24HourClock: !isAmerican,
    firstWeekday: isAmerican ? 7 : 1,
    currency: CURRENCIES[region] ?? 'EUR',
    timeZone: String(new Date().getTimezoneOffset()),
  };
};
