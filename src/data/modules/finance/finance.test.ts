import { completeOccurrence, reopenOccurrence } from '@/data/agenda/actions';
import { problemsOf } from '@/lib/validation/check';
import { agendaUntil, noonOn, startWith, stored } from '@test/organizer';

import { saveDebt } from './actions';
import { categoryName, withType } from './categories';
import { openDebtTotals, remainingOf } from './debts';
import { type Debt, debtSchema, type Transaction } from './schema';
import { monthStatistics } from './statistics';

const debt: Debt = {
  id: 'd',
  counterparty: 'Ada',
  direction: 'owe',
  amountMinor: 10000,
  paidMinor: 4000,
  dueDate: '2027-02-01',
  settled: false,
};

const firstOpen = (today: string) => agendaUntil(today).open[0]!;

describe('a debt', () => {
  test.each([
    [0, 10000, false],
    [9999, 1, false],
    [10000, 0, true],
    [12000, 0, true],
  ])('of 10000 with %d paid has %d remaining', (paidMinor, remaining, settled) => {
    startWith({});
    saveDebt({ ...debt, paidMinor, settled: !settled });
    const saved = stored().debts[0]!;
    expect([remainingOf(saved), saved.settled]).toEqual([remaining, settled]);
    expect(problemsOf(debtSchema, saved)).toEqual({});
    expect(agendaUntil('2027-02-01').open).toHaveLength(settled ? 0 : 1);
  });

  test('is settled by a tick, and taking that back restores the part paid before', () => {
    startWith({ debts: [debt] });
    const due = firstOpen('2027-02-01');
    completeOccurrence(due, noonOn('2027-02-01'));
    completeOccurrence(due, noonOn('2027-02-01'));
    expect(stored().debts).toMatchObject([{ paidMinor: 10000, settled: true }]);
    expect(problemsOf(debtSchema, stored().debts[0])).toEqual({});
    reopenOccurrence(agendaUntil('2027-02-01').settled[0]!);
    expect(stored().debts).toEqual([debt]);
  });

  test('counts in the open totals of its direction and currency', () => {
    const debts: Debt[] = [
      debt,
      { ...debt, currency: 'EUR' },
      { ...debt, paidMinor: 99999 },
      { ...debt, direction: 'owed' },
    ];
    expect(openDebtTotals(debts, 'owe', 'TRY')).toEqual([
      { currency: 'TRY', minor: 6000 },
      { currency: 'EUR', minor: 6000 },
    ]);
  });
});

test('statistics keep months and currencies apart, and join the spellings of a category', () => {
  const spent = (date: string, amountMinor: number, fields: Partial<Transaction> = {}): Transaction => ({
    id: date,
    type: 'expense',
    currency: 'TRY',
    category: 'Bills',
    date,
    amountMinor,
    ...fields,
  });
  const [lira, euro] = monthStatistics(
    [
      spent('2027-01-02', 7, { currency: 'EUR' }),
      spent('2026-07-31', 1),
      spent('2026-08-01', 2),
      spent('2027-01-01', 10),
      spent('2027-01-31', 20, { category: 'faturalar' }),
      spent('2027-01-15', 40, { category: 'Books' }),
      spent('2027-01-15', 500, { type: 'income' }),
      spent('2027-02-01', 80),
    ],
    '2027-01',
    'TRY',
    'en',
  );
  expect(lira?.months.map(({ expense }) => expense)).toEqual([2, 0, 0, 0, 0, 70]);
  expect(lira?.chosen).toEqual({ month: '2027-01', income: 500, expense: 70 });
  expect(lira?.categories).toEqual([
    { category: 'Books', minor: 40 },
    { category: 'Bills', minor: 30 },
  ]);
  expect(euro).toMatchObject({ currency: 'EUR', chosen: { income: 0, expense: 7 } });
});

const typed = (category: string) => ({ category, categoryTyped: true });

test('a typed category stays as typed, and a chosen one follows the language', () => {
  expect(categoryName(typed('Market'), 'en')).toBe('Market');
  expect(categoryName(typed('Rent'), 'tr')).toBe('Rent');
  expect(categoryName({ category: 'Market' }, 'en')).toBe('Groceries');
  expect(categoryName({ category: 'Bills' }, 'tr')).toBe('Faturalar');
});

test.each([
  ['en', { Groceries: 6, Market: 1 }],
  ['tr', { Market: 3, groceries: 4 }],
])('in %s, statistics join the categories that read alike', (language, totals) => {
  const spent = [typed('Market'), { category: 'Groceries' }, typed('groceries')].map((category, i) => ({
    id: `${i}`,
    type: 'expense',
    amountMinor: 2 ** i,
    currency: 'TRY',
    date: '2027-01-05',
    ...category,
  }));
  const [{ categories }] = monthStatistics(spent, '2027-01', 'TRY', language);
  expect(Object.fromEntries(categories.map(({ category, minor }) => [category, minor]))).toEqual(totals);
});

test.each([
  [{ category: 'Groceries' }, 'income', 'Other'],
  [{ category: 'Kira' }, 'income', 'Other'],
  [typed('rent'), 'income', 'Other'],
  [{ category: 'Salary' }, 'expense', 'Other'],
  [{ category: 'Salary' }, 'income', 'Salary'],
  [typed('Books'), 'income', 'Books'],
  [typed('Market'), 'income', 'Market'],
  [{ category: '' }, 'income', ''],
])('%j as %s is "%s"', (before, type, name) => {
  expect(categoryName({ ...before, ...withType(before, type, 'en') }, 'en')).toBe(name);
});
