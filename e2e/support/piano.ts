// An acoustic piano for the browser: its sound reaches the app through a real audio stream.
import { expect, type Locator, type Page } from '@playwright/test';

import { RATE } from '@/core/input/hearing/rate';
import { createResampler } from '@/core/input/hearing/resample';

import { SET_UP_ROOM } from '../../test/heard';
import { seededChance } from '../../tools/hearing/chance';
import { imaginePiano } from '../../tools/hearing/pianos';
import { PLAIN, record } from '../../tools/hearing/room';
import { seedHistory } from './app';

const STREAM_RATE = 44100;
const FADE = 2000;
const piano = imaginePiano(seededChance(7));

export function soundOfKeys(keys: readonly number[], cents = 0): Float32Array {
  const sound = record(piano, keys, { ...PLAIN, cents, snrDb: 70 }, seededChance(7));
  const faded = sound.map((value, i) => value * Math.min(1, (sound.length - i) / FADE));
  return createResampler(RATE, STREAM_RATE)(faded);
}

/** Stands a piano before the microphone. `play` waits until the app listens, and then until the sound is over. */
export async function standAtPiano(page: Page, cents = 0) {
  await page.addInitScript((sampleRate) => {
    window.tracks = [];
    navigator.mediaDevices.getUserMedia = async () => {
      window.air ??= new GainNode(new AudioContext({ sampleRate }));
      const microphone = air.context.createMediaStreamDestination();
      air.connect(microphone);
      tracks.push(...microphone.stream.getTracks());
      return microphone.stream;
    };
    window.sound = (samples, when = 0) => {
      const buffer = new AudioBuffer({ length: samples.length, sampleRate });
      buffer.copyToChannel(Float32Array.from(samples), 0);
      const source = new AudioBufferSourceNode(air.context, { buffer });
      source.connect(air);
      source.start(when);
      void air.context.resume();
      return new Promise((resolve) => (source.onended = () => resolve()));
    };
  }, STREAM_RATE);
  async function play(keys: readonly number[]) {
    await expect(page.getByTestId('level-meter').last()).toBeVisible();
    await page.evaluate((samples) => sound(samples), soundOfKeys(keys, cents));
  }
  return {
    play,
    /** A loaded machine drops audio, and a pianist who was not heard plays again. */
    async playWhile(keys: readonly number[], asking: Locator) {
      await expect(asking).toBeVisible();
      await expect(async () => {
        if (await asking.isVisible()) await play(keys);
        await expect(asking).toBeHidden({ timeout: 2000 });
      }).toPass({ timeout: 20_000 });
    },
    openTracks: () => page.evaluate(`tracks.filter((track) => track.readyState === 'live').length`),
  };
}

/** A later launch, with the microphone chosen and set up. */
export async function withPianoSetUp(page: Page, settings = {}) {
  const chosen = { welcomed: true, tutorialSeen: true, inputMode: 'microphone', room: SET_UP_ROOM };
  await seedHistory(page, 0, { ...chosen, ...settings });
  return standAtPiano(page);
}
