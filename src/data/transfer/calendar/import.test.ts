import fc from 'fast-check';

import { dayWithin } from '@test/arbitraryRules';
import { expandWithIcal } from '@test/icalOracle';
import { turkish } from '@test/records';
import {
  alarm,
  calendar,
  calendarText,
  event,
  fileOf,
  importFile,
  plansOf,
  shownBetween,
  TODAY,
  todo,
  zipOf,
  zoneNamed,
} from '@test/transfer';
import { travelTo, ZONES } from '@test/zones';

import { todayAgenda } from '@/data/agenda/today';
import { isUndated } from '@/data/schedule/schedule';
import { readBackup } from '@/data/storage/backup/read';
import { writeBackup } from '@/data/storage/backup/write';
import { initialState } from '@/data/storage/store';

async function shown(to: string, ...parts: string[]) {
  return shownBetween((await importFile(calendar(...parts))).records, TODAY, to);
}

const only = async (...parts: string[]) => (await importFile(calendar(...parts))).records.reminders[0];

describe('an event', () => {
  test('keeps its place, end and text in the note, in the language of the app', async () => {
    const file = calendar(
      event(
        'SUMMARY:Diş\\, kontrol',
        'DTSTART:20270312T093000',
        'DTEND:20270312T101500',
        'LOCATION:Kadıköy',
        'DESCRIPTION:Röntgen\\ngetir',
      ),
    );
    const { records } = await importFile(file, { locale: turkish });
    expect(records.reminders).toMatchObject([
      { title: 'Diş, kontrol', note: 'Yer: Kadıköy\nBitiş: 10:15\n\nRöntgen\ngetir', letsMissedGo: true },
    ]);
  });

  const noteOf = async (description: string) =>
    (await only(event('SUMMARY:A', 'DTSTART:20270312T093000', `DESCRIPTION:${description}`)))?.note;

  test.each([
    [
      '<html-blob><u></u><b>Gündem</b>:<br>Bütçe&nbsp\\;&amp\\; plan<br><br>Son</html-blob>',
      'Gündem:\nBütçe & plan\n\nSon',
    ],
    [
      '<p>Bring</p><ul><li><p>ID</p></li>\\n<li>Form</li></ul><ol><li>Sign</li><li>Pay</li></ol>Bye',
      'Bring\n- ID\n- Form\n1. Sign\n2. Pay\nBye',
    ],
    [
      '<a href="https://example.com/?a=1&amp;b=2" target="_blank">Agenda</a>',
      'Agenda (https://example.com/?a=1&b=2)',
    ],
    [
      '<a href="https://www.google.com/url?q=https://example.com/a&amp;sa=D">https://example.<wbr>com/a</a>',
      'https://example.com/a',
    ],
    [`<a href="https://example.com/Ali's list">List</a>`, "List (https://example.com/Ali's list)"],
    ['<a href="mailto:ali@example.com">ali@example.com</a>', 'ali@example.com'],
    ['<style>p{color:red}</style><!-- x --><table><tr><td>Gate</td><td>B4</td></tr></table>', 'Gate B4'],
    [
      'Ay&#351;e&#x2019;ye &lt;b&gt; &#9999999; &nope;<BR/>Ali <ali@example.com>\\nJoin',
      'Ayşe’ye <b> &#9999999; &nope;\nAli <ali@example.com>\nJoin',
    ],
  ])('with the HTML %s arrives as readable text', async (html, text) => {
    expect(await noteOf(html)).toBe(text);
  });

  test.each([
    'a < b and c > d',
    'Join<https://example.com/a?b&amp;c>',
    'Ali <a@example.com>',
    'x<b and y>z <3',
    'Use <p> here',
  ])('keeps the plain text %s', async (text) => {
    expect(await noteOf(text)).toBe(text);
  });

  test.each([
    ['the next midnight', '20270313', ['2027-03-12']],
    ['its own start', '20270312', ['2027-03-12']],
    ['three days on', '20270315', ['2027-03-12', '2027-03-13', '2027-03-14']],
  ])('that lasts all day and ends at %s shows on its own days', async (_, end, days) => {
    const shownDays = await shown(
      '2027-12-31',
      event('SUMMARY:A', 'DTSTART;VALUE=DATE:20270312', `DTEND;VALUE=DATE:${end}`),
    );
    expect(shownDays).toEqual(days.map((day) => `${day} A`));
  });

  test('turns alarms into warnings, and names one that cannot be kept', async () => {
    const alarms = [
      ':-PT15M',
      ':-P1D',
      ':PT0S',
      ';RELATED=END:-PT2H',
      ';VALUE=DATE-TIME:20270312T060000Z',
    ].map(alarm);
    const times = ['DTSTART:20270312T090000Z', 'DURATION:PT1H'];
    const { records, remarks } = await importFile(
      calendar(event('SUMMARY:A', ...times, ...alarms), event('SUMMARY:B', ...times, alarm(':PT5M'))),
    );
    expect(records.reminders.map(({ warnings }) => warnings)).toEqual([[15, 60, 180, 1440], undefined]);
    expect(remarks).toEqual({ alerts: ['B'] });
  });

  test('that is over comes in only when asked for, and is never overdue', async () => {
    const file = calendar(
      event('SUMMARY:Over', 'DTSTART:20270301T090000'),
      event('SUMMARY:Ended', 'DTSTART:20200301T090000', 'RRULE:FREQ=DAILY;COUNT=5'),
      event('SUMMARY:Running', 'DTSTART:20200302T090000', 'RRULE:FREQ=WEEKLY'),
    );
    expect(await importFile(file)).toMatchObject({ total: 1, pastCount: 2 });
    const { records, total } = await importFile(file, { includesPast: true });
    expect(total).toBe(3);
    expect(todayAgenda(plansOf(records), TODAY).overdue).toEqual([]);
  });

  test('survives a fold inside a character', async () => {
    const bytes = Buffer.from(calendarText(event('SUMMARY:Buluşma', 'DTSTART:20270312T090000')));
    const at = bytes.indexOf('ş') + 1;
    const folded = Buffer.concat([bytes.subarray(0, at), Buffer.from('\r\n '), bytes.subarray(at)]);
    expect((await importFile(fileOf('1234', folded))).records.reminders[0].title).toBe('Buluşma');
  });

  test('that is damaged, cut off or cancelled is named, and the others come in', async () => {
    const text = calendarText(
      event('SUMMARY:Bad date', 'DTSTART:20270230T090000'),
      event('SUMMARY:Stray line', 'DTSTART:20270312T090000', 'nonsense'),
      event('SUMMARY:Off', 'DTSTART:20270312T090000', 'STATUS:CANCELLED'),
      event('SUMMARY:Fine', 'DTSTART:20270312T090000', 'ATTENDEE;CN=A:mailto:a@example.com'),
    );
    const { records, remarks } = await importFile(
      fileOf('a.ics', `${text}\r\nBEGIN:VEVENT\r\nSUMMARY:Cut\r\nDTSTART:20270312`),
    );
    expect(records.reminders.map(({ title }) => title)).toEqual(['Stray line', 'Fine']);
    expect(remarks).toEqual({
      unreadable: ['Bad date', 'Cut'],
      unreadLine: ['Stray line'],
      cancelled: ['Off'],
      guests: ['Fine'],
    });
  });

  test('moves a long title into the note, and a long note into a note of its own', async () => {
    const [title, text] = ['word '.repeat(40).trim(), 'line of text\\n'.repeat(2000)];
    const { records, remarks } = await importFile(
      calendar(event(`SUMMARY:${title}`, `DESCRIPTION:${text}`, 'DTSTART:20270312T090000')),
    );
    expect(records.notes.map(({ body }) => body).join('')).toBe(
      `${title}\n\n${text.replaceAll('\\n', '\n').trim()}`,
    );
    expect(records.reminders[0].sourceId).toBe(records.notes[0].id);
    expect(remarks.longText).toHaveLength(1);
  });
});

