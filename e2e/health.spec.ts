import { expect, openRow, save, test } from './support/app';
import { addEditDeleteUndo, addRecord, fill, goTo } from './support/records';

test('a medication is added, edited, deleted and brought back', async ({ page }) => {
  await page.goto('/health');
  await addEditDeleteUndo(page, {
    row: 'medication-row',
    add: { fields: { name: 'Iron', dose: '1 tablet' }, shows: '1 tablet · 08:00' },
    edit: { fields: { time1: '09:30' }, shows: '1 tablet · 09:30' },
  });
});

test('an appointment is added, edited, deleted and brought back', async ({ page }) => {
  await page.goto('/health');
  await page.getByTestId('show-appointments').click();
  await addEditDeleteUndo(page, {
    row: 'appointment-row',
    add: { fields: { title: 'Dentist', date: '2027-01-14', time: '11:00' }, shows: 'Thu 14 Jan, 11:00' },
    edit: { fields: { place: 'Clinic', date: '2027-01-15' }, shows: 'Fri 15 Jan, 11:00 · Clinic' },
  });
});

test('a dose that was taken stays taken when its time changes', async ({ page }) => {
  await page.goto('/');
  await page.getByTestId('dashboard-add').click();
  await page.getByTestId('add-medication').click();
  await fill(page, { name: 'Iron' });
  await page.getByTestId('add-time').click();
  await save(page);
  await expect(page.getByTestId('summary-due')).toHaveText('2');

  await page.getByRole('checkbox', { name: 'Taken: Iron' }).first().click();
  await page.getByTestId('agenda-row').getByText('Iron').last().click();
  await fill(page, { time1: '12:00' });
  await save(page);
  await expect(page.getByTestId('summary-due')).toHaveText('1');
  await expect(
    page.getByTestId('agenda-row').filter({ has: page.getByRole('checkbox', { checked: false }) }),
  ).toHaveText([/20:00/]);
});

test('a dose moved to later today is one row', async ({ page }) => {
  await page.goto('/health');
  await addRecord(page, { name: 'Iron', time1: '14:00' });
  await page.getByTestId('back').click();

  await page.getByTestId('agenda-row').getByText('Iron').click();
  await fill(page, { time1: '15:30' });
  await save(page);
  await expect(page.getByTestId('agenda-row')).toHaveText([/15:30/]);
});

test('a paused medication leaves the day', async ({ page }) => {
  await page.goto('/health');
  await addRecord(page, { name: 'Iron' });
  await page.getByTestId('medication-row').getByText('Iron').click();
  await page.getByRole('switch').click();
  await save(page);
  await expect(page.getByTestId('medication-row')).toContainText('Paused');

  await page.getByTestId('back').click();
  await expect(page.getByText('Nothing planned today')).toBeVisible();
});

test('a dose stays as it was taken after the dose and the first day change', async ({ page }) => {
  const openEditor = () => page.getByTestId('medication-row').getByText('Warfarin').click();
  await page.goto('/health');
  await addRecord(page, { name: 'Warfarin', dose: '5 mg' });
  await goTo(page, '/');
  await page.getByTestId('agenda-tick').click();
  await page.clock.setSystemTime('2027-01-07T09:00:00+03:00');
  await goTo(page, '/health');

  await openEditor();
  await fill(page, { dose: '2 mg' });
  await save(page);
  await page.getByTestId('medication-more').click();
  await expect(page.getByTestId('dialog')).toContainText('Today, 08:00');
  await page.getByTestId('menu-skip').click();
  await openEditor();
  await fill(page, { startDate: '2027-01-10' });
  await save(page);

  await page.getByTestId('medication-more').click();
  await page.getByTestId('menu-history').click();
  await expect(page.getByTestId('history-row')).toHaveText([/Today.*2 mgSkipped/, /Yesterday.*5 mgTaken/]);
});

test('an antibiotic every 8 hours for 7 days is 21 doses from now', async ({ page }) => {
  await page.clock.setFixedTime('2027-01-06T20:36:00+03:00');
  await page.goto('/health');
  await page.getByTestId('add').click();
  await fill(page, { name: 'Amoxicillin' });
  await openRow(page, 'everyHours');
  await page.getByTestId('field-everyHours-8').click();
  await openRow(page, 'endDate');
  await page.getByTestId('course-days-7').click();
  await expect(page.getByText('21 doses. First: Today, 20:36. Last: Wed 13 Jan, 12:36.')).toBeVisible();
  await save(page);
  await expect(page.getByTestId('medication-row')).toContainText(
    '04:36, 12:36, 20:36 · Last day: Wed 13 Jan',
  );
  await page.getByTestId('medication-row').getByText('Amoxicillin').click();
  await expect(page.getByTestId('field-endDate')).toContainText('After 21 more doses');
  await page.getByTestId('editor-close').click();
  await page.getByTestId('back').click();
  await expect(page.getByTestId('summary-due')).toHaveText('1');
  await expect(page.getByTestId('summary-overdue')).toHaveText('0');
});

test('an appointment takes up to five warnings', async ({ page }) => {
  await page.goto('/health/appointment-edit');
  await expect(page.getByTestId('field-warnings')).toContainText('1 hour before, 1 day before');
  await openRow(page, 'warnings');
  for (const minutes of [10, 30, 10080]) await page.getByTestId(`warning-${minutes}`).click();
  await page.getByTestId('warning-own').fill('2');
  await page.getByTestId('warning-unit-60').click();
  await expect(page.getByText('At most 5 can be added.')).toBeVisible();
});

test('a medication every 8 hours keeps its three times on changing to set times', async ({ page }) => {
  await page.goto('/health');
  await page.getByTestId('add').click();
  await fill(page, { name: 'Antibiotic' });
  await openRow(page, 'everyHours');
  await page.getByTestId('field-everyHours-8').click();
  await fill(page, { time1: '14:00' });
  await save(page);

  await page.getByTestId('medication-row').click();
  await openRow(page, 'everyHours');
  await page.getByTestId('field-everyHours-0').click();
  await save(page);
  await expect(page.getByTestId('medication-row')).toContainText('06:00, 14:00, 22:00');
  await goTo(page, '/');
  await expect(page.getByTestId('agenda-row')).toHaveText([/14:00/, /22:00/]);
});

test('a medication that is switched off offers its history, but no pause', async ({ page }) => {
  await page.goto('/health');
  await addRecord(page, { name: 'Iron' });
  await page.getByTestId('medication-row').click();
  await page.getByTestId('field-active').click();
  await save(page);
  await page.getByTestId('medication-more').click();
  await expect(page.getByTestId('menu-history')).toBeVisible();
  await expect(page.getByTestId('menu-pause')).toHaveCount(0);
});
