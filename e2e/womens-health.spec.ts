import { expect, save, test } from './support/app';
import { addEditDeleteUndo, addRecord, deleteRecord, fill } from './support/records';

test.beforeEach(({ page }) => page.goto('/womens-health'));

test('three starts give the average and the next start', async ({ page }) => {
  await addRecord(page, { startDate: '2027-01-29' });
  await expect(page.getByTestId('forecast')).toHaveText('Log at least 2 periods to see a prediction');

  await addRecord(page, { startDate: '2027-02-26' });
  await addRecord(page, { startDate: '2027-01-01' });
  await expect(page.getByTestId('average-cycle')).toContainText('28 days');
  await expect(page.getByTestId('next-start')).toContainText('26 Mar 2027');
  await expect(page.getByTestId('forecast')).toContainText('estimate');
});

test('a period is added, edited, deleted and brought back', async ({ page }) => {
  await addEditDeleteUndo(page, {
    row: 'period-row',
    add: { fields: { startDate: '2027-01-01' }, shows: '1 Jan 2027' },
    edit: { fields: { endDate: '2027-01-05' }, shows: '5 days' },
  });
});

test('a period that is already logged is refused, with the reason', async ({ page }) => {
  await addRecord(page, { startDate: '2027-01-01', endDate: '2027-01-05' });
  await page.getByTestId('add').click();
  await fill(page, { startDate: '2027-01-03' });
  await page.getByTestId('editor-save').click();
  await expect(page.getByTestId('editor')).toContainText('the period that began on 1 Jan 2027');

  await fill(page, { startDate: '2026-12-03' });
  await save(page);
  await expect(page.getByTestId('period-row')).toHaveCount(2);
});

test('the notice after a delete names no date', async ({ page }) => {
  await addRecord(page, { note: 'Cramps' });
  await page.getByTestId('period-row').click();
  await deleteRecord(page);
  await expect(page.getByTestId('undo-bar')).toHaveText('Deleted: EntryUndo');
});

test('logging the next day extends the period, a date months ahead is refused, and a late period is pointed out', async ({
  page,
}) => {
  await addRecord(page, { startDate: '2026-10-01' });
  await addRecord(page, { startDate: '2026-10-29' });
  await page.getByTestId('add').click();
  await fill(page, { startDate: '2027-10-30' });
  await page.getByTestId('editor-save').click();
  await expect(page.getByTestId('editor')).toContainText('This day is months away.');

  await fill(page, { startDate: '2026-10-30' });
  await page.getByTestId('editor-save').click();
  await page.getByTestId('period-extend').click();
  await expect(page.getByTestId('period-row')).toHaveText([/29 Oct.*2 days/, /1 Oct/]);
  await expect(page.getByTestId('forecast')).toContainText(
    /28 daysWas expected on26 Nov 2026That was 41 days ago/,
  );
});
