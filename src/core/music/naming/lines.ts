import { cardById } from '../catalogue/cards';
import { templateOf } from '../catalogue/templates';
import type { Held } from './describeHeld';
import type { ChordName } from './types';

/** What free play writes under the first name. A line with nothing to say is empty. */
interface Lines {
  readonly remark: string;
  readonly cards: readonly string[];
  readonly otherNames: string;
}

type SymbolWriter = (symbol: string) => string;

const withoutBass = ({ chord }: ChordName): string => chord.root + chord.quality.name;

function listed(opening: string, names: readonly string[]): string {
  return names.length > 0 ? `${opening} ${names.join(', ')}` : '';
}

function remarkOn(
  { chord, isRootless }: ChordName,
  { shape, upperTriad, isAlt }: Held,
  write: SymbolWriter,
): string {
  const remarks = [
    isAlt && write(`${chord.root}7alt`),
    isRootless && 'Rootless',
    shape,
    upperTriad && `${write(upperTriad.symbol)} triad over ${write(`${chord.root}7`)}`,
  ];
  return remarks.filter(Boolean).join(' · ');
}

export function linesAbout(held: Held, write: SymbolWriter): Lines {
  const first = held.best && withoutBass(held.best);
  const answered = held.cardIds
    .map(cardById)
    .sort((a, b) => Number(b.symbol === first) - Number(a.symbol === first));
  const cards = answered.map(({ id, symbol }) => `${write(symbol)} · ${templateOf(id).name}`);
  const unsaid = held.others.filter((name) => !answered.some(({ symbol }) => symbol === withoutBass(name)));
  if (held.best) {
    const names = unsaid.map(
      ({ chord, isRootless }) => write(chord.symbol) + (isRootless ? ' rootless' : ''),
    );
    return { remark: remarkOn(held.best, held, write), cards, otherNames: listed('Also', names) };
  }
  const outlined = (isRootless: boolean): string[] =>
    unsaid.filter((name) => name.isRootless === isRootless).map(({ chord }) => write(chord.symbol));
  return {
    remark: listed('Shell of', outlined(false)),
    cards,
    otherNames: listed('Guide tones of', outlined(true)),
  };
}
