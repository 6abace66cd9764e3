import type { Miss } from '@/core/practice/feedback/explainMiss';
import { type Grade, gradeOf, missIn } from '@/core/practice/judges/goodVoicing';
import { hidesNotes, isHidden } from '@/core/practice/learning/uncovering';
import type { Piece } from '@/core/practice/piece/piece';
import { missOf, type Review } from '@/core/practice/take/review';
import { isClean } from '@/core/practice/take/score';
import type { ChartPlace, PassageChange } from '@/core/tunes/band/passage';
import type { StepsView } from '@/state/runners/runSteps';
import type { TakeView } from '@/state/runners/runTake';

/** What the chart, the staff and the keys show. A take and its review keep the piece as it was played. */
export interface Scene {
  readonly kind: 'steps' | 'band' | 'review';
  readonly piece: Piece;
  readonly now?: PassageChange;
  readonly next?: PassageChange;
  readonly place?: ChartPlace;
  /** The last attempt at `now`, and what was wrong with it. */
  readonly played?: readonly number[];
  readonly miss?: Miss;
  /** Set if that would have passed as any good voicing, and is only not the one shown. */
  readonly otherVoicing?: Exclude<Grade['grade'], 'wrong'>;
  readonly review?: Review;
  /** The changes that went wrong, which are uncovered while a tune is learnt. */
  readonly slips: readonly number[];
  /** The notes of `now` are not to be shown. */
  readonly isCovered: boolean;
  readonly testID?: string;
}

const NO_SLIPS: readonly number[] = [];

/** A review makes way while a loop is being picked. */
export function sceneOf(piece: Piece, steps: StepsView, take: TakeView, isPicking: boolean): Scene {
  if (take.plan) return sceneOfBand(take.plan.piece, take);
  return take.review && !isPicking ? sceneOfReview(take.review) : sceneOfSteps(piece, steps);
}

function sceneOfSteps(piece: Piece, { now, next, round, isPinning, slips }: StepsView): Scene {
  const played = round.isUnclear ? undefined : round.lastAttempt?.notes;
  const miss = now && played && missIn(now, played, piece.acceptsAny || isPinning);
  const grade = now && played && miss && gradeOf(now, played).grade;
  return {
    kind: 'steps',
    piece,
    now,
    next,
    place: now?.place,
    played,
    miss,
    otherVoicing: grade === 'wrong' ? undefined : grade,
    slips,
    isCovered: isHidden(piece.task, now, slips),
    testID: `step:${now?.index}`,
  };
}

function sceneOfBand(piece: Piece, { now, next, bar, isSounding }: TakeView): Scene {
  const barTop = bar && { bar: bar.index, beat: 0 };
  const place = now?.place.bar === bar?.index ? now?.place : barTop;
  const testID = isSounding ? `now:${now?.index}` : undefined;
  return {
    kind: 'band',
    piece,
    now,
    next,
    place,
    slips: NO_SLIPS,
    isCovered: hidesNotes(piece.task),
    testID,
  };
}

function sceneOfReview(review: Review): Scene {
  const { piece } = review.plan;
  const { firstMistake, firstSlip, marks } = review;
  const slip = firstSlip && { bar: firstSlip.bar.index, beat: 0 };
  const place = firstMistake?.change.place ?? slip ?? marks[0]?.change.place;
  const miss = firstMistake && missOf(firstMistake, piece.acceptsAny);
  const slips = marks.filter((mark) => !isClean(mark)).map(({ change }) => change.index);
  const now = firstMistake?.change;
  const isCovered = isHidden(piece.task, now, slips);
  return { kind: 'review', piece, now, place, miss, review, slips, isCovered };
}
