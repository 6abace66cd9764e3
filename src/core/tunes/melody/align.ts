// Which bars of one chart are which bars of another, going by their chords.
import { chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { fifthsOf } from '@/core/music/theory/spelling';
import type { WrittenBar } from '../types';

type ChartBar = Pick<WrittenBar, 'meter'> & { readonly chords: readonly { symbol: string }[] };

export interface Alignment {
  /** For each new bar, the place of the old one that it stands for. */
  readonly sources: readonly (number | undefined)[];
  /** How far the chords have moved, up to 11 semitones. */
  readonly semitones: number;
  /** The same on the line of fifths, as they are spelled. */
  readonly fifths: number;
  readonly cost: number;
}

interface Sound {
  /** Of its first chord. */
  readonly root: number | undefined;
  readonly fifths: number;
  /** All else about the bar, which no change of key alters. */
  readonly shape: string;
}

const OTHER_COLOUR = 0.4;
const OTHER_ROOT = 1;
/** Dear, so that chords that were moved by a bar are not taken for one bar cut and another added. */
const GAP = 2;
/** Beyond this, bars are paired in order, to keep typing quick. */
const MOST_PAIRS = 250_000;
/** Of the bars, the share that must agree before chords are taken to be the same tune in another key. */
const SHARE_TRANSPOSED = 0.6;

/** A bar with no chords carries on the last. */
function soundsOf(bars: readonly ChartBar[]): Sound[] {
  let held: readonly string[] = [];
  return bars.map(({ meter, chords }) => {
    held = chords.length > 0 ? chords.map(({ symbol }) => symbol) : held.slice(-1);
    const read = held.flatMap((symbol) => readChord(symbol) ?? []);
    const root = read[0] && chromaOf(read[0].root);
    const shape = read.map(
      (chord) => `${pitchClassOf(chromaOf(chord.root) - (root ?? 0))} ${chord.quality.name}`,
    );
    return { root, fifths: read[0] ? fifthsOf(read[0].root) : 0, shape: [meter, ...shape].join() };
  });
}

function costOf(old: Sound, next: Sound, semitones: number): number {
  if (next.root !== (old.root === undefined ? undefined : pitchClassOf(old.root + semitones)))
    return OTHER_ROOT;
  return old.shape === next.shape ? 0 : OTHER_COLOUR;
}

function commonest(values: readonly number[]): number {
  const counts = new Map<number, number>();
  for (const value of values) counts.set(value, (counts.get(value) ?? 0) + 1);
  return [...counts].sort(([, a], [, b]) => b - a)[0]?.[0] ?? 0;
}

/** The move that explains the most bars, wherever they stand. */
function likeliestMove(old: readonly Sound[], next: readonly Sound[]): number {
  const nameOf = ({ root = 0, shape }: Sound, semitones: number): string =>
    `${pitchClassOf(root + semitones)} ${shape}`;
  const wanted = new Set(next.map((sound) => nameOf(sound, 0)));
  const explained = Array.from(
    { length: 12 },
    (_, move) => old.filter((sound) => wanted.has(nameOf(sound, move))).length,
  );
  return explained.indexOf(Math.max(...explained));
}

type Pairing = Pick<Alignment, 'sources' | 'cost'>;

/** The cheapest way by edit distance. In a tie, bars are paired as early as they can be. */
function paired(old: readonly Sound[], next: readonly Sound[], semitones: number): Pairing {
  const match = (from: number, to: number): number =>
    costOf(old[from] as Sound, next[to] as Sound, semitones);
  let first = 0;
  let [oldEnd, nextEnd] = [old.length, next.length];
  while (first < Math.min(oldEnd, nextEnd) && match(first, first) === 0) first += 1;
  while (first < Math.min(oldEnd, nextEnd) && match(oldEnd - 1, nextEnd - 1) === 0)
    [oldEnd, nextEnd] = [oldEnd - 1, nextEnd - 1];
  const sources = next.map((_, to) => (to < first ? to : to >= nextEnd ? to + oldEnd - nextEnd : undefined));

  const width = nextEnd - first + 1;
  const isSearched = (oldEnd - first) * width <= MOST_PAIRS;
  const rest = new Float64Array(isSearched ? (oldEnd - first + 1) * width : 0);
  const cell = (from: number, to: number): number => (from - first) * width + to - first;
  const restFrom = (from: number, to: number): number =>
    from === oldEnd || to === nextEnd ? GAP * (oldEnd - from + nextEnd - to) : (rest[cell(from, to)] ?? 0);
  const ways = (from: number, to: number): [both: number, cut: number, added: number] => [
    match(from, to) + restFrom(from + 1, to + 1),
    GAP + restFrom(from + 1, to),
    GAP + restFrom(from, to + 1),
  ];
  for (let from = oldEnd - 1; isSearched && from >= first; from -= 1)
    for (let to = nextEnd - 1; to >= first; to -= 1) rest[cell(from, to)] = Math.min(...ways(from, to));

  let [from, to, cost] = [first, first, 0];
  while (from < oldEnd && to < nextEnd) {
    const [both, cut, added] = ways(from, to);
    const isPair = !isSearched || both <= Math.min(cut, added);
    if (isPair) sources[to] = from;
    cost += isPair ? match(from, to) : GAP;
    if (isPair || cut <= added) from += 1;
    if (isPair || cut > added) to += 1;
  }
  return { sources, cost: cost + restFrom(from, to) };
}

export function aligned(oldBars: readonly ChartBar[], nextBars: readonly ChartBar[]): Alignment {
  const [old, next] = [soundsOf(oldBars), soundsOf(nextBars)];
  const inPlace = { ...paired(old, next, 0), semitones: 0, fifths: 0 };
  const semitones = likeliestMove(old, next);
  if (semitones === 0) return inPlace;
  const moved = paired(old, next, semitones);
  const steps = next.flatMap((sound, to) => {
    const was = old[moved.sources[to] ?? -1];
    return was?.root !== undefined && costOf(was, sound, semitones) < OTHER_ROOT
      ? [sound.fifths - was.fifths]
      : [];
  });
  const isTransposed = steps.length >= SHARE_TRANSPOSED * Math.min(old.length, next.length);
  return isTransposed && moved.cost < inPlace.cost
    ? { ...moved, semitones, fifths: commonest(steps) }
    : inPlace;
}
