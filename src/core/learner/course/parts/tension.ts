import { shapeOn } from '../shapes';
import type { Part } from '../types';
import {
  chordByChord,
  OTHER_MINOR_KEYS,
  progression,
  progressionsLater,
  shapes,
  tune,
  unit,
} from './writing';

/** A turnaround has four chords, so a stage takes two keys. */
const IN_PAIRS = ['G D', 'Eb Ab', 'A E', 'Db Gb', 'B'];

const MINOR = unit(
  {
    id: 'minor-two-five',
    title: 'The minor ii-V-i',
    about: 'Half-diminished, flat nine, and home',
    emblem: 'Dm7b5',
    words: [
      'In a minor key the ii chord has a lowered 5th, and is called half-diminished. Its voicing keeps the root in place of the 9th: Dm7♭5 is F A♭ C D.',
      'Lower the C, and G7♭9 is F A♭ B D. That A♭ comes from the key of C minor, and colours both chords. Home is a minor chord with a 6th and a 9th: Cm6/9 is E♭ G A D.',
    ],
  },
  [
    chordByChord('minor-251', 'C'),
    progression('minor-251', 'F Bb'),
    tune(
      'softly',
      'Softly, as in a Morning Sunrise',
      { id: 'softly-as-in-a-morning-sunrise', bars: [1, 8], setup: { style: 'ab', startOn: 'A', bpm: 88 } },
      {
        words: [
          'This tune circles from Cm7 through its ii-V and back. For the home chord here, Cm9 is E♭ G B♭ D.',
        ],
      },
    ),
    ...progressionsLater('minor-251', OTHER_MINOR_KEYS),
  ],
);

const ALTERED = unit(
  {
    id: 'altered',
    title: 'Altered dominants',
    about: 'The most tension that a V can hold',
    emblem: 'G7alt',
    words: [
      'A dominant that is about to resolve can take more tension. Keep the guide tones of its rootless voicing, raise the 9th a semitone and lower the 13th. C7♯9♭13 is E A♭ B♭ D♯.',
      'Charts write this as C7alt. It pulls hardest towards a minor chord, and makes a major one sound brighter when it comes.',
    ],
  },
  [
    shapes('Altered A', 'alt-a', 'C F Bb'),
    progression(
      'altered-251',
      'C F Bb',
      'In the B form, G7♯9♭13 is F A♯ B E♭. From Dm9 to Cmaj9, hear the top voice slide down: E, E♭, D.',
    ),
    tune(
      'minor-blues',
      'A minor blues',
      { id: 'minor-blues', setup: { style: 'ab', startOn: 'A', bpm: 96 } },
      {
        words: [
          'Here C7alt leads to Fm7, and G7alt back to Cm7. Bar 9 has a plain dominant with a 9th and no 13th: A♭9 is G♭ B♭ C E♭.',
        ],
        shapeIds: [shapeOn('rootless-9-b', 'Ab'), shapeOn('rootless-m9-b', 'F')],
      },
    ),
    ...progressionsLater('altered-251'),
  ],
);

const TURNAROUNDS = unit(
  {
    id: 'turnarounds',
    title: 'Turnarounds',
    about: 'I-VI-ii-V: the way back to the top',
    emblem: 'A7b9',
    isForEveryone: true,
    words: [
      'A turnaround fills the last bars of a section and leads back to its start. The commonest is I-VI-ii-V, which also makes a ready introduction.',
      'The VI is played as a dominant, the V of the ii chord. It leads to a minor chord, so it takes a ♭9: in the key of C, A7♭9 is G B♭ C♯ E.',
    ],
  },
  [
    progression('turnaround', 'C'),
    progression('turnaround', 'F Bb'),
    tune(
      'turnaround-band',
      'Turnarounds with the band',
      { id: 'turnaround', setup: { style: 'ab', startOn: 'A', bpm: 76 } },
      {
        words: [
          'The second time round, iii stands in for I. Its 9th, F♯, is outside the key, so the root takes its place: Em7 is G B D E.',
        ],
        shapeIds: [shapeOn('m7-inv1', 'E')],
      },
    ),
    ...progressionsLater('turnaround', IN_PAIRS),
  ],
);

const TRITONE = unit(
  {
    id: 'tritone-substitutes',
    title: 'Tritone substitutes',
    about: 'Another dominant with the same guide tones',
    emblem: 'Db9',
    isForEveryone: true,
    words: [
      'G7 and D♭7, a tritone apart, have the same guide tones: F and B, which D♭7 spells C♭. So either can lead to C. With D♭7, the bass slides down by semitones: D, D♭, C.',
      'Your hand slides too. Dm9 is F A C E, D♭9 is F A♭ C♭ E♭, and Cmaj9 is E G B D. Over a G in the bass, that middle chord would be an altered G7.',
    ],
  },
  [
    progression('tritone-251', 'C'),
    progression('tritone-251', 'F Bb'),
    tune(
      'tritone-band',
      'The substitute with the band',
      { id: 'tritone', setup: { style: 'ab', startOn: 'A', bpm: 104 } },
      { words: ['Listen to the bass come down by semitones under your hand.'] },
    ),
    ...progressionsLater('tritone-251'),
  ],
);

const DIMINISHED = unit(
  {
    id: 'diminished',
    title: 'Diminished sevenths',
    about: 'The chord between two chords',
    emblem: 'C#dim7',
    words: [
      'A diminished seventh is four notes, each three semitones above the last. Any of them can be its root, so there are only three different ones. It joins chords whose roots are a tone apart.',
      'Between Cmaj7 and Dm7, C♯dim7 is C♯ E G B♭. Those are the notes of A7♭9 without its root, which is why it leads so well to Dm7.',
    ],
  },
  [
    progression('passing-dim', 'C'),
    progression('passing-dim', 'F Bb'),
    tune(
      'jazz-blues',
      'The jazz blues in F',
      { id: 'jazz-blues', setup: { style: 'ab', startOn: 'B', bpm: 88 } },
      {
        words: [
          'Jazz players add ii-Vs and a turnaround to the blues, and Bdim7 in bar 6. It has the same notes as Ddim7, which lies under your hand.',
        ],
        shapeIds: [shapeOn('dim7-root', 'D'), shapeOn('m7-inv3', 'A')],
      },
    ),
    ...progressionsLater('passing-dim', IN_PAIRS),
  ],
);

export const TENSION: Part = {
  title: 'Tension and release',
  units: [MINOR, ALTERED, TURNAROUNDS, TRITONE, DIMINISHED],
};
