import { clamp } from '@/core/basics/clamp';
import { fluentMs } from '../../schedule/grade';
import type { Schedule } from '../../schedule/schedule';
import type { InputMode } from '../../settings';
import type { Activity, Progression, Shape } from '../activity';
import { subjectsIn } from './activities';

/** How long things take one pianist on one input, in seconds. */
export interface Pace {
  of(playing: Shape | Progression): number;
  /** Stepping through a tune, given the time that it usually takes on a keyboard. */
  toStep(usualSeconds: number): number;
}

/** For a pianist of whom nothing is known yet. */
const UNKNOWN_SLOWNESS = 1.2;
const QUICKEST = 0.5;
const SLOWEST = 4;
/** To judge a chord and show the verdict. */
const VERDICT_SECONDS = 1.1;
/** To hear a shape and look at its fingering. */
const SHOWING_SECONDS = 2;
/** About one in ten is missed, studied and asked again. */
const WITH_RETURNS = 1.15;
const STEPPING: Readonly<Record<InputMode, number>> = { midi: 1, microphone: 1.15, screen: 1.5 };

export function pianistsPace({ slowness }: Schedule, input: InputMode): Pace {
  const own = slowness[input] ?? Object.values(slowness)[0] ?? UNKNOWN_SLOWNESS;
  const factor = clamp(own, QUICKEST, SLOWEST);
  return {
    // Its notes are shown, so being slow to recall them costs less.
    toStep: (usualSeconds) =>
      Math.ceil(usualSeconds * STEPPING[input] * Math.sqrt(factor / UNKNOWN_SLOWNESS)),
    of(playing) {
      const fluent = subjectsIn(playing).reduce((sum, id) => sum + fluentMs(id, input) / 1000, 0);
      const seconds = fluent * factor + VERDICT_SECONDS;
      const shown = seconds + SHOWING_SECONDS * subjectsIn(playing).length;
      return Math.ceil(playing.help === 'shown' ? shown : seconds * WITH_RETURNS);
    },
  };
}

export function timed<T extends Activity>(activity: T, pace: Pace): T {
  if (activity.kind === 'reading') return activity;
  if (activity.kind !== 'tune') return { ...activity, seconds: pace.of(activity) };
  return activity.pace === 'step' ? { ...activity, seconds: pace.toStep(activity.seconds) } : activity;
}
