import type { ReactElement } from 'react';

import { useNextInList } from '@/state/hooks/useNextInList';
import { useOctave } from '@/state/hooks/useOctave';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { useIsCovered } from '@/ui/overlays/useIsCovered';
import { useLayout } from '@/ui/theme/tokens';

import { learningAction } from './learning/learningAction';
import { nextMoves } from './nextMoves';
import { PauseButton } from './PauseButton';

interface Props {
  readonly running: RunningTune;
  readonly onBand: () => void;
}

/** In less width, both buttons' words would break. */
const ROOM_FOR_NEXT_TUNE = 350;

export function Transport(props: Props): ReactElement {
  const { take } = props.running;
  if (!useStore(take.view).phase) return <AtRest {...props} />;
  return (
    <>
      <Button icon="stop" label="Stop" onPress={() => take.send({ type: 'stopped' })} />
      <PauseButton take={take} request={props.running.request} />
    </>
  );
}

function AtRest({ running: { view, steps, take, learning, request }, onBand }: Props): ReactElement {
  const { tuneId, setup } = useStore(view).piece;
  const { review, pausedBar } = useStore(take.view);
  const hasReview = Boolean(review);
  const hasPausedTake = pausedBar !== undefined;
  const learnt = useStore(learning.view);
  const nextTune = useNextInList(tuneId);
  const { width } = useLayout();
  const hintFor = useOctaveHint();
  const { wayOn, stressed, playsOn } = nextMoves({
    setup,
    learning: learnt,
    hasReview,
    hasPausedTake,
    nextTune,
  });
  const { label, command } = learningAction(learnt, hasReview);
  const onward = {
    learning: { label, testID: 'learn', onPress: () => learning.send(command) },
    nextTune: {
      label: width < ROOM_FOR_NEXT_TUNE ? 'Next' : 'Next tune',
      spoken: `Next tune: ${nextTune?.title}`,
      onPress: () => nextTune?.open(),
    },
    pausedTake: { label: 'Resume', onPress: () => take.send({ type: 'resumeAsked', request: request() }) },
  }[wayOn];
  useOctave((side, keys) => {
    const isMelody =
      side === 'high' && !hasReview && keys.some((key) => steps.view.now.last?.line?.includes(key));
    if (isMelody) return;
    if (playsOn === 'any' || playsOn === side) take.send({ type: 'againAsked', request: request() });
    else onward.onPress();
  }, useIsCovered());
  return (
    <>
      <Button kind="quiet" label={`${setup.bpm} bpm`} onPress={onBand} />
      <Button
        grow
        kind={stressed === 'play' ? 'primary' : 'plain'}
        label="Play in time"
        hint={hintFor(playsOn)}
        testID="play-in-time"
        onPress={() => take.send({ type: 'playAsked', request: request() })}
      />
      <Button
        grow
        kind={stressed === 'wayOn' ? 'primary' : 'plain'}
        hint={playsOn === 'any' ? undefined : hintFor('high')}
        {...onward}
      />
    </>
  );
}
