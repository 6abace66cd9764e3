import { StaveNote } from 'vexflow/core';

import { PIXELS } from './font';
import { isUndotted } from './meter';
import { tieBetween } from './ties';
import type { EngravedBar, Head, Part, Shape, TieEnd, Written } from './types';
import type { SetPart } from './voices';

/** In spaces: from a head's edge and its middle to the tie, and the room that a dot takes. */
const GAP = 0.15;
const LIFT = 0.3;
const DOT = 0.75;

/** Away from the other voice, or else from the stem. In a chord, the upper ties curve up and the lower down. */
function curvesUp(head: Head, { heads, isStemUp }: Written, { isShared, isMelody }: Part): boolean {
  if (isShared) return isMelody;
  const higher = heads.filter(({ y }) => y < head.y).length;
  const lower = heads.length - 1 - higher;
  return higher === lower ? !isStemUp : higher < lower;
}

function endsAt({ part, notes }: SetPart, at: number, side: 'isTiedIn' | 'isTiedOut'): TieEnd[] {
  const written = part.notes[at];
  const note = notes[at];
  if (!written || !(note instanceof StaveNote)) return [];
  const boxes = note.getHeadInk();
  const left = Math.min(...boxes.map(({ x }) => x)) / PIXELS - GAP;
  const right =
    Math.max(...boxes.map(({ x, w }) => x + w)) / PIXELS + GAP + (isUndotted(written.length) ? 0 : DOT);
  return written.heads.flatMap((head, place) => {
    const isAbove = curvesUp(head, written, part);
    const y = (note.getYs()[place] ?? 0) / PIXELS + (isAbove ? -LIFT : LIFT);
    const id = `${part.staff} ${part.isMelody} ${head.midi}`;
    return head[side] ? [{ id, x: side === 'isTiedIn' ? left : right, y, isAbove }] : [];
  });
}

export function tiesWithin(set: SetPart): Shape[] {
  return set.notes.flatMap((_, at) => {
    const arrivals = endsAt(set, at + 1, 'isTiedIn');
    return endsAt(set, at, 'isTiedOut').flatMap((end) => {
      const other = arrivals.find(({ id }) => id === end.id);
      return other ? [tieBetween(end.x, other.x, end)] : [];
    });
  });
}

/** Of the ties that cross the bar lines. */
export function tieEndsOf(parts: readonly SetPart[]): Pick<EngravedBar, 'tiesIn' | 'tiesOut'> {
  return {
    tiesIn: parts.flatMap((set) => endsAt(set, 0, 'isTiedIn')),
    tiesOut: parts.flatMap((set) => endsAt(set, set.notes.length - 1, 'isTiedOut')),
  };
}
