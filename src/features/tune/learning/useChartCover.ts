import { useMemo } from 'react';

import { tintsOf } from '@/core/learner/repertoire/weakBars';
import { writingAfter } from '@/core/practice/learning/uncovering';
import type { BarTint, Writing } from '@/core/tunes/page/cover';
import type { RunningLearning } from '@/state/runners/runLearning';
import { useStore } from '@/state/stores/createStore';

import type { Scene } from '../scene';

interface ChartCover {
  readonly writing?: readonly Writing[];
  readonly tints?: ReadonlyMap<number, BarTint>;
}

/** While a tune is learnt its chart is covered. At other times it is tinted by what is known. */
export function useChartCover({ path, view }: RunningLearning, { piece, slips, review }: Scene): ChartCover {
  const { known, standing } = useStore(view);
  const { task } = piece;
  const writing = useMemo(() => task && writingAfter(task, slips), [task, slips]);
  // A review has marks of its own.
  const isTinted = !task && !review;
  const tints = useMemo(
    () => (isTinted ? tintsOf(piece, path, known, standing === 'rusty') : undefined),
    [isTinted, piece, path, known, standing],
  );
  return { writing, tints };
}
