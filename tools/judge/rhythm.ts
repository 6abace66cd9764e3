import { type PatternId, RHYTHMS } from '@/core/practice/rhythm/ids';
import { onsetsIn } from '@/core/practice/rhythm/onsets';
import { partOver } from '@/core/practice/rhythm/part';
import { fits, usualMeter } from '@/core/practice/rhythm/patterns';
import type { RhythmTerms } from '@/core/practice/rhythm/schedule';
import { isInRhythm, scoreRhythm } from '@/core/practice/rhythm/scoreRhythm';
import { type Tendency, tendencyOf } from '@/core/practice/rhythm/tendency';
import type { Pulse } from '@/core/practice/take/grid';
import type { PlayedNote } from '@/core/practice/take/tape';
import type { Passage } from '@/core/tunes/band/passage';

export interface RhythmVerdict {
  /** A bar with nothing to strike is a rest. */
  readonly bars: readonly ('right' | 'wrong' | 'rest')[];
  /** Only a mix needs them told. */
  readonly patterns?: readonly PatternId[];
  readonly timing?: Tendency;
}

export function judgeRhythm(
  tape: readonly PlayedNote[],
  chorus: Passage,
  terms: RhythmTerms & Pulse,
): RhythmVerdict {
  const { rhythm, bpm } = terms;
  const meter = usualMeter(chorus.bars);
  if (!fits(rhythm, meter)) {
    const fitting = RHYTHMS.filter((each) => fits(each, meter));
    throw new Error(`rhythm must fit the chart's meter, as these do: ${fitting.join(', ')} (was ${rhythm})`);
  }
  const part = partOver(chorus, terms);
  const results = scoreRhythm(onsetsIn(tape, bpm), part, chorus.bars, terms);
  const verdicts = new Map(
    results.map((result) => [result.bar, isInRhythm(result) ? 'right' : 'wrong'] as const),
  );
  return {
    bars: chorus.bars.map((bar) => verdicts.get(bar) ?? 'rest'),
    patterns: rhythm === 'mix' ? part.map(({ pattern }) => pattern) : undefined,
    timing: tendencyOf(results, bpm),
  };
}
