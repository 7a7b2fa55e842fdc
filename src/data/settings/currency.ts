import { currentContext } from '@/data/services/context';
import { commit, useStore } from '@/data/storage/store';
import type { Currency } from '@/lib/money/currencies';

function pinned<Item extends { currency?: Currency }>(
  items: readonly Item[],
  currency: Currency,
): readonly Item[] {
  if (items.every((item) => item.currency)) return items;
  return items.map((item) => (item.currency ? item : { ...item, currency }));
}

/** Restored records may name no currency. They keep the one they were shown in, so ₺300 never turns into €300. */
export function changeDefaultCurrency(currency: Currency): void {
  const { settings, debts, maintenance } = useStore.getState();
  const shown = currentContext().currency;
  commit({
    settings: { ...settings, currency },
    debts: pinned(debts, shown),
    maintenance: pinned(maintenance, shown),
  });
}
