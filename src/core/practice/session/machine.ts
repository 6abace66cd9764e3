import { type HeardChord, NO_KEYS, SETTLE_MS } from '@/core/input/capture/gesture';
import { EMPTY_HANDS, type HandsEvent, stepHands } from '@/core/input/capture/hands';
import type { PianoNews } from '@/core/input/hearing/knownPiano';
import { isChord, likeliestNotes } from '@/core/input/hearing/verdict';
import { chain, only } from '../transition';
import { hearAnswer } from './hearing';
import { withRepeat } from './queue';
import { isMiss, turnToResume } from './results';
import type {
  Exercise,
  PauseReason,
  Result,
  Round,
  Rules,
  SessionEvent,
  SessionState,
  Step,
  Turn,
  TurnInHand,
  Unheard,
} from './types';

export interface SessionSetup {
  readonly queue: readonly Turn[];
  readonly rules: Rules;
  readonly seed: number;
  /** The answers already given, when a session is resumed. */
  readonly results: readonly Result[];
  readonly inHand?: TurnInHand;
  readonly pauses: readonly PauseReason[];
}

type ChordHeard = Extract<SessionEvent, { type: 'chordHeard' }>;

/** A chord that is struck this often, and could each time be right, is let pass. */
const MOST_DOUBTS = 3;

export function beginSession(
  { queue, rules, seed, results, inHand, pauses }: SessionSetup,
  now: number,
): Step {
  const blank: SessionState = {
    rules,
    seed,
    round: { queue, index: 0, phase: 'asking', wrongAttempts: 0, hints: 0, pauses, results: [] },
    hands: EMPTY_HANDS,
    listeningSince: now,
    earlierMs: 0,
    lastId: 0,
  };
  const index = turnToResume(results, inHand);
  const shown = showTurn(results.reduce(withResult, blank), index, now);
  return inHand?.index === index ? takeUp(shown, inHand) : shown;
}

function takeUp({ state, effects }: Step, { spentMs, ...progress }: TurnInHand): Step {
  const resumed = withRound({ ...state, earlierMs: spentMs }, progress);
  const isRevealed = progress.index < state.round.results.length;
  return isRevealed ? only(withRound(resumed, { phase: 'revealed' })) : { state: resumed, effects };
}

/** With the results, all that `beginSession` needs to carry on from this moment. */
export function turnInHand(state: SessionState, now: number): TurnInHand | undefined {
  const { index, phase, wrongAttempts, hints, lastAttempt } = state.round;
  if (phase !== 'asking' && phase !== 'revealed') return undefined;
  return { index, wrongAttempts, hints, lastAttempt, spentMs: timeOnTurn(state, now) };
}

function timeOnTurn({ earlierMs, listeningSince, round }: SessionState, now: number): number {
  return earlierMs + (round.pauses.length === 0 ? Math.max(0, now - listeningSince) : 0);
}

/** Goes on from `index` of another queue. Keys that are down stay down. */
export function withQueue(state: SessionState, queue: readonly Turn[], index: number, now: number): Step {
  return showTurn(withRound(state, { queue, results: [], unproven: undefined }), index, now);
}

export function step(state: SessionState, event: SessionEvent): Step {
  const { round } = state;
  const exercise = round.queue[round.index]?.exercise;
  const now = event.timestamp;
  const canAnswer = round.phase === 'asking' && round.pauses.length === 0;
  if (!exercise) return only(state);

  switch (event.type) {
    case 'noteOn':
    case 'noteOff':
      return listen(state, exercise, event);
    case 'keyTapped':
      return isListening(round) ? listen(state, exercise, event) : only(state);
    case 'selectionConfirmed': {
      const { latched: notes } = state.hands;
      if (notes.length === 0 || !canAnswer) return only(state);
      const cleared = { ...state, hands: { ...state.hands, latched: [] }, settleTimer: undefined };
      return judge(cleared, exercise, { notes, startedAt: now, completedAt: now }, now);
    }
    case 'chordHeard':
      return hear(state, exercise, event);
    case 'timerFired':
      if (event.id === state.advanceTimer) return showTurn(state, round.index + 1, now);
      if (event.id === state.settleTimer) return listen(state, exercise, { type: 'settled', timestamp: now });
      return only(state);
    case 'hintAsked':
      if (!canAnswer) return only(state);
      return only(withRound(state, { hints: Math.min(round.hints + 1, exercise.target.length) }));
    case 'skipped':
      if (!canAnswer) return only(state);
      return chain(answer(state, exercise, 'skipped', now), (next) => showTurn(next, round.index + 1, now));
    case 'nextPressed':
      return round.phase === 'revealed' ? showTurn(state, round.index + 1, now) : only(state);
    case 'inputChanged':
      return only({ ...state, hands: EMPTY_HANDS, settleTimer: undefined });
    case 'paused':
      return only(pause(state, event.reason, now));
    case 'resumed':
      return resume(state, exercise, event.reason, now);
  }
}

