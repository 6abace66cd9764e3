import { readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { type } from 'arktype';

import { exactVoicing } from '@/core/input/capture/judge';
import { type KnownPiano, learnFromSound, UNKNOWN_PIANO } from '@/core/input/hearing/knownPiano';
import { likeliestNotes } from '@/core/input/hearing/verdict';
import { ascending, pitchClassOf } from '@/core/music/theory/notes';

import { chordsInRecording, strikeAmong, type Verdict, verdictOn } from '../hear';
import { decode } from '../pianos';
import { printHead, printRow, share } from './table';

const clips = type({ file: 'string', at: 'number', notes: 'number.integer[]' }).array();
const RATE = 16000;

interface Scored {
  readonly isDoubled: boolean;
  /** With no target to go by, as in free play, just its pitch classes were heard. */
  readonly isNamed: boolean;
  readonly right: Verdict;
  readonly moved: readonly Verdict[];
  readonly missing: readonly Verdict[];
  readonly doubled: readonly Verdict[];
}

const classesOf = (notes: readonly number[]): string => ascending(new Set(notes.map(pitchClassOf))).join();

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

/** Without each note that doubles another an octave up, so that the recording has one too many. */
function undoubled(notes: readonly number[]): number[][] {
  return notes
    .filter((upper) => notes.includes(upper - 12))
    .map((upper) => notes.filter((note) => note !== upper));
}

function printScores(name: string, scored: readonly Scored[]): void {
  const right = scored.map((chord) => chord.right);
  const slips = (['moved', 'missing', 'doubled'] as const).map((slip) =>
    scored.flatMap((chord) => chord[slip]),
  );
  printRow([
    name,
    scored.length,
    share(right, 'correct'),
    share(right, 'wrong'),
    ...slips.map((each) => share(each, 'correct')),
    share(
      scored.map(({ isNamed }) => (isNamed ? 'correct' : 'wrong')),
      'correct',
    ),
  ]);
}

/**
 * `list` is a JSON file of `{"file", "at", "notes"}`, beside its recordings. Needs ffmpeg.
 * Files whose names begin with the same word are taken to be of one piano, heard from one place.
 */
export function scoreRecordings(list: string): void {
  const recordings = clips
    .assert(JSON.parse(readFileSync(list, 'utf8')))
    .map((clip) => ({ ...clip, samples: decode(join(dirname(list), clip.file), RATE) }));

  function score(known?: Map<string, KnownPiano>): Scored[] {
    return recordings.map(({ file, at, notes, samples }) => {
      const [place = ''] = file.split(/\W/);
      const piano = known?.get(place) ?? UNKNOWN_PIANO;
      const strike = strikeAmong(chordsInRecording(samples, RATE, piano), at);
      const against = (target: readonly number[]): Verdict => verdictOn(strike, exactVoicing(target));
      const right = against(notes);
      if (strike && right === 'correct') known?.set(place, learnFromSound(piano, strike, notes));
      return {
        isDoubled: new Set(notes.map(pitchClassOf)).size < notes.length,
        isNamed: classesOf(strike ? likeliestNotes(strike.evidence) : []) === classesOf(notes),
        right,
        moved: semitoneMisses(notes).map(against),
        missing: withOneMore(notes).map(against),
        doubled: undoubled(notes).map(against),
      };
    });
  }

  printHead([
    'Recordings',
    'Chords',
    'Right accepted',
    'Right called wrong',
    'A voice moved, accepted',
    'A note missing, accepted',
    'Doublings accepted',
    'Named with no target',
  ]);
  const cold = score();
  printScores('All', cold);
  printScores(
    'With no doubled note',
    cold.filter(({ isDoubled }) => !isDoubled),
  );
  printScores('All, learning the piano as it goes', score(new Map()));
}
