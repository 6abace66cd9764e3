import type { Result } from '@/core/practice/session/types';
import type { PracticeEvent } from '../../log/entry';
import type { LessonEvent } from '../../schedule/schedule';
import type { InputMode } from '../../settings';
import type { LessonOutcome, Playing } from './types';

type Logged = LessonEvent | Extract<PracticeEvent, { type: 'answered' }>;

function eventsOfPlayed(activity: Playing, results: readonly Result[], playedOn: InputMode): Logged[] {
  const { help: ask } = activity;
  if (ask === 'shown') {
    const itemIds =
      activity.kind === 'shape' ? [activity.subjectId] : [...activity.subjectIds, activity.itemId];
    return [...new Set(itemIds)].map((itemId) => ({ type: 'itemCopied', itemId }));
  }
  if (activity.kind === 'shape') return [];
  return [{ type: 'progressionPlayed', itemId: activity.itemId, results, ask, playedOn }];
}

/** What goes into the log. No answer is a session's last, since the lesson is counted by itself. */
export function eventsOf(outcome: LessonOutcome, lessonId: string, playedOn: InputMode): Logged[] {
  switch (outcome.type) {
    case 'answered': {
      const { result, turn, ask } = outcome;
      return [{ type: 'answered', sessionId: lessonId, turn, result, isLast: false, ask, playedOn }];
    }
    case 'played':
      return eventsOfPlayed(outcome.activity, outcome.results, playedOn);
    case 'stagePassed':
      return [{ type: 'stagePassed', stageId: outcome.stageId }];
    case 'placed':
      return [{ type: 'unitChosen', unitId: outcome.unitId }];
    case 'countedForStreak':
      return [{ type: 'lessonFinished', lessonId }];
    case 'demonstrate':
    case 'judged':
    case 'learnPiano':
      return [];
  }
}
