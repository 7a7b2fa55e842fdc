// Turns format 1 records into those that are stored now. Format 1 is what releases up to 1.1.0 stored, and
// what every backup file still holds.
import type { Records } from '@/data/registry';
import type { Exception } from '@/data/schedule/log';
import { type Outcome, type OutcomePage, pack, unpack } from '@/data/schedule/outcomes';
import type { Schedule, Slot } from '@/data/schedule/schedule';
import type { Day, Month } from '@/lib/dates/days';
import { localDay, momentOf, plannedDay } from '@/lib/dates/wallClock';

import { forEachInSteps, groupInSteps, type Work } from '../slices';
import {
  type Converted,
  convertBill,
  convertCareTask,
  convertMedication,
  convertReminder,
  convertSubscription,
} from './schedules';
import type { FileRecord, FileRecords } from './sections';

/** The fields that a schedule replaces. */
const REPLACED = new Set(
  ['startAt', 'repeat', 'endDate', 'off', 'moves', 'pauses', 'removedDays', 'trackedFrom', 'notificationIds']
    .concat(['dueDate', 'paid', 'paidAt', 'restartsOn', 'reopenedDays'])
    .concat(['times', 'startDate', 'active', 'earlierTimes', 'cycle', 'nextRenewal', 'nextDue']),
);

/** Collects the exceptions and outcomes while the records are converted. */
class LogBuilder {
  readonly exceptions = new Map<string, Exception>();
  /** How each record that had no schedule yet was converted. */
  readonly converted = new Map<string, Converted>();
  private readonly outcomes = new Map<string, Map<Month, Map<Slot, Outcome>>>();

  addException(exception: Exception): void {
    this.exceptions.set(`${exception.recordId}@${exception.slot}`, exception);
  }

  /** A tick that format 1 no longer showed is kept, and stays out of sight. */
  addOutcome(recordId: string, slot: Slot, outcome: Outcome): void {
    const months = this.outcomes.get(recordId) ?? new Map<Month, Map<Slot, Outcome>>();
    const month = slot.slice(0, 7);
    this.outcomes.set(recordId, months.set(month, (months.get(month) ?? new Map()).set(slot, outcome)));
    if (this.converted.get(recordId)?.shows?.(plannedDay(slot)) === false)
      this.addException({ recordId, slot, isRemoved: true });
  }

  /** Moves a tick to this day, unless it was made then. */
  redate(recordId: string, slot: Slot, day: Day): void {
    const ofMonth = this.outcomes.get(recordId)?.get(slot.slice(0, 7));
    const outcome = ofMonth?.get(slot);
    if (outcome && !outcome.skipped && localDay(new Date(outcome.doneAt)) !== day)
      ofMonth?.set(slot, { doneAt: momentOf(day, '12:00').toISOString() });
  }

  *pages(): Work<OutcomePage[]> {
    const byMonth: Record<Month, OutcomePage[]> = {};
    for (const recordId of [...this.outcomes.keys()].sort()) {
      for (const [month, outcomes] of this.outcomes.get(recordId) ?? []) {
        (byMonth[month] ??= []).push(...pack(recordId, month, outcomes));
        yield;
      }
    }
    // Oldest first, as they would have been added, so that new ticks rewrite only the last chunks.
    return Object.keys(byMonth)
      .sort()
      .flatMap((month) => byMonth[month] ?? []);
  }
}

function* withSchedules<Item extends { id: string; schedule?: Schedule }>(
  items: readonly Item[],
  log: LogBuilder,
  convert: (item: Item) => Converted,
): Work<(Item & { schedule: Schedule })[]> {
  const records: (Item & { schedule: Schedule })[] = [];
  for (const item of items) {
    const converted = item.schedule ? { schedule: item.schedule } : convert(item);
    log.converted.set(item.id, converted);
    converted.exceptions?.forEach((exception) => log.addException({ recordId: item.id, ...exception }));
    const kept = Object.entries(item).filter(([name]) => !REPLACED.has(name));
    records.push({ ...(Object.fromEntries(kept) as Item), schedule: converted.schedule });
    // Converting one habit goes through all of its ticks.
    yield;
  }
  return records;
}

