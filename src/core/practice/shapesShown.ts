import type { NamedVoicing } from '@/core/music/voicer/types';
import type { BarRange } from '@/core/tunes/band/passage';
import type { Move, VoicedChange } from '@/core/tunes/voicedChanges';

/** What the staff and the keys show of a chord, which may be one of the moves that it offers. */
interface ShapesShown {
  readonly shape: NamedVoicing;
  /** Set if `shape` is a move. */
  readonly move?: Move;
  /** The move that follows it, before the next chord. */
  readonly nextMove?: Move;
}

/** A loop may end before the chord does. */
export function movesWithin({ moves }: VoicedChange, loop: BarRange | null): readonly Move[] {
  return loop ? moves.filter(({ bar }) => bar >= loop.first && bar <= loop.last) : moves;
}

/** How many of the moves the band has reached in this bar. */
export function movesReached(moves: readonly Move[], bar: number): number {
  return moves.filter((move) => move.bar <= bar).length;
}

export function shapesAfter(change: VoicedChange, moves: readonly Move[], made: number): ShapesShown {
  const move = moves[made - 1];
  return { shape: move ?? change, move, nextMove: moves[made] };
}

export function movingNotes(from: NamedVoicing | undefined, to: NamedVoicing | undefined): number[] {
  return to?.notes.filter((note) => !from?.notes.includes(note)) ?? [];
}
