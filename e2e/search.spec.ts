import { note } from '../test/notes';
import { reminderInFile as reminder } from '../test/fileRecords';
import { backupOf, expect, restore, test } from './support/app';

const records = backupOf({
  reminders: [reminder({ title: 'IZMIR bileti', startAt: '2027-02-01' })],
  notes: [
    note('İzmir bavulu', { body: `${'Uzun bir giriş. '.repeat(40)}\n- [x] Güneş gözlüğü 🕶️` }),
    note('Işık faturası', { body: 'C++ (ödendi)' }),
    note('İzmir eski', { trashedAt: '2027-01-05T09:00:00.000Z' }),
  ],
  cycleEntries: [{ id: 'cycle', startDate: '2027-01-01', note: 'İzmir' }],
});

test.describe('in Turkish', () => {
  test.use({ locale: 'tr-TR' });

  test('one search finds every form of i, grouped by module, and opens the hit', async ({ page }) => {
    await restore(page, records);
    await page.goto('/');
    await page.getByRole('button', { name: 'Ara', exact: true }).click();
    await expect(page.getByTestId('search-input')).toBeFocused();
    await page.keyboard.type('izmir');
    await expect(page.getByTestId('search-result')).toContainText(['IZMIR bileti', 'İzmir bavulu']);
    await expect(page.getByTestId('search-result').locator('span')).toHaveText(['IZMIR', 'İzmir']);
    await expect(page.getByRole('heading', { name: 'NOTLAR' })).toBeVisible();

    await page.getByTestId('search-input').fill('gozlugu bavul');
    await expect(page.getByTestId('search-result')).toHaveText([/^İzmir bavulu….*giriş\. · Güneş gözlüğü/]);
    await page.getByTestId('search-result').click();
    await expect(page.getByTestId('note-title')).toHaveValue('İzmir bavulu');
  });

  test('the notes list searches in place, and reads no patterns', async ({ page }) => {
    await restore(page, records);
    await page.goto('/notes');
    const hits = { ISIK: 'Işık faturası', 'c++ (': 'Işık faturası', '🕶': 'İzmir bavulu' };
    for (const [query, title] of Object.entries(hits)) {
      await page.getByTestId('notes-search').fill(query);
      await expect(page.getByTestId('note-row')).toHaveText([new RegExp(`^${title}`)]);
    }
    await page.getByTestId('notes-search').fill('.*');
    await expect(page.getByText('Sonuç bulunamadı')).toBeVisible();
    await page.getByTestId('search-clear').click();
    await expect(page.getByTestId('note-row')).toHaveCount(2);
  });
});

test('a long group is shown in full on request, and results follow an edit', async ({ page }) => {
  await restore(page, backupOf({ notes: [1, 2, 3, 4, 5, 6, 7].map((number) => note(`Rent ${number}`)) }));
  await page.goto('/search');
  await page.getByTestId('search-input').fill('rent');
  await expect(page.getByTestId('search-result')).toHaveCount(5);
  await page.getByTestId('search-all-notes').click();
  await expect(page.getByTestId('search-result')).toHaveCount(7);

  await page.getByTestId('search-result').first().click();
  await page.getByTestId('note-title').fill('Deposit');
  await page.goBack();
  await expect(page.getByTestId('search-result')).toHaveCount(6);
});

test('a hit opens a long note at its match, and steps to the next', async ({ page }) => {
  const lines = Array.from({ length: 400 }, (_, i) => `Line ${i} ${'of a long diary '.repeat(i % 4)}`);
  lines[250] = "Ayşe'nin anahtarı";
  lines[390] = '- [ ] Ayşe’nin kitabı';
  await restore(page, backupOf({ notes: [note('Diary', { body: lines.join('\n') })] }));
  await page.goto('/search');
  await page.getByTestId('search-input').fill('ayşenin');
  await page.getByTestId('search-result').click();
  await expect(page.getByTestId('search-match')).toHaveText("Ayşe'nin");
  await expect(page.getByTestId('search-match')).toBeInViewport();
  await page.getByTestId('note-next-match').click();
  await expect(page.getByRole('checkbox', { name: 'Ayşe’nin kitabı' })).toBeInViewport();
});

test('one of several reminders with the same title is ticked in the results, and its note shows it done', async ({
  page,
}) => {
  const call = (startAt: string, fields = {}) => reminder({ title: 'Call Ali', startAt, ...fields });
  const reminders = [call('2027-03-01'), call('2027-01-06', { sourceModule: 'notes', sourceId: 'Lease' })];
  await restore(page, backupOf({ reminders, notes: [note('Lease', { body: 'Call Ali' })] }));
  await page.goto('/search');
  await page.getByTestId('search-input').fill('call');
  await page.getByTestId('search-tick').first().click();
  await expect(page.getByTestId('search-result')).toContainText(['Done · Today', 'Mon 1 Mar', 'Lease']);
  await page.getByTestId('search-result').last().click();
  await expect(page.getByTestId('note-reminder')).toHaveText('Done · Today');
});

test('a hit in a long shopping list or packing list is shown and marked', async ({ page }) => {
  const texts = Array.from({ length: 60 }, (_, i) => (i === 50 ? 'Sun cream' : `Item ${i}`));
  const trip = { id: 't', destination: 'Kaş', startDate: '2027-06-01', endDate: '2027-06-08' };
  const lists = {
    shoppingLists: [{ id: 'm', name: 'Market' }],
    shoppingItems: texts.map((text, order) => ({ id: text, listId: 'm', text, checked: false, order })),
    trips: [{ ...trip, checklist: texts.map((text) => ({ text, done: false })) }],
  };
  await restore(page, backupOf(lists));
  await page.goto('/search');
  await page.getByTestId('search-input').fill('cream');
  for (const name of ['Market', 'Kaş']) {
    await page.getByTestId('search-result').filter({ hasText: name }).click();
    await expect(page.getByTestId('search-match')).toBeInViewport();
    await page.goBack();
  }
});
