import type { Reach } from '@/core/music/hands/reach';
import type { Exercise } from '@/core/practice/session/types';
import { exerciseOf, type Subject, subjectOf } from '@/core/practice/subject';
import { nextProbe } from '../../course/placement';
import { subjectsOf } from '../../course/progressions';
import { isPlaying } from '../planning/activities';
import type { LessonStep, Planned, Playing } from './types';

export function isPlanned(step: LessonStep | undefined): step is Planned {
  return step !== undefined && 'reason' in step;
}

export function isShown(step: LessonStep | undefined): step is Playing & { help: 'shown' } {
  return isPlaying(step) && step.help === 'shown';
}

export function chordsOf(activity: Playing, reach: Reach): readonly Subject[] {
  return activity.kind === 'shape'
    ? [subjectOf(activity.subjectId, reach)]
    : subjectsOf(activity.itemId, reach);
}

export function exercisesOf(step: LessonStep | undefined, reach: Reach): Exercise[] {
  if (isPlaying(step)) return chordsOf(step, reach).map(exerciseOf);
  const probe = step?.kind === 'probe' ? nextProbe(step.answers) : undefined;
  return probe?.kind === 'probe' ? [{ id: probe.symbol, target: probe.notes, judge: probe.judge }] : [];
}
