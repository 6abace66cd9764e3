// A letter or a number at the start of a line can mean several things. The chart as a whole tells which.
import { isBarLine, isWord, type NumberMark, takesTime, type Token } from './tokens';
import { isRehearsalLetter } from './vocabulary';

type Lines = readonly (readonly Token[])[];

/** The letter that stands alone on a line, or before its first bar line. */
function openingLetter(line: readonly Token[]): string | undefined {
  const [first, second] = line;
  const isAlone = !line.slice(1).some(takesTime);
  const isApart = isAlone || (second && !takesTime(second) && second.kind !== 'dash' && line.some(isBarLine));
  return isWord(first) && isRehearsalLetter(first.text) && isApart ? first.text : undefined;
}

/** A, then B, then C: a new letter is never more than one ahead. */
export function runsInOrder(letters: readonly string[]): boolean {
  const firstSeen = new Set(letters.map((letter) => letter.charAt(0)));
  return 'ABCDEFGH'.startsWith([...firstSeen].join(''));
}

/** Every line opens with a bar line, except for letters that stand alone over one. A7 would be a chord. */
function standOverBars(sounding: Lines): boolean {
  return sounding.every((line, at) => {
    if (!isWord(line[0])) return line.some(isBarLine);
    const isLetter = /^.[^5-9]*$/.test(openingLetter(line) ?? '');
    return isLetter && !line.some(isBarLine) && isBarLine(sounding[at + 1]?.[0]);
  });
}

function areLabels(lines: Lines): boolean {
  const sounding = lines.filter((line) => line.some(takesTime));
  if (standOverBars(sounding)) return true;
  const letters = sounding.flatMap((line) => openingLetter(line) ?? []);
  const first = sounding.findIndex(openingLetter);
  const opening = sounding[first];
  if (!opening || !runsInOrder(letters)) return false;
  const isUnderLabel = lines.slice(0, lines.indexOf(opening)).some(([token]) => token?.kind === 'label');
  if (first > 0 && !isUnderLabel) return false;
  const isSeries = new Set(letters).size > 1;
  if (!opening.some(isBarLine)) {
    const next = sounding[first + 1] ?? [];
    return next.length > 1 && (isSeries || next.some(isBarLine));
  }
  // Someone who closes each line with a bar line would also open it with one.
  const lettered = sounding.filter((line) => openingLetter(line) && line.some(isBarLine));
  const closesLines = lettered.every((line) => line.findLastIndex(isBarLine) > line.findLastIndex(takesTime));
  const opensOthersBare = sounding.some((line) => isWord(line[0]) && !openingLetter(line));
  const hasPlainTriads = sounding.some((line) =>
    line.slice(1).some((token) => isWord(token) && /^[A-G]$/.test(token.text)),
  );
  const barLine = opening.find(isBarLine);
  const isMarkedOff = barLine?.opensRepeat || barLine?.isDouble || /\W|1/.test(letters[0] ?? '');
  if (isMarkedOff) return true;
  if (opensOthersBare) return false;
  return isSeries
    ? closesLines || !hasPlainTriads
    : closesLines && sounding.some(([token]) => isBarLine(token));
}

export function withLettersSettled(lines: Lines): { lines: Lines; notes: string[] } {
  const isBeforeBars = (line: readonly Token[]): boolean =>
    Boolean(openingLetter(line)) && isBarLine(line.at(-1));
  const doubtful = lines.find(isBeforeBars);
  if (!areLabels(lines)) {
    const isWorthSaying = doubtful && openingLetter(doubtful) === 'A';
    return {
      lines,
      notes: isWorthSaying ? ['the A before a bar line was read as a chord. For a section, write [A]'] : [],
    };
  }
  return {
    lines: lines.map((line) => {
      const name = openingLetter(line);
      return name ? [{ kind: 'label', name }, ...line.slice(1)] : line;
    }),
    notes: doubtful ? ['the letters before the bar lines were read as sections, not as chords'] : [],
  };
}

const passesOf = (token: Token | undefined): readonly number[] =>
  token?.kind === 'number' || token?.kind === 'ending' ? token.numbers : [];
