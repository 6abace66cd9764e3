import type { Bar } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { fingered, fingeredOn, type FingeredVoice } from '@/core/music/hands/fingering';
import { plainName, withMusicSigns } from '@/core/music/theory/notes';
import { nameAt } from '@/core/music/theory/spelling';
import type { Hand, Voice } from '@/core/music/theory/voicing';
import type { AskMode } from '../session/askModes';
import type { Round } from '../session/types';
import { answeredWith, type Subject } from '../subject';
import { comparison, missOf, playedBar } from './cardFeedback';
import { correctionTo, notAmong } from './correction';
import { haveSameNotes, noteNames } from './explainMiss';

interface Marks {
  readonly wrong: readonly number[];
  readonly needed: readonly number[];
  readonly fingers?: readonly FingeredVoice[];
}

/** All that a card gives away at one moment. A screen draws this, and nothing else of the answer. */
export interface CardFace {
  readonly showsSymbol: boolean;
  /** In place of the voicing's name. */
  readonly caption?: string;
  /** In place of the card's own stack. It is the top note alone while the rest is the pianist's to choose. */
  readonly voices?: readonly Voice[];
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

type Moment = Pick<Round, 'phase' | 'hints' | 'wrongAttempts' | 'lastAttempt'> &
  Partial<Pick<Round, 'index' | 'unproven'>>;

const NO_BAR: Bar = { caption: '', notes: [] };

export const topNoteBar = ({ voices }: Subject, caption = 'On top'): Bar =>
  voicingBar({ voices: voices.slice(-1) }, caption);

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
    bars: [NO_BAR, { caption: 'Played', notes: played }],
    marks,
    marksAfresh: marks,
    advice: lastAttempt && howClose(notes, lastAttempt.notes),
    hint: hintOf(given.map(neutralName)),
  };
}

/** Only the top note is written. Hints and the stack give one answer, which is never the only one. */
function openFace(subject: Subject, ask: AskMode, { hints }: Moment): CardFace {
  const { voices, notes } = subject;
  const showsStack = ask === 'stack';
  const given = notes.slice(0, hints);
  const marks = { wrong: [], needed: given };
  return {
    showsSymbol: true,
    caption: showsStack ? 'This voicing, or any good one' : 'Any good voicing',
    voices: showsStack || hints > 0 ? voices : voices.slice(-1),
    intervalsShown: showsStack ? voices.length : Math.max(1, hints),
    hands: showsStack ? voices.map(({ hand }) => hand) : [],
    fingers: [],
    bars: [topNoteBar(subject), NO_BAR],
    marks,
    marksAfresh: marks,
    hint: hintOf(given.map((key) => noteNames(subject, [key]))),
  };
}

/** A miss is mended where the hands are, and a right answer is written as it was played. A reveal has the example. */
function faceUnderTop(subject: Subject, ask: AskMode, moment: Moment): CardFace {
  const { phase, hints, lastAttempt, index, unproven } = moment;
  if (!lastAttempt) return openFace(subject, ask, moment);
  const miss = missOf(subject, lastAttempt);
  const isRevealed = phase === 'revealed';
  // What the microphone let pass is not known, so the example stands for it.
  const isExample = isRevealed || (unproven !== undefined && unproven === index);
  const drawn = isExample ? subject : answeredWith(subject, miss?.answer ?? lastAttempt.notes);
  const { voices, notes } = drawn;
  const mend = miss && correctionTo(notes, lastAttempt.notes);
  const given = notes.slice(0, hints);
  const marks = {
    wrong: mend?.wrong ?? [],
    needed: notes.filter((key) => isRevealed || given.includes(key) || mend?.needed.includes(key)),
    fingers: fingered(drawn),
  };
  return {
    showsSymbol: true,
    caption: isExample ? `One way: ${subject.name.shape}` : 'Any good voicing',
    voices,
    intervalsShown: voices.length,
    hands: voices.map(({ hand }) => hand),
    fingers: marks.fingers,
    bars: [
      voicingBar(drawn, mend || isExample ? 'One way' : 'Played', mend?.needed),
      mend ? playedBar(drawn, lastAttempt.notes, mend) : NO_BAR,
    ],
    marks,
    marksAfresh: mend ? { ...marks, needed: notes } : marks,
    advice: miss?.advice,
    hint: hintOf(given.map((key) => noteNames(drawn, [key]))),
  };
}

export function faceOf(subject: Subject, ask: AskMode, moment: Moment): CardFace {
  if (subject.underTop) return faceUnderTop(subject, ask, moment);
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
