import { EMPTY_HANDS } from '@/core/input/capture/hands';
import { isOctave } from '@/core/input/capture/octave';
import { beginSession, step as stepSession, turnInHand } from '@/core/practice/session/machine';
import { queueOf } from '@/core/practice/session/queue';
import type { PauseReason, SessionEffect, SessionEvent, SessionState } from '@/core/practice/session/types';
import { answeredWith } from '@/core/practice/subject';
import { chain, only } from '@/core/practice/transition';
import { ADVANCE_MS, MAX_ATTEMPTS } from '../../drills/cardSession';
import { isPlaying } from '../planning/activities';
import { longestMs } from './length';
import { afterChord, afterStep, FIRST_PROBE, withSteps } from './progress';
import { chordsOf, exercisesOf, isShown } from './steps';
import type { Done, Lesson, LessonInput, LessonMove, LessonState, Pianist } from './types';

/** Someone who cannot find a chord that is lit on the keys is better served by the next one. */
const MOST_FUMBLES = 5;
/** A probe that is met with this much silence is not known. */
export const PROBE_SILENCE_MS = 15_000;
/** A longer gap between two chords of a tune is a break. */
const LONGEST_THOUGHT_MS = 15_000;

function sessionFor(
  lesson: Lesson,
  pianist: Pianist,
  pauses: readonly PauseReason[],
  now: number,
): SessionState {
  const { steps, results, inHand } = lesson;
  const rules = {
    maxAttempts: steps[0]?.kind === 'probe' ? 1 : MAX_ATTEMPTS,
    advanceMs: ADVANCE_MS,
    repeatsMisses: false,
    waitForMe: pianist.waitForMe,
  };
  const queue = queueOf(exercisesOf(steps[0], pianist.reach), 1);
  return beginSession({ queue, rules, seed: 0, results, inHand, pauses }, now).state;
}

/** Begins a lesson, or takes one up where it was left. */
export function beginLesson(lesson: Lesson, pianist: Pianist, now: number): LessonMove {
  const session = sessionFor(lesson, pianist, [], now);
  const state = { pianist, lesson, session, pauses: [], since: now, earlierMs: 0, fumbles: 0 };
  return isPlayedOut(state) ? finishStep(state, now) : present(state);
}

/** What to keep, so that attempts and hints are not forgotten either. */
export function lessonToKeep({ lesson, session }: LessonState, now: number): Lesson {
  return { ...lesson, inHand: turnInHand(session, now) };
}

export function stepLesson(state: LessonState, event: LessonInput): LessonMove {
  const { lesson } = state;
  const now = event.timestamp;
  const kind = lesson.steps[0]?.kind;
  if ('moves' in event && event.moves !== lesson.moves) return only(state);

  switch (event.type) {
    case 'continued':
      return kind === 'reading' || kind === 'offer' || kind === 'placed'
        ? finishStep(state, now)
        : only(state);
    case 'tuneEnded':
      if (kind !== 'tune') return only(state);
      return finishStep(state, now, event.outcome === 'finished' ? 'clean' : 'missed');
    case 'placementAccepted':
      return kind === 'offer'
        ? showStep({ ...state, lesson: withSteps(lesson, [FIRST_PROBE]) }, now)
        : only(state);
    case 'planned':
      if (kind !== 'placed') return only(state);
      return only({
        ...state,
        lesson: withSteps(lesson, [...lesson.steps.slice(0, 1), ...event.activities]),
      });
    case 'paused':
    case 'resumed':
      return chain(play(withPause(state, event), event), awaitProbe);
    case 'timerFired':
      return event.id === state.probeTimer ? passOver(state, now) : play(state, event);
    case 'noteOn':
    case 'keyTapped':
      return chain(play(state, event), awaitProbe);
    case 'chordHeard':
      return kind === 'tune' ? timeTune(state, now) : chain(play(state, event), awaitProbe);
    case 'noteOff':
      return kind === 'tune' ? timeTune(state, now) : play(state, event);
    default:
      return play(state, event);
  }
}

/** A tune without the band waits for every chord, so the lesson moves on once it has been played at for long enough. */
function timeTune(state: LessonState, now: number): LessonMove {
  const [step] = state.lesson.steps;
  if (step?.kind !== 'tune' || step.pace === 'band') return only(state);
  const earlierMs = Math.min(timeOnStep(state, now), state.earlierMs + LONGEST_THOUGHT_MS);
  const timed = { ...state, earlierMs, since: now };
  return earlierMs < longestMs(step) ? only(timed) : finishStep(timed, now, 'helped');
}

function timeOnStep({ earlierMs, since, pauses }: LessonState, now: number): number {
  return earlierMs + (pauses.length === 0 ? Math.max(0, now - since) : 0);
}

function withPause(
  state: LessonState,
  { type, reason, timestamp }: Extract<SessionEvent, { reason: PauseReason }>,
): LessonState {
  // With no notes awaited there is nothing to wait for, and the next step will show the piano on screen.
  if (type === 'paused' && reason === 'disconnected' && !waitsForNotes(state)) return state;
  const others = state.pauses.filter((other) => other !== reason);
  const isKnown = reason === 'disconnected' && others.includes('choosingInput');
  const pauses = type === 'paused' && !isKnown ? [...others, reason] : others;
  return { ...state, pauses, earlierMs: timeOnStep(state, timestamp), since: timestamp };
}

