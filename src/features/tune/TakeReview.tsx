import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { wasStruck } from '@/core/practice/rhythm/scoreRhythm';
import { isFlawless, type Review, showingOf } from '@/core/practice/take/review';
import { isClean, isMostlyUnclear } from '@/core/practice/take/score';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import type { Palette } from '@/ui/theme/palette';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { faultsInWords } from '@/ui/words/rhythmWords';

import { TOO_FEW_CAUGHT, tooQuickInWords } from './microphoneWords';
import { ReviewActions } from './ReviewActions';
import { MARKS, remarkOn, scoreOf, summaryOf } from './reviewWords';
import { TimingCard } from './rhythm/TimingCard';

interface Props {
  readonly review: Review;
  readonly running: RunningTune;
}

/** Below this, the review keeps to small print and one row of buttons. */
const ROOMY_HEIGHT = 700;

/** The one thing to mend first: a chord that spoiled the take, then its rhythm, then anything else. */
function lessonOf(
  { firstMistake, firstSlip, plan, results }: Review,
  write: (symbol: string) => string,
): { words: string; color: keyof Palette } | undefined {
  if (isMostlyUnclear(results) && (!firstMistake || isClean(firstMistake)))
    return { words: tooQuickInWords(plan) ?? TOO_FEW_CAUGHT, color: 'ink' };
  if (firstSlip && (!firstMistake || isClean(firstMistake)))
    return { words: `Bar ${firstSlip.bar.index + 1}: ${faultsInWords(firstSlip)}`, color: 'wrong' };
  if (!firstMistake) return undefined;
  const { place, chord } = firstMistake.change;
  return {
    words: `Bar ${place.bar + 1}, ${write(chord.symbol)}: ${remarkOn(firstMistake, plan.piece.acceptsAny)}`,
    color: MARKS[showingOf(firstMistake)].color,
  };
}

export function TakeReview({ review, running }: Props): ReactElement {
  const { isTablet, height } = useLayout();
  const summary = summaryOf(review, useStore(running.view).piece);
  const lesson = lessonOf(review, useSymbolWriter());
  const isCompact = height < ROOMY_HEIGHT;
  return (
    <ScrollView tabIndex={0} contentContainerStyle={[styles.content, isTablet && styles.roomy]}>
      <Text
        kind={isTablet ? 'figure' : 'heading'}
        role="heading"
        centred
        aria-live="polite"
        testID="take-score"
        color={isFlawless(review) ? 'right' : 'ink'}
        style={isCompact && styles.smallScore}
      >
        {scoreOf(review)}
      </Text>
      {Boolean(summary) && (
        <Text kind={isTablet ? 'body' : 'small'} color="softInk" centred style={isCompact && styles.small}>
          {summary}
        </Text>
      )}
      {lesson && (
        <Text
          kind="strong"
          centred
          testID="explanation"
          color={lesson.color}
          style={isCompact ? styles.small : isTablet && styles.large}
        >
          {lesson.words}
        </Text>
      )}
      {review.bars.some(wasStruck) && <TimingCard review={review} isCompact={isCompact} />}
      <ReviewActions review={review} running={running} isCompact={isCompact} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    justifyContent: 'center',
    gap: SPACE.xs,
    width: '100%',
    maxWidth: 560,
    alignSelf: 'center',
  },
  roomy: { gap: SPACE.m },
  smallScore: { fontSize: 17, lineHeight: 21 },
  small: { fontSize: 13, lineHeight: 16 },
  large: { fontSize: 24, lineHeight: 30 },
});
