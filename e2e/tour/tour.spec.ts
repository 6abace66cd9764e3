import AxeBuilder from '@axe-core/playwright';
import { expect, type Page, test } from '@playwright/test';

import { SIZES } from '../pictures/sizes';
import { LEGS } from './legs';
import { targetFaults } from './targets';

/** Axe takes the small print under a label, such as "or play an octave", for a part of that label. */
const HINTED_BUTTONS = 'button:has(span[aria-hidden=true])';

const settle = (page: Page) =>
  page.evaluate(async () => {
    for (let frame = 0; frame < 3; frame += 1) await new Promise(requestAnimationFrame);
  });

async function seriousFindings(axe: AxeBuilder) {
  const { violations } = await axe.analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)}`);
}

async function checkWithAxe(page: Page, stop: string) {
  const axe = () => new AxeBuilder({ page }).setLegacyMode();
  const labels = axe().withRules('label-content-name-mismatch').exclude(HINTED_BUTTONS);
  expect.soft([...(await seriousFindings(axe())), ...(await seriousFindings(labels))], stop).toEqual([]);
  await page.emulateMedia({ colorScheme: 'dark' });
  await settle(page);
  expect.soft(await seriousFindings(axe().withRules('color-contrast')), `${stop}, dark`).toEqual([]);
  await page.emulateMedia({ colorScheme: 'light' });
}

for (const [name, walk] of Object.entries(LEGS)) {
  test(`${name}: controls fit a thumb at every size, and axe finds nothing serious`, async ({ page }) => {
    test.slow();
    const usual = page.viewportSize()!;
    await page.emulateMedia({ reducedMotion: 'reduce' });
    await walk(page, async (stop, landmark) => {
      const shown = (typeof landmark === 'string' ? page.getByText(landmark) : landmark)
        .filter({ visible: true })
        .first();
      await expect(shown).toBeVisible();
      for (const [width, height] of SIZES) {
        await page.setViewportSize({ width, height });
        await settle(page);
        const message = `${stop} at ${width}x${height}`;
        await expect.soft(shown, message).toBeVisible();
        await expect
          .configure({ soft: true })
          .poll(() => targetFaults(page), { message })
          .toEqual([]);
      }
      await page.setViewportSize(usual);
      await settle(page);
      await checkWithAxe(page, stop);
    });
  });
}
