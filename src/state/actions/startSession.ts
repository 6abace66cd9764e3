import { router } from 'expo-router';

import {
  planSession,
  type SessionPlan,
  type SessionSource,
  type SessionStart,
} from '@/core/learner/drills/plan';
import { waitingSessions } from '@/core/learner/openSession';

import { platform } from '../platform';
import { notify } from '../stores/notice';
import { NOT_SAVING, saving } from '../stores/saving';
import { changeSettings, commit, user } from '../stores/user';

/** Plans a session beside any that are waiting, and gives its id. */
export function startPlanned(planFrom: (start: SessionStart) => SessionPlan): string {
  const { newId, newSeed, clock } = platform();
  const plan = planFrom({ id: newId(), seed: newSeed(), startedAt: clock.now() });
  commit({ type: 'sessionStarted', plan });
  const warning = NOT_SAVING[saving.now.status];
  if (warning) notify({ kind: 'error', words: warning });
  return plan.id;
}

export function startSession(source: SessionSource): string {
  return startPlanned((start) => planSession(source, user.now.history, start));
}

export function showSession(id: string, how: 'push' | 'replace' = 'push'): void {
  router[how](`/session?id=${id}`);
}

/** `replace` is for a sheet, which the session takes the place of. */
export function practise(source: SessionSource, how?: 'replace'): void {
  showSession(startSession(source), how);
}

/** The tour needs a card to point at. It borrows the session that was left last, if there is one. */
export function replayTutorial(): void {
  const [waiting] = waitingSessions(user.now.open, platform().clock.now());
  changeSettings({ tutorialSeen: false });
  showSession(waiting?.plan.id ?? startSession({ kind: 'curriculum' }));
}
