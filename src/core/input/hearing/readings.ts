import { ascending } from '@/core/music/theory/notes';
import type { Judge } from '../capture/judge';

/** Whether a note seems to be there, and what it costs to read the sound the other way. */
export interface Choice {
  readonly note: number;
  readonly isHeard: boolean;
  readonly cost: number;
}

interface Reading {
  readonly notes: readonly number[];
  readonly changes: number;
  readonly cost: number;
}

/** Every single change is tried, however many cheap ones could be combined. */
const rankOf = ({ changes, cost }: Reading): number => (changes > 1 ? 1 + cost : cost);

const otherwise = ({ notes, changes, cost }: Reading, choice: Choice): Reading => ({
  notes: choice.isHeard ? notes.filter((note) => note !== choice.note) : [...notes, choice.note],
  changes: changes + 1,
  cost: cost + choice.cost,
});

/** The notes nearest to those heard that the judge accepts, if any of the first `tries` costs under 1. */
export function nearestRightReading(
  choices: readonly Choice[],
  judge: Judge,
  tries: number,
): number[] | undefined {
  const heard = choices.filter(({ isHeard }) => isHeard).map(({ note }) => note);
  if (judge.accepts(heard)) return heard;
  const sure = heard.filter((note) => choices.some((choice) => choice.note === note && choice.cost >= 1));
  const mayBeRight = (notes: readonly number[]): boolean =>
    judge.couldGrowInto(notes) || judge.accepts(notes);
  if (sure.length > 0 && !mayBeRight(sure)) return undefined;
  const isWorthTrying = ({ note, isHeard, cost }: Choice): boolean =>
    cost < 1 && (isHeard || mayBeRight(ascending([...sure, note])));
  let readings: Reading[] = [{ notes: heard, changes: 0, cost: 0 }];
  for (const choice of choices.filter(isWorthTrying)) {
    const more = readings.filter(({ cost }) => cost + choice.cost < 1).map((each) => otherwise(each, choice));
    readings = [...readings, ...more].sort((a, b) => rankOf(a) - rankOf(b)).slice(0, tries);
  }
  const right = readings.find(({ notes }) => notes.length > 0 && judge.accepts(ascending(notes)));
  return right && ascending(right.notes);
}
