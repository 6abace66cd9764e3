import { note } from '@tonaljs/pitch-note';

import { measureOf } from './meter';
import type { ChordTone, Head, Part, ScoreBar, Span, StaffName, Tone, Value, Written } from './types';
import { beamsOf, valuesOf } from './values';

/** F5 and A3, counted in letters from C0. */
const TOP_LINE_STEPS = { melody: 38, treble: 38, bass: 26 } as const;
const MIDDLE_LINE = 2;

function heightOn(staff: StaffName, { name }: Tone): number {
  const { step, oct = 0 } = note(name);
  return (TOP_LINE_STEPS[staff] - oct * 7 - step) / 2;
}

interface Sound extends Span {
  readonly tones: readonly (Tone & Pick<ChordTone, 'isMelody'>)[];
}

function headsOf(values: readonly Value[], at: number, sounds: readonly Sound[], staff: StaffName): Head[] {
  const { span } = values[at] as Value;
  if (span === undefined) return [];
  const isFirst = values[at - 1]?.span !== span;
  const isLast = values[at + 1]?.span !== span;
  return (sounds[span]?.tones ?? [])
    .filter(({ isMelody }) => isFirst || !isMelody)
    .map((tone) => ({
      name: tone.name,
      midi: tone.midi,
      y: heightOn(staff, tone),
      isTiedIn: !isFirst || tone.isTiedIn,
      isTiedOut: !tone.isMelody && (!isLast || tone.isTiedOut),
    }));
}

/** The note furthest from the middle line decides. */
function liesLow(heads: readonly Head[]): boolean {
  const heights = heads.map(({ y }) => y);
  return Math.min(...heights) + Math.max(...heights) > 2 * MIDDLE_LINE;
}

function partOf(sounds: readonly Sound[], bar: ScoreBar, role: Omit<Part, 'notes'>): Part {
  const timed = valuesOf(sounds, bar);
  const heads = timed.map((_, at) => headsOf(timed, at, sounds, role.staff));
  // A chord that has only its top note on this staff rests once that is struck.
  const values = timed.map((value, at) => (heads[at]?.length ? value : { ...value, span: undefined }));
  const beams = beamsOf(values, bar.meter);
  const notes = values.map((value, at): Written => {
    const beam = beams[at];
    const together = heads.filter((_, other) => (beam === undefined ? other === at : beams[other] === beam));
    const isStemUp = role.isShared ? role.isMelody : liesLow(together.flat());
    return { ...value, heads: heads[at] as Head[], isStemUp, beam };
  });
  return { ...role, notes };
}

/** A chord's top note is not written twice where the melody has it at that moment. */
function chordsOn(staff: StaffName, bar: ScoreBar, sung: readonly Value[]): Sound[] {
  const beat = measureOf(bar.meter).length / bar.beats;
  const sungAt = (time: number): number | undefined =>
    bar.melody[sung.find(({ start }) => Math.abs(start - time * beat) < 1 / 2)?.span ?? -1]?.midi;
  return bar.chords.map((chord) => ({
    ...chord,
    tones: chord.tones.filter(
      (tone) => tone.staff === staff && !(tone.isMelody && tone.midi === sungAt(chord.beat)),
    ),
  }));
}

/** The melody, and then each staff's share of the chords. A value's `span` is a place in the bar's melody or chords. */
export function partsOfBar(bar: ScoreBar, staves: readonly StaffName[]): Part[] {
  const [top = 'treble'] = staves;
  const sung = top === 'melody' ? [] : valuesOf(bar.melody, bar);
  const hands = staves
    .filter((staff) => staff !== 'melody')
    .map((staff) => ({ staff, chords: chordsOn(staff, bar, sung) }))
    .filter(({ staff, chords }) => staff !== top || chords.some(({ tones }) => tones.length > 0));
  const isShared = hands[0]?.staff === top;
  const melody = bar.melody.map((tone) => ({ ...tone, tones: [tone] }));
  return [
    partOf(melody, bar, { staff: top, isMelody: true, isShared }),
    ...hands.map(({ staff, chords }) => {
      // A chord with nothing on this staff takes no time here, and leaves a rest.
      const sounds = chords.map((chord) => (chord.tones.length > 0 ? chord : { ...chord, beats: 0 }));
      const hasAny = sounds.some(({ beats }) => beats > 0);
      return partOf(hasAny ? sounds : [], bar, { staff, isMelody: false, isShared: staff === top });
    }),
  ];
}
