// The chord as its melody makes it: G7♭9 under a natural 9 is G7, and G7 under an E♭ is G7♭13.
import { qualityOf } from '../../naming/qualityOf';
import { isAlteration, isDiminished, type Reading } from '../../naming/readings';
import { type Chord, chordOf, chromaOf } from '../../theory/chordSymbol';
import { pitchClassOf } from '../../theory/notes';
import { stepOf } from '../../theory/spelling';
import { type ChordInRole, isDominant } from '../palette';
import { holds } from '../stacking';

/** What a voicing must agree with. Notes are keys, in any octave unless they are on top. */
export interface MelodyOver {
  /** The voicing's own highest note. */
  readonly top?: number;
  /** The top note is soon gone, so the chord does not bend to it. */
  readonly isPassing?: boolean;
  /** Those that the melody stays on while the chord lasts. */
  readonly dwelt?: readonly number[];
}

/** Two forms of one degree, of which a chord can have only one. */
const RIVALS: readonly (readonly [natural: string, altered: string])[] = [
  ['9', 'b9'],
  ['9', '#9'],
  ['11', '#11'],
  ['5', 'b5'],
  ['5', '#5'],
  ['13', 'b13'],
  ['13', '#5'],
  ['13', 'b6'],
];
const ALTERATIONS_BY_FINGER = [
  ['b9', '#9'],
  ['b5', '#5', '#11', 'b13'],
];
const DOMINANT_COLOURS = ['9', '13', 'b9', '#9', '#11', 'b13'];

export const stepOver = ({ root }: Chord, key: number): number => pitchClassOf(key - chromaOf(root));

/** A half step either way, except that a ♭9 lies well under the root. */
export function rubs(degree: string, step: number): boolean {
  const apart = pitchClassOf(step - stepOf(degree));
  return apart === 1 || (apart === 11 && step !== 0);
}

function isRival(degree: string, step: number): boolean {
  return RIVALS.some(
    ([natural, altered]) =>
      (degree === natural && step === stepOf(altered)) || (degree === altered && step === stepOf(natural)),
  );
}

/** A 4th that stays on top suspends a major 3rd, and a root makes a major 7th a 6th. Either would be a minor 9th. */
function guideTonesUnder(chord: Chord, { top, isPassing }: MelodyOver): Pick<Reading, 'third' | 'seventh'> {
  const { third, seventh } = chord.quality;
  if (top === undefined || isPassing || third !== '3') return { third, seventh };
  const step = stepOver(chord, top);
  const isOverBass = chord.bass !== undefined && pitchClassOf(top - chromaOf(chord.bass)) === 1;
  return {
    third: step === stepOf('4') && !isOverBass ? '4' : third,
    seventh: step === 0 && seventh === '7' && !isOverBass ? '6' : seventh,
  };
}

function withReading(chord: Chord, reading: Reading): Chord {
  const { third, fifth, seventh, tensions } = chord.quality;
  const isSame =
    reading.third === third &&
    reading.fifth === fifth &&
    reading.seventh === seventh &&
    reading.tensions.join() === tensions.join();
  const quality = isSame ? undefined : qualityOf(reading);
  return quality ? chordOf(chord.root, quality, chord.bass) : chord;
}

export function agreeingWith({ chord, role }: ChordInRole, melody: MelodyOver): ChordInRole {
  const { quality } = chord;
  const top = melody.top === undefined ? undefined : stepOver(chord, melody.top);
  const dwelt = (melody.dwelt ?? []).map((key) => stepOver(chord, key));
  const heard = top === undefined ? dwelt : [top, ...dwelt];
  const { third, seventh } = guideTonesUnder(chord, melody);

  const yieldsToTop = (degree: string): boolean =>
    top !== undefined && (isRival(degree, top) || pitchClassOf(top - stepOf(degree)) === 1);
  const yields = (degree: string): boolean =>
    yieldsToTop(degree) || (!heard.includes(stepOf(degree)) && dwelt.some((step) => isRival(degree, step)));
  const isClear = (degree: string): boolean => !heard.some((step) => rubs(degree, step));

  // A diminished chord is known by its 5th, and so is an augmented triad.
  const isKnownByFifth = third === 'b3' || !seventh;
  const isFifthLost = (degree: string): boolean =>
    isKnownByFifth ? !melody.isPassing && top === stepOf('5') : yields(degree);
  const fifth = quality.fifth && quality.fifth !== '5' && isFifthLost(quality.fifth) ? '5' : quality.fifth;

  const lasting = melody.isPassing ? dwelt : heard;
  const sung = (isDominant({ third, seventh }) ? DOMINANT_COLOURS : []).filter(
    (degree) => lasting.includes(stepOf(degree)) && (stepOf(degree) === top || isClear(degree)),
  );
  const kept = quality.tensions.filter((degree) => !yields(degree) && !holds([third ?? '1'], degree));
  // A hand has one finger for a 9 and one for a 5th or 13.
  const taken = fifth === '5' || !fifth ? kept : [...kept, fifth];
  const brought = ALTERATIONS_BY_FINGER.flatMap((rivals) =>
    taken.some((degree) => rivals.includes(degree))
      ? []
      : (sung.find((degree) => isAlteration(degree) && rivals.includes(degree)) ?? []),
  );
  const written = [...kept.filter((degree) => seventh !== '6' || degree !== '13'), ...brought];
  // With a natural 5th on top, the other notes of a diminished 7th are those of a minor 6th.
  const isMinorSixth = isDiminished(quality) && seventh !== '7' && fifth === '5';
  const natural = sung.filter((degree) => !isAlteration(degree) && !role.tensions.includes(degree));
  return {
    chord: withReading(chord, { third, fifth, seventh: isMinorSixth ? '6' : seventh, tensions: written }),
    role: { ...role, tensions: [...natural, ...role.tensions.filter(isClear)] },
  };
}
