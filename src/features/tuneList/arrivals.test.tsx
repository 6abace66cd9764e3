import * as Linking from 'expo-linking';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { tunesIn } from '@/core/learner/log/library';
import { MAX_CHART_BYTES } from '@/core/tunes/types';
import { tunes } from '@/state/stores/tunes';
import { Dialog } from '@/ui/overlays/Dialog';

import { irealLink } from '../../../test/charts';
import { launchApp, pass } from '../../../test/launchApp';
import * as nativeIntent from '../../app/+native-intent';
import { Overlays } from '../shell/Overlays';
import { Screens } from '../shell/Screens';
import { TabsLayout } from '../shell/TabsLayout';
import { ImportRoute } from './ImportScreen';
import { TuneListRoute } from './TuneListScreen';

const mockDisk = new Map();
const mockShare = { payloads: [] };

jest.mock('expo-file-system', () => ({
  File: function (address) {
    const { text, size = text?.length ?? null } = mockDisk.get(address) ?? {};
    return {
      size,
      bytes: async () => Uint8Array.from(Buffer.from(text)),
      delete: () => mockDisk.delete(address),
    };
  },
}));
// With no share extension there is no app group, and both calls throw on iOS.
jest.mock('expo-sharing', () => {
  const onAndroid = (call) => () => {
    if (require('react-native').Platform.OS === 'ios') throw new Error('No app group');
    return call();
  };
  return {
    getSharedPayloads: onAndroid(() => mockShare.payloads),
    clearSharedPayloads: onAndroid(() => (mockShare.payloads = [])),
  };
});

const ROUTES = {
  '+native-intent': nativeIntent,
  _layout: () => (
    <Overlays>
      <Screens />
    </Overlays>
  ),
  '(tabs)/_layout': () => <TabsLayout Tab={({ isWanted, children }) => isWanted && children} />,
  '(tabs)/index': () => null,
  '(tabs)/changes': TuneListRoute,
  import: ImportRoute,
  session: () => <Dialog title="Paused" onClose={() => {}} />,
  ...Object.fromEntries(['tune', 'builder', 'cards'].map((name) => [name, () => null])),
};
const isAndroid = Platform.OS === 'android';
const FOLDER = isAndroid
  ? 'content://com.android.externalstorage.documents/document/primary%3ADownload%2F'
  : 'file:///private/var/mobile/Containers/Data/Application/1A2B/Documents/Inbox/';
const CHANGES = '| Dm7 G7 | Cmaj7 |';
const PLAYLIST = `<html><a href="${irealLink([
  ['Amber', 'D-7 G7|C^7 Z'],
  ['Birch', 'F7|Bb7 Z'],
])}">`;

const titles = () => tunesIn(tunes.now.library).map(({ title }) => title);

function stored(name, file) {
  mockDisk.set(FOLDER + name, file);
  return FOLDER + name;
}

async function tap(name) {
  fireEvent.press(screen.getByRole('button', { name }));
  await pass(1000);
}

async function launch() {
  const listen = jest.spyOn(Linking, 'addEventListener');
  const app = await launchApp(null, '/changes', { routes: ROUTES });
  const open = async (url) => {
    await act(async () => listen.mock.lastCall[1]({ url }));
    await pass(1000);
  };
  return { ...app, open };
}

test('a playlist opened from another app is shown first, and added only when asked', async () => {
  const { open } = await launch();
  await open(stored('Gig%20book.html', { text: PLAYLIST }));
  for (const words of ['2 new tunes', 'Gig book.html', 'Amber', 'Birch'])
    expect(screen.getByText(words)).toBeTruthy();
  await tap('Cancel');
  expect(titles()).toEqual([]);

  await open(stored('Gig%20book.html', { text: PLAYLIST }));
  await tap('Add 2 tunes');
  expect(screen).toHavePathname('/changes');
  expect(screen.getByRole('button', { name: /^Birch/ })).toBeTruthy();

  await open(stored('Again.html', { text: PLAYLIST }));
  expect(screen.getByText('2 tunes were already here.')).toBeTruthy();
});

test('a lone tune takes its file’s name and opens, and only the app’s own copy is deleted', async () => {
  const { open } = await launch();
  const address = stored('Caf%C3%A9.txt', { text: CHANGES });
  await open(address);
  await tap('Add 1 tune');
  expect(titles()).toEqual(['Café']);
  expect(screen).toHavePathname('/tune');
  expect(mockDisk.has(address)).toBe(isAndroid);
});

test.each([
  ['too large', { size: MAX_CHART_BYTES + 1 }, /Big\.xml was not imported: it is larger than/],
  ['no longer there', undefined, /Big\.xml could not be opened/],
])('a file that is %s is explained', async (_, file, problem) => {
  const { open } = await launch();
  await open(stored('Big.xml', file));
  expect(screen.getByTestId('import-problems')).toHaveTextContent(problem);
  expect(screen.queryByText(/^Add/)).toBeNull();
});

test('a failed save keeps the preview for another try', async () => {
  const { open, world } = await launch();
  await open(stored('Blues.txt', { text: CHANGES }));
  world.isFull = true;
  await tap('Add 1 tune');
  expect(screen.getByRole('alert')).toHaveTextContent(/Nothing was added/);
  world.isFull = false;
  await tap('Add 1 tune');
  expect(titles()).toEqual(['Blues']);
});

test('a session and its dialog wait behind the preview', async () => {
  const { open } = await launch();
  await act(async () => router.push('/session'));
  await open(stored('Gig.html', { text: PLAYLIST }));
  await tap('Add 2 tunes');
  expect(screen).toHavePathname('/session');
  expect(screen.getByText('Paused')).toBeTruthy();
});

test.each(['https://jazz.example/session?cards=a', 'jazzpiano://session?cards=a'])(
  '%s is still a link',
  async (link) => {
    await (await launch()).open(link);
    expect(screen).toHavePathnameWithParams('/session?cards=a');
  },
);

if (isAndroid) {
  test('a share may hold files and text, and is taken once', async () => {
    const { open } = await launch();
    mockDisk.set('content://media/external/file/42', { text: PLAYLIST });
    // The library calls any text/* file "text".
    mockShare.payloads = ['content://media/external/file/42', CHANGES].map((value) => ({
      value,
      shareType: 'text',
    }));
    await open('jazzpiano://expo-sharing');
    await tap('Add 3 tunes');
    expect(titles().sort()).toEqual(['Amber', 'Birch', 'Shared text']);
    await open('jazzpiano://expo-sharing');
    expect(screen.getByText(/Nothing readable arrived/)).toBeTruthy();
  });
}
