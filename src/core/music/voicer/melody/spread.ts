// Spreading a chord between its bass and a melody note. The search goes down from the melody, and gives up a branch
// as soon as it sounds worse than what has been found.
import { REACHES, type Reach } from '../../hands/reach';
import { pitchClassOf } from '../../theory/notes';
import { lowestFor } from '../../theory/register';
import type { InnerNote } from './innerNotes';

export interface Frame {
  /** Pitch classes. */
  readonly root: number;
  readonly bass: number;
  /** A key. */
  readonly top: number;
  /** The lowest key that the melody goes on to, if that is under the top. */
  readonly floor?: number;
  readonly inner: readonly InnerNote[];
  readonly reach: Reach;
}

export interface Spread {
  /** From the bass up. */
  readonly keys: readonly number[];
  /** Those between the bass and the top, in the same order. */
  readonly inner: readonly InnerNote[];
  readonly inLeft: number;
  /** In semitones of movement. */
  readonly cost: number;
}

const OCTAVE = 12;
const MINOR_NINTH = 13;
const TWELFTH = 19;
const FINGERS = 5;
/** From C2 to D4, and best near B♭2. Above F3 it is thin, unless the melody is far higher still. */
const BASS = { lowest: 36, highest: 62, middle: 46, thin: 53, underTop: 21 };
const LOWEST_INNER = 45;
/** A tension below G3 is heard as a wrong bass note. */
const LOWEST_TENSION = 55;
const MOST_INNER = 4;

/** By semitones. The melody stands clear by a 3rd or a 4th, the middle is even, and the bass has room. */
const COST_UNDER_TOP = [0, 40, 2.5, 0, 0, 0, 0.3, 0.6, 1.5, 1.5, 3, 4, 4];
const COST_BETWEEN = [0, 2.5, 1, 0, 0, 0, 0, 0.3, 1, 1, 2.5, 3.5, 4];
const COST_OVER_BASS = [0, 40, 9, 1.5, 1.5, 3, 2, 0.9, 0.9, 0.3, 0, 0, 2, 7, 4, 0.5, 0.5, 3, 3, 3];
const COST_OF_GULF = 0.3;
const COST_OF_MINOR_NINTH = 14;
const COST_OF_MINOR_NINTH_TO_TOP = 24;
const COST_OF_TWO_SECONDS = 5;
const COST_OF_LOW_TENSION = 1.2;
const COST_OF_TENSION_ON_BASS = 4;
const COST_OF_BASS_DRIFT = 0.02;
const COST_OF_HIGH_BASS = 0.5;
/** For each inner note that the melody goes on to land on, or to pass beneath. */
const COST_OF_MEETING = 2;
const COST_OF_COVERING = 3;
const COST_OF_THINNESS = 3;
const COST_OF_THICKNESS = 1.5;
const COST_OF_STRETCH = 0.7;
const COST_OF_RIGHT_PAST_OCTAVE = 3;
/** More than an octave between two upper voices, or a 12th over the bass, parts the chord in two. */
const COST_OF_HOLE = 3;
/** By the number of keys in each hand. */
const COST_IN_LEFT = [0, 1.5, 0, 0.7, 3, 6];
const COST_IN_RIGHT = [0, 1.5, 0.6, 0, 0.5, 3];
/** The right hand has a tune to play, so it likes to be under an octave. */
const EASY_SPANS = { left: 12, right: 10 };
/** A spread that costs this much more than the best would never be chosen. */
const WIDEST_CHOICE = 4.5;
const MOST_CHOICES = 6;

const costOfGap = (costs: readonly number[], gap: number): number =>
  costs[gap] ?? (costs.at(-1) as number) + 1 + COST_OF_GULF * (gap - costs.length);

/** Four notes under a low melody, and five from E4 up. */
const innerWanted = (top: number): number => (top < 64 ? 2 : 3);

/** The easiest way for two hands to hold `falling` over `bass`. It costs Infinity if they cannot. */
function sharing(bass: number, falling: readonly number[], reach: number): { inLeft: number; cost: number } {
  const best = { inLeft: 0, cost: Infinity };
  for (let inRight = 1; inRight <= Math.min(FINGERS, falling.length); inRight += 1) {
    const inLeft = falling.length + 1 - inRight;
    const right = (falling[0] as number) - (falling[inRight - 1] as number);
    const left = (falling[inRight] ?? bass) - bass;
    if (inLeft > FINGERS || left > reach || right > reach) continue;
    const stretch = Math.max(0, left - EASY_SPANS.left) / 2 + Math.max(0, right - EASY_SPANS.right);
    const cost =
      (COST_IN_LEFT[inLeft] as number) +
      (COST_IN_RIGHT[inRight] as number) +
      COST_OF_STRETCH * stretch +
      (right > OCTAVE ? COST_OF_RIGHT_PAST_OCTAVE : 0);
    if (cost >= best.cost) continue;
    best.inLeft = inLeft;
    best.cost = cost;
  }
  return best;
}

