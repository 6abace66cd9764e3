import { test } from '@playwright/test';

import { AABA } from '../../test/learningStory';
import { button } from '../support/app';
import { chooseStep, learn, sitDown, strip, voicingsOf, WRONG } from '../support/learning';

const SIZES = [
  [320, 568, 'light'],
  [390, 844, 'light'],
  [844, 390, 'dark'],
  [1024, 1366, 'dark'],
] as const;

for (const [width, height, colorScheme] of SIZES) {
  test(`learning at ${width}x${height}`, async ({ page }) => {
    await page.setViewportSize({ width, height });
    await page.emulateMedia({ colorScheme, reducedMotion: 'reduce' });
    const shoot = (name) => page.screenshot({ path: `out/pictures/learning-${width}-${name}.png` });
    const { keyboard, play } = await sitDown(page, AABA, 120);
    await learn(page).click();
    await shoot('1-notes');
    for (const name of ['2-symbols', '3-numerals', '4-gaps', '5-memory']) {
      await play(8);
      await shoot(name);
    }
    await play(2);
    await keyboard.play(WRONG);
    await page.getByTestId('explanation').waitFor();
    await shoot('6-slip');
    await strip(page).click();
    await shoot('7-map');
    await button(page, 'Done').click();
    await chooseStep(page, 'Whole tune, in a new key');
    await play(32, voicingsOf(AABA, 5));
    await shoot('8-learnt');
    await button(page, 'Stop learning').click();
    await keyboard.play(WRONG);
    await button(page, 'Options').click();
    await button(page, 'Done').click();
    await shoot('9-tints');
  });
}
