// Today: the day's items from all modules, then what is coming, then the pinned notes.
import Sun from 'lucide-react-native/icons/sun';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AgendaRow } from '@/components/agenda/AgendaRow';
import { AlertsBanner } from '@/components/alerts/AlertsBanner';
import { BackupNotice } from '@/components/backup/BackupNotice';
import { usePlans, useTexts, useTime, useToday } from '@/components/hooks/context';
import { AdBanner } from '@/components/premium/AdBanner';
import { QuickAddBar } from '@/components/quickAdd/QuickAddBar';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { Screen } from '@/components/ui/Screen';
import { occurrenceKey } from '@/data/agenda/plan';
import { isLate, todayAgenda } from '@/data/agenda/today';
import { figuresOf, todayRows } from '@/data/agenda/todayRows';
import { space } from '@/theme/tokens';

import { FilterChips, useFilter } from './filter';
import { FirstLaunchCard } from './FirstLaunchCard';
import { Greeting, useIsEvening } from './Greeting';
import { dashboardMessages } from './messages';
import { NextDays, TomorrowLine } from './NextDays';
import { PinnedNotes } from './PinnedNotes';
import { Summary } from './Summary';
import { chooseTypeToAdd } from './typeChooser';
import { useDayRows } from './useDayRows';

function DayList(): ReactNode {
  const t = useTexts(dashboardMessages);
  const today = useToday();
  const now = useTime();
  const isEvening = useIsEvening();
  const filter = useFilter();
  const plans = usePlans();
  const listId = filter.list?.id;
  const items = todayRows(todayAgenda(plans, today), today, now, listId);
  const figures = figuresOf(items);
  const rows = useDayRows(items, figures, now, filter);
  return (
    <CardList
      rows={rows}
      keyOf={occurrenceKey}
      renderRow={(item) => (
        <AgendaRow item={item} listDay={today} isLate={isLate(item, today, now)} name="agenda" />
      )}
      firstRows={13}
      openingItems={5}
      header={
        <>
          <Greeting filter={filter} />
          <Summary due={figures.due} overdue={figures.overdue} filter={filter} />
          <AlertsBanner />
          <FilterChips filter={filter} />
          {isEvening && !filter.figure && <TomorrowLine listId={listId} />}
          <FirstLaunchCard />
          <BackupNotice />
        </>
      }
      empty={
        <View style={styles.empty}>
          <EmptyState icon={Sun} title={t.empty} hint={t.emptyHint} onAdd={chooseTypeToAdd} />
        </View>
      }
      footer={
        filter.figure ? undefined : (
          <>
            <NextDays listId={listId} />
            {!listId && <PinnedNotes />}
          </>
        )
      }
    />
  );
}

export function DashboardScreen(): ReactNode {
  const footer = (
    <>
      <QuickAddBar />
      <AdBanner />
    </>
  );
  return (
    <Screen inTabs footer={footer}>
      <DayList />
    </Screen>
  );
}

const styles = StyleSheet.create({ empty: { marginBottom: space.md } });
