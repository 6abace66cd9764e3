import { acceptsAnyVoicing, DEFAULT_SETTINGS, melodySetting } from '@/core/learner/settings';
import type { Unsubscribe } from '@/core/ports/notes';
import { lessonPiece, overridesStep } from '@/core/practice/learning/lessonPiece';
import type { LearningCommand } from '@/core/practice/learning/types';
import { type Piece, pieceOf, withChoice } from '@/core/practice/piece/piece';
import { newIn, setupFor } from '@/core/practice/piece/setup';
import { type Pin, withPins } from '@/core/practice/pin';
import type { TakeRequest } from '@/core/practice/take/plan';
import type { TuneChoice, TuneSetup } from '@/core/practice/tuneSetup';
import type { Pace } from '@/core/tunes/pace/paceOf';

import { keepPins, tuneSetupOf } from '../actions/runs';
import { platform } from '../platform';
import { createStore, type Store, watch } from '../stores/createStore';
import { keyboard } from '../stores/keyboard';
import { microphone } from '../stores/microphone';
import { localToday } from '../stores/today';
import { user } from '../stores/user';
import { type RunningLearning, runLearning } from './runLearning';
import { type RunningSteps, runSteps } from './runSteps';
import { type RunningTake, runTake } from './runTake';
import { keepingOf, KEPT_BY_LESSON } from './tuneKeeping';

export interface RunningTune {
  /** The piece is the tune as it is set up, or as a step of learning asks for it. */
  readonly view: Store<{ piece: Piece }>;
  readonly steps: RunningSteps;
  readonly take: RunningTake;
  readonly learning: RunningLearning;
  choose(choice: TuneChoice): void;
  unpinAll(): void;
  /** For this visit only, as a link asks. */
  borrowTempo(bpm: number): void;
  /** What the band would be asked for now. */
  request(): TakeRequest;
  /** It hears nothing until then. */
  attend(): Unsubscribe;
}

/** A tune as it was last set up, with its step-through and its takes. What a lesson has `assigned` is laid over that, and is not kept. */
export function runTune(
  tune: Pick<Piece, 'tuneId' | 'title' | 'form'>,
  pace: Pace,
  assigned?: Partial<TuneSetup>,
): RunningTune {
  const { voicingStyle, groove, reach } = user.now.settings;
  const usual = { style: voicingStyle, feel: pace.feel ?? groove, bpm: pace.bpm };
  const setup = setupFor(tune.form, usual, { ...tuneSetupOf(tune.tuneId), ...assigned });
  const version = { tuneId: tune.tuneId, changesId: tune.form.changesId };
  const keeping = assigned ? KEPT_BY_LESSON : keepingOf(version, localToday());
  const acceptsAny = acceptsAnyVoicing(user.now.settings);
  let own = pieceOf({ ...tune, setup, reach, acceptsAny, hasTaughtPins: assigned !== undefined });
  const learning = runLearning(own, keeping, () => become(own));
  const view = createStore({ piece: asked(own) });
  const steps = runSteps(
    view.now.piece,
    keeping,
    (pin) => changePins([pin]),
    (lap) => learning.send({ type: 'lapped', lap }),
  );
  const take = runTake(view.now.piece, keeping, adopt);

  /** A take is of the step's whole part, whatever is being mended. */
  function asked(voiced: Piece, isTake = false): Piece {
    const { lesson, step } = learning.view.now;
    if (!lesson || !step) return own;
    return lessonPiece(own, learning.path, step, isTake ? { ...lesson, mending: [] } : lesson, voiced);
  }

  function become(next: Piece): void {
    own = next;
    const piece = asked(view.now.piece.reach === own.reach ? view.now.piece : own);
    view.set({ piece });
    steps.send({ type: 'pieceChosen', piece });
  }

  function adopt(choice: TuneChoice): void {
    const fresh = newIn(choice, own.setup);
    if (!fresh) return;
    become(withChoice(own, fresh));
    keeping.keepSetup(fresh);
  }

  /** A review stays up until the pianist chooses other notes or bars. */
  function choose(choice: TuneChoice): void {
    const before = view.now.piece;
    if (overridesStep(choice, view.now.piece.task)) learn({ type: 'left' });
    adopt(choice);
    const { changes, setup } = view.now.piece;
    if (changes !== before.changes || setup.loop !== before.setup.loop) take.send({ type: 'reviewClosed' });
  }

  function changePins(pins: readonly Pin[]): void {
    become(withChoice(own, { pins: withPins(own.setup.pins, pins) }));
    keepPins(tune.tuneId, pins);
    take.send({ type: 'reviewClosed' });
  }

  const unpinAll = (): void => changePins(own.setup.pins.map((pin) => ({ ...pin, notes: [] })));

  function followSettings(): void {
    const { reach } = user.now.settings;
    const piece = { ...own, acceptsAny: acceptsAnyVoicing(user.now.settings), reach };
    become(reach === own.reach ? piece : pieceOf(piece));
  }

  const borrowTempo = (bpm: number): void => become(withChoice(own, { bpm }));

  function learn(command: LearningCommand): void {
    const before = view.now.piece;
    steps.send({ type: 'pinCalledOff' });
    learning.send(command);
    if (view.now.piece !== before || command.type === 'begun') take.send({ type: 'reviewClosed' });
  }

  function learnFromTake(): void {
    const { review } = take.view.now;
    if (!review || review.plan.purpose !== 'take' || review.cleanChoruses === 0) return;
    const { task, setup } = review.plan.piece;
    if (task) learning.send({ type: 'takePassed', stepId: task.stepId, bpm: setup.bpm });
  }

  function request(): TakeRequest {
    const { ladder, demoPiano, exactInTime } = user.now.settings;
    const inHand = asked(view.now.piece, true);
    const piece = { ...inHand, acceptsAny: inHand.acceptsAny || !exactInTime };
    const hasKeyboard = keyboard.now.connection.status === 'connected';
    const isByMicrophone = ['opening', 'listening'].includes(microphone.now.status);
    const help =
      piece.task || assigned
        ? ({ ladder: 'off', hasPiano: false } as const)
        : { ladder, hasPiano: demoPiano };
    // A lesson's tune is the same for everyone.
    const hasMelody = (assigned ? DEFAULT_SETTINGS : user.now.settings)[melodySetting(piece.setup.style)];
    return { piece, ...help, hasMelody, hasKeyboard, isByMicrophone, seed: platform().newSeed() };
  }

  function attend(): Unsubscribe {
    const stops = [
      steps.attend(),
      take.attend(),
      learning.attend(),
      watch(take.view, 'review', learnFromTake),
      // Whoever steps through has given up a paused take.
      watch(steps.view, 'last', () => steps.view.now.last && take.send({ type: 'pauseDropped' })),
      watch(user, 'settings', followSettings),
    ];
    return () => stops.forEach((stop) => stop());
  }

  return {
    view,
    steps,
    take,
    learning: { ...learning, send: learn },
    choose,
    unpinAll,
    borrowTempo,
    request,
    attend,
  };
}
