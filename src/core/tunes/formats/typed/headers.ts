import { isMeter } from '../../form/bars';
import { type Notation, notationOf } from './notation';
import { GERMAN, LETTERS, ROMAN, SOL_FA } from './roots';
import type { Key } from './tokens';

const NAMES = {
  title: /^(?:title|t|song|tune|name|song (?:title|name)|titel|titre|titolo|t[ií]tulo)$/,
  composer:
    /^(?:composers?|(?:composed |written |music |words (?:and|&) music )?by|music|author|writer|komponist|composit(?:eur|ore?))$/,
  artist: /^(?:artist|subtitle|st)$/,
  key: /^(?:key|k|concert key|key signature|tonality|tonart|tonalit[éà]|tono|tom)$/,
  meter: /^(?:time|time sig(?:nature)?|meter|metre|m|takt)$/,
  tempo: /^(?:tempo|bpm|speed|metronome|q|[♩♪]\.?)$/,
  feel: /^(?:style|feel|groove|rhythm|genre)$/,
  form: /^(?:form|structure|order|road ?map)$/,
  other:
    /^(?:capo|tuning|album|year|date|copyright|source|book|page|lyricist|(?:lyrics|words|arranged|transcribed)(?: by)?|arranger|arr\.?|duration|define|original key)$/,
} as const;

export type Field = keyof typeof NAMES;

export interface Header {
  /** Nothing, if its name is not known. */
  readonly field: Field | undefined;
  readonly value: string;
}

const LONGEST_HEADER_LINE = 300;
const NAME = String.raw`[A-Za-zÀ-ɏЀ-ӿ♩♪][^:=|[\]<>"]{0,39}`;
const NAMED = new RegExp(`^(${NAME}?) ?[:=] ?(.*)$`);
const NEXT_NAME =
  /(?:[,;|/·•–—-] ?| )(?=(?:key|time|met(?:er|re)|tempo|bpm|style|feel|composer|lyrics|artist|capo|form|♩) ?[:=])/i;
const FEEL_WORD = String.raw`medium|med\.?|slow(?:ly)?|fast|up|tempo|uptempo|bright(?:ly)?|easy|moderate(?:ly)?|moderato|(?:two|2)[ -](?:feel|beat)|swing|ballad|bossa|nova|samba|latin|funk|waltz|jazz|bebop|shuffle|rubato|straight|even|8ths|eighths|afro|cuban|calypso|bolero|rock|pop|feel`;

const KEY_IN_WORDS = '[A-G][b#♭♯]? (?:[Mm]ajor|[Mm]inor)';
const OPENING_KEY = new RegExp(`^(${KEY_IN_WORDS})`);
/** Above a chart with bar lines, "G minor" or "(Eb)" is its key and not its first bar. */
export const KEY_ALONE = new RegExp(String.raw`^(?:\(?${KEY_IN_WORDS}\)?|\([A-G][b#♭♯]?m?\))$`);

/** Headers that need no colon, since their values can be nothing else. */
const UNNAMED: readonly (readonly [Field, RegExp])[] = [
  ['meter', /^(?:(?:time(?: signature)?|meter|metre|in) (?:[-–] )?)?(\d+\/\d+)(?: time)?/i],
  [
    'tempo',
    /^(?:(?:tempo|bpm|♩ ?=?|(?:q|quarter(?: note)?) ?=) ?(?:[-–] ?)?(\d{2,3})(?: ?bpm)?|(\d{2,3}) ?bpm)\b/i,
  ],
  ['key', /^(?:in the key of|key of|key|in) (?:[-–] )?([^ ,;)]+(?: (?:major|minor|maj|min))?)/i],
  ['title', /^title [-–] (.+)/i],
  ['composer', /^composer [-–] (.+)/i],
  ['feel', /^(?:style|feel) [-–] (.+)/i],
  ['form', /^(?:[Ff]orm (?:[-–] )?)?(A[A-D]{0,3}B[A-D]*A[A-D]*)\b(?: form)?/],
  ['other', /^(capo (?:on )?\d+\w*(?: fret)?)/i],
  ['other', /^((?:©|copyright |(?:arr\.?|arranged|transcribed|lyrics|words) by |arr\. ).*)/i],
  ['feel', new RegExp(`^((?:(?:${FEEL_WORD})(?:[ -]|(?=[,;)])|$))+)(?!\\d{2,3}$)`, 'i')],
];

export function fieldNamed(name: string): Field | undefined {
  return (Object.keys(NAMES) as Field[]).find((field) => NAMES[field].test(name.trim().toLowerCase()));
}

