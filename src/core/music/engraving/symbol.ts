import outlines from '@/core/generated/symbolOutlines.json';
import { partsOf, styledSymbol, type SymbolParts, type SymbolStyle } from '../theory/symbolStyle';
import { boundsOf, type Box, type Glyph, type Outline, place } from './glyphs';

const CAP_HEIGHT = -outlines.E.box.top;
const LETTER_GAP = 0.045;
/** The tail of a j reaches back under the letter before it. */
const J_TAIL = 0.1;
const SPOKEN: Readonly<Record<string, string>> = {
  b: 'flat',
  '#': 'sharp',
  m: 'minor',
  maj: 'major',
  Maj: 'major',
  dim: 'diminished',
  aug: 'augmented',
  '/': 'over',
};

export interface Engraved {
  readonly glyphs: readonly Glyph[];
  /** In ems, from the root's baseline. */
  readonly frame: Box;
}

export function engraveSymbol(symbol: string, style: SymbolStyle = 'letters'): Engraved {
  const parts = partsOf(styledSymbol(symbol, style));
  if (!parts.letter) throw new Error(`"${symbol}" is not a chord symbol`);
  return engraveParts(parts, outlines);
}

/** A big root, its quality beside it, raised extensions, and alterations stacked when there are two. */
export function engraveParts(
  parts: SymbolParts,
  letters: Readonly<Record<string, Outline>>,
  isBassBelow = false,
): Engraved {
  const { letter: root, accidental, quality, extension, alterations, bass } = parts;
  const glyphs: Glyph[] = [];

  /** `rise` is in cap heights. Gives the right edge. */
  function write(text: string, left: number, scale: number, rise: number): number {
    let x = left;
    for (const letter of text) {
      const outline = letters[letter];
      if (!outline) throw new Error(`The chord font lacks "${letter}"`);
      const { top, bottom } = outline.box;
      const isSign = letter === '♭' || letter === '♯';
      // The font's accidentals are sized and centred for a staff, not for a line of figures.
      const size = isSign ? (scale * CAP_HEIGHT * 1.1) / (bottom - top) : scale;
      if (letter === 'j') x -= J_TAIL * scale;
      const glyph = place(outline, x, -rise * CAP_HEIGHT - (isSign ? bottom * size - 0.02 : 0), size);
      glyphs.push(glyph);
      x = glyph.box.right + LETTER_GAP * Math.sqrt(scale);
    }
    return x;
  }

  let x = write(root, 0, 1, 0);
  // Large and low, so that E♭9 is never read as E with a ♭9.
  x = write(accidental, x, 0.84, 0.2) + (accidental ? LETTER_GAP : 0);
  x = write(quality, x, quality === '−' ? 0.9 : 0.62, quality === '−' ? 0.1 : 0);
  x = write(extension, x, 0.56, 0.5) + 0.02;
  const [first = '', ...rest] = alterations;
  x =
    rest.length > 0
      ? Math.max(write(first, x, 0.44, 0.2), write(rest.join(''), x, 0.44, 0.76))
      : write(first, x, 0.5, 0.53);
  if (isBassBelow) write(bass, 0.25, 0.62, -0.74);
  else write(bass, x, 0.7, 0);

  // One height for every symbol keeps the baseline steady from card to card.
  const { left, right } = boundsOf(glyphs.map((glyph) => glyph.box));
  const depth = isBassBelow && bass ? 0.92 : 0.22;
  return {
    glyphs,
    frame: { left: left - 0.02, right: right + 0.02, top: -1.3 * CAP_HEIGHT, bottom: depth * CAP_HEIGHT },
  };
}

export function spokenSymbol(symbol: string): string {
  const words = symbol.match(/[Mm]aj|dim|aug|sus|add|alt|no|\/(?=[A-G])|\d+|[A-Gbm#]/g) ?? [];
  return words.map((word) => SPOKEN[word] ?? word).join(' ');
}
