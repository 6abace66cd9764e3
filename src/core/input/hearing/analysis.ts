import { type ChordSound, SAMPLES_AFTER, SAMPLES_BEFORE } from './chordFinder';
import { RATE } from './rate';
import { createSpectrum } from './spectrum';

/** The spectrum at one place. All are in dB. */
export interface Spot {
  /** Beside the strongest peak. */
  readonly level: number;
  /** Above the spectrum around it. */
  readonly prominence: number;
  /** How far the first half of the chord stands above what was there before. */
  readonly rise: number;
  /** The second half beside the first. */
  readonly sustain: number;
}

export interface Peak extends Spot {
  /** In semitones, as a MIDI number with the piano's tuning taken out. */
  readonly pitch: number;
  /** Its skirts beside its top. A steady string gives a narrow peak, and a voice or two strings a broad one. */
  readonly width: number;
}

/** The spectrum of one chord. */
export interface Analysis {
  /** Lowest first. */
  readonly peaks: readonly Peak[];
  /** The piano's distance from A 440, in semitones. */
  readonly tuning: number;
  /** The highest pitch in it. */
  readonly top: number;
  /** The place in `peaks` from which to look for one at this pitch or above. */
  firstFrom(pitch: number): number;
  /** For where there is no peak: a partial could hide under this much sound. */
  spotAt(pitch: number): Spot;
}

const SIZE = 4096;
const BIN_HZ = RATE / SIZE;
const LOWEST_BIN = 11;
const FLOOR_BAND = 32;
const RANGE_DB = 70;
const LEAST_PROMINENCE_DB = 4;
const STEPS_PER_SEMITONE = 4;
const DB = 10 / Math.LN10;

const binAt = (pitch: number): number => (440 / BIN_HZ) * 2 ** ((pitch - 69) / 12);
const pitchAt = (bin: number): number => 69 + 12 * Math.log2((bin * BIN_HZ) / 440);

/** The width of one bin there, in semitones. */
export const grainAt = (pitch: number): number => 12 / Math.LN2 / binAt(pitch);

/** The mean level in dB around every `FLOOR_BAND`th bin. */
function floorsOf(power: Float32Array): number[] {
  const floors: number[] = [];
  for (let centre = 0; centre < power.length + FLOOR_BAND; centre += FLOOR_BAND) {
    const last = Math.min(power.length, centre + FLOOR_BAND);
    let sum = 0;
    let count = 0;
    for (let bin = Math.max(LOWEST_BIN, centre - FLOOR_BAND); bin < last; bin += 2, count += 1) {
      sum += Math.log(power[bin] as number);
    }
    floors.push((DB * sum) / Math.max(1, count));
  }
  return floors;
}

/** The mean distance of the strong peaks from the nearest semitone, taken round a circle. */
function tuningOf(peaks: readonly Peak[], usual: number): number {
  let x = 0;
  let y = 0;
  for (const { pitch, level, prominence } of peaks) {
    // Low peaks are imprecise, and high ones are mostly overtones, which run sharp.
    const weight = 10 ** (level / 24) * prominence * (pitch < 48 || pitch > 88 ? 0.3 : 1);
    x += weight * Math.cos(2 * Math.PI * (pitch - usual));
    y += weight * Math.sin(2 * Math.PI * (pitch - usual));
  }
  return usual + Math.atan2(y, x) / (2 * Math.PI);
}

function indexByPitch(peaks: readonly Peak[]): Analysis['firstFrom'] {
  const index: number[] = [];
  peaks.forEach(({ pitch }, place) => {
    while (index.length <= pitch * STEPS_PER_SEMITONE) index.push(place);
  });
  return (pitch) => index[Math.floor(pitch * STEPS_PER_SEMITONE)] ?? peaks.length;
}

/**
 * `usualTuning` settles a piano so far out that it could be read a semitone either way.
 * An analysis holds only until the next is made.
 */
export function createAnalyser(): (sound: ChordSound, usualTuning: number) => Analysis {
  const wholeOf = createSpectrum(SAMPLES_AFTER, SIZE);
  const beforeOf = createSpectrum(SAMPLES_BEFORE, SIZE / 2);
  const earlyOf = createSpectrum(SAMPLES_AFTER / 2, SIZE / 2);
  const lateOf = createSpectrum(SAMPLES_AFTER / 2, SIZE / 2);

  return (sound, usualTuning) => {
    const whole = wholeOf(sound.after, SAMPLES_AFTER);
    const before = beforeOf(sound.before, SAMPLES_BEFORE);
    const early = earlyOf(sound.after, SAMPLES_AFTER / 2);
    const late = lateOf(sound.after, SAMPLES_AFTER);
    const floors = floorsOf(whole);
    const topBin = whole.length - 4;
    let strongest = 0;
    for (let bin = LOWEST_BIN; bin < topBin; bin += 1) {
      if ((whole[bin] as number) > strongest) strongest = whole[bin] as number;
    }
    const loudest = DB * Math.log(strongest);
    const faintest = strongest * 10 ** (-RANGE_DB / 10);

    function measure(place: number): { -readonly [Field in keyof Peak]: number } {
      const power = whole[Math.round(place)] as number;
      const coarse = Math.round(place / 2);
      const decibels = DB * Math.log(power);
      return {
        level: decibels - loudest,
        prominence: decibels - (floors[Math.round(place / FLOOR_BAND)] as number),
        rise: DB * Math.log((early[coarse] as number) / (before[coarse] as number)),
        sustain: DB * Math.log((late[coarse] as number) / (early[coarse] as number)),
        pitch: 0,
        width: 0,
      };
    }

    const peaks: ReturnType<typeof measure>[] = [];
    for (let bin = LOWEST_BIN; bin < topBin; bin += 1) {
      const power = whole[bin] as number;
      if (power < faintest || power <= (whole[bin - 1] as number) || power < (whole[bin + 1] as number))
        continue;
      const middle = Math.log(power);
      if (DB * middle - (floors[Math.round(bin / FLOOR_BAND)] as number) < LEAST_PROMINENCE_DB) continue;
      const left = Math.log(whole[bin - 1] as number);
      const right = Math.log(whole[bin + 1] as number);
      const place = bin + (left - right) / (2 * (left - 2 * middle + right));
      const peak = measure(place);
      peak.pitch = pitchAt(place);
      peak.width = DB * Math.log(((whole[bin - 2] as number) + (whole[bin + 2] as number)) / power);
      peaks.push(peak);
    }
    const tuning = tuningOf(peaks, usualTuning);
    for (const peak of peaks) peak.pitch -= tuning;
    return {
      peaks,
      tuning,
      top: pitchAt(topBin) - tuning,
      firstFrom: indexByPitch(peaks),
      spotAt: (pitch) => measure(binAt(pitch + tuning)),
    };
  };
}
