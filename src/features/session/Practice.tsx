import { type ReactElement, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import type { SessionPlan } from '@/core/learner/drills/plan';
import { isOnScreen } from '@/core/learner/instrument';
import type { Round } from '@/core/practice/session/types';
import { faceOf } from '@/core/practice/feedback/cardFace';
import { subjectOf } from '@/core/practice/subject';
import { playCard } from '@/state/actions/cardSound';
import type { RunningSession } from '@/state/runners/runSession';
import { useDockInput } from '@/state/hooks/useDockInput';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { CheckButton } from '@/ui/card/CheckButton';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Meter } from '@/ui/controls/Meter';
import { Stage } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { DisconnectedDialog } from '@/ui/overlays/DisconnectedDialog';
import { Dock } from '@/ui/piano/Dock';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { LeadSheet } from './LeadSheet';
import { goHome } from './navigation';
import { Replay } from './Replay';
import { Tutorial } from './Tutorial';

interface Props {
  readonly session: RunningSession;
  readonly plan: SessionPlan;
  readonly round: Round;
}

export function Practice({ session, plan, round }: Props): ReactElement {
  const input = useDockInput(true);
  const { isShort, isTablet, isWide } = useLayout();
  const symbol = useRef<View>(null);
  const staff = useRef<View>(null);
  const stack = useRef<View>(null);
  const keys = useRef<View>(null);
  const progress = useRef<View>(null);
  const { queue, index, phase, pauses } = round;
  const { send } = session;
  const { reach } = useStore(user).settings;
  const id = queue[index]?.exercise.id ?? '';
  const card = useMemo(() => subjectOf(id, reach), [id, reach]);
  const face = faceOf(card, plan.ask, round);

  const actions = (
    <Row style={!isShort && [styles.actions, isTablet && styles.roomy]}>
      {phase === 'revealed' ? (
        <>
          <Button grow label="Listen" onPress={() => playCard(card)} />
          <Button grow label="Arpeggio" onPress={() => playCard(card, true)} />
          <Button grow kind="primary" label="Next" onPress={() => send({ type: 'nextPressed' })} />
        </>
      ) : (
        <>
          {plan.ask === 'ear' && <Replay card={card} />}
          <Button grow label="Hint" onPress={() => send({ type: 'hintAsked' })} />
          <Button grow label="Skip" onPress={() => send({ type: 'skipped' })} />
          {card.underTop && isOnScreen(input) && <CheckButton send={send} />}
        </>
      )}
    </Row>
  );

  const topBar = (
    <>
      <Button kind="icon" icon="close" label="Leave session" onPress={goHome} />
      <View ref={progress} collapsable={false} style={styles.progress}>
        <View style={styles.fill}>
          <Meter label="Session progress" value={round.results.length} max={queue.length} />
        </View>
        <Text kind="strong">{`${index + 1} of ${queue.length}`}</Text>
      </View>
      {isShort && actions}
      <Button
        kind="icon"
        icon="info"
        label="Replay tutorial"
        onPress={() => send({ type: 'paused', reason: 'tutorial' })}
      />
    </>
  );

  return (
    <Stage topBar={topBar}>
      <LeadSheet
        card={card}
        ask={plan.ask}
        face={face}
        round={round}
        view={session.view}
        symbolRef={symbol}
        staffRef={staff}
        stackRef={stack}
      />
      {!isShort && actions}
      <View ref={keys} collapsable={false}>
        <Dock
          input={input}
          isCloseUp={!isWide || input.inputMode === 'microphone'}
          latched={session.latched}
          onTap={session.tap}
          around={card.notes}
          moment={String(index)}
          marks={isOnScreen(input) ? face.marksAfresh : face.marks}
          onChoosing={(isChoosing) =>
            send({ type: isChoosing ? 'paused' : 'resumed', reason: 'choosingInput' })
          }
        />
      </View>
      {pauses.includes('disconnected') ? (
        <DisconnectedDialog onUseScreen={() => send({ type: 'resumed', reason: 'disconnected' })} />
      ) : (
        pauses.includes('tutorial') && (
          <Tutorial
            ask={plan.ask}
            isUnderTop={card.underTop !== undefined}
            targets={{ symbol, staff, stack, keys, progress }}
            onDone={() => {
              if (!user.now.settings.tutorialSeen) changeSettings({ tutorialSeen: true });
              send({ type: 'resumed', reason: 'tutorial' });
            }}
          />
        )
      )}
    </Stage>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  progress: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.m },
  actions: { padding: SPACE.s, paddingBottom: 0 },
  roomy: { padding: SPACE.l, width: 480, alignSelf: 'center' },
});