/** Format 1 marked bills, debts and vehicle services as done in their own fields. This moves that to the log. */
function withoutOwnTicks(
  data: FileRecords,
  log: LogBuilder,
): Pick<Records, 'transactions' | 'debts' | 'maintenance'> {
  for (const { id, paid, paidAt, dueDate } of data.bills) {
    if (paid) log.addOutcome(id, dueDate, { doneAt: paidAt ?? momentOf(dueDate).toISOString() });
  }
  const firstDays = new Map<string | undefined, Day>(data.bills.map(({ id, dueDate }) => [id, dueDate]));
  return {
    transactions: data.transactions.map((transaction) => {
      const billDay = firstDays.get(transaction.billId);
      return billDay && !transaction.billDay ? { ...transaction, billDay } : transaction;
    }),
    debts: data.debts.map(({ ticked, ...debt }) => {
      if (ticked && debt.dueDate) log.addOutcome(debt.id, debt.dueDate, { doneAt: ticked.doneAt });
      return ticked ? { ...debt, paidBeforeMinor: ticked.paidBeforeMinor } : debt;
    }),
    maintenance: data.maintenance.map(({ ticked, ...record }) => {
      if (ticked) log.addOutcome(ticked.maintenanceId, ticked.dueDay, { doneAt: ticked.doneAt });
      return ticked ? { ...record, follows: ticked.maintenanceId } : record;
    }),
  };
}

/** Format 1 knew a payment's own amount and its corrected day only from its expense. */
function* followExpenses(
  bills: FileRecords['bills'],
  transactions: Records['transactions'],
  log: LogBuilder,
): Work<void> {
  const unscheduled = new Map(bills.filter(({ schedule }) => !schedule).map((bill) => [bill.id, bill]));
  yield* forEachInSteps(
    transactions,
    ({ billId: recordId = '', billDay: slot, date, amountMinor, currency }) => {
      const bill = unscheduled.get(recordId);
      if (!bill || !slot) return;
      log.redate(recordId, slot, date);
      if (bill.amountMinor === amountMinor && bill.currency === currency) return;
      const known = log.exceptions.get(`${recordId}@${slot}`);
      log.addException({ ...known, recordId, slot, terms: { amountMinor, currency } });
    },
  );
}

/** Records that have a schedule already pass through, as do `pages`, so it is safe on data of either format. */
export function* fromFormat1(data: FileRecords, pages: readonly OutcomePage[] = []): Work<Records> {
  const { completions, doseLogs, ...others } = data;
  const log = new LogBuilder();
  const ticks = yield* groupInSteps(completions, (tick) => tick.reminderId);
  const ticksOf = ({ id }: { id: string }): FileRecord<'completions'>[] => ticks.get(id) ?? [];
  const scheduled = {
    reminders: yield* withSchedules(data.reminders, log, (one) => convertReminder(one, ticksOf(one))),
    bills: (yield* withSchedules(data.bills, log, convertBill)).map(
      ({ amountVaries, amountMinor, ...bill }) => (amountVaries ? bill : { ...bill, amountMinor }),
    ),
    medications: yield* withSchedules(data.medications, log, convertMedication),
    trackedSubscriptions: yield* withSchedules(data.trackedSubscriptions, log, convertSubscription),
    careTasks: yield* withSchedules(data.careTasks, log, (one) => convertCareTask(one, ticksOf(one))),
  };

  const appointments = new Map(data.appointments.map(({ id, at }) => [`${id}@${plannedDay(at)}`, at]));
  yield* forEachInSteps(completions, ({ reminderId: id, occurrenceDate: day, slot, doneAt, skipped }) => {
    const named = slot ?? log.converted.get(id)?.slotOn?.(day) ?? appointments.get(`${id}@${day}`) ?? day;
    log.addOutcome(id, named, { doneAt, skipped });
  });
  yield* forEachInSteps(doseLogs, ({ medicationId: recordId, scheduledAt: slot, takenAt, skippedAt }) => {
    const doneAt = takenAt ?? skippedAt;
    if (doneAt) log.addOutcome(recordId, slot, { doneAt, skipped: !takenAt });
    // Format 1 made no dose of a log without a time.
    if (doneAt && slot === plannedDay(slot) && log.converted.get(recordId)?.shows)
      log.addException({ recordId, slot, isRemoved: true });
  });
  const unticked = withoutOwnTicks(data, log);
  yield* followExpenses(data.bills, unticked.transactions, log);
  for (const page of pages)
    unpack(page).forEach((outcome, slot) => log.addOutcome(page.recordId, slot, outcome));
  yield* forEachInSteps(data.exceptions, (exception) => log.addException(exception));

  return {
    ...others,
    ...scheduled,
    ...unticked,
    exceptions: [...log.exceptions.values()],
    outcomes: yield* log.pages(),
  };
}
