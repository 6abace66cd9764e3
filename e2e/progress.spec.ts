import { expect, test } from '@playwright/test';

import { button } from './support/app';

test('a family on Progress opens its cells, and a cell leads to its voicings and back', async ({ page }) => {
  await page.goto('/progress');
  await page.getByRole('radio', { name: 'Guide tones: 0 mastered and 0 familiar of 120' }).click();
  await expect(button(page, /^C Major,/)).toBeHidden();
  await button(page, /^D m7, Guide tones/).click();
  await page.getByRole('dialog').getByRole('button', { name: 'F C' }).click();
  await expect(page.getByTestId('degree')).toHaveText(['♭3', '♭7']);
  await button(page, 'Back').click();
  await expect(button(page, /^D m7, Guide tones/)).toBeVisible();
});
