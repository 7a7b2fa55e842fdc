// The Finance module's screen, with a tab each for bills, transactions and debts.
import { type Href, router } from 'expo-router';
import ChartPie from 'lucide-react-native/icons/chart-pie';
import type { ReactNode } from 'react';

import { useModuleContext, useModulePlans, useTexts } from '@/components/hooks/context';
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

interface TabProps {
  tab: Tab;
  onTab(tab: Tab): void;
}

interface Props<Item> extends TabProps {
  rows: readonly (Item | StaticRow)[];
  renderRow(item: Item): ReactNode;
  /** Between the tabs and the rows. */
  children?: ReactNode;
}

/** The frame around each tab's rows: the title, the Statistics button, "+" and the tabs. */
function FinanceList<Item extends { id: string }>({ tab, onTab, children, ...list }: Props<Item>): ReactNode {
  const t = useTexts(financeMessages);
  const title = useTexts(financeModule.title);
  const { glyph, editor } = KINDS[tab];
  return (
    <ListScreen
      {...list}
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
      onAdd={() => router.push(editor())}
      empty={{ icon: glyphs[glyph], ...t.empty[tab] }}
    >
      <Choices
        label={title}
        options={TABS.map((value) => ({ value, label: t.tabs[value] }))}
        value={tab}
        onChange={onTab}
        testID="finance"
      />
      {children}
    </ListScreen>
  );
}

function BillList(tabs: TabProps): ReactNode {
  const t = useTexts(financeMessages);
  const context = useModuleContext();
  const plans = useModulePlans(financeModule);
  const { unpaid, paid } = billGroups(plans, context.today);
  const due = paymentsDue(plans, context);
  return (
    <FinanceList
      {...tabs}
      rows={section(t.unpaid, unpaid).concat(section(t.paid, paid))}
      renderRow={({ occurrence }: BillLine) => <BillRow occurrence={occurrence} />}
    >
      {/* It stays when nothing is due, or the last payment would shift the rows under the finger. */}
      {unpaid.length + paid.length > 0 && (
        <Card>
          <Totals label={t.dueSoon(due.count)} totals={due.totals} testID="bills-due" />
          {due.varying > 0 && (
            <AppText variant="caption" tone="textSecond">
              {t.notCounted(due.varying)}
            </AppText>
          )}
        </Card>
      )}
    </FinanceList>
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

function TransactionList(tabs: TabProps): ReactNode {
  const rows = latestFirst(useStore((state) => state.transactions));
  return (
    <FinanceList
      {...tabs}
      rows={rows}
      renderRow={(row: Transaction) => <TransactionRow transaction={row} />}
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

function DebtList(tabs: TabProps): ReactNode {
  const t = useTexts(financeMessages);
  const { open, settled } = debtGroups(useStore((state) => state.debts));
  return (
    <FinanceList
      {...tabs}
      rows={section(t.open, open).concat(section(t.settled, settled))}
      renderRow={(debt: Debt) => <DebtRow debt={debt} />}
    />
  );
}

const LISTS = { bills: BillList, transactions: TransactionList, debts: DebtList };

export function FinanceScreen(): ReactNode {
  const [tab, setTab] = useRouteTab(TABS);
  const List = LISTS[tab];
  return <List tab={tab} onTab={setTab} />;
}
