import { stepIdOf, type Path } from '@/core/practice/learning/path';
import { passagesAround } from '@/core/practice/learning/passages';
import { barInForm } from '@/core/practice/piece/barInForm';
import { isInCoda, passageIn, type Piece } from '@/core/practice/piece/piece';
import type { BarRange } from '@/core/tunes/band/passage';
import type { BarTint } from '@/core/tunes/page/cover';
import type { KnownTune } from '../progress/knownTunes';

/** How weak each weak bar of the piece's sheet is. Earlier versions could blame a bar in which no chord begins. */
function weaknessOn({ form, setup, changes }: Piece, { weak }: KnownTune): Map<number, number> {
  const bars = changes.map(({ bar }) => [bar, weak[barInForm(form, setup.inAllKeys, bar)] ?? 0] as const);
  return new Map(bars.filter(([, weakness]) => weakness > 0));
}

/** By bar of the piece's sheet. A bar is known once its part has been played from memory, until the tune rusts. */
export function tintsOf(piece: Piece, path: Path, known: KnownTune, isRusty: boolean): Map<number, BarTint> {
  const passed = new Set(isRusty ? [] : known.passed);
  const tints = new Map<number, BarTint>();
  for (const bar of piece.bars.keys()) {
    const origin = path.origins.get(barInForm(piece.form, piece.setup.inAllKeys, bar));
    if (origin && passed.has(stepIdOf(origin.part, 'memory'))) tints.set(bar, 'known');
  }
  for (const bar of weaknessOn(piece, known).keys()) tints.set(bar, 'weak');
  return tints;
}

/** The weak bars of a piece in one key, each with the way in and out, as loops. The weakest comes first. */
export function weakPassages(piece: Piece, known: KnownTune): BarRange[] {
  const weakness = [...weaknessOn(piece, known)];
  const whole = { ...piece, setup: { ...piece.setup, loop: null } };
  const passagesOn = (takesCoda: boolean): { bars: BarRange; weight: number }[] => {
    const own = weakness.filter(([bar]) => isInCoda(piece, bar) === takesCoda);
    const route = passageIn(whole, 1, takesCoda).bars.map(({ index }) => index);
    return passagesAround(
      own.map(([bar]) => bar),
      route,
    ).map((bars) => {
      const inside = own.filter(([bar]) => bar >= bars.first && bar <= bars.last);
      return { bars, weight: inside.reduce((sum, [, weight]) => sum + weight, 0) };
    });
  };
  return [...passagesOn(false), ...passagesOn(true)]
    .sort((a, b) => b.weight - a.weight)
    .map(({ bars }) => bars);
}
