import { type ReactElement, useCallback, useMemo, useState } from 'react';

import { passageIn } from '@/core/practice/piece/piece';
import type { BarTint, Writing } from '@/core/tunes/page/cover';
import { nextPass, passesOf, passFrom } from '@/core/tunes/page/passes';
import type { Page } from '@/core/tunes/page/types';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { ChartSheet, SHORT_CHART } from '@/ui/notation/ChartSheet';
import { useLayout } from '@/ui/theme/tokens';

import { BarReview } from './BarReview';
import { barsPlayed } from './chartBars';
import { isCrowded, mostRowsOn, shareOf } from './chartRoom';
import { marksOnChart } from './reviewWords';
import type { Scene } from './scene';
import { useChartPage } from './useChartPage';
import type { LoopPicker } from './useLoopPicker';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
  readonly loop: LoopPicker;
  /** The staff and the keys have made way for it. */
  readonly isAlone?: boolean;
  /** For each of the piece's changes. */
  readonly writing?: readonly Writing[];
  /** By played bar. */
  readonly tints?: ReadonlyMap<number, BarTint>;
}

/** A tap on the bar that one is already at goes to its next time through. */
function stepTo({ steps, view }: RunningTune, page: Page, bar: number): void {
  const before = steps.view.now.now?.index;
  steps.send({ type: 'barChosen', bar });
  const next = nextPass(page, bar);
  const { loop } = view.now.piece.setup;
  const isInLoop = !loop || (next >= loop.first && next <= loop.last);
  if (steps.view.now.now?.index === before && isInLoop) steps.send({ type: 'barChosen', bar: next });
}

/** A tap on a bar picks it for a loop, steps to it, or opens its marks. */
export function TuneChart({ running, scene, loop, isAlone, writing, tints }: Props): ReactElement {
  const { kind, piece, place, review } = scene;
  const { pick, begun } = loop;
  const layout = useLayout();
  const { phase, bar, plan } = useStore(running.take.view);
  const { takesCoda } = useStore(running.steps.view);
  const chart = useChartPage(piece, writing);
  const { page } = chart;
  const passage = (plan ?? review?.plan)?.passage;
  const chorus = bar?.chorus;
  const inPlay = useMemo(
    () => barsPlayed(passage ?? passageIn(piece, 1, takesCoda), chorus),
    [passage, piece, takesCoda, chorus],
  );
  const [opened, setOpened] = useState<number>();
  const marks = useMemo(() => review && marksOnChart(review), [review]);
  const [loopStart] = begun ?? [];
  const onPress = useCallback(
    (pressed: number) => {
      if (pick) pick(loopStart === undefined ? pressed : passFrom(page, loopStart, pressed));
      else if (kind === 'review') setOpened(pressed);
      else stepTo(running, page, pressed);
    },
    [pick, loopStart, kind, running, page],
  );
  const mostRows = isAlone || review ? undefined : mostRowsOn(layout, piece, Boolean(pick));
  const isLong = isAlone || isCrowded(layout, piece) || page.bars.length > SHORT_CHART;
  const fills = layout.width > layout.height || (isLong && !review && !mostRows);
  return (
    <>
      <ChartSheet
        {...{ ...chart, isAlone, marks, tints, mostRows, onPress }}
        current={review && !review.firstMistake ? undefined : place}
        currentTestID={isAlone ? scene.testID : undefined}
        follows={place?.bar}
        moment={`${kind} ${phase} ${bar?.start}`}
        inPlay={pick ? begun : inPlay}
        isPicking={Boolean(pick)}
        numbersEveryBar={Boolean(review ?? pick)}
        isLocked={kind === 'band' || (kind === 'steps' && Boolean(piece.task))}
        style={fills ? { flex: isAlone ? 1 : shareOf(layout, piece) } : undefined}
        mostHeight={review ? '100%' : '50%'}
      />
      {review && opened !== undefined && (
        <BarReview review={review} bars={passesOf(page, opened)} onClose={() => setOpened(undefined)} />
      )}
    </>
  );
}
