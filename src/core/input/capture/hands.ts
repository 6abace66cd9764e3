import type { NoteEvent } from '@/core/ports/notes';
import {
  afterJudging,
  followKeys,
  type Gesture,
  hearChord,
  type HeardChord,
  isLetGo,
  isSettling,
  isUnderWay,
  keysDown,
  NO_KEYS,
} from './gesture';
import type { Judge } from './judge';
import { afterTap, isWholeChord } from './latch';

/** What the pianist is doing, on a keyboard or on the latching on-screen piano. */
export interface Hands {
  readonly gesture: Gesture;
  readonly latched: readonly number[];
  /** The last tap, or the last lift that mended a chord. */
  readonly movedAt: number;
  /** The keys that are down were not right when they settled, so lifting some may mend them. */
  readonly isAmiss: boolean;
}

export type HandsEvent =
  | NoteEvent
  | { readonly type: 'keyTapped'; readonly note: number; readonly timestamp: number }
  | { readonly type: 'settled'; readonly timestamp: number };

interface HandsStep {
  readonly hands: Hands;
  /** What to do with the timer that ends in `settled`. */
  readonly timer?: 'restart' | 'cancel';
  readonly chord?: HeardChord;
}

export const EMPTY_HANDS: Hands = { gesture: NO_KEYS, latched: [], movedAt: 0, isAmiss: false };

/** `patient` holds the judgement back while the keys that are down could still become the answer. */
export function stepHands(hands: Hands, event: HandsEvent, judge: Judge, patient: boolean): HandsStep {
  switch (event.type) {
    case 'noteOn':
      return { hands: { ...hands, gesture: followKeys(hands.gesture, event) }, timer: 'restart' };
    case 'noteOff':
      return lift({ ...hands, gesture: followKeys(hands.gesture, event) }, judge, event.timestamp);
    case 'keyTapped': {
      const latched = afterTap(hands.latched, event.note);
      return {
        hands: { ...hands, latched, movedAt: event.timestamp },
        timer: isWholeChord(latched, judge) ? 'restart' : 'cancel',
      };
    }
    case 'settled':
      return settle(hands, judge, patient, event.timestamp);
  }
}

/** A mended chord must settle too, or letting go of a wrong one could pass through the answer. */
function lift(hands: Hands, judge: Judge, now: number): HandsStep {
  if (isLetGo(hands.gesture)) return closeGesture(hands, judge, hearChord(hands.gesture, judge, now));
  if (!isMended(hands, judge) || isSettling(hands.gesture, now)) return { hands };
  return { hands: { ...hands, movedAt: now }, timer: 'restart' };
}

function settle(hands: Hands, judge: Judge, patient: boolean, now: number): HandsStep {
  const { gesture, latched, movedAt } = hands;
  const chordOf = (notes: readonly number[]): HeardChord => ({
    notes,
    startedAt: movedAt,
    completedAt: movedAt,
  });
  if (isWholeChord(latched, judge)) return { hands: { ...hands, latched: [] }, chord: chordOf(latched) };
  if (patient && isUnderWay(gesture, judge, now)) return { hands: { ...hands, isAmiss: true } };
  const mended = isMended(hands, judge) ? chordOf(keysDown(gesture)) : undefined;
  return closeGesture(hands, judge, hearChord(gesture, judge, now) ?? mended);
}

function isMended({ gesture, isAmiss }: Hands, judge: Judge): boolean {
  return isAmiss && judge.accepts(keysDown(gesture));
}

function closeGesture(hands: Hands, judge: Judge, chord: HeardChord | undefined): HandsStep {
  const isAmiss = chord ? !judge.accepts(chord.notes) : hands.isAmiss;
  return { hands: { ...hands, gesture: afterJudging(hands.gesture), isAmiss }, timer: 'cancel', chord };
}
