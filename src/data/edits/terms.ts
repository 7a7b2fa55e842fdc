// Changes to a record's terms: the title, note, dose or amount, which can differ from one occurrence to the
// next. The record holds the present terms, a period those that applied then, and an exception one
// occurrence's own.
import { occurrenceOn, settledBetween } from '@/data/agenda/occurrences';
import { dueAtOf, type Occurrence, type Plan } from '@/data/agenda/plan';
import { nextAwaited } from '@/data/schedule/awaited';
import { settledSlotsFrom } from '@/data/schedule/log';
import { fixedSlotsOn, type Period, periodOn, type Schedule, type Terms } from '@/data/schedule/schedule';
import type { Day } from '@/lib/dates/days';
import { type PlannedAt, plannedDay } from '@/lib/dates/wallClock';
import { partition } from '@/lib/lists';

import { compact, type Revision } from './revision';

export type TermName = keyof Terms;

/** A corrected title or note may apply to the past. A dose or an amount records what was taken or paid. */
export const isWording = (name: TermName): boolean => name === 'title' || name === 'note';

export const TERM_NAMES: readonly TermName[] = [
  'title',
  'note',
  'dose',
  'amountMinor',
  'priceMinor',
  'currency',
];

/**
 * Picks the named terms. A missing text becomes empty, because an absent one would mean "as in the record".
 */
function valuesOf(terms: Terms | undefined, names: readonly TermName[]): Terms {
  const blank = (name: TermName): '' | undefined => (name === 'note' || name === 'dose' ? '' : undefined);
  return compact(Object.fromEntries(names.map((name) => [name, terms?.[name] ?? blank(name)])));
}

const without = (terms: Terms | undefined, names: readonly TermName[]): Terms =>
  Object.fromEntries(Object.entries(terms ?? {}).filter(([name]) => !names.includes(name as TermName)));

/** The periods, split so that one begins on `day`. Nothing is split before the schedule's first day. */
export function splitAt(schedule: Schedule, day: Day): Period[] {
  const period = periodOn(schedule, day);
  if (period.from >= day) return schedule.periods;
  return schedule.periods.flatMap((other) => (other === period ? [period, { ...period, from: day }] : other));
}

/** Gives one occurrence terms of its own. */
export function changeOwnTerms(
  revision: Revision,
  { slot }: Occurrence,
  terms: Terms,
  names: readonly TermName[],
): void {
  revision.changeException(slot, {
    terms: { ...revision.exceptionAt(slot)?.terms, ...valuesOf(terms, names) },
  });
}

/** Keeps each occurrence's terms as given here, where the revision so far would have changed them. */
export function keepTerms(
  revision: Revision,
  occurrences: readonly Occurrence[],
  names: readonly TermName[] = TERM_NAMES,
): void {
  const { plan } = revision;
  for (const { slot, terms } of occurrences) {
    const shown = occurrenceOn(plan, slot).terms;
    const differing = names.filter((name) => (shown[name] ?? '') !== (terms[name] ?? ''));
    if (differing.length === 0) continue;
    const keptTerms = { ...revision.exceptionAt(slot)?.keptTerms, ...valuesOf(terms, differing) };
    revision.changeException(slot, { keptTerms });
  }
}

/** The occurrences that need a look of their own when the periods' terms change from `day` on. */
function irregularFrom(plan: Plan, day: Day, names: readonly TermName[]): Occurrence[] {
  const settled = names.every(isWording) ? [] : settledSlotsFrom(plan.log, day);
  const ofTheDay = [
    ...fixedSlotsOn(plan.schedule, day),
    ...settledBetween(plan, day, day).map(({ slot }) => slot),
  ];
  const slots = new Set([...plan.log.exceptions.keys(), ...settled, ...ofTheDay]);
  const awaited = nextAwaited(plan);
  if (awaited) slots.add(awaited.slot);
  return [...slots]
    .filter((slot) => !plan.log.exceptions.get(slot)?.isRemoved)
    .map((slot) => occurrenceOn(plan, slot));
}

/**
 * Applies the named terms to all that is due at `boundary` or later. Terms that the user gave one occurrence
 * stay, and so does a dose that was taken or an amount that was paid.
 */
export function changeTermsFrom(
  revision: Revision,
  boundary: PlannedAt,
  terms: Terms,
  names: readonly TermName[],
): void {
  if (names.length === 0) return;
  const { plan } = revision;
  const day = plannedDay(boundary);
  const [earlier, later] = partition(irregularFrom(plan, day, names), (one) => dueAtOf(one) < boundary);
  for (const { slot } of later) {
    const kept = revision.exceptionAt(slot)?.keptTerms;
    if (kept) revision.changeException(slot, { keptTerms: without(kept, names) });
  }

  // The record holds the present terms, and a period only those that have changed since.
  const termsOf = ({ from, terms: own }: Period): Terms =>
    from < day ? { ...valuesOf(plan.terms, names), ...own } : without(own, names);
  const periods = splitAt(plan.schedule, day).map((period) => compact({ ...period, terms: termsOf(period) }));
  revision.changeSchedule({ periods });
  revision.fields = { ...revision.fields, ...Object.fromEntries(names.map((name) => [name, terms[name]])) };

  const changed = later.map((one) => {
    const recorded =
      one.outcome &&
      valuesOf(
        one.terms,
        names.filter((name) => !isWording(name)),
      );
    return { ...one, terms: { ...terms, ...recorded, ...revision.exceptionAt(one.slot)?.terms } };
  });
  keepTerms(revision, [...earlier, ...changed], names);
}

/** Lets the terms that begin on `day` begin on an earlier one. What is settled or pinned keeps its own. */
export function beginTermsEarlier(revision: Revision, day: Day, earlier: Day): void {
  const { plan } = revision;
  const staying = [...settledSlotsFrom(plan.log, earlier), ...plan.log.moves.map(({ slot }) => slot)];
  const { terms } = periodOn(plan.schedule, day);
  const periods = splitAt(plan.schedule, earlier).map((period) =>
    period.from >= earlier && period.from < day ? compact({ ...period, terms }) : period,
  );
  revision.changeSchedule({ periods });
  keepTerms(
    revision,
    staying.map((slot) => occurrenceOn(plan, slot)),
  );
}

/** Gives an occurrence these terms of its series, in place of any that it had of its own. */
export function takeSeriesTerms(
  revision: Revision,
  occurrence: Occurrence,
  terms: Terms,
  names: readonly TermName[],
): void {
  const exception = revision.exceptionAt(occurrence.slot);
  if (exception && names.length > 0) {
    const { terms: own, keptTerms } = exception;
    revision.changeException(occurrence.slot, {
      terms: without(own, names),
      keptTerms: without(keptTerms, names),
    });
  }
  keepTerms(revision, [{ ...occurrence, terms }], names);
}
