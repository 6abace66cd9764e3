import { shapeOn } from '../shapes';
import type { Part } from '../types';
import {
  inKeys,
  later,
  OTHER_DOMINANTS,
  OTHER_MINOR_KEYS,
  progression,
  progressionsLater,
  shapes,
  shapesLater,
  tune,
  unit,
} from './writing';

const major = (root: string): string => shapeOn('major-triad-root', root);
const minor = (root: string): string => shapeOn('minor-triad-root', root);
const dominant = (root: string): string => shapeOn('dom7-root', root);

const MAJOR_TRIADS = unit(
  {
    id: 'major-triads',
    title: 'Major triads',
    about: 'Three notes, and how a chord gets its name',
    emblem: 'C',
    words: [
      'A chord is several notes played together. Jazz names each one with a chord symbol, whose letter is the note that it is built on: its root. A letter by itself means a major triad, a bright chord of three notes.',
      'Find C, the white key just left of two black keys. From there the white keys run C, D, E, F, G, A, B. Play numbers 1, 3 and 5: the root, the 3rd and the 5th. So the chord C is C E G. With the root lowest, it is in root position.',
      'On any root, the 3rd is four keys up and the 5th three more, counting black keys too. The chord F is F A C. The sign ♭, “flat”, means one key lower, and the chord B♭ is B♭ D F.',
      'Each chord will be shown on the keys first, for you to copy. The numbers on the keys are fingers: 1 is your thumb, and 5 your little finger.',
    ],
  },
  [
    shapes('Major triads', 'major-triad-root', 'C F Bb'),
    tune(
      'three-chords',
      'Three chords with the band',
      {
        id: 'three-chords',
        setup: { style: 'smoothest', feel: 'two', bpm: 80 },
        shapes: { F: major('F'), Bb: major('Bb'), C: major('C') },
      },
      {
        words: [
          'A tune has a home note, its key. In the key of F, the chords on the 1st, 4th and 5th notes of the scale are F, B♭ and C. Musicians number them I, IV and V. Countless songs use no others.',
          'A chart shows a tune’s chords in bars, here of four beats each. A bar marked % repeats the one before. First the chart waits for you. Then bass and drums join in: play each chord as its bar begins.',
        ],
        progressionIds: inKeys('triads-145', 'F'),
      },
    ),
    later(
      shapes(
        'Major triads',
        'major-triad-root',
        'G D A',
        'The sign ♯, “sharp”, means one key higher. The chord D is D F♯ A, and the chord A is A C♯ E.',
      ),
    ),
    ...shapesLater('Major triads', 'major-triad-root', ['Eb Ab Db', 'E B Gb']),
  ],
);

const MINOR_TRIADS = unit(
  {
    id: 'minor-triads',
    title: 'Minor triads',
    about: 'Lower one note, and the chord darkens',
    emblem: 'Cm',
    words: [
      'Lower the 3rd of a major triad by one key, which is a semitone or half step, and it turns minor: a darker sound. The lowered note is called ♭3, and the symbol gains a small m.',
      'Cm is C E♭ G, Fm is F A♭ C, and B♭m is B♭ D♭ F. The outer notes stay where they were.',
    ],
  },
  [
    shapes('Minor triads', 'minor-triad-root', 'C F Bb'),
    tune(
      'three-chords-minor',
      'Three chords in F minor',
      {
        id: 'three-chords-minor',
        setup: { style: 'smoothest', feel: 'two', bpm: 80 },
        shapes: { Fm: minor('F'), Bbm: minor('Bb'), C: major('C') },
      },
      {
        words: [
          'Minor chords get small numerals. In F minor, i and iv are Fm and B♭m. The V usually stays major, because its 3rd, E, leads up a semitone to the home note.',
        ],
        progressionIds: inKeys('minor-triads-145', 'F'),
      },
    ),
    ...shapesLater('Minor triads', 'minor-triad-root', OTHER_MINOR_KEYS),
  ],
);

