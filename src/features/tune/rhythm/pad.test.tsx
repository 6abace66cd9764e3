import { act, fireEvent, screen } from 'expo-router/testing-library';

import { keepTuneSetup } from '@/state/actions/runs';
import { user } from '@/state/stores/user';

import { launchApp, pass } from '../../../../test/launchApp';
import { notes } from '../../../../test/notes';
import { TuneRoute } from '../TuneRoute';

const BAR_MS = 2000;

const layOut = () =>
  act(async () => {
    for (const view of screen.UNSAFE_root.findAll((node) => node.type === 'View' && node.props.onLayout))
      view.props.onLayout({ nativeEvent: { layout: { x: 0, y: 0, width: 360, height: 240 } }, persist() {} });
  });

function touch(name, identifier, msAgo = 0) {
  const finger = { identifier, timestamp: Date.now() - msAgo };
  fireEvent(screen.getByTestId('tap-pad'), name, { nativeEvent: { ...finger, changedTouches: [finger] } });
}

async function startTapping() {
  const Tune = () => {
    if (!user.now.setups['major-251']) keepTuneSetup('major-251', { rhythm: 'whole', feel: 'click' });
    return <TuneRoute />;
  };
  const { platform } = await launchApp(Tune, '/tune?id=major-251&bpm=120', {
    settings: { inputMode: 'screen' },
  });
  platform.sound.band.perform.mockImplementation(async (cues) => {
    const origin = Date.now() / 1000 - cues[0].at;
    return { stop() {}, secondsAt: (ms) => ms / 1000 - origin };
  });
  fireEvent.press(screen.getByTestId('play-in-time'));
  await pass(BAR_MS);
  await layOut();
  return platform.sound;
}

const keysOf = (spy) => spy.mock.calls.map(([note]) => note);

test('the chord sounds at touch-down, and rings until the latest thumb lifts', async () => {
  const { keyDown, keyUp } = await startTapping();
  touch('touchStart', 1);
  expect(keysOf(keyDown)).toEqual(notes('F3 A3 C4 E4'));
  await pass(BAR_MS);
  touch('touchStart', 2);
  keyUp.mockClear();
  touch('touchEnd', 1);
  expect(keyUp).not.toHaveBeenCalled();
  touch('touchEnd', 2);
  expect(keysOf(keyUp)).toEqual(notes('F3 A3 B3 E4'));
});

test('a touch that a busy screen delivers late is timed from when it landed', async () => {
  await startTapping();
  for (let bar = 0; bar < 4; bar += 1) {
    await pass(400);
    touch('touchStart', 1, 400);
    touch('touchEnd', 1);
    await pass(BAR_MS - 400);
  }
  await pass(BAR_MS);
  await layOut();
  expect(screen.getByTestId('take-score')).toHaveTextContent('4 of 4 bars in rhythm at 120 bpm');
  expect(screen.getByTestId('tendency')).toHaveTextContent(/^Steady/);
});
