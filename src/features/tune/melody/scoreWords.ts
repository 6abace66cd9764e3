import { spokenSymbol } from '@/core/music/engraving/symbol';
import type { Tone } from '@/core/music/engraving/score/types';

import type { BarInView } from './useScore';

const spokenTones = (tones: readonly Tone[]): string =>
  tones.map(({ name }) => spokenSymbol(name)).join(', ');

function spokenBar({ index, bar: { melody, chords } }: BarInView): string {
  const voicings = chords.map(({ symbol, tones }) => ` ${spokenSymbol(symbol)}: ${spokenTones(tones)}.`);
  return `bar ${index + 1}. Melody: ${spokenTones(melody) || 'rest'}.${voicings.join('')}`;
}

export function spokenScore(now: BarInView | undefined, next: BarInView | undefined): string {
  return [now && `Now, ${spokenBar(now)}`, next && `Next, ${spokenBar(next)}`].filter(Boolean).join(' ');
}
