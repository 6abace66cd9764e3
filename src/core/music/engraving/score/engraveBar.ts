import { Formatter, type Stave, StaveNote, type StemmableNote } from 'vexflow/core';

import { addAccidentals } from './accidentals';
import { PIXELS } from './font';
import { measureOf, QUARTER } from './meter';
import { partsOfBar } from './parts';
import { STAFF_HEIGHT } from './plan';
import { Recorder } from './recorder';
import { keyWith, namesOf, stavesAt } from './staves';
import { tiesOver } from './ties';
import { tieEndsOf, tiesWithin } from './tieEnds';
import { clearSeconds, spreadDots } from './twoVoices';
import type { EngravedBar, Part, Passing, ScoreBar, Sign, StaffName, StaffTops } from './types';
import { type SetPart, setPart } from './voices';

/** In spaces: what a bar keeps clear at its end, and the least that it adds to each note beyond its ink. */
const END_ROOM = 0.4;
const AIR = 0.25;
const PICKUP_AIR = 0.7;
const BAR_LINE = 0.09;

/** A bar or a pickup that has been measured, and not yet spaced. */
interface Draft {
  readonly staves: ReadonlyMap<StaffName, Stave>;
  readonly parts: readonly SetPart[];
  readonly formatter: Formatter;
  /** Where its notes begin, and the least width that they need. */
  readonly start: number;
  readonly least: number;
}

function draft(parts: readonly Part[], staves: Draft['staves'], length: number, air: number): Draft {
  const hasTieIn = parts.some(({ notes }) => notes[0]?.heads.some(({ isTiedIn }) => isTiedIn));
  const noteStart = Math.max(...[...staves.values()].map((stave) => stave.getNoteStartX()));
  // VexFlow sets notes 1.2 spaces further on, which only a tie needs.
  for (const stave of staves.values()) stave.setNoteStartX(noteStart - (hasTieIn ? 0.4 : 1) * PIXELS);
  const set = parts.map((part) => setPart(part, staves.get(part.staff) as Stave, length));
  clearSeconds(set);
  const voices = set.map(({ voice }) => voice);
  const formatter = new Formatter({ spacing: { mode: 'optical' } }).joinVoices(voices);
  const moments = new Set(parts.flatMap(({ notes }) => notes.map(({ start }) => start))).size;
  const least = formatter.preCalculateMinTotalWidth(voices) / PIXELS + moments * air;
  return { staves, parts: set, formatter, start: noteStart / PIXELS + (hasTieIn ? 0.8 : 0.2), least };
}

function draw({ staves, parts, formatter }: Draft, width: number, ink: Recorder): void {
  formatter
    .format(
      parts.map(({ voice }) => voice),
      width * PIXELS,
    )
    .postFormat();
  spreadDots(parts);
  for (const stave of staves.values()) stave.setContext(ink).drawWithStyle();
  for (const { voice } of parts) voice.draw(ink);
  for (const join of parts.flatMap(({ joins }) => joins)) join.setContext(ink).drawWithStyle();
  ink.shapes.push(...parts.flatMap(tiesWithin));
}

function withSignatures(
  staves: Draft['staves'],
  { bar, before, hasPickup, replacesSignature }: Passing,
): Draft['staves'] {
  for (const stave of staves.values()) {
    if (replacesSignature !== undefined)
      stave.addKeySignature(
        keyWith(bar.signature),
        bar.signature === 0 ? keyWith(replacesSignature) : undefined,
      );
    if (hasPickup || before?.meter !== bar.meter) stave.addTimeSignature(bar.meter, PIXELS / 2);
  }
  return staves;
}

/** The melody alone, from its first note. */
function draftPickup([melody]: readonly Part[], bar: ScoreBar, staves: Draft['staves']): Draft {
  const { notes, ...role } = melody as Part;
  const sounded = notes.slice(notes.findIndex(({ heads, tuplet }) => heads.length > 0 || tuplet));
  const length = Math.round(measureOf(bar.meter).length - (sounded[0]?.start ?? QUARTER));
  return draft([{ ...role, notes: sounded }], staves, length, PICKUP_AIR);
}

const headsOf = (note: StemmableNote | undefined): ReturnType<StaveNote['getHeadInk']> =>
  note instanceof StaveNote && !note.isRest() ? note.getHeadInk() : [];

