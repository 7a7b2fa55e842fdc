// An item's days and cycles must be exactly its plan's open occurrences, for every rule.

import fc from 'fast-check';

import { openBetween } from '@/data/agenda/occurrences';
import { dueAtOf } from '@/data/agenda/plan';
import { planOfReminder } from '@/data/modules/reminders/plans';
import { logFrom } from '@/data/schedule/log';
import { withOutcome } from '@/data/schedule/outcomes';
import { atOnce } from '@/data/storage/slices';
import { addDays, LAST_DAY, toDay, toDayNumber } from '@/lib/dates/days';
import { toPlannedAt } from '@/lib/dates/wallClock';
import { anyRule, anyTime, anyTimesOfDay, dayWithin } from '@test/arbitraryRules';
import { comingAlerts } from '@test/comingAlerts';
import { reminder, sourceOf } from '@test/records';

import { planCandidates } from './candidates';
import { followUpsAfter } from './followUps';
import { nextDueDay } from './item';

const TODAY = '2027-03-01';
const NOW = Date.parse(`${TODAY}T00:00Z`) - 1;
const optional = (value) => fc.option(value, { nil: undefined, freq: 2 });

const anyPlan = fc
  .record({
    day: dayWithin('2027-01-01', 100),
    time: anyTime,
    rule: anyRule,
    times: optional(anyTimesOfDay),
    end: optional(
      fc.oneof(
        fc.record({ endDate: dayWithin('2027-04-15', 400) }),
        fc.record({ count: fc.integer({ min: 1, max: 60 }) }),
      ),
    ),
    pause: optional(
      fc.record({ from: dayWithin('2027-02-20', 90), days: optional(fc.integer({ min: 1, max: 40 })) }),
    ),
    skipped: fc.nat(8),
    moved: fc.nat(8),
    warnings: fc.subarray([10, 90, 1440, 20_160]),
  })
  .map(({ day, time, rule, times, end, pause, skipped, moved, warnings }) => {
    const record = reminder({ startAt: `${day}T${time}`, repeat: { ...rule, ...times }, warnings, ...end });
    if (pause)
      record.schedule.pauses = [{ from: pause.from, until: pause.days && addDays(pause.from, pause.days) }];
    const slots = openBetween(planOfReminder(record, { log: logFrom([], []) }), TODAY, LAST_DAY, 6).map(
      ({ slot }) => slot,
    );
    const exceptions = slots[moved]
      ? [{ recordId: record.id, slot: slots[moved], to: '2027-03-20T12:01' }]
      : [];
    const pages = slots[skipped]
      ? withOutcome([], record.id, slots[skipped], { doneAt: new Date(NOW).toISOString(), skipped: true })
      : [];
    return planOfReminder(record, { log: logFrom(exceptions, pages) });
  });

test('an item lists each open occurrence of the next two years, and no other', () => {
  const last = addDays(TODAY, 730);
  fc.assert(
    fc.property(anyPlan, (plan) => {
      const [item] = atOnce(planCandidates(sourceOf([plan]), NOW + 1)).map(({ buildItem }) => buildItem());
      const until = item?.listedUntil < last ? addDays(item.listedUntil, -1) : last;
      const listed = [];
      for (const track of item?.tracks.filter(({ role }) => role === 'due') ?? []) {
        for (
          let day = nextDueDay(track, -Infinity);
          day <= toDayNumber(until);
          day = nextDueDay(track, day)
        ) {
          listed.push(toPlannedAt(toDay(day), track.dueTime));
        }
      }
      const isAhead = (at) => at > `${TODAY}T00:00`;
      expect(listed.filter(isAhead).sort()).toEqual(
        openBetween(plan, TODAY, until).map(dueAtOf).filter(isAhead),
      );
    }),
    { seed: 15, numRuns: 150 },
  );
});

test('the nearest alerts of many plans are those that listing them all gives', () => {
  fc.assert(
    fc.property(fc.array(anyPlan, { minLength: 20, maxLength: 40 }), (plans) => {
      const each = plans.flatMap((plan) => comingAlerts(sourceOf([plan]), NOW, 30).map(({ at }) => at));
      expect(comingAlerts(sourceOf(plans), NOW, 30).map(({ at }) => at)).toEqual(
        each.sort((a, b) => a - b).slice(0, 30),
      );
    }),
    { seed: 15, numRuns: 10 },
  );
});

test.each([
  ['09:00', false, { minutes: [10, 30, 60, 120, 240, 480], dailyAt: '09:00' }],
  ['23:00', false, { minutes: [10, 30, 60], dailyAt: '09:00' }],
  ['05:00', false, { minutes: [10, 30, 60, 240, 480], dailyAt: '09:00' }],
  ['17:00', true, { minutes: [10, 30, 60, 120, 240] }],
])(
  'follow-ups of %s keep out of the night, and of the next day if it lapses (%s)',
  (time, lapses, expected) => {
    const { dailyAfterMinutes, ...followUps } = followUpsAfter(time, lapses, '06:00');
    expect([followUps, dailyAfterMinutes]).toEqual([expected, expected.minutes.at(-1) + 60]);
  },
);
