import { createAnalyser } from './analysis';
import { createChordFinder } from './chordFinder';
import { inquire, type Inquiry } from './inquiry';
import { type KnownPiano, UNKNOWN_PIANO } from './knownPiano';
import { MODEL } from './model';
import { RATE, rmsOf } from './rate';
import { createResampler } from './resample';
import type { Room } from './room';

export interface HeardSound extends Inquiry {
  readonly cents: number;
  readonly level: number;
  /** How long ago it began. */
  readonly ageMs: number;
}

const ABOVE_NOISE = 1.5;

/**
 * Takes a microphone's samples, in pieces of any length, and reports each chord that it hears.
 * `knownPiano` is asked for each, since it learns while the microphone is open.
 */
export function createListener(
  sampleRate: number,
  room: Room,
  onHeard: (sound: HeardSound) => void,
  knownPiano: () => KnownPiano = () => UNKNOWN_PIANO,
): (samples: Float32Array) => void {
  // Unpacked now, and not while the first chord waits for its verdict.
  const model = MODEL;
  const resample = createResampler(sampleRate, RATE);
  const analyse = createAnalyser();
  const findChords = createChordFinder((sound) => {
    const level = rmsOf(sound.after);
    if (level < room.noise * ABOVE_NOISE) return;
    const analysis = analyse(sound, room.cents / 100);
    onHeard({
      ...inquire(model, analysis, knownPiano()),
      cents: analysis.tuning * 100,
      level,
      ageMs: sound.ageMs,
    });
  });
  return (samples) => findChords(resample(samples));
}