describe('a time zone', () => {
  beforeEach(() => travelTo('Europe/Istanbul'));

  test.each([
    ['that only the file defines', 'Customized Time Zone', '11:00'],
    ['that the file only names', 'America/New_York', '17:00'],
    ['with a path before its name', '/example.org/2005/Asia/Tokyo', '03:00'],
  ])('%s gives the hour on the device', async (_, id, time) => {
    const meeting = event('SUMMARY:A', `DTSTART;TZID=${id}:20270312T090000`);
    expect(await shown('2027-12-31', meeting, zoneNamed('Customized Time Zone'))).toEqual([
      `2027-03-12T${time} A`,
    ]);
  });

  test('that nothing explains keeps the written time, and is named', async () => {
    const { records, remarks } = await importFile(
      calendar(event('SUMMARY:A', 'DTSTART;TZID=Nowhere:20270312T090000')),
    );
    expect(shownBetween(records, TODAY, '2027-12-31')).toEqual(['2027-03-12T09:00 A']);
    expect(remarks).toEqual({ unknownZone: ['A'] });
  });

  test('that changes its clocks on other days moves one series, which is named', async () => {
    const weekly = event(
      'SUMMARY:A',
      'DTSTART;TZID=Z:20270322T100000',
      'DURATION:PT45M',
      'RRULE:FREQ=WEEKLY',
    );
    const { records, remarks, total } = await importFile(calendar(zoneNamed('Z'), weekly));
    expect(shownBetween(records, TODAY, '2027-03-29')).toEqual(['2027-03-22T12:00 A', '2027-03-29T11:00 A']);
    expect([total, remarks]).toEqual([1, { otherZone: ['A'] }]);
    expect(records.reminders[0].note).toBe('Duration: 45 min');
  });
});

