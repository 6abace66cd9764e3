import { chromaOf } from '../theory/chordSymbol';
import { midiOf, pitchClassOf } from '../theory/notes';
import { stepOf } from '../theory/spelling';
import { degreesIn, isDiminished, isDominant, type Reading } from './readings';

/** How a reading lies on the keys. */
export interface Layout {
  readonly root: number;
  /** Of each key, lowest first. A bass that is no part of the chord, as in F/G, has none. */
  readonly degrees: readonly (string | undefined)[];
  /** Those less than an octave above the lowest key. */
  readonly leftHand: readonly (string | undefined)[];
  /** The lowest key is low enough, or far enough from the rest, to be heard as a bass. */
  readonly hasBass: boolean;
  /** The left hand stands on the 3rd or 7th, holds both, and leaves the root to a bassist. */
  readonly isGrip: boolean;
}

/** What counts against a layout. The root in the bass costs nothing. */
const COST = {
  /** In one hand, F A B E is G13 before it is Fmaj7♯11, and E G A D is C6/9 before Em11. */
  eleventhForFifth: 1.6,
  /** Above the left hand, it is a ♯11. */
  highFlatFifth: 0.2,

  thirdOrFifthLowest: 1.2,
  seventhLowest: 1.4,
  /** Under a 7th, it is heard as a dominant's guide tone. */
  flatFifthLowest: 1.6,
  tensionLowest: 2.6,
  /** For each tension, since it is plain chords that are heard as inversions. */
  invertedTension: 0.55,
  /** It has the notes of a minor or half-diminished 7th, and is called that. */
  invertedSixth: 0.3,

  overSeparateBass: 1.5,
  overCloseBass: 2.1,
  /** For each note by which the chord above a foreign bass differs from a major or minor triad. */
  richOverBass: 0.6,

  rootlessDominant: 0.6,
  /** Two dominants share each tritone, and E B♭ E♭ is C7♯9 before it is F♯13. */
  rarerDominant: 0.6,
  /** It is the root of the other dominant. */
  rootlessSharpEleventh: 0.15,
  /** In a grip the 13 takes the 5th's place, so C E♭ F♯ B is D13♭9 before it is A♭7♯9. */
  fifthBesideSharpNinth: 0.3,
  thinRootlessDominant: 0.25,
  rootlessWithoutTritone: 1.3,
  /** Nothing has taken the root's place: a 9th or, on a dominant, a lone 13th. */
  rootNotReplaced: 1.2,
  /** Without a tritone, it takes four notes to suggest a root. */
  thinRootless: 0.7,
  /** A major or minor grip stops at the 9. */
  rootlessPastNinth: 0.5,
  rootAboveGrip: 0.3,
  rootlessOutOfGrip: 1.3,
  rootlessOverBass: 2,
} as const;

const RARER_DOMINANTS = ['Db', 'F#', 'B'].map(chromaOf);
const LOWEST_GRIP = midiOf('Bb2');
const FIFTH = 7;
const OCTAVE = 12;

/** Takes the keys lowest first. */
export function layoutOf(reading: Reading, root: number, notes: readonly number[]): Layout {
  const [bottom = 0, next = 0] = notes;
  const own = degreesIn(reading);
  const steps = own.map(stepOf);
  const degrees = notes.map((note) => own[steps.indexOf(pitchClassOf(note - root))]);
  const leftHand = degrees.slice(0, notes.filter((note) => note < bottom + OCTAVE).length);
  const hasBass = bottom < LOWEST_GRIP || next - bottom > FIFTH;
  // Under a major 7th, the 6th will do as well.
  const hasSixthInstead = reading.seventh === '7' && !leftHand.includes('7');
  const guideTones = [reading.third, hasSixthInstead ? '13' : reading.seventh];
  const holdsBoth = guideTones.every((degree) => degree && leftHand.includes(degree));
  const isGrip = holdsBoth && guideTones.includes(degrees[0]) && !hasBass && !leftHand.includes('1');
  return { root, degrees, leftHand, hasBass, isGrip };
}

