import { findKey } from '@/core/music/harmony/findKey';
import { keyAsSpelled, keyNamed, numberOfKey } from '@/core/music/harmony/keys';
import type { Key } from '@/core/music/harmony/types';
import { chordsIn, usualBeats } from '../changes';
import type { Chart, PlayedBar } from '../types';

const isIntro = (section = ''): boolean => /^intro/i.test(section);

/** The tune proper opens after any introduction. */
function withoutIntro(bars: readonly PlayedBar[]): readonly PlayedBar[] {
  if (!isIntro(bars[0]?.section)) return bars;
  const top = bars.findIndex(({ section }) => section && !isIntro(section));
  return bars.slice(Math.max(0, top));
}

export function likeliestKey(bars: readonly PlayedBar[], among?: readonly Key[]): Key {
  return findKey(chordsIn(withoutIntro(bars)), usualBeats(bars), among);
}

/** The chords decide whatever the chart leaves unsaid: the mode, or the whole key. */
export function homeKey({ key: tonic, mode }: Pick<Chart, 'key' | 'mode'>, bars: readonly PlayedBar[]): Key {
  if (!tonic) return likeliestKey(bars);
  const parallels = [keyNamed(tonic, false), keyNamed(tonic, true)];
  const written = keyNamed(tonic, mode ? mode === 'minor' : likeliestKey(bars, parallels).isMinor);
  // A score in F♯ has its key stored as G♭.
  const chords = chordsIn(bars);
  const isBorneOut = chords.length === 0 || chords.some(({ chord }) => chord.root === written.tonic);
  return isBorneOut ? written : keyAsSpelled(numberOfKey(written), chords);
}
