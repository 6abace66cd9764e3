import { expect, type Page, test } from '@playwright/test';

import { midiOf } from '@/core/music/theory/notes';
import { pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import { cuesFrom, planDemonstration } from '@/core/practice/take/plan';
import { formOfTune } from '@/core/tunes/form/formOf';
import { paceOf } from '@/core/tunes/pace/paceOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';

import { centsFrom, loudnessOf, peakOf } from '../tools/samples/measure';
import { figure, openStage, RATE } from './sound/studio';

async function heard(page: Page, cues): Promise<Float32Array> {
  await openStage(page);
  return page.evaluate((take) => window.stage.renderCues(take), { cues, sampleRate: RATE });
}

test('the vibes are in tune and even from G3 to C7', async ({ page }) => {
  const keys = Array.from({ length: 42 }, (_, step) => midiOf('G3') + step);
  const signal = await heard(
    page,
    keys.map((note, at) => ({ part: 'melody', note, at, hold: 0.5, velocity: 96 })),
  );
  const tones = keys.map((_, at) => signal.slice(at * RATE, (at + 0.4) * RATE));
  const cents = tones.map((tone, at) => Math.abs(centsFrom(keys[at], tone, RATE)));
  const levels = tones.map(loudnessOf);
  const steps = levels.slice(1).map((level, at) => Math.abs(level - levels[at]));
  expect(figure('worst pitch of the vibes, cents', Math.max(...cents))).toBeLessThanOrEqual(6);
  expect(figure('largest step between their keys, dB', Math.max(...steps))).toBeLessThan(2);
});

for (const id of ['front-door', 'late-ferry', 'side-step-blues'])
  test(`the melody of ${id} stands out from the piano, and the band does not clip`, async ({ page }) => {
    const tune = builtInTune(id);
    const form = formOfTune(tune);
    const setup = setupFor(form, { style: 'twohand', ...paceOf(tune) }, {});
    const piece = pieceOf({ tuneId: id, title: id, form, setup, reach: 'ninth', acceptsAny: true });
    const plan = planDemonstration({ piece, ladder: 'off', hasPiano: true, hasKeyboard: false, seed: 1 });
    const cues = cuesFrom(plan, plan.passage.bars[0]);
    const loudnessOfPart = async (wanted) =>
      loudnessOf(
        await heard(
          page,
          cues.map((cue) => (cue.part === wanted ? cue : { ...cue, velocity: 0 })),
        ),
      );

    const lead = (await loudnessOfPart('melody')) - (await loudnessOfPart('piano'));
    expect(figure(`${id}, melody over piano, dB`, lead)).toBeGreaterThan(1);
    expect(lead).toBeLessThan(9);
    const whole = await heard(page, cues);
    const rounded = whole.filter((value) => Math.abs(value) > 0.75).length / whole.length;
    expect(figure(`${id}, peak`, peakOf(whole))).toBeLessThan(0.96);
    expect(figure(`${id}, samples over the knee, %`, 100 * rounded)).toBeLessThan(0.1);
  });
