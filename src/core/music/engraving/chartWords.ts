import { remembering } from '@/core/basics/remembering';
import chartOutlines from '@/core/generated/chartOutlines.json';
import symbolOutlines from '@/core/generated/symbolOutlines.json';
import { withMusicSigns } from '../theory/notes';
import { partsOf, styledSymbol, type SymbolStyle } from '../theory/symbolStyle';
import { type Engraved, engraveParts, spokenSymbol } from './symbol';

const LETTERS = { ...symbolOutlines, ...chartOutlines };
const NUMERAL = /^([b#]*)([IViv]+)(.*?)(\/[b#]*[1-7])?$/;
const ROMAN = ['i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii'];
const NUMBERS = ['one', 'two', 'three', 'four', 'five', 'six', 'seven'];
const NOTHING = partsOf('');

const keyOfChord = (name: string, style: SymbolStyle, isBassBelow = false): string =>
  `${name} ${style} ${isBassBelow}`;

// A chart writes the same few words over and over, so each is engraved once.
export const chartSymbol = remembering(
  (symbol: string, style: SymbolStyle, isBassBelow: boolean = false): Engraved =>
    engraveParts(partsOf(styledSymbol(symbol, style)), LETTERS, isBassBelow),
  keyOfChord,
);

export const chartNumeral = remembering(
  (numeral: string, style: SymbolStyle, isBassBelow: boolean = false): Engraved => {
    const [, sign = '', roman = '', quality = '', bass = ''] = NUMERAL.exec(numeral) ?? [];
    const letter = withMusicSigns(sign) + roman;
    const parts = { ...partsOf(styledSymbol(`C${quality}`, style)), letter, bass: withMusicSigns(bass) };
    return engraveParts(parts, LETTERS, isBassBelow);
  },
  keyOfChord,
);

/** Figures or signs, at the size of a root. */
export const chartSign = remembering((letter: string): Engraved =>
  engraveParts({ ...NOTHING, letter }, LETTERS),
);

/** At the size of a chord's quality. */
export const chartAside = remembering((quality: string): Engraved =>
  engraveParts({ ...NOTHING, quality }, LETTERS),
);

/** "flat two 7", "six minor". */
export function spokenNumeral(numeral: string): string {
  const [, sign = '', roman = '', quality = '', bass = ''] = NUMERAL.exec(numeral) ?? [];
  const degree = NUMBERS[ROMAN.indexOf(roman.toLowerCase())];
  const kind = quality === '' && roman === roman.toLowerCase() ? 'm' : quality;
  const over = bass && `over ${spokenSymbol(bass.slice(1))}`;
  return [spokenSymbol(sign), degree, spokenSymbol(kind), over].filter(Boolean).join(' ');
}
