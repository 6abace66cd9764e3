// What a sound from the microphone means as an answer.
import type { Judge } from '@/core/input/capture/judge';
import type { Evidence } from '@/core/input/hearing/evidence';
import { type Hearing, judgeEvidence, likeliestNotes, notesToShow } from '@/core/input/hearing/verdict';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { Exercise, Unheard } from './types';

type AnswerHeard =
  Exclude<Hearing, { verdict: 'unclear' }> | { readonly verdict: 'unclear'; readonly doubt?: Unheard };

/** In log-odds. Most doubled top notes are heard above this, and few that were not played. */
const TOP_HEARD = -2;

/** A soft octave is usually taken on trust, but the note that was asked for on top has to be heard. */
function isTopOnTrust(notes: readonly number[], evidence: Evidence, { asksForTop }: Judge): boolean {
  const top = evidence.find(({ note }) => note === notes.at(-1));
  return asksForTop === true && top !== undefined && Math.max(top.struck, top.sounding) < TOP_HEARD;
}

/** Where one more note would make the chord right. Its name would give the answer away. */
function gapIn(heard: readonly number[], { target, judge }: Exercise): Unheard {
  const [bottom = 0, top = 0] = [heard[0], heard.at(-1)];
  const above = top + 1 + pitchClassOf((target.at(-1) ?? 0) - top - 1);
  const below = bottom - 1 - pitchClassOf(bottom - (target[0] ?? 0) - 1);
  if (judge.accepts([...heard, above])) return judge.asksForTop ? 'otherTop' : 'top';
  return judge.accepts([below, ...heard]) ? 'bottom' : 'missing';
}

export function hearAnswer(evidence: Evidence, exercise: Exercise): AnswerHeard {
  const hearing = judgeEvidence(evidence, exercise.judge);
  if (hearing.verdict === 'correct' && isTopOnTrust(hearing.notes, evidence, exercise.judge))
    return { verdict: 'unclear', doubt: 'otherTop' };
  if (hearing.verdict === 'unclear' && hearing.doubt === 'missing')
    return { verdict: 'unclear', doubt: gapIn(likeliestNotes(evidence), exercise) };
  if (hearing.verdict !== 'wrong') return hearing;
  // The pianist is not blamed for an overtone. What is left must still be wrong, since it is judged again.
  const notes = notesToShow(evidence, exercise.target);
  return exercise.judge.accepts(notes) ? hearing : { verdict: 'wrong', notes };
}
