import fc from 'fast-check';

import { addDays, DAY_MS } from '@/core/basics/localDate';
import { CARD_IDS } from '@/core/music/catalogue/templates';
import { logEvent } from '@/storage/schema/events';
import { resetOf } from '../log/resets';
import { union } from '../log/entry';
import { bringingBack } from '../log/cleared';
import { balanceOf } from '../progress/balance';
import { progressOf } from '../progress/cardTable';
import { streakOn } from '../progress/days';
import { NO_HISTORY } from '../progress/history';
import { historyFrom } from '../progress/tally';
import { userDataOf } from '../userData';
import { answer, DAY_ONE, entriesOf, historyOf, resultOf, runOf } from '../../../../test/practiceStory';
import { fluentMs, gradeOf } from './grade';
import { dayOf, isDue } from './memory';
import { isFluent } from './schedule';
import { weakBarsIn } from './weakBars';

const CARD = 'major-triad-root:0';
const copied = { type: 'itemCopied', itemId: CARD };
const missed = answer(CARD, { outcome: 'revealed', attempts: 3 });
const memoryAfter = (...story) => historyOf(story).schedule.items.get(CARD);

function dueOn(memory) {
  let day = memory.day;
  while (!isDue(memory, day)) day += 1;
  return day - dayOf(DAY_ONE);
}

test.each([
  [{ msToAnswer: 1400 }, {}, 'instant'],
  [{ msToAnswer: 3000 }, {}, 'fluent'],
  [{ msToAnswer: 3100 }, {}, 'slow'],
  [{ msToAnswer: 4400 }, { playedOn: 'screen' }, 'fluent'],
  [{ msToAnswer: 3500 }, { playedOn: 'microphone' }, 'fluent'],
  [{ msToAnswer: 900 }, { ask: 'stack' }, 'helped'],
  [{ msToAnswer: 900 }, { ask: undefined }, 'helped'],
  [{ msToAnswer: 900, hinted: true }, {}, 'missed'],
  [{ msToAnswer: 4000, attempts: 2 }, {}, 'slip'],
  [{ msToAnswer: 9000, attempts: 2 }, {}, 'missed'],
  [{ outcome: 'skipped', attempts: 0 }, {}, 'missed'],
])('%j asked as %j is %s', (result, asking, grade) => {
  expect(gradeOf(resultOf(CARD, result), { ask: 'name', playedOn: 'midi', ...asking })).toBe(grade);
});

test('a chord that the microphone let pass costs no fluency, mastery or accuracy, and earns none', () => {
  const unproven = [3, answer(CARD, { isUnproven: true }, { playedOn: 'microphone' })];
  const known = [[0, answer(CARD)]];
  const [before, after] = [historyOf(known), historyOf([...known, unproven])];
  expect(after.schedule.items.get(CARD)).toMatchObject({ wasMissed: false, isFluent: true });
  expect(progressOf(after.cards, CARD)).toEqual(progressOf(before.cards, CARD));
  expect(after.days.at(-1)).toMatchObject({ attempts: 0, correct: 0 });
  expect(memoryAfter(unproven)).toMatchObject({ isRecalled: false, isFluent: false });
  expect(dueOn(memoryAfter(...known, unproven))).toBeLessThan(
    dueOn(memoryAfter(...known, [3, answer(CARD)])),
  );
});

test('a voicing of six notes is allowed longer than one of four, though neither is a card', () => {
  expect(fluentMs('fm9:b:51lb7-55l9-56lb3-60l5')).toBe(3000);
  expect(fluentMs('fm9:b:41l1-51lb7-55r9-56rb3-60r5-63rb7')).toBe(3800);
});

test('a shape that was only copied is shown and due tomorrow, and is no answer', () => {
  const history = historyOf([[0, copied]]);
  expect(progressOf(history.cards, CARD).attempts).toBe(0);
  expect(history.schedule.items.get(CARD)).toMatchObject({ isShown: true, isFluent: false });
  expect(dueOn(history.schedule.items.get(CARD))).toBe(1);
});