const follows = (later: Token | undefined, earlier: Token | undefined): boolean =>
  passesOf(later)[0] === (passesOf(earlier).at(-1) ?? NaN) + 1;

interface Place {
  readonly token: Token;
  readonly isAtTop: boolean;
  /** Since the last chord. */
  readonly isAfterRepeat: boolean;
  /** A repeat or another ending opens before the next chord. */
  isOverruled: boolean;
}

function placesOfNumbers(tokens: readonly Token[]): Place[] {
  const places: Place[] = [];
  let isAtTop = true;
  let isAfterRepeat = false;
  let waiting: Place | undefined;
  for (const token of tokens) {
    if (waiting && (token.kind === 'ending' || (isBarLine(token) && token.opensRepeat)))
      waiting.isOverruled = true;
    if (token.kind === 'number' || token.kind === 'ending') {
      waiting = { token, isAtTop, isAfterRepeat, isOverruled: false };
      places.push(waiting);
    } else if (takesTime(token)) {
      isAtTop = false;
      isAfterRepeat = false;
      waiting = undefined;
    } else if (isBarLine(token) && token.closesRepeat) isAfterRepeat = true;
  }
  return places;
}

/** The numbers that are endings: a 1 under some music with its 2 to come, and those that go on from it. */
function endingsAmong(tokens: readonly Token[]): Set<Token> {
  const endings = new Set<Token>();
  const hasRepeat = tokens.some((token) => isBarLine(token) && (token.opensRepeat || token.closesRepeat));
  const places = placesOfNumbers(tokens);
  places.forEach(({ token, isAtTop, isAfterRepeat, isOverruled }, at) => {
    if (token.kind !== 'number') return void endings.add(token);
    const before = places[at - 1]?.token;
    const next = places[at + 1];
    const isRepeated = token.isBoxed ? next?.isAfterRepeat && !next.isOverruled : hasRepeat;
    const opens = token.numbers[0] === 1 && !isAtTop && follows(next?.token, token) && isRepeated;
    const goesOn =
      before && endings.has(before) && follows(token, before) && (isAfterRepeat || !token.isBoxed);
    if (!isOverruled && (opens || goesOn)) endings.add(token);
  });
  return endings;
}

/** Nobody counts "1x" ahead of its bars, so that is a first ending, and a "2x" after it the second. */
function withCountsAsEndings(lines: Lines): Lines {
  let passes = 0;
  return lines.map((line) => {
    const lastSounding = line.findLastIndex(takesTime);
    return line.map((token, at): Token => {
      const opensBars = (at === 0 || isBarLine(line[at - 1])) && at < lastSounding;
      if (token.kind !== 'times' || !opensBars || ![1, passes + 1].includes(token.count)) return token;
      passes = token.count;
      return { kind: 'ending', numbers: [passes] };
    });
  });
}

/** After another ending, "Last time" is the next. */
function withLastEndingNumbered(lines: Lines): Lines {
  let passes = 0;
  const numbered = (token: Token): Token => {
    const isLast =
      passes > 0 && token.kind === 'label' && /^(?:last|final) (?:time|x|ending)/i.test(token.name);
    const settled: Token = isLast ? { kind: 'ending', numbers: [passes + 1] } : token;
    passes = token.kind === 'label' ? 0 : (passesOf(token).at(-1) ?? passes);
    return settled;
  };
  return lines.map((line) => line.map(numbered));
}

/** A number that is no ending is a rehearsal mark if it is in a box, and otherwise counts lines or bars. */
export function withNumbersSettled(written: Lines): Lines {
  const lines = withLastEndingNumbered(withCountsAsEndings(written));
  const endings = endingsAmong(lines.flat());
  const settled = (mark: NumberMark): Token[] => {
    if (endings.has(mark)) return [{ kind: 'ending', numbers: mark.numbers }];
    return mark.isBoxed ? [{ kind: 'label', name: mark.numbers.join() }] : [];
  };
  return lines.map((line) => line.flatMap((token) => (token.kind === 'number' ? settled(token) : token)));
}
