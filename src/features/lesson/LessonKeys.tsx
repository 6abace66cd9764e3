import type { ReactElement } from 'react';

import type { Instrument } from '@/core/learner/instrument';
import type { Round } from '@/core/practice/session/types';
import type { RunningLesson } from '@/state/runners/runLesson';
import { DisconnectedDialog } from '@/ui/overlays/DisconnectedDialog';
import { Dock } from '@/ui/piano/Dock';
import type { ScreenPianoProps } from '@/ui/piano/ScreenPiano';

export interface PlayedStepProps {
  readonly running: RunningLesson;
  readonly round: Round;
  readonly input: Instrument;
}

type Props = PlayedStepProps & Pick<ScreenPianoProps, 'around' | 'moment' | 'marks'>;

export function LessonKeys({ running: { latched, tap, send }, round, ...dock }: Props): ReactElement {
  return (
    <>
      <Dock
        {...dock}
        isCloseUp
        latched={latched}
        onTap={tap}
        onChoosing={(isChoosing) =>
          send({ type: isChoosing ? 'paused' : 'resumed', reason: 'choosingInput' })
        }
      />
      {round.pauses.includes('disconnected') && (
        <DisconnectedDialog onUseScreen={() => send({ type: 'resumed', reason: 'disconnected' })} />
      )}
    </>
  );
}
