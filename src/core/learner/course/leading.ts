// A card has one octave of its own. Played in a row, cards are moved so that their voices lead.
import { depthOfMud } from '@/core/music/theory/register';
import { cheapestLoop } from '@/core/music/voicer/cheapestLoop';

const SHIFTS = [0, -12, 12];
/** In semitones of movement: what it costs to leave a shape's own octave. */
const COST_OF_SHIFT = 1;

type Notes = readonly number[];

const topOf = (notes: Notes): number => notes.at(-1) ?? 0;

/** Each chord in the octave that moves the top voice least, round and round, and makes no mud. */
export function led(chords: readonly Notes[]): Notes[] {
  const options = chords.map((notes) =>
    SHIFTS.map((shift) => ({ shift, notes: notes.map((note) => note + shift) })).filter(
      (option) => option.shift === 0 || depthOfMud(option.notes) === 0,
    ),
  );
  const stops = options.map((here, at) => ({
    count: here.length,
    costs: (options.at(at - 1) ?? []).flatMap((from) =>
      here.map((to) => Math.abs(topOf(to.notes) - topOf(from.notes)) + (to.shift ? COST_OF_SHIFT : 0)),
    ),
  }));
  return cheapestLoop(stops).map((choice, at) => options[at]?.[choice]?.notes ?? []);
}
