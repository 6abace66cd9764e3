import { type Box, rectangles, viewBoxOf } from '@/core/music/engraving/glyphs';
import { planFor, type System, systemFor } from '@/core/music/engraving/score/engraver';
import type { EngravedBar, Ink, Sign } from '@/core/music/engraving/score/types';
import { setSymbols } from '@/core/music/engraving/symbolRow';
import type { Piece } from '@/core/practice/piece/piece';
import { allBarsOf, passingOf, type ShownBar } from '@/core/practice/score/scoreBars';
import { type Visit, visitAt } from '@/core/practice/score/turning';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { MELODIES } from '@/core/tunes/repertoire/melodies';
import type { Tune } from '@/core/tunes/tune';

export const ETUDES = Object.keys(MELODIES).map((id) => builtInTune(id) as Tune);

/** The room on a phone held upright. */
const ASPECT = 1.6;
/** Boxes are larger than the slanted signs in them, so they may overlap by this much, in staff spaces. */
const TOUCH = 0.2;

interface SetBar {
  readonly index: number;
  readonly bar: ShownBar;
  readonly engraved: EngravedBar;
}

/** Every bar of the sheet, left and right in turn. */
export function engraveAll(piece: Piece, aspect = ASPECT): { system: System; bars: SetBar[] } {
  const system = systemFor(planFor(allBarsOf(piece, 'moving')), aspect);
  const route = { bars: [...piece.bars.keys()], goesRound: true };
  const bars = route.bars.map((index) => {
    const passing = passingOf(piece, visitAt(route, index) as Visit, 'moving', index % 2 === 1);
    return { index, bar: passing.bar, engraved: system.bar(passing) };
  });
  return { system, bars };
}

function overlap(a: Box, b: Box, touch = TOUCH): boolean {
  const across = Math.min(a.right, b.right) - Math.max(a.left, b.left);
  return across > touch && Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top) > touch;
}

const isHead = ({ name }: Sign): boolean => name.startsWith('notehead');
const isUpright = ({ left, top, right, bottom }: Box): boolean => bottom - top > right - left;

/** Signs that touch by design: a flag's tail comes down beside its head, and a signature's figures are stacked. */
function mayTouch(a: Sign, b: Sign): boolean {
  const names = [a.name, b.name].sort().join(' ');
  const isOwnFlag = /^flag\w+ notehead/.test(names) && Math.abs(a.box.left - b.box.left) < 1.1;
  return isOwnFlag || /^timeSig\d timeSig/.test(names);
}

/** What is wrong with a bar as drawn: signs on top of one another, or outside its room. */
export function faultsIn({ frame, symbolRow, barWidth }: System, { engraved }: SetBar): string[] {
  const { signs, rules, shapes } = engraved.ink;
  const clashes = signs.flatMap((sign, at) =>
    signs
      .slice(at + 1)
      .filter((other) => overlap(sign.box, other.box) && !mayTouch(sign, other))
      .map((other) => `${sign.name} on ${other.name}`),
  );
  const struck = signs
    .filter((sign) => isHead(sign) || /^(accidental|rest)/.test(sign.name))
    .filter(({ box }) =>
      rules.some(
        (rule) =>
          isUpright(rule) &&
          overlap(
            { ...box, left: box.left + TOUCH, right: box.right - TOUCH },
            { ...rule, top: rule.top + TOUCH, bottom: rule.bottom - TOUCH },
            0,
          ),
      ),
    )
    .map(({ name }) => `a stem through ${name}`);
  const isOutside = ({ left, top, right, bottom }: Box): boolean =>
    !(
      left > -TOUCH &&
      right * engraved.squeeze < barWidth + TOUCH &&
      top > symbolRow.bottom - TOUCH &&
      bottom < frame.bottom + TOUCH
    );
  const strays = [
    ...signs.filter(({ box }) => isOutside(box)).map(({ name }) => name),
    ...[...rules, ...shapes.map(({ box }) => box)].filter(isOutside).map(() => 'a line'),
  ];
  return [...clashes, ...struck, ...strays.map((name) => `${name} out of bounds`)];
}

export const drawn = (signs: readonly Pick<Sign, 'path' | 'transform'>[]): string =>
  signs.map(({ path, transform }) => `<path d="${path}" transform="${transform}"/>`).join('');
export const ruled = (boxes: readonly Box[]): string => `<path d="${rectangles(boxes)}"/>`;
const inked = ({ signs, rules, shapes }: Ink): string =>
  drawn(signs) + ruled(rules) + shapes.map(({ path }) => `<path d="${path}"/>`).join('');

/** For contact sheets. */
export function svgOf(system: System, [left, right]: readonly [SetBar, SetBar?], width: number): string {
  const bars = [left, right].map((set, side) => {
    if (!set) return '';
    const { bar, engraved } = set;
    const named = bar.chords.map(({ symbol }, at) => ({ symbol, x: engraved.chords[at]?.x ?? 0 }));
    const symbols = setSymbols(named, { left: 0, right: system.barWidth, ...system.symbolRow }, 'letters');
    const words = symbols.map(({ glyphs, transform }) => `<g transform="${transform}">${drawn(glyphs)}</g>`);
    return `<g transform="translate(${system.lefts[side]})">${words.join('')}<g transform="scale(${engraved.squeeze} 1)">${inked(engraved.ink)}</g></g>`;
  });
  const ties = { signs: [], rules: system.lines, shapes: system.ties(left.engraved, right?.engraved, true) };
  return `<svg width="${width}" viewBox="${viewBoxOf(system.frame)}">${inked(ties)}${inked(system.heading(left.bar.signature))}${bars.join('')}</svg>`;
}
