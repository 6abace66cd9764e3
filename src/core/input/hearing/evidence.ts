/** In log-odds. A note that is held from before is sounding, but was not struck. */
export interface NoteOdds {
  readonly note: number;
  readonly struck: number;
  readonly sounding: number;
  /** The app has learned how this key sounds on the pianist's piano. */
  readonly isKnown?: boolean;
}

/** What was heard in one sound, lowest first. Notes that are not listed were not there. */
export type Evidence = readonly NoteOdds[];

/** In semitones: where a string's strongest partials lie, and so where it hides another note. */
export const OVERTONES: readonly number[] = [12, 19, 24, 28, 31, 36];
