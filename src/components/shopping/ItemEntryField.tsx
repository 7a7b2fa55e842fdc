import type { ReactNode } from 'react';

import { EntryField } from '@/components/checklist/EntryField';
import { useForm } from '@/components/form/useForm';
import { addItems } from '@/data/modules/shopping/actions';
import { shoppingItemSchema } from '@/data/modules/shopping/schema';
import { inlineKey } from '@/data/services/drafts';
import { readEntry } from '@/lib/listEntry';
import { problemsOf } from '@/lib/validation/check';

export function ItemEntryField({ listId }: { listId: string }): ReactNode {
  const form = useForm({
    key: inlineKey(`shoppingItems:${listId}`),
    initial: { text: '', qty: '' },
    // An empty field is not an error here, though an item's text is required.
    check: (entry) => problemsOf(shoppingItemSchema.pick(entry.text ? ['text', 'qty'] : ['qty']), entry),
  });
  const add = (text: string): void => {
    if (form.errors.qty) return form.set({ text });
    const { items, rest } = readEntry(text);
    if (items.length === 0) return form.set({ text: rest });
    addItems(listId, items, form.values.qty.trim());
    form.set({ text: rest, qty: '' });
  };
  return <EntryField text={form.field('text')} quantity={form.field('qty')} onAdd={add} />;
}
