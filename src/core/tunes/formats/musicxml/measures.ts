import { barChord, beatsIn, refuseIfCrowded, usualBeat } from '../../form/bars';
import { stopAtDoubleBar } from '../../form/namedEnding';
import { soundingSymbol } from './concertPitch';
import { type BarChord, NO_CHORD, type WrittenBar } from '../../types';
import type { Harmony, Measure, Signs } from './part';

/** Triplets' lengths do not add up exactly. */
const SLACK = 0.01;

function quartersIn(meter: string): number {
  const [count = 4, unit = 4] = meter.split('/').map(Number);
  return (4 * count) / unit;
}

const isShort = ({ meter, quarters }: Measure): boolean =>
  quarters > 0 && quarters < quartersIn(meter) - SLACK;

/** Engravers cut a bar in two at a line's end, or to put a repeat sign before its upbeat. */
function completes(measure: Measure, before: Measure, isAfterFirst: boolean): boolean {
  if (!isShort(before) || !isShort(measure) || measure.meter !== before.meter || measure.signs.ending)
    return false;
  const unfilled = quartersIn(measure.meter) - before.quarters - measure.quarters;
  return measure.isImplicit ? unfilled > -SLACK : !isAfterFirst && Math.abs(unfilled) < SLACK;
}

function together(before: Measure, rest: Measure, closingSigns: Signs): Measure {
  const later = rest.harmonies.map((harmony) => ({
    ...harmony,
    quarters: harmony.quarters + before.quarters,
  }));
  return {
    ...before,
    quarters: before.quarters + rest.quarters,
    harmonies: [...before.harmonies, ...later],
    signs: { ...before.signs, ...closingSigns },
  };
}

/** What opens in the middle of a bar is taken from the next bar line. */
function withSplitBarsJoined(measures: readonly Measure[]): Measure[] {
  const whole: Measure[] = [];
  let opening: Signs = {};
  for (const measure of measures) {
    const before = whole.at(-1);
    if (before && completes(measure, before, whole.length === 1)) {
      const { repeatStart, section, segno, coda, ...closing } = measure.signs;
      whole[whole.length - 1] = together(before, measure, closing);
      opening = { repeatStart, section, segno, coda };
    } else {
      whole.push({ ...measure, signs: { ...opening, ...measure.signs } });
      opening = {};
    }
  }
  return whole;
}

/** On the way round, the opening pickup is the end of the short bar at the repeat sign, and no bar of its own. */
function isPickupInRepeat(measures: readonly Measure[]): boolean {
  const [pickup, ...rest] = measures;
  const signed = rest.find(({ signs }) => signs.repeatStart || signs.repeatEnd);
  return Boolean(pickup && signed && isShort(pickup) && isShort(signed) && !signed.signs.repeatStart);
}

/** Chords that stand before one long note share it, and those of a second staff add nothing. */
function spreadOut(chords: readonly BarChord[], beats: number): BarChord[] {
  const sorted = [...chords]
    .sort((a, b) => a.beat - b.beat)
    .filter(
      (chord, at, all) =>
        all.findIndex(({ beat, symbol }) => beat === chord.beat && symbol === chord.symbol) === at,
    );
  return sorted.map((chord) => {
    const together = sorted.filter(({ beat }) => beat === chord.beat);
    const room = (sorted.find(({ beat }) => beat > chord.beat)?.beat ?? beats) - chord.beat;
    const index = together.indexOf(chord);
    const shift = Number.isInteger(room)
      ? usualBeat(index, together.length, room)
      : (index * room) / together.length;
    return { ...chord, beat: chord.beat + shift };
  });
}

function atConcertPitch({ text, semitones }: Harmony, beat: number): BarChord {
  if (text === undefined) return { symbol: NO_CHORD, beat };
  const chord = barChord(text, beat);
  return semitones === 0 ? chord : { ...chord, symbol: soundingSymbol(chord.symbol, semitones) };
}

function chordsOf(measure: Measure, isFirst: boolean): BarChord[] {
  refuseIfCrowded(measure.harmonies.length);
  const quarters = quartersIn(measure.meter);
  const beats = beatsIn(measure.meter);
  // A pickup is the end of a bar.
  const lead = isFirst && isShort(measure) ? quarters - measure.quarters : 0;
  const chords = measure.harmonies.map((harmony) => {
    const nearestEighth = Math.round((2 * beats * (lead + harmony.quarters)) / quarters) / 2 || 0;
    return atConcertPitch(harmony, Math.min(beats - 0.5, Math.max(0, nearestEighth)));
  });
  return spreadOut(chords, beats);
}

/** The same sign marks the way out and the way in. */
function settleCodaSigns(bars: readonly WrittenBar[]): void {
  const signed = bars.filter((bar) => bar.coda);
  for (const bar of signed) {
    if (bar.toCoda || bar !== signed.at(-1)) Object.assign(bar, { toCoda: true, coda: undefined });
  }
}

export function barsOf(measures: readonly Measure[]): WrittenBar[] {
  const doubleBars = new Set<WrittenBar>();
  const bars = withSplitBarsJoined(measures).map((measure, index) => {
    const { hasDoubleBar, ...signs } = measure.signs;
    const bar: WrittenBar = { meter: measure.meter, chords: chordsOf(measure, index === 0), ...signs };
    if (hasDoubleBar) doubleBars.add(bar);
    return bar;
  });
  const [pickup, first] = bars;
  if (pickup && first && isPickupInRepeat(measures)) {
    pickup.repeatStart = false;
    first.repeatStart = true;
  }
  settleCodaSigns(bars);
  stopAtDoubleBar(bars, doubleBars);
  return bars;
}
