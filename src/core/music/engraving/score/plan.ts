// The room that a whole tune needs, so that the staves stay still from bar to bar.
import { addAccidentals } from './accidentals';
import { EIGHTH, isUndotted, QUARTER, WHOLE } from './meter';
import { partsOfBar } from './parts';
import type { Part, ScoreBar, StaffName, StaffTops, Written } from './types';

/** In spaces, down from the top line of the first staff. */
export interface Plan {
  readonly tops: StaffTops;
  /** How far the music reaches. */
  readonly top: number;
  readonly bottom: number;
  /** Enough for nearly every bar. */
  readonly barWidth: number;
  /** The most sharps or flats in a key signature. */
  readonly widestSignature: number;
}

export const STAFF_HEIGHT = 4;
const MIDDLE_LINE = 2;
const STEM = 3.6;
/** Half an accidental. */
const SIGN = 1.4;
/** What a sloping beam, or a second flag, may add to a stem. */
const BEAM = 0.9;
const OVER_CHORD = 3.3;
const TUPLET = 2.1;
const CLEF = { above: 1.4, below: 1.2 };
const LEAST_GAP = 4;
const CLEARANCE = 0.3;
const BAR_WIDTHS = { least: 14, most: 27 };
/** The share of the chords that may reach above the melody before it moves to a staff of its own. */
const FEW_CROSSINGS = 0.1;

function crossesMelody({ melody }: ScoreBar, { beat, beats, tones }: ScoreBar['chords'][number]): boolean {
  const sung = melody.filter((tone) => tone.beat < beat + beats && tone.beat + tone.beats > beat);
  if (tones.some(({ isMelody }) => isMelody)) return false;
  return tones.some(
    ({ staff, midi, isTiedIn }) => staff === 'treble' && !isTiedIn && sung.some((tone) => tone.midi <= midi),
  );
}

function stavesFor(bars: readonly ScoreBar[]): StaffName[] {
  const crossings = bars.flatMap((bar) => bar.chords.map((chord) => crossesMelody(bar, chord)));
  if (crossings.length === 0) return ['melody'];
  const isApart = crossings.filter(Boolean).length > FEW_CROSSINGS * crossings.length;
  return isApart ? ['melody', 'treble', 'bass'] : ['treble', 'bass'];
}

/** The melody's rest stands over whatever chord is struck with it. */
function heightOfRest(
  { start }: Written,
  { isShared, isMelody, staff }: Part,
  parts: readonly Part[],
): number {
  if (!isShared || !isMelody) return MIDDLE_LINE;
  const under = parts.flatMap((part) =>
    part.staff === staff ? part.notes.filter((note) => note.start === start) : [],
  );
  return Math.min(0, ...under.flatMap(({ heads }) => heads.map(({ y }) => y - OVER_CHORD)));
}

function reachOf(note: Written, part: Part, parts: readonly Part[]): number[] {
  const { heads, length, tuplet, beam } = note;
  const isRest = heads.length === 0;
  const heights = isRest ? [heightOfRest(note, part, parts)] : heads.map(({ y }) => y);
  // A tuplet's bracket clears a rest as if it had a stem.
  const hasStem = isRest ? tuplet !== undefined : length < WHOLE;
  const isStemUp = isRest || note.isStemUp;
  const stem = hasStem ? STEM + (beam === undefined && length >= EIGHTH ? 0 : BEAM) : 0;
  const top = Math.min(...heights) - Math.max(SIGN, isStemUp ? stem : 0);
  const bottom = Math.max(...heights) + Math.max(SIGN, isStemUp ? 0 : stem);
  if (!tuplet) return [top, bottom];
  const mayBeBelow = beam !== undefined && !isStemUp;
  return [Math.min(top, -0.8) - TUPLET, mayBeBelow ? Math.max(bottom, STAFF_HEIGHT + 1) + TUPLET : bottom];
}

function reachOn(staff: StaffName | undefined, parts: readonly Part[]): { above: number; below: number } {
  const heights = parts.flatMap((part) =>
    part.staff === staff ? part.notes.flatMap((note) => reachOf(note, part, parts)) : [],
  );
  return { above: -Math.min(0, ...heights), below: Math.max(STAFF_HEIGHT, ...heights) - STAFF_HEIGHT };
}

/** A guess that needs no engraving. A bar that turns out wider is drawn a little narrow. */
function widthFor(parts: readonly Part[]): number {
  const moments = new Map<number, number>();
  for (const { start, heads, length, beam } of parts.flatMap(({ notes }) => notes)) {
    const signs = Math.min(3, heads.filter(({ accidental }) => accidental !== undefined).length);
    const hasSecond = heads.some((head) => heads.some(({ y }) => y === head.y + 1 / 2));
    const hasTail = !isUndotted(length) || (length < QUARTER && beam === undefined);
    const width = 1.7 + signs + Number(hasSecond) + 0.7 * Number(hasTail);
    moments.set(start, Math.max(width, moments.get(start) ?? 0));
  }
  return [...moments.values()].reduce((sum, width) => sum + width, 1);
}

export function planFor(bars: readonly ScoreBar[]): Plan {
  const staves = stavesFor(bars);
  const written = bars.map((bar) => {
    const parts = partsOfBar(bar, staves);
    addAccidentals(parts, bar.signature);
    return parts;
  });
  const most = (least: number, measure: (parts: Part[]) => number): number =>
    written.reduce((found, parts) => Math.max(found, measure(parts)), least);

  const tops: Partial<Record<StaffName, number>> = {};
  let lastLine = 0;
  staves.forEach((staff, at) => {
    const between = (parts: Part[]): number =>
      reachOn(staves[at - 1], parts).below + reachOn(staff, parts).above + CLEARANCE;
    tops[staff] = at === 0 ? 0 : lastLine + most(LEAST_GAP, between);
    lastLine = tops[staff] + STAFF_HEIGHT;
  });
  const widths = written.map(widthFor).sort((a, b) => a - b);
  const usual = widths[Math.floor(0.9 * widths.length)] ?? 0;
  return {
    tops,
    top: -most(CLEF.above, (parts) => reachOn(staves[0], parts).above),
    bottom: lastLine + most(CLEF.below, (parts) => reachOn(staves.at(-1), parts).below),
    barWidth: Math.min(BAR_WIDTHS.most, Math.max(BAR_WIDTHS.least, usual, 0.8 * (widths.at(-1) ?? 0))),
    widestSignature: bars.reduce(
      (found, { signature }) => (Math.abs(signature) > Math.abs(found) ? signature : found),
      0,
    ),
  };
}
