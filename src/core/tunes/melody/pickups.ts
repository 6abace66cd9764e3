import { type MelodyNote, NO_CHORD, type PlayedBar } from '../types';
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

/** With a chord of its own, it must begin with a rest, and leave the tune in phrases of four bars. */
function opensWithLeadIn(bars: readonly PlayedBar[]): boolean {
  const [top, next] = bars;
  const entry = top?.melody?.[0]?.beat;
  if (!top || !next || !entry) return false;
  const isSilent = top.chords.every(({ symbol }) => symbol === NO_CHORD);
  return isSilent || (entry >= 1 && bars.length % 4 === 1 && !top.section);
}

export function withLeadInMarked(bars: PlayedBar[]): PlayedBar[] {
  return opensWithLeadIn(bars)
    ? bars.map((bar, index) => (index === 0 ? { ...bar, isLeadIn: true } : bar))
    : bars;
}

/** The bar after a lead-in, with its notes as a pickup. */
export function ledInto(bar: PlayedBar, { melody = [], beats }: PlayedBar): PlayedBar {
  return { ...bar, pickup: shifted(melody, -beats) };
}

/** Every pickup but the first is written into the bar before it. */
export function withPickupsInBars(bars: readonly PlayedBar[]): PlayedBar[] {
  return bars.map((bar, index) => {
    const next = bars[index + 1]?.pickup;
    if (!next && !bar.pickup) return bar;
    return { ...bar, melody: leadingInto(bar, next), pickup: index === 0 ? bar.pickup : undefined };
  });
}
