import { Activity, Component, type ReactNode, useCallback, useState } from 'react';
import { createPortal } from 'react-dom';

import type { DrawnAheadProps } from './DrawnAhead';
import { useHasLaterScreens } from './later';
import { useHasBeenQuiet } from './useHasBeenQuiet';

const NO_BOX = { display: 'contents' };

function createHolder(): HTMLElement {
  const holder = document.createElement('div');
  Object.assign(holder.style, NO_BOX);
  return holder;
}

/** A screen that cannot be drawn must not bring down the others, so its error waits until it is wanted. */
class ErrorHeldBack extends Component<DrawnAheadProps, { failure?: { error: unknown } }> {
  override state: { failure?: { error: unknown } } = {};

  static getDerivedStateFromError(error: unknown): object {
    return { failure: { error } };
  }

  override render(): ReactNode {
    const { failure } = this.state;
    if (failure && this.props.isWanted) throw failure.error;
    return failure ? null : this.props.children;
  }
}

/** Draws a screen in a quiet moment, so that a tap has only to show it. Until then it is outside the page and runs no effects. */
export function DrawnAhead({ isWanted, children }: DrawnAheadProps): ReactNode {
  const [holder] = useState(createHolder);
  const place = useCallback((spot: HTMLElement | null) => spot?.append(holder), [holder]);
  const isDue = useHasBeenQuiet(useHasLaterScreens());
  if (!isWanted && !isDue) return null;
  return (
    <ErrorHeldBack isWanted={isWanted}>
      {isWanted && <div ref={place} style={NO_BOX} />}
      <Activity mode={isWanted ? 'visible' : 'hidden'}>{createPortal(children, holder)}</Activity>
    </ErrorHeldBack>
  );
}