/** A dominant or 6/9 grip with the root in the right hand is no inversion: E B♭ E♭ A♭ C is plain C7♯9♭13. */
export function leavesRootToBassist(
  { third, seventh, tensions }: Reading,
  { degrees, isGrip }: Layout,
): boolean {
  const takesRootOnTop = third === '3' && seventh !== '7' && tensions.length > 0;
  return !degrees.includes('1') || (isGrip && takesRootOnTop);
}

function costOnRoot(reading: Reading, { leftHand, hasBass }: Layout): number {
  const { third, fifth } = reading;
  if (third === '3' && fifth === 'b5' && !leftHand.includes('b5')) return COST.highFlatFifth;
  if (hasBass || fifth === '5' || fifth === 'b5' || isDominant(reading)) return 0;
  const isCrowded = leftHand.includes('#11') || (leftHand.includes('11') && leftHand.includes(third));
  return isCrowded ? COST.eleventhForFifth : 0;
}

function costOfInversion({ third, fifth, seventh, tensions }: Reading, lowest: string): number {
  const richness = COST.invertedTension * tensions.length + (seventh === '6' ? COST.invertedSixth : 0);
  if (lowest === 'b5' && seventh === 'b7') return COST.flatFifthLowest + richness;
  if (lowest === third || lowest === fifth) return COST.thirdOrFifthLowest + richness;
  return (lowest === seventh ? COST.seventhLowest : COST.tensionLowest) + richness;
}

function costOverForeignBass({ third, fifth, seventh, tensions }: Reading, { hasBass }: Layout): number {
  if (!fifth || !third?.endsWith('3')) return Infinity;
  const extras = Number(fifth !== '5') + Number(seventh !== undefined) + tensions.length;
  return (hasBass ? COST.overSeparateBass : COST.overCloseBass) + COST.richOverBass * extras;
}

function costOfRootlessDominant({ fifth, tensions }: Reading, { root, degrees }: Layout): number {
  const hasNinth = tensions.some((degree) => degree.endsWith('9'));
  const isRootReplaced = tensions.includes('#11') ? hasNinth : tensions.length > 0;
  let cost: number = COST.rootlessDominant;
  if (RARER_DOMINANTS.includes(root)) cost += COST.rarerDominant;
  if (tensions.includes('#11')) cost += COST.rootlessSharpEleventh;
  if (fifth && tensions.includes('#9')) cost += COST.fifthBesideSharpNinth;
  if (!isRootReplaced) cost += COST.rootNotReplaced;
  if (new Set(degrees).size < 4) cost += COST.thinRootlessDominant;
  return cost;
}

function costOfOtherRootless({ third, tensions }: Reading, { degrees }: Layout): number {
  let cost: number = COST.rootlessWithoutTritone;
  if (!tensions.includes('9')) cost += COST.rootNotReplaced;
  if (new Set(degrees).size < 4) cost += COST.thinRootless;
  if (third !== '4' && tensions.some((degree) => degree !== '9')) cost += COST.rootlessPastNinth;
  return cost;
}

function costWithoutRoot(reading: Reading, layout: Layout): number {
  const { third, fifth = '5', seventh } = reading;
  // Only a 3rd and a 7th can stand for a root, and an altered 5th is then heard as a ♯11 or ♭13.
  const hasGuideTones = third !== undefined && third !== '9' && seventh !== undefined;
  if (!hasGuideTones || isDiminished(reading) || (third === '3' && fifth !== '5')) return Infinity;
  const cost = isDominant(reading)
    ? costOfRootlessDominant(reading, layout)
    : costOfOtherRootless(reading, layout);
  if (layout.hasBass) return cost + COST.rootlessOverBass;
  if (layout.degrees.includes('1')) return cost + COST.rootAboveGrip;
  return layout.isGrip ? cost : cost + COST.rootlessOutOfGrip;
}

export function costOfLayout(reading: Reading, layout: Layout): number {
  const [lowest] = layout.degrees;
  if (lowest === '1') return costOnRoot(reading, layout);
  if (!lowest) return costOverForeignBass(reading, layout);
  return leavesRootToBassist(reading, layout)
    ? costWithoutRoot(reading, layout)
    : costOfInversion(reading, lowest);
}
