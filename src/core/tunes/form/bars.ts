import { readChord } from '@/core/music/theory/chordSymbol';
import { type BarChord, type Jump, LIMITS, refuseIfOver, type WrittenBar } from '../types';

export const COMMON_TIME = '4/4';
const LONGEST_QUOTE = 24;
const JUMP =
  /\b(D\.? ?C\b|D\.? ?S\b|da capo|dal segno)\.?,?(?: *(?:al|to|take)\.? +(?:the +)?(fine|coda|first|second|third|\d))?/i;
const GOALS: Readonly<Record<string, Jump['until']>> = {
  fine: 'fine',
  coda: 'coda',
  first: 1,
  second: 2,
  third: 3,
};

/** Every field is set, since bars of one shape are read several times faster. */
export function blankBar(meter: string): WrittenBar {
  return {
    meter,
    chords: [],
    melody: undefined,
    pickup: undefined,
    repeatsBar: false,
    section: undefined,
    repeatStart: false,
    repeatEnd: 0,
    ending: undefined,
    segno: false,
    coda: false,
    toCoda: false,
    fine: false,
    jump: undefined,
  };
}

/** Compound time is counted in dotted quarters, and cut time in quarters. */
export function beatsIn(meter: string): number {
  // Asked several times for each bar of a playlist.
  if (meter === COMMON_TIME) return 4;
  const count = parseInt(meter, 10);
  if (meter.endsWith('/8') && count % 3 === 0 && count > 3) return count / 3;
  return meter.endsWith('/2') ? count * 2 : count;
}

export function chordsWithin(meter: string, chords: readonly BarChord[]): BarChord[] {
  return chords.filter(({ beat }) => beat < beatsIn(meter));
}

export function isMeter(text: string): boolean {
  return /^([1-9]|1[0-5])\/(2|4|8|16)$/.test(text);
}

/** Where the `index`th of `count` evenly written chords falls. Earlier ones get the spare beats. */
export function usualBeat(index: number, count: number, beats: number): number {
  if (count > beats) return (index * beats) / count;
  return index * Math.floor(beats / count) + Math.min(index, beats % count);
}

export function barChord(written: string, beat: number): BarChord {
  const chord = readChord(written);
  return chord ? { symbol: chord.symbol, beat } : unreadChord(written, beat);
}

/** What cannot be read keeps its place, as one plain word, so that the pianist can find and mend it. */
export function unreadChord(written: string, beat: number): BarChord {
  return { symbol: written.replace(/[\s|"“”]+/g, '_').slice(0, LONGEST_QUOTE), beat, isUnread: true };
}

export function readJump(words: string): Jump | undefined {
  const [, sign, goal = ''] = JUMP.exec(words) ?? [];
  if (!sign) return undefined;
  return { to: /s/i.test(sign) ? 'segno' : 'start', until: Number(goal) || GOALS[goal.toLowerCase()] };
}

export function refuseIfTooLong(bars: number): void {
  refuseIfOver(bars, LIMITS.bars, 'bars as played, the limit for a tune');
}

export function refuseIfCrowded(chords: number): void {
  refuseIfOver(chords, LIMITS.chordsInBar, 'chords in one bar, the limit');
}
