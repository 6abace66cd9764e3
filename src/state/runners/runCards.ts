import { cardSession } from '@/core/learner/drills/cardSession';
import { isAbandoned, openAfter, type OpenSession } from '@/core/learner/openSession';
import type { InputMode } from '@/core/learner/settings';
import { answeredWith, subjectOf } from '@/core/practice/subject';

import { playEarPrompt, soundVerdict } from '../actions/cardSound';
import { cardsInHand } from '../actions/ownedDrafts';
import { keyboard } from '../stores/keyboard';
import { microphone } from '../stores/microphone';
import { platform } from '../platform';
import { type RunningSession, runSession, type SessionOutcome } from './runSession';
import { prepareSound, silence } from '../actions/sound';
import { commit, user } from '../stores/user';

export interface RunningCards extends RunningSession {
  /** The session as it was played here, whatever another tab has done to the stored one. */
  played(): OpenSession;
}

export function inputInUse(): InputMode {
  if (keyboard.now.connection.status === 'connected') return 'midi';
  return microphone.now.status === 'listening' ? 'microphone' : 'screen';
}

/** Runs a stored session of cards: it sounds them, saves each answer, and notes where and when it was left. */
export function runCards(open: OpenSession, onAbandoned: () => void): RunningCards {
  const { plan, results } = open;
  const { clock, onForegroundChange } = platform();
  const { waitForMe, tutorialSeen, reach } = user.now.settings;
  let played = open;
  let leftAt: number | undefined;

  function carryOut(outcome: SessionOutcome): void {
    switch (outcome.type) {
      case 'asked':
        if (plan.ask === 'ear') playEarPrompt(outcome.exercise);
        return;
      case 'judged': {
        const { exercise, isRight } = outcome;
        const { lastAttempt } = session.view.now.round;
        return soundVerdict(isRight, answeredWith(subjectOf(exercise.id, reach), lastAttempt?.notes));
      }
      case 'answered': {
        const answer = { ...outcome, sessionId: plan.id, ask: plan.ask, playedOn: inputInUse() };
        played = openAfter([played], { ...answer, at: clock.now() }, user.now.history)[0] ?? played;
        commit(answer);
      }
    }
  }

  function leave(): void {
    if (played.isComplete || leftAt !== undefined) return;
    leftAt = clock.now();
    commit({ type: 'sessionLeft', sessionId: plan.id });
  }

  const stopWatching = onForegroundChange((inForeground) => {
    if (!inForeground) leave();
    else if (leftAt !== undefined && isAbandoned(leftAt, clock.now())) onAbandoned();
    else leftAt = undefined;
  });
  prepareSound();
  const pauses = tutorialSeen ? [] : (['tutorial'] as const);
  const setup = { ...cardSession(plan, waitForMe, reach), results, inHand: cardsInHand.of(plan.id), pauses };
  const session = runSession(setup, carryOut, (inHand) => cardsInHand.keep(plan.id, inHand));

  return {
    ...session,
    played: () => played,
    stop() {
      session.stop();
      stopWatching();
      // A question may still be waiting for its samples.
      if (plan.ask === 'ear') silence();
      leave();
    },
  };
}
