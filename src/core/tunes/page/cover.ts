import type { Role } from '@/core/music/harmony/types';

import type { ChordChange } from '../changes';
import type { PlayedBar } from '../types';

export type Writing = 'symbol' | 'numeral' | 'blank';

export type BarTint = 'weak' | 'known';

/** What stands in a chord's place. With none, its symbol does. */
export type Cover = Role | 'blank' | undefined;

/** For each chord of each bar, its place among the changes, or -1 in a silence. */
export function changesByBar(bars: readonly PlayedBar[], changes: readonly ChordChange[]): number[][] {
  let barStart = 0;
  let sounding = 0;
  return bars.map(({ chords, beats }) => {
    const places = chords.map(({ beat }) => {
      while ((changes[sounding]?.end ?? Infinity) <= barStart + beat) sounding += 1;
      return (changes[sounding]?.start ?? Infinity) <= barStart + beat ? sounding : -1;
    });
    barStart += beats;
    return places;
  });
}

/** By bar, then by chord. `writing` goes by change. A bar with nothing covered is left out. */
export function coversOf(
  bars: readonly PlayedBar[],
  changes: readonly ChordChange[],
  writing: readonly Writing[],
): Map<number, Cover[]> {
  const coverOf = (change: number): Cover => {
    if (writing[change] === 'numeral') return changes[change]?.role;
    return writing[change] === 'blank' ? 'blank' : undefined;
  };
  const covers = changesByBar(bars, changes).map((places) => places.map(coverOf));
  return new Map([...covers.entries()].filter(([, inBar]) => inBar.some(Boolean)));
}
