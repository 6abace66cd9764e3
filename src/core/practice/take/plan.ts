import type { Cue } from '@/core/ports/band';
import {
  arrange,
  type Arrangement,
  clicks,
  countInBeats,
  landingIn,
  together,
} from '@/core/tunes/band/arrange';
import { clampTempo } from '@/core/tunes/band/grooves';
import { type BarRange, type Passage, type PassageBar, passageUntil } from '@/core/tunes/band/passage';
import { passageIn, type Piece, withChoice } from '../piece/piece';
import { type Part, partOver } from '../rhythm/part';
import { BARS_IN_A_TRADE } from '../rhythm/schedule';
import type { PlayedNote } from './tape';

/** How things stand when the band is asked to play. */
export interface TakeRequest {
  readonly piece: Piece;
  /** What a clean chorus brings: nothing, a faster tempo, or that and the next key. */
  readonly ladder: 'off' | 'tempo' | 'keys';
  readonly hasPiano: boolean;
  /** The band plays the tune's melody, if it has one. */
  readonly hasMelody?: boolean;
  readonly hasKeyboard: boolean;
  readonly isByMicrophone?: boolean;
  readonly seed: number;
}

/** All that one performance needs. Later choices do not reach it. */
export interface TakePlan extends TakeRequest {
  /** A detour loops a weak change, and leaves the tune's own setup alone. */
  readonly purpose: 'take' | 'detour' | 'listening';
  readonly passage: Passage;
  /** The band plays an ending after the last bar. */
  readonly endsTune: boolean;
  /** The rhythm that is asked for, bar by bar. */
  readonly part: Part;
  /** Played with the band: an earlier take. */
  readonly recording: readonly PlayedNote[];
}

export const LOOP_PASSES = 4;
const PASSES_WHILE_LEARNING = 2;
const SAMPLE_BARS = 4;

export const slower = (bpm: number): number => clampTempo(bpm * 0.8);

/** Learning a tune needs every bar's notes from the pianist. */
export const isTraded = ({ setup, task }: Piece): boolean => setup.trades && setup.rhythm !== 'free' && !task;
const hasMelodyOnTop = ({ setup }: Piece): boolean => setup.style === 'melody';
export const takesTaps = ({ setup, task }: Piece): boolean => setup.rhythm !== 'free' && !task;

function planOver(
  request: TakeRequest,
  purpose: TakePlan['purpose'],
  passage: Passage,
  endsTune: boolean,
): TakePlan {
  const { piece, seed } = request;
  const { rhythm, feel } = piece.setup;
  const plan = { ...request, purpose, passage, endsTune, part: [], recording: [] };
  if (rhythm === 'free') return plan;
  const landing = landingIn(passage, { groove: feel, endsTune });
  const trades = purpose === 'take' && isTraded(piece);
  return { ...plan, part: partOver(passage, { rhythm, feel, seed, trades, landing }) };
}

/** A short tune goes round until the pianist has had a turn. */
function chorusesOf(piece: Piece): number {
  const { loop, choruses } = piece.setup;
  if (loop) return piece.task ? PASSES_WHILE_LEARNING : Math.max(LOOP_PASSES, choruses);
  return isTraded(piece) ? Math.max(choruses, Math.ceil(BARS_IN_A_TRADE / piece.bars.length)) : choruses;
}

export function planTake(request: TakeRequest): TakePlan {
  const { piece } = request;
  return planOver(request, 'take', passageIn(piece, chorusesOf(piece)), !piece.setup.loop);
}

export function planDetour(request: TakeRequest, from: Piece, loop: BarRange): TakePlan {
  const piece = withChoice(from, { loop, bpm: slower(from.setup.bpm), choruses: LOOP_PASSES, trades: false });
  return planOver({ ...request, piece, ladder: 'off' }, 'detour', passageIn(piece, LOOP_PASSES), false);
}

export function planDemonstration(request: TakeRequest): TakePlan {
  const { piece } = request;
  const hasMelody = !hasMelodyOnTop(piece);
  return planOver(
    { ...request, hasPiano: true, hasMelody },
    'listening',
    passageIn(piece, 1),
    !piece.setup.loop,
  );
}

/** A few bars, to hear how a rhythm goes. */
export function planSample(request: TakeRequest): TakePlan {
  const rounds = passageIn(request.piece, SAMPLE_BARS);
  const passage = passageUntil(rounds, rounds.bars[SAMPLE_BARS]?.start ?? rounds.beats);
  return planOver({ ...request, hasPiano: true }, 'listening', passage, false);
}

/** It goes as far as the take did. */
export function planPlayBack(plan: TakePlan, recording: readonly PlayedNote[], untilBeat: number): TakePlan {
  const passage = passageUntil(plan.passage, untilBeat);
  const endsTune = plan.endsTune && passage.beats === plan.passage.beats;
  const part = plan.part.slice(0, passage.bars.length);
  return { ...plan, purpose: 'listening', hasPiano: false, passage, part, endsTune, recording };
}

export function beatsCountedIn({ purpose, piece }: TakePlan, bar: PassageBar): number {
  return purpose === 'listening' ? 0 : countInBeats(bar.beats, piece.setup.bpm);
}

function cueOf({ note, velocity, down, up }: PlayedNote): Cue {
  return { part: 'piano', note, velocity, at: down, hold: up - down };
}

/** In a trade the piano keeps to its own bars, whether or not it is asked to demonstrate. */
function pianoIn({ part, hasPiano }: TakePlan): Pick<Arrangement, 'hasPiano' | 'written'> {
  if (part.length === 0) return { hasPiano };
  const turns = part.filter(({ player }) => player === 'piano');
  const bars = turns.length === 0 && hasPiano ? part : turns;
  return { hasPiano, written: bars.flatMap(({ hits }) => hits) };
}

/** The piano has it where it shows what the pianist is to play. */
function melodyPlayers({ piece, hasPiano, hasMelody }: TakePlan): Arrangement['melodyBy'] {
  const byBand = hasMelody ? (['melody'] as const) : [];
  return hasPiano && hasMelodyOnTop(piece) ? [...byBand, 'piano'] : byBand;
}

/** The count-in to this bar, and the music from there on. */
export function cuesFrom(plan: TakePlan, bar: PassageBar): Cue[] {
  const { bpm, feel } = plan.piece.setup;
  const { seed, endsTune } = plan;
  const arrangement: Arrangement = {
    groove: feel,
    bpm,
    seed,
    endsTune,
    melodyBy: melodyPlayers(plan),
    ...pianoIn(plan),
  };
  const from = bar.start * (60 / bpm);
  const music = [...arrange(plan.passage, arrangement), ...plan.recording.map(cueOf)];
  // A silent cue holds the place of a passage that opens with a rest.
  const opening: Cue = { part: 'click', note: 0, at: from, hold: 0, velocity: 0 };
  // A pickup, or a recording that begins with a push, is ahead of the first bar.
  const rest = bar.start === 0 ? music : music.filter(({ at }) => at >= from);
  return together(clicks(beatsCountedIn(plan, bar), bpm, from), [opening], rest);
}
