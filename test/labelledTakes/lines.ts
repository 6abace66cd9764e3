import { ALL, BEBOP, comp, eighths, hit, I, II, MAJOR, MINOR_V, V, VI, WALK } from './playing';

/** Chords with a melody, a solo or a bass line beside them. */
export const LINES = [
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
  [
    'a wrong 3rd under a line',
    MAJOR,
    120,
    [...comp([II, MINOR_V, I, VI], [0, 1.67], 0.5), ...eighths(0, BEBOP)],
    'rwrr',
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
] as const;
