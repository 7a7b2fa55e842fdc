import { allPhrases } from '@test/phrases';
import { travelTo } from '@test/zones';

import { NO_DATE } from '@/lib/dates/days';
import { fold } from '@/lib/text/fold';

import { interpretLine, type QuickAdd, readSchedule } from './parse';

const at = (local: string) => new Date(local);
const parse = (line: string, options = {}) =>
  interpretLine(line, { now: at('2027-01-06T10:00'), ...options });

const spaced = (...parts) => parts.filter(Boolean).join(' ');

function repeatColumn({ repeat, endDate, count }: QuickAdd) {
  if (!repeat) return '-';
  const { freq, weekdays, intervalDays, every, monthWeek, monthDay, monthDays, workday, month } = repeat;
  const { afterDone, times, everyMinutes, hours } = repeat;
  return spaced(
    freq,
    weekdays?.join(),
    intervalDays,
    every && `every=${every}`,
    monthWeek && `week=${monthWeek}`,
    monthDay && `day=${monthDay}`,
    monthDays && `days=${monthDays}`,
    workday && `workday=${workday}`,
    month && `month=${month}`,
    afterDone && 'afterDone',
    times && `at=${times}`,
    everyMinutes && `minutes=${everyMinutes}`,
    hours && `hours=${hours.from}-${hours.until}`,
    endDate && `until=${endDate}`,
    count && `count=${count}`,
  );
}

const kindColumn = ({ kind, warnings, list, flagged, steps }: QuickAdd) =>
  spaced(
    kind,
    warnings && `warn=${warnings}`,
    list && `list=${list}`,
    flagged && 'flagged',
    steps && `steps=${steps.join('|')}`,
  );

const columns = (read: QuickAdd) => [
  read.title,
  read.startAt.replace(NO_DATE, 'none'),
  repeatColumn(read),
  kindColumn(read),
];

describe('the phrase files', () => {
  test.each(allPhrases())('%s', (typed, ...expected) => {
    expect(columns(parse(typed))).toEqual(expected);
  });

  test.each([
    ['in capitals', (line: string) => line.toLocaleUpperCase('tr')],
    ['with curly apostrophes', (line: string) => line.replaceAll("'", '’')],
    ['with decomposed accents', (line: string) => line.normalize('NFD')],
    ['without accents', fold],
  ])('mean the same %s', (_, retype) => {
    // Without its accent, "şalı" (her shawl) is Tuesday.
    for (const [typed, ...expected] of allPhrases().filter(([typed]) => !typed.startsWith('şalı'))) {
      expect([typed, ...columns(parse(retype(typed))).map(fold)]).toEqual([typed, ...expected.map(fold)]);
    }
  });
});

