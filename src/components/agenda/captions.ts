// The parts of a row's caption that Today, the calendar and the Reminders screen have in common.
import { useLocale, useTexts } from '@/components/hooks/context';
import { agendaMessages } from '@/data/agenda/messages';
import { snoozedOccurrences } from '@/data/agenda/nextAlarm';
import { countStepsDone, type Occurrence, type Plan } from '@/data/agenda/plan';
import type { Slot } from '@/data/schedule/schedule';
import { useClock } from '@/data/services/clock';
import { useStore } from '@/data/storage/store';
import { formatTime } from '@/lib/dates/format';
import { plannedTime, toPlannedAt } from '@/lib/dates/wallClock';

/** "Snoozed until 09:10", while a snooze runs on this occurrence or, without a slot, on any of the plan's. */
export function useSnoozeCaption(plan: Plan, slot?: Slot): string | undefined {
  const t = useTexts(agendaMessages);
  const locale = useLocale();
  const snoozes = useStore((state) => state.alerts.snoozes);
  const snoozed = snoozedOccurrences(plan, snoozes).filter(
    ({ occurrence }) => !slot || occurrence.slot === slot,
  );
  const end = useClock(({ today, time }) => snoozed.find(({ at }) => at > toPlannedAt(today, time))?.at);
  const time = end && plannedTime(end);
  return time && t.snoozedUntil(formatTime(time, locale));
}

/** "1/3 steps". */
export function useStepsCaption(item: Occurrence): string | undefined {
  const t = useTexts(agendaMessages);
  const count = item.plan.steps?.length;
  return count ? t.steps(countStepsDone(item), count) : undefined;
}

export const useListName = ({ listId }: Plan): string | undefined =>
  useStore((state) => state.reminderLists.find(({ id }) => id === listId)?.name);
