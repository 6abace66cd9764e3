import type { Evidence } from '@/core/input/hearing/evidence';
import type { PassageChange } from '@/core/tunes/band/passage';

/** Times are seconds in the music. */
export interface PlayedNote {
  readonly note: number;
  readonly velocity: number;
  readonly down: number;
  readonly up: number;
}

/** A sound from the microphone. It has no keys until it is read against the chart. */
export interface HeardStrike {
  readonly evidence: Evidence;
  readonly at: number;
  /** When the listener had done with it. Whatever was struck before then is part of it. */
  readonly until: number;
}

/** A sound, read against the chart. One with no keys is unclear. */
export interface ReadSound extends HeardStrike {
  readonly keys?: readonly number[];
  readonly struckAt: number;
  readonly isWrong?: boolean;
  /** It is wrong only for its highest notes. */
  readonly mayBeUnderLine?: boolean;
  /** The changes that it may be meant for, and those that it may have been right for. */
  readonly due: readonly PassageChange[];
  readonly doubted: readonly PassageChange[];
}

/** The listener reports a sound about this long after its last note, and always within the longer time. */
export const SECONDS_TO_HEAR = { usual: 0.33, most: 0.45 } as const;

export const lastNoteOf = ({ at, until }: HeardStrike): number => Math.max(at, until - SECONDS_TO_HEAR.usual);
/** It went on for longer than one chord takes, so it may be two, or a chord and a line. */
export const runsTogether = ({ at, until }: HeardStrike): boolean => until - at > SECONDS_TO_HEAR.most;

/** Of a long run of notes, the listener reports only the last moments. A sound this long may be those. */
const CLIPPED_SECONDS = 0.7;

/** The times in which there may have been playing that was never reported. */
export function busySpans(strikes: readonly HeardStrike[]): Pick<HeardStrike, 'at' | 'until'>[] {
  return strikes.flatMap(({ at, until }, index) =>
    until - at > CLIPPED_SECONDS ? { at: strikes[index - 1]?.until ?? -Infinity, until } : [],
  );
}

/** What has been played since the band last started. */
export interface Tape {
  readonly lifted: readonly PlayedNote[];
  readonly held: readonly Omit<PlayedNote, 'up'>[];
  /** When the pad was struck. */
  readonly taps: readonly number[];
  readonly heard: readonly ReadSound[];
}

export const BLANK_TAPE: Tape = { lifted: [], held: [], taps: [], heard: [] };

const TAP = { velocity: 84, seconds: 0.2 };

export function withPress(tape: Tape, note: number, velocity: number, down: number): Tape {
  if (tape.held.some((key) => key.note === note)) return tape;
  return { ...tape, held: [...tape.held, { note, velocity, down }] };
}

export function withLift(tape: Tape, note: number, up: number): Tape {
  const key = tape.held.find((each) => each.note === note);
  if (!key) return tape;
  return {
    ...tape,
    lifted: [...tape.lifted, { ...key, up }],
    held: tape.held.filter((other) => other !== key),
  };
}

/** A chord from the on-screen piano, which is struck with its last key. */
export function withTappedChord(tape: Tape, notes: readonly number[], down: number): Tape {
  const chord = notes.map((note) => ({ note, velocity: TAP.velocity, down, up: down + TAP.seconds }));
  return { ...tape, lifted: [...tape.lifted, ...chord] };
}

/** A tap rings for a moment, however brief it was. */
export function withPadLifted(tape: Tape, seconds: number): Tape {
  const keys = tape.held.map((key) => ({ ...key, up: Math.max(seconds, key.down + TAP.seconds) }));
  return { ...tape, lifted: [...tape.lifted, ...keys], held: [] };
}

/** The chord is kept so that the take can be played back. */
export function withPadStruck(tape: Tape, notes: readonly number[], down: number): Tape {
  const held = notes.map((note) => ({ note, velocity: TAP.velocity, down }));
  return { ...withPadLifted(tape, down), held, taps: [...tape.taps, down] };
}

export function notesOn({ lifted, held }: Tape, end: number): PlayedNote[] {
  return [...lifted, ...held.map((key) => ({ ...key, up: end }))];
}
