import { type Box, place, widthOf } from '../glyphs';
import { BRACE, PIXELS } from './font';
import { STAFF_HEIGHT } from './plan';
import { Recorder } from './recorder';
import { clefOf, keyWith, stavesAt } from './staves';
import type { Ink, StaffTops } from './types';

export const BRACE_ROOM = 1.4;
const LINE = 0.09;

/** The brace, the clefs and the key signature, from the first bar line. */
export function engraveHeading(signature: number, tops: StaffTops): Ink & { readonly width: number } {
  const ink = new Recorder();
  const ends = [...stavesAt(0, tops)].map(([staff, stave]) => {
    stave.addClef(clefOf(staff)).addKeySignature(keyWith(signature)).setContext(ink).drawWithStyle();
    return stave.getNoteStartX() / PIXELS;
  });
  const { treble, bass } = tops;
  if (treble !== undefined && bass !== undefined) {
    const stretch = (bass + STAFF_HEIGHT - treble) / (BRACE.box.bottom - BRACE.box.top);
    const brace = place(
      BRACE,
      -BRACE_ROOM + 0.1,
      treble - BRACE.box.top * stretch,
      1 / widthOf(BRACE.box),
      stretch,
    );
    ink.signs.push({ ...brace, name: 'brace' });
  }
  return { signs: ink.signs, rules: ink.rules, shapes: ink.shapes, width: Math.max(...ends) };
}

export function staffLines(tops: StaffTops, right: number): Box[] {
  return Object.values(tops).flatMap((top) =>
    [0, 1, 2, 3, 4].map((line) => ({
      left: 0,
      right,
      top: top + line - LINE / 2,
      bottom: top + line + LINE / 2,
    })),
  );
}

/** The pianist's two staves share one, and the melody's own staff has its own. */
export function barLine(x: number, { melody, treble, bass }: StaffTops): Box[] {
  const spans = [
    [melody, melody],
    [treble, bass],
  ];
  return spans.flatMap(([top, last]) =>
    top === undefined || last === undefined
      ? []
      : [{ left: x - LINE, right: x + LINE, top, bottom: last + STAFF_HEIGHT }],
  );
}