test('a whole history: gaps grow while it is known, a miss brings it back next day, and they grow again', () => {
  const story = [[0, copied], ...Array(5).fill([0, answer(CARD)])];
  const days = [answer(CARD), answer(CARD), answer(CARD), missed, answer(CARD), answer(CARD)].map((event) => {
    story.push([dueOn(memoryAfter(...story)), event]);
    return story.at(-1)[0];
  });
  const gaps = days.map((day, at) => day - (days[at - 1] ?? 0));
  expect([gaps[0], gaps[4]]).toEqual([1, 1]);
  expect(gaps.slice(0, 4)).toEqual([...new Set(gaps.slice(0, 4))].sort((a, b) => a - b));
  expect(gaps[5]).toBeGreaterThan(1);
  expect(gaps[5]).toBeLessThan(gaps[3]);
});

test('fluency is the last word of the name alone: the stack neither gives nor takes it, and a miss takes it', () => {
  const fluentAfter = (...events) => isFluent(historyOf(events.map((event) => [0, event])).schedule, CARD);
  const withStack = answer(CARD, {}, { ask: 'stack' });
  expect(fluentAfter(withStack)).toBe(false);
  expect(fluentAfter(answer(CARD), withStack)).toBe(true);
  expect(fluentAfter(answer(CARD), answer(CARD, { msToAnswer: 5000 }))).toBe(false);
  expect(fluentAfter(answer(CARD), missed)).toBe(false);
});

test('an answer just after a copy earns less than one from memory', () => {
  const before = [[0, answer(CARD)]];
  expect(dueOn(memoryAfter(...before, [3, copied], [3, answer(CARD)]))).toBeLessThan(
    dueOn(memoryAfter(...before, [3, answer(CARD)])),
  );
});

test('days are the pianist’s own: midnight in London is nothing in Sydney', () => {
  const at = Date.parse(DAY_ONE);
  const stabilityOf = (...moments) =>
    userDataOf(
      entriesOf(moments.map(([day]) => [day, answer(CARD)])).map((entry, index) => ({
        ...entry,
        at: moments[index][1],
      })),
    ).history.schedule.items.get(CARD).stability;
  const once = stabilityOf([0, at]);
  expect(stabilityOf([0, at - 60_000], [0, at + 60_000])).toBe(once);
  expect(stabilityOf([0, at + 13 * 3_600_000], [1, at + 14 * 3_600_000])).toBeGreaterThan(once);
});

test('after a flight west nothing falls due early, and after a clock that ran ahead nothing is put off', () => {
  expect(isDue(memoryAfter([1, answer(CARD)]), dayOf(DAY_ONE))).toBe(false);
  expect(isDue(memoryAfter([400, answer(CARD)]), dayOf(DAY_ONE))).toBe(true);
  expect(dueOn(memoryAfter([400, answer(CARD)], [0, answer(CARD)]))).toBeLessThan(20);
});

test('a bar is scheduled from its first slip, is due next day though mended at once, and leaves when healed', () => {
  const barsAfter = (story) => weakBarsIn(historyOf(story).schedule.bars);
  const story = [
    [0, runOf('jazz-blues', [0, 1], [5])],
    [0, runOf('jazz-blues', [5], [])],
  ];
  expect(barsAfter(story).map(({ tuneId, bar, memory }) => [tuneId, bar, dueOn(memory)])).toEqual([
    ['jazz-blues', 5, 1],
  ]);
  while (barsAfter(story).length > 0 && story.length < 12)
    story.push([dueOn(barsAfter(story)[0].memory), runOf('jazz-blues', [5], [])]);
  expect(barsAfter(story)).toEqual([]);
  expect(barsAfter([[0, runOf('jazz-blues', [], [...Array(2000).keys()])]])).toHaveLength(200);
});

test('totals from before the schedule are scheduled by their level', () => {
  const row = (level, correct, missedLast) => [
    level,
    0,
    5,
    correct,
    Date.parse(DAY_ONE) + DAY_MS / 2,
    missedLast,
    2000,
    [],
  ];
  const balance = { cards: { a: row(2, 5, 0), b: row(1, 3, 0), c: row(0, 0, 1) }, days: [], level: 1 };
  const { items } = historyOf([[0, { type: 'balanceCarried', balance }]]).schedule;
  expect([...items.values()].map((memory) => [dueOn(memory), memory.isShown])).toEqual([
    [10, true],
    [3, true],
    [1, false],
  ]);
});

