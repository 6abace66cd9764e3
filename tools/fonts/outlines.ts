import { readFileSync } from 'node:fs';

import { create, type Font } from 'fontkit';
import svgpath from 'svgpath';

import type { Outline } from '@/core/music/engraving/glyphs';

const STAFF_GLYPHS = {
  brace: 0xe000,
  trebleClef: 0xe050,
  bassClef: 0xe062,
  head: 0xe0a2,
  wrongHead: 0xe0a9,
  flat: 0xe260,
  natural: 0xe261,
  sharp: 0xe262,
};
const RHYTHM_GLYPHS = {
  slash: 0xe101,
  wholeSlash: 0xe102,
  halfSlash: 0xe103,
  dot: 0xe1e7,
  flag: 0xe240,
  wholeRest: 0xe4e3,
  halfRest: 0xe4e4,
  quarterRest: 0xe4e5,
  eighthRest: 0xe4e6,
};
const MUSIC_FONT = '@vexflow-fonts/petaluma/petaluma.otf';
const SYMBOL_LETTERS = 'ABCDEFGMadgijlmnostu0123456789/♭♯()+ø°Δ−';
/** Apart from those, which the first screen loads. */
const CHART_LETTERS = 'INVv.%?𝄋𝄌';
/** The font keeps these two elsewhere. */
const STAND_INS: Readonly<Record<string, string>> = { Δ: '\uE18A', '−': '-' };

/** With y pointing down, in units of which `unitsPerEm` make the font's size. */
function outlinesOf(
  file: string,
  codePoints: Record<string, number>,
  unitsPerEm: number,
): Record<string, Outline> {
  const font = create(readFileSync(require.resolve(file))) as Font;
  const scale = unitsPerEm / font.unitsPerEm;
  const round = (value: number): number => Number(value.toFixed(3));
  const entries = Object.entries(codePoints).map(([name, codePoint]): [string, Outline] => {
    if (!font.hasGlyphForCodePoint(codePoint)) throw new Error(`${file} has no ${name}`);
    const glyph = font.glyphForCodePoint(codePoint);
    const path = glyph.path.scale(100 * scale, -100 * scale);
    const { minX, minY, maxX, maxY } = glyph.bbox;
    const box = {
      left: round(minX * scale),
      top: round(-maxY * scale),
      right: round(maxX * scale),
      bottom: round(-minY * scale),
    };
    return [name, { path: svgpath(path.toSVG()).round(1).rel().round(1).toString(), box }];
  });
  return Object.fromEntries(entries);
}

function handwritten(letters: string): Record<string, Outline> {
  const codePoints = [...letters].map((letter) => [letter, (STAND_INS[letter] ?? letter).codePointAt(0)]);
  return outlinesOf('@vexflow-fonts/musejazztext/musejazztext.otf', Object.fromEntries(codePoints), 1);
}

export function buildOutlines(): Record<
  'staffOutlines' | 'rhythmOutlines' | 'symbolOutlines' | 'chartOutlines',
  Record<string, Outline>
> {
  return {
    staffOutlines: outlinesOf(MUSIC_FONT, STAFF_GLYPHS, 4),
    rhythmOutlines: outlinesOf(MUSIC_FONT, RHYTHM_GLYPHS, 4),
    symbolOutlines: handwritten(SYMBOL_LETTERS),
    chartOutlines: handwritten(CHART_LETTERS),
  };
}
