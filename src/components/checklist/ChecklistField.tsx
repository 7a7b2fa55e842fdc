import { useLocalSearchParams } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, startTransition, use, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';

import { Field } from '@/components/form/Field';
import { RevealContext } from '@/components/form/FieldScroller';
import { formMessages } from '@/components/form/messages';
import type { FieldProps } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { useOpenedHit } from '@/components/search/openedHit';
import { IconButton } from '@/components/ui/Button';
import { firstMatch, type Words } from '@/lib/text/match';

import { ChecklistRow } from './ChecklistRow';
import { EntryField } from './EntryField';

const ROWS_PER_BATCH = 10;

interface Props {
  label: string;
  items: readonly { text: string; done: boolean }[];
  /** The line being typed. */
  entry: FieldProps<string | undefined>;
  onAdd(text: string): void;
  onToggle(index: number): void;
  onRemove(index: number): void;
}

interface ItemProps extends Pick<Props, 'onToggle' | 'onRemove'> {
  index: number;
  text: string;
  done: boolean;
  words?: Words;
}

function Item({ index, text, done, words, onToggle, onRemove }: ItemProps): ReactNode {
  const t = useTexts(formMessages);
  return (
    <ChecklistRow
      words={words}
      text={text}
      checked={done}
      onToggle={() => onToggle(index)}
      trailing={<IconButton icon={X} edge label={t.remove(text)} onPress={() => onRemove(index)} />}
      testID="checklist-row"
    />
  );
}

/** How many of `total` rows to draw. It grows a batch at a time, so that a long list never holds up a tap. */
function useDrawnCount(total: number): number {
  const [count, setCount] = useState(ROWS_PER_BATCH);
  useEffect(() => {
    if (count >= total) return undefined;
    const frame = requestAnimationFrame(() => startTransition(() => setCount(count + ROWS_PER_BATCH)));
    return () => cancelAnimationFrame(frame);
  }, [count, total]);
  return count;
}

/** A checklist inside an editor. The entry field stands above the rows, so that they never push it out of view. */
export function ChecklistField({ label, items, entry, onAdd, onToggle, onRemove }: Props): ReactNode {
  const drawnCount = useDrawnCount(items.length);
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
        {items.slice(0, drawnCount).map(({ text, done }, index) => (
          <View
            key={index}
            collapsable={false}
            {...(index === found && { ref: foundRow, onLayout: () => reveal?.(foundRow.current) })}
          >
            <Item {...{ index, text, done, words, onToggle, onRemove }} />
          </View>
        ))}
      </View>
    </Field>
  );
}
