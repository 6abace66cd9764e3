import { seededRandom } from '@/core/basics/random';
import { exerciseOf, subjectOf } from '@/core/practice/subject';
import { fitOf } from '@/core/practice/topNote/fit';
import { questionWithId } from '@/core/practice/topNote/question';
import { progressionId, subjectsOf } from '../course/progressions';
import { TOP_LINES } from '../course/progressionTable';
import { firstMemory } from '../schedule/memory';
import { NO_SCHEDULE } from '../schedule/schedule';
import { ALL_KEYS } from './drill';
import { readSessionLink } from './readLink';
import { TOP_NOTE_DRILLS } from './topNoteDrills';
import { drillToTake, groupsIn, inEveryKey, topNoteCards } from './topNotes';

const scheduleWith = (ids, memory) => ({
  ...NO_SCHEDULE,
  items: new Map(ids.map((id) => [id, { ...firstMemory(0), ...memory }])),
});

test.each([
  ['chordTones', ['chordTone']],
  ['tensions', ['tension']],
  ['alterations', ['alteration', 'tension']],
])('%s asks only such notes', (drill, fits) => {
  const found = groupsIn(drill).map(([id]) => fitOf(questionWithId(id)));
  expect(new Set(found)).toEqual(new Set(fits));
});

test.each(TOP_NOTE_DRILLS)('a session of %s has 15 questions, and can be sent as a link', (drill) => {
  const { cardIds } = topNoteCards(drill, NO_SCHEDULE, 0, seededRandom(1));
  expect(cardIds).toHaveLength(15);
  expect(readSessionLink(cardIds.join(','), 'name').source.cardIds).toEqual(cardIds);
});

test('lines come in every key, and are written without a leap', () => {
  const lines = groupsIn('lines').map((ids) => ids.map((id) => subjectOf(id)));
  expect(new Set(lines.map((line) => line[2].chord.root)).size).toBe(12);
  const steps = lines.flatMap(([two, five, one]) =>
    [two, one].map(({ notes }) => notes.at(-1) - five.notes.at(-1)),
  );
  expect(Math.max(...steps.map(Math.abs))).toBeLessThanOrEqual(2);
});

test('what a lesson shows under a line passes its own judge', () => {
  const ids = Object.keys(TOP_LINES).flatMap((kind) => ALL_KEYS.map((key) => progressionId(kind, key)));
  const refused = ids
    .flatMap((id) => subjectsOf(id))
    .filter((chord) => !exerciseOf(chord).judge.accepts(chord.notes));
  expect(refused).toEqual([]);
});

test('a missed question is drawn more often than an unmet one', () => {
  const schedule = scheduleWith(['top:f7:d'], { wasMissed: true });
  const drawn = Array.from(
    { length: 100 },
    (_, seed) => topNoteCards('tensions', schedule, 1, seededRandom(seed)).cardIds,
  );
  const timesAsked = (id) => drawn.filter((ids) => ids.includes(id)).length;
  expect(timesAsked('top:f7:d')).toBeGreaterThan(2 * timesAsked('top:f7:g'));
});

test('tensions are suggested once chord tones are known', () => {
  expect(drillToTake(NO_SCHEDULE)).toBe('chordTones');
  expect(drillToTake(scheduleWith(groupsIn('chordTones').flat(), { isRecalled: true }))).toBe('tensions');
});

test('one question goes round the circle of fourths', () => {
  expect(inEveryKey(questionWithId('top:f7:d')).slice(0, 3)).toEqual(['top:f7:d', 'top:bb7:g', 'top:eb7:c']);
});
