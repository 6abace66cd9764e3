// Which pattern each bar has, and who plays it.
import { pickOne, seededRandom } from '@/core/basics/random';
import type { Groove } from '@/core/tunes/band/grooves';
import type { PassageBar } from '@/core/tunes/band/passage';
import { secondBarsOf } from '@/core/tunes/band/phrasing';
import type { PatternId, Rhythm } from './ids';
import { type Figure, figureOf, fits, patternsToMix, usualMeter } from './patterns';

type Player = 'pianist' | 'piano';

export interface RhythmTerms {
  readonly rhythm: Exclude<Rhythm, 'free'>;
  readonly feel: Groove;
  readonly seed: number;
  /** The piano plays two bars, and the pianist answers with two. */
  readonly trades?: boolean;
  /** The beat on which the band lands on its last chord and stops keeping time. */
  readonly landing?: number;
}

export interface ScheduledBar {
  readonly bar: PassageBar;
  readonly pattern: PatternId;
  readonly figure: Figure;
  readonly player: Player;
  readonly hasLanded: boolean;
}

const BARS_IN_A_TURN = 2;
/** A turn each, so that the pianist answers with what the piano played. */
export const BARS_IN_A_TRADE = 2 * BARS_IN_A_TURN;

/** It always opens the same way, so the first bars can be shown before the take has a seed. */
function mixOver(bars: readonly PassageBar[], { feel, seed, trades }: RhythmTerms): PatternId[] {
  const pool = patternsToMix(usualMeter(bars), feel);
  const spell = trades || bars.length > BARS_IN_A_TRADE ? BARS_IN_A_TRADE : BARS_IN_A_TURN;
  const random = seededRandom(seed);
  let pattern: PatternId = pool.find((each) => each !== 'whole') ?? 'whole';
  let unheard = pool;
  return bars.map((_, place) => {
    if (place === 0 || place % spell !== 0) return pattern;
    // Every pattern comes up before any comes again.
    const others = (patterns: PatternId[]): PatternId[] => patterns.filter((each) => each !== pattern);
    unheard = others(unheard).length > 0 ? others(unheard) : others(pool);
    pattern = pickOne(unheard, random) ?? pattern;
    return pattern;
  });
}

/** A bar in another meter is held, as is the band's last chord. A two-bar pattern keeps in step with the drummer. */
export function scheduleOf(bars: readonly PassageBar[], terms: RhythmTerms): ScheduledBar[] {
  const { rhythm, trades, landing = Infinity } = terms;
  const patterns = rhythm === 'mix' ? mixOver(bars, terms) : bars.map(() => rhythm);
  const secondBars = secondBarsOf(bars);
  return bars.map((bar, place) => {
    const asked = patterns[place] as PatternId;
    const hasLanded = bar.start + bar.beats > landing;
    const pattern = fits(asked, bar) && !hasLanded ? asked : 'whole';
    const player = trades && place % BARS_IN_A_TRADE < BARS_IN_A_TURN ? 'piano' : 'pianist';
    return { bar, pattern, figure: figureOf(pattern, secondBars[place] ?? false), player, hasLanded };
  });
}
