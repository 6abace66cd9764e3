import { expect, test } from '@playwright/test';

import {
  button,
  card,
  notes,
  openCards,
  pickFile,
  plugInKeyboard,
  seedHistory,
  tap,
  welcome,
} from './support/app';
import { exportBackup } from './support/backups';

test('the app works by keyboard alone', async ({ page }) => {
  const tabTo = async (name: string, key = 'Enter') => {
    for (let stop = 0; stop < 30; stop += 1) {
      await page.keyboard.press('Tab');
      if ((await page.evaluate(() => document.activeElement?.ariaLabel)) === name)
        return page.keyboard.press(key);
    }
    throw new Error(`Tab never reaches ${name}`);
  };
  await page.goto('/');
  await expect(page.getByTestId('welcome-screen')).toBeVisible();
  await tabTo('Use on-screen piano');
  await tabTo('Custom');
  await expect(page.getByTestId('matching-cards')).toBeInViewport();
  await tabTo('aug', 'Space');
  await expect(page.getByTestId('matching-cards')).toHaveText('16 matching cards');
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toBeHidden();
  await tabTo('Start');
  await tabTo('Skip tutorial');
  await tabTo('Skip');
  await expect(page.getByText('2 of 21')).toBeVisible();
});

for (const [width, height] of [
  [320, 568],
  [390, 844],
  [844, 390],
  [1024, 1366],
]) {
  test(`at ${width}x${height} the widest voicing is in reach, and nothing moves at a verdict`, async ({
    page,
  }) => {
    await page.setViewportSize({ width, height });
    await openCards(page, 'barron-m11:3');
    const keys = notes('Eb3 Bb3 F4 Gb4 Db5 Ab5');
    for (const key of keys) await expect(page.getByTestId(`key-${key}`)).toBeInViewport({ ratio: 0.95 });
    const boxes = () =>
      card(page)
        .getByRole('img')
        .evaluateAll((all) => all.map((part) => part.getBoundingClientRect().toJSON()));
    const before = await boxes();
    await tap(page, keys.with(2, keys[2] - 1));
    await expect(page.getByTestId('explanation')).toBeInViewport({ ratio: 1 });
    expect(await boxes()).toEqual(before);
  });
}

test('with text at 200% on the smallest phone, every control stays within the screen', async ({ page }) => {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await page.setViewportSize({ width: 320, height: 568 });
  const check = async (name: string) => {
    await button(page, name).scrollIntoViewIfNeeded();
    await expect(button(page, name)).toBeInViewport({ ratio: 0.99 });
    const edges = await page
      .locator('[role=button]:not([data-testid^="key-"])')
      .filter({ visible: true })
      .evaluateAll((all) => all.map((each) => each.getBoundingClientRect().right));
    expect(Math.max(...edges), name).toBeLessThanOrEqual(320);
  };
  await page.goto('/changes');
  await expect(page.getByText('Open', { exact: true })).toHaveCSS('font-size', '32px');
  await check('Open a file');
  await page.goto('/library');
  await check('Free play');
  await page.goto('/top-note');
  await check('Practise in 12 keys');
  await page.goto('/top-note-drill');
  await check('Start: Alterations');
  await page.goto('/tune?id=jazz-blues');
  await check('100 bpm');
  await button(page, '100 bpm').click();
  await check('Calibrate');
  await page.goto('/session?cards=m7-root:2');
  for (const name of ['Next', 'Next', 'Next', 'Next', 'Done']) {
    await check(name);
    await button(page, name).click();
  }
  for (let miss = 0; miss < 3; miss += 1) {
    await tap(page, notes('C4 D4 E4 F4'));
    await expect(page.getByText(miss < 2 ? `${2 - miss} attempt` : 'Here it is')).toBeVisible();
  }
  await check('Next');
});

test('with text at 200% on the smallest phone, a sheet keeps room for its choices', async ({ page }) => {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await page.setViewportSize({ width: 320, height: 568 });
  await page.goto('/builder');
  await expect(page.getByRole('group', { name: 'Triads' })).toBeInViewport({ ratio: 1 });
});

test('on a phone on its side, the welcome, Input and dialogs need no scrolling', async ({
  page,
  browser,
}) => {
  const viewport = { width: 844, height: 390 };
  const expectInView = (shown, name) => expect(button(shown, name)).toBeInViewport({ ratio: 1 });
  await page.setViewportSize(viewport);
  await seedHistory(page, 100, { symbolStyle: 'signs' });
  await welcome(page);
  for (const name of ['Options for Lines by Ear', 'Duplicate', 'Options for Lines by Ear (2)'])
    await button(page, name).click();
  await expectInView(page, 'Delete');
  await button(page, 'Done').click();
  const backup = await exportBackup(page);

  const fresh = await browser.newPage({ viewport });
  await plugInKeyboard(fresh);
  await fresh.goto('/');
  await expectInView(fresh, 'Restore a backup');
  await pickFile(fresh, 'Restore a backup', backup);
  await expectInView(fresh, 'Cancel');
  for (const name of ['Cancel', 'Connect MIDI keyboard']) await button(fresh, name).click();
  await expect(fresh.getByText('Test pad')).toBeVisible();
  await expectInView(fresh, 'Done');
  await fresh.close();
});
