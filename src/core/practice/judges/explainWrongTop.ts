import { nearestKey, pitchClassOf } from '@/core/music/theory/notes';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { correctionTo } from '../feedback/correction';
import { described, type Miss, noteNames } from '../feedback/explainMiss';
import { isSameNote } from './melody';

/** A wrong top note this near the melody was meant for it. */
const WIDEST_SLIP = 4;

/** Ways to get the melody on top, the least trouble first. */
function mendings(played: readonly number[], melody: number): number[][] {
  const top = played.at(-1) as number;
  const buried = played.findLast((key) => isSameNote(key, melody));
  const near = nearestKey(melody, top);
  const under = (key: number): number[] => [...played.filter((each) => each < key && each !== top), key];
  const added = [...played, top + pitchClassOf(melody - top)];
  const moved = Math.abs(near - top) <= WIDEST_SLIP ? [under(near), added] : [added, under(near)];
  return buried === undefined ? moved : [under(buried), ...moved];
}

/** `isRight` judges a whole voicing, with its top note. */
export function explainWrongTop(
  change: VoicedChange,
  melody: number,
  played: readonly number[],
  isRight: (keys: readonly number[]) => boolean,
): Miss {
  const top = noteNames(change, played.slice(-1));
  const name = noteNames(change, [melody]);
  const isBuried = played.some((key) => isSameNote(key, melody));
  const fault = isBuried
    ? `${top} is on top, and covers the melody, ${name}.`
    : `${top} is on top, but the melody is ${described(change, melody)}.`;
  const answer = mendings(played, melody).find(isRight);
  if (!answer)
    return {
      ...correctionTo(change.notes, played),
      advice: `${fault} Try ${noteNames(change, change.notes)}.`,
    };
  const correction = correctionTo(answer, played);
  const isAdded = correction.wrong.length === 0;
  const mend = isAdded
    ? `Add ${name} above it.`
    : correction.needed.length === 0
      ? `Play nothing above ${name}.`
      : `Put ${name} in its place.`;
  return { ...correction, advice: `${fault} ${mend}` };
}
