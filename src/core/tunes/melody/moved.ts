// A melody in another octave, or another key.
import { isInSignature } from '@/core/music/harmony/keys';
import type { Key } from '@/core/music/harmony/types';
import { readChord } from '@/core/music/theory/chordSymbol';
import { midiOf } from '@/core/music/theory/notes';
import { fifthsOf, nameAt, withoutOctave } from '@/core/music/theory/spelling';
import type { MelodyNote, PlayedBar } from '../types';
import { tiesInto } from './notes';
import { type Names, nameOfNote, NONE_ON_WHITE_KEYS, SINGLE_ACCIDENTALS } from './spelling';

const MIDDLE_OF_TUNES = midiOf('B4');
/** In fifths from a chord's root: its minor 3rd to its major 7th. */
const CHORD_TONES = { flattest: -3, sharpest: 5 };

type Sung = Pick<PlayedBar, 'melody' | 'pickup'>;

export function withNotes<Bar extends Sung>(bar: Bar, change: (note: MelodyNote) => MelodyNote): Bar {
  if (!bar.melody && !bar.pickup) return bar;
  return { ...bar, melody: bar.melody?.map(change), pickup: bar.pickup?.map(change) };
}

export function noteInOctave(note: MelodyNote, octaves: number): MelodyNote {
  const midi = note.midi + 12 * octaves;
  return { ...note, midi, name: nameAt(withoutOctave(note.name), midi) };
}

export function middleOfRange(notes: readonly Pick<MelodyNote, 'midi'>[]): number | undefined {
  const pitches = [...new Set(notes.map(({ midi }) => midi))];
  return pitches.length > 0 ? (Math.min(...pitches) + Math.max(...pitches)) / 2 : undefined;
}

/** Up by so many semitones, or down to the same key, whichever leaves the melody nearer the middle of the treble staff. */
export function semitonesFor(up: number, bars: readonly Sung[]): number {
  const middle = middleOfRange(bars.flatMap(({ melody = [] }) => melody)) ?? MIDDLE_OF_TUNES;
  return up > 0 && middle + up - MIDDLE_OF_TUNES > 6 ? up - 12 : up;
}

/** A white key has an accidental only if the signature or the chord gives it one. */
function namesFor(place: number, root: number, key: Key): Names {
  const isChordTone = place - root >= CHORD_TONES.flattest && place - root <= CHORD_TONES.sharpest;
  return isChordTone || isInSignature(place, key) ? SINGLE_ACCIDENTALS : NONE_ON_WHITE_KEYS;
}

function rootAt({ chords }: Pick<PlayedBar, 'chords'>, beat: number): number | undefined {
  const sounding = chords.findLast((chord) => chord.beat <= beat);
  const chord = sounding && !sounding.isUnread ? readChord(sounding.symbol) : undefined;
  return chord && fifthsOf(chord.root);
}

interface Transposition {
  readonly from: Key;
  readonly to: Key;
  readonly semitones: number;
}

/**
 * `moved` is `bars` with its chords already in the new key. Each note stays the same degree of its chord,
 * so where a chord is written Bm7 and not C♭m7, the melody over it is in sharps too.
 */
export function withMelodyMoved<Bar extends Pick<PlayedBar, 'beats' | 'chords'> & Sung>(
  bars: readonly Bar[],
  moved: readonly Bar[],
  { from, to, semitones }: Transposition,
): Bar[] {
  const result: Bar[] = [];
  for (const [index, bar] of moved.entries()) {
    const before = result.at(-1);
    const held = before?.melody?.at(-1);
    result.push(
      withNotes(bar, (note) => {
        const oldRoot = rootAt(bars[index] as Bar, note.beat) ?? fifthsOf(from.tonic);
        const root = rootAt(bar, note.beat) ?? fifthsOf(to.tonic);
        const midi = note.midi + semitones;
        const place = fifthsOf(note.name) + root - oldRoot;
        const next = { ...note, midi, name: nameOfNote(midi, place, namesFor(place, root, to)) };
        return before && held && tiesInto(held, before.beats, next) ? { ...next, name: held.name } : next;
      }),
    );
  }
  return result;
}
