import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { Totals } from '@/components/money/Totals';
import { AppText, SectionLabel } from '@/components/ui/AppText';
import { Card, Hairline } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { glyphs } from '@/components/ui/glyphs';
import { Header } from '@/components/ui/Header';
import { MonthHeading } from '@/components/ui/MonthHeading';
import { ScrollScreen } from '@/components/ui/Screen';
import { DIRECTIONS, openDebtTotals } from '@/data/modules/finance/debts';
import { transactionEditor } from '@/data/modules/finance/lists';
import { financeMessages } from '@/data/modules/finance/messages';
import { monthStatistics } from '@/data/modules/finance/statistics';
import { useStore } from '@/data/storage/store';
import { addMonths, monthOf } from '@/lib/dates/days';

import { CategoryPie } from './CategoryPie';
import { MonthBars } from './MonthBars';

function OpenDebts(): ReactNode {
  const t = useTexts(financeMessages);
  const { currency, locale } = useModuleContext();
  const debts = useStore((state) => state.debts);
  return (
    <Card>
      <AppText variant="heading" role="heading" aria-level={2}>
        {t.openDebts}
      </AppText>
      {(['owe', 'owed'] as const).map((direction) => (
        <Totals
          key={direction}
          label={DIRECTIONS[direction][locale.language]}
          totals={openDebtTotals(debts, direction, currency)}
          testID={`debts-${direction}`}
        />
      ))}
    </Card>
  );
}

export function StatisticsScreen(): ReactNode {
  const t = useTexts(financeMessages);
  const { today, currency, locale } = useModuleContext();
  const [month, setMonth] = useState(monthOf(today));
  const transactions = useStore((state) => state.transactions);
  const currencies = monthStatistics(transactions, month, currency, locale.language);
  return (
    <ScrollScreen>
      <Header title={t.statistics} />
      <MonthHeading
        month={month}
        onTurn={(months) => setMonth(addMonths(month, months))}
        todayLabel={t.thisMonth}
        onToday={() => setMonth(monthOf(today))}
        testID="statistics"
      />
      {currencies.length === 0 && (
        <EmptyState
          icon={glyphs.finance}
          title={t.nothingTitle}
          hint={t.nothingHint}
          onAdd={() => router.push(transactionEditor())}
        />
      )}
      {currencies.map((statistics) => (
        <Card key={statistics.currency} testID={`statistics-${statistics.currency}`}>
          <SectionLabel text={`${t.incomeAndExpense} · ${statistics.currency}`} />
          <MonthBars statistics={statistics} />
          <Hairline />
          <SectionLabel text={t.byCategory} />
          <CategoryPie statistics={statistics} />
        </Card>
      ))}
      <OpenDebts />
    </ScrollScreen>
  );
}
