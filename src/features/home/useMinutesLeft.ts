import { useNavigation } from 'expo-router';
import { useCallback, useSyncExternalStore } from 'react';

import { type LocalDate, MINUTE_MS } from '@/core/basics/localDate';
import { waitingLesson } from '@/state/actions/keptLessons';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';

function minutesLeft(today: LocalDate): number | undefined {
  const waiting = waitingLesson(today);
  return waiting && Math.max(1, Math.round((waiting.lengthMs - waiting.spentMs) / MINUTE_MS));
}

/** Of the lesson that is waiting, if one is. It is in no store, so it is read again on coming back to Home. */
export function useMinutesLeft(today: LocalDate): number | undefined {
  const navigation = useNavigation();
  // A new length calls for a new lesson.
  useInView(user, 'settings');
  const onReturn = useCallback(
    (onChange: () => void) => navigation.addListener('focus', onChange),
    [navigation],
  );
  return useSyncExternalStore(onReturn, () => minutesLeft(today));
}
