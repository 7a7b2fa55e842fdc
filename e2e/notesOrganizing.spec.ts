// History, labels, the archive and private notes.
import type { Page } from '@playwright/test';
import { readFileSync } from 'node:fs';

import { note } from '../test/notes';
import { expect, restore, save, test } from './support/app';
import { addSensor, leaveFor } from './support/lock';
import { leaveNote, listOf, row, startNote } from './support/notes';

const press = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true }).last().click();

async function chooseInMenu(page: Page, title: string, option: string) {
  await row(page, title).getByTestId('note-actions').click();
  await press(page, option);
}

test('a deleted paragraph is found in the history after a restart, restored, and the restore undone', async ({
  page,
}) => {
  await startNote(page);
  await page.getByTestId('note-body').fill('Lentil soup\nGrandmother adds dried mint');
  await page.getByTestId('note-body').fill('Lentil soup');
  await page.waitForTimeout(300);
  await page.reload();

  await press(page, 'note-history');
  await expect(page.getByTestId('version-row')).toContainText(['4 words removed', 'First version']);
  await page.getByTestId('version-row').first().click();
  await press(page, 'version-show-changes');
  await expect(page.getByTestId('version-removed')).toHaveText('Grandmother adds dried mint');
  await press(page, 'back');
  await press(page, 'version-row');
  await press(page, 'version-restore');
  await expect(page.getByTestId('note-body')).toHaveValue(/dried mint$/);
  await press(page, 'undo');
  await expect(page.getByTestId('note-body')).toHaveValue('Lentil soup');
});

test('several notes are labelled, filtered, archived and deleted at once', async ({ page }) => {
  await listOf(page, [note('Soup'), note('Stew'), note('Lease')]);
  await press(page, 'notes-select');
  for (const name of ['Soup', 'Stew']) await page.getByRole('checkbox', { name }).click();
  await press(page, 'selection-labels');
  await page.getByTestId('label-new').fill('Food');
  await press(page, 'labels-done');
  await press(page, 'notes-label');
  await expect(page.getByTestId('note-row')).toContainText(['Soup', 'Stew']);

  await press(page, 'add');
  await page.getByTestId('note-body').fill('Pilaf');
  await expect(page.getByTestId('note-label')).toHaveText('Food');
  await leaveNote(page);
  await press(page, 'notes-select');
  await press(page, 'select-all');
  await press(page, 'selection-archive');
  await press(page, 'notes-all');
  await expect(page.getByTestId('note-row')).toHaveText([/^Lease/]);
  await page.getByTestId('notes-search').fill('stew');
  await expect(page.getByTestId('note-row')).toHaveText([/^Stew.*Archived · Food/]);
  await press(page, 'search-clear');

  await press(page, 'notes-edit-labels');
  await press(page, 'label-more');
  await press(page, 'label-rename');
  await page.getByTestId('label-name').fill('Recipes');
  await page.keyboard.press('Enter');
  await expect(page.getByTestId('label-row')).toHaveText('Recipes3 notes');
  await press(page, 'label-more');
  await press(page, 'label-delete');
  await press(page, 'labels-done');
  await expect(page.getByTestId('notes-label')).toHaveCount(0);

  await press(page, 'notes-archive');
  await press(page, 'notes-select');
  await press(page, 'select-all');
  await press(page, 'selection-delete');
  await expect(page.getByTestId('undo-bar')).toContainText('Moved to the trash: 3 notes');
  await expect(page.getByTestId('note-row')).toHaveText([/^Lease/]);
});

test('a private note locks on leaving the app, and opens with a warning on a device with no screen lock', async ({
  page,
}) => {
  const sensor = await addSensor(page);
  await listOf(page, [note('a', { title: 'Journal', body: 'A secret' })]);
  await chooseInMenu(page, 'Journal', 'menu-private');
  await expect(page.getByTestId('undo-bar')).toContainText('The note is private');
  await row(page, 'Journal').click();
  await page.getByTestId('note-body').fill('A secret, longer');
  await sensor.accepts(false);
  await leaveFor(page, 1);
  await press(page, 'private-open');
  await expect(page.getByTestId('undo-bar')).toContainText('stay closed');
  expect(await page.content()).not.toMatch(/journal|secret/i);

  await press(page, 'back');
  await page.getByTestId('notes-search').fill('secret');
  await expect(page.getByText('Nothing found')).toBeVisible();
  await sensor.remove();
  await press(page, 'notes-private');
  await expect(page.getByTestId('undo-bar')).toContainText('no screen lock');
  await expect(page.getByTestId('note-row')).toContainText(['A secret, longer']);
});

test('labels, the archive, privacy and history survive a backup', async ({ page }) => {
  await addSensor(page);
  await listOf(page, [note('a', { title: 'Journal', body: 'First thoughts', labels: ['Me'] })]);
  await row(page, 'Journal').click();
  await page.getByTestId('note-body').fill('Second thoughts');
  await leaveNote(page);
  await chooseInMenu(page, 'Journal', 'menu-private');
  await chooseInMenu(page, 'Journal', 'menu-archive');
  await expect(page.getByTestId('notes-archive')).toBeVisible();

  await page.goto('/backup');
  const download = page.waitForEvent('download');
  await press(page, 'backup-create');
  await press(page, 'backup-plain');
  const backup = readFileSync(await (await download).path(), 'utf8');
  await listOf(page, [note('a', { title: 'Another' })]);
  await restore(page, backup);

  await page.goto('/notes');
  await press(page, 'notes-archive');
  await expect(page.getByTestId('note-row')).toHaveText([/^Private note.*Archived · Me/]);
  await row(page, 'Private note').click();
  await press(page, 'note-history');
  await expect(page.getByTestId('version-row')).toContainText(['Second', 'First thoughts']);
});

test('making a renamed note private offers to take its former title off its reminder', async ({ page }) => {
  await addSensor(page);
  await listOf(page, [note('a', { title: 'Divorce', body: 'Questions' })]);
  await row(page, 'Divorce').click();
  await press(page, 'note-remind');
  await save(page);
  await page.getByTestId('note-title').fill('Papers');
  await press(page, 'note-more');
  await press(page, 'menu-private');
  await press(page, 'private-hide-titles');
  await leaveNote(page);
  await page.goto('/');
  await expect(page.getByTestId('agenda-row')).toHaveText(['Private note']);
});

test('a note begun in the archive is in view on the way back', async ({ page }) => {
  await listOf(page, [note('Old', { archived: true })]);
  await page.getByTestId('notes-archive').click();
  await page.getByTestId('add').click();
  await page.getByTestId('note-body').fill('New');
  await leaveNote(page);
  await expect(page.getByTestId('note-row')).toHaveText([/^New/]);
});
