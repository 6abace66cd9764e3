import type { Claim, Claims } from '../claims';
import type { NoteOdds } from '../evidence';
import { LOWEST_HEARD, usualStiffness } from '../keys';
import { colourOf, WELL_KNOWN } from '../knownPiano';
import type { Analysis } from '../analysis';
import type { Overtone, TracedString } from '../strings';
import { clamp, register, scaledLevel, scaledOdds, SPOT_INPUTS, writeSpot } from './scale';

/** All that is known of a chord so far. */
export interface Scene {
  readonly strings: readonly TracedString[];
  readonly claims: Claims;
  /** For every note, lowest first. */
  readonly odds: readonly NoteOdds[];
  readonly character: readonly number[];
}

const CLOSELY_STUDIED = 9;
const BRIEFLY_STUDIED = 9;
const CLOSE_INPUTS = SPOT_INPUTS + 10;
const BRIEF_INPUTS = 3;
/** Notes whose partials lie on this one's, or right beside them. */
const RELATIVES = [
  0, -12, 12, -19, 19, -24, 24, -28, 28, -31, -34, -36, 7, -7, 5, -5, 1, -1, 2, -2, -11, -13,
];
const OWN_INPUTS = 5;
const CHARACTER_INPUTS = 8;

export const STUDY_INPUTS =
  OWN_INPUTS +
  CHARACTER_INPUTS +
  RELATIVES.length +
  CLOSELY_STUDIED * CLOSE_INPUTS +
  BRIEFLY_STUDIED * BRIEF_INPUTS;

/** What holds for the whole sound: whether it is new, steady and in tune, as a piano chord is. */
export function characterOf({ peaks }: Analysis): number[] {
  const sums = { weight: 1e-9, rise: 0, width: 0, sustain: 0, prominence: 0, inTune: 0, pitch: 0 };
  let loudestNew = -Infinity;
  for (const { level, rise, width, sustain, prominence, pitch } of peaks) {
    const weight = 10 ** (level / 20);
    sums.weight += weight;
    sums.rise += weight * clamp(rise / 30);
    sums.width += weight * clamp(0.6 + width / 20);
    sums.sustain += weight * clamp(sustain / 24);
    sums.prominence += weight * clamp(prominence / 45);
    sums.inTune += weight * Math.cos(2 * Math.PI * pitch);
    sums.pitch += weight * clamp(register(pitch));
    if (rise > 10 && level > loudestNew) loudestNew = level;
  }
  const totals = [sums.rise, sums.width, sums.sustain, sums.prominence, sums.inTune, sums.pitch];
  return [...totals.map((sum) => sum / sums.weight), clamp(peaks.length / 250), scaledLevel(loudestNew)];
}

/** By distance from the partial. Those two away would share the same octave. */
const NEIGHBOUR_WEIGHTS = [0.4, 0.2, 1, 0, 1, 0.2, 0.4];

/** How a partial stands out from what the string's neighbouring partials foretell. */
function surpriseAt(
  { strings, claims }: Scene,
  string: number,
  overtone: number,
): { level: number; sustain: number; familiarity: number } {
  const { overtones, known } = strings[string] as TracedString;
  const sums = { weight: 1e-3, level: 0, sustain: 0, counts: 0 };
  const own = (overtones[overtone] as Overtone).spot;
  const ownLevel = own.level - colourOf(known, overtone);
  const last = Math.min(overtones.length - 1, overtone + 3);
  for (let other = Math.max(0, overtone - 3); other <= last; other += 1) {
    const { spot } = overtones[other] as Overtone;
    const alone = 1 - 0.85 * (claims[string]?.[other]?.strength ?? 0);
    const weight = alone * (NEIGHBOUR_WEIGHTS[other - overtone + 3] as number);
    sums.weight += weight;
    sums.level += weight * (ownLevel - spot.level + colourOf(known, other));
    sums.sustain += weight * (own.sustain - spot.sustain);
    sums.counts += weight * (known?.counts[other] ?? 0);
  }
  return {
    level: clamp(sums.level / sums.weight / 24),
    sustain: clamp(sums.sustain / sums.weight / 16),
    familiarity: Math.sqrt((sums.counts / sums.weight) * (known?.counts[overtone] ?? 0)) / WELL_KNOWN,
  };
}

const closeness = ({ peak, pitch, room }: Overtone): number =>
  peak ? Math.max(0, 1 - (2 * Math.abs(peak.pitch - pitch)) / room) : 0;

/** If two notes share a partial, it is louder than either would make it, out of tune with each, and beats. */
function writeClaim(inputs: Float32Array, at: number, scene: Scene, own: TracedString, claim: Claim): void {
  const { strength, string, overtone } = claim;
  const rival = scene.strings[string] as TracedString;
  const surprise = surpriseAt(scene, string, overtone);
  inputs[at + (rival.note < own.note ? 0 : 1)] = strength;
  inputs[at + 2] = strength * surprise.level;
  inputs[at + 3] = strength * surprise.level * surprise.familiarity;
  inputs[at + 4] = strength * surprise.familiarity;
  inputs[at + 5] = strength * Math.abs(surprise.sustain);
  inputs[at + 6] = strength * closeness(rival.overtones[overtone] as Overtone);
}

/** Everything about one note: each of its partials, and how far other notes account for them. */
export function study(scene: Scene, string: number): Float32Array {
  const own = scene.strings[string] as TracedString;
  const { note, detune, stiffness, known, overtones } = own;
  const inputs = new Float32Array(STUDY_INPUTS);
  inputs.set([
    register(note),
    clamp(4 * (detune - (known?.detune ?? 0))),
    clamp(Math.log2((stiffness + 3e-5) / (known?.stiffness ?? usualStiffness(note))) / 2),
    (known?.hearings ?? 0) / WELL_KNOWN,
    own.chance,
    ...scene.character,
  ]);
  let at = OWN_INPUTS + CHARACTER_INPUTS;
  for (const interval of RELATIVES) {
    inputs[at++] = scaledOdds(scene.odds[note + interval - LOWEST_HEARD]?.struck ?? -Infinity);
  }
  const studied = Math.min(overtones.length, CLOSELY_STUDIED + BRIEFLY_STUDIED);
  for (let index = 0; index < studied; index += 1) {
    const overtone = overtones[index] as Overtone;
    const { peak, spot } = overtone;
    const claim = scene.claims[string]?.[index];
    if (index >= CLOSELY_STUDIED) {
      const clarity = closeness(overtone) * clamp(spot.prominence / 30);
      inputs[at++] = clarity;
      inputs[at++] = clarity * clamp(spot.rise / 20);
      inputs[at++] = claim?.strength ?? 0;
      continue;
    }
    const next = writeSpot(inputs, at, spot);
    inputs[next] = closeness(overtone);
    if (peak) inputs[next + 1] = clamp(0.6 + peak.width / 20);
    if (known) inputs[next + 2] = surpriseAt(scene, string, index).level;
    if (claim) writeClaim(inputs, next + 3, scene, own, claim);
    at += CLOSE_INPUTS;
  }
  return inputs;
}
