import type { LocalDate } from '@/core/basics/localDate';
import type { PassageChange } from '@/core/tunes/band/passage';
import type { Credit } from '../piece/credit';
import type { Piece } from '../piece/piece';
import type { Pin } from '../pin';
import type { Run } from '../run';
import type { LearnPiano, SessionEvent, SessionState } from '../session/types';
import type { StartTimer, Transition } from '../transition';
import type { Tally } from './tally';

/** Every chord of the piece, once round. */
export interface Lap {
  readonly chords: number;
  /** The bar of each that was wrong at first, or had to be shown. */
  readonly slips: readonly number[];
  /** Its bars, as they were played. */
  readonly route: readonly number[];
}

interface Headway {
  /** The turns played right on this lap. */
  readonly passed: readonly number[];
  /** The changes that were wrong at first on this lap, or had to be shown, by their place in the tune. */
  readonly slips: readonly number[];
  readonly unrecorded: Tally;
  readonly credit: Credit;
  /** Laps go round without a coda, except the one in which a bar of it was chosen. */
  readonly takesCoda: boolean;
}

/** Brings a step-through back as it was left. */
export interface Bookmark extends Headway {
  /** Its turns mean something only among the same bars. */
  readonly barsId: string;
  readonly turn: number;
}

export interface StepsState extends Headway {
  readonly piece: Piece;
  /** The session has a turn for each. */
  readonly changes: readonly PassageChange[];
  readonly session: SessionState;
  /** Something else has the keys, such as a take or a dialog. */
  readonly isAside: boolean;
  /** The next good voicing is pinned to the chord in hand. */
  readonly isPinning: boolean;
  /** Whole laps in a row. */
  readonly laps: number;
  readonly restTimer?: number;
}

export type StepsCommand =
  | { readonly type: 'barChosen'; readonly bar: number }
  | { readonly type: 'pieceChosen'; readonly piece: Piece }
  | { readonly type: 'setAside' | 'takenUp' | 'showAsked' }
  | { readonly type: 'pinAsked' | 'pinCalledOff' | 'pinRemoved' }
  /** The pianist has the last word, whatever the judge made of the keys. */
  | { readonly type: 'pinConfirmed' };

export type StepsEvent = (SessionEvent | StepsCommand) & {
  readonly timestamp: number;
  readonly today: LocalDate;
};

export type StepsOutcome =
  | LearnPiano
  | { readonly type: 'record'; readonly run: Run }
  | { readonly type: 'lapped'; readonly lap: Lap }
  | { readonly type: 'pin'; readonly pin: Pin }
  | { readonly type: 'keepBookmark'; readonly bookmark: Bookmark };

export type StepsTransition = Transition<StepsState, StepsOutcome | StartTimer>;
