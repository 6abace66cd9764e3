import { beatsIn } from './bars';
import { withoutCoda } from './coda';
import { playingOrder } from './playingOrder';
import { withLeadInMarked, withPickupsInBars } from '../melody/pickups';
import type { BarChord, PlayedBar, WrittenBar } from '../types';

export function playedBars(bars: readonly WrittenBar[]): PlayedBar[] {
  let previous: readonly BarChord[] = [];
  const played = playingOrder(bars).map((index) => {
    const { meter, section, repeatsBar, chords: written, melody, pickup } = bars[index] as WrittenBar;
    const beats = beatsIn(meter);
    const own = (repeatsBar ? previous : written).filter(({ beat }) => beat < beats);
    const held = previous.at(-1);
    previous = held && own[0]?.beat !== 0 ? [{ ...held, beat: 0 }, ...own] : own;
    return { meter, beats, section, chords: previous, melody, pickup };
  });
  return withLeadInMarked(withPickupsInBars(played));
}

export interface EarlierChorus {
  readonly bars: readonly PlayedBar[];
  /** How many it has in common with the last chorus, from the top. */
  readonly shared: number;
}

/** A chorus that is not the last, if it differs by having no coda. */
export function earlierChorus(bars: readonly WrittenBar[]): EarlierChorus | undefined {
  const form = withoutCoda(bars);
  if (!form) return undefined;
  const last = playingOrder(bars);
  const earlier = playingOrder(form);
  const shared = last.findIndex((bar, place) => bar !== earlier[place]);
  return shared > 0 ? { bars: playedBars(form), shared } : undefined;
}
