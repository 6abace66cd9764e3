/** How far back a prompt delivery still counts. The two clocks drift apart by well under a millisecond in that time. */
const MEMORY_MS = 3000;

/**
 * Says when the last of the samples so far was recorded. Pieces can be handed over late but never early, so
 * the count of samples keeps the time, and the promptest recent piece ties it to the clock.
 */
export function createSampleClock(sampleRate: number): (samples: number, arrivedAt: number) => number {
  let recordedMs = 0;
  /** In order of arrival, each later than the one before. */
  let recent: { recordedMs: number; lag: number }[] = [];
  return (samples, arrivedAt) => {
    recordedMs += (1000 * samples) / sampleRate;
    const lag = arrivedAt - recordedMs;
    const prompter = recent.filter((piece) => piece.lag < lag && recordedMs - piece.recordedMs < MEMORY_MS);
    recent = [...prompter, { recordedMs, lag }];
    return recordedMs + (recent[0]?.lag ?? lag);
  };
}
