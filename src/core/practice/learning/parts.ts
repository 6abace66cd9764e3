import type { BarRange } from '@/core/tunes/band/passage';
import { chordsIn } from '@/core/tunes/changes';
import type { Form } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import type { PlayedBar } from '@/core/tunes/types';
import { type Section, sectionsOf } from './sections';

/** What is learnt at one time. */
export interface Part {
  /** Permanent, since the log names it. */
  readonly id: string;
  /** An ending is what differs at the close of a section that comes again. */
  readonly kind: 'section' | 'ending' | 'coda' | 'whole';
  /** Played as a loop of them is. The whole tune has none. */
  readonly bars: BarRange | null;
  /** The chart's mark, and which of the sections so marked this is, from 1. */
  readonly mark?: { readonly name: string; readonly nth: number };
}

/** Where a bar's chords are learnt: there, or in the earlier section that it repeats. */
interface Origin {
  readonly part: Part;
  /** Blanked in the step with gaps. A bar and its repeats are alike in this, or one would give the other away. */
  readonly isGap: boolean;
}

export interface Division {
  /** The whole tune is not among them. A short one has no others. */
  readonly parts: readonly Part[];
  /** By bar of the sheet. */
  readonly origins: ReadonlyMap<number, Origin>;
}

export const WHOLE: Part = { id: 'whole', kind: 'whole', bars: null };

const between = (first: number, end: number): number[] =>
  Array.from({ length: end - first }, (_, offset) => first + offset);

export const signatureOf = ({ beats, chords }: PlayedBar): string =>
  [beats, ...chords.map(({ symbol, beat }) => `${symbol} ${beat}`)].join();

function partOver(bars: readonly number[], kind: Part['kind'], mark?: Part['mark']): Part {
  const [first, last] = [bars[0] as number, bars.at(-1) as number];
  return { id: `${first}-${last}`, kind, bars: { first, last }, mark };
}

/** The bars of the earlier section that opens most as this one does, for as long as it does. */
function openingHeard(
  bars: readonly number[],
  earlier: readonly Section[],
  signatures: readonly string[],
): number[] {
  const openings = earlier.map((section) => {
    const parting = section.bars.findIndex((bar, at) => signatures[bar] !== signatures[bars[at] ?? -1]);
    return section.bars.slice(0, parting < 0 ? undefined : parting);
  });
  return openings.reduce((longest, opening) => (opening.length > longest.length ? opening : longest), []);
}

export function divisionOf(form: Form): Division {
  const { bars: sheet, fork } = sheetOf(form, form.key, false);
  const { coda, turnaround } = fork ?? { coda: sheet.length, turnaround: sheet.length };
  // The sheet's heading over a turnaround begins no section.
  const marked = sheet.map((bar, index) => (index === turnaround ? { ...bar, section: undefined } : bar));
  const sections = sectionsOf(marked, [...between(0, coda), ...between(turnaround, sheet.length)]);
  const signatures = sheet.map(signatureOf);
  const changes = chordsIn(sheet);
  const changesBegin = new Set(changes.map(({ bar }) => bar));
  const parts: Part[] = [];
  const origins = new Map<number, Origin>();

  function learn(part: Part, own: readonly number[]): void {
    const struck = own.filter((bar) => changesBegin.has(bar));
    const isGap = (bar: number): boolean => struck.length === 1 || struck.indexOf(bar) % 2 === 1;
    for (const bar of own) origins.set(bar, { part, isGap: isGap(bar) });
    if (part !== WHOLE && struck.length > 0) parts.push(part);
  }

  if (sections.length === 1 && !fork) {
    learn(WHOLE, between(0, sheet.length));
    return { parts, origins };
  }
  sections.forEach(({ mark: name, leadIn, bars }, place) => {
    const earlier = sections.slice(0, place);
    const mark = name ? { name, nth: earlier.filter((other) => other.mark === name).length + 1 } : undefined;
    const heard = openingHeard(bars, earlier, signatures);
    const isNew = 2 * heard.length < bars.length;
    if (isNew) return learn(partOver([...leadIn, ...bars], 'section', mark), [...leadIn, ...bars]);
    heard.forEach((bar, at) => origins.set(bars[at] as number, origins.get(bar) as Origin));
    // An ending is played from the bar before it, since the way in is what must be remembered.
    learn(partOver(bars.slice(heard.length - 1), 'ending', mark), bars.slice(heard.length));
  });
  if (fork) learn(partOver(between(coda - 1, turnaround), 'coda'), between(coda, turnaround));
  return { parts, origins };
}
