import { readFileSync } from 'node:fs';
import { lazy, number, object, ref, string, tuple } from 'yup';

import { sectionNames, sections } from '@/data/storage/format1/sections';

import { faultFinderOf, problemsOf } from './check';

const { data } = JSON.parse(readFileSync('test/fixtures/backup-v1.json', 'utf8'));

const TEXTS = ['', ' ', 'x'.repeat(121), 'interval', 'TRY', '09:00', '02-29', '1999-01-01', '2027-02-30'];
const VALUES = [...TEXTS, 0, -1, 1.5, 8, 1e21, NaN, true, [], [0], ['x'], {}, [{}], null, undefined];

/** The value with one part, at any depth, replaced. */
function* mutations(value) {
  yield* VALUES;
  if (typeof value !== 'object') return;
  for (const [key, part] of Object.entries(value)) {
    for (const other of mutations(part)) {
      yield Array.isArray(value) ? value.with(Number(key), other) : { ...value, [key]: other };
    }
  }
}

test.each(sectionNames)('agrees with yup on every change to a record of %s', (name) => {
  const schema = sections[name].schema();
  const findFault = faultFinderOf(schema);
  const isValid = (record) => Object.keys(problemsOf(schema, record)).length === 0;
  const records = (data[name] ?? []).flatMap((record) => [record, ...mutations(record)]);
  expect(records.filter((record) => !findFault(record) !== isValid(record))).toEqual([]);
});

test.each([
  ['a condition', number().when('low', ([low], schema) => schema.max(low))],
  ['a lazy schema', lazy(() => string())],
  ['a limit by reference', number().max(ref('low'))],
  ['an exclusion by reference', number().notOneOf([ref('high')])],
  ['a worded error', number().test((_, { createError }) => createError())],
])('never passes what %s refuses', (_, high) => {
  const schema = object({ low: number(), high });
  expect(faultFinderOf(schema)({ low: 1, high: 2 })).toMatchObject({ field: 'high' });
});

test('leaves a tuple to yup', () => {
  const findFault = faultFinderOf(tuple([number()]));
  expect([findFault([1]), findFault(['one'])]).toEqual([
    undefined,
    { field: '', problem: expect.any(String) },
  ]);
});
