import { type InferType, mixed, object } from 'yup';

import type { LogRecords } from '@/data/schedule/log';
import { scheduleSchema } from '@/data/schedule/schema';
import { timingFields } from '@/lib/recurrence/schema';
import {
  amount,
  BODY_LIMIT,
  choice,
  currency,
  day,
  flag,
  id,
  plannedAt,
  text,
  title,
} from '@/lib/validation/fields';
import { problem } from '@/lib/validation/problems';

const billFields = {
  id: id(),
  payee: title(),
  /** Absent if the amount varies. Each payment then has its own. */
  amountMinor: amount().optional(),
  currency: currency(),
  category: title().optional(),
  categoryTyped: flag().optional(),
};

export const billSchema = object({ ...billFields, schedule: scheduleSchema });

export const billDraftSchema = object({
  ...billFields,
  ...timingFields,
  amountVaries: flag().optional(),
  amountMinor: billFields.amountMinor.when('amountVaries', ([varies], field) =>
    varies ? mixed() : field.defined(problem('required')),
  ),
  /** The day of the payment, when a paid date is being edited. */
  paidOn: day().optional(),
});

export const paymentSchema = object({ amountMinor: amount(), currency: currency() });

export const transactionSchema = object({
  id: id(),
  type: choice(['income', 'expense']),
  amountMinor: amount(),
  currency: currency(),
  category: title(),
  categoryTyped: flag().optional(),
  date: day(),
  note: text(BODY_LIMIT).optional(),
  billId: id().optional(),
  /** Which of the bill's dates this paid. */
  billDay: plannedAt().optional(),
});

const paidAmount = amount().min(0, problem('tooSmall', 0));

export const debtSchema = object({
  id: id(),
  counterparty: title(),
  direction: choice(['owe', 'owed']),
  amountMinor: amount(),
  paidMinor: paidAmount,
  currency: currency().optional(),
  dueDate: day().optional(),
  settled: flag(),
  /** What was paid before a tick paid the rest, so that the tick can be taken back. */
  paidBeforeMinor: paidAmount.optional(),
});

export type Bill = InferType<typeof billSchema>;
export type BillDraft = InferType<typeof billDraftSchema>;
export type Transaction = InferType<typeof transactionSchema>;
export type Debt = InferType<typeof debtSchema>;

/** The records that Finance reads and writes. */
export interface FinanceRecords extends LogRecords {
  bills: readonly Bill[];
  transactions: readonly Transaction[];
  debts: readonly Debt[];
}
