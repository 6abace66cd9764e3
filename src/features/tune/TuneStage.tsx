import { useIsFocused } from 'expo-router';
import { type ReactElement, type ReactNode, useCallback, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Instrument, isOnScreen } from '@/core/learner/instrument';
import { prepareSound } from '@/state/actions/sound';
import type { RunningSteps } from '@/state/runners/runSteps';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Row } from '@/ui/controls/Boxes';
import { Paper, Stage } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';
import { DisconnectedDialog } from '@/ui/overlays/DisconnectedDialog';
import { Dock } from '@/ui/piano/Dock';
import { TEXT_LIMITS, TextLimit } from '@/ui/theme/textScale';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { BESIDE_MELODY } from './chartRoom';
import { Guidance } from './Guidance';
import { InHand } from './InHand';
import { Learnt } from './learning/Learnt';
import { useChartCover } from './learning/useChartCover';
import { melodyShown } from './melody/melodyShown';
import { RhythmStrip } from './rhythm/RhythmStrip';
import { usePad } from './rhythm/usePad';
import type { Scene } from './scene';
import { TakeReview } from './TakeReview';
import { TuneChart } from './TuneChart';
import type { LoopPicker } from './useLoopPicker';
import { useShapes } from './useShapes';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
  readonly loop: LoopPicker;
  readonly input: Instrument;
  readonly isChartOnly?: boolean;
  /** It is handed the transport on a screen with no height for a row of its own. */
  readonly topBar: (transport: ReactNode) => ReactNode;
  readonly transport: ReactNode;
  /** Stands between the chart and the chord in hand. */
  readonly strip?: ReactNode;
  /** Takes the place of the usual guidance. */
  readonly prompt?: string;
  /** The voicings are a lesson's, so none can be pinned. */
  readonly hasSetVoicings?: boolean;
  readonly testID?: string;
  readonly children?: ReactNode;
}

const WITHOUT_KEYS = 'Play along with the band, or turn off Chart only for the keys.';
/** In less width, enlarged words break up the transport's three buttons. */
const ROOM_FOR_LARGE_BUTTONS = 380;
/** The piano opens in the same place for every covered chord. */
const NO_KEYS: readonly number[] = [];

/** A running tune's paper and keys, for its own screen and for a lesson. */
export function TuneStage(props: Props): ReactElement {
  const { running, scene, loop, input, isChartOnly = false } = props;
  const { width, height, isShort, isTablet } = useLayout();
  const { piece } = useStore(running.view);
  const { round } = useStore(running.steps.view);
  const { count } = useStore(running.take.view);
  const { kind, now, review } = scene;
  const shapes = useShapes(scene);
  const isStepping = useIsFocused() && kind === 'steps';
  const pad = usePad(running.take, input);
  const cover = useChartCover(running.learning, scene);
  const isLearnt = useStore(running.learning.view).lesson?.phase === 'finished' && kind !== 'band';
  const isUnderChart = isChartOnly && !review;
  const hasRhythm = piece.setup.rhythm !== 'free' && (!piece.task || kind === 'band');
  const needsKeys = isChartOnly && isStepping && isOnScreen(input);
  useEffect(prepareSound, []);

  const listener = kind === 'band' ? running.take : running.steps;
  const onTap = useCallback((note: number) => listener.send({ type: 'keyTapped', note }), [listener]);
  const transport = (
    <Row style={!isShort && [styles.transport, isChartOnly && styles.last, isTablet && styles.roomy]}>
      <TextLimit value={width < ROOM_FOR_LARGE_BUTTONS ? 1 : TEXT_LIMITS.stage}>{props.transport}</TextLimit>
    </Row>
  );
  const chart = <TuneChart running={running} scene={scene} loop={loop} isAlone={isChartOnly} {...cover} />;
  const rhythm = <RhythmStrip running={running} scene={scene} />;
  const guidance = (
    <Guidance
      running={running}
      scene={{ ...scene, miss: shapes?.miss }}
      prompt={loop.prompt ?? props.prompt ?? (needsKeys ? WITHOUT_KEYS : undefined)}
      isBrief={isChartOnly}
      hasPin={!isChartOnly && !props.hasSetVoicings}
    />
  );
  // On its side, a phone has the height for a melody's staves only if the rhythm and the words go under the chart.
  const isGuidedBeside = isShort && width > height && !isChartOnly && melodyShown(piece) !== undefined;
  return (
    <Stage topBar={props.topBar(isShort && transport)}>
      <Paper
        testID={props.testID}
        style={[styles.paper, isUnderChart && styles.page, isChartOnly && isShort && styles.clearOfEdge]}
      >
        {isStepping && <Flash view={running.steps.view} isMild={Boolean(scene.otherVoicing)} />}
        {isGuidedBeside ? (
          <View style={styles.besideMelody}>
            {chart}
            {!review && !isLearnt && rhythm}
            {!review && !isLearnt && guidance}
          </View>
        ) : (
          chart
        )}
        <View style={!isUnderChart && (review && height >= width ? styles.underChart : styles.fill)}>
          {props.strip}
          {review ? (
            <TakeReview review={review} running={running} />
          ) : isLearnt ? (
            <Learnt running={running} />
          ) : (
            <>
              {!isGuidedBeside && rhythm}
              {!isChartOnly && <InHand {...{ running, scene, shapes, hasRhythm }} />}
              {!isGuidedBeside && guidance}
            </>
          )}
          {Boolean(count) && (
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
              {count}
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
      {props.children}
      {isStepping && round.pauses.includes('disconnected') && (
        <DisconnectedDialog
          onUseScreen={() => running.steps.send({ type: 'resumed', reason: 'disconnected' })}
        />
      )}
    </Stage>
  );
}

function Flash({ view, isMild }: Pick<RunningSteps, 'view'> & { readonly isMild: boolean }): ReactElement {
  return <VerdictFlash verdict={useStore(view).verdict} isQuiet isMild={isMild} />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // The review has the height that it needs, and the chart gives way, down to about a row.
  underChart: { flexGrow: 1, maxHeight: '79%' },
  besideMelody: { flex: BESIDE_MELODY },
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
