import { useEffect } from 'react';

import type { KeyLights } from '@/core/input/capture/keyLights';
import { isPiano, notesToShow } from '@/core/input/hearing/verdict';

import { heardSounds } from '../stores/microphone';

/** Lights the keys that the microphone last heard struck. It hears no release, so they stay until the next. */
export function useHeardKeys(lights: KeyLights): void {
  useEffect(
    () => heardSounds.add(({ evidence }) => isPiano(evidence) && lights.setAll(notesToShow(evidence))),
    [lights],
  );
}
