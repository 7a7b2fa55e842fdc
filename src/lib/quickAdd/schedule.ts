// Turns the phrases that were believed into a timing, given the present moment.
import { addDays, type Day, daysBetween, LAST_DAY, laterDay, monthNumberOf, NO_DATE } from '@/lib/dates/days';
import {
  DAY_MINUTES,
  localDay,
  localPlannedAt,
  localTime,
  MINUTE_MS,
  minutesOf,
  momentOf,
  type PlannedAt,
  plannedDay,
  plannedTime,
  timeAt,
  toPlannedAt,
} from '@/lib/dates/wallClock';
import { COUNT_LIMIT, slotsOf, timesOfDay, type Timing } from '@/lib/recurrence/timing';

import { dayOf, firstDayOfRule, startOfUnit } from './days';
import { isPlainWeekday, isWait, isWithinDay, type Meaning, minutesIn } from './meaning';
import type { PhraseKind } from './vocabulary';
import type { Phrase } from './phrases';
import { endOf, movedByDays, placesItself, type Repeat, repeatOf } from './repeat';
import { type Minutes, minutesMeant, notBelowZero } from './time';
import { timesInADay, withinDayOf } from './withinDay';

interface Said {
  date?: Meaning;
  /** On which days it repeats. */
  repeat?: Meaning;
  end?: Meaning;
  /** All phrases together, since "tonight" and "every morning" say a time too. */
  all: Meaning;
}

const EVERY_DAY: Meaning = { unit: 'day' };

/** Until this time, the night still belongs to the day before. */
const DAWN: Minutes = 5 * 60;
/** Whoever types before this time has not slept yet, and "tomorrow" is when they wake. */
const LATEST_BEDTIME: Minutes = 4 * 60;
const NOON: Minutes = 12 * 60;

/** The days that a repeat names or, as "twice a day" and "for 10 days" do, implies. */
function repeatingDays(repeat: Meaning, end: Meaning | undefined): Meaning | undefined {
  if (repeat.unit || placesItself(repeat)) return repeat;
  return (end ?? repeat.except ?? repeat.timesADay) ? { ...repeat, ...EVERY_DAY } : undefined;
}

function gather(phrases: readonly Phrase[]): Said {
  const merged = (...kinds: PhraseKind[]): Meaning | undefined => {
    const meanings = phrases.filter(({ kind }) => kinds.includes(kind)).map(({ meaning }) => meaning);
    return meanings.length > 0 ? Object.assign({}, ...meanings) : undefined;
  };
  const hint = phrases.find(({ meaning }) => meaning.hint)?.meaning.hint;
  const all = { ...merged('kind', 'repeat', 'date', 'time') };
  const [date, repeat, end] = [merged('date'), merged('repeat'), merged('end')];
  return {
    date,
    repeat: repeatingDays(repeat ?? {}, end),
    end: end ?? (date?.last && { month: date.month, ...date.last }),
    all: { ...all, hint: hint ?? (all.alarm && all.hour !== 12 ? 'morning' : undefined) },
  };
}

const isDaysAhead = (date: Meaning | undefined, days: number): boolean =>
  date?.unit === 'day' && date.count === days && !date.offset && !date.weekdays;

/** 1 for a time that falls after the named day, -1 for one that falls before it, and otherwise 0. */
const daysOver = (minutes: Minutes): number => Math.floor(minutes / DAY_MINUTES);

/** The earliest day on which a series may begin. */
function earliestStart(date: Meaning | undefined, isMonthly: boolean, today: Day): Day {
  // In "every month on the 31st", the date names no first day: February has none, and still counts.
  if (!date || (isMonthly && date.date !== undefined && !date.month && !date.unit)) return today;
  // "From January", said in January.
  const namesDay = placesItself(date) || date.year !== undefined;
  if (date.month === monthNumberOf(today) && !namesDay) return today;
  // A year of birth is not when the birthdays begin.
  const day = dayOf(date, today);
  return day < today ? laterDay(today, dayOf({ ...date, year: undefined }, today)) : day;
}

function firstOfSeries({ date, repeat = EVERY_DAY }: Said, today: Day, isOver: boolean): Repeat {
  const isPlaced = placesItself(repeat);
  const isMonthly = repeat.unit === 'month' && !isPlaced && !date?.offset;
  // "Yearly" takes its day from "the second Sunday of May", as "monthly" does from "the 15th".
  const borrowsDay = isMonthly || (repeat.unit === 'year' && !isPlaced && date?.monthWeek && !date.offset);
  const said = borrowsDay ? { ...date, count: 1, ...repeat } : repeat;
  const earliest = earliestStart(date, isMonthly, today);
  // "Every Monday starting next week" has the whole of that week to begin in.
  const period = isPlaced && date?.starts && !placesItself(date) && date.unit;
  const series = repeatOf(said, period ? laterDay(today, startOfUnit(earliest, period)) : earliest);
  if (!isOver || series.start !== today) return series;

  // Today's time has passed. "Every 3 days" can begin tomorrow, but "every month" keeps its date.
  const tomorrow = addDays(today, 1);
  const isFree = isPlaced || (repeat.unit === 'day' && !date);
  return repeatOf(said, isFree ? tomorrow : firstDayOfRule({ ...series.repeat, every: 1 }, tomorrow, today));
}

