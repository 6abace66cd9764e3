import { expect, test } from '@playwright/test';

import { button, connectKeyboard, notes, welcome } from './support/app';
import { A_TAKE, DM9, G13, score } from './support/band';
import { chooseRhythm, inBars, strikeAt } from './support/rhythm';

const BPM = 100;
const CHARLESTON = [0, 1 + 2 / 3];
const CHORDS = [DM9, G13, DM9, G13];
const TAPS = CHORDS.map(() => undefined);
const open = (page, chart = '| Dm7 | G7 | Dm7 | G7 |') =>
  page.goto(`/changes?chart=${encodeURIComponent(chart)}&bpm=${BPM}`);
const play = (page) => page.getByTestId('play-in-time').click();

test('rhythm and notes are scored apart, take after take, and the choice outlasts a restart', async ({
  page,
}) => {
  await connectKeyboard(page);
  await open(page);
  await expect(page.getByTestId('rhythm-strip')).toBeHidden();
  await chooseRhythm(page, 'Charleston');
  await page.reload();
  await expect(page.getByTestId('rhythm-strip')).toContainText('CharlestonSwung');

  await strikeAt(page, BPM, inBars(CHARLESTON, CHORDS.with(1, notes('F3 A3 Bb3 E4'))));
  await play(page);
  await expect(page.getByTestId('tap-pad')).toBeHidden();
  await expect(score(page)).toHaveText(/^3 of 4 chords right/, A_TAKE);
  await expect(page.getByTestId('rhythm-score')).toHaveText('4 of 4 bars in rhythm');

  await strikeAt(page, BPM, inBars(CHARLESTON, CHORDS).toSpliced(3, 1, { beat: 7, keys: G13 }));
  await play(page);
  await expect(score(page)).toHaveText(/^4 of 4 chords right/, A_TAKE);
  await expect(page.getByTestId('explanation')).toHaveText('Bar 2: Missed the and of 2. Extra on beat 4.');
  await expect(page.getByText('A clean chorus')).toBeHidden();
  await page.getByTestId('timing').click();
  await expect(page.getByTestId('bar-timing')).toHaveText([/In rhythm/, /Missed/, /In rhythm/, /In rhythm/]);
});

test('in a trade, the turn is shown and only the pianist’s bars count', async ({ page }) => {
  await connectKeyboard(page);
  await open(page);
  await chooseRhythm(page, 'Charleston', { trades: true });
  await strikeAt(page, BPM, inBars(CHARLESTON, [DM9, G13]), 2);
  await play(page);
  await expect(page.getByTestId('turn-piano')).toHaveText('Listen');
  await expect(page.getByTestId('rhythm-strip')).toContainText('Then you', A_TAKE);
  await expect(page.getByTestId('turn-pianist')).toHaveText('Your turn', A_TAKE);
  await expect(score(page)).toHaveText(/^2 of 2 chords right/, A_TAKE);
  await expect(page.getByTestId('rhythm-score')).toHaveText('2 of 2 bars in rhythm');
});

test('taps are scored for rhythm only, across a pause, and set no best tempo', async ({ page }) => {
  await welcome(page);
  await open(page);
  await chooseRhythm(page, 'Charleston');
  await strikeAt(page, BPM, inBars(CHARLESTON, TAPS.slice(0, 2)));
  await play(page);
  await page.getByTestId('now:2').waitFor(A_TAKE);
  await button(page, 'Pause').click();
  await strikeAt(page, BPM, inBars(CHARLESTON, TAPS.slice(0, 2)), 2);
  await button(page, 'Resume').click();
  await expect(score(page)).toHaveText(`4 of 4 bars in rhythm at ${BPM} bpm`, A_TAKE);
  await expect(page.getByTestId('tap-pad')).toBeHidden();
  await page.goto('/progress');
  await expect(page.getByTestId('count-sessions')).toBeVisible();
  await expect(page.getByText(`${BPM} bpm`)).toBeHidden();
});

test('a double tap and the space bar each strike, and Stop reviews them', async ({ page }) => {
  await welcome(page);
  await open(page, '| Dm7 | G7 | Dm7 | G7 | Dm7 | G7 |');
  await chooseRhythm(page, 'Whole notes');
  await play(page);
  await page.getByTestId('now:0').waitFor(A_TAKE);
  await page.getByTestId('tap-pad').dblclick({ delay: 30 });
  await button(page, 'Pause').focus();
  await page.keyboard.press('Space');
  await page.getByTestId('now:2').waitFor(A_TAKE);
  await button(page, 'Stop').click();
  await expect(score(page)).toHaveText(/^0 of [12] bars in rhythm/);
  await expect(page.getByText('Stopped part way')).toBeVisible();
  await page.getByTestId('timing').click();
  const shapes = await page
    .getByTestId('bar-timing')
    .locator('path')
    .evaluateAll((paths) => paths.map((path) => path.getAttribute('d')).join(''));
  // A dot or a diamond for a strike that was wanted, and a cross for each of the others.
  const crosses = shapes.match(/l1\.24 1\.24/g)?.length ?? 0;
  expect(crosses).toBeGreaterThanOrEqual(2);
});

test('the chooser offers what fits the meter, and plays it until it is closed', async ({ page }) => {
  await welcome(page);
  await open(page, 'Time: 3/4\n| Dm7 | G7 |');
  await button(page, 'Options').click();
  await button(page, /^Rhythm/).click();
  await expect(page.getByRole('radio')).toHaveText([/Free/, /Whole/, /waltz/, /mix/]);
  await expect(page.getByText(/Charleston.* need 4 beats in a bar/)).toBeVisible();
  await button(page, 'Listen to Whole notes').click();
  await button(page, 'Listen to Jazz waltz').click();
  await expect(button(page, 'Stop Jazz waltz')).toBeVisible();
  await page.getByTestId('now:1').waitFor(A_TAKE);
  await button(page, 'Done').click();
  await expect(page.getByTestId('play-in-time')).toBeVisible({ timeout: 2000 });
  await expect(page.getByTestId('rhythm-strip')).toBeHidden();
});

test('beside a rhythm the next chord can be read at any size, and so can a staff if it is shown', async ({
  page,
}) => {
  await welcome(page);
  await page.goto('/tune?id=honeysuckle-rose');
  await chooseRhythm(page, 'Charleston');
  const staff = page.getByRole('img', { name: /^Now: / });
  const heightOf = async (part) => (await part.boundingBox()).height;
  for (const [width, height, hasStaff] of [
    [320, 568, false],
    [390, 844, true],
    [844, 390, false],
    [1024, 1366, true],
  ]) {
    await page.setViewportSize({ width, height });
    await expect(staff).toHaveCount(Number(hasStaff));
    await expect
      .poll(() => heightOf(page.getByRole('img', { name: 'C 7', exact: true })))
      .toBeGreaterThan(24);
    if (hasStaff) await expect.poll(() => heightOf(staff)).toBeGreaterThan(100);
  }
});
