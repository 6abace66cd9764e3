import { daysBetween, type LocalDate } from '@/core/basics/localDate';
import { formOfTune } from '@/core/tunes/form/formOf';
import type { Library } from '../log/library';
import { knownIn, type KnownTune, type KnownTunes, UNPLAYED } from '../progress/knownTunes';

/** A rusty tune was ready once, and has since been left too long, or was not there when it was asked for. */
export type Standing = 'new' | 'learning' | 'ready' | 'rusty';

export function standingOf({ goes, provedOn, grace }: KnownTune, today: LocalDate): Standing {
  if (!provedOn) return goes > 0 ? 'learning' : 'new';
  return grace > 0 && daysBetween(provedOn, today) <= grace ? 'ready' : 'rusty';
}

/** The tempo from memory, or else that of the fastest clean chorus. */
export function tempoOf({ bpmByHeart, bpm }: KnownTune): number | undefined {
  return bpmByHeart || bpm || undefined;
}

/** What is known of a tune as it now stands. Its chart is read only if it has been both played and edited. */
export function knownTuneOf(tuneId: string, tunes: KnownTunes, library: Library): KnownTune {
  const latest = tunes.find((tune) => tune.tuneId === tuneId);
  if (!latest) return { tuneId, changesId: '', ...UNPLAYED };
  const kept = library.get(tuneId);
  if (!kept || kept.others.length === 0) return latest;
  return knownIn(tunes, { tuneId, changesId: formOfTune(kept.current.tune).changesId });
}

/** Latest first. Some may be of tunes that were deleted, or only opened from a link. */
export function recentTuneIds(tunes: KnownTunes): string[] {
  return [...new Set([...tunes].sort((a, b) => b.playedAt - a.playedAt).map(({ tuneId }) => tuneId))];
}
