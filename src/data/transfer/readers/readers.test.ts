import { fileOf, importFile, shownBetween, TODAY, zipOf } from '@test/transfer';

import { isUndated } from '@/data/schedule/schedule';

import { LIMITS } from '../limits';

describe('Google Keep', () => {
  const keep = (fields: object) =>
    JSON.stringify({
      isTrashed: false,
      isArchived: false,
      color: 'DEFAULT',
      title: '',
      userEditedTimestampUsec: 1_700_000_000_000_000,
      ...fields,
    });

  test('takes a note with fields that are null', async () => {
    const { records } = await importFile(
      fileOf('a.json', keep({ title: null, labels: null, textContent: 'Süt' })),
    );
    expect(records.notes).toMatchObject([{ title: '', body: 'Süt' }]);
  });

  test('gives each note once, whatever the folder is called, and names the pictures', async () => {
    const list = [
      { text: 'Süt', isChecked: true },
      { text: 'Ekmek', isChecked: false },
    ];
    const { records, remarks } = await importFile(
      zipOf({
        'Takeout/archive_browser.html': '<html>',
        'Takeout/Notizen/Market.json': keep({
          title: 'Market',
          listContent: list,
          isPinned: true,
          color: 'YELLOW',
          labels: [{ name: 'Ev' }],
        }),
        'Takeout/Notizen/Market.html': '<html>',
        'Takeout/Notizen/Labels.txt': 'Ev',
        'Takeout/Notizen/Old.json': keep({
          textContent: 'Old',
          isArchived: true,
          userEditedTimestampUsec: 0,
          createdTimestampUsec: 1_600_000_000_000_000,
          annotations: [{ title: 'Page', url: 'https://example.com' }],
          attachments: [{}],
        }),
        'Takeout/Notizen/Gone.json': keep({ title: 'Gone', isTrashed: true }),
        'Takeout/Notizen/Broken.json': keep({}).slice(0, -3) + ',,',
        'Takeout/Notizen/1.jpg': new Uint8Array([255, 216, 0]),
      }),
    );
    expect(records.notes).toEqual([
      {
        id: expect.any(String),
        title: 'Market',
        body: '- [x] Süt\n- [ ] Ekmek',
        pinned: true,
        labels: ['Ev'],
        updatedAt: '2023-11-14T22:13:20.000Z',
      },
      {
        id: expect.any(String),
        title: '',
        body: 'Old\n\nPage: https://example.com',
        archived: true,
        updatedAt: '2020-09-13T12:26:40.000Z',
      },
      expect.objectContaining({ title: 'Gone', trashedAt: `${TODAY}T08:00:00.000Z` }),
    ]);
    expect(remarks).toEqual({
      unreadable: ['Broken.json'],
      skippedFile: ['1.jpg'],
      attachments: ['Old'],
      colour: ['Market'],
      trashed: ['Gone'],
    });
  });
});

