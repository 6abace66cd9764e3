import type { ChartPlace } from '@/core/tunes/band/passage';

/** The pianist's own voicing for the change at one place in the form. With no notes, it takes a pin out. */
export interface Pin extends ChartPlace {
  /** The chord that it was played for, so that it can follow the tune into other keys. */
  readonly symbol: string;
  readonly notes: readonly number[];
  /** For a pin that a lesson sets: the name and the hands that the shape was taught with. */
  readonly taught?: { readonly shape: string; readonly inLeft: number };
}

export function withPins(pins: readonly Pin[], latest: readonly Pin[]): Pin[] {
  const kept = pins.filter((pin) => !latest.some(({ bar, beat }) => bar === pin.bar && beat === pin.beat));
  return [...kept, ...latest.filter(({ notes }) => notes.length > 0)];
}
