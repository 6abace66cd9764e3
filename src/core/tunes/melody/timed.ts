import type { NoteName } from '@/core/music/theory/notes';
import type { MelodyNote, PlayedBar } from '../types';
import { endOf, exact } from './notes';
import { leadingInto } from './pickups';

/** A note for as long as it sounds. Times are in beats from the top, so those of a pickup are below 0. */
export interface TimedNote {
  readonly midi: number;
  readonly name: NoteName;
  readonly start: number;
  readonly end: number;
  /** Where it is struck, among the bars given. A pickup before them is in bar -1. */
  readonly bar: number;
}

export const hasMelody = (bars: readonly Pick<PlayedBar, 'melody'>[]): boolean =>
  bars.some(({ melody }) => melody !== undefined);

/** The melody of bars that are played one after another, with their pickups, and with tied notes as one. */
export function melodyOf(bars: readonly Pick<PlayedBar, 'beats' | 'melody' | 'pickup'>[]): TimedNote[] {
  const timed: TimedNote[] = [];
  let isTiedOn = false;

  function add(note: MelodyNote, bar: number, barStart: number): void {
    const start = exact(barStart + note.beat);
    const end = exact(barStart + endOf(note));
    const last = timed.at(-1);
    if (isTiedOn && last?.midi === note.midi && last.end === start) timed.splice(-1, 1, { ...last, end });
    else timed.push({ midi: note.midi, name: note.name, start, end, bar });
    isTiedOn = note.isTied === true;
  }

  for (const note of bars[0]?.pickup ?? []) add(note, -1, 0);
  let barStart = 0;
  for (const [index, bar] of bars.entries()) {
    for (const note of leadingInto(bar, bars[index + 1]?.pickup) ?? []) add(note, index, barStart);
    barStart += bar.beats;
  }
  return timed;
}
