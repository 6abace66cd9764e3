import { Activity, type ReactNode, useCallback, useEffect, useState } from 'react';
import { createPortal } from 'react-dom';

import { whenQuiet } from '@/state/quiet';

import type { DrawnAheadProps } from './DrawnAhead';
import { useHasLaterScreens } from './later';

const NO_BOX = { display: 'contents' };

function createHolder(): HTMLElement {
  const holder = document.createElement('div');
  Object.assign(holder.style, NO_BOX);
  return holder;
}

/** Draws a screen in a quiet moment, so that a tap has only to show it. Until then it is outside the page and runs no effects. */
export function DrawnAhead({ isWanted, children }: DrawnAheadProps): ReactNode {
  const [holder] = useState(createHolder);
  const place = useCallback((spot: HTMLElement | null) => spot?.append(holder), [holder]);
  const [isDue, setIsDue] = useState(false);
  const canDraw = useHasLaterScreens();
  useEffect(() => void (canDraw && whenQuiet(() => setIsDue(true))), [canDraw]);
  if (!isWanted && !isDue) return null;
  return (
    <>
      {isWanted && <div ref={place} style={NO_BOX} />}
      <Activity mode={isWanted ? 'visible' : 'hidden'}>{createPortal(children, holder)}</Activity>
    </>
  );
}
