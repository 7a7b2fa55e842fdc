// Random days of real actions in every module, from the data of an earlier release on. Whatever state they reach must
// be stored whole, and must come back from a backup exactly as it was.
import fc from 'fast-check';
import { readFileSync } from 'node:fs';

import { completeOccurrence, reopenOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { deleteOccurrences, moveOccurrence, pausePlans } from '@/data/edits/actions';
import { checkable, deleteScopes, draftAt, editScopes } from '@/data/edits/draft';
import * as notes from '@/data/modules/notes/actions';
import { beginNote, closeNote, writeNote } from '@/data/modules/notes/writing';
import { addReminder, editReminder } from '@/data/modules/reminders/actions';
import { draftSchema } from '@/data/modules/reminders/schema';
import { addItems, clearChecked, toggleItem } from '@/data/modules/shopping/actions';
import { collectionNames, collections } from '@/data/registry';
import { snoozeSubject } from '@/data/services/alerts/state';
import { currentContext } from '@/data/services/context';
import { startHousekeeping } from '@/data/services/housekeeping';
import { undoLast } from '@/data/services/notices';
import { changeDefaultCurrency } from '@/data/settings/currency';
import { addDays, NO_DATE } from '@/lib/dates/days';
import { toPlannedAt } from '@/lib/dates/wallClock';
import { problemsOf } from '@/lib/validation/check';
import { calendarDay, openOrganizer, setClock, stored } from '@test/organizer';
import { diskWith, reloaded } from '@test/storage';

import { deleteRecord, saveRecord } from '../actions';
import { findRecord } from '../records';
import { readBackup } from './read';
import { writeBackup } from './write';

const RULES = [
  undefined,
  { freq: 'daily', times: ['08:00', '20:00'] },
  { freq: 'daily', everyMinutes: 180 },
  { freq: 'weekly', weekdays: [1, 4] },
  { freq: 'monthly', monthDays: [1, 31] },
  { freq: 'monthly', workday: 'last' },
  { freq: 'yearly' },
  { freq: 'interval', intervalDays: 2, afterDone: true },
];
const TIMES = [undefined, '00:00', '08:00', '23:59'];
const TEXTS = [
  'İğne',
  '"],[{\\',
  '\uFFFD\uD800',
  '😀'.repeat(120),
  'a\u2028\0b',
  '- [ ] süt\n'.repeat(5000),
  'uzun '.repeat(9000),
];
const VALUES = [
  ...TEXTS,
  undefined,
  true,
  false,
  0,
  1,
  999_999_999_999,
  'EUR',
  '1900-01-01',
  '2027-01-08',
  '2999-12-31T23:59',
];

const now = () => new Date();
const oneOf = (items, choice) => items[choice % items.length];
const dayNear = (choice) => addDays(currentContext().today, (choice % 9) - 4);
const timeNear = (choice) => toPlannedAt(dayNear(choice), oneOf(TIMES, choice >> 4));
const isValid = (schema, value) => Object.keys(problemsOf(schema, value)).length === 0;
const entityNames = collectionNames.filter(
  (name) => 'id' in collections[name].schema().fields && !collections[name].isDeferred,
);

/** Acts on one of the items that `find` gives, if there is any. */
const onOne =
  (find, act) =>
  ([choice, ...rest]) => {
    const item = oneOf(find(choice), choice);
    if (item) act(item, rest);
  };
const rows = (isOffered) => (choice) => calendarDay(dayNear(choice)).filter(isOffered);
const isOpen = ({ outcome }) => !outcome;
const hasSchedule = ({ plan }) => plan.type.collection;
const isOpenSeries = (row) => isOpen(row) && hasSchedule(row) && row.repeat;
const wholeNotes = () => stored().notes.filter((note) => !note.continues);

const ACTIONS = {
  wait([days]) {
    setClock(`${addDays(currentContext().today, oneOf([1, 2, 40], days))}T10:00`);
    startHousekeeping()();
  },
  undo: undoLast,
  tick: onOne(rows(isOpen), (row) => completeOccurrence(row, now())),
  untick: onOne(
    rows(({ outcome }) => outcome),
    reopenOccurrence,
  ),
  skip: onOne(rows(isOpenSeries), (row) => skipOccurrence(row, now())),
  snooze: onOne(rows(isOpen), ({ plan, dueDay, time = '09:00' }) =>
    snoozeSubject({ itemId: plan.id, occurrence: toPlannedAt(dueDay, time) }, new Date(Date.now() + 600_000)),
  ),
  move: onOne(
    rows((row) => isOpen(row) && hasSchedule(row)),
    (row, [to]) => moveOccurrence(row, timeNear(to), now()),
  ),
  pause: onOne(rows(isOpenSeries), ({ plan }, [from, days]) =>
    pausePlans([plan.id], { from: dayNear(from), until: addDays(dayNear(from), days % 5) }),
  ),
  removeOccurrence: onOne(rows(hasSchedule), (row, [scope]) =>
    deleteOccurrences(row, oneOf(deleteScopes(row), scope), now()),
  ),
  addReminder([at, rule, more]) {
    const extras = [
      {},
      { count: 3 },
      { warnings: [10, 1440], flagged: true },
      { kind: 'alarm' },
      { steps: [{ id: 's', text: 'Adım' }] },
      { startAt: NO_DATE, repeat: undefined },
    ];
    const draft = {
      title: oneOf(TEXTS, more),
      kind: 'reminder',
      startAt: timeNear(at),
      repeat: oneOf(RULES, rule),
      ...oneOf(extras, more),
    };
    if (isValid(draftSchema, draft)) addReminder(draft, now());
  },
  editReminder: onOne(
    rows(({ plan }) => plan.type.collection === 'reminders'),
    (occurrence, [kind, value, scope]) => {
      const before = draftAt(findRecord(stored(), 'reminders', occurrence.plan.sourceId), occurrence);
      const changes = [
        { title: oneOf(TEXTS, value) },
        { startAt: timeNear(value) },
        { repeat: oneOf(RULES, value) },
        { endDate: dayNear(value) },
      ];
      const edit = { occurrence, before, after: { ...before, ...oneOf(changes, kind) } };
      if (isValid(draftSchema, checkable(edit))) editReminder(edit, oneOf(editScopes(edit), scope), now());
    },
  ),
  /** Any editor's save: one field of any record takes a value that its schema allows. */
  editField([collection, index, field, value]) {
    const name = oneOf(entityNames, collection);
    const schema = collections[name].schema();
    const record = oneOf(stored()[name], index);
    const fields = Object.keys(schema.fields).filter((key) => key !== 'id');
    const edited = { ...record, [oneOf(fields, field)]: oneOf(VALUES, value) };
    if (record && isValid(schema, edited)) saveRecord(name, edited);
  },
  deleteRecord([collection, index]) {
    const name = oneOf(entityNames, collection);
    const record = oneOf(stored()[name], index);
    if (record) deleteRecord(name, record.id, 'Record');
  },
  writeNote([index, text]) {
    const id = (index % 2 && oneOf(wholeNotes(), index >> 1)?.id) || beginNote('Ev');
    writeNote(id, { body: oneOf(TEXTS, text) });
    closeNote(id);
  },
  fileNote: onOne(wholeNotes, (note, [way]) =>
    oneOf(
      [
        () => notes.trashNotes([note]),
        () => notes.restoreNote(note),
        () => notes.deleteForGood([note]),
        () => notes.setArchived([note], true),
        () => notes.setLabel([note], 'İş', true),
        () => notes.setPrivate(note, true),
      ],
      way,
    )(),
  ),
  addShopping: onOne(
    () => stored().shoppingLists,
    ({ id }, [text]) => addItems(id, [oneOf(TEXTS.slice(0, 5), text)]),
  ),
  tickShopping: onOne(
    () => stored().shoppingItems,
    (item, [clears]) => (clears % 2 ? clearChecked(item.listId) : toggleItem(item)),
  ),
  changeCurrency: ([code]) => changeDefaultCurrency(oneOf(['TRY', 'JPY'], code)),
};

/** Pages of outcomes are in no order that matters. */
const contentOf = (records) => ({
  ...Object.fromEntries(collectionNames.map((name) => [name, records[name]])),
  outcomes: Object.fromEntries(records.outcomes.map((page) => [collections.outcomes.keyOf(page), page])),
});

test('every state that the app can reach is stored, backs up and restores', async () => {
  const fixtures = ['backup-1.1.0.json', 'backup-v1.json'].map((name) =>
    readFileSync(`test/fixtures/${name}`),
  );
  const starts = await Promise.all(fixtures.map((file) => readBackup(file)));
  const step = fc.tuple(
    fc.constantFrom(...Object.keys(ACTIONS)),
    fc.array(fc.nat(9999), { minLength: 4, maxLength: 4 }),
  );
  const changedBy = new Set();
  const property = fc.asyncProperty(
    fc.nat(1),
    fc.array(step, { maxLength: 40, size: 'max' }),
    async (index, steps) => {
      const start = starts[index];
      openOrganizer('2027-01-06T10:00', {
        ...start.records,
        settings: { ...start.settings, currency: 'TRY' },
      });
      for (const [name, choices] of steps) {
        const before = stored();
        ACTIONS[name](choices);
        if (stored() !== before) changedBy.add(name);
      }
      const state = stored();
      const backup = await readBackup(await writeBackup(state, now()));
      expect(contentOf(backup.records)).toEqual(contentOf(state));
      expect([backup.settings, backup.snoozes, backup.leftOut]).toEqual([
        state.settings,
        state.alerts.snoozes,
        [],
      ]);
      // Launch leaves the versions of notes unread.
      expect({ ...(await reloaded(await diskWith(state))), noteVersions: state.noteVersions }).toEqual(state);
    },
  );
  await fc.assert(property, { seed: 18, numRuns: 100 });
  expect([...changedBy].sort()).toEqual(Object.keys(ACTIONS).sort());
});
