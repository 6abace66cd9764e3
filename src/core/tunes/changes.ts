import { analyse } from '@/core/music/harmony/analyse';
import type { Key, Role, TimedChord } from '@/core/music/harmony/types';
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

/**
 * A bar that names a key begins a chorus, and each chorus is analysed as a loop in its own key.
 * `key` is for bars that name none. Without it, the key is found.
 */
export function changesIn(bars: readonly PlayedBar[], key?: Key): ChordChange[] {
  const chords = chordsIn(bars);
  const tops = [...bars.keys()].filter((bar) => bar === 0 || bars[bar]?.key);
  const changes: ChordChange[] = [];
  tops.forEach((top, place) => {
    const next = tops[place + 1] ?? bars.length;
    const chorus = chords.filter(({ bar }) => bar >= top && bar < next);
    const { roles } = analyse(chorus, bars[top]?.key ?? key);
    chorus.forEach(({ chord, bar, start, end }, index) =>
      changes.push({ chord, bar, start, end, role: roles[index] as Role }),
    );
  });
  return changes;
}
