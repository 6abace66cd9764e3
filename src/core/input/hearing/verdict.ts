import type { Judge } from '../capture/judge';
import { type Evidence, type NoteOdds, OVERTONES } from './evidence';
import { nearestRightReading, type Choice } from './readings';

/** What kept a chord from being right: a note that was not heard, or one that may be only an overtone. */
export type Doubt = 'missing' | 'extra';

export type Hearing =
  | { readonly verdict: 'correct' | 'wrong'; readonly notes: readonly number[] }
  | { readonly verdict: 'unclear'; readonly doubt?: Doubt }
  | { readonly verdict: 'notPiano' };

/** In log-odds: how surely a note may be absent though the chord needs it, or present though it must not be. */
interface Tolerance {
  readonly unheard: number;
  readonly extra: number;
}

type HeardAs = 'struck' | 'sounding';

/** What lies under a note: nothing, its own last strike, a string with it among its overtones, or its octave. */
type Cover = 'clear' | 'ringing' | 'overtone' | 'octave' | 'knownOctave';

interface Leniency extends Readonly<Record<Cover, Tolerance>> {
  /** The most readings that the judge is asked about, so that a verdict is never slow. */
  readonly tries: number;
}

/**
 * A soft octave leaves almost no trace, so an unheard one is forgiven. A slight sign of one too many
 * may be the piano's own colour, until that has been learned.
 */
const STILL_RIGHT: Leniency = {
  clear: { unheard: 1.5, extra: 3 },
  ringing: { unheard: 2.5, extra: 4 },
  overtone: { unheard: 3.3, extra: 2 },
  octave: { unheard: 8, extra: 2.2 },
  knownOctave: { unheard: 8, extra: 1.2 },
  tries: 120,
};
/** Beyond any odds that the model gives, while the likelier reading still costs less. */
const NEVER = 40;
/** A note that an overtone would hide is never grounds for "wrong". */
const NOT_SURELY_WRONG: Leniency = {
  clear: { unheard: 10.5, extra: 6 },
  ringing: { unheard: NEVER, extra: 7 },
  overtone: { unheard: NEVER, extra: 7 },
  octave: { unheard: NEVER, extra: NEVER },
  knownOctave: { unheard: NEVER, extra: NEVER },
  tries: 40,
};
/** In log-odds: by this much a note that was already ringing is surer to be sounding than to have been struck. */
const RINGING = 3;
/** Without one note this certain, it was a voice or a noise. */
const SURELY_PIANO = 2;
/** An octave that is heard more faintly than this is more often an overtone than a key. */
const SURELY_DOUBLED = 4;

export function likeliestNotes(evidence: Evidence): number[] {
  return evidence.filter(({ struck }) => struck > 0).map(({ note }) => note);
}

/** The notes to show as played: the likeliest, without faint octaves of lower ones, unless those are `expected`. */
export function notesToShow(evidence: Evidence, expected: readonly number[] = []): number[] {
  const heard = evidence.filter(({ struck }) => struck > 0);
  const isOvertone = ({ note, struck }: NoteOdds): boolean =>
    struck < SURELY_DOUBLED && heard.some((lower) => lower.note < note && (note - lower.note) % 12 === 0);
  return heard.filter((odds) => expected.includes(odds.note) || !isOvertone(odds)).map(({ note }) => note);
}

export function isPiano(evidence: Evidence): boolean {
  return evidence.some(({ struck }) => struck > SURELY_PIANO);
}

/** One key, with or without its overtones. */
export function isOneKey([lowest = 0, ...others]: readonly number[]): boolean {
  return others.every((note) => OVERTONES.includes(note - lowest));
}

/** A piano, and surely more than one of its keys. Less may be a pianist finding their place, or humming. */
export function isChord(evidence: Evidence): boolean {
  return !isOneKey(evidence.filter(({ struck }) => struck > SURELY_PIANO).map(({ note }) => note));
}

function coverOf({ note, struck, sounding }: NoteOdds, strings: readonly NoteOdds[]): Cover {
  const under = strings.filter((lower) => OVERTONES.includes(note - lower.note));
  const octaves = under.filter((lower) => (note - lower.note) % 12 === 0);
  if (octaves.length > 0) return under.every(({ isKnown }) => isKnown) ? 'knownOctave' : 'octave';
  if (under.length > 0) return 'overtone';
  return sounding > 0 && sounding - struck > RINGING ? 'ringing' : 'clear';
}

/** Each doubt is a share of its tolerance, and squared, so that a few slight ones do not add up to a large one. */
function choicesIn(evidence: Evidence, heardAs: HeardAs, leniency: Leniency): Choice[] {
  const strings = evidence.filter((odds) => odds[heardAs] > 0);
  return evidence.map((odds) => {
    const { unheard, extra } = leniency[coverOf(odds, strings)];
    const isHeard = odds[heardAs] > 0;
    return { note: odds.note, isHeard, cost: (odds[heardAs] / (isHeard ? extra : unheard)) ** 2 };
  });
}

/** As on a keyboard: the notes just struck are the chord if they are right, and otherwise those held from before join them. */
function rightReading(evidence: Evidence, judge: Judge, leniency: Leniency): number[] | undefined {
  const readAs = (heardAs: HeardAs): number[] | undefined =>
    nearestRightReading(choicesIn(evidence, heardAs, leniency), judge, leniency.tries);
  const isAnyHeld = evidence.some(({ struck, sounding }) => sounding > 0 && struck <= 0);
  return readAs('struck') ?? (isAnyHeld ? readAs('sounding') : undefined);
}

export function judgeEvidence(evidence: Evidence, judge: Judge): Hearing {
  if (!isPiano(evidence)) return { verdict: 'notPiano' };
  const right = rightReading(evidence, judge, STILL_RIGHT);
  if (right) return { verdict: 'correct', notes: right };
  if (!isChord(evidence)) return { verdict: 'unclear' };
  const notes = likeliestNotes(evidence);
  const possible = rightReading(evidence, judge, NOT_SURELY_WRONG);
  if (!possible) return { verdict: 'wrong', notes };
  const doubt =
    possible.length > notes.length ? 'missing' : possible.length < notes.length ? 'extra' : undefined;
  return { verdict: 'unclear', doubt };
}
