import { randomUUID } from 'node:crypto';

import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';

import { progressOf } from '@/core/learner/progress/cardTable';
import { files } from '@/platform/files/files';
import { deviceStorage } from '@/platform/storage/deviceStorage';
import { resetProgress } from '@/state/actions/backup';
import { user } from '@/state/stores/user';

import { pass } from '../launchApp';
import { outside } from '../phoneFiles';
import { launchWholeApp, settle, tap, type } from './wholeApp';

const mockPhone = { disk: new Map() };
jest.mock('react-native-mmkv', () => ({
  createMMKV: ({ id }) => require('../bundles/standIns/nitro').openStore(mockPhone, id),
}));
jest.mock('expo-file-system', () => require('../phoneFiles').fileSystem);
jest.mock('expo-sharing', () => require('../phoneFiles').sharing);
jest.mock('expo-document-picker', () => require('../phoneFiles').documentPicker);

const C = 'major-triad-root:0';
const F = 'major-triad-root:5';
const parts = { files, storage: deviceStorage, newId: randomUUID };

const answered = () => [C, F].filter((card) => progressOf(user.now.history.cards, card).attempts > 0);
const news = () => screen.getAllByRole('listitem').map(({ children }) => children.join(''));

async function go(path) {
  await act(async () => router.navigate(path));
  await settle();
}

function newPhone(settings = {}) {
  for (const store of mockPhone.disk.values()) store.clear();
  return launchWholeApp('/', { parts, settings });
}

async function restart() {
  screen.unmount();
  await launchWholeApp('/', { parts });
}

async function answer({ play }, card, chord) {
  await go(`/session?cards=${card}`);
  await play(chord);
  await pass(2000);
  await act(async () => router.dismissTo('/'));
}

/** Leaves the file in the picker. */
async function exportFromAnotherPhone() {
  await answer(await newPhone(), C, 'C4 E4 G4');
  await go('/edit');
  await type('Changes', '| Dm7 G7 | CΔ |');
  await type('Title', 'Café 🎹');
  await tap('Save');
  await act(async () => router.dismissTo('/settings'));
  await settle();
  await tap('Export backup');
  outside.chosen = outside.shared.pop();
  expect(outside.chosen.name).toMatch(/^jazz-piano-practice-\d{4}-\d\d-\d\d\.json$/);
  screen.unmount();
}

test('a backup is previewed, merges with what is here, outlasts a restart, and adds nothing twice', async () => {
  await exportFromAnotherPhone();
  await answer(await newPhone(), F, 'F4 A4 C5');
  await go('/settings');
  await tap('Restore a backup');
  expect(news()).toEqual(['1 session', '1 answer', '1 tune']);
  await tap('Cancel');
  expect(answered()).toEqual([F]);

  await tap('Restore a backup');
  await tap('Restore');
  await restart();
  expect(answered()).toEqual([C, F]);
  await go('/changes');
  await tap('My tunes (1)', 'radio');
  expect(screen.getByText('Café 🎹')).toBeTruthy();

  await go('/settings');
  await tap('Restore a backup');
  expect(screen.getByText('Nothing new')).toBeTruthy();
  await tap('OK');
});

test('a reset made while the preview is open does not hide what the backup holds', async () => {
  await answer(await newPhone(), C, 'C4 E4 G4');
  await go('/settings');
  await tap('Export backup');
  outside.chosen = outside.shared.pop();
  await tap('Restore a backup');
  await act(async () => void resetProgress());
  await settle();
  expect(answered()).toEqual([]);
  await tap('OK');
  expect(answered()).toEqual([C]);
});

test('a new phone restores from Welcome, and still asks what it will be played on', async () => {
  await exportFromAnotherPhone();
  await newPhone({ welcomed: false });
  await tap('Restore a backup');
  await tap('Restore');
  expect(screen.getByTestId('notice')).toHaveTextContent(/choose what you will play on/);
  await tap('Use on-screen piano');
  expect(screen.getByTestId('streak')).toHaveTextContent(/^1/);
  expect(answered()).toEqual([C]);
});

test('a cancelled pick says nothing, and another app’s file is refused', async () => {
  await newPhone({ welcomed: false });
  outside.chosen = undefined;
  await tap('Restore a backup');
  outside.chosen = { name: 'notes.json', bytes: Buffer.from('{"notes":[]}') };
  await tap('Restore a backup');
  expect(screen.getByRole('alert')).toHaveTextContent(/not a Jazz Piano Practice backup/);
  await tap('OK');
});

test('50 MB go out and come back whole, on a small Java heap', async () => {
  jest.useRealTimers();
  const text = 'Café 🎹 '.repeat(4_600_000);
  await files.saveJson('long.json', text);
  outside.chosen = outside.shared.pop();
  const picked = await files.pick();
  expect(picked.size).toBeGreaterThan(50_000_000);
  expect(Buffer.from(text).equals(await picked.bytes())).toBe(true);
  expect(outside.openHandles).toBe(0);
});

test.each([
  ['listing the archive', () => deviceStorage.openShelf('archive').keys()],
  ['reading volumes', () => deviceStorage.openShelf('archive').get(['one'])],
  ['reading a file', async () => (await files.pick()).bytes()],
])('the screen gets a turn to draw before %s', async (_, work) => {
  jest.useFakeTimers();
  outside.chosen = { name: 'short.json', bytes: Buffer.from('{}') };
  const order = [];
  setTimeout(() => order.push('drawn'), 0);
  void work().then(() => order.push('done'));
  await jest.advanceTimersByTimeAsync(10);
  expect(order).toEqual(['drawn', 'done']);
});
