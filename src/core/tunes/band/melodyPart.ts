// The melody as a player would phrase it, from the notes as they are written.
import { clamp } from '@/core/basics/clamp';
import { exact } from '../melody/notes';
import type { TimedNote } from '../melody/timed';
import type { Passage, PassageBar } from './passage';

/** Its times are in beats, as they are played: the swing is in them. */
interface PhrasedNote {
  readonly note: number;
  readonly start: number;
  readonly end: number;
  /** Around 1. */
  readonly weight: number;
}

const DOTTED_EIGHTH = 0.75;
/** In beats. */
const LONG_NOTE = 2;
const WEIGHTS = {
  /** For each semitone above the middle of the tune. */
  rise: 0.008,
  anticipation: 0.1,
  passing: -0.1,
};

const placeInBeat = (time: number): number => exact(time - Math.floor(time));

/**
 * A beat that is split once is swung, whether it is written as eighths or, as in old songs, dotted.
 * Triplets and sixteenths are played as they stand.
 */
function swingOf({ bars, melody }: Passage, offBeat: number): (time: number) => number {
  const splits = new Map<number, Set<number>>();
  for (const time of melody.flatMap(({ start, end }) => [start, end])) {
    const places = splits.get(Math.floor(time)) ?? new Set();
    if (placeInBeat(time) > 0) splits.set(Math.floor(time), places.add(placeInBeat(time)));
  }
  const isInThirds = bars.flatMap(({ beats, isCompound }) => Array<boolean>(beats).fill(isCompound));
  const pairs = offBeat > 0.5 ? [0.5, DOTTED_EIGHTH] : [];
  return (time) => {
    const beat = Math.floor(time);
    const isSwung = splits.get(beat)?.size === 1 && pairs.includes(placeInBeat(time));
    return isSwung && !isInThirds[Math.max(0, beat)] ? beat + offBeat : time;
  };
}

/** A score may write its pickup again in its last bar, to lead back to the top. The last time, it is left out. */
function withoutWayBack({ bars, melody, beats }: Passage): readonly TimedNote[] {
  const [top, last] = [bars[0], bars.at(-1)] as [PassageBar, PassageBar];
  const opening = melody[0]?.start ?? 0;
  if (opening <= 0 || opening >= top.beats || melody.at(-1)?.end !== beats) return melody;
  const first = melody.findIndex(({ start }) => start === exact(last.start + opening));
  const [before, upbeat] = [melody[first - 1], melody[first]];
  const isSetApart =
    before && upbeat && (before.end < upbeat.start || before.end - before.start >= LONG_NOTE);
  const isSame = melody
    .slice(first)
    .every(({ midi }, place) => (midi - (melody[place]?.midi ?? NaN)) % 12 === 0);
  return isSetApart && isSame ? melody.slice(0, first) : melody;
}

/** It swells as it rises, leans on a note that anticipates the beat, and lightens quick ones between beats. */
function weightOf({ midi, start, end }: TimedNote, middle: number): number {
  const isHeldOver = end > Math.ceil(start);
  const stress = placeInBeat(start) === 0 ? 0 : isHeldOver ? WEIGHTS.anticipation : WEIGHTS.passing;
  return 1 + stress + WEIGHTS.rise * clamp(midi - middle, -12, 12);
}

export function melodyPart(passage: Passage, offBeat: number, endsTune: boolean): PhrasedNote[] {
  const notes = endsTune ? withoutWayBack(passage) : passage.melody;
  const middle = notes.reduce((sum, { midi }) => sum + midi, 0) / notes.length;
  const played = swingOf(passage, offBeat);
  return notes.map((note) => ({
    note: note.midi,
    start: played(note.start),
    end: played(note.end),
    weight: weightOf(note, middle),
  }));
}
