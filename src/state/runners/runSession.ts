import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import type { Unsubscribe } from '@/core/ports/notes';
import { beginSession, type SessionSetup, step, turnInHand } from '@/core/practice/session/machine';
import type {
  LearnPiano,
  Round,
  SessionEffect,
  SessionEvent,
  SessionState,
  TurnInHand,
  Verdict,
} from '@/core/practice/session/types';

import { createStore, type Store } from '../stores/createStore';
import { onKeyboardChange } from '../stores/keyboard';
import { learnPiano } from '../stores/knownPiano';
import { heardSounds } from '../stores/microphone';
import { platform } from '../platform';
import { runMachine } from './runMachine';

export type Untimed<T> = T extends unknown ? Omit<T, 'timestamp'> : never;
export type SessionCommand = Untimed<SessionEvent>;
export type SessionOutcome = Exclude<SessionEffect, { type: 'startTimer' | 'learnPiano' }>;

export interface RunningSession {
  readonly view: Store<{ round: Round; verdict: Verdict | undefined }>;
  /** The selection on the on-screen piano. */
  readonly latched: KeyLights;
  send(command: SessionCommand): void;
  tap(note: number): void;
  stop(): void;
}

/** Passes on notes, heard chords, unplugging and backgrounding. */
export function listenForAnswers(send: (command: SessionCommand) => void): Unsubscribe {
  const { midi, onForegroundChange } = platform();
  const stops = [
    midi.onNote(send),
    heardSounds.add(({ evidence, strings, startedAt }) =>
      send({ type: 'chordHeard', evidence, strings, startedAt }),
    ),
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
  const { send, clearTimers } = runMachine<SessionState, SessionCommand, SessionOutcome | LearnPiano>({
    first,
    step: (state, command) => step(state, { timestamp: clock.elapsed(), ...command }),
    show(state, before) {
      const { hands, round, verdict } = state;
      latest = state;
      if (hands.latched !== before.hands.latched) latched.setAll(hands.latched);
      if (round !== before.round || verdict !== before.verdict) view.set({ round, verdict });
      if (round !== before.round) keepPlace();
    },
    carryOut: (outcome) => (outcome.type === 'learnPiano' ? learnPiano(outcome.news) : onOutcome(outcome)),
  });
  const stopListening = listenForAnswers(send);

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
