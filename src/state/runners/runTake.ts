import { localDateAt } from '@/core/basics/localDate';
import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import type { Unsubscribe } from '@/core/ports/notes';
import type { Rung } from '@/core/practice/take/earnings';
import { NO_TAKE, step } from '@/core/practice/take/machine';
import type { Position } from '@/core/practice/take/position';
import type { Take, TakeCommand, TakeOutcome, TakeState } from '@/core/practice/take/types';
import { only } from '@/core/practice/transition';

import { recordRun } from '../actions/runs';
import { soundKey } from '../actions/sound';
import { platform } from '../platform';
import { createStore, type Store } from '../stores/createStore';
import { onKeyboardChange } from '../stores/keyboard';
import { notify } from '../stores/notice';
import { user } from '../stores/user';
import { createBandstand } from './bandstand';
import { runMachine } from './runMachine';

/** Flat, so that neither a note nor a glance at the clock causes a render. */
export type TakeView = Partial<Position & Pick<Take, 'plan' | 'phase'> & Pick<TakeState, 'review'>>;

export interface RunningTake {
  readonly view: Store<TakeView>;
  readonly latched: KeyLights;
  send(command: TakeCommand): void;
  /** `touchedAt` is on the monotonic clock. */
  touchPad(isDown: boolean, touchedAt: number): void;
  /** It hears nothing until then. */
  attend(): Unsubscribe;
}

const BAND_EVENTS = { started: 'bandStarted', failed: 'bandFailed', halted: 'paused' } as const;
const NO_SOUND = 'The band couldn’t start. Check the sound output and try again.';

function viewOf({ take, review }: TakeState): TakeView {
  const { count, bar, now, next, isSounding } = take?.position ?? {};
  return { plan: take?.plan, phase: take?.phase, count, bar, now, next, isSounding, review };
}

export function runTake(onClimb: (rung: Rung) => void): RunningTake {
  const { clock, midi, onForegroundChange } = platform();
  const view = createStore(viewOf(NO_TAKE));
  const latched = createKeyLights();
  const band = createBandstand((news) => send({ type: BAND_EVENTS[news] }));
  const secondsAt = (elapsedMs: number): number => band.secondsAt(elapsedMs - user.now.settings.latencyMs);

  let padChord: readonly number[] = [];
  function soundPad(notes: readonly number[]): void {
    for (const note of padChord) soundKey(note, false);
    for (const note of notes) soundKey(note, true);
    padChord = notes;
  }

  function carryOut(outcome: TakeOutcome): void {
    switch (outcome.type) {
      case 'startBand':
        return band.start(outcome.cues);
      case 'stopBand':
        return band.stop();
      case 'reportNoSound':
        return notify({ kind: 'error', words: NO_SOUND });
      case 'soundPad':
        return soundPad(outcome.notes);
      case 'record':
        return recordRun(outcome.run);
      case 'climb':
        return onClimb(outcome.rung);
    }
  }

  const { send, clearTimers } = runMachine<TakeState, TakeCommand & { seconds?: number }, TakeOutcome>({
    first: only(NO_TAKE),
    step: (state, command) =>
      step(state, { seconds: secondsAt(clock.elapsed()), today: localDateAt(clock.now()), ...command }),
    show(state) {
      latched.setAll(state.take?.latched ?? []);
      view.set(viewOf(state));
    },
    carryOut,
  });

  const touchPad = (isDown: boolean, touchedAt: number): void =>
    send({ type: isDown ? 'padStruck' : 'padLifted', seconds: secondsAt(touchedAt) });

  function attend(): Unsubscribe {
    const stops = [
      midi.onNote(({ type, note, velocity, timestamp, playedAt = timestamp }) =>
        send({ type, note, velocity, seconds: secondsAt(playedAt) }),
      ),
      onKeyboardChange((isConnected) => send({ type: isConnected ? 'keyboardFound' : 'keyboardLost' })),
      onForegroundChange((inForeground) => inForeground || send({ type: 'left' })),
    ];
    return () => {
      for (const stop of stops) stop();
      send({ type: 'stopped' });
      // The last chord rings on under a review.
      band.stop();
      clearTimers();
    };
  }

  return { view, latched, send, touchPad, attend };
}
