import { completeOccurrence, reopenOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { undoLast } from '@/data/services/notices';
import { deleteRecord } from '@/data/storage/actions';
import { problemsOf } from '@/lib/validation/check';
import { confirmation, shownAt } from '@test/edits';
import {
  agendaUntil,
  dashboard,
  nextAlertTimes,
  noonOn,
  openOrganizer,
  startWith,
  stored,
} from '@test/organizer';

import { clearingHiddenFaults, deleteMaintenance, deleteService, saveMaintenance } from './actions';
import { followUp, intervalOf, withDate, withOdometer } from './intervals';
import { describeInterval } from './messages';
import { nextDueProblems, readingBefore } from './readings';
import { type Maintenance, maintenanceSchema, type Vehicle } from './schema';
import { comingServices, historyOf, isDue, typeSuggestions } from './services';

const car: Vehicle = { id: 'car', name: 'Hatchback', odometerKm: 84200 };
const oil: Maintenance = {
  id: 'oil',
  vehicleId: 'car',
  type: 'Yağ değişimi',
  date: '2026-07-01',
  odometerKm: 75000,
  nextDueDate: '2027-07-01',
  nextDueKm: 85000,
};

const TODAY = '2027-01-06';

const save = (record: Maintenance) => saveMaintenance(record, TODAY);
const startWithCar = (maintenance: Maintenance[] = [], vehicle = car) =>
  openOrganizer(`${TODAY}T10:00`, { vehicles: [vehicle], maintenance });
const odometer = () => stored().vehicles[0].odometerKm;
const serviceIds = (maintenance: Maintenance[]) =>
  comingServices([car], maintenance).map(({ record }) => record.id);

test.each([
  ['2027-06-30', 84999, false],
  ['2027-07-01', 84999, true],
  ['2027-06-30', 85000, true],
])('on %s at %d km, due is %s', (today, odometerKm, due) => {
  const vehicle = { ...car, odometerKm };
  startWith({ vehicles: [vehicle], maintenance: [oil] });
  expect(isDue({ id: '', record: oil, vehicle }, today)).toBe(due);
  expect(agendaUntil(today).openDays).toEqual(due ? [today] : []);
});

test('a service due by the odometer alone stays on today until it is done', () => {
  startWith({ vehicles: [{ ...car, odometerKm: 85000 }], maintenance: [{ ...oil, nextDueDate: undefined }] });
  expect(agendaUntil('2027-01-06').openDays).toEqual(['2027-01-06']);
  expect(agendaUntil('2027-01-07').openDays).toEqual(['2027-01-07']);
  completeOccurrence(agendaUntil('2027-01-07').open[0]!, noonOn('2027-01-07'));
  expect(agendaUntil('2027-01-08')).toMatchObject({ openDays: [], settledDays: ['2027-01-07'] });
});

test('a newer record of a type replaces the older one’s service, however it is spelt or ordered', () => {
  const newer = { ...oil, id: 'newer', type: 'YAG  DEGISIMI', date: '2027-01-01' };
  expect(serviceIds([newer, oil])).toEqual(['newer']);
  expect(serviceIds([oil, { ...newer, nextDueDate: undefined, nextDueKm: undefined }])).toEqual([]);
  expect(serviceIds([{ ...newer, date: oil.date, odometerKm: 75100 }, oil])).toEqual(['newer']);
  expect(serviceIds([oil, { ...newer, type: 'Tyres' }])).toEqual(['oil', 'newer']);
  expect(serviceIds([oil, { ...newer, vehicleId: 'van' }])).toEqual(['oil']);
});

test('a tick logs the service once with the same intervals, and taking it back removes the log', () => {
  startWith({ vehicles: [car], maintenance: [oil] });
  const due = agendaUntil('2027-07-03').open[0]!;
  completeOccurrence(due, noonOn('2027-07-03'));
  completeOccurrence(due, noonOn('2027-07-03'));
  expect(stored().maintenance).toMatchObject([
    oil,
    { date: '2027-07-03', odometerKm: 84200, nextDueDate: '2028-07-03', nextDueKm: 94200 },
  ]);
  expect(problemsOf(maintenanceSchema, stored().maintenance[1])).toEqual({});
  reopenOccurrence(agendaUntil('2027-07-03').settled[0]!);
  expect(stored().maintenance).toEqual([oil]);
});

test('a skipped service logs nothing', () => {
  startWith({ vehicles: [car], maintenance: [oil] });
  skipOccurrence(agendaUntil('2027-07-03').open[0]!, noonOn('2027-07-03'));
  expect(stored().maintenance).toEqual([oil]);
  expect(agendaUntil('2027-07-03').openDays).toEqual([]);
});

test('a record’s reading moves the odometer on, and an older one never back', () => {
  startWith({ vehicles: [car] });
  save(oil);
  expect(stored().vehicles).toEqual([car]);
  save({ ...oil, odometerKm: 86000 });
  expect(stored().vehicles).toMatchObject([{ odometerKm: 86000 }]);
});

test('correcting a mistyped reading takes the odometer back, to no less than another record’s', () => {
  startWith({ vehicles: [car], maintenance: [{ ...oil, odometerKm: 84500 }] });
  const readings = [849000, 84900, 80000].map((odometerKm) => {
    save({ ...oil, id: 'tyres', odometerKm });
    return stored().vehicles[0]?.odometerKm;
  });
  expect(readings).toEqual([849000, 84900, 84500]);
});

test.each([
  ['mistyped', [750000, 75000]],
  ['first given as the present one', [car.odometerKm, 75000]],
  ['mistyped and then left out', [750000, undefined]],
])('an old reading that was %s leaves the odometer as it was entered', (_, readings) => {
  startWith({ vehicles: [car] });
  for (const odometerKm of readings) save({ ...oil, odometerKm });
  expect(stored().vehicles).toEqual([car]);
});

test('a next service cannot lie before its record', () => {
  expect(nextDueProblems(oil)).toEqual({});
  expect(nextDueProblems({ ...oil, odometerKm: undefined, nextDueKm: 10000 })).toEqual({});
  expect(nextDueProblems({ ...oil, nextDueKm: 10000, nextDueDate: '2026-06-30' })).toMatchObject({
    nextDueKm: { code: 'tooSmall', limit: 75000 },
    nextDueDate: { code: 'dueBeforeDone' },
  });
});

test('deleting a vehicle takes its records and services, and undo brings them back', () => {
  const van = { ...oil, id: 'van oil', vehicleId: 'van', nextDueDate: undefined };
  startWith({ vehicles: [car, { ...car, id: 'van' }], maintenance: [oil, van] });
  deleteRecord('vehicles', 'car', car.name);
  expect(stored().maintenance).toEqual([van]);
  expect(agendaUntil('2027-07-01').openDays).toEqual([]);
  undoLast();
  expect(agendaUntil('2027-07-01').openDays).toEqual(['2027-07-01']);
});

test('the types in use are suggested first, each once', () => {
  expect(typeSuggestions([{ ...oil, type: 'muayene' }], 'car', ['Lastik', 'Muayene'])).toEqual([
    'muayene',
    'Lastik',
  ]);
});

describe('a service that is entered ahead', () => {
  const inspection = {
    id: 'i',
    vehicleId: 'car',
    type: 'Muayene',
    date: TODAY,
    isPlanned: true,
    nextDueDate: '2027-01-10',
  };

  test('warns ahead and invents no past service, and its tick sets the next one 2 years on', () => {
    startWithCar();
    save(inspection);
    expect(historyOf(stored().maintenance, 'car')).toEqual([]);
    expect(nextAlertTimes()).toEqual(['2027-01-09T09:00', '2027-01-10T09:00']);

    completeOccurrence(shownAt('2027-01-10'), new Date());
    expect(historyOf(stored().maintenance, 'car')).toMatchObject([
      { date: TODAY, nextDueDate: '2029-01-10' },
    ]);
    expect(confirmation()).toMatch(/^Done: Muayene · next: .*10 Jan.* 2029$/);
    expect(nextAlertTimes()).toEqual(['2029-01-03T09:00', '2029-01-09T09:00', '2029-01-10T09:00']);
  });

  test.each([
    [{}, '2027-03-01', '2029-03-01'],
    [{}, '2026-11-01', '2028-11-01'],
    [{ everyMonths: 1, nextDueDate: '2027-01-31' }, '2027-01-31', '2027-02-28'],
    [{ everyMonths: 0 }, TODAY, undefined],
    [{ type: 'Wipers' }, TODAY, undefined],
    [{ isPlanned: undefined }, TODAY, '2029-01-10'],
    [{ isPlanned: undefined, type: 'Wash' }, '2027-01-11', '2027-01-15'],
  ])('with %j, done on %s, it comes again on %s', (fields, day, next) => {
    expect(followUp({ ...inspection, ...fields }, car, day).nextDueDate).toBe(next);
  });

  test('its tick says that there is no next service, if none follows', () => {
    startWithCar([{ ...inspection, type: 'Wipers' }]);
    completeOccurrence(shownAt('2027-01-10'), new Date());
    expect(confirmation()).toBe('Done: Wipers · no next one is set');
  });

  test('needs a date or a reading, and may be overdue already', () => {
    expect(nextDueProblems({ ...inspection, nextDueDate: '2026-12-01' })).toEqual({});
    expect(nextDueProblems({ ...inspection, nextDueDate: undefined })).toHaveProperty('nextDueDate');
  });
});

describe('a service whose record has no reading', () => {
  const unread = { ...oil, odometerKm: undefined, nextDueDate: undefined };

  test('comes again after the usual distance, which the tick states', () => {
    startWithCar([unread], { ...car, odometerKm: 85000 });
    completeOccurrence(dashboard().untimed[0], new Date());
    expect(confirmation()).toBe('Done: Yağ değişimi · next: 95,000\u00a0km');
  });

  test('takes its distance from the odometer if it was done today', () => {
    startWithCar();
    save({ ...unread, type: 'Tyres', date: TODAY, nextDueKm: 124200 });
    expect(intervalOf(stored().maintenance[0])).toEqual({ km: 40000 });
  });

  test('otherwise its tick opens the editor, to ask', () => {
    startWithCar([{ ...unread, type: 'Tyres' }], { ...car, odometerKm: 85000 });
    const [{ plan, slot }] = dashboard().untimed;
    expect(plan.tickEditor(slot)).toMatchObject({ params: { serviceId: 'oil', step: 'log' } });
  });
});

describe('a service that is logged through its editor', () => {
  const dueCar = { ...car, odometerKm: 85000 };
  const draft = followUp(oil, dueCar, TODAY);

  test('moves its next service when its date or reading changes, unless the user set that service', () => {
    expect(withOdometer(draft, dueCar, 85300)).toEqual({ odometerKm: 85300, nextDueKm: 95300 });
    expect(withOdometer({ ...draft, nextDueKm: 99000 }, dueCar, 85300)).toEqual({ odometerKm: 85300 });
    expect(withDate(draft, '2027-01-02')).toEqual({ date: '2027-01-02', nextDueDate: '2028-01-02' });
  });

  test('is a new record, shows as done, and warns before its tick is taken back', () => {
    startWithCar([oil], dueCar);
    save({ ...draft, odometerKm: 85300, costMinor: 250000 });
    expect(stored().maintenance).toMatchObject([oil, { costMinor: 250000 }]);
    expect(dashboard()).toMatchObject({
      untimed: [],
      settled: [{ plan: { reopenWarning: expect.any(String) } }],
    });

    reopenOccurrence(dashboard().settled[0]);
    expect([stored().maintenance, odometer()]).toEqual([[oil], 85000]);
    undoLast();
    expect([stored().maintenance[1].costMinor, odometer()]).toEqual([250000, 85300]);
  });

  test('is due again once that record is deleted', () => {
    startWithCar([oil], dueCar);
    save(draft);
    deleteMaintenance(draft);
    expect(dashboard()).toMatchObject({ untimed: [{ title: oil.type }], settled: [] });
    expect(stored().outcomes).toEqual([]);
  });
});

test('deleting a service keeps the record of the last time', () => {
  startWithCar([oil]);
  deleteService(oil);
  expect(serviceIds([...stored().maintenance])).toEqual([]);
  expect(stored().maintenance).toMatchObject([{ id: 'oil', odometerKm: 75000 }]);
});

test.each([[['a', 'b']], [['b', 'a']]])('deleting the mistyped records %j takes the odometer back', (ids) => {
  startWithCar();
  save({ ...oil, id: 'a', odometerKm: 703500 });
  save({ ...oil, id: 'b', odometerKm: 703600 });
  for (const id of ids) deleteMaintenance({ ...oil, id });
  expect(odometer()).toBe(84200);
  undoLast();
  expect(odometer()).toBeGreaterThan(700000);
});

test.each([
  [TODAY, 84200],
  ['2026-10-01', 75000],
  ['2026-01-01', 0],
])('a reading of %s is compared with %d km', (date, reading) => {
  expect(readingBefore(car, [oil], { ...oil, id: 'new', date }, TODAY)).toBe(reading);
});

test.each([
  [{ months: 24 }, 'Every 2 years', '2 yılda bir'],
  [{ months: 12, km: 10000 }, 'Every year or 10,000\u00a0km', '1 yılda veya 10.000\u00a0km’de bir'],
  [{ months: 12 }, 'Every year', 'Yılda bir'],
  [{ days: 45 }, 'Every 45 days', '45 günde bir'],
])('the interval %j reads "%s" and "%s"', (interval, ...texts) => {
  expect([describeInterval(interval, 'en'), describeInterval(interval, 'tr')]).toEqual(texts);
});

test.each([
  [{ costMinor: 'abc', currency: 'xx', odometerKm: NaN }, { isPlanned: true }],
  [{ everyMonths: 999 }, { nextDueDate: undefined }],
  [{ everyKm: NaN }, { nextDueKm: undefined }],
])('the mistyped %j does not block Save once %j hides it', (mistyped, changes) => {
  const form = { ...oil, ...mistyped };
  expect(maintenanceSchema.isValidSync(form, { strict: true })).toBe(false);
  expect(problemsOf(maintenanceSchema, { ...form, ...clearingHiddenFaults(form, changes) })).toEqual({});
  expect(clearingHiddenFaults(oil, changes)).toStrictEqual(changes);
});
