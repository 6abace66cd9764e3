import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import type { HeardSound } from '@/core/input/hearing/listener';
import type { Unsubscribe } from '@/core/ports/notes';
import { beginSession, type SessionSetup, step, turnInHand } from '@/core/practice/session/machine';
import type {
  Round,
  SessionEffect,
  SessionEvent,
  SessionState,
  TurnInHand,
  Verdict,
} from '@/core/practice/session/types';

import { createStore, type Store } from '../stores/createStore';
import { onKeyboardChange } from '../stores/keyboard';
import { forgetAfterDoubling, learnFromAnswer } from '../stores/knownPiano';
import { heardSounds } from '../stores/microphone';
import { platform } from '../platform';
import { runMachine } from './runMachine';

export type Untimed<T> = T extends unknown ? Omit<T, 'timestamp'> : never;
export type SessionCommand = Untimed<SessionEvent>;
export type SessionOutcome = Exclude<SessionEffect, { type: 'startTimer' }>;

export interface RunningSession {
  readonly view: Store<{ round: Round; verdict: Verdict | undefined }>;
  /** The selection on the on-screen piano. */
  readonly latched: KeyLights;
  send(command: SessionCommand): void;
  tap(note: number): void;
  stop(): void;
}

/** Passes on notes, heard chords, unplugging and backgrounding. A chord that is found right teaches the microphone. */
export function listenForAnswers(send: (command: SessionCommand) => void, round: () => Round): Unsubscribe {
  const { midi, onForegroundChange } = platform();

  function hear(sound: HeardSound & { startedAt: number }): void {
    const before = round();
    send({ type: 'chordHeard', evidence: sound.evidence, startedAt: sound.startedAt });
    const after = round();
    if (after === before) return;
    const { lastRight, isUnclear, unproven, doubt } = after;
    const isAccepted = lastRight !== undefined && lastRight !== before.lastRight;
    const isDoubted = isUnclear || (isAccepted && lastRight.index === unproven);
    if (isDoubted && doubt === 'extra') forgetAfterDoubling(sound);
    if (isAccepted && !isDoubted) learnFromAnswer(sound, lastRight.notes);
  }

  const stops = [
    midi.onNote(send),
    heardSounds.add(hear),
    onKeyboardChange((isConnected) => {
      send({ type: 'inputChanged' });
      send({ type: isConnected ? 'resumed' : 'paused', reason: 'disconnected' });
    }),
    onForegroundChange((inForeground) =>
      send({ type: inForeground ? 'resumed' : 'paused', reason: 'background' }),
    ),
  ];
  return () => stops.forEach((stop) => stop());
}

/** Feeds the session machine with the pianist's answers, and carries out its effects. */
export function runSession(
  setup: SessionSetup,
  onOutcome: (outcome: SessionOutcome) => void,
  keep?: (inHand: TurnInHand | undefined) => void,
): RunningSession {
  const { clock } = platform();
  const first = beginSession(setup, clock.elapsed());
  const view: RunningSession['view'] = createStore({
    round: first.state.round,
    verdict: first.state.verdict,
  });
  const latched = createKeyLights();
  let latest = first.state;
  const keepPlace = (): void => keep?.(turnInHand(latest, clock.elapsed()));
  const { send, clearTimers } = runMachine<SessionState, SessionCommand, SessionOutcome>({
    first,
    step: (state, command) => step(state, { timestamp: clock.elapsed(), ...command }),
    show(state, before) {
      const { hands, round, verdict } = state;
      latest = state;
      if (hands.latched !== before.hands.latched) latched.setAll(hands.latched);
      if (round !== before.round || verdict !== before.verdict) view.set({ round, verdict });
      if (round !== before.round) keepPlace();
    },
    carryOut: onOutcome,
  });
  const stopListening = listenForAnswers(send, () => view.now.round);

  return {
    view,
    latched,
    send,
    tap: (note) => send({ type: 'keyTapped', note }),
    stop() {
      stopListening();
      clearTimers();
      keepPlace();
    },
  };
}
