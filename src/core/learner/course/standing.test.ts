import { CARD_IDS } from '@/core/music/catalogue/templates';
import { KEY_NAMES } from '@/core/music/theory/notes';
import { NO_HISTORY } from '../progress/history';
import { UNSEEN } from '../progress/mastery';
import { firstMemory } from '../schedule/memory';
import { fluencyIn } from './fluency';
import { overviewOf } from './overview';
import { nextStages } from './standing';
import { STAGES, unitById, UNITS } from './units';

const knowing = (pattern) =>
  CARD_IDS.map((id) => (pattern.test(id) ? { ...UNSEEN, level: 'familiar' } : UNSEEN));
const SEVENTHS = knowing(/^(m7|dom7|maj7)-root:/);
const road = ({ passed = [], cards = NO_HISTORY.cards, startUnitId }) =>
  nextStages({ passed: new Set(passed), cards, startUnitId });
const ids = (stages) => stages.map(({ id }) => id);

test('from any unit, the road starts there and takes every stage once', () => {
  for (const { id, stages } of UNITS) {
    const taken = road({ startUnitId: id });
    expect(taken[0]).toBe(stages[0]);
    expect(ids(taken).sort()).toEqual(ids(STAGES).sort());
  }
});

test('nothing is filled in before the rootless ii-V-I is in twelve keys, and then filling in begins', () => {
  const taken = road({});
  const goal = taken.findLastIndex(({ unitId }) => unitId === 'rootless-a');
  expect([goal + 1, taken.slice(0, goal).every(({ isMain }) => isMain)]).toEqual([23, true]);
  expect(taken[goal + 3].name).toBe('Major triads on G, D and A');
});

test('a pianist who starts at rootless voicings is still taught guide tones, but not triads until last', () => {
  const units = road({ startUnitId: 'rootless-a' }).map(({ unitId }) => unitId);
  expect(units.indexOf('guide-tones')).toBe(8);
  expect(units.indexOf('major-triads')).toBeGreaterThan(units.lastIndexOf('a-standard'));
});

describe('an earlier history', () => {
  test.each([
    [/^$/, 'major-triads'],
    [/^(m7|dom7|maj7)-root:[05]$/, 'major-triads'],
    [/-triad-root:/, 'dominant-sevenths'],
    [/^(m7|dom7|maj7)-root:/, 'rootless-a'],
    [/^rootless/, 'rootless-both'],
    [/./, 'drop-2'],
  ])('that knows %s starts at %s', (pattern, unitId) => {
    expect(road({ cards: knowing(pattern) })[0].unitId).toBe(unitId);
  });

  test('gives way to a choice, unless this version lacks that unit', () => {
    expect(road({ cards: SEVENTHS, startUnitId: 'blues' })[0].unitId).toBe('blues');
    expect(road({ cards: SEVENTHS, startUnitId: 'stride' })[0].unitId).toBe('rootless-a');
  });

  test('does not move a pianist who has set out', () => {
    expect(road({ cards: SEVENTHS, passed: [STAGES[0].id] })[0].id).toBe('three-chords');
    expect(road({ cards: knowing(/./), passed: ['rootless-251-a.c'] })[0].id).toBe('rootless-251-a.f-bb');
  });
});

test('trying a later stage leaves the road where it was', () => {
  expect(road({ passed: ['drop2-251.c'] })[0]).toBe(STAGES[0]);
});

test('a unit is done when its main stages are, and the next is then current', () => {
  const course = { passed: [STAGES[0].id, 'three-chords'] };
  const { progressIn } = overviewOf({ ...NO_HISTORY, schedule: { ...NO_HISTORY.schedule, course } });
  expect(UNITS.slice(0, 2).map(progressIn)).toMatchObject([
    { isDone: true, isCurrent: false, next: { name: 'Major triads on G, D and A' } },
    { isDone: false, isCurrent: true, next: { name: 'Minor triads on C, F and B♭' } },
  ]);
});

test('a placed pianist is never taken back to a unit that is only being filled in', () => {
  const stages = road({ startUnitId: 'rootless-a' });
  const lastMain = stages.indexOf(STAGES.findLast(({ isMain }) => isMain));
  const places = stages.slice(0, lastMain).map((_, count) => {
    const course = { passed: ids(stages.slice(0, count)), chosen: { unitId: 'rootless-a' } };
    return UNITS.indexOf(
      overviewOf({ ...NO_HISTORY, schedule: { ...NO_HISTORY.schedule, course } }).currentUnit,
    );
  });
  expect(places).toEqual([...places].sort((a, b) => a - b));
});

test('a key is fluent only when all that the unit teaches in it is', () => {
  const fluent = { ...firstMemory(0), isFluent: true };
  const items = new Map([
    ['maj7-root:0', fluent],
    ['m7-root:0', fluent],
    ['maj7-root:5', fluent],
  ]);
  const keys = fluencyIn(unitById('major-and-minor-sevenths'), { ...NO_HISTORY.schedule, items });
  expect(keys.slice(0, 3).map(({ key, fluency }) => `${KEY_NAMES[key]} ${fluency}`)).toEqual([
    'C fluent',
    'F learning',
    'Bb unmet',
  ]);
});

test('every unit that teaches shapes reaches all twelve keys', () => {
  const without = UNITS.filter((unit) => fluencyIn(unit, NO_HISTORY.schedule).length !== 12);
  expect(ids(without)).toEqual([
    'charleston',
    'off-the-beat',
    'bossa-and-waltz',
    'a-standard',
    'behind-a-melody',
    'melody-on-top',
  ]);
});
