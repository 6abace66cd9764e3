import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';
import { AudioRecorder } from 'react-native-audio-api';

import { RATE } from '@/core/input/hearing/rate';
import { createResampler } from '@/core/input/hearing/resample';
import { openMicrophone } from '@/platform/microphone/openMicrophone';
import { chooseInput } from '@/state/stores/keyboard';

import { seededChance } from '../../tools/hearing/chance';
import { imaginePiano } from '../../tools/hearing/pianos';
import { PLAIN, record } from '../../tools/hearing/room';
import { BY_MICROPHONE } from '../heard';
import { pass } from '../launchApp';
import { notes } from '../notes';
import { phoneMicrophone } from '../phoneMicrophone';
import { launchWholeApp, tap } from './wholeApp';

let phone;
beforeEach(() => (phone = phoneMicrophone()));

const launch = (url, settings) => launchWholeApp(url, { parts: { openMicrophone }, settings });

const chance = seededChance(3);
const piano = imaginePiano(chance);

async function sound(keys) {
  const recording = record(piano, keys, PLAIN, chance);
  await pass(2000);
  await act(async () => {
    phone.hear((rate) => new Float32Array(rate));
    phone.hear((rate) => createResampler(RATE, rate)(recording));
  });
}

async function leave() {
  await act(async () => router.dismissTo('/'));
  await pass(1000);
  expect([phone.isRecording(), phone.category]).toEqual([false, 'playback']);
}

test('an acoustic piano is set up, is still heard afterwards, and answers a card, with one asking', async () => {
  await launch('/', { welcomed: false });
  await tap('I have an acoustic piano');
  await pass(1000);
  const asked = () => screen.queryByTestId(/^set-up:/)?.props.testID.split(':')[1];
  for (let strikes = 0; asked() && strikes < 10; strikes += 1) await sound([Number(asked())]);
  await pass(1000);
  await sound(notes('F3 A3 C4 E4'));
  expect(screen.getByText('Heard F A C E')).toBeTruthy();
  await leave();

  await act(async () => router.push('/session?cards=major-triad-root:0'));
  await pass(1000);
  await sound(notes('C4 E4 G4'));
  expect(screen.getByTestId('verdict-correct')).toBeTruthy();
  expect(phone.askings).toBe(1);
  await leave();
});

test.each([
  ['a moment later', () => pass(200)],
  ['at once if the app is left', (app) => app.setForeground(false)],
])('what an answer teaches about the piano is saved after the verdict: %s', async (_when, goOn) => {
  const app = await launch('/session?cards=major-triad-root:0', BY_MICROPHONE);
  const isSaved = () => [...app.world.records.keys()].some((key) => key.endsWith('knownPiano'));
  await sound(notes('C4 E4 G4'));
  expect(screen.getByTestId('verdict-correct')).toBeTruthy();
  expect(isSaved()).toBe(false);
  await goOn(app);
  expect(isSaved()).toBe(true);
  await leave();
});

test('what the app plays is at the piano’s pitch, for as long as the microphone is the input', async () => {
  const { platform } = await launch('/input', {
    ...BY_MICROPHONE,
    room: { ...BY_MICROPHONE.room, cents: -70 },
  });
  expect(platform.sound.setPitch).toHaveBeenLastCalledWith(-70);
  await act(async () => chooseInput('screen'));
  expect(platform.sound.setPitch).toHaveBeenLastCalledWith(0);
  await leave();
});

test('a refusal leads to Settings, and the next try listens', async () => {
  phone.answer = 'Denied';
  await launch('/input', { inputMode: 'microphone' });
  expect(screen.getByRole('button', { name: 'Open Settings' })).toBeTruthy();
  phone.permission = 'Granted';
  await tap('Try again');
  expect(phone.isRecording()).toBe(true);
  await leave();
});

test('a recorder that an interruption has silenced is reported, and the next try listens', async () => {
  await launch('/input', BY_MICROPHONE);
  await pass(10_000);
  expect(screen.queryByRole('button', { name: 'Try again' })).toBeNull();
  phone.interrupt();
  await pass(4000);
  await tap('Try again');
  await sound(notes('F3 A3 C4 E4'));
  expect(screen.getByText('Heard F A C E')).toBeTruthy();
  await leave();
});

test('an opening that was given up does not take the microphone from the next', async () => {
  jest.useFakeTimers();
  const onSamples = jest.fn();
  void openMicrophone({ onSamples() {}, onLost() {} }).then(({ close }) => close());
  const next = openMicrophone({ onSamples, onLost() {} });
  await jest.advanceTimersByTimeAsync(2000);
  onSamples.mockClear();
  phone.hear(() => new Float32Array(100));
  expect(onSamples).toHaveBeenCalledTimes(1);
  (await next).close();
  await jest.advanceTimersByTimeAsync(2000);
  expect(phone.isRecording()).toBe(false);
});

test('headphones that are pulled out are reported once', async () => {
  jest.useFakeTimers();
  const onRerouted = jest.fn();
  const opening = openMicrophone({ onSamples() {}, onLost() {}, onRerouted });
  await jest.advanceTimersByTimeAsync(5000);
  expect(onRerouted).not.toHaveBeenCalled();
  phone.unplugHeadphones();
  await jest.advanceTimersByTimeAsync(5000);
  expect(onRerouted).toHaveBeenCalledTimes(1);
  (await opening).close();
  await jest.advanceTimersByTimeAsync(2000);
});

test('a recorder that one screen takes over from another stops in the background, and with the last screen', async () => {
  const app = await launch('/session?cards=major-triad-root:0', BY_MICROPHONE);
  const start = jest.spyOn(AudioRecorder.prototype, 'start');
  await act(async () => router.push('/play'));
  await pass(1000);
  expect([phone.isRecording(), start.mock.calls.length]).toEqual([true, 0]);
  await app.setForeground(false);
  await pass(1000);
  expect([phone.isRecording(), phone.category]).toEqual([false, 'playback']);
  await app.setForeground(true);
  await pass(1000);
  expect([phone.isRecording(), start.mock.calls.length]).toEqual([true, 1]);
  await leave();
});
