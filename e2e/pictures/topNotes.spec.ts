import { test } from '@playwright/test';

import { button, notes, openCards, tap, welcome } from '../support/app';
import { doStep, playUntil } from '../support/lesson';
import { ONE_SCHEME_EACH } from './sizes';

for (const [width, height, colorScheme] of ONE_SCHEME_EACH) {
  test(`top notes at ${width}x${height}`, async ({ page }) => {
    const shoot = async (name: string) => {
      await page.waitForTimeout(500);
      await page.screenshot({ path: `out/screens/${width}-${colorScheme}-top-${name}.png` });
    };
    await page.setViewportSize({ width, height });
    await page.emulateMedia({ colorScheme });
    await welcome(page);
    await button(page, /^Top-note drill/).scrollIntoViewIfNeeded();
    await shoot('home');
    await button(page, /^Top-note drill/).click();
    await shoot('drills');

    await openCards(page, 'top:f7:d,top:bbm7b5:eb&ask=name');
    await shoot('asked');
    await tap(page, notes('A3 D4 Eb4 G4'));
    await button(page, 'Check').click();
    await shoot('missed');
    await button(page, 'Skip').click();
    await shoot('long');

    await page.goto('/library');
    await page.getByRole('textbox').fill('F7 with D on top');
    await shoot('search');
    await page.goto('/top-note?id=top:f7:e');
    await shoot('outside');
    await page.goto('/top-note');
    await shoot('lookup');
    await button(page, 'Change chord or note').click();
    await shoot('choosing');

    await page.goto('/lesson?stage=top-dm7');
    await playUntil(page, undefined, ({ isTaught }) => isTaught);
    await shoot('shown');
    await page.goto('/lesson?stage=top-ninths.c-f-bb');
    await playUntil(page, undefined, ({ isTaught }) => !isTaught);
    await doStep(page);
    await shoot('line');
  });
}
