// The demonstration piano. It states each chord where it is written, so that it can be followed on the chart.
import { pickOne, type Random } from '@/core/basics/random';
import type { Routine } from './ending';
import type { Groove } from './grooves';
import { notesIn, type PassageBar, type PassageChange } from './passage';

export interface PianoChord {
  readonly notes: readonly number[];
  readonly start: number;
  readonly end: number;
}

type Figure = readonly (readonly [beat: number, length: number])[];

interface Figures {
  /** For a new chord or shape. */
  readonly stating: readonly Figure[];
  /** For later bars of the same one. */
  readonly answering: readonly Figure[];
}

const HELD: Figure = [[0, Infinity]];
const CHARLESTON: Figure = [
  [0, 1],
  [1.5, 0.6],
];
const LATE_SECOND: Figure = [
  [0, 1.5],
  [2.5, 0.6],
];
const BOSSA_FIRST: Figure = [
  [0, 1],
  [1.5, 1],
  [3, 0.8],
];
const BOSSA_SECOND: Figure = [
  [1, 1],
  [2.5, 1],
];
const OFF_BEATS: Figure = [
  [0.5, 1],
  [2, 0.6],
];

const SUSTAINED: Figures = { stating: [HELD], answering: [HELD] };
const SWUNG: Figures = {
  stating: [CHARLESTON, LATE_SECOND, HELD],
  answering: [OFF_BEATS, [[1.5, 1.5]], CHARLESTON],
};
const FIGURES: Readonly<Record<Groove, Figures>> = {
  swing: SWUNG,
  two: SWUNG,
  bossa: { stating: [BOSSA_FIRST, LATE_SECOND], answering: [BOSSA_SECOND] },
  ballad: SUSTAINED,
  click: SUSTAINED,
};
/** In beats. A shorter chord is struck once. */
const ROOM_FOR_A_FIGURE = 3;

/** Each bar's share of each change. */
function stretchesOf({ bars, changes }: Routine): PianoChord[] {
  let first = 0;
  const inBar = (change: PassageChange, bar: PassageBar): PianoChord => ({
    notes: notesIn(change, bar),
    start: Math.max(change.start, bar.start),
    end: Math.min(change.end, bar.start + bar.beats),
  });
  return changes.flatMap((change) => {
    while ((bars[first + 1]?.start ?? Infinity) <= change.start) first += 1;
    let next = first;
    while ((bars[next]?.start ?? Infinity) < change.end) next += 1;
    return bars.slice(first, next).map((bar) => inBar(change, bar));
  });
}

/** The last chord has no length. */
export function comping(routine: Routine, groove: Groove, random: Random): PianoChord[] {
  const { stating, answering } = FIGURES[groove];
  let last: { notes?: readonly number[]; figure?: Figure; isAnswer?: boolean } = {};
  const chords = stretchesOf(routine).flatMap(({ notes, start, end }) => {
    const isAnswer = notes === last.notes && !last.isAnswer;
    const fresh = (isAnswer ? answering : stating).filter(
      (each, _, all) => all.length === 1 || each !== last.figure,
    );
    const figure = (end - start >= ROOM_FOR_A_FIGURE ? pickOne(fresh, random) : undefined) ?? HELD;
    last = { notes, figure, isAnswer };
    return figure
      .map(([beat, length]) => ({ notes, start: start + beat, end: Math.min(end, start + beat + length) }))
      .filter((chord) => chord.start < end);
  });
  const { lastChord, beats } = routine;
  return lastChord ? [...chords, { notes: lastChord.notes, start: beats, end: beats }] : chords;
}

/** Where the piano has the tune, each chord is struck once and held, and its top note is left to the melody. */
export function underMelody({ changes, lastChord }: Routine): PianoChord[] {
  return [...changes, ...(lastChord ? [lastChord] : [])].map(({ notes, hasMelodyOnTop, start, end }) => ({
    notes: hasMelodyOnTop ? notes.slice(0, -1) : notes,
    start,
    end,
  }));
}
