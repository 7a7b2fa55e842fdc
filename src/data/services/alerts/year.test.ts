// A year of use on each kind of phone. The user does one thing, and then time passes with the app open or
// closed. No background task ever runs, as on a phone with no network. What fires must be what the model owes.

import fc from 'fast-check';

import { currentPlan, settleOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { openBetween } from '@/data/agenda/occurrences';
import { deleteOccurrences, editScheduled, moveOccurrence, pausePlans } from '@/data/edits/actions';
import { draftAt } from '@/data/edits/draft';
import { isSeries, lastPeriod, waitsUntilDone } from '@/data/schedule/schedule';
import { saveRecord } from '@/data/storage/actions';
import { changeSettings, commit, useStore } from '@/data/storage/store';
import { addDays, DAY_MS, NO_DATE } from '@/lib/dates/days';
import { HOUR_MS, localDay, MINUTE_MS, toPlannedAt } from '@/lib/dates/wallClock';
import { afterAnswer, faultsOf, matches, nameOf, type Owed, owedAlerts } from '@test/alertModel';
import {
  DAILY,
  type Fired,
  launchAlertPhone,
  medication,
  PHONE_KINDS,
  type PhoneKind,
} from '@test/alertPhone';
import { reminder } from '@test/records';
import { travelTo, ZONES } from '@test/zones';

import { RETRY_MS } from './scheduler';
import { useAlertStatus } from './state';

const TIMES = ['00:00', '02:15', '02:30', '07:00', '09:00', '13:45', '18:00', '23:30', undefined, undefined];
const REPEATS = [
  undefined,
  undefined,
  undefined,
  DAILY,
  DAILY,
  { freq: 'weekly', weekdays: [1, 3, 7] },
  { freq: 'weekly', weekdays: [2], every: 2 },
  { freq: 'monthly' },
  { freq: 'monthly', monthDays: [1, 15, 31] },
  { freq: 'monthly', workday: 'last' },
  { freq: 'monthly', monthWeek: -1, weekdays: [5] },
  { freq: 'interval', intervalDays: 3 },
  { freq: 'interval', intervalDays: 2, afterDone: true },
  { freq: 'yearly' },
  { freq: 'yearly', month: 5, monthWeek: 2, weekdays: [7] },
  { ...DAILY, times: ['02:30', '14:00', '22:00'] },
  { ...DAILY, everyMinutes: 420 },
  { freq: 'weekly', weekdays: [1, 2], everyMinutes: 180, hours: { from: '21:00', until: '03:00' } },
];
const WARNINGS = [undefined, undefined, undefined, [30], [5, 1440], [90, 10_080]];
const HOURS_AWAY = [0.05, 0.2, 0.5, 1, 3, 6, 9, 14, 24, 30, 50, 8 * 24];
const MOST_REMINDERS = 14;

function diceOf(seed: number) {
  const dice = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: 20_000 });
  let rolls = 0;
  const below = (limit: number) => dice[rolls++ % dice.length] % limit;
  return { below, oneOf: (options) => options[below(options.length)] };
}

