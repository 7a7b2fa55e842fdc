import fc from 'fast-check';

import { logFrom, logOf } from './log';
import { withOutcome } from './outcomes';

const IDS = ['a', 'b', 'c'];
const SLOTS = ['2027-01-06', '2027-02-06', '2027-03-06'];

const forEachSlot = (make) => IDS.flatMap((id) => SLOTS.flatMap((slot) => make(id, slot)));
const allExceptions = forEachSlot((recordId, slot) => ({ recordId, slot, to: `${slot}T09:00` }));
const allPages = forEachSlot((id, slot) => withOutcome([], id, slot, { doneAt: `${slot}T09:00:00.000Z` }));

const versions = fc.array(
  fc.record({ exceptions: fc.shuffledSubarray(allExceptions), outcomes: fc.shuffledSubarray(allPages) }),
);

test("a record's log depends only on the collections, whichever versions were asked about before", () => {
  const property = fc.property(versions, (history) => {
    for (const records of history) {
      for (const id of IDS) {
        const own = (all, held) => all.filter((item) => item.recordId === id && held.includes(item));
        expect(logOf(records, id)).toEqual(
          logFrom(own(allExceptions, records.exceptions), own(allPages, records.outcomes)),
        );
      }
    }
  });
  fc.assert(property, { seed: 1, numRuns: 50 });
});

test('a log stays the same object while the records on both sides of it change', () => {
  const before = logOf({ exceptions: allExceptions, outcomes: allPages }, 'b');
  expect(logOf({ exceptions: allExceptions.slice(1, -1), outcomes: allPages.slice(1, -1) }, 'b')).toBe(
    before,
  );
});
