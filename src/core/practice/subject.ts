import { cardById, voicingOf } from '@/core/music/catalogue/cards';
import { nameOfForm } from '@/core/music/catalogue/formNames';
import { isCardId, templateOf } from '@/core/music/catalogue/templates';
import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import { withinReach } from '@/core/music/hands/share';
import type { NamedVoicing } from '@/core/music/voicer/types';
import { voicingWithId } from '@/core/music/voicer/voicingId';
import type { FormNamer } from './feedback/explainMiss';

/** What a card asks for: all that its face, feedback and sound need. */
export interface Subject extends NamedVoicing {
  readonly id: string;
  /** Without a root underneath, it is heard as another chord. */
  readonly isRootless: boolean;
  /** Names the same notes in another order. */
  readonly nameForm?: FormNamer;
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

export function isSubjectId(id: string): boolean {
  return isCardId(id) || voicingWithId(id) !== undefined;
}

/** `reach` decides only which hand plays each note. */
export function subjectOf(id: string, reach: Reach = USUAL_REACH): Subject {
  return withinReach(isCardId(id) ? subjectOfCard(id) : subjectOfVoicing(id), reach);
}
