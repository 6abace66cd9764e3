import { expect, test } from '@playwright/test';

import { button, currentCard, welcome } from './support/app';

const checkbox = (page, name) => page.getByRole('checkbox', { name, exact: true });
const count = (page) => page.getByTestId('matching-cards');
const start = (page) => page.getByRole('dialog').getByRole('button', { name: 'Start' }).click();

test('Custom opens ready to start, narrows to one form, and keeps unsaved choices', async ({ page }) => {
  await welcome(page);
  await button(page, 'Custom').click();
  await expect(count(page)).toHaveText('216 matching cards');
  await checkbox(page, 'Shells').click();
  await expect(count(page)).toHaveText('72 matching cards');
  await checkbox(page, 'All Rootless closed').click();
  await expect(page.getByText('None of these chord types has that form.')).toBeVisible();
  for (const name of ['Any Form', 'B forms']) await checkbox(page, name).click();
  for (const name of ['Close', 'Custom']) await button(page, name).click();
  await expect(count(page)).toHaveText('96 matching cards');
  await page.reload();
  await start(page);
  expect((await currentCard(page)).id).toMatch(/^rootless-.*-b:/);
  await page.goto('/builder');
  await button(page, 'Reset').click();
  await expect(count(page)).toHaveText('216 matching cards');
});

test('Start saves a preset’s edits, and its deletion can be undone', async ({ page }) => {
  await welcome(page);
  for (const name of ['Dominant Focus', 'Altered Dominants'])
    for (const step of [`Options for ${name}`, 'Duplicate']) await button(page, step).click();
  for (const name of ['Options for Dominant Focus (2)', 'Edit']) await button(page, name).click();
  await checkbox(page, 'A forms').click();
  await start(page);
  await button(page, 'Skip tutorial').click();
  await page.goto('/');
  const own = button(page, /^\w+ \w+ \(2\)/);
  const both = [/Dominant Focus.*A forms/, /Altered Dominants/];
  await expect(own).toHaveText(both);
  for (const name of ['Options for Dominant Focus (2)', 'Delete']) await button(page, name).click();
  await expect(own).toHaveCount(1);
  await button(page, 'Undo').click();
  await page.reload();
  await expect(own).toHaveText(both);
});
