import type { Reach } from '../hands/reach';
import { chromaOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { cheapestLoop, type Stop } from './cheapestLoop';
import type { Placing } from './placings';
import type { VoicingStyle } from './shapes';

export interface VoicingChoice {
  readonly style: VoicingStyle;
  /** The first chord's form. Without it, whichever leads best. */
  readonly startOn?: 'A' | 'B';
  /** A ninth, unless it is given. */
  readonly reach?: Reach;
}

/** The ways that one chord may be played. Never empty. */
export type Options = readonly Placing[];

/** Up to a major third, the top voice still sings. Beyond it, two small leaps are better than one large one. */
const WIDEST_STEP = 4;
const COST_OF_LEAP = 1;
const COST_OF_LEAP_AT_REPEAT = 6;
/** Both hands together carry the harmony, so a new root should be heard in them. */
const COST_OF_STANDING_STILL = 10;
/** A hand that has to shift does so between progressions, and not inside a ii-V-I. */
const WEIGHT_OF_FALLING_FIFTH = 1.5;

/** Semitones moved, summed over the voices. Where a voice comes or goes, each is matched to its nearest. */
export function movement(from: readonly number[], to: readonly number[]): number {
  const more = from.length > to.length ? from : to;
  const fewer = more === from ? to : from;
  let total = 0;
  for (let voice = 0; voice < more.length; voice += 1) {
    const note = more[voice] as number;
    let nearest = Infinity;
    if (more.length === fewer.length) nearest = Math.abs(note - (fewer[voice] as number));
    else for (const other of fewer) nearest = Math.min(nearest, Math.abs(note - other));
    total += nearest;
  }
  return total;
}

/** The movement, and more for a leap in the top voice or in the lowest. A root may move by a fifth, except at the repeat. */
export function costOfChange(
  { notes: from, chord: left, melody: before }: Placing,
  { notes: to, shape, chord, melody }: Placing,
  isRepeat = false,
): number {
  // The melody goes where it likes.
  const top =
    before && melody ? 0 : Math.abs((from[from.length - 1] as number) - (to[to.length - 1] as number));
  const bottom = Math.abs((from[0] as number) - (to[0] as number));
  const isBassLine = shape.degrees[0] === '1' && bottom <= (isRepeat ? 6 : 7);
  const leap = Math.max(WIDEST_STEP, top, isBassLine ? 0 : bottom) - WIDEST_STEP;
  const moved = movement(from, to);
  const isUnheard = moved === 0 && shape.inLeft < to.length && left.root !== chord.root;
  return (
    moved +
    (isRepeat ? COST_OF_LEAP_AT_REPEAT : COST_OF_LEAP) * leap * leap +
    (isUnheard ? COST_OF_STANDING_STILL : 0)
  );
}

function stopAt(before: Options, options: Options, isRepeat: boolean): Stop {
  const rootOf = ([first]: Options): number => chromaOf((first as Placing).chord.root);
  const weight = pitchClassOf(rootOf(options) - rootOf(before)) === 5 ? WEIGHT_OF_FALLING_FIFTH : 1;
  const costs: number[] = [];
  for (const from of before)
    for (const to of options) costs.push(weight * costOfChange(from, to, isRepeat) + to.cost);
  return { count: options.length, costs };
}

/** One of each chord's options, so that the whole loop, from the last chord back to the first, costs least. */
export function leadVoices(loop: readonly Options[]): Placing[] {
  // Tunes repeat themselves, so each pair of chords is worked out once.
  const known = new Map<Options, Map<Options, Stop>>();
  const stops = loop.map((options, at) => {
    const before = loop.at(at - 1) as Options;
    if (at === 0) return stopAt(before, options, true);
    const into = known.get(options) ?? new Map<Options, Stop>();
    const stop = into.get(before) ?? stopAt(before, options, false);
    known.set(options, into.set(before, stop));
    return stop;
  });
  return cheapestLoop(stops).map((choice, at) => loop[at]?.[choice] as Placing);
}
