import { listed } from '@/core/basics/listed';
import { keyNameOf, progressionInKey } from '@/core/learner/course/progressions';
import type { Stage } from '@/core/learner/course/types';
import { summariseLesson } from '@/core/learner/today/machine/summary';
import type { Lesson } from '@/core/learner/today/machine/types';
import { itemOf } from '@/core/learner/today/planning/activities';
import type { Outline } from '@/core/learner/today/planOutline';
import { placeInFifths } from '@/core/music/theory/notes';
import { subjectOf } from '@/core/practice/subject';
import { newWords, reviewWords } from '@/ui/words/outlineWords';
import { subjectName } from '@/ui/words/subjectWords';

type Write = (symbol: string) => string;

interface Note {
  readonly label: string;
  readonly words: string;
}

/** Progressions go round the circle of fourths, as they do on Progress. Chords stay as they were played. */
function inFourths(itemIds: readonly string[]): string[] {
  const placeOf = (id: string): number => placeInFifths(-(progressionInKey(id)?.key ?? 0));
  return [...itemIds].sort((a, b) => placeOf(a) - placeOf(b));
}

/** A sentence for the chords, and one for each kind of progression, with its keys. */
function named(itemIds: readonly string[], write: Write): string[] {
  const byKind = new Map<string, Set<string>>();
  for (const id of inFourths(itemIds)) {
    const inKey = progressionInKey(id);
    const kind = inKey ? `${inKey.kind.name} in ` : '';
    const name = inKey ? keyNameOf(inKey) : subjectName(subjectOf(id), write);
    byKind.set(kind, (byKind.get(kind) ?? new Set<string>()).add(name));
  }
  return [...byKind].map(([kind, names]) => kind + listed([...names]));
}

/** A stage that is only progressions is told by them, so that the keys of several join up. */
function whatWasLearned(stages: readonly Stage[], itemIds: readonly string[], write: Write): string[] {
  const isProgressions = ({ progressionIds, tune }: Stage): boolean => progressionIds.length > 0 && !tune;
  const progressionIds = stages.filter(isProgressions).flatMap((stage) => stage.progressionIds);
  const others = stages.filter((stage) => !isProgressions(stage));
  return [...others.map(({ name }) => name), ...named([...progressionIds, ...itemIds], write)];
}

function inLines(names: readonly string[], most: number): string {
  const shown = names.length > most ? names.slice(0, most - 1) : names;
  const more = shown.length < names.length ? [`And ${names.length - shown.length} more`] : [];
  return [...shown, ...more].map((name) => `${name}.`).join('\n');
}

function whatComes(outline: Outline): string[] {
  const reviews = reviewWords(outline);
  const parts = [newWords(outline), reviews && `Review: ${reviews}`].filter(Boolean);
  return parts.length > 0 ? parts : ['A tune, to keep it all in the hands'];
}

/** `tomorrow` is what Home will then say. */
export function endingNotes(lesson: Lesson, tomorrow: Outline, write: Write, mostLines = 5): Note[] {
  const { stages, learned, shaky } = summariseLesson(lesson);
  const notes = {
    'You learned': whatWasLearned(stages, learned.map(itemOf), write),
    'Still settling': named(shaky.map(itemOf), write),
    Tomorrow: whatComes(tomorrow),
  };
  return Object.entries(notes)
    .filter(([, names]) => names.length > 0)
    .map(([label, names]) => ({ label, words: inLines(names, mostLines) }));
}
