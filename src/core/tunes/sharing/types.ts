import type { Groove } from '../band/grooves';
import type { Tune } from '../tune';

/** How someone plays a tune. */
export interface Rendition {
  /** The tonic's pitch class. Left out for the chart's own key. */
  readonly key?: number;
  readonly feel?: Groove;
  readonly bpm?: number;
}

export interface SharedTune {
  readonly tune: Tune;
  readonly rendition: Rendition;
}

/** What one pianist sends another: a set list, or with no name, one tune. */
export interface Shared {
  readonly name?: string;
  readonly tunes: readonly SharedTune[];
}

export const SET_LIST_LIMITS = { lists: 100, tunes: 100, name: 60 } as const;
