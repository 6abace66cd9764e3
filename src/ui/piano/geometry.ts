import { HIGHEST_KEY, LOWEST_KEY, pitchClassOf } from '@/core/music/theory/notes';

/** Lengths are in white keys, from the left end of the keyboard. */
export interface Key {
  readonly note: number;
  readonly isBlack: boolean;
  readonly left: number;
  readonly width: number;
}

export interface KeyWindow {
  readonly first: number;
  readonly whites: number;
}

export const WHITE_KEYS = 52;
export const WHOLE_KEYBOARD: KeyWindow = { first: 0, whites: WHITE_KEYS };
export const BLACK_LENGTH = 0.62;
const BLACK_WIDTH = 0.58;
const TWO_OCTAVES = 15;
/** As on a real piano, black keys lean away from the middle of their group. */
const BLACK_LEAN: Readonly<Record<number, number>> = { 1: -0.1, 3: 0.1, 6: -0.14, 8: 0, 10: 0.14 };
/** C3, F3, F2, C4 and C2: windows that every chord shares say nothing about this one. */
const USUAL_FIRSTS = [16, 19, 12, 23, 9];

function layOutKeys(): Key[] {
  const keys: Key[] = [];
  for (let note = LOWEST_KEY, whites = 0; note <= HIGHEST_KEY; note += 1) {
    const lean = BLACK_LEAN[pitchClassOf(note)];
    if (lean === undefined) keys.push({ note, isBlack: false, left: whites++, width: 1 });
    else keys.push({ note, isBlack: true, left: whites + lean - BLACK_WIDTH / 2, width: BLACK_WIDTH });
  }
  return keys;
}

/** Black keys last, so that they are drawn on top. */
export const KEYS: readonly Key[] = layOutKeys().sort((a, b) => Number(a.isBlack) - Number(b.isBlack));

/** With the black keys that the window's edges cut through. */
export function keysIn({ first, whites }: KeyWindow): Key[] {
  return KEYS.filter(({ left, width }) => left + width > first && left < first + whites);
}

type Share = `${number}%`;

/** As shares of the whole keyboard. */
export function placeOf({ left, width, isBlack }: Key): Record<'left' | 'width' | 'height', Share> {
  return {
    left: `${(left / WHITE_KEYS) * 100}%`,
    width: `${(width / WHITE_KEYS) * 100}%`,
    height: `${isBlack ? BLACK_LENGTH * 100 : 100}%`,
  };
}

/** `depth` runs from 0 at the back of the keys to 1 at the front. */
export function keyAt(x: number, depth: number): number | undefined {
  return KEYS.findLast(
    ({ isBlack, left, width }) => x >= left && x < left + width && (!isBlack || depth < BLACK_LENGTH),
  )?.note;
}

/** With no notes, `low` is infinitely high and `high` infinitely low, so that they ask for no room. */
function spanOf(notes: readonly number[]): { low: number; high: number } {
  const keys = KEYS.filter((key) => notes.includes(key.note));
  return {
    low: Math.floor(Math.min(...keys.map((key) => key.left))),
    high: Math.ceil(Math.max(...keys.map((key) => key.left + key.width))),
  };
}

export function widenedTo(notes: readonly number[], window: KeyWindow): KeyWindow {
  const { low, high } = spanOf(notes);
  const first = Math.min(window.first, low);
  return { first, whites: Math.max(window.first + window.whites, high) - first };
}

/** Moves as little as it takes. */
export function slidTo(notes: readonly number[], { first, whites }: KeyWindow): KeyWindow {
  const { low, high } = spanOf(notes);
  return { first: Math.min(low, Math.max(first, high - whites)), whites };
}

/** Two octaves that hold the notes, or as few more keys as it takes. */
export function windowFor(notes: readonly number[]): KeyWindow {
  const { low, high } = spanOf(notes);
  const usual = USUAL_FIRSTS.find((first) => first <= low && high <= first + TWO_OCTAVES);
  const whites = Math.max(TWO_OCTAVES, high - low + 2);
  return usual === undefined
    ? { first: low - Math.floor((whites - high + low) / 2), whites }
    : { first: usual, whites: TWO_OCTAVES };
}
