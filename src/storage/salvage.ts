import type { Entry, LogEvent } from '@/core/learner/log/entry';
import { balanceOf } from '@/core/learner/progress/balance';
import type { SetList } from '@/core/learner/setLists/setList';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import type { Log } from './log';

function eventsOfSetup([id, { pins, ...setup }]: [string, Partial<TuneSetup>]): LogEvent[] {
  const setUp: LogEvent = { type: 'tuneSetUp', id, setup };
  return pins ? [setUp, { type: 'voicingsPinned', id, pins }] : [setUp];
}

function eventsOfList({ id, name, tunes, date, isDeleted }: SetList): LogEvent[] {
  if (isDeleted) return [];
  const created: LogEvent = { type: 'listCreated', id, name, tunes };
  return date ? [created, { type: 'listDated', id, date }] : [created];
}

/** Stands in for entries that cannot be had. Should they turn up again, nothing is counted twice. */
export function salvageOf({ data, stamp }: Log): Entry[] {
  const { history, horizon, presets, preferences, setups, setLists } = data();
  return [
    stamp({ type: 'balanceCarried', balance: balanceOf(history), upTo: horizon }),
    stamp({ type: 'preferencesChanged', preferences }),
    ...[...Object.entries(setups).flatMap(eventsOfSetup), ...setLists.flatMap(eventsOfList)].map((event) =>
      stamp(event),
    ),
    // This is no new edit, and must not outrank another device's.
    ...presets.map((preset) => ({ ...stamp({ type: 'presetSaved', preset }), order: preset.updatedAt })),
  ];
}