function listen(state: SessionState, exercise: Exercise, event: HandsEvent): Step {
  const { hands, timer, chord } = stepHands(state.hands, event, exercise.judge, state.rules.waitForMe);
  const beginsAttempt = (event.type === 'noteOn' || event.type === 'keyTapped') && isListening(state.round);
  const next: SessionState = {
    ...state,
    hands,
    verdict: beginsAttempt ? undefined : state.verdict,
    settleTimer: timer ? undefined : state.settleTimer,
  };
  if (timer === 'restart') return startTimer(next, 'settleTimer', SETTLE_MS);
  return chord ? judge(next, exercise, chord, event.timestamp) : only(next);
}

function hear(state: SessionState, exercise: Exercise, event: ChordHeard): Step {
  const { evidence, strings, startedAt, timestamp } = event;
  const { round, listeningSince } = state;
  if (!isListening(round) || startedAt < listeningSince) return only(state);
  const hearing = hearAnswer(evidence, exercise);
  if (hearing.verdict === 'notPiano') return only(state);
  if (hearing.verdict === 'unclear') {
    const doubted = doubt(state, exercise, event, hearing.doubt);
    return hearing.doubt === 'extra' ? learning(doubted, { kind: 'doubled', evidence }) : doubted;
  }
  const { notes } = hearing;
  const judged = judge(state, exercise, { notes, startedAt, completedAt: startedAt }, timestamp);
  if (hearing.verdict === 'wrong') return judged;
  return learning(judged, { kind: 'accepted', sound: { evidence, strings }, notes });
}

function learning({ state, effects }: Step, news: PianoNews): Step {
  return { state, effects: [...effects, { type: 'learnPiano', news }] };
}

/** Asks for the chord again, until it has been doubted too often. */
function doubt(state: SessionState, exercise: Exercise, event: ChordHeard, why: Unheard | undefined): Step {
  const { evidence, startedAt, timestamp } = event;
  // Of two notes, one may be all that is ever heard.
  const isHalf = exercise.target.length <= 2 && exercise.judge.couldGrowInto(likeliestNotes(evidence));
  const mayBeRight = isChord(evidence) || isHalf;
  const doubts = [...(state.doubts ?? []), ...(mayBeRight ? [startedAt] : [])];
  if (doubts.length < MOST_DOUBTS)
    return only(withRound({ ...state, verdict: undefined, doubts }, { isUnclear: true, doubt: why }));
  const first = Math.max(state.listeningSince, doubts[0] ?? startedAt);
  const passed = withRound(state, { unproven: state.round.index, doubt: why });
  return judge(passed, exercise, { notes: exercise.target, startedAt: first, completedAt: first }, timestamp);
}

function judge(state: SessionState, exercise: Exercise, chord: HeardChord, now: number): Step {
  const { round, rules, listeningSince } = state;
  const isRight = exercise.judge.accepts(chord.notes);
  // A chord begun before the card could be answered may still be right, but never costs an attempt.
  const counts = (isRight ? chord.completedAt : chord.startedAt) >= listeningSince;
  if (!isListening(round) || !counts) return only(state);

  const isAsking = round.phase === 'asking';
  const wrongAttempts = round.wrongAttempts + Number(isAsking && !isRight);
  const phase = isRight ? 'correct' : wrongAttempts < rules.maxAttempts ? 'asking' : 'revealed';
  const lastRight = isRight
    ? { index: round.index, notes: chord.notes, target: exercise.target }
    : round.lastRight;
  const id = state.lastId + 1;
  let judged: Step = {
    state: withRound(
      { ...state, lastId: id, verdict: { id, isRight }, doubts: undefined },
      { phase, wrongAttempts, lastRight, isUnclear: false, lastAttempt: { notes: chord.notes, isRight } },
    ),
    effects: [{ type: 'judged', exercise, isRight }],
  };
  if (isAsking && phase !== 'asking') {
    judged = chain(judged, (next) => answer(next, exercise, phase, chord.completedAt));
  }
  return isRight ? chain(judged, (next) => moveOn(next, now)) : judged;
}

