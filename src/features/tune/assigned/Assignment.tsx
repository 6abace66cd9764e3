import type { ReactElement } from 'react';

import type { TunePractice } from '@/core/learner/today/activity';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Text } from '@/ui/controls/Text';
import { useLayout } from '@/ui/theme/tokens';

import { stepName } from '../learning/stepWords';
import { subtitleOf } from '../status';

interface Props {
  readonly running: RunningTune;
  readonly pace: TunePractice['pace'];
}

/** Names the tune, since the lesson has the top bar. */
export function Assignment({ running, pace }: Props): ReactElement {
  const { isTablet } = useLayout();
  const { piece } = useStore(running.view);
  const { step } = useStore(running.learning.view);
  const detail = step ? stepName(step) : subtitleOf({ ...piece, acceptsAny: false }, pace === 'band');
  return (
    <Text
      kind={isTablet ? 'body' : 'small'}
      color="softInk"
      centred
      numberOfLines={1}
      style={{ flexShrink: 0 }}
    >
      {`${piece.title} · ${detail}`}
    </Text>
  );
}
