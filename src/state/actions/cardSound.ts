import { earPhrase, voicingPhrase } from '@/core/music/sound/phrases';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { subjectOf } from '@/core/practice/subject';

import { playOrOfferSound, playPhrase } from './sound';
import { user } from '../stores/user';

type Identified = { readonly id: string };

export function soundCard({ id }: Identified, arpeggio = false): void {
  const { chord, notes, isRootless } = subjectOf(id);
  const bassRoot = isRootless && user.now.settings.bassRoot ? chromaOf(chord.root) : undefined;
  playPhrase(voicingPhrase(notes, { bassRoot, arpeggio }));
}

/** At the pianist's request. */
export function playCard(card: Identified, arpeggio = false): void {
  playOrOfferSound(() => soundCard(card, arpeggio));
}

export function playEarPrompt({ id }: Identified): void {
  const { chord, notes } = subjectOf(id);
  playPhrase(earPhrase(chromaOf(chord.root), notes), { isQuestion: true });
}
