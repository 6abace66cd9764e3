import chartOutlines from '@/core/generated/chartOutlines.json';
import symbolOutlines from '@/core/generated/symbolOutlines.json';
import { withMusicSigns } from '../theory/notes';
import { partsOf, styledSymbol, type SymbolParts, type SymbolStyle } from '../theory/symbolStyle';
import { type Engraved, engraveParts, spokenSymbol } from './symbol';

const LETTERS = { ...symbolOutlines, ...chartOutlines };
const NUMERAL = /^([b#]*)([IViv]+)(.*?)(\/[b#]*[1-7])?$/;
const ROMAN = ['i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii'];
const NUMBERS = ['one', 'two', 'three', 'four', 'five', 'six', 'seven'];
const NOTHING = partsOf('');

const engraved = new Map<string, Engraved>();

/** A chart writes the same few words over and over. */
function once(name: string, engrave: () => Engraved): Engraved {
  const word = engraved.get(name) ?? engrave();
  engraved.set(name, word);
  return word;
}

export function chartSymbol(symbol: string, style: SymbolStyle, isBassBelow = false): Engraved {
  const parts = (): SymbolParts => partsOf(styledSymbol(symbol, style));
  return once(`${symbol} ${style} ${isBassBelow}`, () => engraveParts(parts(), LETTERS, isBassBelow));
}

export function chartNumeral(numeral: string, style: SymbolStyle, isBassBelow = false): Engraved {
  return once(`${numeral} ${style} ${isBassBelow}`, () => {
    const [, sign = '', roman = '', quality = '', bass = ''] = NUMERAL.exec(numeral) ?? [];
    const letter = withMusicSigns(sign) + roman;
    const parts = { ...partsOf(styledSymbol(`C${quality}`, style)), letter, bass: withMusicSigns(bass) };
    return engraveParts(parts, LETTERS, isBassBelow);
  });
}

/** Figures or signs, at the size of a root. */
export function chartSign(letter: string): Engraved {
  return once(letter, () => engraveParts({ ...NOTHING, letter }, LETTERS));
}

/** At the size of a chord's quality. */
export function chartAside(quality: string): Engraved {
  return once(`aside ${quality}`, () => engraveParts({ ...NOTHING, quality }, LETTERS));
}

/** "flat two 7", "six minor". */
export function spokenNumeral(numeral: string): string {
  const [, sign = '', roman = '', quality = '', bass = ''] = NUMERAL.exec(numeral) ?? [];
  const degree = NUMBERS[ROMAN.indexOf(roman.toLowerCase())];
  const kind = quality === '' && roman === roman.toLowerCase() ? 'm' : quality;
  const over = bass && `over ${spokenSymbol(bass.slice(1))}`;
  return [spokenSymbol(sign), degree, spokenSymbol(kind), over].filter(Boolean).join(' ');
}
