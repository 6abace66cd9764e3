import { pitchClassOf } from '@/core/music/theory/notes';
import type { Writing } from '@/core/tunes/page/cover';
import { type Piece, withChoice } from '../piece/piece';
import type { TuneChoice } from '../tuneSetup';
import type { Path, Step } from './path';
import type { Task } from './task';
import type { Lesson } from './types';

/** The keys that tunes are called in: C, F, B♭, E♭, A♭ and G, or C, D, F, G and A minor. */
const CALLED_KEYS = { major: [0, 5, 10, 3, 8, 7], minor: [0, 2, 5, 7, 9] };
/** In semitones: a fourth either way, as for another singer, and then smaller moves. */
const SHIFTS = [5, -5, -2, 2, 3, -3, 1, -1];

function newKeyFor({ form, setup }: Piece): number {
  const called = CALLED_KEYS[form.isMinor ? 'minor' : 'major'];
  const keys = SHIFTS.map((shift) => pitchClassOf(setup.key + shift));
  return keys.find((key) => key !== form.key && called.includes(key)) ?? (keys[0] as number);
}

/** A step has bars of its own, in one key. Whoever chooses others has left the lesson. */
export function overridesStep({ loop, inAllKeys, key }: TuneChoice, task: Task | undefined): boolean {
  if (!task) return false;
  return loop !== undefined || inAllKeys === true || (key !== undefined && task.stage === 'newKey');
}

function writingAt(bar: number, { stage, part }: Step, { origins }: Path): Writing {
  if (stage === 'notes' || stage === 'symbols') return 'symbol';
  if (stage === 'numerals') return 'numeral';
  // The rest of the chart is blank too, since another section may repeat this one.
  const isInPart = !part.bars || (bar >= part.bars.first && bar <= part.bars.last);
  return stage === 'gaps' && isInPart && !origins.get(bar)?.isGap ? 'symbol' : 'blank';
}

/**
 * The tune as a step asks for it. `own` is left as it is. `voiced` is any piece made from it, and saves
 * voicing the tune again if it is in the right key already.
 */
export function lessonPiece(own: Piece, path: Path, step: Step, lesson: Lesson, voiced = own): Piece {
  const key = step.stage === 'newKey' ? newKeyFor(own) : own.setup.key;
  const loop = lesson.mending[0] ?? step.part.bars;
  const piece = withChoice(voiced, { ...own.setup, key, loop, inAllKeys: false, choruses: 1 });
  const writing = piece.changes.map(({ bar }) => writingAt(bar, step, path));
  return {
    ...piece,
    acceptsAny: own.acceptsAny || step.stage !== 'notes',
    task: { stepId: step.id, stage: step.stage, go: lesson.go, writing },
  };
}
