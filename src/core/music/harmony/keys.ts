import { type Chord, chromaOf } from '../theory/chordSymbol';
import { KEY_NAMES, type NoteName, pitchClassOf, withMusicSigns } from '../theory/notes';
import { fifthsOf, nameInFifths, ROUND_THE_CIRCLE } from '../theory/spelling';
import type { Key } from './types';

/** The searches number the keys: the major ones by their tonics from 0, and the minor ones from 12. */
export const KEY_COUNT = 24;

const MINOR_TONICS = 'C C# D Eb E F F# G G# A Bb B'.split(' ');
const MOST_ACCIDENTALS = 7;
const MAJOR_SCALE = [0, 2, 4, 5, 7, 9, 11];
const MINOR_SCALE = [0, 2, 3, 5, 7, 8, 10];

const known = new Map<string, Key>();

function keyOf(tonic: NoteName, isMinor: boolean): Key {
  const symbol = keySymbol({ tonic, isMinor });
  const key = known.get(symbol) ?? { tonic, isMinor };
  known.set(symbol, key);
  return key;
}

/** The key on a pitch class, by its usual name: D♭ major, but C♯ minor. */
export function keyOn(tonic: number, isMinor: boolean): Key {
  return keyOf((isMinor ? MINOR_TONICS : KEY_NAMES)[pitchClassOf(tonic)] as NoteName, isMinor);
}

/** Sharps count up from 0, and flats down. */
export const signatureOf = ({ tonic, isMinor }: Key): number => fifthsOf(tonic) - (isMinor ? 3 : 0);

/** Keeps the tonic's spelling, unless there is no such key signature, as for G♭ minor. */
export function keyNamed(tonic: NoteName, isMinor: boolean): Key {
  const exists = Math.abs(signatureOf({ tonic, isMinor })) <= MOST_ACCIDENTALS;
  return exists ? keyOf(tonic, isMinor) : keyOn(chromaOf(tonic), isMinor);
}

export const majorOn = (root: number): number => pitchClassOf(root);
export const minorOn = (root: number): number => 12 + pitchClassOf(root);

export const keyNumbered = (key: number): Key => keyOn(key, key >= 12);

/** The name of a key that is nearest to a signature. */
function nameNear(key: number, signature: number): Key {
  const usual = keyNumbered(key);
  const own = signatureOf(usual);
  const other = own - ROUND_THE_CIRCLE * Math.sign(own);
  const isBetter =
    Math.abs(other) <= MOST_ACCIDENTALS && Math.abs(other - signature) < Math.abs(own - signature);
  return isBetter ? keyOf(nameInFifths(fifthsOf(usual.tonic) + other - own), usual.isMinor) : usual;
}

/** What a key is called in a tune whose home is `home`: F♯ in D, but G♭ in B♭. */
export function keyBeside(key: number, home: Key): Key {
  if (key === numberOfKey(home)) return home;
  const near = nameNear(key, signatureOf(home));
  const isEasy = Math.abs(signatureOf(near)) < MOST_ACCIDENTALS || isInSignature(fifthsOf(near.tonic), home);
  return isEasy ? near : keyNumbered(key);
}

/** F♯ or G♭, as these chords are written. */
export function keyAsSpelled(key: number, chords: readonly { readonly chord: Chord }[]): Key {
  const usual = keyNumbered(key);
  const hasOneName = Math.abs(signatureOf(usual)) < ROUND_THE_CIRCLE - MOST_ACCIDENTALS;
  if (hasOneName || chords.length === 0) return usual;
  const middle = chords.reduce((sum, { chord }) => sum + fifthsOf(chord.root), 0) / chords.length;
  // The roots of a key lie around its ii, two fifths above the major tonic.
  return nameNear(key, middle - 2);
}

export const numberOfKey = ({ tonic, isMinor }: Key): number => chromaOf(tonic) + (isMinor ? 12 : 0);

/** `Eb` or `F#m`. */
export const keySymbol = ({ tonic, isMinor }: Key): string => (isMinor ? `${tonic}m` : tonic);

/** "E♭" or "F♯ minor". */
export const keyInWords = ({ tonic, isMinor }: Key): string =>
  withMusicSigns(tonic) + (isMinor ? ' minor' : '');

/** Whether the key signature has this note. */
export function isInKey(pitch: number, { tonic, isMinor }: Key): boolean {
  return (isMinor ? MINOR_SCALE : MAJOR_SCALE).includes(pitchClassOf(pitch - chromaOf(tonic)));
}

/** Whether it has the note under this very name, given as a place on the line of fifths. */
export function isInSignature(place: number, key: Key): boolean {
  const fromMajorTonic = place - signatureOf(key);
  return fromMajorTonic >= -1 && fromMajorTonic <= 5;
}
