import { note } from '@tonaljs/pitch-note';

import outlines from '@/core/generated/staffOutlines.json';
import { midiOf, type NoteName } from '../theory/notes';
import { type Staff, stavesByRegister } from '../theory/staves';
import { boundsOf, type Box, type Glyph, type Outline, place, widthOf } from './glyphs';

/** All lengths are in staff spaces, down from the treble staff's top line. */
export const STAFF_TOPS = { treble: 0, bass: 10 } as const;
export const STAFF_HEIGHT = 4;

export interface WrittenNote {
  readonly name: NoteName;
  /** Without one, the register decides. */
  readonly staff?: Staff;
  /** Drawn as a cross, so that colour is not the only sign. */
  readonly isWrong?: boolean;
  /** Drawn in the accent colour: a note that was missed, or one that moves. */
  readonly isMarked?: boolean;
}

interface NoteGlyph extends Glyph {
  readonly isWrong: boolean;
  readonly isMarked: boolean;
}

export interface EngravedChord {
  readonly heads: readonly NoteGlyph[];
  readonly accidentals: readonly NoteGlyph[];
  readonly ledgers: readonly Box[];
  readonly box: Box;
}

interface Seat {
  readonly y: number;
  readonly staffTop: number;
  readonly alteration: number;
  readonly isWrong: boolean;
  readonly isMarked: boolean;
  column: number;
}

const { head, wrongHead, flat, natural, sharp } = outlines;
/** F5 and A3, counted in letters from C0. */
const TOP_LINE_STEPS = { treble: 38, bass: 26 } as const;
/** This handwritten font draws large; these bring a head to one space, and accidentals to match. */
const HEAD_SCALE = 1.06 / (head.box.bottom - head.box.top);
const CROSS_SCALE = 1.06 / (wrongHead.box.bottom - wrongHead.box.top);
const ACCIDENTAL_SCALE = 2.7 / (sharp.box.bottom - sharp.box.top);
const HEAD_WIDTH = widthOf(head.box) * HEAD_SCALE;
const LEDGER_OVERHANG = 0.3;
const LEDGER_THICKNESS = 0.14;
const CLEARANCE = 0.16;

/** Lays out whole notes, lowest first, with the first column of heads starting at x = 0. */
export function engraveChord(notes: readonly WrittenNote[]): EngravedChord {
  const seats = seatNotes(notes);
  const heads = seats.map(({ y, column, isWrong, isMarked }) => {
    const [outline, scale] = isWrong ? [wrongHead, CROSS_SCALE] : [head, HEAD_SCALE];
    const inset = (HEAD_WIDTH - widthOf(outline.box) * scale) / 2;
    const centre = ((outline.box.top + outline.box.bottom) / 2) * scale;
    return { ...place(outline, column * HEAD_WIDTH + inset, y - centre, scale), isWrong, isMarked };
  });
  const ledgers = seats.flatMap(ledgersOf);
  const accidentals = stackAccidentals(seats, ledgers);
  const box = boundsOf([...[...heads, ...accidentals].map((glyph) => glyph.box), ...ledgers]);
  return { heads, accidentals, ledgers, box };
}

/** A note a second above another, or on the same line, moves to its right. */
function seatNotes(notes: readonly WrittenNote[]): Seat[] {
  const byRegister = stavesByRegister(notes.map(({ name }) => midiOf(name)));
  const seats = notes.map(({ name, staff: chosen, isWrong = false, isMarked = false }, at): Seat => {
    const { step, alt, oct = 0 } = note(name);
    const staff = chosen ?? (byRegister[at] as Staff);
    const y = STAFF_TOPS[staff] + (TOP_LINE_STEPS[staff] - oct * 7 - step) / 2;
    return { y, staffTop: STAFF_TOPS[staff], alteration: alt, isWrong, isMarked, column: 0 };
  });
  seats.sort((a, b) => b.y - a.y);
  seats.forEach((seat, index) => {
    const neighbours = seats.slice(0, index).filter((lower) => lower.y - seat.y < 1);
    while (neighbours.some((lower) => lower.column === seat.column)) seat.column += 1;
  });
  return seats;
}

function ledgersOf({ y, staffTop, column }: Seat): Box[] {
  const lines: number[] = [];
  for (let line = staffTop - 1; line >= y; line -= 1) lines.push(line);
  for (let line = staffTop + STAFF_HEIGHT + 1; line <= y; line += 1) lines.push(line);
  return lines.map((line) => ({
    left: -LEDGER_OVERHANG,
    right: (column + 1) * HEAD_WIDTH + LEDGER_OVERHANG,
    top: line - LEDGER_THICKNESS / 2,
    bottom: line + LEDGER_THICKNESS / 2,
  }));
}

/** Highest, lowest, then inward, each in the nearest column where it fits. */
function stackAccidentals(seats: readonly Seat[], ledgers: readonly Box[]): NoteGlyph[] {
  const sharesLine = (seat: Seat): boolean => seats.some((other) => other !== seat && other.y === seat.y);
  const waiting = seats.filter((seat) => seat.alteration !== 0 || sharesLine(seat));
  const placed: NoteGlyph[] = [];
  for (let fromTop = true; waiting.length > 0; fromTop = !fromTop) {
    // Of two on one line the right-hand head goes first, so that the signs read in the order of the heads.
    const index = fromTop ? waiting.length - 1 : waiting.findLastIndex((seat) => seat.y === waiting[0]?.y);
    const [seat] = waiting.splice(index, 1);
    if (!seat) break;
    const outline: Outline = seat.alteration === 0 ? natural : seat.alteration < 0 ? flat : sharp;
    const { top, bottom, right: width } = place(outline, 0, seat.y, ACCIDENTAL_SCALE).box;
    const obstacles = [...placed.map((glyph) => glyph.box), ...ledgers]
      .filter((box) => box.top < bottom + CLEARANCE / 2 && box.bottom > top - CLEARANCE / 2)
      .sort((a, b) => b.right - a.right);
    let right = -CLEARANCE * 1.5;
    for (const box of obstacles) {
      if (box.right > right - width - CLEARANCE) right = Math.min(right, box.left - CLEARANCE);
    }
    placed.push({
      ...place(outline, right - width, seat.y, ACCIDENTAL_SCALE),
      isWrong: seat.isWrong,
      isMarked: seat.isMarked,
    });
  }
  return placed;
}
