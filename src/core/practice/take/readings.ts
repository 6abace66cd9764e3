// Tells the chords of a take from the lines over and under them.
import { byPitch, keysIn, lengthOf, type Strike } from './strikes';
import type { PlayedNote } from './tape';

/** A strike, with the chords that it may have been meant as. */
export interface ReadStrike extends Strike {
  /** The fullest first. */
  readonly readings: readonly (readonly number[])[];
  /** The keys that it is judged by if no reading is right. */
  readonly chord: readonly number[];
  /** When that chord is let go. */
  readonly until: number;
  /** It may be no more than a note of a line. */
  readonly isLone: boolean;
}

/** From C5 up is the right hand's ground, and under E3 the bass's. */
export const LOWEST_MELODY = 72;
const HIGHEST_BASS = 51;
const OCTAVE = 12;
const WIDEST_STEP = 7;
/** A note this far from a chord is not in the same hand. */
export const APART = 5;
/** The notes of a line come at least this often. */
export const LINE_BEATS = 2.2;
const STRIKES_IN_SIGHT = 4;
/** A key held this long into a chord is part of it. */
const HELD_THROUGH = 0.3;
/** Keys this many seconds apart do not go down, or come up, together. */
const SEPARATE = 0.08;

export const isInBass = (key: number): boolean => key <= HIGHEST_BASS;

/** As the keys of one hand's chord do. */
const endsWith = (key: PlayedNote, other: PlayedNote): boolean =>
  Math.abs(other.up - key.up) < SEPARATE && Math.abs(other.note - key.note) < OCTAVE;

function isSingleVoice({ struck }: Pick<Strike, 'struck'>): boolean {
  const [low, high, third] = keysIn(struck) as [number, number?, number?];
  if (high === undefined) return true;
  return third === undefined && (low >= LOWEST_MELODY || high - low === OCTAVE);
}

/** A finger that moves within a held chord comes up with the others. */
function isOfALine(strike: Strike): boolean {
  const [key] = strike.struck as [PlayedNote];
  return isSingleVoice(strike) && !strike.held.some((other) => endsWith(key, other));
}

/** A single key that changes a held chord, or joins one that is being built, and is no note of a line over it. */
function altersChord(key: PlayedNote, held: readonly PlayedNote[], chord: readonly PlayedNote[]): boolean {
  const givesWayBy = Math.min(key.down + HELD_THROUGH, key.up - SEPARATE);
  const lifted = chord.filter((each) => !held.includes(each) || each.up < givesWayBy);
  const isPartlyHeld = lifted.length > 0 && lifted.length < chord.length;
  const replaces = lifted.some((other) => Math.abs(other.note - key.note) <= APART);
  const joins = held.some((other) => endsWith(key, other));
  if (isPartlyHeld) return replaces || joins;
  const isComplete =
    lifted.length === 0 && chord.length > 0 && chord.every(({ down }) => key.down - down > SEPARATE);
  return !isComplete && joins && key.note < LOWEST_MELODY;
}

const isApart = (upper: number, lower: number): boolean => upper >= LOWEST_MELODY && upper - lower >= APART;

/** The same left hand, struck again and again under a moving top note. */
function movesOverOneChord(keys: readonly number[], nearby: readonly Strike[]): boolean {
  const under = `${keys.slice(0, -1)}`;
  const tops = [keys, ...nearby.map(({ struck }) => keysIn(struck))]
    .filter((others) => `${others.slice(0, -1)}` === under)
    .map((others) => others.at(-1));
  return keys.length > 2 && new Set(tops).size > 2;
}

/** How many notes at the top belong to a right-hand line. */
function linesOver({ struck }: Strike, nearby: readonly Strike[]): number {
  const keys = keysIn(struck);
  const [top, second, third] = [...keys].reverse();
  if (top === undefined || second === undefined) return 0;
  if (third === undefined && top - second < OCTAVE && !isApart(top, second)) return 0;
  const line = nearby.filter(isOfALine);
  const lineKeys = line.flatMap((other) => keysIn(other.struck));
  if (third !== undefined && isApart(second, third) && lineKeys.some((key) => key > third + APART)) return 2;
  if (top - second >= APART && movesOverOneChord(keys, nearby)) return 1;

  const topKey = struck.at(-1) as PlayedNote;
  const isBrief = struck.every((key) => key === topKey || lengthOf(key) > 2 * lengthOf(topKey));
  if (isApart(top, second)) return Number(isBrief || lineKeys.some((key) => key > second));
  // A line has one note at a time.
  const isUnderLine = line.some(({ held }) => held.includes(topKey));
  return Number(!isUnderLine && lineKeys.some((key) => key > second && Math.abs(key - top) <= WIDEST_STEP));
}

