// Chords that are played a part at a time. The pedal that holds them together sends nothing that the app hears.
import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { ascending, MIDDLE_C, pitchClassOf } from '@/core/music/theory/notes';
import { gradeOf } from '../judges/goodVoicing';
import { isInBass, LOWEST_MELODY, type ReadStrike } from './readings';
import type { PlacedStrike, Slot } from './slots';
import { byPitch, keysIn } from './strikes';

type Parts = readonly PlacedStrike[];

const OCTAVE = 12;
/** In beats, with room for loose time. */
const LONGEST_WAIT = 1.4;
/** Whatever lies wholly above E4, or within a 4th, is a line. */
const HIGHEST_BOTTOM = 64;
const NARROWEST = 6;

const keysOf = ({ strike }: PlacedStrike): number[] => keysIn(strike.struck);
const isSingle = (part: PlacedStrike): boolean => part.strike.struck.length === 1;

/** 1 if the later part lies just above the earlier, -1 if just below, and otherwise 0. */
function wayBetween(earlier: PlacedStrike, later: PlacedStrike): number {
  const liesOver = (upper: PlacedStrike, lower: PlacedStrike): boolean => {
    const top = Math.max(...keysOf(lower));
    const gap = Math.min(...keysOf(upper)) - top;
    return gap > 0 && (gap <= OCTAVE || (isInBass(top) && gap <= 2 * OCTAVE));
  };
  return Number(liesOver(later, earlier)) - Number(liesOver(earlier, later));
}

function carriesOn(parts: Parts, next: PlacedStrike): boolean {
  const [first, second = next] = parts as [PlacedStrike, PlacedStrike?];
  const last = parts.at(-1) as PlacedStrike;
  const isMelody = isSingle(next) && !isSingle(last) && Math.min(...keysOf(next)) >= LOWEST_MELODY;
  const way = wayBetween(last, next);
  const isInTime = next.own === last.own && next.beat - last.beat <= LONGEST_WAIT;
  return isInTime && !isMelody && way !== 0 && way === wayBetween(first, second);
}

/** Strikes that climb or fall through one chord of the chart. */
function sweepsIn(strikes: Parts): Parts[] {
  const sweeps: PlacedStrike[][] = [];
  for (const placed of strikes) {
    const sweep = sweeps.at(-1);
    if (sweep && carriesOn(sweep, placed)) sweep.push(placed);
    else sweeps.push([placed]);
  }
  return sweeps.filter((parts) => parts.length > 1);
}

/** One strike, timed by its first part. */
function gathered(parts: Parts, { change }: Slot): ReadStrike {
  const { strike } = parts[0] as PlacedStrike;
  const chord = keysIn(byPitch(parts.flatMap((part) => part.strike.struck)));
  const bass = chromaOf(change.chord.bass ?? change.chord.root);
  const overBass = chord.filter((key) => !isInBass(key) || pitchClassOf(key) !== bass);
  return { ...strike, chord, readings: [chord, overBass], isLone: false };
}

/** Two notes are a chord only if they are its guide tones. */
function liesLikeAChord(keys: readonly number[], { change }: Slot): boolean {
  const [bottom, top] = [keys[0], keys.at(-1)] as [number, number];
  const isFull = keys.length > 2 ? top - bottom >= NARROWEST : gradeOf(change, keys).grade === 'good';
  const isBassLine = keys.every(isInBass) && !change.notes.every(isInBass);
  return isFull && bottom <= HIGHEST_BOTTOM && !isBassLine;
}

/** It starts below middle C and is all that was played on its chord, so it is no stretch of a line. */
function isLeftHandArpeggio(parts: Parts, strikes: Parts): boolean {
  const isLow = parts.flatMap(keysOf).some((key) => key < MIDDLE_C);
  if (parts.length < 3 || !isLow || !parts.every(isSingle)) return false;
  return strikes.every((other) => other.own !== parts[0]?.own || parts.includes(other));
}

/** It would be right, if one key moved a half step to the 3rd or 7th that it lacks. */
function missesAGuideTone(keys: readonly number[], { judge, change: { chord } }: Slot): boolean {
  const { third, seventh } = chord.quality;
  const lacking = [third, seventh]
    .flatMap((degree) => (degree ? [pitchClassOfDegree(chord, degree)] : []))
    .filter((tone) => !keys.some((key) => pitchClassOf(key) === tone));
  const mends = (key: number, moved: number): boolean =>
    lacking.includes(pitchClassOf(moved)) &&
    judge.accepts(ascending(keys.map((each) => (each === key ? moved : each))));
  return keys.some((key) => mends(key, key - 1) || mends(key, key + 1));
}

/** Gives each broken chord to its slot, right or wrong, and returns the strikes that are thus accounted for. */
export function creditBrokenChords(strikes: Parts, right: ReadonlySet<PlacedStrike>): PlacedStrike[] {
  return sweepsIn(strikes).flatMap((parts) => {
    const slot = parts[0]?.own;
    if (!slot) return [];
    const strike = gathered(parts, slot);
    if (!liesLikeAChord(strike.chord, slot)) return [];
    const keys = strike.readings.find((reading) => slot.judge.accepts(reading));
    if (keys) {
      if (slot.answers.length === 0) slot.answers.push({ strike, keys });
      return parts.filter((part) => !right.has(part));
    }
    if (!isLeftHandArpeggio(parts, strikes) || !missesAGuideTone(strike.chord, slot)) return [];
    slot.slips.push(strike);
    return [...parts];
  });
}
