import { decodeText } from '@/core/basics/decodeText';
import { problemsIn } from '../form/problems';
import { hasIrealLink, irealTunes } from './ireal/ireal';
import { readMusicXml } from './musicxml/musicXml';
import { isZip, scoreInZip } from './musicxml/zip';
import { refuseOtherFile } from './otherFormats';
import { type Sliced, stage } from './slices';
import { textOfLink } from '../sharing/link';
import { readShared } from '../sharing/readShared';
import { isShared, SHARED_TEXT } from '../sharing/signs';
import type { Shared } from '../sharing/types';
import { isChartFileText, newTune, type Tune } from '../tune';
import { readTyped } from './typed/typed';
import {
  type Chart,
  LIMITS,
  MAX_CHART_BYTES,
  Refusal,
  refuseIfOver,
  refuseIfTooMany,
  TOO_LARGE,
} from '../types';

export interface Imported {
  readonly tunes: Tune[];
  /** Each names its tune and bar. */
  readonly problems: string[];
  /** How a tune was read, where that took a decision. */
  readonly notes: string[];
  /** What other pianists sent. Their tunes are not among `tunes`, since they are always previewed. */
  readonly shares?: readonly Shared[];
}

const MOST_PROBLEMS_FOR_TUNE = 20;
const SHARE_FOR_UNZIPPING = 0.1;

export function refuseIfTooLarge(bytes: number): void {
  if (bytes > MAX_CHART_BYTES) throw new Refusal(TOO_LARGE);
}

function* textIn(file: Uint8Array): Sliced<string> {
  refuseOtherFile(file);
  const text = decodeText(isZip(file) ? yield* stage(0, SHARE_FOR_UNZIPPING, scoreInZip(file)) : file);
  if (text.slice(0, 1000).includes('\0'))
    throw new Refusal('it is not UTF-8 text. Save it as UTF-8 text, MusicXML or an iReal Pro playlist');
  return text;
}

function importShared(text: string): Imported {
  const { shared, problems } = readShared(SHARED_TEXT.test(text) ? text : textOfLink(text));
  return { tunes: [], problems, notes: [], shares: [shared] };
}

function* chartsIn(text: string): Sliced<(() => Chart)[]> {
  if (text.trim() === '') throw new Refusal('it is empty');
  if (hasIrealLink(text)) return irealTunes(text);
  if (/^\s*<(!doctype )?html/i.test(text)) throw new Refusal('it is a web page with no iReal Pro link in it');
  const chart = isChartFileText(text)
    ? yield* stage(SHARE_FOR_UNZIPPING, 1, readMusicXml(text))
    : readTyped(text);
  if (chart.bars.length === 0) throw new Refusal('no bars were found in it');
  return [() => chart];
}

function addChart(chart: Chart, name: string, { tunes, problems, notes }: Imported): void {
  const tune = newTune(chart, chart.title || name);
  try {
    if (chart.bars.length === 0)
      throw new Refusal(chart.problems[0]?.words ?? 'it has no bars. Its link may have been cut short');
    const own = problemsIn(chart);
    const labels = chart.bars.map(({ section }) => section);
    if ([tune.title, tune.composer, ...labels, ...own].some((words) => words?.includes('\uFFFD')))
      own.push('it has letters that are not UTF-8. Save the file as UTF-8');
    if (chart.bars.every((bar) => bar.chords.length === 0)) own.push('it has no chord symbols');
    for (const problem of own.splice(0, MOST_PROBLEMS_FOR_TUNE)) {
      problems.push(`${tune.title}${/^(after )?bar \d/.test(problem) ? ',' : ':'} ${problem}.`);
    }
    if (own.length > 0) problems.push(`${tune.title}: ${own.length} more like these.`);
    for (const note of chart.notes ?? []) notes.push(`${tune.title}: ${note}.`);
    tunes.push(tune);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    problems.push(`${tune.title} was not imported: ${error.message}.`);
  }
}

/** A bar that only carries a chord on counts as one. */
const chordCount = ({ bars }: Chart): number =>
  bars.reduce((sum, { chords }) => sum + (chords.length || 1), 0);

export const notImported = (name: string, cause: string): Imported => ({
  tunes: [],
  problems: [`${name} was not imported: ${cause}.`],
  notes: [],
});

/** Reads a file or a pasted text. */
export function* importCharts(source: Uint8Array | string, fileName: string): Sliced<Imported> {
  const imported: Imported = { tunes: [], problems: [], notes: [] };
  const name = fileName.replace(/\.\w+$/, '');
  try {
    refuseIfTooLarge(source.length);
    const text = typeof source === 'string' ? source : yield* textIn(source);
    if (isShared(text)) return importShared(text);
    const charts = yield* chartsIn(text);
    refuseIfTooMany(charts.length);
    let chords = 0;
    for (const [done, read] of charts.entries()) {
      if (done > 0) yield done / charts.length;
      const chart = read();
      chords += chordCount(chart);
      refuseIfOver(chords, LIMITS.chordsInFile, 'chords in all, the limit for a file');
      addChart(chart, name, imported);
    }
    return imported;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return notImported(fileName, error.message);
  }
}

export function importAtOnce(source: Uint8Array | string, fileName: string): Imported {
  const steps = importCharts(source, fileName);
  let step = steps.next();
  while (!step.done) step = steps.next();
  return step.value;
}