describe('a series', () => {
  test('leaves the days that were removed, cancelled or moved, in whatever order and zone they are given', async () => {
    travelTo('Europe/Berlin');
    const parts = [
      event('UID:1', 'SUMMARY:Late', 'RECURRENCE-ID:20270312T080000Z', 'DTSTART;TZID=Z:20270320T180000'),
      event(
        'UID:1',
        'SUMMARY:A',
        'DTSTART;TZID=Z:20270310T090000',
        'RRULE:FREQ=DAILY;UNTIL=20270315T075959Z',
        'EXDATE:20270311T080000Z',
        'RDATE;TZID=Z:20270401T090000',
      ),
      event(
        'UID:1',
        'RECURRENCE-ID;TZID=Z:20270313T090000',
        'DTSTART;TZID=Z:20270313T090000',
        'STATUS:CANCELLED',
      ),
      zoneNamed('Z'),
    ];
    expect(await shown('2027-12-31', ...parts)).toEqual([
      '2027-03-10T09:00 A',
      '2027-03-14T09:00 A',
      '2027-03-20T18:00 Late',
      '2027-04-01T09:00 A',
    ]);
  });

  test('includes all of a bare UNTIL date, and reads Exchange’s midnights as days', async () => {
    const timed = event('SUMMARY:A', 'DTSTART:20270310T090000', 'RRULE:FREQ=DAILY;UNTIL=20270311');
    const allDay = event(
      'SUMMARY:B',
      'DTSTART;VALUE=DATE:20270320',
      'RRULE:FREQ=DAILY;UNTIL=20270321T230000Z',
      'EXDATE:20270320T230000Z',
    );
    expect(await shown('2027-12-31', timed, allDay)).toEqual([
      '2027-03-10T09:00 A',
      '2027-03-11T09:00 A',
      '2027-03-20 B',
      '2027-03-22 B',
    ]);
  });

  test('moves all that follow an occurrence moved with THISANDFUTURE', async () => {
    const parts = [
      event('UID:1', 'SUMMARY:A', 'DTSTART:20270310T090000', 'RRULE:FREQ=DAILY;COUNT=3'),
      event(
        'UID:1',
        'SUMMARY:B',
        'RECURRENCE-ID;RANGE=THISANDFUTURE:20270311T090000',
        'DTSTART:20270311T100000',
      ),
    ];
    expect(await shown('2027-12-31', ...parts)).toEqual([
      '2027-03-10T09:00 A',
      '2027-03-11T10:00 B',
      '2027-03-12T10:00 B',
    ]);
  });

  test('on the 31st skips shorter months, as single dates for two years', async () => {
    const { records, remarks } = await importFile(
      calendar(event('SUMMARY:A', 'DTSTART;VALUE=DATE:20270331', 'RRULE:FREQ=MONTHLY')),
    );
    expect(shownBetween(records, TODAY, '2027-07-31')).toEqual([
      '2027-03-31 A',
      '2027-05-31 A',
      '2027-07-31 A',
    ]);
    expect([records.reminders.length, remarks]).toEqual([15, { singleDates: ['A'] }]);
  });

  test.each([
    ['MONTHLY;BYMONTHDAY=28,29,30;BYSETPOS=-1', { freq: 'monthly', monthDay: 30 }],
    ['MONTHLY;BYMONTHDAY=-1', { freq: 'monthly', monthDay: 31 }],
    ['MONTHLY;BYDAY=MO, TU, WE, TH, FR;BYSETPOS=-1', { freq: 'monthly', workday: 'last' }],
    ['YEARLY;BYMONTH=5;BYDAY=SU;BYSETPOS=2', { freq: 'yearly', month: 5, monthWeek: 2, weekdays: [7] }],
    ['DAILY;BYHOUR=9,21', { freq: 'daily', times: ['09:00', '21:00'] }],
    ['HOURLY;INTERVAL=8', { freq: 'daily', everyMinutes: 480 }],
  ])('with FREQ=%s stays one rule', async (rule, repeat) => {
    const { schedule } = await only(event('SUMMARY:A', 'DTSTART:20270330T090000', `RRULE:FREQ=${rule}`));
    expect(schedule.periods.map((period) => period.repeat)).toEqual([repeat]);
  });

  test.each([
    'DAILY;BYMONTH=2;BYMONTHDAY=30',
    'SECONDLY',
    'YEARLY;RSCALE=HEBREW',
    'SOMETIMES',
    'DAILY;INTERVAL=999999999',
  ])('with FREQ=%s keeps its first date and its rule’s text, and is named', async (rule) => {
    const { records, remarks } = await importFile(
      calendar(event('SUMMARY:A', 'DTSTART:20270330T090000', `RRULE:FREQ=${rule}`)),
    );
    expect(records.reminders).toMatchObject([{ note: `Repeat: RRULE:FREQ=${rule}` }]);
    expect(remarks).toEqual({ unreadRule: ['A'] });
  });

  test('has the occurrences that ical.js gives it, in any zone', async () => {
    const rules = [
      'DAILY',
      'DAILY;INTERVAL=9',
      'WEEKLY;BYDAY=MO,SU',
      'WEEKLY;INTERVAL=2;BYDAY=MO,SU',
      'WEEKLY;INTERVAL=2;BYDAY=TU,SU;WKST=SU',
      'WEEKLY;INTERVAL=3;BYDAY=SU;WKST=SU',
      'MONTHLY',
      'MONTHLY;INTERVAL=2;BYDAY=-1FR',
      'MONTHLY;BYDAY=5MO',
      'MONTHLY;BYMONTHDAY=1,15',
      'YEARLY',
      'YEARLY;BYMONTH=6,12;BYDAY=1WE',
    ];
    const series = fc.record({
      zone: fc.constantFrom(...ZONES),
      day: dayWithin('2026-11-01', 200),
      time: fc.constantFrom('001500', '090000', '143000', '233000'),
      rule: fc.constantFrom(...rules),
      end: fc.constantFrom('', ';COUNT=7', ';UNTIL=20271031T120000Z'),
    });
    const holds = fc.asyncProperty(series, async ({ zone, day, time, rule, end }) => {
      travelTo(zone);
      const start = `DTSTART;TZID=Z:${day.replaceAll('-', '')}T${time}`;
      const text = calendarText(
        zoneNamed('Z').replaceAll('1601', '2020'),
        event('SUMMARY:A', start, `RRULE:FREQ=${rule}${end}`),
      );
      const { records } = await importFile(fileOf('a.ics', text), { includesPast: true });
      expect(shownBetween(records, '2026-01-01', '2028-04-30')).toEqual(expandWithIcal(text, '2028-04-30'));
    });
    await fc.assert(holds, { seed: 20, numRuns: 60 });
  });
});

