// What a chart's words say: its title and other details, and which lines are lyrics.
import { tellsPace } from '../../pace/styles';
import { type Field, type Header, keyIn, meterIn, tempoIn } from './headers';
import { isMusic, type ReadLine } from './music';
import type { Notation } from './notation';
import { ROMAN } from './roots';
import { isBarLine, type Key, takesTime } from './tokens';

const LONGEST_QUOTE = 40;
const LONGEST_CREDIT = 240;
const MOST_QUOTES = 3;
const BY = /^\(?(?:(?:words (?:and|&) )?music |composed |written )?by /i;

/** It takes quotes or a full name, since "Stella by Starlight" is all title. */
const TITLE_BY = /^(?:["“](.+)["”],? |(.+) (?=by (?:[A-Z]\S* ){1,3}[A-Z]\S*$))(by .+)$/;
const DESCRIBES_FORM = /\d[ -]bars?\b|^A[A-D]{2,}\b/;

interface Details {
  readonly title: string;
  readonly composer?: string;
  readonly key?: Key;
  readonly feel?: string;
  readonly tempo?: number;
  readonly form?: string;
}

export const quoted = (text: string): string => `“${text.slice(0, LONGEST_QUOTE)}”`;
const sounds = (line: ReadLine | undefined): boolean =>
  line !== undefined && isMusic(line) && line.tokens.some(takesTime);
export const headersOn = (line: ReadLine): readonly Header[] =>
  line.role === 'header' ? (line.headers ?? []) : [];

const isStrange = (line: ReadLine): boolean =>
  headersOn(line).some(({ field, value }) => !field && value !== '');
const undecorated = (text: string): string =>
  text
    .replace(/^(?:\/\/|[#=*_ ]+)|[=*_ ]{1,40}$/g, '')
    .replace(/^["“(]([^"“”()]*)["”)]$/, '$1')
    .trim();

/** Numerals need a key, and "Blues in F" gives one. */
function keyInTitle(title: string, notation: Notation): Key | undefined {
  const [, name] = /\b(?:in|key(?: of|:)?) ([A-H]\S{0,4}(?: major| minor)?)\)?$/i.exec(title) ?? [];
  return name && notation.roots === ROMAN ? keyIn(name) : undefined;
}

function apartFromCredit(text: string): string[] {
  const [, inQuotes, title = inQuotes, credit] = TITLE_BY.exec(text.slice(0, LONGEST_CREDIT)) ?? [];
  return title && credit && !BY.test(text) ? [title, credit] : [text];
}

/** A tempo can be given in words, as in "Tempo: fast" or "Tempo: 60, ballad". */
function feelFrom(style: string | undefined, tempo = ''): string | undefined {
  const addsToStyle = tellsPace(tempo) && !(style && tempo.includes(style));
  return [addsToStyle && tempo, style].filter(Boolean).join(', ') || undefined;
}

export function detailsIn(lines: readonly ReadLine[], notation: Notation): Details {
  const headers = lines.flatMap(headersOn);
  const valueOf = (name: Field): string | undefined =>
    headers.find(({ field, value }) => field === name && value)?.value;
  const firstMusic = lines.findIndex(sounds);
  const above = firstMusic < 0 ? lines : lines.slice(0, firstMusic);
  const words = above
    .filter(({ role }) => role === 'words')
    .flatMap(({ text }) => apartFromCredit(undecorated(text)));
  // "Lesson 3: Turnarounds" and "Jazz Waltz" look like headers, but will do where there is no other title.
  const [top] = above;
  const namesFeel = top && headersOn(top)[0]?.field === 'feel' && !/[:=]/.test(top.text);
  const standIn = top && (isStrange(top) || namesFeel) ? top.text : '';
  const title = valueOf('title') ?? words.shift() ?? standIn;
  const credit = words.find((text) => BY.test(text)) ?? words.find((text) => !DESCRIBES_FORM.test(text));
  const tempo = valueOf('tempo');
  const opening = lines[firstMusic]?.tokens[0];
  const openingKey = opening?.kind === 'key' ? opening.key : undefined;
  return {
    title,
    composer: valueOf('composer') ?? valueOf('artist') ?? credit?.replace(BY, ''),
    key: keyIn(valueOf('key') ?? '', notation) ?? openingKey ?? keyInTitle(title, notation),
    feel: feelFrom(valueOf('feel'), tempo),
    tempo: tempoIn(tempo ?? ''),
    form: valueOf('form'),
  };
}

/** A key or a meter that cannot be read would change the music, so it is a problem. */
export function unreadHeaders(lines: readonly ReadLine[], notation: Notation): string[] {
  return lines.flatMap(headersOn).flatMap(({ field, value }) => {
    const isUnread = (field === 'key' && !keyIn(value, notation)) || (field === 'meter' && !meterIn(value));
    return isUnread && value !== '' ? `${quoted(value)} is not a ${field}, and is left out` : [];
  });
}

/** Words are lyrics in ChordPro, under a line of bare chords, or under bars more than once. */
export function hasLyrics(lines: readonly ReadLine[]): boolean {
  const above = lines.filter((line, place) => sounds(line) && isLyric(lines[place + 1]));
  return (
    lines.some(({ role }) => role === 'sung') ||
    above.length > 1 ||
    above.some(({ tokens }) => !tokens.some(isBarLine))
  );
}

/** A line with figures in its words is more likely chords that could not be read. */
export const isLyric = (line: ReadLine | undefined): boolean =>
  line?.role === 'words' && !/[A-Za-z][\d#]|\|/.test(line.text);

export function notesOnWords(lines: readonly ReadLine[]): string[] {
  const notes: string[] = [];
  if (hasLyrics(lines)) {
    const lacksBars = lines.some((line) => sounds(line) && !line.tokens.some(isBarLine));
    notes.push(
      lacksBars
        ? 'chords with lyrics give no bar lengths, so each chord was given one bar. Add bar lines to change that'
        : 'the words between the lines of chords were taken as lyrics, and left out',
    );
  }
  const passedOver = lines.flatMap((line) => {
    if (isStrange(line)) return line.text;
    return isMusic(line) ? line.tokens.flatMap((token) => (token.kind === 'remark' ? token.text : [])) : [];
  });
  const more = passedOver.length > MOST_QUOTES ? ` and ${passedOver.length - MOST_QUOTES} more` : '';
  if (passedOver.length > 0)
    notes.push(`not played: ${passedOver.slice(0, MOST_QUOTES).map(quoted).join(', ')}${more}`);
  return notes;
}
