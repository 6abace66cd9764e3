import type { PassageChange } from '@/core/tunes/band/passage';
import { judgeOf } from '../judges/goodVoicing';
import type { BarsJudged, Fault } from '../run';

/** What has been played since the last run went into the log. */
export interface Tally {
  readonly judged: number;
  readonly right: number;
  readonly faults: readonly Fault[];
  /** The bookmarks of earlier versions lack it. */
  readonly bars?: BarsJudged;
}

export const NOTHING: Tally = { judged: 0, right: 0, faults: [] };

export const isEmpty = ({ judged, right }: Tally): boolean => judged + right === 0;

/** A chord is judged by its first attempt. Another good voicing is a fault, but shows that the bar is known. */
export function withFirstAttempt(
  tally: Tally,
  change: PassageChange,
  slip: Pick<Fault, 'kind' | 'played'> | undefined,
): Tally {
  const { right = [], slipped = [] } = tally.bars ?? {};
  const fault = slip && { bar: change.place.bar, symbol: change.chord.symbol, ...slip };
  const isKnown = !slip || judgeOf(change, true).accepts(slip.played);
  return {
    ...tally,
    judged: tally.judged + 1,
    faults: fault ? [...tally.faults, fault] : tally.faults,
    bars: isKnown ? { slipped, right: [...right, change.bar] } : { right, slipped: [...slipped, change.bar] },
  };
}
