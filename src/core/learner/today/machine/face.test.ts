import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';

import { lessonStory, progression } from '../../../../../test/lessonStory';
import { subjectsOf } from '../../course/progressions';
import { STAGES } from '../../course/units';
import { lessonFace } from './face';

test('the staff of every progression in the course stays still as its chords are written', () => {
  for (const id of new Set(STAGES.flatMap(({ progressionIds }) => progressionIds))) {
    const chords = subjectsOf(id);
    const story = lessonStory([progression(id, 'name')]);
    const widths = chords.map((chord) => {
      const { bars } = lessonFace(chords, chord, 'name', story.round());
      story.answer();
      return engraveGrandStaff(bars).frame.right;
    });
    expect([id, new Set(widths).size]).toEqual([id, 1]);
  }
});
