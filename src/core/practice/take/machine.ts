import { afterTap, isWholeChord } from '@/core/input/capture/latch';
import { judgeOf } from '../judges/goodVoicing';
import { NO_CREDIT, REST_MS } from '../piece/credit';
import { chordForTap } from '../rhythm/pad';
import { chain, only, type Transition } from '../transition';
import { countInOf, forSpeaker, withAudibleCountIn } from './byMicrophone';
import { type Recorded, rungEarned, unrecordedRun } from './earnings';
import { opensAt } from './judgeTake';
import { putAway, takenOut } from './paused';
import {
  cuesFrom,
  planDemonstration,
  planDetour,
  planPlayBack,
  planSample,
  planTake,
  type TakePlan,
  type TakeRequest,
  takesTaps,
} from './plan';
import { msUntilItMoves, positionAt } from './position';
import { readSound } from './readSound';
import { lastBeatOf, needsAnotherGo, reviewOf } from './review';
import { hasResults, NO_SCORE, type Score, upToLastPlayed, withStretch } from './score';
import {
  BLANK_TAPE,
  type HeardStrike,
  notesOn,
  SECONDS_TO_HEAR,
  withLift,
  withPadLifted,
  withPadStruck,
  withPress,
  withTappedChord,
} from './tape';
import type { Moment, Take, TakeEvent, TakeOutcome, TakeState, TakeTransition } from './types';

export const NO_TAKE: TakeState = { uncounted: NO_CREDIT, timer: 0 };

/** Time for a late last chord to arrive. */
const TAIL_SECONDS = 0.25;

const beatAt = ({ piece }: TakePlan, seconds: number): number => (seconds * piece.setup.bpm) / 60;

const listens = ({ isByMicrophone = false, purpose }: TakePlan): boolean =>
  isByMicrophone && purpose !== 'listening';
/** The beat up to which all that was played has arrived. */
const beatKnownAt = (plan: TakePlan, seconds: number): number =>
  beatAt(plan, seconds - (listens(plan) ? SECONDS_TO_HEAR.most : 0));

/** The pianist may have gone to another input since the plan was made. */
function withInputOf({ hasKeyboard, isByMicrophone }: TakeRequest, plan: TakePlan): TakePlan {
  return { ...plan, hasKeyboard, isByMicrophone };
}

export function step(state: TakeState, event: TakeEvent): TakeTransition {
  if (event.type === 'padLifted') return liftPad(state, event);
  return state.take ? stepUnderWay(state, state.take, event) : stepAtRest(state, event);
}

function stepAtRest(state: TakeState, event: TakeEvent): TakeTransition {
  const { review } = state;
  switch (event.type) {
    case 'playAsked':
      return begin(state, planTake(event.request));
    case 'againAsked':
      if (review && needsAnotherGo(review))
        return begin(state, { ...withInputOf(event.request, review.plan), seed: event.request.seed });
      return stepAtRest(state, { ...event, type: 'playAsked' });
    case 'resumeAsked': {
      const take = state.paused && takenOut(state.paused, event.request);
      return take ? countIn(state, take) : stepAtRest(state, { ...event, type: 'playAsked' });
    }
    case 'listenAsked':
      return begin(state, planDemonstration(event.request));
    case 'sampleAsked':
      return begin(state, planSample(event.request));
    case 'detourAsked':
      return review ? begin(state, planDetour(event.request, review.plan.piece, event.bars)) : only(state);
    case 'playBackAsked':
      return review ? begin(state, planPlayBack(review.plan, review.notes, lastBeatOf(review))) : only(state);
    case 'pauseDropped':
      return only({ ...state, paused: undefined });
    case 'reviewClosed':
      return only({ ...state, review: undefined, paused: undefined });
    default:
      return only(state);
  }
}

