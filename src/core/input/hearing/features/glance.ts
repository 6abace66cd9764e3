import { HEARD_NOTES, heightOf, LOWEST_HEARD, usualStiffness } from '../keys';
import { grainAt, type Peak, type Analysis } from '../analysis';
import { clamp, register, scaledLevel } from './scale';

/** As [how far the note is below, in semitones; which of its partials]. */
const partialsOf = (below: number, partials: readonly number[]): (readonly [number, number])[] =>
  partials.map((partial) => [below, partial]);

/** A peak may be the overtone of a lower note. That note's other partials give it away. */
const PLACES = [
  ...partialsOf(0, [1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11]),
  ...partialsOf(12, [1, 3, 5, 7]),
  ...partialsOf(19, [1, 2, 4, 5]),
  ...partialsOf(24, [3, 5]),
  ...partialsOf(28, [3, 4]),
];
const PITCHES = HEARD_NOTES.map((note) =>
  PLACES.map(([below, partial]) => note - below + heightOf(partial, usualStiffness(note - below))),
);
const REACHES = PITCHES.map((pitches) => pitches.map((pitch) => 0.3 + 0.6 * grainAt(pitch)));
const INPUTS_PER_PLACE = 4;

export const GLANCE_INPUTS = 1 + INPUTS_PER_PLACE * PLACES.length;

function strongestNear({ peaks, firstFrom }: Analysis, pitch: number, reach: number): Peak | undefined {
  let strongest: Peak | undefined;
  for (let next = firstFrom(pitch - reach); next < peaks.length; next += 1) {
    const peak = peaks[next] as Peak;
    if (peak.pitch > pitch + reach) break;
    if (peak.pitch >= pitch - reach && (!strongest || peak.level > strongest.level)) strongest = peak;
  }
  return strongest;
}

/** The peaks near where any piano has this note's partials, which is enough to rule most notes out. */
export function glanceAt(note: number, analysis: Analysis): Float32Array {
  const inputs = new Float32Array(GLANCE_INPUTS);
  const pitches = PITCHES[note - LOWEST_HEARD] as number[];
  const reaches = REACHES[note - LOWEST_HEARD] as number[];
  inputs[0] = register(note);
  for (let place = 0; place < pitches.length; place += 1) {
    const pitch = pitches[place] as number;
    const reach = reaches[place] as number;
    const peak = strongestNear(analysis, pitch, reach);
    if (!peak) continue;
    const at = 1 + INPUTS_PER_PLACE * place;
    const level = scaledLevel(peak.level);
    inputs[at] = level;
    inputs[at + 1] = level * clamp(peak.rise / 20);
    inputs[at + 2] = clamp(peak.prominence / 45);
    inputs[at + 3] = level * (1 - Math.abs(peak.pitch - pitch) / reach);
  }
  return inputs;
}
