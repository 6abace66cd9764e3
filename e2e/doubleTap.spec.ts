import { expect, test } from '@playwright/test';

import { answer, button, card, notes, openCards, openTab, tap, welcome } from './support/app';
import { doubleTap } from './support/taps';

const C = 'major-triad-root:0';
const CARDS = [0, 2, 4, 5, 7, 9].map((key) => `major-triad-root:${key}`).join();
const heldKeys = (page) => page.locator('[aria-pressed=true]');

for (const [by, gapMs] of [
  ['mouse', 120],
  ['touch', 250],
] as const) {
  test.describe(`a double tap by ${by}`, () => {
    test.use({ hasTouch: by === 'touch', isMobile: by === 'touch' });
    const twice = (target) => doubleTap(target, { by, gapMs });

    test('passes one card, on Skip or on Next, even when the first tap is slow to draw', async ({ page }) => {
      await openCards(page, CARDS);
      await twice(button(page, 'Skip'));
      await expect(page.getByText('2 of 7')).toBeVisible();
      for (const words of ['2 attempts left', '1 attempt left', 'Here it is']) {
        await tap(page, notes('C4 F4 G4'));
        await expect(page.getByText(words)).toBeVisible();
      }
      await twice(button(page, 'Next'));
      await expect(page.getByText('3 of 8')).toBeVisible();
      await page.evaluate(() =>
        addEventListener(
          'click',
          () => {
            for (const end = Date.now() + 900; Date.now() < end;);
          },
          { once: true, capture: true },
        ),
      );
      await twice(button(page, 'Skip'));
      await expect(page.getByText('4 of 9')).toBeVisible();
    });

    test('reaches nothing that comes to lie under the finger', async ({ page }) => {
      await welcome(page);
      await twice(button(page, 'Custom'));
      await twice(button(page, 'Save as preset'));
      await page.keyboard.type('Mine');
      await twice(button(page, 'Save'));
      await twice(button(page, 'Options for Mine'));
      await twice(button(page, 'Duplicate'));
      await expect(button(page, /^Mine \(2\)/)).toBeVisible();

      await openTab(page, 'Progress');
      await twice(button(page, /^C Major/));
      await twice(button(page, 'Practise 4 cards'));
      await twice(button(page, 'Next'));
      await expect(page.getByText('Step 2 of 5')).toBeVisible();
      for (const name of ['Skip tutorial', 'Leave session']) await twice(button(page, name));
      await openTab(page, 'Progress');
      await twice(button(page, /^C aug/));
      await twice(button(page, 'Practise 2 cards'));
      await expect(card(page)).toBeVisible();
      await expect(heldKeys(page)).toHaveCount(0);
      for (let turn = 0; turn < 2; turn += 1) await answer(page);
      await twice(button(page, 'Home'));

      await openTab(page, 'Settings');
      await twice(page.getByRole('switch', { name: /^Bass root/ }));
      await expect(page.getByRole('switch', { name: /^Bass root/ })).not.toBeChecked();
      for (const name of ['Reset progress', 'Continue']) await twice(button(page, name));
      await expect(button(page, 'Yes, reset')).toBeVisible();
    });

    test('counts twice on a piano key and on a stepper', async ({ page }) => {
      await openCards(page, C);
      await tap(page, notes('E4'));
      await twice(page.getByTestId('key-60'));
      await expect(heldKeys(page)).toHaveAttribute('data-testid', 'key-64');
      await page.goto('/settings');
      await twice(button(page, 'Less Volume'));
      await expect(page.getByText('60%')).toBeVisible();
    });
  });
}

test('quick taps on different controls, and the keyboard, are never held back, nor is anything by a stopped clock', async ({
  page,
}) => {
  await page.clock.install();
  await openCards(page, CARDS);
  await page.clock.pauseAt(Date.now() + 60_000);
  for (let skip = 0; skip < 2; skip += 1) await button(page, 'Skip').click();
  const hint = (await button(page, 'Hint').boundingBox())!;
  await page.keyboard.press('Enter');
  await page.mouse.click(hint.x + 20, hint.y + 20);
  await expect(page.getByText('4 of 9')).toBeVisible();
  await expect(page.getByText(/^From the bottom: /)).toBeVisible();
});

test('Enter that is held down acts once, except on a stepper', async ({ page }) => {
  const hold = async (name) => {
    await button(page, name).focus();
    for (let repeat = 0; repeat < 3; repeat += 1) await page.keyboard.down('Enter');
    await page.keyboard.up('Enter');
  };
  await openCards(page, CARDS);
  await hold('Skip');
  await expect(page.getByText('2 of 7')).toBeVisible();
  await page.goto('/settings');
  await hold('Less Volume');
  await expect(page.getByText('50%')).toBeVisible();
  await button(page, 'Reset progress').click();
  await hold('Continue');
  await expect(button(page, 'Yes, reset')).toBeVisible();
});
