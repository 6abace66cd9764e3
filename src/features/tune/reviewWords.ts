import type { Piece } from '@/core/practice/piece/piece';
import { type BarResult, isInRhythm } from '@/core/practice/rhythm/scoreRhythm';
import type { ChordResult } from '@/core/practice/take/judgeTake';
import { isTraded } from '@/core/practice/take/plan';
import { missOf, needsAnotherGo, type Review, type Showing, showingOf } from '@/core/practice/take/review';
import { isClean, isJudged, isRight } from '@/core/practice/take/score';
import type { ChartPlace } from '@/core/tunes/band/passage';
import type { BarMarks, ChordMark } from '@/ui/notation/ChartMark';

import { rhythmScoreOf } from './rhythm/words';
import { keyName } from './status';

export const MARKS: Readonly<Record<Showing, ChordMark>> = {
  right: { words: 'right', icon: 'check', color: 'right' },
  usable: { words: 'usable', icon: 'check', color: 'brassInk', wash: 'brassWash' },
  rest: { words: 'rest', icon: 'rest', color: 'softInk' },
  unclear: { words: 'not caught', icon: 'unsure', color: 'softInk' },
  wrong: { words: 'wrong', icon: 'close', color: 'wrong', wash: 'wrongWash' },
  missed: { words: 'missed', icon: 'minus', color: 'softInk', wash: 'well' },
  early: { words: 'early', icon: 'left', color: 'brassInk', wash: 'brassWash' },
  late: { words: 'late', icon: 'right', color: 'brassInk', wash: 'brassWash' },
  behind: { words: 'too late', icon: 'farRight', color: 'wrong', wash: 'wrongWash' },
};

const IN_RHYTHM: ChordMark = { ...MARKS.right, words: 'in rhythm' };
const OUT_OF_RHYTHM: ChordMark = { words: 'rhythm', icon: 'changes', color: 'wrong', wash: 'wrongWash' };

const COUNTED = ['wrong', 'missed', 'behind', 'early', 'late', 'usable', 'rest', 'unclear'] as const;

const REMARKS: Readonly<Record<Showing, string>> = {
  right: 'Right, and in time.',
  usable: 'It passes.',
  rest: 'A rest. Leaving space is part of comping.',
  unclear: 'The microphone didn’t catch this one. It isn’t counted.',
  wrong: 'The right notes, but not struck as one chord.',
  missed: 'No chord was played. Rest on no more than one chord in four.',
  early: 'The right notes, a little early.',
  late: 'The right notes, a little late.',
  behind: 'The right notes, but so late that they ran into the next chord.',
};

export function remarkOn(result: ChordResult, acceptsAny: boolean): string {
  const { verdict, played, reservation, timing } = result;
  if (verdict === 'missed' && played.length > 0) return 'The chord before was still held.';
  if (reservation) return timing ? `${REMARKS[timing]} ${reservation}` : reservation;
  return missOf(result, acceptsAny)?.advice ?? REMARKS[showingOf(result)];
}

/** What is neither right nor wrong is left out. */
export function scoreOf(review: Review): string {
  const judged = review.results.filter(isJudged);
  if (judged.length === 0 && !review.isTapped) return 'No chord was caught';
  const { rhythm, bpm } = review.plan.piece.setup;
  // A rhythm has a score of its own under this one.
  const right = rhythm === 'free' ? 'right' : 'chords right';
  const score = review.isTapped
    ? rhythmScoreOf(review)
    : `${judged.filter(isRight).length} of ${judged.length} ${right}`;
  return `${score} at ${bpm} bpm`;
}

/** By bar. Its rhythm is marked on its first beat, unless the chord there has a worse fault of its own. */
export function marksOnChart({ marks, bars: timed, isTapped }: Review): Map<number, BarMarks> {
  const bars = new Map<number, BarMarks>();
  const mark = ({ bar, beat }: ChartPlace, sign: ChordMark): unknown =>
    bars.set(bar, new Map(bars.get(bar)).set(beat, sign));
  const markChord = (result: ChordResult): unknown => mark(result.change.place, MARKS[showingOf(result)]);
  const topOf = ({ bar }: BarResult): ChartPlace => ({ bar: bar.index, beat: 0 });
  marks.filter(isClean).forEach(markChord);
  if (isTapped) timed.forEach((result) => mark(topOf(result), IN_RHYTHM));
  timed.filter((result) => !isInRhythm(result)).forEach((result) => mark(topOf(result), OUT_OF_RHYTHM));
  marks.filter((result) => !isClean(result)).forEach(markChord);
  return bars;
}

function praiseFor({ plan, cleanChoruses }: Review): string | undefined {
  if (cleanChoruses === 0) return undefined;
  const round = plan.piece.setup.loop ? 'pass' : 'chorus';
  return cleanChoruses === 1 ? `A clean ${round}` : `${cleanChoruses} clean ${round}es`;
}

function nextAfter(review: Review, { form, setup }: Piece): string | undefined {
  const { rung, plan } = review;
  if (plan.purpose === 'take' && plan.piece.task && review.cleanChoruses > 0) return 'Step passed';
  if (rung) return `Next: ${setup.bpm} bpm in ${keyName(form, setup.key)}`;
  return plan.purpose === 'detour' && !needsAnotherGo(review) ? 'Next: back to the tune' : undefined;
}

/** `next` is the piece as it now stands. */
export function summaryOf(review: Review, next: Piece): string {
  const counts = COUNTED.flatMap((showing) => {
    const count = review.results.filter((result) => showingOf(result) === showing).length;
    const plural = showing === 'rest' && count > 1 ? 's' : '';
    return count > 0 ? `${count} ${MARKS[showing].words}${plural}` : [];
  });
  const parts = [
    review.isTapped && 'Rhythm only',
    isTraded(review.plan.piece) && 'Your bars only',
    praiseFor(review),
    review.isCutShort && 'Stopped part way',
    ...counts,
    nextAfter(review, next),
  ];
  return parts.filter(Boolean).join(' · ');
}
