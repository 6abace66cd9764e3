import type { Cue } from '@/core/ports/band';
import { arrange, type Arrangement, clicks, countInBeats, together } from '@/core/tunes/band/arrange';
import { clampTempo } from '@/core/tunes/band/grooves';
import { type BarRange, type Passage, type PassageBar, passageUntil } from '@/core/tunes/band/passage';
import { passageIn, type Piece, withChoice } from '../piece/piece';
import type { PlayedNote } from './tape';

/** How things stand when the band is asked to play. */
export interface TakeRequest {
  readonly piece: Piece;
  /** What a clean chorus brings: nothing, a faster tempo, or that and the next key. */
  readonly ladder: 'off' | 'tempo' | 'keys';
  readonly hasPiano: boolean;
  readonly hasKeyboard: boolean;
  readonly seed: number;
}

/** All that one performance needs. Later choices do not reach it. */
export interface TakePlan extends TakeRequest {
  /** A detour loops a weak change, and leaves the tune's own setup alone. */
  readonly purpose: 'take' | 'detour' | 'listening';
  readonly passage: Passage;
  /** The band plays an ending after the last bar. */
  readonly endsTune: boolean;
  /** Played with the band: an earlier take. */
  readonly recording: readonly PlayedNote[];
}

export const LOOP_PASSES = 4;

export const slower = (bpm: number): number => clampTempo(bpm * 0.8);

export function planTake(request: TakeRequest): TakePlan {
  const { loop, choruses } = request.piece.setup;
  const passage = passageIn(request.piece, loop ? Math.max(LOOP_PASSES, choruses) : choruses);
  return { ...request, purpose: 'take', passage, endsTune: !loop, recording: [] };
}

export function planDetour(request: TakeRequest, from: Piece, loop: BarRange): TakePlan {
  const piece = withChoice(from, { loop, bpm: slower(from.setup.bpm), choruses: LOOP_PASSES });
  return { ...planTake({ ...request, piece, ladder: 'off' }), purpose: 'detour' };
}

export function planDemonstration(request: TakeRequest): TakePlan {
  const passage = passageIn(request.piece, 1);
  const endsTune = !request.piece.setup.loop;
  return { ...request, purpose: 'listening', hasPiano: true, passage, endsTune, recording: [] };
}

/** It goes as far as the take did. */
export function planPlayBack(plan: TakePlan, recording: readonly PlayedNote[], untilBeat: number): TakePlan {
  const passage = passageUntil(plan.passage, untilBeat);
  const endsTune = plan.endsTune && passage.beats === plan.passage.beats;
  return { ...plan, purpose: 'listening', hasPiano: false, passage, endsTune, recording };
}

export function beatsCountedIn({ purpose, piece }: TakePlan, bar: PassageBar): number {
  return purpose === 'listening' ? 0 : countInBeats(bar.beats, piece.setup.bpm);
}

function cueOf({ note, velocity, down, up }: PlayedNote): Cue {
  return { part: 'piano', note, velocity, at: down, hold: up - down };
}

/** The count-in to this bar, and the music from there on. */
export function cuesFrom(plan: TakePlan, bar: PassageBar): Cue[] {
  const { bpm, feel } = plan.piece.setup;
  const { hasPiano, seed, endsTune } = plan;
  const arrangement: Arrangement = { groove: feel, bpm, hasPiano, seed, endsTune };
  const from = bar.start * (60 / bpm);
  const music = [...arrange(plan.passage, arrangement), ...plan.recording.map(cueOf)];
  // A silent cue holds the place of a passage that opens with a rest.
  const opening: Cue = { part: 'click', note: 0, at: from, hold: 0, velocity: 0 };
  // A recording may begin with a push, ahead of the first bar.
  const rest = bar.start === 0 ? music : music.filter(({ at }) => at >= from);
  return together(clicks(beatsCountedIn(plan, bar), bpm, from), [opening], rest);
}
