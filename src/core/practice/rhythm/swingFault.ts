// Straight eighths over a band that swings, or the reverse. One strike cannot show that, so the take is asked.
import { median } from '@/core/basics/median';
import { offBeatOf } from '@/core/tunes/band/grooves';
import type { Pulse } from '../take/grid';
import { isOffBeat } from './patterns';
import { STRAIGHT } from './ruler';
import type { BarResult, StrikeResult } from './scoreRhythm';

/** Straight and swung eighths that are closer than this many seconds sound alike. */
const AUDIBLE = 0.06;
const FEWEST_OFF_BEATS = 3;
/** Shares of the way to the other feel: against the pianist's own beats, and against the band's. */
const MOST_LEAN = { own: 0.75, band: 0.4 };

const isMeant = ({ offset, fault }: StrikeResult): boolean => offset !== undefined && fault !== 'extra';
const isMeantOffBeat = (strike: StrikeResult): boolean => isMeant(strike) && isOffBeat(strike.place);

/** With no strike on a beat, a pianist who is steadily early or late cannot be told from one in the wrong feel. */
function isInOtherFeel(results: readonly BarResult[], { bpm, feel }: Pulse): boolean {
  const toOtherFeel = ((feel === 'bossa' ? 1 : -1) * (offBeatOf('swing', bpm) - STRAIGHT) * 60) / bpm;
  const strikes = results.flatMap(({ bar, strikes }) => (bar.isCompound ? [] : strikes.filter(isMeant)));
  const offsetsOf = (wantsOffBeats: boolean): number[] =>
    strikes.filter(({ place }) => isOffBeat(place) === wantsOffBeats).map(({ offset = 0 }) => offset);
  const offBeats = offsetsOf(true);
  if (feel === 'click' || Math.abs(toOtherFeel) < AUDIBLE || offBeats.length < FEWEST_OFF_BEATS) return false;
  const offset = median(offBeats) ?? 0;
  const lag = median(offsetsOf(false)) ?? 0;
  return (offset - lag) / toOtherFeel > MOST_LEAN.own && offset / toOtherFeel > MOST_LEAN.band;
}

export function withSwingJudged(results: BarResult[], pulse: Pulse): BarResult[] {
  if (!isInOtherFeel(results, pulse)) return results;
  const fault = pulse.feel === 'bossa' ? 'swung' : 'straight';
  return results.map((result) => ({
    ...result,
    strikes: result.strikes.map((strike) => (isMeantOffBeat(strike) ? { ...strike, fault } : strike)),
  }));
}
