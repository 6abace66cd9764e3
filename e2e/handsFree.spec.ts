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
