import type { Hands } from '@/core/input/capture/hands';
import type { Judge } from '@/core/input/capture/judge';
import type { Inquiry } from '@/core/input/hearing/inquiry';
import type { PianoNews } from '@/core/input/hearing/knownPiano';
import type { Doubt } from '@/core/input/hearing/verdict';
import type { NoteEvent } from '@/core/ports/notes';
import type { StartTimer, TimerFired, Transition } from '../transition';

/** Something to play. How it is asked for is the screen's business. */
export interface Exercise {
  readonly id: string;
  /** Lowest first. */
  readonly target: readonly number[];
  readonly judge: Judge;
}

export interface Turn {
  readonly exercise: Exercise;
  /** A missed exercise on its second visit. */
  readonly isRepeat: boolean;
  /** Follows on from the turn before, so that nothing may come between them. */
  readonly isTied: boolean;
}

export const OUTCOMES = ['correct', 'revealed', 'skipped'] as const;

export interface Result {
  readonly cardId: string;
  readonly attempts: number;
  readonly outcome: (typeof OUTCOMES)[number];
  readonly hinted: boolean;
  /** The microphone let it pass, with no slip or hint before. That says nothing of the pianist. */
  readonly isUnproven?: boolean;
  /** Until the last key of the last attempt, with pauses left out. */
  readonly msToAnswer: number;
}

export interface Rules {
  readonly maxAttempts: number;
  /** How long a right answer stays on screen. */
  readonly advanceMs: number;
  readonly repeatsMisses: boolean;
  readonly waitForMe: boolean;
}

export type PauseReason = 'tutorial' | 'disconnected' | 'background' | 'choosingInput';

/** What kept a chord from being right. A missing note may be known to be an outer one. */
export type Unheard = Doubt | 'top' | 'otherTop' | 'bottom';

export interface Attempt {
  readonly notes: readonly number[];
  readonly isRight: boolean;
}

/** All that a screen draws. Single notes leave it unchanged, so they cause no render. */
export interface Round {
  readonly queue: readonly Turn[];
  readonly index: number;
  readonly phase: 'asking' | 'correct' | 'revealed' | 'finished';
  readonly wrongAttempts: number;
  /** How many notes, from the bottom, have been given away. */
  readonly hints: number;
  readonly lastAttempt?: Attempt;
  /** The microphone heard a piano, but not well enough to judge it. */
  readonly isUnclear?: boolean;
  /** Why, if it can tell. It outlasts a turn that was let pass. */
  readonly doubt?: Unheard;
  /** The last turn that was let pass because its chord stayed unclear. */
  readonly unproven?: number;
  /** The latest right answer, which outlasts its turn. */
  readonly lastRight?: {
    readonly index: number;
    readonly notes: readonly number[];
    readonly target: readonly number[];
  };
  readonly pauses: readonly PauseReason[];
  readonly results: readonly Result[];
}

/** How far a turn has got, which its result does not yet say, or which outlasts a reveal. */
export interface TurnInHand extends Pick<Round, 'index' | 'wrongAttempts' | 'hints' | 'lastAttempt'> {
  readonly spentMs: number;
}

export interface Verdict {
  readonly id: number;
  readonly isRight: boolean;
}

export interface SessionState {
  readonly rules: Rules;
  readonly seed: number;
  readonly round: Round;
  /** Lasts until the next attempt begins. */
  readonly verdict?: Verdict;
  readonly hands: Hands;
  /** When each chord began that may have been right, since this turn's last verdict. */
  readonly doubts?: readonly number[];
  /** When this turn was shown or last resumed, and the time spent on it before that. */
  readonly listeningSince: number;
  readonly earlierMs: number;
  readonly lastId: number;
  readonly settleTimer?: number;
  readonly advanceTimer?: number;
}

export type SessionEvent =
  | NoteEvent
  | ({ readonly timestamp: number } & (
      | { readonly type: 'keyTapped'; readonly note: number }
      | ({ readonly type: 'chordHeard'; readonly startedAt: number } & Inquiry)
      | TimerFired
      | { readonly type: 'paused' | 'resumed'; readonly reason: PauseReason }
      | { readonly type: 'hintAsked' | 'skipped' | 'nextPressed' | 'inputChanged' }
      /** The keys selected on screen are the whole answer, however few. */
      | { readonly type: 'selectionConfirmed' }
    ));

/** What a sound has shown about the pianist's piano. Every machine that holds a session hands it on. */
export interface LearnPiano {
  readonly type: 'learnPiano';
  readonly news: PianoNews;
}

export type SessionEffect =
  | StartTimer
  | LearnPiano
  | { readonly type: 'asked'; readonly exercise: Exercise }
  | { readonly type: 'judged'; readonly exercise: Exercise; readonly isRight: boolean }
  | { readonly type: 'answered'; readonly result: Result; readonly turn: number; readonly isLast: boolean };

export type Step = Transition<SessionState, SessionEffect>;
