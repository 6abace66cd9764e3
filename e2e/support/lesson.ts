import { expect, type Page } from '@playwright/test';

import { tap } from './app';

type Play = (keys: readonly number[]) => Promise<void>;

export const CLUSTER = [61, 62, 63];
export const target = (page: Page) => page.locator('[data-testid^="target:"]');

/** Waits until the lesson wants something, and says what, by its test ids alone. */
export async function wanted(page: Page) {
  const found = await page.waitForFunction(
    () => {
      const all = (prefix) =>
        [...document.querySelectorAll(`[data-testid^="${prefix}"]`)].map((one) => one.dataset.testid);
      const targets = all('target:');
      const [isDone, canContinue, isTaught] = ['today-done', 'continue', 'taught'].map(
        (id) => all(id).length > 0,
      );
      const cardId = all('card:')[0]?.slice('card:'.length);
      return (targets.length > 0 || isDone || canContinue) && { targets, isDone, isTaught, cardId };
    },
    undefined,
    { timeout: 10_000 },
  );
  const { targets, ...rest } = await found.jsonValue();
  expect(targets.length).toBeLessThanOrEqual(1);
  return { ...rest, notes: targets[0]?.slice('target:'.length).split(',').map(Number) };
}

/** Does what the lesson wants, rightly. A tune that is stepped through may repeat a chord, so its wait is short. */
export async function doStep(page: Page, play: Play = (keys) => tap(page, keys)) {
  const now = await wanted(page);
  if (now.isDone) return now;
  if (!now.notes) {
    await page.getByTestId('continue').click();
    return now;
  }
  await play(now.notes);
  const gone = page.getByTestId(`target:${now.notes}`).waitFor({ state: 'detached', timeout: 5000 });
  await (now.cardId ? gone : Promise.race([gone.catch(() => undefined), page.waitForTimeout(400)]));
  return now;
}

/** Gives every step that it took. */
export async function playUntil(page: Page, play: Play | undefined, isThere = (now, _taken) => now.isDone) {
  const taken = [];
  while (!(await isThere(await wanted(page), taken))) {
    expect(taken.length).toBeLessThan(400);
    taken.push(await doStep(page, play));
  }
  return taken;
}

export const isAsked = (now) => Boolean(now.cardId && now.notes && !now.isTaught);
