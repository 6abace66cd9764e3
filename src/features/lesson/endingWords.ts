import { addDays, type LocalDate } from '@/core/basics/localDate';
import { nextStages, standingOf } from '@/core/learner/course/standing';
import type { History } from '@/core/learner/progress/history';
import { type LessonSummary, summariseLesson } from '@/core/learner/today/machine/summary';
import type { Lesson, Playing } from '@/core/learner/today/machine/types';
import { dueCount } from '@/core/learner/today/planOutline';
import { subjectOf } from '@/core/practice/subject';
import { counted } from '@/ui/words/format';

type Write = (symbol: string) => string;

interface Note {
  readonly label: string;
  readonly words: string;
}

const MOST_NAMED = 5;

function named(activities: readonly Playing[], write: Write): string {
  const nameOf = (activity: Playing): string =>
    activity.kind === 'shape' ? write(subjectOf(activity.subjectId).name.symbol) : activity.title;
  const names = [...new Set(activities.map(nameOf))];
  const more = names.length - MOST_NAMED;
  return names.slice(0, MOST_NAMED).join(', ') + (more > 0 ? ` and ${more} more` : '');
}

function whatWasLearned({ stages, learned }: LessonSummary, write: Write): string {
  const names = [...stages.map(({ name }) => name), named(learned, write)].filter(Boolean);
  return names.map((name) => `${name}.`).join('\n');
}

function tomorrow(history: History, today: LocalDate): string {
  const [next] = nextStages(standingOf(history));
  const due = dueCount(history, addDays(today, 1));
  const review = due > 0 ? `${counted(due, 'review')}.` : '';
  if (!next) return review || 'A tune, to keep it all in the hands.';
  return `${next.name}.\n${review}`.trim();
}

export function endingNotes(lesson: Lesson, history: History, today: LocalDate, write: Write): Note[] {
  const summary = summariseLesson(lesson);
  const { remembered, reviewed, shaky } = summary;
  const notes = [
    { label: 'You learned', words: whatWasLearned(summary, write) },
    {
      label: 'You remembered',
      words: remembered > 0 ? `${remembered} of ${reviewed}, at the first try.` : '',
    },
    { label: 'Still settling', words: shaky.length > 0 ? `${named(shaky, write)}.` : '' },
    { label: 'Tomorrow', words: tomorrow(history, today) },
  ];
  return notes.filter(({ words }) => words !== '');
}
