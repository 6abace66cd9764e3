import { platform } from '../platform';
import { createStore } from './createStore';

interface Notice {
  readonly kind: 'done' | 'error';
  readonly words: string;
  readonly action?: { readonly label: string; act(): void };
}

export interface ShownNotice extends Notice {
  readonly id: number;
}

export const notices = createStore<{ shown: readonly ShownNotice[] }>({ shown: [] });

/** More would cover the screen. */
const MOST_SHOWN = 3;

let count = 0;

/** News gives way to later news. An action, such as Undo, gives way only to its own repeat. */
function givesWay(old: Notice, next: Notice): boolean {
  return old.action ? old.words === next.words : !next.action;
}

/** Shows a notice above whatever is on screen. */
export function notify(notice: Notice): void {
  count += 1;
  const kept = notices.now.shown.filter((old) => !givesWay(old, notice));
  notices.set({ shown: [...kept, { ...notice, id: count }].slice(-MOST_SHOWN) });
}

/** Says in a toast that something was done. A toast would lie over a notice and its Undo, so it then joins them. */
export function confirmDone(title: string): void {
  if (notices.now.shown.some(({ action }) => action)) notify({ kind: 'done', words: title });
  else platform().toast({ kind: 'done', title });
}

export function dismissNotice(id: number): void {
  notices.set({ shown: notices.now.shown.filter((notice) => notice.id !== id) });
}
