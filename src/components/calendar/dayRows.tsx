// The rows beneath the calendar: one day's items, or a week's under a heading for each day.
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Plus from 'lucide-react-native/icons/plus';
import Repeat from 'lucide-react-native/icons/repeat';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { useModuleContext, usePlans, useTexts } from '@/components/hooks/context';
import { AppText, SectionLabel } from '@/components/ui/AppText';
import { IconButton } from '@/components/ui/Button';
import { StaticRow } from '@/components/ui/CardList';
import { Icon } from '@/components/ui/Icon';
import { Touchable } from '@/components/ui/Touchable';
import { isRoutine, occurrencesBetween, occurrencesOn } from '@/data/agenda/calendar';
import type { Occurrence } from '@/data/agenda/plan';
import { addDays, type Day } from '@/lib/dates/days';
import { formatDay } from '@/lib/dates/format';
import { weekAround } from '@/lib/dates/monthGrid';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { groupBy, partition } from '@/lib/lists';
import { themedStyles } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { calendarMessages } from './messages';
import { addReminderOn, type CalendarView } from './place';

type Rows = (Occurrence | StaticRow)[];

/** In the week view, more daily routines than this are folded into one line, or they would bury the other items. */
const UNFOLDED_ROUTINES = 3;

/** How many titles that line names. It has no room for more. */
const NAMED_ROUTINES = 8;

function DayHeading({ day, view, isFirst }: { day: Day; view: CalendarView; isFirst: boolean }): ReactNode {
  const styles = useStyles();
  const t = useTexts(calendarMessages);
  const common = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const date = formatDay(day, 'heading', locale);
  const text =
    view === 'week' ? caption(formatDay(day, 'short', locale), day === today && common.today) : date;
  return (
    <View style={[styles.row, !isFirst && styles.divided]}>
      <View style={styles.fill}>
        <SectionLabel text={text} tone={view === 'month' || day === today ? 'blue' : 'textSecond'} />
      </View>
      <IconButton
        icon={Plus}
        label={t.addOn(date)}
        tone="blue"
        edge
        onPress={() => addReminderOn(day)}
        testID="calendar-add"
      />
    </View>
  );
}

interface RoutinesProps {
  routines: readonly Occurrence[];
  isOpen: boolean;
  onPress(): void;
}

function RoutinesLine({ routines, isOpen, onPress }: RoutinesProps): ReactNode {
  const styles = useStyles();
  const t = useTexts(calendarMessages);
  // A series counts once, however many times a day it has.
  const titles = [...new Map(routines.map(({ plan, title }) => [plan.id, title])).values()];
  return (
    <Touchable
      feedback="dim"
      aria-expanded={isOpen}
      onPress={onPress}
      style={styles.row}
      testID="week-routines"
    >
      <View style={styles.icon}>
        <Icon icon={Repeat} size={size.smallIcon} />
      </View>
      <AppText variant="caption" tone="textThird" numberOfLines={1} style={styles.fill}>
        {caption(t.routines(titles.length), titles.slice(0, NAMED_ROUTINES).join(', '))}
      </AppText>
      <Icon icon={isOpen ? ChevronDown : ChevronRight} size={size.smallIcon} />
    </Touchable>
  );
}

export function useCalendarRows(chosen: Day, view: CalendarView): Rows {
  const t = useTexts(calendarMessages);
  const { locale } = useModuleContext();
  const plans = usePlans();
  const [unfolded, setUnfolded] = useState<readonly Day[]>([]);

  if (view === 'month') {
    const items = occurrencesOn(plans, chosen);
    const empty = new StaticRow('empty', <AppText tone="textSecond">{t.empty}</AppText>);
    return [
      new StaticRow('day', <DayHeading day={chosen} view={view} isFirst />),
      ...(items.length > 0 ? items : [empty]),
    ];
  }

  const { first, last } = weekAround(chosen, locale.firstWeekday);
  const itemsByDay = groupBy(occurrencesBetween(plans, first, last), ({ dueDay }) => dueDay);
  return Array.from({ length: 7 }, (_, offset) => addDays(first, offset)).flatMap((day): Rows => {
    const heading = new StaticRow(day, <DayHeading day={day} view={view} isFirst={day === first} />);
    const items = itemsByDay.get(day) ?? [];
    const [routines, others] = partition(items, isRoutine);
    if (routines.length <= UNFOLDED_ROUTINES) return [heading, ...items];
    const isOpen = unfolded.includes(day);
    const toggle = (): void =>
      setUnfolded(isOpen ? unfolded.filter((one) => one !== day) : [...unfolded, day]);
    const line = new StaticRow(
      `${day} routines`,
      <RoutinesLine routines={routines} isOpen={isOpen} onPress={toggle} />,
    );
    return [heading, ...others, line, ...(isOpen ? routines : [])];
  });
}

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row', alignItems: 'center' },
  divided: { borderTopWidth: 1, borderTopColor: colors.hairline },
  fill: { flex: 1 },
  icon: { width: size.target, paddingLeft: space.sm - 1 },
}));
