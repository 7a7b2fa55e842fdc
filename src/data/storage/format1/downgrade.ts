// Turns the stored records into those of a backup file: the reverse of upgrade.ts. Every field that format 1
// requires is there for other programs, and the schedule goes along for a restore.
import { doseTimes } from '@/data/modules/health/medications';
import { cycleOf } from '@/data/modules/subscriptions/renewals';
import type { Records } from '@/data/registry';
import { logOf, outcomeAt } from '@/data/schedule/log';
import { unpack } from '@/data/schedule/outcomes';
import { firstSlot, isOff, lastPeriod, type Schedule, singleSchedule } from '@/data/schedule/schedule';
import { type Day, LAST_DAY, laterDay } from '@/lib/dates/days';
import { plannedDay } from '@/lib/dates/wallClock';
import { memoByKey } from '@/lib/memo';
import { slotsOf } from '@/lib/recurrence/timing';

import type { FileRecord, SectionName } from './sections';

/** The first date of the present rule. */
function presentStart(schedule: Schedule): string {
  const period = lastPeriod(schedule);
  return period.startAt >= period.from
    ? period.startAt
    : (slotsOf(period, period.from, LAST_DAY, 1)[0] ?? period.startAt);
}

const endOf = ({ end }: Schedule, start: string): Day | undefined =>
  end && laterDay(plannedDay(end), plannedDay(start));

function reminderInFile({
  schedule,
  ...fields
}: Records['reminders'][number]): FileRecord<'reminders'> & { notificationIds: [] } {
  const startAt = presentStart(schedule);
  const isPlain = JSON.stringify(schedule) === JSON.stringify(singleSchedule(startAt));
  const timing = isPlain
    ? {}
    : { repeat: lastPeriod(schedule).repeat, endDate: endOf(schedule, startAt), schedule };
  return { ...fields, startAt, ...timing, notificationIds: [] };
}

/** A bill's first date, and when that was paid. A payment from before the present rule makes the date earlier. */
function firstPayment(
  records: Records,
  { id, schedule }: Records['bills'][number],
): { dueDate: Day; paidAt?: string } {
  const log = logOf(records, id);
  const firstPage = log.pages.reduce(
    (first, page) => (first && first.month < page.month ? first : page),
    log.pages[0],
  );
  const [dueDate = ''] = [firstSlot(schedule), ...(firstPage ? unpack(firstPage).keys() : [])].sort();
  const outcome = outcomeAt(log, dueDate);
  return {
    dueDate: plannedDay(dueDate),
    paidAt: outcome?.skipped || dueDate !== plannedDay(dueDate) ? undefined : outcome?.doneAt,
  };
}

function* ticksInFile(
  records: Records,
  section: 'completions' | 'doseLogs',
): Generator<FileRecord<typeof section>> {
  const medications = new Set(records.medications.map(({ id }) => id));
  // A bill's first payment is written on the bill itself, and so is left out here.
  const bills = new Map(records.bills.map((bill) => [bill.id, bill]));
  const paidOnBill = memoByKey((id: string): string => {
    const bill = bills.get(id);
    const first = bill && firstPayment(records, bill);
    return first?.paidAt ? first.dueDate : '';
  });
  for (const page of records.outcomes) {
    const { recordId } = page;
    if (medications.has(recordId) !== (section === 'doseLogs')) continue;
    for (const [slot, outcome] of unpack(page)) {
      if (section === 'doseLogs') {
        yield {
          medicationId: recordId,
          scheduledAt: slot,
          [outcome.skipped ? 'skippedAt' : 'takenAt']: outcome.doneAt,
        };
      } else if (slot !== paidOnBill(recordId)) {
        yield { reminderId: recordId, occurrenceDate: plannedDay(slot), slot, ...outcome };
      }
    }
  }
}

function* mapped<Item, Result>(items: readonly Item[], convert: (item: Item) => Result): Generator<Result> {
  for (const item of items) yield convert(item);
}

/** One array of the file. It is made as it is read, since years of ticks would not fit in one step. */
export function toFormat1(records: Records, section: SectionName): Iterable<object> {
  switch (section) {
    case 'reminders':
      return mapped(records.reminders, reminderInFile);
    case 'bills':
      return mapped(records.bills, (bill): FileRecord<'bills'> => {
        const first = firstPayment(records, bill);
        return {
          ...bill,
          ...first,
          amountMinor: bill.amountMinor ?? 1,
          ...(bill.amountMinor === undefined && { amountVaries: true }),
          repeat: lastPeriod(bill.schedule).repeat,
          paid: first.paidAt !== undefined,
        };
      });
    case 'medications':
      return mapped(records.medications, (medication): FileRecord<'medications'> => {
        const { schedule } = medication;
        const startDate = plannedDay(firstSlot(schedule));
        return {
          ...medication,
          times: doseTimes(medication),
          startDate,
          endDate: endOf(schedule, startDate),
          active: !isOff(schedule),
        };
      });
    case 'trackedSubscriptions':
      return mapped(
        records.trackedSubscriptions,
        ({ schedule, ...fields }): FileRecord<'trackedSubscriptions'> => ({
          ...fields,
          cycle: cycleOf(schedule),
          nextRenewal: plannedDay(presentStart(schedule)),
          active: !isOff(schedule),
          schedule,
        }),
      );
    case 'careTasks':
      return mapped(records.careTasks, (task): FileRecord<'careTasks'> => ({
        ...task,
        repeat: lastPeriod(task.schedule).repeat ?? { freq: 'daily' },
        nextDue: plannedDay(presentStart(task.schedule)),
      }));
    case 'completions':
    case 'doseLogs':
      return ticksInFile(records, section);
    default:
      return records[section];
  }
}
