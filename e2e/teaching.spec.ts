import { expect, test } from '@playwright/test';

import {
  answer,
  button,
  card,
  currentCard,
  notes,
  openCards,
  openTab,
  tap,
  connectKeyboard,
  welcome,
} from './support/app';

const DM9 = 'rootless-m9-a:2';
const countSounds = (page) =>
  page.addInitScript(() => {
    const { start } = AudioBufferSourceNode.prototype;
    window.starts = [];
    AudioBufferSourceNode.prototype.start = function (...args) {
      window.starts.push(args[0]);
      return start.apply(this, args);
    };
  });
async function soundsOf(page, label) {
  await expect(async () => {
    await page.evaluate('starts.length = 0');
    await button(page, label).click();
    await page.waitForFunction('starts.length > 0', undefined, { timeout: 1000 });
  }).toPass();
  const starts = await page.evaluate('starts');
  return { notes: starts.length, moments: new Set(starts).size };
}

test('a miss is explained, and the keys at fault are marked', async ({ page }) => {
  await openCards(page, DM9);
  await tap(page, notes('F3 A3 C4 Eb4'));
  await expect(page.getByTestId('explanation')).toHaveText(
    'You played E♭, the ♭9. This chord needs E, the 9.',
  );
  await expect(page.getByTestId('fault-63')).toBeVisible();
  await expect(page.getByTestId('mark-64')).toBeVisible();
});

test('on screen, where a verdict lets every key go, tapping the dots is a right answer', async ({ page }) => {
  await openCards(page, DM9);
  await tap(page, notes('F3 A3 C4 Eb4'));
  const dots = page.getByTestId(/^mark-/);
  await expect(dots).toHaveCount(4);
  const ids = await dots.evaluateAll((all) => all.map((dot) => dot.dataset.testid));
  await tap(
    page,
    ids.map((id) => Number(id.slice('mark-'.length))),
  );
  await expect(page.getByText('Right after a retry or hint')).toBeVisible();
});

test('marks and hints follow the hand, and the piano moves to show them', async ({ page }) => {
  await openCards(page, 'major-triad-root:0');
  await tap(page, notes('F4 A4 C5'));
  await expect(page.getByTestId('explanation')).toContainText('Move it up a 5th');
  await button(page, 'Hint').click();
  await expect(page.getByTestId(/^mark-/)).toHaveCount(3);
  for (const key of notes('C5 E5 G5')) await expect(page.getByTestId(`mark-${key}`)).toBeInViewport();
});

test('a bass under a right inversion is all that is crossed, however low it lies', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await openCards(page, 'major-triad-inv1:0');
  await keyboard.play(notes('C1 C3 E4 G4 C5'));
  await expect(page.getByTestId(/^(fault|mark)-/)).toHaveCount(2);
  for (const key of notes('C1 C3')) await expect(page.getByTestId(`fault-${key}`)).toBeInViewport();
});

test('by ear, neither the root’s name nor a first miss tells the chord', async ({ page }) => {
  await openCards(page, 'm7-root:1&ask=ear');
  await tap(page, notes('Db4 F4 G4 C5'));
  await expect(page.getByTestId('explanation')).toHaveText('Not yet. You have 1 of its 4 notes.');
  await expect(page.getByText('By ear, over C♯/D♭')).toBeVisible();
  expect(await card(page).ariaSnapshot()).not.toMatch(/minor|Target|Root position|flat 3|sharp/);
  await expect(page.getByTestId(/^(fault|mark)-/)).toHaveCount(0);
  await answer(page);
});

test('a muddy answer is right, and is told where it sits best', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await openCards(page, `${DM9},m7-root:2`);
  await keyboard.play(notes('F2 A2 C3 E3'));
  await expect(page.getByText('That last one was muddy there. It sits best an octave higher.')).toBeVisible();
});

test('a rootless voicing sounds over its root unless that is off, and can be arpeggiated', async ({
  page,
}) => {
  await countSounds(page);
  await page.goto(`/voicing?card=${DM9}`);
  expect(await soundsOf(page, 'Listen')).toEqual({ notes: 5, moments: 1 });
  expect(await soundsOf(page, 'Arpeggio')).toEqual({ notes: 5, moments: 5 });
  await page.goto('/settings');
  await page.getByRole('switch', { name: 'Bass root' }).click();
  await page.goto(`/voicing?card=${DM9}`);
  expect(await soundsOf(page, 'Listen')).toEqual({ notes: 4, moments: 1 });
});

