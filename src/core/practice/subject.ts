import { exactVoicing, type Judge } from '@/core/input/capture/judge';
import { cardById, voicingOf } from '@/core/music/catalogue/cards';
import { nameOfForm } from '@/core/music/catalogue/formNames';
import { isCardId, templateOf } from '@/core/music/catalogue/templates';
import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import { withinReach } from '@/core/music/hands/share';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { type NoteName, pitchClassOf } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import type { NamedVoicing } from '@/core/music/voicer/types';
import { voicingWithId } from '@/core/music/voicer/voicingId';
import type { FormNamer } from './feedback/explainMiss';
import type { Exercise } from './session/types';
import { type Asking, askingOf, judgeOfQuestion, voicesOn } from './topNote/asking';
import { questionWithId, type TopNoteQuestion } from './topNote/question';

/** What a card asks for: all that its face, feedback and sound need. */
export interface Subject extends NamedVoicing {
  readonly id: string;
  /** Without a root underneath, it is heard as another chord. */
  readonly isRootless: boolean;
  /** Names the same notes in another order. */
  readonly nameForm?: FormNamer;
  /** Set if only the chord and its top note are asked for. The voices are then one good answer among many. */
  readonly underTop?: Asking;
}

function subjectOfCard(id: string): Subject {
  const [card, template] = [cardById(id), templateOf(id)];
  const { family, intervalLabels, name } = template;
  return {
    ...voicingOf(card),
    id,
    notes: card.targetNotes,
    name: { symbol: card.symbol, shape: name },
    isRootless: !intervalLabels.includes('1') || family === 'rootlessClosed' || family === 'rootlessDrop2',
    nameForm: (degrees) => nameOfForm(template, degrees),
  };
}

function subjectOfVoicing(id: string): Subject {
  const voicing = voicingWithId(id);
  if (!voicing) throw new Error(`"${id}" is neither a card nor a voicing`);
  const { chord, voices } = voicing;
  return { ...voicing, id, isRootless: !chord.bass && voices[0]?.degree !== '1' };
}

function subjectOfQuestion(id: string, question: TopNoteQuestion, reach: Reach): Subject {
  const underTop = askingOf(question, reach);
  const { chord, voices, notes, name } = underTop.change;
  return {
    id,
    chord,
    voices,
    notes,
    name: { symbol: chord.symbol, shape: name.shape },
    isRootless: false,
    underTop,
  };
}

export function isSubjectId(id: string): boolean {
  return isCardId(id) || (questionWithId(id) ?? voicingWithId(id)) !== undefined;
}

/** `reach` decides which hand plays each note, and which answer to a top-note question is shown. */
export function subjectOf(id: string, reach: Reach = USUAL_REACH): Subject {
  const question = questionWithId(id);
  if (question) return subjectOfQuestion(id, question, reach);
  return withinReach(isCardId(id) ? subjectOfCard(id) : subjectOfVoicing(id), reach);
}

export function exerciseOf({ id, notes, underTop }: Subject): Exercise {
  const judge: Judge = underTop ? judgeOfQuestion(underTop) : exactVoicing(notes);
  return { id, target: notes, judge };
}

/** The note that is asked for on top, if one is. */
export function topNoteAsked({ underTop, voices }: Subject): NoteName | undefined {
  return underTop && withoutOctave(voices.at(-1)?.name ?? '');
}

/** A top-note question with the pianist's own keys as its answer. Any other subject has only the one. */
export function answeredWith(subject: Subject, notes: readonly number[] = subject.notes): Subject {
  const { underTop, chord } = subject;
  if (!underTop || `${notes}` === `${subject.notes}`) return subject;
  const isRootless = !chord.bass && pitchClassOf(notes[0] ?? 0) !== chromaOf(chord.root);
  return {
    ...subject,
    notes,
    voices: voicesOn({ ...underTop, change: { ...underTop.change, chord } }, notes),
    isRootless,
  };
}
