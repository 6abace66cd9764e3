import { type Chart, LONGEST_TUNE_TEXT, Refusal, TOO_LONG } from '../../types';
import { refuseOtherText } from '../otherFormats';
import { withMarksSettled } from './beats';
import { withBarredLettersSettled } from './barredLetters';
import { chooseNotation } from './chooseNotation';
import { type Header, keyIn, meterIn } from './headers';
import { withLengthsWrittenOut } from './lengths';
import { linesOf, TABLATURE } from './lines';
import { isMusic, type ReadLine } from './music';
import { withFormWrittenOut } from './namedForm';
import { type Notation, notesOnNotation } from './notation';
import { withLettersSettled, withNumbersSettled } from './openings';
import { isWord, type Token } from './tokens';
import { barsFrom } from './typedBars';
import { detailsIn, hasLyrics, headersOn, isLyric, notesOnWords, quoted, unreadHeaders } from './words';

const FEW_SLIPS = 4;
const LINES_FOR_CREDITS = 2;

/** A key or a meter holds from where it is written. */
function changeIn({ field, value }: Header, notation: Notation): Token[] {
  const meter = field === 'meter' && meterIn(value);
  if (meter) return [{ kind: 'meter', meter }];
  const key = field === 'key' && keyIn(value, notation);
  return key ? [{ kind: 'key', key }] : [];
}

function tokensOn(line: ReadLine, notation: Notation, isSong: boolean): readonly Token[] {
  if (isMusic(line)) return line.tokens;
  if (line.role === 'header') return headersOn(line).flatMap((header) => changeIn(header, notation));
  if (isSong && isLyric(line)) return [];
  return [{ kind: 'leftOut', words: `the line ${quoted(line.text)} is not changes, and is left out` }];
}

/** A few slips are marked in their bars, but a page of question marks is no tune. */
function refuseIfNotChords(tokens: readonly Token[], notation: Notation): void {
  const words = tokens.filter(isWord);
  const unread = words.filter(({ text, isQuoted }) => !isQuoted && !notation.read(text));
  const chords = words.length - unread.length;
  const isMostlySlips = unread.length > chords && (unread.length >= FEW_SLIPS || chords === 0);
  // As in a set list, where the last tune's key can pass for a chord.
  const otherLines = tokens.filter(({ kind }) => kind === 'leftOut').length;
  const isAmongProse = unread.length >= Math.max(1, chords) && otherLines > LINES_FOR_CREDITS;
  if (!isMostlySlips && !isAmongProse) return;
  throw new Refusal(
    `it is not a chord chart: most of its words, such as ${quoted(unread[0]?.text ?? '')}, are not chords`,
  );
}

function refuseIfFigures(text: string): void {
  if (TABLATURE.test(text)) throw new Refusal('it is tablature with no chord symbols');
  if (/\| *[1-7]\w{0,4} *\| *[1-7]/.test(text)) {
    throw new Refusal('its chords are Nashville numbers. Write them as Roman numerals, such as ii7 V7 I');
  }
}

/** Reads changes as people type them. docs/charts.md states the grammar. */
export function readTyped(text: string): Chart {
  refuseOtherText(text);
  if (text.length > LONGEST_TUNE_TEXT) throw new Refusal(TOO_LONG);
  const { notation, lines, words } = chooseNotation(linesOf(text));
  const { key, form, ...details } = detailsIn(lines, notation);
  const isSong = hasLyrics(lines);
  const barred = withBarredLettersSettled(lines);
  const lettered = withLettersSettled(barred.lines.map((line) => tokensOn(line, notation, isSong)));
  refuseIfNotChords(lettered.lines.flat(), notation);
  const marked = withMarksSettled(withNumbersSettled(lettered.lines), isSong);
  const ordered = withFormWrittenOut(withLengthsWrittenOut(marked.lines), form);
  const { bars, problems } = barsFrom(ordered.lines, notation, key);
  if (bars.length === 0) refuseIfFigures(text);
  return {
    ...details,
    key: key?.tonic,
    mode: key?.isMinor ? 'minor' : key?.isCalledMajor ? 'major' : undefined,
    bars,
    typed: text,
    problems: [...unreadHeaders(lines, notation).map((each) => ({ words: each })), ...problems],
    notes: [
      ...notesOnNotation(notation, words, key),
      ...barred.notes,
      ...lettered.notes,
      ...marked.notes,
      ...ordered.notes,
      ...notesOnWords(lines),
    ],
  };
}
