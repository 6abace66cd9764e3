// A sheet's chords set against its melody: the octave that the melody is played in, and what each chord may then be.
import type { Manner } from '@/core/music/voicer/placings';
import { isForLeftHand } from '@/core/music/voicer/shapes';
import type { ChordChange } from '../changes';
import type { Sheet } from '../form/sheet';
import { noteInOctave, withNotes } from '../melody/moved';
import { melodyOf, type TimedNote } from '../melody/timed';
import type { PlayedBar } from '../types';
import { behind, below } from './comping';
import { liftsOf } from './octaves';
import { onTop } from './onTop';
import { phrasesOf } from './phrases';
import { noteAt, type Stretch, stretchOver } from './stretch';
import type { Choices, Treatment } from './treatment';

/** A chord that has some of the melody over it. */
export interface ChordUnder extends Choices {
  readonly stretch: Stretch;
  /** Every key of the melody while it lasts, in order. */
  readonly line: readonly number[];
}

interface Setting {
  /** With the melody in the octave that it is played in. */
  readonly bars: readonly PlayedBar[];
  readonly chords: ReadonlyMap<ChordChange, ChordUnder>;
}

function treatmentOf(stretches: readonly Stretch[], manner: Manner): Treatment {
  if (manner.style === 'melody') return onTop(stretches, manner);
  return isForLeftHand(manner.style) ? below(stretches, manner) : behind(manner);
}

function lifted(
  bars: readonly PlayedBar[],
  lines: readonly number[],
  melody: readonly TimedNote[],
  lifts: readonly number[],
): readonly PlayedBar[] {
  if (lifts.every((lift) => lift === 0)) return bars;
  const liftAt = (beat: number): number => lifts[noteAt(melody, beat)] ?? 0;
  return bars.map((bar, at) =>
    withNotes(bar, (note) => noteInOctave(note, liftAt((lines[at] as number) + note.beat))),
  );
}

/** `lines` are the beats that the bars start on, and `entry` the one that a loop does. */
export function settingOf(
  sheet: Sheet,
  lines: readonly number[],
  changes: readonly ChordChange[],
  manner: Manner,
  entry?: number,
): Setting {
  const melody = melodyOf(sheet.bars);
  const stretches = changes.flatMap((change) => stretchOver(change, melody, entry) ?? []);
  const { crowding, choicesUnder } = treatmentOf(stretches, manner);
  const lifts = crowding ? liftsOf(melody, phrasesOf(sheet, lines, melody), crowding) : [];
  const keys = melody.map(({ midi }, note) => midi + 12 * (lifts[note] ?? 0));
  const chords = new Map<ChordChange, ChordUnder>();
  for (const stretch of stretches) {
    const line = keys.slice(stretch.first, stretch.last + 1);
    chords.set(stretch.change, { ...choicesUnder(stretch, line), stretch, line });
  }
  return { bars: lifted(sheet.bars, lines, melody, lifts), chords };
}