/** "In 1 day and 3 hours": days pass on the wall clock, and hours as they elapse. */
function afterWait({ all, date }: Said, now: Date): PlannedAt {
  const day = date ? dayOf(date, localDay(now)) : localDay(now);
  const from = day === localDay(now) ? now : momentOf(day, localTime(now));
  return localPlannedAt(new Date(from.getTime() + minutesIn(all) * MINUTE_MS));
}

/** "Before Friday" is Thursday, and "before next month" is the last day of this one. */
function dayBefore(day: Day, date: Meaning): Day {
  const period = !placesItself(date) && !date.offset && date.unit;
  return addDays(period ? startOfUnit(day, period) : day, -1);
}

function once({ date, all }: Said, now: Date): PlannedAt {
  const [today, passed] = [localDay(now), minutesOf(localTime(now))];
  const tomorrow = addDays(today, 1);
  const minutes = minutesMeant(all, passed, !date ? 'none' : isDaysAhead(date, 0) ? 'today' : 'other');
  const isOver = minutes !== undefined && minutes <= passed;
  // On a Wednesday, a plain "Wednesday" is next week's, unless its time is still to come.
  const skipsToday = date && isPlainWeekday(date) ? isOver || minutes === undefined : isOver && !date?.month;
  const from = skipsToday ? tomorrow : today;
  const day = date ? dayOf(date, today, from) : from;
  if (minutes === undefined) return date?.eve ? laterDay(today, dayBefore(day, date)) : day;

  // Before dawn, "tonight at 2" is this night, and "tomorrow morning" is the morning about to come.
  const isThisNight = day === today && passed < Math.min(DAWN, minutes - DAY_MINUTES);
  const wakes = (all.alarm || all.part === 'morning') && !isOver && minutes < NOON;
  const isThisMorning = isDaysAhead(date, 1) && passed < LATEST_BEDTIME && wakes;
  if (isThisNight || isThisMorning) return toPlannedAt(today, timeAt(minutes));
  return toPlannedAt(addDays(day, daysOver(minutes)), timeAt(notBelowZero(minutes)));
}

function onceADay(said: Said, repeat: Meaning, now: Date): Timing {
  if (isWait(said.all)) {
    const first = afterWait(said, now);
    const series = repeatOf(repeat, plannedDay(first));
    return { startAt: toPlannedAt(series.start, plannedTime(first)), repeat: series.repeat };
  }
  const passed = minutesOf(localTime(now));
  const minutes = minutesMeant(said.all, passed, 'other');
  const isWeekly = repeat.weekdays !== undefined || repeat.unit === 'week';
  const isOver =
    minutes !== undefined && (isWeekly ? minutes : notBelowZero(minutes) % DAY_MINUTES) <= passed;
  const named = firstOfSeries(said, localDay(now), isOver);
  const series = movedByDays(named, daysOver(minutes ?? 0));
  const time = minutes === undefined ? undefined : timeAt(notBelowZero(minutes));
  return { startAt: toPlannedAt(series.start, time), repeat: series.repeat };
}

function severalADay(said: Said, now: Date): Timing {
  const { date, repeat, all } = said;
  const [today, passed] = [localDay(now), minutesOf(localTime(now))];
  const beginsNow = firstOfSeries(said, today, false).start === today && !(repeat && all.until);
  const { rule, first, last = Infinity } = withinDayOf(all, beginsNow ? passed : undefined);
  // "Tomorrow at 9 and 15" and "every hour until 18:00" are about one day.
  const isOneDay =
    !repeat && (date ? !date.starts : all.once || (all.until && (all.hour ?? all.part) === undefined));
  const series = firstOfSeries(said, today, last <= passed && !isDaysAhead(date, 0));
  const day = addDays(series.start, daysOver(first));
  const timing = {
    startAt: isWait(all) ? afterWait(said, now) : toPlannedAt(day, timeAt(first)),
    repeat: { ...series.repeat, ...rule },
  };
  const ends = isOneDay && !isWait(all) ? { endDate: day } : {};
  const [present, start] = [localPlannedAt(now), plannedDay(timing.startAt)];
  const slots = slotsOf({ ...timing, ...ends }, start, LAST_DAY, timesOfDay(timing.repeat).length + 2);
  return { ...timing, ...ends, startAt: slots.find((slot) => slot > present) ?? slots[0] ?? timing.startAt };
}

function withEnd(timing: Timing, end: Meaning, today: Day): Timing {
  const { startAt, repeat } = timing;
  if (end.occurrences) return { startAt, repeat, count: end.occurrences };
  const start = plannedDay(startAt);
  const endDate = endOf(end, start, today);
  const aDay = repeat?.freq === 'daily' && end.lasting ? timesInADay(repeat) : 0;
  // A course of 7 days that begins at noon has all its doses only if they are counted.
  const count = Math.ceil(aDay * (daysBetween(start, endDate) + 1));
  return aDay > 1 && count <= COUNT_LIMIT ? { startAt, repeat, count } : { startAt, repeat, endDate };
}

/** When the phrases say it is due. A time with no day is the next such time. */
export function scheduleOf(phrases: readonly Phrase[], now: Date): Timing {
  const said = gather(phrases);
  const { date, repeat, end, all } = said;
  if (date?.undated) return { startAt: NO_DATE };
  const series =
    all.clocks || isWithinDay(all) ? severalADay(said, now) : repeat && onceADay(said, repeat, now);
  if (series) return end ? withEnd(series, end, localDay(now)) : series;
  return { startAt: isWait(all) ? afterWait(said, now) : once(said, now) };
}
