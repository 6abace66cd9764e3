import { shapeOn } from '../shapes';
import type { Part } from '../types';
import { chordByChord, inKeys, progression, progressionsLater, shapes, tune, unit } from './writing';

const A_FORM = unit(
  {
    id: 'rootless-a',
    title: 'Rootless A',
    about: 'The left hand of modern jazz piano',
    emblem: 'Dm9',
    words: [
      'Leave the root to the bassist, and your left hand has room for colour: the 9th, two semitones above the root, and on a dominant the 13th, two above the 5th. This is the sound of Bill Evans and Wynton Kelly.',
      'An A form has the 3rd at the bottom, and a B form the 7th. The ii-V-I, which in the key of C means Dm7, G7, Cmaj7, takes the forms in turn: A, B, A.',
      'With its 9th, Dm7 becomes Dm9. Without its root, Dm9 is F A C E. Lower one note, and G13 is F A B E. Then Cmaj9 is E G B D.',
    ],
  },
  [
    chordByChord('rootless-251-a', 'C'),
    progression(
      'rootless-251-a',
      'F Bb',
      'The moves are the same in every key. Start on the 3rd of the ii chord. For V, lower its 7th a semitone. For I, keep that note and bring the other three down a step.',
    ),
    tune(
      'front-door-a',
      'Front Door’s first half, rootless',
      { id: 'front-door', bars: [1, 8], setup: { style: 'ab', startOn: 'A', bpm: 92 } },
      {
        words: [
          'A chart says Dm7, G7 and Cmaj7, and leaves the 9ths and 13ths to you. With the bass underneath, you will hear each chord whole.',
        ],
      },
    ),
    progression(
      'rootless-251-a',
      'G D A',
      'These keys have sharps: ♯ means one key higher. In any key, think of the ii chord’s root, and put your little finger three semitones above it. The rest follows from there.',
    ),
    progression('rootless-251-a', 'Eb Ab Db'),
    progression('rootless-251-a', 'E B Gb'),
  ],
);

const B_FORM = unit(
  {
    id: 'rootless-b',
    title: 'Rootless B',
    about: 'The same notes, from the 7th',
    emblem: 'Gm9',
    words: [
      'Rootless voicings sound best around middle C. In some keys the A form lies too high or too low for that, so move its top two notes down an octave. That is the B form, with the 7th at the bottom.',
      'Now a ii-V-I goes B, A, B. In the key of F, Gm9 is F A B♭ D, C13 is E A B♭ D, and Fmaj9 is E G A C. From ii to V, only the bottom note moves.',
    ],
  },
  [
    chordByChord('rootless-251-b', 'F'),
    progression('rootless-251-b', 'C Bb'),
    tune(
      'spiral-stair',
      'Spiral Stair’s opening, rootless',
      {
        id: 'spiral-stair',
        bars: [1, 4],
        setup: { style: 'ab', bpm: 96 },
        shapes: {
          Dm7: shapeOn('rootless-m9-a', 'D'),
          Gm7: shapeOn('rootless-m9-b', 'G'),
          C7: shapeOn('rootless-13-a', 'C'),
          Fmaj7: shapeOn('rootless-maj9-b', 'F'),
        },
      },
      {
        words: [
          'Each root here is a 5th below the last. Play Dm7 in its A form, and the ii-V-I in F lies right under your hand.',
        ],
      },
    ),
    progression('rootless-251-b', 'G D A'),
    progression('rootless-251-b', 'Eb Ab Db'),
    ...progressionsLater('rootless-251-b', ['E B Gb']),
  ],
);

const BOTH_FORMS = unit(
  {
    id: 'rootless-both',
    title: 'A and B together',
    about: 'Change key without moving your hand',
    emblem: 'C13',
    words: [
      'In a tune, take whichever rootless form is nearer: A, from the 3rd, or B, from the 7th. When the root moves by a 4th or a 5th, change form. When it stays or moves by step, keep the same one.',
      'Many standards go from their home key to the key of IV. Play the ii-V-I in C from the A form, and the one in F from the B form. Cmaj9 is E G B D, and Gm9 is F A B♭ D, right under your hand.',
    ],
  },
  [
    progression('rootless-251-both', 'C'),
    progression('rootless-251-both', 'F Bb'),
    tune(
      'front-door-both',
      'All of Front Door, rootless',
      { id: 'front-door', setup: { style: 'ab', startOn: 'A', bpm: 104 } },
      { words: ['Bar 9 turns to F. Take the B form there, and come back to A in bar 13.'] },
    ),
    ...progressionsLater('rootless-251-both', ['G D', 'Eb Ab', 'A E', 'Db Gb', 'B']),
  ],
);

const SIX_NINE = unit(
  {
    id: 'six-nine',
    title: 'Sixths and 6/9',
    about: 'The home chord of the swing era',
    emblem: 'C6/9',
    words: [
      'Older standards come home to a sixth chord, such as C6. Take the rootless major ninth and lower its 7th two semitones, to the 6th: C6/9 is E G A D.',
      'It is more settled than a major seventh, and does not rub when the melody is on the root, as it is at the end of most tunes.',
    ],
  },
  [
    shapes('Rootless 6/9', 'rootless-69-a', 'C F Bb'),
    progression('six-nine-251', 'C F'),
    tune(
      'mack-the-knife',
      'Mack the Knife’s first half',
      { id: 'mack-the-knife', bars: [1, 8], setup: { style: 'ab', startOn: 'B', feel: 'two', bpm: 112 } },
      {
        words: [
          'The B form of a 6/9 has the 6th at the bottom: B♭6/9 is G C D F. Mack the Knife starts on it.',
        ],
        progressionIds: inKeys('six-nine-251', 'Bb'),
      },
    ),
    ...progressionsLater('six-nine-251'),
  ],
);

export const ROOTLESS: Part = { title: 'Rootless voicings', units: [A_FORM, B_FORM, BOTH_FORMS, SIX_NINE] };
