// An acoustic piano for the browser: its sound reaches the app through a real audio stream.
import { expect, type Locator, type Page } from '@playwright/test';

import { RATE } from '@/core/input/hearing/rate';
import { createResampler } from '@/core/input/hearing/resample';

import { SET_UP_ROOM } from '../../test/heard';
import { seededChance } from '../../tools/hearing/chance';
import { imaginePiano } from '../../tools/hearing/pianos';
import { PLAIN, record, STRIKE_AT } from '../../tools/hearing/room';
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
      if (window.ringing) setTimeout(() => sound(ringing).then(() => (window.hasRung = true)), 300);
      return microphone.stream;
    };
    window.sound = (samples) => {
      const buffer = new AudioBuffer({ length: samples.length, sampleRate });
      buffer.copyToChannel(samples, 0);
      const source = new AudioBufferSourceNode(air.context, { buffer });
      source.connect(air);
      source.start();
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
    /** The microphone wakes from its opening silence partway through this chord. */
    ringOnOpening: (keys: readonly number[]) =>
      page.addInitScript(
        (samples) => (window.ringing = Float32Array.from(samples)),
        [...soundOfKeys(keys, cents).slice((STRIKE_AT + 0.1) * STREAM_RATE)],
      ),
    /** Plays each chord from inside the page, as its change comes up. */
    follow: (chords: readonly (readonly number[])[]) =>
      page.evaluate(
        (sounds) => {
          let last;
          new MutationObserver(() => {
            const now = document.querySelector('[data-testid^="now:"]')?.dataset.testid;
            if (now && now !== last) void sound(sounds[now.slice('now:'.length)]);
            last = now;
          }).observe(document.body, { subtree: true, attributes: true, childList: true });
        },
        chords.map((keys) => soundOfKeys(keys, cents).slice((STRIKE_AT - 0.005) * STREAM_RATE)),
      ),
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

/** The keys whose sound the app has learned and stored. */
export async function keysKnown(page: Page) {
  const stored = await page.evaluate(() => localStorage['jazz.device\\knownPiano'] ?? '');
  return [...stored.matchAll(/"(\d+)":\{/g)].map(([, key]) => Number(key));
}

/**
 * Whatever the app plays then reaches the microphone too. A busy machine starves audio, and separate streams
 * would slip apart in mid count-in, so speaker, piano and microphone share one graph and the page keeps its time.
 */
export async function takeOffHeadphones(page: Page) {
  await page.addInitScript((sampleRate) => {
    const room = new AudioContext({ sampleRate });
    window.air = new GainNode(room);
    const speaker = new GainNode(room, { gain: 0.2 });
    speaker.connect(new DelayNode(room, { delayTime: 0.03 })).connect(air);
    const { connect } = AudioNode.prototype;
    AudioNode.prototype.connect = function (target, ...rest) {
      if (target === room.destination && this instanceof WaveShaperNode) connect.call(this, speaker);
      return connect.call(this, target, ...rest);
    };
    Object.defineProperties(room, { baseLatency: { value: 0 }, outputLatency: { value: 0 } });
    Object.assign(room, {
      createMediaStreamSource: () => air,
      close: async () => {},
      suspend: async () => {},
    });
    window.AudioContext = new Proxy(AudioContext, { construct: () => room });
    performance.now = () => 1000 * room.currentTime;
  }, STREAM_RATE);
}

/** A later launch, with the microphone chosen and set up. */
export async function withPianoSetUp(page: Page, settings = {}) {
  const chosen = { welcomed: true, tutorialSeen: true, inputMode: 'microphone', room: SET_UP_ROOM };
  await seedHistory(page, 0, { ...chosen, ...settings });
  return standAtPiano(page);
}
