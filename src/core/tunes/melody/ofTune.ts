import { packBars, unpackBars } from '../packedBars';
import type { Tune } from '../tune';
import { carryMelody } from './carry';

/** It unpacks nothing, so a long list can ask it of every tune. */
export function hasStoredMelody({ bars }: Pick<Tune, 'bars'>): boolean {
  return bars.some((bar) => 'chords' in bar && (bar.notes ?? bar.melody) !== undefined);
}

/** The tune with the melody of another version of it, if that has one. */
export function withMelodyOf(tune: Tune, other: Tune): Tune {
  if (!hasStoredMelody(other)) return tune;
  const bars = packBars(carryMelody(unpackBars(other.bars), unpackBars(tune.bars)).bars);
  return { ...tune, bars, isChordsOnly: hasStoredMelody({ bars }) ? undefined : true };
}

export function withoutMelody(tune: Tune): Tune {
  const bars = unpackBars(tune.bars).map((bar) => ({ ...bar, melody: undefined, pickup: undefined }));
  return { ...tune, bars: packBars(bars), isChordsOnly: true };
}

/** It has none, and nobody has decided that it should have none. */
export const awaitsMelody = (tune: Tune): boolean => !tune.isChordsOnly && !hasStoredMelody(tune);
