import { expect, test } from '@playwright/test';

import { irealLink } from '../test/charts';
import { HARD_FILES } from '../test/hardFiles';
import { button, pickFile } from './support/app';

const field = (page, name) => page.getByRole('textbox', { name, exact: true });

test.describe('on a phone', () => {
  test.use({ hasTouch: true, viewport: { width: 320, height: 568 } });

  test('the sign keys type at the caret, keep the focus, and count every tap', async ({ page }) => {
    await page.goto('/edit');
    const text = field(page, 'Changes');
    await text.pressSequentially('B7 Ex');
    await text.evaluate((element) => element.addEventListener('blur', () => (element.dataset.left = 'yes')));
    await text.press('Shift+ArrowLeft');
    for (const sign of [/^♭/, /^Δ/, /bar line$/, /bar line$/]) await button(page, sign).tap();
    for (const key of ['Home', 'ArrowRight']) await page.keyboard.press(key);
    await button(page, /^♭/).tap();
    await page.keyboard.type('m');
    await expect(text).toHaveValue('B♭m7 E♭Δ||');
    await expect(text).not.toHaveAttribute('data-left');
  });

  test('after a restart typing goes on at the end, and two taps in one frame both count', async ({
    page,
  }) => {
    await page.goto('/edit');
    await field(page, 'Changes').fill('Dm7 G');
    await page.reload();
    await expect(field(page, 'Changes')).toBeFocused();
    await page.keyboard.type('7');
    await button(page, /bar line$/).evaluate((key) => [key.click(), key.click()]);
    await expect(field(page, 'Changes')).toHaveValue('Dm7 G7||');
  });
});

test('the preview shows the form as played, how it was read, and problems by the chart’s bars', async ({
  page,
}) => {
  await page.goto('/edit');
  await field(page, 'Changes').fill('Key: F\n[A] |: ii7 | V7 :|\n[B] | Ix7 | IV |\n[A]');
  await expect(page.getByText('10 bars as played')).toBeVisible();
  await expect(page.getByText('A (2) · A (2) · B (2) · A (2) · A (2)')).toBeVisible();
  await expect(page.getByText('10 bars · 1 problem')).toBeVisible();
  await expect(page.getByTestId('reading-note')).toHaveText(/^Roman numerals were read in F/);
  await expect(page.getByText(/^Bar 5: “Ix7” is not a chord/)).toBeVisible();
  await expect(page.getByLabel(/^Bar 6: B flat/)).toBeVisible();
});

test('a saved tune is in sight on going back to a long list, with its composer', async ({ page }) => {
  await page.goto('/changes');
  await pickFile(
    page,
    'Open a file',
    irealLink(Array.from({ length: 1460 }, (_, n) => [`Tune ${n}`, '[CXyQZ'])),
  );
  await button(page, 'OK').click();
  await field(page, 'Search tunes').fill('tune 7');
  await button(page, 'Type or paste').click();
  await field(page, 'Changes').fill('Dm7 G7 C');
  await field(page, 'Title').fill('Zebra Walk');
  await field(page, 'Composer').fill('Ann Writer');
  for (const name of ['Save', 'Options', 'Edit']) await button(page, name).click();
  await field(page, 'Composer').fill('Bo Writer');
  await button(page, 'Save').click();
  await expect(page).toHaveURL(/\/tune/);
  await button(page, 'Back').click();
  await expect(button(page, /^Zebra Walk, .*Bo Writer/)).toBeInViewport();
});

test('an import says how it was read, names a namesake, and refuses what is no chart', async ({ page }) => {
  await page.goto('/changes');
  for (const [file, words] of [
    ['Evening\nRem7 Sol7 Do', /^Evening: sol-fa names were read/],
    ['Evening\nDm7 Db7 C', /^Evening: a tune of this title was already here/],
    ['{"chords": ["C"]}', /it is JSON, not a chart/],
  ]) {
    await pickFile(page, 'Open a file', file);
    await expect(page.getByText(words)).toBeVisible();
    await button(page, 'OK').click();
  }
});

test('the page goes on painting while a 20 MB score is read', async ({ page }) => {
  test.slow();
  await page.goto('/changes');
  const painted = await page.evaluateHandle(() => {
    const shares = new Set();
    const look = () => {
      shares.add(document.querySelector('[role=progressbar]')?.getAttribute('aria-valuenow'));
      requestAnimationFrame(look);
    };
    look();
    return shares;
  });
  await pickFile(page, 'Open a file', HARD_FILES[0][1]());
  await expect(page.getByText('1 tune added')).toBeVisible({ timeout: 90_000 });
  expect(await painted.evaluate(({ size }) => size)).toBeGreaterThan(5);
});

test('several files are picked at once, and previewed together', async ({ page }) => {
  await page.goto('/changes');
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, 'Open a file').click(),
  ]);
  const texts = { 'Morning.txt': '| Dm7 | G7 |', 'Evening.txt': '| Cm7 | F7 |', 'Scan.pdf': '%PDF-1.7' };
  await chooser.setFiles(
    Object.entries(texts).map(([name, text]) => ({
      name,
      mimeType: 'text/plain',
      buffer: Buffer.from(text),
    })),
  );
  await expect(page.getByText('1 problem, listed at the end.')).toBeVisible();
  await button(page, 'Add 2 tunes').click();
  await expect(page.getByRole('radio', { name: 'My tunes (2)' })).toBeVisible();
});
