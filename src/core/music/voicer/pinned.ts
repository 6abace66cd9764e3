import { shareKeys } from '../hands/share';
import { ascending } from '../theory/notes';
import { type ChordInRole, degreesOfKeys } from './palette';
import { type Manner, type Placing, shapesOf } from './placings';
import { type Shape, VOICING_STYLES } from './shapes';
import { holds } from './stacking';

/** The shape that these keys make in any octave, looked for first in the style in use. */
function knownShape(placed: ChordInRole, own: Shape, { style, reach }: Manner): Shape | undefined {
  return [...new Set([style, ...VOICING_STYLES])]
    .flatMap((each) => shapesOf(placed, { style: each, reach }))
    .find(
      ({ degrees, heights }) =>
        heights.join() === own.heights.join() && holds(degrees.slice(0, 1), own.degrees[0] as string),
    );
}

/** The pianist's own keys, exactly. */
export function pinnedPlacing(placed: ChordInRole, keys: readonly number[], manner: Manner): Placing {
  const notes = ascending(new Set(keys));
  const heights = notes.map((note) => note - (notes[0] as number));
  const inLeft = shareKeys(notes, manner.reach);
  const own: Shape = { id: 'own', degrees: degreesOfKeys(placed, notes), heights, inLeft, cost: 0 };
  const known = knownShape(placed, own, manner);
  const isForBothHands = known && known.inLeft < notes.length;
  const shape = known
    ? { ...known, inLeft: isForBothHands ? shareKeys(notes, manner.reach, known.inLeft) : inLeft }
    : own;
  return { chord: placed.chord, shape, notes, cost: 0 };
}
