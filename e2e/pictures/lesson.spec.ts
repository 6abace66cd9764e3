import { test } from '@playwright/test';

import { STAGES } from '@/core/learner/course/units';

import { button, connectKeyboard } from '../support/app';
import { CLUSTER, doStep, isAsked, playUntil, wanted } from '../support/lesson';
import { ONE_SCHEME_EACH } from './sizes';

async function shoot(page, name) {
  for (const [width, height, colorScheme] of ONE_SCHEME_EACH) {
    await page.emulateMedia({ colorScheme });
    await page.waitForTimeout(120);
    await page.setViewportSize({ width, height });
    await page.waitForTimeout(120);
    await page.screenshot({ path: `out/screens/${width}-${colorScheme}-lesson-${name}.png` });
  }
}

test('a lesson after placement', async ({ page }) => {
  const { play } = await connectKeyboard(page);
  await page.goto('/lesson');
  await wanted(page);
  await shoot(page, '1-offer');
  await button(page, 'Find my place').click();
  await shoot(page, '2-probe');
  await playUntil(page, play, (now, taken) => taken.length === 2);
  while ((await wanted(page)).notes) await button(page, 'I don’t know this one').click();
  await shoot(page, '3-placed');
  await doStep(page, play);
  await shoot(page, '4-reading');
  await playUntil(page, play, (now) => now.isTaught);
  await shoot(page, '5-shown');
  await playUntil(page, play, isAsked);
  await play(CLUSTER);
  await shoot(page, '6-missed');

  await page.goto(
    `/lesson?stage=${STAGES.find((stage) => stage.progressionIds[0]?.startsWith('rootless')).id}`,
  );
  await playUntil(page, play, (now) => now.isTaught);

  await playUntil(page, play, () => page.locator('[aria-current="true"]').isVisible());
  await playUntil(page, play, (now, taken) => taken.length === 1);
  await shoot(page, '7-progression');
  await playUntil(page, play, isAsked);
  await doStep(page, play);
  await button(page, 'Change input').click();
  await page
    .getByRole('dialog')
    .getByRole('radio', { name: /screen/i })
    .click();
  await page.keyboard.press('Escape');
  await shoot(page, '8-asked-on-screen');
  while (!(await wanted(page)).isDone) await button(page, 'Skip').click();
  await shoot(page, '9-end');
});

test('a beginner’s first lesson', async ({ page }) => {
  const { play } = await connectKeyboard(page);
  await page.goto('/lesson');
  await doStep(page, play);
  await shoot(page, 'a-reading');
  await playUntil(page, play, (now) => now.isTaught);
  await play(CLUSTER);
  await shoot(page, 'b-copying');
  await playUntil(page, play, (now) => now.isDone || (now.notes && !now.cardId));
  await shoot(page, 'c-tune');
  await playUntil(page, play, (now) => !now.notes);
  await shoot(page, 'd-band');
  await playUntil(page, play);
  await shoot(page, 'e-end');
});
