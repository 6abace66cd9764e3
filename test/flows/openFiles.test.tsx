import { screen } from 'expo-router/testing-library';

import { files } from '@/platform/files/files';

import { outside } from '../phoneFiles';
import { launchWholeApp, tap } from './wholeApp';

jest.mock('expo-file-system', () => require('../phoneFiles').fileSystem);
jest.mock('expo-sharing', () => require('../phoneFiles').sharing);
jest.mock('expo-document-picker', () => require('../phoneFiles').documentPicker);

const FIRST = { name: 'First.txt', bytes: Buffer.from('| Dm7 | G7 | Cmaj7 | A7 |') };
const SECOND = { name: 'Second.txt', bytes: Buffer.from('| Cm7 | F7 | Bbmaj7 | G7 |') };
const IN_THE_CLOUD = { name: 'Away.txt' };

async function open(...chosen) {
  outside.chosen = chosen;
  await launchWholeApp('/changes', { parts: { files } });
  await tap('Open a file');
}

test('several files are read into one preview', async () => {
  await open(FIRST, SECOND);
  expect(screen).toHavePathname('/import');
  expect(screen.getByRole('button', { name: /Add 2 tunes/ })).toBeTruthy();
});

test('a file that the picker cannot fetch is reported', async () => {
  await open(FIRST, IN_THE_CLOUD);
  expect(screen.getByText(/A file could not be opened/)).toBeTruthy();
});
