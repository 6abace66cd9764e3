// What it costs to go from one bass note to the next.
import type { Slot } from './slots';
import type { Tone } from './tones';

/** A line so far, from its last note backwards. */
export interface Line {
  readonly note: number;
  readonly tone: Tone;
  readonly slot: Slot;
  /** In semitones up from the note before. */
  readonly step: number;
  readonly cost: number;
  readonly before: Line | undefined;
}

const COSTS = {
  pastOctave: 30,
  turning: 0.4,
  seesaw: 2.4,
  leapingOn: 2,
  plagal: 1.6,
  stepAmongSkips: 1.1,
  /** For each semitone of the leap. */
  leapOutOfChord: 0.35,
};

/** Down a fifth or up a fourth, as V goes to I. */
const isCadence = (step: number): boolean => step === -7 || step === 5;

/** A note from outside the chord has to be explained by the next. */
function resolves({ tone, step: arrival, slot: { leadsIn } }: Line, step: number): boolean {
  const size = Math.abs(step);
  if (tone === 'chromatic') return size === 1 && (leadsIn || step === arrival);
  return tone !== 'scale' || size === 1 || size === 2 || (leadsIn && isCadence(step));
}

/** A walking line keeps its direction, and turns back after a leap. */
function contourCost(arrival: number, step: number): number {
  const hasLeapt = Math.abs(arrival) > 4;
  if (step !== 0 && step === -arrival) return COSTS.seesaw;
  if (step * arrival < 0) return hasLeapt ? 0 : COSTS.turning;
  return hasLeapt && Math.abs(step) > 2 ? COSTS.leapingOn : 0;
}

/** `skips` asks for the chord to be spelled out rather than stepped through. */
export function costOfStep(line: Line, note: number, tone: Tone, skips: boolean): number {
  const step = note - line.note;
  if (!resolves(line, step)) return Infinity;
  const { duty, leadsIn, isWalking } = line.slot;
  const size = Math.abs(step);
  let cost = duty.leaving[size] ?? COSTS.pastOctave;
  if (size > 2 && (tone === 'scale' || tone === 'chromatic')) cost += size * COSTS.leapOutOfChord;
  if (!isWalking) return cost;
  if (leadsIn && isCadence(-step)) cost += COSTS.plagal;
  if (!leadsIn && skips && size <= 2) cost += COSTS.stepAmongSkips;
  return cost + contourCost(line.step, step);
}

/** A count of 1 is the line's last note. */
export function noteBack(line: Line | undefined, count: number): number | undefined {
  let earlier = line;
  for (let left = count; left > 1 && earlier; left -= 1) earlier = earlier.before;
  return earlier?.note;
}
