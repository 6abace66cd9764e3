import { withPins } from '@/core/practice/pin';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import { type Preset, withPreset } from './drills/presets';
import { type Cleared, heldBack } from './log/cleared';
import {
  type Entry,
  type Horizon,
  isAboutList,
  isAboutPreset,
  isAboutReset,
  isPractice,
  type LogEvent,
  type PresetEvent,
  without,
} from './log/entry';
import { horizonAfter, inCountingOrder } from './log/horizon';
import { clearedIn } from './log/resets';
import { openAfter, type OpenSession } from './openSession';
import { type History, NO_HISTORY } from './progress/history';
import { count, type Tally, tallyOf, withPractice } from './progress/tally';
import { listsAfter, type SetList } from './setLists/setList';
import type { Preferences } from './settings';

interface Presets {
  readonly presets: readonly Preset[];
  readonly deletedPresets: readonly Preset[];
}

/** What the log adds up to. It can always be worked out again. */
export interface UserData extends Presets {
  readonly history: History;
  /** How far the history reaches. */
  readonly horizon: Horizon;
  readonly preferences: Partial<Preferences>;
  /** By tune id. */
  readonly setups: Readonly<Record<string, Partial<TuneSetup>>>;
  readonly setLists: readonly SetList[];
  readonly open: readonly OpenSession[];
  /** Latest first. */
  readonly cleared: readonly Cleared[];
  /** The entry that last reset progress, even if there was none, or brought it back. */
  readonly lastResetId: string | undefined;
}

export const NO_DATA: UserData = {
  history: NO_HISTORY,
  horizon: {},
  presets: [],
  deletedPresets: [],
  preferences: {},
  setups: {},
  setLists: [],
  open: [],
  cleared: [],
  lastResetId: undefined,
};

function presetsAfter({ presets, deletedPresets }: Presets, event: PresetEvent): Presets {
  const preset =
    event.type === 'presetSaved'
      ? event.preset
      : [...presets, ...deletedPresets].find(({ id }) => id === event.id);
  if (!preset) return { presets, deletedPresets };
  const otherDeleted = without(deletedPresets, [preset]);
  return event.type === 'presetDeleted'
    ? { presets: without(presets, [preset]), deletedPresets: [...otherDeleted, preset] }
    : { presets: withPreset(presets, preset), deletedPresets: otherDeleted };
}

function setupAfter(
  setup: Partial<TuneSetup> | undefined,
  event: Extract<LogEvent, { type: 'tuneSetUp' | 'voicingsPinned' }>,
): Partial<TuneSetup> {
  return event.type === 'tuneSetUp'
    ? { ...setup, ...event.setup }
    : { ...setup, pins: withPins(setup?.pins ?? [], event.pins) };
}

function sessionsAfter(open: UserData['open'], { event, at }: Entry, before: History): UserData['open'] {
  switch (event.type) {
    case 'sessionStarted':
      return openAfter(open, event, before);
    case 'answered':
    case 'sessionLeft':
      return openAfter(open, { ...event, at }, before);
    case 'sessionCarried':
      return [event.session, ...open.filter(({ plan }) => plan.id !== event.session.plan.id)];
    case 'progressReset':
      return [];
    default:
      return open;
  }
}

/**
 * Adds entries that follow all of those in `data`. A reset reaches back, and so takes `userDataOf`.
 * Only the sessions of `device` can be resumed.
 */
export function withEntries(data: UserData, entries: readonly Entry[], device?: string): UserData {
  let kept: Presets = { presets: data.presets, deletedPresets: data.deletedPresets };
  let { preferences, setups, setLists, open } = data;
  let tally: Tally | undefined;
  for (const entry of entries) {
    const { event } = entry;
    if (entry.device === device) open = sessionsAfter(open, entry, tally ?? data.history);
    if (isPractice(entry)) count((tally ??= tallyOf(data.history)), entry);
    else if (isAboutPreset(entry)) kept = presetsAfter(kept, entry.event);
    else if (isAboutList(entry)) setLists = listsAfter(setLists, entry.event);
    else if (event.type === 'preferencesChanged') preferences = { ...preferences, ...event.preferences };
    else if (event.type === 'tuneSetUp' || event.type === 'voicingsPinned')
      setups = { ...setups, [event.id]: setupAfter(setups[event.id], event) };
  }
  const horizon = horizonAfter(data.horizon, entries.filter(isPractice));
  return { ...data, ...kept, history: tally ?? data.history, horizon, preferences, setups, setLists, open };
}

/** Takes the whole log, in order. */
export function userDataOf(log: readonly Entry[], device?: string): UserData {
  const cleared = clearedIn(log);
  const counting = log.filter((entry) => !cleared.has(entry));
  const data = withEntries(NO_DATA, counting, device);
  const reordered = inCountingOrder(counting.filter(isPractice));
  return {
    ...data,
    history: reordered ? withPractice(NO_HISTORY, reordered) : data.history,
    cleared: heldBack(log, cleared, [...data.presets, ...data.deletedPresets]),
    lastResetId: log.findLast(isAboutReset)?.id,
  };
}
