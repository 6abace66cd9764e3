import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, useState } from 'react';

interface LeaveGuard {
  /** Given while the pianist is being asked. It carries on the way they were going. */
  readonly leave?: () => void;
  stay(): void;
  allow(): void;
}

/** Holds back any way of leaving while there is typing to lose. A plain listener would miss iOS's swipe. */
export function useLeaveGuard(isDirty: boolean): LeaveGuard {
  const navigation = useNavigation();
  const isAllowed = useRef(false);
  const [held, setHeld] = useState<Pick<LeaveGuard, 'leave'>>();
  usePreventRemove(isDirty, ({ data }) => {
    const leave = (): void => navigation.dispatch(data.action);
    if (isAllowed.current) leave();
    else setHeld({ leave });
  });
  return {
    leave: held?.leave,
    stay: () => setHeld(undefined),
    allow() {
      isAllowed.current = true;
    },
  };
}
