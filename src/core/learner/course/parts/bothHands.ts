import { shapeOn } from '../shapes';
import type { Part } from '../types';
import {
  chordByChord,
  OTHER_DOMINANTS,
  OTHER_MINOR_KEYS,
  progression,
  progressionsLater,
  shapes,
  shapesLater,
  tune,
  unit,
} from './writing';

const soWhat = (root: string): string => shapeOn('so-what-m11', root);

const DROP_2 = unit(
  {
    id: 'drop-2',
    title: 'Drop 2',
    about: 'Open a close voicing across both hands',
    emblem: 'Cmaj9',
    words: [
      'Take a close voicing, and drop its second note from the top by an octave. The same four notes now ring more openly, two in each hand. Arrangers voice horns this way, and it suits comping behind a soloist.',
      'From the B form C E F A, Dm9 is F C E A. Then G13 is F B E A, and Cmaj9 is E B D G. Your left hand has the guide tones, and your right the colour.',
    ],
  },
  [
    chordByChord('drop2-251', 'C'),
    progression(
      'drop2-251',
      'F Bb',
      'In F, start with the 7th at the bottom: Gm9 is F B♭ D A. B♭ starts from the 3rd, as C did.',
    ),
    tune(
      'front-door-drop-2',
      'Front Door, in Drop 2',
      { id: 'front-door', setup: { style: 'drop2', startOn: 'B', bpm: 108 } },
      { words: ['Strike both hands exactly together, and let the top note sing a little above the rest.'] },
    ),
    ...progressionsLater('drop2-251'),
  ],
);

const TWO_HANDS = unit(
  {
    id: 'two-hands',
    title: 'Two hands, with the root',
    about: 'Full chords for ballads and singers',
    emblem: 'Bbmaj9',
    words: [
      'With no bassist, the root is yours again. Your left hand plays it with one guide tone. Your right plays the other guide tone, and the colour. This is how to accompany a singer.',
      'Dm9 is D F C E A, G13 is G F B E A, and Cmaj9 is C E B D G. Each is a Drop 2 voicing with its root underneath.',
    ],
  },
  [
    chordByChord('two-hand-251', 'C'),
    progression(
      'two-hand-251',
      'F Bb',
      'A 3rd turns muddy much below the C under middle C, so a low root takes the 7th: Gm9 is G F B♭ D A.',
    ),
    tune(
      'front-door-ballad',
      'Front Door, as a ballad',
      {
        id: 'front-door',
        setup: { style: 'twohand', feel: 'ballad', bpm: 72 },
        shapes: {
          Dm7: shapeOn('two-hand-m9-3', 'D'),
          G7: shapeOn('two-hand-13-7', 'G'),
          Cmaj7: shapeOn('two-hand-maj9-3', 'C'),
          Gm7: shapeOn('two-hand-m9-7', 'G'),
          C7: shapeOn('two-hand-13-3', 'C'),
          Fmaj7: shapeOn('two-hand-maj9-7', 'F'),
        },
      },
      {
        words: [
          'Hold each chord for its full length. If you use the pedal, change it just after each new chord.',
        ],
      },
    ),
    ...progressionsLater('two-hand-251'),
  ],
);

const FOURTHS = unit(
  {
    id: 'fourths',
    title: 'Fourths',
    about: 'The open sound of modal jazz',
    emblem: 'Cm11',
    words: [
      'Chords stacked in 4ths sound open and unhurried, and suit tunes that stay on one chord. McCoy Tyner built a style on them.',
      'Three 4ths with a major 3rd on top make the chord that Bill Evans plays on Miles Davis’s So What. From its root, Cm11 is C F B♭ E♭ G: two notes in the left hand, and a triad in the right.',
    ],
  },
  [
    shapes('So What chords', 'so-what-m11', 'C F Bb'),
    chordByChord(
      'fourths-251',
      'C',
      'Five notes in 4ths can voice a whole ii-V-I. Dm11 is A D G C F, G13 is F B E A D, and C6/9 is E A D G C. The dominant’s lowest 4th is a tritone: its guide tones.',
    ),
    progression('fourths-251', 'F Bb'),
    tune(
      'high-moor',
      'High Moor, in So What chords',
      {
        id: 'high-moor',
        bars: [1, 20],
        setup: { style: 'fourths', bpm: 126 },
        shapes: { Cm11: soWhat('C'), F9sus4: soWhat('C'), Ebm11: soWhat('Eb') },
      },
      {
        words: [
          'When the bass moves to F, keep your hands still: the same five notes are now F9sus. For the bridge, move them all up three semitones.',
        ],
        shapeIds: [soWhat('Eb')],
      },
    ),
    ...shapesLater('So What chords', 'so-what-m11', OTHER_MINOR_KEYS),
    ...progressionsLater('fourths-251'),
  ],
);

