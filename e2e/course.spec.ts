import { expect, test } from '@playwright/test';

import { UNITS } from '@/core/learner/course/units';

import { button, connectKeyboard, expectCounts, notes, openTab, welcome } from './support/app';
import { seedCourse } from './support/course';
import { playUntil, wanted } from './support/lesson';

const nextStage = (page) => page.getByTestId('next-stage');

test('a stage taken from the map is ticked, and its keys become fluent', async ({ page }) => {
  test.slow();
  const keyboard = await connectKeyboard(page);
  await page.goto('/course');
  await expect(nextStage(page)).toHaveText('Major triads on C, F and B♭');
  await button(page, /^Start this stage/).click();
  await playUntil(page, keyboard.play);

  await button(page, 'Done').click();
  await expect(nextStage(page)).toHaveText('Three chords with the band');
  await button(page, /^Major triads.*You are here/).click();
  await expect(button(page, /^Major triads on C, F and B♭ Done/)).toBeVisible();
  await page.goto('/progress');
  await expect(button(page, /^Major triads/).getByRole('img')).toHaveAccessibleName(/^Fluent in C\b/);
  await openTab(page, 'Practice');
  await expect(page.getByTestId('streak')).toHaveText('1');
  await expect(page.getByTestId('today-start')).toHaveText('Begin');
});

test('lessons can be moved to any unit, and stay there', async ({ page }) => {
  await welcome(page);
  await page.goto('/course');
  await button(page, /^Drop 2/).click();
  await button(page, 'Move my lessons here').click();
  await expect(page.getByText('Your daily lessons go on from this unit.')).toBeVisible();
  await button(page, 'Back').click();
  await expect(nextStage(page)).toHaveText('Drop 2 ii-V-I in C');
  await page.reload();
  await expect(page.locator('[aria-current="step"]')).toContainText('Drop 2');
});

test('a unit shows each chord of its progression, in any key', async ({ page }) => {
  await welcome(page);
  await page.goto('/unit?id=rootless-a');
  const keys = (names: string) => page.getByRole('img', { name: `Keys: ${names}.` });
  await expect(keys('F A C E')).toBeVisible();
  await page.getByRole('radiogroup', { name: 'Chord' }).getByRole('radio').nth(1).click();
  await expect(keys('F A B E')).toBeVisible();
  await page.getByRole('radio', { name: 'B♭', exact: true }).click();
  await expect(keys('E♭ G A D')).toBeVisible();
});

test('placement takes sevenths played any way, and leads to the rootless ii-V-I', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await page.goto('/course');
  await button(page, 'Find my place').click();
  for (const chord of ['D2 D3 F4 A4 C5', 'C4 E4 F4 A4']) {
    const asked = page.getByTestId(`target:${(await wanted(page)).notes}`);
    await keyboard.play(notes(chord));
    await asked.waitFor({ state: 'detached' });
  }
  for (let turn = 0; turn < 2; turn += 1) {
    const asked = page.getByTestId(`target:${(await wanted(page)).notes}`);
    await button(page, 'I don’t know this one').click();
    await asked.waitFor({ state: 'detached' });
  }
  await expect(page.getByText('You know your sevenths')).toBeVisible();
  await page.goto('/course');
  await expect(nextStage(page)).toHaveText('Rootless ii-V-I (A form) in C');
  await page.goto('/');
  await expectCounts(page, { familiar: '0', mastered: '0' });
});

test('Progress has a row, large enough to tap, for each unit that is begun', async ({ page }) => {
  await seedCourse(page, 3);
  await page.goto('/');
  await openTab(page, 'Progress');
  const row = button(page, /^Minor triads/);
  await expect(row.getByRole('img')).toHaveAccessibleName(/^Learning in C, F and B/);
  await expect(button(page, /^Major triads 3 fluent/)).toBeVisible();
  await expect(button(page, /^Dominant sevenths/)).toHaveCount(0);
  expect((await row.boundingBox()).height).toBeGreaterThanOrEqual(44);
  await row.click();
  await expect(page).toHaveURL('/unit?id=minor-triads');
});

test('far into the course, Progress opens with the latest units', async ({ page }) => {
  await seedCourse(page, 21);
  await page.goto('/progress');
  await expect(button(page, /^Rootless A 3 fluent/)).toBeVisible();
  await expect(button(page, /^Major triads/)).toHaveCount(0);
  await button(page, 'All 9 units').click();
  await expect(button(page, /^Major triads/)).toBeVisible();
});

test('every unit opens on the smallest phone, and an unknown one leads to the map', async ({ page }) => {
  test.slow();
  await page.setViewportSize({ width: 320, height: 568 });
  await welcome(page);
  await page.goto('/unit?id=stride');
  await expect(page).toHaveURL('/course');
  for (const { title, about } of UNITS) {
    await page.getByRole('button', { name: about }).click();
    await expect(page.getByRole('heading', { name: title, exact: true }).first()).toBeInViewport();
    await button(page, 'Back').click();
  }
});
