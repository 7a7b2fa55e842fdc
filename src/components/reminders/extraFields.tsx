// The rows of the reminder editor that few people need: the list, an alarm's sound, and More.
import Folder from 'lucide-react-native/icons/folder';
import Plus from 'lucide-react-native/icons/plus';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import Volume2 from 'lucide-react-native/icons/volume-2';
import type { ReactNode } from 'react';

import { ChoiceField } from '@/components/form/ChoiceField';
import { ExpandingRow } from '@/components/form/ExpandingRow';
import { TextField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useLocale, useTexts } from '@/components/hooks/context';
import { useKeptText } from '@/components/lock/useKeptState';
import { Chip, ChipRow, Choices } from '@/components/ui/Chip';
import { Toggle } from '@/components/ui/Toggle';
import { alertMessages } from '@/data/alerts/messages';
import type { ReminderForm } from '@/data/modules/reminders/form';
import { ALARM_SOUNDS, reminderListSchema } from '@/data/modules/reminders/schema';
import { ensureList } from '@/data/modules/reminders/several';
import { reportFailure } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { playSound } from '@/lib/platform/sound';
import { problemsOf } from '@/lib/validation/check';
import { describeProblem } from '@/lib/validation/problems';

import { reminderMessages } from './messages';

interface Props {
  form: Form<ReminderForm>;
}

const SNOOZE_LENGTHS = [5, 10, 15, 20, 30];

export function ListField({ form }: Props): ReactNode {
  const t = useTexts(reminderMessages);
  const common = useTexts(commonMessages);
  const { language } = useLocale();
  const lists = useStore((state) => state.reminderLists);
  const [typed, setTyped] = useKeptText('newList');
  const name = typed.trim();
  const fault = name && problemsOf(reminderListSchema.pick(['name']), { name }).name;
  const chosen = lists.find(({ id }) => id === form.values.listId);
  const add = (): void => {
    if (!name || fault) return;
    form.set({ listId: ensureList(name) });
    setTyped('');
  };
  return (
    <ExpandingRow
      icon={Folder}
      label={t.list}
      summary={chosen?.name ?? common.none}
      isEmpty={!chosen}
      testID="field-list"
    >
      {lists.length > 0 && (
        <Choices<string | undefined>
          label={t.list}
          options={[
            { value: undefined, label: common.none },
            ...lists.map((list) => ({ value: list.id, label: list.name })),
          ]}
          value={chosen?.id}
          onChange={(listId) => form.set({ listId })}
          testID="list"
        />
      )}
      <TextField
        label={t.newList}
        value={typed}
        onChange={setTyped}
        onSubmitEditing={add}
        error={fault ? describeProblem(fault, language) : undefined}
        testID="field-newList"
      />
      {name && !fault ? (
        <ChipRow>
          <Chip icon={Plus} label={name} onPress={add} testID="list-add" />
        </ChipRow>
      ) : null}
    </ExpandingRow>
  );
}

export function RingingField({ form }: Props): ReactNode {
  const t = useTexts(reminderMessages);
  const names = { ...useTexts(alertMessages).sounds, alarm: t.alarmSound };
  const { alarm } = form.values;
  const { sound = 'alarm', vibrates = true, snoozeMinutes } = alarm ?? {};
  const chooseSound = (picked: typeof sound): void => {
    form.set({ alarm: { ...alarm, sound: picked } });
    if (picked !== 'system' && picked !== 'alarm') playSound(picked).catch(reportFailure);
  };
  return (
    <ExpandingRow
      icon={Volume2}
      label={t.ringing}
      summary={caption(names[sound], snoozeMinutes !== undefined && t.minutes(snoozeMinutes))}
      isEmpty={!alarm}
      testID="field-ringing"
    >
      <ChoiceField
        label={t.sound}
        options={ALARM_SOUNDS.map((value) => ({ value, label: names[value] }))}
        value={sound}
        onChange={chooseSound}
        testID="alarm-sound"
      />
      <Toggle
        label={t.vibrates}
        value={vibrates}
        onChange={(isOn) => form.set({ alarm: { ...alarm, vibrates: isOn } })}
        testID="alarm-vibrates"
      />
      <ChoiceField<number | undefined>
        label={t.snoozeLength}
        options={[
          { value: undefined, label: t.asInSettings },
          ...SNOOZE_LENGTHS.map((value) => ({ value, label: t.minutes(value) })),
        ]}
        value={snoozeMinutes}
        onChange={(minutes) => form.set({ alarm: { ...alarm, snoozeMinutes: minutes } })}
        testID="alarm-snoozeMinutes"
      />
    </ExpandingRow>
  );
}

export function MoreField({ form }: Props): ReactNode {
  const t = useTexts(reminderMessages);
  const common = useTexts(commonMessages);
  const { kind, repeat, flagged, keepReminding, letsMissedGo } = form.values;
  // There is no choice for a repeating alarm, which always lets missed days go, or for a repeat-after-done rule.
  const offersLettingGo = repeat ? kind === 'reminder' && !repeat.afterDone : letsMissedGo !== undefined;
  const summary = caption(
    flagged && t.flagged,
    keepReminding && t.keepReminding,
    offersLettingGo && letsMissedGo && t.letsMissedGo,
  );
  return (
    <ExpandingRow icon={SlidersHorizontal} label={common.more} summary={summary} testID="field-more">
      <Toggle label={t.flag} {...form.field('flagged')} />
      <Toggle label={t.keepReminding} caption={t.keepRemindingHint} {...form.field('keepReminding')} />
      {offersLettingGo && (
        <Toggle label={t.letsMissedGo} caption={t.letsMissedGoHint} {...form.field('letsMissedGo')} />
      )}
    </ExpandingRow>
  );
}
