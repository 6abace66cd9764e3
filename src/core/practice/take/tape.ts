/** Times are seconds in the music. */
export interface PlayedNote {
  readonly note: number;
  readonly velocity: number;
  readonly down: number;
  readonly up: number;
}

/** What has been played since the band last started. */
export interface Tape {
  readonly lifted: readonly PlayedNote[];
  readonly held: readonly Omit<PlayedNote, 'up'>[];
  /** When the pad was struck. */
  readonly taps: readonly number[];
}

export const BLANK_TAPE: Tape = { lifted: [], held: [], taps: [] };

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
