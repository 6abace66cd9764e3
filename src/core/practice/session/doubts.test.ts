import { cardSession } from '@/core/learner/drills/cardSession';

import { evidenceOf } from '../../../../test/heard';
import { beginSession, step } from './machine';

/** Sounds two seconds apart, against a rootless Dm9. */
function roundAfter(...sounds) {
  const setup = cardSession({ cardIds: ['rootless-m9-a:2'], groupSize: 1, seed: 1 }, false);
  return sounds.reduce(
    (state, evidence, at) => {
      const startedAt = 2000 * (at + 1);
      return step(state, { type: 'chordHeard', evidence, startedAt, timestamp: startedAt + 340 }).state;
    },
    beginSession({ ...setup, results: [], pauses: [] }, 0).state,
  ).round;
}

const MUFFLED = evidenceOf('F3 A3 E4', 'C4');

test('a chord that stays unclear passes the third time, as a hinted answer', () => {
  expect(roundAfter(MUFFLED, MUFFLED)).toMatchObject({ phase: 'asking', isUnclear: true, wrongAttempts: 0 });
  expect(roundAfter(MUFFLED, MUFFLED, MUFFLED).results).toMatchObject([
    { outcome: 'correct', attempts: 1, hinted: true, msToAnswer: 2000 },
  ]);
});

test('single notes never add up to an answer, and a wrong chord starts the count again', () => {
  expect(roundAfter(...['F3', 'A3', 'C4', 'E4'].map((note) => evidenceOf(note))).phase).toBe('asking');
  expect(roundAfter(MUFFLED, MUFFLED, evidenceOf('F3 Ab3 B3 Eb4'), MUFFLED).phase).toBe('asking');
});
