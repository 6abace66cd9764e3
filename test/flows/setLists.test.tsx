import { randomUUID } from 'node:crypto';

import { act, screen, within } from 'expo-router/testing-library';
import { Linking, Share, StyleSheet } from 'react-native';

import { files } from '@/platform/files/files';
import { commit, user } from '@/state/stores/user';

import { outside } from '../phoneFiles';
import { launchWholeApp, settle, tap } from './wholeApp';

jest.mock('expo-file-system', () => require('../phoneFiles').fileSystem);
jest.mock('expo-sharing', () => require('../phoneFiles').sharing);
jest.mock('expo-document-picker', () => require('../phoneFiles').documentPicker);

const TUNES = ['jazz-blues', 'major-251'].map((id) => ({ id, title: id }));
const newPhone = (url) => launchWholeApp(url, { parts: { files, newId: randomUUID } });
const listsHere = () => user.now.setLists.map(({ name, tunes }) => [name, ...tunes.map(({ id }) => id)]);

async function openFriday() {
  await newPhone('/changes');
  await act(async () => commit({ type: 'listCreated', id: 'gig', name: 'Friday', tunes: TUNES }));
  await settle();
  await tap(/^Friday/);
}

async function share(how) {
  await openFriday();
  for (const name of ['Move or remove Jazz blues', 'Move down', 'Done', 'Share', how]) await tap(name);
  screen.unmount();
}

async function expectToAccept() {
  expect(listsHere()).toEqual([]);
  await tap('Add set list');
  expect(screen).toHavePathname('/list');
  expect(listsHere()).toEqual([['Friday', 'major-251', 'jazz-blues']]);
}

test.each(['https://jazz.example/', 'jazzpiano://'])(
  'a list leaves by the share sheet, and opens from %s',
  async (origin) => {
    const listen = jest.spyOn(jest.requireMock('expo-linking'), 'addEventListener');
    const sheet = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
    await share('Share a link');
    const [path] = /shared#\w+$/.exec(sheet.mock.lastCall[0].message);
    await newPhone('/');
    await act(async () => listen.mock.lastCall[1]({ url: origin + path }));
    await settle();
    await expectToAccept();
  },
);

test('a link starts the app, and its fragment reaches the preview', async () => {
  const sheet = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await share('Share a link');
  const [path] = /shared#\w+$/.exec(sheet.mock.lastCall[0].message);
  // The router asks expo-linking on iOS and React Native on Android, unless a test gives it an address.
  jest.spyOn(jest.requireMock('expo-linking'), 'getLinkingURL').mockReturnValue(`jazzpiano://${path}`);
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`jazzpiano://${path}`);
  await newPhone(null);
  await expectToAccept();
});

test('a list leaves as a file, and is picked on another phone', async () => {
  await share('Share a file');
  outside.chosen = outside.shared.at(-1);
  expect(outside.chosen.name).toBe('Friday.txt');
  await newPhone('/changes');
  await tap('Open a file');
  await expectToAccept();
});

test('a tune is dragged by a copy, so that no row is mounted again under the finger', async () => {
  await openFriday();
  const hidden = { includeHiddenElements: true };
  const touch = (handler, pageY) =>
    act(async () => screen.getByTestId('grip-1', hidden).props[handler]({ nativeEvent: { pageY } }));
  await touch('onResponderGrant', 300);
  await touch('onResponderMove', 500);

  const rows = screen.UNSAFE_root.findAll(({ type, props }) => type === 'View' && props.role === 'listitem');
  const stacking = rows.map(({ props }) => [props.collapsable, StyleSheet.flatten(props.style).zIndex]);
  expect(stacking).toEqual(TUNES.map(() => [false, undefined]));
  const copy = screen.getByTestId('lifted-row', hidden);
  expect(within(copy).getByText('1. Jazz blues', hidden)).toBeTruthy();

  await touch('onResponderRelease', 500);
  expect(screen.queryByTestId('lifted-row', hidden)).toBeNull();
  expect(listsHere()).toEqual([['Friday', 'major-251', 'jazz-blues']]);
});
