import { type PointerEvent, type ReactElement, useEffect, useEffectEvent } from 'react';

import { useIsCovered } from '../overlays/useIsCovered';
import type { PadSurfaceProps } from './PadSurface';

/** The space bar plays the pad wherever the focus is, since that is usually on Stop or Pause. */
function useSpaceBar({ onDown, onUp }: PadSurfaceProps): void {
  const isCovered = useIsCovered();
  const onKey = useEffectEvent((event: KeyboardEvent) => {
    if (event.code !== 'Space' || event.ctrlKey || event.metaKey || event.altKey) return;
    event.preventDefault();
    event.stopPropagation();
    if (event.type === 'keyup') onUp('space', event.timeStamp);
    else if (!event.repeat) onDown('space', event.timeStamp);
  });
  useEffect(() => {
    if (isCovered) return undefined;
    const names = ['keydown', 'keyup'] as const;
    const listener = (event: KeyboardEvent): void => onKey(event);
    for (const name of names) window.addEventListener(name, listener, true);
    return () => names.forEach((name) => window.removeEventListener(name, listener, true));
  }, [isCovered]);
}

export function PadSurface(props: PadSurfaceProps): ReactElement {
  const { label, onDown, onUp, children } = props;
  useSpaceBar(props);
  const lift = ({ pointerId, timeStamp }: PointerEvent): void => onUp(String(pointerId), timeStamp);
  return (
    <button
      type="button"
      data-repeatable
      data-testid="tap-pad"
      aria-label={label}
      style={{
        flex: 1,
        display: 'flex',
        padding: 0,
        border: 0,
        background: 'none',
        touchAction: 'none',
        userSelect: 'none',
        WebkitUserSelect: 'none',
        WebkitTapHighlightColor: 'transparent',
        cursor: 'pointer',
      }}
      onPointerDown={({ button, pointerId, timeStamp }) =>
        button === 0 && onDown(String(pointerId), timeStamp)
      }
      onPointerUp={lift}
      onPointerLeave={lift}
      onPointerCancel={lift}
      onContextMenu={(event) => event.preventDefault()}
      // A screen reader clicks without a pointer.
      onClick={({ detail, timeStamp }) => {
        if (detail > 0) return;
        onDown('click', timeStamp);
        onUp('click', timeStamp);
      }}
    >
      {children}
    </button>
  );
}
