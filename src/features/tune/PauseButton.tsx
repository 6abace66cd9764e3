import type { ReactElement } from 'react';

import { useOctave } from '@/state/hooks/useOctave';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

export function PauseButton({ take, request }: Pick<RunningTune, 'take' | 'request'>): ReactElement {
  const { phase } = useStore(take.view);
  const hintFor = useOctaveHint();
  const isPaused = phase === 'paused' || phase === 'disconnected';
  const resume = (): void => take.send({ type: 'resumed', request: request() });
  useOctave(resume, useIsCovered() || !isPaused);
  return isPaused ? (
    <Button grow kind="primary" icon="play" label="Resume" hint={hintFor('any')} onPress={resume} />
  ) : (
    <Button grow icon="pause" label="Pause" onPress={() => take.send({ type: 'paused' })} />
  );
}
