import type { MelodyNote, PlayedBar } from '../types';
import { exact, notesWithin, shifted, untied } from './notes';

type Bar = Pick<PlayedBar, 'beats' | 'melody'>;

/**
 * A bar's notes, with the pickup of the bar that follows at its end. A held note gives way to the pickup.
 * A bar that strikes notes of its own there has its own way of leading on, and keeps it.
 */
export function leadingInto(
  { beats, melody }: Bar,
  pickup: readonly MelodyNote[] | undefined,
): readonly MelodyNote[] | undefined {
  const upbeat = notesWithin(shifted(pickup ?? [], beats), beats);
  const from = upbeat[0]?.beat;
  if (from === undefined || melody?.some(({ beat }) => beat >= from)) return melody;
  const own = (melody ?? []).map((note) => ({
    ...untied(note),
    beats: Math.min(note.beats, exact(from - note.beat)),
  }));
  return [...own, ...upbeat];
}

/** Every pickup but the first is written into the bar before it. */
export function withPickupsInBars(bars: readonly PlayedBar[]): PlayedBar[] {
  return bars.map((bar, index) => {
    const next = bars[index + 1]?.pickup;
    if (!next && !bar.pickup) return bar;
    return { ...bar, melody: leadingInto(bar, next), pickup: index === 0 ? bar.pickup : undefined };
  });
}
