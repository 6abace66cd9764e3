import type { Judge } from '@/core/input/capture/judge';
import type { PassageChange } from '@/core/tunes/band/passage';
import { judgeOf } from '../judges/goodVoicing';
import type { Piece } from '../piece/piece';
import { queueOf } from '../session/queue';
import type { SessionState, Turn } from '../session/types';

/** A voicing to be pinned may have any number of keys, so the on-screen piano waits to be told that it is whole. */
function pinJudge(change: PassageChange): Judge {
  return { ...judgeOf(change, true), size: Infinity };
}

/** Where the melody note is tied in or enters after a rest, the chord may be struck without it. */
function stepJudge(change: PassageChange, acceptsAny: boolean): Judge {
  const judge = judgeOf(change, acceptsAny);
  const { isApartFromMelody, melody = 0 } = change;
  if (!isApartFromMelody) return judge;
  const isUnderIt = (keys: readonly number[]): boolean =>
    keys.length > 1 && keys.every((key) => key < melody);
  return {
    ...judge,
    accepts: (keys) => judge.accepts(keys) || (isUnderIt(keys) && judge.accepts([...keys, melody])),
  };
}

export function turnsOf(changes: readonly PassageChange[], { acceptsAny }: Piece, isPinning = false): Turn[] {
  const exercises = changes.map((change) => ({
    id: String(change.index),
    target: change.notes,
    judge: isPinning ? pinJudge(change) : stepJudge(change, acceptsAny),
  }));
  return queueOf(exercises, 1);
}

/** Those selected on screen, or else the last attempt. */
export function keysToPin({ hands, round }: SessionState): readonly number[] {
  return hands.latched.length > 0 ? hands.latched : (round.lastAttempt?.notes ?? []);
}
