import { notes } from './notes';

const hit = (beat, beats, names, by = 0) => ({ beat, beats, notes: notes(names).map((note) => note + by) });
/** Each chord `every` beats, struck at these places and held this long. */
const comp = (chords, places, beats, every = 4) =>
  chords.flatMap((names, at) => places.map((place) => hit(every * at + place, beats, names)));
const eighths = (from, names, offBeat = 2 / 3) =>
  names
    .split(' ')
    .map((name, at) => hit(from + Math.floor(at / 2) + (at % 2) * offBeat, at % 2 ? 0.33 : 0.6, name));
const roll = (beat, beats, names, gap) =>
  names.split(' ').map((name, at) => hit(beat + at * gap, beats - at * gap, name));

const MAJOR = '| Gm7 | C7 | Fmaj7 | D7 |';
const [II, V, I, VI] = ['F3 A3 Bb3 D4', 'E3 A3 Bb3 D4', 'E3 G3 A3 C4', 'F#3 Bb3 C4 Eb4'];
const ALL = [II, V, I, VI];
const [MINOR_V, FLAT_I] = ['Eb3 A3 Bb3 D4', 'Eb3 G3 A3 C4'];
const MINOR = '| Am7b5 | D7b9 | Gm6 | % |';
const MINORS = ['G3 A3 C4 Eb4', 'F#3 A3 C4 Eb4', 'E3 A3 Bb3 D4'];
const HALVES = '| Gm7 C7 | Fmaj7 D7 |';
const QUARTERS = '| Gm7 C7 Fmaj7 D7 |';
const WALTZ = `3/4 ${MAJOR}`;
const BEBOP =
  'D5 C#5 C5 B4 Bb4 D5 F5 Ab5 G5 F#5 F5 Eb5 E5 G5 Bb5 B5 Bb5 Ab5 A5 F5 Eb5 E5 C5 Db5 C#5 D5 F5 F#5 G5 G#5 A5 C6';
const WALK = 'G2 A2 Bb2 B2 C3 Bb2 G2 F#2 F2 A2 C3 C#3 D3 C3 A2 Ab2';

/**
 * Model-labelled: name, chart, bpm, what is played, and a letter for each chord:
 * right, wrong, missed, behind, or `-` for a rest.
 */