describe('Todoist', () => {
  const HEADER = 'TYPE,CONTENT,DESCRIPTION,PRIORITY,INDENT,DATE';
  const project = (...rows: string[]) => fileOf('Ev [6X7rM8].csv', [HEADER, ...rows].join('\r\n'));

  test('read again weeks later, names only the task that has changed', async () => {
    const file = (note: string) => project('task,Review,,4,1,every friday', `task,Call,${note},4,1,tomorrow`);
    const { records: present } = await importFile(file('Old'));
    const { total, remarks } = await importFile(file('New'), { present, today: '2027-04-20' });
    expect([total, remarks]).toEqual([0, { differs: ['Call'] }]);
  });

  test('gives a name in Markdown as its words, and keeps the link in the note', async () => {
    const { records } = await importFile(
      project('task,Read **this** [brief](https://example.com/a),,4,1,', 'task,# of 2 * 3 example.com,,4,1,'),
    );
    expect(records.reminders.map(({ title, note }) => [title, note])).toEqual([
      ['Read this brief', 'https://example.com/a'],
      ['# of 2 * 3 example.com', undefined],
    ]);
  });

  test('gives a list with steps, comments, sections and flags', async () => {
    const file = project(
      'meta,view_style=list,,,,',
      'section,Garden,,,,',
      'task,Paint the fence,"White, two coats",1,1,',
      'note,"Shop closes at six\r\non Saturdays",,,,',
      ',,,,,',
      'task,Buy brushes,,4,2,',
      'note,Wide ones,,,,',
      'task,Borrow a ladder,,4,3,tomorrow at 9am',
      'task,Rake,,4,1,',
      'task,Rake,,4,1,',
    );
    const { records } = await importFile(file);
    expect(records.reminderLists).toMatchObject([{ name: 'Ev' }]);
    expect(
      records.reminders.map(({ title, note, flagged, steps }) => [
        title,
        note,
        flagged,
        steps?.map(({ text }) => text),
      ]),
    ).toEqual([
      [
        'Paint the fence',
        'White, two coats\nSection: Garden\n\nShop closes at six\non Saturdays\n\nBuy brushes:\nWide ones',
        true,
        ['Buy brushes'],
      ],
      ['Borrow a ladder', 'Part of: Paint the fence', undefined, undefined],
      ['Rake', 'Section: Garden', undefined, undefined],
      ['Rake', 'Section: Garden', undefined, undefined],
    ]);
    expect(await importFile(file, { present: records })).toMatchObject({ total: 0, presentCount: 4 });
  });

  test.each([
    ['every friday at 4pm', ['2027-03-12T16:00', '2027-03-19T16:00']],
    ['her ayın 15. günü', ['2027-03-15']],
    ['Mar 18 2027 9:00 AM', ['2027-03-18T09:00']],
    ['2027-03-17', ['2027-03-17']],
    ['20 Mar', ['2027-03-20']],
    ['3 Mar', ['2027-03-03']],
  ])('reads the date “%s”', async (date, slots) => {
    const { records } = await importFile(project(`task,A,,4,1,${date}`));
    expect(shownBetween(records, '2027-01-01', '2027-03-20')).toEqual(slots.map((slot) => `${slot} A`));
  });

  test.each(['jeden zweiten Montag', '03/05/2027'])(
    'keeps the date “%s” in the note, and names it',
    async (date) => {
      const { records, remarks } = await importFile(project(`task,A,,4,1,${date}`));
      expect([isUndated(records.reminders[0].schedule), records.reminders[0].note]).toEqual([
        true,
        `Date: ${date}`,
      ]);
      expect(remarks).toEqual({ unreadDate: ['A'] });
    },
  );

  test('names a task whose priority is no number, and a row of no known type', async () => {
    const { records, remarks } = await importFile(
      project('task,A,,#N/A,1,', 'task,B,,1.0,1.0,', 'Total,2,,,,'),
    );
    expect(records.reminders.map(({ flagged }) => flagged)).toEqual([undefined, true]);
    expect(remarks).toEqual({ unreadLine: ['A'], unreadable: ['2'] });
  });

  test('reads a file that a spreadsheet saved, and one of many rows', async () => {
    const rows = Array.from({ length: 450 }, (_, index) => `"Task\n${index}";task;4`);
    const { records } = await importFile(
      fileOf('İş.csv', `\ufeffsep=;\nMy tasks\n Content ;Type;Priority\n${rows.join('\n')}\n`),
    );
    expect(records.reminders.map(({ title }) => title)).toEqual(rows.map((_, index) => `Task ${index}`));
  });
});

