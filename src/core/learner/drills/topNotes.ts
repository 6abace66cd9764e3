// The top-note drills, easiest first.
import { drawWeighted, type Random } from '@/core/basics/random';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import {
  idOfQuestion,
  movedTo,
  questionOn,
  questionWithId,
  type TopNoteQuestion,
} from '@/core/practice/topNote/question';
import { usualKeyOf } from '@/core/practice/topNote/setting';
import { progressionId, progressionOf } from '../course/progressions';
import { TOP_LINES } from '../course/progressionTable';
import { type Day, isDue } from '../schedule/memory';
import type { Schedule } from '../schedule/schedule';
import { ALL_KEYS } from './drill';
import type { SessionPlan } from './plan';
import { TOP_NOTE_DRILLS, type TopNoteDrill } from './topNoteDrills';

/** For each quality, the degrees that are asked on top of it. */
const DEGREES: Readonly<Record<Exclude<TopNoteDrill, 'lines'>, Readonly<Record<string, string>>>> = {
  chordTones: { '7': '1 3 5 b7', m7: '1 b3 5 b7', maj7: '3 5 7', m7b5: '1 b3 b5 b7', '6': '1 3 6' },
  tensions: { '7': '9 13', m7: '9 11', maj7: '9 13', m7b5: '11', m6: '9' },
  alterations: { '7': 'b9 #9 #11 b13', maj7: '#11' },
};
const QUESTIONS_IN_SESSION = 15;
const WIDEST_STEP = 4;
/** How likely a question is to be drawn, by how well it is known. */
const WEIGHTS = { missed: 8, due: 4, unmet: 2, slow: 2, fluent: 0.5 };

/** The drill writes each note in its usual octave, so a line that would break there is left to other keys. */
function movesByStep(ids: readonly string[]): boolean {
  const keys = ids.flatMap((id) => questionWithId(id) ?? []).map(usualKeyOf);
  return Math.max(...keys) - Math.min(...keys) <= WIDEST_STEP;
}

/** Questions that are asked together: one alone, or the three of a ii-V-I. */
export function groupsIn(drill: TopNoteDrill): (readonly string[])[] {
  if (drill === 'lines') {
    return Object.keys(TOP_LINES)
      .flatMap((kindId) => ALL_KEYS.map((key) => progressionId(kindId, key)))
      .map((id) => progressionOf(id, 'name')?.subjectIds ?? [])
      .filter(movesByStep);
  }
  return Object.entries(DEGREES[drill]).flatMap(([quality, degrees]) =>
    degrees
      .split(' ')
      .flatMap((degree) => ALL_KEYS.map((root) => [idOfQuestion(questionOn(root, quality, degree))])),
  );
}

function weightOf(id: string, { items, stretch }: Schedule, today: Day): number {
  const memory = items.get(id);
  if (!memory) return WEIGHTS.unmet;
  if (memory.wasMissed) return WEIGHTS.missed;
  if (isDue(memory, today, stretch)) return WEIGHTS.due;
  return memory.isFluent ? WEIGHTS.fluent : WEIGHTS.slow;
}

export function topNoteCards(
  drill: TopNoteDrill,
  schedule: Schedule,
  today: Day,
  random: Random,
): Pick<SessionPlan, 'cardIds' | 'groupSize' | 'ask'> {
  const groups = groupsIn(drill);
  const groupSize = groups[0]?.length ?? 1;
  const weightOfGroup = (ids: readonly string[]): number =>
    Math.max(...ids.map((id) => weightOf(id, schedule, today)));
  const cardIds = drawWeighted(groups, QUESTIONS_IN_SESSION / groupSize, weightOfGroup, random).flat();
  return { cardIds, groupSize, ask: 'name' };
}

/** How many of a drill's questions were last answered rightly, with nothing but the question to go on. */
export function standingIn(drill: TopNoteDrill, { items }: Schedule): { known: number; total: number } {
  const ids = [...new Set(groupsIn(drill).flat())];
  const isKnown = (id: string): boolean => Boolean(items.get(id)?.isRecalled && !items.get(id)?.wasMissed);
  return { known: ids.filter(isKnown).length, total: ids.length };
}

/** The easiest that is not yet half known, or else the last. */
export function drillToTake(schedule: Schedule): TopNoteDrill {
  const isOpen = ({ known, total }: ReturnType<typeof standingIn>): boolean => known < total / 2;
  return TOP_NOTE_DRILLS.find((drill) => isOpen(standingIn(drill, schedule))) ?? 'lines';
}

/** From its own key, round the circle of fourths. */
export function inEveryKey(question: TopNoteQuestion): string[] {
  const root = chromaOf(question.chord.root);
  return ALL_KEYS.map((steps) => idOfQuestion(movedTo(question, pitchClassOf(root + 5 * steps))));
}
