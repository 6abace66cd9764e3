// Keeping a hand out of the melody's way.
import type { Placing } from '../placings';

/** The lowest that a melody can go over a chord, and the lowest that leaves the hand where it likes to be. */
interface Room {
  readonly least: number;
  readonly easy: number;
}

const MINOR_NINTH = 13;
const CLEAR_GAP = 3;
const COST_OF_HALF_STEP = 12;
const COST_OF_MINOR_NINTH = 5;

const topOf = ({ notes }: Placing): number => notes[notes.length - 1] as number;

const rooms = new WeakMap<readonly Placing[], Room>();

export function roomFor(placings: readonly Placing[]): Room {
  let room = rooms.get(placings);
  if (room) return room;
  const usual = placings.reduce((best, each) => (each.cost < best.cost ? each : best));
  room = { least: Math.min(...placings.map(topOf)) + 1, easy: topOf(usual) + CLEAR_GAP };
  rooms.set(placings, room);
  return room;
}

/** Those that stay under the whole line, or else the lowest. They cost more where they bite its first note. */
export function placingsBelow(placings: readonly Placing[], line: readonly number[]): readonly Placing[] {
  const ceiling = Math.max(Math.min(...line), roomFor(placings).least);
  const first = line[0] as number;
  const biteOf = (placing: Placing): number =>
    (topOf(placing) === first - 1 ? COST_OF_HALF_STEP : 0) +
    (placing.notes.includes(first - MINOR_NINTH) ? COST_OF_MINOR_NINTH : 0);
  if (placings.every((placing) => topOf(placing) < ceiling && biteOf(placing) === 0)) return placings;
  return placings
    .filter((placing) => topOf(placing) < ceiling)
    .map((placing) => (biteOf(placing) > 0 ? { ...placing, cost: placing.cost + biteOf(placing) } : placing));
}
