import { execFileSync } from 'node:child_process';
import { readdirSync } from 'node:fs';
import { basename, join } from 'node:path';

import { HEARD_NOTES, usualStiffness } from '@/core/input/hearing/keys';
import { RATE, rmsOf } from '@/core/input/hearing/rate';
import { attackOf } from '@/core/music/sound/attack';

import { type Chance, gainOf } from './chance';

/** At twice the listening rate, so that plain interpolation can retune them. */
export const SAMPLE_RATE = 2 * RATE;
const SECONDS = 2;

export interface Sample {
  readonly note: number;
  readonly signal: Float32Array;
}

export interface Piano {
  readonly name: string;
  readonly samples: readonly Sample[];
}

/** The samples of the recorded key nearest to `note`. */
export function layersNear({ samples }: Piano, note: number): Sample[] {
  const nearest = samples.reduce((best, each) =>
    Math.abs(each.note - note) < Math.abs(best.note - note) ? each : best,
  );
  return samples.filter((sample) => sample.note === nearest.note);
}

export function decode(file: string, rate: number, filter = 'anull'): Float32Array {
  const args = ['-v', 'error', '-i', file, '-af', filter, '-ac', '1', '-ar', `${rate}`, '-f', 'f32le', '-'];
  return new Float32Array(Uint8Array.from(execFileSync('ffmpeg', args, { maxBuffer: 2 ** 30 })).buffer);
}

function levelled(signal: Float32Array): Float32Array {
  const start = Math.max(0, attackOf(signal, SAMPLE_RATE) - 40);
  const note = signal.subarray(start, start + SECONDS * SAMPLE_RATE);
  const rms = rmsOf(note.subarray(0, 0.3 * SAMPLE_RATE));
  return note.map((value) => value / rms);
}

/** A folder of single notes, named `<MIDI note>-<anything>`. Needs ffmpeg. */
export function loadPiano(folder: string): Piano {
  const files = readdirSync(folder).filter((file) => /^\d+-/.test(file));
  if (files.length === 0) throw new Error(`${folder} has no files named <MIDI note>-<layer>`);
  const lowPass = `aresample=${RATE},aresample=${SAMPLE_RATE}`;
  const samples = files.sort().map((file) => ({
    note: parseInt(file, 10),
    signal: levelled(decode(join(folder, file), SAMPLE_RATE, lowPass)),
  }));
  return { name: basename(folder), samples };
}

/** A decaying sinusoid, added in place. `decay` is in nepers a second. */
export function addRinging(
  signal: Float32Array,
  rate: number,
  hz: number,
  gain: number,
  decay: number,
): void {
  const [turn, fade] = [(2 * Math.PI * hz) / rate, Math.exp(-decay / rate)];
  const [pull, damp] = [2 * fade * Math.cos(turn), fade * fade];
  const length = Math.min(signal.length, (9 * rate) / decay);
  for (let i = 1, last = 0, now = gain * Math.sin(turn); i < length; i += 1) {
    signal[i] = (signal[i] as number) + now;
    const next = pull * now - damp * last;
    last = now;
    now = next;
  }
}

const HAMMER_SAMPLES = 60;

/** Decaying partials on stiff, slightly mistuned strings. It stands in for the uprights that few have recorded. */
export function imaginePiano({ between, bell, random }: Chance): Piano {
  const [stiffer, bassStiffness] = [2 ** between(-0.7, 1.1), 4e-4 * random() ** 2];
  const [slope, knee, mistuning] = [between(0.3, 1.5), between(700, 3000), between(0.3, 4)];
  const [hammerAt, bassCut, thump] = [between(7, 9.5), between(70, 220), between(0.1, 1.2)];
  const samples = HEARD_NOTES.filter(() => random() < 0.6).map((note) => {
    const signal = new Float32Array(SECONDS * SAMPLE_RATE);
    const stiffness = usualStiffness(note) * stiffer * 2 ** (0.2 * bell()) + (note < 52 ? bassStiffness : 0);
    const detunes = [0, mistuning * bell(), mistuning * bell()].slice(0, note < 46 ? 2 : 3);
    const pitch = 440 * 2 ** ((note - 69) / 12);
    const ring = (hz: number, gain: number, decay: number): void =>
      addRinging(signal, SAMPLE_RATE, hz, gain, decay);
    for (let partial = 1; partial <= 40; partial += 1) {
      const exact = pitch * partial * Math.sqrt(1 + stiffness * (partial ** 2 - 1));
      if (exact > 5000) break;
      // The soundboard pulls each partial a little out of line.
      const hz = exact + 0.3 * bell();
      const comb = 0.15 + Math.abs(Math.sin((Math.PI * partial) / hammerAt));
      const body = 1 / (1 + (hz / knee) ** 2) / (1 + (bassCut / hz) ** 3);
      const gain = (comb * body * gainOf(5.5 * bell())) / partial ** (slope + Math.max(0, note - 64) / 20);
      for (const cents of detunes)
        ring(hz * 2 ** (cents / 1200), gain, (0.9 + hz / 500) * 2 ** (1.2 * bell()));
    }
    const knock = rmsOf(signal.subarray(0, 3000)) * thump * (note > 72 ? 0.6 : 0.2);
    for (let mode = 0; mode < 16; mode += 1)
      ring(50 * 2 ** between(0, 5), 0.7 * knock * random(), between(10, 50));
    for (let i = 0; i < HAMMER_SAMPLES; i += 1) signal[i] = ((signal[i] as number) * i) / HAMMER_SAMPLES;
    return { note, signal: levelled(signal) };
  });
  return { name: 'imagined', samples };
}
