import { listed } from '@/core/basics/listed';
import { keyNameOf, progressionInKey } from '@/core/learner/course/progressions';
import { summariseLesson } from '@/core/learner/today/machine/summary';
import type { Lesson, Playing } from '@/core/learner/today/machine/types';
import { itemOf } from '@/core/learner/today/planning/activities';
import type { Outline } from '@/core/learner/today/planOutline';
import { subjectOf } from '@/core/practice/subject';
import { subjectName } from '@/ui/words/subjectWords';

type Write = (symbol: string) => string;

interface Note {
  readonly label: string;
  readonly words: string;
}

const MOST_LINES = 4;

/** A sentence for the chords, and one for each kind of progression, with its keys. */
function named(activities: readonly Playing[], write: Write): string[] {
  const byKind = new Map<string, Set<string>>();
  for (const activity of activities) {
    const inKey = activity.kind === 'progression' ? progressionInKey(activity.itemId) : undefined;
    const kind = inKey ? `${inKey.kind.name} in ` : '';
    const name = inKey ? keyNameOf(inKey) : subjectName(subjectOf(itemOf(activity)), write);
    byKind.set(kind, (byKind.get(kind) ?? new Set<string>()).add(name));
  }
  return [...byKind].map(([kind, names]) => kind + listed([...names]));
}

function inLines(names: readonly string[]): string {
  const shown = names.length > MOST_LINES + 1 ? names.slice(0, MOST_LINES) : names;
  const more = shown.length < names.length ? [`And ${names.length - shown.length} more`] : [];
  return [...shown, ...more].map((name) => `${name}.`).join('\n');
}

function whatComes({ newThing, reviews }: Outline): string {
  const parts = [newThing, reviews > 0 && `${reviews} to go over`].filter((part) => typeof part === 'string');
  return inLines(parts) || 'A tune, to keep it all in the hands.';
}

/** `tomorrow` is what Home will then say. */
export function endingNotes(lesson: Lesson, tomorrow: Outline, write: Write): Note[] {
  const { stages, learned, remembered, reviewed, shaky } = summariseLesson(lesson);
  const notes = [
    { label: 'You learned', words: inLines([...stages.map(({ name }) => name), ...named(learned, write)]) },
    {
      label: 'You remembered',
      words: remembered > 0 ? `${remembered} of ${reviewed}, at the first try.` : '',
    },
    { label: 'Still settling', words: inLines(named(shaky, write)) },
    { label: 'Tomorrow', words: whatComes(tomorrow) },
  ];
  return notes.filter(({ words }) => words !== '');
}
