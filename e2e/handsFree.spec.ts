import { expect, test } from '@playwright/test';

import { typedTune } from '@/core/tunes/tune';

import { button, notes, plugInKeyboard } from './support/app';
import { seedLists } from './support/setLists';

const [LOW_OCTAVE, HIGH_OCTAVE] = ['C2 C3', 'C5 C6'].map(notes);
const A_TAKE = { timeout: 20_000 };

test('a set is started, repeated and moved through with no touch', async ({ page }) => {
  const tunes = ['Opener', 'Closer'].map((title) => typedTune('Tempo: 240\n| Dm7 | G7 | Cmaj7 |', title));
  const keyboard = await plugInKeyboard(page);
  await seedLists(page, { tunes, lists: { Friday: tunes.map(({ id }) => id) } });
  await page.goto('/input');
  await page.getByRole('radio', { name: 'MIDI keyboard' }).click();
  await page.goto(`/tune?id=${tunes[0].id}&list=list0`);
  await expect(page.getByTestId('play-in-time')).toContainText('low octave');

  for (let takes = 0; takes < 2; takes += 1) {
    await keyboard.play(LOW_OCTAVE);
    await expect(button(page, 'Pause')).toBeVisible();
    await expect(page.getByTestId('take-score')).toBeVisible(A_TAKE);
  }
  await expect(button(page, 'Next tune: Closer')).toContainText('high octave');
  await keyboard.play(HIGH_OCTAVE);
  await expect(page.getByRole('heading', { name: 'Closer' })).toBeVisible();

  await keyboard.play(HIGH_OCTAVE);
  await expect(page.getByTestId('learning-step')).toBeVisible();
  await expect(page.getByTestId('explanation')).toBeHidden();
});

test('a tune of a set can be passed over with no take', async ({ page }) => {
  await seedLists(page, { lists: { Friday: ['avalon', 'indiana', 'whispering'] } });
  await page.goto('/list?id=list0');
  await button(page, 'Play the set').click();
  await button(page, 'Next tune: Indiana').click();
  await expect(button(page, 'Next tune: Whispering')).toBeVisible();

  await page.goto('/tune?id=avalon&list=list0');
  await expect(button(page, 'Learn it')).toBeVisible();
  await button(page, 'Options').click();
  await button(page, /^Skip to/).click();
  await expect(page.getByRole('heading', { name: 'Indiana' })).toBeVisible();
});

test('a keyboard can be chosen without leaving Chart only', async ({ page }) => {
  await plugInKeyboard(page);
  await seedLists(page, {});
  await page.goto('/tune?id=avalon');
  for (const name of ['Chart only', 'Options', /^Input/]) await button(page, name).click();
  await page.getByRole('radio', { name: 'MIDI keyboard' }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByTestId('play-in-time')).toContainText('low octave');
});

test('with large text on a small phone, the transport keeps its words on one line', async ({ page }) => {
  const browser = await page.context().newCDPSession(page);
  await browser.send('Page.setFontSizes', { fontSizes: { standard: 28 } });
  await page.setViewportSize({ width: 320, height: 568 });
  await seedLists(page, {});
  await page.goto('/tune?id=avalon');
  await button(page, 'Learn it').click();
  for (const label of ['Play in time', 'Skip'])
    expect((await page.getByText(label, { exact: true }).boundingBox()).height).toBeLessThan(32);
});
