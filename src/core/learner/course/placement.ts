// Finds where to start by asking a few chords. It goes up from sevenths while they are known, or down to triads.
import type { Judge } from '@/core/input/capture/judge';
import { type Chord, chromaOf, pitchClassOfDegree, readChord } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { subjectOf } from '@/core/practice/subject';
import { FIRST_UNIT, type Rung, RUNGS } from './rungs';
import { shapeOnRoot } from './shapes';

export type ProbeAnswer = 'right' | 'wrong' | 'unknown';

interface Probe {
  readonly kind: 'probe';
  readonly symbol: string;
  /** A sentence. */
  readonly ask: string;
  /** One right answer of many. */
  readonly notes: readonly number[];
  readonly judge: Judge;
}

export interface Placed {
  readonly kind: 'placed';
  readonly unitId: string;
  readonly words: string;
}

const FIRST_RUNG = RUNGS.findIndex(({ unitId }) => unitId === 'rootless-a');
/** Best of three, so that neither one slip nor one lucky guess decides. */
const ANSWERS_TO_DECIDE = 2;

/** The 11th is a colour on a minor chord, and a clash over a major 3rd. */
const suits = ({ quality }: Chord, degree: string): boolean => degree !== '11' || quality.third === 'b3';

/** Any inversion, spacing or doubling is right. */
function anyFairWay(chord: Chord, { needs, allows }: Rung, size: number): Judge {
  const { third, seventh } = chord.quality;
  const classesOf = (degrees: readonly string[]): number[] =>
    degrees.filter((degree) => suits(chord, degree)).map((degree) => pitchClassOfDegree(chord, degree));
  const needed = [...[third, seventh].flatMap((degree) => (degree ? [[degree]] : [])), ...needs].map(
    classesOf,
  );
  const allowed = [...needed.flat(), ...classesOf(allows)];
  const belong = (notes: readonly number[]): boolean =>
    notes.every((note) => allowed.includes(pitchClassOf(note)));
  return {
    size,
    accepts: (notes) =>
      belong(notes) && needed.every((group) => notes.some((note) => group.includes(pitchClassOf(note)))),
    couldGrowInto: belong,
  };
}

function probeOf(rung: Rung, turn: number): Probe {
  const symbol = rung.symbols[turn] ?? '';
  const chord = readChord(symbol);
  if (!chord) throw new Error(`"${symbol}" is not a chord`);
  const { notes } = subjectOf(shapeOnRoot(rung.examples[turn] ?? '', chromaOf(chord.root)));
  return { kind: 'probe', symbol, ask: rung.ask, notes, judge: anyFairWay(chord, rung, notes.length) };
}

function placedAbove(rung: Rung | undefined): Placed {
  const { unitId, words } = rung ?? FIRST_UNIT;
  return { kind: 'placed', unitId, words };
}

function climb(at: number, answers: readonly ProbeAnswer[]): Probe | Placed {
  const rung = RUNGS[at];
  if (!rung) return placedAbove(RUNGS[at - 1]);
  let [right, missed] = [0, 0];
  while (Math.max(right, missed) < ANSWERS_TO_DECIDE) {
    const answer = answers[right + missed];
    if (!answer) return probeOf(rung, right + missed);
    if (answer === 'right') right += 1;
    else missed += 1;
  }
  const rest = answers.slice(right + missed);
  if (right > missed) return at < FIRST_RUNG ? placedAbove(rung) : climb(at + 1, rest);
  return at > FIRST_RUNG ? placedAbove(RUNGS[at - 1]) : climb(at - 1, rest);
}

/** What to ask after these answers, or where to start. */
export const nextProbe = (answers: readonly ProbeAnswer[]): Probe | Placed => climb(FIRST_RUNG, answers);
