import { pitchClassOf } from '../theory/notes';
import { STAFF_OF_HAND, stavesByHand } from '../theory/staves';
import type { Voicing } from '../theory/voicing';
import type { Bar } from './grandStaff';

/** A voicing on its hands' staves. `marked` may be in any octave. */
export function voicingBar(
  voicing: Pick<Voicing, 'voices'> | undefined,
  caption: string,
  marked: readonly number[] = [],
): Bar {
  const voices = voicing?.voices ?? [];
  const staves = stavesByHand(voices);
  const visitor = voices.find(({ hand }, at) => staves[at] !== STAFF_OF_HAND[hand]);
  const isAlone = voices.every(({ hand }) => hand === visitor?.hand);
  return {
    caption,
    hand: isAlone ? visitor?.hand : undefined,
    notes: voices.map(({ name, midi }, at) => ({
      name,
      staff: staves[at],
      isMarked: marked.some((key) => pitchClassOf(key - midi) === 0),
    })),
  };
}
