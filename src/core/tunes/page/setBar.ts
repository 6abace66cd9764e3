import { chartNumeral, chartSign } from '@/core/music/engraving/chartWords';
import { type Box, widthOf } from '@/core/music/engraving/glyphs';
import type { Engraved } from '@/core/music/engraving/symbol';

import type { BarChord, PlayedBar } from '../types';
import type { Writing } from './cover';
import { CHORD_GAP, chordEms, marginsOf, METER_WIDTH, NARROWEST, symbolOf, withGaps } from './measure';
import type { ChordReading } from './reading';
import { spread } from './spacing';
import type { Lanes, Lettering, Page, PageBar, Span } from './types';

/** A word put in place, in points from its bar's left edge and the top of the staff. */
export interface SetWord {
  readonly word: Engraved;
  readonly x: number;
  readonly y: number;
  readonly scaleX: number;
  readonly scaleY: number;
}

export interface SetChord extends BarChord {
  readonly writing: Writing;
  /** All the room that is its own: it is marked and lit there. */
  readonly slot: Span;
  /** Where its symbol stands, or would. */
  readonly ink: Span;
  readonly shown?: SetWord;
  /** It is written as %. */
  readonly isHeld: boolean;
  readonly reading?: ChordReading;
  /** The annotation under it. */
  readonly numeral?: SetWord;
}

export interface SetBar extends Span {
  readonly bar: PageBar;
  /** The played bar that it shows. */
  readonly pass: number;
  readonly opensRow: boolean;
  readonly beats: number;
  readonly meter: readonly SetWord[];
  readonly chords: readonly SetChord[];
}

const BAR_REPEAT = '%';
/** The share of a lane's height that a word's frame may fill. */
const FILL = 0.96;

/** At most `widest` points to the em across and `size` down, and in the middle of its lane's height. */
export function setWord(word: Engraved, within: Box, size: number, widest = size): SetWord {
  const { frame } = word;
  const tallest = Math.min(size, (FILL * (within.bottom - within.top)) / (frame.bottom - frame.top));
  const scaleX = Math.max(0.1, Math.min(widest, tallest, widthOf(within) / widthOf(frame)));
  const scaleY = Math.min(tallest, scaleX / NARROWEST);
  const y = (within.top + within.bottom - (frame.top + frame.bottom) * scaleY) / 2;
  return { word, x: within.left - frame.left * scaleX, y, scaleX, scaleY };
}

function setMeter(meter: string, right: number, { staff, size }: Lanes): SetWord[] {
  const left = right - METER_WIDTH * size;
  return meter.split('/').map((figure, line) => {
    const top = (0.02 + 0.4 * line) * staff;
    const within = { left, right: right - 0.12 * size, top, bottom: top + 0.54 * staff };
    return setWord(chartSign(figure), within, size);
  });
}

const onlySymbol = (bar: PlayedBar | undefined): string | undefined =>
  bar?.chords.length === 1 && !bar.chords[0]?.isUnread ? bar.chords[0]?.symbol : undefined;

/** A % stands only beside the same chord, written the same way, so it can give nothing away. */
function repeatsBar(
  { played }: Page,
  { writing }: Lettering,
  pass: number,
  beside: number | undefined,
): boolean {
  if (beside === undefined || beside !== pass - 1) return false;
  const symbol = onlySymbol(played[pass]);
  const isAlike = writing?.[pass]?.[0] === writing?.[beside]?.[0];
  return symbol !== undefined && symbol === onlySymbol(played[beside]) && isAlike;
}

/** In a crowded bar, a bass note goes under its chord if that leaves the letters larger. */
function stacksBass(page: Page, pass: number, lettering: Lettering, ems: number): boolean {
  const beside = withGaps(chordEms(page, pass, lettering));
  const below = withGaps(chordEms(page, pass, lettering, true));
  return below < beside && ems / beside < NARROWEST - 0.02;
}

interface BarPlace extends Span {
  readonly bar: PageBar;
  readonly pass: number;
  /** The pass shown in the bar to its left, if there is one. */
  readonly beside?: number;
}

export function setBar(page: Page, lettering: Lettering, lanes: Lanes, place: BarPlace): SetBar {
  const { bar, pass, beside, left, width } = place;
  const { chords, beats } = page.played[pass] as PlayedBar;
  const { size, staff } = lanes;
  const margins = marginsOf(bar);
  const [from, to] = [margins.before * size, width - margins.after * size];
  const isBassBelow = stacksBass(page, pass, lettering, (to - from) / size);
  const ems = chordEms(page, pass, lettering, isBassBelow);
  const scale = Math.max(0.1, Math.min(size, (to - from) / withGaps(ems)));
  const gap = CHORD_GAP * scale;
  const wanted = chords.map(({ beat }, at) => ({
    left: from + ((to - from) * beat) / beats,
    width: (ems[at] as number) * scale,
  }));
  const lefts = spread(wanted, from, to, gap);
  const isHeld =
    !bar.section && !bar.ending?.label && !bar.opensRepeat && repeatsBar(page, lettering, pass, beside);

  function setChord(chord: BarChord, at: number): SetChord {
    const writing = lettering.writing?.[pass]?.[at] ?? 'symbol';
    const reading = lettering.readings?.[pass]?.[at];
    const ink = { left: lefts[at] as number, width: (wanted[at] as Span).width };
    const next = lefts[at + 1];
    const edge = at === 0 ? 0 : ink.left - gap / 2;
    const slot = { left: edge, width: (next === undefined ? width : next - gap / 2) - edge };
    const within = { left: ink.left, right: next === undefined ? to : next - gap, top: 0, bottom: staff };
    const asNumeral = reading && (writing === 'numeral' || lettering.annotations?.numerals);
    const numeral = asNumeral
      ? chartNumeral(reading.role.numeral, lettering.style, isBassBelow && writing === 'numeral')
      : undefined;
    const word = (writing === 'numeral' && numeral) || symbolOf(chord, lettering, isBassBelow);
    const sign = { ...within, left: Math.max(from, (from + to - 0.5 * size) / 2) };
    const shown = isHeld
      ? setWord(chartSign(BAR_REPEAT), sign, 0.75 * size)
      : setWord(word, within, size, scale);
    const top = staff + lanes.brackets;
    const under = { ...within, top, bottom: top + lanes.numerals };
    const isAnnotated =
      numeral && lanes.numerals > 0 && (reading?.isNew || (beside === undefined && at === 0));
    return {
      symbol: chord.symbol,
      beat: chord.beat,
      isUnread: chord.isUnread,
      writing,
      slot,
      ink,
      isHeld,
      reading,
      shown: writing === 'blank' ? undefined : shown,
      numeral: isAnnotated ? setWord(numeral, under, size) : undefined,
    };
  }

  const meter = bar.meter ? setMeter(bar.meter, from, lanes) : [];
  return {
    bar,
    pass,
    left,
    width,
    opensRow: beside === undefined,
    beats,
    meter,
    chords: chords.map(setChord),
  };
}