describe('a to-do', () => {
  test('may have only a due date, only an alarm, or no date', async () => {
    const { records, remarks } = await importFile(
      calendar(
        'X-WR-CALNAME:Home',
        todo('SUMMARY:Due', 'DUE;VALUE=DATE:20270312', 'PRIORITY:1'),
        todo('SUMMARY:Alarm', alarm(';VALUE=DATE-TIME:20270313T090000Z')),
        todo('SUMMARY:Someday', 'PRIORITY:9', alarm(';RELATED=END:-PT5M')),
      ),
    );
    expect(shownBetween(records, TODAY, '2027-12-31')).toEqual(['2027-03-12 Due', '2027-03-13T09:00 Alarm']);
    expect(records.reminders.map(({ flagged, schedule }) => [flagged, isUndated(schedule)])).toEqual([
      [true, false],
      [undefined, false],
      [undefined, true],
    ]);
    expect(records.reminderLists).toEqual([{ id: records.reminders[0].listId, name: 'Home' }]);
    expect(remarks).toEqual({ alerts: ['Someday'] });
  });

  test('that is completed is done, and one with a parent is a step', async () => {
    const { records } = await importFile(
      calendar(
        todo('UID:2', 'SUMMARY:Passport', 'RELATED-TO:1'),
        todo('UID:1', 'SUMMARY:Pack'),
        todo('SUMMARY:Paid', 'DUE:20270301T090000', 'STATUS:COMPLETED', 'COMPLETED:20270301T100000Z'),
      ),
    );
    expect(records.reminders).toMatchObject([
      { title: 'Pack', steps: [{ text: 'Passport' }] },
      { title: 'Paid' },
    ]);
    expect(records.outcomes).toMatchObject([{ lastAt: '2027-03-01T10:00:00.000Z' }]);
    expect(todayAgenda(plansOf(records), TODAY).overdue).toEqual([]);
  });

  test.each([
    [5, 5],
    [6, 0],
  ])('among %i that are late leaves %i overdue', async (count, overdue) => {
    const late = Array.from({ length: count }, (_, index) =>
      todo(`SUMMARY:${index}`, 'DUE;VALUE=DATE:20260105'),
    );
    const { records, total } = await importFile(calendar(...late));
    expect([total, todayAgenda(plansOf(records), TODAY).overdue.length]).toEqual([count, overdue]);
    expect(records.reminders[0].note).toBe(overdue ? undefined : 'Was due: 5 Jan 2026');
  });
});

