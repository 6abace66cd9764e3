import { progressionOf } from '@/core/learner/course/progressions';
import { eventsOf } from '@/core/learner/today/machine/logging';
import { beginLesson, lessonToKeep, stepLesson } from '@/core/learner/today/machine/machine';
import { newLesson } from '@/core/learner/today/machine/progress';
import { USUAL_REACH } from '@/core/music/hands/reach';

const PIANIST = { reach: USUAL_REACH, waitForMe: false };
export const WRONG = [61, 62, 63];

export const shape = (subjectId, help = 'name', more = {}) => ({
  kind: 'shape',
  subjectId,
  help,
  reason: help === 'shown' ? 'new' : 'due',
  seconds: 10,
  ...more,
});
export const progression = (itemId, help) => ({ ...progressionOf(itemId, help), reason: 'new', seconds: 20 });
export const READING = { kind: 'reading', unitId: 'u', stageId: 's', reason: 'new', seconds: 10 };
export const TUNE = { kind: 'tune', tuneId: 't', setup: {}, pace: 'band', reason: 'tune', seconds: 60 };

/** Plays a story against the lesson machine, on a clock of its own. */
export function lessonStory(steps, seconds = 600) {
  let state;
  let now = 0;
  let timers = [];
  const outcomes = [];
  const enter = (next) => {
    state = next.state;
    for (const effect of next.effects) {
      if (effect.type === 'startTimer') timers.push({ id: effect.id, at: now + effect.ms });
      else outcomes.push(effect);
    }
  };
  const send = (event) => enter(stepLesson(state, { timestamp: now, moves: state.lesson.moves, ...event }));
  const wait = (ms) => {
    const end = now + ms;
    while (timers.sort((a, b) => a.at - b.at)[0]?.at <= end) {
      const { id, at } = timers.shift();
      now = at;
      send({ type: 'timerFired', id });
    }
    now = end;
  };
  const play = (keys) => {
    for (const note of keys) send({ type: 'noteOn', note, velocity: 80 });
    wait(300);
    for (const note of keys) send({ type: 'noteOff', note, velocity: 0 });
    wait(900);
  };
  const round = () => state.session.round;
  const target = () => round().queue[round().index]?.exercise.target;
  enter(beginLesson(newLesson('id', '2027-03-01', seconds * 1000, steps), PIANIST, now));
  return {
    send,
    wait,
    play,
    round,
    target,
    outcomes,
    answer: () => play(target()),
    now: () => now,
    lesson: () => state.lesson,
    step: () => state.lesson.steps[0],
    logged: (type) =>
      outcomes.flatMap((one) => eventsOf(one, 'id', 'midi')).filter((one) => one.type === type),
    restart() {
      timers = [];
      enter(beginLesson(JSON.parse(JSON.stringify(lessonToKeep(state, now))), PIANIST, now));
    },
  };
}
