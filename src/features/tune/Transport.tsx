import type { ReactElement } from 'react';

import type { OctaveSide } from '@/core/input/capture/octave';
import { useNextInList } from '@/state/hooks/useNextInList';
import { useOctave } from '@/state/hooks/useOctave';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { keyboard } from '@/state/stores/keyboard';
import { Button } from '@/ui/controls/Button';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

import { learningAction } from './learning/learningAction';
import { nextMoves } from './nextMoves';

interface Props {
  readonly running: RunningTune;
  readonly onBand: () => void;
}

/** With a keyboard, a button says which octave presses it. */
function useOctaveHint(): (side: OctaveSide | 'any') => string | undefined {
  const hasKeyboard = useStore(keyboard).connection.status === 'connected';
  return (side) => (hasKeyboard ? `${side} octave` : undefined);
}

export function Transport(props: Props): ReactElement {
  const { phase } = useStore(props.running.take.view);
  return phase ? <UnderWay {...props} /> : <AtRest {...props} />;
}

function AtRest({ running: { view, take, learning, request }, onBand }: Props): ReactElement {
  const { tuneId, setup } = useStore(view).piece;
  const hasReview = Boolean(useStore(take.view).review);
  const learnt = useStore(learning.view);
  const nextTune = useNextInList(tuneId);
  const hintFor = useOctaveHint();
  const { wayOn, stressed, playsOn } = nextMoves({
    setup,
    learning: learnt,
    hasReview,
    hasNextTune: Boolean(nextTune),
  });
  const { label, command } = learningAction(learnt, hasReview);
  const onward =
    wayOn === 'nextTune' && nextTune
      ? { label: 'Next tune', spoken: `Next tune: ${nextTune.title}`, onPress: nextTune.open }
      : { label, testID: 'learn', onPress: () => learning.send(command) };
  useOctave((side) => {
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

function UnderWay({ running: { take } }: Props): ReactElement {
  const { phase } = useStore(take.view);
  const hintFor = useOctaveHint();
  const isPaused = phase === 'paused' || phase === 'disconnected';
  const tell = (type: 'stopped' | 'paused' | 'resumed') => () => take.send({ type });
  useOctave(tell('resumed'), useIsCovered() || !isPaused);
  return (
    <>
      <Button icon="stop" label="Stop" onPress={tell('stopped')} />
      {isPaused ? (
        <Button
          grow
          kind="primary"
          icon="play"
          label="Resume"
          hint={hintFor('any')}
          onPress={tell('resumed')}
        />
      ) : (
        <Button grow icon="pause" label="Pause" onPress={tell('paused')} />
      )}
    </>
  );
}
