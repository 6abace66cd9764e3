// The rhythm of a take, as far as the microphone can tell it.
import { isChord, isPiano } from '@/core/input/hearing/verdict';
import type { Onset } from '../rhythm/onsets';
import type { BarResult } from '../rhythm/scoreRhythm';
import { busySpans, type HeardStrike, lastNoteOf, runsTogether } from './tape';

/** A strike this much before a sound may be that sound, played late. */
const SLACK_SECONDS = 0.1;
/** A chord that is struck again this soon may add too little to its own sound to be noticed, though seldom twice in a bar. */
const RESTRIKE = { seconds: 0.55, leastHeard: 3 };

/** Single notes and blurs may be the strikes that are wanted, but are never too many. */
export function heardOnsets(strikes: readonly HeardStrike[]): Onset[] {
  return strikes
    .filter(({ evidence }) => isPiano(evidence))
    .map((strike) => ({
      first: strike.at,
      middle: strike.at,
      last: runsTogether(strike) ? lastNoteOf(strike) : strike.at,
      isSlight: runsTogether(strike) || !isChord(strike.evidence),
    }));
}

/** A strike that was due while the listener was taken up with a sound is left out, and not missed. */
export function withoutUnheard(result: BarResult, strikes: readonly HeardStrike[], bpm: number): BarResult {
  const spans = [...strikes, ...busySpans(strikes)];
  const heard = result.strikes.filter(({ offset }) => offset !== undefined).length;
  const mayHideRestrike = heard >= RESTRIKE.leastHeard && result.strikes.length === heard + 1;
  const deafFor = mayHideRestrike ? RESTRIKE.seconds : 0;
  const wasHidden = (due: number): boolean => {
    const seconds = ((result.bar.start + due) * 60) / bpm;
    return spans.some(
      ({ at, until }) => seconds >= at - SLACK_SECONDS && seconds <= Math.max(until, at + deafFor),
    );
  };
  return {
    ...result,
    strikes: result.strikes.filter(({ fault, due }) => fault !== 'missed' || !wasHidden(due)),
  };
}

/** Every strike of its pattern was hidden. */
export const isUnheard = ({ pattern, strikes }: BarResult): boolean =>
  pattern !== undefined && strikes.length === 0;
