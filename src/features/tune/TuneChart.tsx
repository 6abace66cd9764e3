import { type ReactElement, useCallback, useMemo, useState } from 'react';

import { passageIn } from '@/core/practice/piece/piece';
import { type BarTint, coversOf, type Writing } from '@/core/tunes/page/cover';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { ChartSheet, SHORT_CHART } from '@/ui/notation/ChartSheet';
import { type Layout, useLayout } from '@/ui/theme/tokens';

import { BarReview } from './BarReview';
import { barsPlayed, headedBars } from './chartBars';
import { marksOnChart } from './reviewWords';
import type { Scene } from './scene';
import type { LoopPicker } from './useLoopPicker';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
  readonly loop: LoopPicker;
  /** For each of the piece's changes. */
  readonly writing?: readonly Writing[];
  /** By played bar. */
  readonly tints?: ReadonlyMap<number, BarTint>;
}

/** The chart's share against the chord in hand, which has 1. On a small phone that leaves it two rows. */
function shareOf({ width, height, isTablet }: Layout): number {
  if (width > height || isTablet) return 1;
  return height < 700 ? 0.5 : 0.8;
}

/** A tap on a bar picks it for a loop, steps to it, or opens its marks. */
export function TuneChart({ running: { steps, take }, scene, loop, writing, tints }: Props): ReactElement {
  const { kind, piece, place, review } = scene;
  const layout = useLayout();
  const isAcross = layout.width > layout.height;
  const { phase, bar, plan } = useStore(take.view);
  const { takesCoda } = useStore(steps.view);
  const bars = useMemo(() => headedBars(piece), [piece]);
  const covers = useMemo(() => writing && coversOf(piece.bars, piece.changes, writing), [piece, writing]);
  const passage = (plan ?? review?.plan)?.passage;
  const chorus = bar?.chorus;
  const inPlay = useMemo(
    () => barsPlayed(passage ?? passageIn(piece, 1, takesCoda), chorus),
    [passage, piece, takesCoda, chorus],
  );
  const [opened, setOpened] = useState<number>();
  const marks = useMemo(() => review && marksOnChart(review), [review]);
  const stepTo = useCallback((index: number) => steps.send({ type: 'barChosen', bar: index }), [steps]);
  const onPress = { steps: stepTo, review: setOpened, band: undefined }[kind];
  return (
    <>
      <ChartSheet
        bars={bars}
        current={review && !review.firstMistake ? undefined : place}
        follows={place?.bar}
        moment={`${kind} ${phase} ${bar?.start}`}
        inPlay={loop.pick ? loop.begun : inPlay}
        isNumbered={Boolean(review)}
        marks={marks}
        covers={covers}
        tints={tints}
        onPress={loop.pick ?? onPress}
        style={isAcross || (!review && bars.length > SHORT_CHART) ? { flex: shareOf(layout) } : undefined}
        mostHeight={review ? '100%' : '50%'}
      />
      {review && opened !== undefined && (
        <BarReview review={review} bar={opened} onClose={() => setOpened(undefined)} />
      )}
    </>
  );
}
