// Which notes a chord is voiced with, where it stands.
import type { Role } from '../harmony/types';
import { type Chord, chromaOf, degreesOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { usualDegreeOf } from '../theory/spelling';
import { distinct, holds } from './stacking';

export interface ChordInRole {
  readonly chord: Chord;
  readonly role: Pick<Role, 'function' | 'scale' | 'tensions'>;
}

export interface Palette {
  readonly third?: string;
  readonly fifth?: string;
  /** The written 7th or 6th, or the one that jazz pianists give a triad. */
  readonly seventh?: string;
  /** A slash chord's. */
  readonly bass?: string;
  /** What a full voicing holds: the 3rd, the 7th, and all that is written above them. */
  readonly needed: readonly string[];
  /** Those, and whatever else may sound. */
  readonly allowed: readonly string[];
  /** For the voices near the 5th and near the 9th, usual first. Empty where a needed note is there. */
  readonly fifths: readonly string[];
  readonly ninths: readonly string[];
}

export interface NoteSet {
  readonly degrees: readonly string[];
  readonly cost: number;
}

const VOICES = 4;
const NEAR_FIFTH = ['5', 'b5', '#5', 'b6', '6', '11', '#11', '13', 'b13'];
const NEAR_NINTH = ['9', 'b9', '#9'];
const SECOND_CHOICE = 0.4;

export const isDominant = ({ third, seventh }: Pick<Palette, 'third' | 'seventh'>): boolean =>
  third === '3' && seventh === 'b7';

/** What a key is in this chord: as it is written, or else as its scale has it. */
export function degreeOfKey({ chord, role }: ChordInRole, key: number): string {
  const known = [...degreesOf(chord.quality), ...role.scale];
  const degree =
    known.find((each) => pitchClassOfDegree(chord, each) === pitchClassOf(key)) ??
    usualDegreeOf(chord.root, key);
  return degree === 'b3' && chord.quality.third === '3' ? '#9' : degree;
}

/** A 13 is a 6th unless there is a 7th. */
export function degreesOfKeys(placed: ChordInRole, notes: readonly number[]): string[] {
  const degrees = notes.map((key) => degreeOfKey(placed, key));
  const hasSeventh = placed.chord.quality.seventh === 'b7' || degrees.some((degree) => degree.endsWith('7'));
  return degrees.map((degree) => (degree === '13' && !hasSeventh ? '6' : degree));
}

function seventhOf({ chord: { quality, bass }, role }: ChordInRole): string | undefined {
  const { third, fifth, seventh, colours } = quality;
  if (seventh || bass) return seventh;
  if (third === 'b3' && fifth === 'b5') return 'bb7';
  return third === '3' && colours.length === 0 && role.tensions.includes('13') ? '6' : undefined;
}

function fifthsOf({ chord: { quality, bass }, role }: ChordInRole): (string | undefined)[] {
  const { third, fifth, seventh, tensions } = quality;
  if (seventh !== 'b7' || third === 'b3' || bass) return [fifth];
  // A 13 beside an altered 9 is a colour of its own, which the chart would have asked for.
  const isNinthAltered = tensions.includes('b9') || tensions.includes('#9');
  const thirteenths = isNinthAltered ? ['b13'] : ['13', 'b13'];
  return [role.tensions.find((degree) => thirteenths.includes(degree)), fifth];
}

function ninthOf({ chord: { quality, bass }, role }: ChordInRole): string {
  if (quality.tensions.includes('9')) return '9';
  // A bare fifth and a triad over a bass note are meant as they stand, and a diminished chord is known by its root.
  const isPlain =
    ((bass || !quality.third) && !quality.seventh) || (quality.third === 'b3' && quality.fifth === 'b5');
  return (!isPlain && role.tensions.find((degree) => NEAR_NINTH.includes(degree))) || '1';
}

export function paletteOf(placed: ChordInRole): Palette {
  const { chord, role } = placed;
  const { third, fifth, colours, tensions } = chord.quality;
  const seventh = seventhOf(placed);
  const bass = chord.bass && degreeOfKey(placed, chromaOf(chord.bass));
  // The 9 that an 11 or a 13 implies may be left out.
  const isNinthImplied = tensions.some((degree) => /^1[13]$/.test(degree) && !colours.includes(degree));
  const written = tensions.filter((degree) => degree !== '9' || !isNinthImplied);
  const needed = distinct([third, seventh, ...colours, ...written]);
  const lacks = (near: readonly string[]): boolean =>
    !needed.some((degree) => degree !== seventh && near.includes(degree));
  const added = role.tensions.map((degree) => (degree === '13' && !seventh ? '6' : degree));
  return {
    third,
    fifth,
    seventh,
    bass,
    needed,
    allowed: distinct([...needed, ...degreesOf(chord.quality), bass, ...added]),
    fifths: lacks(NEAR_FIFTH) ? distinct(fifthsOf(placed)) : [],
    ninths: lacks(NEAR_NINTH) ? [ninthOf(placed)] : [],
  };
}

/** The ways to fill the chord out to four notes. It has more only if more are written. */
export function noteSetsOf({ needed, seventh, fifth, fifths, ninths }: Palette): NoteSet[] {
  const size = Math.max(VOICES, needed.length);
  const core = seventh ? needed : [...needed, '1'];
  const choices = (degrees: readonly string[]): readonly (string | undefined)[] =>
    degrees.length > 0 ? degrees : [undefined];
  return choices(ninths).flatMap((nearNinth, ninthRank) =>
    choices(fifths).map((nearFifth, fifthRank) => {
      const chosen = distinct([...core, nearFifth, nearNinth]);
      const spare = holds(chosen, 'b6') || chosen.length < 3 ? fifth : undefined;
      return {
        degrees: distinct([...chosen, spare]).slice(0, size),
        cost: SECOND_CHOICE * (2 * ninthRank + fifthRank),
      };
    }),
  );
}
