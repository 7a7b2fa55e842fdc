// The items that come from no record: the morning digest, the tests of "Will it ring?", and the request to
// open the app. They are scheduled like any other item.

import { isElsewhere, openBetween } from '@/data/agenda/occurrences';
import type { Occurrence, Plan } from '@/data/agenda/plan';
import type { TestAlert } from '@/data/device/records';
import type { Work } from '@/data/storage/slices';
import { addDays, type Day } from '@/lib/dates/days';
import { formatTime } from '@/lib/dates/format';
import { localDay, localTime, plannedTime, type Time } from '@/lib/dates/wallClock';
import { sortedBy } from '@/lib/lists';
import { memoEach } from '@/lib/memo';
import type { AlertText, Track } from '@/lib/platform/notifier/systemAlarms';
import { shorten } from '@/lib/text/cut';

import type { AlertItem, AlertStyle, Candidate } from './item';
import { alertMessages } from './messages';
import type { AlertSource } from './source';

export const DIGEST_ID = 'digest';
export const TEST_SECONDS = 10;

/**
 * Digests list their day's plans for this many days. Later ones only say to open the app, as plans will
 * change.
 */
const LISTED_DIGESTS = 7;
const DIGEST_LENGTH = 300;

export const testIdOf = ({ kind }: TestAlert): string => `test-${kind}`;

function builtInItem(id: string, title: string, { sound, snoozeMinutes }: AlertStyle): AlertItem {
  return {
    id,
    kind: 'reminder',
    neutralTitle: title,
    sound,
    vibrates: true,
    snoozeMinutes,
    tracks: [],
    snoozes: [],
  };
}

function noticeTrack(text: AlertText, time: Time, days: Day[], cycles: Track['cycles'] = []): Track {
  return {
    ...text,
    role: 'due',
    dueTime: time,
    daysBefore: 0,
    time,
    minutesBefore: 0,
    days,
    cycles,
    canSnooze: false,
  };
}

type DigestRow = Pick<Occurrence, 'dueDay' | 'time' | 'title'>;

const lastDigestDay = (today: Day): Day => addDays(today, LISTED_DIGESTS - 1);

/** As on Today, a series counts once however often it comes in a day. */
const digestRowsOf = memoEach((plan: Plan, today: Day): DigestRow[] =>
  openBetween(plan, today, lastDigestDay(today))
    .filter(({ dueDay }, index, open) => dueDay !== open[index - 1]?.dueDay)
    .map(({ dueDay, time, title }) => ({ dueDay, time, title })),
);

function digestText(rows: readonly DigestRow[], { locale, hidesDetails }: AlertStyle): AlertText {
  const t = alertMessages[locale.language];
  const lines = sortedBy(rows, ({ time }) => time ?? '24')
    .slice(0, DIGEST_LENGTH)
    .map(({ time, title }) => (time ? `${formatTime(time, locale)} ${title}` : title));
  const detail = !hidesDetails && shorten(lines.join(', '), DIGEST_LENGTH);
  return { title: t.digest, when: t.digestCount(rows.length), ...(detail && { detail }) };
}

/** A day with nothing planned has no digest. */
function* digestItem({ plans, style }: AlertSource, time: Time, today: Day): Work<AlertItem> {
  const t = alertMessages[style.locale.language];
  const last = lastDigestDay(today);
  const days = new Map<Day, DigestRow[]>();
  for (let day = today; day <= last; day = addDays(day, 1)) days.set(day, []);
  for (const plan of plans) {
    if (isElsewhere(plan, today, last)) continue;
    for (const row of digestRowsOf(plan, today)) days.get(row.dueDay)?.push(row);
    yield;
  }
  const listed: Track[] = [];
  for (const [day, rows] of days) {
    if (rows.length > 0) listed.push(noticeTrack(digestText(rows, style), time, [day]));
    yield;
  }
  const everyLaterDay = [{ from: addDays(last, 1), everyDays: 1, except: [] }];
  const tracks = [...listed, noticeTrack({ title: t.digest, when: t.digestLater }, time, [], everyLaterDay)];
  return { ...builtInItem(DIGEST_ID, t.digest, style), tracks, isOptional: true };
}

/**
 * A test fires seconds from now. Tracks count in whole minutes, so it is given as a snooze, which has an
 * instant.
 */
export function testItem(test: TestAlert, style: AlertStyle): AlertItem {
  const { kind, dueAt, at } = test;
  const title = alertMessages[style.locale.language].tests[kind];
  const when = formatTime(plannedTime(dueAt) ?? style.untimedAlertTime, style.locale);
  return {
    ...builtInItem(testIdOf(test), title, style),
    ...(kind === 'alarm' && { kind, sound: 'alarm' }),
    snoozes: [{ title, when, occurrence: dueAt, until: at }],
  };
}

/** Asks the user to open the app, at the moment when the alerts that the native module holds run out. */
export function openAppItem(at: Date, style: AlertStyle): AlertItem {
  const { reminders: title, openForMore: when } = alertMessages[style.locale.language];
  return {
    ...builtInItem('open-app', title, style),
    tracks: [noticeTrack({ title, when }, localTime(at), [localDay(at)])],
  };
}

export function* builtInCandidates(source: AlertSource, after: number): Work<Candidate[]> {
  const { tests, digestTime, style } = source;
  const items = tests.filter(({ at }) => at > after).map((test) => testItem(test, style));
  if (digestTime) items.push(yield* digestItem(source, digestTime, localDay(new Date(after))));
  return items.map((item) => ({ earliest: -Infinity, kind: item.kind, buildItem: () => item }));
}
