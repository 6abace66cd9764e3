// How much at home each chord is in each key.
import { type Chord, readChord } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { KEY_COUNT } from './keys';
import { KINDS, type Sound, soundOf } from './kinds';

const STRANGENESS = { tonic: 0, primary: 0.2, diatonic: 0.5, common: 1, rare: 1.7, foreign: 3 };
type Vocabulary = Readonly<Record<Exclude<keyof typeof STRANGENESS, 'foreign'>, string>>;

const IN_C_MAJOR: Vocabulary = {
  tonic: 'C Cmaj7 C5',
  primary: 'Dm7 G7 G7sus G G5 F F5 Fmaj7',
  diatonic: 'Dm D5 Em Em7 E5 Am Am7 A5',
  common:
    'C7 C7sus Db7 D7 E7 F7 A7 Bb7 Bb Bb5 Dm6 Fm Fm6 Fm7 Gm7 Dm7b5 Em7b5 F#m7b5 Bm7b5 Cdim C#dim D#dim F#dim G#dim Bdim',
  rare:
    'Eb7 Gb7 Ab7 B7 D E A Eb Ab Eb5 Ab5 B5 Dbmaj7 Ebmaj7 Abmaj7 Bbmaj7 Gm Gm6 Am6 Bm7 Ebm7 Am7b5 ' +
    'D7sus E7sus F7sus A7sus Bb7sus Ddim Edim Fdim Gdim Adim Bbdim',
};

const IN_C_MINOR: Vocabulary = {
  tonic: 'Cm Cm6 Cm7 C5',
  primary: 'Dm7b5 G7 G G5 Fm Fm6 Fm7 F5',
  diatonic: 'G7sus Ab Abmaj7 Ab5 Eb Eb5 Bb Bb5 Gm Ddim Bdim',
  common: 'Ebmaj7 Gm7 Bb7 Ab7 Db7 C7 D7 F7 F Dm7 Am7b5 Dbmaj7 Fdim Abdim',
  rare: 'Eb7 Gb7 A7 C D Db Db5 D5 Gb5 Dm Bbm7 Ebm7 Gm7b5 C7sus F7sus Bb7sus Cdim C#dim Ebdim Edim F#dim Adim',
};

const placeOf = ({ root, kind }: Sound): number => 12 * KINDS.indexOf(kind) + root;

function tableOf(vocabulary: Vocabulary): number[] {
  const table = new Array<number>(12 * KINDS.length).fill(STRANGENESS.foreign);
  for (const [tier, symbols] of Object.entries(vocabulary)) {
    for (const symbol of symbols.split(' '))
      table[placeOf(soundOf(readChord(symbol) as Chord))] = STRANGENESS[tier as keyof Vocabulary];
  }
  return table;
}

const MAJOR = tableOf(IN_C_MAJOR);
const MINOR = tableOf(IN_C_MINOR);
const rows: (readonly number[] | undefined)[] = new Array<undefined>(MAJOR.length).fill(undefined);

/** How strange the chord is in each key, by the key's number. */
export function strangenessOf(sound: Sound): readonly number[] {
  return (rows[placeOf(sound)] ??= Array.from({ length: KEY_COUNT }, (_, key) => {
    const inC = placeOf({ root: pitchClassOf(sound.root - key), kind: sound.kind });
    return (key < 12 ? MAJOR : MINOR)[inC] as number;
  }));
}
