import { chorusOf } from './clues/chorus';
import { ENDING_CLUES } from './clues/ending';
import { OPENING_CLUES } from './clues/opening';
import { CLUES_THROUGHOUT } from './clues/throughout';
import { KEY_COUNT, keyAsSpelled, numberOfKey } from './keys';
import { linked } from './motion';
import type { Key, TimedChord } from './types';

const CLUES = Object.values({ ...OPENING_CLUES, ...ENDING_CLUES, ...CLUES_THROUGHOUT });
/** Scores closer than this differ only by rounding. */
const TIE = 1e-9;

/** Counted from the opening chord, so that transposing cannot change which of two equals comes first. */
function allKeysFrom(root: number): number[] {
  return Array.from({ length: KEY_COUNT }, (_, key) => key - (key % 12) + ((key + root) % 12));
}

/** The likeliest home key of a chorus, spelled as its chords are. Of equals, the first. */
export function findKey(chords: readonly TimedChord[], beatsInBar: number, among?: readonly Key[]): Key {
  const chorus = chorusOf(linked(chords, beatsInBar));
  const scores = new Float64Array(KEY_COUNT);
  if (chorus) {
    for (const { weight, cast } of CLUES)
      cast(chorus, (key, share) => void ((scores[key] as number) += weight * share));
  }
  const keys = among?.map(numberOfKey) ?? allKeysFrom(chorus?.first.root ?? 0);
  const best = keys.reduce((lead, key) =>
    (scores[key] as number) > (scores[lead] as number) + TIE ? key : lead,
  );
  return keyAsSpelled(best, chords);
}