/** What a user does in the open app. */
function userActions({ below, oneOf }) {
  let count = 0;
  const soon = () => addDays(localDay(new Date()), below(4));
  const someTime = () => toPlannedAt(soon(), oneOf(TIMES));
  const withOccurrence = (act) => () => {
    const record = oneOf([...useStore.getState().reminders, undefined]);
    const [occurrence] = record
      ? openBetween(currentPlan(record.id), addDays(soon(), -1), addDays(soon(), 40), 1)
      : [];
    if (occurrence) act(occurrence, record, new Date());
  };
  const edit = (changeOf) =>
    withOccurrence((occurrence, record, now) => {
      const before = draftAt(record, occurrence);
      const scope = before.repeat ? oneOf(['one', 'later']) : 'all';
      editScheduled({ occurrence, before, after: { ...before, ...changeOf(before) } }, scope, now);
    });
  const add = () => {
    const { reminders } = useStore.getState();
    if (reminders.length >= MOST_REMINDERS) commit({ reminders: reminders.slice(1) });
    const repeat = oneOf(REPEATS);
    const isWithinDay = repeat?.times || repeat?.everyMinutes;
    const fields = {
      kind: oneOf(['reminder', 'reminder', 'alarm']),
      startAt: isWithinDay ? `${soon()}T02:30` : !repeat && below(8) === 0 ? NO_DATE : someTime(),
      ...(repeat && oneOf([{}, {}, {}, { endDate: addDays(soon(), 20) }, !repeat.afterDone && { count: 9 }])),
      keepReminding: below(4) === 0,
      warnings: oneOf(WARNINGS),
    };
    saveRecord('reminders', reminder({ ...fields, repeat, id: `item-${++count}` }));
  };
  return [
    add,
    add,
    add,
    add,
    () => saveRecord('appointments', { id: `visit-${below(3)}`, title: 'Visit', at: someTime() }),
    edit(() => ({ title: `Renamed ${++count}` })),
    edit(({ startAt }) => ({ startAt: toPlannedAt(startAt.slice(0, 10), oneOf(TIMES.slice(0, 8))) })),
    withOccurrence((occurrence, _, now) => settleOccurrence(occurrence, { doneAt: now.toISOString() })),
    withOccurrence((occurrence, _, now) => skipOccurrence(occurrence, now)),
    withOccurrence((occurrence, _, now) => moveOccurrence(occurrence, someTime(), now)),
    withOccurrence(({ plan }) => {
      const from = soon();
      if (isSeries(plan.schedule)) pausePlans([plan.id], { from, until: addDays(from, 1 + below(9)) });
    }),
    withOccurrence((occurrence, _, now) =>
      deleteOccurrences(occurrence, occurrence.repeat ? oneOf(['one', 'later']) : 'all', now),
    ),
    () =>
      changeSettings({
        snoozeMinutes: oneOf([5, 10, 30]),
        language: oneOf(['en', 'tr']),
        notificationsEnabled: below(8) > 0,
      }),
    () => changeSettings({ notificationsEnabled: true }),
  ];
}

/** Lets time pass, presses some buttons on the way if the app is closed, and checks all that fires. */
function createWatcher(phone, kind: PhoneKind, below) {
  const snoozes = new Map<string, number>();
  const firedKeys = new Set<string>();
  const seen = { fired: 0, answers: 0 };

  async function watchUntil(
    end: number,
    isRequired: (owed: Owed, all: Owed[]) => boolean,
    from = Date.now(),
  ) {
    const first = owedAlerts(snoozes, from, end);
    let owed = first;
    const answer = (fired: Fired) => {
      const one =
        !fired.backs && fired.subjects.length === 1 && owed.find((other) => matches(fired, other, kind));
      if (
        !one ||
        one.role === 'warning' ||
        below(3) > 0 ||
        waitsUntilDone(lastPeriod(one.plan.schedule).repeat)
      )
        return;
      const until =
        below(3) === 0 ? Date.now() + useStore.getState().settings.snoozeMinutes * MINUTE_MS : undefined;
      const onlyStops = kind === 'ios' && one.rings && one.plan.keepsReminding && !until;
      const left = onlyStops ? owed : afterAnswer(owed, one, until);
      // What a snooze took off an iPhone need not come back after a journey west.
      if (kind !== 'android' && until)
        for (const other of owed) if (!left.includes(other)) firedKeys.add(other.key);
      owed = left;
      if (until) snoozes.set(one.subject, until);
      fired.answer(until ? 'snooze' : 'done');
      seen.answers += 1;
    };
    const all = await phone.passUntil(end, phone.isRunning() || kind === 'plain' ? undefined : answer);
    const fired = all.filter(({ backs, subjects }) => backs !== 'ring' && subjects[0].itemId !== 'open-app');
    seen.fired += fired.length;

    // After a journey west, iOS's repeats and AlarmKit fire again for what is still open.
    const isIos = kind === 'ios' || kind === 'oldIos';
    const allowed = owed.filter(({ key, at }) => at <= end && (isIos || !firedKeys.has(key)));
    const mustCome = (one) =>
      !firedKeys.has(one.key) &&
      (first.includes(one) ? isRequired(one, first) : !(kind === 'ios' && one.rings));
    const notified = kind === 'ios' ? fired.filter(({ isNative }) => !isNative) : fired;
    expect(faultsOf(notified, allowed, kind, mustCome)).toEqual([]);
    if (kind === 'ios') {
      const rung = fired.filter(({ isNative }) => isNative);
      expect(
        faultsOf(
          rung,
          allowed.filter(({ rings }) => rings),
          kind,
          () => true,
        ),
      ).toEqual([]);
    }
    for (const one of owed)
      if (one.at > end - 2 * DAY_MS && fired.some((other) => matches(other, one, kind)))
        firedKeys.add(one.key);
    return fired;
  }

  /** What passes in a jump of the clock may come late, once. On Android each item's latest must. */
  function checkLate(fired: Fired[], passed: Owed[], mustCome: boolean) {
    const late = fired
      .filter(({ backs }) => backs !== 'ring')
      .flatMap(({ subjects }) => subjects.map(nameOf));
    expect(late.filter((subject) => !passed.some((one) => one.subject === subject))).toEqual([]);
    const latest = new Map(passed.filter(({ key }) => !firedKeys.has(key)).map((one) => [one.plan.id, one]));
    if (mustCome)
      expect([...new Set(late)].sort()).toEqual(
        expect.arrayContaining([...latest.values()].map(({ subject }) => subject)),
      );
    for (const { key, subject, plan } of passed)
      if (late.includes(subject) || (mustCome && latest.has(plan.id))) firedKeys.add(key);
  }

  return { snoozes, seen, watchUntil, checkLate };
}

