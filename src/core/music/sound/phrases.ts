import type { PhraseNote } from '@/core/ports/sound';
import { ascending, LOWEST_KEY, midiOf, pitchClassOf } from '../theory/notes';

const CHORD_VELOCITY = 92;
const LONE_ROOT_VELOCITY = 100;
const BASS_VELOCITY = 72;

const RING_SECONDS = 1.8;
const ARPEGGIO_STEP_SECONDS = 0.28;
const BETWEEN_PHRASES_SECONDS = 0.9;
const LONE_ROOT_SECONDS = 0.9;

/** A double bass's lowest string, and the top of a plain bass line. */
const LOWEST_BASS = midiOf('E1');
const HIGHEST_BASS = midiOf('C3');
const FIFTH = 7;
const OCTAVE = 12;

interface VoicingOptions {
  /** A pitch class, sounded softly under the voicing. */
  readonly bassRoot?: number;
  /** Rises note by note, and leaves the chord ringing. */
  readonly arpeggio?: boolean;
}

/** A fifth or more below the voicing, unless that is off the bottom of a bass and a closer root fits. */
function bassUnder(notes: readonly number[], root: number): number {
  const lowest = Math.min(...notes);
  const ceiling = Math.min(HIGHEST_BASS, lowest - FIFTH);
  const bass = ceiling - pitchClassOf(ceiling - root);
  const isTooLow = bass < LOWEST_KEY || (bass < LOWEST_BASS && bass + OCTAVE < lowest);
  return isTooLow ? bass + OCTAVE : bass;
}

export function voicingPhrase(notes: readonly number[], options: VoicingOptions = {}): PhraseNote[] {
  const { bassRoot, arpeggio } = options;
  const keys = ascending(notes).map((note) => ({ note, velocity: CHORD_VELOCITY }));
  if (bassRoot !== undefined) keys.unshift({ note: bassUnder(notes, bassRoot), velocity: BASS_VELOCITY });

  const step = arpeggio ? ARPEGGIO_STEP_SECONDS : 0;
  const end = (keys.length - 1) * step + RING_SECONDS;
  return keys.map((key, index) => ({ ...key, at: index * step, hold: end - index * step }));
}

/** Each is damped as the next begins. */
export function oneAfterAnother([first = [], ...rest]: readonly (readonly PhraseNote[])[]): PhraseNote[] {
  if (rest.length === 0) return [...first];
  const end = Math.max(...first.map(({ at }) => at)) + BETWEEN_PHRASES_SECONDS;
  return [
    ...first.map((strike) => ({ ...strike, hold: end - strike.at })),
    ...oneAfterAnother(rest).map((strike) => ({ ...strike, at: strike.at + end })),
  ];
}

/** The root alone, then the voicing over it. */
export function earPhrase(rootPitchClass: number, notes: readonly number[]): PhraseNote[] {
  return [
    { note: bassUnder(notes, rootPitchClass), at: 0, hold: LONE_ROOT_SECONDS, velocity: LONE_ROOT_VELOCITY },
    ...voicingPhrase(notes, { bassRoot: rootPitchClass }).map((strike) => ({
      ...strike,
      at: strike.at + LONE_ROOT_SECONDS,
    })),
  ];
}
