// Runs in the browser: the app's real sound, with an OfflineAudioContext in the place of the speakers.
import { arrange } from '@/core/tunes/band/arrange';
import { passageOf } from '@/core/tunes/band/passage';
import { formOfTune } from '@/core/tunes/form/formOf';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import type { Sound } from '@/core/ports/sound';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { createSound } from '@/platform/audio/createSound';
import { PIANO_FILES } from '@/platform/audio/pianoFiles';

/** At a time in seconds, a method of `Sound` and its arguments. */
export type Cue = { [Method in keyof Sound]: [number, Method, ...Parameters<Sound[Method]>] }[keyof Sound];

export interface Take {
  seconds: number;
  cues: Cue[];
  sampleRate: number;
  /** Gives each sample a different lead of silence, as decoders that keep the MP3 delay do. */
  padded?: boolean;
}

const FIRST_SOUND_AT = 0.2;
const tick = () => new Promise((resolve) => setTimeout(resolve, 10));

async function render({ seconds, cues, sampleRate, padded }: Take) {
  const offline = new OfflineAudioContext(1, Math.round(seconds * sampleRate), sampleRate);
  const errors: string[] = [];
  const connected = new Set<GainNode>();
  let decoded = 0;

  const { decodeAudioData } = OfflineAudioContext.prototype;
  Object.defineProperty(offline, 'state', { value: 'running' });
  offline.decodeAudioData = async (bytes) => {
    const buffer = await decodeAudioData.call(offline, bytes);
    const lead = padded ? 576 * (decoded % 5) : 0;
    const result = offline.createBuffer(1, buffer.length + lead, sampleRate);
    result.copyToChannel(buffer.getChannelData(0), 0, lead);
    decoded++;
    return result;
  };
  window.GainNode = class extends GainNode {
    constructor(context: BaseAudioContext) {
      super(context);
      connected.add(this);
    }
    override disconnect() {
      connected.delete(this);
      super.disconnect();
    }
  };
  window.AudioContext = function () {
    return offline;
  } as never;

  const sound = createSound(
    (error) => errors.push(String(error)),
    () => {},
  );
  sound.prepare();
  while (decoded < PIANO_FILES.size && errors.length === 0) await tick();
  const gainsAtRest = connected.size;

  for (const time of new Set(cues.map(([at]) => at))) {
    offline.suspend(time).then(() => {
      for (const [at, method, ...args] of cues) if (at === time) Reflect.apply(sound[method], sound, args);
      return offline.resume();
    });
  }
  const signal = (await offline.startRendering()).getChannelData(0);
  await tick();
  return { signal, errors, voicesLeft: connected.size - gainsAtRest };
}

/** The band's music, with its first cue at `FIRST_SOUND_AT`. */
async function perform(cues, seconds: number, sampleRate: number) {
  const offline = new OfflineAudioContext(1, Math.round(seconds * sampleRate), sampleRate);
  Object.defineProperty(offline, 'state', { value: 'running' });
  window.AudioContext = function () {
    return offline;
  } as never;
  // The band's timer is driven by the rendering, which runs far faster than the wall clock.
  window.setInterval = ((tick) => {
    for (let time = 0.5; time < seconds; time += 0.5)
      void offline.suspend(time).then(() => (tick(), offline.resume()));
  }) as never;

  const errors: string[] = [];
  const { band } = createSound(
    (error) => errors.push(String(error)),
    () => {},
  );
  await band.perform(cues, () => errors.push('halted'));
  return { signal: (await offline.startRendering()).getChannelData(0), errors };
}

/** From the first cue to a second after the last. */
async function renderCues({ cues, sampleRate }) {
  const { signal, errors } = await perform(cues, cues.at(-1).at - cues[0].at + 1, sampleRate);
  if (errors.length > 0) throw new Error(errors.join());
  return signal.slice(Math.round(FIRST_SOUND_AT * sampleRate));
}

/** Choruses of a blues. Gives the 50 ms from just before each beat that the band should sound on. */
async function renderBand({ groove, bpm, choruses, sampleRate, hasPiano = false, endsTune = false }) {
  const { bars } = formOfTune(PROGRESSIONS.find(({ id }) => id === 'jazz-blues'));
  const passage = passageOf(bars, voiceChanges(bars, { style: 'ab' }), { first: 0, last: 11 }, choruses);
  const seconds = (passage.beats * 60) / bpm + (endsTune ? 6 : 1);
  const cues = arrange(passage, { groove, bpm, hasPiano, seed: 1, endsTune });
  const { signal, errors } = await perform(cues, seconds, sampleRate);
  const windows = Array.from({ length: passage.beats / 2 }, (_, click) => {
    const start = Math.round((FIRST_SOUND_AT + (click * 120) / bpm - 0.02) * sampleRate);
    return signal.slice(start, start + 0.05 * sampleRate);
  });
  const afterwards = signal.slice(Math.round((FIRST_SOUND_AT + (passage.beats * 60) / bpm) * sampleRate));
  return {
    windows,
    afterwards,
    errors,
    peak: signal.reduce((peak, value) => Math.max(peak, Math.abs(value)), 0),
  };
}

/** Opens the sound on the browser's real output. */
async function openLive() {
  const opened = Promise.withResolvers<AudioContext>();
  window.AudioContext = class extends AudioContext {
    constructor() {
      super();
      opened.resolve(this);
    }
  };
  createSound(opened.reject, () => {}).prepare();
  return opened.promise;
}

Object.assign(window, { stage: { render, renderBand, renderCues, openLive } });
