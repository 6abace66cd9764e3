import { countFluent, type KeyFluency } from '@/core/learner/course/fluency';
import type { UnitProgress } from '@/core/learner/course/overview';

export const WHAT_FLUENT_MEANS =
  'Fluent means played from the symbol and the voicing’s name alone, within about three seconds.';

export const fluentKeysInWords = (keys: readonly KeyFluency[]): string =>
  `Fluent in ${countFluent(keys)} of ${keys.length} keys`;

/** Nothing for a unit that has not been touched. */
export function unitStatus({ unit, isCurrent, isDone, passed, keys }: UnitProgress): string {
  const fluent = countFluent(keys);
  const stages = passed.length > 0 && `${passed.length} of ${unit.stages.length} stages`;
  const where = isCurrent ? 'You are here' : isDone ? 'Done' : stages;
  return [where, fluent > 0 && `${fluent} ${fluent === 1 ? 'key' : 'keys'} fluent`]
    .filter(Boolean)
    .join(' · ');
}
