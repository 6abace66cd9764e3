import { heightOf, usualStiffness } from './keys';
import type { KnownNote, KnownPiano } from './knownPiano';
import { grainAt, type Peak, type Analysis, type Spot } from './analysis';

/** One partial of a note that may be sounding. */
export interface Overtone {
  readonly pitch: number;
  /** How far off, in semitones, another partial can be told from this one. */
  readonly room: number;
  readonly peak: Peak | undefined;
  /** The peak, or else what lies there. */
  readonly spot: Spot;
}

/** A note that may be sounding, with its partials traced through the spectrum. */
export interface TracedString {
  readonly note: number;
  /** The chance that it is sounding. */
  readonly chance: number;
  /** In semitones. */
  readonly detune: number;
  readonly stiffness: number;
  readonly overtones: readonly Overtone[];
  readonly known: KnownNote | undefined;
}

const MOST_PARTIALS = 20;
/** Stiffness sharpens partial k by about this many semitones, times itself and k² - 1. */
const STRETCH = 6 / Math.LN2;
const GATE = 3;
const CLEAR_PROMINENCE = 20;

/** The chance that each peak is another note's. */
type Taken = Map<Peak, number>;

/** The peak that is likeliest to be a partial expected at `pitch`, and how far it can be trusted. */
function likeliestPeak(
  { peaks, firstFrom }: Analysis,
  pitch: number,
  variance: number,
  taken?: Taken,
): { peak: Peak; trust: number } | undefined {
  const reach = GATE * Math.sqrt(variance);
  let best: { peak: Peak; trust: number } | undefined;
  for (let next = firstFrom(pitch - reach); next < peaks.length; next += 1) {
    const peak = peaks[next] as Peak;
    const error = peak.pitch - pitch;
    if (error > reach) break;
    if (error < -reach) continue;
    const clarity = (peak.prominence / CLEAR_PROMINENCE) ** 2;
    const trust = clarity * Math.exp(-(error * error) / (4 * variance)) * (1 - 0.9 * (taken?.get(peak) ?? 0));
    if (!best || trust > best.trust) best = { peak, trust };
  }
  return best;
}

/** How far, in semitones, a peak may stray from its partial. */
const scatterAt = (pitch: number): number => 0.02 + 0.3 * grainAt(pitch);

/** A Kalman filter walks up the partials, and each that it finds tells it better where the next must be. */
function fitString(
  note: number,
  analysis: Analysis,
  known: KnownNote | undefined,
  taken: Taken,
): { detune: number; stiffness: number } {
  const doubt = 1 / (1 + 0.3 * (known?.hearings ?? 0));
  let detune = known?.detune ?? 0;
  let stiffness = known?.stiffness ?? usualStiffness(note);
  let detuneVariance = (0.04 + 0.06 * doubt) ** 2;
  let stiffnessVariance = (doubt * (0.5 * usualStiffness(note) + 1e-4)) ** 2;
  let covariance = 0;
  for (let partial = 1; partial <= MOST_PARTIALS; partial += 1) {
    const pitch = note + detune + heightOf(partial, stiffness);
    if (pitch > analysis.top) break;
    const lever = (STRETCH * (partial ** 2 - 1)) / (1 + stiffness * partial ** 2);
    const pullOnDetune = detuneVariance + lever * covariance;
    const pullOnStiffness = covariance + lever * stiffnessVariance;
    const variance = pullOnDetune + lever * pullOnStiffness + scatterAt(pitch) ** 2;
    const found = likeliestPeak(analysis, pitch, variance, taken);
    if (!found) continue;
    const gain = Math.min(0.85, found.trust) / variance;
    const error = found.peak.pitch - pitch;
    detune += gain * pullOnDetune * error;
    stiffness = Math.max(0, stiffness + gain * pullOnStiffness * error);
    detuneVariance -= gain * pullOnDetune ** 2;
    stiffnessVariance -= gain * pullOnStiffness ** 2;
    covariance -= gain * pullOnDetune * pullOnStiffness;
  }
  return { detune, stiffness };
}

/** The likeliest notes are traced first, and the rest prefer the peaks that those leave. */
export function traceStrings(
  candidates: readonly { note: number; chance: number }[],
  analysis: Analysis,
  piano: KnownPiano,
): TracedString[] {
  const taken: Taken = new Map();
  return [...candidates]
    .sort((a, b) => b.chance - a.chance)
    .map(({ note, chance }) => {
      const known = piano[note];
      const { detune, stiffness } = fitString(note, analysis, known, taken);
      const overtones: Overtone[] = [];
      for (let partial = 1; partial <= MOST_PARTIALS; partial += 1) {
        const pitch = note + detune + heightOf(partial, stiffness);
        if (pitch > analysis.top) break;
        const peak = likeliestPeak(analysis, pitch, scatterAt(pitch) ** 2)?.peak;
        if (peak && !taken.has(peak)) taken.set(peak, chance);
        overtones.push({
          pitch,
          room: 0.04 + 2.2 * grainAt(pitch),
          peak,
          spot: peak ?? analysis.spotAt(pitch),
        });
      }
      return { note, chance, detune, stiffness, overtones, known };
    });
}
