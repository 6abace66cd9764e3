import { type ReactElement, type ReactNode, useEffect, useLayoutEffect, useRef, useState } from 'react';
import { type NativeScrollEvent, type NativeSyntheticEvent, Platform, ScrollView } from 'react-native';

import { clamp } from '@/core/basics/clamp';
import { topRowFor } from '@/core/tunes/page/turning';
import type { PageLayout } from '@/core/tunes/page/types';

interface Props {
  readonly layout: PageLayout;
  /** The row being played and the one that the music goes to. Without them, the page stays where it is. */
  readonly here?: number;
  readonly next?: number;
  /** However it has been scrolled, it comes back to the music whenever this changes. */
  readonly moment: string;
  readonly children: (row: number) => ReactNode;
}

const SETTLE_MS = 160;
const ROWS_IN_RESERVE = 3;

/** Shows whole rows only, and draws only those in view or near it. */
export function ChartScroller({ layout, here, next, moment, children }: Props): ReactElement {
  const { rows, rowsShown, rowHeight, width } = layout;
  const lastTop = rows.length - rowsShown;
  const topFrom = (row: number): number =>
    here === undefined ? Math.min(row, lastTop) : topRowFor(layout, row, here, next ?? here);
  const [view, setView] = useState(() => ({ top: topFrom(0), layout, moment }));
  if (view.layout !== layout || view.moment !== moment) setView({ top: topFrom(view.top), layout, moment });
  const top = clamp(view.top, 0, lastTop);

  const scroller = useRef<ScrollView>(null);
  const offset = useRef(0);
  const settling = useRef<ReturnType<typeof setTimeout>>(undefined);
  const showTop = (): void => scroller.current?.scrollTo({ y: top * rowHeight, animated: false });
  useLayoutEffect(() => {
    const isScrolledTo = Math.round(offset.current / rowHeight) === top;
    if (!isScrolledTo) scroller.current?.scrollTo({ y: top * rowHeight, animated: false });
  }, [top, rowHeight]);
  useEffect(() => () => clearTimeout(settling.current), []);

  function onScroll({ nativeEvent: { contentOffset } }: NativeSyntheticEvent<NativeScrollEvent>): void {
    offset.current = contentOffset.y;
    const row = clamp(Math.round(contentOffset.y / rowHeight), 0, lastTop);
    setView((old) => (old.top === row ? old : { ...old, top: row }));
    clearTimeout(settling.current);
    // A phone snaps by itself.
    if (Platform.OS !== 'web' || Math.abs(contentOffset.y - row * rowHeight) < 1) return;
    settling.current = setTimeout(() => scroller.current?.scrollTo({ y: row * rowHeight }), SETTLE_MS);
  }

  const first = Math.max(0, top - ROWS_IN_RESERVE);
  const end = Math.min(rows.length, top + rowsShown + ROWS_IN_RESERVE);
  return (
    <ScrollView
      ref={scroller}
      testID="chart"
      tabIndex={lastTop > 0 ? 0 : -1}
      nestedScrollEnabled
      scrollEnabled={lastTop > 0}
      showsVerticalScrollIndicator={false}
      snapToInterval={rowHeight}
      scrollEventThrottle={16}
      style={{ position: 'absolute', width, height: rowsShown * rowHeight }}
      contentContainerStyle={{ height: rows.length * rowHeight }}
      onContentSizeChange={showTop}
      onScroll={onScroll}
    >
      {Array.from({ length: end - first }, (_, at) => children(first + at))}
    </ScrollView>
  );
}
