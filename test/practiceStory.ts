import { addDays } from '@/core/basics/localDate';
import { userDataOf } from '@/core/learner/userData';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';

export const DAY_ONE = '2027-03-22';

export const resultOf = (cardId, result = {}) => ({
  cardId,
  attempts: 1,
  outcome: 'correct',
  hinted: false,
  msToAnswer: 2000,
  ...result,
});

/** Fluent, unless it is told otherwise. */
export const answer = (cardId, result = {}, asking = {}) => ({
  type: 'answered',
  sessionId: 'session',
  turn: 0,
  result: resultOf(cardId, result),
  isLast: false,
  ask: 'name',
  playedOn: 'midi',
  ...asking,
});

export const versionOf = (tuneId) => ({ tuneId, changesId: formOfTune(builtInTune(tuneId)).changesId });

export const runOf = (tuneId, right, slipped) => ({
  type: 'tunePlayed',
  run: {
    ...versionOf(tuneId),
    title: tuneId,
    key: 0,
    style: 'ab',
    chords: right.length + slipped.length,
    faults: [],
    bars: { right, slipped },
    isSession: false,
    setsTempo: false,
  },
});

/** A story is a list of `[days after day one, event]`, in the order in which they happened. */
export const entriesOf = (story, device = 'phone') =>
  story.map(([day, event], index) => {
    const date = addDays(DAY_ONE, day);
    return { id: `${device}-${index}`, device, at: Date.parse(date) + index, date, order: index + 1, event };
  });

export const historyOf = (story) => userDataOf(entriesOf(story)).history;
