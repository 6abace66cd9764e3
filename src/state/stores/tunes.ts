import type { TuneEvent } from '@/core/learner/log/entry';
import { type Library, libraryOf, orderBefore, tuneIn, tunesIn } from '@/core/learner/log/library';
import { gainingMelodies, newcomers, roomProblem, sharedTitles, withFreeId } from '@/core/tunes/collection';
import { awaitsMelody, hasStoredMelody, withMelodyOf, withoutMelody } from '@/core/tunes/melody/ofTune';
import { altersTune, contentOf, editedTune, textOf, type Tune, type TuneEdit } from '@/core/tunes/tune';
import { Refusal } from '@/core/tunes/types';

import { createStore } from './createStore';
import { confirmDone, notify } from './notice';
import { explainFault } from './saving';
import { askToPersist, tidyings, withKeeper } from './user';

interface Tunes {
  readonly library: Library;
  /** Entries are only ever added, so the same count means the same library. */
  readonly entryCount: number;
  readonly isLoaded: boolean;
  /** Why they could not be opened. */
  readonly problem?: string;
  /** The tune that was last typed, renamed or imported by itself, and how many have been. */
  readonly lastSaved?: { readonly id: string; readonly count: number };
}

export const UNREAD_TUNES: Tunes = {
  library: new Map(),
  entryCount: 0,
  isLoaded: false,
  problem: undefined,
  lastSaved: undefined,
};
export const tunes = createStore<Tunes>(UNREAD_TUNES);

/**
 * `decide` sees the tunes as they are stored now, with every other tab's edits.
 * Gives what went wrong, if anything did. Then nothing was changed.
 */
async function amend(decide: (library: Library) => TuneEvent[]): Promise<string | undefined> {
  tidyings.add(reloadTunes);
  try {
    await withKeeper(async ({ amendTunes, stamp }) => {
      const entries = await amendTunes((stored) => {
        const library = libraryOf(stored);
        return decide(library).map((event) => stamp(event, orderBefore(library, event)));
      });
      if (entries.length !== tunes.now.entryCount) tunes.set({ library: libraryOf(entries) });
      tunes.set({ entryCount: entries.length, isLoaded: true, problem: undefined });
    });
    return undefined;
  } catch (error) {
    return error instanceof Refusal ? error.message : explainFault(error, 'tunes');
  }
}

/** Those already shown stay, if they cannot be read again. */
function reloadTunes(): void {
  void amend(() => []).then((problem) => tunes.set({ isLoaded: true, problem }));
}

export function loadTunes(): void {
  if (!tunes.now.isLoaded || tunes.now.problem) reloadTunes();
}

function additions(library: Library, added: readonly Tune[]): TuneEvent[] {
  const problem = added.length > 0 && roomProblem([...tunesIn(library), ...added]);
  if (problem) throw new Refusal(problem);
  if (added.length > 0) askToPersist();
  return added.map((tune) => {
    // Importing the original of a tune that was edited and then deleted is a way to start it again.
    const deleted = library.get(tune.id)?.current;
    return { type: 'tuneSaved', how: deleted && deleted.how !== 'added' ? 'edited' : 'added', tune };
  });
}

/** Saved as `added`, it takes the place of no edit on any device. Only a melody that was taken out needs one. */
function melodyEvent(library: Library, tune: Tune): TuneEvent {
  const overrules = tune.isChordsOnly !== tuneIn(library, tune.id)?.isChordsOnly;
  return { type: 'tuneSaved', how: overrules ? 'edited' : 'added', tune };
}

function justSaved(id: string): { id: string } {
  tunes.set({ lastSaved: { id, count: (tunes.now.lastSaved?.count ?? 0) + 1 } });
  return { id };
}

interface Additions {
  readonly added: readonly Tune[];
  /** Those that were here already, and now have their melody. */
  readonly melodies: readonly Tune[];
  readonly namesakes: readonly string[];
}

export async function addTunes(arriving: readonly Tune[]): Promise<Additions | { problem: string }> {
  let present: readonly Tune[] = [];
  let added: readonly Tune[] = [];
  let melodies: readonly Tune[] = [];
  const problem = await amend((library) => {
    present = tunesIn(library);
    added = newcomers(present, arriving);
    melodies = gainingMelodies(present, arriving);
    return [...additions(library, added), ...melodies.map((tune) => melodyEvent(library, tune))];
  });
  if (problem) return { problem };
  if (added[0] && added.length === 1) justSaved(added[0].id);
  return { added, melodies, namesakes: sharedTitles(present, added) };
}

/** `scores` are tunes here as their sources now read, by id. One with no melody is marked, so as not to be read again. */
export async function takeMelodies(
  scores: ReadonlyMap<string, Tune | undefined>,
): Promise<{ melodies: readonly Tune[] } | { problem: string }> {
  let settled: readonly Tune[] = [];
  const problem = await amend((library) => {
    settled = tunesIn(library)
      .filter((tune) => scores.has(tune.id) && awaitsMelody(tune))
      .map((tune) => {
        const score = scores.get(tune.id);
        return score && hasStoredMelody(score) ? withMelodyOf(tune, score) : withoutMelody(tune);
      });
    return settled.map((tune) => melodyEvent(library, tune));
  });
  return problem ? { problem } : { melodies: settled.filter(hasStoredMelody) };
}

/** Gives the id to open, which is an earlier tune's if that one is the same. */
export async function addTypedTune(typed: Tune): Promise<{ id: string } | { problem: string }> {
  let saved = typed;
  const problem = await amend((library) => {
    const twin = tunesIn(library).find(
      (tune) => tune.title === typed.title && contentOf(tune) === contentOf(typed),
    );
    saved = twin ?? withFreeId(typed, library);
    return twin ? [] : additions(library, [saved]);
  });
  return problem ? { problem } : justSaved(saved.id);
}

/** `opened` is the tune as it was when the editor opened. */
export async function editTune(opened: Tune, edit: TuneEdit): Promise<{ id: string } | { problem: string }> {
  let latest = opened;
  const problem = await amend((library) => {
    latest = tuneIn(library, opened.id) ?? opened;
    return altersTune(edit) ? [{ type: 'tuneSaved', how: 'edited', tune: editedTune(latest, edit) }] : [];
  });
  if (problem) return { problem };
  if (edit.text !== undefined && textOf(latest) !== textOf(opened))
    notify({ kind: 'done', words: 'Saved. An edit that was made meanwhile is under Edit, Other versions.' });
  // Under the same name, it is still where the pianist found it in the list.
  return (edit.title ?? edit.composer) === undefined ? { id: opened.id } : justSaved(opened.id);
}

async function bringBack(event: TuneEvent): Promise<void> {
  const problem = await amend(() => [event]);
  if (problem) notify({ kind: 'error', words: `The tune was not brought back. ${problem}` });
  else confirmDone('Tune brought back');
}

export function undeleteTune(id: string): Promise<void> {
  return bringBack({ type: 'tuneUndeleted', id });
}

export function bringBackVersion(tune: Tune): Promise<void> {
  return bringBack({ type: 'tuneSaved', how: 'edited', tune });
}

export async function deleteTune(id: string): Promise<void> {
  const problem = await amend(() => [{ type: 'tuneDeleted', id }]);
  if (problem) return notify({ kind: 'error', words: `The tune was not deleted. ${problem}` });
  notify({
    kind: 'done',
    words: 'Tune deleted',
    action: { label: 'Undo', act: () => void undeleteTune(id) },
  });
}
