import { keysOf, type Voice, type Voicing } from '../theory/voicing';
import { type Reach, REACHES } from './reach';

const FINGERS = 5;
/** F4: a chord that one hand holds from higher up is the right hand's. */
const HIGHEST_LEFT_BOTTOM = 65;
/** Weighs a crowded hand against a stretched one, so that root and 7th go under a triad. */
const COST_OF_CROWDING = 8;

function spanOf(keys: readonly number[]): number {
  return (keys.at(-1) ?? 0) - (keys[0] ?? 0);
}

function sumOverHands(
  keys: readonly number[],
  inLeft: number,
  measure: (hand: readonly number[]) => number,
): number {
  return measure(keys.slice(0, inLeft)) + measure(keys.slice(inLeft));
}

/** 0 if the hands can hold `keys`, lowest first, with `inLeft` in the left. It grows steeply with what a hand lacks. */
export function overreach(keys: readonly number[], inLeft: number, reach: Reach): number {
  return sumOverHands(
    keys,
    inLeft,
    (hand) => (Math.max(0, spanOf(hand) - REACHES[reach]) + Math.max(0, hand.length - FINGERS)) ** 2,
  );
}

function effort(keys: readonly number[], inLeft: number): number {
  return sumOverHands(keys, inLeft, (hand) => spanOf(hand) ** 2 + COST_OF_CROWDING * hand.length ** 2);
}

/**
 * How many of `keys`, lowest first, the left hand plays: `wanted`, or the nearest number within reach.
 * With none wanted, one hand takes what it can hold, and two share the rest evenly.
 * Keys that no two hands can hold get the smallest stretch.
 */
export function shareKeys(keys: readonly number[], reach: Reach, wanted?: number): number {
  const first = wanted ?? ((keys[0] ?? 0) > HIGHEST_LEFT_BOTTOM ? 0 : keys.length);
  if (overreach(keys, first, reach) === 0) return first;
  const cost = (inLeft: number): number =>
    wanted === undefined ? effort(keys, inLeft) : Math.abs(inLeft - wanted);
  const splits = keys.map((_, inLeft) => inLeft).slice(1);
  splits.sort((a, b) => overreach(keys, a, reach) - overreach(keys, b, reach) || cost(a) - cost(b));
  return splits[0] ?? first;
}

export function countInLeft({ voices }: Pick<Voicing, 'voices'>): number {
  return voices.filter(({ hand }) => hand === 'L').length;
}

export function withHands(voices: readonly Voice[], inLeft: number): Voice[] {
  return voices.map((voice, index) => ({ ...voice, hand: index < inLeft ? 'L' : 'R' }));
}

/** The same notes, with as few passed to the other hand as keep both within reach. */
export function withinReach<Shared extends Pick<Voicing, 'voices'>>(voicing: Shared, reach: Reach): Shared {
  const wanted = countInLeft(voicing);
  const inLeft = shareKeys(keysOf(voicing), reach, wanted);
  if (inLeft === wanted) return voicing;
  return { ...voicing, voices: withHands(voicing.voices, inLeft) };
}

/** No sharing brings it within reach, so it is rolled from the bottom with the pedal down. */
export function mustBeRolled(voicing: Pick<Voicing, 'voices'>, reach: Reach): boolean {
  return overreach(keysOf(voicing), countInLeft(withinReach(voicing, reach)), reach) > 0;
}
