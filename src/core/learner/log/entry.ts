import type { LocalDate } from '@/core/basics/localDate';
import type { Gain } from '@/core/practice/learning/gain';
import type { Pin } from '@/core/practice/pin';
import type { Run } from '@/core/practice/run';
import type { TuneChoice } from '@/core/practice/tuneSetup';
import type { Tune } from '@/core/tunes/tune';
import type { SessionPlan } from '../drills/plan';
import type { Preset } from '../drills/presets';
import type { OpenSession } from '../openSession';
import type { Balance } from '../progress/balance';
import type { Answer } from '../progress/history';
import type { LessonEvent } from '../schedule/schedule';
import type { SetListEvent } from '../setLists/setList';
import type { Preferences } from '../settings';

/** For each device, stretches of its entries by their `order`, both ends included. */
export type Spans = Readonly<Record<string, readonly (readonly [from: number, to: number])[]>>;

/** For each device, the `order` of the last of its practice. */
export type Horizon = Readonly<Record<string, number>>;

/** What counts toward progress, and so what a reset clears. */
export type PracticeEvent =
  | ({ readonly type: 'answered' } & Answer)
  | { readonly type: 'tunePlayed'; readonly run: Run }
  | { readonly type: 'tuneLearned'; readonly gain: Gain }
  | LessonEvent
  | {
      readonly type: 'balanceCarried';
      readonly balance: Balance;
      /** The only entries whose practice it may already hold. Without it, any that come before it. */
      readonly upTo?: Horizon;
    };

export type ResetEvent =
  | {
      readonly type: 'progressReset';
      readonly spans: Spans;
      /** From formats 1 and 2, where a restore replaced progress, and these presets with it. */
      readonly replaced?: readonly Preset[];
      /** From formats 1 and 2: the totals as they would have been without it. */
      readonly unbroken?: Balance;
    }
  | { readonly type: 'broughtBack'; readonly spans: Spans };

/** An `inherited` tune was edited in format 2, which did not note when. */
export const TUNE_ORIGINS = ['added', 'edited', 'inherited'] as const;

export type TuneEvent =
  | { readonly type: 'tuneSaved'; readonly how: (typeof TUNE_ORIGINS)[number]; readonly tune: Tune }
  | { readonly type: 'tuneDeleted'; readonly id: string }
  | { readonly type: 'tuneUndeleted'; readonly id: string };

export type PresetEvent =
  | { readonly type: 'presetSaved'; readonly preset: Preset }
  | { readonly type: 'presetDeleted'; readonly id: string }
  | { readonly type: 'presetUndeleted'; readonly id: string };

export type LogEvent =
  | PracticeEvent
  | ResetEvent
  | TuneEvent
  | PresetEvent
  | SetListEvent
  | { readonly type: 'sessionStarted'; readonly plan: SessionPlan }
  | { readonly type: 'sessionLeft'; readonly sessionId: string }
  | { readonly type: 'sessionCarried'; readonly session: OpenSession }
  | { readonly type: 'preferencesChanged'; readonly preferences: Partial<Preferences> }
  | { readonly type: 'tuneSetUp'; readonly id: string; readonly setup: TuneChoice }
  | { readonly type: 'voicingsPinned'; readonly id: string; readonly pins: readonly Pin[] };

export interface Entry<Event = LogEvent> {
  readonly id: string;
  readonly device: string;
  /** Epoch milliseconds. */
  readonly at: number;
  /** Kept as it was then, so that travel never moves old practice to another day. */
  readonly date: LocalDate;
  /** Its time, raised above that of the entries its device had seen, so that a clock set back reorders nothing. */
  readonly order: number;
  readonly event: Event;
}

/** It may be from a later version of the app. Then it is carried along, and counts for nothing here. */
export type AnyEntry = Entry<{ readonly type: string }>;
export type IsKnown = (entry: AnyEntry) => entry is Entry;
export type Reset = Entry<Extract<ResetEvent, { type: 'progressReset' }>>;
export type Place = Pick<Entry, 'order' | 'id'>;

export function comparePlaces(a: Place, b: Place): number {
  return a.order - b.order || Number(a.id > b.id) - Number(a.id < b.id);
}

/** Each entry once, in the order that is the same on every device. */
export function union<T extends Place>(...logs: (readonly T[])[]): T[] {
  const byId = new Map<string, T>();
  for (const log of logs) for (const entry of log) if (!byId.has(entry.id)) byId.set(entry.id, entry);
  return [...byId.values()].sort(comparePlaces);
}

export function without<T extends { id: string }>(log: readonly T[], others: readonly { id: string }[]): T[] {
  const ids = new Set(others.map(({ id }) => id));
  return log.filter(({ id }) => !ids.has(id));
}

function ofTypes<Event extends LogEvent>(
  ...types: Event['type'][]
): (entry: AnyEntry) => entry is Entry<Event> {
  const wanted = new Set<string>(types);
  return (entry): entry is Entry<Event> => wanted.has(entry.event.type);
}

export const isPractice = ofTypes<PracticeEvent>(
  'answered',
  'tunePlayed',
  'tuneLearned',
  'itemCopied',
  'progressionPlayed',
  'stagePassed',
  'unitChosen',
  'lessonFinished',
  'balanceCarried',
);
export const isReset = ofTypes<Reset['event']>('progressReset');
export const isAboutReset = ofTypes<ResetEvent>('progressReset', 'broughtBack');
export const isAboutTune = ofTypes<TuneEvent>('tuneSaved', 'tuneDeleted', 'tuneUndeleted');
export const isAboutPreset = ofTypes<PresetEvent>('presetSaved', 'presetDeleted', 'presetUndeleted');
export const isAboutList = ofTypes<SetListEvent>(
  'listCreated',
  'listRenamed',
  'listDated',
  'listDeleted',
  'listUndeleted',
  'listTunesPlaced',
  'listTuneRemoved',
);
