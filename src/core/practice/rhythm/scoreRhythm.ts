import { clamp } from '@/core/basics/clamp';
import type { PassageBar } from '@/core/tunes/band/passage';
import type { Pulse } from '../take/grid';
import type { PatternId } from './ids';
import { match, type Target } from './matching';
import { offsetFrom, type Onset } from './onsets';
import { hasPush, isScored, type Part, type PartBar } from './part';
import { type Seat, seatOf } from './ruler';
import { withSwingJudged } from './swingFault';

export type RhythmFault = 'missed' | 'extra' | 'early' | 'late' | 'straight' | 'swung';

/** A strike that was wanted, played or both. Beats are counted from the top of its bar. */
export interface StrikeResult {
  /** As it is written. */
  readonly place: number;
  /** Where the band puts that place, as the clock runs. */
  readonly due: number;
  /** Seconds after that. A missed strike has none. */
  readonly offset?: number;
  readonly fault?: RhythmFault;
}

export interface BarResult {
  readonly bar: PassageBar;
  /** Free comping has none, and no faults. */
  readonly pattern?: PatternId;
  readonly strikes: readonly StrikeResult[];
}

export const isInRhythm = ({ strikes }: BarResult): boolean => strikes.every(({ fault }) => !fault);
export const wasStruck = ({ strikes }: BarResult): boolean =>
  strikes.some(({ offset }) => offset !== undefined);

/** A fifth of a beat, but between 85 and 140 ms, either side of where the pianist sits. */
const toleranceAt = (bpm: number): number => clamp(12 / bpm, 0.085, 0.14);

const PUSH = 1 / 2;

interface Way {
  readonly wanted: readonly number[];
  readonly spare: readonly number[];
}

const writtenIn = ({ hits }: PartBar): number[] => hits.map(({ start }) => start);
const plainIn = ({ plain }: PartBar): readonly number[] => plain;

/** A pattern with a push may be begun with a pickup, or on the downbeat. */
function wayThrough(part: Part, strikesIn: (bar: PartBar) => readonly number[]): Way {
  const entries = part.flatMap((each, at) => {
    const { start } = each.bar;
    const isPushedInto = part[at - 1]?.hits.some(({ end }) => end > start);
    return hasPush(each) && !isPushedInto ? [start - PUSH, start] : [];
  });
  return { wanted: part.flatMap(strikesIn), spare: [...entries, ...part.flatMap(({ spare }) => spare)] };
}

/** Finds the bar that a place is in. The places must be asked for in order. */
function barFinder(bars: readonly PassageBar[]): (place: number) => number {
  let at = -1;
  return (place) => {
    while ((bars[at + 1]?.start ?? Infinity) <= place) at += 1;
    const bar = bars[at];
    return bar && place < bar.start + bar.beats ? at : -1;
  };
}

function targetsOf({ wanted, spare }: Way, bars: readonly PassageBar[]): Target[] {
  const barOf = barFinder(bars);
  const places = [...new Set([...wanted, ...spare])].sort((a, b) => a - b);
  return places.map((place) => ({ place, count: place - (bars[barOf(place)]?.start ?? 0) }));
}

/** Without a way, nothing is wanted and nothing is a fault. */
function strikesByBar(
  onsets: readonly Onset[],
  bars: readonly PassageBar[],
  seat: Seat,
  bpm: number,
  way?: Way,
): StrikeResult[][] {
  const { ruler, lag } = seat;
  const meant = match(onsets, way ? targetsOf(way, bars) : [], seat);
  const played = onsets.flatMap((onset): Omit<StrikeResult, 'due'>[] => {
    const target = meant.get(onset);
    if (way && target === undefined && onset.isSlight) return [];
    const place = target ?? ruler.placeNearest(onset.middle - lag);
    const offset = offsetFrom(onset, ruler.secondsAt(place) + lag) + lag;
    if (!way) return [{ place, offset }];
    if (target === undefined) return [{ place, offset, fault: 'extra' }];
    const isInTime = Math.abs(offset - lag) <= toleranceAt(bpm);
    return [{ place, offset, fault: isInTime ? undefined : offset < lag ? 'early' : 'late' }];
  });
  const found = new Set(meant.values());
  const missed = (way?.wanted ?? []).filter((place) => !found.has(place));
  const all = [...played, ...missed.map((place) => ({ place, fault: 'missed' as const }))];

  const byBar = bars.map((): StrikeResult[] => []);
  const barOf = barFinder(bars);
  for (const strike of all.sort((a, b) => a.place - b.place)) {
    const at = barOf(strike.place);
    const start = bars[at]?.start ?? 0;
    const due = (ruler.secondsAt(strike.place) * bpm) / 60 - start;
    byBar[at]?.push({ ...strike, place: strike.place - start, due });
  }
  return byBar;
}

/** A result for each of the pianist's bars that has a strike to play. `passage` holds every bar, from the top. */
export function scoreRhythm(
  onsets: readonly Onset[],
  part: Part,
  passage: readonly PassageBar[],
  pulse: Pulse,
): BarResult[] {
  const bars = part.map(({ bar }) => bar);
  const ways = [writtenIn, plainIn].map((strikesIn) => wayThrough(part, strikesIn)) as [Way, Way];
  const seat = seatOf(onsets, passage, new Set(ways[0].wanted), pulse);
  const [written, plain] = ways.map((way) => strikesByBar(onsets, bars, seat, pulse.bpm, way));
  const results = part.flatMap((each, at): BarResult[] => {
    const { bar, pattern } = each;
    const first = { bar, pattern, strikes: written?.[at] ?? [] };
    const second = { ...first, strikes: plain?.[at] ?? [] };
    const isPlain = !isInRhythm(first) && isInRhythm(second) && wasStruck(second);
    return isScored(each) ? [isPlain ? second : first] : [];
  });
  return withSwingJudged(results, pulse);
}

/** Free comping against the beat. */
export function timeStrikes(
  onsets: readonly Onset[],
  bars: readonly PassageBar[],
  passage: readonly PassageBar[],
  pulse: Pulse,
): BarResult[] {
  const byBar = strikesByBar(onsets, bars, seatOf(onsets, passage, new Set(), pulse), pulse.bpm);
  return bars.map((bar, at) => ({ bar, strikes: byBar[at] ?? [] }));
}
