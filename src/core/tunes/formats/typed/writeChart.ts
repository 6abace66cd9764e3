import { beatsIn, COMMON_TIME, usualBeat } from '../../form/bars';
import type { BarChord, Chart, Jump, WrittenBar } from '../../types';

const BARS_IN_LINE = 4;
const ORDINALS = ['', '1st', '2nd', '3rd'];

const wordOf = ({ symbol, isUnread }: BarChord): string => (isUnread ? `"${symbol}"` : symbol);

function chordWords({ chords, meter, repeatsBar }: WrittenBar): string {
  if (repeatsBar) return '%';
  if (chords.length === 0) return '/';
  if (chords.length === 1 && chords[0]?.beat === 0) return wordOf(chords[0]);
  const beats = beatsIn(meter);
  if (chords.every(({ beat }, index) => beat === usualBeat(index, chords.length, beats))) {
    return chords.map(wordOf).join(' ');
  }
  if (!chords.every(({ beat }) => Number.isInteger(beat) && beat < beats)) {
    return chords.map((chord) => `${wordOf(chord)}@${Number((chord.beat + 1).toFixed(3))}`).join(' ');
  }
  const words = Array<string>(beats).fill('/');
  for (const chord of chords) words[chord.beat] = wordOf(chord);
  return words.join(' ');
}

function jumpWords({ to, until }: Jump): string {
  const goal =
    typeof until === 'number'
      ? `${ORDINALS[until] ?? `${until}th`} ending`
      : until === 'fine'
        ? 'Fine'
        : 'Coda';
  return ` <${to === 'segno' ? 'D.S.' : 'D.C.'}${until ? ` al ${goal}` : ''}>`;
}

/** The text that an imported tune is edited as. Tunes' ids are made from it, without the mode, so it must stay as it is. */
export function writeChart({ key, mode, bars }: Pick<Chart, 'key' | 'mode' | 'bars'>): string {
  let text = key ? `Key: ${mode ? `${key} ${mode}` : key}\n` : '';
  let inLine = 0;
  bars.forEach((bar, index) => {
    if (inLine === 0) {
      if (bar.section) text += `[${bar.section.replace(/[[\]|]/g, '')}] `;
      text += bar.repeatStart ? '|:' : '|';
    }
    if (bar.ending) text += `${bar.ending.join()}.`;
    if (bar.meter !== (bars[index - 1]?.meter ?? COMMON_TIME)) text += ` ${bar.meter}`;
    if (bar.segno) text += ' <Segno>';
    if (bar.coda) text += ' <Coda>';
    text += ` ${chordWords(bar)}`;
    if (bar.toCoda) text += ' <To Coda>';
    if (bar.fine) text += ' <Fine>';
    if (bar.jump) text += jumpWords(bar.jump);
    text += !bar.repeatEnd ? ' |' : bar.repeatEnd === 2 ? ' :|' : ` :|x${bar.repeatEnd}`;

    const next = bars[index + 1];
    inLine = bar.repeatEnd || next?.section || next?.repeatStart ? 0 : (inLine + 1) % BARS_IN_LINE;
    if (inLine === 0 && next) text += '\n';
  });
  return text;
}
