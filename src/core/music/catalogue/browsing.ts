import { type Found, searchVoicings } from './search';
import { TEMPLATES } from './templates';

/** The library's search and its key. */
interface Browsing {
  readonly text: string;
  readonly found: Found;
  readonly chosenKey: number;
  /** The key was chosen after the search named its own. */
  readonly isChoiceNewer: boolean;
}

type BrowsingEvent =
  | { readonly type: 'typed'; readonly text: string }
  | { readonly type: 'submitted' }
  | { readonly type: 'keyChosen'; readonly key: number };

export const BROWSING_ALL: Browsing = {
  text: '',
  found: { templates: TEMPLATES, isNearest: false },
  chosenKey: 0,
  isChoiceNewer: false,
};

export function browse(state: Browsing, event: BrowsingEvent): Browsing {
  if (event.type === 'keyChosen') return { ...state, chosenKey: event.key, isChoiceNewer: true };
  const text = event.type === 'typed' ? event.text : state.text;
  const found = searchVoicings(text, event.type === 'submitted');
  return { ...state, text, found, isChoiceNewer: state.isChoiceNewer && found.key === state.found.key };
}

export function keyShown({ found, chosenKey, isChoiceNewer }: Browsing): number {
  return isChoiceNewer ? chosenKey : (found.key ?? chosenKey);
}
