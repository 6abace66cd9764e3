import { activitiesOf } from '@/core/learner/course/activities';
import { subjectsOf } from '@/core/learner/course/progressions';
import { stageById } from '@/core/learner/course/units';

import { lessonStory, progression, shape } from '../../../test/lessonStory';
import { endingNotes } from './endingWords';
import { chordSpeltIn, voiceLeading } from './lessonWords';

test.each([
  ['rootless-251-a@0', 'Keep F, A and E. Move C to B.'],
  ['smooth-251@0', 'Keep D and F. Move A and C to G and B.'],
  // Keeping F and moving up to B♭ and D would be an inversion, and marked wrong.
  ['triads-145@5', 'Right hand: B♭ D F.'],
])('the way to the second chord of %s: %s', (itemId, words) => {
  const [first, second] = subjectsOf(itemId);
  expect(voiceLeading(first, second)).toBe(words);
});

test.each([
  ['Here G13 is F A B E, and Dm9 is F A C E.', 'G13'],
  ['Only one finger moves.', 'Dm9'],
])('the keys under "%s" show %s', (words, symbol) => {
  expect(chordSpeltIn([words], subjectsOf('rootless-251-a@0')).name.symbol).toBe(symbol);
});

test('the ending names each progression once, with its keys, and says what Home will say tomorrow', () => {
  const steps = [
    ...[0, 5].map((key) => shape(`dom7-root:${key}`)),
    ...[3, 8, 1].map((key) => progression(`rootless-251-a@${key}`, 'name')),
  ];
  const story = lessonStory(steps.map((step) => ({ ...step, reason: 'new' })));
  while (story.step()) story.answer();
  expect(
    endingNotes(
      story.lesson(),
      { newThing: 'Shells', furtherStages: 2, voicingsDue: 5, progressionsDue: 1 },
      String,
    ),
  ).toEqual([
    { label: 'You learned', words: 'C7 and F7.\nRootless ii-V-I (A form) in E♭, A♭ and D♭.' },
    { label: 'Tomorrow', words: 'Shells, then 2 more stages.\nReview: 5 voicings, 1 progression.' },
  ]);
});

test('two stages of one progression are told as one line', () => {
  const story = lessonStory(
    ['eb-ab-db', 'e-b-gb'].flatMap((keys) => activitiesOf(stageById(`rootless-251-a.${keys}`))),
  );
  while (story.step()) {
    if (story.step().kind === 'reading') story.send({ type: 'continued' });
    else story.answer();
  }
  const [learned] = endingNotes(
    story.lesson(),
    { furtherStages: 0, voicingsDue: 0, progressionsDue: 0 },
    String,
  );
  expect(learned.words).toBe('Rootless ii-V-I (A form) in E♭, A♭, D♭, G♭, B and E.');
});
