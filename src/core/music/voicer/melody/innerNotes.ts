// What may go between the bass and the melody, and how much each note would be missed.
import { stepOf } from '../../theory/spelling';
import { type ChordInRole, isDominant, paletteOf } from '../palette';
import { holds } from '../stacking';
import { rubs } from './agreement';

export interface InnerNote {
  readonly degree: string;
  readonly step: number;
  /** In semitones of movement: what it costs to leave it out. The 3rd, the 7th and an altered 5th cannot be. */
  readonly worth: number;
  /** And what it costs to put it in. */
  readonly cost: number;
  /** It needs the chord's own notes beneath it. */
  readonly isTension: boolean;
}

const WORTH_OF_WRITTEN = 30;
/** The 6th of a major triad, the 7th of a diminished one, and the 5th of any. */
const WORTH_OF_BODY = 2.5;
const COST_OF_LESSER_TENSION = 1.5;
const COST_OF_PLAIN_FIFTH = 0.8;
const COST_OF_DOUBLED_BASS = 3.6;
const COST_OF_DOUBLED_TOP = 3.8;
const CHORD_TONES = ['1', 'b3', '3', '4', 'b5', '5', '#5', '6', 'bb7', 'b7', '7'];

/** `top` and `dwelt` are steps over the root, and the chord already agrees with them. */
export function innerNotesOf(placed: ChordInRole, top: number, dwelt: readonly number[]): InnerNote[] {
  const { quality } = placed.chord;
  const palette = paletteOf(placed);
  const { third, fifth, seventh, bass = '1', needed } = palette;
  const outer = [top, stepOf(bass)];
  const notes: InnerNote[] = [];

  function offer(degree: string | undefined, worth: number, cost = 0): void {
    if (degree === undefined) return;
    const step = stepOf(degree);
    if (outer.includes(step) || notes.some((note) => note.step === step)) return;
    notes.push({ degree, step, worth, cost, isTension: degree !== third && !CHORD_TONES.includes(degree) });
  }

  const isClear = (degree: string): boolean => ![top, ...dwelt].some((step) => rubs(degree, step));
  function offerIfClear(degree: string | undefined, worth: number, cost = 0): void {
    if (degree !== undefined && isClear(degree)) offer(degree, worth, cost);
  }

  offer(third, Infinity);
  offer(quality.seventh, Infinity);
  if (fifth !== '5') offer(fifth, Infinity);
  for (const degree of needed) if (degree !== seventh) offer(degree, WORTH_OF_WRITTEN);
  offer('1', WORTH_OF_WRITTEN);
  // Under the 7th, a triad's 6th would only muddle it.
  if (top < stepOf('b7')) offerIfClear(seventh, WORTH_OF_BODY);
  for (const degree of palette.ninths) if (degree !== '1') offerIfClear(degree, 0);
  for (const degree of palette.fifths) {
    if (degree !== fifth) offerIfClear(degree, 0);
    else if (!quality.seventh) offerIfClear(degree, WORTH_OF_BODY);
    else offerIfClear(degree, 0, isDominant(quality) ? COST_OF_PLAIN_FIFTH : 0);
  }
  if (third === 'b3' && quality.seventh === 'b7' && placed.role.tensions.includes('11'))
    offerIfClear('11', 0, COST_OF_LESSER_TENSION);

  const doubling = (degree: string, cost: number): InnerNote[] =>
    holds(['1', '5', third ?? '1'], degree) &&
    !rubs(degree, top) &&
    !rubs(degree, stepOf(quality.seventh ?? '1'))
      ? [{ degree, step: stepOf(degree), worth: 0, cost, isTension: false }]
      : [];
  const onTop = [third, '1', fifth].find((degree) => degree && stepOf(degree) === top);
  const isThirdInBass = bass === third;
  return [
    ...notes,
    ...(onTop ? doubling(onTop, COST_OF_DOUBLED_TOP) : []),
    ...(stepOf(bass) === top || isThirdInBass ? [] : doubling(bass, COST_OF_DOUBLED_BASS)),
  ];
}
