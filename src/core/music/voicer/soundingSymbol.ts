import { qualityOf } from '../naming/qualityOf';
import { type Chord, chordOf, chromaOf, degreesOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { holds } from './stacking';

const SEVENTHS = ['b7', '7', 'bb7', '6'];
const TENSIONS = ['b9', '9', '#9', '3', '4', '11', '#11', 'b6', 'b13', '13'];

/** The written chord, with what these degrees add to it and without the colour that they leave out. */
export function soundingSymbol(chord: Chord, degrees: readonly string[]): string {
  const { third, fifth = '5', seventh, tensions, colours } = chord.quality;
  const written = degreesOf(chord.quality);
  const isAsWritten =
    degrees.every((degree) => written.includes(degree)) &&
    [...tensions, ...colours, seventh ?? '1'].every((degree) => degree === '1' || holds(degrees, degree));
  if (isAsWritten) return chord.symbol;
  // A slash chord's bass note is named after the slash.
  const bass = chord.bass && chromaOf(chord.bass);
  const above = degrees.filter(
    (degree) => written.includes(degree) || pitchClassOfDegree(chord, degree) !== bass,
  );
  // A diminished chord with both 7ths is known by the major one.
  const sounding =
    [seventh === 'bb7' ? '7' : seventh, ...SEVENTHS].find((degree) => degree && above.includes(degree)) ??
    seventh;
  const upper = above.map((degree) => (degree === '6' && sounding !== '6' ? '13' : degree));
  const quality = qualityOf({
    third,
    // A diminished chord is still one when its 5th is left to the ear.
    fifth: holds(degrees, fifth) || third === 'b3' ? fifth : '5',
    seventh: sounding,
    tensions: TENSIONS.filter((degree) => degree !== third && upper.includes(degree)),
  });
  return quality ? chordOf(chord.root, quality, chord.bass).symbol : chord.symbol;
}
