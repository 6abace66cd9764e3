import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useCallback, useEffect, useMemo, useState } from 'react';

import { readSessionLink } from '@/core/learner/drills/readLink';
import { sessionToShow } from '@/core/learner/openSession';
import { useStore } from '@/state/stores/createStore';
import { platform } from '@/state/platform';
import { runCards, type RunningCards } from '@/state/runners/runCards';
import { startSession } from '@/state/actions/startSession';
import { user } from '@/state/stores/user';
import { useRunning } from '@/state/hooks/useRunning';
import { Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';

import { goHome, switchToSession } from './navigation';
import { Practice } from './Practice';
import { Summary } from './Summary';

/** A link is swapped for the id of the session that it starts, so that a reload resumes and does not restart. */
export function SessionRoute(): ReactElement | null {
  const { id, cards, ask } = useLocalSearchParams<{ id?: string; cards?: string; ask?: string }>();
  const link = useMemo(
    () => (cards === undefined ? undefined : readSessionLink(String(cards), ask && String(ask))),
    [cards, ask],
  );
  useEffect(() => {
    if (!link || 'problem' in link) return undefined;
    // When a link launches the app, the router is not ready until this first commit is over.
    const timer = setTimeout(() => switchToSession(startSession(link.source)), 0);
    return () => clearTimeout(timer);
  }, [link]);

  if (link) return 'problem' in link ? <DeadEnd title="This link won’t open" message={link.problem} /> : null;
  return <StoredSession key={id} id={id} />;
}

/** It runs only while it is in view, and is taken up from storage each time. */
function StoredSession({ id }: { id: string | undefined }): ReactElement | null {
  const [hasEnded, setHasEnded] = useState(false);
  const isOn = useIsFocused() && !hasEnded;
  const session = useRunning(
    useCallback(() => {
      if (!isOn) return undefined;
      const open = sessionToShow(user.now.open, id, platform().clock.now());
      if (!open) setHasEnded(true);
      return open && runCards(open, () => setHasEnded(true));
    }, [id, isOn]),
  );

  if (hasEnded) {
    return (
      <DeadEnd
        title="Session over"
        message="This session was finished, or was left for more than 30 minutes. Every answer in it is saved."
      />
    );
  }
  return session ? <LiveSession session={session} /> : null;
}

function LiveSession({ session }: { session: RunningCards }): ReactElement {
  const { round } = useStore(session.view);
  if (round.phase === 'finished') return <Summary session={session.played()} />;
  return <Practice session={session} plan={session.played().plan} round={round} />;
}

function DeadEnd({ title, message }: { title: string; message: string }): ReactElement {
  return (
    <Screen title={title} narrow>
      <Panel>
        <Text>{message}</Text>
        <Button
          kind="primary"
          label="Start practising"
          onPress={() => switchToSession(startSession({ kind: 'curriculum' }))}
        />
        <Button label="Home" onPress={goHome} />
      </Panel>
    </Screen>
  );
}
