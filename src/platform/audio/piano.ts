import type { BaseAudioContext } from 'react-native-audio-api';
import type { Sound } from '@/core/ports/sound';
import { HIGHEST_KEY, LOWEST_KEY } from '@/core/music/theory/notes';
import type { Mix } from './mix';
import type { SampleBank } from './sampleBank';
import { createSampler, type Voice } from './sampler';

interface Piano extends Pick<Sound, 'keyDown' | 'keyUp' | 'play' | 'silence'> {
  dampPhrase(): void;
  /** Ends every note at once, for when the clock stands still. */
  drop(): void;
}

/** Time to schedule a whole chord before the audio thread reaches it. */
const PHRASE_LEAD_SECONDS = 0.03;
/** A fade that starts in the audio thread's past begins with a step. */
const DAMPER_LEAD_SECONDS = 0.01;
/** A tap on glass is far shorter than any touch of a real key. */
const SHORTEST_NOTE_SECONDS = 0.55;

/** Time constants, in seconds. */
const INSTANT_FADE = 0.0005;
const QUICK_FADE = 0.02;
const STRING_DECAY = 1.5;

const FORTISSIMO_GAIN = 1.4;

/** Heavy strings take longer to stop. */
function damperFade(note: number): number {
  return 0.04 + (0.08 * (HIGHEST_KEY - note)) / (HIGHEST_KEY - LOWEST_KEY);
}

export function createPiano(
  context: BaseAudioContext,
  samples: SampleBank,
  mix: Mix,
  pitch?: () => number,
): Piano {
  const sampler = createSampler(context, mix.input, pitch);
  const held = new Map<number, Voice>();
  const phraseVoices = new WeakSet<Voice>();

  const soon = (): number => context.currentTime + DAMPER_LEAD_SECONDS;

  function strike(note: number, velocity: number, start: number): Voice | undefined {
    const sample = samples.sampleFor(note);
    if (!sample || !(note >= LOWEST_KEY && note <= HIGHEST_KEY && velocity > 0)) return undefined;
    for (const voice of sampler.voices) {
      // One string to a key: striking it again ends its last note.
      if (voice.note === note && voice.start <= start) voice.damp(Math.max(start, soon()), QUICK_FADE);
    }
    return sampler.strike(sample, note, start, FORTISSIMO_GAIN * Math.min(1, velocity / 127) ** 1.5);
  }

  /** Tells the mix about the loudest moment from `from` on. */
  function makeRoom(from: number): void {
    const voices = [...sampler.voices];
    const attacks = voices.map(({ start }) => start).filter((start) => start >= from);
    const powerAt = (time: number): number =>
      voices.reduce(
        (sum, voice) => sum + (voice.gainAt(time) * Math.exp((voice.start - time) / STRING_DECAY)) ** 2,
        0,
      );
    mix.makeRoom(Math.max(...attacks.map(powerAt)), Math.max(...attacks));
  }

  return {
    keyDown(note, velocity) {
      const now = context.currentTime;
      const voice = strike(note, velocity, now);
      if (!voice) return;
      held.set(note, voice);
      makeRoom(now);
    },
    keyUp(note) {
      const voice = held.get(note);
      held.delete(note);
      if (voice) voice.damp(Math.max(soon(), voice.start + SHORTEST_NOTE_SECONDS), damperFade(note));
    },
    play(phrase) {
      const now = context.currentTime;
      for (const { note, velocity, at, hold } of [...phrase].sort((a, b) => a.at - b.at)) {
        const voice = strike(note, velocity, now + PHRASE_LEAD_SECONDS + at);
        if (!voice) continue;
        phraseVoices.add(voice);
        voice.damp(voice.start + hold, damperFade(note));
      }
      makeRoom(now);
    },
    dampPhrase() {
      for (const voice of sampler.voices) {
        if (phraseVoices.has(voice)) voice.damp(soon(), damperFade(voice.note) / 2);
      }
    },
    silence() {
      for (const voice of sampler.voices) voice.damp(soon(), QUICK_FADE);
    },
    drop() {
      for (const voice of sampler.voices) voice.damp(context.currentTime, INSTANT_FADE);
    },
  };
}
