import type { TuneSetup } from '@/core/practice/tuneSetup';

/** Shown whole, to be copied; asked with its intervals; asked by its symbol and name alone. */
export type Help = 'shown' | 'stack' | 'name';

/** Why an activity is in today's lesson. */
type Reason = 'due' | 'new' | 'tune' | 'placement';

/** A few sentences, to be read. */
export interface Reading {
  readonly kind: 'reading';
  readonly unitId: string;
  readonly stageId: string;
}

/** One card, or another voicing that a session can ask. */
export interface Shape {
  readonly kind: 'shape';
  readonly subjectId: string;
  readonly help: Help;
}

/** Shapes that are played one after another, and scheduled as one item. */
export interface Progression {
  readonly kind: 'progression';
  readonly itemId: string;
  /** Such as "Rootless ii-V-I in F". */
  readonly title: string;
  readonly subjectIds: readonly string[];
  readonly help: Help;
}

/** A tune or some bars of it: stepped through, played with the band, or learnt by heart for a while. */
export interface TunePractice {
  readonly kind: 'tune';
  readonly tuneId: string;
  /** For this activity alone, over the tune's own set-up. */
  readonly setup: Partial<TuneSetup>;
  readonly pace: 'step' | 'band' | 'byHeart';
}

/** One step of a lesson. It is plain data, so that a lesson can be put away and taken up again. */
export type Activity = (Reading | Shape | Progression | TunePractice) & {
  readonly reason: Reason;
  /** About how long it takes. */
  readonly seconds: number;
  /** It is the last of this stage, so finishing it passes the stage. */
  readonly completes?: { readonly unitId: string; readonly stageId: string };
};

export const LESSON_MINUTES = [5, 10, 20] as const;
export type LessonMinutes = (typeof LESSON_MINUTES)[number];
