import { fireEvent, screen } from 'expo-router/testing-library';

import { ProgressScreen } from '@/features/progress/ProgressScreen';
import { SettingsScreen } from '@/features/settings/SettingsScreen';
import { HomeScreen } from '@/features/home/HomeScreen';

import { launchApp, pass } from './launchApp';
import { CourseScreen } from '@/features/course/CourseScreen';
import { UnitScreen } from '@/features/course/UnitScreen';
import { FreePlayScreen } from '@/features/library/FreePlayScreen';
import { LibraryScreen } from '@/features/library/LibraryScreen';
import { VoicingScreen } from '@/features/library/VoicingScreen';

test.each([
  ['/home', HomeScreen, 'Start'],
  ['/progress', ProgressScreen, 'Speed'],
  ['/settings', SettingsScreen, 'Export backup'],
  ['/course', CourseScreen, 'Find my place'],
  ['/unit?id=two-hands', UnitScreen, 'Start this unit'],
  ['/unit?id=charleston', UnitScreen, 'Start this unit'],
  ['/voicing?card=so-what-m11:2', VoicingScreen, 'Practise in 12 keys'],
])('%s draws on a phone', async (url, Screen, label) => {
  await launchApp(Screen, url);
  expect(screen.getByLabelText(label)).toBeTruthy();
});

test('the library is searched in the key that is typed', async () => {
  await launchApp(LibraryScreen, '/library');
  fireEvent.changeText(screen.getByLabelText('Search voicings'), 'F#-7 barron');
  await pass(100);
  expect(screen.getByText(/^F♯ C♯ G♯ A E B/)).toBeTruthy();
});

test('free play names what is held', async () => {
  const { press } = await launchApp(FreePlayScreen, '/play');
  await press('F3 A3 B3 E4');
  expect(screen.getByText('G13 · Rootless B')).toBeTruthy();
});
