// The changes that a trip's editor makes to its dates and its packing list.
import { currentTexts } from '@/data/services/context';
import { showNotice } from '@/data/services/notices';
import { saveRecord } from '@/data/storage/actions';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { addDays, type Day, daysBetween, isDay, LAST_DAY, laterDay } from '@/lib/dates/days';
import { commonMessages } from '@/lib/i18n/common';
import { readEntry } from '@/lib/listEntry';
import { caselessKey } from '@/lib/text/fold';
import { TITLE_LIMIT } from '@/lib/validation/fields';
import { problem, type Problem } from '@/lib/validation/problems';

import type { Trip } from './schema';

type Dates = Pick<Trip, 'startDate' | 'endDate'>;
type Checklist = Trip['checklist'];

/** `entry` is the packing item still being typed, which Save adds too. */
export type TripDraft = Trip & { entry?: string };

/** The dates for a new first day. The trip keeps its length. */
export function leavingOn(startDate: Day, trip: Dates): Dates {
  const endDate = addDays(startDate, daysBetween(trip.startDate, laterDay(trip.startDate, trip.endDate)));
  return { startDate, endDate: isDay(endDate) ? endDate : LAST_DAY };
}

/** Adds the lines that the list does not have yet. */
export function withItems(checklist: Checklist, lines: readonly string[]): Checklist {
  const listed = new Set(checklist.map(({ text }) => caselessKey(text)));
  const fresh = lines.filter((line) => !listed.has(caselessKey(line)) && listed.add(caselessKey(line)));
  return [...checklist, ...fresh.map((text) => ({ text, done: false }))];
}

export const withToggled = (checklist: Checklist, index: number): Checklist =>
  checklist.map((item, i) => (i === index ? { ...item, done: !item.done } : item));

export const withoutItem = (checklist: Checklist, index: number): Checklist =>
  checklist.filter((_, i) => i !== index);

export const entryProblems = ({ entry = '' }: TripDraft): Record<string, Problem> =>
  readEntry(entry).rest ? { entry: problem('tooLong', TITLE_LIMIT) } : {};

const storedTrip = (id: string): Trip | undefined => findRecord(useStore.getState(), 'trips', id);

/** A saved trip's list is stored as it changes, so the stored list is newer than the draft's. */
export function saveTrip({ entry = '', ...trip }: TripDraft): void {
  const { checklist } = storedTrip(trip.id) ?? trip;
  saveRecord('trips', { ...trip, checklist: withItems(checklist, readEntry(entry).items) });
}

export function changeChecklist(tripId: string, change: (checklist: Checklist) => Checklist): void {
  const trip = storedTrip(tripId);
  if (trip) saveRecord('trips', { ...trip, checklist: change(trip.checklist) });
}

/** Undo puts back only this item, unless it was typed again. Whatever was ticked or saved meanwhile stays. */
export function removeChecklistItem(tripId: string, index: number): void {
  const item = storedTrip(tripId)?.checklist[index];
  if (!item) return;
  const putBack = (list: Checklist): Checklist =>
    list.some(({ text }) => caselessKey(text) === caselessKey(item.text))
      ? list
      : [...list.slice(0, index), item, ...list.slice(index)];
  changeChecklist(tripId, (list) => withoutItem(list, index));
  showNotice(currentTexts(commonMessages).deleted(item.text), () => changeChecklist(tripId, putBack));
}
