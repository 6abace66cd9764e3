// A chord's scale and tensions, from what it does in its key.
import { type Chord, chromaOf, degreesOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { stepOf, usualDegreeOf } from '../theory/spelling';
import type { Duty } from './functions';
import { isInKey } from './keys';
import { isDominantKind, isMajorKind, type Kind, kindOf, soundOf } from './kinds';
import type { Key } from './types';

type Scale = readonly string[];

const scale = (degrees: string): Scale => degrees.split(' ');

const LYDIAN = scale('1 9 3 #11 5 13 7');
const IONIAN = scale('1 9 3 11 5 13 7');
const MIXOLYDIAN = scale('1 9 3 11 5 13 b7');
const DORIAN = scale('1 9 b3 11 5 13 b7');
const AEOLIAN = scale('1 9 b3 11 5 b13 b7');
const PHRYGIAN = scale('1 b9 b3 11 5 b13 b7');
const LOCRIAN = scale('1 b9 b3 11 b5 b13 b7');
const LOCRIAN_NATURAL_9 = scale('1 9 b3 11 b5 b13 b7');
const MELODIC_MINOR = scale('1 9 b3 11 5 13 7');
const LYDIAN_DOMINANT = scale('1 9 3 #11 5 13 b7');
const MIXOLYDIAN_FLAT_13 = scale('1 9 3 11 5 b13 b7');
const MINOR_DOMINANT = scale('1 b9 #9 3 11 5 b13 b7');
const ALTERED = scale('1 b9 #9 3 #11 b13 b7');
const WHOLE_TONE = scale('1 9 3 #11 #5 b7');
const HALF_WHOLE = scale('1 b9 #9 3 #11 5 13 b7');
const WHOLE_HALF = scale('1 9 b3 11 b5 b13 bb7 7');

/** The scales that the key chooses among. A chord from outside the key takes the first. */
const MODES: Readonly<Record<Kind, readonly Scale[]>> = {
  '': [LYDIAN, IONIAN, MIXOLYDIAN],
  maj7: [LYDIAN, IONIAN],
  7: [MIXOLYDIAN, MIXOLYDIAN_FLAT_13, MINOR_DOMINANT],
  '7sus': [MIXOLYDIAN],
  m: [DORIAN, AEOLIAN, PHRYGIAN],
  m7: [DORIAN, AEOLIAN, PHRYGIAN],
  m6: [MELODIC_MINOR, DORIAN],
  m7b5: [LOCRIAN, LOCRIAN_NATURAL_9],
  dim: [WHOLE_HALF],
  5: [MIXOLYDIAN, IONIAN, LYDIAN, DORIAN, AEOLIAN, PHRYGIAN],
};

/** What may be added where the scale has it, best first. The rest of the scale only passes. */
const COLOURS: Readonly<Record<Kind, Scale>> = {
  '': scale('9 13'),
  maj7: scale('9 13 #11'),
  7: scale('9 13 b9 b13 #9 #11'),
  '7sus': scale('9 13 b9'),
  m: scale('9 11 13'),
  m7: scale('9 11 13'),
  m6: scale('9 13 11'),
  m7b5: scale('11 b13 9'),
  dim: scale('7 b13 9 11'),
  5: scale('9'),
};

/** The 2nd and the 9th share a letter, as do ♭13 and 6. */
const letterOf = (degree: string): number => Number(degree.replace(/\D/g, '')) % 7;

/** With a slash chord's bass. */
function writtenDegrees({ root, quality, bass }: Chord): string[] {
  const own = degreesOf(quality);
  const lowest = usualDegreeOf(root, chromaOf(bass ?? root));
  return own.some((degree) => stepOf(degree) === stepOf(lowest)) ? own : [...own, lowest];
}

function nearestToKey(modes: readonly Scale[], chord: Chord, key: Key): Scale {
  if (!isInKey(chromaOf(chord.root), key)) return modes[0] as Scale;
  const strangers = (mode: Scale): number =>
    mode.filter((degree) => !isInKey(pitchClassOfDegree(chord, degree), key)).length;
  return modes.reduce((best, mode) => (strangers(mode) < strangers(best) ? mode : best));
}

function plainDominantScale(chord: Chord, key: Key, duty: Duty): Scale {
  if (duty.goal === 'minor') return MINOR_DOMINANT;
  if (chord.quality.third !== '3') return MIXOLYDIAN;
  const degree = pitchClassOf(chromaOf(chord.root) - chromaOf(key.tonic));
  if (duty.function === 'tritone substitute') return LYDIAN_DOMINANT;
  // The ♯11 of IV7 and ♭VII7 is a note of the major scale, which a minor key lacks.
  if (duty.function === 'blues' || duty.function === 'backdoor')
    return degree === 0 || key.isMinor ? MIXOLYDIAN : LYDIAN_DOMINANT;
  return duty.goal === 'major' ? MIXOLYDIAN : nearestToKey(MODES[7], chord, key);
}

/** One written alteration brings the others of its scale. */
function dominantScale(chord: Chord, key: Key, duty: Duty): Scale {
  const plain = plainDominantScale(chord, key, duty);
  const written = degreesOf(chord.quality);
  const has = (...degrees: string[]): boolean => degrees.some((degree) => written.includes(degree));
  const altersNinth = has('b9', '#9') || (plain.includes('b9') && !has('9'));
  const lowersThirteenth = has('b13', '#5') || (plain.includes('b13') && !has('13'));
  if (!altersNinth) return has('#5') ? WHOLE_TONE : plain;
  if (has('4')) return plain;
  if (!lowersThirteenth) return HALF_WHOLE;
  return has('5') ? MINOR_DOMINANT : ALTERED;
}

function usualScale(chord: Chord, key: Key, duty: Duty): Scale {
  const kind = kindOf(chord.quality);
  // F/G and Dm7/G take the notes of the G9sus that they are.
  if (soundOf(chord).root !== chromaOf(chord.root)) return isMajorKind(kind) ? LYDIAN : DORIAN;
  const isFive = duty.function === 'dominant' || duty.function === 'secondary dominant';
  if (isDominantKind(kind) || (kind === '' && isFive && !writtenDegrees(chord).includes('9')))
    return dominantScale(chord, key, duty);
  if (duty.function === 'tonic' && (kind === 'm7' || kind === 'm6'))
    return kind === 'm7' ? DORIAN : MELODIC_MINOR;
  const mode = nearestToKey(MODES[kind], chord, key);
  // The 3rd of the V that follows is a ii's 6th.
  return mode === AEOLIAN && duty.function === 'two' ? DORIAN : mode;
}

/** The usual scale, in which each written note takes the place of its rivals. */
export function scaleOf(chord: Chord, key: Key, duty: Duty): string[] {
  const written = writtenDegrees(chord);
  const isRival = (degree: string, own: string): boolean => {
    if (stepOf(degree) === stepOf(own)) return true;
    const areAlteredNinths = [degree, own].every((each) => each === 'b9' || each === '#9');
    // The diminished scale has eight notes, so one letter comes twice.
    return letterOf(degree) === letterOf(own) && !areAlteredNinths && own !== 'bb7';
  };
  const others = usualScale(chord, key, duty).filter(
    (degree) => !written.some((own) => isRival(degree, own)),
  );
  return [...written, ...others].sort((a, b) => stepOf(a) - stepOf(b));
}

export function tensionsOf(chord: Chord, key: Key, duty: Duty, own: Scale): string[] {
  const kind = kindOf(chord.quality);
  const written = writtenDegrees(chord);
  const isWelcome = (degree: string): boolean => {
    if (kind === 'dim') return isInKey(pitchClassOfDegree(chord, degree), key);
    // On any other minor chord, the 13th gives away the V that is to come.
    if (degree === '13' && chord.quality.third === 'b3') return duty.function === 'tonic';
    // Beside a natural 9, a ♭13 makes a whole-tone chord, which has to be asked for.
    return !(kind === '7' && degree === 'b13' && own.includes('9'));
  };
  // Only a dominant's root and 5th can bear a note a semitone above them, and in the bass only its root.
  const bearers = isDominantKind(kind) ? ['1', '5'] : [];
  const bass = chord.bass && chromaOf(chord.bass);
  const fights = (degree: string): boolean =>
    written.some(
      (below) =>
        pitchClassOf(stepOf(degree) - stepOf(below)) === 1 &&
        (!bearers.includes(below) || pitchClassOfDegree(chord, below) === bass),
    );
  return COLOURS[kind].filter(
    (degree) => own.includes(degree) && !written.includes(degree) && isWelcome(degree) && !fights(degree),
  );
}
