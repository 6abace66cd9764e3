import fc from 'fast-check';

import { addDays } from '@/core/basics/localDate';
import { CARD_IDS } from '@/core/music/catalogue/templates';
import { answer, DAY_ONE, historyOf, resultOf, runOf, versionOf } from '../../../../test/practiceStory';
import { itemsOf } from '../course/activities';
import { STAGES, UNITS } from '../course/units';
import { NO_HISTORY } from '../progress/history';
import { withPractice } from '../progress/tally';
import { knownTuneOf, standingOf } from '../repertoire/standing';
import { dayOf, isDue } from '../schedule/memory';
import { INPUT_MODES } from '../settings';
import { LESSON_MINUTES } from './activity';
import { planLesson } from './plan';
import { isPlaying, itemOf, itemsIn, secondsOf, subjectsIn } from './planning/activities';
import { outlineOf } from './planOutline';

const MISSED = { outcome: 'revealed', attempts: 3, msToAnswer: 9000 };
const learnerOf = (history, setLists = []) => ({ history, setLists, setups: {}, library: new Map() });
const occasionOf = (day, more = {}) => ({
  today: addDays(DAY_ONE, day),
  minutes: 10,
  input: 'midi',
  seed: 1,
  ...more,
});
const planOn = (day, history, { setLists, ...more } = {}) =>
  planLesson(learnerOf(history, setLists), occasionOf(day, more));
const withReason = (plan, wanted) => plan.filter(({ reason }) => reason === wanted);
const tunesIn = (plan) => plan.filter(({ kind }) => kind === 'tune');
const after = (history, day, events) =>
  withPractice(
    history,
    events.map((event) => ({ event, at: day + 1, date: addDays(DAY_ONE, day) })),
  );

function eventsOf(activity, result, playedOn) {
  const passing = activity.completes ? [{ type: 'stagePassed', stageId: activity.completes.stageId }] : [];
  if (activity.kind === 'tune') return [runOf(activity.tuneId, [], []), ...passing];
  if (!isPlaying(activity)) return passing;
  if (activity.help === 'shown')
    return [...itemsIn([activity]).map((itemId) => ({ type: 'itemCopied', itemId })), ...passing];
  const asking = { ask: activity.help, playedOn };
  const results = subjectsIn(activity).map((id) => resultOf(id, result));
  const whole = { type: 'progressionPlayed', itemId: activity.itemId, results, ...asking };
  return [
    ...results.map((each) => answer(each.cardId, each, asking)),
    ...(activity.itemId ? [whole] : []),
    ...passing,
  ];
}

const played = (history, day, plan, result = {}, input = 'midi') =>
  after(
    history,
    day,
    plan.flatMap((activity) => eventsOf(activity, result, input)),
  );

function afterLessons(days, history = NO_HISTORY) {
  for (let day = 0; day < days; day += 1) history = played(history, day, planOn(day, history));
  return history;
}

function askedUnseen(plan, { schedule }) {
  const shown = new Set([...schedule.items].filter(([, { isShown }]) => isShown).map(([id]) => id));
  return plan.filter(isPlaying).flatMap((activity) => {
    if (activity.help === 'shown') subjectsIn(activity).forEach((id) => shown.add(id));
    return subjectsIn(activity).filter((id) => !shown.has(id));
  });
}

const TWO_WEEKS = afterLessons(14);

test.each(LESSON_MINUTES)(
  'day one fills %i minutes with new things, passes a stage and has a tune',
  (minutes) => {
    const plan = planOn(0, NO_HISTORY, { minutes });
    expect(plan[0]).toMatchObject({ kind: 'reading', stageId: STAGES[0].id });
    expect(plan.find(({ completes }) => completes).completes.stageId).toBe(STAGES[0].id);
    expect(tunesIn(plan)).not.toEqual([]);
    expect(secondsOf(plan)).toBeGreaterThan(0.75 * 60 * minutes);
  },
);

test('day two asks all of day one again, and then goes on', () => {
  const first = planOn(0, NO_HISTORY, { minutes: 5 });
  const second = planOn(1, played(NO_HISTORY, 0, first), { minutes: 5 });
  expect(itemsIn(second)).toEqual(expect.arrayContaining(itemsIn(first)));
  expect(withReason(second, 'new')).not.toEqual([]);
});

test('a card that was only ever missed in Start is shown, and asked a little later', () => {
  const cards = CARD_IDS.slice(-3);
  const plan = planOn(1, historyOf(cards.map((id) => [0, answer(id, MISSED, { ask: 'stack' })])));
  expect(plan.slice(0, 6).map(({ help }) => help)).toEqual([
    ...Array(3).fill('shown'),
    ...Array(3).fill('stack'),
  ]);
  expect(plan.slice(3, 6).map(itemOf).sort()).toEqual([...cards].sort());
});

