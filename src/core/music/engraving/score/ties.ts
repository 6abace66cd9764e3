import type { EngravedBar, Shape, TieEnd } from './types';

const THICKNESS = 0.36;
/** Of a tie whose other end is out of sight. */
const STUB = { arriving: 1.2, leaving: 3 };

export function tieBetween(left: number, right: number, { y, isAbove }: TieEnd): Shape {
  const side = isAbove ? -1 : 1;
  const middle = (left + right) / 2;
  const inner = y + side * Math.min(1, 0.25 + (right - left) / 9);
  const outer = inner + side * THICKNESS;
  const crest = (y + outer) / 2;
  return {
    path: `M${left} ${y}Q${middle} ${inner} ${right} ${y}Q${middle} ${outer} ${left} ${y}Z`,
    box: { left, right, top: Math.min(y, crest), bottom: Math.max(y, crest) },
  };
}

/** Ties over the bar line at `line`, between bars that begin at `from` and there. With one bar, they are cut short. */
export function tiesOver(
  line: number,
  from: number,
  out: EngravedBar['tiesOut'],
  into: EngravedBar['tiesIn'],
): Shape[] {
  const leaving = out.map((end) => {
    const other = into.find(({ id }) => id === end.id);
    const start = from + end.x;
    // Carried to the bar line, it would seem to reach whatever bar stands beyond.
    return tieBetween(start, other ? line + other.x : Math.min(line, start + STUB.leaving), end);
  });
  const arriving = into
    .filter((end) => !out.some(({ id }) => id === end.id))
    .map((end) => tieBetween(line + Math.max(0, end.x - STUB.arriving), line + end.x, end));
  return [...leaving, ...arriving];
}