/** Says which chord each head is of, so that the screen can mark it. A melody note counts where it tops a chord. */
function withChords(signs: readonly Sign[], { parts }: Draft, bar: ScoreBar): Sign[] {
  const beat = measureOf(bar.meter).length / bar.beats;
  const heads = parts.flatMap(({ part, notes }) =>
    part.notes.flatMap(({ heads, span, start }, at) =>
      headsOf(notes[at]).map(({ x, y, h }, place) => {
        const midi = heads[place]?.midi ?? NaN;
        const topped = bar.chords.findIndex(
          (chord) =>
            Math.abs(chord.beat * beat - start) < 1 / 2 &&
            chord.tones.some((tone) => tone.isMelody && tone.midi === midi),
        );
        return {
          x: x / PIXELS,
          y: (y + h / 2) / PIXELS,
          of: { chord: part.isMelody ? topped : (span ?? -1), midi },
        };
      }),
    ),
  );
  return signs.map((sign) => {
    const { left, top, bottom } = sign.box;
    const head = heads.find(({ x, y }) => Math.abs(x - left) + Math.abs(y - (top + bottom) / 2) < 0.1);
    return head && head.of.chord >= 0 ? { ...sign, of: head.of } : sign;
  });
}

function placesOfChords({ parts }: Draft, bar: ScoreBar): EngravedBar['chords'] {
  const beat = measureOf(bar.meter).length / bar.beats;
  return bar.chords.map((chord) => {
    const nearest = parts
      .flatMap(({ part, notes }) => notes.map((note, at) => ({ note, start: part.notes[at]?.start ?? 0 })))
      .filter(({ note }) => !note.isCenterAligned())
      .sort((a, b) => Math.abs(a.start - chord.beat * beat) - Math.abs(b.start - chord.beat * beat))[0]?.note;
    const x = (nearest?.getAbsoluteX() ?? 0) / PIXELS;
    return { x, left: x - (nearest?.getTickContext().getMetrics().totalLeftPx ?? 0) / PIXELS };
  });
}

/** One bar on the staves, `width` spaces wide, with its pickup before it if it has one. */
export function engraveBar(passing: Passing, tops: StaffTops, width: number): EngravedBar {
  const { bar, before, hasPickup } = passing;
  const parts = partsOfBar(bar, namesOf(tops));
  const earlier = before && partsOfBar(before, namesOf(tops));
  addAccidentals(parts, bar.signature, earlier);

  const ink = new Recorder();
  const opening = withSignatures(stavesAt(0, tops), passing);
  let pickup: Draft | undefined;
  if (hasPickup && earlier) {
    addAccidentals(earlier, bar.signature);
    pickup = draftPickup(earlier, before, opening);
    draw(pickup, pickup.least, ink);
  }
  const line = pickup ? pickup.start + pickup.least + END_ROOM : 0;
  const main = draft(parts, pickup ? stavesAt(line, tops) : opening, measureOf(bar.meter).length, AIR);
  const room = Math.max(main.least, width - main.start - END_ROOM);
  draw(main, room, ink);

  const { tiesIn, tiesOut } = tieEndsOf(main.parts);
  if (pickup) {
    const heights = Object.values(tops);
    const span = { top: Math.min(...heights), bottom: Math.max(...heights) + STAFF_HEIGHT };
    ink.rules.push({ left: line - BAR_LINE, right: line + BAR_LINE, ...span });
    ink.shapes.push(...tiesOver(0, 0, tieEndsOf(pickup.parts).tiesOut, tiesIn));
  }
  const squeeze = width / (main.start + room + END_ROOM);
  const narrowed = <Place extends { x: number }>(place: Place): Place => ({ ...place, x: place.x * squeeze });
  return {
    squeeze,
    start: line * squeeze,
    ink: { signs: withChords(ink.signs, main, bar), rules: ink.rules, shapes: ink.shapes },
    chords: placesOfChords(main, bar).map(({ x, left }) => ({ x: x * squeeze, left: left * squeeze })),
    tiesIn: pickup ? [] : tiesIn.map(narrowed),
    tiesOut: tiesOut.map(narrowed),
  };
}
