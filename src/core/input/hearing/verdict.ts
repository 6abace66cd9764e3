import type { Judge } from '../capture/judge';
import { ascending } from '@/core/music/theory/notes';
import type { Evidence } from './evidence';

/** What kept a chord from being right: a note that was not heard, or one that may be only an overtone. */
export type Doubt = 'missing' | 'extra';

export type Hearing =
  | { readonly verdict: 'correct' | 'wrong'; readonly notes: readonly number[] }
  | { readonly verdict: 'unclear'; readonly doubt?: Doubt }
  | { readonly verdict: 'notPiano' };

/** In log-odds: how much less likely than the likeliest reading the right answer may be. */
const DOUBT = { stillRight: 1.2, surelyWrong: 6.5 };
/** Without one note this certain, it was a voice or a noise. */
const SURELY_PIANO = 2;
const OVERTONES = [0, 12, 19, 24, 28, 31];

/** The cheapest way to read the evidence as something that the judge accepts, if one costs under `limit`. */
function nearestRightReading(
  evidence: Evidence,
  judge: Judge,
  limit: number,
): { cost: number; notes: number[] } | undefined {
  let best: { cost: number; notes: number[] } | undefined;
  function read(next: number, notes: readonly number[], cost: number): void {
    if (cost >= (best?.cost ?? limit)) return;
    const entry = evidence[next];
    if (!entry) {
      if (judge.accepts(ascending(notes))) best = { cost, notes: ascending(notes) };
      return;
    }
    read(next + 1, [...notes, entry.note], cost + Math.max(0, -entry.odds));
    read(next + 1, notes, cost + Math.max(0, entry.odds));
  }
  read(0, [], 0);
  return best;
}

export function likeliestNotes(evidence: Evidence): number[] {
  return ascending(evidence.filter(({ odds }) => odds > 0).map(({ note }) => note));
}

export function isPiano(evidence: Evidence): boolean {
  return evidence.some(({ odds }) => odds > SURELY_PIANO);
}

export function judgeEvidence(evidence: Evidence, judge: Judge): Hearing {
  const right = nearestRightReading(evidence, judge, DOUBT.surelyWrong);
  if (right && right.cost < DOUBT.stillRight) return { verdict: 'correct', notes: right.notes };
  if (!isPiano(evidence)) return { verdict: 'notPiano' };
  const notes = likeliestNotes(evidence);
  // One note, with or without its overtones, is a pianist finding their place, or humming.
  const isOneNote = notes.every((note) => OVERTONES.includes(note - (notes[0] ?? 0)));
  return right || isOneNote ? { verdict: 'unclear' } : { verdict: 'wrong', notes };
}
