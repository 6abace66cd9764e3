import { analyse } from '@/core/music/harmony/analyse';
import type { KeyArea, Role, TimedChord, TwoFive } from '@/core/music/harmony/types';
import { readChord } from '@/core/music/theory/chordSymbol';
import type { PlayedBar } from './types';

interface PlacedChord extends TimedChord {
  readonly bar: number;
}

/** One chord of a tune, for as long as it lasts. Times are in beats from the top. */
export interface ChordChange extends PlacedChord {
  readonly role: Role;
}

/** A chord that is written again is not a change. N.C. and what could not be read are silence. */
export function chordsIn(bars: readonly PlayedBar[]): PlacedChord[] {
  const changes: (Omit<PlacedChord, 'end'> & { end: number })[] = [];
  let barStart = 0;
  bars.forEach(({ chords, beats }, bar) => {
    chords.forEach(({ symbol, beat, isUnread }, index) => {
      const chord = isUnread ? undefined : readChord(symbol);
      const start = barStart + beat;
      const end = barStart + (chords[index + 1]?.beat ?? beats);
      const last = changes.at(-1);
      if (last?.chord.symbol === symbol && last.end === start) last.end = end;
      else if (chord) changes.push({ chord, bar, start, end });
    });
    barStart += beats;
  });
  return changes;
}

/** The length of most of the bars. */
export function usualBeats(bars: readonly Pick<PlayedBar, 'beats'>[]): number {
  const counts = new Map<number, number>();
  for (const { beats } of bars) counts.set(beats, (counts.get(beats) ?? 0) + 1);
  return [...counts].sort(([, a], [, b]) => b - a)[0]?.[0] ?? 4;
}

/** Areas and ii-Vs give places among `changes`, and each change gives its bar and beat. */
interface Harmony {
  readonly changes: ChordChange[];
  readonly areas: KeyArea[];
  readonly twoFives: TwoFive[];
}

/**
 * A bar that names a key begins a chorus, and each chorus is analysed as a loop in its own key.
 * Where the bars name none, the key is found. Pass bars in the order played: a sheet has its turnaround after its coda.
 */
export function harmonyOf(bars: readonly PlayedBar[]): Harmony {
  const chords = chordsIn(bars);
  const beats = usualBeats(bars);
  const tops = [...bars.keys()].filter((bar) => bar === 0 || bars[bar]?.key);
  const harmony: Harmony = { changes: [], areas: [], twoFives: [] };
  tops.forEach((top, place) => {
    const next = tops[place + 1] ?? bars.length;
    const chorus = chords.filter(({ bar }) => bar >= top && bar < next);
    const { roles, areas, twoFives } = analyse(chorus, bars[top]?.key, beats);
    const earlier = harmony.changes.length;
    chorus.forEach(({ chord, bar, start, end }, index) =>
      harmony.changes.push({ chord, bar, start, end, role: roles[index] as Role }),
    );
    for (const area of areas)
      harmony.areas.push({ ...area, first: earlier + area.first, last: earlier + area.last });
    for (const { two, five, one, key: goal } of twoFives) {
      const arrival = one === undefined ? undefined : earlier + one;
      harmony.twoFives.push({ two: earlier + two, five: earlier + five, one: arrival, key: goal });
    }
  });
  return harmony;
}

export const changesIn = (bars: readonly PlayedBar[]): ChordChange[] => harmonyOf(bars).changes;