test('what was imported comes back whole from a backup', async () => {
  travelTo('Europe/Istanbul');
  const { records } = await importFile(
    calendar(
      zoneNamed('Z'),
      event(
        'UID:1',
        'SUMMARY:A',
        'DTSTART;TZID=Z:20260302T100000',
        'RRULE:FREQ=WEEKLY;COUNT=90',
        'EXDATE;TZID=Z:20270405T100000',
      ),
      event('UID:1', 'SUMMARY:B', 'RECURRENCE-ID;TZID=Z:20270412T100000', 'DTSTART;VALUE=DATE:20290101'),
      todo('SUMMARY:Done with no date', 'STATUS:COMPLETED'),
    ),
  );
  const backup = await readBackup(await writeBackup({ ...initialState, ...records }, new Date()));
  expect(backup.records).toEqual(records);
  expect(shownBetween(records, '2028-01-01', '2029-12-31')).toEqual(['2029-01-01 B']);
});

describe('importing again', () => {
  const feed = (uid: string, time = '090000') =>
    calendarText(
      event(`UID:${uid}`, 'SUMMARY:A', `DTSTART:20270312T${time}`),
      event(`UID:${uid}-2`, 'SUMMARY:B', 'DTSTART:20270313T090000', 'RRULE:FREQ=DAILY'),
    );

  test('adds nothing, also from a ZIP or with new UIDs', async () => {
    const { records: present } = await importFile(fileOf('a.ics', feed('x')));
    for (const file of [zipOf({ 'me@example.com.ics': feed('x') }), fileOf('a.ics', feed('y'))]) {
      expect(await importFile(file, { present })).toMatchObject({ total: 0, presentCount: 2, remarks: {} });
    }
  });

  test('keeps what is here when the file has changed, and says so', async () => {
    const { records: present } = await importFile(fileOf('a.ics', feed('x')));
    expect(await importFile(fileOf('a.ics', feed('x', '100000')), { present })).toMatchObject({
      total: 0,
      remarks: { differs: ['A'] },
    });
  });
});
