import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { section } from '@/components/ui/CardList';
import { Row } from '@/components/ui/Row';
import { agendaMessages } from '@/data/agenda/messages';
import { describeDebt, isSettled, remainingOf } from '@/data/modules/finance/debts';
import { debtEditor } from '@/data/modules/finance/links';
import { debtGroups } from '@/data/modules/finance/lists';
import { financeMessages } from '@/data/modules/finance/messages';
import type { Debt } from '@/data/modules/finance/schema';
import { useStore } from '@/data/storage/store';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

import { FinanceList, type TabProps } from './FinanceList';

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

export function DebtList(tabs: TabProps): ReactNode {
  const t = useTexts(financeMessages);
  const { open, settled } = useStore(({ debts }) => debtGroups(debts));
  return (
    <FinanceList
      {...tabs}
      rows={section(t.open, open).concat(section(t.settled, settled))}
      renderRow={(debt: Debt) => <DebtRow debt={debt} />}
    />
  );
}
