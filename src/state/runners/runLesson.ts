import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import { eventsOf } from '@/core/learner/today/machine/logging';
import { beginLesson, lessonToKeep, stepLesson } from '@/core/learner/today/machine/machine';
import type { Lesson, LessonInput, LessonOutcome, LessonState } from '@/core/learner/today/machine/types';
import type { Round, Verdict } from '@/core/practice/session/types';

import { demonstrate, soundVerdict } from '../actions/cardSound';
import {
  chooseLesson,
  keptLesson,
  type LessonRequest,
  planToday,
  type Shelved,
} from '../actions/chooseLesson';
import { DRAFTS } from '../actions/drafts';
import { keepOn, todaysSubject } from '../actions/keptLessons';
import { prepareSound, silence } from '../actions/sound';
import { platform } from '../platform';
import { createStore, type Store, watch } from '../stores/createStore';
import { learnPiano } from '../stores/knownPiano';
import { commit, user } from '../stores/user';
import { inputInUse } from './runCards';
import { runMachine } from './runMachine';
import { listenForAnswers, type Untimed } from './runSession';

type Command = Untimed<LessonInput>;

interface LessonView {
  readonly lesson: Lesson;
  readonly round: Round;
  readonly verdict: Verdict | undefined;
}

export interface RunningLesson {
  readonly view: Store<LessonView>;
  /** The selection on the on-screen piano. */
  readonly latched: KeyLights;
  send(command: Command): void;
  tap(note: number): void;
  /** Goes on to a lesson that is planned now. */
  another(): void;
  stop(): void;
}

interface Sitting {
  readonly state: () => LessonState;
  send(command: Command): void;
  stop(): void;
}

const viewOf = ({ lesson, session: { round, verdict } }: LessonState): LessonView => ({
  lesson,
  round,
  verdict,
});

/** One lesson: it is sounded, logged as it happens, and kept after every move. */
function sit(shelved: Shelved, draw: (state: LessonState, before: LessonState) => void): Sitting {
  const { clock } = platform();
  const { id } = shelved.lesson;
  const first = beginLesson(shelved.lesson, user.now.settings, clock.elapsed());
  let { shelf, subject } = shelved;
  let latest = first.state;
  const keep = (): void => keepOn(shelf, subject, lessonToKeep(latest, clock.elapsed()));

  function carryOut(outcome: LessonOutcome): void {
    for (const event of eventsOf(outcome, id, inputInUse())) commit(event);
    if (outcome.type === 'demonstrate') demonstrate(outcome.chords);
    if (outcome.type === 'judged') soundVerdict(outcome.isRight, outcome.chord);
    if (outcome.type === 'learnPiano') learnPiano(outcome.news);
    if (outcome.type !== 'placed') return;
    // Wherever placement was begun, what follows it is today's lesson.
    keepOn(shelf, subject, undefined);
    [shelf, subject] = ['today', todaysSubject()];
    // The first effects are carried out before there is a machine to answer.
    void Promise.resolve().then(() => machine.send({ type: 'planned', activities: planToday() }));
  }

  const machine = runMachine<LessonState, Command, LessonOutcome>({
    first,
    step: (state, command) => stepLesson(state, { timestamp: clock.elapsed(), ...command }),
    show(state, before) {
      if (state === before) return;
      latest = state;
      draw(state, before);
      // A demonstration must not run on into the next step.
      const isNewStep = state.lesson.steps[0] !== before.lesson.steps[0];
      if (isNewStep && before.session.round.phase !== 'correct') silence();
      const hasMoved = state.lesson !== before.lesson || state.session.round !== before.session.round;
      // While this tab is hidden, another may be further on.
      if (hasMoved && !before.pauses.includes('background')) keep();
    },
    carryOut,
  });
  if (keptLesson(id)?.lesson.moves !== latest.lesson.moves) keep();
  return { state: () => latest, send: machine.send, stop: machine.clearTimers };
}

/** Runs the lesson that was asked for, and swaps it when a reset, a new day or another tab has outdated it. */
export function runLesson(request: LessonRequest, shownId: string | undefined): RunningLesson {
  const { storage, onForegroundChange } = platform();
  const latched = createKeyLights();
  prepareSound();
  let sitting = sit(keptLesson(shownId) ?? chooseLesson(request), draw);
  const view = createStore(viewOf(sitting.state()));
  const send = (command: Command): void => sitting.send(command);

  function draw(state: LessonState, before?: LessonState): void {
    const { hands } = state.session;
    if (hands.latched !== before?.session.hands.latched) latched.setAll(hands.latched);
    view.set(viewOf(state));
  }

  function swapFor(shelved: Shelved): void {
    sitting.stop();
    sitting = sit(shelved, draw);
    draw(sitting.state());
  }

  let isInFront = true;

  function followOtherTab(): void {
    const { id, moves } = sitting.state().lesson;
    const kept = keptLesson(id);
    if (isInFront && kept && kept.lesson.moves > moves) swapFor(kept);
  }

  function catchUp(): void {
    if (!isInFront) return;
    const { id, steps } = sitting.state().lesson;
    if (steps.length > 0 && !keptLesson(id)) swapFor(chooseLesson(request));
    else followOtherTab();
  }

  const stops = [
    onForegroundChange((inForeground) => {
      isInFront = inForeground;
      catchUp();
    }),
    listenForAnswers(send),
    storage.onChangedElsewhere([DRAFTS], followOtherTab),
    watch(user, 'lastResetId', catchUp),
  ];

  return {
    view,
    latched,
    send,
    tap: (note) => send({ type: 'keyTapped', note }),
    another: () => swapFor(chooseLesson({})),
    stop() {
      for (const stop of stops) stop();
      sitting.stop();
      silence();
    },
  };
}
