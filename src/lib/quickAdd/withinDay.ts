// The times of a repeat that comes more than once a day.
import { DAY_MINUTES, timeAt } from '@/lib/dates/wallClock';
import type { RepeatRule } from '@/lib/recurrence/rule';
import { timesOfDay } from '@/lib/recurrence/timing';

import { type Meaning, minutesIn } from './meaning';
import { listedMinutes, type Minutes, minutesAfter, minutesMeant, notBelowZero, USUAL_HOURS } from './time';

interface WithinDay {
  rule: Pick<RepeatRule, 'times' | 'everyMinutes' | 'hours'>;
  /** The day's first time and, unless it runs round the clock, its last. */
  first: Minutes;
  last?: Minutes;
}

const MORNING: Minutes = USUAL_HOURS.morning * 60;

/** "3 times a day" is spread over this long, from 09:00 unless another time is given. */
const WAKING_MINUTES = 12 * 60;

function atTimes(minutes: Minutes[]): WithinDay {
  const inOrder = [...new Set(minutes.map((time) => time % DAY_MINUTES))].sort((a, b) => a - b);
  return { rule: { times: inOrder.map(timeAt) }, first: inOrder[0] ?? 0, last: inOrder.at(-1) };
}

function spread(count: number, first: Minutes, last: Minutes): Minutes[] {
  const step = (last - first) / (count - 1);
  const grain = step >= 30 ? 5 : 1;
  return Array.from({ length: count }, (_, i) => first + Math.round((i * step) / grain) * grain);
}

/** `now` is given when the series begins at once. Like a timer, it then first rings one gap later. */
export function withinDayOf(said: Meaning, now?: Minutes): WithinDay {
  const { clocks, gap = {}, timesADay, until } = said;
  if (clocks) return atTimes(listedMinutes(clocks, said));
  const meant = minutesMeant(said, 0, 'other');
  const named = meant && notBelowZero(meant);
  const everyMinutes = minutesIn(gap);
  const first = named ?? (timesADay || now === undefined ? MORNING : now + everyMinutes);
  const last = until && minutesAfter(first, until);
  if (timesADay) {
    const end = last ?? first + WAKING_MINUTES;
    return atTimes(spread(timesADay, first, end > first ? end : end + DAY_MINUTES));
  }
  if (last === undefined) return { rule: { everyMinutes }, first };
  const hours = { from: timeAt(first), until: timeAt(last) };
  return {
    rule: { everyMinutes, hours },
    first: first % DAY_MINUTES,
    last: last > first ? last : last + DAY_MINUTES,
  };
}

/** How often a rule comes in a day. A gap that does not divide the day gives a fraction. */
export const timesInADay = (rule: RepeatRule): number =>
  rule.everyMinutes && !rule.hours ? DAY_MINUTES / rule.everyMinutes : timesOfDay(rule).length;
