import { writeChart } from './formats/typed/writeChart';
import { unpackBars } from './packedBars';
import type { Tune } from './tune';
import { LIMITS } from './types';

/** The key is left out, since an earlier version may have taken a minor key for its relative major. */
const changesOf = ({ title, bars }: Tune): string => `${title}\n${writeChart({ bars: unpackBars(bars) })}`;

function chordOrderOf({ title, bars }: Tune): string {
  const symbols = unpackBars(bars).flatMap(({ chords }) => chords.map(({ symbol }) => symbol));
  return [title, ...symbols].join('\n');
}

const scoreOf = ({ source }: Tune): string | undefined =>
  source && 'gzippedXml' in source ? source.gzippedXml : undefined;

/** Those of an import that are not here yet. One whose id is taken was here, and has been edited. */
export function newcomers(present: readonly Tune[], arriving: readonly Tune[]): Tune[] {
  const titles = new Set(arriving.map(({ title }) => title));
  const namesakes = present.filter(({ title }) => titles.has(title));
  const contents = new Set(namesakes.map(changesOf));
  // Format 2 kept no source, and made two bars of a score's split one, so only the chords' order tells.
  const earlierOrders = new Set(namesakes.filter(({ source }) => !source).map(chordOrderOf));
  const isEarlierScore = (tune: Tune): boolean =>
    scoreOf(tune) !== undefined && earlierOrders.has(chordOrderOf(tune));
  // An edited score keeps its source, and its id may be from when its key was guessed otherwise.
  const scores = new Set(present.map(scoreOf).filter(Boolean));
  const ids = new Set(present.map(({ id }) => id));
  return arriving.filter((tune) => {
    const isNew = !ids.has(tune.id) && (contents.size === 0 || !contents.has(changesOf(tune)));
    ids.add(tune.id);
    return isNew && !isEarlierScore(tune) && !scores.has(scoreOf(tune));
  });
}

/** The titles of added tunes that another tune already had. */
export function sharedTitles(present: readonly Tune[], added: readonly Tune[]): string[] {
  const titles = new Set(present.map(({ title }) => title));
  return [...new Set(added.map(({ title }) => title))].filter((title) => titles.has(title));
}

export function withFreeId(tune: Tune, taken: { has(id: string): boolean }): Tune {
  let { id } = tune;
  while (taken.has(id)) id += '+';
  return { ...tune, id };
}

export function roomProblem(tunes: readonly Tune[]): string | undefined {
  if (tunes.length > LIMITS.tunes)
    return `The app holds up to ${LIMITS.tunes.toLocaleString('en-US')} tunes. Delete some first.`;
  const size = tunes.reduce((sum, tune) => sum + JSON.stringify(tune).length, 0);
  return size > LIMITS.libraryMegabytes * 1_000_000
    ? `The app holds up to ${LIMITS.libraryMegabytes} MB of tunes. Delete some first.`
    : undefined;
}
