import { listed } from '@/core/basics/listed';
import type { Rhythm } from '@/core/practice/rhythm/ids';
import { countAt, eighthAt, type WrittenBar } from '@/core/practice/rhythm/notation/values';
import type { Meter } from '@/core/practice/rhythm/patterns';
import type { BarResult, RhythmFault } from '@/core/practice/rhythm/scoreRhythm';
import type { Tendency } from '@/core/practice/rhythm/tendency';

export const RHYTHM_NAMES: Readonly<Record<Rhythm, string>> = {
  free: 'Free comping',
  whole: 'Whole notes',
  charleston: 'Charleston',
  'reverse-charleston': 'Reverse Charleston',
  ands: 'Ands of 2 and 4',
  four: 'Four to the bar',
  bossa: 'Bossa',
  waltz: 'Jazz waltz',
  mix: 'A mix',
};

export const RHYTHM_TIPS: Readonly<Record<Rhythm, string>> = {
  free: 'Any rhythm. Only notes are scored.',
  whole: 'Strike each chord, and hold it.',
  charleston: 'Long on 1, short on the and of 2.',
  'reverse-charleston': 'Let the bass have 1, then reply.',
  ands: 'The and of 4 takes the next bar’s chord.',
  four: 'Short and even, like a rhythm guitar.',
  bossa: 'The band plays bossa. Follow its rim.',
  waltz: 'Two even strikes across three beats.',
  mix: 'A new pattern every few bars, shown a bar ahead.',
};

/** Such as "beat 3" or "the and of 2". */
function countInWords(place: number, meter: Meter): string {
  const count = countAt(eighthAt(place, meter), meter);
  const beat = Math.floor(place) + 1;
  return Number(count) ? `beat ${count}` : `the ${count === '&' ? 'and' : count} of ${beat}`;
}

export function spokenBar(bar: WrittenBar): string {
  const counts = bar.strikes.filter(({ start }) => start >= 0).map(({ start }) => countInWords(start, bar));
  return counts.length > 0 ? counts.join(', ') : 'a bar’s rest';
}

const FAULT_WORDS: Readonly<Record<RhythmFault, (counts: string) => string>> = {
  missed: (counts) => `Missed ${counts}.`,
  extra: (counts) => `Extra on ${counts}.`,
  early: (counts) => `Early on ${counts}.`,
  late: (counts) => `Late on ${counts}.`,
  straight: () => 'Swing the off-beats: they come later.',
  swung: () => 'Keep the off-beats straight: they come sooner.',
};

/** Empty if the bar was in rhythm. */
export function faultsInWords({ bar, strikes }: BarResult): string {
  if (strikes.length > 0 && strikes.every(({ fault }) => fault === 'missed')) return 'Nothing was played.';
  return Object.entries(FAULT_WORDS)
    .flatMap(([kind, words]) => {
      const counts = strikes
        .filter(({ fault }) => fault === kind)
        .map(({ place }) => countInWords(place, bar));
      return counts.length > 0 ? words(listed([...new Set(counts)])) : [];
    })
    .join(' ');
}

export function tendencyInWords({ kind, ms }: Tendency): string {
  const time = `${ms}\u00a0ms`;
  return {
    steady: 'Steady, and on the beat.',
    uneven: `Uneven, by about ${time} either way.`,
    rushing: `You rush, by about ${time}.`,
    dragging: `You drag, by about ${time}.`,
    delayed: `Late by a constant ${time}. On Bluetooth? Tap to calibrate.`,
  }[kind];
}

export function signedMs(seconds: number): string {
  const ms = Math.round(1000 * seconds);
  return ms > 0 ? `+${ms}` : String(ms).replace('-', '−');
}
