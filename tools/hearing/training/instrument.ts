import { HEARD_NOTES } from '@/core/input/hearing/keys';
import { RATE, rmsOf } from '@/core/input/hearing/rate';

import { type Chance, gainOf } from '../chance';
import { layersNear, type Piano, type Sample, SAMPLE_RATE } from '../pianos';
import { addStroke } from '../stroke';
import type { Keystroke } from './playing';

/** One household's piano: a recorded or imagined one, restrung, revoiced and tuned its own way. */
export interface Instrument {
  /** In semitones from A 440. */
  readonly tuning: number;
  play(mix: Float32Array, stroke: Keystroke): void;
  /** The RMS of a stroke at a time, were it never damped. */
  levelOf(stroke: Keystroke, at: number): number;
}

const brightnesses = new WeakMap<Sample, number>();

function brightnessOf(sample: Sample): number {
  const opening = sample.signal.subarray(0, 0.3 * SAMPLE_RATE);
  if (!brightnesses.has(sample))
    brightnesses.set(sample, rmsOf(opening.map((value, i) => value - (opening[i - 1] ?? 0))));
  return brightnesses.get(sample) as number;
}

/** Keys above this have no dampers. */
const HIGHEST_DAMPED = 89;

export function someInstrument(piano: Piano, chance: Chance): Instrument {
  const { between, bell } = chance;
  const [tuning, stretch, neglect] = [
    between(-0.3, 0.15),
    between(-0.001, 0.003),
    0.06 * chance.random() ** 2,
  ];
  // Taking each key's sound from a few keys away gives strings of another stiffness.
  const [restringing, balance, mellow, dampers] = [
    2.5 * bell(),
    between(-0.3, 0.1),
    between(-0.2, 0.7),
    between(9, 30),
  ];
  const keys = new Map(
    HEARD_NOTES.map((note) => [
      note,
      {
        layers: layersNear(piano, note + restringing + 1.2 * bell()).sort(
          (a, b) => brightnessOf(a) - brightnessOf(b),
        ),
        pitch: note + tuning + stretch * (note - 62) + (0.01 + neglect) * bell(),
        decibels: balance * (note - 60) + 1.5 * bell(),
      },
    ]),
  );

  function voice({ note, decibels }: Keystroke): {
    sample: Sample;
    pitch: number;
    gain: number;
    force: number;
  } {
    const key = keys.get(note);
    if (!key) throw new Error(`The piano has no key ${note}`);
    const force = Math.max(0, Math.min(0.999, 0.5 + decibels / 30));
    const sample = key.layers[Math.floor(force * key.layers.length)] as Sample;
    return { sample, pitch: key.pitch, gain: gainOf(decibels + key.decibels), force };
  }

  return {
    tuning,
    play(mix, stroke) {
      const { sample, pitch, gain, force } = voice(stroke);
      const { note, at, until } = stroke;
      const damping = note > HIGHEST_DAMPED ? 0 : dampers * 2 ** ((note - 60) / 30);
      // Softer is darker, but the first partial is left as it is.
      const corner = 440 * 2 ** ((note - 69) / 12 + 0.5 + 5 * force - 3 * mellow + 0.4 * bell());
      const mellowness = Math.exp((-2 * Math.PI * Math.max(400, corner)) / RATE);
      addStroke(mix, sample, pitch + 0.004 * bell(), { at, until, gain, damping, mellowness });
    },
    levelOf(stroke, at) {
      const { sample, pitch, gain } = voice(stroke);
      const from = Math.max(0, at - stroke.at) * SAMPLE_RATE * 2 ** ((pitch - sample.note) / 12);
      return gain * rmsOf(sample.signal.subarray(from, from + 1000));
    },
  };
}
