import type { LocalDate } from '@/core/basics/localDate';
import type { Cue } from '@/core/ports/band';
import type { BarRange, PassageBar } from '@/core/tunes/band/passage';
import type { Credit } from '../piece/credit';
import type { Run } from '../run';
import type { StartTimer, TimerFired, Transition } from '../transition';
import type { Recorded, Rung } from './earnings';
import type { PausedTake } from './paused';
import type { TakePlan, TakeRequest } from './plan';
import type { Position } from './position';
import type { Review } from './review';
import type { Score } from './score';
import type { HeardStrike, Tape } from './tape';

/** A performance that is under way. */
export interface Take {
  readonly plan: TakePlan;
  readonly phase: 'loading' | 'playing' | 'paused' | 'disconnected';
  /** The bar that the band last started from. */
  readonly from: PassageBar;
  readonly position: Position;
  readonly tape: Tape;
  /** The selection on the on-screen piano. */
  readonly latched: readonly number[];
  /** Up to the band's last halt. */
  readonly score: Score;
  readonly recorded: Recorded;
  /** The microphone heard the last count-in, so the band keeps out of its way. */
  readonly isOnSpeaker?: boolean;
}

export interface TakeState {
  readonly take?: Take;
  /** The last take's. It waits behind the band until there is another, so a false start loses nothing. */
  readonly review?: Review;
  /** The take as it last halted. With none under way, it is from an earlier visit, and may be resumed. */
  readonly paused?: PausedTake;
  /** The chords of earlier takes that were too short to be sessions. They add up. */
  readonly uncounted: Credit;
  /** The id of the latest timer. */
  readonly timer: number;
}

export type TakeCommand =
  | {
      readonly type: 'playAsked' | 'againAsked' | 'resumeAsked' | 'resumed' | 'listenAsked' | 'sampleAsked';
      readonly request: TakeRequest;
    }
  | { readonly type: 'detourAsked'; readonly request: TakeRequest; readonly bars: BarRange }
  | { readonly type: 'playBackAsked' | 'reviewClosed' | 'pauseDropped' }
  | { readonly type: 'paused' | 'stopped' | 'left' }
  | { readonly type: 'bandStarted' | 'bandFailed' }
  | { readonly type: 'keyboardLost' | 'keyboardFound' }
  | { readonly type: 'noteOn' | 'noteOff'; readonly note: number; readonly velocity: number }
  | { readonly type: 'keyTapped'; readonly note: number }
  | { readonly type: 'chordHeard'; readonly strike: HeardStrike }
  | { readonly type: 'speakerHeard' }
  | { readonly type: 'padStruck' | 'padLifted' };

export interface Moment {
  /** The time in the music as the pianist heard it. It means something only while the band plays. */
  readonly seconds: number;
  readonly today: LocalDate;
}

export type TakeEvent = (TakeCommand | TimerFired) & Moment;

export type TakeOutcome =
  | { readonly type: 'startBand'; readonly cues: readonly Cue[] }
  /** The band goes on in the same time, with these in place of the rest of its music. */
  | { readonly type: 'changeCues'; readonly cues: readonly Cue[] }
  /** The count-in's clicks, by their times. */
  | { readonly type: 'listenForSpeaker'; readonly clicks: readonly number[] }
  | { readonly type: 'stopBand' | 'reportNoSound' }
  /** It damps the pad's last chord. */
  | { readonly type: 'soundPad'; readonly notes: readonly number[] }
  | { readonly type: 'record'; readonly run: Run }
  | { readonly type: 'climb'; readonly rung: Rung };

export type TakeTransition = Transition<TakeState, TakeOutcome | StartTimer>;
