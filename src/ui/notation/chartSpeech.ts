import { spokenNumeral } from '@/core/music/engraving/chartWords';
import { spokenSymbol } from '@/core/music/engraving/symbol';
import type { Role } from '@/core/music/harmony/types';
import type { BarTint } from '@/core/tunes/page/cover';
import type { SetBar, SetChord } from '@/core/tunes/page/setBar';
import { NO_CHORD } from '@/core/tunes/types';

import type { BarMarks } from './ChartMark';

const spokenRole = ({ numeral, key }: Role): string =>
  `${spokenNumeral(numeral)} in ${spokenSymbol(key.tonic)} ${key.isMinor ? 'minor' : 'major'}`;

function spokenChord({ symbol, isUnread, writing, reading, numeral }: SetChord): string {
  if (writing === 'blank') return 'hidden';
  if (writing === 'numeral' && reading) return spokenRole(reading.role);
  if (isUnread) return 'unreadable';
  if (symbol === NO_CHORD) return 'no chord';
  return spokenSymbol(symbol) + (numeral && reading ? ` (${spokenRole(reading.role)})` : '');
}

/** "Bar 3: G 7. Also bar 11". A marked bar is read out once for each of its passes, whose `marks` are in order. */
export function spokenBar(
  { bar, pass, chords }: SetBar,
  marks?: readonly BarMarks[],
  tint?: BarTint,
): string {
  const spoken = (played: number, marked?: BarMarks): string => {
    const words = chords.flatMap((chord) => [spokenChord(chord), marked?.get(chord.beat)?.words]);
    return `Bar ${played + 1}: ${[...words, tint].filter(Boolean).join(', ')}`;
  };
  if (marks) return bar.passes.map((played, at) => spoken(played, marks[at])).join('. ');
  const others = bar.passes.filter((played) => played !== pass).map((played) => `bar ${played + 1}`);
  return spoken(pass) + (others.length > 0 ? `. Also ${others.join(' and ')}` : '');
}
