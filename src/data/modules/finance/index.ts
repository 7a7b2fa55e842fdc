import { defineCollection, defineModule, perRecord } from '@/data/module';
import { caption, type Localized } from '@/lib/i18n/messages';
import { formatTotals } from '@/lib/money/format';

import { billType, planOfBill, withBillExpense } from './bills';
import { debtType, planOfDebt, withDebtPayment } from './debts';
import { paymentsDue } from './lists';
import { billSchema, debtSchema, transactionSchema } from './schema';
import { financeEntries } from './search';
import { withAdvancedSettledBefore, withReopenedDate } from './settledBefore';

const dueSoon: Localized<(count: number) => string> = {
  en: (count) => `${count === 1 ? 'payment' : 'payments'} due within 7 days`,
  tr: () => 'bekleyen ödeme',
};

export const financeModule = defineModule({
  name: 'finance',
  title: { en: 'Finance', tr: 'Finans' },
  glyph: 'finance',
  href: '/finance',
  collections: {
    bills: defineCollection({ label: { en: 'Bills', tr: 'Faturalar' }, schema: () => billSchema }),
    transactions: defineCollection({
      label: { en: 'Transactions', tr: 'İşlemler' },
      schema: () => transactionSchema,
    }),
    debts: defineCollection({ label: { en: 'Debts', tr: 'Borçlar' }, schema: () => debtSchema }),
  },
  creatable: [
    { label: billType.label, glyph: 'bill', href: '/finance/bill-edit' },
    {
      label: { en: 'Income or expense', tr: 'Gelir veya gider' },
      glyph: 'transaction',
      href: '/finance/transaction-edit',
    },
    { label: debtType.label, glyph: 'debt', href: '/finance/debt-edit' },
  ],
  tile(_, context, plans) {
    const { language } = context.locale;
    const { count, totals } = paymentsDue(plans, context);
    return {
      figure: String(count),
      caption: caption(dueSoon[language](count), formatTotals(totals, language)),
    };
  },
  plans: ({ bills, debts }) => [perRecord(bills, planOfBill), perRecord(debts, planOfDebt)],
  onSettled(records, occurrence, outcome) {
    const { plan } = occurrence;
    if (plan.type === debtType) {
      const debt = records.debts.find(({ id }) => id === plan.sourceId);
      return debt ? withDebtPayment(records, debt, outcome) : {};
    }
    const bill = records.bills.find(({ id }) => id === plan.sourceId);
    if (!bill) return {};
    return {
      ...withBillExpense(records, bill, occurrence, outcome),
      ...(!outcome && withReopenedDate(records, bill, occurrence)),
    };
  },
  tidy: (records, now) => withAdvancedSettledBefore(records, now),
  // Wrapped, so that its file loads on the first search and not at launch.
  searchEntries: (records) => financeEntries(records),
});
