import { keySymbol } from '@/core/music/harmony/keys';
import { isDominantKind, kindOf } from '@/core/music/harmony/kinds';
import type { HarmonicFunction, Key } from '@/core/music/harmony/types';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { pitchClassOf, plainName } from '@/core/music/theory/notes';
import type { PlayedBar } from '../types';
import { voiceChanges } from '../voicedChanges';
import { type Passage, type PassageBar, type PassageChange, passageOf } from './passage';

/** The band keeps time for `beats`, which may be short of the last bar line. */
export interface Routine extends Omit<Passage, 'melody'> {
  /** Struck together at `beats`, and left to ring. */
  readonly lastChord?: PassageChange;
}

/** In semitones over the tonic: I, ♭II, IV, V, ♭VII and VII. */
const NEXT_DOOR = [0, 1, 5, 7, 10, 11];
const AT_HOME: readonly HarmonicFunction[] = ['tonic', 'blues'];
const ON_THE_WAY: readonly HarmonicFunction[] = ['two', 'dominant', 'passing diminished'];

const overTonic = ({ chord }: PassageChange, home: Key): number =>
  pitchClassOf(chromaOf(chord.root) - chromaOf(home.tonic));

/** The tonic, or any other settled chord that the chart holds through its last bar. */
function isPlaceToStop(last: PassageChange, bar: PassageBar, home: Key): boolean {
  if (overTonic(last, home) === 0) return true;
  if (ON_THE_WAY.includes(last.role.function)) return false;
  const isRestless = isDominantKind(kindOf(last.chord.quality)) && last.role.function !== 'modal';
  return last.start <= bar.start && !isRestless;
}

function stoppingOn(last: PassageChange, bar: PassageBar, { bars, changes }: Passage): Routine {
  const beats = Math.max(last.start, bar.start);
  const leadUp = last.start < beats ? [{ ...last, end: beats }] : [];
  return {
    bars: bars.filter(({ start }) => start < beats),
    changes: [...changes.slice(0, -1), ...leadUp],
    beats,
    lastChord: { ...last, start: beats },
  };
}

/** As the chart writes it, so that a blues ends on its seventh chord. */
function tonicChord({ changes }: Passage, home: Key): string {
  const isTonic = (change: PassageChange): boolean =>
    AT_HOME.includes(change.role.function) && !change.chord.bass && overTonic(change, home) === 0;
  return changes.findLast(isTonic)?.chord.symbol ?? `${keySymbol(home)}6`;
}

/** A bar of ii-V if the last chord points elsewhere, and then the tonic. */
function wayHome(
  last: PassageChange,
  { beats, isCompound }: PassageBar,
  home: Key,
  tonic: string,
): PlayedBar[] {
  const on = (semitones: number): string => plainName(chromaOf(home.tonic) + semitones);
  const meter = isCompound ? `${3 * beats}/8` : `${beats}/4`;
  const two = { symbol: on(2) + (home.isMinor ? 'm7b5' : 'm7'), beat: 0 };
  const five = {
    symbol: on(7) + (home.isMinor ? '7b9' : '7'),
    beat: Math.max(0.5, Math.ceil(beats / 2) % beats),
  };
  const one = { symbol: tonic, beat: 0 };
  const chordsByBar = NEXT_DOOR.includes(overTonic(last, home)) ? [[one]] : [[two, five], [one]];
  return chordsByBar.map((chords, place) => ({ meter, beats, chords, key: place === 0 ? home : undefined }));
}

function goingOn(passage: Passage, lastBar: PassageBar, extra: readonly PlayedBar[]): Routine {
  const added = passageOf(
    extra,
    voiceChanges(extra, { style: 'ab' }),
    { first: 0, last: extra.length - 1 },
    1,
  );
  const shift = passage.beats;
  const bars = added.bars.map(({ start }) => ({
    ...lastBar,
    start: start + shift,
    section: undefined,
    key: undefined,
  }));
  const changes = added.changes.map((change) => ({
    ...change,
    start: change.start + shift,
    end: change.end + shift,
  }));
  const lastChord = changes.at(-1) as PassageChange;
  return {
    bars: [...passage.bars, ...bars.slice(0, -1)],
    changes: [...passage.changes, ...changes.slice(0, -1)],
    beats: lastChord.start,
    lastChord,
  };
}

/** The chart's chords all stand. Where they end in a turnaround, the band plays it and goes on to the tonic. */
export function withEnding(passage: Passage): Routine {
  const last = passage.changes.at(-1);
  const bar = passage.bars.at(-1);
  if (!last || !bar) return passage;
  const home = passage.bars.findLast(({ key }) => key)?.key ?? last.role.key;
  if (last.end === passage.beats && isPlaceToStop(last, bar, home)) return stoppingOn(last, bar, passage);
  return goingOn(passage, bar, wayHome(last, bar, home, tonicChord(passage, home)));
}
