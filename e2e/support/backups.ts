import { readFileSync } from 'node:fs';

import { expect, type Page } from '@playwright/test';

import { button, openTab, pickFile } from './app';

export async function exportBackup(page: Page) {
  await openTab(page, 'Settings');
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    page.getByTestId('backup-export').click(),
  ]);
  return readFileSync(await download.path(), 'utf8');
}

/** Gives the lines of the preview. */
export async function restoreBackup(page: Page, backup: string) {
  await page.goto('/settings');
  await pickFile(page, 'Restore a backup', backup);
  await expect(page.getByTestId('backup-confirm')).toBeVisible();
  const lines = await page.getByRole('dialog').getByRole('listitem').allInnerTexts();
  await page.getByTestId('backup-confirm').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  return lines;
}

export const changesField = (page: Page) => page.getByRole('textbox', { name: 'Changes' });

/** Gives the new tune's id. */
export async function typeTune(page: Page, text: string) {
  await page.goto('/edit');
  await changesField(page).fill(text);
  await button(page, 'Save').click();
  await page.waitForURL(/\/tune/);
  return new URL(page.url()).searchParams.get('id');
}
