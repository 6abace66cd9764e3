import { execFileSync } from 'node:child_process';
import { mkdirSync, writeFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { chromium, expect, test } from '@playwright/test';
import { WaveFile } from 'wavefile';

import { NAMED_NOTES } from '@/core/input/hearing/setUp';

import { SET_UP_ROOM } from '../test/heard';
import { button, notes, seedHistory } from './support/app';
import { keysKnown, soundOfKeys, standAtPiano, withPianoSetUp } from './support/piano';

const [DM9, G13] = ['F3 A3 C4 E4', 'F3 A3 B3 E4'];

function writeWav(path, chord) {
  const wave = new WaveFile();
  wave.fromScratch(1, 44100, '32f', soundOfKeys(notes(chord)));
  wave.toBitDepth('16');
  mkdirSync(resolve(path, '..'), { recursive: true });
  writeFileSync(path, wave.toBuffer());
  return path;
}

test('the browser’s own microphone is opened with processing off, and closed on leaving', async () => {
  const { launchOptions, baseURL, viewport } = test.info().project.use;
  const fakes = ['--use-fake-ui-for-media-stream', '--use-fake-device-for-media-stream'];
  const browser = await chromium.launch({ ...launchOptions, args: [...launchOptions.args, ...fakes] });
  try {
    const page = await browser.newPage({ baseURL, viewport, serviceWorkers: 'block' });
    await page.addInitScript(() => {
      const ask = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
      navigator.mediaDevices.getUserMedia = async (wanted) => (window.stream = await ask(wanted));
    });
    await page.goto('/');
    await button(page, 'I have an acoustic piano').click();
    await expect(page.getByText('Play middle C.')).toBeVisible();
    expect(await page.evaluate('stream.getTracks()[0].getSettings()')).toMatchObject({
      autoGainControl: false,
      echoCancellation: false,
      noiseSuppression: false,
    });
    await button(page, 'Done').click();
    await expect.poll(() => page.evaluate('stream.active')).toBe(false);
  } finally {
    await browser.close();
  }
});

test('a piano 70 cents flat, once stored as sharp, is set up from a card without a touch', async ({
  page,
}) => {
  const room = { cents: 35, noise: 0 };
  await seedHistory(page, 0, { welcomed: true, tutorialSeen: true, inputMode: 'microphone', room });
  const piano = await standAtPiano(page, -70);
  await page.goto('/session?cards=rootless-m9-a:2');
  await expect(page.getByText('Play middle C.')).toBeVisible();
  await piano.play(notes('C5'));
  await expect(page.getByText(/^The right note, but too high/)).toBeVisible();
  for (const key of NAMED_NOTES) await piano.playWhile([key], page.getByTestId(`set-up:${key}`));
  await expect(page.getByText(/^Your piano is [67]\d cents flat/)).toBeVisible();
  await piano.playWhile(notes(G13), page.getByText('Play any chord to continue.'));
  await piano.playWhile(notes(DM9), button(page, 'Hint'));
  await expect(page.getByText('100%')).toBeVisible();
});

test('a card is judged by ear: one note costs nothing, a slip is explained, and the chord passes', async ({
  page,
}) => {
  const piano = await withPianoSetUp(page);
  await page.goto('/session?cards=rootless-m9-a:2');
  await piano.play(notes('A3'));
  await expect(page.getByText(/^Didn’t catch that/)).toBeVisible();
  await piano.play(notes('F3 A3 C4 Eb4'));
  await expect(page.getByTestId('explanation')).toHaveText(/^You played E♭/);
  await expect(page.getByText('2 attempts left')).toBeVisible();
  await piano.playWhile(notes(DM9), button(page, 'Hint'));
  await expect(page.getByText('Session complete')).toBeVisible();
  await expect.poll(piano.openTracks).toBe(0);
});

test('a chord that is ringing as the microphone opens is no attempt', async ({ page }) => {
  const piano = await withPianoSetUp(page);
  await piano.ringOnOpening(notes(G13));
  await page.goto('/session?cards=rootless-m9-a:2');
  await page.waitForFunction('window.hasRung');
  await piano.playWhile(notes(DM9), button(page, 'Hint'));
  await expect(page.getByText('100%')).toBeVisible();
});

test('a chord that stays unclear passes uncounted, and only an accepted one teaches the piano', async ({
  page,
}) => {
  const piano = await withPianoSetUp(page);
  await page.goto('/session?cards=rootless-m9-a:2,rootless-m9-a:2');
  await piano.playWhile(notes('F3 A3 C4 E4 F4'), page.getByText('1 of 2'));
  expect(await keysKnown(page)).toEqual([]);
  await piano.playWhile(notes(DM9), page.getByText('2 of 2'));
  await expect(page.getByText('Not caught, and not counted')).toBeVisible();
  await expect(page.getByText('100%')).toBeVisible();
  expect(await keysKnown(page)).toEqual(notes(DM9));

  await page.goto('/session?cards=rootless-m9-a:2');
  await piano.playWhile(notes('F3 A3 C4 E4 F4'), button(page, 'Hint'));
  expect(await keysKnown(page)).toEqual(notes('A3 C4 E4'));
});

test('free play names the chord that was heard, and lights its keys', async ({ page }) => {
  const piano = await withPianoSetUp(page);
  await page.goto('/play');
  await piano.playWhile(notes(DM9), page.getByText('Strike a chord to see what it could be.'));
  await expect(page.getByTestId('readings')).toContainText('Dm9 · Rootless A');
  await expect(page.getByTestId('key-60')).toHaveAttribute('aria-pressed', 'true');
});

test('changes are stepped through by ear, and the microphone closes in the background', async ({ page }) => {
  const piano = await withPianoSetUp(page);
  await page.goto('/tune?id=major-251');
  for (const [at, chord] of [DM9, G13].entries())
    await piano.playWhile(notes(chord), page.getByTestId(`step:${at}`));
  await expect(page.getByTestId('step:2')).toBeVisible();
  await page.evaluate(() => {
    Object.defineProperty(document, 'visibilityState', { value: 'hidden' });
    document.dispatchEvent(new Event('visibilitychange'));
  });
  await expect.poll(piano.openTracks).toBe(0);
});

test('the device’s own microphone is taken in place of a Bluetooth headset’s', async ({ page }) => {
  await page.addInitScript(() => {
    const labels = { default: 'Default - AirPods Pro', pods: 'AirPods Pro', own: 'MacBook Air Microphone' };
    window.tracks = [];
    navigator.mediaDevices.enumerateDevices = async () =>
      Object.entries(labels).map(([deviceId, label]) => ({ kind: 'audioinput', deviceId, label }));
    navigator.mediaDevices.getUserMedia = async ({ audio }) => {
      const { stream } = new AudioContext().createMediaStreamDestination();
      const value = labels[audio.deviceId?.exact ?? 'default'];
      tracks.push(Object.defineProperty(stream.getTracks()[0], 'label', { value }));
      return stream;
    };
  });
  await page.goto('/');
  await button(page, 'I have an acoustic piano').click();
  await expect(page.getByText('Play middle C.')).toBeVisible();
  const live = `tracks.filter((track) => track.readyState === 'live').map((track) => track.label)`;
  expect(await page.evaluate(live)).toEqual(['MacBook Air Microphone']);
});

for (const [name, words] of [
  ['NotAllowedError', /microphone is blocked/],
  ['NotFoundError', /No microphone was found/],
]) {
  test(`${name} is explained, and the on-screen piano takes over`, async ({ page }) => {
    await page.addInitScript((name) => {
      navigator.mediaDevices.getUserMedia = () => Promise.reject(new DOMException('', name));
    }, name);
    await seedHistory(page, 0, { tutorialSeen: true, room: SET_UP_ROOM });
    await page.goto('/input');
    await page.getByRole('radio', { name: 'Microphone' }).click();
    await expect(page.getByText(words)).toBeVisible();
    await page.goto('/session?cards=m7-root:2');
    await expect(page.getByRole('group', { name: 'Piano' })).toBeVisible();
  });
}

test('the listen and chart commands run the app’s own code on files', () => {
  const [cases, chart] = ['cases.json', 'tune.txt'].map((name) => test.info().outputPath(name));
  const wav = writeWav(test.info().outputPath('chord.wav'), DM9);
  writeFileSync(cases, JSON.stringify([DM9, G13].map((target) => ({ wav, target: notes(target) }))));
  writeFileSync(chart, 'Dm7 | G7 | Cmaj7 | %');
  const run = (...args) => JSON.parse(execFileSync('npx', ['tsx', ...args], { encoding: 'utf8' }));
  expect(run('tools/hearing/listen.ts', cases)).toEqual(['correct', 'wrong']);
  expect(run('tools/chart.ts', chart)).toMatchObject({
    tunes: [
      {
        title: 'tune',
        bars: [['Dm7'], ['G7'], ['Cmaj7'], ['Cmaj7']],
        voicings: [{ notes: notes(DM9) }, { notes: notes(G13) }, { symbol: 'Cmaj7' }],
      },
    ],
    problems: [],
  });
});