async function simulate(kind: PhoneKind, seed: number) {
  const dice = diceOf(seed);
  const { below, oneOf } = dice;
  travelTo('Europe/Berlin');
  // The user always acts 20 seconds into a minute, so that every retry ends before the next alert.
  const phone = await launchAlertPhone({ now: '2027-01-01T08:00:20', kind });
  const failing = phone.center ?? phone.notifier;
  const { snoozes, seen, watchUntil, checkLate } = createWatcher(phone, kind, below);
  const actions = userActions(dice);
  const met = { journeys: 0, switchedOff: 0, longAbsences: 0 };

  for (const yearEnd = Date.parse('2028-01-01'); Date.now() < yearEnd;) {
    const actedAt = Date.now();
    if (below(25) === 0) {
      phone.quit();
      const before = owedAlerts(snoozes, actedAt, actedAt + DAY_MS);
      const fired = await phone.travel(oneOf(['Europe/Berlin', 'Europe/Berlin', ...ZONES]));
      await phone.launch();
      fired.push(...(await phone.passUntil(Date.now() + 4000)));
      const jumpedOver = owedAlerts(snoozes, actedAt - DAY_MS, actedAt).filter(({ key }) =>
        before.some((one) => one.key === key),
      );
      checkLate(fired, jumpedOver, kind === 'android');
      met.journeys += 1;
    } else {
      await (phone.isRunning() ? phone.resume() : phone.launch());
      if (below(5) === 0) failing.fails = () => below(4) === 0;
      oneOf(actions)();
      await phone.wait();
      failing.fails = () => false;
      if (useAlertStatus.getState().failure) await phone.wait(RETRY_MS);
    }
    expect(useAlertStatus.getState().failure).toBeUndefined();

    const isLongAbsence = met.longAbsences === 0 && actedAt > Date.parse('2027-09-01');
    const hours = isLongAbsence ? 90 * 24 : oneOf(HOURS_AWAY);
    const end = actedAt + Math.round((hours * HOUR_MS) / MINUTE_MS) * MINUTE_MS;
    met.longAbsences += Number(isLongAbsence);

    if (hours > 3 && hours < 50 && below(10) === 0) {
      const passed = owedAlerts(snoozes, Date.now(), end);
      checkLate(await phone.switchOffUntil(end), passed, kind === 'android');
      met.switchedOff += 1;
      continue;
    }
    if (hours > 3 || below(2) === 0) phone.quit();
    const until = Date.parse(useAlertStatus.getState().scheduledUntil) || Infinity;
    const answersBefore = seen.answers;
    // A full schedule keeps at least the four nearest follow-ups.
    const isNearFollowUp = (one, all) =>
      all.filter(({ role, at }) => role === 'followUp' && at <= one.at).length <= 4;
    const fired = await watchUntil(
      end,
      (one, all) =>
        kind === 'android' ||
        phone.isRunning() ||
        (one.at < until && (one.role !== 'followUp' || isNearFollowUp(one, all))),
    );
    // An answer can take the last alert away with its occurrence.
    if (!phone.isRunning() && until < end && seen.answers === answersBefore) {
      expect(fired.filter(({ body }) => /Open the app|uygulamayı açın/.test(body))).toHaveLength(1);
    }
  }
  return { ...met, fired: seen.fired, mostPending: failing.mostPending };
}

