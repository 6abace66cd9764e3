// The cheapest way round a ring of choices, found exactly.

/** One stop on the ring. `costs[from * count + to]` is for coming from a choice of the stop before to one of its own. */
export interface Stop {
  readonly count: number;
  readonly costs: readonly number[];
}

/** For each choice at a stop, the least that it costs to get there. */
type Totals = readonly number[];

const ROUNDING = 1e-6;

function advance(totals: Totals, { count, costs }: Stop): Totals {
  const next: number[] = [];
  for (let to = 0; to < count; to += 1) {
    let least = Infinity;
    for (let from = 0; from < totals.length; from += 1) {
      const total = (totals[from] as number) + (costs[from * count + to] as number);
      if (total < least) least = total;
    }
    next.push(least);
  }
  return next;
}

const settingOut = ({ count }: Stop, start: number): Totals =>
  Array.from({ length: count }, (_, choice) => (choice === start ? 0 : Infinity));

/** The totals before the first stop and at each one, setting out from a choice of the last. */
function sweep(stops: readonly Stop[], start: number): Totals[] {
  const all = [settingOut(stops.at(-1) as Stop, start)];
  for (const stop of stops) all.push(advance(all.at(-1) as Totals, stop));
  return all;
}

/**
 * The cost of the best lap from `start` back to it. Where one set out soon stops mattering: once the totals
 * differ from those of `first` by a constant, they do so to the end, and the rest need not be worked out.
 */
function lapFrom(stops: readonly Stop[], start: number, first: readonly Totals[]): number {
  let totals = settingOut(stops.at(-1) as Stop, start);
  for (let at = 0; at < stops.length; at += 1) {
    totals = advance(totals, stops[at] as Stop);
    const known = first[at + 1] as Totals;
    const lead = (totals[0] as number) - (known[0] as number);
    if (totals.every((total, choice) => Math.abs(total - (known[choice] as number) - lead) < ROUNDING))
      return (first.at(-1)?.[start] as number) + lead;
  }
  return totals[start] as number;
}

const placeOfLeast = (values: readonly number[]): number => values.indexOf(Math.min(...values));

/** The choice at each stop. The first stop is reached from the last. */
export function cheapestLoop(stops: readonly Stop[]): number[] {
  const last = stops.at(-1);
  if (!last) return [];
  const first = sweep(stops, 0);
  const start = placeOfLeast(Array.from({ length: last.count }, (_, each) => lapFrom(stops, each, first)));
  const totals = start === 0 ? first : sweep(stops, start);
  const choices = [start];
  for (let at = stops.length - 1; at > 0; at -= 1) {
    const { count, costs } = stops[at] as Stop;
    const to = choices.at(-1) as number;
    const ways = (totals[at] as Totals).map((total, from) => total + (costs[from * count + to] as number));
    choices.push(placeOfLeast(ways));
  }
  return choices.reverse();
}
