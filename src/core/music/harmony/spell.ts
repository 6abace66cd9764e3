// Writes a chorus out in another key. Notes are places on the line of fifths until they are named.
import { type Chord, chordOf, chromaOf } from '../theory/chordSymbol';
import { fifthsOf, nameInFifths, ROUND_THE_CIRCLE } from '../theory/spelling';
import { degreeOfBass, degreeOfRoot, inversionOf } from './degrees';
import { keyBeside, keyNumbered, numberOfKey, signatureOf } from './keys';
import { localKeys } from './localKeys';
import { DOWN_A_FIFTH, isTwo, leap, type Link, linked } from './motion';
import type { Key, TimedChord } from './types';

interface Range {
  readonly flattest: number;
  readonly sharpest: number;
}

const between = (flattest: string, sharpest: string): Range => ({
  flattest: fifthsOf(flattest),
  sharpest: fifthsOf(sharpest),
});

const SINGLE_ACCIDENTALS = between('Fb', 'B#');
/** With no accidental on a white key. */
const PLAIN_NOTES = between('Gb', 'A#');
/** The roots that charts give to chords from outside the key. */
const MAJOR_ROOTS = between('Gb', 'G#');
const MINOR_ROOTS = between('Db', 'A#');
const LEADING_NOTE = 5;
/** In fifths above the root. */
const MAJOR_THIRD = 4;
const MINOR_THIRD = -3;

function within(place: number, { flattest, sharpest }: Range): number {
  if (place < flattest) return place + ROUND_THE_CIRCLE;
  return place > sharpest ? place - ROUND_THE_CIRCLE : place;
}

function isInSignature(place: number, key: Key): boolean {
  const fromMajorTonic = place - signatureOf(key);
  return fromMajorTonic >= -1 && fromMajorTonic <= LEADING_NOTE;
}

/** G♭ has its C♭maj7 and F♯ minor its E♯dim7, but a borrowed C♭m7 is written Bm7. */
function rootAlone(link: Link, degree: number, key: Key): number {
  const place = fifthsOf(key.tonic) + degree;
  const isMinor = link.chord.quality.third === 'b3';
  if (link.kind === 'dim' && degree === LEADING_NOTE) return within(place, SINGLE_ACCIDENTALS);
  if (!isInSignature(place, key)) return within(place, isMinor ? MINOR_ROOTS : MAJOR_ROOTS);
  return isInSignature(place + (isMinor ? MINOR_THIRD : MAJOR_THIRD), key)
    ? place
    : within(place, PLAIN_NOTES);
}

/** The ii of a ii-V, which is spelled a fifth above its V whichever of them has to give way. */
function rootOfTwo(two: Link, degree: number, key: Key): number {
  const five = fifthsOf(key.tonic) + degree - 1;
  const followsFive = isInSignature(five, key) && within(five, PLAIN_NOTES) === five;
  return followsFive ? five + 1 : rootAlone(two, degree, key);
}

/** As both are written, so not Dm7 to F/G. */
const opensTwoFive = (link: Link): boolean =>
  isTwo(link) &&
  leap(link, link.after) === DOWN_A_FIFTH &&
  chromaOf(link.after.chord.root) === link.after.root;

/** The chords of a chorus in another key of the same mode, each spelled as a degree of its local key. */
export function spelledIn(to: Key, chords: readonly TimedChord[], from: Key, beatsInBar: number): Chord[] {
  const links = linked(chords, beatsInBar);
  const locals = localKeys(links, numberOfKey(from)).map(keyNumbered);
  const moved = (key: Key): Key => {
    const tonic = (chromaOf(key.tonic) + chromaOf(to.tonic) - chromaOf(from.tonic) + 12) % 12;
    return keyBeside(tonic + (key.isMinor ? 12 : 0), to);
  };
  const keys = new Map([...new Set(locals)].map((key) => [key, moved(key)]));
  const rootOf = (link: Link): number => {
    const { before } = link;
    if (opensTwoFive(before) && chromaOf(link.chord.root) === link.root) return rootOf(before) - 1;
    const local = locals[link.index] as Key;
    const spell = opensTwoFive(link) ? rootOfTwo : rootAlone;
    return spell(link, degreeOfRoot(link, local), keys.get(local) as Key);
  };
  const bassOf = (link: Link, root: number): number => {
    const inversion = inversionOf(link);
    if (inversion !== undefined) return within(root + inversion, SINGLE_ACCIDENTALS);
    const local = locals[link.index] as Key;
    const key = keys.get(local) as Key;
    const place = fifthsOf(key.tonic) + degreeOfBass(link, local);
    return isInSignature(place, key) ? place : within(place, PLAIN_NOTES);
  };
  return links.map((link) => {
    const root = rootOf(link);
    const { quality, bass } = link.chord;
    return chordOf(nameInFifths(root), quality, bass && nameInFifths(bassOf(link, root)));
  });
}
