import { HIGHEST_HEARD, LOWEST_HEARD } from '@/core/input/hearing/keys';
import { ascending, pitchClassOf } from '@/core/music/theory/notes';

import type { Chance } from '../chance';
import { NEAR_MISSES, someVoicing, withSlip } from '../chords';

/** In semitones above the root. */
const HARMONIES = [
  [0, 4, 7],
  [0, 4, 7],
  [0, 3, 7],
  [0, 3, 7],
  [0, 3, 6],
  [0, 5, 7],
  [0, 4, 7, 10],
  [0, 4, 7, 10],
  [0, 3, 7, 10],
  [0, 4, 7, 11],
  [0, 3, 6, 10],
  [0, 3, 6, 9],
  [0, 2, 4, 9, 10],
  [0, 2, 3, 5, 7, 10],
  [0, 1, 3, 4, 8, 10],
];

const whole = (chance: Chance, low: number, high: number): number =>
  Math.floor(chance.between(low, high + 1));

/** A bass note under any of the harmony's notes, doubled or not. */
function twoHanded(chance: Chance): number[] {
  const [harmony, root] = [chance.oneOf(HARMONIES), whole(chance, 0, 11)];
  const bass = whole(chance, LOWEST_HEARD, 62);
  const reach = whole(chance, 12, bass < 50 ? 42 : 28);
  const keys = Array.from({ length: reach }, (_, step) => bass + step).filter((key) =>
    harmony.includes(pitchClassOf(key - root)),
  );
  const lowest = keys[0] as number;
  const clear = keys.filter((key) => key > 52 || key - lowest > 6 || key === lowest);
  return [lowest, ...Array.from({ length: whole(chance, 2, 7) }, () => chance.oneOf(clear))];
}

/** Of any shape, so that the networks learn notes and not chords. */
function cluster(chance: Chance, most: number): number[] {
  const [lowest, span] = [chance.between(LOWEST_HEARD, 86), chance.between(6, 34)];
  return Array.from({ length: whole(chance, 1, most) }, () => Math.round(lowest + chance.between(0, span)));
}

function someChord(last: readonly number[], chance: Chance): readonly number[] {
  const kind = chance.random();
  if (kind < 0.08) return last;
  if (kind < 0.24) return last.map((note) => note + chance.oneOf([0, 0, 0, -1, -2, 1, 2]));
  if (kind < 0.34) return someVoicing(chance);
  if (kind < 0.46) return withSlip(someVoicing(chance), chance.oneOf(NEAR_MISSES), chance);
  if (kind < 0.56) return withSlip(someVoicing(chance), 'doubled', chance);
  if (kind < 0.84) return twoHanded(chance);
  return cluster(chance, kind < 0.92 ? 7 : 2);
}

/** What a pianist might play after `last`: the same again, a step away, a card, a slip or something else. */
export function nextChord(last: readonly number[], chance: Chance): number[] {
  const notes = ascending(new Set(someChord(last, chance))).filter(
    (note) => note >= LOWEST_HEARD && note <= HIGHEST_HEARD,
  );
  return notes.length > 0 ? notes : nextChord(last, chance);
}
