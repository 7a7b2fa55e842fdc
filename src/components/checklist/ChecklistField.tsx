import { useLocalSearchParams } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, use, useRef, useState } from 'react';
import { View } from 'react-native';

import { Field } from '@/components/form/Field';
import { RevealContext } from '@/components/form/FieldScroller';
import { formMessages } from '@/components/form/messages';
import type { FieldProps } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { useOpenedHit } from '@/components/search/openedHit';
import { IconButton } from '@/components/ui/Button';
import { firstMatch } from '@/lib/text/match';

import { ChecklistRow } from './ChecklistRow';
import { EntryField } from './EntryField';

interface Props {
  label: string;
  items: readonly { text: string; done: boolean }[];
  /** The line being typed. */
  entry: FieldProps<string | undefined>;
  onAdd(text: string): void;
  onToggle(index: number): void;
  onRemove(index: number): void;
}

/** A checklist inside an editor. The entry field stands above the rows, so that they never push it out of view. */
export function ChecklistField({ label, items, entry, onAdd, onToggle, onRemove }: Props): ReactNode {
  const t = useTexts(formMessages);
  const openedHit = useOpenedHit();
  const words = useLocalSearchParams<{ id?: string }>().id === openedHit?.id ? openedHit?.words : undefined;
  // The row that a search found. It is read once, so that later changes to the list do not scroll the editor.
  const [found] = useState(() => items.findIndex(({ text }) => firstMatch(text, words ?? []) !== undefined));
  const foundRow = useRef<View>(null);
  const reveal = use(RevealContext);
  return (
    <Field label={label}>
      <EntryField text={entry} onAdd={onAdd} />
      <View>
        {items.map(({ text, done }, index) => (
          <View
            key={index}
            collapsable={false}
            {...(index === found && { ref: foundRow, onLayout: () => reveal?.(foundRow.current) })}
          >
            <ChecklistRow
              words={words}
              text={text}
              checked={done}
              onToggle={() => onToggle(index)}
              trailing={<IconButton icon={X} edge label={t.remove(text)} onPress={() => onRemove(index)} />}
              testID="checklist-row"
            />
          </View>
        ))}
      </View>
    </Field>
  );
}
