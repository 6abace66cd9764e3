// How a top note sits on its chord, in a teacher's words.
import { withMusicSigns } from '@/core/music/theory/notes';
import { spellDegree, stepOf } from '@/core/music/theory/spelling';
import { agreeingWith } from '@/core/music/voicer/melody/agreement';
import { fitOf, resolutionsOf } from './fit';
import type { TopNoteQuestion } from './question';
import { placedAtHome, topNoteOf, usualKeyOf } from './setting';

const DEGREE_WORDS: Readonly<Record<string, string>> = {
  1: 'root',
  b3: 'minor 3rd',
  3: 'major 3rd',
  b7: '♭7',
  7: 'major 7th',
  bb7: 'diminished 7th',
};

const nameOf = (question: TopNoteQuestion): string => withMusicSigns(topNoteOf(question).name);

function whatGoesUnder(question: TopNoteQuestion): string {
  const { root, quality } = question.chord;
  const { degree } = topNoteOf(question);
  const guides = [quality.third, quality.seventh].filter((guide) => guide !== undefined);
  const owed = guides.filter((guide) => stepOf(guide) !== stepOf(degree));
  if (owed.length === 0) return 'Fill in the rest of the chord beneath it.';
  const names = owed.map((guide) => withMusicSigns(spellDegree(root, guide))).join(' and ');
  return `Put ${names} beneath it, to say which chord it is.`;
}

function whereItGoes(question: TopNoteQuestion): string {
  const names = resolutionsOf(question).map(nameOf).join(' or ') || 'a note of the chord';
  return `In a tune it usually passes to ${names}: voice the chord for that note, and let this one move over it.`;
}

/** `write` gives a chord symbol as the pianist prefers it. */
export function adviceOn(question: TopNoteQuestion, write: (symbol: string) => string): string {
  const { chord } = question;
  const { degree } = topNoteOf(question);
  const degreeWord = DEGREE_WORDS[degree] ?? (/^\d/.test(degree) ? `${degree}th` : withMusicSigns(degree));
  const what = `${nameOf(question)} is the ${degreeWord} of ${write(chord.symbol)}`;
  const agreed = agreeingWith(placedAtHome(chord), { top: usualKeyOf(question) }).chord;
  const becomes = agreed.symbol === chord.symbol ? undefined : write(agreed.symbol);
  switch (fitOf(question)) {
    case 'chordTone':
      return becomes
        ? `${what}. The major 7th would rub against it, so play the 6th instead: ${becomes}.`
        : `${what}. ${whatGoesUnder(question)}`;
    case 'tension':
      return `${what}, a tension. ${whatGoesUnder(question)}${becomes ? ` To agree with it, play ${becomes}.` : ''}`;
    case 'alteration':
      return `${what}, an alteration${becomes ? ` that makes it ${becomes}` : ''}. ${whatGoesUnder(question)} Leave out the natural note that it alters.`;
    case 'outside':
      return `${what}, and clashes with it. ${whereItGoes(question)}${becomes && chord.quality.seventh !== '7' ? ` If it is held, play ${becomes}.` : ''}`;
  }
}
