import { type KnownPiano, type PianoNews, UNKNOWN_PIANO, withNews } from '@/core/input/hearing/knownPiano';

import { platform } from '../platform';
import { deviceFacts, noteDeviceFacts } from './user';

/** The verdict has been painted by then, and the next chord cannot yet have been heard. */
const SAVE_AFTER_MS = 150;

/** Held apart from the device's facts, which are written along with the answer itself. */
let unsaved: { readonly piano: KnownPiano; cancel(): void } | undefined;

export const knownPiano = (): KnownPiano => unsaved?.piano ?? deviceFacts().knownPiano ?? UNKNOWN_PIANO;

/** A set-up starts afresh, since the piano may be another. */
export function replaceKnownPiano(piano: KnownPiano): void {
  unsaved?.cancel();
  unsaved = undefined;
  noteDeviceFacts({ knownPiano: piano });
}

/** It is used at once, and saved after the verdict, or sooner if the app is left. */
export function learnPiano(news: PianoNews): void {
  const piano = withNews(knownPiano(), news);
  const save = (): void => replaceKnownPiano(piano);
  unsaved?.cancel();
  const timer = setTimeout(save, SAVE_AFTER_MS);
  const stopWatching = platform().onForegroundChange(save);
  unsaved = {
    piano,
    cancel() {
      clearTimeout(timer);
      stopWatching();
    },
  };
}
