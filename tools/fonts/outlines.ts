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
const numbered = (name: string, first: number): Record<string, number> =>
  Object.fromEntries(Array.from({ length: 10 }, (_, digit) => [`${name}${digit}`, first + digit]));
const inOrder = (first: number, names: string): Record<string, number> =>
  Object.fromEntries(names.split(' ').map((name, at) => [name, first + at]));
/** What VexFlow draws of a melody, under SMuFL's names. */
const SCORE_GLYPHS = {
  brace: 0xe000,
  gClef: 0xe050,
  fClef: 0xe062,
  augmentationDot: 0xe1e7,
  ...numbered('timeSig', 0xe080),
  ...numbered('tuplet', 0xe880),
  ...inOrder(0xe0a2, 'noteheadWhole noteheadHalf noteheadBlack'),
  ...inOrder(
    0xe240,
    'flag8thUp flag8thDown flag16thUp flag16thDown flag32ndUp flag32ndDown flag64thUp flag64thDown',
  ),
  ...inOrder(
    0xe260,
    'accidentalFlat accidentalNatural accidentalSharp accidentalDoubleSharp accidentalDoubleFlat',
  ),
  ...inOrder(0xe4e3, 'restWhole restHalf restQuarter rest8th rest16th rest32nd rest64th'),
  ...inOrder(0xe4f4, 'restWholeLegerLine restHalfLegerLine'),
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

/** VexFlow asks for each by its letter. */
function scoreOutlines(): Record<string, Outline & { letter: string }> {
  const outlines = outlinesOf(MUSIC_FONT, SCORE_GLYPHS, 4);
  return Object.fromEntries(
    Object.entries(SCORE_GLYPHS).map(([name, codePoint]) => [
      name,
      { ...(outlines[name] as Outline), letter: String.fromCodePoint(codePoint) },
    ]),
  );
}

export function buildOutlines(): Record<
  'staffOutlines' | 'scoreOutlines' | 'rhythmOutlines' | 'symbolOutlines' | 'chartOutlines',
  Record<string, Outline>
> {
  return {
    staffOutlines: outlinesOf(MUSIC_FONT, STAFF_GLYPHS, 4),
    scoreOutlines: scoreOutlines(),
    rhythmOutlines: outlinesOf(MUSIC_FONT, RHYTHM_GLYPHS, 4),
    symbolOutlines: handwritten(SYMBOL_LETTERS),
    chartOutlines: handwritten(CHART_LETTERS),
  };
}
