// The calendar's chosen day and view. They are kept outside the screen, so that Today can send the user to a day.
import { router } from 'expo-router';
import { create } from 'zustand';

import { useToday } from '@/components/hooks/context';
import { currentContext } from '@/data/services/context';
import { type Day, earlierDay, FIRST_DAY, laterDay } from '@/lib/dates/days';

export type CalendarView = 'month' | 'week';

/** The calendar stops short of the month whose last day stands for "no date". */
const LAST_SHOWN_DAY: Day = '2999-11-30';

/** With no `day`, the calendar is on today and follows it over midnight. */
export const useCalendarPlace = create<{ day?: Day; view: CalendarView }>(() => ({ view: 'month' }));

export function useChosenDay(): Day {
  const today = useToday();
  return useCalendarPlace(({ day }) => day) ?? today;
}

export function chooseDay(day: Day): void {
  const shown = laterDay(FIRST_DAY, earlierDay(day, LAST_SHOWN_DAY));
  useCalendarPlace.setState({ day: shown === currentContext().today ? undefined : shown });
}

export const chooseView = (view: CalendarView): void => useCalendarPlace.setState({ view });

export function openCalendarOn(day: Day): void {
  chooseDay(day);
  chooseView('month');
  router.navigate('/calendar');
}

export const addReminderOn = (day: Day): void =>
  router.push({ pathname: '/reminders/edit', params: { day } });
