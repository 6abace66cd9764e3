import { notes } from '../../../../test/notes';
import { CARDS } from '@/core/music/catalogue/cards';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { midiOf } from '@/core/music/theory/notes';
import { ASK_MODES } from '../session/askModes';
import { subjectOf } from '../subject';
import { faceOf } from './cardFace';
import { comparison } from './cardFeedback';

const ASKED = { phase: 'asking', hints: 0, wrongAttempts: 0 };
const missed = (played) => ({ ...ASKED, wrongAttempts: 1, lastAttempt: { notes: played, isRight: false } });
const stavesOf = (bar) => bar.notes.map(({ staff }) => staff[0]).join('');

test.each(ASK_MODES)('asked by %s, a card shows no finger, even with hints', (ask) => {
  const face = faceOf(subjectOf('so-what-m11:2'), ask, { ...ASKED, hints: 2 });
  expect([face.fingers, face.marks.fingers]).toEqual([[], undefined]);
  expect(face.hands.join('')).toBe(ask === 'stack' ? 'LLRRR' : '');
});

test('a miss brings the fingers, in the octave that was played', () => {
  const { fingers, marks } = faceOf(subjectOf('rootless-m9-a:2'), 'name', missed(notes('F4 Ab4 C5 E5')));
  expect(fingers.map(({ hand, finger }) => hand + finger)).toEqual(['L5', 'L3', 'L2', 'L1']);
  expect(marks.fingers.map(({ midi }) => midi)).toEqual(notes('F4 A4 C5 E5'));
});

test('every card is drawn as its staffLayout says', () => {
  for (const { id, staffLayout } of CARDS) {
    const [target] = comparison(subjectOf(id), undefined, true);
    const on = (staff) => target.notes.filter((note) => note.staff === staff).map(({ name }) => midiOf(name));
    expect({ treble: on('treble'), bass: on('bass') }).toEqual(staffLayout);
  }
});

test.each([
  ['barron-m11:0', 'C3 G3 Db4 Eb4 Bb4 F5', 'bbbttt', 'bbbttt'],
  ['rootless-m9-a:2', 'F3 A3 C4 F4', 'bbbb', 'bbbb'],
  ['rootless-m9-a:2', 'F4 Ab4 C5 E5', 'bbbb', 'tttt'],
  ['major-triad-root:7', 'G3 Bb3 D4', 'ttt', 'ttt'],
])('%s beside %s is on the staves %s and %s', (id, played, ...staves) => {
  const bars = comparison(subjectOf(id), { notes: notes(played), isRight: false }, true);
  expect(bars.map(stavesOf)).toEqual(staves);
});

test('a left hand too high for the bass staff is written on the treble, and says whose it is', () => {
  const bars = comparison(subjectOf('rootless-m9-a:9'), undefined, true);
  expect([stavesOf(bars[0]), engraveGrandStaff(bars).bars[0].caption]).toEqual(['tttt', 'Target L.H.']);
});

test('the reach moves a note to the other hand, and its staff with it', () => {
  const staves = (reach) => stavesOf(comparison(subjectOf('dom7-shell-7-3:0', reach), undefined, true)[0]);
  expect(['ninth', 'tenth'].map(staves)).toEqual(['bbt', 'bbb']);
});
