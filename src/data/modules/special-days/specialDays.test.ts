import fc from 'fast-check';

import { completeOccurrence, reopenOccurrence } from '@/data/agenda/actions';
import { undoLast } from '@/data/services/notices';
import { deleteRecord } from '@/data/storage/actions';
import { addDays } from '@/lib/dates/days';
import {
  calendarDay,
  dashboard,
  nextAlertTimes,
  openOrganizer,
  setClock,
  stored,
  tileOf,
} from '@test/organizer';

import { specialDaySchema } from './schema';
import { nextDateOf, specialDaysFrom } from './specialDays';
import { changeChecklist, leavingOn, removeChecklistItem, withItems } from './tripEdits';
import { describeYears, fromParts, monthDayOf, toParts, yearProblems, yearsOn } from './yearlyDate';

const specialDay = (date: string, remindDaysBefore = 0) => ({
  id: date,
  title: 'Birthday',
  date,
  remindDaysBefore,
});

describe('special days', () => {
  test.each(['02-29', '1996-02-29'])('%s falls on the 28th, and returns in a leap year', (date) => {
    openOrganizer('2027-01-06T10:00', { specialDays: [specialDay(date)] });
    expect(nextAlertTimes(3)).toEqual(['2027-02-28T09:00', '2028-02-29T09:00', '2029-02-28T09:00']);
  });

  test('one alerts N days before, across New Year too, and on its day', () => {
    openOrganizer('2027-06-01T10:00', { specialDays: [specialDay('01-02', 5)] });
    expect(nextAlertTimes(3)).toEqual(['2027-12-28T09:00', '2028-01-02T09:00', '2028-12-28T09:00']);
    expect(dashboard().overdue).toEqual([]);
  });

  test('one does not occur before its first year, and counts years only from a known one', () => {
    expect(nextDateOf(specialDay('2029-05-01'), '2027-01-06')).toBe('2029-05-01');
    expect(yearsOn(specialDay('2015-01-22'), '2027-01-22')).toBe(12);
    expect(yearsOn(specialDay('01-22'), '2027-01-22')).toBe(0);
  });

  test('the list is in the order of the next dates', () => {
    const dayFrom = (first: string, max: number) => fc.nat(max).map((count) => addDays(first, count));
    const day = fc.oneof(dayFrom('2024-01-01', 2500), dayFrom('2024-02-27', 4));
    const dates = fc.array(fc.oneof(day, day.map(monthDayOf)));
    fc.assert(
      fc.property(dates, fc.oneof(dayFrom('2027-01-01', 730), dayFrom('2027-02-27', 3)), (all, today) => {
        const listed = specialDaysFrom(
          all.map((date) => specialDay(date)),
          today,
        );
        const next = listed.map((one) => nextDateOf(one, today));
        expect(next).toEqual([...next].sort());
      }),
      { seed: 1 },
    );
  });

  test.each([
    [{ month: 3, date: 9 }, true],
    [{ month: 2, date: 29 }, true],
    [{ year: 1996, month: 2, date: 29 }, true],
    [{ year: 1997, month: 2, date: 29 }, false],
    [{ month: 4, date: 31 }, false],
    [{ month: 3, date: 120 }, false],
    [{ year: 96, month: 3, date: 9 }, false],
    [{ year: 0, month: 3 }, false],
    [{ year: NaN, month: 3, date: 9 }, false],
    [{ month: 3 }, false],
  ])('the typed date %j stays as typed, and is valid: %s', (parts, isValid) => {
    expect(toParts(fromParts(parts))).toEqual(parts);
    expect(specialDaySchema.isValidSync(specialDay(fromParts(parts)))).toBe(isValid);
  });
});

