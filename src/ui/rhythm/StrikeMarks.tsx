import type { ReactElement } from 'react';

import type { RhythmFault } from '@/core/practice/rhythm/scoreRhythm';

import { Path } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';

interface StrikeMark {
  readonly x: number;
  readonly y: number;
  readonly fault?: RhythmFault;
}

const disc = ({ x, y }: StrikeMark, r: number): string =>
  `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0Z`;
const cross = ({ x, y }: StrikeMark, r: number): string =>
  `M${x - r} ${y - r}l${2 * r} ${2 * r}M${x + r} ${y - r}l${-2 * r} ${2 * r}`;
const diamond = ({ x, y }: StrikeMark, r: number): string =>
  `M${x} ${y - 1.4 * r}L${x + 1.4 * r} ${y}L${x} ${y + 1.4 * r}L${x - 1.4 * r} ${y}Z`;

const shapeOf = ({ fault }: StrikeMark): string =>
  fault === undefined ? 'disc' : fault === 'missed' ? 'ring' : fault === 'extra' ? 'cross' : 'diamond';

/** A dot is in time, a diamond out of time, a ring missed and a cross extra. One path draws each kind. */
export function StrikeMarks({
  marks,
  radius,
}: {
  marks: readonly StrikeMark[];
  radius: number;
}): ReactElement {
  const { ink, wrong } = usePalette();
  const pathOf = (shape: string, draw: typeof disc): string =>
    marks.flatMap((mark) => (shapeOf(mark) === shape ? draw(mark, radius) : [])).join('');
  return (
    <>
      <Path d={pathOf('disc', disc)} fill={ink} />
      <Path d={pathOf('diamond', diamond)} fill={wrong} />
      <Path
        d={pathOf('ring', disc) + pathOf('cross', cross)}
        fill="none"
        stroke={wrong}
        strokeWidth={radius / 2}
        strokeLinecap="round"
      />
    </>
  );
}
