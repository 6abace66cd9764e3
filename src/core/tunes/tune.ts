import { fingerprint } from '@/core/basics/fingerprint';
import { readTyped } from './formats/typed/typed';
import { writeChart } from './formats/typed/writeChart';
import { hasStoredMelody, withMelodyOf, withoutMelody } from './melody/ofTune';
import { packBars, type PackedBar, unpackBars } from './packedBars';
import { isShared } from './sharing/signs';
import { type Chart, Refusal } from './types';

export const LONGEST_TITLE = 120;

export interface Tune extends Omit<Chart, 'bars' | 'problems' | 'notes'> {
  /** From its first title and changes. It survives editing, so importing the original again adds nothing. */
  readonly id: string;
  readonly composer: string;
  readonly bars: readonly PackedBar[];
  /** Its score has no melody, or the pianist took it out. So none is looked for, or taken from another version. */
  readonly isChordsOnly?: boolean;
}

/** Only what the pianist altered, so that it can be laid over an edit made elsewhere. */
export interface TuneEdit {
  readonly title?: string;
  readonly composer?: string;
  readonly text?: string;
  readonly dropsMelody?: boolean;
}

export const altersTune = ({ title, composer, text, dropsMelody }: TuneEdit): boolean =>
  (title ?? composer ?? text ?? dropsMelody) !== undefined;

const tidy = (words: string): string =>
  words
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .slice(0, LONGEST_TITLE);

const titleFrom = (words: string): string => tidy(words) || 'Untitled';

export const scoreOf = ({ source }: Tune): string | undefined =>
  source && 'gzippedXml' in source ? source.gzippedXml : undefined;

export function newTune(chart: Chart, name: string): Tune {
  const { composer = '', key, mode, feel, tempo, bars, typed, source } = chart;
  const title = titleFrom(name);
  const id = `${fingerprint(title)}-${fingerprint(writeChart({ key, bars }))}`;
  const tune = {
    id,
    title,
    composer: tidy(composer),
    key,
    mode,
    feel,
    tempo,
    bars: packBars(bars),
    typed,
    source,
  };
  return scoreOf(tune) && !hasStoredMelody(tune) ? { ...tune, isChordsOnly: true } : tune;
}

/** Text that is refused has no bars, but is not lost. */
function chartIn(typed: string): Chart {
  try {
    return readTyped(typed);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { title: '', bars: [], typed, problems: [{ words: error.message }] };
  }
}

/** With no `title` or `composer`, it takes the one in the text. */
export function typedTune(text: string, title = '', composer = ''): Tune {
  const chart = chartIn(text);
  return newTune({ ...chart, composer: tidy(composer) || chart.composer }, tidy(title) || chart.title);
}

/** What the editor shows: the pianist's own typing, or else the bars written out. */
export function textOf(tune: Tune): string {
  return tune.typed ?? writeChart({ ...tune, bars: unpackBars(tune.bars) });
}

/** The composer follows the text until the pianist gives one of their own. */
function retypedTune(tune: Tune, { title = tune.title, composer, text }: TuneEdit): Tune {
  const followsText = tune.composer === tidy(chartIn(tune.typed ?? '').composer ?? '');
  const retyped = typedTune(text ?? tune.typed ?? '', title, composer ?? (followsText ? '' : tune.composer));
  if (text === undefined) return { ...tune, title: retyped.title, composer: retyped.composer };
  const edited = {
    ...tune,
    ...retyped,
    id: tune.id,
    feel: retyped.feel ?? tune.feel,
    tempo: retyped.tempo ?? tune.tempo,
    source: tune.source,
  };
  return withMelodyOf(edited, tune);
}

export function editedTune(tune: Tune, edit: TuneEdit): Tune {
  const edited = retypedTune(tune, edit);
  return edit.dropsMelody ? withoutMelody(edited) : edited;
}

/** The same for two tunes that a pianist would call the same. */
export function contentOf({ title, composer, key, bars }: Tune): string {
  // Each reader sets a bar's marks in an order of its own.
  return JSON.stringify([title, composer, key, bars.map((bar) => Object.entries(bar).sort())]);
}

/** Whether pasted text is a link or a file's contents, and not typed changes. */
export function isChartFileText(text: string): boolean {
  return /irealb(ook)?:\/\/|^\s*<(\?xml|!doctype|!--|score-|html)/i.test(text) || isShared(text);
}
