import { readFileSync } from 'node:fs';

import { expect, test } from '@playwright/test';
import { create } from 'fontkit';

const IN_SYMBOLS = '♭♯♮Δ°ø−';
const IN_TITLES = `${IN_SYMBOLS}Éé–—’“”\u00a0`;
const IN_TEXT = `${IN_TITLES}·…×`;

for (const [file, signs] of [
  ['hand.otf', IN_TITLES],
  ['text.ttf', IN_TEXT],
  ['strong.ttf', IN_TEXT],
]) {
  test(`${file} leaves none of the app’s signs to a system font`, () => {
    const font = create(readFileSync(`assets/fonts/${file}`));
    expect([...signs].filter((sign) => !font.hasGlyphForCodePoint(sign.codePointAt(0)))).toEqual([]);
  });
}