function stepUnderWay(state: TakeState, take: Take, event: TakeEvent): TakeTransition {
  const isPlaying = take.phase === 'playing';
  switch (event.type) {
    case 'bandStarted':
      return take.phase === 'loading' ? follow(state, { ...take, phase: 'playing' }, event) : only(state);
    case 'bandFailed':
      return chain(stop(state, take, event), (next) => ({
        state: next,
        effects: [{ type: 'reportNoSound' }],
      }));
    case 'timerFired':
      if (event.id !== state.timer) return only(state);
      return isPlaying ? follow(state, take, event) : keep(state, take, event);
    case 'noteOn':
    case 'noteOff':
      return only(isPlaying ? { ...state, take: withKey(take, event) } : state);
    case 'chordHeard':
      return only(
        isPlaying && listens(take.plan) ? { ...state, take: withSound(take, event.strike) } : state,
      );
    case 'speakerHeard':
      return isPlaying ? moveToSpeaker(state, take) : only(state);
    case 'keyTapped':
      return only({ ...state, take: withTap(take, event.note, event.seconds) });
    case 'padStruck':
      return takesTaps(take.plan.piece) ? strikePad(state, take, event) : only(state);
    case 'paused':
      return pause(state, halted(take, 'paused', event));
    case 'keyboardLost':
      return pause(state, halted(take, 'disconnected', event));
    case 'keyboardFound':
      return only(take.phase === 'disconnected' ? { ...state, take: { ...take, phase: 'paused' } } : state);
    case 'left': {
      // The pianist may never come back, so what was played is kept now.
      const paused = halted(take, 'paused', event);
      return chain(pause(state, paused), (next) => keep(next, paused, event));
    }
    case 'resumed':
      if (isPlaying || take.phase === 'loading') return only(state);
      return countIn(state, { ...take, plan: withInputOf(event.request, take.plan) });
    case 'stopped':
      return stop(state, take, event);
    default:
      return only(state);
  }
}

/** Listening leaves a paused take as it is. */
function withPaused(state: TakeState, { purpose }: TakePlan, take?: Take): TakeState {
  return purpose === 'listening' ? state : { ...state, paused: take && putAway(take) };
}

function begin(state: TakeState, plan: TakePlan): TakeTransition {
  const [from] = plan.passage.bars;
  if (!from) return only(state);
  return countIn(withPaused(state, plan), {
    plan,
    phase: 'loading',
    from,
    position: positionAt(plan, from, -Infinity),
    tape: BLANK_TAPE,
    latched: [],
    score: NO_SCORE,
    recorded: { chords: 0, bars: 0, hasSetTempo: false, credit: state.uncounted },
  });
}

function countIn(state: TakeState, take: Take): TakeTransition {
  const from = take.position.bar;
  const { plan } = take;
  const cues = cuesFrom(plan, from);
  const top = from.start * (60 / plan.piece.setup.bpm);
  const effects: TakeOutcome[] = listens(plan)
    ? [
        { type: 'startBand', cues: withAudibleCountIn(cues, top) },
        { type: 'listenForSpeaker', clicks: countInOf(cues, top) },
      ]
    : [{ type: 'startBand', cues }];
  return { state: { ...state, take: { ...take, phase: 'loading', from, isOnSpeaker: false } }, effects };
}

function moveToSpeaker(state: TakeState, take: Take): TakeTransition {
  return {
    state: { ...state, take: { ...take, isOnSpeaker: true } },
    effects: [{ type: 'changeCues', cues: forSpeaker(cuesFrom(take.plan, take.from)) }],
  };
}

function follow(state: TakeState, take: Take, moment: Moment): TakeTransition {
  const { plan, from } = take;
  if (beatKnownAt(plan, moment.seconds - TAIL_SECONDS) >= plan.passage.beats) {
    const over = halted(take, 'paused', moment);
    // With nothing to hear the pianist on, the band is just a play-along.
    const isHeard = plan.hasKeyboard || listens(plan) || over.score.notes.length > 0;
    const review = plan.purpose === 'take' ? undefined : state.review;
    return end({ ...state, review }, over, isHeard ? over.score : NO_SCORE, moment);
  }
  const beat = beatAt(plan, moment.seconds);
  const timer = state.timer + 1;
  return {
    state: { ...state, timer, take: { ...take, position: positionAt(plan, from, beat) } },
    effects: [{ type: 'startTimer', id: timer, ms: msUntilItMoves(plan, beat) }],
  };
}

function withKey(take: Take, event: Extract<TakeEvent, { velocity: number }>): Take {
  const { type, note, velocity, seconds } = event;
  const tape =
    type === 'noteOn' ? withPress(take.tape, note, velocity, seconds) : withLift(take.tape, note, seconds);
  return { ...take, tape };
}

