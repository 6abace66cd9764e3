import { barChord, beatsIn, refuseIfCrowded, usualBeat } from '../../form/bars';
import { stopAtDoubleBar } from '../../form/namedEnding';
import { soundingSymbol } from './concertPitch';
import { ifAny, notesWithin } from '../../melody/notes';
import { type BarChord, type MelodyNote, NO_CHORD, type WrittenBar } from '../../types';
import type { ScoredNote } from './line';
import { barNotes } from './melody';
import type { Harmony, Measure as PartMeasure, Signs } from './part';

/** One part's chords, with the melody of whichever part has it. */
interface Measure extends Omit<PartMeasure, 'line'> {
  readonly notes: readonly ScoredNote[];
  readonly pickup?: readonly MelodyNote[];
}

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
    notes: [...before.notes, ...rest.notes.map((note) => ({ ...note, start: note.start + before.quarters }))],
    signs: { ...before.signs, ...closingSigns },
  };
}

const beatsInQuarter = ({ meter }: Measure): number => beatsIn(meter) / quartersIn(meter);

const asPickup = (measure: Measure): readonly MelodyNote[] | undefined =>
  ifAny(barNotes(measure.notes, beatsInQuarter(measure), -measure.quarters));

const leadsAway = ({ repeatEnd, jump, fine, toCoda }: Signs): boolean =>
  Boolean(repeatEnd || jump || fine || toCoda);

/** Where the way through the tune parts or joins inside a bar, the rest of that bar goes with the next. */
function isUpbeat({ signs }: Measure, before: Measure): boolean {
  return (
    !leadsAway(signs) && (leadsAway(before.signs) || Boolean(signs.repeatStart || signs.segno || signs.coda))
  );
}

/** What opens in the middle of a bar is taken from the next bar line. */
function withSplitBarsJoined(measures: readonly Measure[]): Measure[] {
  const whole: Measure[] = [];
  let opening: Signs = {};
  let pickup: readonly MelodyNote[] | undefined;
  for (const measure of measures) {
    const before = whole.at(-1);
    if (before && completes(measure, before, whole.length === 1)) {
      const { repeatStart, section, segno, coda, ...closing } = measure.signs;
      pickup = isUpbeat(measure, before) ? asPickup(measure) : undefined;
      whole[whole.length - 1] = together(before, pickup ? { ...measure, notes: [] } : measure, closing);
      opening = { repeatStart, section, segno, coda };
    } else {
      whole.push({ ...measure, pickup, signs: { ...opening, ...measure.signs } });
      opening = {};
      pickup = undefined;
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

/** The quarters that are missing before it: a pickup is the end of a bar. */
function leadOf(measure: Measure, index: number): number {
  return index === 0 && isShort(measure) ? quartersIn(measure.meter) - measure.quarters : 0;
}

function chordsOf(measure: Measure, lead: number): BarChord[] {
  refuseIfCrowded(measure.harmonies.length);
  const quarters = quartersIn(measure.meter);
  const beats = beatsIn(measure.meter);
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

/** The opening pickup is heard again wherever a short bar, which leaves room for it, goes back. */
function withOpeningPickup(measures: readonly Measure[], written: readonly Measure[]): readonly Measure[] {
  const [opening, first, ...rest] = measures;
  const isHeardAgain = written
    .slice(1)
    .some((each) => isShort(each) && (each.signs.repeatEnd || each.signs.jump));
  if (!opening || !first || !isShort(opening) || !isHeardAgain) return measures;
  return [opening, { ...first, pickup: asPickup(opening) }, ...rest];
}

interface Bars {
  readonly bars: WrittenBar[];
  /** The places of those whose melody had to be cut to fit. */
  readonly overfull: number[];
}

export function barsOf(measures: readonly Measure[]): Bars {
  const doubleBars = new Set<WrittenBar>();
  const overfull: number[] = [];
  const bars = withOpeningPickup(withSplitBarsJoined(measures), measures).map((measure, index) => {
    const { meter, pickup } = measure;
    const { hasDoubleBar, ...signs } = measure.signs;
    const lead = leadOf(measure, index);
    const notes = barNotes(measure.notes, beatsInQuarter(measure), lead);
    const melody = ifAny(notesWithin(notes, beatsIn(meter)));
    if (notes.length > (melody?.length ?? 0)) overfull.push(index);
    const bar: WrittenBar = { meter, chords: chordsOf(measure, lead), melody, pickup, ...signs };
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
  return { bars, overfull };
}
