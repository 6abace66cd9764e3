// The rhythm of one stretch of a take.
import { type Onset, onsetAt, onsetsIn } from '../rhythm/onsets';
import { type BarResult, scoreRhythm, timeStrikes, wasStruck } from '../rhythm/scoreRhythm';
import { heardOnsets, withoutUnheard } from './heardRhythm';
import { partsOfTake } from './melodyNotes';
import type { TakePlan } from './plan';
import type { Stretch } from './score';

/** A strike that is this many beats overdue is not coming. */
const OVERDUE = 1 / 2;

function barsOf(
  { part, passage, piece }: TakePlan,
  { from, untilBeat }: Stretch,
  onsets: Onset[],
): BarResult[] {
  const first = passage.bars.indexOf(from);
  const next = passage.bars.findLastIndex(({ start }) => start <= untilBeat) + 1;
  if (part.length === 0)
    return timeStrikes(onsets, passage.bars.slice(first, next), passage.bars, piece.setup);
  const isUnfinished = ({ bar, strikes }: BarResult): boolean =>
    untilBeat < bar.start + bar.beats &&
    strikes.some(({ fault, due }) => fault === 'missed' && bar.start + due + OVERDUE > untilBeat);
  return scoreRhythm(onsets, part.slice(first, next), passage.bars, piece.setup).filter(
    (bar) => !isUnfinished(bar),
  );
}

function onsetsOf({ taps, heard = [], notes }: Stretch, plan: TakePlan): Onset[] {
  if (taps.length > 0) return taps.map(onsetAt);
  if (heard.length > 0) return heardOnsets(heard);
  const { bpm } = plan.piece.setup;
  return onsetsIn(partsOfTake(notes, plan.passage.melody, bpm).comping, bpm);
}

/** A bar that is played again after a pause takes its new result. */
export function withBarsOf(stretch: Stretch, plan: TakePlan, before: readonly BarResult[]): BarResult[] {
  const results = new Map(before.map((result) => [result.bar, result]));
  for (const scored of barsOf(plan, stretch, onsetsOf(stretch, plan))) {
    const result = withoutUnheard(scored, stretch.heard ?? [], plan.piece.setup.bpm);
    if (!results.has(result.bar) || wasStruck(result)) results.set(result.bar, result);
  }
  return [...results.values()].sort((a, b) => a.bar.start - b.bar.start);
}
