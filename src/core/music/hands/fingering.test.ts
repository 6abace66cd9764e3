import fc from 'fast-check';

import { notes } from '../../../../test/notes';
import { subjectOf } from '@/core/practice/subject';
import { formOf } from '@/core/tunes/form/formOf';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { CARDS } from '../catalogue/cards';
import { ascending, KEY_NAMES } from '../theory/notes';
import { VOICING_STYLES } from '../voicer/shapes';
import { fingered, fingeredOn, fingersFor } from './fingering';
import { REACHES } from './reach';
import { mustBeRolled } from './share';

test.each([
  ['R', 'C4 E4 G4', '135'],
  ['R', 'E4 G4 C5', '125'],
  ['R', 'G4 C5 E5', '135'],
  ['L', 'C3 E3 G3', '531'],
  ['L', 'E3 G3 C4', '531'],
  ['L', 'G3 C4 E4', '521'],
  ['R', 'C4 E4 G4 Bb4', '1235'],
  ['R', 'D4 F4 A4 C5', '1235'],
  ['R', 'E4 G4 Bb4 C5', '1245'],
  ['R', 'G4 Bb4 C5 E5', '1235'],
  ['L', 'D3 F3 A3 C4', '5321'],
  ['L', 'Bb2 C3 E3 G3', '5421'],
  ['L', 'F3 A3 C4 E4', '5321'],
  ['L', 'F3 A3 B3 E4', '5321'],
  ['L', 'E3 A3 Bb3 D4', '5321'],
  ['L', 'C3 Eb3 Bb3', '531'],
  ['L', 'C3 Bb3', '51'],
  ['L', 'F3 C4', '51'],
  ['L', 'C3 G3 D4', '521'],
  ['R', 'Eb4 Bb4 F5', '125'],
  ['R', 'C4 F4 A4', '135'],
  ['L', 'C2', '5'],
])('%s hand on %s: %s', (hand, keys, fingers) => {
  expect(fingersFor(hand, notes(keys)).join('')).toBe(fingers);
});

test('the thumb keeps off a black key if the hand has fingers to spare, but not in a triad', () => {
  expect(fingersFor('L', notes('F3 B3'))).toEqual([4, 1]);
  expect(fingersFor('L', notes('E3 Bb3'))).toEqual([5, 2]);
  expect(fingersFor('R', notes('Bb3 D4 F4'))).toEqual([1, 3, 5]);
});

test('a triad or a seventh chord has one fingering in every key', () => {
  for (const shape of ['C4 E4 G4', 'E4 G4 C5', 'G4 C5 Eb5', 'C4 E4 G4 B4', 'C4 Eb4 Gb4 A4'].map(notes)) {
    for (const hand of ['L', 'R']) {
      const inEachKey = KEY_NAMES.map(
        (_, up) =>
          `${fingersFor(
            hand,
            shape.map((key) => key + up),
          )}`,
      );
      expect(new Set(inEachKey).size).toBe(1);
    }
  }
});

/** The most that two fingers of a large hand can span, in semitones, by how far apart they are. */
const widest = (inner, outer) => (inner === 1 ? [0, 10, 12, 14, 16] : [0, 5, 7, 11])[outer - inner];

function faultsOf(voicing) {
  const voices = fingered(voicing);
  if (`${voices.map(({ midi }) => midi)}` !== `${voicing.notes}`) return ['the hands cross'];
  return ['L', 'R'].flatMap((hand) => {
    const own = voices.filter((voice) => voice.hand === hand);
    const outward = hand === 'R' ? own : own.toReversed();
    return outward.flatMap((inner, at) =>
      outward
        .slice(at + 1)
        .filter((outer) => !(Math.abs(outer.midi - inner.midi) <= widest(inner.finger, outer.finger)))
        .map((outer) => `${hand} ${inner.name}=${inner.finger} ${outer.name}=${outer.finger}`),
    );
  });
}

const spanOf = ({ voices }, hand) => {
  const keys = voices.filter((voice) => voice.hand === hand).map(({ midi }) => midi);
  return Math.max(...keys) - Math.min(...keys);
};

test.each(Object.keys(REACHES))('every card lies under the fingers at a reach of a %s', (reach) => {
  const subjects = CARDS.map(({ id }) => subjectOf(id, reach));
  expect(subjects.flatMap(faultsOf)).toEqual([]);
  const tooWide = subjects.filter((each) => Math.max(spanOf(each, 'L'), spanOf(each, 'R')) > REACHES[reach]);
  expect(subjects.filter((each) => mustBeRolled(each, reach))).toEqual(tooWide);
  expect([...new Set(tooWide.map(({ name }) => name.shape))]).toEqual(
    reach === 'octave' ? ['Kenny Barron', 'Kenny Barron, major'] : [],
  );
});

test.each(VOICING_STYLES)('so does every voicing and move of the %s style', (style) => {
  const qualities = 'maj7 m7 7 6 m6 m7b5 dim7 7alt 7b9 7#9 13 7#11 7sus4 m11 m aug m7/Bb'.split(' ');
  for (const root of KEY_NAMES) {
    const { bars } = formOf(qualities.map((quality) => `${root}${quality} | % | % | %`).join(' | '));
    const changes = voiceChanges(bars, { style });
    const shapes = changes.flatMap((change) => [change, ...change.moves]);
    expect(shapes.flatMap(faultsOf)).toEqual([]);
  }
});

test('any five keys or fewer get a finger each, in order, and the hands mirror each other', () => {
  const handful = fc.uniqueArray(fc.integer({ min: 55, max: 69 }), { minLength: 2, maxLength: 5 });
  fc.assert(
    fc.property(handful.map(ascending), (keys) => {
      const fingers = fingersFor('R', keys);
      expect(ascending(new Set(fingers))).toEqual(fingers);
      expect(fingers).toHaveLength(keys.length);
      // The keyboard is symmetrical about D.
      expect(fingersFor('L', ascending(keys.map((key) => 124 - key))).reverse()).toEqual(fingers);
    }),
    { seed: 18 },
  );
});

test('fingers follow a shape to another octave, but not to another spacing', () => {
  const triad = subjectOf('major-triad-root:0');
  expect(fingeredOn(triad, notes('C5 E5 G5')).map(({ midi, finger }) => [midi, finger])).toEqual([
    [72, 1],
    [76, 3],
    [79, 5],
  ]);
  expect(fingeredOn(triad, notes('C3 E4 G4'))).toEqual([]);
});
