import { shapeOn } from '../shapes';
import type { Part } from '../types';
import { later, tune, unit } from './writing';

const FROM_A = { style: 'ab', startOn: 'A' } as const;

const CHARLESTON = unit(
  {
    id: 'charleston',
    title: 'The Charleston',
    about: 'The first comping rhythm',
    emblem: '1, 2&',
    isForEveryone: true,
    words: [
      'Comping is accompanying with chords, and when you play matters as much as what. Count “1 and 2 and 3 and 4 and”. In swing, each “and” comes late, close to the next beat.',
      'The Charleston strikes twice in a bar: long on 1, and short on the and of 2. It is named after James P. Johnson’s tune of 1923. The piano will play two bars, and you answer with two.',
    ],
  },
  [
    tune(
      'charleston-251',
      'The Charleston on a ii-V-I',
      { id: 'major-251', setup: { ...FROM_A, rhythm: 'charleston', trades: true, bpm: 92 } },
      {},
    ),
    tune(
      'charleston-front-door',
      'Front Door, with the Charleston',
      { id: 'front-door', setup: { ...FROM_A, rhythm: 'charleston', bpm: 108 } },
      { words: ['After the second strike, use the rest of the bar to find the next chord.'] },
    ),
  ],
);

const OFF_THE_BEAT = unit(
  {
    id: 'off-the-beat',
    title: 'Off the beat',
    about: 'The reverse Charleston, and arriving early',
    emblem: '1&, 3',
    isForEveryone: true,
    words: [
      'The bass already marks beat 1, so you need not. The reverse Charleston strikes on the and of 1, and on 3. It sounds like a reply, and leaves the start of the bar to the soloist.',
    ],
  },
  [
    tune(
      'reverse-charleston',
      'The reverse Charleston',
      { id: 'major-251', setup: { ...FROM_A, key: 5, rhythm: 'reverse-charleston', trades: true, bpm: 92 } },
      {},
    ),
    tune(
      'ands',
      'The ands of 2 and 4',
      { id: 'major-251', setup: { ...FROM_A, key: 10, rhythm: 'ands', trades: true, bpm: 100 } },
      {
        words: [
          'Red Garland’s left hand often struck on the and of 2 and the and of 4. The second strike takes the next bar’s chord, half a beat early. That is an anticipation, and it drives the band forward.',
        ],
      },
    ),
    later(
      tune(
        'four-to-the-bar',
        'Four to the bar',
        { id: 'front-door', setup: { ...FROM_A, rhythm: 'four', trades: true, bpm: 116 } },
        {
          words: [
            'For contrast, play on every beat, short and even, as Freddie Green’s guitar did for Count Basie.',
          ],
        },
      ),
    ),
  ],
);

const BOSSA_AND_WALTZ = unit(
  {
    id: 'bossa-and-waltz',
    title: 'Bossa and waltz',
    about: 'Even eighths, and three in a bar',
    emblem: '3/4',
    words: [
      'Bossa nova came from Rio de Janeiro in the late 1950s. It does not swing: each “and” falls halfway between two beats.',
      'This pattern takes two bars. The first has 1, the and of 2, and 4. The second has 2, and the and of 3. The drummer plays it on the rim, so follow that.',
    ],
  },
  [
    tune(
      'bossa',
      'Late Ferry’s opening, as a bossa',
      {
        id: 'late-ferry',
        bars: [1, 4],
        setup: { style: 'ab', startOn: 'B', feel: 'bossa', rhythm: 'bossa', trades: true, bpm: 112 },
      },
      {},
    ),
    later(
      tune(
        'waltz',
        'A jazz waltz',
        {
          id: 'three-legged-stool',
          bars: [17, 20],
          setup: { style: 'ab', rhythm: 'waltz', trades: true, bpm: 120 },
          shapes: {
            Bbm7: shapeOn('rootless-m9-b', 'Bb'),
            Eb7: shapeOn('rootless-13-a', 'Eb'),
            Abmaj7: shapeOn('rootless-maj9-b', 'Ab'),
            Fm7: shapeOn('rootless-m9-a', 'F'),
          },
        },
        {
          words: [
            'A jazz waltz swings in three. Strike on 1 and the and of 2, which is the Charleston in a shorter bar. These bars are a ii-V-I in A♭, and then its vi.',
          ],
        },
      ),
    ),
  ],
);

export const TIME: Part = { title: 'Comping in time', units: [CHARLESTON, OFF_THE_BEAT, BOSSA_AND_WALTZ] };
