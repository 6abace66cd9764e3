import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { MINUTE_MS } from '@/core/basics/localDate';
import { type OpenSession, waitingSessions } from '@/core/learner/openSession';
import { turnToResume } from '@/core/practice/session/results';
import { cardsInHand } from '@/state/actions/ownedDrafts';
import { showSession } from '@/state/actions/startSession';
import { useInView } from '@/state/hooks/useInView';
import { time } from '@/state/stores/today';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { SPACE } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { counted } from '@/ui/words/format';
import { sessionName } from '@/ui/words/sessionNames';

const SHOWN_AT_FIRST = 3;

export function WaitingSessions(): ReactElement {
  const presets = useInView(user, 'presets');
  const now = useInView(time, 'thisMinute');
  const waiting = waitingSessions(useInView(user, 'open'), now);
  const [showsAll, setShowsAll] = useState(false);
  const shown = showsAll ? waiting : waiting.slice(0, SHOWN_AT_FIRST);
  const plans = waiting.map(({ plan }) => plan);
  return (
    <>
      {shown.map((session) => (
        <Waiting
          key={session.plan.id}
          session={session}
          name={sessionName(session.plan, plans, presets)}
          now={now}
        />
      ))}
      {shown.length < waiting.length && (
        <Button
          kind="quiet"
          label={`Show ${counted(waiting.length - shown.length, 'more session')}`}
          onPress={() => setShowsAll(true)}
        />
      )}
    </>
  );
}

function Waiting({ session, name, now }: { session: OpenSession; name: string; now: number }): ReactElement {
  const { plan, results, lastActiveAt } = session;
  const minutes = Math.floor((now - lastActiveAt) / MINUTE_MS);
  const turn = turnToResume(results, cardsInHand.of(plan.id));
  return (
    <Row wrap role="group" aria-label={name} style={[styles.row, { borderColor: usePalette().rule }]}>
      <View style={styles.words}>
        <Text kind="strong">{name}</Text>
        <Text kind="small">{minutes < 1 ? 'Left just now' : `Left ${minutes} min ago`}</Text>
      </View>
      <Button grow label={`Resume at card ${turn + 1}`} onPress={() => showSession(plan.id)} />
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { borderBottomWidth: 1, paddingBottom: SPACE.m },
  // The button grows only on a line of its own.
  words: { flexGrow: 1000, flexShrink: 1, flexBasis: 120 },
});
