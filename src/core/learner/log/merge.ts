import type { CurriculumLevel } from '@/core/music/catalogue/types';
import { hasStoredMelody, withMelodyOf } from '@/core/tunes/melody/ofTune';
import { contentOf } from '@/core/tunes/tune';
import { totalAnswers, totalSessions } from '../progress/days';
import { listsKept, shownLists } from '../setLists/editing';
import { type UserData, userDataOf } from '../userData';
import {
  type AnyEntry,
  type Entry,
  type IsKnown,
  type LogEvent,
  type TuneEvent,
  union,
  without,
} from './entry';
import { type Library, libraryOf, orderBefore, otherVersions, tuneIn, tunesIn } from './library';
import { clearedIn, countingPractice, spansOf } from './resets';

/** What a merge brings that was not here. */
export interface News {
  readonly sessions: number;
  readonly answers: number;
  /** Answers that a reset holds back, or that a balance had counted already. */
  readonly uncounted: number;
  readonly runs: number;
  readonly bestTempos: number;
  readonly presets: number;
  readonly tunes: number;
  /** Tunes that were here without one. */
  readonly melodies: number;
  /** New ones, and those whose name, date, tunes or order it changes. */
  readonly setLists: number;
  /** Tunes that a later edit takes the place of. */
  readonly editedTunes: number;
  /** Tunes that stay as they are, and gain an earlier version. */
  readonly tuneVersions: number;
  readonly preferences: number;
  /** Entries that only a later version of the app can read. */
  readonly unread: number;
}

export interface Merge {
  /** To be added to this device's log. */
  readonly entries: readonly AnyEntry[];
  readonly news: News;
  readonly editedTitles: readonly string[];
}

/** Makes this device's entry for an event, to follow the given order. */
type Stamp = (event: LogEvent, after: number) => Entry;

interface Side {
  readonly log: readonly Entry[];
  readonly data: UserData;
  readonly library: Library;
}

function sideOf(log: readonly Entry[]): Side {
  return { log, data: userDataOf(log), library: libraryOf(log) };
}

function practiceKept(both: readonly Entry[], sides: readonly Side[]): LogEvent[] {
  const cleared = clearedIn(both);
  if (cleared.size === 0) return [];
  const counting = new Set(sides.flatMap(({ log }) => countingPractice(log).map(({ id }) => id)));
  const spans = spansOf(both, (entry) => cleared.has(entry) && counting.has(entry.id));
  return Object.keys(spans).length > 0 ? [{ type: 'broughtBack', spans }] : [];
}

/** What one side had, and the other's deletions or misses would take away. */
function belongingsKept(merged: Side, { data }: Side): LogEvent[] {
  const presets = without(data.presets, merged.data.presets);
  const { level } = data.history;
  const levels: CurriculumLevel[] = level > merged.data.history.level ? [level] : [];
  return [
    ...presets.map(({ id }): LogEvent => ({ type: 'presetUndeleted', id })),
    ...listsKept(merged.data.setLists, data.setLists),
    ...levels.map((level): LogEvent => ({ type: 'balanceCarried', balance: { cards: {}, days: [], level } })),
  ];
}

function tunesKept(merged: Side, { library }: Side): TuneEvent[] {
  return tunesIn(library)
    .filter(({ id }) => !tuneIn(merged.library, id))
    .map(({ id }) => ({ type: 'tuneUndeleted', id }));
}

function editsBetween(before: Library, after: Library): { editedTitles: string[]; tuneVersions: number } {
  const editedTitles: string[] = [];
  let tuneVersions = 0;
  for (const [id, old] of before) {
    const kept = after.get(id) ?? old;
    if (old.deletedAt !== undefined || kept.others.length === old.others.length) continue;
    const [was, is] = [old.current.tune, kept.current.tune];
    if (contentOf(is) !== contentOf(hasStoredMelody(was) ? was : withMelodyOf(was, is)))
      editedTitles.push(was.title);
    else if (otherVersions(kept).length > otherVersions(old).length) tuneVersions += 1;
  }
  return { editedTitles, tuneVersions };
}

const countOf = (log: readonly Entry[], type: LogEvent['type']): number =>
  log.filter(({ event }) => event.type === type).length;

function gainsOf(before: Side, after: Side): Omit<News, 'editedTunes' | 'tuneVersions' | 'unread'> {
  const gain = (count: (side: Side) => number): number => count(after) - count(before);
  const arrivals = (list: (data: UserData) => readonly unknown[]): number => {
    const known = new Set(list(before.data).map((item) => JSON.stringify(item)));
    return list(after.data).filter((item) => !known.has(JSON.stringify(item))).length;
  };
  const answers = gain(({ data }) => totalAnswers(data.history.days));
  return {
    sessions: gain(({ data }) => totalSessions(data.history.days)),
    answers,
    uncounted: Math.max(0, gain(({ log }) => countOf(log, 'answered')) - answers),
    runs: gain(({ log }) => countOf(countingPractice(log), 'tunePlayed')),
    bestTempos: arrivals(({ history }) => history.tempos),
    presets: arrivals(({ presets }) => presets.map(({ id, updatedAt }) => [id, updatedAt])),
    tunes: gain(({ library }) => tunesIn(library).length),
    melodies: tunesIn(before.library).filter(
      (tune) => !hasStoredMelody(tune) && hasStoredMelody(tuneIn(after.library, tune.id) ?? tune),
    ).length,
    setLists: arrivals(({ setLists }) =>
      shownLists(setLists).map(({ id, name, date, tunes }) => [id, name, date, tunes]),
    ),
    preferences: arrivals(({ preferences, setups }) => [preferences, setups].flatMap(Object.entries)),
  };
}

/** The union of two logs, in which whatever either of them showed is still shown. Both must be in order. */
export function merge(
  here: readonly AnyEntry[],
  there: readonly AnyEntry[],
  isKnown: IsKnown,
  stamp: Stamp,
): Merge {
  const arriving = without(there, here);
  const latest = Math.max(0, ...[here, there].flatMap((log) => log.at(-1)?.order ?? []));
  const own = (events: readonly LogEvent[]): Entry[] => events.map((event) => stamp(event, latest));
  const before = sideOf(here.filter(isKnown));
  const theirs = sideOf(there.filter(isKnown));

  const both = union(before.log, theirs.log);
  const returns = own(practiceKept(both, [before, theirs]));
  const joined = sideOf([...both, ...returns]);
  const kept = [before, theirs].flatMap((side) => [
    ...own(belongingsKept(joined, side)),
    ...tunesKept(joined, side).map((event) => stamp(event, orderBefore(joined.library, event))),
  ]);
  const after = kept.length > 0 ? sideOf([...joined.log, ...kept]) : joined;
  const { editedTitles, tuneVersions } = editsBetween(before.library, after.library);
  const unread = without(arriving, theirs.log).length;
  return {
    // These go first, so that a merge that is cut short hides nothing.
    entries: [...returns, ...kept, ...arriving],
    news: { ...gainsOf(before, after), editedTunes: editedTitles.length, tuneVersions, unread },
    editedTitles,
  };
}
