import type { Judge } from '../capture/judge';
import type { Evidence } from './evidence';
import { judgeEvidence } from './verdict';

const ACCEPTS_NOTHING: Judge = { size: 0, accepts: () => false, couldGrowInto: () => false };

/** A piano, and more than one of its keys. Nothing less is ever called wrong. */
export const isChord = (evidence: Evidence): boolean =>
  judgeEvidence(evidence, ACCEPTS_NOTHING).verdict === 'wrong';
