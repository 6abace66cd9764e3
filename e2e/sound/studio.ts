import { expect, type Page } from '@playwright/test';
import { buildSync } from 'esbuild';
import type { Cue, Take } from './stage';

export const RATE = 48000;

const { outputFiles } = buildSync({
  entryPoints: [`${__dirname}/stage.ts`],
  tsconfig: `${__dirname}/../../tsconfig.json`,
  bundle: true,
  write: false,
  outdir: '/',
  resolveExtensions: ['.web.ts', '.ts', '.web.js', '.js'],
  loader: { '.mp3': 'dataurl' },
});

export async function openStage(page: Page) {
  await page.goto('about:blank');
  await page.addScriptTag({ content: outputFiles[0].text });
}

/** Plays cues on the real engine and returns what a listener would get. */
export async function record(page: Page, seconds: number, cues: Cue[], options: Partial<Take> = {}) {
  const take = { seconds, cues, sampleRate: RATE, ...options };
  await openStage(page);
  const { signal, errors, voicesLeft } = await page.evaluate((take) => window.stage.render(take), take);
  expect(errors).toEqual([]);
  const between = (from: number, to: number): Float32Array =>
    signal.slice(Math.round(from * take.sampleRate), Math.round(to * take.sampleRate));
  return { signal: signal as Float32Array, between, voicesLeft };
}

/** The third difference: it all but removes piano tone, and magnifies any step. */
export function edges(signal: Float32Array) {
  return signal.subarray(3).map((value, i) => value - 3 * signal[i + 2] + 3 * signal[i + 1] - signal[i]);
}

/** Prints a measurement on its way to an assertion, if FIGURES is set. */
export function figure(name: string, value: number) {
  if (process.env.FIGURES) console.log(`${name}: ${value.toFixed(2)}`);
  return value;
}
