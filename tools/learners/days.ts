// A day's practice, through the app's own planner and machines. Each gives the events that the app would log.
import { type LocalDate, MINUTE_MS } from '@/core/basics/localDate';
import { cardSession } from '@/core/learner/drills/cardSession';
import { planSession } from '@/core/learner/drills/plan';
import type { PracticeEvent } from '@/core/learner/log/entry';
import type { History } from '@/core/learner/progress/history';
import { dayOf, isDue } from '@/core/learner/schedule/memory';
import type { LessonMinutes } from '@/core/learner/today/activity';
import { eventsOf } from '@/core/learner/today/machine/logging';
import { beginLesson, stepLesson } from '@/core/learner/today/machine/machine';
import { newLesson } from '@/core/learner/today/machine/progress';
import type { LessonInput, LessonMove } from '@/core/learner/today/machine/types';
import { planLesson } from '@/core/learner/today/plan';
import { isPlaying } from '@/core/learner/today/planning/activities';
import { USUAL_REACH } from '@/core/music/hands/reach';
import { beginSession, step } from '@/core/practice/session/machine';

import type { Pianist } from './learner';
import { playChord, type Seat, startTimer } from './playing';

export interface Sitting {
  readonly history: History;
  readonly today: LocalDate;
  readonly now: number;
  readonly minutes: LessonMinutes;
  readonly seed: number;
}

export interface Practised {
  readonly events: readonly PracticeEvent[];
  readonly ms: number;
  readonly reviews: readonly Review[];
}

/** The day's first go at a chord that was met on an earlier day, and is asked, not shown. */
interface Review {
  readonly isRight: boolean;
  /** The others come early, in a progression, a new stage or spare time. */
  readonly wasDue: boolean;
}

function reviewer({ history, today }: Sitting): { reviews: Review[]; play: typeof playChord } {
  const [reviews, met] = [[] as Review[], new Set<string>()];
  const play: typeof playChord = (seat, pianist, help) => {
    const { queue, index } = seat.round();
    const id = queue[index]?.exercise.id ?? '';
    const memory = met.has(id) || help === 'shown' ? undefined : history.schedule.items.get(id);
    const isRight = playChord(seat, pianist, help);
    if (memory) reviews.push({ isRight, wasDue: isDue(memory, dayOf(today), history.schedule.stretch) });
    met.add(id);
    return isRight;
  };
  return { reviews, play };
}

/** Readings and tunes take their planned time, and teach the simulated pianist nothing. */
export function takeLesson(pianist: Pianist, sitting: Sitting): Practised {
  const { history, today, now, minutes, seed } = sitting;
  const learner = { history, setLists: [], setups: {}, library: new Map() };
  const plan = planLesson(learner, { today, minutes, input: 'midi', seed });
  const id = `${seed}`.padEnd(8, '-');
  const events: PracticeEvent[] = [];
  let move: LessonMove = beginLesson(
    newLesson(id, today, minutes * MINUTE_MS, plan),
    { reach: USUAL_REACH, waitForMe: false },
    now,
  );
  const send = (event: LessonInput): void => {
    move = stepLesson(move.state, event);
    for (const effect of move.effects) {
      if (effect.type === 'startTimer') startTimer(seat, effect);
      else events.push(...eventsOf(effect, id, 'midi'));
    }
  };
  const seat: Seat = { now, timers: [], send, round: () => move.state.session.round };
  const { reviews, play } = reviewer(sitting);
  for (;;) {
    const { steps, moves } = move.state.lesson;
    const [activity] = steps;
    if (!activity || !('reason' in activity)) return { events, ms: seat.now - now, reviews };
    if (isPlaying(activity)) play(seat, pianist, activity.help);
    else {
      const timestamp = (seat.now += 1000 * activity.seconds);
      if (activity.kind === 'tune') send({ type: 'tuneEnded', outcome: 'finished', moves, timestamp });
      else send({ type: 'continued', moves, timestamp });
    }
  }
}

/** One session of Start, left unfinished at `until`. */
export function pressStart(pianist: Pianist, sitting: Sitting, until: number): Practised {
  const { history, now, seed } = sitting;
  const id = `${seed}`.padEnd(8, '-');
  const plan = planSession({ kind: 'curriculum' }, history, { id, startedAt: now, seed });
  const events: PracticeEvent[] = [];
  let { state } = beginSession({ ...cardSession(plan, false), results: [], pauses: [] }, now);
  const seat: Seat = {
    now,
    timers: [],
    round: () => state.round,
    send(event) {
      const next = step(state, event);
      state = next.state;
      for (const effect of next.effects) {
        if (effect.type === 'startTimer') startTimer(seat, effect);
        else if (effect.type === 'answered')
          events.push({ ...effect, sessionId: id, ask: plan.ask, playedOn: 'midi' });
      }
    },
  };
  const { reviews, play } = reviewer(sitting);
  while (state.round.phase !== 'finished' && seat.now < until) play(seat, pianist, 'stack');
  return { events, ms: seat.now - now, reviews };
}
