import { array, type InferType, object } from 'yup';

import { isDay } from '@/lib/dates/days';
import { day, endDay, flag, id, text, title, wholeNumber, withRule } from '@/lib/validation/fields';
import { problem } from '@/lib/validation/problems';

import { firstDateOf } from './yearlyDate';

export const specialDaySchema = object({
  id: id(),
  title: title(),
  /** `MM-DD`, or `YYYY-MM-DD` when the year is known. */
  date: withRule(text(), problem('day'), (date: string = '') => isDay(firstDateOf(date))),
  remindDaysBefore: wholeNumber(0, 365),
  /** Shows "turns 69" in place of "69 years". If absent, it is guessed from the title. */
  birthday: flag().optional(),
});

export const tripSchema = object({
  id: id(),
  destination: title(),
  startDate: day(),
  endDate: endDay('startDate'),
  checklist: array(object({ text: title(), done: flag() })).defined(),
});

export type SpecialDay = InferType<typeof specialDaySchema>;
export type Trip = InferType<typeof tripSchema>;
