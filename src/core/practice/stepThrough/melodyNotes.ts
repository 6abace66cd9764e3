// Between its chords, a pianist may play the tune. Those notes are no attempt at the next chord, and no part of it.
import { afterJudging, type Gesture, isUnderWay, keysDown } from '@/core/input/capture/gesture';
import type { Judge } from '@/core/input/capture/judge';
import { isOctave } from '@/core/input/capture/octave';
import { ascending } from '@/core/music/theory/notes';
import type { NoteEvent } from '@/core/ports/notes';
import { isSameNote } from '../judges/melody';
import type { StepsState } from './types';

type Press = Gesture[number];

/** No tune is played under G3. */
const LOWEST_NOTE = 55;
/** Keys that go down further apart than this are not one attack. */
const APART_MS = 60;
const FULL_CHORD = 3;

const freshIn = (gesture: Gesture): Gesture => gesture.filter(({ fresh }) => fresh);
const keysOf = (presses: Gesture): number[] => ascending(new Set(presses.map(({ note }) => note)));
const judgeIn = ({ session: { round } }: StepsState): Judge | undefined =>
  round.queue[round.index]?.exercise.judge;

const isOneVoice = (keys: readonly number[]): boolean =>
  (keys.length === 1 || isOctave(keys)) && keys.every((key) => key >= LOWEST_NOTE);

const isStruckAlone = (press: Press, gesture: Gesture): boolean =>
  isOneVoice(keysOf(freshIn(gesture).filter(({ downAt }) => Math.abs(downAt - press.downAt) <= APART_MS)));

function withGesture(state: StepsState, gesture: Gesture): StepsState {
  const { session } = state;
  return { ...state, session: { ...session, hands: { ...session.hands, gesture } } };
}

/** A single note that is let go is forgotten, unless it completes a chord. */
export function beforeLifting(state: StepsState, { note }: NoteEvent): StepsState {
  const { gesture } = state.session.hands;
  const press = gesture.find((each) => each.fresh && each.note === note && each.upAt === undefined);
  if (!press || !isStruckAlone(press, gesture)) return state;
  const struck = keysOf(freshIn(gesture));
  const isLatest = freshIn(gesture).at(-1) === press;
  if (isLatest && struck.length >= FULL_CHORD && judgeIn(state)?.accepts(struck)) return state;
  return withGesture(
    state,
    gesture.map((each) => (each === press ? { ...each, fresh: false } : each)),
  );
}

/** The hands are still on the last right chord, whatever the melody has done since. */
function holdsLastChord({ session: { hands, round }, changes }: StepsState): boolean {
  const { lastRight } = round;
  const change = lastRight && changes[lastRight.index];
  if (!lastRight || !change) return false;
  const { notes, hasMelodyOnTop, line = [] } = change;
  const under = lastRight.notes.slice(0, hasMelodyOnTop ? -1 : notes.length);
  const down = keysDown(hands.gesture);
  return under.every((key) => down.includes(key) || line.some((note) => note <= key));
}

/** Single notes that are held are not judged, unless they make the next chord. They can still be tied into it. */
export function beforeSettling(state: StepsState): StepsState {
  const { gesture } = state.session.hands;
  if (!freshIn(gesture).every((press) => isStruckAlone(press, gesture))) return state;
  if (judgeIn(state)?.accepts(keysDown(gesture)) && !holdsLastChord(state)) return state;
  return withGesture(state, afterJudging(gesture));
}

/** The melody moves on before its chord has settled, so the chord is to be judged at once. */
export function leavesChordBehind(state: StepsState, { note, timestamp }: NoteEvent): boolean {
  const { hands, round } = state.session;
  const [judge, fresh] = [judgeIn(state), freshIn(hands.gesture)];
  const struck = keysOf(fresh);
  const isChord = struck.length >= FULL_CHORD || fresh.some((press) => !isStruckAlone(press, fresh));
  const isLater = fresh.every(({ downAt }) => timestamp - downAt > APART_MS);
  const isOfTheLine = state.changes[round.index]?.line?.some((key) => isSameNote(key, note) && note >= key);
  return Boolean(
    judge &&
    struck.length > 1 &&
    isChord &&
    isLater &&
    isOfTheLine &&
    !isUnderWay(hands.gesture, judge, timestamp),
  );
}
