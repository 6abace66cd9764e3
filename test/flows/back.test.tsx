import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';
import { BackHandler } from 'react-native';

import { launchWholeApp, nativeScreens, settle, tap } from './wholeApp';

const mockLocks = new Set();
jest.mock('expo-keep-awake', () => ({
  useKeepAwake: (tag) =>
    require('react').useEffect(() => {
      mockLocks.add(tag);
      return () => void mockLocks.delete(tag);
    }, [tag]),
}));

const backListeners = new Set<() => boolean>();

async function pressBack() {
  await act(async () => void [...backListeners].reverse().some((listener) => listener()));
  await settle();
}

beforeEach(() => {
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener: () => boolean) => {
    backListeners.add(listener);
    return { remove: () => backListeners.delete(listener) };
  });
});

test('a lesson names itself in its own route, keeps the screen awake, and is left by Back', async () => {
  await launchWholeApp('/');
  await tap('Begin');
  expect(screen.getSearchParams()).toEqual({ id: expect.any(String) });
  expect(nativeScreens().map(({ props }) => props.screenId.split('-')[0])).toEqual(['(tabs)', 'lesson']);
  expect(mockLocks.size).toBe(1);

  await pressBack();
  expect(screen).toHavePathnameWithParams('/');
  expect(mockLocks.size).toBe(0);
});

test('Back closes one dialog at a time, and only then leaves the tune', async () => {
  await launchWholeApp('/');
  await act(async () => router.push('/tune?id=major-251'));
  await settle();
  for (const name of ['Options', 'Set lists', 'New set list']) await tap(name);

  await pressBack();
  expect(screen.getByRole('heading', { name: 'Set lists' })).toBeTruthy();
  await pressBack();
  expect(screen.getByRole('button', { name: 'Play in time' })).toBeTruthy();
  await pressBack();
  expect(screen).toHavePathname('/');
});
