import { test } from '@playwright/test';

import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { pathOfShared } from '@/core/tunes/sharing/link';
import { typedTune } from '@/core/tunes/tune';

import { button } from '../support/app';
import { seedLists } from '../support/setLists';
import { SIZES } from './sizes';

const LONG = typedTune(
  'Key: F#m\nStyle: Bossa\n| F#m7 | B7 |',
  'I’ll Never Be the Same Without My Second-Hand Harmonium (Live at the Village Hall)',
  'Wolfeschlegelsteinhausen & Bergerdorff',
);
const SET = [
  'avalon',
  'mack-the-knife',
  LONG.id,
  'honeysuckle-rose',
  'Lost Chord',
  'body-and-soul',
  'jazz-blues',
];
const FULL = {
  tunes: [LONG, typedTune('| Dm7 G7 | C |', 'Evening')],
  lists: { 'Empty for now': [], 'Friday’s jam session upstairs at the Lamb and Flag, set two': SET },
  learned: {
    avalon: [1, true],
    'jazz-blues': [2, true],
    'mack-the-knife': [30, true],
    'honeysuckle-rose': [0, false],
  },
};
const SENT = [
  typedTune('Key: Bb\n[A] |: Bb6 G7 | Cm7 F7 :|', 'Morning', 'Jo Writer'),
  builtInTune('avalon'),
].map((tune) => ({
  tune,
  rendition: { key: 2, feel: 'bossa', bpm: 140 },
}));

for (const [width, height] of SIZES) {
  for (const colorScheme of ['light', 'dark'] as const) {
    test(`set lists at ${width}x${height}, ${colorScheme}`, async ({ page }) => {
      await page.setViewportSize({ width, height });
      await page.emulateMedia({ colorScheme });
      const shoot = async (name: string) => {
        await page.waitForTimeout(500);
        await page.screenshot({ path: `out/screens/${width}-${colorScheme}-setLists-${name}.png` });
      };
      const show = async (shelf: string, name: string) => {
        await page.getByRole('radio', { name: shelf }).first().click();
        await shoot(name);
      };
      await page.goto('/changes');
      await show('Recent', 'newcomer');
      await show('Set lists', 'no-lists');
      await seedLists(page, FULL);
      await page.goto('/changes');
      for (const shelf of ['Recent', 'Repertoire', 'My tunes', 'Set lists'])
        await show(shelf, shelf.replace(' ', ''));
      await button(page, /^Friday/).click();
      await button(page, /^Date/).click();
      await shoot('date');
      await button(page, 'Save').click();
      await shoot('list');
      await button(page, 'Move or remove Avalon').click();
      await shoot('move');
      for (const name of ['Done', 'Share']) await button(page, name).click();
      await shoot('share');
      for (const name of ['Done', 'Add tunes']) await button(page, name).click();
      await page.getByRole('checkbox', { name: 'Major ii-V-I' }).click();
      await shoot('add');
      for (const [name, shared] of Object.entries({
        list: { name: 'Sunday', tunes: SENT },
        tune: { tunes: [SENT[0]] },
      })) {
        await page.goto(pathOfShared(shared));
        await button(page, /^Add /).waitFor();
        await shoot(`received-${name}`);
      }
    });
  }
}