function withSound(take: Take, strike: HeardStrike): Take {
  const { piece, passage } = take.plan;
  const sound = readSound(strike, passage.changes, { bpm: piece.setup.bpm, acceptsAny: piece.acceptsAny });
  return { ...take, tape: { ...take.tape, heard: [...take.tape.heard, sound] } };
}

/** A chord can be got ready while the band is silent. */
function withTap(take: Take, note: number, seconds: number): Take {
  const { piece } = take.plan;
  const { now, next } = take.position;
  const isPlaying = take.phase === 'playing';
  const due = isPlaying && next && seconds >= opensAt(next.start, piece.setup.bpm) ? next : now;
  const latched = afterTap(take.latched, note);
  if (due && !isWholeChord(latched, judgeOf(due, piece.acceptsAny))) return { ...take, latched };
  return { ...take, latched: [], tape: isPlaying ? withTappedChord(take.tape, latched, seconds) : take.tape };
}

/** While the band is silent the pad still sounds, and nothing is kept. */
function strikePad(state: TakeState, take: Take, { seconds }: Moment): TakeTransition {
  const { plan, position } = take;
  const isPlaying = take.phase === 'playing';
  const beat = Math.max(position.bar.start - 1, isPlaying ? beatAt(plan, seconds) : position.bar.start);
  const notes = chordForTap(plan.part, plan.passage, beat);
  const tape = isPlaying ? withPadStruck(take.tape, notes, seconds) : take.tape;
  return { state: { ...state, take: { ...take, tape } }, effects: [{ type: 'soundPad', notes }] };
}

/** The finger may outlast the take. */
function liftPad(state: TakeState, { seconds }: Moment): TakeTransition {
  const take = state.take && { ...state.take, tape: withPadLifted(state.take.tape, seconds) };
  return { state: { ...state, take }, effects: [{ type: 'soundPad', notes: [] }] };
}

/** Scores what is on the tape, and goes back to the top of the bar. */
function halted(take: Take, phase: 'paused' | 'disconnected', { seconds }: Moment): Take {
  if (take.phase !== 'playing') return { ...take, phase };
  const { plan, from } = take;
  const untilBeat = beatKnownAt(plan, seconds);
  const { taps, heard } = take.tape;
  const stretch = { from, untilBeat, notes: notesOn(take.tape, seconds), taps, heard };
  return {
    ...take,
    phase,
    position: positionAt(plan, positionAt(plan, from, untilBeat).bar, -Infinity),
    tape: BLANK_TAPE,
    latched: [],
    score: plan.purpose === 'listening' ? take.score : withStretch(take.score, plan, stretch),
  };
}

function pause(state: TakeState, take: Take): TakeTransition {
  const timer = state.timer + 1;
  return {
    state: { ...withPaused(state, take.plan, take), timer, take },
    effects: [{ type: 'stopBand' }, { type: 'startTimer', id: timer, ms: REST_MS }],
  };
}

function stop(state: TakeState, take: Take, moment: Moment): TakeTransition {
  const over = halted(take, 'paused', moment);
  const ended = end(state, over, upToLastPlayed(over.score), moment);
  return { ...ended, effects: [{ type: 'stopBand' }, ...ended.effects] };
}

/** A band that reached the last bar is left to finish by itself. */
function end(state: TakeState, take: Take, score: Score, moment: Moment): TakeTransition {
  const review = hasResults(score) ? reviewOf(take.plan, score) : state.review;
  const { state: recorded, effects } = earn(take, score, moment);
  const uncounted = { ...recorded.credit, isCounted: false };
  return { state: { ...withPaused(state, take.plan), take: undefined, review, uncounted }, effects };
}

/** Records a paused take as far as it has got. */
function keep(state: TakeState, take: Take, moment: Moment): TakeTransition {
  const { state: recorded, effects } = earn(take, upToLastPlayed(take.score), moment);
  const kept = { ...take, recorded };
  return { state: { ...withPaused(state, take.plan, kept), take: kept }, effects };
}

function earn({ plan, recorded }: Take, score: Score, { today }: Moment): Transition<Recorded, TakeOutcome> {
  const unrecorded = unrecordedRun(plan, score, recorded, today);
  if (!unrecorded) return only(recorded);
  const effects: TakeOutcome[] = [{ type: 'record', run: unrecorded.run }];
  const rung = rungEarned(plan, score);
  if (rung) effects.push({ type: 'climb', rung });
  return { state: unrecorded.recorded, effects };
}
