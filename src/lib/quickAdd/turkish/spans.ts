// Turkish lengths of time. A span counts days or longer units, and a wait counts hours and minutes.
import { anyOf, type Rule } from '../vocabulary';

export const spans = {
  /** Words before a length or a time that do not change it. */
  hedge: anyOf('tam|yaklaşık|takriben|tahminen', 'tam|yaklaşık olarak', 'aşağı yukarı'),
  span: {
    ...anyOf('<few:count> <unit>', '<ones:count> <ones> <unit>', '<hedge> <span>'),
    'yarım <yearWord>': { count: 6, unit: 'month' },
  },
  workingDays: anyOf('<number:workingDays> iş gün -i', '<number:workingDays> işgünü'),
  wait: {
    ...anyOf('<few:hours> saat', '<few:minutes> <minuteWord>', '<hedge> <wait>'),
    'bir|bi? yarım saat': { minutes: 30 },
    'bir? çeyrek saat': { minutes: 15 },
    'üç|3 çeyrek saat': { minutes: 45 },
    '<number:hours> buçuk <hourWord>': { minutes: 30 },
    'birbuçuk saat': { minutes: 90 },
    'yarım gün': { hours: 12 },
    // A reminder has no seconds.
    '<wait> ve? <number> <secondWord>': {},
  },
  severalUnits: anyOf('<number:count> buçuk <unitAndAHalf>'),
} satisfies Record<string, Rule>;
