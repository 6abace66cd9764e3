import { useEffect, useState } from 'react';

import { whenQuiet } from '@/state/quiet';

/** True from the first quiet moment after `isReady`. */
export function useHasBeenQuiet(isReady = true): boolean {
  const [hasBeenQuiet, setHasBeenQuiet] = useState(false);
  useEffect(() => void (isReady && whenQuiet(() => setHasBeenQuiet(true))), [isReady]);
  return hasBeenQuiet;
}
