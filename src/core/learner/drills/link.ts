import type { AskMode } from './drill';

export function sessionPath(cardIds: readonly string[], ask: AskMode): string {
  return `/session?cards=${cardIds.join(',')}${ask === 'stack' ? '' : `&ask=${ask}`}`;
}
