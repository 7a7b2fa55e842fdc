// The calendar tab: a month with one day's items beneath it, or a whole week's items.
import { type ReactNode, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';

import { AgendaRow } from '@/components/agenda/AgendaRow';
import { useTexts, useTime, useToday } from '@/components/hooks/context';
import { shellMessages } from '@/components/shell/messages';
import { CardList } from '@/components/ui/CardList';
import { Chip } from '@/components/ui/Chip';
import { Title } from '@/components/ui/Header';
import { Screen } from '@/components/ui/Screen';
import { occurrenceKey } from '@/data/agenda/plan';
import { isLate } from '@/data/agenda/today';
import type { Day } from '@/lib/dates/days';
import { space } from '@/theme/tokens';

import { CalendarCard } from './CalendarCard';
import { useCalendarRows } from './dayRows';
import { calendarMessages } from './messages';
import { type CalendarView, chooseView, useCalendarPlace, useChosenDay } from './place';

const VIEWS = [
  { name: 'month', testID: 'calendar-month-view' },
  { name: 'week', testID: 'calendar-week' },
] as const;

function TitleAndViews(): ReactNode {
  const view = useCalendarPlace((place) => place.view);
  const t = useTexts(calendarMessages);
  return (
    <View style={styles.top}>
      <Title title={useTexts(shellMessages).tabs.calendar} />
      <View role="radiogroup" aria-label={t.view} style={styles.views}>
        {VIEWS.map(({ name, testID }) => (
          <Chip
            key={name}
            role="radio"
            label={t.views[name]}
            selected={name === view}
            onPress={() => chooseView(name)}
            testID={testID}
          />
        ))}
      </View>
    </View>
  );
}

function CalendarList({ day, view }: { day: Day; view: CalendarView }): ReactNode {
  const today = useToday();
  const now = useTime();
  const rows = useCalendarRows(day, view);
  return (
    <Screen inTabs testID={view === 'week' ? 'week' : undefined}>
      <CardList
        rows={rows}
        keyOf={occurrenceKey}
        renderRow={(item) => (
          <AgendaRow item={item} listDay={item.dueDay} isLate={isLate(item, today, now)} name="calendar" />
        )}
        firstRows={7}
        header={
          <>
            <TitleAndViews />
            <CalendarCard view={view} />
          </>
        }
      />
    </Screen>
  );
}

export function CalendarScreen(): ReactNode {
  const day = useChosenDay();
  const view = useCalendarPlace((place) => place.view);
  // The grid answers a tap at once. The rows follow in slices.
  const listedDay = useDeferredValue(day);
  const listedView = useDeferredValue(view);
  return <CalendarList day={listedDay} view={listedView} />;
}

const styles = StyleSheet.create({
  top: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'space-between' },
  views: { flexDirection: 'row', gap: space.sm },
});
