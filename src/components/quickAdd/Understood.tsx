// Shows how the quick add field is read: removable chips for one line, and a preview for several.
import BellRing from 'lucide-react-native/icons/bell-ring';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Clock from 'lucide-react-native/icons/clock';
import Flag from 'lucide-react-native/icons/flag';
import List from 'lucide-react-native/icons/list';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Repeat from 'lucide-react-native/icons/repeat';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useModuleContext, useTexts, useTime } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Slab } from '@/components/ui/Card';
import { Chip, ChipRow } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { PASTE_LIMIT, type Reading, readLine } from '@/data/modules/reminders/quickAdd';
import { useStore } from '@/data/storage/store';
import { momentOf } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import type { QuickAddChip } from '@/lib/quickAdd/parse';
import { size, space } from '@/theme/tokens';

import { chipLabel, type LabelContext } from './chipLabel';
import { quickAddMessages } from './messages';

const ICONS = {
  date: CalendarDays,
  time: Clock,
  repeat: Repeat,
  end: CalendarCheck,
  warning: BellRing,
  list: List,
  flag: Flag,
  steps: ListChecks,
};

function useReading(dismissed: readonly string[]): Reading & LabelContext {
  const { today, locale } = useModuleContext();
  const time = useTime();
  const lists = useStore((records) => records.reminderLists);
  return { now: momentOf(today, time), language: locale.language, lists, dismissed, today, locale };
}

interface ChipsProps {
  line: string;
  dismissed: readonly string[];
  onRemove(chip: QuickAddChip): void;
}

export function UnderstoodChips({ line, dismissed, onRemove }: ChipsProps): ReactNode {
  const t = useTexts(quickAddMessages);
  const reading = useReading(dismissed);
  const read = readLine(line, reading);
  if (read.chips.length === 0) return null;
  return (
    <ScrollView role="group" aria-label={t.understood} keyboardShouldPersistTaps="always" style={styles.area}>
      <ChipRow>
        {read.chips.map((chip) => {
          const label = chipLabel(chip.kind, read, reading);
          return (
            <Chip
              key={chip.kind}
              label={label}
              aria-label={t.remove(label)}
              icon={chip.kind === 'kind' ? glyphs[read.kind] : ICONS[chip.kind]}
              trailingIcon={X}
              onPress={() => onRemove(chip)}
              testID={`quick-add-chip-${chip.kind}`}
            />
          );
        })}
      </ChipRow>
    </ScrollView>
  );
}

/** Its own component, so that a keystroke reads only the line that it changed. */
function PreviewRow({ line, dismissed }: Omit<ChipsProps, 'onRemove'>): ReactNode {
  const reading = useReading(dismissed);
  const read = readLine(line, reading);
  const labels = caption(...read.chips.map(({ kind }) => chipLabel(kind, read, reading)));
  return (
    <View testID="quick-add-line">
      <AppText numberOfLines={1}>{read.title || line}</AppText>
      {labels !== '' && (
        <AppText variant="caption" tone="textSecond">
          {labels}
        </AppText>
      )}
    </View>
  );
}

export function LinesPreview({
  lines,
  dismissed,
}: {
  lines: string[];
  dismissed: readonly string[];
}): ReactNode {
  const t = useTexts(quickAddMessages);
  return (
    <Slab>
      <ScrollView
        role="group"
        aria-label={t.understood}
        tabIndex={0}
        keyboardShouldPersistTaps="always"
        style={styles.area}
        contentContainerStyle={styles.preview}
      >
        <AppText variant="label" tone="textSecond">
          {t.lines(lines.length)}
        </AppText>
        {lines.length <= PASTE_LIMIT &&
          lines.map((line, index) => <PreviewRow key={index} line={line} dismissed={dismissed} />)}
      </ScrollView>
    </Slab>
  );
}

const styles = StyleSheet.create({
  // With large text and the keyboard open, more rows than this would push the field out of sight.
  area: { flexGrow: 0, maxHeight: 4 * size.target },
  preview: { gap: space.xs, padding: space.md },
});