const DOMINANT_SEVENTHS = unit(
  {
    id: 'dominant-sevenths',
    title: 'Dominant sevenths',
    about: 'A fourth note, and your first blues',
    emblem: 'C7',
    words: [
      'Most jazz chords have a fourth note, the 7th. A plain 7 after the letter adds the ♭7 to a major triad: the note two semitones below the next root up. C7 is C E G B♭.',
      'This is the dominant seventh. It sounds restless, and usually leads to the chord a 5th lower, as C7 does to F. F7 is F A C E♭, and B♭7 is B♭ D F A♭.',
      'Chords that lie low are fingered for the left hand, and higher ones for the right. Either hand and any octave will do, so long as the notes are in the same order.',
    ],
  },
  [
    shapes('Dominant sevenths', 'dom7-root', 'C F Bb'),
    tune(
      'first-blues',
      'A first blues in F',
      {
        id: 'three-chord-blues',
        setup: { style: 'smoothest', bpm: 84 },
        shapes: { F7: dominant('F'), Bb7: dominant('Bb'), C7: dominant('C') },
      },
      {
        words: [
          'The blues is twelve bars long, and in it even the home chord is a dominant seventh. In F it needs just the three that you know: F7, B♭7 and C7.',
        ],
        progressionIds: inKeys('sevenths-blues', 'F'),
      },
    ),
    ...shapesLater('Dominant sevenths', 'dom7-root', OTHER_DOMINANTS),
  ],
);

const OTHER_SEVENTHS = unit(
  {
    id: 'major-and-minor-sevenths',
    title: 'Major and minor sevenths',
    about: 'The other two chords that standards are made of',
    emblem: 'Cmaj7',
    words: [
      'Add the note one semitone below the next root up to a major triad, and it becomes a major seventh. Cmaj7 is C E G B. It is warm and at rest, and is often the home chord of a tune.',
    ],
  },
  [
    shapes('Major sevenths', 'maj7-root', 'C F Bb'),
    shapes(
      'Minor sevenths',
      'm7-root',
      'C F Bb',
      'A minor seventh is a minor triad with the ♭7. Cm7 is C E♭ G B♭: it is C7 with its 3rd lowered. It is mellow, and very often comes just before a dominant seventh.',
    ),
    tune(
      'three-sevenths',
      'All three sevenths with the band',
      {
        id: 'major-251',
        setup: { style: 'smoothest', key: 10, bpm: 72 },
        shapes: { Cm7: shapeOn('m7-root', 'C'), F7: dominant('F'), Bbmaj7: shapeOn('maj7-root', 'Bb') },
      },
      {
        words: [
          'Now play one of each: Cm7, F7, B♭maj7. Their roots are the 2nd, 5th and 1st notes of the B♭ scale, so this is a ii-V-I, said “two five one”. Hear it set out, lean and come home.',
        ],
        progressionIds: inKeys('sevenths-251', 'Bb'),
      },
    ),
    ...shapesLater('Major sevenths', 'maj7-root'),
    ...shapesLater('Minor sevenths', 'm7-root', OTHER_MINOR_KEYS),
  ],
);

const TWO_FIVE_ONE = unit(
  {
    id: 'two-five-one',
    title: 'The ii-V-I',
    about: 'Jazz’s commonest progression, without the jumps',
    emblem: 'Dm7',
    words: [
      'The ii-V-I is the commonest progression in jazz. In C it is Dm7, G7, Cmaj7. Your hand need not jump, because a chord’s notes can be played in another order: an inversion.',
      'Dm7 is D F A C. Lower the top two notes a step, and G7 is D F G B. Lower the bottom two, and Cmaj7 is C E G B. Moving so little is called voice leading.',
    ],
  },
  [
    progression('smooth-251', 'C F'),
    tune(
      'front-door',
      'Front Door, in sevenths',
      {
        id: 'front-door',
        setup: { style: 'smoothest', bpm: 80 },
        shapes: {
          Dm7: shapeOn('m7-root', 'D'),
          G7: shapeOn('dom7-inv2', 'G'),
          Cmaj7: shapeOn('maj7-root', 'C'),
          Gm7: shapeOn('m7-root', 'G'),
          C7: shapeOn('dom7-inv2', 'C'),
          Fmaj7: shapeOn('maj7-root', 'F'),
        },
      },
      { words: ['Front Door is four ii-V-Is. The third is in F, and the others are in C.'] },
    ),
    ...progressionsLater('smooth-251', ['Bb G', 'D A', 'Eb Ab Db', 'E B Gb']),
  ],
);

export const FIRST_CHORDS: Part = {
  title: 'First chords',
  units: [MAJOR_TRIADS, MINOR_TRIADS, DOMINANT_SEVENTHS, OTHER_SEVENTHS, TWO_FIVE_ONE],
};
