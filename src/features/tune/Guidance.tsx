import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { hidesNotes } from '@/core/practice/learning/uncovering';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Remarks } from '@/ui/feedback/Remarks';
import { TARGET, useLayout } from '@/ui/theme/tokens';

import { ShowMe } from './learning/CoveredHand';
import { statusOfLesson } from './learning/learningStatus';
import { PinButton } from './Pinning';
import type { Scene } from './scene';
import { statusOfBand, statusOfPause, statusOfSteps } from './status';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
  /** Takes the place of anything else that would be said. */
  readonly prompt?: string;
  /** It leaves all the height that it can to the chart. */
  readonly isBrief?: boolean;
  readonly hasPin?: boolean;
}

/** The line under the music: what was wrong, or else what to do. */
export function Guidance({ running, scene, prompt, isBrief, hasPin }: Props): ReactElement {
  const { isTablet, isWide } = useLayout();
  const { settings } = useStore(user);
  const steps = useStore(running.steps.view);
  const take = useStore(running.take.view);
  const learning = useStore(running.learning.view);
  const status =
    scene.kind === 'band'
      ? statusOfBand(take, settings)
      : (statusOfPause(take) ??
        statusOfLesson(learning, steps, scene.piece) ??
        statusOfSteps(steps, scene.piece));
  const advice = prompt ? undefined : scene.miss?.advice;
  const words = {
    explanation: advice,
    isMild: Boolean(scene.otherVoicing),
    status: advice ? '' : (prompt ?? status),
  };
  const canShow = scene.kind === 'steps' && hidesNotes(scene.piece.task);
  const remarks = <Remarks lines={isBrief ? (isWide ? 1 : 2) : isTablet ? 2 : 3} {...words} />;
  if (!hasPin && !canShow) return remarks;
  return (
    <Row>
      <View style={styles.fill}>{remarks}</View>
      {canShow ? (
        <ShowMe steps={running.steps} isCovered={scene.isCovered} />
      ) : (
        <View style={styles.pin}>
          {scene.kind === 'steps' && scene.now && (
            <PinButton steps={running.steps} hasOwn={Boolean(scene.otherVoicing)} />
          )}
        </View>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 }, pin: { width: TARGET, height: TARGET } });
