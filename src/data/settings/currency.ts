import { currentContext } from '@/data/services/context';
import { commit, useStore } from '@/data/storage/store';
import type { Currency } from '@/lib/money/currencies';

function withCurrency<Item extends { currency?: Currency }>(
  items: readonly Item[],
  currency: Currency,
): readonly Item[] {
  if (items.every((item) => item.currency)) return items;
  return items.map((item) => (item.currency ? item : { ...item, currency }));
}

/**
 * Changes the default currency. Restored records that name no currency first get the one that they were shown
 * in, so that ₺300 never turns into €300.
 */
export function changeDefaultCurrency(currency: Currency): void {
  const { settings, debts, maintenance } = useStore.getState();
  const shown = currentContext().currency;
  commit({
    settings: { ...settings, currency },
    debts: withCurrency(debts, shown),
    maintenance: withCurrency(maintenance, shown),
  });
}
