// Putting degrees on top of each other.
import { pitchClassOf } from '../theory/notes';
import { stepOf } from '../theory/spelling';

/** Semitones up to the nearest `upper`: an octave, if it is the same note. */
export const rise = (lower: string, upper: string): number =>
  pitchClassOf(stepOf(upper) - stepOf(lower)) || 12;

export const holds = (degrees: readonly string[], degree: string): boolean =>
  degrees.some((each) => stepOf(each) === stepOf(degree));

/** Two names for one key, such as ♭5 and ♯11, are one voice. */
export function distinct(degrees: readonly (string | undefined)[]): string[] {
  const kept: string[] = [];
  for (const degree of degrees) if (degree && !holds(kept, degree)) kept.push(degree);
  return kept;
}

/** Each voice the nearest above the last. */
export function stacked(degrees: readonly string[]): { degrees: readonly string[]; heights: number[] } {
  let height = 0;
  const heights = degrees.map((degree, at) => (height += at && rise(degrees[at - 1] as string, degree)));
  return { degrees, heights };
}

/** Within an octave, from each degree in turn. */
export function inversionsOf(degrees: readonly string[]): string[][] {
  const rising = [...degrees].sort((a, b) => stepOf(a) - stepOf(b));
  return rising.map((_, at) => [...rising.slice(at), ...rising.slice(0, at)]);
}

/** The intervals between neighbours. */
export function gapsIn(heights: readonly number[]): number[] {
  return heights.slice(1).map((height, at) => height - (heights[at] as number));
}

/** What a teacher would circle: a semitone on top, and each minor ninth other than a ♭9 over the root. */
export function clashesIn(degrees: readonly string[], heights: readonly number[]): number {
  const ninths = heights.filter((height, at) => degrees[at] !== '1' && heights.includes(height + 13));
  return ninths.length + Number(gapsIn(heights).at(-1) === 1);
}
