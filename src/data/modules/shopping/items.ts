// The links to the shopping screens, and a list's items as those screens show them.
import type { Href } from 'expo-router';

import { ascending, partition } from '@/lib/lists';

import type { ShoppingItem } from './schema';

export const listPage = (id: string): Href => ({ pathname: '/shopping/list', params: { id } });

export const listEditor = (id?: string): Href => ({ pathname: '/shopping/edit', params: { id } });

export const itemEditor = (id: string): Href => ({ pathname: '/shopping/item-edit', params: { id } });

/** One list's items in their order, split into those still to buy and the ticked ones. */
export function itemsOf(
  items: readonly ShoppingItem[],
  listId: string,
): Record<'open' | 'checked', ShoppingItem[]> {
  const own = items.filter((item) => item.listId === listId).sort(ascending(({ order }) => order));
  const [checked, open] = partition(own, (item) => item.checked);
  return { open, checked };
}

/** Counting needs no sorting, which would slow the screen that shows every list. */
export function countItems(
  items: readonly ShoppingItem[],
  listId: string,
): Record<'open' | 'checked', number> {
  const own = items.filter((item) => item.listId === listId);
  const checked = own.filter((item) => item.checked).length;
  return { open: own.length - checked, checked };
}

/** Plain text, for sharing. */
export const listAsText = (name: string, items: readonly ShoppingItem[]): string =>
  [name, ...items.map(({ text, qty }) => (qty ? `• ${text} (${qty})` : `• ${text}`))].join('\n');
