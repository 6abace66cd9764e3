import type { PassageChange } from '@/core/tunes/band/passage';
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

/** A chord is judged by its first attempt. */
export function withFirstAttempt(
  tally: Tally,
  change: PassageChange,
  slip: Pick<Fault, 'kind' | 'played'> | undefined,
): Tally {
  const { right = [], slipped = [] } = tally.bars ?? {};
  const judged = tally.judged + 1;
  if (!slip) return { ...tally, judged, bars: { slipped, right: [...right, change.bar] } };
  const fault = { bar: change.place.bar, symbol: change.chord.symbol, ...slip };
  return {
    ...tally,
    judged,
    faults: [...tally.faults, fault],
    bars: { right, slipped: [...slipped, change.bar] },
  };
}