const ids = fc.constantFrom(CARD, 'major-triad-root:5', 'fm9:b:51lb7-55l9-56lb3-60l5');
const results = fc.record({
  attempts: fc.integer({ min: 1, max: 3 }),
  outcome: fc.constantFrom('correct', 'correct', 'revealed'),
  hinted: fc.boolean(),
  msToAnswer: fc.nat(40_000),
});
const bars = fc.uniqueArray(fc.nat(3));
const events = fc.oneof(
  {
    weight: 5,
    arbitrary: fc
      .tuple(ids, results, fc.record({ ask: fc.constantFrom('name', 'stack') }))
      .map((parts) => answer(...parts)),
  },
  ids.map((itemId) => ({ type: 'itemCopied', itemId })),
  results.map((result) => ({
    type: 'progressionPlayed',
    itemId: 'p@0',
    results: [resultOf(CARD, result)],
    ask: 'name',
  })),
  fc.constantFrom('a', 'b').map((stageId) => ({ type: 'stagePassed', stageId })),
  fc.constantFrom('a', 'b').map((unitId) => ({ type: 'unitChosen', unitId })),
  fc.constant({ type: 'lessonFinished', lessonId: 'l' }),
  fc.tuple(bars, bars).map(([right, slipped]) => runOf('jazz-blues', right, slipped)),
);
/** Its days go back as well as forward. */
const stories = fc.array(fc.tuple(fc.nat(12), events), { minLength: 1, maxLength: 30, size: 'max' });

test('whatever came before, what goes wrong is due on the next day', () => {
  fc.assert(
    fc.property(stories, fc.nat(12), fc.nat(3), (story, day, mends) => {
      const memory = memoryAfter(...story, [day, missed], ...Array(mends).fill([day, answer(CARD)]));
      expect(dueOn(memory)).toBe(day + 1);
    }),
  );
});

test('the schedule survives the cache and a balance, which the schema accepts with every event', () => {
  fc.assert(
    fc.property(stories, (story) => {
      const history = historyOf(story);
      const balance = JSON.parse(JSON.stringify(balanceOf(history)));
      const carried = logEvent({ type: 'balanceCarried', balance });
      for (const [, event] of story) logEvent(event);
      expect(historyFrom(balance).schedule).toEqual(history.schedule);
      expect(historyOf([[0, carried]]).schedule).toEqual(history.schedule);
      expect(historyOf([...story, [0, carried]]).schedule).toEqual(history.schedule);
    }),
  );
});

test('two devices agree whichever log comes first, and a reset clears it all until it is brought back', () => {
  fc.assert(
    fc.property(stories, stories, (one, other) => {
      const [phone, tablet] = [entriesOf(one, 'phone'), entriesOf(other, 'tablet')];
      const log = union(phone, tablet);
      const { schedule } = userDataOf(log).history;
      expect(userDataOf(union(tablet, phone, tablet)).history.schedule).toEqual(schedule);

      const after = (entries, event) => [
        ...entries,
        { ...entries.at(-1), id: `${entries.length}`, order: 1e6 + entries.length, event },
      ];
      const reset = after(log, resetOf(log));
      expect(userDataOf(reset).history.schedule).toEqual(NO_HISTORY.schedule);
      const [back] = bringingBack(reset, { resetId: reset.at(-1).id, presets: [] });
      expect(userDataOf(after(reset, back)).history.schedule).toEqual(schedule);
    }),
  );
});

test('a lesson counts for the streak', () => {
  const lessons = [0, 1].map((day) => [day, { type: 'lessonFinished', lessonId: `${day}` }]);
  expect(streakOn(historyOf(lessons).days, addDays(DAY_ONE, 1))).toBe(2);
});

test('gaps stretch for a pianist who is always right and shrink for one who is not, but a holiday proves nothing', () => {
  const cards = CARD_IDS.slice(0, 30);
  const stretchAfter = (day, result) =>
    historyOf([...cards.map((id) => [0, answer(id)]), ...cards.map((id) => [day, answer(id, result)])])
      .schedule.stretch;
  expect(stretchAfter(3, {})).toBeGreaterThan(1.1);
  expect(stretchAfter(2, { hinted: true })).toBeLessThan(0.8);
  expect(stretchAfter(21, { hinted: true })).toBe(1);
});
