import { expect, test } from '@playwright/test';

import storedV2 from '../test/fixtures/storedV2.json';
import {
  answer,
  button,
  expectCounts,
  openCards,
  openTab,
  pickFile,
  seedHistory,
  seedRecords,
} from './support/app';
import { exportBackup, restoreBackup, typeTune } from './support/backups';

const C = 'major-triad-root:0';

test('two devices swap backups, and end with the same practice, none of it counted twice', async ({
  page: phone,
  browser,
  baseURL,
}) => {
  const tablet = await browser.newPage({ baseURL });
  for (const page of [phone, tablet]) {
    await openCards(page, C);
    await answer(page);
  }
  await typeTune(phone, 'Late Set\nDm7 G7');
  const backups = [];
  for (const page of [phone, tablet]) {
    await page.goto('/settings');
    backups.push(await exportBackup(page));
  }
  expect(await restoreBackup(tablet, backups[0])).toEqual(['1 session', '1 answer', '1 tune']);
  expect(await restoreBackup(tablet, backups[0])).toEqual([]);
  expect(await restoreBackup(phone, backups[1])).toEqual(['1 session', '1 answer']);
  for (const page of [phone, tablet]) await expectCounts(page, { sessions: '2', familiar: '1' });
  await tablet.close();
});

test('format 2 opens, and Welcome restores it on a new device without its microphone', async ({
  page,
  browser,
  baseURL,
}) => {
  await seedRecords(page, Object.entries(storedV2));
  await expectCounts(page, { sessions: '2' });
  await expect(page.getByText('F 140 bpm')).toBeVisible();
  const backup = await exportBackup(page);
  await page.goto('/input');
  await expect(page.getByRole('radio', { name: 'Microphone' })).toBeChecked();

  const fresh = await browser.newPage({ baseURL });
  await fresh.goto('/');
  await pickFile(fresh, 'Restore a backup', backup);
  for (const id of ['backup-confirm', 'welcome-screen']) await fresh.getByTestId(id).click();
  await expectCounts(fresh, { sessions: '2' });
  await expect(fresh.getByText('Late Set')).toBeVisible();
  expect(await fresh.evaluate(() => JSON.stringify(localStorage))).not.toContain('cents');
  await fresh.close();
});

test('Bring back keeps the preset, the session and the streak made since the reset', async ({ page }) => {
  await seedHistory(page, 200, { welcomed: true, tutorialSeen: true });
  await page.goto('/settings');
  for (const name of ['Reset progress', 'Continue', 'Yes, reset']) await button(page, name).click();
  await expect(page.getByText(/10 sessions, 200 answers/)).toBeVisible();
  await page.goto(`/session?cards=${C}`);
  await answer(page);
  for (const name of ['Home', 'Options for Dominant Focus', 'Duplicate']) await button(page, name).click();
  await expect(page.getByTestId('streak')).toHaveText('1');
  await openTab(page, 'Settings');
  await button(page, 'Bring back').click();
  await expect(button(page, 'Bring back')).toBeHidden();
  await expectCounts(page, { sessions: '11' });
  await openTab(page, 'Practice');
  await expect(page.getByTestId('streak')).toHaveText('5');
  await expect(page.getByText('Dominant Focus (2)')).toBeVisible();
});

for (const [state, script, cause] of [
  [
    'blocked',
    `Object.defineProperty(window, 'localStorage', { get() { throw new Error('denied'); } })`,
    'Storage is blocked',
  ],
  [
    'full',
    `IDBObjectStore.prototype.put = Storage.prototype.setItem = () => { throw new DOMException('', 'QuotaExceededError'); }`,
    'has no room',
  ],
]) {
  test(`with storage ${state}, a restore says that nothing was restored, and nothing is`, async ({
    page,
    context,
  }) => {
    const data = { cards: {}, days: [['2026-01-01', 3, 60, 50]], level: 1, presets: [], settings: {} };
    const tunes = [{ id: 'a', title: 'Late Set', composer: '', text: 'C' }];
    await page.addInitScript(script);
    await page.goto('/settings');
    const file = JSON.stringify({
      app: 'jazz-piano-practice',
      version: 2,
      savedAt: '2026-01-02',
      data,
      tunes,
    });
    await pickFile(page, 'Restore a backup', file);
    if (state === 'full') await page.getByTestId('backup-confirm').click();
    await expect(page.getByRole('dialog', { name: 'Nothing was restored' })).toContainText(cause);
    await expect(page.getByText('Practice restored')).toBeHidden();
    expect(await restoreBackup(await context.newPage(), file)).toEqual([
      '3 sessions',
      '60 answers',
      '1 tune',
    ]);
  });
}
