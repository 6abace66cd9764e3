import { movement, type VoicingChoice } from '@/core/music/voicer/voiceLeading';
import { lengthOf } from './band/passage';
import type { Sheet } from './form/sheet';
import type { PlayedBar } from './types';
import { voiceChanges, type VoicedChange } from './voicedChanges';

/** The pianist's own keys for the change that begins at this bar of the sheet, and this beat of it. */
export interface PlacedPin {
  readonly bar: number;
  readonly beat: number;
  readonly notes: readonly number[];
}

export interface SheetChoice extends VoicingChoice {
  readonly pins?: readonly PlacedPin[];
}

/** The voicer cannot be told what a hand is holding, so each way in is tried, and the nearest is taken. */
function ledFrom(
  held: VoicedChange | undefined,
  lastBar: readonly PlayedBar[],
  bars: readonly PlayedBar[],
  { style }: VoicingChoice,
): VoicedChange[] {
  const ways = ([undefined, 'A', 'B'] as const).map((startOn) =>
    voiceChanges([...lastBar, ...bars], { style, startOn }).filter(({ end }) => end > lengthOf(lastBar)),
  );
  const leapInto = ([first]: readonly VoicedChange[]): number =>
    held && first ? movement(held.notes, first.notes) : 0;
  return ways.reduce((best, way) => (leapInto(way) < leapInto(best) ? way : best));
}

/** A turnaround is led from the bars that are played before it, and not from the coda that it stands after. */
export function voiceSheet({ bars, fork }: Sheet, choice: SheetChoice): VoicedChange[] {
  if (!fork || fork.turnaround === bars.length) return voiceChanges(bars, choice);
  const lastChorus = bars.slice(0, fork.turnaround);
  const voiced = voiceChanges(lastChorus, choice);
  const held = voiced.findLast(({ bar }) => bar < fork.coda);
  const lastBar = bars.slice(0, fork.coda).slice(-1);
  const parting = lengthOf(lastBar);
  const shift = lengthOf(lastChorus) - parting;
  const turnaround = ledFrom(held, lastBar, bars.slice(fork.turnaround), choice).map((change) => ({
    ...change,
    bar: Math.max(0, change.bar - lastBar.length) + fork.turnaround,
    start: Math.max(change.start, parting) + shift,
    end: change.end + shift,
  }));
  return [...voiced, ...turnaround];
}
