import { voicingPhrase } from '@/core/music/sound/phrases';
import { midiOf } from '@/core/music/theory/notes';
import { openEngine } from './engine';
import { lazySound } from './lazySound';
import { openOutput } from './output';

jest.mock('./session', () => ({ untilSessionSettles: async () => {} }));
jest.mock('./output', () => ({ openOutput: jest.fn() }));
jest.mock('./pianoFiles', () => {
  const { midiOf } = require('@/core/music/theory/notes');
  const names = ['C1', 'C2', 'C3', 'Gb3', 'C4', 'Gb4', 'C5', 'C6', 'C7'];
  return { PIANO_FILES: new Map(names.map((name) => [midiOf(name), name])) };
});

const C4 = midiOf('C4');
const FIFTH = voicingPhrase([C4, midiOf('G4')]);
const wait = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

/** A sound over a context that only records which samples were started. */
function setUp() {
  const started = [];
  const param = () => ({ setTargetAtTime() {}, cancelScheduledValues() {} });
  const node = () => ({ connect() {}, start() {}, gain: param(), offset: param() });
  const decoded = (name) => ({ name, sampleRate: 48000, getChannelData: () => Float32Array.of(0, 1) });
  const context = {
    state: 'running',
    currentTime: 0,
    resume: jest.fn(async () => {
      context.state = 'running';
    }),
    decodeAudioData: jest.fn(async (name) => decoded(name)),
    createGain: node,
    createWaveShaper: node,
    createConstantSource: node,
    createBufferSource: () => ({
      ...node(),
      playbackRate: param(),
      start() {
        started.push(this);
      },
      stop(at) {
        this.stopsAt = at;
      },
    }),
  };
  openOutput.mockReset().mockReturnValue(context);
  const importEngine = jest.fn(async () => openEngine);
  const report = jest.fn();
  return {
    sound: lazySound(importEngine, report, () => {}),
    context,
    importEngine,
    report,
    started,
    decoded,
    heard: () => started.map(({ buffer }) => buffer.name),
    requested: () => context.decodeAudioData.mock.calls.map(([file]) => file),
    slowLoads: (ms) =>
      context.decodeAudioData.mockImplementation(
        (name) => new Promise((resolve) => setTimeout(resolve, ms, decoded(name))),
      ),
  };
}

beforeEach(() => jest.useFakeTimers());

describe('loading', () => {
  test('waits to be asked, and for the volume to be up', async () => {
    const { sound, importEngine } = setUp();
    sound.setVolume(0.5);
    sound.silence();
    sound.setVolume(0);
    sound.prepare();
    sound.play(FIFTH);
    expect(importEngine).not.toHaveBeenCalled();
    sound.setVolume(1);
    sound.prepare();
    await wait();
    expect(importEngine).toHaveBeenCalledTimes(1);
  });

  test('starts in the middle register and fetches each sample once', async () => {
    const { sound, requested } = setUp();
    sound.prepare();
    await wait();
    sound.play(FIFTH);
    await wait();
    expect(requested()).toEqual(['C4', 'Gb3', 'Gb4', 'C3', 'C5', 'C2', 'C6', 'C1', 'C7']);
  });

  test('a phrase sounds as soon as its own samples are in', async () => {
    const { sound, heard, slowLoads } = setUp();
    slowLoads(500);
    sound.play(voicingPhrase([midiOf('C1'), midiOf('C7')]));
    await wait(499);
    expect(heard()).toEqual([]);
    await wait(1);
    expect(heard()).toEqual(['C1', 'C7']);
  });

  test('a question waits for slow samples, and tells when it starts', async () => {
    const { sound, heard, slowLoads } = setUp();
    const onStart = jest.fn();
    slowLoads(1500);
    sound.play(FIFTH, { isQuestion: true, onStart });
    await wait(1499);
    expect(onStart).not.toHaveBeenCalled();
    await wait(1);
    expect(heard()).toHaveLength(2);
    expect(onStart).toHaveBeenCalledTimes(1);
  });

  test.each([
    ['a phrase that would be a second late', 1000, (sound) => sound.play(FIFTH)],
    ['a key that would be 300 ms late', 300, (sound) => sound.keyDown(C4, 90)],
    ['a phrase that was silenced', 100, (sound) => [sound.play(FIFTH), sound.silence()]],
    ['a phrase that was replaced', 100, (sound) => [sound.play(FIFTH), sound.play([])]],
  ])('%s never sounds', async (_, delay, ask) => {
    const { sound, heard, slowLoads } = setUp();
    slowLoads(delay);
    ask(sound);
    await wait(10_000);
    expect(heard()).toEqual([]);
  });

  test('a key tapped meanwhile sounds and is released', async () => {
    const { sound, started, slowLoads } = setUp();
    slowLoads(100);
    sound.keyDown(C4, 90);
    sound.keyUp(C4);
    await wait(100);
    expect(started).toHaveLength(1);
    expect(started[0].stopsAt).toBeLessThan(2);
  });

  test('once it is done, a key sounds within the call', async () => {
    const { sound, heard } = setUp();
    sound.prepare();
    await wait();
    sound.keyDown(C4, 90);
    expect(heard()).toEqual(['C4']);
  });
});

