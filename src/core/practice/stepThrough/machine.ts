import type { LocalDate } from '@/core/basics/localDate';
import { isVoicingSize } from '@/core/music/voicer/size';
import type { PassageChange } from '@/core/tunes/band/passage';
import { hasMelody } from '@/core/tunes/melody/timed';
import { withoutLine } from '../judges/melody';
import { barsJudged } from '../piece/barsJudged';
import { addEffort, NO_CREDIT, REST_MS } from '../piece/credit';
import { isInCoda, passageIn, type Piece, runOf } from '../piece/piece';
import { pinAt } from '../piece/pins';
import { beginSession, step as stepSession, withQueue } from '../session/machine';
import type { SessionEvent } from '../session/types';
import { chain, only } from '../transition';
import { attempted, isNoAttempt, lapOf, shown, withRight } from './attempts';
import { attemptIn } from './heardMelody';
import { beforeLifting, beforeSettling, leavesChordBehind } from './melodyNotes';
import { isEmpty, NOTHING } from './tally';
import { keysToPin, turnsOf } from './turns';
import type { Bookmark, StepsEvent, StepsState, StepsTransition } from './types';

const AT_THE_TOP = { turn: 0, passed: [], slips: [], unrecorded: NOTHING };

const barsIdOf = ({ form, setup, task }: Piece): string =>
  [form.changesId, setup.inAllKeys, setup.loop?.first, setup.loop?.last].join() +
  (task ? ` ${task.stepId} ${task.go}` : '');
/** A tune that is being learnt is played as a take of one chorus is, with its coda. */
const endsTune = ({ task }: Piece): boolean => task !== undefined;

/** A session that goes round and round a piece at the pianist's pace: each right chord brings the next at once. */
export function beginSteps(
  piece: Piece,
  waitForMe: boolean,
  bookmark: Bookmark | undefined,
  now: number,
): StepsState {
  const top = { ...AT_THE_TOP, credit: bookmark?.credit ?? NO_CREDIT, takesCoda: endsTune(piece) };
  const left = bookmark?.barsId === barsIdOf(piece) ? { ...top, ...bookmark } : top;
  const { turn, passed, slips, unrecorded, credit, takesCoda } = left;
  const { changes } = passageIn(piece, 1, takesCoda);
  const queue = turnsOf(changes, piece);
  const rules = { maxAttempts: Infinity, advanceMs: 0, repeatsMisses: false, waitForMe };
  const begun = beginSession({ queue, rules, seed: 0, results: [], pauses: [] }, now).state;
  const session = withQueue(begun, queue, turn, now).state;
  return {
    piece,
    changes,
    session,
    isAside: false,
    isPinning: false,
    laps: 0,
    passed,
    slips,
    unrecorded,
    credit,
    takesCoda,
  };
}

export function step(state: StepsState, event: StepsEvent): StepsTransition {
  const { state: next, effects } = react(state, event);
  const hasMoved = next.session.round.index !== state.session.round.index || next.changes !== state.changes;
  if (!hasMoved && next.unrecorded === state.unrecorded) return { state: next, effects };
  // It goes first, since a lap may bring another piece, with a bookmark of its own.
  return { state: next, effects: [{ type: 'keepBookmark', bookmark: bookmarkOf(next) }, ...effects] };
}

function bookmarkOf({ piece, session, passed, slips, unrecorded, credit, takesCoda }: StepsState): Bookmark {
  return { barsId: barsIdOf(piece), turn: session.round.index, passed, slips, unrecorded, credit, takesCoda };
}

