import { exactVoicing } from '@/core/input/capture/judge';
import { CARDS } from '@/core/music/catalogue/cards';
import { HIGHEST_HEARD, LOWEST_HEARD } from '@/core/input/hearing/keys';
import { ascending, pitchClassOf } from '@/core/music/theory/notes';

import type { Chance } from './chance';

export const NEAR_MISSES = ['wrong', 'missing', 'extra', 'inverted'] as const;
export type Slip = (typeof NEAR_MISSES)[number] | 'doubled';

const isInRange = (notes: readonly number[]): boolean =>
  notes.every((note) => note >= LOWEST_HEARD + 2 && note <= HIGHEST_HEARD);

/** A card's voicing, mostly where it is written and sometimes an octave away. */
export function someVoicing(chance: Chance): number[] {
  const shift = chance.oneOf([0, 0, 0, 0, 12, 12, -12]);
  const notes = chance.oneOf(CARDS).targetNotes.map((note) => note + shift);
  return isInRange(notes) ? notes : someVoicing(chance);
}

export function withSlip(notes: readonly number[], slip: Slip, chance: Chance): number[] {
  const one = chance.oneOf(notes);
  const others = notes.filter((note) => note !== one);
  const [lowest, highest] = [Math.min(...notes), Math.max(...notes)];
  const stray = Math.round(chance.between(lowest - 4, highest + 4));
  const isNew = notes.every((note) => pitchClassOf(note - stray) !== 0);
  const slipped = {
    wrong: () => [...others, one + chance.oneOf([-2, -1, -1, 1, 1, 2])],
    missing: () => others,
    extra: () => (isNew ? [...notes, stray] : notes),
    inverted: () => [...others, one + chance.oneOf([-12, 12])],
    doubled: () => [...notes, one + chance.oneOf([-12, 12])],
  }[slip]();
  const played = ascending(new Set(slipped));
  const isAnother = isInRange(played) && !exactVoicing(notes).accepts(played);
  // Two notes over an octave apart can be turned over only by a longer move.
  const retry = slip === 'inverted' && chance.random() < 0.1 ? 'wrong' : slip;
  return isAnother ? played : withSlip(notes, retry, chance);
}
