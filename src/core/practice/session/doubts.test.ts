import { cardSession } from '@/core/learner/drills/cardSession';

import { evidenceOf } from '../../../../test/heard';
import { faceOf } from '../feedback/cardFace';
import { subjectOf } from '../subject';
import { beginSession, step } from './machine';

/** Sounds two seconds apart. */
function roundOn(cardId, ...sounds) {
  const setup = cardSession({ cardIds: [cardId], groupSize: 1, seed: 1 }, false);
  return sounds.reduce(
    (state, evidence, at) => {
      const startedAt = 2000 * (at + 1);
      return step(state, { type: 'chordHeard', evidence, startedAt, timestamp: startedAt + 340 }).state;
    },
    beginSession({ ...setup, results: [], pauses: [] }, 0).state,
  ).round;
}

const roundAfter = (...sounds) => roundOn('rootless-m9-a:2', ...sounds);
const MUFFLED = evidenceOf('F3 A3 E4', 'C4');

test('a chord that stays unclear passes the third time, unproven', () => {
  expect(roundAfter(MUFFLED, MUFFLED)).toMatchObject({ phase: 'asking', isUnclear: true, wrongAttempts: 0 });
  expect(roundAfter(MUFFLED, MUFFLED, MUFFLED).results).toMatchObject([
    { outcome: 'correct', attempts: 1, hinted: false, isUnproven: true, msToAnswer: 2000 },
  ]);
});

test('single notes never add up to an answer, and a wrong chord starts the count again', () => {
  expect(roundAfter(...['F3', 'A3', 'C4', 'E4'].map((note) => evidenceOf(note))).phase).toBe('asking');
  expect(roundAfter(MUFFLED, MUFFLED, evidenceOf('F3 Ab3 B3 Eb4'), MUFFLED).phase).toBe('asking');
});

test('a slip before the doubts still counts', () => {
  const [result] = roundAfter(evidenceOf('F3 Ab3 B3 Eb4'), MUFFLED, MUFFLED, MUFFLED).results;
  expect([result.attempts, result.isUnproven]).toEqual([2, undefined]);
});

test.each([
  [2, [52, 57, 60, 65]],
  [12, [52, 57, 60, 65, 69]],
])('an octave heard over a slip with log-odds of %d leaves %j as played', (odds, played) => {
  const heard = [...evidenceOf('E3 A3 C4 F4'), { note: 69, struck: odds, sounding: odds }];
  expect(roundOn('m7-root:0', heard).lastAttempt).toEqual({ notes: played, isRight: false });
});

test('one note may be all that is heard of two, but only if it is one of them', () => {
  const thrice = (note) => roundOn('guide-m7-3-7:2', ...Array(3).fill(evidenceOf(note))).phase;
  expect(['F3', 'G3'].map(thrice)).toEqual(['correct', 'asking']);
});

test.each([
  ['F3 A3 C4', 'E4', 'top'],
  ['A3 C4 E4', 'F3', 'bottom'],
  ['F3 A3 E4', 'C4', 'missing'],
])('%s with a faint %s is doubted for its %s note', (sure, faint, doubt) => {
  expect(roundAfter(evidenceOf(sure, faint))).toMatchObject({ isUnclear: true, doubt });
});

test('a top note that was asked for is not taken on trust from the octave under it', () => {
  const underG = evidenceOf('A3 D4 Eb4 G4', 'D5');
  expect(roundOn('top:f7:d', underG)).toMatchObject({ phase: 'asking', wrongAttempts: 0, doubt: 'otherTop' });
  expect(roundOn('top:f7:d', evidenceOf('A3 D4 Eb4 G4 D5')).phase).toBe('correct');
});

test('the example is never written as played when a chord is let pass', () => {
  const captionAfter = (...sounds) =>
    faceOf(subjectOf('top:f7:d'), 'name', roundOn('top:f7:d', ...sounds)).bars[0].caption;
  expect(captionAfter(...Array(3).fill(evidenceOf('A3 D4 Eb4 G4', 'D5')))).toBe('One way');
  expect(captionAfter(evidenceOf('Eb3 A3 D4'))).toBe('Played');
});

describe('what a sound teaches about the piano', () => {
  const DM9 = evidenceOf('F3 A3 C4 E4');

  function newsFrom(sounds, pauses = []) {
    const setup = cardSession({ cardIds: ['rootless-m9-a:2'], groupSize: 1, seed: 1 }, false);
    let { state } = beginSession({ ...setup, results: [], pauses }, 0);
    return sounds.flatMap((evidence) => {
      const next = step(state, { type: 'chordHeard', evidence, strings: [], startedAt: 1, timestamp: 341 });
      state = next.state;
      return next.effects.flatMap(({ type, news }) => (type === 'learnPiano' ? news : []));
    });
  }

  test('an accepted chord teaches its notes, once', () => {
    expect(newsFrom([DM9, DM9])).toEqual([
      { kind: 'accepted', sound: { evidence: DM9, strings: [] }, notes: [53, 57, 60, 64] },
    ]);
  });

  test('a slip, a chord that is let pass and one played in a pause teach nothing', () => {
    expect(newsFrom([evidenceOf('F3 Ab3 B3 Eb4'), MUFFLED, MUFFLED, MUFFLED])).toEqual([]);
    expect(newsFrom([DM9], ['tutorial'])).toEqual([]);
  });

  test('a doubling is reported each time, also when the chord is let pass', () => {
    const news = newsFrom(Array(3).fill(evidenceOf('F3 A3 C4 E4 F4')));
    expect(news.map(({ kind }) => kind)).toEqual(['doubled', 'doubled', 'doubled']);
  });
});
