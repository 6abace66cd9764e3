// "F7 with D on top" as a change of its own, so that it is judged as a tune's chord is.
import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import { voicingsUnder } from '@/core/music/voicer/melody/underTop';
import type { ChordChange } from '@/core/tunes/changes';
import type { VoicedChange } from '@/core/tunes/voicedChanges';

const ONE_BAR = { bar: 0, start: 0, end: 4 };

/** With its best voicing. There may be none under `LOWEST_TOP`. */
export function changeUnder(
  { chord, role }: Pick<ChordChange, 'chord' | 'role'>,
  top: number,
  reach: Reach = USUAL_REACH,
): VoicedChange | undefined {
  const [best] = voicingsUnder({ chord, role }, top, reach);
  return best && { ...ONE_BAR, ...best, role, melody: top, hasMelodyOnTop: true, isPinned: false, moves: [] };
}
