/** The lowest MIDI note that each interval, in semitones, can stand on without turning to mud. */
const LOW_INTERVAL_LIMITS: readonly number[] = [0, 52, 51, 48, 46, 46, 46, 34, 43, 41, 41, 41];

/** Where a kind of voicing is played when it stands alone, in MIDI notes. */
export interface Register {
  /** The lowest bottom note of a shape within an octave. */
  readonly closeFloor: number;
  /** And the lowest centre of a wider one. */
  readonly openCentre: number;
}

export const REGISTERS = {
  triad: { closeFloor: 55, openCentre: 55 },
  guide: { closeFloor: 50, openCentre: 55 },
  shell: { closeFloor: 46, openCentre: 49 },
  close: { closeFloor: 50, openCentre: 55 },
  drop2: { closeFloor: 50, openCentre: 55 },
} as const satisfies Record<string, Register>;

/** The lowest key that an interval can stand on. */
export const lowestFor = (interval: number): number => LOW_INTERVAL_LIMITS[interval] ?? 0;

/** How many semitones the voicing must rise for no pair of neighbours to be muddy. Lowest note first. */
export function depthOfMud(notes: readonly number[]): number {
  let depth = 0;
  let lower = -Infinity;
  for (const upper of notes) {
    const limit = LOW_INTERVAL_LIMITS[upper - lower];
    if (limit !== undefined) depth = Math.max(depth, limit - lower);
    lower = upper;
  }
  return depth;
}

/** The lowest bottom note for a shape that stands alone. `shape` is its notes in any key, lowest first. */
export function floorOf(shape: readonly number[], { closeFloor, openCentre }: Register): number {
  const bottom = Math.min(...shape);
  const span = Math.max(...shape) - bottom;
  const floor = span < 12 ? closeFloor : openCentre - Math.ceil(span / 2);
  return floor + depthOfMud(shape.map((note) => note - bottom + floor));
}
