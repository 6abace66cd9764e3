// A sheet's chords set against its melody: the octave that the melody is played in, and what each chord may then be.
import { pitchClassOf } from '@/core/music/theory/notes';
import { agreeingWith } from '@/core/music/voicer/melody/agreement';
import { placingsBelow, roomFor } from '@/core/music/voicer/melody/below';
import { LOWEST_TOP, placingsUnder } from '@/core/music/voicer/melody/underTop';
import type { ChordInRole } from '@/core/music/voicer/palette';
import { type Manner, placingsOf } from '@/core/music/voicer/placings';
import { isForLeftHand } from '@/core/music/voicer/shapes';
import type { Options } from '@/core/music/voicer/voiceLeading';
import type { ChordChange } from '../changes';
import type { Sheet } from '../form/sheet';
import { noteInOctave, withNotes } from '../melody/moved';
import { exact } from '../melody/notes';
import { melodyOf, type TimedNote } from '../melody/timed';
import type { PlayedBar } from '../types';
import { COST_OF_NO_ROOM, type Crowding, liftsOf } from './octaves';
import { phrasesOf } from './phrases';
import { noteAt, type Stretch, stretchOver } from './stretch';

/** A chord that has some of the melody over it. */
export interface ChordUnder {
  readonly options: Options;
  /** The chord as the melody makes it, unless the melody is its own top note. */
  readonly agreed?: ChordInRole;
  /** The note that it is heard with, unless the melody comes in late. */
  readonly note?: number;
  /** The chord comes in a rest, before that note. */
  readonly isAhead: boolean;
  /** Every key of the melody while it lasts, in order. */
  readonly line: readonly number[];
}

export interface Setting {
  /** With the melody in the octave that it is played in. */
  readonly bars: readonly PlayedBar[];
  readonly chords: ReadonlyMap<ChordChange, ChordUnder>;
}

interface Span {
  readonly change: ChordChange;
  readonly stretch: Stretch;
}

/** By the semitones that a note pushes the hands under where they like to be, squared for a left hand. */
const COST_OF_PRESSING = { leftHand: 0.12, onTop: 0.6 };
/** A voicing that costs more has given something up to fit. */
const COST_OF_FAIR_VOICING = 14;
/** Under D4 a melody on top is hard to hear, and under G3 it has no chord. */
const LOWEST_CLEAR_TOP = 62;
const LOWEST_POSSIBLE_TOP = 55;

/** The note that it comes with counts, however short. */
function agreed({ change, stretch }: Span, melody: readonly TimedNote[]): ChordInRole {
  const opening = pitchClassOf((melody[stretch.first] as TimedNote).midi);
  return agreeingWith(change, { dwelt: stretch.opensChord ? [opening, ...stretch.dwelt] : stretch.dwelt });
}

function onTop({ change, stretch: { isPassing, dwelt } }: Span, top: number, { reach }: Manner): Options {
  return placingsUnder(change, { top, isPassing, dwelt }, reach);
}

function crowdingOnTop(spans: readonly Span[], manner: Manner): Crowding {
  const under: (Span[] | undefined)[] = [];
  for (const span of spans) if (span.stretch.opensChord) (under[span.stretch.first] ??= []).push(span);
  return (note, key) => {
    if (key >= LOWEST_TOP) return 0;
    const pressing = COST_OF_PRESSING.onTop * Math.max(0, LOWEST_CLEAR_TOP - key);
    const costOf = (span: Span): number => {
      const [best] = key < LOWEST_POSSIBLE_TOP ? [] : onTop(span, key, manner);
      return best ? Math.max(0, best.cost - COST_OF_FAIR_VOICING) : COST_OF_NO_ROOM;
    };
    return (under[note] ?? []).reduce((cost, span) => cost + costOf(span), pressing);
  };
}

function crowdingOfLeftHand(spans: readonly Span[], options: readonly Options[]): Crowding {
  const least: number[] = [];
  const easy: number[] = [];
  spans.forEach(({ stretch }, at) => {
    const room = roomFor(options[at] as Options);
    for (let note = stretch.first; note <= stretch.last; note += 1) {
      least[note] = Math.max(least[note] ?? 0, room.least);
      easy[note] = Math.max(easy[note] ?? 0, room.easy);
    }
  });
  return (note, key) =>
    key < (least[note] ?? 0)
      ? COST_OF_NO_ROOM
      : COST_OF_PRESSING.leftHand * Math.max(0, (easy[note] ?? 0) - key) ** 2;
}

function lifted(
  { bars }: Sheet,
  lines: readonly number[],
  melody: readonly TimedNote[],
  lifts: readonly number[],
): readonly PlayedBar[] {
  if (lifts.every((lift) => lift === 0)) return bars;
  return bars.map((bar, at) =>
    withNotes(bar, (note) =>
      noteInOctave(note, lifts[noteAt(melody, (lines[at] as number) + note.beat)] ?? 0),
    ),
  );
}

/** `lines` are the beats that the bars start on. */
export function settingOf(
  sheet: Sheet,
  lines: readonly number[],
  changes: readonly ChordChange[],
  manner: Manner,
): Setting {
  const melody = melodyOf(sheet.bars);
  const spans = changes.flatMap((change) => {
    const stretch = stretchOver(change, melody);
    return stretch ? { change, stretch } : [];
  });
  const octavesFor = (crowding: Crowding): number[] =>
    liftsOf(melody, phrasesOf(sheet, lines, melody), crowding);

  function setting(
    lifts: readonly number[],
    set: (line: number[], at: number) => Omit<ChordUnder, 'line' | 'note' | 'isAhead'>,
  ): Setting {
    const keys = melody.map(({ midi }, note) => midi + 12 * (lifts[note] ?? 0));
    const chords = new Map<ChordChange, ChordUnder>();
    spans.forEach(({ change, stretch }, at) => {
      const line = keys.slice(stretch.first, stretch.last + 1);
      const { options, agreed: chord } = set(line, at);
      const isAhead = (melody[stretch.first] as TimedNote).start > exact(change.start);
      chords.set(change, {
        options,
        agreed: chord,
        line,
        isAhead,
        note: stretch.opensChord ? line[0] : undefined,
      });
    });
    return { bars: lifted(sheet, lines, melody, lifts), chords };
  }

  if (manner.style === 'melody')
    return setting(octavesFor(crowdingOnTop(spans, manner)), (line, at) => {
      const span = spans[at] as Span;
      const options = span.stretch.opensChord ? onTop(span, line[0] as number, manner) : [];
      if (options.length > 0) return { options };
      const chord = agreed(span, melody);
      const full = placingsOf(chord, manner);
      const fits = roomFor(full).least <= Math.min(...line);
      return {
        agreed: chord,
        options: placingsBelow(fits ? full : placingsOf(chord, { ...manner, style: 'shell' }), line),
      };
    });

  const chords = spans.map((span) => agreed(span, melody));
  const options = chords.map((chord) => placingsOf(chord, manner));
  // Two hands comp behind someone else, who keeps the tune where it was written.
  if (!isForLeftHand(manner.style))
    return setting([], (_, at) => ({ agreed: chords[at], options: options[at] as Options }));
  return setting(octavesFor(crowdingOfLeftHand(spans, options)), (line, at) => ({
    agreed: chords[at],
    options: placingsBelow(options[at] as Options, line),
  }));
}
