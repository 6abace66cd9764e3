import type { Form } from '@/core/tunes/form/formOf';
import { type Division, divisionOf, type Part, WHOLE } from './parts';
import { type Stage, STAGES } from './task';

export interface Step {
  readonly id: string;
  readonly part: Part;
  readonly stage: Stage;
  /** One button leads through these. The others are there to be chosen. */
  readonly isOnPath: boolean;
}

export interface Path extends Division {
  /** Every stage of every part, and then of the whole tune. */
  readonly steps: readonly Step[];
}

/** What the log says of a tune, as far as the path needs it. */
export interface Learnt {
  readonly passed: readonly string[];
  readonly isRusty: boolean;
}

const SHORT_WAY: readonly Stage[] = ['notes', 'symbols', 'memory'];
const STAGES_ON_PATH: Readonly<Record<Part['kind'], readonly Stage[]>> = {
  section: ['notes', 'symbols', 'numerals', 'gaps', 'memory'],
  ending: SHORT_WAY,
  coda: SHORT_WAY,
  whole: ['gaps', 'memory', 'newKey'],
};

export const stepIdOf = (part: Part, stage: Stage): string => `${part.id} ${stage}`;
export const BY_HEART = stepIdOf(WHOLE, 'memory');
export const IN_NEW_KEY = stepIdOf(WHOLE, 'newKey');

export function pathOf(form: Form): Path {
  const division = divisionOf(form);
  const isOnePiece = division.parts.length === 0;
  const steps = [...division.parts, WHOLE].flatMap((part) =>
    STAGES.map((stage) => {
      const isOnPath = isOnePiece || STAGES_ON_PATH[part.kind].includes(stage);
      return { id: stepIdOf(part, stage), part, stage, isOnPath };
    }),
  );
  return { ...division, steps };
}

export const stepIn = ({ steps }: Path, id: string): Step | undefined => steps.find((step) => step.id === id);

export const isAtLeast = (stage: Stage, least: Stage): boolean =>
  STAGES.indexOf(stage) >= STAGES.indexOf(least);

/** The whole tune, with nothing on the page. */
export const provesTune = ({ part, stage }: Step): boolean => part === WHOLE && isAtLeast(stage, 'memory');

/** Passing a step passes the easier ones of its part. The whole tune from memory passes every part. */
export function stepsPassedWith({ steps }: Path, step: Step): Step[] {
  return steps.filter(({ part, stage }) =>
    part === step.part ? isAtLeast(step.stage, stage) : provesTune(step) && isAtLeast('memory', stage),
  );
}

/** Those of the path that are still to be done. A rusty tune must be played from memory again. */
export function stepsOwed({ steps }: Path, { passed, isRusty }: Learnt): Step[] {
  const done = new Set(passed);
  if (isRusty) done.delete(BY_HEART);
  return steps.filter(({ id, isOnPath }) => isOnPath && !done.has(id));
}

/** From 0 to 1. */
export function progressAlong(path: Path, passed: readonly string[]): number {
  const all = path.steps.filter(({ isOnPath }) => isOnPath).length;
  return Math.round(100 * (1 - stepsOwed(path, { passed, isRusty: false }).length / all)) / 100;
}

/** A step off the path leads on through its own part's stages. */
export function stepAfter(path: Path, step: Step, learnt: Learnt): Step | undefined {
  const later = path.steps.slice(path.steps.indexOf(step) + 1);
  const [next] = later;
  if (!step.isOnPath && next?.part === step.part && !learnt.passed.includes(next.id)) return next;
  const ahead = new Set(later);
  return stepsOwed(path, learnt).find((owed) => ahead.has(owed));
}
