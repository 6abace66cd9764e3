import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';
import { create } from 'fontkit';

const fontIn = (file: string) => create(readFileSync(`assets/fonts/${file}`));

const FACES = {
  JazzHand: fontIn('hand.otf'),
  JazzText: fontIn('text.ttf'),
  JazzStrong: fontIn('strong.ttf'),
};

/** The letters that this family leaves to a system font. Any but the app's own leaves them all. */
export const lackedBy = (family: string, text: string) =>
  [...text.replaceAll('\n', '')].filter(
    (letter) => !FACES[family]?.hasGlyphForCodePoint(letter.codePointAt(0)),
  );

export async function textInSystemFonts(page: Page) {
  const written = await page.evaluate(() =>
    [...document.querySelectorAll('body *')]
      .filter((element) => element.checkVisibility())
      .map((element) => {
        const texts = [...element.childNodes].filter((node) => node instanceof Text).map(({ data }) => data);
        const [family] = getComputedStyle(element).fontFamily.split(',');
        return { family, text: [...texts, element.placeholder ?? ''].join('').trim() };
      }),
  );
  return written.filter(({ family, text }) => lackedBy(family, text).length > 0);
}
