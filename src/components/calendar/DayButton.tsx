// One day of the month grid. A tap lists its items, and a long press adds a reminder on it.
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import { useLocale, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Touchable } from '@/components/ui/Touchable';
import type { DayLoad } from '@/data/agenda/calendar';
import { dateOf, type Day } from '@/lib/dates/days';
import { formatDay } from '@/lib/dates/format';
import { themedStyles } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { calendarMessages } from './messages';
import { addReminderOn, chooseDay } from './place';

/** Just under a seventh, so that rounding cannot wrap a week's last day. */
export const DAY_WIDTH_PERCENT = 14.28;

interface Props extends DayLoad {
  day: Day;
  isToday: boolean;
  isSelected: boolean;
}

export const DayButton = memo(function DayButton({
  day,
  isToday,
  isSelected,
  count,
  hasOnlyRoutines,
}: Props): ReactNode {
  const styles = useStyles();
  const t = useTexts(calendarMessages);
  const date = formatDay(day, 'full', useLocale());
  return (
    <Touchable
      role="radio"
      feedback="dim"
      aria-checked={isSelected}
      aria-label={count > 0 ? `${date}, ${hasOnlyRoutines ? t.routines(count) : t.items(count)}` : date}
      onPress={() => chooseDay(day)}
      onLongPress={() => addReminderOn(day)}
      style={styles.cell}
      testID={`day-${day}`}
    >
      <View style={[styles.disc, isToday && styles.today, isSelected && styles.selected]}>
        <AppText
          variant="strong"
          tone={isSelected ? 'onAccent' : isToday ? 'blue' : 'text'}
          maxFontSizeMultiplier={1.4}
        >
          {dateOf(day)}
        </AppText>
      </View>
      {count > 0 && <View style={hasOnlyRoutines ? styles.quietDot : styles.dot} testID="day-dot" />}
    </Touchable>
  );
});

const DISC = 36;
const DOT = 7;
const QUIET_DOT = 3;

const useStyles = themedStyles(({ colors }) => ({
  cell: {
    width: `${DAY_WIDTH_PERCENT}%`,
    height: space.xxl,
    alignItems: 'center',
    justifyContent: 'flex-start',
  },
  disc: {
    width: DISC,
    height: DISC,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
  today: { borderWidth: 1.5, borderColor: colors.blue },
  selected: { backgroundColor: colors.blue },
  dot: { width: DOT, height: DOT, marginTop: 1, borderRadius: radius.pill, backgroundColor: colors.blue },
  quietDot: {
    width: QUIET_DOT,
    height: QUIET_DOT,
    marginTop: 3,
    borderRadius: radius.pill,
    backgroundColor: colors.textThird,
  },
}));
