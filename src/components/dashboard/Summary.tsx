// The three figures under the greeting. A tap on one leads to what it counts.
import { router } from 'expo-router';
import { type ReactNode, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';

import { useModuleContext, usePlans, useTexts, useTime } from '@/components/hooks/context';
import { AppText, type Tone } from '@/components/ui/AppText';
import { Touchable } from '@/components/ui/Touchable';
import { nextAlarm } from '@/data/agenda/nextAlarm';
import { useStore } from '@/data/storage/store';
import { formatRelativeDay, formatTime } from '@/lib/dates/format';
import { plannedDay, plannedTime, toPlannedAt } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { space } from '@/theme/tokens';

import type { FigureName, Filter } from './filter';
import { dashboardMessages } from './messages';

interface FigureProps {
  value: string | number;
  label: string;
  tone?: Tone;
  onPress(): void;
  testID: string;
}

function Figure({ value, label, tone, onPress, testID }: FigureProps): ReactNode {
  return (
    <Touchable feedback="dim" onPress={onPress} style={styles.figure}>
      <AppText variant="heading" tone={tone} style={styles.value} testID={testID}>
        {value}
      </AppText>
      <AppText variant="caption" tone="textSecond">
        {label}
      </AppText>
    </Touchable>
  );
}

function NextAlarm(): ReactNode {
  const t = useTexts(dashboardMessages);
  const { today, locale } = useModuleContext();
  const now = useTime();
  const snoozes = useStore((state) => state.alerts.snoozes);
  const canRing = useStore((state) => state.settings.notificationsEnabled);
  // This looks through every plan, so a tick is drawn first.
  const plans = useDeferredValue(usePlans());
  const next = nextAlarm(plans, snoozes, toPlannedAt(today, now));
  const time = next && plannedTime(next.at);
  if (!next || !time || !canRing) {
    const open = (): void => router.navigate(canRing ? '/reminders/edit?kind=alarm' : '/settings');
    return <Figure value="–" label={t.noAlarm} tone="textSecond" onPress={open} testID="summary-alarm" />;
  }
  const { plan, slot } = next.occurrence;
  const day = plannedDay(next.at);
  return (
    <Figure
      value={formatTime(time, locale)}
      label={caption(t.nextAlarm, day !== today && formatRelativeDay(day, today, locale))}
      onPress={() => router.push(plan.type.editor(plan, slot))}
      testID="summary-alarm"
    />
  );
}

export function Summary({
  due,
  overdue,
  filter,
}: Record<FigureName, number> & { filter: Filter }): ReactNode {
  const t = useTexts(dashboardMessages);
  const toggle = (name: FigureName): void => filter.showFigure(filter.figure === name ? undefined : name);
  return (
    <View style={styles.row} testID="summary">
      <Figure value={due} label={t.due} onPress={() => toggle('due')} testID="summary-due" />
      <Figure
        value={overdue}
        label={t.overdue}
        tone={overdue > 0 ? 'olive' : 'text'}
        onPress={() => toggle('overdue')}
        testID="summary-overdue"
      />
      <NextAlarm />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.lg,
    marginTop: -space.md,
    marginBottom: -space.sm,
  },
  figure: { maxWidth: '100%' },
  value: { lineHeight: 27 },
});
