import { useIsFocused } from 'expo-router';
import { type ReactElement, useCallback, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { isOnScreen } from '@/core/learner/instrument';
import { hidesNotes } from '@/core/practice/learning/uncovering';
import type { Form } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import type { RunningSteps } from '@/state/runners/runSteps';
import { prepareSound } from '@/state/actions/sound';
import { useDockInput } from '@/state/hooks/useDockInput';
import { Row } from '@/ui/controls/Boxes';
import { Paper, Stage } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { DisconnectedDialog } from '@/ui/overlays/DisconnectedDialog';
import { Dock } from '@/ui/piano/Dock';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';

import { Guidance } from './Guidance';
import { CoveredHand } from './learning/CoveredHand';
import { LearningStrip } from './learning/LearningStrip';
import { Learnt } from './learning/Learnt';
import { useChartCover } from './learning/useChartCover';
import { NowAndNext } from './NowAndNext';
import { PinChoice } from './Pinning';
import { RhythmStrip } from './rhythm/RhythmStrip';
import { usePad } from './rhythm/usePad';
import { sceneOf } from './scene';
import { TakeReview } from './TakeReview';
import { TopBar } from './TopBar';
import { Transport } from './Transport';
import { TuneChart } from './TuneChart';
import { type TuneDialog, TuneDialogs } from './TuneDialogs';
import { useLoopPicker } from './useLoopPicker';
import { useShapes } from './useShapes';
import { useTune } from './useTune';

interface Props {
  readonly tune: Tune;
  readonly form: Form;
  readonly isStored: boolean;
  /** From a link. */
  readonly bpm?: number;
}

const WITHOUT_KEYS = 'Play along with the band, or turn off Chart only for the keys.';
/** The piano opens in the same place for every covered chord. */
const NO_KEYS: readonly number[] = [];
const ROOM_FOR_STRIP = 700;

export function TuneScreen({ tune, form, isStored, bpm }: Props): ReactElement {
  const { width, height, isShort, isTablet } = useLayout();
  const [dialog, setDialog] = useState<TuneDialog>();
  const running = useTune(tune, form, bpm);
  const { piece } = useStore(running.view);
  const steps = useStore(running.steps.view);
  const take = useStore(running.take.view);
  const hasBand = Boolean(take.plan);
  const loop = useLoopPicker(running, hasBand);
  const scene = sceneOf(piece, steps, take, Boolean(loop.pick));
  const { now, review } = scene;
  const shapes = useShapes(scene);
  const isStepping = useIsFocused() && scene.kind === 'steps';
  const input = useDockInput(isStepping);
  const pad = usePad(running.take, input);
  const cover = useChartCover(running.learning, scene);
  const isLearnt = useStore(running.learning.view).lesson?.phase === 'finished' && !hasBand;
  // A lesson needs the staff to show its notes, and the keys if they are played on screen.
  const canHideKeys = !piece.task || (hidesNotes(scene.piece.task) && !isOnScreen(input) && !isLearnt);
  const isChartOnly = useStore(user).settings.chartOnly && canHideKeys;
  const hasStripInBar = height < ROOM_FOR_STRIP;
  const isUnderChart = isChartOnly && !review;
  const needsKeys = isChartOnly && isStepping && isOnScreen(input);
  useEffect(prepareSound, []);

  const listener = hasBand ? running.take : running.steps;
  const onTap = useCallback((note: number) => listener.send({ type: 'keyTapped', note }), [listener]);

  const transport = (
    <Row style={!isShort && [styles.transport, isChartOnly && styles.last, isTablet && styles.roomy]}>
      {steps.isPinning ? (
        <PinChoice steps={running.steps} />
      ) : (
        <Transport running={running} onBand={() => setDialog('band')} />
      )}
    </Row>
  );
  const strip = piece.task && (
    <LearningStrip
      running={running}
      isInTopBar={hasStripInBar}
      isLocked={hasBand}
      onMap={() => setDialog('learning')}
    />
  );
  const topBar = (
    <TopBar
      scene={scene}
      loop={loop}
      canHideKeys={canHideKeys}
      mode={hasStripInBar ? strip : undefined}
      onMenu={() => setDialog('menu')}
    >
      {isShort && transport}
    </TopBar>
  );
  return (
    <Stage topBar={topBar}>
      <Paper
        style={[styles.paper, isUnderChart && styles.page, isChartOnly && isShort && styles.clearOfEdge]}
      >
        {isStepping && <Flash view={running.steps.view} />}
        <TuneChart running={running} scene={scene} loop={loop} isAlone={isChartOnly} {...cover} />
        <View style={!isUnderChart && (review && height >= width ? styles.underChart : styles.fill)}>
          {!hasStripInBar && strip}
          {review ? (
            <TakeReview review={review} running={running} />
          ) : isLearnt ? (
            <Learnt running={running} />
          ) : (
            <>
              <RhythmStrip running={running} scene={scene} />
              {shapes && !isChartOnly && <NowAndNext shapes={shapes} testID={scene.testID} />}
              {scene.isCovered && !isChartOnly && <CoveredHand scene={scene} />}
              <Guidance
                running={running}
                scene={{ ...scene, miss: shapes?.miss }}
                prompt={loop.prompt ?? (needsKeys ? WITHOUT_KEYS : undefined)}
                isBrief={isChartOnly}
              />
            </>
          )}
          {Boolean(take.count) && (
            <Text
              kind="figure"
              color="brassInk"
              centred
              style={[
                styles.count,
                isTablet && styles.largeCount,
                isChartOnly && !isTablet && styles.smallCount,
              ]}
            >
              {take.count}
            </Text>
          )}
        </View>
      </Paper>
      {!isShort && transport}
      {pad}
      {!isChartOnly && !pad && (
        <Dock
          isLow
          input={input}
          latched={listener.latched}
          onTap={onTap}
          around={shapes?.shape.notes ?? (piece.task ? undefined : piece.changes[0]?.notes) ?? NO_KEYS}
          moment={String(now?.index)}
          marks={shapes?.marks ?? {}}
          onChoosing={(isChoosing) =>
            running.steps.send({ type: isChoosing ? 'paused' : 'resumed', reason: 'choosingInput' })
          }
        />
      )}
      {dialog && (
        <TuneDialogs {...{ dialog, tune, isStored, running }} onLoop={loop.begin} onShow={setDialog} />
      )}
      {isStepping && steps.round.pauses.includes('disconnected') && (
        <DisconnectedDialog
          onUseScreen={() => running.steps.send({ type: 'resumed', reason: 'disconnected' })}
        />
      )}
    </Stage>
  );
}

function Flash({ view }: Pick<RunningSteps, 'view'>): ReactElement {
  return <VerdictFlash verdict={useStore(view).verdict} isQuiet />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // The review has the height that it needs, and the chart gives way, down to about a row.
  underChart: { flexGrow: 1, maxHeight: '79%' },
  paper: { gap: SPACE.s },
  page: { flexDirection: 'column', gap: 0 },
  clearOfEdge: { marginBottom: SPACE.xs, paddingVertical: SPACE.xs },
  last: { paddingBottom: SPACE.s },
  transport: { padding: SPACE.s, paddingBottom: 0 },
  roomy: { padding: SPACE.l, width: 520, alignSelf: 'center' },
  count: { position: 'absolute', bottom: 0, alignSelf: 'center' },
  smallCount: { fontSize: 20, lineHeight: 22 },
  largeCount: { fontSize: 56, lineHeight: 60 },
});
