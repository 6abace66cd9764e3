import type { Unsubscribe } from '@/core/ports/notes';
import { type LocalDate, localDateAt, MINUTE_MS } from '@/core/basics/localDate';

import { createStore } from './createStore';
import { platform } from '../platform';

export const time = createStore<{ today: LocalDate; thisMinute: number }>({ today: '', thisMinute: 0 });

/** By the clock itself, which `time` follows only once a minute. */
export const localToday = (): LocalDate => localDateAt(platform().clock.now());

/** Looks every minute, on the minute, which catches midnight, a new time zone and a clock being set alike. */
export function followTime(): Unsubscribe {
  const { clock, onForegroundChange } = platform();
  let timer: ReturnType<typeof setTimeout> | undefined;
  const tick = (): void => {
    const now = clock.now();
    time.set({ today: localDateAt(now), thisMinute: now });
    clearTimeout(timer);
    timer = setTimeout(tick, MINUTE_MS - (now % MINUTE_MS));
  };
  tick();
  const stopListening = onForegroundChange(tick);
  return () => {
    stopListening();
    clearTimeout(timer);
  };
}
