import { expect, test } from '@playwright/test';

import { SET_UP_ROOM } from '../test/heard';
import { answer, button, connectKeyboard, openCards, plugInKeyboard, seedHistory } from './support/app';

const CARDS = 'major-triad-root:0,m7-root:2';
const piano = (page) => page.getByRole('group', { name: 'Piano' });

async function changeInput(page, name) {
  await button(page, 'Change input').click();
  await page.getByRole('radio', { name }).click();
}

test('a link takes up a keyboard that needs no asking, until another input is chosen', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['midi', 'midi-sysex']);
  const keyboard = await plugInKeyboard(page);
  await openCards(page, CARDS);
  await expect(page.getByText('Stage Piano connected')).toBeVisible();
  await answer(page, keyboard.play);
  await changeInput(page, 'On-screen piano');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await page.reload();
  await answer(page);
  await expect(page.getByText('100%')).toBeVisible();
});

for (const [path, width, height] of [
  [`/session?cards=${CARDS}`, 320, 568],
  ['/changes?chart=Dm7|G7|Cmaj7', 844, 390],
  ['/play', 390, 844],
] as const) {
  test(`a keyboard can be chosen at ${path}`, async ({ page }) => {
    await page.setViewportSize({ width, height });
    const keyboard = await plugInKeyboard(page);
    await page.goto(path);
    if (path.startsWith('/session')) await page.getByTestId('tutorial-skip').click();
    await expect(piano(page)).toBeInViewport({ ratio: 0.99 });
    await changeInput(page, 'MIDI keyboard');
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await keyboard.press([60]);
    await expect(page.getByTestId('key-60')).toHaveAttribute('aria-pressed', 'true');
  });
}

test('nothing says Listening until the microphone is allowed, and it can be tried again', async ({
  page,
}) => {
  await page.addInitScript(() => {
    navigator.mediaDevices.getUserMedia = () =>
      new Promise((resolve, reject) => {
        window.allow = () => resolve(new AudioContext().createMediaStreamDestination().stream);
        window.block = () => reject(new DOMException('', 'NotAllowedError'));
      });
  });
  const expectNoListening = async (words) => {
    await expect(page.getByText(words)).toBeVisible();
    expect(await page.locator('body').ariaSnapshot()).not.toContain('Listening');
  };
  await seedHistory(page, 0, { room: SET_UP_ROOM });
  await openCards(page, CARDS);
  await changeInput(page, 'Microphone');
  await button(page, 'Done').click();
  await expectNoListening('Allow the microphone, or play on screen');
  await answer(page);
  await page.evaluate('block()');
  await expectNoListening('The microphone is blocked');
  await button(page, 'Try again').click();
  await page.evaluate('allow()');
  await expect(page.getByRole('img', { name: /^Listening/ })).toBeVisible();
  for (const name of ['Change input', 'Input settings']) await button(page, name).click();
  await expect(page.getByText('Play a chord to test it.')).toBeVisible();
  await page.reload();
  await expectNoListening('Opening the microphone.');
});

test('choosing a busy keyboard is no unplugging, and Try again keeps to it', async ({ page }) => {
  await connectKeyboard(page);
  await openCards(page, CARDS);
  await page.evaluate(`
    const open = async () => { if (!window.isFree) throw new Error('In use') };
    access.inputs.set('2', { id: '2', name: 'Organ', state: 'connected', open });
    access.onstatechange()`);
  await changeInput(page, 'Organ');
  const retry = page.getByRole('dialog').getByRole('button', { name: 'Try again' });
  await retry.click();
  await expect(page.getByRole('dialog')).toContainText('Organ is in use.');
  await page.evaluate('window.isFree = true');
  await retry.click();
  await expect(page.getByText('Organ connected')).toBeVisible();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('a keyboard that is replugged during the choice of input needs no touch', async ({ page }) => {
  const keyboard = await connectKeyboard(page);
  await openCards(page, CARDS);
  await button(page, 'Change input').click();
  await keyboard.setState('disconnected');
  await expect(page.getByRole('dialog')).toContainText('No keyboard is connected.');
  await keyboard.setState('connected');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await answer(page, keyboard.play);
});
