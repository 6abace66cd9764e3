import { MINUTE_MS } from '@/core/basics/localDate';
import { planSession } from './drills/plan';
import { openAfter, sessionToShow, waitingSessions } from './openSession';
import { NO_HISTORY } from './progress/history';
import { UNSEEN } from './progress/mastery';
import { summarise } from './progress/summary';

const C = 'major-triad-root:0';
const started = (id, minute) => ({
  type: 'sessionStarted',
  plan: planSession({ kind: 'cards', cardIds: [C, C], ask: 'stack' }, NO_HISTORY, {
    id,
    seed: 1,
    startedAt: minute * MINUTE_MS,
  }),
});
const answered = (sessionId, turn, minute) => ({
  type: 'answered',
  sessionId,
  turn,
  result: { cardId: C, attempts: 1, outcome: 'correct', hinted: false, msToAnswer: 900 },
  isLast: turn === 1,
  at: minute * MINUTE_MS,
});
const after = (...changes) => changes.reduce((open, change) => openAfter(open, change, NO_HISTORY), []);
const idsOf = (sessions) => sessions.map(({ plan }) => plan.id).join(' ');

test('each session waits its own 30 minutes, whatever else is started', () => {
  const open = after(started('a', 0), started('b', 5), started('c', 6), answered('a', 0, 10));
  expect([10, 36, 40, 41].map((minute) => idsOf(waitingSessions(open, minute * MINUTE_MS)))).toEqual([
    'a c b',
    'a c',
    'a',
    '',
  ]);
});

test('a finished session keeps its summary but does not wait, and it and abandoned ones go at the next start', () => {
  const changes = [started('a', 0), started('b', 20), answered('b', 0, 21), answered('b', 1, 22)];
  const now = 22 * MINUTE_MS;
  expect(idsOf(waitingSessions(after(...changes), now))).toBe('a');
  expect(sessionToShow(after(...changes), 'b', now).results).toHaveLength(2);
  expect(idsOf(after(...changes, started('c', 31)))).toBe('c');
});

test('a session remembers the levels that it began from, its cards’ and the curriculum’s', () => {
  const risen = { cards: NO_HISTORY.cards.map(() => ({ ...UNSEEN, level: 'familiar' })), level: 2 };
  const [session] = openAfter(after(started('a', 0), answered('a', 0, 1)), answered('a', 1, 20), risen);
  expect([session.levelBefore, summarise(session, risen.cards).levelMoves]).toEqual([
    1,
    [{ cardId: C, from: 'new', to: 'familiar' }],
  ]);
});

test('the hardest cards are the missed, then the retried, then the slowest', () => {
  const right = answered('a', 0, 1).result;
  const results = [
    { ...right, cardId: 'm7-root:0' },
    { ...right, cardId: 'm7-root:1', msToAnswer: 4000 },
    { ...right, cardId: 'm7-root:2', attempts: 2 },
    { ...right, cardId: 'm7-root:0', outcome: 'skipped' },
    { ...right, cardId: 'm7-root:3' },
  ];
  const [session] = after(started('a', 0));
  expect(summarise({ ...session, results }, NO_HISTORY.cards).hardestCardIds).toEqual(
    [0, 2, 1, 3].map((key) => `m7-root:${key}`),
  );
});

test('a card that was left on the stand overnight counts as 30 seconds in the summary', () => {
  const answer = answered('a', 0, 1);
  const [session] = after(started('a', 0), {
    ...answer,
    result: { ...answer.result, msToAnswer: 43_200_000 },
  });
  expect(summarise(session, NO_HISTORY.cards).typicalMs).toBe(30_000);
});
