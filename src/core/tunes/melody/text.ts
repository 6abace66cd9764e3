// A bar's notes as words: "C5*3/2 Bb4/2 - G4~" is a dotted beat, half a beat, a beat's rest and a tied beat.
import { midiOf } from '@/core/music/theory/notes';
import type { MelodyNote } from '../types';
import { endOf, exact, isOnPiano, shifted, TICKS_IN_BEAT, ticksIn } from './notes';

const REST = '-';
const WORD = /^(?:([A-G](?:#{0,2}|b{1,2})\d)|-)(?:\*(\d{1,7}))?(?:\/(\d{1,5}))?(~)?$/;

const commonDivisor = (a: number, b: number): number => (b === 0 ? a : commonDivisor(b, a % b));

function lengthInWords(beats: number): string {
  const divisor = commonDivisor(ticksIn(beats), TICKS_IN_BEAT);
  const times = ticksIn(beats) / divisor;
  const parts = TICKS_IN_BEAT / divisor;
  return (times === 1 ? '' : `*${times}`) + (parts === 1 ? '' : `/${parts}`);
}

const restFor = (beats: number): string[] => (ticksIn(beats) > 0 ? [REST + lengthInWords(beats)] : []);

/** A bar's closing rest is left out. A pickup, whose beats are below 0, runs up to the bar line. */
export function writeNotes(notes: readonly MelodyNote[]): string {
  let reached = Math.min(0, notes[0]?.beat ?? 0);
  const words = notes.flatMap((note) => {
    const rest = restFor(note.beat - reached);
    reached = endOf(note);
    return [...rest, note.name + lengthInWords(note.beats) + (note.isTied ? '~' : '')];
  });
  return [...words, ...restFor(-reached)].join(' ');
}

function read(text: string): { notes: MelodyNote[]; length: number } | undefined {
  const notes: MelodyNote[] = [];
  let beat = 0;
  for (const word of text.trim().split(/\s+/)) {
    const [whole, name, times = 1, parts = 1, tie] = WORD.exec(word) ?? [];
    const beats = exact(Number(times) / Number(parts));
    if (!whole || beats === 0 || !Number.isFinite(beats)) return undefined;
    if (name) notes.push({ midi: midiOf(name), name, beat, beats, ...(tie && { isTied: true }) });
    beat = exact(beat + beats);
  }
  return notes.every(isOnPiano) ? { notes, length: beat } : undefined;
}

/** Nothing if it cannot be read. */
export function readNotes(text: string): MelodyNote[] | undefined {
  return read(text)?.notes;
}

export function readPickup(text: string): MelodyNote[] | undefined {
  const pickup = read(text);
  return pickup && shifted(pickup.notes, -pickup.length);
}