describe('at other moments', () => {
  test.each([
    ['2027-01-06T17:00', 'call at 8', '2027-01-06T20:00'],
    ['2027-01-06T17:00', 'alarm at 8', '2027-01-07T08:00'],
    ['2027-01-06T17:00', 'call at 08:00', '2027-01-07T08:00'],
    ['2027-01-06T20:10', 'walk this evening', '2027-01-06T21:00'],
    ['2027-01-06T23:50', 'oven in 20 minutes', '2027-01-07T00:10'],
    ['2027-01-07T00:30', 'match tonight at 2', '2027-01-07T02:00'],
    ['2027-01-07T00:30', 'yarın sabah 8’e alarm kur', '2027-01-07T08:00'],
    ['2027-01-07T00:30', 'call tomorrow morning', '2027-01-07T09:00'],
    ['2027-01-07T00:30', 'call tomorrow at 3pm', '2027-01-08T15:00'],
    ['2027-01-07T06:00', 'yarın sabah 8’e alarm kur', '2027-01-08T08:00'],
    ['2027-01-06T17:30', 'report end of day', '2027-01-06T18:00'],
    ['2027-01-06T22:00', 'drops twice a day', '2027-01-07T09:00'],
    ['2027-01-06T22:00', 'water every 2 hours from 9 to 21', '2027-01-07T09:00'],
    ['2027-01-06T23:00', 'pill every 8 hours', '2027-01-07T07:00'],
    ['2027-01-06T23:00', 'pill every 8 hours from 6am', '2027-01-07T06:00'],
    ['2027-01-08T22:00', 'stand every hour on weekdays 9-17', '2027-01-11T09:00'],
    ['2027-01-08T10:00', 'chase in 1 business day', '2027-01-11'],
    ['2027-01-07T10:00', 'flowers before Friday', '2027-01-07'],
    ['2027-01-06T19:00', 'yoga wednesday 18:00', '2027-01-13T18:00'],
    ['2027-01-10T10:00', 'haftaya salı ders', '2027-01-12'],
    ['2027-01-10T10:00', 'paint this weekend', '2027-01-10'],
    ['2027-01-31T10:00', 'review next month', '2027-02-28'],
    ['2027-02-10T10:00', 'pay on the 31st', '2027-03-31'],
    ['2027-12-30T10:00', '2 Ocak tatil', '2028-01-02'],
    ['2027-03-27T10:00', 'buns on Good Friday', '2028-04-14'],
    ['2027-10-01T10:00', 'vet Tuesday 19.10', '2027-10-19'],
    ['2027-10-01T10:00', 'vet Monday 19.10', '2027-10-04T19:10'],
    ['2027-01-06T10:00', 'vet Tuesday 19.10', '2027-01-12T19:10'],
  ])('at %s, "%s" is due at %s', (now, line, startAt) => {
    expect(parse(line, { now: at(now) }).startAt).toBe(startAt);
  });

  test.each(['rent on the 31st every month', 'kira her ayın son günü', 'rent monthly on the last day'])(
    '"%s" begins in February and still aims for the 31st',
    (line) => {
      expect(parse(line, { now: at('2027-02-10T10:00') })).toMatchObject({
        startAt: '2027-02-28',
        repeat: { freq: 'monthly', monthDay: 31 },
      });
    },
  );

  test('a wait is elapsed time across a clock change', () => {
    travelTo('Europe/Berlin');
    expect(parse('oven in 2 hours', { now: at('2027-03-28T01:30') }).startAt).toBe('2027-03-28T04:30');
  });

  test('the days of a wait pass on the wall clock', () => {
    travelTo('Europe/Berlin');
    expect(parse('1 gün 3 saat sonra', { now: at('2027-03-27T10:00') }).startAt).toBe('2027-03-28T13:00');
  });
});

test.each(['2027-03-28', '2028-04-16', '2035-03-25', '2038-04-25', '2049-04-18', '2076-04-19'])(
  'Easter is worked out as %s',
  (day) => {
    expect(parse(`eggs on Easter ${day.slice(0, 4)}`).startAt).toBe(day);
  },
);

test('the region orders a date with slashes, unless only one order is a date', () => {
  const days = (monthFirst: boolean) =>
    ['on 3/5', '3/5/2027', '15/02', '02/15', '03.05.2027'].map((line) => parse(line, { monthFirst }).startAt);
  expect(days(false)).toEqual(['2027-05-03', '2027-05-03', '2027-02-15', '2027-02-15', '2027-05-03']);
  expect(days(true)).toEqual(['2027-03-05', '2027-03-05', '2027-02-15', '2027-02-15', '2027-05-03']);
});

test('an end just before the start is kept for the form to refuse, and a far one is next year’s', () => {
  expect(parse('run daily starting 10 March until 5 March').endDate).toBe('2027-03-05');
  expect(parse('ski daily starting 1 Dec until 31 Jan').endDate).toBe('2028-01-31');
});

