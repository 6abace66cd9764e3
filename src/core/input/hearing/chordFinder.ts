import { RATE } from './rate';
import { createSpectrum } from './spectrum';

export const SAMPLES_BEFORE = 2048;
export const SAMPLES_AFTER = 3328;

/** The sound around one chord. */
export interface ChordSound {
  /** Ends as the first note begins: what was already ringing. */
  readonly before: Float32Array;
  /** Begins with the last note. */
  readonly after: Float32Array;
  /** How long ago the first note began. */
  readonly ageMs: number;
}

const FRAME = 512;
const HOP = 128;
const LOWEST_BIN = 3;
/** A frame is compared with the loudest of the frames this many hops back, so that beating strings are not new notes. */
const [NEAREST, FARTHEST] = [3, 10];
const RISE = 2;
const NOISE_BAND = 16;
const NOISE_RISE = 11;
/** A rise counts only beside the frame's strongest partial, at most 33 dB below it. */
const MASK = 5e-4;
const ONSET_FLUX = 3;
/** Once a chord has settled, only a plain new note may put the verdict off. */
const [SETTLED_HOPS, LATE_FLUX] = [6, 9];
/** The rise is last seen about 40 ms after the hammer. */
const QUIET_HOPS = 22;
/** What came longer ago than this was talk or a run, and not part of a rolled chord. */
const LONGEST_ROLL_HOPS = 60;
const ONSET_DELAY = 2.5 * HOP;
/** Dampers, the pedal and the keys stir before a chord. What is this much fainter than the chord is not its start. */
const FAINT_STIR = { flux: 0.12, power: 0.002 };
const KEPT_SAMPLES = SAMPLES_BEFORE + ONSET_DELAY + (LONGEST_ROLL_HOPS + QUIET_HOPS) * HOP;

/** What each bin could reach by beating or by chance, with no new note. */
function ceilingOver(power: Float32Array): Float32Array {
  const ceiling = new Float32Array(power.length);
  for (let first = 0; first < power.length; first += NOISE_BAND) {
    const end = Math.min(power.length, first + NOISE_BAND);
    let sum = 0;
    // A mean of fourth roots follows the noise between the partials, and not the partials.
    for (let bin = first; bin < end; bin += 1) sum += Math.sqrt(Math.sqrt(power[bin] as number));
    const noise = NOISE_RISE * (sum / (end - first)) ** 4;
    for (let bin = first; bin < end; bin += 1) {
      const own = RISE * (power[bin] as number);
      ceiling[bin] = own > noise ? own : noise;
    }
  }
  return ceiling;
}

interface Rise {
  readonly hop: number;
  readonly flux: number;
  /** Of the frame's strongest partial. */
  readonly power: number;
}

/** The hop at which the first note began. A note's own rise starts small, so it is followed back. */
function startOf(rises: readonly Rise[]): number {
  const loudest = Math.max(...rises.map(({ power }) => power));
  const isLoud = ({ power }: Rise): boolean => power >= FAINT_STIR.power * loudest;
  const sharpest = Math.max(...rises.filter(isLoud).map(({ flux }) => flux));
  let first = rises.findIndex((rise) => isLoud(rise) && rise.flux >= FAINT_STIR.flux * sharpest);
  while ((rises[first - 1]?.hop ?? -Infinity) >= (rises[first] as Rise).hop - NEAREST) first -= 1;
  return (rises[first] as Rise).hop;
}

/** Finds chords in a stream at `RATE`. A rolled chord is one sound. */
export function createChordFinder(onChord: (sound: ChordSound) => void): (samples: Float32Array) => void {
  const spectrumOf = createSpectrum(FRAME, FRAME);
  const recent = new Float32Array(KEPT_SAMPLES);
  const frames: Float32Array[] = [];
  let filled = 0;
  let hop = 0;
  let rises: Rise[] = [];

  function riseNow(): Rise {
    const power = spectrumOf(recent, recent.length);
    frames.unshift(ceilingOver(power));
    if (frames.length > FARTHEST + 1) frames.pop();
    if (hop < FRAME / HOP + NEAREST) return { hop, flux: 0, power: 0 };
    let strongest = 0;
    for (let bin = LOWEST_BIN; bin < power.length; bin += 1) {
      if ((power[bin] as number) > strongest) strongest = power[bin] as number;
    }
    const mask = strongest * MASK + 1e-11;
    let total = 0;
    for (let bin = LOWEST_BIN; bin < power.length; bin += 1) {
      const now = power[bin] as number;
      let bar = mask;
      for (let back = NEAREST; back < frames.length && bar < now; back += 1) {
        const then = ((frames[back] as Float32Array)[bin] as number) + mask;
        if (then > bar) bar = then;
      }
      // Weighted by strength, so that a few new partials outweigh a flicker in a broad hiss.
      if (now > bar) total += Math.log(now / bar) * (0.5 + 3 * (now / strongest) ** 0.25);
    }
    return { hop, flux: total, power: strongest };
  }

  function report(): void {
    const age = (hop - startOf(rises)) * HOP + ONSET_DELAY;
    rises = [];
    onChord({
      before: recent.slice(-age - SAMPLES_BEFORE, -age),
      after: recent.slice(-SAMPLES_AFTER),
      ageMs: (age * 1000) / RATE,
    });
  }

  function step(): void {
    hop += 1;
    const sinceLast = hop - (rises.at(-1)?.hop ?? hop);
    const rise = riseNow();
    if (rise.flux > (sinceLast > SETTLED_HOPS ? LATE_FLUX : ONSET_FLUX)) {
      rises = [...rises.filter((earlier) => hop - earlier.hop <= LONGEST_ROLL_HOPS), rise];
    } else if (sinceLast >= QUIET_HOPS) report();
    recent.copyWithin(0, HOP);
  }

  return (samples) => {
    for (let taken = 0; taken < samples.length;) {
      const piece = samples.subarray(taken, taken + HOP - filled);
      recent.set(piece, recent.length - HOP + filled);
      taken += piece.length;
      filled = (filled + piece.length) % HOP;
      if (filled === 0) step();
    }
  };
}
