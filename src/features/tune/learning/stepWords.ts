import { capitalised } from '@/core/basics/capitalised';
import type { Part } from '@/core/practice/learning/parts';
import type { Step } from '@/core/practice/learning/path';
import type { Stage } from '@/core/practice/learning/task';
import type { Lesson, News } from '@/core/practice/learning/types';

import { barNumbers } from '../status';

export const STAGE_NAMES: Readonly<Record<Stage, { readonly short: string; readonly how: string }>> = {
  notes: { short: 'Notes', how: 'with the notes' },
  symbols: { short: 'Symbols', how: 'from symbols' },
  numerals: { short: 'Numerals', how: 'from numerals' },
  gaps: { short: 'Gaps', how: 'with gaps' },
  memory: { short: 'Memory', how: 'from memory' },
  newKey: { short: 'New key', how: 'in a new key' },
};

const ORDINALS = ['', 'Second', 'Third', 'Fourth', 'Fifth', 'Sixth'];

export function partName({ kind, bars, mark }: Part): string {
  if (!bars) return 'Whole tune';
  if (kind === 'coda') return 'Coda';
  const ordinal = mark && ORDINALS[mark.nth - 1];
  if (!mark || ordinal === undefined) return capitalised(barNumbers(bars));
  const name = `${ordinal} ${mark.name}`.trim();
  if (kind === 'ending') return `${name}’s ending`;
  return name.length === 1 ? `${name} section` : name;
}

export const stepName = ({ part, stage }: Step): string => `${partName(part)}, ${STAGE_NAMES[stage].how}`;

/** What is asked, and what passes. */
function briefFor({ stage, part }: Step, key: string): string {
  switch (stage) {
    case 'notes':
      return part.kind === 'ending'
        ? 'It opens like a section that you have played. Only this ending is new.'
        : 'Play each chord as shown.';
    case 'symbols':
      return 'Play any good voicing, right first time.';
    case 'numerals':
      return 'Play the numerals, right first time.';
    case 'gaps':
      return 'Fill in the blank bars, right first time.';
    case 'memory':
      return 'Play it with no chart, right first time.';
    case 'newKey':
      return `Play it from memory in ${key}. Think in numerals.`;
  }
}

const slipsIn = (count: number): string => (count === 1 ? 'One slip' : `${count} slips`);

function mendingWords(
  news: News | undefined,
  { mending: [bars, ...more], passesOnceMended }: Lesson,
): string {
  const lead = news && 'slips' in news ? `${slipsIn(news.slips)}.` : 'Mended.';
  const then = more.length > 0 ? '' : passesOnceMended ? ', to pass' : ', and then all of it';
  return `${lead} Play ${bars && barNumbers(bars)} again${then}.`;
}

/** Said at the top of each go. `key` is the one that it is played in. */
export function briefing(lesson: Lesson, step: Step, key: string): string {
  const { news, mending } = lesson;
  if (mending.length > 0) return mendingWords(news, lesson);
  const brief = briefFor(step, key);
  switch (news?.kind) {
    case 'passed':
      return `${news.isProof ? 'You know it by heart.' : 'Passed.'} ${brief}`;
    case 'checking':
      return 'Play it from memory. Only the parts that slip will be gone over.';
    case 'lapsed':
      return `${slipsIn(news.slips)}. Go over the weak parts, and then try it whole again.`;
    case 'again':
      return `${slipsIn(news.slips)}. Once more, from the top.`;
    case 'mended':
      return 'Mended. Now all of it again.';
    default:
      return brief;
  }
}
