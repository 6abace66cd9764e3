// What each line is, as far as that can be told without knowing how chords are written.
import { capitalised } from '@/core/basics/capitalised';
import { LIMITS, refuseIfOver } from '../../types';
import {
  apartFromHeaders,
  fieldNamed,
  type Header,
  keyIn,
  nameAndValue,
  namedHeaders,
  unnamedHeaders,
} from './headers';
import { plainLine } from './spellings';
import { refuseIfWordy, tokenise } from './tokenise';
import { BAR_LINE, isBarLine, type Token } from './tokens';
import { directionIn, isRehearsalLetter, namesSection, sectionName, TIMES } from './vocabulary';

export interface Line {
  readonly text: string;
  readonly tokens: readonly Token[];
  /** What it says if it is not music. A line with both may be either. */
  readonly headers?: readonly Header[];
  /** It opens with a name that is neither a section's nor a known header's. */
  readonly hasStrangeName?: boolean;
}

const LONGEST_HEADING = 80;
const RULE = /^[-=_*~ |:]*$/;
const DIRECTIVE = /^\{ *([a-z_]+) *(?::(.*)| ([^|]*))?\}$/i;
const DECORATED = /^[-=*_~#]+ ?([^-=*_~#].*?) ?[-=*_~#]*$/;
const PUNCTUATED_LETTER = /^(?:\*([A-H]\d?)\*?|([A-H]\d?|[a-h](?=\)))[.)])(?= [^./]|\||$)/;
const AGAIN = new RegExp(
  String.raw`^\(?(repeat |play |back to |(?:same |chords )?as |like )?(?:the )?\[?([^[\]()|]+?)\]?:?( \(?(?:again|repeat|as before|as above)\)?)?(?: \(?(${TIMES})\)?)?\)?$`,
  'i',
);

const BAR_NUMBERS =
  /^(?:- )?(?:bars?|measures?|mm?\.) ?(\d{1,3})(?: ?(?:[-–]|to) ?(\d{1,3}))?(?: ?[:=]| [-–] | ?(?=\|))(.+)/i;