test('with the sound off, Listen and a card by ear each offer to turn it on', async ({ page }) => {
  await countSounds(page);
  const soundOn = page.getByRole('switch', { name: 'Sound on' });
  await page.goto('/settings');
  await soundOn.click();
  await page.goto(`/voicing?card=${DM9}`);
  for (const name of ['Listen', 'Turn on']) await button(page, name).click();
  expect((await soundsOf(page, 'Listen')).notes).toBeGreaterThan(0);
  await page.goto('/settings');
  await soundOn.click();
  await page.goto(`/session?cards=${DM9}&ask=ear`);
  await expect(page.getByRole('dialog')).toContainText('You hear a root, then a chord over it.');
  for (const name of ['Skip tutorial', 'Sound on']) await button(page, name).click();
  await expect(page.getByText('By ear, over D')).toBeVisible();
  expect((await soundsOf(page, 'Replay')).notes).toBeGreaterThan(0);
});

for (const [ask, shown] of [
  ['name', ['D minor 9', 'Rootless A']],
  ['ear', ['By ear, over D']],
  ['staff', ['Target: F 3, A 3, C 4, E 4']],
]) {
  test(`asking by ${ask} shows only what it should`, async ({ page }) => {
    await openCards(page, `${DM9}&ask=${ask}`);
    const everything = await card(page).ariaSnapshot();
    const clues = ['D minor 9', 'Rootless A', 'By ear, over D', 'Target: F 3, A 3, C 4, E 4', 'flat 3, 5'];
    expect(clues.filter((clue) => everything.includes(clue))).toEqual(shown);
    await answer(page);
  });
}

test('a whole session and the start of the next need no touch', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await openCards(page, DM9);
  for (let miss = 0; miss < 3; miss += 1) await keyboard.play(notes('C4 D4'));
  await expect(button(page, 'Arpeggio')).toBeVisible();
  for (let turn = 0; turn < 2; turn += 1) await answer(page, keyboard.play);
  await expect(button(page, 'Repeat missed')).toContainText('any octave');
  await keyboard.play(notes('G3 G4'));
  await expect(page.getByText('1 of 1')).toBeVisible();
  await expect(page.getByTestId('verdict-wrong')).toBeHidden();
});

test('Wait for me lets a chord be built one finger at a time', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await page.goto('/settings');
  await page.getByRole('switch', { name: 'Wait for me' }).click();
  await openCards(page, DM9);
  for (const note of notes('F3 A3 C4 E4')) {
    await page.waitForTimeout(350);
    await keyboard.press([note]);
  }
  await expect(page.getByText('100%')).toBeVisible();
});

test('time to answer reaches the summary, the grid and Home’s drills', async ({ page }) => {
  await welcome(page);
  await openCards(page, `${DM9},m7-root:2`);
  await answer(page);
  for (let skip = 0; skip < 2; skip += 1) await button(page, 'Skip').click();
  await expect(page.getByText('to answer')).toBeVisible();
  await button(page, 'Home').click();
  await openTab(page, 'Progress');
  await page.getByRole('radio', { name: 'Speed' }).click();
  await page.getByRole('radio', { name: 'Rootless closed' }).click();
  await expect(button(page, /^D m9, Rootless closed: .*1 (under|slower)/)).toBeVisible();
  await openTab(page, 'Practice');
  for (const [drill, cardId] of [
    ['Slowest', DM9],
    ['Most missed', 'm7-root:2'],
  ]) {
    await button(page, drill).click();
    expect((await currentCard(page)).id).toBe(cardId);
    await button(page, 'Leave session').click();
  }
});

test('the library finds a shape, and one tap practises it in 12 keys', async ({ page }) => {
  await page.goto('/library');
  await page.getByRole('textbox').fill('bbmin7 rootless b');
  await button(page, /^Rootless B, A♭ C D♭ F/).click();
  await expect(page.getByText(/the ii of a ii-V-I/)).toBeVisible();
  await button(page, 'Practise in 12 keys').click();
  await expect(page.getByText('1 of 12')).toBeVisible();
  expect((await currentCard(page)).symbol).toBe('Bbm9');
});

test('free play names held notes in the chosen symbol style', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await page.goto('/settings');
  await page.getByRole('radio', { name: /Δ7/ }).click();
  await openTab(page, 'Library');
  await button(page, 'Free play').click();
  await keyboard.press(notes('F3 A3 C4 E4'));
  await expect(page.getByTestId('readings')).toContainText(/FΔ7 · Root position.*D−9 · Rootless A/);
  await expect(page.getByLabel('Notes: F 3, A 3, C 4, E 4')).toBeVisible();
});

test('a shared preset opens the same cards, asked the same way', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await welcome(page);
  for (const name of ['Options for Lines by Ear', 'Share']) await button(page, name).click();
  await expect(page.getByText('Link copied')).toBeVisible();
  const link = await page.evaluate(() => navigator.clipboard.readText());
  await page.goto(link);
  await expect(page.getByText('1 of 36')).toBeVisible();
  await expect(page.getByText(/^By ear/)).toBeVisible();
  expect(link).toContain(`cards=${(await currentCard(page)).id},`);
});
