import { type Tune, typedTune } from './tune';

function progression(id: string, title: string, about: string, key: string, ...lines: string[]): Tune {
  return { ...typedTune([`Key: ${key}`, ...lines].join('\n'), title), id, composer: about };
}

const RHYTHM_A = '| Bb6 G7 | Cm7 F7 | Dm7 G7 | Cm7 F7 | Fm7 Bb7 | Ebmaj7 Ab7';

/** Their ids are permanent, since best tempos are stored under them. */
export const PROGRESSIONS: readonly Tune[] = [
  progression('major-251', 'Major ii-V-I', 'The backbone of most standards', 'C', '| Dm7 | G7 | Cmaj7 | % |'),
  progression(
    'minor-251',
    'Minor ii-V-i',
    'Half-diminished, altered, minor',
    'Cm',
    '| Dm7b5 | G7alt | Cm6 | % |',
  ),
  progression(
    'turnaround',
    'Turnaround',
    'I-VI-ii-V, then from iii',
    'C',
    '| Cmaj7 A7 | Dm7 G7 | Em7 A7 | Dm7 G7 |',
  ),
  progression(
    'flat-turnaround',
    'Flat-side turnaround',
    'I-♭III-♭VI-♭II',
    'C',
    '| Cmaj7 Eb7 | Abmaj7 Db7 | Cmaj7 | % |',
  ),
  progression('tritone', 'Tritone substitution', '♭II7 in place of V', 'C', '| Dm7 | Db7 | Cmaj7 | % |'),
  progression(
    'backdoor',
    'Backdoor ii-V',
    'iv and ♭VII7 in place of ii and V',
    'C',
    '| Fm7 | Bb7 | Cmaj7 | % |',
  ),
  progression(
    'jazz-blues',
    'Jazz blues',
    '12 bars',
    'F',
    '| F7 | Bb7 | F7 | Cm7 F7 |',
    '| Bb7 | Bdim7 | F7 | Am7 D7 |',
    '| Gm7 | C7 | F7 D7 | Gm7 C7 |',
  ),
  progression(
    'minor-blues',
    'Minor blues',
    '12 bars',
    'Cm',
    '| Cm7 | % | % | C7alt |',
    '| Fm7 | % | Cm7 | % |',
    '| Ab7 | G7alt | Cm7 | Dm7b5 G7alt |',
  ),
  progression(
    'rhythm-changes',
    'Rhythm changes',
    '32 bars, AABA',
    'Bb',
    `[A] ${RHYTHM_A} | Dm7 G7 | Cm7 F7 |`,
    `[A] ${RHYTHM_A} | Cm7 F7 | Bb6 |`,
    '[B] | D7 | % | G7 | % | C7 | % | F7 | % |',
    `[A] ${RHYTHM_A} | Cm7 F7 | Bb6 |`,
  ),
  progression(
    'major-thirds',
    'Major-thirds cycle',
    'Three keys inside a ii-V-I',
    'C',
    '| Dm7 Eb7 | Abmaj7 B7 | Emaj7 G7 | Cmaj7 |',
  ),
  progression(
    'three-chords',
    'Three chords',
    'I, IV and V, as triads',
    'F',
    '| F | % | Bb | % |',
    '| C | % | F | % |',
  ),
  progression(
    'three-chords-minor',
    'Three chords in minor',
    'i, iv and V, as triads',
    'Fm',
    '| Fm | % | Bbm | % |',
    '| C | % | Fm | % |',
  ),
  progression(
    'three-chord-blues',
    'Three-chord blues',
    '12 bars',
    'F',
    '| F7 | % | % | % |',
    '| Bb7 | % | F7 | % |',
    '| C7 | Bb7 | F7 | C7 |',
  ),
];
