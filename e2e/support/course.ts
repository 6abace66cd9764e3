import type { Page } from '@playwright/test';

import { itemsOf } from '@/core/learner/course/activities';
import { progressionOf } from '@/core/learner/course/progressions';
import { STAGES } from '@/core/learner/course/units';

import { openStored } from '../../test/openStored';
import { seedRecords } from './app';

const right = (cardId: string, msToAnswer: number) => ({
  cardId,
  outcome: 'correct',
  attempts: 1,
  hinted: false,
  msToAnswer,
});

/** Passes the first main stages. Their items are fluent, except those of the last stage, which were slow. */
export async function seedCourse(page: Page, count: number, now = Date.now()) {
  const { records, commit, log, settled } = openStored(new Map(), { now });
  const stages = STAGES.filter(({ isMain }) => isMain).slice(0, count);
  let turn = 0;
  for (const stage of stages) {
    const ms = stage === stages.at(-1) ? 9000 : 1500;
    const asking = { ask: 'name', playedOn: 'midi' };
    for (const itemId of itemsOf(stage)) {
      const results = progressionOf(itemId, 'name')?.subjectIds.map((id) => right(id, ms));
      const answer = { sessionId: 'seeded', turn: turn++, result: right(itemId, ms), isLast: false };
      commit(
        results
          ? { type: 'progressionPlayed', itemId, results, ...asking }
          : { type: 'answered', ...answer, ...asking },
      );
    }
    commit({ type: 'stagePassed', stageId: stage.id });
  }
  log.device.note({ welcomed: true });
  await settled();
  await seedRecords(page, records);
}

/** These stages are passed, with nothing left to review. */
export async function seedPassed(page: Page, stages: readonly { id: string }[], device = {}) {
  const { records, commit, log, settled } = openStored(new Map(), { now: Date.now() });
  for (const { id } of stages) commit({ type: 'stagePassed', stageId: id });
  log.device.note({ welcomed: true, ...device });
  await settled();
  await seedRecords(page, records);
}
