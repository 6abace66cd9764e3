import { keySymbol } from '@/core/music/harmony/keys';
import { movedChords } from '@/core/music/harmony/spell';
import type { Key } from '@/core/music/harmony/types';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { chordsIn, usualBeats } from '../changes';
import { semitonesFor, withMelodyMoved } from '../melody/moved';
import { hasMelody } from '../melody/timed';
import type { PlayedBar } from '../types';

/** Names the key on the first bar, where the analysis looks for it. */
export function withKey(bars: readonly PlayedBar[], key: Key): PlayedBar[] {
  return bars.map((bar, index) => (index === 0 ? { ...bar, key } : bar));
}

/** One chorus. In its own key it keeps its own spelling. The melody of `whole` decides the octave, so that all choruses agree. */
export function transposed(
  bars: readonly PlayedBar[],
  from: Key,
  to: Key,
  whole = bars,
): readonly PlayedBar[] {
  if (keySymbol(from) === keySymbol(to)) return bars;
  const chords = chordsIn(bars);
  const moved = movedChords(chords, { from, to }, usualBeats(bars));
  let barStart = 0;
  let sounding = 0;
  const inKey = withKey(bars, to).map((bar) => {
    const own = bar.chords.map((written) => {
      const time = barStart + written.beat;
      while ((chords[sounding + 1]?.start ?? Infinity) <= time) sounding += 1;
      const symbol = chords[sounding]?.chord.symbol === written.symbol && moved[sounding]?.symbol;
      return symbol ? { ...written, symbol } : written;
    });
    barStart += bar.beats;
    return { ...bar, chords: own };
  });
  if (!hasMelody(bars)) return inKey;
  const up = pitchClassOf(chromaOf(to.tonic) - chromaOf(from.tonic));
  return withMelodyMoved(bars, inKey, { from, to, semitones: semitonesFor(up, whole) });
}
