import { type RefObject, useEffect, useEffectEvent, useRef, useState } from 'react';
import type { GestureResponderEvent, ScrollView, ScrollViewProps, ViewProps } from 'react-native';

import { clamp } from '@/core/basics/clamp';
import { useLayout } from '@/ui/theme/tokens';

/** A row that is held, and how far it has been moved, scrolling included. */
interface Drag {
  readonly from: number;
  readonly to: number;
  readonly distance: number;
}

interface Hold {
  readonly from: number;
  readonly startY: number;
  readonly startScroll: number;
  readonly y: number;
  readonly scroll: number;
}

interface Dragging {
  readonly drag: Drag | undefined;
  readonly scroller: ScrollViewProps & { ref: RefObject<ScrollView | null> };
  gripOf(place: number): ViewProps;
}

/** A row held this near the top or bottom of the screen scrolls the list. */
const EDGE = { top: 110, bottom: 70, step: 10, ms: 16 };
/** So that merely holding a row that lies near an edge scrolls nothing. */
const LEAST_TRAVEL = 8;

function dragOf({ from, startY, startScroll, y, scroll }: Hold, count: number, pitch: number): Drag {
  const distance = clamp(y - startY + scroll - startScroll, -from * pitch, (count - 1 - from) * pitch);
  return { from, to: from + Math.round(distance / pitch), distance };
}

/** Reorders rows of one height, `pitch` apart, by a finger or a mouse on their grips. */
export function useDragging(
  count: number,
  pitch: number,
  onMove: (from: number, to: number) => void,
): Dragging {
  const { height } = useLayout();
  const view = useRef<ScrollView>(null);
  const scrolled = useRef(0);
  // A release can come before the last move has been drawn.
  const latest = useRef<Hold>(undefined);
  const [hold, setHold] = useState<Hold>();
  const isHeld = hold !== undefined;

  function take(next: Hold | undefined): void {
    latest.current = next;
    setHold(next);
  }

  const scrollAtEdge = useEffectEvent(() => {
    if (!hold) return;
    const travel = hold.y - hold.startY;
    const isAtTop = hold.y < EDGE.top && travel < -LEAST_TRAVEL;
    const isAtBottom = hold.y > height - EDGE.bottom && travel > LEAST_TRAVEL;
    const step = (Number(isAtBottom) - Number(isAtTop)) * EDGE.step;
    if (step !== 0) view.current?.scrollTo({ y: Math.max(0, scrolled.current + step), animated: false });
  });
  useEffect(() => {
    if (!isHeld) return undefined;
    const timer = setInterval(scrollAtEdge, EDGE.ms);
    return () => clearInterval(timer);
  }, [isHeld]);

  function drop(): void {
    const drag = latest.current && dragOf(latest.current, count, pitch);
    take(undefined);
    if (drag && drag.to !== drag.from) onMove(drag.from, drag.to);
  }

  return {
    drag: hold && dragOf(hold, count, pitch),
    scroller: {
      ref: view,
      scrollEnabled: !isHeld,
      scrollEventThrottle: EDGE.ms,
      onScroll({ nativeEvent }) {
        scrolled.current = nativeEvent.contentOffset.y;
        if (latest.current) take({ ...latest.current, scroll: scrolled.current });
      },
    },
    gripOf: (from) => ({
      onStartShouldSetResponder: () => true,
      onResponderTerminationRequest: () => false,
      onResponderGrant({ nativeEvent: { pageY } }: GestureResponderEvent): boolean {
        take({ from, startY: pageY, y: pageY, startScroll: scrolled.current, scroll: scrolled.current });
        // On Android this keeps the scroll view from taking the touch.
        return true;
      },
      onResponderMove: ({ nativeEvent }) =>
        latest.current && take({ ...latest.current, y: nativeEvent.pageY }),
      onResponderRelease: drop,
      onResponderTerminate: () => take(undefined),
    }),
  };
}

/** How far a row stands from its place while another is dragged past it. */
export function shiftOf(place: number, drag: Drag | undefined, pitch: number): number {
  if (!drag) return 0;
  if (place === drag.from) return drag.distance;
  if (place > drag.from && place <= drag.to) return -pitch;
  return place < drag.from && place >= drag.to ? pitch : 0;
}
