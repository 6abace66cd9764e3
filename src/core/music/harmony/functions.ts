// What a chord does in its key.
import { chromaOf, degreesOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { isInKey } from './keys';
import { isDominantKind, isMajorKind, isMinorKind } from './kinds';
import { DOWN_A_FIFTH, DOWN_A_SEMITONE, isTwo, leap, type Link, targetOf } from './motion';
import type { HarmonicFunction, Key } from './types';

/** Semitones above the tonic. */
const [I, II, FLAT_III, III, IV, V, FLAT_VI, VI, FLAT_VII, VII] = [0, 2, 3, 4, 5, 7, 8, 9, 10, 11];

/** What a dominant is heard as going to. One that goes nowhere takes its colours from the key. */
type Goal = 'major' | 'minor' | 'none';

export interface Duty {
  readonly function: HarmonicFunction;
  readonly goal: Goal;
}

const DIATONIC: Readonly<Record<number, HarmonicFunction>> = {
  [II]: 'subdominant',
  [FLAT_III]: 'mediant',
  [III]: 'mediant',
  [IV]: 'subdominant',
  [V]: 'dominant',
  [FLAT_VI]: 'subdominant',
  [VI]: 'mediant',
  [VII]: 'dominant',
};

const degreeIn = (key: Key, { root }: Link): number => pitchClassOf(root - chromaOf(key.tonic));

function goalOf(link: Link, key: Key): Goal {
  const target = targetOf(link);
  const step = leap(link, target);
  if (link.before.kind === 'm7b5' && leap(link.before, link) === DOWN_A_FIFTH) return 'minor';
  // II7 is bright wherever it goes.
  if (!key.isMinor && degreeIn(key, link) === II) return 'major';
  // E7 to Fmaj7 is the deceptive cadence of A minor.
  if (step === 1 && isMajorKind(target.kind)) return 'minor';
  if (step !== DOWN_A_FIFTH) return key.isMinor && degreeIn(key, link) === V ? 'minor' : 'none';
  if (isMinorKind(target.kind) || target.kind === 'm7b5') return 'minor';
  if (target.kind === 'maj7') return 'major';
  // In E7 A7 Dm7, the E7 is already on its way to D minor.
  const endsInMinor = leap(target, target.after) === DOWN_A_FIFTH && isMinorKind(target.after.kind);
  return key.isMinor || endsInMinor ? 'none' : 'major';
}

function dominantFunction(link: Link, key: Key): HarmonicFunction {
  const degree = degreeIn(key, link);
  const target = targetOf(link);
  const step = leap(link, target);
  if (degree === V) return 'dominant';
  if (degree === I && !key.isMinor && (step !== DOWN_A_FIFTH || (target.kind === '7' && !isTwo(link.before))))
    return link.kind === '7' && link.chord.quality.seventh ? 'blues' : 'modal';
  if (step === DOWN_A_FIFTH) return 'secondary dominant';
  if (link.kind === '7sus') return 'modal';
  if (step === DOWN_A_SEMITONE) return 'tritone substitute';
  if (degree === IV) return 'blues';
  if (degree === FLAT_VII) return 'backdoor';
  return [I, II, III, VI, VII].includes(degree) || isTwo(link.before)
    ? 'secondary dominant'
    : 'tritone substitute';
}

/** A plain major triad is a V on the fifth degree, and where the key would have a minor chord. */
function actsAsDominant(link: Link, key: Key): boolean {
  if (link.kind !== '') return isDominantKind(link.kind);
  return (key.isMinor ? [II, V] : [II, III, V, VI, VII]).includes(degreeIn(key, link));
}

function restingFunction(link: Link, key: Key): HarmonicFunction {
  const { kind, chord } = link;
  const degree = degreeIn(key, link);
  if (kind === 'dim') return degree === VII ? 'dominant' : 'passing diminished';
  if (degree === I && (kind === '5' || (key.isMinor ? isMinorKind(kind) : isMajorKind(kind)))) return 'tonic';
  if (isTwo(link)) return 'two';
  const isDiatonic = degreesOf(chord.quality)
    .slice(0, 3)
    .every((each) => isInKey(pitchClassOfDegree(chord, each), key));
  return (isDiatonic && DIATONIC[degree]) || 'modal';
}

export function dutyOf(link: Link, key: Key): Duty {
  if (!actsAsDominant(link, key)) return { function: restingFunction(link, key), goal: 'none' };
  const own = dominantFunction(link, key);
  const isFive = own === 'dominant' || own === 'secondary dominant';
  return { function: own, goal: isFive ? goalOf(link, key) : 'none' };
}
