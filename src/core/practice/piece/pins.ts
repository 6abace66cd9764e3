// Pins are kept by their place in the form, and laid over the sheet in whatever keys it has.
import { type Chord, chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { nearestKey, pitchClassOf } from '@/core/music/theory/notes';
import { depthOfMud } from '@/core/music/theory/register';
import type { PassageChange } from '@/core/tunes/band/passage';
import type { Form } from '@/core/tunes/form/formOf';
import type { PlayedBar } from '@/core/tunes/types';
import type { PlacedPin } from '@/core/tunes/voiceSheet';
import type { Pin } from '../pin';
import { barInForm } from './barInForm';
import type { Piece } from './piece';

const slashOf = ({ root, bass = root }: Chord): number => pitchClassOf(chromaOf(bass) - chromaOf(root));

/** Nothing if the bar has since been given another kind of chord. */
function notesFor(symbol: string, pin: Pin): number[] | undefined {
  const [from, to] = [readChord(pin.symbol), readChord(symbol)];
  if (!from || from.quality.name !== to?.quality.name || slashOf(from) !== slashOf(to)) return undefined;
  const shift = nearestKey(chromaOf(to.root) - chromaOf(from.root), 0);
  const moved = pin.notes.map((note) => note + shift);
  const turnsToMud = depthOfMud(moved) > depthOfMud(pin.notes);
  return turnsToMud ? moved.map((note) => note + 12) : moved;
}

export function pinsOnSheet(
  form: Form,
  bars: readonly PlayedBar[],
  { pins, inAllKeys }: Pick<Piece['setup'], 'pins' | 'inAllKeys'>,
): PlacedPin[] {
  return bars.flatMap(({ chords }, bar) => {
    const inBar = pins.filter((pin) => pin.bar === barInForm(form, inAllKeys, bar));
    return inBar.flatMap((pin) => {
      const chord = chords.find(({ beat }) => beat === pin.beat);
      const notes = chord && notesFor(chord.symbol, pin);
      return notes ? { bar, beat: pin.beat, notes } : [];
    });
  });
}

/** A loop may begin partway through a chord, so its place is taken from the whole tune. */
export function pinAt(
  { form, setup, bars, changes }: Piece,
  change: PassageChange,
  notes: readonly number[],
): Pin {
  const { bar, start, chord } = changes[change.index] ?? change;
  const beat = bars.slice(0, bar).reduce((left, { beats }) => left - beats, start);
  const written = bars[bar]?.chords.find((each) => Math.abs(each.beat - beat) < 1e-6);
  return {
    bar: barInForm(form, setup.inAllKeys, bar),
    beat: written?.beat ?? beat,
    symbol: chord.symbol,
    notes,
  };
}
