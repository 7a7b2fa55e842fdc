import { expect, save, test } from './support/app';
import { addEditDeleteUndo, addRecord, fill } from './support/records';

test('a special day is added, edited, deleted and brought back', async ({ page }) => {
  await page.goto('/special-days');
  await addEditDeleteUndo(page, {
    row: 'special-day-row',
    add: { fields: { title: 'Anniversary', date: '22' }, shows: 'Fri 22 Jan · in 16 days' },
    edit: { fields: { year: '2015' }, shows: '12 years' },
  });
});

test('29 February needs a leap year or none', async ({ page }) => {
  await page.goto('/special-days');
  await page.getByTestId('add').click();
  await page.getByRole('radio', { name: 'Feb' }).click();
  await fill(page, { title: 'Birthday', date: '29', year: '1997' });
  await page.getByTestId('editor-save').click();
  await expect(page.getByTestId('editor')).toContainText('This is not a real date.');

  await fill(page, { year: '' });
  await save(page);
  await expect(page.getByTestId('special-day-row')).toContainText('Sun 28 Feb');
});

test('a trip is added, edited, deleted and brought back', async ({ page }) => {
  await page.goto('/special-days');
  await page.getByTestId('show-trips').click();
  await addEditDeleteUndo(page, {
    row: 'trip-row',
    add: { fields: { destination: 'İzmir', startDate: '2027-01-22' }, shows: 'Fri 22 Jan' },
    edit: { fields: { endDate: '2027-01-25' }, shows: 'Fri 22 Jan – Mon 25 Jan' },
  });
});

test('a checklist keeps the line that was still being typed', async ({ page }) => {
  await page.goto('/special-days?tab=trips');
  await page.getByTestId('add').click();
  await fill(page, { destination: 'İzmir' });
  await page.getByTestId('entry-text').pressSequentially('Tickets\nHat\nCharger');
  await page.getByRole('checkbox', { name: 'Tickets' }).click();
  await page.getByRole('button', { name: 'Remove Hat' }).click();
  await save(page);
  await expect(page.getByTestId('trip-row')).toContainText('1 of 2 ticked');

  await page.getByTestId('trip-row').click();
  await expect(page.getByTestId('checklist-row')).toHaveText(['Tickets', 'Charger']);
});

test('a trip has a dot on each of its days', async ({ page }) => {
  await page.goto('/special-days?tab=trips');
  await addRecord(page, { destination: 'İzmir', startDate: '2027-01-22', endDate: '2027-01-25' });
  await page.getByTestId('back').click();
  await page.getByTestId('tab-calendar').click();
  await expect(page.getByTestId('day-dot')).toHaveCount(4);
  await expect(page.getByTestId('day-2027-01-25').getByTestId('day-dot')).toBeVisible();
});

test('a two-digit or a future year is refused with its cause', async ({ page }) => {
  await page.goto('/special-days/edit');
  await page.getByTestId('field-title').fill('Mum');
  await page.getByTestId('field-year').fill('62');
  await page.getByTestId('editor-save').click();
  await expect(page.getByText('Enter 1900 or more.', { exact: true })).toBeVisible();
  await fill(page, { year: '2062' });
  await expect(page.getByText('Enter 2027 or an earlier year.', { exact: true })).toBeVisible();
});

test('a packing list’s ticks survive a restart without Save, and a moved trip keeps its length', async ({
  page,
}) => {
  const items = ['Tickets', 'Hat', 'Charger', 'Map', 'Socks', 'Towel', 'Book'];
  await page.goto('/special-days?tab=trips');
  await page.getByTestId('add').click();
  await fill(page, { destination: 'İzmir', startDate: '2027-01-22', endDate: '2027-01-25' });
  await page.getByTestId('entry-text').click();
  await page.keyboard.type(`${items.join('\n')}\n`, { delay: 10 });
  await expect(page.getByTestId('entry-text')).toBeFocused();
  await expect(page.getByTestId('checklist-row')).toHaveText(items);
  await save(page);

  await page.getByTestId('trip-row').click();
  await page.getByTestId('entry-text').fill('Cap\nSoap');
  await page.getByRole('checkbox', { name: 'Hat' }).click();
  await page.clock.runFor(1000);
  await page.reload();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveText('Hat');
  await fill(page, { startDate: '2027-02-05' });
  await page.getByRole('button', { name: 'Remove Towel' }).dblclick();
  await page.getByRole('checkbox', { name: 'Map' }).click();
  await save(page);
  await page.getByTestId('undo').click();
  await page.clock.runFor(1000);
  await page.goto('/special-days?tab=trips');
  await expect(page.getByTestId('trip-row')).toContainText('Fri 5 Feb – Mon 8 Feb · 2 of 9 ticked');
});
