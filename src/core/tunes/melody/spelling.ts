import type { NoteName } from '@/core/music/theory/notes';
import { nameAt, nameInFifths } from '@/core/music/theory/spelling';

/** Places on the line of fifths. */
export type Names = readonly [flattest: number, sharpest: number];

/** F♭ to B♯. */
export const SINGLE_ACCIDENTALS: Names = [-8, 12];
/** G♭ to A♯. */
export const NONE_ON_WHITE_KEYS: Names = [-6, 10];

const known = new Map<string, NoteName>();

/** A key's name with its octave: the one at this place on the line of fifths, or else the nearest among `names`. */
export function nameOfNote(
  midi: number,
  fifths: number,
  [flattest, sharpest] = SINGLE_ACCIDENTALS,
): NoteName {
  const turns =
    Math.max(0, Math.ceil((flattest - fifths) / 12)) - Math.max(0, Math.ceil((fifths - sharpest) / 12));
  const place = fifths + 12 * turns;
  const name = known.get(`${midi} ${place}`) ?? nameAt(nameInFifths(place), midi);
  known.set(`${midi} ${place}`, name);
  return name;
}
