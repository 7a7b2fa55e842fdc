// What the vehicle editors ask before they save something that is probably a mistake.
import { ask, confirm } from '@/components/ui/dialogs';
import { saveMaintenance } from '@/data/modules/vehicle/actions';
import { intervalOf } from '@/data/modules/vehicle/intervals';
import { vehicleMessages } from '@/data/modules/vehicle/messages';
import { readingBefore } from '@/data/modules/vehicle/readings';
import type { Maintenance } from '@/data/modules/vehicle/schema';
import { formatKm } from '@/data/modules/vehicle/services';
import { currentContext, currentTexts } from '@/data/services/context';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { daysBetween } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';

/** A service that is due again within this many days has probably not been done yet. */
const SOON_DAYS = 60;

/** Asks only when the entered odometer reading is below the last one. */
export async function confirmReading(
  entered: number | undefined,
  last: number | undefined,
): Promise<boolean> {
  if (entered === undefined || last === undefined || entered >= last) return true;
  const { language } = currentContext().locale;
  const t = vehicleMessages[language];
  return confirm({
    title: t.lowerTitle,
    message: t.lowerMessage(formatKm(entered, language), formatKm(last, language)),
    confirmLabel: commonMessages[language].save,
    warns: false,
  });
}

/** Asks whether it was done, or is `planned`. Resolves with the record that the user means. */
function askIfDone(
  message: string,
  done: Maintenance,
  planned?: Maintenance,
): Promise<Maintenance | undefined> {
  const t = currentTexts(vehicleMessages);
  const options = [
    ...(planned ? [{ value: planned, label: t.saveAsUpcoming, testID: 'save-upcoming' }] : []),
    { value: done, label: t.saveAsDone, testID: 'dialog-confirm' },
  ];
  return ask({ title: t.wasItDone, message, options });
}

/**
 * People often enter a coming service as if it were done. This asks when a record is dated in the future, or
 * holds nothing but a due date that is soon. It resolves to undefined if the user cancels.
 */
async function confirmDoneOrPlanned(
  record: Maintenance,
  previous: Maintenance | undefined,
): Promise<Maintenance | undefined> {
  const t = currentTexts(vehicleMessages);
  const { today, locale } = currentContext();
  const { date, odometerKm, costMinor, nextDueDate, follows, isPlanned } = record;
  if (isPlanned || date === previous?.date) return record;
  const canBePlanned = !previous && !follows && costMinor === undefined;
  if (date > today) {
    const { months: everyMonths, km: everyKm } = intervalOf(record);
    const planned = {
      ...record,
      isPlanned: true,
      nextDueDate: date,
      nextDueKm: undefined,
      everyMonths,
      everyKm,
    };
    return askIfDone(
      t.datedAhead(formatRelativeDay(date, today, locale)),
      record,
      canBePlanned ? planned : undefined,
    );
  }
  const isBare = canBePlanned && date === today && odometerKm === undefined;
  if (!isBare || !nextDueDate || daysBetween(today, nextDueDate) > SOON_DAYS) return record;
  return askIfDone(t.dueAgainSoon(formatRelativeDay(nextDueDate, today, locale)), record, {
    ...record,
    isPlanned: true,
  });
}

/** `false` when the user cancelled a question. */
export async function askAndSave(entered: Maintenance): Promise<boolean> {
  const state = useStore.getState();
  const { today } = currentContext();
  const previous = findRecord(state, 'maintenance', entered.id);
  const vehicle = findRecord(state, 'vehicles', entered.vehicleId);
  const record = await confirmDoneOrPlanned(entered, previous);
  if (!record) return false;
  const hasNewReading = vehicle && !record.isPlanned && record.odometerKm !== previous?.odometerKm;
  const last = hasNewReading ? readingBefore(vehicle, state.maintenance, record, today) : undefined;
  const isConfirmed = await confirmReading(record.odometerKm, last);
  if (isConfirmed) saveMaintenance(record, today);
  return isConfirmed;
}
