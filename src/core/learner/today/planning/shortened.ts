import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { secondsOf, type TuneActivity } from './activities';

const BARS_IN_PHRASE = 4;

function opening(activity: TuneActivity, share: number): TuneActivity {
  const tune = builtInTune(activity.tuneId);
  if (!tune) return activity;
  const { first, last } = activity.setup.loop ?? { first: 0, last: formOfTune(tune).bars.length - 1 };
  const bars = last - first + 1;
  const phrases = Math.max(1, Math.floor((bars * share) / BARS_IN_PHRASE));
  const kept = Math.min(bars, phrases * BARS_IN_PHRASE);
  const setup = { ...activity.setup, loop: { first, last: first + kept - 1 } };
  return { ...activity, setup, seconds: Math.ceil((activity.seconds * kept) / bars) };
}

/** Goes at a tune of the course, each cut to the same opening phrases if they would take longer than `seconds`. */
export function shortened(goes: readonly TuneActivity[], seconds: number): TuneActivity[] {
  if (secondsOf(goes) <= seconds) return [...goes];
  // Each go's time is rounded up.
  const share = (seconds - goes.length) / secondsOf(goes);
  return goes.map((go) => opening(go, share));
}
