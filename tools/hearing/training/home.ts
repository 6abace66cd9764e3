import FFT from 'fft.js';

import { RATE, rmsOf } from '@/core/input/hearing/rate';

import { type Chance, gainOf } from '../chance';
import { addRinging } from '../pianos';

const SIZE = 2 ** 16;
const ECHO_SAMPLES = Math.round(0.8 * RATE);
/** The longest sound that a home takes, so that its echoes fit in one transform. */
export const STRETCH_SAMPLES = SIZE - ECHO_SAMPLES;

const fft = new FFT(SIZE);

/** The direct sound, early reflections, a tail, and the strings that ring in sympathy. */
function impulseResponse(tuning: number, chance: Chance): Float32Array {
  const { between, bell } = chance;
  const response = new Float32Array(SIZE);
  const [tail, wetness] = [6.9 / between(0.2, 1.4), gainOf(between(-22, 7))];
  const darkness = between(0, 0.6);
  for (let i = 40, noise = 0; i < ECHO_SAMPLES; i += 1) {
    noise = bell() + darkness * noise;
    response[i] = wetness * Math.sqrt((2 * tail) / RATE) * noise * Math.exp((-tail * i) / RATE);
  }
  response[0] = 1;
  const walls = between(0, 0.5);
  for (let wall = 0; wall < 8; wall += 1) response[Math.round(between(3, 220))] = walls * bell();
  const sympathy = chance.sometimes(0.5) ? gainOf(between(-30, -10)) : 0;
  for (let string = 0; string < 90 && sympathy > 0; string += 1) {
    const hz = 440 * 2 ** ((Math.round(between(45, 102)) + tuning + 0.05 * bell() - 69) / 12);
    addRinging(response.subarray(0, ECHO_SAMPLES), RATE, hz, (12 * sympathy * bell()) / RATE, between(3, 7));
  }
  return response;
}

/** A phone's microphone: little bass, and an uneven rest. */
function microphoneGain({ between, bell, oneOf }: Chance): (hz: number) => number {
  const [cut, steepness, tilt] = [25 * 2 ** between(0, 3.3), oneOf([2, 4, 4, 8]), 2 * bell()];
  const bumps = Array.from({ length: 4 }, () => ({ octave: between(6.5, 12), decibels: 3.5 * bell() }));
  return (hz) => {
    const octave = Math.log2(hz + 1);
    const colour = bumps.reduce(
      (sum, bump) => sum + bump.decibels / (1 + 6 * (octave - bump.octave) ** 2),
      0,
    );
    return gainOf(colour + tilt * (octave - 9)) / Math.sqrt(1 + (cut / (hz + 1)) ** steepness);
  };
}

const BINS_OF_ONE_GAIN = 16;

function transferOf(tuning: number, chance: Chance): Float64Array {
  const transfer = new Float64Array(2 * SIZE);
  fft.realTransform(transfer, impulseResponse(tuning, chance));
  const gainAt = microphoneGain(chance);
  for (let bin = 0, gain = 0; bin <= SIZE / 2; bin += 1) {
    if (bin % BINS_OF_ONE_GAIN === 0) gain = gainAt((bin * RATE) / SIZE);
    transfer[2 * bin] = gain * (transfer[2 * bin] as number);
    transfer[2 * bin + 1] = gain * (transfer[2 * bin + 1] as number);
  }
  return transfer;
}

const [padded, spectrum, product] = [
  new Float64Array(SIZE),
  new Float64Array(2 * SIZE),
  new Float64Array(2 * SIZE),
];

function filtered(dry: Float32Array, transfer: Float64Array): Float32Array {
  padded.fill(0).set(dry);
  fft.realTransform(spectrum, padded);
  for (let at = 0; at <= SIZE; at += 2) {
    const real = spectrum[at] as number;
    const imaginary = spectrum[at + 1] as number;
    product[at] = real * (transfer[at] as number) - imaginary * (transfer[at + 1] as number);
    product[at + 1] = real * (transfer[at + 1] as number) + imaginary * (transfer[at] as number);
  }
  fft.completeSpectrum(product);
  fft.inverseTransform(spectrum, product);
  return dry.map((_, i) => spectrum[2 * i] as number);
}

/** A phone at one place in a room: gives what it records of a sound, with hiss, hum and perhaps overload. */
export function someHome(tuning: number, chance: Chance): (dry: Float32Array) => Float32Array {
  const { between, sometimes, oneOf, random } = chance;
  const transfer = transferOf(tuning, chance);
  const hiss = gainOf(sometimes(0.25) ? between(-28, -12) : between(-65, -28));
  const colour = oneOf([0, 0.6, 0.9, 0.97]);
  const [hum, humHz] = [sometimes(0.2) ? gainOf(between(-50, -26)) : 0, oneOf([50, 60, between(70, 250)])];
  const overload = sometimes(0.1) ? between(0.05, 0.25) : 0;
  return (dry) => {
    const wet = filtered(dry, transfer);
    const loudness = rmsOf(wet) || 1;
    const noiseGain = hiss * Math.sqrt(12 * (1 - colour ** 2));
    for (let i = 0, noise = 0; i < wet.length; i += 1) {
      noise = colour * noise + noiseGain * (random() - 0.5);
      const value = (wet[i] as number) / loudness + noise;
      wet[i] = overload > 0 ? Math.tanh(overload * value) / overload : value;
    }
    for (let overtone = 1; overtone <= 4 && hum > 0; overtone += 1)
      addRinging(wet, RATE, overtone * humHz, hum * random(), 1e-3);
    return wet.map((value) => 0.02 * value);
  };
}
