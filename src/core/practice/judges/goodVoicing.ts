import { exactVoicing, type Judge } from '@/core/input/capture/judge';
import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { notAmong } from '../feedback/correction';
import { explainMiss, type Miss } from '../feedback/explainMiss';
import { explainBadVoicing } from './explainBadVoicing';
import { explainWrongTop } from './explainWrongTop';
import { belongsTo, findingsOn, isAcceptable, offeredFor } from './findings';
import { isSameNote, topAskedBy, underLine, withoutLine } from './melody';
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
  if (findings.some(isFault)) return { grade: 'wrong', why: missIn(change, notes, true)?.advice };
  return { grade: 'usable', why: wordsFor(change, first) };
}

function goodVoicing(change: VoicedChange): Judge {
  return {
    size: change.notes.length,
    asksForTop: topAskedBy(change) !== undefined,
    accepts: (notes) => isAcceptable(change, notes),
    couldGrowInto: (notes) =>
      underLine(change, notes).some((way) => way.every((note) => belongsTo(change, note))),
  };
}

function offeredVoicing(change: VoicedChange): Judge {
  const judges = offeredFor(change).map(exactVoicing);
  return {
    size: change.notes.length,
    accepts: (notes) => underLine(change, notes).some((way) => judges.some((judge) => judge.accepts(way))),
    couldGrowInto: (notes) =>
      underLine(change, notes).some((way) => judges.some((judge) => judge.couldGrowInto(way))),
  };
}

export function judgeOf(change: VoicedChange, acceptsAny: boolean): Judge {
  return acceptsAny ? goodVoicing(change) : offeredVoicing(change);
}

/** Whether these keys are some of a right voicing, or the root and 5th of a stride bass. */
export function isPartOf(change: VoicedChange, keys: readonly number[], acceptsAny: boolean): boolean {
  const { chord } = change;
  const bass = [chromaOf(chord.bass ?? chord.root), pitchClassOfDegree(chord, chord.quality.fifth ?? '1')];
  if (notAmong(keys, bass).length === 0) return true;
  if (!acceptsAny) return offeredVoicing(change).couldGrowInto(keys);
  return findingsOn(change, keys).every((finding) => !isFault(finding) || finding.kind === 'incomplete');
}

/** What is wrong with these notes, if anything. */
export function missIn(
  change: VoicedChange,
  played: readonly number[],
  acceptsAny: boolean,
): Miss | undefined {
  const { accepts } = judgeOf(change, acceptsAny);
  if (accepts(played)) return undefined;
  const [melody, top] = [topAskedBy(change), played.at(-1)];
  if (melody !== undefined && top !== undefined && !isSameNote(melody, top))
    return explainWrongTop(change, melody, played, accepts);
  const chord = withoutLine(change, played);
  return acceptsAny ? explainBadVoicing(change, chord) : explainMiss(change, chord);
}
