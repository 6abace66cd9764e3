// A piece's melody and voicings, bar by bar, as the staff shows them.
import type { Passing, ScoreBar, ScoreChord } from '@/core/music/engraving/score/types';
import { signatureOf } from '@/core/music/harmony/keys';
import { type Staff, stavesByHand } from '@/core/music/theory/staves';
import type { Voicing } from '@/core/music/theory/voicing';
import { lengthOf } from '@/core/tunes/band/passage';
import { notesWithin, shifted, tiesInto } from '@/core/tunes/melody/notes';
import { leadingInto, ledInto } from '@/core/tunes/melody/pickups';
import type { MelodyNote, PlayedBar } from '@/core/tunes/types';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import type { Piece } from '../piece/piece';
import { movesWithin } from '../shapesShown';
import type { Visit } from './turning';

/** `moving` goes through the shapes that a long chord offers, as the band does. */
export type Voicings = 'none' | 'held' | 'moving';

interface NamedChord extends ScoreChord {
  readonly symbol: string;
  /** It began in the bar before. */
  readonly isHeld: boolean;
}

export interface ShownBar extends ScoreBar {
  readonly chords: readonly NamedChord[];
}

interface ShownPassing extends Passing {
  readonly bar: ShownBar;
}

function signatureAt({ bars }: Piece, index: number): number {
  const key = bars.findLast((bar, at) => at <= index && bar.key)?.key;
  return key ? signatureOf(key) : 0;
}

function chordsIn(piece: Piece, { before, index, after }: Visit, voicings: Voicings): NamedChord[] {
  if (voicings === 'none') return [];
  const from = lengthOf(piece.bars.slice(0, index));
  const to = from + (piece.bars[index] as PlayedBar).beats;
  const shapeIn = (change: VoicedChange, bar: number): Voicing => {
    const moves = voicings === 'moving' ? movesWithin(change, piece.setup.loop) : [];
    return moves.findLast((move) => move.bar <= bar) ?? change;
  };
  return piece.changes
    .filter(({ start, end }) => start < to && end > from)
    .map((change) => {
      const shape = shapeIn(change, index);
      const staves = stavesByHand(shape.voices);
      const isHeld = change.start < from && before === index - 1;
      const isTiedIn = isHeld && shapeIn(change, index - 1) === shape;
      const isTiedOut = change.end > to && after === index + 1 && shapeIn(change, after) === shape;
      const tones = shape.voices.map(({ name, midi }, at) => {
        const isMelody = change.hasMelodyOnTop && midi === change.melody;
        return { name, midi, staff: staves[at] as Staff, isMelody, isTiedIn, isTiedOut };
      });
      const beat = Math.max(from, change.start) - from;
      return {
        symbol: change.chord.symbol,
        isHeld,
        beat,
        beats: Math.min(to, change.end) - from - beat,
        tones: isHeld ? tones.filter(({ isMelody }) => !isMelody) : tones,
      };
    });
}

function tiesOver(
  from: Pick<PlayedBar, 'beats' | 'melody'> | undefined,
  into: MelodyNote | undefined,
): boolean {
  const last = from?.melody?.at(-1);
  return from !== undefined && last !== undefined && tiesInto(last, from.beats, into);
}

/** Where a lead-in bar is passed over, its notes become the pickup of the bar after it. */
function entered({ bars, setup }: Piece, from: number | undefined, index: number): PlayedBar | undefined {
  const [skipped, bar] = [bars[index - 1], bars[index]];
  const isPassedOver = from !== undefined && from !== index - 1 && (setup.loop?.first ?? 0) < index;
  return bar && skipped?.isLeadIn && isPassedOver ? ledInto(bar, skipped) : bar;
}

/** What is heard before a bar: the one that leads into it, or at the very start its pickup. */
function leadIn(piece: Piece, { before, index }: Visit): PlayedBar | undefined {
  const bar = entered(piece, before, index) as PlayedBar;
  const earlier = piece.bars[before ?? -1];
  if (earlier) return { ...earlier, melody: leadingInto(earlier, bar.pickup) };
  const melody = notesWithin(shifted(bar.pickup ?? [], bar.beats), bar.beats);
  return melody.length > 0 ? { ...bar, melody } : undefined;
}

export function barOn(piece: Piece, visit: Visit, voicings: Voicings): ShownBar {
  const bar = piece.bars[visit.index] as PlayedBar;
  const next = entered(piece, visit.index, visit.after ?? -1);
  const { meter, beats } = bar;
  const notes = leadingInto(bar, next?.pickup) ?? [];
  const melody = notes.map((note, at) => ({
    ...note,
    isTiedIn: at === 0 && tiesOver(leadIn(piece, visit), note),
    isTiedOut: tiesInto(note, beats, next?.melody?.[0]),
  }));
  const signature = signatureAt(piece, visit.index);
  return { meter, beats, signature, melody, chords: chordsIn(piece, visit, voicings) };
}

/** Stepping never stops in a lead-in bar with no chord, so its notes are shown as a pickup. */
function isSteppedOver(piece: Piece, index: number, voicings: Voicings): boolean {
  const isLeadIn = voicings === 'held' && piece.bars[index]?.isLeadIn;
  return Boolean(isLeadIn) && chordsIn(piece, { index }, voicings).length === 0;
}

/** The bar on the right stands under the left one's key signature, so it gives its own if either neighbour's differs. */
export function passingOf(piece: Piece, visit: Visit, voicings: Voicings, isOnRight: boolean): ShownPassing {
  const bar = barOn(piece, visit, voicings);
  const { before, index, after } = visit;
  const beside = [before, after].map((other) => signatureAt(piece, other ?? index));
  const replacesSignature = isOnRight ? beside.find((other) => other !== bar.signature) : undefined;
  if (before !== undefined && !isSteppedOver(piece, before, voicings))
    return { bar, replacesSignature, before: barOn(piece, { index: before, after: index }, voicings) };
  const pickup = leadIn(piece, visit)?.melody?.map((note) => ({
    ...note,
    isTiedOut: tiesInto(note, bar.beats, bar.melody[0]),
  }));
  return {
    bar,
    replacesSignature,
    hasPickup: pickup !== undefined,
    before: pickup && { ...bar, melody: pickup, chords: [] },
  };
}

/** Every bar once, for planning the room that they need. */
export function allBarsOf(piece: Piece, voicings: Voicings): ShownBar[] {
  const last = piece.bars.length - 1;
  return piece.bars.map((_, index) =>
    barOn(
      piece,
      { before: index === 0 ? last : index - 1, index, after: index === last ? 0 : index + 1 },
      voicings,
    ),
  );
}
