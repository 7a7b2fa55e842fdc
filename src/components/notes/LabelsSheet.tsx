// Gives labels to the chosen notes, and renames or deletes labels.

import Check from 'lucide-react-native/icons/check';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Tag from 'lucide-react-native/icons/tag';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { FieldError } from '@/components/form/Field';
import { Sheet } from '@/components/form/Sheet';
import { Input } from '@/components/form/TextField';
import { useTexts } from '@/components/hooks/context';
import { goBack } from '@/components/hooks/navigation';
import { useKeptState, useKeptText } from '@/components/lock/useKeptState';
import { Button, IconButton } from '@/components/ui/Button';
import { CheckMark } from '@/components/ui/CheckMark';
import { ask } from '@/components/ui/dialogs';
import { EmptyState } from '@/components/ui/EmptyState';
import type { LucideIcon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { deleteLabel, renameLabel, setLabel } from '@/data/modules/notes/actions';
import { hasLabel, isSameLabel, type Label, labelsOf } from '@/data/modules/notes/labels';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { ascending } from '@/lib/lists';
import { fold } from '@/lib/text/fold';
import { characterCount, TITLE_LIMIT } from '@/lib/validation/fields';
import { themedStyles } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { useNotesToLabel } from './commands';

const isTooLong = (name: string): boolean => characterCount(name.trim()) > TITLE_LIMIT;

interface NameFieldProps {
  label: string;
  value: string;
  onChange(value: string): void;
  submit: { label: string; icon: LucideIcon; run(): void };
  autoFocus?: boolean;
  testID: string;
}

function NameField({ label, value, onChange, submit, autoFocus, testID }: NameFieldProps): ReactNode {
  const styles = useStyles();
  const t = useTexts(notesMessages);
  return (
    <>
      <View style={styles.box}>
        <Input
          aria-label={label}
          placeholder={label}
          value={value}
          onChangeText={onChange}
          onSubmitEditing={submit.run}
          enterKeyHint="done"
          autoFocus={autoFocus}
          style={styles.input}
          testID={testID}
        />
        <IconButton
          icon={submit.icon}
          label={submit.label}
          tone="blue"
          onPress={submit.run}
          testID={`${testID}-save`}
        />
      </View>
      <FieldError error={isTooLong(value) ? t.longLabel(TITLE_LIMIT) : undefined} announced />
    </>
  );
}

interface LabelRowProps {
  label: Label;
  chosen: readonly Note[];
  onUntick(): void;
}

function LabelRow({ label: { name, count }, chosen, onUntick }: LabelRowProps): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const [newName, setNewName] = useKeptState<string | undefined>(
    `newName:${name}`,
    undefined,
    (typed) => typed !== undefined,
  );
  const labelledCount = chosen.filter((note) => hasLabel(note, name)).length;
  const isTicked = labelledCount > 0 && labelledCount === chosen.length;

  if (newName !== undefined) {
    const run = (): void => {
      if (isTooLong(newName)) return;
      if (newName.trim() !== '') renameLabel(name, newName);
      setNewName(undefined);
    };
    const submit = { label: common.save, icon: Check, run };
    return (
      <NameField
        label={t.labelName}
        value={newName}
        onChange={setNewName}
        submit={submit}
        autoFocus
        testID="label-name"
      />
    );
  }

  const toggle = (): void => {
    if (isTicked) onUntick();
    setLabel(chosen, name, !isTicked);
  };
  const showMenu = async (): Promise<void> => {
    const options = [
      { value: () => setNewName(name), label: t.rename, icon: Pencil, testID: 'label-rename' },
      {
        value: () => deleteLabel(name),
        label: t.deleteLabel,
        icon: Trash2,
        warns: true,
        testID: 'label-delete',
      },
    ];
    (await ask({ title: name, message: t.deleteLabelHint, options }))?.();
  };
  return (
    <Row
      title={name}
      caption={labelledCount > 0 && !isTicked ? t.onSome(labelledCount, chosen.length) : t.count(count)}
      icon={chosen.length > 0 ? undefined : Tag}
      leading={
        chosen.length > 0 && (
          <CheckMark label={name} checked={isTicked} onPress={toggle} testID="label-tick" />
        )
      }
      onPress={chosen.length > 0 ? toggle : showMenu}
      trailing={
        count > 0 && (
          <IconButton
            icon={Ellipsis}
            label={t.actionsFor(name)}
            tone="textThird"
            edge
            onPress={showMenu}
            testID="label-more"
          />
        )
      }
      testID="label-row"
    />
  );
}

export function LabelsSheet(): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const notes = useStore((state) => state.notes);
  const ids = new Set(useNotesToLabel((state) => state.ids));
  const chosen = notes.filter(({ id }) => ids.has(id));
  const [typed, setTyped] = useKeptText('label');
  // A label that is taken off its last note stays listed, so that it can be ticked again.
  const [unticked, setUnticked] = useState<string[]>([]);
  const used = labelsOf(notes);
  const unused = [...new Set(unticked)].filter(
    (name) => !used.some((label) => isSameLabel(label.name, name)),
  );
  const labels = [...used, ...unused.map((name) => ({ name, count: 0 }))].sort(
    ascending(({ name }) => fold(name)),
  );

  const add = (): void => {
    if (isTooLong(typed)) return;
    if (typed.trim() !== '') setLabel(chosen, typed, true);
    setTyped('');
  };
  const finish = (): void => {
    add();
    if (!isTooLong(typed)) goBack();
  };

  return (
    <Sheet title={t.labels} footer={<Button label={t.labelsDone} onPress={finish} testID="labels-done" />}>
      {chosen.length > 0 && (
        <NameField
          label={t.newLabel}
          value={typed}
          onChange={setTyped}
          submit={{ label: common.add, icon: Plus, run: add }}
          testID="label-new"
        />
      )}
      {labels.length > 0 ? (
        <View>
          {labels.map((label) => (
            <LabelRow
              key={label.name}
              label={label}
              chosen={chosen}
              onUntick={() => setUnticked([...unticked, label.name])}
            />
          ))}
        </View>
      ) : (
        chosen.length === 0 && <EmptyState icon={Tag} title={t.noLabels} hint={t.noLabelsHint} />
      )}
    </Sheet>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: space.xs,
    borderRadius: radius.field,
    backgroundColor: colors.sunken,
  },
  input: { flex: 1, paddingLeft: space.md, borderRadius: radius.field },
}));
