import { beatsIn, blankBar, COMMON_TIME, usualBeat } from './form/bars';
import { ifAny, notesWithin } from './melody/notes';
import { type PlainNote, spelled } from './melody/plain';
import { readNotes, readPickup, writeNotes } from './melody/text';
import type { BarChord, MelodyNote, WrittenBar } from './types';

/** A bare symbol falls where evenly written chords do. */
type PackedChord = string | BarChord;

interface Marks extends Partial<Omit<WrittenBar, 'chords' | 'melody' | 'pickup'>> {
  /** The melody, as words. */
  readonly notes?: string;
  readonly pickup?: string;
  /** What the first format for sharing could bring. It is read, and never written. */
  readonly melody?: readonly PlainNote[];
}

/** A bar as it is stored. Most are only a list of symbols. A meter is given where it changes. */
export type PackedBar = readonly PackedChord[] | (Marks & { readonly chords: readonly PackedChord[] });

function packChords({ chords, meter }: WrittenBar): PackedChord[] {
  const beats = beatsIn(meter);
  return chords.map((chord, index) => {
    const isPlain = !chord.isUnread && chord.beat === usualBeat(index, chords.length, beats);
    return isPlain ? chord.symbol : chord;
  });
}

function marksOf(bar: WrittenBar, meterBefore: string): Marks | undefined {
  let marks: Marks | undefined;
  for (const name in bar) {
    const value = bar[name as keyof WrittenBar];
    const isNews = name === 'meter' ? value !== meterBefore : name !== 'chords';
    if (!value || !isNews) continue;
    if (name === 'melody') marks = { ...marks, notes: writeNotes(value as MelodyNote[]) };
    else marks = { ...marks, [name]: name === 'pickup' ? writeNotes(value as MelodyNote[]) : value };
  }
  return marks;
}

export function packBars(bars: readonly WrittenBar[]): PackedBar[] {
  return bars.map((bar, index) => {
    const marks = marksOf(bar, bars[index - 1]?.meter ?? COMMON_TIME);
    const chords = packChords(bar);
    return marks ? { ...marks, chords } : chords;
  });
}

function unpackMarks({ notes, pickup, melody, ...signs }: Marks, meter: string): Partial<WrittenBar> {
  const line = notes ? readNotes(notes) : melody && spelled(melody);
  return {
    ...signs,
    melody: ifAny(line && notesWithin(line, beatsIn(meter))),
    pickup: pickup ? ifAny(readPickup(pickup)) : undefined,
  };
}

export function unpackBars(packed: readonly PackedBar[]): WrittenBar[] {
  let meter = COMMON_TIME;
  return packed.map((stored) => {
    const bar: Exclude<PackedBar, readonly PackedChord[]> = 'chords' in stored ? stored : { chords: stored };
    meter = bar.meter ?? meter;
    const chords = bar.chords.map((chord, index, all) =>
      typeof chord === 'string'
        ? { symbol: chord, beat: usualBeat(index, all.length, beatsIn(meter)) }
        : chord,
    );
    return { ...blankBar(meter), ...(bar === stored && unpackMarks(bar, meter)), chords };
  });
}