function hasBassUnder({ struck, held }: Strike, nearby: readonly Strike[]): boolean {
  const [bottom, second, ...rest] = struck;
  if (!bottom || !second || rest.length === 0 || !isInBass(bottom.note)) return false;
  if (held.some(({ note }) => note < bottom.note)) return false;
  if ([second, ...rest].every(({ down }) => down - bottom.down > SEPARATE)) return true;
  const walks = nearby.some((other) => isOfALine(other) && keysIn(other.struck).every(isInBass));
  return second.note - bottom.note >= APART && walks;
}

/** The struck keys: all, those under a line, and those that are over a bass as well. */
function partsOf(strike: Strike, nearby: readonly Strike[]): (readonly PlayedNote[])[] {
  const { struck } = strike;
  const over = isSingleVoice(strike) ? 0 : linesOver(strike, nearby);
  const underLine = struck.slice(0, struck.length - over);
  const hasBass = hasBassUnder({ ...strike, struck: underLine }, nearby);
  return [struck, underLine, underLine.slice(Number(hasBass))];
}

/** A melody more than an octave above is heard apart, and cannot supply what the chord lacks. */
function underFarMelody(keys: number[]): number[] {
  const from = keys.findLastIndex((key, at) => key >= LOWEST_MELODY && key - (keys[at - 1] ?? key) > OCTAVE);
  const above = keys.length - from;
  const isMelody = from > 0 && (above === 1 || (above === 2 && from > 2));
  return isMelody ? keys.slice(0, from) : keys;
}

/** Each set of keys is within the one before it, so those of one size are the same. */
function readingsOf(
  held: readonly (readonly PlayedNote[])[],
  struck: readonly (readonly PlayedNote[])[],
): number[][] {
  const ways = struck.filter(isSmaller);
  return held
    .filter(isSmaller)
    .flatMap((kept) => ways.map((own) => keysIn(byPitch([...kept, ...own]))))
    .map(underFarMelody);
}

function isSmaller(
  keys: readonly PlayedNote[],
  at: number,
  all: readonly (readonly PlayedNote[])[],
): boolean {
  return keys.length !== all[at - 1]?.length;
}

export function readStrikes(strikes: readonly Strike[], secondsPerBeat: number): ReadStrike[] {
  let chord: readonly PlayedNote[] = [];
  return strikes.map((strike, index): ReadStrike => {
    const { at, held } = strike;
    const nearby = strikes
      .slice(Math.max(0, index - STRIKES_IN_SIGHT), index + STRIKES_IN_SIGHT + 1)
      .filter((other) => other !== strike && Math.abs(other.at - at) <= LINE_BEATS * secondsPerBeat);
    const parts = partsOf(strike, nearby);
    const core = parts.at(-1) as readonly PlayedNote[];
    const [bottom, top] = [core[0], core.at(-1)] as [PlayedNote, PlayedNote];
    const until = Math.min(...core.map(({ up }) => up));
    const isLone = isSingleVoice({ struck: core }) && !(bottom === top && altersChord(top, held, chord));
    const isAmong = (key: PlayedNote): boolean =>
      (key.note > bottom.note && key.note < top.note) || core.some((own) => endsWith(own, key));
    const ofChord = held.filter((key) => chord.includes(key) || isAmong(key));
    // Older keys may count or not, unless they are held right through.
    const staying = ofChord.filter(({ up }) => up > at + HELD_THROUGH);
    const lasting = staying.filter(({ up }) => up > until - SEPARATE);
    const heard = byPitch([...(isLone ? held : ofChord), ...core]);
    if (!isLone) chord = heard;
    const readings = readingsOf([held, ofChord, staying, lasting], parts);
    return { ...strike, readings, chord: keysIn(heard), until, isLone };
  });
}
