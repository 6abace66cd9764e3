import { clicks } from '@/core/tunes/band/arrange';
import { isPiano } from '@/core/input/hearing/verdict';
import { withAudibleCountIn } from '@/core/practice/take/byMicrophone';
import { latencyFrom } from '@/core/practice/take/latency';
import { SECONDS_TO_HEAR } from '@/core/practice/take/tape';

import { platform } from '../platform';
import { heardSounds } from '../stores/microphone';
import { createBandstand } from './bandstand';
import { watchForSpeaker } from './watchForSpeaker';

/** The delay in milliseconds, or why there is none. */
export type Measurement = number | 'uneven' | 'noSound';

/** Slow enough that the longest delay is well inside one beat. */
const BPM = 90;
const LISTENED = 4;
const TAPPED = 12;
const TAPPED_SECONDS = (TAPPED * 60) / BPM;

/** Plays clicks, and measures how long after each the pianist's tap comes. A microphone that hears the clicks needs no taps. */
export function runCalibration(onOver: (measurement: Measurement) => void): {
  tap(): void;
  stop(): void;
} {
  const { clock, midi } = platform();
  const taps: number[] = [];
  let timer: ReturnType<typeof setTimeout> | undefined;
  const band = createBandstand((news) => {
    if (news !== 'started') return onOver('noSound');
    const secondsLeft = TAPPED_SECONDS + SECONDS_TO_HEAR.most - band.secondsAt(clock.elapsed());
    timer = setTimeout(() => onOver(latencyFrom(taps, BPM) ?? 'uneven'), 1000 * secondsLeft);
  });
  const cues = clicks(LISTENED + TAPPED, BPM, TAPPED_SECONDS);
  const stops = [
    midi.onNote(({ type, timestamp, playedAt = timestamp }) => {
      if (type === 'noteOn') taps.push(band.secondsAt(playedAt));
    }),
    heardSounds.add(({ evidence, startedAt }) => isPiano(evidence) && taps.push(band.secondsAt(startedAt))),
    watchForSpeaker(
      band,
      cues.slice(0, LISTENED).map(({ at }) => at),
      onOver,
    ),
  ];

  band.start(withAudibleCountIn(cues, TAPPED_SECONDS));
  return {
    tap: () => void taps.push(band.secondsAt(clock.elapsed())),
    stop() {
      for (const stop of stops) stop();
      clearTimeout(timer);
      band.stop();
    },
  };
}
