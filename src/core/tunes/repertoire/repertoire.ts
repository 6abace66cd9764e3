import { ETUDES } from './etudes';
import { ADVANCED_STANDARDS } from './standards/advanced';
import { EASY_STANDARDS } from './standards/easy';
import { FIRST_STANDARDS } from './standards/first';
import { INTERMEDIATE_STANDARDS } from './standards/intermediate';
import { type Grade, GRADES, type RepertoireEntry } from './types';

export const GRADE_NAMES: Readonly<Record<Grade, string>> = {
  first: 'First tunes',
  easy: 'Easy',
  intermediate: 'Intermediate',
  advanced: 'Advanced',
};

const ENTRIES = [
  ...ETUDES,
  ...FIRST_STANDARDS,
  ...EASY_STANDARDS,
  ...INTERMEDIATE_STANDARDS,
  ...ADVANCED_STANDARDS,
];

/** Easiest grade first, and each grade's études before its standards. Listing them reads no chart. */
export const REPERTOIRE: readonly RepertoireEntry[] = GRADES.flatMap((grade) =>
  ENTRIES.filter((entry) => entry.grade === grade),
);