function react(state: StepsState, event: StepsEvent): StepsTransition {
  switch (event.type) {
    case 'barChosen':
      return only(state.piece.task ? state : goToBar(state, event.bar, event.timestamp));
    case 'showAsked':
      return only(state.isAside ? state : shown(state));
    case 'pieceChosen':
      return takePiece(state, event.piece, event);
    case 'setAside':
      return record(
        { ...state, isAside: true, session: { ...state.session, verdict: undefined } },
        event.today,
      );
    case 'pinAsked':
    case 'pinCalledOff':
      return only(withPinning(state, event.type === 'pinAsked', event.timestamp));
    case 'pinConfirmed': {
      const notes = keysToPin(state.session);
      return isVoicingSize(notes) ? pin(state, notes, event.timestamp) : only(state);
    }
    case 'pinRemoved':
      return pin(state, [], event.timestamp);
    case 'takenUp':
      return only({ ...state, isAside: false });
    case 'timerFired':
      return event.id === state.restTimer ? record(state, event.today) : hear(state, event);
    case 'paused':
      return state.isAside ? only(state) : chain(answer(state, event), (next) => record(next, event.today));
    case 'noteOn':
    case 'keyTapped':
    case 'selectionConfirmed':
    case 'chordHeard':
      return state.isAside ? only(state) : hear(state, event);
    case 'noteOff':
      return hear(state, event);
    default:
      return answer(state, event);
  }
}

/** The bar's first change, or else the chord that is held through it. */
function turnInBar(changes: readonly PassageChange[], bar: number): number {
  const own = changes.findIndex(({ place }) => place.bar === bar);
  const earlier = changes.findLastIndex(({ place }) => place.bar < bar);
  return Math.max(0, own, earlier);
}

function goTo(state: StepsState, turn: number, now: number, queue = state.session.round.queue): StepsState {
  return { ...state, session: withQueue(state.session, queue, turn, now).state };
}

function withPinning(state: StepsState, isPinning: boolean, now: number): StepsState {
  if (isPinning === state.isPinning) return state;
  const queue = turnsOf(state.changes, state.piece, isPinning);
  return goTo({ ...state, isPinning }, state.session.round.index, now, queue);
}

/** The pianist stays on the chord, to see what it has become. */
function pin(state: StepsState, notes: readonly number[], now: number): StepsTransition {
  const change = state.changes[state.session.round.index];
  if (!change) return only(state);
  return {
    state: withPinning(state, false, now),
    effects: [{ type: 'pin', pin: pinAt(state.piece, change, notes) }],
  };
}

function withCoda(state: StepsState, takesCoda: boolean, now: number): StepsState {
  if (takesCoda === state.takesCoda) return state;
  const { changes } = passageIn(state.piece, 1, takesCoda);
  const passed = state.passed.filter((turn) => changes[turn]?.index === state.changes[turn]?.index);
  return goTo(
    { ...state, changes, passed, takesCoda },
    0,
    now,
    turnsOf(changes, state.piece, state.isPinning),
  );
}

function goToBar(state: StepsState, bar: number, now: number): StepsState {
  const routed = withCoda(state, isInCoda(state.piece, bar), now);
  return goTo({ ...routed, laps: 0 }, turnInBar(routed.changes, bar), now);
}

/** A new loop starts from its top. Any other choice leaves the pianist on the same chord. */
function takePiece(state: StepsState, piece: Piece, { timestamp, today }: StepsEvent): StepsTransition {
  const hasSameBars = barsIdOf(piece) === barsIdOf(state.piece);
  const hasSameNotes = piece.changes === state.piece.changes && piece.acceptsAny === state.piece.acceptsAny;
  if (hasSameBars && hasSameNotes) return only({ ...state, piece });

  const current = state.changes[state.session.round.index];
  const takesCoda = endsTune(piece) || (current !== undefined && isInCoda(piece, current.place.bar));
  const { changes } = passageIn(piece, 1, takesCoda);
  const sameChord = changes.findIndex(({ index }) => index === current?.index);
  const turn = (piece.setup.loop || piece.task) && !hasSameBars ? 0 : Math.max(0, sameChord);
  const { passed, slips } = hasSameBars ? state : AT_THE_TOP;
  return chain(record(state, today), (next) =>
    only(
      goTo(
        { ...next, piece, changes, passed, slips, takesCoda, laps: 0 },
        turn,
        timestamp,
        turnsOf(changes, piece, state.isPinning),
      ),
    ),
  );
}

