import { isOctave } from '@/core/input/capture/octave';
import type { PassageChange } from '@/core/tunes/band/passage';
import { hasMelody } from '@/core/tunes/melody/timed';
import { hidesNotes } from '../learning/uncovering';
import { passageIn } from '../piece/piece';
import type { Fault } from '../run';
import { withFirstAttempt } from './tally';
import type { Lap, StepsState } from './types';

/** A bare octave presses a button, and one note may be the melody. And with nothing to read, one note or the last chord again is a pianist thinking. */
export function isNoAttempt({ piece, session }: StepsState, played: readonly number[]): boolean {
  const isStruckAgain = String(played) === String(session.round.lastRight?.notes);
  const isThinking = played.length === 1 || isStruckAgain;
  const isMelody = played.length === 1 && hasMelody(piece.bars);
  return isOctave(played) || isMelody || (isThinking && hidesNotes(piece.task));
}

export function attempted(
  state: StepsState,
  change: PassageChange,
  slip?: Pick<Fault, 'kind' | 'played'>,
): StepsState {
  const slips = slip ? [...new Set([...state.slips, change.index])] : state.slips;
  return { ...state, slips, unrecorded: withFirstAttempt(state.unrecorded, change, slip) };
}

export function withRight(state: StepsState, turn: number): StepsState {
  const unrecorded = { ...state.unrecorded, right: state.unrecorded.right + 1 };
  return { ...state, unrecorded, passed: [...new Set([...state.passed, turn])] };
}

/** Asking to see a chord is a slip with no guess. */
export function shown(state: StepsState): StepsState {
  const { round } = state.session;
  const change = state.changes[round.index];
  if (!change || round.wrongAttempts + round.hints > 0) return state;
  const session = { ...state.session, round: { ...round, hints: change.notes.length } };
  return attempted({ ...state, session }, change, { kind: 'missed', played: [] });
}

export function lapOf({ piece, changes, slips, takesCoda }: StepsState): Lap {
  return {
    chords: changes.length,
    slips: changes.filter(({ index }) => slips.includes(index)).map(({ place }) => place.bar),
    route: passageIn(piece, 1, takesCoda).bars.map(({ index }) => index),
  };
}
