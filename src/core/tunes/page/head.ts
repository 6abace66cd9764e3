import { keyInWords, keySymbol } from '@/core/music/harmony/keys';
import { withMusicSigns } from '@/core/music/theory/notes';

import type { SetBar } from './setBar';
import { CODA, ordinal } from './signs';
import { spread, sum } from './spacing';
import type { PageBar, PageLayout, Span } from './types';

/** Something written above the staff. `sign` is drawn, not typed. */
export interface Label extends Span {
  readonly kind: 'section' | 'sign' | 'ending' | 'number' | 'time' | 'key' | 'direction';
  readonly text: string;
  /** Of its type, in points. */
  readonly size: number;
}

export interface HeadChoice {
  /** Otherwise a bar is numbered only where counting on would go wrong. */
  readonly numbersEveryBar?: boolean;
  readonly namesKeys?: boolean;
  /** Which time through the row is being played, from 1. */
  readonly time?: number;
}

type Wanted = Pick<Label, 'kind' | 'text' | 'left'> & { readonly isAtEnd?: boolean };

/** Where they would push other labels out of place, keys are named as "Gm:", and then take the place of numbers. */
type Brevity = 'full' | 'briefKeys' | 'fewNumbers';

const LONGEST_SECTION = 22;
const MOST_PASSES_NAMED = 3;
const GAP = 3;
/** Against the height of the lane. */
const TYPE: Readonly<Record<Label['kind'], number>> = {
  section: 0.84,
  sign: 1.15,
  ending: 0.8,
  number: 0.72,
  time: 0.8,
  key: 0.84,
  direction: 0.84,
};
/** In ems, a little more than the text face's own. */
const LETTER_EMS: readonly (readonly [RegExp, number])[] = [
  [/[ .,:·'’()iljI]/, 0.29],
  [/[1ftr]/, 0.42],
  [/[mwMW]/, 0.95],
  [/[a-z]/, 0.58],
  [/\d/, 0.62],
  [/[ -~♭♯]/, 0.72],
];
const SIGN_EMS = 0.85;
const SECTION_PADDING = 0.25;

const measured = new Map<string, number>();

function letterEms(letter: string): number {
  const ems = measured.get(letter) ?? LETTER_EMS.find(([letters]) => letters.test(letter))?.[1] ?? 1.1;
  measured.set(letter, ems);
  return ems;
}

function emsOf({ kind, text }: Wanted): number {
  if (kind === 'sign') return SIGN_EMS * [...text].length;
  return sum([...text].map(letterEms)) + (kind === 'section' ? 2 * SECTION_PADDING : 0);
}

function shortened(section: string): string {
  const letters = [...section];
  return letters.length > LONGEST_SECTION ? `${letters.slice(0, LONGEST_SECTION - 1).join('')}…` : section;
}

function numbersOf({ passes }: PageBar): string {
  const named = passes.slice(0, MOST_PASSES_NAMED).map((pass) => pass + 1);
  return named.join(', ') + (passes.length > MOST_PASSES_NAMED ? '…' : '');
}

const countsOn = ({ passes }: PageBar, before: PageBar | undefined): boolean =>
  passes.every((pass) => before?.passes.includes(pass - 1));

/** A key is named where it changes, and again at the start of each row. */
function keysIn(bars: readonly SetBar[], isBrief: boolean): Wanted[][] {
  let last = '';
  return bars.map(({ left, chords }) =>
    chords.flatMap(({ reading, ink, writing }): Wanted[] => {
      const key = reading?.role.key;
      if (!key || writing === 'blank' || keyInWords(key) === last) return [];
      last = keyInWords(key);
      const mode = key.isMinor ? 'minor' : 'major';
      const text = withMusicSigns(isBrief ? `${keySymbol(key)}:` : key.tonic) + (isBrief ? '' : ` ${mode}`);
      return [{ kind: 'key', text, left: left + ink.left }];
    }),
  );
}

function wantedOver(bars: readonly SetBar[], choice: HeadChoice, brevity: Brevity): Wanted[] {
  const { numbersEveryBar, namesKeys, time = 1 } = choice;
  const keys = namesKeys ? keysIn(bars, brevity !== 'full') : [];
  return bars.flatMap(({ bar, left, width }, at) => {
    const label = (kind: Label['kind'], text: string | false | undefined, x: number): Wanted[] =>
      text ? [{ kind, text, left: x, isAtEnd: x === left + width }] : [];
    const makesWay = brevity === 'fewNumbers' && Boolean(keys[at]?.length);
    const isNumbered = !makesWay && (numbersEveryBar || !countsOn(bar, bars[at - 1]?.bar));
    return [
      ...label('section', bar.section && shortened(bar.section), left),
      ...label('ending', bar.ending?.label, left + GAP + 1),
      ...label('sign', bar.signs, left),
      ...label('number', isNumbered && numbersOf(bar), left + 1),
      ...label('time', at === 0 && time > 1 && `${ordinal(time)} time`, left),
      ...(keys[at] ?? []),
      ...label(
        'direction',
        [bar.direction, bar.leadsToCoda && 'To'].filter(Boolean).join(', '),
        left + width,
      ),
      ...label('sign', bar.leadsToCoda && CODA, left + width),
    ];
  });
}

/** What belongs to the end of a bar is set back from its bar line, and from what follows it there. */
function setBack(labels: readonly (Wanted & Span)[]): Span[] {
  return labels.map(({ left, width, isAtEnd }, at) => {
    const next = labels[at + 1];
    const following = next?.isAtEnd && next.left === left ? next.width + GAP : 0;
    return { width, left: isAtEnd ? left - width - following - 2 * GAP : left };
  });
}

/** If they are too many, they are all made smaller. */
function placed(wanted: readonly Wanted[], { width, lanes }: PageLayout): Label[] {
  const natural = sum(wanted.map((label) => emsOf(label) * TYPE[label.kind]));
  const height = Math.max(1, Math.min(lanes.head, (width - GAP * wanted.length) / natural));
  const labels = wanted.map((label) => {
    const size = height * TYPE[label.kind];
    return { ...label, size, width: emsOf(label) * size };
  });
  const lefts = spread(setBack(labels), 0, width, GAP);
  return labels.map((label, at) => ({ ...label, left: lefts[at] as number }));
}

/** An ending's number must stay inside its bracket, and a change of key near its chord. */
function isAstray({ kind, left }: Label, wanted: Wanted, isFirstKey: boolean, size: number): boolean {
  if (kind === 'key') return !isFirstKey && Math.abs(left - wanted.left) > size;
  return (kind === 'ending' || kind === 'section') && left < wanted.left - 1;
}

/** The labels over a row, none on top of another. */
export function setHead(bars: readonly SetBar[], layout: PageLayout, choice: HeadChoice): Label[] {
  function attempt(brevity: Brevity): Label[] | undefined {
    const wanted = wantedOver(bars, choice, brevity);
    const labels = placed(wanted, layout);
    const firstKey = labels.findIndex(({ kind }) => kind === 'key');
    const strays = labels.some((label, at) =>
      isAstray(label, wanted[at] as Wanted, at === firstKey, layout.lanes.size),
    );
    return strays && firstKey >= 0 ? undefined : labels;
  }
  return attempt('full') ?? attempt('briefKeys') ?? placed(wantedOver(bars, choice, 'fewNumbers'), layout);
}
