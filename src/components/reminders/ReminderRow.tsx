// One reminder or alarm in the Reminders screen's list.
import { router } from 'expo-router';
import Flag from 'lucide-react-native/icons/flag';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useListName, useSnoozeCaption, useStepsCaption } from '@/components/agenda/captions';
import { tickOccurrence } from '@/components/agenda/tick';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MenuButton } from '@/components/schedule/MenuButton';
import { describePause } from '@/components/schedule/messages';
import { CheckMark } from '@/components/ui/CheckMark';
import { glyphs } from '@/components/ui/glyphs';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Toggle } from '@/components/ui/Toggle';
import { describeSchedule } from '@/data/agenda/describe';
import { agendaMessages } from '@/data/agenda/messages';
import type { Occurrence, Plan } from '@/data/agenda/plan';
import { upcoming } from '@/data/edits/actions';
import { switchAlarmOff, switchAlarmOn } from '@/data/modules/reminders/actions';
import type { OverviewRow } from '@/data/modules/reminders/overview';
import { reminderEditor } from '@/data/modules/reminders/plans';
import { isOff } from '@/data/schedule/schedule';
import { askForAlertPermission } from '@/data/services/alerts/permission';
import { useClock } from '@/data/services/clock';
import { reportFailure } from '@/data/services/notices';
import { formatTime, formatWhen } from '@/lib/dates/format';
import { toPlannedAt } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { size } from '@/theme/tokens';

import { reminderMessages } from './messages';

interface Props extends OverviewRow {
  showsList: boolean;
  /** The row's own controls make way for the selection's ring. */
  isSelecting: boolean;
  onLongPress(): void;
}

function switchAlarm(alarm: Plan, isOn: boolean): void {
  if (!isOn) return switchAlarmOff(alarm, new Date());
  switchAlarmOn(alarm, new Date());
  askForAlertPermission().catch(reportFailure);
}

function useCaption(
  { standing, item, showsList }: Props,
  nextRing: Occurrence | undefined,
  snooze: string | undefined,
): string {
  const t = useTexts(reminderMessages);
  const agenda = useTexts(agendaMessages);
  const context = useModuleContext();
  const { today, locale } = context;
  const { plan, slot, dueDay, time, repeat, missedCount } = item;
  const list = useListName(plan);
  const steps = useStepsCaption(item);
  // An upcoming row's day is in its heading, and a series that is off or finished has no day to show.
  const showsDay = standing === 'overdue' || (standing !== 'upcoming' && !repeat);
  return caption(
    showsDay ? formatWhen(dueDay, time, today, locale) : time && formatTime(time, locale),
    snooze ??
      (nextRing &&
        nextRing.slot !== slot &&
        t.nextRing(formatWhen(nextRing.dueDay, nextRing.time, today, locale))),
    missedCount !== undefined && agenda.missedTimes(missedCount),
    describePause(plan.schedule, context),
    repeat && describeSchedule(plan.schedule, context),
    steps,
    showsList && list,
  );
}

export function ReminderRow(props: Props): ReactNode {
  const { standing, item, isSelecting, onLongPress } = props;
  const t = useTexts(reminderMessages);
  const common = useTexts(commonMessages);
  const now = useClock(({ today, time }) => toPlannedAt(today, time));
  const { plan, title, repeat, outcome, missedCount } = item;
  const isAlarm = plan.kind === 'alarm';
  const isInactive = standing === 'off' || standing === 'finished';
  const nextRing = isAlarm ? upcoming(plan, now) : undefined;
  const snooze = useSnoozeCaption(plan);
  // The editor and the menu are about what rings next, which is this occurrence while it is snoozed.
  const target = snooze ? item : (nextRing ?? item);
  // A series that has ended has nothing left to tick.
  const canTick = !isAlarm && (!isInactive || (outcome !== undefined && !repeat));
  return (
    <Row
      icon={canTick || isSelecting ? undefined : glyphs[plan.kind]}
      title={title}
      caption={useCaption(props, nextRing, snooze)}
      captionTone={standing === 'overdue' || missedCount ? 'olive' : undefined}
      faded={isInactive}
      onPress={() => router.push(reminderEditor(plan.id, isInactive ? undefined : target.slot))}
      onLongPress={onLongPress}
      leading={
        canTick &&
        !isSelecting && (
          <CheckMark
            label={`${common.done}: ${title}`}
            checked={outcome !== undefined}
            onPress={() => tickOccurrence(item)}
            testID="reminder-tick"
          />
        )
      }
      trailing={
        <>
          {plan.isFlagged && (
            <View role="img" aria-label={t.flagged} testID="reminder-flag">
              <Icon icon={Flag} tone="blue" size={size.smallIcon} />
            </View>
          )}
          {isAlarm && !isSelecting && (
            <Toggle
              bare
              label={t.isOn(title)}
              value={!isOff(plan.schedule) && Boolean(nextRing ?? snooze)}
              onChange={(isOn) => switchAlarm(plan, isOn)}
              testID="alarm-switch"
            />
          )}
          {!isSelecting && <MenuButton item={target} testID="reminder-more" />}
        </>
      }
      testID="reminder-row"
    />
  );
}
