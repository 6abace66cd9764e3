import { expect, test } from '@playwright/test';

import { irealLink } from '../test/charts';
import { button, openTab, pickFile, seedHistory } from './support/app';
import { changesField, exportBackup, typeTune } from './support/backups';

const titleField = (page) => page.getByRole('textbox', { name: 'Title' });
const clearIndexedDb = (page) =>
  page.evaluate(() => new Promise((resolve) => (indexedDB.deleteDatabase('jazz.shelf').onsuccess = resolve)));

async function save(page) {
  await button(page, 'Save').click();
  await expect(changesField(page)).toBeHidden();
}

test('a second tab that has heard nothing overwrites no edit, by a rename, an import or an edit', async ({
  page,
  context,
}) => {
  const playlist = irealLink([['Waltz', '[C^7XyQZ']]);
  await context.addInitScript(() => addEventListener('storage', (event) => event.stopImmediatePropagation()));
  const importer = await context.newPage();
  await importer.goto('/changes');
  await page.goto('/changes');
  await pickFile(page, 'Open a file', playlist);
  for (const name of ['Open Waltz', 'Options', 'Edit']) await button(page, name).click();
  await page.waitForURL(/\/edit/);
  const editor = page.url();
  const [renamer, rewriter] = [await context.newPage(), await context.newPage()];
  for (const tab of [renamer, rewriter]) {
    await tab.goto(editor);
    await expect(titleField(tab)).toHaveValue('Waltz');
  }
  await changesField(page).fill('F7 Bb7');
  await save(page);

  await titleField(renamer).fill('Blues');
  await save(renamer);
  await pickFile(importer, 'Open a file', playlist);
  await expect(importer.getByText('1 tune was already here.')).toBeVisible();
  await page.goto(editor);
  await expect(titleField(page)).toHaveValue('Blues');
  await expect(changesField(page)).toHaveValue('F7 Bb7');

  await changesField(rewriter).fill('Am7');
  await save(rewriter);
  await expect(rewriter.getByText(/made meanwhile is under Edit, Other versions/)).toBeVisible();
  await page.reload();
  await expect(changesField(page)).toHaveValue('Am7');
  await button(page, 'Bring back').first().click();
  await expect(changesField(page)).toHaveValue('F7 Bb7');
});

test('tunes in memory outlive the clearing of IndexedDB, and a start without them says so', async ({
  page,
}) => {
  await seedHistory(page, 400, { welcomed: true });
  await typeTune(page, 'Late Set\nDm7 G7');
  await button(page, 'Back').click();
  await clearIndexedDb(page);
  expect(await exportBackup(page)).toContain('Late Set');
  await page.goto('/changes');
  await expect(page.getByRole('radio', { name: 'My tunes (1)' })).toBeVisible();

  await page.goto('/manifest.json');
  await clearIndexedDb(page);
  await page.goto('/');
  await expect(page.getByText(/^It held tunes and the record of older answers/)).toBeVisible();
  await page.reload();
  await button(page, 'OK').click();
  await openTab(page, 'Progress');
  await expect(page.getByTestId('count-sessions')).toHaveText('20');
});

test('when IndexedDB does not open, Save says so, and works afterwards with no reload', async ({ page }) => {
  await page.addInitScript(() => {
    if (location.pathname !== '/edit') return;
    indexedDB.open = () => {
      throw new DOMException('', 'UnknownError');
    };
  });
  await page.goto('/edit');
  await changesField(page).fill('Late Set\nDm7 G7');
  await button(page, 'Save').click();
  await expect(page.getByText('storage did not open')).toBeVisible();
  await page.evaluate(() => delete indexedDB.open);
  await save(page);
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Late Set' })).toBeVisible();
});

test('a dropped script is named, and a tune is saved afterwards with no reload', async ({ page }) => {
  await page.route('**/laterScreens-*.js', (route) => route.abort());
  await page.goto('/edit');
  await expect(page.getByText('Check the connection')).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Try again').click();
  await changesField(page).fill('Late Set\nDm7 G7');
  await save(page);
  await expect(page.getByRole('heading', { name: 'Late Set' })).toBeVisible();
});

test('typing survives a reload, and a link pasted beneath it, until it is discarded', async ({ page }) => {
  const typed = '| Dm7 G7 | C |';
  await page.goto('/edit');
  await changesField(page).fill(typed);
  await titleField(page).fill('Half done');
  await page.reload();
  await expect(titleField(page)).toHaveValue('Half done');
  await changesField(page).fill(`${typed}\n${irealLink([['Waltz', '[C^7XyQZ']])}`);
  await button(page, 'Import').click();
  await expect(page.getByText('1 tune added')).toBeVisible();
  await button(page, 'OK').click();
  await expect(changesField(page)).toHaveValue(typed);
  for (const name of ['Back', 'Discard', 'Type or paste']) await button(page, name).click();
  await expect(changesField(page)).toHaveValue('');
});

test('deleting a tune can be undone at once, or another day', async ({ page }) => {
  await typeTune(page, 'Late Set\nDm7 G7');
  const deleting = ['Options', 'Delete'];
  for (const name of [...deleting, 'Undo']) await button(page, name).click();
  await page.getByRole('radio', { name: 'My tunes (1)' }).click();
  for (const name of [/^Late Set/, ...deleting]) await button(page, name).click();
  await expect(button(page, 'Undo')).toBeVisible();
  await page.reload();
  for (const name of ['My tunes', 'Deleted']) await page.getByRole('radio', { name }).click();
  for (const name of [/^Late Set/, 'Bring back']) await button(page, name).click();
  await expect(page.getByTestId('play-in-time')).toBeVisible();
});
