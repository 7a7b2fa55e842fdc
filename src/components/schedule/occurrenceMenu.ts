// The "…" menu of an occurrence, the same for every record that has a schedule.
import { router } from 'expo-router';
import AlarmClockOff from 'lucide-react-native/icons/alarm-clock-off';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import Clock from 'lucide-react-native/icons/clock';
import History from 'lucide-react-native/icons/history';
import Moon from 'lucide-react-native/icons/moon';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import Sunrise from 'lucide-react-native/icons/sunrise';

import { ask, type DialogOption } from '@/components/ui/dialogs';
import type { LucideIcon } from '@/components/ui/Icon';
import { refreshed, skipOccurrence } from '@/data/agenda/actions';
import type { AgendaItem } from '@/data/agenda/missed';
import { openOn } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { endPause, moveOccurrence } from '@/data/edits/actions';
import { quickMoves } from '@/data/edits/quickMoves';
import { switchAlarmOff } from '@/data/modules/reminders/actions';
import { comingPause, isOff, isPastEnd, isSeries, lastPeriod } from '@/data/schedule/schedule';
import { currentContext, currentTexts } from '@/data/services/context';
import { formatRelativeDay, formatTime, formatWhen } from '@/lib/dates/format';
import { plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';

import { scheduleMessages } from './messages';

type Option = DialogOption<() => void>;

const MOVE_ICONS = {
  today: CalendarCheck,
  hour: Clock,
  evening: Moon,
  tomorrow: Sunrise,
  hourLater: Clock,
  dayLater: Sunrise,
  weekLater: CalendarPlus,
};

function option(name: string, label: string, icon: LucideIcon, run: () => void): Option {
  return { value: run, label, icon, testID: `menu-${name}` };
}

/** Whether the occurrence's record has a schedule, and so a menu. */
export const hasMenu = ({ plan }: Occurrence): boolean => plan.type.collection !== undefined;

function moveOptions(item: AgendaItem): Option[] {
  const t = currentTexts(scheduleMessages);
  const { today, locale } = currentContext();
  const params = { id: item.plan.id, slot: item.slot };
  return [
    ...quickMoves(item, new Date()).map(({ name, to }) => {
      const time = plannedTime(to);
      const day =
        (name === 'dayLater' || name === 'weekLater') && formatRelativeDay(plannedDay(to), today, locale);
      const label = caption(t.moves[name], day || (time && formatTime(time, locale)));
      return option(name, label, MOVE_ICONS[name], () => moveOccurrence(item, to, new Date()));
    }),
    option('move', t.moveElsewhere, CalendarClock, () =>
      router.push({ pathname: '/reminders/move-edit', params }),
    ),
  ];
}

function seriesOptions({ plan, slot }: Occurrence): Option[] {
  const t = currentTexts(scheduleMessages);
  const { today } = currentContext();
  const params = { id: plan.id, slot };
  const pause = comingPause(plan.schedule, today);
  const isRunning =
    lastPeriod(plan.schedule).repeat && !isOff(plan.schedule) && !isPastEnd(plan.schedule, today);
  const isPaused = pause !== undefined && pause.from <= today;
  return [
    ...(pause
      ? [
          option('resume', isPaused ? t.resume : t.cancelPause, Play, () =>
            endPause(plan.id, pause, new Date()),
          ),
        ]
      : []),
    ...(isRunning
      ? [option('pause', t.pause, Pause, () => router.push({ pathname: '/reminders/pause-edit', params }))]
      : []),
    option('history', t.history, History, () => router.push({ pathname: '/reminders/history', params })),
  ];
}

/** Skip, move, pause and the like. */
export async function openOccurrenceMenu(stale: AgendaItem): Promise<void> {
  const item = refreshed(stale);
  if (!item) return;
  const t = currentTexts(scheduleMessages);
  const { today, locale } = currentContext();
  const { plan, repeat, missedCount } = item;
  const isOpen = openOn(plan, item.slot) !== undefined;
  const skipLabel =
    missedCount && item.dueDay < today ? t.skipMissed : plan.kind === 'alarm' ? t.skipRing : t.skip;
  const run = await ask({
    title: item.title,
    message: isOpen ? formatWhen(item.dueDay, item.time, today, locale) : undefined,
    options: [
      ...(isOpen && repeat
        ? [option('skip', skipLabel, SkipForward, () => skipOccurrence(item, new Date()))]
        : []),
      ...(isOpen || !repeat ? moveOptions(item) : []),
      ...(isSeries(plan.schedule) ? seriesOptions(item) : []),
      ...(isOpen && plan.kind === 'alarm'
        ? [option('off', t.switchOff, AlarmClockOff, () => switchAlarmOff(plan, new Date()))]
        : []),
    ],
  });
  run?.();
}
