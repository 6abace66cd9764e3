import type { ReactElement } from 'react';

import { HomeScreen } from '@/features/home/HomeScreen';
import { StorageNotice } from '@/features/shell/StorageNotice';
import { Welcome } from '@/features/welcome/Welcome';
import { onceLoaded } from '@/startup/later';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';

const EvictionAdvice = onceLoaded('EvictionAdvice');
const TodayOutline = onceLoaded('TodayOutline');
const CoursePlace = onceLoaded('CoursePlace');
const NextChords = onceLoaded('NextChords');

// Every move between screens renders the route again. Constants let Home ignore that.
const NOTICES = (
  <>
    <StorageNotice />
    <EvictionAdvice />
  </>
);
const TODAY = { outline: <TodayOutline />, place: <CoursePlace />, picture: <NextChords /> };

export default function Index(): ReactElement {
  const { welcomed } = useStore(user).settings;
  return welcomed ? <HomeScreen notices={NOTICES} today={TODAY} /> : <Welcome notices={NOTICES} />;
}
