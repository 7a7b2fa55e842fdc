// Holds what the app shows beside what the diary says.
import { dayLoads } from '@/data/agenda/calendar';
import { historyOf, statusOf } from '@/data/agenda/history';
import { dueAtOf } from '@/data/agenda/plan';
import { currentSource } from '@/data/services/alerts/state';
import { currentContext, currentPlans } from '@/data/services/context';
import { atOnce } from '@/data/storage/slices';
import { formatWhen } from '@/lib/dates/format';

import { comingAlerts } from '../comingAlerts';
import { confirmation, shownBetween } from '../edits';
import { calendarDay, dashboard, stored } from '../organizer';
import type { Diary } from './diary';
import { dayOf, plusDays, timeOf, UNDATED } from './timings';

/** The diary is written some weeks further, since a shifted series draws on those. */
export const LAST_COMPARED = '2027-06-20';
const ALERT_DAYS = 10;

const inWords = (at: string, status: string | undefined, terms, names: string[]) =>
  [at, status ?? 'open', ...names.map((name) => terms[name] || '-')].join(' ');

function expectSame(view: string, app: unknown[], diary: unknown[]) {
  const without = (items: unknown[], others: unknown[]) => {
    const left = [...others];
    return items.filter((item) => !left.includes(item) || !left.splice(left.indexOf(item), 1));
  };
  if (String([...app].sort()) === String([...diary].sort())) return;
  const [onlyInApp, onlyInDiary] = [without(app, diary), without(diary, app)].map((items) =>
    items.slice(0, 6),
  );
  throw new Error(
    `${view}\n  only in the app: ${onlyInApp.join(', ')}\n  only in the diary: ${onlyInDiary.join(', ')}`,
  );
}

export function expectViewsToAgree(diary: Diary) {
  const { today, shown } = diary;
  const names = Object.keys(diary.days[UNDATED].terms);
  const ofApp = (items) =>
    items.map((one) => inWords(dueAtOf(one), one.outcome && statusOf(one), one.terms, names));
  const ofDiary = (rows) => rows.map((row) => inWords(diary.shownAt(row), row.status, row.terms, names));
  const within = (from: string, to: string) =>
    shown.filter((row) => diary.shownAt(row) >= from && dayOf(diary.shownAt(row)) <= to);
  const [plan] = currentPlans();

  expectSame(
    'Calendar',
    ofApp(shownBetween('1900-01-01', LAST_COMPARED)),
    ofDiary(within('', LAST_COMPARED)),
  );
  const tomorrow = plusDays(today, 1);
  expectSame('A calendar day', ofApp(calendarDay(tomorrow)), ofDiary(within(tomorrow, tomorrow)));
  if (diary.last.startAt === UNDATED)
    expectSame('No date', ofApp(shownBetween(UNDATED, UNDATED)), ofDiary(within(UNDATED, UNDATED)));
  const month = today.slice(0, 7);
  const dotted = within(month, `${month}-31`).filter(({ status }) => status !== 'skipped');
  const dots = new Set(dotted.map((row) => dayOf(diary.shownAt(row))));
  expectSame('Dots', [...atOnce(dayLoads(currentPlans(), month)).keys()], [...dots]);

  const { overdue, timed, untimed, settled } = dashboard();
  const settledToday = shown.filter((row) => row.status && [row.doneDay, dayOf(row.at)].includes(today));
  const openToday = within(today, today).filter((row) => !row.status);
  expectSame('Today', ofApp([...timed, ...untimed, ...settled]), ofDiary([...openToday, ...settledToday]));
  const owed = diary.overdue.map((row) => diary.shownAt(row));
  const isOneRow = diary.whenMissed === 'collapse' && owed.length > 1;
  expectSame(
    'Overdue',
    overdue.map((item) => `${dueAtOf(item)} x${item.missedCount ?? 1}`),
    isOneRow ? [`${owed.at(-1)} x${owed.length}`] : owed.map((at) => `${at} x1`),
  );

  const history = [...diary.missed, ...shown.filter(({ status }) => status)];
  expectSame('History', ofApp(atOnce(historyOf(plan, today))), ofDiary(history));
  if (diary.kind === 'bill')
    expect(stored().transactions).toHaveLength(history.filter(({ status }) => status === 'done').length);

  const near = (moments: number[]) =>
    [...new Set(moments)]
      .filter((at) => at < Date.now() + ALERT_DAYS * 86_400_000)
      .map((at) => new Date(at).toISOString());
  const alerting = within('', plusDays(today, ALERT_DAYS + 3)).filter(({ status }) => !status);
  const alerts = comingAlerts(currentSource(), Date.now(), 60).map(({ at }) => at);
  expectSame('Alerts', near(alerts), near(alerting.flatMap((row) => diary.alertsOf(row))));
}

/** `named` is the row that the confirmation is about, if it is about one. */
export function expectConfirmation(diary: Diary, named?) {
  const { open, now, today } = diary;
  const isComing = (row) => (timeOf(row.at) ? diary.shownAt(row) > now : diary.shownAt(row) >= today);
  const next = open.includes(named) ? named : open.find(isComing);
  if (!next || (next.at > LAST_COMPARED && next.at !== UNDATED)) return;
  const at = diary.shownAt(next);
  expect(confirmation()).toContain(
    formatWhen(dayOf(at), timeOf(at) || undefined, today, currentContext().locale),
  );
  const isSilent = at !== UNDATED && diary.alertsOf(next).length === 0;
  if (open.filter((row) => diary.shownAt(row) === at).length === 1)
    expect([confirmation(), confirmation().includes('will not alert')]).toEqual([confirmation(), isSilent]);
}