describe('trips', () => {
  const trip = {
    id: 'izmir',
    destination: 'İzmir',
    startDate: '2027-01-22',
    endDate: '2027-01-24',
    checklist: [],
  };
  const days = ['2027-01-21', '2027-01-22', '2027-01-23', '2027-01-24', '2027-01-25'];
  const rowsPerDay = () => days.map((day) => calendarDay(day).length);

  test('one shows on each of its days, and alerts once', () => {
    openOrganizer('2027-01-06T10:00', { trips: [trip] });
    expect(rowsPerDay()).toEqual([0, 1, 1, 1, 0]);
    expect(nextAlertTimes()).toEqual(['2027-01-21T09:00']);
  });

  test('a day trip shows once', () => {
    openOrganizer('2027-01-06T10:00', { trips: [{ ...trip, endDate: trip.startDate }] });
    expect(rowsPerDay()).toEqual([0, 1, 0, 0, 0]);
  });

  test.each(['2027-01-22', '2027-01-23'])('a tick on %s settles that day alone', (day) => {
    openOrganizer(`${day}T10:00`, { trips: [trip] });
    completeOccurrence(dashboard().untimed[0], new Date());
    expect(dashboard()).toMatchObject({ overdue: [], untimed: [], settled: [{ dueDay: day }] });
    expect(rowsPerDay()).toEqual([0, 1, 1, 1, 0]);

    reopenOccurrence(dashboard().settled[0]);
    expect(dashboard().untimed).toHaveLength(1);
  });

  test('deleting one takes its ticks, and Undo returns them', () => {
    openOrganizer('2027-01-23T10:00', { trips: [trip] });
    completeOccurrence(dashboard().untimed[0], new Date());
    deleteRecord('trips', 'izmir', 'İzmir');
    expect(stored().outcomes).toEqual([]);
    undoLast();
    expect(dashboard().settled).toHaveLength(1);
  });

  test('the tile counts down to the nearer of a trip and a special day', () => {
    openOrganizer('2027-01-06T10:00', { trips: [trip], specialDays: [specialDay('01-26')] });
    expect(tileOf('special-days').figure).toBe('16');
    setClock('2027-01-23T10:00');
    expect(tileOf('special-days').figure).toBe('Today');
    setClock('2027-01-25T10:00');
    expect(tileOf('special-days')).toEqual({ figure: '1', caption: 'day to the next' });
  });
});

test('a trip keeps its length when its first day moves either way', () => {
  const trip = { startDate: '2027-01-22', endDate: '2027-01-25' };
  expect(leavingOn('2027-02-27', trip)).toEqual({ startDate: '2027-02-27', endDate: '2027-03-02' });
  expect(leavingOn('2027-01-10', trip)).toEqual({ startDate: '2027-01-10', endDate: '2027-01-13' });
  expect(leavingOn('2027-01-10', { ...trip, endDate: '2027-01-01' }).endDate).toBe('2027-01-10');
});

test('a packing item is listed once, and keeps its tick', () => {
  expect(withItems([{ text: 'Hat', done: true }], ['hat', 'Map', 'MAP'])).toEqual([
    { text: 'Hat', done: true },
    { text: 'Map', done: false },
  ]);
});

test.each([
  ['2062-04-03', 'yearTooLate'],
  ['2028-04-03', 'yearTooLate'],
  ['2028-01-02', undefined],
  ['2027-06-12', undefined],
  ['1958-04-03', undefined],
  ['04-03', undefined],
  ['62-04-03', 'tooSmall'],
  ['NaN-04-03', 'wholeNumber'],
])('on 6 January 2027, a special day of %s has the problem %s', (date, code) => {
  expect(yearProblems({ date }, '2027-01-06').year?.code).toBe(code);
});

test.each([
  [{ title: 'Annemin DOĞUM GÜNÜ' }, '69 yaşında', 'turns 69'],
  [{ title: 'Mum’s birthday' }, '69 yaşında', 'turns 69'],
  [{ title: 'Annem', birthday: true }, '69 yaşında', 'turns 69'],
  [{ title: 'Evlilik yıl dönümü' }, '69. yıl', '69 years'],
  [{ title: 'Şirketin doğum günü', birthday: false }, '69. yıl', '69 years'],
  [{ title: 'Doğum günü', date: '04-03' }, undefined, undefined],
])('the years of %j read "%s"', (fields, ...texts) => {
  const specialDay = { date: '1958-04-03', ...fields };
  expect(['tr', 'en'].map((language) => describeYears(specialDay, '2027-04-03', language))).toEqual(texts);
});

test.each([
  ['Charger', ['Passport', 'Socks', 'Charger']],
  ['passport', ['Socks', 'passport']],
])('undoing the removal of Passport after adding %s leaves %j', (added, texts) => {
  const checklist = withItems([], ['Passport', 'Socks']);
  const trip = { id: 'trip', destination: 'Rome', startDate: '2027-02-01', endDate: '2027-02-03', checklist };
  openOrganizer('2027-01-06T10:00', { trips: [trip] });
  removeChecklistItem('trip', 0);
  changeChecklist('trip', (list) => withItems(list, [added]));
  undoLast();
  expect(stored().trips[0].checklist.map(({ text }) => text)).toEqual(texts);
});
