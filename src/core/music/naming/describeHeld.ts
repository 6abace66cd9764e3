import { type Chord, chordOf, degreesOf } from '../theory/chordSymbol';
import { type NoteName, pitchClassOf, plainName, withMusicSigns } from '../theory/notes';
import { nameAt, spellDegree } from '../theory/spelling';
import { cardsAnsweredBy, nameChord } from './nameChord';
import { isAlteration, isDominant } from './readings';
import { nameInterval, spellInterval } from './twoNotes';
import type { ChordName } from './types';

export interface Held {
  /** The name to give first. Two notes have none: they are an interval, which may outline `others`. */
  readonly best?: ChordName;
  readonly others: readonly ChordName[];
  /** What the keys are whatever their root: "Major 3rd", "Fourths", "Cluster". */
  readonly shape?: string;
  /** The triad on top of a dominant. */
  readonly upperTriad?: Chord;
  /** A chart would write 7alt. */
  readonly isAlt: boolean;
  readonly cardIds: readonly string[];
  /** With octaves, lowest first. */
  readonly spelling: readonly NoteName[];
}

/** The semitones between neighbours in each kind of stack. */
const STACKS = [
  { name: 'Cluster', gaps: [1, 2] },
  { name: 'Fourths', gaps: [5, 6] },
  { name: 'Fifths', gaps: [7] },
];

function stackOf(notes: readonly number[]): string | undefined {
  const between = notes.slice(1).map((note, below) => note - (notes[below] ?? note));
  return STACKS.find(({ gaps }) => between.every((gap) => gaps.includes(gap)))?.name;
}

function upperTriadOf({ chord, degrees }: ChordName, notes: readonly number[]): Chord | undefined {
  const top = degrees.slice(-3);
  const isColourful = top.some((degree) => degree !== 'b7' && isAlteration(degree));
  if (notes.length < 5 || !isDominant(chord.quality) || !isColourful) return undefined;
  const triad = nameChord(notes.slice(-3)).find((name) => ['', 'm'].includes(name.chord.quality.name));
  return triad && chordOf(triad.chord.root, triad.chord.quality);
}

function isAltered({ chord, degrees }: ChordName): boolean {
  const hasAny = (...wanted: string[]): boolean => wanted.some((degree) => degrees.includes(degree));
  return isDominant(chord.quality) && hasAny('b9', '#9') && hasAny('b13') && !hasAny('5', '9', '11', '13');
}

function spell({ chord, degrees }: ChordName, notes: readonly number[]): NoteName[] {
  const [lowest = '1'] = degrees;
  const foreignBass = degreesOf(chord.quality).includes(lowest) ? undefined : chord.bass;
  return notes.map((note, voice) => {
    const degree = degrees[voice] ?? '1';
    return nameAt(foreignBass && degree === lowest ? foreignBass : spellDegree(chord.root, degree), note);
  });
}

/** All that free play says of some keys, lowest first. */
export function describeHeld(notes: readonly number[]): Held {
  const [lowest] = notes;
  if (lowest === undefined) return { others: [], isAlt: false, cardIds: [], spelling: [] };
  const names = nameChord(notes);
  const cardIds = cardsAnsweredBy(notes);
  if (new Set(notes.map(pitchClassOf)).size < 3) {
    const shape = notes.length > 1 ? nameInterval(notes) : `${withMusicSigns(plainName(lowest))} alone`;
    return { others: names, shape, isAlt: false, cardIds, spelling: spellInterval(notes) };
  }
  const [best, ...others] = names;
  return {
    best,
    others,
    shape: stackOf(notes),
    upperTriad: best && upperTriadOf(best, notes),
    isAlt: best !== undefined && isAltered(best),
    cardIds,
    spelling: best ? spell(best, notes) : notes.map((note) => nameAt(plainName(note), note)),
  };
}
