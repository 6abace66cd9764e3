import type { ReactNode } from 'react';

export interface DrawnAheadProps {
  /** Once true, it stays so. */
  readonly isWanted: boolean;
  readonly children: ReactNode;
}

/** On a phone, a screen is drawn when it is first wanted. */
export function DrawnAhead({ isWanted, children }: DrawnAheadProps): ReactNode {
  return isWanted && children;
}
