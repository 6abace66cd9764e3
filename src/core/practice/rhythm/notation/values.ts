// Spells a bar's strikes as note values, rests and ties.
import type { Meter } from '../patterns';

/** In beats from the top of its bar. One that begins before the bar, or ends after it, is tied over. */
export interface WrittenStrike {
  readonly start: number;
  readonly end: number;
  /** The chord that it brings in. */
  readonly symbol?: string;
}

export interface WrittenBar extends Meter {
  readonly strikes: readonly WrittenStrike[];
}

/** A slash or a rest, in eighths. */
export interface Value {
  readonly at: number;
  readonly eighths: number;
  readonly kind: 'struck' | 'tied' | 'rest';
  readonly isTiedOn: boolean;
}

export const eighthsInBeat = ({ isCompound }: Meter): number => (isCompound ? 3 : 2);
export const eighthsInBar = (meter: Meter): number => Math.round(meter.beats * eighthsInBeat(meter));

/** The half of a compound beat is played on its last third. */
export const eighthAt = (beat: number, meter: Meter): number => Math.round(beat * eighthsInBeat(meter));

const LONGEST_FIRST = [12, 8, 6, 4, 3, 2, 1];

/** The beats stay in sight: nothing hides the middle of a bar of four, and rests are never dotted or syncopated. */
function isLegible(at: number, eighths: number, isRest: boolean, meter: Meter): boolean {
  if (meter.isCompound) return eighths % 3 === 0 ? at % eighths === 0 : (at % 3) + eighths <= 3;
  if (eighths === 1) return true;
  if (isRest) return at % eighths === 0 && eighths % 3 !== 0 && (eighths === 2 || meter.beats % 2 === 0);
  const isInFour = meter.beats === 4;
  const hidesMiddle = isInFour && at < 4 && at + eighths > 4 && (at > 0 || eighths % 2 === 1);
  return !hidesMiddle && (at % 2 === 0 || (eighths === 3 && isInFour));
}

function lengthsFor(
  from: number,
  to: number,
  isRest: boolean,
  meter: Meter,
): [at: number, eighths: number][] {
  if (from >= to) return [];
  const eighths =
    LONGEST_FIRST.find((each) => from + each <= to && isLegible(from, each, isRest, meter)) ?? 1;
  return [[from, eighths], ...lengthsFor(from + eighths, to, isRest, meter)];
}

/** They fill the bar. An empty bar is one rest, whatever its meter. */
export function valuesOf(bar: WrittenBar): Value[] {
  const total = eighthsInBar(bar);
  const rest = ([at, eighths]: [number, number]): Value => ({ at, eighths, kind: 'rest', isTiedOn: false });
  if (bar.strikes.length === 0) return [rest([0, total])];
  const values: Value[] = [];
  let reached = 0;
  for (const { start, end } of bar.strikes) {
    const from = Math.max(reached, eighthAt(start, bar));
    const to = Math.min(total, Math.max(from + 1, eighthAt(end, bar)));
    values.push(...lengthsFor(reached, from, true, bar).map(rest));
    for (const [at, eighths] of lengthsFor(from, to, false, bar)) {
      const kind = at === from && start >= 0 ? 'struck' : 'tied';
      values.push({ at, eighths, kind, isTiedOn: at + eighths < to || end > bar.beats });
    }
    reached = to;
  }
  return [...values, ...lengthsFor(reached, total, true, bar).map(rest)];
}

/** As it is counted aloud: "2" or "&", and in compound time "1", "&", "a". */
export function countAt(eighth: number, meter: Meter): string {
  const perBeat = eighthsInBeat(meter);
  return [String(Math.floor(eighth / perBeat) + 1), '&', 'a'][eighth % perBeat] as string;
}
