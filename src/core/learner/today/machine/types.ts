import type { LocalDate } from '@/core/basics/localDate';
import type { Reach } from '@/core/music/hands/reach';
import type {
  LearnPiano,
  PauseReason,
  Result,
  SessionEvent,
  SessionState,
  TurnInHand,
} from '@/core/practice/session/types';
import type { Subject } from '@/core/practice/subject';
import type { StartTimer, Transition } from '@/core/practice/transition';
import type { Placed, ProbeAnswer } from '../../course/placement';
import type { Activity, Help, Progression, Shape } from '../activity';

export type TuneOutcome = 'finished' | 'passedOver';

/** `isReturn`: the lesson put it there, after a miss or a first showing. */
export type Planned = Activity & { readonly isReturn?: boolean };
export type Playing = Extract<Planned, Shape | Progression>;

type Placing =
  { readonly kind: 'offer' } | { readonly kind: 'probe'; readonly answers: readonly ProbeAnswer[] } | Placed;

export type LessonStep = Planned | Placing;

export interface Done {
  readonly activity: Planned;
  /** `clean` is every chord right at the first try. A tune is `helped` if its time ran out, and `missed` if it was skipped. */
  readonly went: 'clean' | 'helped' | 'missed';
}

/** All that is needed to take a lesson up again. It is plain data. */
export interface Lesson {
  readonly id: string;
  readonly date: LocalDate;
  readonly lengthMs: number;
  /** On the steps that are done. */
  readonly spentMs: number;
  readonly done: readonly Done[];
  /** The first is in hand. None are left when the lesson is over. */
  readonly steps: readonly LessonStep[];
  /** For the chords of the step in hand. */
  readonly results: readonly Result[];
  readonly inHand?: TurnInHand;
  /** How many steps and chords it has been through, which only grows. */
  readonly moves: number;
  /** Copied or answered, and not skipped. */
  readonly chordsPlayed: number;
  readonly countsForStreak: boolean;
}

export interface Pianist {
  readonly reach: Reach;
  readonly waitForMe: boolean;
}

export interface LessonState {
  readonly pianist: Pianist;
  readonly lesson: Lesson;
  /** Judges the step in hand. Its queue is empty while that waits for no notes. */
  readonly session: SessionState;
  readonly pauses: readonly PauseReason[];
  /** When the step was shown or last resumed, and the time spent on it before that. */
  readonly since: number;
  readonly earlierMs: number;
  /** Wrong chords since the answer was given away. */
  readonly fumbles: number;
  readonly probeTimer?: number;
}

export type LessonInput =
  | SessionEvent
  | ({ readonly timestamp: number } & (
      | /** `moves` is the lesson's when the step was drawn, so that a second press cannot pass the next step too. */
        { readonly type: 'continued' | 'placementAccepted'; readonly moves: number }
      | { readonly type: 'tuneEnded'; readonly moves: number; readonly outcome: TuneOutcome }
      /** What follows placement. */
      | { readonly type: 'planned'; readonly activities: readonly Activity[] }
    ));

export type LessonOutcome =
  | LearnPiano
  | { readonly type: 'demonstrate'; readonly chords: readonly Subject[] }
  | { readonly type: 'judged'; readonly isRight: boolean; readonly chord?: Subject }
  | {
      readonly type: 'answered';
      readonly ask: Exclude<Help, 'shown'>;
      readonly result: Result;
      readonly turn: number;
    }
  | { readonly type: 'played'; readonly activity: Playing; readonly results: readonly Result[] }
  | { readonly type: 'stagePassed'; readonly stageId: string }
  | { readonly type: 'placed'; readonly unitId: string }
  | { readonly type: 'countedForStreak' };

export type LessonMove = Transition<LessonState, LessonOutcome | StartTimer>;
