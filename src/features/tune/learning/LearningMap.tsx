import type { ReactElement } from 'react';

import { weakPassages } from '@/core/learner/repertoire/weakBars';
import { BY_HEART, stepsOwed } from '@/core/practice/learning/path';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { LinkRow } from '@/ui/controls/LinkRow';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';

import { barNumbers } from '../status';
import { keepingWords, knownInBrief, tempoWords } from './knownWords';
import { StepGrid } from './StepGrid';

interface Props {
  readonly running: RunningTune;
  readonly onClose: () => void;
}

const MOST_LOOPS = 2;
const INVITATION = 'Tap any step to start there.';

export function LearningRow({
  running,
  onPress,
}: {
  running: RunningTune;
  onPress: () => void;
}): ReactElement {
  return <LinkRow title="By heart" value={knownInBrief(useStore(running.learning.view))} onPress={onPress} />;
}

/** What is known of the tune, with every step to choose from and its weakest bars to loop. */
export function LearningMap({ running: { view, learning, choose }, onClose }: Props): ReactElement {
  const { piece } = useStore(view);
  const { known, standing, step } = useStore(learning.view);
  const { today } = useStore(time);
  const [owed] = stepsOwed(learning.path, { passed: known.passed, isRusty: standing === 'rusty' });
  const goTo = (stepId: string): void => {
    onClose();
    learning.send({ type: 'stepChosen', stepId });
  };
  const standingWords = {
    new: INVITATION,
    learning: known.progress > 0 ? `${Math.round(100 * known.progress)}% learned. Tap any step.` : INVITATION,
    ready: `Ready to play. ${keepingWords(known, today)}`,
    rusty: 'Rusty. Play it whole from memory to make it ready again.',
  };
  return (
    <Dialog title="By heart" hasCloseButton onClose={onClose}>
      <Text color="softInk" testID="tune-standing">
        {[standingWords[standing], tempoWords(known)].filter(Boolean).join(' ')}
      </Text>
      <StepGrid
        path={learning.path}
        passed={known.passed}
        current={step ?? owed}
        onChoose={({ id }) => goTo(id)}
      />
      <Row wrap>
        {!known.provedOn && <Button grow label="I know it: test me" onPress={() => goTo(BY_HEART)} />}
        {weakPassages(piece, known)
          .slice(0, MOST_LOOPS)
          .map((loop) => (
            <Button
              key={loop.first}
              grow
              icon="loop"
              label={`Loop weak ${barNumbers(loop)}`}
              onPress={() => {
                onClose();
                choose({ loop });
              }}
            />
          ))}
      </Row>
    </Dialog>
  );
}
