import { Fragment, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { voicingBar } from '@/core/music/engraving/voicingBar';
import { playedBar } from '@/core/practice/feedback/cardFeedback';
import { noteNames } from '@/core/practice/feedback/explainMiss';
import type { ChordResult } from '@/core/practice/take/judgeTake';
import { marksToShow, missOf, type Review, showingOf, timingToShow } from '@/core/practice/take/review';
import { Text } from '@/ui/controls/Text';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { Dialog } from '@/ui/overlays/Dialog';
import { SPACE } from '@/ui/theme/tokens';

import { MARKS, remarkOn } from './reviewWords';
import { BarsTimed } from './rhythm/BarsTimed';

interface Props {
  readonly review: Review;
  /** The passes of one bar of the chart. */
  readonly bars: readonly number[];
  readonly onClose: () => void;
}

/** What was played against what was wanted, in a marked bar. */
export function BarReview({ review, bars, onClose }: Props): ReactElement {
  const passes = bars
    .map((bar) => ({ bar, marks: marksToShow(review, bar), timing: timingToShow(review, bar) }))
    .filter(({ marks, timing }) => marks.length > 0 || timing);
  const numbers = passes.map(({ bar }) => bar + 1).join(' and ');
  return (
    <Dialog title={`${passes.length > 1 ? 'Bars' : 'Bar'} ${numbers}`} hasCloseButton onClose={onClose}>
      {passes.map(({ bar, marks, timing }) => (
        <Fragment key={bar}>
          {passes.length > 1 && <Text kind="heading">{`Bar ${bar + 1}`}</Text>}
          {timing && <BarsTimed results={[timing]} plan={review.plan} />}
          {marks.map((result) => (
            <Comparison key={result.change.index} result={result} acceptsAny={review.plan.piece.acceptsAny} />
          ))}
        </Fragment>
      ))}
    </Dialog>
  );
}

function Comparison({ result, acceptsAny }: { result: ChordResult; acceptsAny: boolean }): ReactElement {
  const write = useSymbolWriter();
  const { change, played } = result;
  const miss = missOf(result, acceptsAny);
  const shown = acceptsAny ? 'Suggested' : 'Target';
  const bars = [
    voicingBar(change, shown, miss?.needed),
    playedBar(change, played, { wrong: miss?.wrong ?? [] }),
  ];
  return (
    <View style={styles.chord}>
      <Text kind="strong" color={MARKS[showingOf(result)].color}>
        {`${write(change.chord.symbol)}: ${remarkOn(result, acceptsAny)}`}
      </Text>
      <GrandStaff bars={bars} style={styles.staff} />
      <Text>{`${shown}: ${noteNames(change, change.notes)}`}</Text>
      {played.length > 0 && <Text>{`Played: ${noteNames(change, played)}`}</Text>}
    </View>
  );
}

const styles = StyleSheet.create({ chord: { gap: SPACE.xs }, staff: { height: 190 } });
