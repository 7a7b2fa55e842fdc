import { startWith, stored } from '@test/organizer';

import { changeDefaultCurrency } from './currency';
import { defaultSettings } from './defaults';

test('records that name no currency keep the one they were shown in', () => {
  const debt = {
    id: 'd',
    counterparty: 'Ada',
    direction: 'owe',
    amountMinor: 100,
    paidMinor: 0,
    settled: false,
  } as const;
  startWith({
    settings: { ...defaultSettings, currency: 'TRY' },
    debts: [debt, { ...debt, id: 'e', currency: 'USD' }],
    maintenance: [{ id: 'm', vehicleId: 'v', type: 'Oil', date: '2027-01-01', costMinor: 100 }],
  });
  changeDefaultCurrency('EUR');
  expect(stored()).toMatchObject({
    settings: { currency: 'EUR' },
    debts: [{ currency: 'TRY' }, { currency: 'USD' }],
    maintenance: [{ currency: 'TRY' }],
  });
});
