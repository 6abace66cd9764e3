import { subjectsOf } from '@/core/learner/course/progressions';

import { lessonStory, progression, shape } from '../../../test/lessonStory';
import { endingNotes } from './endingWords';
import { voiceLeading } from './lessonWords';

test.each([
  ['rootless-251-a@0', 'Keep F, A and E. Move C to B.'],
  ['smooth-251@0', 'Keep D and F. Move A and C to G and B.'],
  // Keeping F and moving up to B♭ and D would be an inversion, and marked wrong.
  ['triads-145@5', 'Right hand: B♭ D F.'],
])('the way to the second chord of %s: %s', (itemId, words) => {
  const [first, second] = subjectsOf(itemId);
  expect(voiceLeading(first, second)).toBe(words);
});

test('the ending names each progression once, with its keys, and says what Home will say tomorrow', () => {
  const steps = [
    ...[0, 5].map((key) => shape(`dom7-root:${key}`)),
    ...[3, 8, 1].map((key) => progression(`rootless-251-a@${key}`, 'name')),
  ];
  const story = lessonStory(steps.map((step) => ({ ...step, reason: 'new' })));
  while (story.step()) story.answer();
  expect(endingNotes(story.lesson(), { newThing: 'Shells', reviews: 6 }, String)).toEqual([
    { label: 'You learned', words: 'C7 and F7.\nRootless ii-V-I (A form) in E♭, A♭ and D♭.' },
    { label: 'Tomorrow', words: 'Shells.\n6 to go over.' },
  ]);
});