describe('Markdown and text', () => {
  const noteFrom = async (content: string | Uint8Array) =>
    (await importFile(fileOf('Plan.md', content))).records.notes[0];
  const text =
    '\ufeff---\r\nTitle: 001\r\ntags: [iş, iş]\r\nupdated: 2026-05-01T10:00:00Z\r\n---\r\n\r\nGövde';

  test.each(['utf8', 'utf16le'] as const)(
    'has its front matter read behind a %s byte-order mark',
    async (encoding) => {
      expect(await noteFrom(Buffer.from(text, encoding))).toMatchObject({
        title: '001',
        body: 'Gövde',
        labels: ['iş'],
        updatedAt: '2026-05-01T10:00:00.000Z',
      });
    },
  );

  test('keeps front matter that has no field, or is no YAML, in the text', async () => {
    expect(await noteFrom('---\nauthor: Ada\nupdated: 01/02/2024\n---\nBody')).toMatchObject({
      title: 'Plan',
      body: 'Body\n\nauthor: Ada\nupdated: 01/02/2024\n',
    });
    expect((await noteFrom('---\n[broken\n---\nBody')).body).toBe('---\n[broken\n---\nBody');
  });

  test.each([
    ['# Plan\n\nBody', 'Body'],
    ['---\ntags: x\n---\n# Plan\nBody', 'Body'],
    ['# Plan B\nBody', '# Plan B\nBody'],
    ['---\ntitle: Plan\n---\n# Plan\nBody', '# Plan\nBody'],
  ])('does not repeat the file’s name as a heading: %j', async (content, body) => {
    expect(await noteFrom(content)).toMatchObject({ title: 'Plan', body });
  });

  test('takes its folder as a label, but not the folder that holds all', async () => {
    const { records } = await importFile(
      zipOf({ 'Vault/a.md': 'A', 'Vault/İş/b.md': '---\ntags: x\n---\nB' }),
    );
    expect(records.notes.map(({ labels }) => labels)).toEqual([undefined, ['İş', 'x']]);
  });

  test('is named when it is not UTF-8, or shows pictures', async () => {
    const { remarks } = await importFile(
      zipOf({
        'a.txt': Buffer.from('gül', 'latin1'),
        'b.md': '![](b.png)',
        '__MACOSX/._b.md': 'x',
        '.obsidian/app.json': '{}',
      }),
    );
    expect(remarks).toEqual({ encoding: ['a.txt'], attachments: ['b'] });
  });
});

describe('a refusal', () => {
  const reasonFor = (file: ReturnType<typeof fileOf>) => importFile(file).catch((error) => error.reason);
  const zipBytes = () => zipOf({ 'a.md': 'text '.repeat(1000) }).bytes();
  const inIndex = async (position: number, value: number) => {
    const bytes = Buffer.from(await zipBytes());
    bytes.writeUInt32LE(value, bytes.indexOf('PK\x01\x02') + position);
    return fileOf('a.zip', bytes);
  };

  test.each([
    ['photo.jpg', new Uint8Array([255, 216, 255, 0, 1])],
    ['bank.csv', 'Date,Amount\n1,2'],
    ['data.json', '{"a":1}'],
  ])('meets %s, which no reader knows', async (name, content) => {
    expect(await reasonFor(fileOf(name, content))).toBe('unknownFormat');
  });

  test('meets a ZIP that is cut off, locked, or holds more than its index says', async () => {
    expect(await reasonFor(fileOf('a.zip', (await zipBytes()).slice(0, -30)))).toBe('damagedArchive');
    expect(await reasonFor(await inIndex(8, 0x80001))).toBe('lockedArchive');
    expect(await reasonFor(await inIndex(24, 10))).toBe('damagedArchive');
  });

  test('meets a file past the size limit before it is read', async () => {
    expect(await reasonFor(await inIndex(24, LIMITS.fileSize + 1))).toBe('fileSize');
    const large = { ...fileOf('a.md', 'text'), size: LIMITS.fileSize + 1 };
    const bytes = jest.spyOn(large, 'bytes');
    expect(await reasonFor(large)).toBe('fileSize');
    expect(bytes.mock.calls).toEqual([[0, 4096]]);
  });
});
