import type { Reach } from '@/core/music/hands/reach';
import { withHands, withinReach } from '@/core/music/hands/share';
import { type BarRange, type Passage, passageThrough } from '@/core/tunes/band/passage';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { arrangeSheet } from '@/core/tunes/voiceSheet';
import type { Form } from '@/core/tunes/form/formOf';
import { type Sheet, sheetOf } from '@/core/tunes/form/sheet';
import type { Task } from '../learning/task';
import { ALL_TWELVE, type Run } from '../run';
import type { TuneSetup } from '../tuneSetup';
import { pinsOnSheet } from './pins';

/** A tune as it is being practised: transposed, voiced and ready to judge. */
export interface Piece extends Sheet {
  readonly tuneId: string;
  readonly title: string;
  readonly form: Form;
  readonly setup: TuneSetup;
  /** Any good voicing is right, and not only the one shown. */
  readonly acceptsAny: boolean;
  readonly reach: Reach;
  readonly changes: readonly VoicedChange[];
  /** Set while the tune is being learnt. */
  readonly task?: Task;
  /** A lesson sets its voicings with pins, which are not the pianist's own. */
  readonly hasTaughtPins?: boolean;
}

const DECIDE_THE_NOTES = ['key', 'inAllKeys', 'style', 'startOn', 'pins'] as const;

/** With the melody on top, where a loop begins decides its first chord's top note. */
const entryBarOf = ({ style, loop }: TuneSetup): number | undefined =>
  style === 'melody' ? loop?.first : undefined;

function asTaught(change: VoicedChange, { setup, reach }: Pick<Piece, 'setup' | 'reach'>): VoicedChange {
  const { name, chord, isPinned } = change;
  const taught = isPinned && setup.pins.find(({ symbol }) => symbol === chord.symbol)?.taught;
  if (!taught)
    return { ...change, isPinned: false, name: name.shapeId === 'own' ? { ...name, shape: '' } : name };
  const voices = withHands(change.voices, taught.inLeft);
  return withinReach({ ...change, voices, isPinned: false, name: { ...name, shape: taught.shape } }, reach);
}

function chordsOnly(sheet: Sheet): Sheet {
  return { ...sheet, bars: sheet.bars.map(({ melody, pickup, ...bar }) => bar) };
}

export function pieceOf(tune: Omit<Piece, keyof Sheet | 'changes'>): Piece {
  const { key, inAllKeys, style, startOn, isChordsOnly } = tune.setup;
  const whole = sheetOf(tune.form, key, inAllKeys);
  const sheet = isChordsOnly ? chordsOnly(whole) : whole;
  const pins = pinsOnSheet(tune.form, sheet.bars, tune.setup);
  const { bars, changes } = arrangeSheet(sheet, {
    style,
    startOn: startOn === 'best' ? undefined : startOn,
    reach: tune.reach,
    pins,
    entryBar: entryBarOf(tune.setup),
  });
  return {
    ...tune,
    ...sheet,
    bars,
    changes: tune.hasTaughtPins ? changes.map((change) => asTaught(change, tune)) : changes,
  };
}

export function withChoice(piece: Piece, choice: Partial<TuneSetup>): Piece {
  const next = { ...piece, setup: { ...piece.setup, ...choice } };
  const hasSameNotes =
    DECIDE_THE_NOTES.every((name) => next.setup[name] === piece.setup[name]) &&
    entryBarOf(next.setup) === entryBarOf(piece.setup);
  return hasSameNotes ? next : pieceOf(next);
}

export function isInCoda({ fork }: Sheet, bar: number): boolean {
  return fork !== undefined && bar >= fork.coda && bar < fork.turnaround;
}

/** Through the coda or the turnaround, never both. A loop goes through the coda if it begins or ends there. */
function chorusOf(piece: Piece, isLast: boolean): BarRange[] {
  const { bars, fork, setup } = piece;
  const { first, last } = setup.loop ?? { first: 0, last: bars.length - 1 };
  if (!fork) return [{ first, last }];
  const takesCoda = setup.loop ? isInCoda(piece, first) || isInCoda(piece, last) : isLast;
  if (takesCoda) return [{ first, last: Math.min(last, fork.turnaround - 1) }];
  return [
    { first, last: Math.min(last, fork.coda - 1) },
    { first: Math.max(first, fork.turnaround), last },
  ].filter((range) => range.first <= range.last);
}

/** The loop, or else the form, with any coda on the last chorus. */
export function passageIn(piece: Piece, choruses: number, endsTune = true): Passage {
  const routes = Array.from({ length: choruses }, (_, chorus) =>
    chorusOf(piece, endsTune && chorus === choruses - 1),
  );
  return passageThrough(piece.bars, piece.changes, routes);
}

export function runOf(
  { tuneId, title, form, setup }: Piece,
  outcome: Pick<Run, 'pace' | 'chords' | 'faults' | 'bars' | 'rhythm' | 'isSession' | 'setsTempo'>,
): Run {
  const { style, loop } = setup;
  const key = setup.inAllKeys ? ALL_TWELVE : setup.key;
  return {
    tuneId,
    title,
    changesId: form.changesId,
    key,
    style,
    ...(loop && { loop }),
    ...outcome,
  };
}
