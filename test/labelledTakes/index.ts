import { APPROACHES } from './approaches';
import { BROKEN_CHORDS } from './brokenChords';
import { LINES } from './lines';
import { MISTAKES } from './mistakes';
import { RHYTHMS } from './rhythms';

/**
 * Model-labelled: name, chart, bpm, what is played, and a letter for each chord:
 * right, wrong, missed, behind, or `-` for a rest.
 */
export const LABELLED_TAKES = [...RHYTHMS, ...MISTAKES, ...BROKEN_CHORDS, ...APPROACHES, ...LINES];
