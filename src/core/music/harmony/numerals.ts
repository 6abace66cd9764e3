import { nameInFifths } from '../theory/spelling';
import { degreeOfBass, degreeOfRoot, inversionOf } from './degrees';
import type { Link } from './motion';
import type { Key } from './types';

const ROMAN = ['I', 'II', 'III', 'IV', 'V', 'VI', 'VII'];
const ARABIC = ['1', '2', '3', '4', '5', '6', '7'];
const FLATTEST_BASS = -6;
const SHARPEST_BASS = 10;

/** A degree has the accidental that its note has in C. */
function figureOf(degree: number, figures: readonly string[]): string {
  const name = nameInFifths(degree);
  return name.slice(1) + figures['CDEFGAB'.indexOf(name.charAt(0))];
}

function bassFigure(link: Link, key: Key, root: number): string {
  const degree = root + (inversionOf(link) ?? Infinity);
  const isPlain = degree >= FLATTEST_BASS && degree <= SHARPEST_BASS;
  return figureOf(isPlain ? degree : degreeOfBass(link, key), ARABIC);
}

/** With its key, it gives the whole chord. Degrees are those of the major scale, in a minor key too. */
export function numeralOf(link: Link, key: Key): string {
  const { quality, bass } = link.chord;
  const root = degreeOfRoot(link, key);
  const roman = figureOf(root, ROMAN);
  const head = quality.third === 'b3' ? roman.toLowerCase() : roman;
  return head + (quality.name === 'm' ? '' : quality.name) + (bass ? `/${bassFigure(link, key, root)}` : '');
}
