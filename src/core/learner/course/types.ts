import type { TuneChoice } from '@/core/practice/tuneSetup';
import type { CardTable } from '../progress/cardTable';

/** A built-in tune, as a stage plays it. */
export interface CourseTune {
  readonly id: string;
  readonly setup: TuneChoice & Required<Pick<TuneChoice, 'style' | 'bpm'>>;
  /** Counted from 1, as a pianist does. Without them, the whole form. */
  readonly bars?: readonly [first: number, last: number];
  /** Otherwise it is taken as chords alone. */
  readonly hasMelody?: boolean;
  /** Earlier stages have stepped through all of it, so it goes straight to the band. */
  readonly wasStepped?: boolean;
  /** Where the style would choose shapes that were not taught: one for each symbol, in the tune's order. */
  readonly shapes?: Readonly<Record<string, string>>;
}

/** One new thing, of two or three minutes. It takes what it has in this order. */
export interface Stage {
  /** Permanent, since history stores it. */
  readonly id: string;
  readonly unitId: string;
  /** Such as "Major triads on C, F and B♭". */
  readonly name: string;
  /** The others are left to be filled in later. */
  readonly isMain: boolean;
  /** Read first, a paragraph at a time. */
  readonly words: readonly string[];
  /** For a stage that is one shape on several roots. */
  readonly shape?: { readonly id: string; readonly name: string };
  readonly shapeIds: readonly string[];
  readonly progressionIds: readonly string[];
  readonly tune?: CourseTune;
}

export interface Unit {
  /** Permanent, since history stores it. */
  readonly id: string;
  readonly title: string;
  /** One line, for the map. */
  readonly about: string;
  /** A chord symbol, or a rhythm's counts, that stands for it on the map. */
  readonly emblem: string;
  /** What the sound is and where it is used. Its first stage opens with them. */
  readonly words: readonly string[];
  /** Placement does not test it, so it is filled in for those who start beyond it. */
  readonly isForEveryone?: boolean;
  readonly stages: readonly Stage[];
}

export interface Part {
  readonly title: string;
  readonly units: readonly Unit[];
}

/** All that decides where a pianist is in the course. */
export interface Standing {
  readonly passed: ReadonlySet<string>;
  /** From placement, or chosen on the map. */
  readonly startUnitId?: string;
  readonly cards: CardTable;
}
