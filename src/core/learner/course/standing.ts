// Where a pianist is in the course, and what comes next.
import { cardIdOf } from '@/core/music/catalogue/templates';
import { KEY_NAMES } from '@/core/music/theory/notes';
import { type CardTable, progressOf } from '../progress/cardTable';
import type { History } from '../progress/history';
import { FIRST_UNIT, type Rung, RUNGS } from './rungs';
import type { Stage, Standing } from './types';
import { numberOfUnit, STAGES, unitById } from './units';

/** A template is known once so many of its twelve cards are. */
const KEYS_TO_KNOW = 6;
/** Nothing is filled in until the main road has passed this unit. */
const FIRST_GOAL = 'rootless-a';
const MAIN_STAGES_BETWEEN_FILLS = 2;

export function standingOf({ cards, schedule: { course } }: History): Standing {
  return { passed: new Set(course.passed), startUnitId: course.chosen?.unitId, cards };
}

function isKnown(cards: CardTable, cardId: string): boolean {
  const { level, streakCorrect } = progressOf(cards, cardId);
  return level !== 'new' || streakCorrect > 0;
}

function knows(cards: CardTable, { templates }: Rung): boolean {
  const keysKnown = (template: string): number =>
    KEY_NAMES.filter((_, key) => isKnown(cards, cardIdOf(template, key))).length;
  return templates.every((template) => keysKnown(template) >= KEYS_TO_KNOW);
}

/** Once a pianist has set out from a unit, cards that are learnt on the way do not move the start. */
function startByHistory({ cards, passed }: Standing): string {
  const highest = RUNGS.findLastIndex((rung) => knows(cards, rung));
  const starts = [FIRST_UNIT, ...RUNGS.slice(0, highest + 1)].map(({ unitId }) => unitId);
  const begun = starts.find((unitId) => passed.has(unitById(unitId)?.stages[0]?.id ?? ''));
  return begun ?? starts.at(-1) ?? FIRST_UNIT.unitId;
}

/** The unit that the road begins at. */
function startOf(standing: Standing): string {
  return unitById(standing.startUnitId ?? '')?.id ?? startByHistory(standing);
}

/** The main stages in order. Past the first goal, a stage that was left for later comes after every two. */
function withFills(main: readonly Stage[], fills: readonly Stage[]): Stage[] {
  const waiting = [...fills];
  const road: Stage[] = [];
  let sinceFill = 0;
  for (const stage of main) {
    const here = numberOfUnit(stage.unitId);
    road.push(stage);
    if (here > numberOfUnit(FIRST_GOAL)) sinceFill += 1;
    if (sinceFill < MAIN_STAGES_BETWEEN_FILLS || numberOfUnit(waiting[0]?.unitId) >= here) continue;
    road.push(...waiting.splice(0, 1));
    sinceFill = 0;
  }
  return [...road, ...waiting];
}

function roadFrom(unitId: string): Stage[] {
  const first = STAGES.findIndex((stage) => stage.unitId === unitId);
  const [skipped, ahead] = [STAGES.slice(0, first), STAGES.slice(first)];
  const owed = skipped.filter((stage) => stage.isMain && unitById(stage.unitId)?.isForEveryone);
  const road = withFills(
    ahead.filter(({ isMain }) => isMain),
    [...owed, ...ahead.filter(({ isMain }) => !isMain)],
  );
  return [...road, ...skipped.filter((stage) => !owed.includes(stage))];
}

/** Every stage that has not been passed, in the order that lessons will take them. */
export function nextStages(standing: Standing): Stage[] {
  return roadFrom(startOf(standing)).filter(({ id }) => !standing.passed.has(id));
}

/** Where the main road has got to. A stage that is being filled in does not take the pianist back to its unit. */
export function nextOnMainRoad(standing: Standing): Stage | undefined {
  const start = numberOfUnit(startOf(standing));
  return STAGES.find(
    ({ id, unitId, isMain }) => isMain && numberOfUnit(unitId) >= start && !standing.passed.has(id),
  );
}
