/** How far back a prompt delivery still counts. The two clocks drift apart by well under a millisecond in that time. */
const MEMORY_MS = 3000;
/** Pieces that keep coming this much later, for this long, follow a gap in the recording. */
const GAP = { leastMs: 30, provenAfterMs: 300 };

interface Piece {
  readonly lag: number;
  /** Time in which pieces came at their own pace. A stall adds little, and nor does the rush after it. */
  readonly steadyMs: number;
}

/**
 * Says when the last of the samples so far was recorded. Pieces can be handed over late but never early, so
 * the count of samples keeps the time, and the promptest recent piece ties it to the clock. A phone loses
 * samples whenever its audio restarts, as for the first note or for headphones, and the count starts afresh.
 */
export function createSampleClock(sampleRate: number): (samples: number, arrivedAt: number) => number {
  let recordedMs = 0;
  let steadyMs = 0;
  let lastArrival = -Infinity;
  /** In order of arrival, each later than the one before. */
  let recent: Piece[] = [];
  return (samples, arrivedAt) => {
    const lengthMs = (1000 * samples) / sampleRate;
    recordedMs += lengthMs;
    steadyMs += Math.min(lengthMs, arrivedAt - lastArrival);
    lastArrival = arrivedAt;
    const lag = arrivedAt - recordedMs;
    const ageOf = (piece: Piece): number => steadyMs - piece.steadyMs;
    const lagNow = Math.min(lag, recent.find((piece) => ageOf(piece) < GAP.provenAfterMs)?.lag ?? lag);
    const stillCounts = (piece: Piece): boolean =>
      piece.lag < lag && ageOf(piece) < (lagNow - piece.lag > GAP.leastMs ? GAP.provenAfterMs : MEMORY_MS);
    recent = [...recent.filter(stillCounts), { lag, steadyMs }];
    return recordedMs + (recent[0]?.lag ?? lag);
  };
}
