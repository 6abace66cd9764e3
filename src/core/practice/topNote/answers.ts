// What a teacher would show for a question: two hands over the root, and then the shapes that the cards teach.
import { CARDS } from '@/core/music/catalogue/cards';
import { serves } from '@/core/music/catalogue/forChord';
import { templateOf } from '@/core/music/catalogue/templates';
import type { Reach } from '@/core/music/hands/reach';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { voicingsUnder } from '@/core/music/voicer/melody/underTop';
import { spellVoice } from '@/core/music/voicer/spellVoice';
import { gradeOf } from '../judges/goodVoicing';
import { type Subject, subjectOf } from '../subject';
import { type Asking, askingOf } from './asking';
import { idOfQuestion, type TopNoteQuestion } from './question';
import { usualKeyOf } from './setting';

const MOST_OVER_ROOT = 3;
const MOST_FROM_CARDS = 4;
const FEWEST_NOTES = 3;

/** The first of each name, so that the list has different sounds and not spacings of one. */
function ofDifferentShapes(voicings: readonly Subject[]): Subject[] {
  const shapes = voicings.map(({ name }) => name.shape);
  return voicings.filter(({ name }, at) => shapes.indexOf(name.shape) === at);
}

function cardsUnder({ chord, top }: TopNoteQuestion, { change, reach }: Asking): Subject[] {
  if (chord.bass) return [];
  const root = chromaOf(chord.root);
  const spelled = (card: Subject): Subject => ({
    ...card,
    chord,
    voices: card.voices.map(({ degree, midi, hand }) => spellVoice(chord, degree, midi, hand)),
    name: { ...card.name, symbol: chord.root + card.name.symbol.slice(card.chord.root.length) },
  });
  return CARDS.filter(
    ({ key, targetNotes }) => key === root && pitchClassOf(targetNotes.at(-1) ?? NaN) === top,
  )
    .filter(
      ({ id, targetNotes }) => targetNotes.length >= FEWEST_NOTES && serves(templateOf(id), chord.quality),
    )
    .filter(({ targetNotes }) => gradeOf(change, targetNotes).grade === 'good')
    .map(({ id }) => spelled(subjectOf(id, reach)))
    .sort((a, b) => Number(b.isRootless) - Number(a.isRootless));
}

/** The first is the one that the drill shows. There is always one. */
export function answersTo(question: TopNoteQuestion, reach: Reach): Subject[] {
  const asking = askingOf(question, reach);
  const id = idOfQuestion(question);
  const overRoot = voicingsUnder(asking.change, usualKeyOf(question), reach).map((voicing) => ({
    ...voicing,
    id,
    isRootless: false,
  }));
  const first = ofDifferentShapes(overRoot).slice(0, MOST_OVER_ROOT);
  const isNew = ({ notes }: Subject): boolean => first.every((other) => `${other.notes}` !== `${notes}`);
  return [
    ...first,
    ...ofDifferentShapes(cardsUnder(question, asking).filter(isNew)).slice(0, MOST_FROM_CARDS),
  ];
}