export const LABELLED_TAKES = [
  ['Charleston', MAJOR, 160, comp(ALL, [0, 1.67], 0.5), 'rrrr'],
  ['four to the bar', MAJOR, 200, comp(ALL, [0, 1, 2, 3], 0.6), 'rrrr'],
  ['Garland’s off-beats', MAJOR, 180, comp(ALL, [-0.35, 1.65], 0.3), 'rrrr'],
  ['Garland’s off-beats at 300', MAJOR, 300, comp(ALL, [-0.44, 1.56], 0.4), 'rrrr'],
  ['entries on three', MAJOR, 120, comp(ALL, [2], 1), 'rrrr'],
  ['entries on the and of two', MAJOR, 120, comp(ALL, [1.67], 1.5), 'rrrr'],
  ['stabs a beat early', MAJOR, 140, [hit(0, 1, II), ...comp(ALL, [-1], 0.5).slice(1)], 'rrrr'],
  ['a ballad, rolled', MAJOR, 40, ALL.flatMap((names, at) => roll(4 * at - 0.1, 3.9, names, 0.09)), 'rrrr'],
  ['arpeggios under the pedal', MAJOR, 80, ALL.flatMap((names, at) => eighths(4 * at, names, 0.5)), 'rrrr'],
  [
    'guide tones, one after the other',
    MAJOR,
    120,
    ['F3 Bb3', 'Bb3 E3', 'E3 A3', 'F#3 C4'].flatMap((names, at) => eighths(4 * at, names)),
    'rrrr',
  ],
  [
    'arpeggios from the root, two with a wrong 3rd or 7th',
    MAJOR,
    80,
    ['G2 D3 F3 Bb3 D4', 'C2 G2 Eb3 Bb3 D4', 'F2 C3 A3 Eb4', 'D2 A2 F#3 C4'].flatMap((names, at) =>
      eighths(4 * at, names, 0.5),
    ),
    'rwwr',
  ],
  [
    'a held arpeggio that ends on a wrong 7th',
    MAJOR,
    80,
    [...comp([II, V], [0], 3), ...roll(8, 3.8, 'F3 A3 C4 Eb4', 0.5), hit(12, 3, VI)],
    'rrwr',
  ],
  [
    'one hand and then the other, under the pedal',
    MAJOR,
    100,
    [
      ...comp(['G2 D3', 'E3 Bb3', 'F2 C3', 'F#3 C4'], [0], 0.4),
      ...comp(['Bb3 F4 A4', 'D4 F#4 A4', 'A3 E4 G4', 'F4 Bb4 D5'], [1], 0.4),
    ],
    'rrrr',
  ],
  [
    'a wrong 3rd at the bottom, over a held root',
    MAJOR,
    80,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0], 3.7), ...comp([II, 'Eb3 Ab3 Bb3 Db4', I, VI], [1], 2.7)],
    'rwrr',
  ],
  [
    'a line through the middle of the piano, while the left hand rests',
    MAJOR,
    120,
    [
      hit(0, 2, II),
      ...eighths(4, 'F4 D4 C4 Eb4 G4 Bb4 A4 G4'),
      ...eighths(8, 'A4 C5'),
      hit(8, 2, I),
      hit(12, 2, VI),
    ],
    'r-rr',
  ],
  ['a walking bass alone', MAJOR, 120, WALK.split(' ').map((name, at) => hit(at, 0.9, name)), 'mmmm'],
  ['a line alone', MAJOR, 120, eighths(0, BEBOP), 'mmmm'],
  [
    'a melody that settles on the 4th, over a held chord',
    MAJOR,
    200,
    [...comp(ALL, [0], 3.8), hit(8, 1, 'C5'), hit(9, 2.8, 'Bb4')],
    'rrrr',
  ],
  [
    'a wrong 3rd, with the right one far above it',
    MAJOR,
    120,
    [...comp([II, MINOR_V, I, VI], [0], 2), ...eighths(4, 'E6 F6 G6 A6')],
    'rwrr',
  ],
  [
    'a pushed major 7th on a minor chord, before a push that suits it',
    '| Dm7b5 | G7b9 | Cm7 | F7 |',
    100,
    comp(['Ab3 C4 D4 F4', 'F3 Ab3 B3 Eb4', 'Eb3 G3 B3 D4', 'Eb3 G3 A3 D4'], [-0.34], 3.2),
    'rrwr',
  ],
  ['slow arpeggios, held', MAJOR, 60, ALL.flatMap((names, at) => roll(4 * at, 3.9, names, 0.5)), 'rrrr'],
  [
    'stride',
    MAJOR,
    140,
    [
      ...comp(['G2', 'C2', 'F2', 'D2'], [0], 0.6),
      ...comp(['D2', 'G2', 'C2', 'A2'], [2], 0.6),
      ...comp(ALL, [1, 3], 0.5),
    ],
    'rrrr',
  ],
  [
    'stride in octaves and fifths',
    MAJOR,
    120,
    [...comp(['G1 G2', 'C2 G2', 'F1 F2', 'D2 A2'], [0, 2], 0.6), ...comp(ALL, [1, 3], 0.5)],
    'rrrr',
  ],
  [
    'a walking left hand',
    MAJOR,
    140,
    [
      ...WALK.split(' ').map((name, at) => hit(at, 0.95, name)),
      ...comp(['F4 A4 Bb4 D5', 'E4 A4 Bb4 D5', 'E4 G4 A4 C5', 'F#4 Bb4 C5 Eb5'], [0, 3], 0.5),
    ],
    'rrrr',
  ],
  [
    'Powell shells under a bebop line',
    MAJOR,
    220,
    [...comp(['G2 F3', 'C3 E3', 'F2 E3', 'D3 F#3'], [0, 2], 1), ...eighths(0, BEBOP, 0.62)],
    'rrrr',
  ],
  ['a chromatic line over held chords', MAJOR, 120, [...comp(ALL, [0], 3.9), ...eighths(0, BEBOP)], 'rrrr'],
  [
    'a chromatic line over pushes',
    MAJOR,
    260,
    [...comp(ALL, [-0.41, 1.59], 0.5), ...eighths(0, BEBOP, 0.59)],
    'rrrr',
  ],
  [
    'a line that goes on through a rest',
    MAJOR,
    120,
    [hit(0, 2, II), hit(4, 2, V), hit(12, 2, VI), ...eighths(0, BEBOP)],
    'rr-r',
  ],
  ['a line alone', MAJOR, 120, eighths(0, BEBOP), 'mmmm'],
  [
    'a wrong 3rd under a line',
    MAJOR,
    120,
    [...comp([II, MINOR_V, I, VI], [0, 1.67], 0.5), ...eighths(0, BEBOP)],
    'rwrr',
  ],
  [
    'approaches from below',
    MAJOR,
    120,
    [...comp(ALL, [0], 2), ...ALL.slice(1).map((names, at) => hit(4 * at + 3.67, 0.33, names, -1))],
    'rrrr',
  ],
  [
    'approaches a beat long',
    MAJOR,
    90,
    [...comp(ALL, [0], 2), ...ALL.slice(1).map((names, at) => hit(4 * at + 3, 1, names, 1))],
    'rrrr',
  ],
  [
    'approaches at 280',
    MAJOR,
    280,
    [...comp(ALL, [0], 2), ...ALL.slice(1).map((names, at) => hit(4 * at + 3.57, 0.4, names, 1))],
    'rrrr',
  ],
  [
    'an approach to a push',
    MAJOR,
    120,
    [hit(0, 2, II), hit(3, 0.6, V, 1), hit(3.67, 3, V), hit(8, 2, I), hit(12, 2, VI)],
    'rrrr',
  ],
  [
    'an approach on the downbeat',
    MAJOR,
    120,
    [hit(0, 2, II), hit(4, 2, V), hit(8, 0.6, I, 1), hit(8.67, 2, I), hit(12, 2, VI)],
    'rrrr',
  ],
  [
    'two approaches in a row',
    MAJOR,
    120,
    [...comp(ALL, [0], 2), hit(7, 0.6, I, 2), hit(7.67, 0.3, I, 1)],
    'rrrr',
  ],
  ['a side-slip and back', MAJOR, 120, [...comp(ALL, [0], 1), hit(9.67, 0.3, I, 1), hit(10, 1, I)], 'rrrr'],
  ['a passing diminished chord', MAJOR, 120, [...comp(ALL, [0], 2), hit(3, 0.9, 'F3 Ab3 B3 D4')], 'rrrr'],
  [
    'a suspension that resolves',
    MAJOR,
    100,
    [hit(0, 3, II), hit(4, 1.9, II), hit(6, 1.9, V), hit(8, 3, I), hit(12, 3, VI)],
    'rrrr',
  ],
  [
    'a crushed blue note',
    MAJOR,
    100,
    [
      hit(0, 3, II),
      hit(4, 2, 'A3 Bb3 D4'),
      hit(4, 0.12, 'Eb3'),
      hit(4.13, 1.9, 'E3'),
      hit(8, 3, I),
      hit(12, 3, VI),
    ],
    'rrrr',
  ],
  [
    'one finger moves',
    MAJOR,
    100,
    [hit(0, 7.9, 'A3 Bb3 D4'), hit(0, 4, 'F3'), hit(4, 3.9, 'E3'), hit(8, 3, I), hit(12, 3, VI)],
    'rrrr',
  ],
  [
    'one finger moves to the wrong key',
    MAJOR,
    100,
    [hit(0, 7.9, 'A3 Bb3 D4'), hit(0, 4, 'F3'), hit(4, 3.9, 'Eb3'), hit(8, 3, I), hit(12, 3, VI)],
    'rwrr',
  ],
  ['the ii struck again for the V', MAJOR, 120, comp([II, II, I, VI], [0], 3), 'rwrr'],
  ['the ii held through the V', MAJOR, 120, [hit(0, 7.8, II), hit(8, 3, I), hit(12, 3, VI)], 'rmrr'],
  ['a wrong 7th, pushed', MAJOR, 120, comp([II, V, FLAT_I, VI], [-0.33], 3), 'rrwr'],
  [
    'a wrong 3rd, a beat early',
    MAJOR,
    120,
    [hit(0, 2, II), hit(3, 3, MINOR_V), hit(7, 3, I), hit(11, 3, VI)],
    'rwrr',
  ],
  [
    'a wrong push, then put right',
    MAJOR,
    120,
    [hit(0, 2, II), hit(4, 2, V), hit(7.67, 1, FLAT_I), hit(10, 1, I), hit(12, 2, VI)],
    'rrwr',
  ],
  [
    'a slip on the last eighth of the old chord',
    MAJOR,
    120,
    [...comp(ALL, [0], 2), hit(11.67, 0.25, FLAT_I)],
    'rrwr',
  ],
  ['a slip on beat four', MAJOR, 120, [...comp(ALL, [0], 2), hit(3, 0.6, 'F3 A3 B3 D4')], 'wrrr'],
  [
    'a wrong 3rd, corrected',
    MAJOR,
    120,
    [hit(0, 2, II), hit(4, 0.9, MINOR_V), hit(5, 2, V), hit(8, 2, I), hit(12, 2, VI)],
    'rwrr',
  ],
  [
    'root, then a wrong chord',
    MAJOR,
    120,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0], 3.5), ...comp([II, V, FLAT_I, VI], [1], 2)],
    'rrwr',
  ],
  ['half the chords left out', MAJOR, 120, [hit(0, 2, II), hit(8, 2, I)], 'rmrm'],
  ['the first chord left out', MAJOR, 120, comp(ALL, [0], 2).slice(1), '-rrr'],
  ['a push into the repeat', MAJOR, 120, [...comp(ALL, [0], 2), hit(15, 2, II)], 'rrrr'],
  ['two beats behind, and held over', MAJOR, 120, comp(ALL, [2], 3.9), 'bbbr'],
  ['a minor cadence, pushed', MINOR, 150, comp(MINORS, [-0.33, 2], 1), 'rrr'],
  ['a major 3rd on the minor tonic', MINOR, 150, comp([...MINORS.slice(0, 2), 'E3 A3 B3 D4'], [0], 3), 'rrw'],
  ['two to the bar, pushed', HALVES, 200, comp(ALL, [-0.36], 1.5, 2), 'rrrr'],
  ['two to the bar, on two and four', HALVES, 140, comp(ALL, [1], 0.5, 2), 'rrrr'],
  ['two to the bar, one wrong', HALVES, 140, comp([II, MINOR_V, I, VI], [0], 1.8, 2), 'rwrr'],
  ['four to the bar, off the beat', QUARTERS, 100, comp(ALL, [-0.33], 0.6, 1), 'rrrr'],
  [
    'four to the bar, one a half step above the next',
    QUARTERS,
    120,
    comp([II, 'F3 Ab3 A#3 C#4', 'E3 G3 A3 C4', VI], [0], 0.9, 1).with(1, hit(1, 0.9, 'F#3 A3 B3 D4')),
    'rwrr',
  ],
  [
    'a waltz, root and two chords',
    WALTZ,
    150,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0], 0.9, 3), ...comp(ALL, [1, 2], 0.5, 3)],
    'rrrr',
  ],
  ['a waltz, pushed, with a wrong 7th', WALTZ, 180, comp([II, V, FLAT_I, VI], [-0.35, 1], 0.5, 3), 'rrwr'],
  [
    'an approach to a wrong chord',
    MAJOR,
    120,
    [...comp([II, V, FLAT_I, VI], [0], 2), hit(7.67, 0.3, FLAT_I, 1)],
    'rrwr',
  ],
  [
    'an approach, and then nothing',
    MAJOR,
    120,
    [hit(0, 2, II), hit(4, 2, V), hit(7.67, 0.3, I, 1), hit(12, 2, VI)],
    'rrwr',
  ],
  [
    'sixteenth approaches at 300',
    MAJOR,
    300,
    [...comp(ALL, [0], 2), ...ALL.slice(1).map((names, at) => hit(4 * at + 3.77, 0.2, names, -1))],
    'rrrr',
  ],
  [
    'a line close over the left hand',
    MAJOR,
    160,
    [...comp(ALL, [0, 2], 1), ...eighths(0, BEBOP).map((each) => ({ ...each, notes: [each.notes[0] - 5] }))],
    'rrrr',
  ],
  [
    'a line in octaves',
    MAJOR,
    120,
    [
      ...comp(ALL, [0], 3),
      ...eighths(0, BEBOP).map((each) => ({ ...each, notes: [each.notes[0], each.notes[0] + 12] })),
    ],
    'rrrr',
  ],
  [
    'stride under a line',
    MAJOR,
    140,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0, 2], 0.6), ...comp(ALL, [1, 3], 0.5), ...eighths(0, BEBOP)],
    'rrrr',
  ],
  [
    'a shell, and then its colours',
    MAJOR,
    70,
    [
      ...comp(['G2 F3', 'C2 Bb2', 'F2 E3', 'D2 C3'], [0], 3.8),
      ...comp(['Bb3 D4 A4', 'E3 A3 D4', 'A3 C4 G4', 'F#3 Bb3 F4'], [1], 2.8),
    ],
    'rrrr',
  ],
  [
    'a bass pickup to each root',
    MAJOR,
    120,
    [
      ...comp(['G2 F3 Bb3', 'C3 E3 Bb3', 'F2 E3 A3', 'D3 F#3 C4'], [0], 3.9),
      ...comp(['B2', 'Gb2', 'Eb3'], [3.67], 0.3),
    ],
    'rrrr',
  ],
  [
    'quarter notes over four to the bar',
    MAJOR,
    120,
    [
      ...comp(ALL, [0, 1, 2, 3], 0.9),
      ...BEBOP.split(' ')
        .slice(0, 16)
        .map((name, at) => hit(at, 0.9, name)),
    ],
    'rrrr',
  ],
  ['roots alone', MAJOR, 120, comp(['G2', 'C2', 'F2', 'D2'], [0], 3), 'mmmm'],
  ['bare fifths', MAJOR, 120, comp(['G2 D3', 'C3 G3', 'F2 C3', 'D3 A3'], [0], 3), 'wwww'],
  ['a bar behind', MAJOR, 120, comp(ALL.slice(0, 3), [4], 3), '-www'],
  ['wrong guide tones', MAJOR, 120, comp(['F3 Bb3', 'Eb3 Bb3', 'E3 A3', 'F#3 C#4'], [0, 1.67], 0.5), 'rwrw'],
  [
    'a wrong 7th on top, after a pickup',
    MAJOR,
    120,
    [...comp([II, V, 'F2 C3 A3 Eb4', VI], [0], 2), hit(7.67, 0.25, 'E5')],
    'rrwr',
  ],
  [
    'a wrong 3rd on top, under a line',
    MAJOR,
    120,
    [
      ...comp(['G2 F3 Bb3', 'C3 Bb3 Eb4', 'F2 E3 A3', 'D3 F#3 C4'], [0], 2),
      ...eighths(0, BEBOP).filter(({ beat }) => beat !== 4),
    ],
    'rwrr',
  ],
  [
    'fourths that wander in a mode',
    '| Dm7 | % | % | % | Ebm7 | % | % | % |',
    140,
    [
      ...comp(['E3 A3 D4 G4 B4', 'D3 G3 C4 F4 A4', 'G3 C4 F4', 'A3 D4 G4'], [0, 1.67], 1),
      hit(15.67, 3, 'F3 Bb3 Eb4 Ab4 C5'),
      hit(20, 3, 'Eb3 Ab3 Db4 Gb4 Bb4'),
    ],
    'rr',
  ],
] as const;
