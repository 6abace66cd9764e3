import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { slower } from '@/core/practice/take/plan';
import { needsAnotherGo, type Review, showingOf } from '@/core/practice/take/review';
import { isClean } from '@/core/practice/take/score';
import { useOctave } from '@/state/hooks/useOctave';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useIsCovered } from '@/ui/overlays/useIsCovered';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { MARKS, remarkOn, scoreOf, summaryOf } from './reviewWords';

interface Props {
  readonly review: Review;
  readonly running: RunningTune;
}

/** Below this, each kind of button keeps to one row. */
const ROOMY_HEIGHT = 700;

export function TakeReview({ review, running: { view, take, request } }: Props): ReactElement {
  const write = useSymbolWriter();
  const { isTablet, height } = useLayout();
  const { piece } = useStore(view);
  const goAgain = (): void => take.send({ type: 'againAsked', request: request() });
  useOctave(goAgain, useIsCovered());
  const { plan, results, notes, firstMistake } = review;
  const hasRoom = height >= ROOMY_HEIGHT;
  const weakest = hasRoom ? review.weakest : review.weakest.slice(0, 2);
  const { bpm } = plan.piece.setup;
  const aside = isTablet ? 'body' : 'small';
  return (
    <ScrollView tabIndex={0} contentContainerStyle={[styles.content, isTablet && styles.roomy]}>
      <Text
        kind={isTablet ? 'figure' : 'heading'}
        role="heading"
        centred
        aria-live="polite"
        testID="take-score"
        color={results.every(isClean) ? 'right' : 'ink'}
      >
        {scoreOf(review)}
      </Text>
      <Text kind={aside} color="softInk" centred>
        {summaryOf(review, piece)}
      </Text>
      {firstMistake && (
        <Text
          kind="strong"
          centred
          testID="explanation"
          color={MARKS[showingOf(firstMistake)].color}
          style={isTablet && styles.large}
        >
          {`Bar ${firstMistake.change.place.bar + 1}, ${write(firstMistake.change.chord.symbol)}: `}
          {remarkOn(firstMistake, plan.piece.acceptsAny)}
        </Text>
      )}
      {weakest.length > 0 && (
        <Text kind={aside} color="softInk" centred>
          {`Tap a bar to see it, or loop at ${slower(bpm)} bpm:`}
        </Text>
      )}
      <Row wrap={hasRoom}>
        {weakest.map(({ from, to, bars }) => (
          <Button
            key={`${from} ${to}`}
            grow
            icon="loop"
            label={from ? `${write(from)} to ${write(to)}` : write(to)}
            onPress={() => take.send({ type: 'detourAsked', request: request(), bars })}
          />
        ))}
      </Row>
      <Row wrap={hasRoom}>
        {needsAnotherGo(review) && <Button grow kind="quiet" label="Loop again" onPress={goAgain} />}
        {notes.length > 0 && (
          <Button
            grow
            kind="quiet"
            label="Play it back"
            onPress={() => take.send({ type: 'playBackAsked' })}
          />
        )}
        <Button grow kind="quiet" label="Step through" onPress={() => take.send({ type: 'reviewClosed' })} />
      </Row>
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
  large: { fontSize: 24, lineHeight: 30 },
});
