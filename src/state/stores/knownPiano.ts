import {
  forgetDoubled,
  type KnownPiano,
  learnFromSound,
  UNKNOWN_PIANO,
} from '@/core/input/hearing/knownPiano';
import type { HeardSound } from '@/core/input/hearing/listener';

import { deviceFacts, noteDeviceFacts } from './user';

export const knownPiano = (): KnownPiano => deviceFacts().knownPiano ?? UNKNOWN_PIANO;

/** A set-up starts afresh, since the piano may be another. */
export function replaceKnownPiano(piano: KnownPiano): void {
  noteDeviceFacts({ knownPiano: piano });
}

export function learnFromAnswer(sound: HeardSound, notes: readonly number[]): void {
  replaceKnownPiano(learnFromSound(knownPiano(), sound, notes));
}

export function forgetAfterDoubling(sound: HeardSound): void {
  replaceKnownPiano(forgetDoubled(knownPiano(), sound.evidence));
}
