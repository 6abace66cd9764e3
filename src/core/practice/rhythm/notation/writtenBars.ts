import type { Groove } from '@/core/tunes/band/grooves';
import type { PatternId, Rhythm } from '../ids';
import type { Part } from '../part';
import { figureOf, type Meter, patternsToMix } from '../patterns';
import type { WrittenBar, WrittenStrike } from './values';

/** A bar of a part, with whatever is tied into it. A chord is named where it changes. */
export function writtenBarAt(part: Part, place: number): WrittenBar | undefined {
  const own = part[place];
  if (!own) return undefined;
  const { bar } = own;
  const tiedIn = part[place - 1]?.hits.filter(({ end }) => end > bar.start) ?? [];
  const hits = [...tiedIn, ...own.hits];
  const strikes = hits.map(({ start, end, change }, at) => ({
    start: start - bar.start,
    end: end - bar.start,
    symbol: start >= bar.start && change !== hits[at - 1]?.change ? change.chord.symbol : undefined,
  }));
  return { beats: bar.beats, isCompound: bar.isCompound, strikes };
}

function barOf(pattern: PatternId, isSecondBar: boolean, meter: Meter): WrittenBar {
  const strikesIn = (isSecond: boolean, shift: number): WrittenStrike[] =>
    figureOf(pattern, isSecond).map(([beat, length]) => ({
      start: beat + shift,
      end: beat + shift + Math.min(length, meter.beats),
    }));
  const tiedIn = isSecondBar ? strikesIn(false, -meter.beats).filter(({ end }) => end > 0) : [];
  return { ...meter, strikes: [...tiedIn, ...strikesIn(isSecondBar, 0)] };
}

/** Two bars that show how a rhythm goes. A mix shows two of its patterns. */
export function specimenOf(rhythm: Exclude<Rhythm, 'free'>, meter: Meter, feel: Groove): WrittenBar[] {
  if (rhythm !== 'mix') return [barOf(rhythm, false, meter), barOf(rhythm, true, meter)];
  const [first = 'whole', second = 'whole'] = patternsToMix(meter, feel).filter((each) => each !== 'whole');
  return [barOf(first, false, meter), barOf(second, false, meter)];
}
