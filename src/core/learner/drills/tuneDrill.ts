import { cardsAnsweredBy } from '@/core/music/naming/nameChord';
import type { Reach } from '@/core/music/hands/reach';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { NamedVoicing, ShapedVoicing } from '@/core/music/voicer/types';
import { idOfVoicing } from '@/core/music/voicer/voicingId';
import { subjectOf } from '@/core/practice/subject';

const asWritten = ({ name, voices }: NamedVoicing): string =>
  [name.symbol, ...voices.map(({ name: note, hand }) => note + hand)].join();

/** A card is judged in any octave, so the same shape in two would be asked twice. */
const asJudged = ({ name, notes }: NamedVoicing): string => [name.symbol, ...notes.map(pitchClassOf)].join();

/** The catalogue's card where it is the very same voicing, so that the answer counts toward its mastery. */
function idFor(voicing: ShapedVoicing, reach: Reach): string {
  const isSame = (id: string): boolean => asWritten(subjectOf(id, reach)) === asWritten(voicing);
  return cardsAnsweredBy(voicing.notes).find(isSame) ?? idOfVoicing(voicing);
}

/** Each of a tune's voicings once, as it first comes. */
export function idsToDrill(voicings: readonly ShapedVoicing[], reach: Reach): string[] {
  const first = new Map<string, ShapedVoicing>();
  for (const voicing of voicings) if (!first.has(asJudged(voicing))) first.set(asJudged(voicing), voicing);
  return [...first.values()].map((voicing) => idFor(voicing, reach));
}
