import { type ReactElement, useEffect, useState } from 'react';

import { exportBackup } from '@/state/actions/backup';
import { draftOf, keepDraft } from '@/state/actions/drafts';
import { platform } from '@/state/platform';
import { useStore } from '@/state/stores/createStore';
import { saving } from '@/state/stores/saving';
import { askToPersist, user } from '@/state/stores/user';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';

const QUIET_UNTIL = 'evictionAdviceQuietUntil';
const QUIET_MS = 30 * 24 * 3_600_000;

interface Refuge {
  readonly place: string;
  readonly way: string;
}

const REFUGES = {
  iPhoneOrIPad: { place: 'Home Screen', way: 'Tap the browser’s Share button, then Add to Home Screen.' },
  safariOnMac: { place: 'Dock', way: 'Choose File, then Add to Dock. It needs macOS 14 or later.' },
};

/** Only Safari's engine clears a site that has gone unused, and it spares an installed one. */
export function EvictionAdvice(): ReactElement | null {
  const { browser } = platform();
  if (!browser || browser.kind === 'other' || browser.isInstalled) return null;
  return <Advice {...REFUGES[browser.kind]} />;
}

function Advice({ place, way }: Refuge): ReactElement | null {
  const { clock } = platform();
  const { mayBeEvicted, status } = useStore(saving);
  const [isQuiet, setIsQuiet] = useState(() => clock.now() < (draftOf<number>(QUIET_UNTIL) ?? 0));
  const [showsSteps, setShowsSteps] = useState(false);
  // The browser is first asked when there is something to lose: at an answer, or on returning to earlier ones.
  useEffect(() => {
    if (user.now.history.days.length > 0) askToPersist();
  }, []);
  if (!mayBeEvicted || isQuiet || status !== 'fine') return null;

  const dismiss = (): void => {
    keepDraft(QUIET_UNTIL, clock.now() + QUIET_MS);
    setIsQuiet(true);
  };
  return (
    <Panel>
      <Row spread>
        <Text kind="heading">Keep your practice</Text>
        <Button kind="icon" icon="close" label="Not now" onPress={dismiss} />
      </Row>
      {showsSteps ? (
        <Text aria-live="polite">
          {`1. Export a backup, since the app will start empty there.\n2. ${way}\n3. Open it from the ${place} and choose Restore a backup.`}
        </Text>
      ) : (
        <Text>{`This browser may erase it after a week without a visit. Add the app to your ${place} to prevent that.`}</Text>
      )}
      <Row wrap>
        {!showsSteps && <Button grow label="Show how" onPress={() => setShowsSteps(true)} />}
        <Button grow label="Export backup" onPress={() => void exportBackup()} />
      </Row>
    </Panel>
  );
}
