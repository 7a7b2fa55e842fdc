// Releases 1.0.0 and 1.1.0 wrote these fixtures, the latter through its screens, and `shown` is what 1.1.0
// showed for its own. They stand for what users hold, so they are never edited or written again.
import { readFileSync } from 'node:fs';

import { occurrencesOn } from '@/data/agenda/calendar';
import { historyOf, statusOf } from '@/data/agenda/history';
import { overdueItems } from '@/data/agenda/missed';
import { openOn } from '@/data/agenda/occurrences';
import { dueAtOf } from '@/data/agenda/plan';
import { allPlans } from '@/data/derived';
import { collectionNames } from '@/data/registry';
import { atOnce } from '@/data/storage/slices';
import { addDays } from '@/lib/dates/days';
import { memoryStore } from '@test/doubles/keyValueStore';
import shown from '@test/fixtures/shown-1.1.0.json';
import stored110 from '@test/fixtures/stored-1.1.0.json';
import stored100 from '@test/fixtures/stored-v1.json';
import { contextOn } from '@test/records';
import { reloaded } from '@test/storage';
import { travelTo } from '@test/zones';

import { readBackup } from '../backup/read';
import { writeBackup } from '../backup/write';
import { createRepository } from '../repository';
import { salvage } from '../salvage';

const TODAY = shown.now.slice(0, 10);

const backupText = (name: string) => readFileSync(`test/fixtures/backup-${name}.json`, 'utf8');
const diskOf = (stored) => memoryStore(Object.entries(stored));
const recordsOf = (state) => Object.fromEntries(collectionNames.map((name) => [name, state[name]]));

beforeEach(() => travelTo(shown.zone));

describe.each([
  ['stored', async () => reloaded(diskOf(stored110))],
  ['backed up', async () => (await readBackup(Buffer.from(backupText('1.1.0')))).records],
])('what 1.1.0 %s', (_, open) => {
  const plans = async () => allPlans(await open(), contextOn(TODAY));

  test('opens with the same calendar', async () => {
    const all = await plans();
    // 1.1.0 did not show a special day's years.
    const detailOf = ({ plan, detail = '' }) => (plan.sourceModule === 'special-days' ? '' : detail);
    for (let day = '2026-12-01'; day <= '2027-04-30'; day = addDays(day, 1)) {
      const rows = occurrencesOn(all, day).map(
        (one) => `${one.time ?? ''}|${one.title}|${detailOf(one)}|${one.outcome ? statusOf(one) : 'open'}`,
      );
      expect({ day, rows: rows.sort() }).toEqual({ day, rows: [...(shown.calendar[day] ?? [])].sort() });
    }
  });

  test('opens with the same history and the same overdue rows', async () => {
    const all = await plans();
    for (const [id, rows] of Object.entries(shown.history)) {
      const history = atOnce(
        historyOf(
          all.find((plan) => plan.id === id),
          TODAY,
        ),
      );
      expect(history.map((one) => `${one.dueDay}|${one.time ?? ''}|${statusOf(one)}`).sort()).toEqual(
        [...rows].sort(),
      );
    }
    const overdue = all.flatMap((plan) => overdueItems(plan, TODAY));
    expect(overdue.map((one) => `${one.title}|${one.dueDay}|${one.missedCount ?? ''}`).sort()).toEqual(
      [...shown.overdue].sort(),
    );
  });
});

test('a snooze that 1.1.0 stored still names its occurrence', async () => {
  const state = await reloaded(diskOf(stored110));
  const plans = allPlans(state, contextOn(TODAY));
  const { snoozes } = state.alerts;
  expect(snoozes.length).toBeGreaterThan(0);
  for (const { planId, slot, dueAt } of snoozes) {
    expect(
      dueAtOf(
        openOn(
          plans.find(({ id }) => id === planId),
          slot,
        ),
      ),
    ).toBe(dueAt);
  }
});

