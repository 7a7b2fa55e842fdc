// The Finance module's screen, with a tab each for bills, transactions and debts.
import { type Href, router } from 'expo-router';
import ChartPie from 'lucide-react-native/icons/chart-pie';
import { type ReactNode, useMemo } from 'react';

import { useModuleContext, useModulePlans, useTexts, useToday } from '@/components/hooks/context';
import { useRouteTab } from '@/components/hooks/navigation';
import { Totals } from '@/components/money/Totals';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { section, type StaticRow } from '@/components/ui/CardList';
import { Choices } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { agendaMessages } from '@/data/agenda/messages';
import type { Plan } from '@/data/agenda/plan';
import { financeModule } from '@/data/modules/finance';
import { billEditor } from '@/data/modules/finance/bills';
import { categoryName } from '@/data/modules/finance/categories';
import { debtEditor, describeDebt, isSettled, remainingOf } from '@/data/modules/finance/debts';
import {
  billGroups,
  type BillLine,
  debtGroups,
  latestFirst,
  paymentsDue,
  transactionEditor,
} from '@/data/modules/finance/lists';
import { financeMessages } from '@/data/modules/finance/messages';
import type { Debt, Transaction } from '@/data/modules/finance/schema';
import { useStore } from '@/data/storage/store';
import { formatRelativeDay } from '@/lib/dates/format';
import type { Glyph } from '@/lib/glyphs';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

import { BillRow } from './BillRow';

const TABS = ['bills', 'transactions', 'debts'] as const;

type Tab = (typeof TABS)[number];

const KINDS: Record<Tab, { glyph: Glyph; editor(): Href }> = {
  bills: { glyph: 'bill', editor: billEditor },
  transactions: { glyph: 'transaction', editor: transactionEditor },
  debts: { glyph: 'debt', editor: debtEditor },
};

function PaymentsDueCard({ plans }: { plans: readonly Plan[] }): ReactNode {
  const t = useTexts(financeMessages);
  const context = useModuleContext();
  const { count, totals, varying } = paymentsDue(plans, context);
  return (
    <Card>
      <Totals label={t.dueSoon(count)} totals={totals} testID="bills-due" />
      {varying > 0 && (
        <AppText variant="caption" tone="textSecond">
          {t.notCounted(varying)}
        </AppText>
      )}
    </Card>
  );
}

function TransactionRow({ transaction }: { transaction: Transaction }): ReactNode {
  const { today, locale } = useModuleContext();
  const { id, type, amountMinor, currency, date, note } = transaction;
  const isIncome = type === 'income';
  return (
    <Row
      title={categoryName(transaction, locale.language)}
      caption={caption(formatRelativeDay(date, today, locale), note)}
      value={(isIncome ? '+' : '−') + formatMoney(amountMinor, currency, locale.language)}
      valueColor={isIncome ? 'blue' : undefined}
      onPress={() => router.push(transactionEditor(id))}
      testID="transaction-row"
    />
  );
}

function DebtRow({ debt }: { debt: Debt }): ReactNode {
  const t = useTexts(financeMessages);
  const agenda = useTexts(agendaMessages);
  const context = useModuleContext();
  const { today, locale, currency } = context;
  const settled = isSettled(debt);
  const dueDate = settled ? undefined : debt.dueDate;
  const isOverdue = dueDate !== undefined && dueDate < today;
  return (
    <Row
      title={debt.counterparty}
      caption={caption(
        settled && t.settled,
        describeDebt(debt, debt.amountMinor, context),
        isOverdue && agenda.overdue,
        dueDate && formatRelativeDay(dueDate, today, locale),
      )}
      captionTone={isOverdue ? 'olive' : undefined}
      value={t.remaining(formatMoney(remainingOf(debt), debt.currency ?? currency, locale.language))}
      valueColor={settled ? 'textThird' : undefined}
      faded={settled}
      onPress={() => router.push(debtEditor(debt.id))}
      testID="debt-row"
    />
  );
}

type Item = BillLine | Transaction | Debt;

function renderRow(item: Item): ReactNode {
  if ('occurrence' in item) return <BillRow occurrence={item.occurrence} />;
  return 'counterparty' in item ? <DebtRow debt={item} /> : <TransactionRow transaction={item} />;
}

function useRows(tab: Tab, plans: readonly Plan[]): readonly (Item | StaticRow)[] {
  const t = useTexts(financeMessages);
  const today = useToday();
  const transactions = useStore((state) => state.transactions);
  const debts = useStore((state) => state.debts);
  return useMemo(() => {
    if (tab === 'transactions') return latestFirst(transactions);
    if (tab === 'debts') {
      const { open, settled } = debtGroups(debts);
      return section(t.open, open).concat(section(t.settled, settled));
    }
    const { unpaid, paid } = billGroups(plans, today);
    return section(t.unpaid, unpaid).concat(section(t.paid, paid));
  }, [tab, transactions, debts, plans, today, t]);
}

export function FinanceScreen(): ReactNode {
  const t = useTexts(financeMessages);
  const title = useTexts(financeModule.title);
  const { tab, listedTab, setTab } = useRouteTab(TABS);
  const plans = useModulePlans(financeModule);
  const rows = useRows(listedTab, plans);
  return (
    <ListScreen
      title={title}
      actions={
        <Button
          kind="link"
          icon={ChartPie}
          label={t.statistics}
          onPress={() => router.push('/finance/statistics')}
          testID="statistics"
        />
      }
      onAdd={() => router.push(KINDS[tab].editor())}
      page={listedTab}
      rows={rows}
      renderRow={renderRow}
      empty={{ icon: glyphs[KINDS[listedTab].glyph], ...t.empty[listedTab] }}
    >
      <Choices
        label={title}
        options={TABS.map((value) => ({ value, label: t.tabs[value] }))}
        value={tab}
        onChange={setTab}
        testID="finance"
      />
      {/* It stays when nothing is due, or the last payment would shift the rows under the finger. */}
      {listedTab === 'bills' && rows.length > 0 && <PaymentsDueCard plans={plans} />}
    </ListScreen>
  );
}
