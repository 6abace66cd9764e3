import type { Part } from '../types';
import { later, progression, progressionsLater, topNotes, tune, unit } from './writing';

const withMelody: typeof tune = (id, name, played, before) =>
  tune(id, name, { ...played, hasMelody: true }, before);

const ON_TOP = { style: 'melody' } as const;

const BEHIND_A_MELODY = unit(
  {
    id: 'behind-a-melody',
    title: 'Behind a melody',
    about: 'Comping while someone else has the tune',
    emblem: 'Dm9',
    words: [
      'So far the chords have been the subject. In a band they are the setting for a melody, and two manners follow from that: stay below the tune, and leave it room.',
      'Stay below, because the ear takes the highest note for the melody. Where a chord’s usual top note would rub against the tune, the chord gives way: play the keys that are shown.',
    ],
  },
  [
    withMelody(
      'behind-front-door',
      'Front Door, behind its melody',
      { id: 'front-door', setup: { style: 'ab', startOn: 'A', bpm: 92 } },
      {},
    ),
    withMelody(
      'behind-late-ferry',
      'Late Ferry, in the melody’s gaps',
      { id: 'late-ferry', bars: [1, 8], setup: { style: 'ab', startOn: 'B', feel: 'bossa', bpm: 108 } },
      {
        words: [
          'Now leave it room. While the melody moves, hold one chord. When it rests on a long note, answer with a rhythm of your own. This one rests in bars 2, 4 and 7.',
        ],
      },
    ),
  ],
);

const CHORD_TONE_ON_TOP = unit(
  {
    id: 'chord-tone-on-top',
    title: 'A chord tone on top',
    about: 'Finding a voicing under a melody note',
    emblem: 'F7',
    words: [
      'To play the tune yourself, build each chord downward from its melody note. Put that note under your right little finger and the root in your left hand. Then find room between for the 3rd and 7th.',
      'There is no one right answer. You are shown one way, but any good voicing with that note on top passes: in any octave, in one hand or two, with the root or without.',
    ],
  },
  [
    topNotes('top-dm7', 'Dm7 under each of its notes', 'Dm7', 'A C D F'),
    topNotes(
      'top-g7',
      'G7 under each of its notes',
      'G7',
      'D F G B',
      'When the melody is the 3rd or the 7th, it does that job itself. The finger that this frees can add a 9th or a 13th.',
      'For more ways, search the Library for a question such as “G7 with B on top”. It shows and plays several.',
    ),
    topNotes(
      'top-cmaj7',
      'Cmaj7 under each of its notes',
      'Cmaj7',
      'G B E C',
      'One note needs care. With the root on top, the major 7th rubs against it from below, so pianists play the 6th instead: A, not B. Many tunes end this way.',
    ),
    progression(
      'top-guide-line',
      'C F Bb',
      'Now join them under a line. This one holds the 3rd of the ii, which becomes the 7th of the V, and then falls a semitone. Move the inner notes as little as you can.',
    ),
    withMelody(
      'on-top-first-bars',
      'Front Door’s opening, melody on top',
      { id: 'front-door', bars: [1, 4], setup: { ...ON_TOP, bpm: 72 } },
      {
        words: [
          'A tune asks the same questions. Here it is Dm7 with A on top, G7 with D, and Cmaj7 with B. Strike each chord with its melody note. The notes between are yours to add or leave out.',
        ],
      },
    ),
    later(progression('top-rising-line', 'C F Bb')),
    ...progressionsLater('top-guide-line'),
  ],
);

const COLOUR_ON_TOP = unit(
  {
    id: 'colour-on-top',
    title: 'Colour on top',
    about: 'When the melody is a 9th, a 13th or an altered note',
    emblem: 'F13',
    words: [
      'Good melodies often rest on a tension. The chart still says F7, but with D on top the chord is F13. First name the note in the chord, and then put the 3rd and 7th beneath it as before.',
    ],
  },
  [
    topNotes('top-f7', 'F7 under its 13th and 9th', 'F7', 'D G'),
    topNotes(
      'top-cm7',
      'Cm7 under its 9th and 11th',
      'Cm7',
      'D F',
      'A minor chord takes the 9th or the 11th on top. Keep the minor 3rd well below the 9th, and not just beside it, so that the melody stands clear.',
    ),
    progression('top-ninths', 'C F Bb'),
    topNotes(
      'top-g7-altered',
      'G7 under its altered notes',
      'G7',
      'Ab Eb Bb Db',
      'An altered note in the melody alters the chord, whatever the chart says. Under a ♭9 or ♯9, leave out the natural 9th. Under a ♭13, leave out the natural 13th.',
      'The Top-note drill, on Home, asks questions like these on every chord and in every key.',
    ),
    progression('top-flat-thirteen', 'C F Bb'),
    withMelody(
      'on-top-spiral-stair',
      'Spiral Stair’s opening, melody on top',
      { id: 'spiral-stair', bars: [1, 8], setup: { ...ON_TOP, bpm: 76 } },
      {
        words: [
          'The first five chords all have their 9th on top. Then the Em7♭5 has its 11th, and the A7♭9 its 3rd.',
        ],
      },
    ),
    later(progression('top-flat-nine', 'C F Bb')),
    ...progressionsLater('top-ninths'),
  ],
);

const MELODY_ON_TOP = unit(
  {
    id: 'melody-on-top',
    title: 'Melody on top',
    about: 'A whole tune, as a solo pianist plays it',
    emblem: 'C6',
    words: [
      'This is what voicings are for: bass, harmony and tune from one pair of hands. Step through first, to find each chord. Then play in time, and let the top note sing louder than the rest.',
      'Only the melody note at each change needs a chord. Play the notes between with your right hand alone, over the chord that you hold. They are never counted as errors.',
    ],
  },
  [
    withMelody(
      'on-top-front-door',
      'Front Door, melody on top',
      { id: 'front-door', setup: { ...ON_TOP, bpm: 80 } },
      {},
    ),
    withMelody(
      'on-top-late-ferry',
      'Late Ferry, melody on top',
      { id: 'late-ferry', setup: { ...ON_TOP, feel: 'bossa', bpm: 96 } },
      {
        words: [
          'Where the melody rests at a change, the chord is voiced under its next note. A lead sheet that you import with its melody can be played this way too: choose Melody on top among its voicings.',
        ],
      },
    ),
    later(
      withMelody(
        'on-top-high-moor',
        'High Moor, melody on top',
        { id: 'high-moor', bars: [1, 24], setup: { ...ON_TOP, bpm: 108 } },
        { words: ['These chords last for bars, so hold each one and let the melody move above it.'] },
      ),
    ),
    later(
      withMelody(
        'on-top-waltz',
        'Three-Legged Stool, melody on top',
        { id: 'three-legged-stool', bars: [1, 16], setup: { ...ON_TOP, bpm: 96 } },
        { words: ['A waltz leaves less time between chords. Look a bar ahead, at the top note first.'] },
      ),
    ),
  ],
);

export const UNDER_A_MELODY: Part = {
  title: 'Under a melody',
  units: [BEHIND_A_MELODY, CHORD_TONE_ON_TOP, COLOUR_ON_TOP, MELODY_ON_TOP],
};
