import { expect, type Page } from '@playwright/test';

import { pieceFrom } from '../../test/piece';
import { connectKeyboard, notes } from './app';

export const WRONG = notes('C4 C#4 D4 D#4');
export const strip = (page: Page) => page.getByTestId('learning-step');
export const learn = (page: Page) => page.getByTestId('learn');
export const voicingsOf = (text: string, key?: number) =>
  pieceFrom(text, { startOn: 'best', ...(key !== undefined && { key }) }).changes.map(
    (change) => change.notes,
  );

/** Opens typed changes with a keyboard, and plays whichever of their chords is asked for. */
export async function sitDown(page: Page, text: string, bpm = 240) {
  const keyboard = await connectKeyboard(page);
  const address = `/changes?chart=${encodeURIComponent(text)}&bpm=${bpm}`;
  await page.goto(address);
  const inHand = page.locator('[data-testid^="step:"]');
  const play = async (count: number, chords = voicingsOf(text)) => {
    for (let played = 0; played < count; played += 1) {
      const id = await inHand.getAttribute('data-testid');
      await keyboard.play(chords[Number(id.slice('step:'.length))]);
      await expect(page.getByTestId(id)).toBeHidden();
    }
  };
  const slip = async () => {
    await keyboard.play(WRONG);
    await expect(page.getByTestId('explanation')).toBeVisible();
    await play(1);
  };
  return { keyboard, address, play, slip };
}

export async function openMap(page: Page) {
  await page.getByRole('button', { name: 'Options' }).click();
  await page.getByRole('button', { name: /^By heart/ }).click();
}

export async function chooseStep(page: Page, name: string) {
  await openMap(page);
  await page.getByRole('dialog').getByRole('button', { name }).click();
  await expect(page.getByRole('button', { name: 'See all steps' })).toHaveAccessibleName(
    new RegExp(`^${name}`),
  );
}
