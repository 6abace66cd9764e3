import { daysBetween, type LocalDate } from '@/core/basics/localDate';
import type { KnownTune } from '@/core/learner/progress/knownTunes';
import { tempoOf } from '@/core/learner/repertoire/standing';
import type { LearningView } from '@/state/runners/runLearning';
import { STANDING_NAMES } from '@/ui/words/standingWords';

export function knownInBrief({ standing, known }: Pick<LearningView, 'standing' | 'known'>): string {
  const tempo = tempoOf(known);
  const progress = standing === 'learning' && known.progress > 0 && `${Math.round(100 * known.progress)}%`;
  return [STANDING_NAMES[standing], progress, tempo && `${tempo} bpm`].filter(Boolean).join(', ');
}

export function keepingWords({ provedOn, grace }: KnownTune, today: LocalDate): string {
  const days = grace - daysBetween(provedOn ?? today, today);
  const when = days > 1 ? `within ${days} days` : days === 1 ? 'by tomorrow' : 'today';
  return `To keep it ready, play it from memory again ${when}.`;
}

export function tempoWords({ bpmByHeart, bpm }: KnownTune): string | undefined {
  if (bpmByHeart) return `Your tempo from memory is ${bpmByHeart} bpm.`;
  return bpm ? `Your fastest clean chorus is ${bpm} bpm.` : undefined;
}
