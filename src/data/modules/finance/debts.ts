// Debts: what remains of each, how they show on the agenda, and what a tick pays.
import type { Href } from 'expo-router';

import { ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext, RecordContext } from '@/data/module';
import { lastSettledSlot } from '@/data/schedule/log';
import type { Outcome } from '@/data/schedule/outcomes';
import { singleSchedule } from '@/data/schedule/schedule';
import { caption, type Localized } from '@/lib/i18n/messages';
import type { Currency, Minor, Money } from '@/lib/money/currencies';
import { formatMoney } from '@/lib/money/format';
import { totalsByCurrency } from '@/lib/money/totals';

import type { Debt, FinanceRecords } from './schema';

export const debtEditor = (id?: string): Href => ({ pathname: '/finance/debt-edit', params: { id } });

export const DIRECTIONS: Record<Debt['direction'], Localized> = {
  owe: { en: 'I owe', tr: 'Borcum' },
  owed: { en: 'Owed to me', tr: 'Alacağım' },
};

export const debtType: PlanType = {
  glyph: 'debt',
  label: { en: 'Debt', tr: 'Borç' },
  doneLabel: { en: 'Settled', tr: 'Kapandı' },
  whenMissed: 'each',
  editor: (plan) => debtEditor(plan.sourceId),
};

export const remainingOf = ({ amountMinor, paidMinor }: Debt): Minor => Math.max(0, amountMinor - paidMinor);

/** Goes by the amounts. The stored `settled` flag is only kept in step with them, for backups. */
export const isSettled = ({ amountMinor, paidMinor }: Debt): boolean => paidMinor >= amountMinor;

export function withSettledFlag(debt: Debt): Debt {
  const { paidBeforeMinor: _, ...unticked } = debt;
  return isSettled(debt) ? { ...debt, settled: true } : { ...unticked, settled: false };
}

export function openDebtTotals(
  debts: FinanceRecords['debts'],
  direction: Debt['direction'],
  defaultCurrency: Currency,
): Money[] {
  const open = debts.filter((debt) => debt.direction === direction && !isSettled(debt));
  return totalsByCurrency(open, remainingOf, defaultCurrency);
}

/** A tick pays what remains. Taking it back restores the part that was paid before. */
export function withDebtPayment(
  { debts }: FinanceRecords,
  debt: Debt,
  outcome: Outcome | undefined,
): Partial<FinanceRecords> {
  const changed = withSettledFlag(
    outcome && !outcome.skipped
      ? { ...debt, paidMinor: debt.amountMinor, paidBeforeMinor: debt.paidMinor }
      : { ...debt, paidMinor: debt.paidBeforeMinor ?? debt.paidMinor },
  );
  return { debts: debts.map((other) => (other === debt ? changed : other)) };
}

/** Whose debt it is, and this much of it: "I owe · ₺300.00". */
export function describeDebt(
  debt: Debt,
  minor: Minor,
  { locale: { language }, currency }: RecordContext,
): string {
  return caption(
    DIRECTIONS[debt.direction][language],
    formatMoney(minor, debt.currency ?? currency, language),
  );
}

export function planOfDebt(debt: Debt, context: PlanContext): Plan | undefined {
  const { log } = context;
  const { id, dueDate, paidBeforeMinor = debt.paidMinor } = debt;
  // A settled debt stays on the agenda only if a tick settled it.
  const day = isSettled(debt) ? lastSettledSlot(log) : dueDate;
  if (!day) return undefined;
  const due = remainingOf({ ...debt, paidMinor: paidBeforeMinor });
  return {
    id,
    type: debtType,
    sourceModule: 'finance',
    sourceId: id,
    kind: 'reminder',
    title: debt.counterparty,
    detail: describeDebt(debt, due, context),
    schedule: singleSchedule(day),
    log,
    alerts: ON_TIME,
  };
}
