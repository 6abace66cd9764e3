import { exactVoicing, type Judge } from '@/core/input/capture/judge';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { explainMiss, type Miss } from '../feedback/explainMiss';
import { explainBadVoicing } from './explainBadVoicing';
import { belongsTo, findingsOn, isAcceptable, offeredFor } from './findings';
import { isFault } from './steps';
import { wordsFor } from './words';

export interface Grade {
  /** A usable voicing passes. */
  readonly grade: 'good' | 'usable' | 'wrong';
  /** A sentence or two, unless it is good. */
  readonly why?: string;
}

/** How a teacher hears these keys, lowest first, as the change. */
export function gradeOf(change: VoicedChange, notes: readonly number[]): Grade {
  const findings = findingsOn(change, notes);
  const [first] = findings;
  if (!first) return { grade: 'good' };
  if (findings.some(isFault)) return { grade: 'wrong', why: explainBadVoicing(change, notes).advice };
  return { grade: 'usable', why: wordsFor(change, first) };
}

function goodVoicing(change: VoicedChange): Judge {
  return {
    size: change.notes.length,
    accepts: (notes) => isAcceptable(change, notes),
    couldGrowInto: (notes) => notes.every((note) => belongsTo(change, note)),
  };
}

function offeredVoicing(change: VoicedChange): Judge {
  const judges = offeredFor(change).map(exactVoicing);
  return {
    size: change.notes.length,
    accepts: (notes) => judges.some((judge) => judge.accepts(notes)),
    couldGrowInto: (notes) => judges.some((judge) => judge.couldGrowInto(notes)),
  };
}

export function judgeOf(change: VoicedChange, acceptsAny: boolean): Judge {
  return acceptsAny ? goodVoicing(change) : offeredVoicing(change);
}

/** What is wrong with these notes, if anything. */
export function missIn(
  change: VoicedChange,
  played: readonly number[],
  acceptsAny: boolean,
): Miss | undefined {
  if (judgeOf(change, acceptsAny).accepts(played)) return undefined;
  return acceptsAny ? explainBadVoicing(change, played) : explainMiss(change, played);
}
