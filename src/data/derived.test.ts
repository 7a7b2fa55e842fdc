import sample from '@test/fixtures/sample-backup.json';
import { contextOn, fromFile, turkish } from '@test/records';

import { allPlans, moduleSearchEntries } from './derived';
import { collectionNames, modules } from './registry';
import { withOutcome } from './schedule/outcomes';

const context = contextOn('2027-01-06');
const records = fromFile(sample.data);

const allEntries = (from) => modules.flatMap((module) => moduleSearchEntries(module, from, context));

/** What `derive` makes anew when the records change in this way. */
function remade(derive, patch) {
  const before = new Set(derive(records, context));
  expect(before.size).toBeGreaterThan(10);
  return derive({ ...records, ...patch }, context).filter((result) => !before.has(result));
}

test.each([
  ['plans', allPlans],
  ['search entries', allEntries],
])('every module keeps the %s of records that have not changed', (_, derive) => {
  const copies = Object.fromEntries(collectionNames.map((name) => [name, [...records[name]]]));
  expect(remade(derive, copies)).toEqual([]);
});

test('an edit or a tick makes the plan of that record anew, and no other', () => {
  const [first, ...others] = records.reminders;
  expect(remade(allPlans, { reminders: [{ ...first, title: 'New' }, ...others] })).toMatchObject([
    { title: 'New' },
  ]);
  const outcomes = withOutcome(records.outcomes, first.id, '2027-01-06', {
    doneAt: '2027-01-06T09:00:00.000Z',
  });
  expect(remade(allPlans, { outcomes })).toMatchObject([{ id: first.id }]);
});

test("renaming a pet renames its tasks' plans", () => {
  const { subjectId } = records.careTasks[0];
  const careSubjects = records.careSubjects.map((one) =>
    one.id === subjectId ? { ...one, name: 'Boncuk' } : one,
  );
  const titles = remade(allPlans, { careSubjects }).map(({ title }) => title.split(':')[0]);
  expect(new Set(titles)).toEqual(new Set(['Boncuk']));
});

test("a new day makes no plan anew but a vehicle's, whose due day can depend on it", () => {
  const before = new Set(allPlans(records, context));
  const fresh = allPlans(records, contextOn('2027-01-07')).filter((plan) => !before.has(plan));
  expect(new Set(fresh.map(({ sourceModule }) => sourceModule))).toEqual(new Set(['vehicle']));
});

test('plans follow a change of language', () => {
  const amountIn = (inContext) =>
    allPlans(records, inContext).find(({ id }) => id === records.bills[0].id).detail;
  expect(amountIn(contextOn('2027-01-06', turkish))).not.toBe(amountIn(context));
});
