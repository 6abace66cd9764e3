import { createListeners } from '@/core/basics/listeners';
import type { LogEvent, ResetEvent, TuneEvent } from '@/core/learner/log/entry';
import { DEFAULT_SETTINGS, differences, type Settings, splitSettings } from '@/core/learner/settings';
import { NO_DATA, type UserData } from '@/core/learner/userData';
import type { Unsubscribe } from '@/core/ports/notes';
import type { DeviceFacts } from '@/storage/device';
import type { Keeper } from '@/storage/keeper';
import { type Log, LOG_STORES, openLog } from '@/storage/log';

import { platform } from '../platform';
import { loadUpkeep } from '../upkeep';
import { whenQuiet } from '../quiet';
import { createStore } from './createStore';
import { report } from './errorLog';
import { notify } from './notice';
import { explainFault, saving, UNTROUBLED } from './saving';

const RETRY_MS = 5000;
/** Lets a burst of writes from another tab end before they are read. */
const QUIET_MS = 300;

export const user = createStore<UserData & { readonly settings: Settings }>({
  ...NO_DATA,
  settings: DEFAULT_SETTINGS,
});
/** Told when the log has been read afresh, with whatever other tabs have added. */
export const tidyings = createListeners<void>();

let log: Log;
let keeper: Keeper | undefined;
let saveTimer: ReturnType<typeof setTimeout> | undefined;
let hasAskedToPersist = false;

export function openUserData(): Unsubscribe {
  const { storage, onForegroundChange } = platform();
  log = openLog(platform());
  keeper = undefined;
  hasAskedToPersist = false;
  saving.set(UNTROUBLED);
  show();
  if (storage.isBlocked()) {
    saving.set({ status: 'blocked' });
    return () => undefined;
  }
  if (log.openedWhole) {
    saving.set({ status: 'fine' });
    whenQuiet(tidy);
  } else void openSlowly();

  let rereadTimer: ReturnType<typeof setTimeout> | undefined;
  const stops = [
    // What a tab of format 2 saves waits for the foreground, since each reading adds a whole balance.
    storage.onChangedElsewhere(LOG_STORES, () => {
      clearTimeout(rereadTimer);
      rereadTimer = setTimeout(tidy, QUIET_MS);
    }),
    onForegroundChange((inForeground) => (inForeground ? whenQuiet(tidy) : save())),
  ];
  return () => {
    for (const stop of stops) stop();
    clearTimeout(rereadTimer);
    clearTimeout(saveTimer);
  };
}

/** Shows the event and saves it, at once. Resets and tunes go through the keeper. */
export function commit(event: Exclude<LogEvent, ResetEvent | TuneEvent>): void {
  log.add(event);
  show();
  save();
  if (log.shouldArchive()) whenQuiet(tidy);
  if (event.type === 'answered' || event.type === 'tunePlayed') askToPersist();
}

export function changeSettings(settings: Partial<Settings>): void {
  const { device, preferences } = splitSettings(differences(user.now.settings, settings));
  log.device.note(device);
  if (Object.keys(preferences).length > 0) return commit({ type: 'preferencesChanged', preferences });
  show();
  save();
}

export const deviceFacts = (): DeviceFacts => log.device.facts();

export function noteDeviceFacts(facts: DeviceFacts): void {
  log.device.note(facts);
  save();
}

export function acknowledgeLoss(): void {
  noteDeviceFacts({ loss: null });
  show();
}

export function askToPersist(): void {
  if (hasAskedToPersist) return;
  hasAskedToPersist = true;
  const { storage } = platform();
  void storage.askToPersist().then((isSafe) => saving.set({ mayBeEvicted: !isSafe }));
}

/** Shows the log as the task leaves it, whether or not the task succeeds. */
export async function withKeeper<T>(task: (keeper: Keeper) => Promise<T>): Promise<T> {
  const { openKeeper } = await loadUpkeep();
  keeper ??= openKeeper(log, platform(), {
    onDamage: (damage) => saving.set({ damage }),
    onNewerRecords: () => saving.set({ hasNewerRecords: true }),
  });
  try {
    return await task(keeper);
  } finally {
    show();
    save();
  }
}

/** For what has to be migrated, repaired or rebuilt before it is shown. */
export async function openSlowly(): Promise<void> {
  const unopened = await tidy();
  saving.set({ unopened });
  if (saving.now.status === 'loading') saving.set({ status: 'fine' });
}

/** Gives what went wrong, if anything did. */
async function tidy(): Promise<string | undefined> {
  try {
    await withKeeper((own) => own.tidy());
  } catch (error) {
    return explainFault(error, 'storage');
  }
  saving.set({ unopened: undefined });
  tidyings.tell();
  return undefined;
}

function show(): void {
  const data = log.data();
  const facts = log.device.facts();
  const { settings } = user.now;
  // An unchanged setting keeps its identity, or the microphone would be reopened for the same room.
  const news = differences(settings, {
    ...DEFAULT_SETTINGS,
    ...data.preferences,
    ...splitSettings(facts).device,
  });
  user.set({ ...data, settings: Object.keys(news).length > 0 ? { ...settings, ...news } : settings });
  saving.set({ loss: facts.loss ?? undefined });
}

function save(): void {
  clearTimeout(saveTimer);
  const wasFailing = saving.now.status === 'failing';
  try {
    log.save();
  } catch (error) {
    saveTimer = setTimeout(save, RETRY_MS);
    if (wasFailing) return;
    saving.set({ status: 'failing' });
    notify({ kind: 'error', words: 'Couldn’t save. Keep playing: the app will try again.' });
    report(error, { area: 'storage' });
    return;
  }
  if (!wasFailing) return;
  saving.set({ status: 'fine' });
  notify({ kind: 'done', words: 'Everything is saved again.' });
}
