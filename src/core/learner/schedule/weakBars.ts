import type { BarsJudged, Run } from '@/core/practice/run';
import { afterGrade, type Day, type Memory } from './memory';

type Version = Pick<Run, 'tuneId' | 'changesId'>;

export interface WeakBar extends Version {
  readonly bar: number;
  readonly memory: Memory;
}

/** Only the bars played last are kept, so that years of tunes tried once add nothing to start-up. */
const MOST_BARS = 200;
/** A bar that would last this long is no weaker than its neighbours. */
const HEALED_DAYS = 21;

const barKey = ({ tuneId, changesId }: Version, bar: number): string => `${bar} ${changesId} ${tuneId}`;

export function weakBarsIn(bars: ReadonlyMap<string, Memory>): WeakBar[] {
  return [...bars].map(([key, memory]) => {
    const [bar, changesId = '', ...id] = key.split(' ');
    return { tuneId: id.join(' '), changesId, bar: Number(bar), memory };
  });
}

/** Changes `bars`. */
export function putBar(bars: Map<string, Memory>, key: string, memory: Memory): void {
  bars.delete(key);
  if (memory.wasMissed || memory.stability < HEALED_DAYS) bars.set(key, memory);
  for (const oldest of bars.keys()) {
    if (bars.size <= MOST_BARS) return;
    bars.delete(oldest);
  }
}

/** Changes `bars`. A bar is scheduled from its first slip. */
export function countBars(bars: Map<string, Memory>, tune: Version, judged: BarsJudged, today: Day): void {
  for (const bar of judged.right) {
    const key = barKey(tune, bar);
    if (bars.has(key)) putBar(bars, key, afterGrade(bars.get(key), 'fluent', today));
  }
  for (const bar of judged.slipped) {
    const key = barKey(tune, bar);
    putBar(bars, key, afterGrade(bars.get(key), 'missed', today));
  }
}
