// A stage as a lesson takes it: read, copy, recall with less and less help, and play in a tune.
import type { Reach } from '@/core/music/hands/reach';
import { type Subject, subjectOf } from '@/core/practice/subject';
import type { Activity, Help, Progression, Reading, Shape, TunePractice } from '../today/activity';
import { progressionOf, subjectsOf } from './progressions';
import { arrangementOf } from './tunes';
import type { Stage } from './types';
import { stageById, unitById } from './units';

type Step = (Reading | Shape | Progression | TunePractice) & { readonly seconds: number };

const WORDS_A_SECOND = 3.5;
const SECONDS_A_SHAPE: Readonly<Record<Help, number>> = { shown: 13, stack: 9, name: 6 };
const SECONDS_A_CHORD: Readonly<Record<Help, number>> = { shown: 8, stack: 6, name: 4 };
/** With more chords than this in its progressions, a stage drops the middle round to stay short. */
const MOST_CHORDS_FOR_THREE_ROUNDS = 9;

interface StageReading {
  readonly title: string;
  readonly paragraphs: readonly string[];
}

export function readingOf(stageId: string): StageReading {
  const stage = stageById(stageId);
  if (!stage) return { title: '', paragraphs: [] };
  const unit = unitById(stage.unitId);
  return {
    title: unit?.stages[0] === stage ? unit.title : stage.name,
    paragraphs: stage.words,
  };
}

/** What a stage's words are about, to be drawn and played with them. */
export function chordsReadOf(stageId: string, reach: Reach): Subject[] {
  const { progressionIds: [first] = [], shapeIds = [] } = stageById(stageId) ?? {};
  return first ? subjectsOf(first, reach) : shapeIds.map((id) => subjectOf(id, reach));
}

/** What is scheduled once the stage has been taken. */
export const itemsOf = ({ shapeIds, progressionIds }: Stage): string[] => [...shapeIds, ...progressionIds];

/** Each round takes them all. Every other one changes the order, but never asks one twice running. */
function inRounds(ids: readonly string[], helps: readonly Help[]): [id: string, help: Help][] {
  const reordered = [...ids.slice(0, -1).reverse(), ...ids.slice(-1)];
  return helps.flatMap((help, round) =>
    (round === 2 ? reordered : ids).map((id): [string, Help] => [id, help]),
  );
}

function readingSteps({ id, unitId, words }: Stage): Step[] {
  const seconds = Math.ceil(words.join(' ').split(' ').length / WORDS_A_SECOND);
  return words.length > 0 ? [{ kind: 'reading', unitId, stageId: id, seconds }] : [];
}

function helpsForShapes({ progressionIds, tune }: Stage): Help[] {
  if (tune) return ['shown', 'name'];
  return progressionIds.length > 0 ? ['shown', 'stack', 'name'] : ['shown', 'stack', 'name', 'name'];
}

function shapeSteps(stage: Stage): Step[] {
  return inRounds(stage.shapeIds, helpsForShapes(stage)).map(([subjectId, help]) => ({
    kind: 'shape',
    subjectId,
    help,
    seconds: SECONDS_A_SHAPE[help],
  }));
}

function progressionSteps({ progressionIds, shapeIds }: Stage): Step[] {
  const chords = progressionIds.flatMap((id) => progressionOf(id, 'shown')?.subjectIds ?? []);
  const isBrief = shapeIds.length > 0 || chords.length > MOST_CHORDS_FOR_THREE_ROUNDS;
  return inRounds(progressionIds, isBrief ? ['shown', 'name'] : ['shown', 'stack', 'name']).flatMap(
    ([id, help]) => {
      const progression = progressionOf(id, help);
      if (!progression) return [];
      return { ...progression, seconds: progression.subjectIds.length * SECONDS_A_CHORD[help] };
    },
  );
}

function tuneSteps({ tune }: Stage): Step[] {
  if (!tune) return [];
  const { setup, secondsToStep, secondsWithBand } = arrangementOf(tune);
  const stepped: Step = { kind: 'tune', tuneId: tune.id, setup, pace: 'step', seconds: secondsToStep };
  const withBand: Step = { ...stepped, pace: 'band', seconds: secondsWithBand };
  // A new rhythm is first heard and answered, and then played alone.
  const alone = setup.trades ? [{ ...withBand, setup: { ...setup, trades: false } }] : [];
  return [...(tune.wasStepped ? [] : [stepped]), withBand, ...alone];
}

export function activitiesOf(stage: Stage): Activity[] {
  const steps = [readingSteps, shapeSteps, progressionSteps, tuneSteps].flatMap((stepsOf) => stepsOf(stage));
  const completes = { unitId: stage.unitId, stageId: stage.id };
  return steps.map((step, at) => ({ ...step, reason: 'new', ...(at === steps.length - 1 && { completes }) }));
}

export function minutesFor(stage: Stage): number {
  return Math.max(1, Math.round(activitiesOf(stage).reduce((sum, { seconds }) => sum + seconds, 0) / 60));
}
