import { createClickWatch } from '@/core/input/hearing/ownClicks';
import type { Unsubscribe } from '@/core/ports/notes';

import { pieces } from '../stores/microphone';
import { user } from '../stores/user';
import type { Bandstand } from './bandstand';

/** Calls back at most once, with the delay from speaker to microphone, if the band's clicks are heard. */
export function watchForSpeaker(
  band: Bandstand,
  clicks: readonly number[],
  onHeard: (delayMs: number) => void,
): Unsubscribe {
  let watch: ReturnType<typeof createClickWatch> | undefined;
  const stop = pieces.add(({ samples, sampleRate, endedAt }) => {
    watch ??= createClickWatch(clicks, sampleRate, user.now.settings.room?.level);
    const delay = watch(samples, band.secondsAt(endedAt));
    if (delay === undefined) return;
    stop();
    onHeard(Math.round(1000 * delay));
  });
  return stop;
}
