import { isCardId, templateOf } from '@/core/music/catalogue/templates';
import type { AskMode } from '@/core/practice/session/askModes';
import { isFirstTry, isMiss } from '@/core/practice/session/results';
import type { Result } from '@/core/practice/session/types';
import { isTopNoteId } from '@/core/practice/topNote/isTopNoteId';
import type { InputMode } from '../settings';

/**
 * Worst first. A `slip` was put right at once. A `helped` answer had more than the name to go on, or the microphone's benefit of the doubt.
 * The last three are from the name alone, and the last two are fluent.
 */
const GRADES = ['missed', 'slip', 'helped', 'slow', 'fluent', 'instant'] as const;
export type Grade = (typeof GRADES)[number];

export interface Asking {
  /** Earlier versions did not note it. Start, which they mostly ran, shows the stack. */
  readonly ask?: AskMode;
  readonly playedOn?: InputMode;
}

const FLUENT_MS = 3000;
const NOTES_IN_ONE_HAND = 4;
const NOTES_UNDER_A_TOP = 5;
const MS_FOR_A_FURTHER_NOTE = 400;
const MS_FOR_A_TAP = 500;
const MS_TO_BE_HEARD = 600;

/** A voicing that is not a card spells out its voices in its id, so the voicer need not be loaded. */
function notesIn(subjectId: string): number {
  if (isCardId(subjectId)) return templateOf(subjectId).intervals.length;
  if (isTopNoteId(subjectId)) return NOTES_UNDER_A_TOP;
  return subjectId.slice(subjectId.lastIndexOf(':')).split('-').length;
}

/** The longest that a fluent answer takes. */
export function fluentMs(subjectId: string, input: InputMode = 'midi'): number {
  const notes = notesIn(subjectId);
  const toFind = FLUENT_MS + Math.max(0, notes - NOTES_IN_ONE_HAND) * MS_FOR_A_FURTHER_NOTE;
  return toFind + { midi: 0, screen: notes * MS_FOR_A_TAP, microphone: MS_TO_BE_HEARD }[input];
}

export function gradeOf(result: Result, { ask = 'stack', playedOn }: Asking): Grade {
  if (isMiss(result) || result.hinted) return 'missed';
  if (result.isUnproven) return 'helped';
  const slowness = result.msToAnswer / fluentMs(result.cardId, playedOn);
  if (!isFirstTry(result)) return result.attempts === 2 && slowness <= 2 ? 'slip' : 'missed';
  if (ask !== 'name') return 'helped';
  if (slowness > 1) return 'slow';
  return slowness > 0.5 ? 'fluent' : 'instant';
}

/** A progression is as good as its worst chord. */
export function gradeOfAll(results: readonly Result[], asking: Asking): Grade {
  const ranks = results.map((result) => GRADES.indexOf(gradeOf(result, asking)));
  return GRADES[Math.min(...ranks)] ?? 'missed';
}

export const isWrong = (grade: Grade): boolean => grade === 'missed' || grade === 'slip';
export const isFluentGrade = (grade: Grade): boolean => grade === 'fluent' || grade === 'instant';
