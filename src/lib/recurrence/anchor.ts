// How a rule relates to the date that it counts from.
import {
  addDays,
  addMonths,
  type Day,
  dateOf,
  daysBetween,
  firstDayOf,
  monthNumberOf,
  monthOf,
  weekdayOf,
  yearOf,
} from '@/lib/dates/days';

import { LAST_WEEK, type RepeatRule } from './rule';
import { nextSeriesDay } from './series';

/**
 * Fills in what a rule implies from its first date, such as the weekday, so that it no longer depends on that
 * date.
 */
export function spelledOut(rule: RepeatRule, start: Day): RepeatRule {
  if (rule.freq === 'daily' || rule.freq === 'interval' || rule.workday || rule.monthDays?.length)
    return rule;
  const named = rule.freq === 'yearly' ? { ...rule, month: rule.month ?? monthNumberOf(start) } : rule;
  if (rule.freq === 'weekly' || rule.monthWeek) {
    return rule.weekdays?.length ? named : { ...named, weekdays: [weekdayOf(start)] };
  }
  return { ...named, monthDay: rule.monthDay ?? dateOf(start) };
}

/**
 * 1 for the month's first Monday (or other weekday), 2 for the second, and so on. A fifth counts as the last.
 */
export function monthWeekOf(day: Day): number {
  return dateOf(day) > 28 ? LAST_WEEK : Math.ceil(dateOf(day) / 7);
}

/** The first day, from `start` on, that suits the rule. "Every 2 weeks on Monday" begins on the coming Monday. */
export function firstFittingDay(rule: RepeatRule, start: Day): Day {
  return nextSeriesDay({ start, repeat: { ...rule, every: undefined } }, start) ?? start;
}

/**
 * The rule after the user picked the date `to` in place of `from`: what followed the old date now follows
 * the new one. A rule that already falls on the new date stays, so "the 31st" survives picking 30 April.
 */
export function followingDate(rule: RepeatRule, from: Day, to: Day): RepeatRule {
  if (rule.freq === 'weekly') {
    const followedDate = rule.weekdays?.length === 1 && rule.weekdays[0] === weekdayOf(from);
    return followedDate ? { ...rule, weekdays: [weekdayOf(to)] } : rule;
  }
  if (rule.workday || rule.monthDays?.length || firstFittingDay(rule, to) === to) return rule;
  const monthWeek = rule.monthWeek && monthWeekOf(to);
  return { ...rule, monthWeek, weekdays: undefined, monthDay: undefined, month: undefined };
}

/** Moves a rule's first date back to `before` or earlier, by whole cycles, so that the rule keeps its days. */
export function earlierStart(rule: RepeatRule, start: Day, before: Day): Day {
  const { freq, every = 1, intervalDays = 1 } = rule;
  if (freq === 'monthly' || freq === 'yearly') {
    const step = freq === 'yearly' ? 12 * every : every;
    const months = (yearOf(start) - yearOf(before)) * 12 + monthNumberOf(start) - monthNumberOf(before);
    return firstDayOf(addMonths(monthOf(start), -Math.ceil(months / step) * step));
  }
  const step = freq === 'weekly' ? 7 * every : freq === 'interval' ? intervalDays : 1;
  return addDays(start, -Math.ceil(daysBetween(before, start) / step) * step);
}
