import { shapeOn } from '../shapes';
import type { Part } from '../types';
import { chordByChord, inKeys, later, progression, progressionsLater, tune, unit } from './writing';

const GUIDE_TONES = unit(
  {
    id: 'guide-tones',
    title: 'Guide tones',
    about: 'The two notes that tell chords apart',
    emblem: 'G7',
    isForEveryone: true,
    words: [
      'The 3rd and 7th say whether a chord is major, minor or dominant. They are its guide tones. With a bassist on the root, your left hand needs nothing else. “3–7” has the 3rd below, and “7–3” the 7th.',
      'Dm7 is F C, G7 is F B, and Cmaj7 is E B. At each change the 7th falls a semitone to become the next 3rd, and the other note stays.',
    ],
  },
  [
    chordByChord('guide-251', 'C'),
    progression(
      'guide-251',
      'F Bb',
      'In F, start with the 7th below, which keeps your hand in the same place: Gm7 is F B♭. It is still the 7th that falls. B♭ starts from the 3rd, as C did.',
    ),
    tune(
      'front-door-guide',
      'Front Door, in guide tones',
      { id: 'front-door', setup: { style: 'guide', startOn: 'A', bpm: 92 } },
      { words: ['Listen to the bass: it has the roots, and your two notes finish each chord.'] },
    ),
    ...progressionsLater('guide-251'),
  ],
);

const SHELLS = unit(
  {
    id: 'shells',
    title: 'Shells',
    about: 'Root, 3rd and 7th: enough without a bassist',
    emblem: 'Fmaj7',
    isForEveryone: true,
    words: [
      'Put the root under the guide tones and you have a shell. It is lean and clear, and holds up a melody or a singer when there is no bassist. Bebop pianists such as Bud Powell often used just two of its notes.',
      'Dm7 is D F C, G7 is G F B, and Cmaj7 is C E B. The 7th and the 3rd take turns on top. Where the stretch is too wide, your right hand takes the top note.',
    ],
  },
  [
    chordByChord('shell-251', 'C'),
    tune(
      'honeysuckle-shells',
      'Honeysuckle Rose’s opening, in shells',
      {
        id: 'honeysuckle-rose',
        bars: [1, 4],
        setup: { style: 'shell', feel: 'two', bpm: 72 },
        shapes: { Gm7: shapeOn('m7-shell-7-3', 'G'), C7: shapeOn('dom7-shell-3-7', 'C') },
      },
      {
        words: [
          'In F, start with the 3rd on top: Gm7 is G F B♭. Fats Waller’s Honeysuckle Rose opens by rocking between this ii and its V, two beats each.',
        ],
        progressionIds: inKeys('shell-251', 'F'),
      },
    ),
    ...progressionsLater('shell-251', ['Bb G', 'D A', 'Eb Ab Db', 'E B Gb']),
  ],
);

const BLUES = unit(
  {
    id: 'blues',
    title: 'The blues',
    about: 'Twelve bars, and two fingers that barely move',
    emblem: 'F7',
    isForEveryone: true,
    words: [
      'A dominant seventh’s guide tones are six semitones apart: a tritone. In a blues, slide the I chord’s tritone down a semitone and you have the IV chord. Slide it up a semitone and you have the V.',
      'So in the key of F, F7 is E♭ A, B♭7 is D A♭, and C7 is E B♭. Jazz players call the blues in F and B♭ more than in any other keys.',
    ],
  },
  [
    tune(
      'blues-in-f',
      'The blues in F, in guide tones',
      { id: 'three-chord-blues', setup: { style: 'guide', startOn: 'B', bpm: 100 } },
      { progressionIds: inKeys('guide-blues', 'F') },
    ),
    later(
      tune(
        'blues-in-b-flat',
        'The blues in B♭, in guide tones',
        { id: 'three-chord-blues', setup: { style: 'guide', startOn: 'A', key: 10, bpm: 108 } },
        {
          words: ['In this key the 3rd of the I chord is below: B♭7 is D A♭. The slides are the same.'],
          progressionIds: inKeys('guide-blues', 'Bb'),
        },
      ),
    ),
    ...progressionsLater('guide-blues', ['C G', 'D A', 'Eb Ab Db', 'E B Gb']),
  ],
);

export const BARE_BONES: Part = { title: 'The bare bones', units: [GUIDE_TONES, SHELLS, BLUES] };
