import { type Kind, kindOf } from '@/core/music/harmony/kinds';
import { degreesOf } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { holds } from '@/core/music/voicer/stacking';
import type { TopNoteQuestion } from './question';
import { topNoteOf } from './setting';

type Fit = 'chordTone' | 'tension' | 'alteration' | 'outside';

/** What a melody can rest on, beside the chord's own notes. */
const TENSIONS: Readonly<Record<Kind, readonly string[]>> = {
  '': ['9', '#11', '13', '7'],
  maj7: ['9', '#11', '13', '7'],
  '5': ['9', '3', 'b3', '11', '13', 'b7'],
  '7': ['9', '13', '5', 'b7'],
  '7sus': ['9', '13', '3', '11'],
  m: ['9', '11', '13', 'b7', '7'],
  m7: ['9', '11', '13'],
  m6: ['9', '11', '13', '7'],
  m7b5: ['9', '11', 'b13'],
  dim: ['9', '11', 'b13', '13', '7'],
};
const ALTERATIONS: Readonly<Partial<Record<Kind, readonly string[]>>> = {
  '7': ['b9', '#9', '#11', 'b13'],
  '7sus': ['b9', 'b13'],
};

export function fitOf(question: TopNoteQuestion): Fit {
  const { quality } = question.chord;
  const { degree } = topNoteOf(question);
  const kind = kindOf(quality);
  if (holds(degreesOf(quality), degree)) return 'chordTone';
  if (holds(TENSIONS[kind], degree)) return 'tension';
  return holds(ALTERATIONS[kind] ?? [], degree) ? 'alteration' : 'outside';
}

/** Where an outside note usually goes: a half step, and to a chord tone if there is one. */
export function resolutionsOf({ chord, top }: TopNoteQuestion): TopNoteQuestion[] {
  const neighbours = [top - 1, top + 1].map((key) => ({ chord, top: pitchClassOf(key) }));
  const chordTones = neighbours.filter((neighbour) => fitOf(neighbour) === 'chordTone');
  return chordTones.length > 0
    ? chordTones
    : neighbours.filter((neighbour) => fitOf(neighbour) !== 'outside');
}
