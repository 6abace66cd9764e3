import { act, renderRouter } from 'expo-router/testing-library';
import { Profiler } from 'react';

import { createListeners } from '@/core/basics/listeners';
import { LONGEST_TOAST } from '@/core/ports/platform';
import { Overlays } from '@/features/shell/Overlays';
import { listenToKeyboard } from '@/state/stores/keyboard';
import { notices } from '@/state/stores/notice';
import { startApp } from '@/state/startApp';
import { tunes, UNREAD_TUNES } from '@/state/stores/tunes';
import { changeSettings } from '@/state/stores/user';

import { memoryStorage } from './memoryStorage';
import { createMidiStandIn, device } from './midiStandIn';
import { notes } from './notes';

export const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const spies = (names) => Object.fromEntries(names.split(' ').map((name) => [name, jest.fn()]));

let stopApp = () => {};
afterEach(() => stopApp());

// Checked afterwards, since the app might catch an error that the toast threw.
const toasted: string[] = [];
afterEach(() => expect(toasted.splice(0).filter((title) => title.length > LONGEST_TOAST)).toEqual([]));

/** Shows one screen, or else `routes`, over stand-ins for the outside world, with a keyboard plugged in. */
export async function launchApp(Screen, url, { parts = {}, settings = {}, routes = undefined } = {}) {
  stopApp();
  jest.useFakeTimers();
  notices.set({ shown: [] });
  tunes.set(UNREAD_TUNES);
  const midi = createMidiStandIn([device('Stage Piano')]);
  const foreground = createListeners();
  const world = { isFull: false, renders: 0, ids: 0, records: new Map() };
  const platform = {
    appVersion: '1.2.3',
    clock: { now: () => Date.now(), elapsed: () => Date.now() },
    storage: memoryStorage(world.records, () => {
      if (world.isFull) throw new Error('full');
    }),
    midi: midi.input,
    sound: {
      ...spies('prepare setVolume setPitch keyDown keyUp play silence'),
      band: spies('setLevels perform'),
    },
    newId: () => `id${(world.ids += 1)}`,
    newSeed: () => 1,
    toast: jest.fn(({ title }) => toasted.push(title)),
    feel: jest.fn(),
    onTouch: () => () => {},
    onForegroundChange: foreground.add,
    ...parts,
  };
  stopApp = startApp(platform, async () => require('@/storage/upkeep'));
  changeSettings({ welcomed: true, tutorialSeen: true, ...settings });
  if (!settings.inputMode) listenToKeyboard();
  await pass(0);
  const Counted = () => (
    <Profiler id="screen" onRender={() => (world.renders += 1)}>
      <Overlays>
        <Screen />
      </Overlays>
    </Profiler>
  );
  renderRouter(routes ?? { index: () => null, [url.split('?')[0].slice(1) || 'index']: Counted }, {
    initialUrl: url,
  });
  await pass(0);

  const replay = async (script) => void (await act(async () => midi.replay(script)));
  const keys = (type, names) => notes(names).map((note) => ({ type, note, velocity: 80 }));
  const setForeground = (isIn) => act(async () => foreground.tell(isIn));
  return {
    world,
    platform,
    replay,
    setForeground,
    press: (names) => replay(keys('noteOn', names)),
    play: (names) => replay([...keys('noteOn', names), ...keys('noteOff', names)]),
    away: async (minutes) =>
      void (await setForeground(false), await pass(minutes * 60_000), await setForeground(true)),
  };
}
