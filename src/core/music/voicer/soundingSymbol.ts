import { qualityOf } from '../naming/qualityOf';
import { type Chord, chordOf, degreesOf } from '../theory/chordSymbol';

const SEVENTHS = ['b7', '7', 'bb7', '6'];
const TENSIONS = ['b9', '9', '#9', '11', '#11', 'b13', '13'];

/** The written chord, with whatever these degrees add to it. */
export function soundingSymbol(chord: Chord, degrees: readonly string[]): string {
  const { third, fifth = '5', seventh, tensions } = chord.quality;
  const written = degreesOf(chord.quality);
  const added = degrees.filter((degree) => !written.includes(degree));
  if (added.length === 0) return chord.symbol;
  const quality = qualityOf({
    third,
    fifth,
    seventh: seventh ?? SEVENTHS.find((degree) => added.includes(degree)),
    tensions: [...tensions, ...added.filter((degree) => TENSIONS.includes(degree))],
  });
  return quality ? chordOf(chord.root, quality, chord.bass).symbol : chord.symbol;
}
