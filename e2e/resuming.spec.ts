import { expect, test } from '@playwright/test';

import { answer, button, card, currentCard, notes, openCards, openTab, tap, welcome } from './support/app';

const C = 'major-triad-root:0';
const DM7 = 'm7-root:2';
const waiting = (page, name) => page.getByRole('group', { name, exact: true }).getByRole('button');

async function miss(page, words) {
  await tap(page, notes('C4 F4 G4'));
  await expect(page.getByText(words)).toBeVisible();
}

test('a card comes back with its misses, hints and time, and the summary with its earlier changes', async ({
  page,
}) => {
  await page.clock.install();
  await welcome(page);
  await openCards(page, `${DM7},${DM7},${C}`);
  await page.clock.fastForward(99_000);
  for (let turn = 0; turn < 2; turn += 1) await answer(page);
  for (const words of ['2 attempts left', '1 attempt left']) {
    await miss(page, words);
    await button(page, 'Hint').click();
  }
  await expect(page.getByText('From the bottom: C E ·')).toBeVisible();
  const before = await card(page).ariaSnapshot();
  for (const name of ['Leave session', 'Resume at card 3']) await button(page, name).click();
  expect(await card(page).ariaSnapshot()).toBe(before);
  await page.clock.fastForward(31_000);
  await page.reload();
  expect(await card(page).ariaSnapshot()).toBe(before);
  await answer(page);
  await page.reload();
  await expect(page.getByText('Right after a retry or hint')).toBeVisible();
  await expect(page.getByText('new to familiar')).toBeVisible();
  // Of the three cards' times, the resumed one's is the median.
  await expect(page.getByText(/^[3-8]\d\.\d s$/)).toBeVisible();
});

test('a revealed card is still revealed after a restart, and is counted once', async ({ page }) => {
  await welcome(page);
  await openCards(page, C);
  for (const words of ['2 attempts left', '1 attempt left', 'Here it is']) await miss(page, words);
  await page.goto('/');
  for (const name of ['Resume at card 1', 'Next']) await button(page, name).click();
  await page.reload();
  await expect(page.getByText('2 of 2')).toBeVisible();
  await answer(page);
  await expect(page.getByText('50%')).toBeVisible();
});

test('nothing takes a waiting session’s place, and each waits for 30 minutes', async ({ page }) => {
  await page.clock.install();
  await welcome(page);
  for (const name of ['Start', 'Skip tutorial']) await button(page, name).click();
  const first = await currentCard(page);
  await button(page, 'Leave session').click();
  await openTab(page, 'Settings');
  for (const name of ['Replay tutorial', 'Skip tutorial']) await button(page, name).click();
  expect(await currentCard(page)).toBe(first);
  for (const name of ['Leave session', 'Start', 'Leave session', /^Dominant Focus/])
    await button(page, name).click();
  await page.goto(`/session?cards=${DM7}&ask=ear`);
  for (const name of ['Leave session', 'Show 1 more session']) await button(page, name).click();
  for (const name of ['By ear', 'Dominant Focus', 'Cards at your level (2)', 'Cards at your level'])
    await expect(waiting(page, name)).toHaveText('Resume at card 1');

  await page.clock.fastForward('20:00');
  await waiting(page, 'Cards at your level').click();
  expect(await currentCard(page)).toBe(first);
  await button(page, 'Leave session').click();
  await page.clock.fastForward('20:00');
  await expect(button(page, /^Resume/)).toHaveCount(1);
});

test('the screen is kept awake again after the page was hidden', async ({ page }) => {
  await page.addInitScript(() => {
    window.locks = new Set();
    navigator.wakeLock.request = async () => {
      const lock = { release: async () => window.locks.delete(lock) };
      window.locks.add(lock);
      return lock;
    };
    window.become = (value) => {
      if (value === 'hidden') window.locks.clear();
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    };
  });
  const expectLocks = (count) => expect.poll(() => page.evaluate('locks.size')).toBe(count);
  await openCards(page, C);
  await expectLocks(1);
  for (const state of ['hidden', 'visible']) await page.evaluate(`become('${state}')`);
  await expectLocks(1);
  await button(page, 'Leave session').click();
  await expectLocks(0);
});
