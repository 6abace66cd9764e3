import { expect, test } from '@playwright/test';

import { drawWeighted, seededRandom } from '@/core/basics/random';
import { without } from '@/core/learner/log/entry';
import { countMastery } from '@/core/learner/progress/cardTable';
import { totalSessions } from '@/core/learner/progress/days';
import { userDataOf } from '@/core/learner/userData';

import { button, connectKeyboard, expectCounts } from '../support/app';
import { cardInView, loggedErrors, storedEntries } from './looking';
import { movesOn } from './moves';

const SEEDS = (process.env.WALK_SEEDS ?? '2,5').split(',').map(Number);
const STEPS = Number(process.env.WALK_STEPS ?? 50);
/** No one move may bring about two of these. */
const WEIGHTY = ['sessionStarted', 'presetSaved', 'presetDeleted', 'tuneDeleted', 'progressReset'];
/** What the app rightly says when the clock jumps past a download. */
const OVERTAKEN = 'Loading a sample took too long';

test.use({ hasTouch: true, permissions: ['clipboard-read', 'clipboard-write'] });

for (const seed of SEEDS) {
  test(`${STEPS} random moves from seed ${seed} raise no error, score no unseen card and lose nothing`, async ({
    page,
  }) => {
    test.setTimeout(60_000 + STEPS * 3000);
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.stack));
    page.on('console', (message) => message.type() === 'error' && errors.push(message.text()));
    page.on('filechooser', (chooser) => chooser.element().dispatchEvent('cancel'));
    page.on('popup', (popup) => popup.close());
    await page.clock.install({ time: new Date('2027-03-01T22:00') });
    await page.addInitScript(`Math.random = (${seededRandom})(${seed})`);
    await connectKeyboard(page);
    for (const name of ['Done', 'Start', 'Skip tutorial']) await button(page, name).click();

    const missesSeen = new Map();
    const scored = new Set();
    const trail = [];
    let entries = await storedEntries(page);

    async function look() {
      // Past a verdict and the move to the next card, so that what is then tapped has been seen.
      if (await cardInView(page)) for (const ms of [300, 900]) await page.clock.fastForward(ms);
      const card = await cardInView(page);
      const key = card && `${card.sessionId} ${card.turn} ${card.cardId}`;
      if (card) missesSeen.set(key, Math.max(card.misses, missesSeen.get(key) ?? 0));
      return card;
    }

    async function check() {
      const now = await storedEntries(page);
      const logged = (await loggedErrors(page)).filter((error) => !error.includes(OVERTAKEN));
      expect([...errors, ...logged], 'No error').toEqual([]);
      expect(without(entries, now), 'Nothing stored is lost').toEqual([]);
      const events = without(now, entries).map(({ event }) => event);
      expect(events.filter(({ type }) => WEIGHTY.includes(type)).slice(1), 'A move acts once').toEqual([]);
      for (const { sessionId, turn, result } of events.filter(({ type }) => type === 'answered')) {
        const key = `${sessionId} ${turn} ${result.cardId}`;
        expect(scored.has(key), `${key} was not yet scored`).toBe(false);
        scored.add(key);
        // A lesson does not number its chords on screen.
        if (!now.some(({ event }) => event.plan?.id === sessionId)) continue;
        expect(missesSeen.has(key), `${key} was seen`).toBe(true);
        const misses = result.attempts - Number(result.outcome === 'correct');
        expect(misses, 'No miss is forgotten').toBeGreaterThanOrEqual(missesSeen.get(key));
      }
      entries = now;
    }

    const random = seededRandom(seed);
    const moves = movesOn(page, random, look);
    try {
      while (trail.length < STEPS) {
        const [[, move]] = drawWeighted(moves, 1, ([weight]) => weight, random);
        trail.push(`${new URL(page.url()).pathname}: ${await move()}`);
        // Back can leave the app altogether.
        await expect(async () => (await page.locator('#root').count()) || page.goto('/')).toPass();
        await check();
      }
    } catch (error) {
      console.log(trail.slice(-25).join('\n'));
      throw error;
    }

    const { history } = userDataOf(await storedEntries(page));
    const { familiar, mastered } = countMastery(history.cards);
    await expectCounts(page, {
      familiar: `${familiar}`,
      mastered: `${mastered}`,
      sessions: `${totalSessions(history.days)}`,
    });
    const screens = new Set(trail.map((step) => step.split(':')[0]));
    console.log(`${screens.size} screens, ${scored.size} cards scored, ${entries.length} entries stored`);
  });
}
