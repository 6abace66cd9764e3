// The line that one measure's melody takes among its staves, voices and chords.
import { pitchClassOf } from '@/core/music/theory/notes';
import { elementAt, numberAt, textOf, type XmlElement } from './xml';

/** At concert pitch. Times are in quarters. */
export interface ScoredNote {
  readonly midi: number;
  /** Its name, as a place on the line of fifths. */
  readonly fifths: number;
  readonly start: number;
  readonly length: number;
  readonly isTied: boolean;
}

export interface Line {
  readonly notes: readonly ScoredNote[];
  readonly hasWords: boolean;
}

/** How a part is written, at the place being read. */
interface Writing {
  readonly divisions: number;
  /** From the written pitch to the one that sounds, with its octaves. */
  readonly transposition: number;
  /** Its top staff is in slashes, whatever pitches stand for them. */
  readonly isSlashed: boolean;
}

interface Voice {
  readonly notes: ScoredNote[];
  hasWords: boolean;
  isOnTopStaff: boolean;
}

const LETTERS_IN_FIFTHS = 'FCGDAEB';
const LETTERS_BY_SEMITONE = 'C D EF G A B';
/** They give a rhythm, and no pitch. */
const RHYTHM_HEADS = ['slash', 'diamond', 'none'];
const QUARTERS_IN = new Map(
  Object.entries({
    whole: 4,
    half: 2,
    quarter: 1,
    eighth: 1 / 2,
    '16th': 1 / 4,
    '32nd': 1 / 8,
    '64th': 1 / 16,
  }),
);

/** Where the divisions cannot hold a tuplet its durations are rounded, and the printed value is truer. */
function lengthOf(element: XmlElement, divisions: number): number {
  const length = numberAt(element, 'duration') / divisions;
  const tuplet = elementAt(element, 'time-modification');
  if (!tuplet) return length;
  const value = (QUARTERS_IN.get(textOf(element, 'type')) ?? 0) * (elementAt(element, 'dot') ? 1.5 : 1);
  const printed = (value * numberAt(tuplet, 'normal-notes')) / numberAt(tuplet, 'actual-notes');
  return printed > 0 && Math.abs(printed - length) <= 1 / divisions ? printed : length;
}

/** Grace notes have no length. Cues and hidden notes are not the player's. */
function isPlayed(note: XmlElement): boolean {
  const isCue = elementAt(note, 'cue') !== undefined || elementAt(note, 'type')?.attributes.size === 'cue';
  return (
    !isCue && note.attributes['print-object'] !== 'no' && !RHYTHM_HEADS.includes(textOf(note, 'notehead'))
  );
}

const startsTie = ({ name, attributes, children }: XmlElement): boolean =>
  name === 'tie' || name === 'tied'
    ? attributes.type === 'start' || attributes.type === 'continue'
    : name === 'notations' && children.some(startsTie);

function pitchOf(note: XmlElement, transposition: number): Pick<ScoredNote, 'midi' | 'fifths'> | undefined {
  const pitch = elementAt(note, 'pitch');
  const letter = textOf(pitch, 'step').toUpperCase();
  if (!/^[A-G]$/.test(letter)) return undefined;
  const sharps = Math.round(numberAt(pitch, 'alter'));
  const written =
    12 * (Math.round(numberAt(pitch, 'octave')) + 1) + LETTERS_BY_SEMITONE.indexOf(letter) + sharps;
  // An instrument in B♭ is two fifths flatter, and one in A three sharper.
  const fifthsMoved = pitchClassOf(7 * transposition + 6) - 6;
  return {
    midi: written + transposition,
    fifths: LETTERS_IN_FIFTHS.indexOf(letter) - 1 + 7 * sharps + fifthsMoved,
  };
}

function isWhollyAbove(upper: Voice, lower: Voice): boolean {
  const highest = lower.notes.reduce((top, { midi }) => Math.max(top, midi), 0);
  return upper.notes.every(({ midi }) => midi > highest);
}

/** Of the top staff's voices, and those with words if any has them: the first, unless another lies wholly above it. */
function leadingVoice(voices: ReadonlyMap<number, Voice>): Voice | undefined {
  const onTop = [...voices]
    .sort(([a], [b]) => a - b)
    .flatMap(([, voice]) => (voice.isOnTopStaff ? [voice] : []));
  const sung = onTop.filter(({ hasWords }) => hasWords);
  const [first, ...others] = sung.length > 0 ? sung : onTop;
  return first && others.reduce((best, voice) => (isWhollyAbove(voice, best) ? voice : best), first);
}

interface LineReader {
  /** Takes the children of a measure in order. */
  add(element: XmlElement, writing: Writing): void;
  finish(): Line;
}

export function lineReader(): LineReader {
  const voices = new Map<number, Voice>();
  let position = 0;
  let start = 0;

  function addNote(element: XmlElement, { divisions, transposition, isSlashed }: Writing): void {
    const length = lengthOf(element, divisions);
    if (!elementAt(element, 'chord')) {
      start = position;
      position += length;
    }
    const pitch = !isSlashed && length > 0 && isPlayed(element) && pitchOf(element, transposition);
    if (!pitch) return;
    const number = numberAt(element, 'voice') || 1;
    const voice = voices.get(number) ?? { notes: [], hasWords: false, isOnTopStaff: false };
    voices.set(number, voice);
    voice.hasWords ||= elementAt(element, 'lyric') !== undefined;
    voice.isOnTopStaff ||= numberAt(element, 'staff') <= 1;
    voice.notes.push({ ...pitch, start, length, isTied: element.children.some(startsTie) });
  }

  return {
    add(element, writing) {
      if (element.name === 'note') addNote(element, writing);
      if (element.name === 'forward') position += lengthOf(element, writing.divisions);
      if (element.name === 'backup') position = Math.max(0, position - lengthOf(element, writing.divisions));
    },
    finish() {
      const { notes = [], hasWords = false } = leadingVoice(voices) ?? {};
      return { notes, hasWords };
    },
  };
}
