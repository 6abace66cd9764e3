import { useEffect, useMemo } from 'react';

import type { System } from '@/core/music/engraving/score/engraver';
import type { EngravedBar } from '@/core/music/engraving/score/types';
import type { Piece } from '@/core/practice/piece/piece';
import { allBarsOf, passingOf, type ShownBar, type Voicings } from '@/core/practice/score/scoreBars';
import type { Side, Visit } from '@/core/practice/score/turning';

import type { Engraver } from './useEngraver';
import type { Reading } from './useSpread';

export interface BarInView {
  readonly index: number;
  readonly bar: ShownBar;
  readonly engraved: EngravedBar;
}

interface Score {
  readonly system: System;
  readonly bars: readonly [left: BarInView | undefined, right: BarInView | undefined];
}

/** Chords are struck on the bar line, so the coming bar is engraved once their keys have lit. */
const AFTER_THE_DOWNBEAT_MS = 120;

function barsOn(system: System, piece: Piece, voicings: Voicings): (visit: Visit, side: Side) => BarInView {
  const engraved = new Map<string, BarInView>();
  return (visit, side) => {
    const name = [visit.before, visit.index, visit.after, side].join();
    const known = engraved.get(name);
    if (known) return known;
    const passing = passingOf(piece, visit, voicings, side === 1);
    const inView = { index: visit.index, bar: passing.bar, engraved: system.bar(passing) };
    engraved.set(name, inView);
    return inView;
  };
}

/** Each bar is engraved once, and a turn before it is needed. */
export function useScore(
  engraver: Engraver,
  piece: Piece,
  voicings: Voicings,
  aspect: number,
  reading: Reading,
): Score {
  const hasChords = voicings !== 'none';
  const plan = useMemo(
    () => engraver.planFor(allBarsOf(piece, hasChords ? 'moving' : 'none')),
    [engraver, piece, hasChords],
  );
  const system = useMemo(() => engraver.systemFor(plan, aspect), [engraver, plan, aspect]);
  const barOn = useMemo(() => barsOn(system, piece, voicings), [system, piece, voicings]);
  const { now, next, coming, side } = reading;
  useEffect(() => {
    const timer = setTimeout(() => {
      try {
        if (coming) barOn(coming, side);
      } catch {
        // It fails again when the bar is drawn, where `Fallback` reports it and shows the chords.
      }
    }, AFTER_THE_DOWNBEAT_MS);
    return () => clearTimeout(timer);
  }, [barOn, coming, side]);
  const [left, right] = side === 0 ? [now, next] : [next, now];
  return { system, bars: [left && barOn(left, 0), right && barOn(right, 1)] };
}
