import type { BarsJudged } from '../run';
import { barInForm } from './barInForm';
import type { Piece } from './piece';

/** Takes the bars in which the chords begin, on the piece's own sheet. One slip outweighs a bar's right chords. */
export function barsJudged({ form, setup }: Piece, judged: BarsJudged): BarsJudged {
  const inForm = (bars: readonly number[]): Set<number> =>
    new Set(bars.map((bar) => barInForm(form, setup.inAllKeys, bar)));
  const slipped = inForm(judged.slipped);
  return { right: [...inForm(judged.right)].filter((bar) => !slipped.has(bar)), slipped: [...slipped] };
}
