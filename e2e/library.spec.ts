import { expect, type Page, test } from '@playwright/test';

import { button, connectKeyboard, notes, openTab } from './support/app';

const chosenKey = (page: Page) =>
  page.getByRole('radiogroup', { name: 'Key' }).getByRole('radio', { checked: true });

test('the key stays put while words are typed, follows a chord, and comes back', async ({ page }) => {
  await page.goto('/library');
  const search = page.getByRole('textbox');
  await page.getByRole('radio', { name: 'E♭', exact: true }).click();
  for (const words of ['drop 2', 'a form']) {
    await search.clear();
    for (const letter of words) {
      await search.pressSequentially(letter);
      await expect(chosenKey(page)).toHaveText('E♭');
    }
  }
  await search.fill('rootless B flat minor 7');
  await expect(chosenKey(page)).toHaveText('B♭');
  await expect(button(page, /^Rootless A, D♭ F A♭ C/)).toBeVisible();
  await search.fill('shells');
  await expect(button(page, /^Shell, 7th on top, E♭ G D ·/)).toBeVisible();
  await search.fill('shells g');
  await search.press('Enter');
  await expect(chosenKey(page)).toHaveText('G');
});

test('a dead end offers the nearest voicings, and says so', async ({ page }) => {
  await page.goto('/library');
  await page.getByRole('textbox').fill('Ddim7 shell');
  await expect(page.getByText('These are the nearest.')).toBeVisible();
  await expect(button(page, /^Root position, D F A♭/)).toBeVisible();
  await page.getByRole('textbox').fill('Ddim7');
  await expect(page.getByText('These are the nearest.')).toBeHidden();
});

test('each degree of a voicing has a box of its own', async ({ page }) => {
  await page.goto('/voicing?card=rootless-m9-a:2');
  await expect(page.getByTestId('degree')).toHaveText(['♭3', '5', '♭7', '9']);
});

test('free play names an interval, and then the chord that grows from it', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await page.goto('/settings');
  await openTab(page, 'Library');
  await button(page, 'Free play').click();
  const firstName = page.getByTestId('first-name');
  await expect(firstName).toContainText('Hold some notes');
  await keyboard.press(notes('C3 E3'));
  await expect(firstName).toHaveText('Major 3rd');
  await keyboard.press(notes('Bb3 D4 F#4 A4'));
  await expect(firstName.getByLabel('C 13 sharp 11', { exact: true })).toBeVisible();
  await expect(page.getByTestId('degree')).toHaveText(['1', '3', '♭7', '9', '♯11', '13']);
  await expect(page.getByTestId('readings')).toContainText('D triad over C7');
});

test('one tap clears the search, and leaves the field ready for another', async ({ page }) => {
  await page.goto('/library');
  await page.getByRole('textbox').fill('zzz');
  await expect(page.getByText('No voicing matches.')).toBeVisible();
  await button(page, 'Clear').click();
  await expect(button(page, /^Root position, C E G ·/)).toBeVisible();
  await expect(page.getByRole('textbox')).toBeFocused();
});
