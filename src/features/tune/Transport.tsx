import type { ReactElement } from 'react';

import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';

interface Props {
  readonly running: RunningTune;
  readonly onBand: () => void;
}

export function Transport({ running: { view, take, request }, onBand }: Props): ReactElement {
  const { bpm } = useStore(view).piece.setup;
  const { phase } = useStore(take.view);
  const play = (): void => take.send({ type: 'playAsked', request: request() });
  const tell = (type: 'stopped' | 'paused' | 'resumed') => () => take.send({ type });
  if (!phase) {
    return (
      <>
        <Button kind="quiet" label={`${bpm} bpm`} onPress={onBand} />
        <Button grow kind="primary" label="Play in time" testID="play-in-time" onPress={play} />
      </>
    );
  }
  return (
    <>
      <Button icon="stop" label="Stop" onPress={tell('stopped')} />
      {phase === 'paused' || phase === 'disconnected' ? (
        <Button grow kind="primary" icon="play" label="Resume" onPress={tell('resumed')} />
      ) : (
        <Button grow icon="pause" label="Pause" onPress={tell('paused')} />
      )}
    </>
  );
}