test('after three weeks away the lesson is its usual length, and what was missed comes first', () => {
  const [card] = itemsOf(STAGES[0]);
  const history = after(TWO_WEEKS, 14, [answer(card, MISSED)]);
  const plan = planOn(35, history);
  const { items, stretch } = history.schedule;
  const due = [...items.values()].filter((memory) => isDue(memory, dayOf(addDays(DAY_ONE, 35)), stretch));
  expect(due.length).toBeGreaterThan(50);
  expect(secondsOf(plan)).toBeGreaterThan(540);
  expect(secondsOf(plan)).toBeLessThanOrEqual(600);
  expect(itemsIn(plan.slice(0, 5))).toContain(card);
  expect(tunesIn(plan)).not.toEqual([]);
});

test.each([1, 30])(
  '600 stray cards, missed %i days ago, leave room for the course and its reviews',
  (daysAgo) => {
    const begun = afterLessons(1);
    const strays = CARD_IDS.slice(-600).map((id) => answer(id, { ...MISSED, msToAnswer: 3000 }));
    const plan = planOn(daysAgo, after(begun, 0, strays));
    expect(plan.some(({ completes }) => completes)).toBe(true);
    expect(itemsIn(plan)).toEqual(expect.arrayContaining(itemsOf(STAGES[0])));
  },
);

test('a second lesson on one day goes on, and does not review what the first got right', () => {
  const first = planOn(14, TWO_WEEKS);
  const history = played(TWO_WEEKS, 14, first);
  const second = planOn(14, history);
  const stagesOf = (plan) => plan.flatMap(({ completes }) => completes?.stageId ?? []);
  expect(stagesOf(second).filter((id) => !stagesOf(first).includes(id))).not.toEqual([]);
  expect(secondsOf(withReason(second, 'new'))).toBeGreaterThan(secondsOf(withReason(second, 'due')));
});

test('a pianist who has finished the course reviews, and learns a tune by heart', () => {
  const passing = STAGES.map(({ id }) => ({ type: 'stagePassed', stageId: id }));
  const plan = planOn(14, after(TWO_WEEKS, 13, passing));
  expect(withReason(plan, 'new')).toEqual([]);
  expect(plan.at(-1)).toMatchObject({ kind: 'tune', pace: 'byHeart' });
  expect(secondsOf(plan)).toBeGreaterThan(540);
});

test('a slow pianist with five minutes on the screen gets through every stage, and never overruns', () => {
  const occasion = { minutes: 5, input: 'screen' };
  let history = NO_HISTORY;
  for (let day = 0; history.schedule.course.passed.length < STAGES.length; day += 1) {
    expect(day).toBeLessThan(4 * STAGES.length);
    const plan = planOn(day, history, occasion);
    expect(secondsOf(plan)).toBeLessThanOrEqual(300);
    history = played(history, day, plan, { msToAnswer: 9000 }, 'screen');
  }
});

test('a weak bar returns next day with the way in and out, in the voicings that the course taught', () => {
  const { id: stageId, tune } = STAGES.find((stage) => stage.tune);
  const history = historyOf([
    [0, { type: 'stagePassed', stageId }],
    [0, runOf(tune.id, [], [2])],
  ]);
  const weakOn = (day) => withReason(tunesIn(planOn(day, history)), 'due');
  expect(weakOn(0)).toEqual([]);
  expect(weakOn(1)).toMatchObject([
    { tuneId: tune.id, pace: 'step', setup: { loop: { first: 1, last: 3 } } },
  ]);
  expect(weakOn(1)[0].setup.pins.length).toBeGreaterThan(0);
});

test('shapes that are fluent already are asked by name in their stage, and not copied again', () => {
  const plan = planOn(0, historyOf(itemsOf(STAGES[0]).map((id) => [0, answer(id)])));
  const stage = plan.slice(0, plan.findIndex(({ completes }) => completes) + 1);
  expect([...new Set(stage.map(({ kind, help }) => help ?? kind))]).toEqual(['reading', 'name']);
});

test('a tune that was being learnt is gone on with, until it has been left for a month', () => {
  const gain = { ...versionOf('avalon'), passed: [], lapsed: [], progress: 0.2 };
  const history = historyOf([[0, { type: 'tuneLearned', gain }]]);
  const tuneOn = (day) => planOn(day, history, { minutes: 5, input: 'screen' }).at(-1).tuneId;
  expect(tuneOn(21)).toBe('avalon');
  expect(tuneOn(40)).not.toBe('avalon');
});

test('ids from a later version, and tunes that are gone, are passed over', () => {
  const gone = runOf('avalon', [], [3]);
  const events = [
    answer('future-card:3', MISSED),
    { type: 'stagePassed', stageId: 'future' },
    { ...gone, run: { ...gone.run, tuneId: 'gone' } },
  ];
  expect(withReason(planOn(1, after(NO_HISTORY, 0, events)), 'due')).toEqual([]);
});

