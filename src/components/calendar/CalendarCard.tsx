// The calendar's top card: the month's name and arrows, over the grid or the week's dates.
import { type ReactNode, useState } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Slab } from '@/components/ui/Card';
import { MonthHeading } from '@/components/ui/MonthHeading';
import { SwipeArea } from '@/components/ui/SwipeRow';
import { addDays, addMonths, type Day, firstDayOf, type Month, monthOf } from '@/lib/dates/days';
import { formatDay } from '@/lib/dates/format';
import { weekAround } from '@/lib/dates/monthGrid';
import { commonMessages } from '@/lib/i18n/common';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { MonthChooser } from './MonthChooser';
import { MonthGrid } from './MonthGrid';
import { type CalendarView, chooseDay, useChosenDay } from './place';

function WeekDates({ day }: { day: Day }): ReactNode {
  const { locale } = useModuleContext();
  const { first, last } = weekAround(day, locale.firstWeekday);
  return (
    <AppText
      variant="caption"
      tone="textSecond"
      aria-live="polite"
      style={useStyles().dates}
      testID="week-dates"
    >
      {`${formatDay(first, 'monthDay', locale)} – ${formatDay(last, 'monthDay', locale)}`}
    </AppText>
  );
}

export function CalendarCard({ view }: { view: CalendarView }): ReactNode {
  const day = useChosenDay();
  const styles = useStyles();
  const common = useTexts(commonMessages);
  const { today } = useModuleContext();
  const [isChoosing, setIsChoosing] = useState(false);
  const month = monthOf(day);
  const goTo = (next: Day): void => {
    setIsChoosing(false);
    chooseDay(next);
  };
  const goToMonth = (next: Month): void => goTo(next === monthOf(today) ? today : firstDayOf(next));
  const turn = (steps: number): void =>
    view === 'week' ? goTo(addDays(day, 7 * steps)) : goToMonth(addMonths(month, steps));
  return (
    <Slab style={styles.card}>
      <SwipeArea onSwipe={turn}>
        <MonthHeading
          month={month}
          unit={view}
          onTurn={turn}
          chooser={{ isOpen: isChoosing, onToggle: () => setIsChoosing(!isChoosing) }}
          todayLabel={common.today}
          onToday={() => goTo(today)}
          style={styles.heading}
          testID="calendar"
        />
        {isChoosing && <MonthChooser shown={month} onChoose={goToMonth} />}
        {!isChoosing && (view === 'week' ? <WeekDates day={day} /> : <MonthGrid selected={day} />)}
      </SwipeArea>
    </Slab>
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  // On a narrow phone the card reaches into the margins, so that seven thumb-sized days fit.
  card:
    gutter < space.lg
      ? { marginHorizontal: space.xs - gutter, paddingVertical: space.sm }
      : { padding: space.sm },
  heading: { paddingLeft: space.sm },
  dates: { paddingHorizontal: space.sm, paddingBottom: space.xs },
}));