describe('failure', () => {
  const error = new Error('broken');

  test.each([
    ['the engine cannot be fetched', ({ importEngine }) => importEngine],
    ['there is no AudioContext', () => openOutput],
    ['samples cannot be fetched or decoded', ({ context }) => context.decodeAudioData],
  ])('when %s, it is reported once and tried again later', async (_, partOf) => {
    const parts = setUp();
    const { sound, report, heard } = parts;
    const part = partOf(parts);
    const working = part.getMockImplementation();
    part.mockImplementation(() => {
      throw error;
    });
    for (let round = 0; round < 3; round++) {
      sound.play(FIFTH);
      await wait(100);
      const tries = part.mock.calls.length;
      sound.keyDown(C4, 90);
      sound.keyUp(C4);
      sound.setVolume(0.5);
      await wait(6000);
      expect(part).toHaveBeenCalledTimes(tries);
    }
    expect(report.mock.calls).toEqual([[error, { area: 'sound' }]]);

    part.mockImplementation(working);
    sound.keyDown(C4, 90);
    await wait();
    expect(heard()).toEqual(['C4']);
  });

  test('a neighbour stands in for one bad sample', async () => {
    const { sound, context, decoded, heard } = setUp();
    context.decodeAudioData.mockImplementation(async (name) =>
      name === 'C4' ? Promise.reject(error) : decoded(name),
    );
    sound.keyDown(midiOf('D4'), 90);
    await wait();
    expect(heard()).toEqual(['Gb4']);
  });

  test('a graph that throws does not reach the caller', async () => {
    const { sound, context, report } = setUp();
    sound.prepare();
    await wait();
    context.createBufferSource = () => {
      throw error;
    };
    sound.play(FIFTH);
    sound.keyDown(C4, 90);
    expect(report).toHaveBeenCalledTimes(1);
  });

  test('notes off the keyboard and silent strikes are ignored', async () => {
    const { sound, heard, report } = setUp();
    sound.prepare();
    await wait();
    for (const note of [20, 109, NaN]) sound.keyDown(note, 90);
    for (const velocity of [0, NaN]) sound.keyDown(C4, velocity);
    expect(heard()).toEqual([]);
    expect(report).not.toHaveBeenCalled();
  });

  test('after an interruption the old notes end and only timely ones sound', async () => {
    const { sound, context, started, heard, report } = setUp();
    sound.keyDown(midiOf('C2'), 90);
    await wait();
    context.state = 'suspended';
    context.resume.mockRejectedValueOnce(error);
    sound.play(FIFTH);
    await wait(60_000);
    sound.keyDown(midiOf('C6'), 90);
    await wait();
    expect(heard()).toEqual(['C2', 'C6']);
    expect(started[0].stopsAt).toBeLessThan(0.01);
    expect(report).toHaveBeenCalledTimes(1);
  });
});