/** Passes the keys on to be judged, without those that are the tune's melody. */
function hear(state: StepsState, event: SessionEvent & StepsEvent): StepsTransition {
  if (!hasMelody(state.piece.bars)) return answer(state, event);
  const { settleTimer: id, round } = state.session;
  const exercise = round.queue[round.index]?.exercise;
  if (event.type === 'chordHeard' && exercise) {
    const evidence = attemptIn(event.evidence, event.timestamp - event.startedAt, exercise);
    return evidence ? answer(state, { ...event, evidence }) : only(state);
  }
  if (event.type === 'noteOff') return answer(beforeLifting(state, event), event);
  if (event.type === 'timerFired' && event.id === id) return answer(beforeSettling(state), event);
  if (event.type !== 'noteOn' || id === undefined || !leavesChordBehind(state, event))
    return answer(state, event);
  const { timestamp, today } = event;
  return chain(answer(state, { type: 'timerFired', id, timestamp, today }), (next) => answer(next, event));
}

function answer(state: StepsState, event: SessionEvent & StepsEvent): StepsTransition {
  const { state: session, effects } = stepSession(state.session, event);
  const heard: StepsTransition = {
    state: { ...state, session },
    effects: effects.filter((effect) => effect.type === 'startTimer' || effect.type === 'learnPiano'),
  };
  const judged = effects.find((effect) => effect.type === 'judged');
  const { index: turn, wrongAttempts, hints } = state.session.round;
  const change = state.changes[turn];
  if (!judged || !change) return heard;

  const played = (judged.isRight ? session.round.lastRight : session.round.lastAttempt)?.notes ?? [];
  if (!judged.isRight && isNoAttempt(state, played))
    return {
      ...heard,
      state: { ...state, session: { ...session, round: state.session.round, verdict: undefined } },
    };
  if (state.isPinning) {
    // Looking for a voicing is no part of the tally.
    if (!judged.isRight) return heard;
    const stayed = goTo(heard.state, turn, event.timestamp);
    const isKnown = isVoicingSize(played) && session.round.unproven !== turn;
    return isKnown ? pin(stayed, withoutLine(change, played), event.timestamp) : only(stayed);
  }
  const slip = judged.isRight ? undefined : ({ kind: 'wrong', played } as const);
  const tried = wrongAttempts + hints === 0 ? attempted(heard.state, change, slip) : heard.state;
  const tallied = chain(heard, () => awaitRest(judged.isRight ? withRight(tried, turn) : tried));
  return session.round.phase === 'finished' ? chain(tallied, (next) => comeRound(next, event)) : tallied;
}

function awaitRest(state: StepsState): StepsTransition {
  // The session's timers reach the same runner, so its count of ids serves both.
  const id = state.session.lastId + 1;
  return {
    state: { ...state, restTimer: id, session: { ...state.session, lastId: id } },
    effects: [{ type: 'startTimer', id, ms: REST_MS }],
  };
}

function comeRound(state: StepsState, { timestamp, today }: StepsEvent): StepsTransition {
  const isWholeLap = state.passed.length === state.changes.length;
  const top = goTo(
    {
      ...withCoda(state, endsTune(state.piece), timestamp),
      passed: [],
      slips: [],
      laps: isWholeLap ? state.laps + 1 : 0,
    },
    0,
    timestamp,
  );
  const session = { ...top.session, verdict: state.session.verdict };
  return chain(record({ ...top, session }, today, isWholeLap && !state.piece.setup.loop), (next) => ({
    state: next,
    effects: isWholeLap ? [{ type: 'lapped', lap: lapOf(state) }] : [],
  }));
}

function record(state: StepsState, today: LocalDate, isWholeForm = false): StepsTransition {
  const { judged, right, faults, bars } = state.unrecorded;
  if (isEmpty(state.unrecorded)) return only(state);
  const effort = { chords: right, ofWholeForm: isWholeForm ? state.changes.length : undefined };
  const { credit, isSession } = addEffort(state.credit, effort, today);
  const outcome = { chords: judged, faults, isSession, setsTempo: false };
  const run = runOf(state.piece, bars ? { ...outcome, bars: barsJudged(state.piece, bars) } : outcome);
  return { state: { ...state, credit, unrecorded: NOTHING }, effects: [{ type: 'record', run }] };
}
