import { findCoda } from '../form/coda';
import { type Ending, findRepeats, type Repeat } from '../form/repeats';
import type { Jump, WrittenBar } from '../types';
import type { PageBar } from './types';

const SEGNO = '𝄋';
export const CODA = '𝄌';

/** An ending's `firstEnding` is still a written bar. */
export type BarSigns = Omit<PageBar, 'passes' | 'section' | 'meter'>;

const ORDINALS = ['1st', '2nd', '3rd'];

export const ordinal = (count: number): string => ORDINALS[count - 1] ?? `${count}th`;

function jumpInWords({ to, until }: Jump): string {
  const sign = to === 'segno' ? 'D.S.' : 'D.C.';
  if (typeof until === 'number') return `${sign} al ${ordinal(until)} ending`;
  return until ? `${sign} al ${until === 'fine' ? 'Fine' : 'Coda'}` : sign;
}

/** One that leads on is bracketed for as long as the first, unless something else begins sooner. */
function lastBarOf(bars: readonly WrittenBar[], { first, last }: Ending, opening: Ending): number {
  if (last !== undefined) return last;
  const length = (opening.last ?? opening.first) - opening.first;
  const rest = bars.slice(first + 1, first + 1 + length);
  const stop = rest.findIndex(
    ({ section, ending, repeatStart, coda }) => section || ending || repeatStart || coda,
  );
  return first + (stop < 0 ? rest.length : stop);
}

function bracketsOf(bars: readonly WrittenBar[], repeats: Iterable<Repeat>): Map<number, PageBar['ending']> {
  const parts = new Map<number, PageBar['ending']>();
  for (const { endings } of new Set(repeats)) {
    const opening = endings[0] as Ending;
    for (const ending of endings) {
      const last = lastBarOf(bars, ending, opening);
      for (let bar = ending.first; bar <= last; bar += 1) {
        const label = bar === ending.first ? `${ending.numbers.join(', ')}.` : undefined;
        parts.set(bar, { label, firstEnding: opening.first, isClosed: bar === ending.last });
      }
    }
  }
  return parts;
}

/** For each written bar. A repeat sign or a D.C. that the chart only implies is written in. Without `hasCoda`, nothing points to one. */
export function signsOf(bars: readonly WrittenBar[], hasCoda: boolean): BarSigns[] {
  const { byEnd, byEnding } = findRepeats(bars);
  const starts = new Set([...byEnd.values()].map(({ start }) => start));
  const brackets = bracketsOf(bars, byEnding.values());
  const coda = findCoda(bars);
  return bars.map(({ jump, fine, segno, toCoda }, index) => {
    const repeat = byEnd.get(index);
    const directions = [
      repeat && repeat.passes > Math.max(2, repeat.endings.length) && `${repeat.passes} times`,
      fine && 'Fine',
      jump && jumpInWords(jump),
      hasCoda && coda?.taken === 'afterForm' && index === coda.first - 1 && 'To end, D.C. al Coda',
    ];
    const stop = (jump && 'double') || (fine && 'final') || 'plain';
    return {
      opensRepeat: starts.has(index),
      closing: repeat ? 'repeat' : stop,
      ending: brackets.get(index),
      signs: (segno ? SEGNO : '') + (index === coda?.first ? CODA : '') || undefined,
      direction: directions.filter(Boolean).join(', ') || undefined,
      leadsToCoda: Boolean(toCoda && coda && hasCoda),
    };
  });
}
