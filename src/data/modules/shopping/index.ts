import {
  defineCollection,
  defineModule,
  perRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { caption } from '@/lib/i18n/messages';

import { listPage } from './items';
import { shoppingMessages } from './messages';
import { type ShoppingItem, shoppingItemSchema, type ShoppingList, shoppingListSchema } from './schema';

export const listLabel = { en: 'Shopping list', tr: 'Alışveriş listesi' };

const listEntry = ({ id, name }: ShoppingList): SearchEntry => ({
  id,
  glyph: 'shopping',
  title: name,
  href: listPage(id),
});

const itemEntry = (
  { id, listId, text, qty, checked }: ShoppingItem,
  _: RecordContext,
  listName?: string,
): SearchEntry => ({
  id,
  glyph: 'shopping',
  title: text,
  text: qty,
  detail: ({ locale }) => caption(listName, checked && shoppingMessages[locale.language].isChecked),
  href: listPage(listId),
});

export const shoppingModule = defineModule({
  name: 'shopping',
  title: { en: 'Shopping', tr: 'Alışveriş' },
  glyph: 'shopping',
  href: '/shopping',
  collections: {
    shoppingLists: defineCollection({
      label: { en: 'Shopping lists', tr: 'Alışveriş listeleri' },
      schema: () => shoppingListSchema,
    }),
    shoppingItems: defineCollection({
      label: { en: 'Shopping items', tr: 'Alışveriş ürünleri' },
      schema: () => shoppingItemSchema,
      parent: { collection: 'shoppingLists', field: 'listId' },
    }),
  },
  creatable: [{ label: listLabel, glyph: 'shopping', href: '/shopping/edit' }],
  tile: ({ shoppingItems }, { locale }) => ({
    figure: String(shoppingItems.filter((item) => !item.checked).length),
    caption: shoppingMessages[locale.language].toBuyCaption,
  }),
  searchEntries({ shoppingLists, shoppingItems }) {
    const names = new Map(shoppingLists.map(({ id, name }) => [id, name]));
    return [
      perRecord(shoppingLists, listEntry),
      perRecord(shoppingItems, itemEntry, { relatedOf: ({ listId }) => names.get(listId) }),
    ];
  },
});
