import outlines from '@/core/generated/scoreOutlines.json';
import { type Box, type Outline, place } from '../glyphs';
import type { Sign } from './types';

/** VexFlow works in tenths of a staff space. */
export const PIXELS = 10;

interface Letter extends Outline {
  readonly name: string;
  readonly scale: number;
}

/** This handwritten font draws large; these bring a head to one space, and the rest to match. */
const SCALES: readonly (readonly [string, number])[] = [
  ['notehead', 0.8],
  ['accidental', 0.8],
  ['flag', 0.85],
  ['restWhole', 0.7],
  ['restHalf', 0.7],
  ['rest', 0.9],
  ['timeSig', 0.6],
  ['tuplet', 0.75],
];

const LETTERS = new Map(
  Object.entries(outlines).map(([name, { letter, ...outline }]): [string, Letter] => [
    letter,
    { ...outline, name, scale: SCALES.find(([kind]) => name.startsWith(kind))?.[1] ?? 1 },
  ]),
);

export const BRACE: Outline = outlines.brace;

/** Side by side from `left`, on a baseline at `y`. */
export function signsFor(text: string, left: number, y: number): Sign[] {
  let x = left;
  return [...text].map((character) => {
    const letter = LETTERS.get(character);
    if (!letter) throw new Error(`The music font lacks U+${character.charCodeAt(0).toString(16)}`);
    const sign = { ...place(letter, x, y, letter.scale), name: letter.name };
    x = sign.box.right;
    return sign;
  });
}

/** In VexFlow's units. It measures many signs that it never draws, and those take no room. */
export function inkOf(text: string): Box {
  const known = [...text].filter((character) => LETTERS.has(character)).join('');
  const boxes = signsFor(known, 0, 0).map(({ box }) => box);
  return {
    left: 0,
    right: PIXELS * (boxes.at(-1)?.right ?? 0),
    top: PIXELS * Math.min(0, ...boxes.map(({ top }) => top)),
    bottom: PIXELS * Math.max(0, ...boxes.map(({ bottom }) => bottom)),
  };
}
