// "F7 with D on top". Its permanent id, `top:f7:d`, names no voicing, since any good one answers it.
import {
  type Chord,
  chordOf,
  chromaOf,
  pitchClassOfDegree,
  readChord,
} from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, type NoteName, pitchClassOf } from '@/core/music/theory/notes';
import { rootNamesFor, spellDegree, usualDegreeOf } from '@/core/music/theory/spelling';
import { forLink, fromLink } from '@/core/music/voicer/voicingId';
import { isTopNoteId, TOP_NOTE_PREFIX } from './isTopNoteId';

export interface TopNoteQuestion {
  readonly chord: Chord;
  /** A pitch class. */
  readonly top: number;
}

const NOTES_IN_IDS = KEY_NAMES.map((name) => name.toLowerCase());

export function idOfQuestion({ chord, top }: TopNoteQuestion): string {
  return `${TOP_NOTE_PREFIX}${forLink(chord.symbol)}:${NOTES_IN_IDS[top]}`;
}

/** Only the id that `idOfQuestion` gives, so that one question has one history. */
export function questionWithId(id: string): TopNoteQuestion | undefined {
  if (!isTopNoteId(id)) return undefined;
  const [, symbol = '', note = ''] = id.split(':');
  const chord = readChord(fromLink(symbol));
  const question = chord && { chord, top: NOTES_IN_IDS.indexOf(note) };
  return question && question.top >= 0 && idOfQuestion(question) === id ? question : undefined;
}

/** `root` is a pitch class, which is named as charts name it for this quality. */
export function questionOn(root: number, quality: string, degree: string): TopNoteQuestion {
  const chord = readChord(rootNamesFor(quality)[root] + quality);
  if (!chord) throw new Error(`"${quality}" is not a quality`);
  return { chord, top: pitchClassOfDegree(chord, degree) };
}

/** The same question on another root, given as a pitch class. */
export function movedTo(question: TopNoteQuestion, root: number): TopNoteQuestion {
  const { chord, top } = question;
  const shift = root - chromaOf(chord.root);
  if (shift === 0) return question;
  const name = rootNamesFor(chord.quality.name)[root] as NoteName;
  const bass = chord.bass && spellDegree(name, usualDegreeOf(chord.root, chromaOf(chord.bass)));
  return { chord: chordOf(name, chord.quality, bass), top: pitchClassOf(top + shift) };
}
