import type { AudioContext, AudioNode } from 'react-native-audio-api';
import type { Sound } from '@/core/ports/sound';
import { MIDDLE_C } from '@/core/music/theory/notes';
import { createMix } from './mix';
import { openOutput, outputLatencyOf } from './output';
import { createPiano } from './piano';
import { PIANO_FILES } from './pianoFiles';
import { createSampleBank, type SampleBank } from './sampleBank';
import { untilSessionSettles } from './session';

export interface Engine extends Omit<Sound, 'prepare' | 'band' | 'setPitch'> {
  /** Restarts the audio clock if the system has stopped it, and waits for a microphone that is opening. */
  wake(): Promise<void>;
  /** Loads the samples that are missing, those for the given notes first. */
  load(first: readonly number[]): Promise<void>;
  canPlay(notes: readonly number[]): boolean;
  dampPhrase(): void;
  /** What the band shares with the piano. */
  readonly stage: {
    context: AudioContext;
    output: AudioNode;
    pianoSamples: SampleBank;
    latency(): number;
    pitch?(): number;
  };
}

export type OpenEngine = (options: { volume: number; pitch?: () => number; onSample: () => void }) => Engine;

const START_POLL_MS = 10;
const LONGEST_START_MS = 3000;

/** On Android `resume()` only asks the stream to start, and no event says when it has. */
async function untilRunning(context: AudioContext): Promise<void> {
  for (let waited = 0; context.state !== 'running'; waited += START_POLL_MS) {
    if (waited >= LONGEST_START_MS) throw new Error('The output did not start');
    await new Promise((resolve) => setTimeout(resolve, START_POLL_MS));
  }
}

export const openEngine: OpenEngine = ({ volume, pitch, onSample }) => {
  const context = openOutput(() => piano.drop());
  const mix = createMix(context, volume);
  const samples = createSampleBank(context, PIANO_FILES, MIDDLE_C, onSample);
  const piano = createPiano(context, samples, mix, pitch);

  return {
    ...piano,
    stage: {
      context,
      output: mix.input,
      pianoSamples: samples,
      latency: () => outputLatencyOf(context),
      pitch,
    },
    setVolume: mix.setVolume,
    load: samples.load,
    canPlay: (notes) => context.state === 'running' && notes.every((note) => samples.sampleFor(note)),
    async wake() {
      if (context.state !== 'running') {
        // Notes frozen by an interruption would otherwise carry on, however much later.
        piano.drop();
        await context.resume();
        await untilRunning(context);
      }
      await untilSessionSettles();
    },
  };
};
