import { earPhrase, oneAfterAnother, voicingPhrase } from '@/core/music/sound/phrases';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import type { PhraseNote } from '@/core/ports/sound';
import { type Subject, subjectOf } from '@/core/practice/subject';

import { playOrOfferSound, playPhrase } from './sound';
import { platform } from '../platform';
import { microphone } from '../stores/microphone';
import { user } from '../stores/user';

type Identified = { readonly id: string };

export function phraseOf({ chord, notes, isRootless }: Subject, arpeggio = false): PhraseNote[] {
  const bassRoot = isRootless && user.now.settings.bassRoot ? chromaOf(chord.root) : undefined;
  return voicingPhrase(notes, { bassRoot, arpeggio });
}

function soundCard({ id }: Identified, arpeggio: boolean): void {
  playPhrase(phraseOf(subjectOf(id, user.now.settings.reach), arpeggio));
}

/** A buzz, and a right chord played back. The microphone would hear both, and a real piano has just sounded it. */
export function soundVerdict(isRight: boolean, chord: Subject | undefined): void {
  if (microphone.now.status === 'listening') return;
  platform().feel(isRight);
  if (isRight && chord) playPhrase(phraseOf(chord));
}

/** As a teacher would show it: a lone shape note by note and then together, or each chord in turn. */
export function demonstrate(chords: readonly Subject[]): void {
  const slowly = chords.length === 1 ? chords.map((chord) => phraseOf(chord, true)) : [];
  playPhrase(oneAfterAnother([...slowly, ...chords.map((chord) => phraseOf(chord))]), { isQuestion: true });
}

/** At the pianist's request. */
export function playCard(card: Identified, arpeggio = false): void {
  playOrOfferSound(() => soundCard(card, arpeggio));
}

export function playEarPrompt({ id }: Identified): void {
  const { chord, notes } = subjectOf(id);
  playPhrase(earPhrase(chromaOf(chord.root), notes), { isQuestion: true });
}
