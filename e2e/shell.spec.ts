import { readFileSync } from 'node:fs';

import { expect, test } from '@playwright/test';

import app from '../app.json';
import { answer, button, notes, openCards, openTab, pickFile, tap, welcome } from './support/app';

test('Settings leads to the privacy policy, which has an address of its own', async ({ page }) => {
  await page.goto('/privacy');
  await expect(page.getByRole('heading', { name: 'Nothing is collected' })).toBeVisible();
  await welcome(page);
  await openTab(page, 'Settings');
  await button(page, 'Privacy policy').click();
  await expect(page).toHaveURL('/privacy');
});

test('a link that works only on this computer says so', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-write']);
  await welcome(page);
  for (const name of ['Options for Dominant Focus', 'Share']) await button(page, name).click();
  await expect(page.getByRole('alert')).toContainText('Link copied, but it opens only on this computer.');
});

test('over plain HTTP the app works on screen, says why MIDI does not, and can share', async ({
  page,
  baseURL,
}) => {
  const origin = 'http://piano.local';
  await page.route(`${origin}/**`, async (route) =>
    route.fulfill({ response: await route.fetch({ url: route.request().url().replace(origin, baseURL) }) }),
  );
  await page.goto(origin);
  await page.getByTestId('welcome-midi').click();
  await expect(page.getByText(/only at an https address/)).toBeVisible();
  await page.goto(`${origin}/session?cards=m7-root:2`);
  await button(page, 'Skip tutorial').click();
  await answer(page);
  const links = [];
  page.on('dialog', (dialog) => void (links.push(dialog.defaultValue()), dialog.dismiss()));
  await button(page, 'Share these cards').click();
  await expect(page.getByRole('alert')).toContainText('only on your own network');
  expect(links).toEqual([`${origin}/session?cards=m7-root:2`]);
  await page.goto(`${origin}/settings`);
  await Promise.all([page.waitForEvent('download'), button(page, 'Export backup').click()]);
  await expect(page.getByText('Nothing has gone wrong.')).toBeVisible();
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});

test('samples that hang bring a notice, clear of the controls, whose retry loads them', async ({ page }) => {
  let isStalled = true;
  await page.route('**/*.mp3', (route) => isStalled || route.continue());
  await openCards(page, 'major-triad-root:0');
  await tap(page, notes('C4'));
  const notice = page.getByTestId('notice');
  await expect(notice).toContainText('sound didn’t load', { timeout: 40_000 });
  await notice.hover();

  for (const size of [
    { width: 320, height: 568 },
    { width: 844, height: 390 },
  ]) {
    await page.setViewportSize(size);
    const wayOut = page.getByRole('main').getByRole('button').first();
    for (const control of [wayOut, button(page, 'Hint'), button(page, 'Skip'), page.getByTestId('key-61')])
      await control.click({ trial: true });
    await notice.hover();
  }

  isStalled = false;
  const loaded = page.waitForResponse('**/C4.*.mp3');
  await notice.getByRole('button', { name: 'Try again' }).click();
  expect((await loaded).ok()).toBe(true);
  await expect(notice).toBeHidden();
});

test('a long unbroken name wraps inside a dialog, in its title and in a button', async ({ page }) => {
  const name = 'W'.repeat(30);
  const expectWithinScreen = async () => {
    const words = page.getByRole('dialog').getByText(name);
    await expect(words).toBeInViewport({ ratio: 1 });
    expect(await words.evaluate((element) => element.scrollWidth - element.clientWidth)).toBe(0);
  };
  await page.setViewportSize({ width: 320, height: 568 });
  await welcome(page);
  for (const label of ['Options for Dominant Focus', 'Duplicate']) await button(page, label).click();
  await button(page, /^Options for Dominant Focus./).click();
  await button(page, 'Rename').click();
  await page.getByRole('textbox', { name: 'Name' }).fill(name);
  await button(page, 'Save').click();
  await button(page, `Options for ${name}`).click();
  await expectWithinScreen();

  await page.goto('/changes');
  await pickFile(page, 'Open a file', `Title: ${name}\n| Dm7 G7 | Cmaj7 |`);
  await expectWithinScreen();
});

test('Android’s icon keeps all its ink inside the circle that every mask shows', async ({ page }) => {
  const bytes = [...readFileSync(app.expo.android.adaptiveIcon.foregroundImage)];
  const inkDiameter = await page.evaluate(async (bytes) => {
    const size = 108;
    const canvas = new OffscreenCanvas(size, size).getContext('2d');
    canvas.drawImage(await createImageBitmap(new Blob([Uint8Array.from(bytes)])), 0, 0, size, size);
    const alphas = [...canvas.getImageData(0, 0, size, size).data].filter((_, index) => index % 4 === 3);
    const fromCentre = (index) => Math.hypot((index % size) - size / 2, index / size - size / 2);
    return 2 * Math.max(...alphas.map((alpha, index) => (alpha > 0 ? fromCentre(index) : 0)));
  }, bytes);
  expect(inkDiameter).toBeGreaterThan(48);
  expect(inkDiameter).toBeLessThan(66);
});

test('files dropped anywhere, even on a sheet, are previewed before they are added', async ({ page }) => {
  const drop = async (files: Record<string, string>) => {
    const dataTransfer = await page.evaluateHandle((files) => {
      const transfer = new DataTransfer();
      for (const [name, text] of Object.entries(files)) transfer.items.add(new File([text], name));
      return transfer;
    }, files);
    await page.dispatchEvent('body', 'drop', { dataTransfer });
  };
  await welcome(page);
  await button(page, 'Custom').click();
  await expect(page.getByRole('dialog')).toBeVisible();
  await drop({ 'Cedar.txt': '| F7 | Bb7 |' });
  await expect(page.getByRole('heading', { name: '1 new tune' })).toBeVisible();
  await button(page, 'Cancel').click();
  await button(page, 'Close').click();
  await expect(page).toHaveURL('/');

  await drop({ 'Amber.txt': '| Dm7 G7 | Cmaj7 |', 'Birch.txt': '| F7 | Bb7 |', 'Blank.txt': '' });
  await expect(page.getByTestId('import-problems')).toHaveText('Blank.txt was not imported: it is empty.');
  await button(page, 'Add 2 tunes').click();
  await expect(page.getByRole('radio', { name: 'My tunes (2)' })).toBeChecked();
  await expect(button(page, /^Amber/)).toBeVisible();
});

test('the focus returns to its opener after one dialog has given way to another', async ({ page }) => {
  await welcome(page);
  for (const label of ['Options for Dominant Focus', 'Duplicate']) await button(page, label).click();
  const opener = button(page, /^Options for Dominant Focus./);
  await opener.press('Enter');
  await button(page, 'Rename').press('Enter');
  await expect(page.getByRole('textbox', { name: 'Name' })).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(opener).toBeFocused();
});
