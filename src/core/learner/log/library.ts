import { awaitsMelody, withMelodyOf } from '@/core/tunes/melody/ofTune';
import { contentOf, type Tune } from '@/core/tunes/tune';
import { type Entry, isAboutTune, type TUNE_ORIGINS, type TuneEvent } from './entry';

interface Version {
  readonly tune: Tune;
  readonly at: number;
  readonly how: (typeof TUNE_ORIGINS)[number];
}

export interface KeptTune {
  readonly current: Version;
  /** Every other state that it has had on any device, earliest first. */
  readonly others: readonly Version[];
  readonly deletedAt?: number;
  /** That of its latest entry. */
  readonly order: number;
}

type Standing = Omit<KeptTune, 'order'>;

/** The pianist's tunes by id, the deleted ones too. */
export type Library = ReadonlyMap<string, KeptTune>;

/** Neither importing a tune again nor upgrading a second device is an edit. */
function afterSaving(kept: KeptTune, version: Version): Standing {
  const { current, others } = kept;
  if (version.how === 'added')
    return current.how === 'added' ? { current: version, others } : { current, others: [...others, version] };
  const isFamiliar = (): boolean =>
    [current, ...others].some(
      (known) => contentOf(known.tune) === contentOf(withMelodyFrom(version, known).tune),
    );
  if (version.how === 'inherited' && isFamiliar()) return kept;
  return { current: version, others: [...others, current] };
}

/** A melody belongs to the tune, so one device can add it while another edits the chords. */
function withMelodyFrom(version: Version, other: Version): Version {
  return awaitsMelody(version.tune) ? { ...version, tune: withMelodyOf(version.tune, other.tune) } : version;
}

function sharingMelody({ current, others }: Standing, donors: readonly Version[]): Standing {
  return { current: donors.reduce(withMelodyFrom, current), others };
}

function afterEvent(kept: KeptTune | undefined, { event, at }: Entry<TuneEvent>): Standing | undefined {
  switch (event.type) {
    case 'tuneSaved': {
      const version = { tune: event.tune, how: event.how, at };
      if (!kept) return { current: version, others: [] };
      const saved = afterSaving(kept, version);
      return kept.deletedAt === undefined ? sharingMelody(saved, [version, kept.current]) : saved;
    }
    case 'tuneDeleted':
      return kept && { ...kept, deletedAt: at };
    case 'tuneUndeleted':
      return kept && { current: kept.current, others: kept.others };
  }
}

const tuneIdOf = (event: TuneEvent): string => (event.type === 'tuneSaved' ? event.tune : event).id;

export function libraryOf(log: readonly Entry[]): Library {
  const library = new Map<string, KeptTune>();
  for (const entry of log.filter(isAboutTune)) {
    const id = tuneIdOf(entry.event);
    const kept = afterEvent(library.get(id), entry);
    if (kept) library.set(id, { ...kept, order: entry.order });
  }
  return library;
}

/** An event follows its own tune's entries alone, so a clock that once ran ahead upsets no other tune's edits. */
export function orderBefore(library: Library, event: TuneEvent): number {
  return library.get(tuneIdOf(event))?.order ?? 0;
}

export function tuneIn(library: Library, id: string): Tune | undefined {
  const kept = library.get(id);
  return kept?.deletedAt === undefined ? kept?.current.tune : undefined;
}

export function tunesIn(library: Library): Tune[] {
  return [...library.keys()].flatMap((id) => tuneIn(library, id) ?? []);
}

/** Latest first. */
export function deletedTunesIn(library: Library): Tune[] {
  return [...library.values()]
    .flatMap(({ current, deletedAt }) => (deletedAt === undefined ? [] : { tune: current.tune, deletedAt }))
    .sort((a, b) => b.deletedAt - a.deletedAt)
    .map(({ tune }) => tune);
}

/** Those that differ from the current one and from each other, latest first. */
export function otherVersions({ current, others }: KeptTune): Version[] {
  if (others.length === 0) return [];
  const byContent = new Map(
    others
      .map((other) => withMelodyFrom(other, current))
      .map((version) => [contentOf(version.tune), version]),
  );
  byContent.delete(contentOf(current.tune));
  return [...byContent.values()].sort((a, b) => b.at - a.at);
}
