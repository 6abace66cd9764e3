import { knownIn, type KnownTune } from '@/core/learner/progress/knownTunes';
import { type Standing, standingOf } from '@/core/learner/repertoire/standing';
import type { Unsubscribe } from '@/core/ports/notes';
import { step as stepLesson } from '@/core/practice/learning/machine';
import { type Path, pathOf, type Step, stepIn } from '@/core/practice/learning/path';
import type { LearningCommand, LearningOutcome, Lesson } from '@/core/practice/learning/types';
import type { Piece } from '@/core/practice/piece/piece';
import { only } from '@/core/practice/transition';

import { createStore, type Store, watch } from '../stores/createStore';
import { localToday, time } from '../stores/today';
import { commit, user } from '../stores/user';
import { runMachine } from './runMachine';
import type { Keeping } from './tuneKeeping';

export interface LearningView {
  readonly known: KnownTune;
  readonly standing: Standing;
  /** Both are set only while the tune is being learnt. */
  readonly lesson: Lesson | undefined;
  readonly step: Step | undefined;
}

export interface RunningLearning {
  readonly path: Path;
  readonly view: Store<LearningView>;
  send(command: LearningCommand): void;
  /** It follows the log and the date from then on. */
  attend(): Unsubscribe;
}

/** `onLesson` is told whenever there is something else to play. */
export function runLearning(
  { tuneId, form }: Piece,
  keeping: Keeping,
  onLesson: () => void,
): RunningLearning {
  const path = pathOf(form);
  const version = { tuneId, changesId: form.changesId };
  const kept = keeping.found.lesson;
  const view = createStore<LearningView>({ ...knowledge(), ...inHand(kept) });

  function knowledge(): Pick<LearningView, 'known' | 'standing'> {
    const known = knownIn(user.now.history.tunes, version);
    return { known, standing: standingOf(known, localToday()) };
  }

  function inHand(lesson: Lesson | undefined): Pick<LearningView, 'lesson' | 'step'> {
    const step = lesson && lesson.phase !== 'left' ? stepIn(path, lesson.stepId) : undefined;
    return { step, lesson: step && lesson };
  }

  const { send } = runMachine<Lesson | undefined, LearningCommand, LearningOutcome>({
    first: only(kept),
    step(lesson, command) {
      if (command.type === 'timerFired') return only(lesson);
      const { known, standing } = knowledge();
      return stepLesson(path, lesson, {
        ...command,
        learnt: { passed: known.passed, isRusty: standing === 'rusty' },
      });
    },
    show(lesson, before) {
      if (lesson === before) return;
      view.set(inHand(lesson));
      onLesson();
      keeping.keepLesson(lesson, localToday());
    },
    carryOut: ({ gain }) => commit({ type: 'tuneLearned', gain: { ...version, ...gain } }),
  });

  function attend(): Unsubscribe {
    const follow = (): void => view.set(knowledge());
    const stops = [watch(user, 'history', follow), watch(time, 'today', follow)];
    return () => stops.forEach((stop) => stop());
  }

  return { path, view, send, attend };
}
