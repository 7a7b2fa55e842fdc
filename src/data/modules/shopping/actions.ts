// What the user can do with a shopping list's items.
import { currentTexts } from '@/data/services/context';
import { commitWithUndo, saveRecord } from '@/data/storage/actions';
import { withoutRecords } from '@/data/storage/records';
import { commit, useStore } from '@/data/storage/store';
import { newId } from '@/lib/platform/ids';
import { shorten } from '@/lib/text/cut';
import { caselessKey } from '@/lib/text/fold';

import { itemsOf } from './items';
import { shoppingMessages } from './messages';
import type { ShoppingItem } from './schema';

/**
 * Puts the items on top, where they show beneath the entry field while the keyboard is open. One that
 * the list already has is not added again: it comes to the top, unticked, with the new quantity if any.
 */
export function addItems(listId: string, texts: readonly string[], qty?: string): void {
  const { shoppingItems } = useStore.getState();
  const { open, checked } = itemsOf(shoppingItems, listId);
  const listed = new Map([...checked, ...open].map((item) => [caselessKey(item.text), item]));
  const top = Math.min(open[0]?.order ?? 0, checked[0]?.order ?? 0) - texts.length;

  const entered = new Map<string, ShoppingItem>();
  for (const [index, text] of texts.entries()) {
    const key = caselessKey(text);
    if (entered.has(key)) continue;
    const item = listed.get(key) ?? { id: newId(), listId, text };
    entered.set(key, { ...item, ...(qty && { qty }), checked: false, order: top + index });
  }

  const ids = new Set([...entered.values()].map(({ id }) => id));
  const patch = { shoppingItems: [...shoppingItems.filter(({ id }) => !ids.has(id)), ...entered.values()] };
  const known = [...entered].filter(([key]) => listed.has(key)).map(([, { text }]) => text);
  if (known.length === 0) commit(patch);
  else commitWithUndo(currentTexts(shoppingMessages).alreadyListed(shorten(known.join(', '), 60)), patch);
}

export function toggleItem(item: ShoppingItem): void {
  saveRecord('shoppingItems', { ...item, checked: !item.checked });
}

export function clearChecked(listId: string): void {
  const state = useStore.getState();
  const ids = itemsOf(state.shoppingItems, listId).checked.map(({ id }) => id);
  commitWithUndo(
    currentTexts(shoppingMessages).cleared(ids.length),
    withoutRecords(state, 'shoppingItems', ids),
  );
}

/** For a list that is bought again every week. */
export function untickAll(listId: string): void {
  const { shoppingItems } = useStore.getState();
  const ticked = new Set(itemsOf(shoppingItems, listId).checked);
  commitWithUndo(currentTexts(shoppingMessages).unticked(ticked.size), {
    shoppingItems: shoppingItems.map((item) => (ticked.has(item) ? { ...item, checked: false } : item)),
  });
}
