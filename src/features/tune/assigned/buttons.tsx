import type { ReactElement } from 'react';

import { useOctave } from '@/state/hooks/useOctave';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

import { PauseButton } from '../PauseButton';

interface Props {
  readonly running: RunningTune;
  readonly isOver: boolean;
  readonly onLeave: () => void;
}

function Continue({
  onLeave,
  onLow,
}: Pick<Props, 'onLeave'> & { readonly onLow?: () => void }): ReactElement {
  const hintFor = useOctaveHint();
  useOctave((side) => (side === 'low' && onLow ? onLow() : onLeave()), useIsCovered());
  return (
    <>
      {onLow && <Button grow label="Again" hint={hintFor('low')} onPress={onLow} />}
      <Button
        grow
        kind="primary"
        label="Continue"
        hint={hintFor(onLow ? 'high' : 'any')}
        testID="continue"
        onPress={onLeave}
      />
    </>
  );
}

export function StepButtons({ isOver, onLeave }: Props): ReactElement {
  return isOver ? <Continue onLeave={onLeave} /> : <Button grow label="Skip" onPress={onLeave} />;
}

export function BandButtons({ running: { take, request }, isOver, onLeave }: Props): ReactElement {
  const { phase } = useStore(take.view);
  if (isOver)
    return <Continue onLeave={onLeave} onLow={() => take.send({ type: 'againAsked', request: request() })} />;
  return (
    <>
      {phase && <PauseButton take={take} request={request} />}
      <Button grow label="Skip" testID="continue" onPress={onLeave} />
    </>
  );
}
