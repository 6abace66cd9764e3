import { useMemo, useState } from 'react';

import type { Bar } from '@/core/music/engraving/grandStaff';
import { fingeredOn } from '@/core/music/hands/fingering';
import type { NamedVoicing } from '@/core/music/voicer/types';
import { playedBar } from '@/core/practice/feedback/cardFeedback';
import { explainMiss, type Miss } from '@/core/practice/feedback/explainMiss';
import { softened } from '@/core/practice/judges/otherVoicing';
import { hidesNotes } from '@/core/practice/learning/uncovering';
import { movesReached, movesWithin, movingNotes, shapesAfter } from '@/core/practice/shapesShown';
import type { Move, VoicedChange } from '@/core/tunes/voicedChanges';
import type { Marks } from '@/ui/piano/Keys';

import type { Scene } from './scene';

/** The voicing in view and the one after it, for the staff and the keys. */
export interface Shapes {
  readonly now: VoicedChange;
  readonly next?: VoicedChange;
  readonly shape: NamedVoicing;
  readonly move?: Move;
  /** Takes the next chord's place on the staff and the keys. */
  readonly nextMove?: Move;
  /** An attempt that did not pass, for the staff. */
  readonly attempt?: Bar;
  /** Measured against `shape`. */
  readonly miss?: Miss;
  readonly marks: Marks;
  /** With no band to bring the moves, the pianist turns through them. */
  readonly turning?: { readonly made: number; readonly count: number; readonly turn: () => void };
}

/** Nothing while the chord in hand is covered. One that a slip has uncovered is shown without the next. */
export function useShapes(scene: Scene): Shapes | undefined {
  const { kind, played, miss: missOfChord } = scene;
  const { acceptsAny, setup, task } = scene.piece;
  const now = scene.isCovered ? undefined : scene.now;
  const next = hidesNotes(task) ? undefined : scene.next;
  const bar = scene.place?.bar ?? 0;
  const [turned, setTurned] = useState<{ on: VoicedChange; made: number }>();
  if (turned && turned.on !== now) setTurned(undefined);

  return useMemo(() => {
    if (!now) return undefined;
    const moves = kind === 'review' ? [] : movesWithin(now, setup.loop);
    const made = kind === 'band' ? movesReached(moves, bar) : (turned?.made ?? 0);
    const { shape, move, nextMove: offered } = shapesAfter(now, moves, made);
    // In stepping, the chord's own voicing leads straight to the next chord.
    const nextMove = kind === 'band' || move ? offered : undefined;
    const exact = missOfChord && move && played && !acceptsAny ? explainMiss(move, played) : missOfChord;
    const miss = exact && played ? softened(exact, now, played) : exact;
    const needed = miss?.answer ?? shape.notes;
    const attempt = miss && playedBar(shape, played ?? [], miss);
    const marks = {
      needed,
      fingers: fingeredOn(shape, needed),
      coming: movingNotes(shape, nextMove ?? next),
      wrong: miss?.wrong,
    };
    const turn = (): void => setTurned({ on: now, made: (made + 1) % (moves.length + 1) });
    const turning = kind === 'steps' && moves.length > 0 ? { made, count: moves.length, turn } : undefined;
    return { now, next, shape, move, nextMove, attempt, miss, marks, turning };
  }, [kind, now, next, played, missOfChord, acceptsAny, setup.loop, bar, turned]);
}
