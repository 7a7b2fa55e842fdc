// Plays random weeks of real actions, offered as the screens offer them, beside a plain diary that follows the
// same rules. After each step every view must agree with the diary. RUNS and SEED play other and more sequences.
import fc from 'fast-check';

import { completeOccurrence, reopenOccurrence, skipOccurrence } from '@/data/agenda/actions';
import { occurrenceOn } from '@/data/agenda/occurrences';
import { switchAlarmOff, switchAlarmOn } from '@/data/modules/reminders/actions';
import { comingPause } from '@/data/schedule/schedule';
import { snoozeSubject } from '@/data/services/alerts/state';
import { currentPlans } from '@/data/services/context';
import { dismissNotice, undoLast, useNotice } from '@/data/services/notices';
import { readBackup } from '@/data/storage/backup/read';
import { writeBackup } from '@/data/storage/backup/write';
import { commit } from '@/data/storage/store';
import { editOf } from '@test/edits';
import { dashboard, openOrganizer, setClock, stored } from '@test/organizer';
import { Diary } from '@test/scheduleModel/diary';
import { KINDS, TIMES } from '@test/scheduleModel/kinds';
import { expectPromisesKept } from '@test/scheduleModel/promises';
import { changesIn, dayOf, join, plusDays, timeOf, UNDATED } from '@test/scheduleModel/timings';
import { expectConfirmation, expectViewsToAgree, LAST_COMPARED } from '@test/scheduleModel/views';
import { travelTo } from '@test/zones';

import { deleteOccurrences, endPause, moveOccurrence, pausePlans } from './actions';
import { checkable, currentOccurrence, deleteScopes, withDay } from './draft';

/** Clocks go forward on 14 March in New York and on the 28th in Berlin, and back on 4 April on Lord Howe. */
const STARTS = [
  ['America/New_York', '2027-03-08'],
  ['Europe/Berlin', '2027-03-22'],
  ['Australia/Lord_Howe', '2027-03-29'],
];
const CLOCK_TIMES = ['07:00', '10:00', '21:00'];

let [diary, kind, log, state]: [Diary, (typeof KINDS)['bill'], string[], number] = [];

/** A whole number below `limit`, from the step's seed. */
function below(limit: number) {
  state = (Math.imul(state ^ (state >>> 15), 0x2c1b3c6d) + 0x297a2d39) >>> 0;
  return (state >>> 8) % limit;
}

const oneOf = (items) => items[below(items.length)];
const dayNear = () => plusDays(diary.today, below(3) > 0 ? below(9) - 2 : below(30) - 8);
const plan = () => currentPlans()[0];
const occurrenceOf = (row) => occurrenceOn(plan(), row.planned);
const note = (...words) =>
  log.push(words.map((word) => (word?.trim ? word : JSON.stringify(word))).join(' '));

/** One of the rows near today. Rows that were touched before are likelier, since that is where edits collide. */
function someRow(isOffered = () => true) {
  const rows = diary.shown.filter(isOffered);
  const near = (back: number, ahead: number) =>
    rows.filter(
      ({ at }) => at === UNDATED || (at > plusDays(diary.today, -back) && at < plusDays(diary.today, ahead)),
    );
  const touched = near(15, 40).filter((row) => row.status || row.isPinned || Object.keys(row.own).length > 0);
  const row = oneOf(
    oneOf([near(2, 3), near(5, 10), near(15, 40), touched].filter(({ length }) => length > 0)) ?? [],
  );
  if (row) note('  on', row.planned, 'at', diary.shownAt(row), row.status ?? '');
  return row;
}

const onRow = (isOffered, act) => () => {
  const row = someRow(isOffered);
  if (row) act(row, occurrenceOf(row));
};

const isOpen = ({ status }) => !status;

const CHANGES = {
  term() {
    const name = oneOf(Object.keys(kind.terms));
    const texts = name === 'note' ? [undefined, 'Towel', 'Cap', 'Key'] : ['Swim', 'Dive', 'Run', 'Row'];
    return name ? { [name]: name.endsWith('Minor') ? 100 * (1 + below(4)) : oneOf(texts) } : {};
  },
  time: ({ startAt }) => (startAt === UNDATED ? {} : { startAt: join(dayOf(startAt), oneOf(kind.times)) }),
  day: (draft, opened) =>
    withDay(draft, opened, diary.kind === 'reminder' && below(12) === 0 ? UNDATED : dayNear()),
  rule({ startAt }) {
    const repeat = oneOf(kind.rules);
    const day = startAt === UNDATED ? diary.today : dayOf(startAt);
    const time = timeOf(startAt) || (repeat?.everyMinutes ? '08:00' : undefined);
    if (!repeat) return { repeat, endDate: undefined, count: undefined };
    return { repeat, startAt: join(day, time), ...(repeat.afterDone && { count: undefined }) };
  },
  endDate: ({ repeat }) =>
    repeat ? { endDate: below(3) ? plusDays(dayNear(), 5) : undefined, count: undefined } : {},
  count: ({ repeat }) => (repeat && !repeat.afterDone ? { count: 1 + below(7), endDate: undefined } : {}),
  active: ({ active }) => (active === undefined ? {} : { active: !active }),
};

