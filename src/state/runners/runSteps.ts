import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import { isVoicingSize } from '@/core/music/voicer/size';
import type { Unsubscribe } from '@/core/ports/notes';
import { hidesNotes } from '@/core/practice/learning/uncovering';
import type { Piece } from '@/core/practice/piece/piece';
import type { Pin } from '@/core/practice/pin';
import type { Round, Verdict } from '@/core/practice/session/types';
import { beginSteps, step } from '@/core/practice/stepThrough/machine';
import { keysToPin } from '@/core/practice/stepThrough/turns';
import type { Lap, StepsCommand, StepsOutcome, StepsState } from '@/core/practice/stepThrough/types';
import { only } from '@/core/practice/transition';
import type { PassageChange } from '@/core/tunes/band/passage';

import { localToday } from '../stores/today';
import { platform } from '../platform';
import { createStore, type Store } from '../stores/createStore';
import { learnPiano } from '../stores/knownPiano';
import { user } from '../stores/user';
import { runMachine } from './runMachine';
import { listenForAnswers, type SessionCommand } from './runSession';
import type { Keeping } from './tuneKeeping';

export interface StepsView {
  readonly round: Round;
  readonly verdict: Verdict | undefined;
  readonly now: PassageChange | undefined;
  readonly next: PassageChange | undefined;
  /** The chord that was last played rightly. Its melody may still be going on. */
  readonly last: PassageChange | undefined;
  readonly laps: number;
  /** The changes that have been uncovered on this lap. */
  readonly slips: readonly number[];
  readonly takesCoda: boolean;
  readonly isPinning: boolean;
  /** Enough keys are selected on screen, or were last played, to make a pin. */
  readonly canPin: boolean;
  /** Enough keys are selected on screen to be a voicing, if a smaller one than is waited for. */
  readonly canConfirm: boolean;
}

export interface RunningSteps {
  readonly view: Store<StepsView>;
  readonly latched: KeyLights;
  send(command: StepsCommand | SessionCommand): void;
  /** It hears nothing until then. */
  attend(): Unsubscribe;
}

function viewOf({ piece, session, changes, laps, slips, takesCoda, isPinning }: StepsState): StepsView {
  const { round, verdict } = session;
  return {
    round,
    verdict,
    laps,
    slips,
    takesCoda,
    isPinning,
    canPin: isPinning && isVoicingSize(keysToPin(session)),
    canConfirm: hidesNotes(piece.task) && isVoicingSize(session.hands.latched),
    last: round.lastRight && changes[round.lastRight.index],
    now: changes[round.index],
    next: changes[round.index + 1] ?? (piece.task ? undefined : changes[0]),
  };
}

export function runSteps(
  piece: Piece,
  keeping: Keeping,
  onPin: (pin: Pin) => void,
  onLap: (lap: Lap) => void,
): RunningSteps {
  const { clock } = platform();
  const first = beginSteps(piece, user.now.settings.waitForMe, keeping.found.bookmark, clock.elapsed());
  const view = createStore(viewOf(first));
  const latched = createKeyLights();
  const { send, clearTimers } = runMachine<StepsState, StepsCommand | SessionCommand, StepsOutcome>({
    first: only(first),
    step: (state, command) => step(state, { timestamp: clock.elapsed(), today: localToday(), ...command }),
    show(state) {
      latched.setAll(state.session.hands.latched);
      view.set(viewOf(state));
    },
    carryOut(outcome) {
      if (outcome.type === 'record') keeping.record(outcome.run);
      else if (outcome.type === 'pin') onPin(outcome.pin);
      else if (outcome.type === 'lapped') onLap(outcome.lap);
      else if (outcome.type === 'learnPiano') learnPiano(outcome.news);
      else keeping.keepBookmark(outcome.bookmark);
    },
  });

  function attend(): Unsubscribe {
    const stopListening = listenForAnswers(send);
    return () => {
      stopListening();
      send({ type: 'setAside' });
      clearTimers();
    };
  }

  return { view, latched, send, attend };
}
