import { DRUMS } from '@/core/ports/band';

import { phoneAudioContext } from '../../../test/phoneAudio';
import { phoneMicrophone } from '../../../test/phoneMicrophone';
import { openMicrophone } from '../microphone/openMicrophone';
import { createSound } from './createSound';
import { openOutput } from './output';

jest.mock('./output', () => ({ openOutput: jest.fn(), outputLatencyOf: () => 0 }));

const CLICK = [{ part: 'click', note: DRUMS.block, at: 0, hold: 0.1, velocity: 90 }];
const CHORD = [{ part: 'piano', note: 60, at: 0, hold: 1, velocity: 90 }];
const wait = (ms) => jest.advanceTimersByTimeAsync(ms);

function setUp() {
  jest.useFakeTimers();
  const context = phoneAudioContext();
  openOutput.mockReturnValue(context);
  const onMissing = jest.fn();
  const onHalt = jest.fn();
  const sound = createSound(() => {}, onMissing);
  const decode = context.decodeAudioData.getMockImplementation();
  return {
    context,
    sound,
    onMissing,
    onHalt,
    stall: () => context.decodeAudioData.mockImplementation(() => new Promise(() => {})),
    mend: () => context.decodeAudioData.mockImplementation(decode),
    /** What has come of asking the band to play, after `ms`. */
    async perform(cues, ms = 500) {
      let outcome = 'waiting';
      void sound.band.perform(cues, onHalt).then((started) => (outcome = started ? 'playing' : 'refused'));
      await wait(ms);
      return outcome;
    },
  };
}

afterEach(() => jest.clearAllTimers());

test('the band waits for the stream to start, halts for a call, and starts again after it', async () => {
  const { context, perform, onHalt } = setUp();
  expect(await perform(CLICK)).toBe('playing');
  expect(onHalt).not.toHaveBeenCalled();
  context.takeCall();
  await wait(200);
  expect(await perform(CLICK)).toBe('refused');
  context.hangUp();
  expect(await perform(CLICK)).toBe('playing');
  expect(onHalt).toHaveBeenCalledTimes(1);
  expect(context.struck()).toHaveLength(2);
});

test('the band does not count in until the microphone has opened', async () => {
  const { context, perform } = setUp();
  await perform(CLICK);
  phoneMicrophone();
  const opening = openMicrophone({ onSamples() {}, onLost() {} });
  expect(await perform(CLICK, 50)).toBe('waiting');
  await wait(100);
  expect(context.struck()).toHaveLength(2);
  (await opening).close();
  await wait(500);
});

test('a cymbal for the speaker goes through the high-pass filter to its fader', async () => {
  const { context, perform } = setUp();
  await perform([CLICK[0], { ...CLICK[0], note: DRUMS.hat, isHighPassed: true }]);
  const pathFrom = (node) => (node ? [node, ...pathFrom(node.output)] : []);
  const [plain, filtered] = context.struck().map(pathFrom);
  expect(filtered.filter(({ type }) => type === 'highpass')).toHaveLength(4);
  expect(filtered).toContain(plain[2]);
});

test('the key that wakes the output is heard', async () => {
  const { context, sound } = setUp();
  sound.prepare();
  await wait(500);
  context.interrupt();
  sound.keyDown(60, 90);
  await wait(500);
  expect(context.struck()).toHaveLength(1);
});

test('the band gives up on a stream that never starts', async () => {
  const { context, perform } = setUp();
  context.resume.mockResolvedValue(undefined);
  expect(await perform(CLICK, 10_000)).toBe('refused');
});

test('the last level holds, however many were set while the band was silent', async () => {
  const { context, sound, perform } = setUp();
  await perform(CHORD);
  for (let step = 100; step >= 0; step -= 1)
    sound.band.setLevels({ bass: 1, drums: 1, piano: 1, click: step / 100 });
  await perform(CLICK);
  const fader = context.struck().at(-1).output.output;
  expect(fader.gain.value).toBe(0);
});

describe('samples that hang', () => {
  test.each([
    ['drums', CLICK],
    ['piano', CHORD],
  ])('end the wait for the band’s %s, and the next try plays', async (_, cues) => {
    const { context, perform, stall, mend } = setUp();
    stall();
    expect(await perform(cues, 9000)).toBe('refused');
    const aborted = context.decodeAudioData.mock.calls.map(([, { signal }]) => signal.aborted);
    expect(new Set(aborted)).toEqual(new Set([true]));
    mend();
    expect(await perform(cues)).toBe('playing');
    expect(context.struck()).toHaveLength(1);
  });

  test('are mentioned once the piano is played, and again after each retry that fails', async () => {
    const { context, sound, onMissing, stall, mend } = setUp();
    const retry = () => onMissing.mock.lastCall[0]();
    stall();
    sound.prepare();
    await wait(9000);
    expect(onMissing).not.toHaveBeenCalled();
    for (let press = 0; press < 3; press += 1) {
      sound.keyDown(60, 90);
      expect(onMissing).toHaveBeenCalledTimes(1);
      await wait(30_000);
    }

    retry();
    await wait(25_000);
    expect(onMissing).toHaveBeenCalledTimes(2);

    mend();
    retry();
    await wait(0);
    sound.keyDown(60, 90);
    expect(context.struck()).toHaveLength(1);
  });
});

test('a band that is left to finish no longer watches the output', async () => {
  const { context, perform, onHalt } = setUp();
  expect(await perform(CLICK, 5000)).toBe('playing');
  context.takeCall();
  await wait(2000);
  expect(onHalt).not.toHaveBeenCalled();
});
