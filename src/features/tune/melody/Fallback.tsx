import { Component, type ReactNode } from 'react';

import { report } from '@/state/stores/errorLog';

interface Props {
  readonly children: ReactNode;
  readonly otherwise: ReactNode;
}

/** A bar that the engraver cannot set costs the score, and not the whole tune. */
export class Fallback extends Component<Props, { hasFailed: boolean }> {
  override state = { hasFailed: false };

  static getDerivedStateFromError(): { hasFailed: boolean } {
    return { hasFailed: true };
  }

  override componentDidCatch(error: unknown): void {
    report(error, { area: 'screen' });
  }

  override render(): ReactNode {
    return this.state.hasFailed ? this.props.otherwise : this.props.children;
  }
}
