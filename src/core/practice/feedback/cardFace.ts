import type { Bar } from '@/core/music/engraving/grandStaff';
import { fingered, fingeredOn, type FingeredVoice } from '@/core/music/hands/fingering';
import { KEY_NAMES, pitchClassOf, withMusicSigns } from '@/core/music/theory/notes';
import { nameAt } from '@/core/music/theory/spelling';
import type { Hand } from '@/core/music/theory/voicing';
import type { AskMode } from '../session/askModes';
import type { Round } from '../session/types';
import type { Subject } from '../subject';
import { comparison, missOf } from './cardFeedback';
import { notAmong } from './correction';
import { haveSameNotes, noteNames } from './explainMiss';

interface Marks {
  readonly wrong: readonly number[];
  readonly needed: readonly number[];
  readonly fingers?: readonly FingeredVoice[];
}

/** All that a card gives away at one moment. A screen draws this, and nothing else of the answer. */
export interface CardFace {
  readonly showsSymbol: boolean;
  /** How many of the stack's intervals, from the bottom. */
  readonly intervalsShown: number;
  /** One for each interval, or none until all of them are shown. */
  readonly hands: readonly Hand[];
  /** None until the answer is out, since fingers tell a chord's spacing. */
  readonly fingers: readonly FingeredVoice[];
  readonly bars: readonly Bar[];
  /** For a hand that is still on the keys. */
  readonly marks: Marks;
  /** For the on-screen piano, which lets every key go at a verdict, the right ones too. */
  readonly marksAfresh: Marks;
  readonly advice?: string;
  readonly hint?: string;
}

type Moment = Pick<Round, 'phase' | 'hints' | 'wrongAttempts' | 'lastAttempt'>;

const plainName = (note: number): string => KEY_NAMES[pitchClassOf(note)] ?? '';

/** "C♯/D♭". A chord's own spelling would tell its type: C♯ is for minor chords and D♭ for major ones. */
export function neutralName(note: number): string {
  const name = plainName(note);
  return withMusicSigns(name.length > 1 ? `${plainName(note - 1)}#/${name}` : name);
}

function hintOf(names: readonly string[]): string | undefined {
  if (names.length === 0) return undefined;
  // By the fifth the direction is known, and the line has no room for it.
  return (names.length < 5 ? 'From the bottom: ' : '') + names.join(' ');
}

function howClose(target: readonly number[], played: readonly number[]): string {
  if (haveSameNotes(target, played)) return 'Right notes, in another order.';
  const found = target.length - notAmong(target, played).length;
  if (found === target.length) return `Too many notes. It has ${target.length}.`;
  return `Not yet. You have ${found} of its ${target.length} notes.`;
}

function faceByEar({ notes }: Subject, { hints, lastAttempt }: Moment): CardFace {
  const given = notes.slice(0, hints);
  const marks = { wrong: [], needed: given };
  const played = (lastAttempt?.notes ?? []).map((note) => ({ name: nameAt(plainName(note), note) }));
  return {
    showsSymbol: false,
    intervalsShown: hints,
    hands: [],
    fingers: [],
    bars: [
      { caption: '', notes: [] },
      { caption: 'Played', notes: played },
    ],
    marks,
    marksAfresh: marks,
    advice: lastAttempt && howClose(notes, lastAttempt.notes),
    hint: hintOf(given.map(neutralName)),
  };
}

export function faceOf(subject: Subject, ask: AskMode, moment: Moment): CardFace {
  const { phase, hints, wrongAttempts, lastAttempt } = moment;
  // The ear gets a second try. The last is played with the answer in view, as on any other card.
  if (ask === 'ear' && phase === 'asking' && wrongAttempts < 2) return faceByEar(subject, moment);

  const isOpen = lastAttempt !== undefined;
  const miss = missOf(subject, lastAttempt);
  // Hints follow the hand, so that they never mark a second octave of a key that is to stay.
  const answer = miss?.answer ?? subject.notes;
  const given = answer.slice(0, hints);
  const isDotted = (key: number): boolean =>
    phase === 'revealed' || given.includes(key) || Boolean(miss?.needed.includes(key));
  const showsStack = isOpen || ask === 'stack';
  const marks = {
    wrong: miss?.wrong ?? [],
    needed: answer.filter(isDotted),
    fingers: isOpen ? fingeredOn(subject, answer) : undefined,
  };
  return {
    showsSymbol: isOpen || ask !== 'staff',
    intervalsShown: showsStack ? answer.length : hints,
    hands: showsStack ? subject.voices.map(({ hand }) => hand) : [],
    fingers: isOpen ? fingered(subject) : [],
    bars: comparison(subject, lastAttempt, isOpen || ask === 'staff'),
    marks,
    marksAfresh: miss ? { ...marks, needed: answer } : marks,
    advice: miss?.advice,
    hint: hintOf(given.map((key) => noteNames(subject, [key]))),
  };
}
