import { afterGain, afterRun, knownIn } from '@/core/learner/progress/knownTunes';
import { standingOf } from '@/core/learner/repertoire/standing';
import { lessonPiece } from '@/core/practice/learning/lessonPiece';
import { step } from '@/core/practice/learning/machine';
import { pathOf, stepIn } from '@/core/practice/learning/path';

import { notes } from './notes';
import { pieceFrom } from './piece';
import { story } from './stepStory';

/** Each section's last two bars differ but for the first A's and the last's. */
export const AABA = `
[A] Cmaj7 | Am7 | Dm7 | G7 | Em7 | A7 | Dm7 | G7 |
[A] Cmaj7 | Am7 | Dm7 | G7 | Em7 | A7 | Gm7 | C7 |
[B] Fmaj7 | Fm7 | Bb7 | Ebmaj7 | Ebm7 | Ab7 | Dbmaj7 | G7 |
[A] Cmaj7 | Am7 | Dm7 | G7 | Em7 | A7 | Dm7 | G7 |`;

const CLUSTER = notes('C4 C#4 D4 D#4');

/** A pianist learns typed changes, with the lesson, the step-through and the totals joined as the app joins them. */
export function learner(text, chosen) {
  const own = pieceFrom(text, chosen);
  const path = pathOf(own.form);
  const steps = story(own);
  const { world } = steps;
  let known = knownIn([], { tuneId: 'tune', changesId: own.form.changesId });
  let lesson;
  const standing = () => standingOf(known, world.today);
  const tell = (type, more) => {
    const learnt = { passed: known.passed, isRusty: standing() === 'rusty' };
    const next = step(path, lesson, { type, learnt, ...more });
    lesson = next.state;
    for (const { gain } of next.effects) known = afterGain(known, gain, 0, world.today);
    const piece = lesson.phase === 'left' ? own : lessonPiece(own, path, stepIn(path, lesson.stepId), lesson);
    steps.tell('pieceChosen', { piece });
  };
  const where = () => {
    const { loop } = steps.piece().setup;
    return `${loop ? `${loop.first + 1}-${loop.last + 1}` : 'whole'} ${steps.piece().task.stage}`;
  };
  /** One go, with a wrong chord first in each of these bars, counted from 1. */
  const go = (...slips) => {
    while (world.laps.length === 0) {
      if (slips.includes(steps.current().place.bar + 1)) steps.play(CLUSTER);
      steps.answer(1);
    }
    for (const run of world.runs.splice(0)) {
      known = afterRun(known, run, 0);
      world.sessions = (world.sessions ?? 0) + Number(run.isSession);
    }
    tell('lapped', { lap: world.laps.pop() });
  };
  /** Plays without a slip to the end, and gives the goes that it took. */
  const finish = () => {
    const goes = [];
    while (lesson.phase === 'playing') {
      goes.push(where());
      go();
    }
    return goes;
  };
  return { path, steps, world, tell, where, go, finish, standing, known: () => known, lesson: () => lesson };
}
