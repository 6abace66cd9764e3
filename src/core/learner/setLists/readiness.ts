import type { Standing } from '../repertoire/standing';

export interface TuneReadiness {
  readonly standing: Standing;
  readonly playedAt: number;
}

export type Readiness = Readonly<Record<Standing, number>>;

/** A rusty tune is the quickest to win back, and one that is begun is finished before another is started. */
const BY_NEED: readonly Standing[] = ['rusty', 'learning', 'new'];

export function readinessOf(tunes: readonly TuneReadiness[]): Readiness {
  const counts = { ready: 0, rusty: 0, learning: 0, new: 0 };
  for (const { standing } of tunes) counts[standing] += 1;
  return counts;
}

/** Among equals, the one left longest, then the first in the list. Nothing if all are ready. */
export function neediest<T extends TuneReadiness>(tunes: readonly T[]): T | undefined {
  const needOf = ({ standing }: T): number => BY_NEED.indexOf(standing);
  return tunes
    .filter((tune) => needOf(tune) >= 0)
    .sort((a, b) => needOf(a) - needOf(b) || a.playedAt - b.playedAt)[0];
}
