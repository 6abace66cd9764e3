import { act, fireEvent, screen } from 'expo-router/testing-library';

import { RATE } from '@/core/input/hearing/rate';
import { TuneListRoute } from '../tuneList/TuneListScreen';
import { EditorScreen } from '../tuneList/EditorScreen';
import { heardSounds } from '@/state/stores/microphone';
import { playPhrase } from '@/state/actions/sound';
import { user } from '@/state/stores/user';

import { launchApp, pass } from '../../../test/launchApp';
import { notes } from '../../../test/notes';
import { seededChance } from '../../../tools/hearing/chance';
import { imaginePiano } from '../../../tools/hearing/pianos';
import { BY_MICROPHONE, soundOf } from '../../../test/heard';
import { PLAIN, record } from '../../../tools/hearing/room';
import { TuneRoute } from './TuneRoute';

const layOut = () =>
  act(async () => {
    for (const view of screen.UNSAFE_root.findAll((node) => node.type === 'View' && node.props.onLayout))
      view.props.onLayout({ nativeEvent: { layout: { x: 0, y: 0, width: 360, height: 240 } }, persist() {} });
  });

async function openTune(options) {
  const app = await launchApp(TuneRoute, '/tune?id=major-251&bpm=120', options);
  await layOut();
  return app;
}

/** Gives the band's `stop`. */
async function startTake({ sound }) {
  const stop = jest.fn();
  sound.band.perform.mockImplementation(async (cues) => {
    const origin = Date.now() / 1000 - cues[0].at;
    return { stop, secondsAt: (ms) => ms / 1000 - origin };
  });
  fireEvent.press(screen.getByTestId('play-in-time'));
  await pass(0);
  return stop;
}

test('a note causes no render, stepping or in time', async () => {
  const { platform, press, world } = await openTune();
  const rendersFor = async (name) => {
    const before = world.renders;
    await press(name);
    await pass(200);
    return world.renders - before;
  };
  await pass(1000);
  expect(await rendersFor('F3')).toBe(0);
  await startTake(platform);
  await pass(2500);
  expect(await rendersFor('A3')).toBe(0);
});

test('a phone call pauses a take, and Resume counts back in to the same bar', async () => {
  const { platform, play } = await openTune();
  const stop = await startTake(platform);
  await pass(2000);
  await play('F3 A3 C4 E4');
  await pass(2500);
  await act(async () => platform.sound.band.perform.mock.lastCall[1]());
  expect(stop).toHaveBeenCalled();
  fireEvent.press(screen.getByLabelText('Resume'));
  for (const chord of ['F3 A3 B3 E4', 'E3 G3 B3 D4']) {
    await pass(2000);
    await play(chord);
  }
  await pass(4500);
  expect(screen.getByTestId('take-score')).toHaveTextContent('3 of 3 right at 120 bpm');
  expect(user.now.history.tempos).toMatchObject([
    { tuneId: 'major-251', title: 'Major ii-V-I', key: 0, bpm: 120 },
  ]);
});

test('the microphone steps through changes, and is shut in the background', async () => {
  const close = jest.fn();
  const openMicrophone = jest.fn(async () => ({ close }));
  const { setForeground } = await openTune({
    parts: { openMicrophone },
    settings: BY_MICROPHONE,
  });
  await act(async () => heardSounds.tell({ ...soundOf('F3 A3 C4 E4'), startedAt: Date.now() }));
  expect(screen.getByTestId('step:1')).toBeTruthy();
  await setForeground(false);
  expect(close).toHaveBeenCalledTimes(1);
  await setForeground(true);
  expect(openMicrophone).toHaveBeenCalledTimes(2);
});

test('the app’s own playback is not an attempt', async () => {
  let listener;
  const openMicrophone = async (given) => ((listener = given), { close() {} });
  const { platform } = await openTune({ parts: { openMicrophone }, settings: BY_MICROPHONE });
  platform.sound.play.mockImplementation((_, { onStart }) => onStart());
  const chance = seededChance(3);
  const chord = record(imaginePiano(chance), notes('F3 A3 C4 E4'), PLAIN, chance);
  const sound = async () => void (await pass(750), await act(async () => listener.onSamples(chord, RATE)));
  playPhrase([{ note: 60, at: 0, hold: 1, velocity: 80 }]);
  await sound();
  expect(screen.getByTestId('step:0')).toBeTruthy();
  await pass(2000);
  await act(async () => listener.onSamples(new Float32Array(RATE), RATE));
  await sound();
  expect(screen.getByTestId('step:1')).toBeTruthy();
});

test('the list and the editor draw on a phone', async () => {
  await launchApp(TuneListRoute, '/changes');
  expect(screen.getByText('Major ii-V-I')).toBeTruthy();
  screen.unmount();
  await launchApp(EditorScreen, '/edit?chart=Dm7');
  await layOut();
  expect(screen.getByLabelText('Bar 1: D minor 7')).toBeTruthy();
});
