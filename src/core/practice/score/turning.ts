// Two bars are in view. The one being played never moves: the other side turns to the bar that comes next.

/** A bar of the sheet, and those played before and after it. */
export interface Visit {
  readonly before?: number;
  readonly index: number;
  readonly after?: number;
}

export type Side = 0 | 1;

export interface Spread {
  readonly now: Visit;
  readonly next?: Visit;
  /** Where `now` is: 0 is the left. */
  readonly side: Side;
}

/** The bars of the sheet in the order played. One that goes round leads from its last bar to its first. */
export interface Route {
  readonly bars: readonly number[];
  readonly goesRound: boolean;
}

/** `place` counts along the route, and on into its next time round. */
export function visitAt({ bars, goesRound }: Route, place: number): Visit | undefined {
  const barAt = (at: number): number | undefined => bars[goesRound ? at % bars.length : at];
  const index = barAt(place);
  return index === undefined ? undefined : { before: barAt(place - 1), index, after: barAt(place + 1) };
}

export const otherSide = (side: Side): Side => (side === 0 ? 1 : 0);

/** A bar that is already in view stays as and where it is. Any other begins on the left. */
export function turnedTo(shown: Spread | undefined, route: Route, place: number): Spread | undefined {
  const now = visitAt(route, place);
  if (!now) return undefined;
  const next = visitAt(route, place + 1);
  const kept = (visit: Visit): Visit => ({ ...now, before: visit.before });
  if (shown?.now.index === now.index) return { now: kept(shown.now), next, side: shown.side };
  if (shown?.next?.index === now.index) return { now: kept(shown.next), next, side: otherSide(shown.side) };
  return { now, next, side: 0 };
}
