import { expect, type Page } from '@playwright/test';

import { subjectOf } from '@/core/practice/subject';

import { card } from './app';

export const askedId = async (page: Page) =>
  (await card(page).getAttribute('data-testid'))!.slice('card:'.length);

/** Plays the example for the question on screen, and waits for what follows. */
export async function answerQuestion(page: Page, play: (keys: readonly number[]) => Promise<void>) {
  const id = await askedId(page);
  const counter = await page.getByText(/^\d+ of \d+$/).innerText();
  await play(subjectOf(id).notes);
  await expect(page.getByText(counter, { exact: true })).toBeHidden();
  return id;
}
