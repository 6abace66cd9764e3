import { expect, type Page } from '@playwright/test';

import { pickOne, type Random } from '@/core/basics/random';
import { cardById } from '@/core/music/catalogue/cards';

import { doubleTapAt, guardLifted } from '../support/taps';
import { pickControl } from './looking';

const CONTROLS = 'button, [role=tab], [role=checkbox], [role=radio], [role=switch]';
const TEXTS = ['Dm7 G7 | Cmaj7', 'Warm-up', ' ', '|: F7 | Bb7 :|', '140', '𝄞'.repeat(40), 'Hm7 | (', '-3'];
const LINKS = [
  '/',
  '/session?cards=major-triad-root:0,m7-root:2',
  '/session?cards=dom7-root:7,dom7-root:7,rootless-m9-a:2',
  '/session',
  '/session?cards=guide-m7-3-7:1&ask=ear',
  '/changes?chart=Dm7|G7|Cmaj7&bpm=200',
  '/tune?id=jazz-blues',
  '/tune?chart=Dm7|G7 <To Coda>|A7|<Coda> Db7|C6&bpm=300',
  '/edit?chart=Cm7|F7',
  '/lesson',
  '/lesson?stage=rootless-251-a.c',
  '/course',
  '/builder',
  '/settings',
];
const SIZES = [
  { width: 320, height: 568 },
  { width: 390, height: 844 },
  { width: 844, height: 390 },
  { width: 1024, height: 1366 },
];
const MINUTES = [1, 10, 29, 31, 24 * 60];

/** Each is a weight and a move, which says what it did. `look` lets the screen settle, and gives the card on it. */
export function movesOn(page: Page, random: Random, look) {
  const any = (options) => pickOne(options, random);

  async function wayOn() {
    const chance = random();
    let control;
    const find = async () => (control = await pickControl(page, CONTROLS, chance));
    await expect.poll(find, 'Every screen has a way on').toBeDefined();
    return control;
  }

  async function aim() {
    await guardLifted(page);
    await wayOn();
    await look();
    return wayOn();
  }

  async function navigate(way) {
    // A link rewrites its address as it opens, which Playwright would take for the end of this move.
    await wayOn();
    await page[way]();
  }

  async function goAway(minutes) {
    const become = (value) =>
      page.evaluate((value) => {
        Object.defineProperty(document, 'visibilityState', { value, configurable: true });
        document.dispatchEvent(new Event('visibilitychange'));
      }, value);
    await become('hidden');
    await page.clock.fastForward(minutes * 60_000);
    await become('visible');
  }

  async function tap() {
    const { name, x, y } = await aim();
    await page.mouse.click(x, y);
    return `tap ${name}`;
  }

  async function doubleTap() {
    const { name, x, y } = await aim();
    await doubleTapAt(page, x, y, { by: any(['mouse', 'touch']) });
    return `double tap ${name}`;
  }

  async function type() {
    const field = await pickControl(page, 'textarea, input:not([type=checkbox], [type=file])', random());
    if (!field) return tap();
    await guardLifted(page);
    await page.mouse.click(field.x, field.y);
    await page.keyboard.insertText(any(TEXTS));
    return `type in ${field.name}`;
  }

  /** The card, a lesson's chord or the marked keys, perhaps with a slip, on the keyboard if it is connected and otherwise on screen. */
  async function play() {
    const card = await look();
    const slip = any([0, 0, 1]);
    const played = await page.evaluate(
      ([target, slip]) => {
        const marks = [...document.querySelectorAll('[data-testid^="mark-"]')];
        const awaited = document.querySelector('[data-testid^="target:"]')?.dataset.testid.match(/\d+/g);
        const wanted =
          target ??
          awaited?.map(Number) ??
          marks.map((mark) => Number(mark.dataset.testid.slice('mark-'.length)));
        const keys = wanted.map((key, voice) => (voice === 0 ? key - slip : key));
        const send = window.access.inputs.get('1').onmidimessage;
        if (send) for (const status of [0x90, 0x80]) keys.forEach((key) => send({ data: [status, key, 80] }));
        else for (const key of keys) document.querySelector(`button[data-testid="key-${key}"]`)?.click();
        return keys;
      },
      [card && cardById(card.cardId).targetNotes, slip],
    );
    return played.length > 0 ? `play ${played}` : tap();
  }

  async function replug() {
    const state = any(['connected', 'disconnected']);
    await page.evaluate(`access.inputs.get('1').state = '${state}'; access.onstatechange?.()`);
    return `keyboard ${state}`;
  }

  const withAny = (words, options, act) => async () => {
    const option = any(options);
    await act(option);
    return `${words} ${JSON.stringify(option)}`;
  };

  return [
    [30, tap],
    [20, doubleTap],
    [22, play],
    [6, type],
    [4, replug],
    [10, withAny('browser', ['goBack', 'goBack', 'goForward', 'reload', 'reload'], navigate)],
    [2, withAny('minutes away:', MINUTES, goAway)],
    [2, withAny('minutes pass:', MINUTES, (minutes) => page.clock.fastForward(minutes * 60_000))],
    [6, withAny('open', LINKS, (link) => page.goto(link))],
    [2, withAny('turn to', SIZES, (size) => page.setViewportSize(size))],
  ];
}
