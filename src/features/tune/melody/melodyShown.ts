import { isAtLeast } from '@/core/practice/learning/path';
import { hidesNotes } from '@/core/practice/learning/uncovering';
import type { Piece } from '@/core/practice/piece/piece';
import { hasMelody } from '@/core/tunes/melody/timed';

/** Learning covers the voicings first, and the melody when the tune is played from memory. */
export function melodyShown({ bars, task }: Piece): 'voiced' | 'alone' | undefined {
  if (!hasMelody(bars) || (task && isAtLeast(task.stage, 'memory'))) return undefined;
  return hidesNotes(task) ? 'alone' : 'voiced';
}
