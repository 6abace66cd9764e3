import { randomUUID } from 'node:crypto';

import { act, screen } from 'expo-router/testing-library';
import { Share } from 'react-native';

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

async function share(how) {
  await newPhone('/changes');
  await act(async () => commit({ type: 'listCreated', id: 'gig', name: 'Friday', tunes: TUNES }));
  await settle();
  await tap(/^Friday/);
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

test('a list leaves as a file, and is picked on another phone', async () => {
  await share('Share a file');
  outside.chosen = outside.shared.at(-1);
  expect(outside.chosen.name).toBe('Friday.txt');
  await newPhone('/changes');
  await tap('Open a file');
  await expectToAccept();
});