describe('a set list with a date', () => {
  const SET = ['avalon', 'mack-the-knife', 'honeysuckle-rose', 'body-and-soul'];
  const listOn = (day) => [
    {
      id: 'gig',
      name: 'Gig',
      date: addDays(DAY_ONE, day),
      tunes: ['gone', ...SET].map((id) => ({ id, title: id })),
    },
  ];
  const byHeartIn = (plan) => tunesIn(plan).filter(({ pace }) => pace === 'byHeart');

  /** Ten minutes learn a tune, and any go brushes one up. */
  function practisedUntil(gigDay) {
    let history = NO_HISTORY;
    for (let day = 0; day <= gigDay; day += 1) {
      const goes = byHeartIn(planOn(day, history, { setLists: listOn(gigDay) })).map(
        ({ tuneId, seconds }) => {
          const progress = Math.min(
            1,
            knownTuneOf(tuneId, history.tunes, new Map()).progress + seconds / 600,
          );
          const gain = {
            ...versionOf(tuneId),
            passed: [],
            lapsed: [],
            progress,
            ...(progress === 1 && { byHeart: true }),
          };
          return { type: 'tuneLearned', gain };
        },
      );
      history = after(history, day, goes);
    }
    return SET.map((id) => standingOf(knownTuneOf(id, history.tunes, new Map()), addDays(DAY_ONE, gigDay)));
  }

  test.each([14, 21, 60])('%i days ahead has every tune ready on the day', (gigDay) => {
    expect(practisedUntil(gigDay)).toEqual(SET.map(() => 'ready'));
  });

  test('that is too close has every tune begun', () => {
    expect(practisedUntil(2)).not.toContain('new');
  });

  test('takes more of the lesson as it nears, never more than half, and none once it is past', () => {
    const [far, near, past] = [90, 5, -1].map((day) =>
      secondsOf(byHeartIn(planOn(0, NO_HISTORY, { setLists: listOn(day) }))),
    );
    expect([far, near, past]).toEqual([120, 300, 0]);
  });

  test('is named in the outline, with its tune and the new thing', () => {
    expect(outlineOf(learnerOf(NO_HISTORY, listOn(30)), occasionOf(0))).toEqual({
      voicingsDue: 0,
      progressionsDue: 0,
      newThing: STAGES[0].name,
      furtherStages: expect.any(Number),
      tune: 'Avalon',
      setList: 'Gig',
    });
  });
});

test('the outline counts the stages that follow the first, which a longer lesson has more of', () => {
  const further = LESSON_MINUTES.map((minutes) => {
    const { furtherStages } = outlineOf(learnerOf(NO_HISTORY), occasionOf(0, { minutes }));
    const taught = new Set(
      planOn(0, NO_HISTORY, { minutes }).flatMap(({ completes }) => completes?.stageId ?? []),
    );
    expect(furtherStages).toBe(taught.size - 1);
    return furtherStages;
  });
  expect(further[2]).toBeGreaterThan(further[0]);
});

test('the outline names the tune that the new thing leads to', () => {
  expect(new Set(tunesIn(planOn(0, NO_HISTORY)).map(({ tuneId }) => tuneId)).size).toBeGreaterThan(1);
  expect(outlineOf(learnerOf(NO_HISTORY), occasionOf(0)).tune).toBe('Three chords');
});

test('through any weeks of practice, a plan fits, has a tune, and asks nothing before it is shown', () => {
  const results = fc.constantFrom({}, {}, { msToAnswer: 25_000 }, { hinted: true }, MISSED);
  const sitting = fc.record({
    daysOn: fc.constantFrom(1, 1, 1, 0, -1, 21),
    minutes: fc.constantFrom(...LESSON_MINUTES),
    input: fc.constantFrom(...INPUT_MODES),
    seed: fc.nat(),
    result: results,
    stepsTaken: fc.nat(80),
    unit: fc.option(fc.constantFrom(...UNITS), { freq: 2 }),
    strays: fc.array(fc.tuple(fc.constantFrom(...CARD_IDS), results)),
  });
  fc.assert(
    fc.property(fc.array(sitting, { minLength: 6, maxLength: 12 }), (sittings) => {
      let [history, day] = [NO_HISTORY, 0];
      for (const { daysOn, result, stepsTaken, unit, strays, ...occasion } of sittings) {
        const chosen = unit ? [{ type: 'unitChosen', unitId: unit.id }] : [];
        history = after(history, day, [...chosen, ...strays.map((stray) => answer(...stray))]);
        day += daysOn;
        const plan = planOn(day, history, occasion);
        expect(secondsOf(plan)).toBeLessThanOrEqual(60 * occasion.minutes);
        expect(tunesIn(plan)).not.toEqual([]);
        expect(askedUnseen(plan, history)).toEqual([]);
        expect(itemsIn(planOn(day, history, { ...occasion, seed: 0 })).sort()).toEqual(itemsIn(plan).sort());
        history = played(history, day, plan.slice(0, stepsTaken), result, occasion.input);
      }
    }),
    { numRuns: 40 },
  );
});