function isValid(edit) {
  const { startAt, endDate, repeat } = checkable(edit);
  const lacksFirstTime = repeat?.everyMinutes && !repeat.hours && !timeOf(edit.after.startAt);
  return !lacksFirstTime && !(endDate && endDate < dayOf(startAt));
}

/** A single date that was done is open again at a new time. An alarm is set for the next such time, and rings. */
function editAsReminder(row, { before, after }, scope) {
  const { date, time, rule } = changesIn(before, after);
  const hasPassed = diary.kind === 'alarm' && !after.repeat && time && !date && after.startAt <= diary.now;
  const today = join(diary.today, timeOf(after.startAt));
  const coming = today > diary.now ? today : join(plusDays(diary.today, 1), timeOf(today));
  const didLapse = diary.whenMissed === 'lapse';
  const isSetAnew = date || time || (rule && diary.offFrom);
  if (isSetAnew && row.status && diary.isSingleDate(row)) diary.settle(row, undefined);
  diary.edit(row, { before, after: hasPassed ? { ...after, startAt: coming } : after }, scope);
  if (didLapse && diary.whenMissed !== 'lapse') diary.clearedBefore = diary.today;
  if (isSetAnew) diary.switchOn();
}

function edit() {
  const current = kind.editsCurrent || below(8) === 0 ? currentOccurrence(plan(), diary.today) : undefined;
  const row = current ? diary.rowNamed(current.slot) : someRow();
  if (!row || row.isRemoved || (row.at > plusDays(diary.today, 40) && row.at !== UNDATED)) return;
  const occurrence = occurrenceOf(row);
  const { before } = editOf(occurrence, {}, kind.moreOf?.(occurrence));
  expect(before.startAt).toBe(diary.shownAt(row));
  let after = before;
  for (let count = 1 + below(2); count > 0; count--)
    after = {
      ...after,
      ...CHANGES[oneOf(kind.changes ?? [...Object.keys(CHANGES), 'day', 'rule', 'term'])](after, before),
    };
  const saved = { occurrence, before, after };
  if (!isValid(saved)) return;
  const scope = oneOf(kind.scopes(saved));
  const changes = Object.entries(after).filter(
    ([name, value]) => JSON.stringify(before[name]) !== JSON.stringify(value),
  );
  note(
    '  from',
    row.planned,
    scope,
    Object.fromEntries(changes.map(([name, value]) => [name, value ?? null])),
  );
  expectPromisesKept(saved, () => kind.edit(saved, scope, new Date()));
  if (plan().sourceModule === 'reminders') editAsReminder(row, saved, scope);
  else diary.edit(row, saved, scope);
  // The correction of a payment reports that payment.
  if (!(diary.kind === 'bill' && row.status))
    expectConfirmation(diary, scope === 'one' ? diary.rowNamed(row.planned) : undefined);
}

function move(row, occurrence) {
  const to = join(dayNear(), oneOf(diary.kind === 'alarm' ? TIMES : [timeOf(row.at), undefined, ...TIMES]));
  note('  to', to);
  moveOccurrence(occurrence, to, new Date());
  if (row.status) diary.settle(row, undefined);
  diary.move(row, to);
  if (diary.kind === 'alarm') diary.switchOn();
  expectConfirmation(diary, diary.rowNamed(row.planned));
}

function switchAlarm() {
  if (diary.kind !== 'alarm') return;
  if (!diary.offFrom) return (switchAlarmOff(plan(), new Date()), diary.switchOff());
  // A single alarm that has rung is set anew by its switch, which has its own test.
  if (!diary.last.repeat && !(diary.rowNamed(diary.last.startAt)?.at > diary.now)) return;
  if (!diary.last.repeat && !isOpen(diary.rowNamed(diary.last.startAt))) return;
  switchAlarmOn(plan(), new Date());
  diary.switchOn();
  expectConfirmation(diary);
}

