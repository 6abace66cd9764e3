import { writeChart } from './formats/typed/writeChart';
import { hasStoredMelody, withMelodyOf } from './melody/ofTune';
import { unpackBars } from './packedBars';
import { scoreOf, type Tune } from './tune';
import { LIMITS } from './types';

/** The key is left out, since an earlier version may have taken a minor key for its relative major. */
const changesOf = ({ title, bars }: Tune): string => `${title}\n${writeChart({ bars: unpackBars(bars) })}`;

function chordOrderOf({ title, bars }: Tune): string {
  const symbols = unpackBars(bars).flatMap(({ chords }) => chords.map(({ symbol }) => symbol));
  return [title, ...symbols].join('\n');
}

function indexed(
  tunes: readonly Tune[],
  keyOf: (tune: Tune) => string | undefined,
): (tune: Tune) => Tune | undefined {
  const byKey = new Map(tunes.map((tune) => [keyOf(tune), tune]));
  byKey.delete(undefined);
  return (tune) => (byKey.size > 0 ? byKey.get(keyOf(tune)) : undefined);
}

/** Finds the tune here that an arriving one is. One whose id is taken was here, and has been edited. */
function twinsAmong(present: readonly Tune[], arriving: readonly Tune[]): (tune: Tune) => Tune | undefined {
  const titles = new Set(arriving.map(({ title }) => title));
  const namesakes = present.filter(({ title }) => titles.has(title));
  const byId = indexed(present, ({ id }) => id);
  const byChanges = indexed(namesakes, changesOf);
  // An edited score keeps its source, and its id may be from when its key was guessed otherwise.
  const byScore = indexed(present, scoreOf);
  // Format 2 kept no source, and made two bars of a score's split one, so only the chords' order tells.
  const byOrder = indexed(
    namesakes.filter(({ source }) => !source),
    chordOrderOf,
  );
  return (tune) =>
    byId(tune) ?? byScore(tune) ?? byChanges(tune) ?? (scoreOf(tune) ? byOrder(tune) : undefined);
}

/** Those of an import that are not here yet. */
export function newcomers(present: readonly Tune[], arriving: readonly Tune[]): Tune[] {
  const twinOf = twinsAmong(present, arriving);
  const ids = new Set<string>();
  return arriving.filter((tune) => {
    const isFirst = !ids.has(tune.id);
    ids.add(tune.id);
    return isFirst && !twinOf(tune);
  });
}

/** The tunes here to which an import brings the melody that they lack, as they will be with it. */
export function gainingMelodies(present: readonly Tune[], arriving: readonly Tune[]): Tune[] {
  const sung = arriving.filter(hasStoredMelody);
  if (sung.length === 0) return [];
  const twinOf = twinsAmong(present, sung);
  const gaining = new Map<string, Tune>();
  for (const tune of sung) {
    const twin = twinOf(tune);
    if (twin && !hasStoredMelody(twin)) gaining.set(twin.id, withMelodyOf(twin, tune));
  }
  return [...gaining.values()].filter(hasStoredMelody);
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
