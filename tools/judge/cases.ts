// Judges cases of voicings and takes, with the code that the app uses.
import { type } from 'arktype';

import { ascending, HIGHEST_KEY, LOWEST_KEY } from '@/core/music/theory/notes';
import { type Grade, gradeOf } from '@/core/practice/judges/goodVoicing';
import type { Pulse } from '@/core/practice/take/grid';
import { type ChordResult, judgeTake } from '@/core/practice/take/judgeTake';
import type { PlayedNote } from '@/core/practice/take/tape';
import { feelFor } from '@/core/practice/rhythm/patterns';
import { isClean } from '@/core/practice/take/score';
import { passageIn, type Piece, pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import { RHYTHMS } from '@/core/practice/rhythm/ids';
import { GROOVES, TEMPO } from '@/core/tunes/band/grooves';
import type { Passage } from '@/core/tunes/band/passage';
import { formOf } from '@/core/tunes/form/formOf';

import { judgeRhythm, type RhythmVerdict } from './rhythm';

const VELOCITY = 80;
const keys = type(`${LOWEST_KEY} <= number.integer <= ${HIGHEST_KEY}`).array();

const voicingCase = type({ chart: 'string', index: 'number.integer >= 0', notes: keys });
const takeCase = type({
  chart: 'string',
  bpm: `${TEMPO.min} <= number <= ${TEMPO.max}`,
  played: type({ beat: 'number', beats: 'number > 0', notes: keys }).array(),
  'feel?': type.enumerated(...GROOVES),
  'rhythm?': type.enumerated(...RHYTHMS),
  'seed?': 'number.integer',
});

type TakeCase = typeof takeCase.infer;

interface TakeVerdict {
  readonly clean: boolean;
  readonly chords: readonly ChordResult['verdict'][];
  readonly rhythm?: RhythmVerdict;
}

function pieceFor(chart: string): Piece {
  const form = formOf(chart);
  const setup = setupFor(form, { style: 'ab', feel: 'swing', bpm: TEMPO.usual }, {});
  const piece = pieceOf({ tuneId: '', title: '', form, setup, reach: 'ninth', acceptsAny: true });
  if (piece.changes.length === 0) throw new Error('chart has no chords that can be read');
  return piece;
}

function tapeOf({ bpm, played }: TakeCase): PlayedNote[] {
  return played.flatMap(({ beat, beats, notes }) =>
    notes.map((note) => ({
      note,
      velocity: VELOCITY,
      down: (beat * 60) / bpm,
      up: ((beat + beats) * 60) / bpm,
    })),
  );
}

const pulseOf = ({ bpm, rhythm = 'free', feel = feelFor(rhythm, 'swing') }: TakeCase): Pulse => ({
  bpm,
  feel,
});
const chorusOf = ({ chart }: TakeCase): Passage => passageIn(pieceFor(chart), 1);

export function resultsOf(take: TakeCase, chorus = chorusOf(take)): ChordResult[] {
  return judgeTake(tapeOf(take), chorus, { ...pulseOf(take), acceptsAny: true });
}

function judgeTakeCase(take: TakeCase): TakeVerdict {
  const { rhythm = 'free', seed = 0 } = take;
  const chorus = chorusOf(take);
  const results = resultsOf(take, chorus);
  const notes = { clean: results.every(isClean), chords: results.map(({ verdict }) => verdict) };
  if (rhythm === 'free') return notes;
  const verdict = judgeRhythm(tapeOf(take), chorus, { ...pulseOf(take), rhythm, seed });
  return { ...notes, clean: notes.clean && !verdict.bars.includes('wrong'), rhythm: verdict };
}

function judgeCase(input: unknown): Grade['grade'] | TakeVerdict {
  if (typeof input === 'object' && input !== null && 'played' in input)
    return judgeTakeCase(takeCase.assert(input));
  const { chart, index, notes } = voicingCase.assert(input);
  const { changes } = pieceFor(chart);
  const change = changes[index];
  if (!change) throw new Error(`index must be under ${changes.length}, the number of chords (was ${index})`);
  return gradeOf(change, ascending(new Set(notes))).grade;
}

export function judgeCases(cases: unknown): ReturnType<typeof judgeCase>[] {
  if (!Array.isArray(cases)) throw new Error('The file must hold an array of cases.');
  return cases.map((input: unknown, at) => {
    try {
      return judgeCase(input);
    } catch (error) {
      throw new Error(`Case ${at + 1}: ${(error as Error).message}`, { cause: error });
    }
  });
}
