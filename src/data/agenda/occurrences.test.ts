import fc from 'fast-check';

import { planOfReminder } from '@/data/modules/reminders/plans';
import { logFrom } from '@/data/schedule/log';
import { withOutcome } from '@/data/schedule/outcomes';
import { addDays } from '@/lib/dates/days';
import { anyRule, dayWithin } from '@test/arbitraryRules';
import { reminder } from '@test/records';
import { oracleDays } from '@test/recurrenceOracle';
import { travelTo, ZONES } from '@test/zones';

import { nextOpen, openBetween, settledBetween } from './occurrences';
import { dueAtOf } from './plan';

const someDay = dayWithin('2027-03-10', 35);
const someDays = fc.uniqueArray(someDay, { maxLength: 8 });
const anySeries = fc.record({
  start: dayWithin('2027-01-01', 80),
  repeat: anyRule,
  skipped: someDays,
  removedDays: someDays,
  moves: fc.uniqueArray(fc.record({ day: someDay, to: someDay.map((day) => `${day}T18:30`) }), {
    selector: ({ day }) => day,
  }),
  pauses: fc.array(
    fc.tuple(someDay, fc.nat(10)).map(([from, length]) => ({ from, until: addDays(from, length) })),
    { maxLength: 2 },
  ),
});

const slotOn = (day: string) => `${day}T09:00`;
const described = (occurrences) => occurrences.map((one) => `${dueAtOf(one)} ${one.slot}`).sort();

function planWith(schedule, exceptions, outcomes) {
  const pages = outcomes.reduce((all, [slot, outcome]) => withOutcome(all, 'r', slot, outcome), []);
  return planOfReminder(
    { ...reminder({ id: 'r', startAt: '2027-01-01' }), schedule },
    { log: logFrom(exceptions, pages) },
  );
}

test.each(ZONES)('skips, deletes, moves and pauses agree with the oracle in %s', (zone) => {
  travelTo(zone);
  fc.assert(
    fc.property(anySeries, someDay, ({ start, repeat, skipped, removedDays, moves, pauses }, from) => {
      const to = addDays(from, 20);
      const removed = removedDays.filter(
        (day) => !skipped.includes(day) && !moves.some((move) => move.day === day),
      );
      const plan = planWith(
        { periods: [{ from: start, startAt: slotOn(start), repeat }], pauses },
        [
          ...moves.map((move) => ({ slot: slotOn(move.day), to: move.to })),
          ...removed.map((day) => ({ slot: slotOn(day), isRemoved: true })),
        ],
        skipped.map((day) => [slotOn(day), { doneAt: '2027-03-01T00:00:00.000Z', skipped: true }]),
      );
      const dueWithin = (days) =>
        days
          .map((day) => `${moves.find((move) => move.day === day)?.to ?? slotOn(day)} ${slotOn(day)}`)
          .filter((text) => text >= from && text.slice(0, 10) <= to)
          .sort();
      // A moved occurrence exists whatever the rule says, and a pause goes by where it shows.
      const planned = new Set([...oracleDays({ start, repeat }, from, to), ...moves.map(({ day }) => day)]);
      const open = dueWithin(
        [...planned].filter((day) => !skipped.includes(day) && !removed.includes(day)),
      ).filter((text) => !pauses.some((pause) => text >= pause.from && text < pause.until));

      expect(described(openBetween(plan, from, to))).toEqual(open);
      expect(described(settledBetween(plan, from, to))).toEqual(dueWithin(skipped));
      if (open.length > 0) expect(nextOpen(plan, from).dueDay).toBe(open[0].slice(0, 10));
    }),
    { seed: 7, numRuns: 150 },
  );
});

test.each(ZONES)('a rule that waits to be done is due that many local days later in %s', (zone) => {
  travelTo(zone);
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 30 }), fc.nat(40), fc.nat(23), (intervalDays, late, hour) => {
      const start = '2027-03-10';
      const periods = [
        { from: start, startAt: start, repeat: { freq: 'interval', intervalDays, afterDone: true } },
      ];
      const doneAt = new Date(2027, 2, 10 + late, hour).toISOString();
      const open = (outcomes) => openBetween(planWith({ periods }, [], outcomes), '2027-01-01', '2027-12-31');

      expect(open([]).map(dueAtOf)).toEqual([start]);
      expect(open([[start, { doneAt }]]).map(dueAtOf)).toEqual([addDays(start, late + intervalDays)]);
    }),
    { seed: 7, numRuns: 50 },
  );
});
