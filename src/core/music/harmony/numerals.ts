import { type Chord, chromaOf } from '../theory/chordSymbol';
import { type NoteName, pitchClassOf } from '../theory/notes';
import type { Key } from './types';

const ROMAN = ['I', 'II', 'III', 'IV', 'V', 'VI', 'VII'];
const FLAT_DEGREES = '1 b2 2 b3 3 4 b5 5 b6 6 b7 7'.split(' ');
const SHARP_DEGREES = '1 #1 2 #2 3 4 #4 5 #5 6 b7 7'.split(' ');

export function numeralOf({ root, quality, bass }: Chord, key: Key): string {
  const degrees = quality.third === 'b3' && quality.fifth === 'b5' ? SHARP_DEGREES : FLAT_DEGREES;
  const degreeOf = (name: NoteName): string =>
    degrees[pitchClassOf(chromaOf(name) - chromaOf(key.tonic))] ?? '';
  const roman = degreeOf(root).replace(/\d/, (number) => ROMAN[Number(number) - 1] ?? '');
  const head = quality.third === 'b3' ? roman.toLowerCase() : roman;
  return head + (quality.name === 'm' ? '' : quality.name) + (bass ? `/${degreeOf(bass)}` : '');
}
