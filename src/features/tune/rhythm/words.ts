import { PATTERN_IDS, type Rhythm } from '@/core/practice/rhythm/ids';
import { beatsNeededBy, fits, hasOffBeats, type Meter } from '@/core/practice/rhythm/patterns';
import { isInRhythm } from '@/core/practice/rhythm/scoreRhythm';
import { isUnheard } from '@/core/practice/take/heardRhythm';
import type { Review } from '@/core/practice/take/review';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import type { Groove } from '@/core/tunes/band/grooves';
import { RHYTHM_NAMES } from '@/ui/words/rhythmWords';

/** How the off-beats are played, where there are any. A click leaves that to the pianist. */
export function swingMarkOf(rhythm: Rhythm, feel: Groove): string {
  if (feel === 'click' || !hasOffBeats(rhythm)) return '';
  return feel === 'bossa' ? 'Straight' : 'Swung';
}

export function rhythmChosen({ rhythm, trades }: TuneSetup): string {
  return `${RHYTHM_NAMES[rhythm]}${trades && rhythm !== 'free' ? ', trading twos' : ''}`;
}

/** Names the patterns that do not fit the tune, by what they need. */
export function whyLeftOut(meter: Meter): string {
  const leftOut = PATTERN_IDS.filter((pattern) => !fits(pattern, meter));
  const needOf = (rhythm: Rhythm): string => {
    const beats = beatsNeededBy(rhythm);
    return beats === meter.beats ? 'beats that divide in two' : `${beats} beats in a bar`;
  };
  const reasons = [...new Set(leftOut.map(needOf))].map((need) => {
    const names = leftOut
      .filter((pattern) => needOf(pattern) === need)
      .map((pattern) => RHYTHM_NAMES[pattern]);
    return `${names.join(', ')} ${names.length > 1 ? 'need' : 'needs'} ${need}`;
  });
  return `Not for this tune: ${reasons.join('; ')}.`;
}

export function rhythmScoreOf(review: Review): string {
  const bars = review.bars.filter((bar) => !isUnheard(bar));
  return `${bars.filter(isInRhythm).length} of ${bars.length} bars in rhythm`;
}
