import { ALL, comp, eighths, FLAT_I, hit, I, II, MAJOR, roll, V, VI, WALTZ } from './playing';

/** Chords that come a few notes at a time. */
export const BROKEN_CHORDS = [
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
    'root, then a wrong chord',
    MAJOR,
    120,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0], 3.5), ...comp([II, V, FLAT_I, VI], [1], 2)],
    'rrwr',
  ],
  [
    'a waltz, root and two chords',
    WALTZ,
    150,
    [...comp(['G2', 'C2', 'F2', 'D2'], [0], 0.9, 3), ...comp(ALL, [1, 2], 0.5, 3)],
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
  ['roots alone', MAJOR, 120, comp(['G2', 'C2', 'F2', 'D2'], [0], 3), 'mmmm'],
] as const;
