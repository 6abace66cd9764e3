// A melody may dwell on a note of the scale that no voicing would hold, such as the 4th of a major chord.
import { pitchClassOf } from '@/core/music/theory/notes';
import { gradeOf } from '../judges/goodVoicing';
import { scaleOf } from './approaches';
import { APART, LOWEST_MELODY } from './readings';
import type { PlacedStrike, Slot } from './slots';

const GUIDE_TONES = 2;
const WHOLE_STEP = 2;

/** It is too far from the others to be in their hand. */
function isInRightHand(top: number, under: readonly number[]): boolean {
  return top - (under.at(-1) ?? top) >= APART && (top >= LOWEST_MELODY || under.length === GUIDE_TONES);
}

function stepsOn(top: number, slot: Slot, following: PlacedStrike | undefined): boolean {
  const [key, other] = following?.own === slot ? following.strike.struck : [];
  return key !== undefined && !other && key.note !== top && Math.abs(key.note - top) <= WHOLE_STEP;
}

function chordUnder(keys: readonly number[], slot: Slot, following?: PlacedStrike): (readonly number[])[] {
  const [top = NaN, under] = [keys.at(-1), keys.slice(0, -1)];
  const isSung = isInRightHand(top, under) || stepsOn(top, slot, following);
  if (!isSung || slot.judge.accepts(keys) || !scaleOf(slot.change).includes(pitchClassOf(top))) return [];
  return gradeOf(slot.change, under).grade === 'good' ? [under] : [];
}

/** Each strike may also be read without such a note, if the chord under it is whole. */
export function withAvoidNotesSung(strikes: readonly PlacedStrike[]): PlacedStrike[] {
  return strikes.map((placed, at) => {
    const { strike, own, next } = placed;
    const chords = [own, next].flatMap((slot) =>
      slot && !slot.change.hasMelodyOnTop
        ? strike.readings.flatMap((keys) => chordUnder(keys, slot, strikes[at + 1]))
        : [],
    );
    return chords.length > 0
      ? { ...placed, strike: { ...strike, readings: [...strike.readings, ...chords] } }
      : placed;
  });
}
