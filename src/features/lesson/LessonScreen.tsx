import { router, useIsFocused, useLocalSearchParams } from 'expo-router';
import {
  type ComponentType,
  type ReactElement,
  type ReactNode,
  useCallback,
  useEffect,
  useRef,
  useState,
} from 'react';

import type { TuneActivity } from '@/core/learner/today/planning/activities';
import type { Lesson, TuneOutcome } from '@/core/learner/today/machine/types';
import { mayUseOwnTunes } from '@/core/learner/today/ownTunes';
import { useDockInput } from '@/state/hooks/useDockInput';
import { useRunning } from '@/state/hooks/useRunning';
import { runLesson, type RunningLesson } from '@/state/runners/runLesson';
import { useStore } from '@/state/stores/createStore';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';

import { Ending } from './Ending';
import { LessonBar } from './LessonBar';
import { Offer, Placed } from './PlacementPages';
import { PlayingStep } from './PlayingStep';
import { ProbeStep } from './ProbeStep';
import { ReadingStep } from './ReadingStep';

interface Props {
  /** It draws the whole stage, and logs its own runs. */
  readonly TuneStep: ComponentType<{
    readonly activity: TuneActivity;
    readonly topBar: ReactNode;
    readonly onDone: (outcome: TuneOutcome) => void;
  }>;
}

/** The lesson runs only while it is in view, and is taken up from storage each time. */
export function LessonScreen({ TuneStep }: Props): ReactElement | null {
  const { stage, place, id } = useLocalSearchParams<{ stage?: string; place?: string; id?: string }>();
  const [needsTunes] = useState(() => mayUseOwnTunes(user.now));
  useEffect(() => void (needsTunes && loadTunes()), [needsTunes]);
  const { isLoaded } = useStore(tunes);
  const isFocused = useIsFocused();
  const isOn = (isLoaded || !needsTunes) && isFocused;
  const shownId = useRef(id);
  useEffect(() => {
    shownId.current = id;
  }, [id]);
  const running = useRunning(
    useCallback(
      () => (isOn ? runLesson({ stageId: stage, isPlacing: Boolean(place) }, shownId.current) : undefined),
      [isOn, stage, place],
    ),
  );
  return running ? <LiveLesson running={running} TuneStep={TuneStep} /> : null;
}

function LiveLesson({ running, TuneStep }: Props & { running: RunningLesson }): ReactElement {
  const { lesson } = useStore(running.view);
  const { id, moves, steps, done } = lesson;
  // With its id in the address, a reload shows this lesson's ending, and does not begin another.
  useEffect(() => {
    const timer = setTimeout(() => router.setParams({ id }), 0);
    return () => clearTimeout(timer);
  }, [id]);

  const [step] = steps;
  if (step?.kind !== 'tune') return <OwnStep running={running} lesson={lesson} />;
  return (
    <TuneStep
      key={`${id} ${done.length}`}
      activity={step}
      topBar={<LessonBar lesson={lesson} />}
      onDone={(outcome) => running.send({ type: 'tuneEnded', moves, outcome })}
    />
  );
}

/** It holds the input for every step but a tune, so that the microphone stays open between them. */
function OwnStep({ running, lesson }: { running: RunningLesson; lesson: Lesson }): ReactElement | null {
  const { round } = useStore(running.view);
  const { moves, steps } = lesson;
  const [step] = steps;
  const input = useDockInput(step !== undefined);
  const played = { running, lesson, round, input };
  const onContinue = (): void => running.send({ type: 'continued', moves });
  switch (step?.kind) {
    case 'reading':
      return <ReadingStep key={moves} lesson={lesson} stageId={step.stageId} onContinue={onContinue} />;
    case 'shape':
    case 'progression':
      return <PlayingStep {...played} activity={step} />;
    case 'offer': {
      const onAccept = (): void => running.send({ type: 'placementAccepted', moves });
      return <Offer lesson={lesson} onContinue={onContinue} onAccept={onAccept} />;
    }
    case 'probe':
      return <ProbeStep {...played} answers={step.answers} />;
    case 'placed':
      return <Placed lesson={lesson} unitId={step.unitId} words={step.words} onContinue={onContinue} />;
    case 'tune':
      return null;
    case undefined:
      return <Ending running={running} lesson={lesson} />;
  }
}
