import type { Reach } from '../hands/reach';
import { type Chord, chromaOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { type Placing, placingsOf } from './placings';
import type { VoicingStyle } from './shapes';

export interface VoicingChoice {
  readonly style: VoicingStyle;
  /** The first chord's form. Without it, whichever leads best. */
  readonly startOn?: 'A' | 'B';
  /** A ninth, unless it is given. */
  readonly reach?: Reach;
}

/** Semitones moved, summed over the voices. Where a voice comes or goes, each is matched to its nearest. */
export function movement(from: readonly number[], to: readonly number[]): number {
  const [more, fewer] = from.length > to.length ? [from, to] : [to, from];
  let total = 0;
  for (let voice = 0; voice < more.length; voice += 1) {
    const note = more[voice] as number;
    total +=
      more.length === fewer.length
        ? Math.abs(note - (fewer[voice] as number))
        : Math.min(...fewer.map((other) => Math.abs(note - other)));
  }
  return total;
}

/** For each chord, whether it is a V that comes from a half-diminished ii or falls to a minor chord. */
export function minorDominants(chords: readonly Chord[]): boolean[] {
  const roots = chords.map(({ root }) => chromaOf(root));
  const fallsAFifth = (from: number, to: number): boolean =>
    pitchClassOf((roots[to] ?? NaN) - (roots[from] ?? NaN)) === 5;
  const isDominant = (at: number): boolean =>
    chords[at]?.quality.seventh === 'b7' && chords[at].quality.third !== 'b3';
  return chords.map((_, index) => {
    if (!isDominant(index)) return false;
    // G7sus4 to G7 is one V. The last chord leads back to the first.
    let [before, after] = [index - 1, index + 1];
    while (roots[before] === roots[index] && isDominant(before)) before -= 1;
    while (roots[after] === roots[index] && isDominant(after)) after += 1;
    const [two, one] = [chords[before]?.quality, chords[after % chords.length]?.quality];
    return (
      (two?.third === 'b3' && two.fifth === 'b5' && two.seventh === 'b7' && fallsAFifth(before, index)) ||
      (one?.third === 'b3' && fallsAFifth(index, after % chords.length))
    );
  });
}

/** The cheapest path through every chord's placings, found exactly. */
export function leadVoices(chords: readonly Chord[], { style, startOn }: VoicingChoice): Placing[] {
  interface Path {
    readonly placing: Placing;
    readonly total: number;
    readonly before?: Path;
  }
  const isMinor = minorDominants(chords);
  let paths: Path[] = [];
  chords.forEach((chord, index) => {
    const all = placingsOf(chord, style, isMinor[index] ?? false);
    const asked = index === 0 && startOn ? all.filter(({ form }) => form === startOn) : [];
    paths = (asked.length > 0 ? asked : all).map((placing) => {
      let before: Path | undefined;
      let least = paths.length === 0 ? 0 : Infinity;
      for (const path of paths) {
        const total =
          path.total < least ? path.total + movement(path.placing.notes, placing.notes) : Infinity;
        if (total >= least) continue;
        least = total;
        before = path;
      }
      return { placing, total: least + placing.cost, before };
    });
  });
  const placings: Placing[] = [];
  for (let path = paths.sort((a, b) => a.total - b.total)[0]; path; path = path.before)
    placings.push(path.placing);
  return placings.reverse();
}