const STEPS = {
  edit,
  move: onRow((row) => isOpen(row) || diary.isSingleDate(row), move),
  tick: onRow(isOpen, (row, one) => (completeOccurrence(one, new Date()), diary.settle(row, 'done'))),
  skip: onRow(isOpen, (row, one) => (skipOccurrence(one, new Date()), diary.settle(row, 'skipped'))),
  untick: onRow(
    (row) => !isOpen(row),
    (row, one) => (reopenOccurrence(one), diary.settle(row, undefined)),
  ),
  clearMissed() {
    const [item] = dashboard().overdue;
    if (!item) return;
    completeOccurrence(item, new Date());
    diary.settle(diary.rowNamed(item.slot), 'done', item.missedCount > 1);
  },
  delete: onRow(undefined, (row, occurrence) => {
    const scope = oneOf(deleteScopes(occurrence));
    note('  scope', scope);
    deleteOccurrences(occurrence, scope, new Date());
    if (scope !== 'all') return diary.remove(row, scope);
    expect([currentPlans(), stored().exceptions, stored().outcomes]).toEqual([[], [], []]);
    undoLast();
  }),
  pause() {
    const from = dayNear();
    const until = plusDays(from, 1 + below(8));
    if (!diary.last.repeat) return;
    note('  from', from, 'until', until);
    pausePlans([plan().id], { from, until });
    diary.pause(from, until);
  },
  resume() {
    const pause = comingPause(plan().schedule, diary.today);
    if (!pause) return;
    endPause(plan().id, pause, new Date());
    diary.resume();
    expectConfirmation(diary);
  },
  switchAlarm,
  snooze: onRow(
    (row) => isOpen(row) && join(dayOf(diary.shownAt(row)), timeOf(row.at) || '09:00') < diary.now,
    (row) => {
      const until = diary.now.replace(/00$/, '10');
      snoozeSubject({ itemId: plan().id, occurrence: diary.shownAt(row) }, new Date(until));
      diary.snooze(diary.shownAt(row), until);
    },
  ),
  wait() {
    const later = join(plusDays(diary.today, oneOf([0, 1, 1, 2, 5])), oneOf(CLOCK_TIMES));
    if (later <= diary.now || later > plusDays(LAST_COMPARED, -55)) return;
    note('  until', later);
    setClock(later);
    commit({ alerts: { ...stored().alerts, snoozes: [] } });
    Object.assign(diary, { now: later, snoozes: [] });
  },
  async restore() {
    commit((await readBackup(await writeBackup(stored(), new Date()))).records);
  },
};

const STEP_NAMES = [
  ...Object.keys(STEPS),
  'edit',
  'edit',
  'edit',
  'edit',
  'edit',
  'move',
  'tick',
  'tick',
  'wait',
];

function begin(name: string) {
  kind = KINDS[name];
  const [zone, today] = oneOf(STARTS);
  travelTo(zone);
  openOrganizer(`${today}T10:00`, kind.records ?? {});
  const repeat = oneOf(kind.rules);
  const time = oneOf(kind.times) ?? (repeat?.everyMinutes ? '08:00' : undefined);
  const ends =
    repeat && !repeat.afterDone && !kind.changes ? [{ count: 6 }, { endDate: plusDays(today, 12) }] : [];
  const timing = { startAt: join(plusDays(today, below(12) - 7), time), repeat, ...oneOf([{}, {}, ...ends]) };
  note(name, zone, today, timing);
  kind.add({ ...timing, ...kind.terms });
  diary = new Diary(name, timing, kind.terms, `${today}T10:00`);
  expectConfirmation(diary);
}

async function play(name: string, seed: number, seeds: number[]) {
  [log, state] = [[], seed];
  try {
    begin(name);
    for (state of seeds) {
      const step = oneOf(STEP_NAMES);
      const undone = below(8) === 0 ? diary.copy() : undefined;
      note(step);
      dismissNotice();
      await STEPS[step]();
      expectViewsToAgree(diary);
      if (!undone || !useNotice.getState().notice?.undo) continue;
      note('undo');
      undoLast();
      diary = undone;
      expectViewsToAgree(diary);
    }
    await STEPS.restore();
    expectViewsToAgree(diary);
  } catch (error) {
    throw new Error(`${log.join('\n')}\n${error.message}`, { cause: error });
  }
}

const RUNS = Number(process.env.RUNS ?? 12);
const SEED = Number(process.env.SEED ?? 1);

test.each(Object.keys(KINDS))(
  '%s: whatever is done, every view agrees with a plain diary',
  async (name) => {
    const seed = fc.noShrink(fc.noBias(fc.nat()));
    const steps = fc.array(seed, { maxLength: 60, size: 'max' });
    const property = fc.asyncProperty(seed, steps, (first, rest) => play(name, first, rest));
    await fc.assert(property, { seed: SEED + name.length * 1000, numRuns: RUNS });
  },
  Math.max(120_000, RUNS * 2000),
);
