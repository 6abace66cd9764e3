import { chromaOf } from '@/core/music/theory/chordSymbol';
import { GROOVES, tempoIn } from '../band/grooves';
import { problemsIn } from '../form/problems';
import { readTyped } from '../formats/typed/typed';
import { readPlainNotes } from '../melody/plain';
import { readNotes, readPickup } from '../melody/text';
import { builtInTune } from '../repertoire/builtIn';
import { newTune, type Tune } from '../tune';
import { type MelodyNote, Refusal, refuseIfOver, type WrittenBar } from '../types';
import { FORMAT_WITH_MELODY, SHARED_TEXT } from './signs';
import { type Rendition, SET_LIST_LIMITS, type Shared, type SharedTune } from './types';

export const FROM_LATER_VERSION = 'it is from a later version of the app. Update the app, and open it again';

const LONGEST_TEXT = 2_000_000;
const LONGEST_LABEL = 120;
const FIELD =
  /^(set list|title|composer|style|tempo|built in|play (?:in|as|at)|(?:section|melody|pickup) \d+) ?:(.*)$/is;

/** One tune's lines, or those above the first tune. */
interface Part {
  readonly fields: Map<string, string>;
  readonly changes: string[];
}

function partsIn(lines: readonly string[]): [heading: Part, ...tunes: Part[]] {
  let part: Part = { fields: new Map(), changes: [] };
  const parts: [Part, ...Part[]] = [part];
  for (const line of lines) {
    const [, written, value = ''] = FIELD.exec(line) ?? [];
    const name = written?.toLowerCase();
    if (name === 'title') parts.push((part = { fields: new Map(), changes: [] }));
    refuseIfOver(parts.length - 1, SET_LIST_LIMITS.tunes, 'tunes, the limit for a set list');
    if (name) part.fields.set(name, value.trim());
    else part.changes.push(line);
  }
  return parts;
}

/** Nothing for a field that is left out. One that cannot be read is never guessed at. */
function valueIn<T>({ fields }: Part, name: string, read: (words: string) => T | undefined): T | undefined {
  const words = fields.get(name.toLowerCase());
  if (!words) return undefined;
  const value = read(words);
  if (value === undefined) throw new Refusal(`the line “${name}: ${words.slice(0, 30)}” cannot be read`);
  return value;
}

const melodyIn = (words: string): MelodyNote[] | undefined => readNotes(words) ?? readPlainNotes(words);

function positiveIn(words: string): number | undefined {
  return Number.isFinite(Number(words)) && Number(words) > 0 ? Number(words) : undefined;
}

function renditionIn(part: Part): Rendition {
  const key = valueIn(part, 'Play in', (name) => (/^[A-G][b#]?$/.test(name) ? chromaOf(name) : undefined));
  const feel = GROOVES.find((groove) => groove === part.fields.get('play as')?.toLowerCase());
  const bpm = valueIn(part, 'Play at', tempoIn);
  // A feel that a later version brings is left to the chart.
  return { ...(key !== undefined && { key }), ...(feel && { feel }), ...(bpm && { bpm }) };
}

/** What is wrong with its chart is added to `found`. */
function tuneIn(part: Part, found: string[]): Tune {
  const { fields, changes } = part;
  const builtIn = builtInTune(fields.get('built in') ?? '');
  if (builtIn) return builtIn;
  const { key, mode, bars, problems } = readTyped(changes.join('\n'));
  if (bars.length === 0) throw new Refusal(fields.has('built in') ? FROM_LATER_VERSION : 'it has no bars');
  const whole = bars.map((bar, place): WrittenBar => ({
    ...bar,
    section: fields.get(`section ${place + 1}`)?.slice(0, LONGEST_LABEL) ?? bar.section,
    melody: valueIn(part, `Melody ${place + 1}`, melodyIn),
    pickup: valueIn(part, `Pickup ${place + 1}`, readPickup),
  }));
  const details = {
    composer: fields.get('composer'),
    feel: fields.get('style')?.slice(0, LONGEST_LABEL),
    tempo: valueIn(part, 'Tempo', positiveIn),
  };
  const chart = { title: fields.get('title') ?? '', ...details, key, mode, bars: whole, problems };
  const tune = newTune(chart, chart.title);
  found.push(...problemsIn(chart).map((problem) => `${tune.title}: ${problem}.`));
  return tune;
}

function linesIn(text: string): string[] {
  if (text.length > LONGEST_TEXT)
    throw new Refusal('it is longer than 2 million characters, the limit for a set list');
  const [first = '', ...lines] = text
    .slice(text.search(SHARED_TEXT))
    .split(/\r\n?|\n/)
    .map((line) => line.replace(/\s+/g, ' ').trim());
  if (Number(/format (\d+)/.exec(first)?.[1]) > FORMAT_WITH_MELODY) throw new Refusal(FROM_LATER_VERSION);
  const end = lines.findIndex((line) => line.toLowerCase() === 'end');
  if (end < 0) throw new Refusal('it was cut short: its last line should be “End”. Ask for it again');
  return lines.slice(0, end);
}

/** Reads what `writeShared` wrote, whole or not at all. */
export function readShared(text: string): { shared: Shared; problems: string[] } {
  const [heading, ...parts] = partsIn(linesIn(text));
  if (parts.length === 0) throw new Refusal('it has no tunes');
  const problems = text.includes('\uFFFD')
    ? ['It has letters that are not UTF-8. Save the file as UTF-8.']
    : [];
  const tunes = parts.map((part): SharedTune => {
    try {
      return { tune: tuneIn(part, problems), rendition: renditionIn(part) };
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      throw new Refusal(`in “${part.fields.get('title')?.slice(0, LONGEST_LABEL)}”, ${error.message}`);
    }
  });
  const name = heading.fields.get('set list') || (tunes.length > 1 ? 'Shared tunes' : undefined);
  return { shared: { name: name && [...name].slice(0, SET_LIST_LIMITS.name).join(''), tunes }, problems };
}
