import type { ChordChange } from '../changes';
import type { PlayedBar } from '../types';

export type Writing = 'symbol' | 'numeral' | 'blank';

export type BarTint = 'weak' | 'known';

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

/** By bar and chord, from `writing`, which goes by change. */
export function writingByBar(
  bars: readonly PlayedBar[],
  changes: readonly ChordChange[],
  writing: readonly Writing[],
): Writing[][] {
  return changesByBar(bars, changes).map((places) => places.map((change) => writing[change] ?? 'symbol'));
}

/** A bar that is played twice is weak if either pass is, and known only if both are. */
export function tintOver(
  passes: readonly number[],
  tints: ReadonlyMap<number, BarTint>,
): BarTint | undefined {
  if (passes.some((bar) => tints.get(bar) === 'weak')) return 'weak';
  return passes.every((bar) => tints.get(bar) === 'known') ? 'known' : undefined;
}
