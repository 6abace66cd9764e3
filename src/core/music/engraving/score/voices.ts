// A part as VexFlow's notes, beams and tuplets.
import {
  Accidental,
  Beam,
  Dot,
  GhostNote,
  type Stave,
  StaveNote,
  Stem,
  type StemmableNote,
  Tuplet,
  Voice,
} from 'vexflow/core';

import { isUndotted, WHOLE } from './meter';
import type { Part, Written } from './types';

const ACCIDENTALS = ['bb', 'b', 'n', '#', '##'];
/** In pixels, so that a bracket's ends miss a sharp. */
const OVER_ACCIDENTALS = 3;
const LEDGER = { lineWidth: 1.4 };
/** Where a rest stands: a whole one hangs from the fourth line, and the melody's keep clear of chords. */
const RESTS = { treble: ['b/4', 'd/5'], bass: ['d/3', 'f/3'], raised: ['f/5', 'f/5'] } as const;

export interface SetPart {
  readonly part: Part;
  readonly voice: Voice;
  /** One for each of the part's notes. */
  readonly notes: readonly StemmableNote[];
  readonly joins: readonly (Beam | Tuplet)[];
}

/** Where a whole note meets another voice, VexFlow turns that voice's stem over. Given an unseen stem, it steps aside. */
class WholeNote extends StaveNote {
  override hasStem(): boolean {
    return true;
  }

  override buildStem(): this {
    return this.setStem(new Stem({ hide: true }));
  }
}

function restFor(
  duration: string,
  dots: number,
  { staff, isShared, isMelody }: Part,
  isAlone: boolean,
): StemmableNote {
  if (isShared && !isMelody) return new GhostNote({ duration, dots });
  const clef = staff === 'bass' ? 'bass' : 'treble';
  const key = RESTS[isShared ? 'raised' : clef][duration === '1' ? 1 : 0];
  return new StaveNote({ keys: [key], clef, duration, dots, type: 'r', alignCenter: isAlone && !isShared });
}

function noteFor({ length, heads, isStemUp }: Written, part: Part): StemmableNote {
  const dots = isUndotted(length) ? 0 : 1;
  const duration = String(WHOLE / (dots ? length / 1.5 : length));
  const note =
    heads.length === 0
      ? restFor(duration, dots, part, part.notes.length === 1)
      : new (duration === '1' && part.isShared ? WholeNote : StaveNote)({
          keys: heads.map(({ name }) => name.replace(/[#b]*(?=-?\d)/, '/')),
          clef: part.staff === 'bass' ? 'bass' : 'treble',
          stemDirection: isStemUp ? Stem.UP : Stem.DOWN,
          duration,
          dots,
        });
  if (!(note instanceof StaveNote)) return note;
  note.setLedgerLineStyle(LEDGER);
  heads.forEach(({ accidental }, at) => {
    if (accidental !== undefined) note.addModifier(new Accidental(ACCIDENTALS[accidental + 2] as string), at);
  });
  if (dots) Dot.buildAndAttach([note], { all: true });
  return note;
}

function grouped<Key>(
  part: Part,
  notes: readonly StemmableNote[],
  keyOf: (note: Written) => Key | undefined,
): [Key, StemmableNote[]][] {
  const keys = part.notes.map(keyOf);
  return [...new Set(keys)].flatMap((key) =>
    key === undefined ? [] : [[key, notes.filter((_, at) => keys[at] === key)]],
  );
}

/** `length` is the bar's, in 64ths. */
export function setPart(written: Part, stave: Stave, length: number): SetPart {
  // An empty bar has a whole rest, whatever its meter.
  const isEmpty = written.notes.every(({ heads }) => heads.length === 0);
  const part = isEmpty
    ? { ...written, notes: [{ start: 0, length: WHOLE, heads: [], isStemUp: true }] }
    : written;
  const voice = new Voice({ numBeats: length, beatValue: WHOLE }).setMode(Voice.Mode.SOFT);
  const notes = part.notes.map((note) => noteFor(note, part).setStave(stave));
  if (isEmpty) notes[0]?.setDuration(voice.getTotalTicks().clone().divide(voice.getActualResolution()));
  const beams = grouped(part, notes, ({ beam }) => beam).map(([, beamed]) => new Beam(beamed));
  const tuplets = grouped(part, notes, ({ tuplet }) => tuplet).map(([{ count, inTimeOf }, members]) => {
    const beam = members[0]?.getBeam();
    const isUnderBeam = beam !== undefined && members.every((member) => member.getBeam() === beam);
    const isBelow = part.isShared
      ? !part.isMelody
      : isUnderBeam && members[0]?.getStemDirection() === Stem.DOWN;
    const rests = members.filter((member) => member instanceof StaveNote && member.isRest()) as StaveNote[];
    const lines = rests.map((rest) => rest.getKeyLine(0));
    const tuplet = new Tuplet(members, {
      yOffset: isBelow || part.isShared ? 0 : -OVER_ACCIDENTALS,
      numNotes: count,
      notesOccupied: inTimeOf,
      ratioed: false,
      bracketed: !isUnderBeam,
      location: isBelow ? Tuplet.LOCATION_BOTTOM : Tuplet.LOCATION_TOP,
    });
    // A tuplet draws its rests up to the notes beside them, and its bracket then leaves the room that was planned.
    rests.forEach((rest, at) => rest.setKeyLine(0, lines[at] ?? 0));
    return tuplet;
  });
  return { part, notes, voice: voice.addTickables(notes), joins: [...beams, ...tuplets] };
}
