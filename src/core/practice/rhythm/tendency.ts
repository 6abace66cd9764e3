// Whether a pianist rushes or drags.
import { median } from '@/core/basics/median';
import type { BarResult, StrikeResult } from './scoreRhythm';

export interface Tendency {
  /** `delayed`: late by so much, and so evenly, that the equipment is the likelier cause. */
  readonly kind: 'steady' | 'uneven' | 'rushing' | 'dragging' | 'delayed';
  /** How far ahead or behind, or for `uneven` how far either way, to the nearest 5. */
  readonly ms: number;
}

const FEWEST_STRIKES = 3;
const NOTICEABLE_MS = 20;
const UNEVEN_MS = 35;
const DELAY = { leastMs: 60, mostMs: 500, scatterMs: 25, share: 0.8 };

interface Spread {
  readonly centre: number;
  readonly scatter: number;
}

function spreadOf(values: readonly number[]): Spread {
  const centre = median(values) ?? 0;
  return { centre, scatter: median(values.map((value) => Math.abs(value - centre))) ?? 0 };
}

const rounded = (ms: number): number => 5 * Math.round(Math.abs(ms) / 5);
const isDelay = ({ centre, scatter }: Spread): boolean =>
  centre >= DELAY.leastMs && centre <= DELAY.mostMs && scatter <= DELAY.scatterMs;

/** A Bluetooth speaker can put every strike past the next subdivision, where each is one missed and one extra. */
function longDelayIn(results: readonly BarResult[], bpm: number): number | undefined {
  const strikes = results.flatMap(({ bar, strikes }) =>
    strikes.map((strike) => ({ ...strike, dueMs: ((bar.start + strike.due) * 60_000) / bpm })),
  );
  const wanted = strikes.filter(({ fault }) => fault !== 'extra');
  const played = strikes.flatMap(({ dueMs, offset }) => (offset === undefined ? [] : dueMs + 1000 * offset));
  const missed = wanted.filter(({ fault }) => fault === 'missed');
  if (missed.length < Math.max(FEWEST_STRIKES, wanted.length / 3)) return undefined;
  const delays = wanted.map(({ dueMs }) => (played.find((ms) => ms >= dueMs) ?? Infinity) - dueMs);
  const spread = spreadOf(delays);
  const alike = delays.filter((ms) => Math.abs(ms - spread.centre) <= 2 * DELAY.scatterMs);
  return isDelay(spread) && alike.length >= DELAY.share * wanted.length ? spread.centre : undefined;
}

/** An off-beat in the wrong feel is another matter, and so is a strike that nobody asked for. */
const showsTiming = ({ fault }: StrikeResult): boolean => !fault || fault === 'early' || fault === 'late';

/** Nothing, if too little was played to say. */
export function tendencyOf(results: readonly BarResult[], bpm: number): Tendency | undefined {
  const delay = longDelayIn(results, bpm);
  if (delay !== undefined) return { kind: 'delayed', ms: rounded(delay) };
  const offsets = results.flatMap(({ strikes }) =>
    strikes.filter(showsTiming).map(({ offset = 0 }) => 1000 * offset),
  );
  if (offsets.length < FEWEST_STRIKES) return undefined;
  const spread = spreadOf(offsets);
  const { centre, scatter } = spread;
  if (isDelay(spread)) return { kind: 'delayed', ms: rounded(centre) };
  // The middle of a few scattered strikes is off the beat by chance.
  const chance = (3 * scatter) / Math.sqrt(offsets.length);
  if (Math.abs(centre) >= Math.max(NOTICEABLE_MS, chance))
    return { kind: centre < 0 ? 'rushing' : 'dragging', ms: rounded(centre) };
  return scatter > UNEVEN_MS
    ? { kind: 'uneven', ms: rounded(scatter) }
    : { kind: 'steady', ms: rounded(centre) };
}
