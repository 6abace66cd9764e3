// The course as the map shows it.
import type { History } from '../progress/history';
import { fluencyIn, type KeyFluency } from './fluency';
import { nextOnMainRoad, nextStages, standingOf } from './standing';
import type { Stage, Unit } from './types';
import { unitById } from './units';

export interface UnitProgress {
  readonly unit: Unit;
  /** The main road has got as far as this. */
  readonly isCurrent: boolean;
  /** Its main stages are passed, though some keys may be left to fill in. */
  readonly isDone: boolean;
  readonly passed: readonly Stage[];
  /** Its first stage that is not passed, a main one if there is any. */
  readonly next?: Stage;
  readonly keys: readonly KeyFluency[];
}

export interface Overview {
  /** Nothing once every stage is passed. */
  readonly next?: Stage;
  readonly currentUnit?: Unit;
  progressIn(unit: Unit): UnitProgress;
}

export function overviewOf(history: History): Overview {
  const standing = standingOf(history);
  const [next] = nextStages(standing);
  const current = nextOnMainRoad(standing) ?? next;
  const isPassed = ({ id }: Stage): boolean => standing.passed.has(id);

  function progressIn(unit: Unit): UnitProgress {
    const left = unit.stages.filter((stage) => !isPassed(stage));
    const nextMain = left.find(({ isMain }) => isMain);
    return {
      unit,
      isCurrent: current?.unitId === unit.id,
      isDone: !nextMain,
      passed: unit.stages.filter(isPassed),
      next: nextMain ?? left[0],
      keys: fluencyIn(unit, history.schedule),
    };
  }

  return { next, currentUnit: current && unitById(current.unitId), progressIn };
}
