// Writes a chorus out in another key. Notes are places on the line of fifths until they are named.
import { type Chord, chordOf, chromaOf } from '../theory/chordSymbol';
import { fifthsOf, nameInFifths, ROUND_THE_CIRCLE } from '../theory/spelling';
import { degreeOfBass, degreeOfRoot, inversionOf } from './degrees';
import { isInKey, isInSignature, keyBeside, keyNumbered, majorOn, minorOn, numberOfKey } from './keys';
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
const DIATONIC_ROOTS = between('Cb', 'B#');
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

/** G♭ has its C♭maj7 and F♯ minor its E♯dim7, but a borrowed C♭m7 is written Bm7. */
function rootAlone(link: Link, degree: number, key: Key): number {
  const place = fifthsOf(key.tonic) + degree;
  const isMinor = link.chord.quality.third === 'b3';
  if (link.kind === 'dim' && degree === LEADING_NOTE) return within(place, SINGLE_ACCIDENTALS);
  if (!isInSignature(place, key)) return within(place, isMinor ? MINOR_ROOTS : MAJOR_ROOTS);
  const isDiatonic = isInSignature(place + (isMinor ? MINOR_THIRD : MAJOR_THIRD), key);
  return within(place, isDiatonic ? DIATONIC_ROOTS : PLAIN_NOTES);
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

/** A key as it was, and as it is after the move. */
interface Move {
  readonly from: Key;
  readonly to: Key;
}

/** In D♭ the minor is still written on D♭, and its iv on G♭, though there are no such signatures. */
function moveOf(local: Key, home: Move): Move {
  const tonic = chromaOf(local.tonic) + chromaOf(home.to.tonic) - chromaOf(home.from.tonic);
  const to = keyBeside((local.isMinor ? minorOn : majorOn)(tonic), home.to);
  const isParallel = chromaOf(to.tonic) === chromaOf(home.to.tonic);
  const isRenamed = isInKey(tonic, home.to) && !isInSignature(fifthsOf(to.tonic), home.to);
  return isRenamed && (local.isMinor || isParallel) ? home : { from: local, to };
}

function bassOf(link: Link, root: number, { from, to }: Move): number {
  const inversion = inversionOf(link);
  if (inversion !== undefined) return within(root + inversion, SINGLE_ACCIDENTALS);
  const place = fifthsOf(to.tonic) + degreeOfBass(link, from);
  return isInSignature(place, to) ? place : within(place, PLAIN_NOTES);
}

/** The chords of a chorus in another key of the same mode, each spelled as a degree of its local key. */
export function movedChords(chords: readonly TimedChord[], home: Move, beatsInBar: number): Chord[] {
  const links = linked(chords, beatsInBar);
  const locals = localKeys(links, numberOfKey(home.from));
  const moves = new Map([...new Set(locals)].map((key) => [key, moveOf(keyNumbered(key), home)]));
  const moveAt = ({ index }: Link): Move => moves.get(locals[index] as number) as Move;
  const rootOf = (link: Link): number => {
    if (opensTwoFive(link.before) && chromaOf(link.chord.root) === link.root) return rootOf(link.before) - 1;
    const { from, to } = moveAt(link);
    return (opensTwoFive(link) ? rootOfTwo : rootAlone)(link, degreeOfRoot(link, from), to);
  };
  return links.map((link) => {
    const root = rootOf(link);
    const { quality, bass } = link.chord;
    return chordOf(nameInFifths(root), quality, bass && nameInFifths(bassOf(link, root, moveAt(link))));
  });
}
