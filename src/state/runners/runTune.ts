import type { Unsubscribe } from '@/core/ports/notes';
import { type Piece, pieceOf, withChoice } from '@/core/practice/piece/piece';
import { newIn, setupFor } from '@/core/practice/piece/setup';
import { type Pin, withPins } from '@/core/practice/pin';
import type { TakeRequest } from '@/core/practice/take/plan';
import type { TuneChoice } from '@/core/practice/tuneSetup';
import type { Pace } from '@/core/tunes/pace/paceOf';

import { keepPins, keepTuneSetup, tuneSetupOf } from '../actions/runs';
import { platform } from '../platform';
import { createStore, type Store, watch } from '../stores/createStore';
import { keyboard } from '../stores/keyboard';
import { user } from '../stores/user';
import { type RunningSteps, runSteps } from './runSteps';
import { type RunningTake, runTake } from './runTake';

export interface RunningTune {
  readonly view: Store<{ piece: Piece }>;
  readonly steps: RunningSteps;
  readonly take: RunningTake;
  choose(choice: TuneChoice): void;
  unpinAll(): void;
  /** For this visit only, as a link asks. */
  borrowTempo(bpm: number): void;
  /** What the band would be asked for now. */
  request(): TakeRequest;
  /** It hears nothing until then. */
  attend(): Unsubscribe;
}

/** A tune as it was last set up, with its step-through and its takes. */
export function runTune(tune: Pick<Piece, 'tuneId' | 'title' | 'form'>, pace: Pace): RunningTune {
  const { voicingStyle, groove, anyVoicing, reach } = user.now.settings;
  const usual = { style: voicingStyle, feel: pace.feel ?? groove, bpm: pace.bpm };
  const setup = setupFor(tune.form, usual, tuneSetupOf(tune.tuneId));
  const view = createStore({ piece: pieceOf({ ...tune, setup, reach, acceptsAny: anyVoicing }) });
  const steps = runSteps(view.now.piece, (pin) => changePins([pin]));
  const take = runTake(adopt);

  function become(piece: Piece): void {
    view.set({ piece });
    steps.send({ type: 'pieceChosen', piece });
  }

  function adopt(choice: TuneChoice): void {
    const { piece } = view.now;
    const fresh = newIn(choice, piece.setup);
    if (!fresh) return;
    become(withChoice(piece, fresh));
    keepTuneSetup(tune.tuneId, fresh);
  }

  /** A review stays up until the pianist chooses other notes or bars. */
  function choose(choice: TuneChoice): void {
    const before = view.now.piece;
    adopt(choice);
    const { changes, setup } = view.now.piece;
    if (changes !== before.changes || setup.loop !== before.setup.loop) take.send({ type: 'reviewClosed' });
  }

  function changePins(pins: readonly Pin[]): void {
    const { piece } = view.now;
    become(withChoice(piece, { pins: withPins(piece.setup.pins, pins) }));
    keepPins(tune.tuneId, pins);
    take.send({ type: 'reviewClosed' });
  }

  const unpinAll = (): void => changePins(view.now.piece.setup.pins.map((pin) => ({ ...pin, notes: [] })));

  function followSettings(): void {
    const { anyVoicing: acceptsAny, reach } = user.now.settings;
    const piece = { ...view.now.piece, acceptsAny, reach };
    become(reach === view.now.piece.reach ? piece : pieceOf(piece));
  }

  const borrowTempo = (bpm: number): void => become(withChoice(view.now.piece, { bpm }));

  function request(): TakeRequest {
    const { ladder, demoPiano, anyVoicing, exactInTime } = user.now.settings;
    const piece = { ...view.now.piece, acceptsAny: anyVoicing || !exactInTime };
    const hasKeyboard = keyboard.now.connection.status === 'connected';
    return { piece, ladder, hasPiano: demoPiano, hasKeyboard, seed: platform().newSeed() };
  }

  function attend(): Unsubscribe {
    const stops = [steps.attend(), take.attend(), watch(user, 'settings', followSettings)];
    return () => stops.forEach((stop) => stop());
  }

  return { view, steps, take, choose, unpinAll, borrowTempo, request, attend };
}
