import type { BarRange } from '@/core/tunes/band/passage';
import type { Lap } from '../stepThrough/types';
import type { Transition } from '../transition';
import type { Gain } from './gain';
import type { Learnt } from './path';

/** What the last go led to. */
export type News =
  | { readonly kind: 'passed'; readonly isProof: boolean }
  /** Some bars are to be gone over, or the whole step is, or the weak parts of the whole tune are. */
  | { readonly kind: 'mending' | 'again' | 'lapsed'; readonly slips: number }
  | { readonly kind: 'mended' | 'checking' };

/** Where the pianist is on the path. It is plain data, so that it can be put away and taken up again. */
export interface Lesson {
  readonly stepId: string;
  /** Raised for each go at anything, which starts from its top with everything covered again. */
  readonly go: number;
  /** The passages that slipped and must be played clean. The first is in hand. */
  readonly mending: readonly BarRange[];
  /** So few chords slipped that mending them passes the step. */
  readonly passesOnceMended: boolean;
  readonly news?: News;
  /** A lesson that was left is where the next one begins. */
  readonly phase: 'playing' | 'finished' | 'left';
}

export type LearningCommand =
  | { readonly type: 'begun' | 'againAsked' | 'skipped' | 'left' }
  | { readonly type: 'stepChosen'; readonly stepId: string }
  | { readonly type: 'lapped'; readonly lap: Lap }
  /** A clean chorus of the step's part, in time. */
  | { readonly type: 'takePassed'; readonly stepId: string; readonly bpm: number };

export type LearningEvent = LearningCommand & { readonly learnt: Learnt };

export interface LearningOutcome {
  readonly type: 'record';
  readonly gain: Omit<Gain, 'tuneId' | 'changesId'>;
}

export type LearningTransition = Transition<Lesson | undefined, LearningOutcome>;
