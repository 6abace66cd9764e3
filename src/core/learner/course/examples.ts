// What a unit's page has to show and play.
import type { Reach } from '@/core/music/hands/reach';
import type { Rhythm } from '@/core/practice/rhythm/ids';
import { type Subject, subjectOf } from '@/core/practice/subject';
import { progressionId, progressionInKey, subjectsOf } from './progressions';
import { shapeOnRoot } from './shapes';
import type { Stage, Unit } from './types';

export interface Example {
  readonly name: string;
  /** The key that the unit first takes it in. Without one, it belongs to a tune and does not transpose. */
  readonly firstKey?: number;
  chordsIn(key: number, reach: Reach): Subject[];
}

function examplesIn({ shape, progressionIds }: Stage): Example[] {
  if (shape)
    return [
      {
        name: shape.name,
        firstKey: 0,
        chordsIn: (key, reach) => [subjectOf(shapeOnRoot(shape.id, key), reach)],
      },
    ];
  return progressionIds
    .flatMap((id) => progressionInKey(id) ?? [])
    .map(({ kindId, kind, key: firstKey }) => ({
      name: kind.name,
      firstKey,
      chordsIn: (key, reach) => subjectsOf(progressionId(kindId, key), reach),
    }));
}

/** Each shape and progression once. A unit that is all tune has the few chords that the tune adds. */
export function examplesOf({ stages }: Unit): Example[] {
  const all = stages.flatMap(examplesIn);
  if (all.length > 0) return all.filter(({ name }, at) => all.findIndex((each) => each.name === name) === at);
  const shapeIds = stages.flatMap((stage) => stage.shapeIds);
  const chordsIn = (_: number, reach: Reach): Subject[] => shapeIds.map((id) => subjectOf(id, reach));
  return shapeIds.length > 0 ? [{ name: 'New chords', chordsIn }] : [];
}

/** A stage teaches the rhythm that it trades. */
export function rhythmTaughtBy({ tune }: Stage): Exclude<Rhythm, 'free'> | undefined {
  const { trades, rhythm = 'free' } = tune?.setup ?? {};
  return trades && rhythm !== 'free' ? rhythm : undefined;
}
