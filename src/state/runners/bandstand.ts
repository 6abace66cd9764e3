import type { Cue, Performance } from '@/core/ports/band';

import { platform } from '../platform';

/** `halted` means that the system took the output, as for a call. */
type BandNews = 'started' | 'failed' | 'halted';

export interface Bandstand {
  start(cues: readonly Cue[]): void;
  changeCues(cues: readonly Cue[]): void;
  stop(): void;
  /** The time in the music at this moment of the monotonic clock. With no music, it is long before any. */
  secondsAt(elapsedMs: number): number;
}

/** Holds one performance at a time. One that was stopped, even while loading, is never heard from again. */
export function createBandstand(onNews: (news: BandNews) => void): Bandstand {
  let booking: { performance?: Performance } | undefined;

  function stop(): void {
    booking?.performance?.stop();
    booking = undefined;
  }

  async function start(cues: readonly Cue[]): Promise<void> {
    stop();
    const mine: typeof booking = {};
    booking = mine;
    mine.performance = await platform().sound.band.perform(cues, () => booking === mine && onNews('halted'));
    if (booking === mine) onNews(mine.performance ? 'started' : 'failed');
    else mine.performance?.stop();
  }

  return {
    start: (cues) => void start(cues),
    changeCues: (cues) => booking?.performance?.changeCues(cues),
    stop,
    secondsAt: (elapsedMs) => booking?.performance?.secondsAt(elapsedMs) ?? -Infinity,
  };
}
