import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { idsToDrill } from '@/core/learner/drills/tuneDrill';
import type { Instrument } from '@/core/learner/instrument';
import type { Tune } from '@/core/tunes/tune';
import { practise } from '@/state/actions/startSession';
import { useNextInList } from '@/state/hooks/useNextInList';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Columns, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { LinkRow } from '@/ui/controls/LinkRow';
import { Dialog } from '@/ui/overlays/Dialog';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { instrumentInBrief } from '@/ui/words/instrumentWords';
import { GROOVE_NAMES, STYLE_NAMES } from '@/ui/words/tuneWords';

import { ChartOptionsRow } from './ChartOptions';
import { LearningRow } from './learning/LearningMap';
import { RhythmRow } from './rhythm/RhythmOptions';
import { keyName } from './status';
import { TuneActions } from './TuneActions';
import type { TuneDialog } from './TuneDialogs';

interface Props {
  readonly tune: Tune;
  readonly isStored: boolean;
  readonly running: RunningTune;
  readonly input: Instrument;
  /** The keys are hidden, and with them the usual way to another input. */
  readonly isChartOnly: boolean;
  readonly onLoop: () => void;
  readonly onShow: (dialog: TuneDialog | undefined) => void;
}

/** All that waits behind the screen's next action: how the tune is set up, other ways to practise it, and its upkeep. */
export function TuneMenu(props: Props): ReactElement {
  const { tune, isStored, running, input, isChartOnly, onLoop, onShow } = props;
  const { isShort } = useLayout();
  const nextTune = useNextInList(tune.id);
  const { piece } = useStore(running.view);
  const { key, style, feel, bpm, choruses } = piece.setup;
  const close = (): void => onShow(undefined);
  const closeAnd = (act: () => void) => () => {
    close();
    act();
  };
  const listen = (): void => running.take.send({ type: 'listenAsked', request: running.request() });
  const drill = (): void =>
    practise({ kind: 'cards', cardIds: idsToDrill(piece.changes, piece.reach), ask: 'stack' });
  const setup = (
    <View>
      {nextTune && <LinkRow title="Skip to" value={nextTune.title} onPress={closeAnd(nextTune.open)} />}
      <LearningRow running={running} onPress={() => onShow('learning')} />
      <LinkRow
        title="Key and voicing"
        value={`${keyName(piece.form, key)}, ${STYLE_NAMES[style]}`}
        onPress={() => onShow('voicing')}
      />
      <LinkRow
        title="Band"
        value={`${GROOVE_NAMES[feel]}, ${bpm} bpm${choruses > 1 ? `, ${choruses} choruses` : ''}`}
        onPress={() => onShow('band')}
      />
      <RhythmRow running={running} onPress={() => onShow('rhythm')} />
      <ChartOptionsRow onPress={() => onShow('chart')} />
      {isChartOnly && (
        <LinkRow title="Input" value={instrumentInBrief(input)} onPress={() => onShow('input')} />
      )}
    </View>
  );
  const actions = (
    <>
      <View style={styles.group}>
        <Row wrap>
          <Button grow icon="listen" label="Listen" onPress={closeAnd(listen)} />
          <Button grow icon="loop" label="Loop bars" onPress={closeAnd(onLoop)} />
        </Row>
        <Button icon="keys" label="Practise this tune’s chords" onPress={closeAnd(drill)} />
      </View>
      <View style={styles.group}>
        <Row wrap>
          <Button grow icon="list" label="Set lists" onPress={() => onShow('lists')} />
          <Button grow icon="share" label="Share" onPress={() => onShow('share')} />
        </Row>
        <TuneActions tune={tune} isStored={isStored} onLeave={close} />
      </View>
    </>
  );
  return (
    <Dialog title="Options" hasCloseButton onClose={close}>
      <Columns isStacked={!isShort} first={setup} second={actions} />
    </Dialog>
  );
}

const styles = StyleSheet.create({ group: { gap: SPACE.s } });
