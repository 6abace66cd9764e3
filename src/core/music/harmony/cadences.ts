// The cadences that make the ear leave one key for another.
import { pitchClassOf } from '../theory/notes';
import { majorOn, minorOn } from './keys';
import { isDominantKind, isMajorKind, isMinorKind } from './kinds';
import { DOWN_A_FIFTH, DOWN_A_SEMITONE, isTwo, leap, type Link } from './motion';

/** Semitones above the tonic. */
const [II, FLAT_III, IV, V, FLAT_VI, FLAT_VII] = [2, 3, 5, 7, 8, 10];
const BARS_TO_SETTLE = 2;

interface Cadence {
  /** By its number. */
  readonly key: number;
  readonly one: Link;
  readonly hasTwo: boolean;
}

/** As A♭maj7 does in C E♭7 A♭maj7 D♭7 C. */
function turnsRound(one: Link): boolean {
  const { after } = one;
  return (
    isDominantKind(after.kind) &&
    leap(one, after) === DOWN_A_FIFTH &&
    leap(after, after.after) === DOWN_A_SEMITONE
  );
}

function cadenceOn(one: Link): Cadence | undefined {
  const five = one.before;
  if (!isDominantKind(five.kind) || leap(five, one) !== DOWN_A_FIFTH) return undefined;
  const hasTwo = isTwo(five.before);
  if (isMajorKind(one.kind)) {
    const settles = hasTwo || (one.chord.quality.seventh !== undefined && !turnsRound(one));
    return settles ? { key: majorOn(one.root), one, hasTwo } : undefined;
  }
  const isTonicMinor =
    isMinorKind(one.kind) && !isTwo(one) && (one.kind === 'm6' || one.bars >= BARS_TO_SETTLE);
  return hasTwo && isTonicMinor ? { key: minorOn(one.root), one, hasTwo } : undefined;
}

/** The one that this chord is the ii, the V or the I of. */
export function cadenceOf(link: Link): Cadence | undefined {
  if (isTwo(link)) return cadenceOn(link.after.after);
  return cadenceOn(isDominantKind(link.kind) ? link.after : link);
}

/** A key can make a cadence on one of its nearest chords, such as its IV, and not be left. */
export function staysIn(key: number, { key: goal, one, hasTwo }: Cadence): boolean {
  if (key === goal) return true;
  const degree = pitchClassOf(one.root - key);
  const isMinorKey = key >= 12;
  if (isMinorKind(one.kind)) return degree === (isMinorKey ? IV : II);
  if (isMinorKey) return degree === FLAT_VI || (!hasTwo && (degree === FLAT_III || degree === FLAT_VII));
  return degree === IV || (degree === V && one.kind === '');
}