const waitsForNotes = ({ session }: LessonState): boolean => session.round.queue.length > 0;

const isPlayedOut = (state: LessonState): boolean =>
  waitsForNotes(state) && state.session.round.phase === 'finished';
const isRevealed = ({ session }: LessonState): boolean => session.round.phase === 'revealed';

function passOver(state: LessonState, timestamp: number): LessonMove {
  return play(state, { type: isRevealed(state) ? 'nextPressed' : 'skipped', timestamp });
}

/** The chords of a progression follow without a wait, unless the next is the same and would seem not to have come. */
function flowing(session: SessionState): SessionState {
  const { queue, index } = session.round;
  const [here, next] = [queue[index], queue[index + 1]];
  const advanceMs = next && `${next.exercise.target}` !== `${here?.exercise.target}` ? 0 : ADVANCE_MS;
  return advanceMs === session.rules.advanceMs
    ? session
    : { ...session, rules: { ...session.rules, advanceMs } };
}

function play(state: LessonState, event: SessionEvent): LessonMove {
  const now = event.timestamp;
  const before = flowing(state.session);
  const { state: session, effects } = stepSession(before, event);
  const isWrong = effects.some((effect) => effect.type === 'judged' && !effect.isRight);
  const isOnKeyboard = before.hands.latched.length === 0 && event.type !== 'chordHeard';
  if (isWrong && isOnKeyboard && isOctave(session.round.lastAttempt?.notes ?? [])) {
    return obeyOctave(
      { ...state, session: { ...before, hands: session.hands, settleTimer: undefined } },
      now,
    );
  }

  const isFumble = isWrong && before.round.phase === 'revealed';
  const fumbles = session.round.index === before.round.index ? state.fumbles + Number(isFumble) : 0;
  const moved = effects.reduce<LessonMove>(
    (move, effect) => chain(move, (next) => follow(next, effect, before.round.index)),
    only({ ...state, session, fumbles }),
  );
  return chain(moved, (next) => {
    if (isPlayedOut(next)) return finishStep(next, now);
    if (fumbles >= MOST_FUMBLES) return passOver(next, now);
    return isWrong ? awaitProbe(next) : only(next);
  });
}

/** A bare octave is never an attempt. It presses the button that helps most. */
function obeyOctave(state: LessonState, timestamp: number): LessonMove {
  const [step] = state.lesson.steps;
  if (isRevealed(state) || step?.kind === 'probe') return passOver(state, timestamp);
  return isShown(step) ? present(state) : play(state, { type: 'hintAsked', timestamp });
}

function follow(state: LessonState, effect: SessionEffect, index: number): LessonMove {
  switch (effect.type) {
    case 'asked':
      return only(state);
    case 'startTimer':
    case 'learnPiano':
      return { state, effects: [effect] };
    case 'judged': {
      const [step] = state.lesson.steps;
      const asked = isPlaying(step) ? chordsOf(step, state.pianist.reach)[index] : undefined;
      const chord =
        asked && effect.isRight ? answeredWith(asked, state.session.round.lastRight?.notes) : asked;
      return { state, effects: [{ type: 'judged', isRight: effect.isRight, chord }] };
    }
    case 'answered': {
      const { state: lesson, effects } = afterChord(state.lesson, effect.result);
      return { state: { ...state, lesson }, effects };
    }
  }
}

function finishStep(state: LessonState, now: number, went?: Done['went']): LessonMove {
  const { state: lesson, effects } = afterStep(state.lesson, timeOnStep(state, now), went);
  return chain({ state: { ...state, lesson }, effects }, (next) => showStep(next, now));
}

/** Keys that are down stay down, unless their release may have gone unheard. */
function showStep(state: LessonState, now: number): LessonMove {
  const { lesson, pianist, session: before } = state;
  // The dialogs that end the other pauses go away with the keys.
  const hasKeys = exercisesOf(lesson.steps[0], pianist.reach).length > 0;
  const pauses = state.pauses.filter((reason) => hasKeys || reason === 'background');
  const hands = waitsForNotes(state) ? { ...before.hands, latched: [] } : EMPTY_HANDS;
  const { lastId, settleTimer } = before;
  const session = { ...sessionFor(lesson, pianist, pauses, now), hands, lastId, settleTimer };
  return present({ ...state, session, pauses, since: now, earlierMs: 0, fumbles: 0 });
}

function present(state: LessonState): LessonMove {
  const [activity] = state.lesson.steps;
  const isSeen = isShown(activity) && state.pauses.length === 0;
  return chain(
    {
      state,
      effects: isSeen ? [{ type: 'demonstrate', chords: chordsOf(activity, state.pianist.reach) }] : [],
    },
    awaitProbe,
  );
}

/** Each touch of the keys starts a probe's wait again. A missed one has no answer to study, and soon gives way. */
function awaitProbe(state: LessonState): LessonMove {
  if (state.lesson.steps[0]?.kind !== 'probe') return only({ ...state, probeTimer: undefined });
  const id = state.session.lastId + 1;
  return {
    state: { ...state, session: { ...state.session, lastId: id }, probeTimer: id },
    effects: [{ type: 'startTimer', id, ms: isRevealed(state) ? ADVANCE_MS : PROBE_SILENCE_MS }],
  };
}
