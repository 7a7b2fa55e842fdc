// One occurrence of any module, as Today and the calendar list it.
import { router } from 'expo-router';
import Flag from 'lucide-react-native/icons/flag';
import Minus from 'lucide-react-native/icons/minus';
import Repeat from 'lucide-react-native/icons/repeat';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MenuButton } from '@/components/schedule/MenuButton';
import { hasMenu } from '@/components/schedule/occurrenceMenu';
import { AppText } from '@/components/ui/AppText';
import { CheckMark } from '@/components/ui/CheckMark';
import { glyphs } from '@/components/ui/glyphs';
import { Icon } from '@/components/ui/Icon';
import { SwipeRow } from '@/components/ui/SwipeRow';
import { Touchable } from '@/components/ui/Touchable';
import { agendaMessages } from '@/data/agenda/messages';
import type { DayItem } from '@/data/agenda/todayRows';
import type { Day } from '@/lib/dates/days';
import { formatRelativeDay, formatTime } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { useTheme } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { useListName, useSnoozeCaption, useStepsCaption } from './captions';
import { finishSwipe, postponeSwipe } from './swipes';
import { tickOccurrence } from './tick';

/** A long note is cut here before it is drawn. That is still more than the caption's two lines can show. */
const DETAIL_LENGTH = 200;

interface Props {
  item: DayItem;
  /** The day that the list is about. Items of other days show their date. */
  listDay: Day;
  isLate: boolean;
  /** The row's test id is `<name>-row`, and its tick's `<name>-tick`. */
  name: string;
}

/** The line beneath the title: when, how it stands, and what else the record says. */
function useCaption({ item, listDay, isLate }: Omit<Props, 'name'>): string {
  const { plan, dueDay, time, detail, outcome, missedCount, tally, hasLapsed } = item;
  const { type } = plan;
  const t = useTexts(agendaMessages);
  const { today, locale } = useModuleContext();
  const snooze = useSnoozeCaption(plan, item.slot);
  const steps = useStepsCaption(item);
  const list = useListName(plan);
  const lateness = type.lateWarning?.[locale.language] ?? (dueDay === listDay && t.overdue);
  return caption(
    dueDay !== listDay && formatRelativeDay(dueDay, today, locale),
    time && formatTime(time, locale),
    snooze ?? (isLate && lateness),
    hasLapsed && t.missed,
    outcome?.skipped && t.skipped,
    tally && t.tally(tally.done, tally.total),
    missedCount !== undefined && t.missedTimes(missedCount),
    steps,
    list,
    detail?.slice(0, DETAIL_LENGTH) || (!type.isPlain && type.label[locale.language]),
  );
}

export const AgendaRow = memo(function AgendaRow({ item, listDay, isLate, name }: Props): ReactNode {
  const { plan, slot, title, repeat, outcome } = item;
  const { type } = plan;
  const t = useTexts(agendaMessages);
  const { today, locale } = useModuleContext();
  const { isCramped } = useTheme();
  const details =
    useCaption({ item, listDay, isLate }) || (repeat && t.repeats) || (plan.isFlagged && t.flagged);
  const isUrgent = isLate && type.lateWarning !== undefined;
  const tone = isUrgent || item.hasLapsed ? 'clay' : isLate ? 'olive' : 'textThird';
  const icon = type.isPlain ? repeat && Repeat : glyphs[type.glyph];
  return (
    <SwipeRow
      leading={finishSwipe(item, locale.language)}
      trailing={postponeSwipe(item, today, locale.language)}
    >
      <View style={styles.row} testID={`${name}-row`}>
        <CheckMark
          label={`${type.doneLabel?.[locale.language] ?? t.done}: ${title}`}
          checked={outcome !== undefined}
          icon={outcome?.skipped ? Minus : undefined}
          onPress={() => tickOccurrence(item)}
          testID={`${name}-tick`}
        />
        <Touchable feedback="dim" onPress={() => router.push(type.editor(plan, slot))} style={styles.main}>
          <AppText
            variant={isUrgent && !isCramped ? 'strong' : 'body'}
            tone={outcome ? 'textThird' : isUrgent ? 'clay' : 'text'}
            struck={outcome !== undefined}
            style={styles.title}
          >
            {title}
          </AppText>
          {details ? (
            <View style={styles.details}>
              {plan.isFlagged && (
                <View accessible role="img" aria-label={t.flagged} testID={`${name}-flag`}>
                  <Icon icon={Flag} tone={outcome ? 'textThird' : 'blue'} size={size.smallIcon} filled />
                </View>
              )}
              {icon && <Icon icon={icon} tone={tone} size={size.smallIcon} />}
              <AppText variant="caption" tone={tone} numberOfLines={2} style={styles.caption}>
                {details}
              </AppText>
            </View>
          ) : null}
        </Touchable>
        {hasMenu(item) && !outcome && <MenuButton item={item} testID={`${name}-more`} />}
      </View>
    </SwipeRow>
  );
});

// A title and a caption together are as high as one target, so that a phone shows eight rows.
const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  main: { flex: 1, paddingVertical: space.xs },
  title: { lineHeight: 20 },
  details: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  caption: { flex: 1, lineHeight: 16 },
});
