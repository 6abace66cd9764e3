import type { Chord } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { semitonesOf } from '../theory/spelling';

export const VOICING_STYLES = ['guide', 'shell', 'ab', 'drop2', 'smoothest', 'twohand', 'fourths'] as const;
export type VoicingStyle = (typeof VOICING_STYLES)[number];

export interface Shape {
  /** From the bottom up, each voice the nearest above the last. */
  readonly degrees: readonly string[];
  /** A starts from the 3rd, and B from the 7th. */
  readonly form?: 'A' | 'B';
  /** In semitones of movement: how much smoother it must be to be preferred to the usual shape. */
  readonly cost: number;
}

const VOICES = 4;
const FIFTHS = ['5', 'b5', '#5', 'b6', '6', '11', '#11', '13', 'b13'];
const NINTHS = ['9', 'b9', '#9'];
const SECOND_CHOICE = 0.3;

const stepOf = (degree: string): number => pitchClassOf(semitonesOf(degree));

/** Two names for one key, such as ♭5 and ♯11, are one voice. */
function distinct(degrees: readonly (string | undefined)[]): string[] {
  const named = degrees.filter((degree) => degree !== undefined);
  return named.filter((degree, at) => named.findIndex((other) => stepOf(other) === stepOf(degree)) === at);
}

/** What every voicing of the chord holds. */
function essentialsOf({ quality }: Chord): string[] {
  return distinct([quality.third, quality.seventh, ...quality.colours]);
}

/** The choices for the voice near the fifth and for the one near the ninth, usual first. */
function fillersOf({ quality, bass }: Chord, leadsToMinor: boolean, isFree: boolean): [string[], string[]] {
  const { third, fifth, seventh, tensions } = quality;
  const plainFifth = fifth ? [fifth] : [];
  const orRoot = (ninth: string): string[] => (isFree ? [ninth, '1'] : [ninth]);
  // Added colour would fight a bass note that is not the root, and a diminished chord has no safe one.
  if (bass || !third || (fifth === 'b5' && third === 'b3')) return [plainFifth, ['1']];
  if (seventh !== 'b7' || third === 'b3') return [plainFifth, tensions.includes('b6') ? ['1'] : orRoot('9')];
  if (leadsToMinor)
    return [tensions.includes('9') || third !== '3' ? plainFifth : ['b13', ...plainFifth], orRoot('b9')];
  const isAltered = tensions.includes('b9') || tensions.includes('#9');
  return [isAltered ? plainFifth : ['13', ...plainFifth], orRoot(tensions.includes('b13') ? 'b9' : '9')];
}

/** A triad gets a fourth voice as jazz pianists give it one: a 6th, a diminished 7th, or its root. */
function standInForSeventh({ quality: { third, fifth, seventh, colours }, bass }: Chord): string | undefined {
  if (seventh) return seventh;
  if (bass) return '1';
  if (third === 'b3' && fifth === 'b5') return 'bb7';
  return third === '3' && fifth === '5' && colours.length === 0 ? '6' : '1';
}

function noteSets(
  chord: Chord,
  leadsToMinor: boolean,
  isFree: boolean,
): { degrees: string[]; cost: number }[] {
  const { tensions, seventh } = chord.quality;
  const needed = distinct([...essentialsOf(chord), ...tensions.filter((degree) => degree !== '9')]);
  const core = needed.length < VOICES ? distinct([...needed, standInForSeventh(chord)]) : needed;
  const [fifths, ninths] = fillersOf(chord, leadsToMinor, isFree);
  const has = (kind: readonly string[]): boolean =>
    needed.some((degree) => degree !== seventh && kind.includes(degree));
  const forNinth = has(NINTHS) ? [undefined] : tensions.includes('9') ? ['9'] : ninths;
  const forFifth = has(FIFTHS) || fifths.length === 0 ? [undefined] : fifths;
  return forNinth.flatMap((ninth, ninthRank) =>
    forFifth.map((fifth, fifthRank) => {
      const written = distinct([
        ...core,
        tensions.includes('9') && core.length < VOICES + 1 ? '9' : undefined,
      ]);
      const degrees = distinct([...written, fifth, ninth]).slice(0, Math.max(VOICES, written.length));
      return { degrees, cost: SECOND_CHOICE * (2 * ninthRank + fifthRank) };
    }),
  );
}

function closedFrom(degrees: readonly string[], bottom: string): string[] {
  const height = (degree: string): number => pitchClassOf(stepOf(degree) - stepOf(bottom));
  return [...degrees].sort((a, b) => height(a) - height(b));
}

const isSemitone = (lower = '1', upper = '1'): boolean => pitchClassOf(stepOf(upper) - stepOf(lower)) === 1;

function closedShapes(chord: Chord, leadsToMinor: boolean, isFree: boolean): Shape[] {
  const { third, fifth } = chord.quality;
  const seventh = standInForSeventh(chord);
  const shapes = noteSets(chord, leadsToMinor, isFree).flatMap(({ degrees, cost }) =>
    degrees.map((bottom): Shape => {
      const form = bottom === third ? 'A' : bottom === seventh ? 'B' : undefined;
      return { degrees: closedFrom(degrees, bottom), form, cost };
    }),
  );
  // Every inversion of a diminished seventh is the same shape, and a plain triad has no A and B.
  const isAnyOrder =
    isFree || (seventh === 'bb7' && fifth === 'b5') || !third || (chord.bass && seventh === '1');
  const usual = shapes.filter(({ degrees, form }) => (isAnyOrder ? !isSemitone(...degrees.slice(-2)) : form));
  return usual.length > 0 ? usual : shapes;
}

/** The 3rd and 7th in either order, with any written alterations above them. */
function guideShapes(chord: Chord): Shape[] {
  const { third = '1', seventh, fifth = '1' } = chord.quality;
  const pairs = seventh ? [[third, seventh]] : [distinct([third, fifth]), distinct([third, '1'])];
  return pairs.flatMap((pair) => {
    const colours = distinct([...pair, ...essentialsOf(chord)]).slice(pair.length);
    return [pair, [...pair].reverse()].map((lower, turned): Shape => {
      const upper = closedFrom(colours, lower.at(-1) ?? '1');
      return { degrees: [...lower, ...upper], form: turned ? 'B' : 'A', cost: 0 };
    });
  });
}

export function shapesFor(
  chord: Chord,
  style: VoicingStyle,
  leadsToMinor: boolean,
  bassDegree: string,
): Shape[] {
  switch (style) {
    case 'guide':
      return guideShapes(chord);
    case 'shell':
      return guideShapes(chord).map((shape) => {
        const degrees = distinct([bassDegree, ...shape.degrees]);
        return { ...shape, degrees, cost: 20 * (shape.degrees.length + 1 - degrees.length) };
      });
    case 'drop2':
      return closedShapes(chord, leadsToMinor, false).map((shape) => ({
        ...shape,
        degrees: [...shape.degrees.slice(-2, -1), ...shape.degrees.slice(0, -2), ...shape.degrees.slice(-1)],
      }));
    default:
      return closedShapes(chord, leadsToMinor, style === 'smoothest');
  }
}
