import { ALL, comp, HALVES, hit, II, MAJOR, MINOR, MINORS, QUARTERS } from './playing';

/** Right chords, wherever they fall in the bar. */
export const RHYTHMS = [
  ['Charleston', MAJOR, 160, comp(ALL, [0, 1.67], 0.5), 'rrrr'],
  ['four to the bar', MAJOR, 200, comp(ALL, [0, 1, 2, 3], 0.6), 'rrrr'],
  ['Garland’s off-beats', MAJOR, 180, comp(ALL, [-0.35, 1.65], 0.3), 'rrrr'],
  ['Garland’s off-beats at 300', MAJOR, 300, comp(ALL, [-0.44, 1.56], 0.4), 'rrrr'],
  ['entries on three', MAJOR, 120, comp(ALL, [2], 1), 'rrrr'],
  ['entries on the and of two', MAJOR, 120, comp(ALL, [1.67], 1.5), 'rrrr'],
  ['stabs a beat early', MAJOR, 140, [hit(0, 1, II), ...comp(ALL, [-1], 0.5).slice(1)], 'rrrr'],
  ['a push into the repeat', MAJOR, 120, [...comp(ALL, [0], 2), hit(15, 2, II)], 'rrrr'],
  ['a minor cadence, pushed', MINOR, 150, comp(MINORS, [-0.33, 2], 1), 'rrr'],
  ['two to the bar, pushed', HALVES, 200, comp(ALL, [-0.36], 1.5, 2), 'rrrr'],
  ['two to the bar, on two and four', HALVES, 140, comp(ALL, [1], 0.5, 2), 'rrrr'],
  ['four to the bar, off the beat', QUARTERS, 100, comp(ALL, [-0.33], 0.6, 1), 'rrrr'],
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