const UPPER_STRUCTURES = unit(
  {
    id: 'upper-structures',
    title: 'Upper structures',
    about: 'A plain triad over a tritone',
    emblem: 'C13#11',
    words: [
      'Play a dominant’s guide tones in your left hand, and a plain triad on another root in your right. The triad supplies the colour, and is named by its distance from the root.',
      'Upper structure II is the major triad a tone up: D major, over the guide tones of C7. So C13♯11 is E B♭ D F♯ A. It suits dominants that do not resolve down a 5th.',
    ],
  },
  [
    shapes('Upper structure II', 'upper-2', 'C F Bb'),
    shapes(
      'Upper structure ♭VI',
      'upper-b6',
      'C F Bb',
      'The major triad on the ♭6 makes an altered dominant. With A♭ major on top, C7♯9♭13 is E B♭ D♯ A♭ C. The ♯9 is written D♯, but your hand knows it as E♭.',
    ),
    progression(
      'upper-251',
      'C',
      'Between two chords in 4ths, the V takes upper structure ♭VI. With E♭ major on top, G7♯9♭13 is B F A♯ E♭ G.',
    ),
    tune(
      'minor-blues-upper',
      'A minor blues, with upper structures',
      {
        id: 'minor-blues',
        setup: { style: 'fourths', bpm: 100 },
        shapes: {
          Cm7: shapeOn('quartal-m11-5', 'C'),
          C7alt: shapeOn('upper-b6', 'C'),
          Fm7: soWhat('F'),
          Ab7: shapeOn('upper-2', 'Ab'),
          G7alt: shapeOn('upper-b6', 'G'),
          Dm7b5: shapeOn('drop2-m7b5-a', 'D'),
        },
      },
      {
        words: [
          'The minor chords are in 4ths. A♭7 takes upper structure II, and each altered chord takes ♭VI.',
        ],
        shapeIds: [shapeOn('upper-2', 'Ab'), shapeOn('drop2-m7b5-a', 'D')],
      },
    ),
    ...progressionsLater('upper-251', ['F Bb', 'G D A', 'Eb Ab Db', 'E B Gb']),
    ...shapesLater('Upper structure II', 'upper-2', OTHER_DOMINANTS),
  ],
);

const STANDARD = unit(
  {
    id: 'a-standard',
    title: 'Comping a standard',
    about: 'All 32 bars of Honeysuckle Rose',
    emblem: 'F6/9',
    words: [
      'Like many standards, Honeysuckle Rose is AABA: eight bars, much the same again, a contrasting bridge, and the first eight once more. So there are really just sixteen bars to learn.',
      'Read it in phrases. The A section is one ii-V four times, then a turnaround home to F, and a ii-V that leads back to Gm7.',
    ],
  },
  [
    tune(
      'honeysuckle-a',
      'Honeysuckle Rose: the A section',
      { id: 'honeysuckle-rose', bars: [1, 8], setup: { style: 'ab', startOn: 'A', bpm: 88 } },
      { shapeIds: [shapeOn('dom7b9-b', 'D'), shapeOn('m7-inv1', 'A')] },
    ),
    tune(
      'honeysuckle-bridge',
      'Honeysuckle Rose: the bridge',
      {
        id: 'honeysuckle-rose',
        bars: [17, 24],
        setup: { style: 'ab', startOn: 'A', rhythm: 'charleston', bpm: 108 },
      },
      {
        words: [
          'The bridge goes to IV by way of F7, and comes back through G7 and C7. Many other tunes borrow it.',
        ],
        shapeIds: [shapeOn('rootless-9-a', 'F'), shapeOn('rootless-9-a', 'G')],
      },
    ),
    tune(
      'honeysuckle-whole',
      'Honeysuckle Rose, from top to bottom',
      { id: 'honeysuckle-rose', wasStepped: true, setup: { style: 'ab', startOn: 'A', bpm: 112 } },
      {
        words: [
          'Choose your own rhythms, and leave some space. If you lose your place, listen to the bass and come back in at the next section. Any tune under Changes can be learnt this way.',
        ],
      },
    ),
  ],
);

export const BOTH_HANDS: Part = {
  title: 'Both hands, and a standard',
  units: [DROP_2, TWO_HANDS, FOURTHS, UPPER_STRUCTURES, STANDARD],
};
