// What VexFlow overlooks in a cluster, or where the melody and a chord are struck together on one staff.
import { Dot, StaveNote } from 'vexflow/core';

import type { Head } from './types';
import type { SetPart } from './voices';

interface Struck {
  readonly note: StaveNote;
  readonly heads: readonly Head[];
}

/** The notes of each moment on each staff, the melody first. */
function momentsOf(parts: readonly SetPart[]): Struck[][] {
  const moments = new Map<string, Struck[]>();
  for (const { part, notes } of parts) {
    part.notes.forEach(({ heads, start }, at) => {
      const note = notes[at];
      const name = `${part.staff} ${start}`;
      if (note instanceof StaveNote && heads.length > 0)
        moments.set(name, [...(moments.get(name) ?? []), { note, heads }]);
    });
  }
  return [...moments.values()];
}

/** The melody's accidental must also clear a head of the chord that stands left of its stem. */
export function clearSeconds(parts: readonly SetPart[]): void {
  for (const [upper, lower] of momentsOf(parts)) {
    if (upper && lower && upper.heads.some(({ accidental }) => accidental !== undefined))
      upper.note.setLeftDisplacedHeadPx(lower.note.getLeftDisplacedHeadPx());
  }
}

/** Gives each dot a space of its own, to the right of a chord that has stepped aside. */
export function spreadDots(parts: readonly SetPart[]): void {
  const rightOf = ({ note }: Struck): number => note.getXShift() + note.getGlyphWidth();
  for (const moment of momentsOf(parts)) {
    const right = Math.max(...moment.map(rightOf));
    const dots = moment.flatMap((struck) =>
      Dot.getDots(struck.note).map((dot) => ({
        dot,
        y: struck.heads[dot.checkIndex()]?.y ?? 0,
        aside: right - rightOf(struck),
      })),
    );
    let lowest = -Infinity;
    for (const { dot, y, aside } of dots.sort((a, b) => a.y - b.y)) {
      lowest = Math.max(lowest + 1, Number.isInteger(y) ? y - 1 / 2 : y);
      dot.setDotShiftY(lowest - y).setXShift(dot.getXShift() + aside);
    }
  }
}
