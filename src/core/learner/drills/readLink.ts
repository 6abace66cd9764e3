import { isSubjectId } from '@/core/practice/subject';
import { ASK_MODES } from './drill';
import type { SessionSource } from './plan';

const MAX_LINKED_CARDS = 200;
const NAMED_IN_MESSAGE = 3;
const SHOWN_ID_LENGTH = 40;

type LinkReading = { readonly source: SessionSource } | { readonly problem: string };

/** Forgives what typing and messaging apps do to a link: spaces, capitals, a comma or full stop at the end. */
export function readSessionLink(cards: string, askedAs = 'stack'): LinkReading {
  const wordsOf = (text: string): string[] =>
    text
      .toLowerCase()
      .split(/[\s,.]+/)
      .filter(Boolean);
  const cardIds = wordsOf(cards);
  if (cardIds.length === 0) return { problem: 'This link names no cards.' };
  if (cardIds.length > MAX_LINKED_CARDS) {
    return { problem: `This link names ${cardIds.length} cards. A link can hold up to ${MAX_LINKED_CARDS}.` };
  }
  const unknown = [...new Set(cardIds.filter((id) => !isSubjectId(id)))];
  if (unknown.length > 0) {
    const named = unknown.slice(0, NAMED_IN_MESSAGE).map(quoted).join(', ');
    const rest = unknown.length > NAMED_IN_MESSAGE ? ` and ${unknown.length - NAMED_IN_MESSAGE} more` : '';
    return { problem: `This app has no card called ${named}${rest}. The link may have been cut short.` };
  }
  const ask = ASK_MODES.find((mode) => mode === (wordsOf(askedAs)[0] ?? 'stack'));
  if (!ask) return { problem: `This app cannot ask cards by ${quoted(askedAs)}.` };
  return { source: { kind: 'cards', cardIds, ask } };
}

function quoted(text: string): string {
  return `“${text.slice(0, SHOWN_ID_LENGTH)}”`;
}
