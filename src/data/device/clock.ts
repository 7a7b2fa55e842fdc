// Protects records from a wrong device clock. A clock that jumps ahead looks like a long absence, and would
// empty the trash. So whatever is deleted for its age goes by a trusted day, which follows a jump only after
// the app has been used on the new dates for a week.
import { type Day, daysBetween } from '@/lib/dates/days';
import { localDay, localTime, momentOf } from '@/lib/dates/wallClock';

/** A step of up to this many days is ordinary use. */
const ORDINARY_STEP_DAYS = 2;

/** A later date is believed once the app has been used on this many days without the clock going back. */
const DAYS_TO_BELIEVE = 7;

/** A clock that was set back is taken to have been corrected once it has run on for this many days. */
const DAYS_TO_BELIEVE_SET_BACK = 30;

interface ClockRecord {
  trustedDay?: Day;
  /** The days of use since the clock jumped ahead of `trustedDay`, in order. */
  doubtedDays: readonly Day[];
  /**
   * Set after the clock went back, while it may still return: the day that it left, and the day that it went
   * to.
   */
  setBack?: { from: Day; to: Day };
}

export const initialClock: ClockRecord = { doubtedDays: [] };

function trustAfter(record: ClockRecord, today: Day): ClockRecord {
  const { trustedDay = today, doubtedDays } = record;
  if (today === (doubtedDays.at(-1) ?? record.trustedDay)) return record;
  // An earlier day is trusted at once, since that only delays deleting.
  if (daysBetween(trustedDay, today) <= ORDINARY_STEP_DAYS) return { trustedDay: today, doubtedDays: [] };
  const days = [...doubtedDays.filter((day) => day < today), today];
  if (days.length < DAYS_TO_BELIEVE) return { trustedDay, doubtedDays: days };
  // Only the first doubted day is a week old. Trust it, and then go through the later ones as usual.
  return days.slice(1).reduce(trustAfter, { trustedDay: days[0], doubtedDays: [] });
}

function setBackAfter({ trustedDay, setBack }: ClockRecord, today: Day): ClockRecord['setBack'] {
  if (trustedDay && daysBetween(today, trustedDay) > ORDINARY_STEP_DAYS)
    return { from: setBack?.from ?? trustedDay, to: today };
  const isOver =
    setBack && (today >= setBack.from || daysBetween(setBack.to, today) > DAYS_TO_BELIEVE_SET_BACK);
  return isOver ? undefined : setBack;
}

/** The record after the app was used on `today`. It is the same object if nothing changed. */
export function afterDayOfUse(record: ClockRecord, today: Day): ClockRecord {
  const next = trustAfter(record, today);
  const setBack = next === record ? undefined : setBackAfter(record, today);
  return setBack ? { ...next, setBack } : next;
}

/**
 * The time to stamp on something that will be deleted for its age. A clock that is set back would make it
 * old.
 */
export const ageCountsFrom = ({ setBack }: ClockRecord, now: Date): Date =>
  setBack && setBack.from > localDay(now) ? momentOf(setBack.from, localTime(now)) : now;
