import { readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { type } from 'arktype';

import { exactVoicing } from '@/core/input/capture/judge';
import { pitchClassOf } from '@/core/music/theory/notes';

import { chordsInRecording, strikeAmong, type Verdict, verdictOn } from '../hear';
import { decode } from '../pianos';
import { printHead, printRow, share } from './table';

const clips = type({ file: 'string', at: 'number', notes: 'number.integer[]' }).array();
const RATE = 16000;

interface Scored {
  readonly isDoubled: boolean;
  readonly right: Verdict;
  readonly moved: readonly Verdict[];
  readonly added: readonly Verdict[];
}

/** Each voice in turn, a semitone up and down. */
function semitoneMisses(notes: readonly number[]): number[][] {
  return notes.flatMap((voice) =>
    [voice - 1, voice + 1]
      .filter((moved) => !notes.includes(moved))
      .map((moved) => notes.map((note) => (note === voice ? moved : note))),
  );
}

/** Each note of the octave above the lowest that is not in the chord at all. */
function withOneMore(notes: readonly number[]): number[][] {
  const lowest = Math.max(48, Math.min(...notes));
  return Array.from({ length: 12 }, (_, step) => lowest + step)
    .filter((more) => notes.every((note) => pitchClassOf(note - more) !== 0))
    .map((more) => [...notes, more]);
}

/** `list` is a JSON file of `{"file", "at", "notes"}`, beside its recordings. Needs ffmpeg. */
export function scoreRecordings(list: string): void {
  const scored = clips.assert(JSON.parse(readFileSync(list, 'utf8'))).map(({ file, at, notes }): Scored => {
    const strike = strikeAmong(chordsInRecording(decode(join(dirname(list), file), RATE), RATE), at);
    const against = (target: readonly number[]): Verdict => verdictOn(strike, exactVoicing(target));
    return {
      isDoubled: new Set(notes.map(pitchClassOf)).size < notes.length,
      right: against(notes),
      moved: semitoneMisses(notes).map(against),
      added: withOneMore(notes).map(against),
    };
  });
  printHead([
    'Recordings',
    'Chords',
    'Right accepted',
    'Right called wrong',
    'A voice moved, accepted',
    'A note missing, accepted',
  ]);
  for (const [name, some] of [
    ['All', scored],
    ['With no doubled note', scored.filter(({ isDoubled }) => !isDoubled)],
  ] as const) {
    const right = some.map((chord) => chord.right);
    const misses = [some.flatMap(({ moved }) => moved), some.flatMap(({ added }) => added)];
    printRow([
      name,
      some.length,
      share(right, 'correct'),
      share(right, 'wrong'),
      ...misses.map((each) => share(each, 'correct')),
    ]);
  }
}
