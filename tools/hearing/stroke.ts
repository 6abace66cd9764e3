import { RATE } from '@/core/input/hearing/rate';

import { SAMPLE_RATE, type Sample } from './pianos';

/** Times are in seconds. */
export interface Stroke {
  readonly at: number;
  /** When the damper falls. */
  readonly until?: number;
  readonly gain: number;
  /** From 0 to under 1: how much of the treble is taken off. */
  readonly mellowness?: number;
  /** How fast the damper stops it, in nepers a second. */
  readonly damping?: number;
}

/** A sample ends abruptly, so its last tenth of a second is faded. */
const FADE_SAMPLES = 2400;
const INAUDIBLE = 1e-3;

/** Adds a sample, retuned to `pitch`, to a mix at the listening rate. */
export function addStroke(mix: Float32Array, { note, signal }: Sample, pitch: number, stroke: Stroke): void {
  const { at, until = Infinity, gain, mellowness = 0, damping = 16.5 } = stroke;
  const step = (SAMPLE_RATE / RATE) * 2 ** ((pitch - note) / 12);
  const start = Math.round(at * RATE);
  const end = Math.min(mix.length, start + (signal.length - 2) / step);
  const damper = Math.exp(-damping / RATE);
  for (let i = Math.max(0, start), level = 1, smoothed = 0; i < end && level > INAUDIBLE; i += 1) {
    const place = (i - start) * step;
    const whole = Math.floor(place);
    if (i > until * RATE) level *= damper;
    const fade = Math.min(1, (signal.length - place) / FADE_SAMPLES);
    const here = signal[whole] as number;
    const value = here + (place - whole) * ((signal[whole + 1] as number) - here);
    smoothed = value + mellowness * (smoothed - value);
    mix[i] = (mix[i] as number) + gain * level * fade * smoothed;
  }
}
