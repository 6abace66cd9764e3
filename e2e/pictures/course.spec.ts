import { test } from '@playwright/test';

import { seedCourse } from '../support/course';
import { SIZES } from './sizes';

const UNITS = ['major-triads', 'rootless-a', 'rootless-both', 'off-the-beat', 'upper-structures'];
const PATHS = {
  map: '/course',
  progress: '/progress',
  ...Object.fromEntries(UNITS.map((id) => [id, `/unit?id=${id}`])),
};

for (const [width, height] of SIZES) {
  for (const colorScheme of ['light', 'dark'] as const) {
    test(`the course at ${width}x${height}, ${colorScheme}`, async ({ page }) => {
      // A phone's page is drawn taller, to show what it scrolls to.
      await page.setViewportSize({ width, height: width < 700 ? 1700 : height });
      await page.emulateMedia({ colorScheme });
      await seedCourse(page, 21);
      for (const [name, path] of Object.entries(PATHS)) {
        await page.goto(path);
        await page.getByRole('heading').first().waitFor();
        await page.waitForTimeout(300);
        await page.screenshot({ path: `out/screens/${width}-${colorScheme}-course-${name}.png` });
      }
    });
  }
}