/** With no wait, the verdict stays up over the next turn. */
function moveOn(state: SessionState, now: number): Step {
  if (state.rules.advanceMs > 0) return startTimer(state, 'advanceTimer', state.rules.advanceMs);
  return chain(showTurn(state, state.round.index + 1, now), (next) =>
    only({ ...next, verdict: state.verdict }),
  );
}

function answer(state: SessionState, exercise: Exercise, outcome: Result['outcome'], at: number): Step {
  const { wrongAttempts, hints, index, unproven } = state.round;
  const isUnproven = unproven === index && wrongAttempts + hints === 0;
  const result: Result = {
    cardId: exercise.id,
    attempts: wrongAttempts + Number(outcome === 'correct'),
    outcome,
    hinted: hints > 0,
    ...(isUnproven && { isUnproven }),
    msToAnswer: Math.round(timeOnTurn(state, at)),
  };
  const next = withResult(state, result);
  const isLast = index === next.round.queue.length - 1;
  return { state: next, effects: [{ type: 'answered', result, turn: index, isLast }] };
}

function withResult(state: SessionState, result: Result): SessionState {
  const { queue, results } = state.round;
  const comesBack = isMiss(result) && state.rules.repeatsMisses;
  return withRound(state, {
    results: [...results, result],
    queue: comesBack ? withRepeat(queue, results.length, state.seed) : queue,
  });
}

function showTurn(state: SessionState, index: number, now: number): Step {
  const exercise = state.round.queue[index]?.exercise;
  const next = withRound(
    {
      ...state,
      hands: { ...state.hands, latched: [] },
      verdict: undefined,
      doubts: undefined,
      advanceTimer: undefined,
      listeningSince: now,
      earlierMs: 0,
    },
    {
      index,
      phase: exercise ? 'asking' : 'finished',
      wrongAttempts: 0,
      hints: 0,
      lastAttempt: undefined,
      isUnclear: false,
    },
  );
  return exercise ? ask(next, exercise) : only(next);
}

function pause(state: SessionState, reason: PauseReason, now: number): SessionState {
  const { pauses } = state.round;
  // The choice of input already says what became of the keyboard, and may itself have let it go.
  const isKnown = reason === 'disconnected' && pauses.includes('choosingInput');
  if (isKnown || pauses.includes(reason)) return state;
  const earlierMs = timeOnTurn(state, now);
  // Releases are never heard from a keyboard that is unplugged, or while the app is away.
  const hands = { ...EMPTY_HANDS, gesture: reason === 'tutorial' ? state.hands.gesture : NO_KEYS };
  return withRound({ ...state, hands, earlierMs }, { pauses: [...pauses, reason] });
}

function resume(state: SessionState, exercise: Exercise, reason: PauseReason, now: number): Step {
  if (!state.round.pauses.includes(reason)) return only(state);
  const pauses = state.round.pauses.filter((other) => other !== reason);
  return ask(withRound({ ...state, listeningSince: now }, { pauses }), exercise);
}

function ask(state: SessionState, exercise: Exercise): Step {
  const { phase, pauses } = state.round;
  return { state, effects: phase === 'asking' && pauses.length === 0 ? [{ type: 'asked', exercise }] : [] };
}

function startTimer(state: SessionState, timer: 'settleTimer' | 'advanceTimer', ms: number): Step {
  const id = state.lastId + 1;
  return { state: { ...state, lastId: id, [timer]: id }, effects: [{ type: 'startTimer', id, ms }] };
}

function isListening({ phase, pauses }: Round): boolean {
  return (phase === 'asking' || phase === 'revealed') && pauses.length === 0;
}

function withRound(state: SessionState, change: Partial<Round>): SessionState {
  return { ...state, round: { ...state.round, ...change } };
}