/** What it costs to put `note` on `key`, under the keys so far. */
function costUnder(falling: readonly number[], note: InnerNote, key: number): number {
  const above = falling[falling.length - 1] as number;
  let cost = note.cost + costOfGap(falling.length === 1 ? COST_UNDER_TOP : COST_BETWEEN, above - key);
  if (above - key > OCTAVE) cost += COST_OF_HOLE;
  if ((falling[falling.length - 2] ?? Infinity) - key <= 4) cost += COST_OF_TWO_SECONDS;
  if (note.isTension && key < LOWEST_TENSION) cost += COST_OF_LOW_TENSION * (LOWEST_TENSION - key);
  const clash = falling.indexOf(key + MINOR_NINTH);
  if (clash >= 0) cost += clash === 0 ? COST_OF_MINOR_NINTH_TO_TOP : COST_OF_MINOR_NINTH;
  return cost;
}

/** The best first. There is none if the melody is too low to have the chord under it. */
export function spreadsIn({ root, bass, top, floor = top, inner, reach }: Frame): Spread[] {
  const found: Spread[] = [];
  const falling = [top];
  const chosen: InnerNote[] = [];
  const wanted = innerWanted(top);
  const most = Math.max(MOST_INNER, inner.filter(({ worth }) => worth > COST_OF_MINOR_NINTH).length);
  const lowestBass = BASS.lowest + pitchClassOf(bass - BASS.lowest);
  let limit = Infinity;

  function standOnBass(soFar: number): void {
    const lowest = falling[falling.length - 1] as number;
    for (let key = lowestBass; key < lowest && key <= BASS.highest; key += OCTAVE) {
      if (key < lowestFor(lowest - key)) continue;
      let cost =
        soFar + costOfGap(COST_OVER_BASS, lowest - key) + COST_OF_BASS_DRIFT * (key - BASS.middle) ** 2;
      cost += COST_OF_HIGH_BASS * Math.max(0, key - Math.max(BASS.thin, top - BASS.underTop));
      if (lowest - key > TWELFTH) cost += COST_OF_HOLE;
      if (chosen[chosen.length - 1]?.isTension) cost += COST_OF_TENSION_ON_BASS;
      if (bass !== root && falling.includes(key + MINOR_NINTH)) cost += COST_OF_TWO_SECONDS;
      if (cost > limit) continue;
      const hands = sharing(key, falling, REACHES[reach]);
      cost += hands.cost;
      if (cost > limit || cost === Infinity) continue;
      const keys = [...falling, key].reverse();
      found.push({ keys, inner: [...chosen].reverse(), inLeft: hands.inLeft, cost });
      limit = Math.min(limit, cost + WIDEST_CHOICE);
    }
  }

  /** `used` has a bit for each of `inner`. */
  function descend(used: number, soFar: number): void {
    const above = falling[falling.length - 1] as number;
    let missed = 0;
    let owed = 0;
    for (let at = 0; at < inner.length; at += 1) {
      const { worth } = inner[at] as InnerNote;
      if (used & (1 << at)) continue;
      missed += worth;
      if (worth > limit) owed += 1;
    }
    const spare = chosen.length - wanted;
    const whole = soFar + missed + (spare < 0 ? spare * spare * COST_OF_THINNESS : 0);
    if (whole <= limit && whole < Infinity) standOnBass(whole);
    const room = most - chosen.length;
    if (room === 0 || owed > room) return;
    const base = soFar + (spare >= 0 ? COST_OF_THICKNESS : 0);
    for (let at = 0; at < inner.length; at += 1) {
      const note = inner[at] as InnerNote;
      if (used & (1 << at) || (owed === room && note.worth <= limit)) continue;
      const nearest = above - (pitchClassOf(above - root - note.step) || OCTAVE);
      for (let key = nearest; key >= LOWEST_INNER; key -= OCTAVE) {
        if (key < lowestFor(above - key)) continue;
        const inTheWay = key > floor ? COST_OF_COVERING : key === floor ? COST_OF_MEETING : 0;
        const cost = base + inTheWay + costUnder(falling, note, key);
        if (cost > limit) continue;
        falling.push(key);
        chosen.push(note);
        descend(used | (1 << at), cost);
        falling.pop();
        chosen.pop();
      }
    }
  }

  descend(0, 0);
  return found
    .filter(({ cost }) => cost <= limit)
    .sort((a, b) => a.cost - b.cost)
    .slice(0, MOST_CHOICES);
}