/** The two sides of `Name: value` or `Name = value`. */
export function nameAndValue(line: string): { name: string; value: string } | undefined {
  const [, name, value = ''] = NAMED.exec(line) ?? [];
  return name === undefined ? undefined : { name: name.trim(), value };
}

/** Reads "Eb", "G minor", "Sol" and "F (concert)". The chart's own notation says what B is. */
export function keyIn(value: string, notation?: Notation): Key | undefined {
  const own = notation && notation.roots !== ROMAN ? [notation] : [];
  const notations = [...own, ...[LETTERS, GERMAN, SOL_FA].map((roots) => notationOf(roots))];
  const words = value
    .replace(/\b(?:mineur|minore|menor)\b/i, 'minor')
    .split(/[ ,;()"]+/, 4)
    .filter((word) => !/^(?:concert|of|)$/i.test(word));
  for (let count = words.length; count > 0; count -= 1) {
    const chords = notations.map((each) => each.read(words.slice(0, count).join('')));
    // As a key, Do is never D diminished.
    const chord = chords.find((each) => each?.quality.fifth === '5');
    if (!chord) continue;
    const isMinor = chord.quality.third === 'b3';
    return { tonic: chord.root, isMinor, isCalledMajor: !isMinor && /maj|dur/i.test(value) };
  }
  return undefined;
}

export function meterIn(value: string): string | undefined {
  if (/^(?:cut|alla breve|C\||¢)/i.test(value)) return '2/2';
  if (/^(?:common|C$)/i.test(value)) return '4/4';
  const [, count, unit = '4'] = /^\D*(\d+)(?: ?\/ ?(\d+))?/.exec(value) ?? [];
  return isMeter(`${count}/${unit}`) ? `${count}/${unit}` : undefined;
}

export const tempoIn = (value: string): number | undefined => Number(/\d{2,3}/.exec(value)) || undefined;

function headersFrom(text: string, kinds: typeof UNNAMED): Header[] | undefined {
  const rest = text.replace(/^[ ,;.()|·•–—-]+/, '');
  if (rest === '') return [];
  for (const [field, pattern] of kinds) {
    const match = pattern.exec(rest);
    const value = (match?.[1] ?? match?.[2])?.trim();
    if (!match || !value || (field === 'key' && !keyIn(value))) continue;
    const remaining = field === 'key' ? kinds.filter(([other]) => other !== field) : kinds;
    const others = headersFrom(rest.slice(match[0].length), remaining);
    return others && [{ field, value }, ...others];
  }
  return undefined;
}

/** A line such as "Medium swing, key of F, 120 bpm". It is one only if all of it is, so "Key Largo" is not. */
export function unnamedHeaders(line: string): Header[] | undefined {
  if (line.length > LONGEST_HEADER_LINE || /^\||\|$/.test(line)) return undefined;
  // "C minor" could be a chord, unless a style or a tempo stands with it.
  const withKey = headersFrom(line, [...UNNAMED, ['key', OPENING_KEY]]);
  const isVouchedFor = withKey?.some(({ field }) => field === 'feel' || field === 'tempo');
  return isVouchedFor ? withKey : headersFrom(line, UNNAMED);
}

/** "Miles Davis | Key: Cm" is a line of words and a line of headers. */
export function apartFromHeaders(line: string): string[] {
  const at = line.length > LONGEST_HEADER_LINE ? -1 : line.search(NEXT_NAME);
  const words = line.slice(0, Math.max(0, at));
  const isSetApart = /^[^:=|{]*[a-z] ?(?:[,|·•–—-]|\s\s)\s*$/.test(line.slice(0, at + 1));
  return isSetApart ? [words, line.slice(at + 1)] : [line];
}

function namedHeader(text: string): Header[] {
  const { name = '', value = '' } = nameAndValue(text) ?? {};
  const field = fieldNamed(name);
  const own = {
    field,
    value: value
      .replace(/ ?[,;|/·•–—]$| -$/, '')
      .replace(/^["“](.*)["”]$/, '$1')
      .trim(),
  };
  const canGoOn = field === 'key' || field === 'meter' || field === 'tempo';
  const [, more = ''] = canGoOn ? (/[,;|](.*)/.exec(own.value) ?? []) : [];
  return [own, ...(unnamedHeaders(more) ?? [])];
}

/** One line can hold several: "Key: F   Tempo: 120". */
export function namedHeaders(line: string): Header[] {
  const valueStart = line.search(/[:=]/);
  const [first = '', ...others] = line.slice(valueStart, LONGEST_HEADER_LINE).split(NEXT_NAME);
  return [line.slice(0, valueStart) + first, ...others].flatMap((text) => namedHeader(text.trim()));
}