describe('removing a chip', () => {
  const without = (line: string, kind: string) =>
    parse(line, { dismissed: parse(line).chips.find((chip) => chip.kind === kind).phrases });

  test.each([
    ['Call tomorrow at 3pm', 'date', ['Call tomorrow', '2027-01-06T15:00', '-', 'reminder']],
    ['Call tomorrow at 3pm', 'time', ['Call at 3pm', '2027-01-07', '-', 'reminder']],
    ['brunch sat 11am', 'time', ['brunch 11am', '2027-01-09', '-', 'reminder']],
    ['alarm 7:00 gym', 'kind', ['alarm gym', '2027-01-07T07:00', '-', 'reminder']],
    ['remind me at 5 to go', 'kind', ['remind me to go', '2027-01-06T17:00', '-', 'reminder']],
    ['run every day until friday', 'repeat', ['run every day until friday', '2027-01-06', '-', 'reminder']],
    ['run every day until friday', 'end', ['run until friday', '2027-01-06', 'daily', 'reminder']],
    [
      'vet friday, remind me 1 day before',
      'warning',
      ['vet remind me 1 day before', '2027-01-08', '-', 'reminder'],
    ],
    ['stir every hour until 6pm', 'repeat', ['stir every hour until 6pm', '2027-01-06', '-', 'reminder']],
    ['paint it #fff !', 'list', ['paint it #fff', '2027-01-06', '-', 'reminder flagged']],
    ['paint it #home !', 'flag', ['paint it !', '2027-01-06', '-', 'reminder list=home']],
    ['call: Ann, Bo, Cy', 'steps', ['call: Ann, Bo, Cy', '2027-01-06', '-', 'reminder']],
    ['pill for 10 days at 9pm', 'repeat', ['pill for 10 days', '2027-01-06T21:00', '-', 'reminder']],
    ['it is on March 12', 'date', ['it is on March 12', '2027-01-06', '-', 'reminder']],
    ['ilacı içmeyi hatırlat', 'kind', ['ilacı içmeyi hatırlat', '2027-01-06', '-', 'reminder']],
    ['Annemi ara yarın akşam 8’de', 'time', ['Annemi ara akşam 8’de', '2027-01-07', '-', 'reminder']],
  ])('from "%s" returns the words of its %s', (line, kind, expected) => {
    expect(columns(without(line, kind))).toEqual(expected);
  });

  test('offers the other day that the line names', () => {
    expect(without('piano monday lesson friday', 'date')).toMatchObject({
      title: 'piano monday lesson',
      startAt: '2027-01-08',
    });
  });
});

test.each([
  ['süpür #ev işleri yarın', 'süpür', 'Ev İşleri'],
  ['süpür #ev-isleri', 'süpür', 'Ev İşleri'],
  ['#EV süpür', 'süpür', 'Ev'],
  ['süpür #bahçe #ev', 'süpür #ev', 'bahçe'],
])('"%s" finds the longest list that it names', (line, title, list) => {
  expect(parse(line, { lists: ['Ev', 'Ev İşleri'] })).toMatchObject({ title, list });
});

describe('another app’s due date', () => {
  const read = (text: string) => readSchedule(text, { now: at('2027-01-06T10:00') });

  test.each([
    ['every mon', { startAt: '2027-01-11', repeat: { freq: 'weekly', weekdays: [1] } }],
    ['every sat at 9', { startAt: '2027-01-09T09:00', repeat: { freq: 'weekly', weekdays: [6] } }],
    [
      'every! 3 days',
      { startAt: '2027-01-06', repeat: { freq: 'interval', intervalDays: 3, afterDone: true } },
    ],
    [
      'every! month',
      { startAt: '2027-01-06', repeat: { freq: 'interval', intervalDays: 30, afterDone: true } },
    ],
    ['every! fri', { startAt: '2027-01-08', repeat: { freq: 'weekly', weekdays: [5] } }],
    ['every 2, 15', { startAt: '2027-01-15', repeat: { freq: 'monthly', monthDays: [2, 15] } }],
    [
      'every 3 days starting 1 Dec 2026',
      { startAt: '2026-12-01', repeat: { freq: 'interval', intervalDays: 3 } },
    ],
    ['Feb 5', { startAt: '2027-02-05' }],
    ['Jan 5 2020 14:00', { startAt: '2020-01-05T14:00' }],
    ['sat', { startAt: '2027-01-09' }],
    ['no date', { startAt: NO_DATE }],
  ])('"%s" is read', (text, timing) => {
    expect(read(text)).toEqual(timing);
  });

  test.each(['', 'every blue moon', 'Feb 5 if dry', 'twice a week', 'today tomorrow', '3pm EST'])(
    '"%s" is not read in part',
    (text) => {
      expect(read(text)).toBeUndefined();
    },
  );
});
