import { fireEvent, screen } from 'expo-router/testing-library';

import { STAGES } from '@/core/learner/course/units';
import { wasOwnSound } from '@/state/actions/sound';
import { heldKeys } from '@/state/stores/keyboard';

import { launchApp, pass } from '../../../test/launchApp';
import { notes } from '../../../test/notes';
import { LessonScreen } from './LessonScreen';

async function firstShape() {
  const app = await launchApp(() => <LessonScreen TuneStep={() => null} />, `/lesson?stage=${STAGES[0].id}`);
  await screen.findByTestId('continue');
  while (!screen.queryByTestId('taught')) {
    fireEvent.press(screen.getByTestId('continue'));
    await pass(300);
  }
  return app;
}

test('a new shape is played for the pianist, out of the microphone’s hearing, and keys light without a render', async () => {
  const { platform, press, world } = await firstShape();
  const [phrase, { onStart }] = platform.sound.play.mock.lastCall;
  expect(phrase.map((strike) => strike.note)).toEqual(notes('C4 E4 G4 C4 E4 G4'));
  onStart();
  expect(wasOwnSound(platform.clock.elapsed() + 1000 * phrase.at(-1).at)).toBe(true);

  const before = world.renders;
  await press('C4 E4');
  expect([[...heldKeys.lit()], world.renders]).toEqual([notes('C4 E4'), before]);
});

test('skipping a demonstration frees the microphone before the phrase would have ended', async () => {
  const { platform } = await firstShape();
  const [phrase, { onStart }] = platform.sound.play.mock.lastCall;
  onStart();
  const lastStrike = platform.clock.elapsed() + 1000 * phrase.at(-1).at;
  fireEvent.press(screen.getByLabelText('Skip'));
  await pass(0);
  expect(wasOwnSound(lastStrike)).toBe(false);
});
