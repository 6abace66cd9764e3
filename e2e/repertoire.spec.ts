import { expect, test } from '@playwright/test';

import { irealLink } from '../test/charts';
import { button, pickFile } from './support/app';

async function expectBand(page, feel, bpm) {
  await button(page, `${bpm} bpm`).click();
  await expect(page.getByRole('radio', { name: feel, exact: true })).toBeChecked();
}

test('an imported bossa opens as a bossa, until the pianist chooses another feel', async ({ page }) => {
  const link = irealLink([['Shore', '[D-7 G7LZC^7XyQZ']]).replace('Medium%20Swing', 'Bossa%20Nova');
  await page.goto('/changes');
  await pickFile(page, 'Open a file', link);
  await button(page, 'Open Shore').click();
  await expectBand(page, 'Bossa', 128);

  await page.getByRole('radio', { name: 'Swing', exact: true }).click();
  await page.reload();
  await expectBand(page, 'Swing', 128);
});

test('a built-in ballad opens slowly, and a link’s tempo still wins', async ({ page }) => {
  await page.goto('/tune?id=body-and-soul');
  await expectBand(page, 'Ballad', 60);
  await page.goto('/tune?id=body-and-soul&bpm=84');
  await expectBand(page, 'Ballad', 84);
});

test('a copy of a built-in tune keeps its title, feel and tempo', async ({ page }) => {
  await page.goto('/tune?id=late-ferry');
  for (const name of ['Options', 'Edit a copy', 'Save']) await button(page, name).click();
  await page.waitForURL(/\/tune\?id=(?!late-ferry)/);
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Late Ferry' })).toBeVisible();
  await expectBand(page, 'Bossa', 126);
});
