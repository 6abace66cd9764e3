import { expect, type Locator, type Page } from '@playwright/test';

import { textInSystemFonts } from './lettering';

/** A few pixels that are very different: a note, a sign or an edge is out of place. */
const SHAPES = { threshold: 0.15, maxDiffPixels: 4 };
/** Many that are slightly different: a colour is wrong. Smoothing alone is neither. */
const COLOURS = { threshold: 0.03, maxDiffPixelRatio: 0.002 };

/** Counted in frames, since a long screen unfolds a part on each, however slow the machine. */
const STILL_FRAMES = 20;

const stillness = (page: Page) =>
  page.evaluate(async (frames) => {
    let still = 0;
    const watcher = new MutationObserver(() => (still = 0));
    watcher.observe(document.body, { subtree: true, childList: true, attributes: true, characterData: true });
    while (still++ < frames) await new Promise(requestAnimationFrame);
    watcher.disconnect();
    await document.fonts.ready;
  }, STILL_FRAMES);

/** Compares the page, or a part of it, with `references/<name>.png`. */
export async function expectLook(page: Page, name: string, part: Page | Locator = page) {
  await stillness(page);
  expect(await textInSystemFonts(page)).toEqual([]);
  for (const tolerance of [SHAPES, COLOURS])
    await expect(part).toHaveScreenshot(`${name}.png`, { ...tolerance, scale: 'device' });
}
