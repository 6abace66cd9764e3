import { cardIdOf, isCardId, keyOf, templateOf } from '@/core/music/catalogue/templates';
import { pickOne, type Random } from '@/core/basics/random';
import { pitchClassOf } from '@/core/music/theory/notes';

/** Each chord's template, and its root in semitones above the tonic. */
// prettier-ignore
const FORMS = [
  [['guide-m7-3-7', 2], ['guide-dom7-7-3', 7], ['guide-maj7-3-7', 0]],
  [['guide-m7-7-3', 2], ['guide-dom7-3-7', 7], ['guide-maj7-7-3', 0]],
] as const;

function bottomNote(cardId: string): number {
  const { rangeLow, intervals } = templateOf(cardId);
  return rangeLow + pitchClassOf(keyOf(cardId) + Math.min(...intervals) - rangeLow);
}

function movesByStep(cardIds: readonly string[]): boolean {
  const bottoms = cardIds.map(bottomNote);
  return Math.max(...bottoms) - Math.min(...bottoms) <= 2;
}

function formsIn(tonic: number): string[][] {
  return FORMS.map((form) =>
    form.map(([templateId, root]) => cardIdOf(templateId, pitchClassOf(tonic + root))),
  );
}

/** Guide tones for ii, V and I, in a form whose lines are written and played without an octave's leap. */
export function twoFiveOne(tonic: number, random: Random): string[] {
  const form = pickOne(formsIn(tonic).filter(movesByStep), random);
  if (!form) throw new Error('The guide-tone ranges leave no smooth ii-V-I');
  return form;
}

/** So that a link to such a session keeps each progression together too. */
export function areTwoFiveOnes(cardIds: readonly string[]): boolean {
  return cardIds.every((id, index) => {
    if (!isCardId(id)) return false;
    const three = cardIds.slice(index - (index % 3), index - (index % 3) + 3);
    return formsIn(keyOf(three.at(-1) ?? '')).some((form) => `${form}` === `${three}`);
  });
}