test.each(PHONE_KINDS)(
  'a year on a phone of kind %s has no missed, doubled or outdated alert',
  async (kind) => {
    const { mostPending, ...met } = await simulate(kind, Number(process.env.SEED ?? 1));
    expect(mostPending).toBe(kind === 'android' ? 0 : 60);
    expect(met.fired).toBeGreaterThan(1000);
    // The year must really have met each hard case.
    expect(Object.values(met)).not.toContain(0);
  },
);

describe.each(['android', 'ios', 'oldIos'])('90 days in which the app is never opened, on %s', (kind) => {
  const household = () => ({
    medications: ['A', 'B', 'C'].map((id) => medication(id, ['08:00', '14:00', '22:00'])),
    reminders: [
      reminder({
        id: 'wake',
        kind: 'alarm',
        startAt: '2027-01-01T07:00',
        repeat: { freq: 'weekly', weekdays: [1, 2, 3, 4, 5] },
      }),
      reminder({ id: 'night', startAt: '2027-01-01T02:30', repeat: DAILY }),
      reminder({ id: 'bins', startAt: '2027-01-05T20:00', repeat: { freq: 'weekly' }, warnings: [30] }),
      reminder({ id: 'rent', startAt: '2027-01-05', repeat: { freq: 'monthly' }, warnings: [2880] }),
      reminder({ id: 'report', startAt: '2027-01-31T16:00', repeat: { freq: 'monthly' } }),
      reminder({ id: 'tax', startAt: '2026-04-20T10:00', repeat: { freq: 'yearly' } }),
      reminder({ id: 'dentist', startAt: '2027-04-02T11:00', warnings: [60] }),
    ],
  });

  async function leaveFor90Days(act = () => undefined) {
    travelTo('Europe/Berlin');
    const phone = await launchAlertPhone({ now: '2027-02-15T07:50:20', kind, state: household() });
    act();
    await phone.wait();
    phone.quit();
    return { phone, ...createWatcher(phone, kind, diceOf(2).below) };
  }

  test('every dose and steady reminder comes once, across a clock change and with buttons pressed', async () => {
    const { watchUntil, seen } = await leaveFor90Days();
    const fired = await watchUntil(Date.now() + 90 * DAY_MS, () => true);
    expect(fired.filter(({ title }) => 'ABC'.includes(title)).length).toBeGreaterThanOrEqual(810);
    expect(seen.answers).toBeGreaterThan(200);
  });

  test('a dose taken early stays silent, and all the later ones come', async () => {
    const takeEarly = () =>
      settleOccurrence(openBetween(currentPlan('A'), '2027-02-15', '2027-02-15')[0], {
        doneAt: new Date().toISOString(),
      });
    const { watchUntil } = await leaveFor90Days(takeEarly);
    await watchUntil(Date.now() + 90 * DAY_MS, () => true);
  });

  test('they go on after the phone was off, and follow it into another zone', async () => {
    const { phone, snoozes, checkLate } = await leaveFor90Days();
    const start = Date.now();
    checkLate(
      await phone.switchOffUntil(start + 2 * DAY_MS),
      owedAlerts(snoozes, start, start + 2 * DAY_MS),
      kind === 'android',
    );
    await phone.passUntil('2027-02-17T23:00');
    await phone.travel('Europe/Lisbon');
    await phone.passUntil('2027-02-17T23:30');
    await createWatcher(phone, kind, () => 1).watchUntil(start + 90 * DAY_MS, () => true);
  });

  test('what was pressed meanwhile is stored at the next launch, with its own time', async () => {
    const { phone } = await leaveFor90Days();
    await phone.passUntil('2027-05-16T00:00', (fired) => fired.title === 'B' && fired.answer('done'));
    await phone.launch();
    expect(openBetween(currentPlan('B'), '2027-02-15', '2027-05-15')).toEqual([]);
    expect(useStore.getState().outcomes.at(-1).lastAt).toBe('2027-05-15T20:00:00.000Z');
    expect(phone.system.events).toEqual([]);
  });
});
