// A month's days in seven columns, each with a dot when it has items.
import { type ReactNode, useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { useModuleContext, usePlans } from '@/components/hooks/context';
import { useSlicedWork } from '@/components/hooks/pacing';
import { AppText } from '@/components/ui/AppText';
import { dayLoads } from '@/data/agenda/calendar';
import { dateOf, type Day, firstDayOf, monthOf, weekFrom } from '@/lib/dates/days';
import { formatDay, formatWeekday } from '@/lib/dates/format';
import { monthGrid } from '@/lib/dates/monthGrid';
import { space } from '@/theme/tokens';

import { DAY_WIDTH_PERCENT, DayButton } from './DayButton';

function WeekdayNames(): ReactNode {
  const { locale } = useModuleContext();
  return (
    <View aria-hidden style={styles.names} testID="calendar-weekdays">
      {weekFrom(locale.firstWeekday).map((weekday) => (
        <AppText
          key={weekday}
          variant="caption"
          tone="textThird"
          centered
          maxFontSizeMultiplier={1.4}
          style={styles.fill}
        >
          {formatWeekday(weekday, 'short', locale)}
        </AppText>
      ))}
    </View>
  );
}

export function MonthGrid({ selected }: { selected: Day }): ReactNode {
  const { today, locale } = useModuleContext();
  const plans = usePlans();
  const month = monthOf(selected);
  const loads = useSlicedWork(useCallback(() => dayLoads(plans, month), [plans, month]));
  const { lead, days } = monthGrid(month, locale.firstWeekday);
  return (
    <>
      <WeekdayNames />
      <View
        role="radiogroup"
        aria-label={formatDay(firstDayOf(month), 'month', locale)}
        collapsable={false}
        style={styles.grid}
      >
        <View style={{ width: `${lead * DAY_WIDTH_PERCENT}%` }} />
        {/* Keyed by date, so that turning the month moves the cells and redraws few. */}
        {days.map((day) => (
          <DayButton
            key={dateOf(day)}
            day={day}
            isToday={day === today}
            isSelected={day === selected}
            count={loads?.get(day)?.count ?? 0}
            hasOnlyRoutines={loads?.get(day)?.hasOnlyRoutines ?? false}
          />
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  names: { flexDirection: 'row', paddingVertical: space.sm },
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  fill: { flex: 1 },
});
