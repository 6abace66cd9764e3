import { type ReactNode, useEffect } from 'react';

import { DOUBLE_TAP } from './doubleTap';

export const REPEATABLE = { dataSet: { repeatable: true } };

function isTapOnControl({ detail, target }: MouseEvent): boolean {
  // A keyboard or a screen reader clicks without a pointer.
  if (detail === 0 || !(target instanceof Element) || target.closest('[data-repeatable]')) return false;
  // Text has another cursor, and a double click must still select it.
  return getComputedStyle(target).cursor === 'pointer';
}

async function shieldSpot({ clientX, clientY }: MouseEvent): Promise<void> {
  const { ms, reach } = DOUBLE_TAP;
  const shield = document.createElement('div');
  shield.dataset.testid = 'tap-guard';
  shield.style.cssText = `position: fixed; z-index: 2147483647; cursor: pointer; border-radius: 50%;
    left: ${clientX - reach}px; top: ${clientY - reach}px; padding: ${reach}px`;
  // So the second tap moves no focus, and makes no click even if the shield has gone when it lifts.
  for (const name of ['mousedown', 'touchstart']) {
    shield.addEventListener(name, (event) => event.preventDefault(), { passive: false });
  }
  document.body.append(shield);
  // An animation starts with the next frame, where a timer would run out during a slow render.
  await shield.animate(null, ms).finished;
  // One more frame, for any tap that was queued behind such a render.
  await shield.animate(null, 1).finished;
  shield.remove();
}

function onClick(click: MouseEvent): void {
  const isOnShield = (click.target as HTMLElement).dataset?.testid === 'tap-guard';
  if (!isOnShield && isTapOnControl(click)) void shieldSpot(click);
}

/** A browser clicks a button again and again for as long as Enter is held. */
function onKeyDown(event: KeyboardEvent): void {
  const { key, repeat, target } = event;
  if (key !== 'Enter' || !repeat || !(target instanceof Element)) return;
  if (!target.closest('textarea, [data-repeatable]')) event.preventDefault();
}

/** Makes a double tap act once, by laying a small shield over the spot that was tapped. */
export function TapGuard({ children }: { children: ReactNode }): ReactNode {
  useEffect(() => {
    window.addEventListener('click', onClick, true);
    window.addEventListener('keydown', onKeyDown, true);
    return () => {
      window.removeEventListener('click', onClick, true);
      window.removeEventListener('keydown', onKeyDown, true);
    };
  }, []);
  return children;
}
