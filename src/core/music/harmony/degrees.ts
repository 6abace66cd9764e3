// Which degree of its key a chord stands on: ♯iv or ♭V. Degrees are counted in fifths from the tonic.
import { chromaOf, degreesOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { fifthsOf, ROUND_THE_CIRCLE, semitonesOf, spellDegree } from '../theory/spelling';
import { isInKey } from './keys';
import { isMinorKind } from './kinds';
import { DOWN_A_FIFTH, DOWN_A_SEMITONE, leap, type Link } from './motion';
import type { Key } from './types';

const FLAT_FIVE = -6;
const FLAT_TWO = -5;
const FLAT_SEVEN = -2;

/** The degree that lies so many semitones above the tonic, from `flattest` upwards. */
function degreeFrom(flattest: number, semitones: number): number {
  return flattest + pitchClassOf(7 * semitones - flattest);
}

/** How the bass moves to the next chord, in semitones up. */
function bassStep({ chord, after }: Link): number {
  return pitchClassOf(chromaOf(after.chord.bass ?? after.chord.root) - chromaOf(chord.bass ?? chord.root));
}

/** A leading chord is a raised degree. One that slides down, and any other from outside the key, is a lowered one. */
function isRaised(link: Link, degree: number): boolean {
  const { kind, after } = link;
  if (kind === 'dim' && degree === FLAT_SEVEN) return bassStep(link) === 1;
  if (kind === 'dim') return degree === FLAT_FIVE || bassStep(link) !== DOWN_A_SEMITONE;
  if (kind === 'm7b5') return degree !== FLAT_SEVEN && (degree <= FLAT_TWO || leap(link, after) === 1);
  // The tritone is ♯iv on its way round the circle to VII.
  return degree === FLAT_FIVE && (isMinorKind(kind) || leap(link, after) === DOWN_A_FIFTH);
}

export function degreeOfRoot(link: Link, key: Key): number {
  const root = chromaOf(link.chord.root);
  const degree = degreeFrom(FLAT_FIVE, root - chromaOf(key.tonic));
  const isChromatic = degree <= FLAT_SEVEN && !isInKey(root, key);
  return isChromatic && isRaised(link, degree) ? degree + ROUND_THE_CIRCLE : degree;
}

/** In fifths above the root, if a slash chord's bass is one of its own notes. */
export function inversionOf({ chord: { root, quality, bass } }: Link): number | undefined {
  const above = pitchClassOf(chromaOf(bass ?? root) - chromaOf(root));
  const own = degreesOf(quality).find((degree) => pitchClassOf(semitonesOf(degree)) === above);
  return own === undefined ? undefined : fifthsOf(spellDegree('C', own));
}

/** Of a bass note from outside the chord. */
export function degreeOfBass({ chord: { root, bass } }: Link, key: Key): number {
  return degreeFrom(FLAT_TWO, chromaOf(bass ?? root) - chromaOf(key.tonic));
}
