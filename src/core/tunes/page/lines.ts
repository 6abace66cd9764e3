import { marginsOf } from './measure';
import type { SetBar, SetChord } from './setBar';
import type { Lanes } from './types';

/** These give SVG paths. A bar's are measured from its left edge and the top of its staff. */

const upright = (left: number, width: number, height: number): string =>
  `M${left} 0h${width}v${height}h${-width}z`;

const dot = (x: number, y: number, radius: number): string =>
  `M${x - radius} ${y}a${radius} ${radius} 0 1 0 ${2 * radius} 0a${radius} ${radius} 0 1 0 ${-2 * radius} 0z`;

export const lineWeight = ({ size }: Lanes): number => (size > 40 ? 2 : 1);

/** Filled. A plain line is quieter than one that means something. */
export function barLines({ bar, width, opensRow }: SetBar, lanes: Lanes): { plain: string; strong: string } {
  const { size, staff } = lanes;
  const thin = lineWeight(lanes);
  const thick = Math.max(2, Math.round(0.11 * size));
  const space = Math.max(1, Math.round(0.07 * size));
  const radius = 0.06 * size;
  const dots = (x: number): string => dot(x, 0.38 * staff, radius) + dot(x, 0.62 * staff, radius);
  const toDots = thick + 2 * space + thin + radius;
  const line = (left: number, weight = thin): string => upright(left, weight, staff);
  const final = line(width - thick, thick) + line(width - thick - space - thin);
  const closings = {
    plain: '',
    double: line(width - thin) + line(width - 2 * thin - Math.max(2, space)),
    final,
    repeat: final + dots(width - toDots),
  };
  const opening = bar.opensRepeat ? line(0, thick) + line(thick + space) + dots(toDots) : '';
  const plain = (opensRow && !opening ? line(0) : '') + (bar.closing === 'plain' ? line(width - thin) : '');
  return { plain, strong: opening + closings[bar.closing] };
}

/** Stroked. Where chords are blank, each beat has a slash, evenly, so that they do not show where the chords change. */
export function beatSlashes({ bar, width, beats, chords }: SetBar, { size, staff }: Lanes): string {
  const blanks = chords.filter(({ writing }) => writing === 'blank').map(({ slot }) => slot);
  if (blanks.length === 0) return '';
  const { before, after } = marginsOf(bar);
  const step = (width - (before + after) * size) / beats;
  const lean = Math.min(0.2 * size, 0.6 * step);
  const isBlank = (x: number): boolean =>
    blanks.some((slot) => x >= slot.left && x <= slot.left + slot.width);
  return Array.from({ length: beats }, (_, beat) => before * size + (beat + 0.5) * step - lean / 2)
    .filter((x) => isBlank(x) && isBlank(x + lean))
    .map((x) => `M${x} ${0.68 * staff}l${lean} ${-0.36 * staff}`)
    .join('');
}

/** Stroked, under the staff. Each bar draws its own part, so a bracket runs on over bar lines and row ends. */
export function twoFiveBrackets(chords: readonly SetChord[], { staff, brackets }: Lanes): string {
  const [top, bottom] = [staff - 1, staff + brackets - 1.5];
  const parts = chords.map(({ reading, ink, slot }) => {
    const end = slot.left + slot.width;
    if (reading?.bracket === 'opens') return `M${ink.left} ${top}V${bottom}H${end}`;
    if (reading?.bracket === 'runs') return `M${slot.left} ${bottom}H${end}`;
    return reading?.bracket ? `M${slot.left} ${bottom}H${ink.left + ink.width}V${top}` : '';
  });
  return parts.join('');
}

/** Stroked, along the top of the staff, wherever the tune is away from its own key. */
export function awayLines(chords: readonly SetChord[]): string {
  const away = chords.filter(({ reading }) => reading?.isAway);
  return away.map(({ slot }) => `M${slot.left} 1h${slot.width}`).join('');
}

/** Stroked: a straight line under a bar that is known, and a teacher's squiggle under a weak one. */
export function underline({ width }: SetBar, { staff }: Lanes, isWavy: boolean): string {
  const [from, length] = [3, width - 6];
  if (!isWavy) return `M${from} ${staff - 1.5}h${length}`;
  const waves = Math.max(1, Math.round(length / 4));
  const step = length / waves;
  return `M${from} ${staff - 2.5}q${step / 2} -3 ${step} 0${`t${step} 0`.repeat(waves - 1)}`;
}

/** Stroked, from the row's left edge and the top of its head. */
export function endingBrackets(bars: readonly SetBar[], { head }: Lanes): string {
  const parts = bars.map(({ bar: { ending }, left, width }) => {
    if (!ending) return '';
    const opening = ending.label ? `M${left + 1.5} ${head - 1}V0.5` : `M${left} 0.5`;
    return opening + (ending.isClosed ? `H${left + width - 2.5}V${head - 1}` : `H${left + width}`);
  });
  return parts.join('');
}