describe.each([
  ['1.0.0', stored100, 'v1'],
  ['1.1.0', stored110, '1.1.0'],
])('the data of %s', (_, stored, backupName) => {
  // Read here without the app's code, so that a field which it drops is missed.
  const { values, chunks } = JSON.parse(stored.root);
  const held = (name: string) =>
    (chunks[name] ?? []).flatMap((id) => JSON.parse(stored[`chunk:${name}:${id}`]));
  const SAME_SHAPE = [
    'notes',
    'transactions',
    'appointments',
    'vehicles',
    'shoppingLists',
    'shoppingItems',
    'careSubjects',
    'cycleEntries',
    'specialDays',
    'trips',
  ];

  test('keeps its settings, its plain records, and the own fields of the others', async () => {
    const state = await reloaded(diskOf(stored));
    const { settings, lock, premium } = values;
    expect(state).toMatchObject({
      settings,
      lock,
      premium,
      ...Object.fromEntries(SAME_SHAPE.map((name) => [name, held(name)])),
    });
    for (const name of collectionNames.filter((other) => chunks[other] && !SAME_SHAPE.includes(other))) {
      const own = state[name].map(({ schedule, follows, paidBeforeMinor, ...fields }) => fields);
      expect(held(name)).toMatchObject(own);
    }
  });

  test('comes to the same records from its storage and from its backup', async () => {
    expect((await readBackup(Buffer.from(backupText(backupName)))).records).toEqual(
      recordsOf(await reloaded(diskOf(stored))),
    );
  });

  test('backs up with every tick and every field that the format requires, and restores the same', async () => {
    const state = await reloaded(diskOf(stored));
    const text = Buffer.from(await writeBackup(state, new Date())).toString();
    const [written, released] = [JSON.parse(text).data, JSON.parse(backupText(backupName)).data];
    const ticks = ({ completions }) =>
      completions.map(({ reminderId, occurrenceDate, doneAt }) =>
        [reminderId, occurrenceDate, doneAt].join(),
      );
    expect(ticks(written)).toEqual(expect.arrayContaining(ticks(released)));
    expect(written.doseLogs).toEqual(expect.arrayContaining(released.doseLogs));
    expect(written.reminders).toMatchObject(
      released.reminders.map(({ id, title, kind, startAt }) => ({
        id,
        title,
        kind,
        startAt,
        notificationIds: [],
      })),
    );
    expect(written.bills).toMatchObject(
      released.bills.map(({ id, amountMinor, paid }) => ({
        id,
        amountMinor,
        dueDate: expect.any(String),
        paid: paid || expect.any(Boolean),
      })),
    );
    const { outcomes, ...restored } = (await readBackup(Buffer.from(text))).records;
    expect(state).toMatchObject(restored);
    expect(new Set(outcomes)).toEqual(new Set(state.outcomes));
  });

  test('loses nothing when the app is killed at any write of the migration', async () => {
    const migrated = recordsOf(await reloaded(diskOf(stored)));
    const migrateOn = async (disk) => {
      const repository = createRepository(disk);
      await repository.save(await repository.load());
      await repository.sweep();
    };
    const whole = diskOf(stored);
    await migrateOn(whole);
    expect(JSON.parse(whole.values.get('root')).version).toBe(2);
    expect([...whole.values.keys()].filter((key) => /completions|doseLogs/.test(key))).toEqual([]);
    for (let writes = 0; writes < whole.changes; writes++) {
      const disk = diskOf(stored);
      disk.plan('kill', writes);
      await expect(migrateOn(disk)).rejects.toThrow();
      expect(recordsOf(await reloaded(disk))).toEqual(migrated);
    }
  });

  test('is recovered without its index', async () => {
    const { root, ...rest } = stored;
    expect(recordsOf((await salvage(diskOf(rest))).state)).toEqual(recordsOf(await reloaded(diskOf(stored))));
  });
});

test('a series that 1.0.0 ended on the day to which its first date was moved restores', async () => {
  const file = JSON.parse(backupText('v1'));
  const reminders = [
    {
      ...file.data.reminders[0],
      moves: [{ day: '2027-01-04', to: '2027-01-02T19:00' }],
      endDate: '2027-01-02',
    },
  ];
  const { records } = await readBackup(Buffer.from(JSON.stringify({ ...file, data: { reminders } })));
  expect(records.reminders).toMatchObject([{ title: 'Swimming', schedule: { end: '2027-01-02' } }]);
});