const NAME_THEN_WORDS = /^\[?([^[\]:=(]+?)(?:\]:?| ?[:=]| [-–]| (?=\(|same|repeat)) ?(.+)$/;

const NUMERALS = String.raw`(?:\|:? ?)?[b#♭♯]?[IViv].*`;
const KEY_NAME = '[^ ):]+(?: major| minor)?';
const NUMERALS_THEN_KEY = new RegExp(String.raw`^(${NUMERALS}) \(?in (${KEY_NAME})\)?$`);
/** Alone, the letters A to D are sections. */
const KEY_THEN_NUMERALS = new RegExp(
  String.raw`^(?:[Ii]n |[Kk]ey of |(?![A-D]:))((?=[A-G][b#♭♯]?m?[ :])${KEY_NAME}): (${NUMERALS})`,
);

const label = (name: string): Token => directionIn(name) ?? { kind: 'label', name: sectionName(name) };

/** ChordPro's short names for its sections. */
const ENVIRONMENTS: Readonly<Record<string, string>> = {
  c: 'chorus',
  v: 'verse',
  b: 'bridge',
  g: 'grid',
  t: 'tab',
};

function directiveLine(text: string): Line | undefined {
  const [, written = '', afterColon, afterSpace] = DIRECTIVE.exec(text) ?? [];
  const name = written.toLowerCase();
  const value = (afterColon ?? afterSpace ?? '').trim();
  const [, edge, part = ''] = /^(so|eo)([cvbgt])$/.exec(name) ?? /^(start|end)_of_(\w+)$/.exec(name) ?? [];
  if (edge?.startsWith('e')) return { text, tokens: [{ kind: 'sectionEnd' }] };
  if (edge) return { text, tokens: [label(value || capitalised(ENVIRONMENTS[part] ?? part))] };
  if (written === 'chorus') return { text, tokens: [{ kind: 'again', name: 'Chorus' }] };
  if (value === '' && !fieldNamed(name) && isOneSection(written)) return { text, tokens: [label(written)] };
  // Braces round chords are repeat signs.
  if (afterColon === undefined && !fieldNamed(name) && !name.includes('_')) return undefined;
  if (/^(?:c|ci|comment\w*)$/.test(name) && namesSection(value))
    return headingLine(value) ?? { text, tokens: [label(value.replace(/:$/, ''))] };
  return { text, tokens: [], headers: [{ field: fieldNamed(name) ?? 'other', value }] };
}

function isOneSection(words: string): boolean {
  const [only, ...more] = tokenise(words);
  return isRehearsalLetter(words) || (more.length === 0 && (only?.kind === 'label' || only?.kind === 'sign'));
}

/** "Repeat A" and "[Chorus] again x2". */
function sectionAgain(words: string): Token[] | undefined {
  const [, verb, name = '', again, times = ''] = AGAIN.exec(words) ?? [];
  if (!(verb ?? again) || !isOneSection(name)) return undefined;
  return [{ kind: 'again', name: sectionName(name) }, ...tokenise(times)];
}

/** A label and what is said of it: "Bridge (B)", "A (repeat twice)" or "A2: same as A1". */
function glossedLabel(text: string): Token[] | undefined {
  const [, name = '', rest = ''] = NAME_THEN_WORDS.exec(text) ?? [];
  if (!isOneSection(name)) return undefined;
  const gloss = rest.replace(/^\((.*)\):?$|:$/, '$1');
  const count = directionIn(gloss);
  if (count?.kind === 'times' && gloss.includes(' ')) return [label(name), count];
  // In "Intro: A" and "A - D" the letters are chords.
  const isSecondName = isRehearsalLetter(gloss)
    ? rest.startsWith('(') && !isRehearsalLetter(name)
    : isRehearsalLetter(name) && isOneSection(gloss) && !count;
  return isSecondName ? [label(isRehearsalLetter(gloss) ? gloss : name)] : sectionAgain(rest);
}

/** A line that only names a section, such as "-- Bridge --". */
function headingLine(text: string): Line | undefined {
  if (text.length > LONGEST_HEADING) return undefined;
  const [, decorated] = DECORATED.exec(text) ?? [];
  const isBullet = /^- [^-]*$/.test(text);
  if (decorated && !isBullet && isOneSection(decorated)) return { text, tokens: [label(decorated)] };
  const tokens = glossedLabel(text) ?? sectionAgain(text);
  return tokens && { text, tokens };
}

function namedLine(text: string): Line | undefined {
  const { name, value = '' } = nameAndValue(text) ?? {};
  if (name === undefined) return undefined;
  const headers = namedHeaders(text);
  if (fieldNamed(name) || /^\d+$/.test(value)) return { text, tokens: [], headers };
  // "Dm7: 8 bars"
  if (directionIn(value)?.kind === 'length' && keyIn(name) && !namesSection(name)) {
    return { text, tokens: tokenise(`${name} ${value}`) };
  }
  const section = name.replace(/ \(.*\)$/, '');
  const isSection = namesSection(section) || directionIn(section) !== undefined;
  // In "G7 :|" the colon is a repeat sign's.
  const isRepeatSign =
    /^ ?:\|/.test(text.slice(name.length)) && (!isSection || text[name.length] === ' ' || value.length < 3);
  if (isRepeatSign) return undefined;
  return {
    text,
    headers,
    tokens: [label(section), ...tokenise(name.slice(section.length)), ...tokenise(value)],
    hasStrangeName: !isSection,
  };
}

/** At the start of a line, "(A)", "<A>", "A)" and "(Bridge)" are labels. So is any box before a bar line. */
function withOpeningLabel(text: string): Token[] {
  const [punctuated, starred, letter = starred] = PUNCTUATED_LETTER.exec(text) ?? [];
  if (punctuated && letter) return [label(letter.toUpperCase()), ...tokenise(text.slice(punctuated.length))];
  const tokens = tokenise(text);
  const [first, second] = tokens;
  if (first?.kind === 'boxed' && isBarLine(second)) {
    const direction = directionIn(first.text);
    tokens[0] = direction?.kind === 'ending' ? direction : { kind: 'label', name: first.text };
  } else if ((first?.kind === 'aside' || first?.kind === 'remark') && isOneSection(first.text)) {
    tokens[0] = label(first.text);
  }
  return tokens;
}

/** "Bar 1: Dm7 G7" is one bar, and "Bars 3-4: A7" two. */
function numberedBars(text: string): Line | undefined {
  const [, first, last = first, music = ''] = BAR_NUMBERS.exec(text) ?? [];
  const bars = Number(last) - Number(first) + 1;
  if (!(bars > 0)) return undefined;
  const tokens = tokenise(music);
  if (tokens.some(isBarLine)) return { text, tokens };
  if (bars === 1) return { text, tokens: [BAR_LINE, ...tokens] };
  return { text, tokens: tokens.length === 1 ? [...tokens, { kind: 'length', bars }] : tokens };
}

/** "ii V I in Eb" and "Eb: ii V I" */
function numeralsInKey(text: string): Line | undefined {
  const [, before, after] = KEY_THEN_NUMERALS.exec(text) ?? [];
  const [, numerals = after, name = before ?? ''] = NUMERALS_THEN_KEY.exec(text) ?? [];
  const key = numerals && keyIn(name);
  return key ? { text, tokens: [{ kind: 'key', key }, ...tokenise(numerals)] } : undefined;
}

/** With no bar lines, a tab or a wide gap may be what sets the bars apart. */
function withGapsKept(written: string): string {
  if (written.includes('|')) return plainLine(written);
  const cells = written.split('\t').map((cell) => plainLine(cell.replace(/(\w) {3,}(?=[A-G])/g, '$1; ')));
  return cells.filter(Boolean).join(' \t ');
}

function lineOf(written: string): Line {
  const directive = directiveLine(written.trim());
  if (directive) return directive;
  const text = plainLine(written);
  if (RULE.test(text) && (/[-=_*~]{3}/.test(text) || !text.includes('|'))) return { text: '', tokens: [] };
  const unnamed = unnamedHeaders(text);
  if (unnamed?.length) return { text, tokens: [], headers: unnamed };
  return (
    headingLine(text) ??
    numberedBars(text) ??
    numeralsInKey(text) ??
    namedLine(text) ?? { text, tokens: withOpeningLabel(withGapsKept(written)) }
  );
}

/** Guitar tablature, as in "e|--0--3--|". */
export const TABLATURE = /^ *[A-Ga-g][b#]? ?[|:][-\d|hpbrsx/\\~^()]{0,20}--[-\d|hpbrsx/\\~^()]{6}/m;

/** A guitarist's fingerings, as in "C x32010  G: 3-2-0-0-0-3". */
const FINGERINGS =
  /^(?:\s*[A-H][^\s|]{0,12}\s[-\s=:([]*(?:[x\d]{6}|[x\d]{1,2}(?:[- ][x\d]{1,2}){5})[)\],]?){1,8}\s*$/i;

/** Blank lines, rules, tablature and fingerings are left out. */
export function linesOf(text: string): Line[] {
  const written = text.split(/\r\n?|[\n\v\f\u0085\u2028\u2029]/).filter((line) => line.trim() !== '');
  refuseIfOver(written.length, LIMITS.typedLines, 'lines, the limit for one tune');
  let tokens = 0;
  return written.flatMap(apartFromHeaders).flatMap((each) => {
    if (TABLATURE.test(each) || FINGERINGS.test(each)) return [];
    const line = lineOf(each);
    tokens += line.tokens.length;
    refuseIfWordy(tokens);
    return line.text === '' ? [] : line;
  });
}
