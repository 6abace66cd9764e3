import outlines from '@/core/generated/staffOutlines.json';
import { midiOf } from '../theory/notes';
import { nameAt, withoutOctave } from '../theory/spelling';
import type { Hand } from '../theory/voicing';
import { engraveChord, type EngravedChord, STAFF_HEIGHT, STAFF_TOPS, type WrittenNote } from './chord';
import { boundsOf, type Box, type Glyph, place, widthOf } from './glyphs';

export interface Bar {
  readonly notes: readonly WrittenNote[];
  readonly caption: string;
  /** A hand that is written on the other's staff, which the caption then says. */
  readonly hand?: Hand;
  /** The least that it takes. Without it there is room for any card. */
  readonly width?: number;
}

interface EngravedBar {
  readonly left: number;
  readonly right: number;
  readonly caption: string;
  /** Drawn `offset` to the right of where it was laid out. */
  readonly chord?: EngravedChord & { readonly offset: number };
}

interface GrandStaff {
  readonly frame: Box;
  /** The brace and the clefs. */
  readonly signs: readonly Glyph[];
  /** Staff lines and bar lines. */
  readonly lines: readonly Box[];
  readonly bars: readonly EngravedBar[];
  readonly captionY: number;
}

export const CAPTION_SIZE = 1.5;
const BOTTOM = STAFF_TOPS.bass + STAFF_HEIGHT;
/** Room for every card. It is reserved, so that the staff stays still when notes appear. */
const ROOM = { top: -3.6, bottom: BOTTOM + 3 };
const FIRST_BAR = 4.4;
const BAR_WIDTH = 10.6;
const BAR_PADDING = 0.6;
const CLOSE = { leastWidth: 6, padding: 1, letterWidth: CAPTION_SIZE * 0.6 };
const LINE = 0.09;
const OCTAVE_SIGNS = [
  [0, ''],
  [-12, '8va'],
  [12, '8vb'],
  [-24, '15ma'],
  [24, '15mb'],
] as const;

const { brace, trebleClef, bassClef } = outlines;
const BRACE_SCALE = BOTTOM / (brace.box.bottom - brace.box.top);
const SIGNS = [
  place(brace, -1.45, -brace.box.top * BRACE_SCALE, 1.15 / widthOf(brace.box), BRACE_SCALE),
  place(trebleClef, 0.7, STAFF_TOPS.treble + 3),
  place(bassClef, 0.7, STAFF_TOPS.bass + 1),
];

/** Only a chord that spans most of the keyboard, or a fistful of seconds, makes the frame grow. */
export function engraveGrandStaff(written: readonly Bar[]): GrandStaff {
  let right = FIRST_BAR;
  const bars = written.map((bar): EngravedBar => {
    const { notes, width = BAR_WIDTH } = bar;
    const left = right;
    const fitted = notes.length > 0 ? inReadableOctave(notes) : undefined;
    right += Math.max(width, fitted ? widthOf(fitted.chord.box) + 2 * BAR_PADDING : 0);
    if (!fitted) return { left, right, caption: '' };
    const offset = (left + right - fitted.chord.box.left - fitted.chord.box.right) / 2;
    return { left, right, caption: captionOf(bar, fitted.sign), chord: { ...fitted.chord, offset } };
  });

  const staffLines = Object.values(STAFF_TOPS).flatMap((top) =>
    [0, 1, 2, 3, 4].map((line) => ({
      left: 0,
      right,
      top: top + line - LINE / 2,
      bottom: top + line + LINE / 2,
    })),
  );
  const barLines = [0, ...bars.map((bar) => bar.right)].map((x) => ({
    left: x - LINE,
    right: x + LINE,
    top: 0,
    bottom: BOTTOM,
  }));
  const ink = boundsOf([{ left: 0, right, ...ROOM }, ...bars.flatMap((bar) => bar.chord?.box ?? [])]);
  const captionY = ink.bottom + CAPTION_SIZE * 0.8;
  return {
    frame: { left: -1.6, right: right + 0.3, top: ink.top, bottom: captionY + CAPTION_SIZE * 0.3 },
    signs: SIGNS,
    lines: [...staffLines, ...barLines],
    bars,
    captionY,
  };
}

/** A width that holds each of these bars. Set that close, a row of chords is drawn a third larger. */
export function closeWidthOf(bars: readonly Bar[]): number {
  const widths = bars.map((bar) => {
    const { chord, sign } = inReadableOctave(bar.notes);
    return Math.max(
      widthOf(chord.box) + 2 * CLOSE.padding,
      captionOf(bar, sign).length * CLOSE.letterWidth + CLOSE.padding,
    );
  });
  return Math.max(CLOSE.leastWidth, ...widths);
}

function captionOf({ caption, hand }: Bar, octaveSign: string): string {
  return [caption, hand && `${hand}.H.`, octaveSign].filter(Boolean).join(' ');
}

function inReadableOctave(notes: readonly WrittenNote[]): { chord: EngravedChord; sign: string } {
  for (const [semitones, sign] of OCTAVE_SIGNS) {
    const chord = engraveChord(
      notes.map((note) => ({
        ...note,
        name: nameAt(withoutOctave(note.name), midiOf(note.name) + semitones),
        staff: semitones === 0 ? note.staff : undefined,
      })),
    );
    if (chord.box.top >= ROOM.top && chord.box.bottom <= ROOM.bottom) return { chord, sign };
  }
  return { chord: engraveChord(notes), sign: '' };
}
