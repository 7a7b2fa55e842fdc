import { completeOccurrence, reopenOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { moduleSearchEntries } from '@/data/derived';
import { moveOccurrence } from '@/data/edits/actions';
import { plainScope } from '@/data/edits/draft';
import { currentContext, currentPlans } from '@/data/services/context';
import { undoLast } from '@/data/services/notices';
import { deleteRecord } from '@/data/storage/actions';
import { sectionNames } from '@/data/storage/format1/sections';
import { toFormat1 } from '@/data/storage/format1/downgrade';
import { commit, useStore } from '@/data/storage/store';
import { addMonths } from '@/lib/dates/days';
import { problemsOf } from '@/lib/validation/check';
import { confirmation, editOf, shownAt, shownBetween } from '@test/edits';
import { openOrganizer, setClock, stored, tileOf } from '@test/organizer';
import { fromFile } from '@test/records';
import { travelTo } from '@test/zones';

import { financeModule } from '.';
import { addBill, billDraftParts, editBill, payAmount, saveTransaction } from './actions';
import { paidDayOf } from './bills';
import { billGroups, paymentsDue } from './lists';
import { type BillDraft, billDraftSchema, billSchema, transactionSchema } from './schema';

const once: BillDraft = {
  id: 'b',
  payee: 'Water',
  amountMinor: 25000,
  currency: 'TRY',
  startAt: '2027-01-31',
};
const monthly: BillDraft = { ...once, repeat: { freq: 'monthly' } };
const varying: BillDraft = { ...monthly, amountVaries: true };

function startWithBills(...bills: BillDraft[]) {
  openOrganizer('2027-01-06T10:00', {});
  for (const bill of bills) addBill(bill, new Date());
}

function pay(day: string, paidOn = day) {
  setClock(`${paidOn}T12:00`);
  completeOccurrence(shownAt(day), new Date());
}

const editFrom = (day: string, changes: Record<string, unknown>) =>
  editOf(shownAt(day), changes, billDraftParts(shownAt(day)));

function save(edit) {
  editBill(edit, plainScope(edit), new Date());
  expect(problemsOf(billSchema, stored().bills[0])).toEqual({});
}

const edit = (day: string, changes: Record<string, unknown>) => save(editFrom(day, changes));

/** Such as "01-31 ₺250.00 paid". */
const datesUntil = (day: string) =>
  shownBetween('2027-01-01', day).map(
    (one) => `${one.dueDay.slice(5)} ${one.detail}${paidDayOf(one) ? ' paid' : ''}`,
  );
const unpaidLines = () => billGroups(currentPlans(), currentContext().today).unpaid;

const spent = () => stored().transactions.map(({ amountMinor }) => amountMinor);

afterEach(() => travelTo('UTC'));

describe('paying a bill', () => {
  test.each([once, monthly])('writes one expense dated today, however often it is tapped', (bill) => {
    travelTo('Europe/Istanbul');
    startWithBills(bill);
    const due = shownAt('2027-01-31');
    for (let tap = 0; tap < 3; tap++) completeOccurrence(due, new Date('2027-02-02T22:30:00Z'));
    expect(stored().transactions).toMatchObject([
      { type: 'expense', amountMinor: 25000, currency: 'TRY', date: '2027-02-03', billId: 'b' },
    ]);
    expect([...toFormat1(stored(), 'bills')]).toMatchObject([
      { paid: true, paidAt: '2027-02-02T22:30:00.000Z' },
    ]);
    expect(problemsOf(transactionSchema, stored().transactions[0])).toEqual({});
  });

  test('undo removes the payment and its expense', () => {
    startWithBills(once);
    pay('2027-01-31');
    undoLast();
    expect([datesUntil('2027-12-31'), spent()]).toEqual([['01-31 ₺250.00'], []]);
  });

  test.each(['2027-01-31', '2027-02-28'])('taking back %s removes that expense alone', (day) => {
    startWithBills(monthly);
    pay('2027-01-31');
    pay('2027-02-28');
    reopenOccurrence(shownAt(day));
    expect(unpaidLines()).toMatchObject([{ occurrence: { dueDay: day } }]);
    expect(stored().transactions.map(({ date }) => date === day)).toEqual([false]);
  });

  test('skipping pays nothing', () => {
    startWithBills(monthly);
    skipOccurrence(shownAt('2027-01-31'), new Date());
    expect(spent()).toEqual([]);
    expect(unpaidLines()).toMatchObject([{ occurrence: { dueDay: '2027-02-28' } }]);
  });

  test.each([
    [{}, { category: 'Bills' }],
    [{ payee: 'KİRA' }, { category: 'Rent' }],
    [{ payee: 'Salary' }, { category: 'Bills' }],
    [{ category: 'Ulaşım' }, { category: 'Ulaşım' }],
    [
      { category: 'Market', categoryTyped: true },
      { category: 'Market', categoryTyped: true },
    ],
  ])('a bill with %j writes its expense in the category %j', (fields, category) => {
    startWithBills({ ...once, ...fields });
    pay('2027-01-31');
    expect(stored().transactions).toMatchObject([category]);
  });

  test('leaves the plans of other bills as they were, as does any other expense', () => {
    startWithBills(once, { ...monthly, id: 'other', startAt: '2027-02-10' });
    const [, other] = currentPlans();
    pay('2027-01-31', '2027-01-06');
    const [paid] = currentPlans();
    useStore.setState({ transactions: [] });
    expect(currentPlans()[0]).toBe(paid);
    expect(currentPlans()[1]).toBe(other);
  });
});

test('six instalments end by themselves, and a seventh can be added from the last', () => {
  startWithBills({ ...monthly, count: 6 });
  const days = shownBetween('2027-01-01', '2030-01-01').map(({ dueDay }) => dueDay);
  expect([days.length, days.at(-1)]).toEqual([6, '2027-06-30']);
  edit('2027-03-31', { amountMinor: 26000 });
  for (const day of days) pay(day);
  expect(unpaidLines()).toEqual([]);
  edit('2027-06-30', { count: 2 });
  expect(datesUntil('2030-01-01').slice(5)).toEqual(['06-30 ₺260.00 paid', '07-31 ₺260.00']);
});

test('the list and the tile count each payment that is overdue or due within 7 days', () => {
  startWithBills(
    { ...monthly, amountMinor: 10000, startAt: '2026-11-01' },
    { ...varying, id: 'soon', startAt: '2027-01-13' },
    { ...once, id: 'later', startAt: '2027-01-14' },
  );
  const [unpaid, due] = [unpaidLines(), paymentsDue(currentPlans(), currentContext())];
  expect(unpaid.map(({ occurrence }) => occurrence.dueDay.slice(5))).toEqual([
    '11-01',
    '12-01',
    '01-01',
    '01-13',
    '01-14',
  ]);
  expect(due).toEqual({ count: 4, totals: [{ currency: 'TRY', minor: 30000 }], varying: 1 });
  expect(tileOf('finance')).toEqual({ figure: '4', caption: 'payments due within 7 days · ₺300.00' });
});

describe('a bill whose amount varies', () => {
  const payWith = (day: string, amountMinor: number) =>
    payAmount(shownAt(day), { amountMinor, currency: 'TRY' }, new Date());

  test('needs no amount, where any other does', () => {
    expect(problemsOf(billDraftSchema, { ...varying, amountMinor: 'abc' })).toEqual({});
    expect(problemsOf(billDraftSchema, { ...once, amountMinor: undefined })).toHaveProperty('amountMinor');
  });

  test('asks on paying, and records that amount once, for that date alone', () => {
    startWithBills(varying);
    const { plan, slot } = shownAt('2027-01-31');
    expect(plan.tickEditor(slot)).toEqual({ pathname: '/finance/payment-edit', params: { id: 'b', slot } });
    payWith('2027-01-31', 43210);
    payWith('2027-01-31', 1);
    expect(confirmation()).toBe('Paid: Water · ₺432.10');
    expect([datesUntil('2027-02-28'), spent()]).toEqual([
      ['01-31 ₺432.10 paid', '02-28 Amount varies'],
      [43210],
    ]);
    undoLast();
    expect([datesUntil('2027-01-31'), spent()]).toEqual([['01-31 Amount varies'], []]);
  });

  test('paid from a notification, it records no guess, and its expense waits for the amount', () => {
    startWithBills(varying);
    pay('2027-01-31');
    expect([datesUntil('2027-01-31'), spent()]).toEqual([['01-31 No amount entered paid'], []]);
    edit('2027-01-31', { amountMinor: 41000, paidOn: '2027-01-30' });
    expect(stored().transactions).toMatchObject([{ amountMinor: 41000, date: '2027-01-30' }]);
    expect(datesUntil('2027-02-28')).toEqual(['01-31 ₺410.00 paid', '02-28 Amount varies']);
  });

  test('can become fixed and vary again, and each payment keeps its amount', () => {
    startWithBills(varying);
    payWith('2027-01-31', 43210);
    edit('2027-02-28', { amountVaries: false, amountMinor: 30000 });
    pay('2027-02-28');
    edit('2027-03-31', { amountVaries: true });
    expect(datesUntil('2027-03-31')).toEqual([
      '01-31 ₺432.10 paid',
      '02-28 ₺300.00 paid',
      '03-31 Amount varies',
    ]);
  });

  test('has an amount in a backup, as the format requires, and still varies once restored', () => {
    startWithBills(varying);
    payWith('2027-01-31', 43210);
    const file = Object.fromEntries(sectionNames.map((name) => [name, [...toFormat1(stored(), name)]]));
    expect(file.bills).toMatchObject([{ amountMinor: 1, amountVaries: true }]);
    expect(fromFile(file)).toMatchObject({ bills: stored().bills, exceptions: stored().exceptions });
    expect(fromFile(file).bills[0]).not.toHaveProperty('amountMinor');
  });
});

describe('correcting a payment', () => {
  test('from its Paid row changes that payment and its expense, and not next month', () => {
    startWithBills(monthly);
    pay('2027-01-31');
    pay('2027-02-28');
    edit('2027-02-28', { amountMinor: 26000, paidOn: '2027-02-25', category: 'Rent' });
    expect(datesUntil('2027-03-31')).toEqual(['01-31 ₺250.00 paid', '02-28 ₺260.00 paid', '03-31 ₺250.00']);
    expect(stored().transactions).toMatchObject([
      { amountMinor: 25000, date: '2027-01-31', category: 'Bills' },
      { amountMinor: 26000, date: '2027-02-25', category: 'Rent' },
    ]);
    expect(paidDayOf(shownAt('2027-02-28'))).toBe('2027-02-25');
  });

  test.each([once, monthly])('from its expense changes what the bill shows', (bill) => {
    startWithBills(bill);
    pay('2027-01-31');
    saveTransaction({ ...stored().transactions[0], date: '2027-01-28', amountMinor: 24000 });
    expect([paidDayOf(shownAt('2027-01-31')), shownAt('2027-01-31').detail]).toEqual([
      '2027-01-28',
      '₺240.00',
    ]);
    expect(stored().bills[0].amountMinor).toBe(25000);
  });

  test('of a one-time bill keeps it paid', () => {
    startWithBills(once);
    pay('2027-01-31');
    edit('2027-01-31', { day: '2027-01-20', amountMinor: 26000 });
    expect([datesUntil('2027-12-31'), spent()]).toEqual([['01-20 ₺260.00 paid'], [26000]]);
    reopenOccurrence(shownAt('2027-01-20'));
    expect(spent()).toEqual([]);
  });

  test('whose expense was deleted writes no new one', () => {
    startWithBills(once);
    pay('2027-01-31');
    deleteRecord('transactions', stored().transactions[0].id, '');
    edit('2027-01-31', { amountMinor: 26000 });
    expect([datesUntil('2027-12-31'), spent()]).toEqual([['01-31 ₺260.00 paid'], []]);
  });
});

describe('editing a bill', () => {
  test('an editor opened before the payment does not undo it', () => {
    startWithBills(once);
    const opened = editFrom('2027-01-31', { payee: 'City water' });
    pay('2027-01-31');
    save(opened);
    expect(shownAt('2027-01-31')).toMatchObject({ title: 'City water', outcome: {} });
    expect(stored().transactions).toMatchObject([{ note: 'City water' }]);
  });

  test('a new amount leaves earlier payments alone, and search tells them apart', () => {
    startWithBills(monthly);
    pay('2027-01-31');
    edit('2027-02-28', { amountMinor: 30000 });
    pay('2027-02-28');
    expect(datesUntil('2027-02-28')).toEqual(['01-31 ₺250.00 paid', '02-28 ₺300.00 paid']);
    const entries = moduleSearchEntries(financeModule, stored(), currentContext());
    expect(entries.map(({ text }) => text)).toEqual(['₺300.00', '₺300.00 · Water', '₺250.00 · Water']);
  });

  test('a new rule makes no paid week overdue', () => {
    startWithBills(monthly);
    pay('2027-01-31');
    edit('2027-02-28', { repeat: { freq: 'weekly' } });
    expect(datesUntil('2027-03-07')).toEqual(['01-31 ₺250.00 paid', '02-28 ₺250.00', '03-07 ₺250.00']);
  });

  test.each(['2027-01-31', '2027-02-28'])(
    'a new date keeps the history, and %s can still be taken back',
    (day) => {
      startWithBills(monthly);
      pay('2027-01-31');
      pay('2027-02-28');
      edit('2027-03-31', { day: '2027-03-15' });
      const dates = ['01-31 ₺250.00 paid', '02-28 ₺250.00 paid', '03-15 ₺250.00', '04-15 ₺250.00'];
      expect(datesUntil('2027-04-30')).toEqual(dates);
      reopenOccurrence(shownAt(day));
      expect(unpaidLines()[0].occurrence.dueDay).toBe(day);
      pay(day, '2027-03-01');
      expect([datesUntil('2027-04-30'), spent()]).toEqual([dates, [25000, 25000]]);
    },
  );

  test.each([
    ['its editor', () => edit('2027-02-28', { day: '2027-02-20' }), '04-20'],
    ['its editor, to the start of the month', () => edit('2027-02-28', { day: '2027-02-01' }), '04-01'],
    ['its menu', () => moveOccurrence(shownAt('2027-02-28'), '2027-02-20', new Date()), '04-30'],
  ])('a prepaid March stays paid when February is moved by %s', (_, move, april) => {
    startWithBills(monthly);
    pay('2027-01-31');
    pay('2027-03-31', '2027-01-31');
    move();
    expect(datesUntil('2027-04-30').slice(2)).toEqual(['03-31 ₺250.00 paid', `${april} ₺250.00`]);
  });

  test('one that stops repeating keeps its history, one last date, and what was paid ahead', () => {
    startWithBills(monthly);
    pay('2027-01-31');
    pay('2027-03-31', '2027-01-31');
    edit('2027-02-28', { repeat: undefined });
    expect(datesUntil('2027-12-31')).toEqual(['01-31 ₺250.00 paid', '02-28 ₺250.00', '03-31 ₺250.00 paid']);
  });

  test.each([
    [{}, ['02-28 ₺300.00', '03-31 ₺300.00']],
    [{ startAt: '2027-02-20' }, ['02-20 ₺300.00', '03-20 ₺300.00']],
  ])('a paid one-time bill given a repeat and %j keeps its payment, and owes %j', (changes, owed) => {
    startWithBills(once);
    pay('2027-01-31');
    edit('2027-01-31', { repeat: { freq: 'monthly' }, amountMinor: 30000, ...changes });
    expect([datesUntil('2027-03-31'), spent()]).toEqual([['01-31 ₺250.00 paid', ...owed], [25000]]);
  });
});

describe('a bill that was paid for years', () => {
  const days = Array.from({ length: 35 }, (_, i) => `${addMonths('2024-01', i)}-10`);
  const unpaid = () => unpaidLines().map(({ occurrence }) => occurrence.dueDay);
  const day = () => stored().bills[0].schedule.settledBefore;

  function launchAfterPaying(paid: string[], now = '2027-01-01T10:00') {
    startWithBills({ ...monthly, startAt: days[0] });
    for (const day of paid) pay(day);
    setClock(now);
    commit(financeModule.tidy(stored(), new Date()));
  }

  test.each([
    [[], '2026-12-01'],
    [['2025-03-10'], '2025-03-10'],
  ])('with %j unpaid gets settledBefore %s, and shows the same dates', (left: string[], from) => {
    launchAfterPaying(days.filter((day) => !left.includes(day)));
    expect([day(), unpaid()]).toEqual([from, [...left, '2026-12-10']]);
    expect(financeModule.tidy(stored(), new Date())).toEqual({});
    expect(problemsOf(billSchema, stored().bills[0])).toEqual({});
  });

  test('gets no settledBefore while its last payment can be undone', () => {
    launchAfterPaying(days, '2026-11-10T12:01');
    expect(day()).toBeUndefined();
  });

  test.each([
    ['2024-05-10', () => reopenOccurrence(shownAt('2024-05-10'))],
    ['2026-11-20', () => moveOccurrence(shownAt('2026-12-10'), '2026-11-20', new Date())],
    ['2026-11-20', () => edit('2026-12-10', { day: '2026-11-20' })],
  ])('owes %s again when that is reopened, or a date is put there', (day, act) => {
    launchAfterPaying(days);
    act();
    expect(unpaid()[0]).toBe(day);
  });
});

test('deleting a bill keeps what was spent, and undo brings its payments back', () => {
  startWithBills(monthly);
  pay('2027-01-31');
  deleteRecord('bills', 'b', '');
  expect(stored()).toMatchObject({ bills: [], outcomes: [], transactions: [{}] });
  undoLast();
  expect(datesUntil('2027-01-31')).toEqual(['01-31 ₺250.00 paid']);
});

test.each([0, -100, 12.5])('an amount of %d minor units is refused', (amountMinor) => {
  expect(Object.keys(problemsOf(billDraftSchema, { ...once, amountMinor }))).toEqual(['amountMinor']);
});

test('a payment whose expense was redated in release 1.1.0 shows that day', () => {
  const { startAt: dueDate, ...bill } = once;
  const { amountMinor, currency } = bill;
  openOrganizer(
    '2027-02-06T10:00',
    fromFile({
      bills: [{ ...bill, amountMinor, dueDate, paid: true, paidAt: '2027-02-05T09:00:00.000Z' }],
      transactions: [
        {
          id: 't',
          type: 'expense',
          amountMinor,
          currency,
          category: 'Bills',
          date: '2027-01-29',
          billId: 'b',
        },
      ],
    }),
  );
  expect(paidDayOf(shownAt(dueDate))).toBe('2027-01-29');
});

test('a later date of a series that has not begun becomes one past bill, not two', () => {
  startWithBills(monthly);
  edit('2027-02-28', { day: '2027-01-02', repeat: undefined });
  expect(datesUntil('2027-04-30')).toEqual(['01-02 ₺250.00', '01-31 ₺250.00']);
});
