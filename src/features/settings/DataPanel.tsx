import { type ReactElement, useState } from 'react';

import type { Cleared } from '@/core/learner/log/cleared';
import { countMastery } from '@/core/learner/progress/cardTable';
import { totalSessions } from '@/core/learner/progress/days';
import { bringBack, exportBackup, resetProgress } from '@/state/actions/backup';
import { useStore } from '@/state/stores/createStore';
import { beginRestore } from '@/state/stores/restoring';
import { changeSettings, user } from '@/state/stores/user';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { counted, dateAndTime } from '@/ui/words/format';

const skipWelcome = (): void => changeSettings({ welcomed: true });

function contentsOf({ sessions, answers, presets }: Cleared): string {
  const practice = `${counted(sessions, 'session')}, ${counted(answers, 'answer')}`;
  return presets.length > 0 ? `${practice}, ${counted(presets.length, 'preset')}` : practice;
}

export function DataPanel(): ReactElement {
  const { cleared } = useStore(user);
  const [isResetting, setIsResetting] = useState(false);
  const [isBusy, setIsBusy] = useState(false);
  const busyWith = (work: () => Promise<void>) => () => {
    setIsResetting(false);
    setIsBusy(true);
    void work().finally(() => setIsBusy(false));
  };
  return (
    <Panel title="Your practice">
      <Text color="softInk">
        It is stored only on this device, so export a backup now and then. Restoring one adds to what is here.
      </Text>
      <Button
        label="Export backup"
        testID="backup-export"
        disabled={isBusy}
        onPress={busyWith(exportBackup)}
      />
      <Button label="Restore a backup" testID="backup-pick" onPress={() => void beginRestore(skipWelcome)} />
      <Button kind="danger" label="Reset progress" disabled={isBusy} onPress={() => setIsResetting(true)} />
      {cleared.map((held) => (
        <ListRow
          key={held.resetId}
          title={held.wasRestore ? 'Before restore' : 'Before reset'}
          detail={`${dateAndTime(held.at)} · ${contentsOf(held)}`}
        >
          <Button label="Bring back" disabled={isBusy} onPress={busyWith(() => bringBack(held))} />
        </ListRow>
      ))}
      {isResetting && <ResetDialog onReset={busyWith(resetProgress)} onClose={() => setIsResetting(false)} />}
    </Panel>
  );
}

function ResetDialog({ onReset, onClose }: { onReset: () => void; onClose: () => void }): ReactElement {
  const [isSecondAsking, setIsSecondAsking] = useState(false);
  const { cards, days } = user.now.history;
  const { mastered, familiar } = countMastery(cards);
  return (
    <Dialog title={isSecondAsking ? 'Are you sure?' : 'Reset progress?'} onClose={onClose}>
      {isSecondAsking ? (
        <>
          <Text>{`You have ${counted(totalSessions(days), 'session')}, ${mastered} mastered and ${familiar} familiar.`}</Text>
          <Button kind="danger" label="Yes, reset" onPress={onReset} />
        </>
      ) : (
        <>
          <Text>
            Every card returns to new. Sessions, streak, level, best tempos and tunes learned are cleared.
            Presets, tunes and settings are kept.
          </Text>
          <Button kind="danger" label="Continue" onPress={() => setIsSecondAsking(true)} />
        </>
      )}
      <Button label="Cancel" onPress={onClose} />
    </Dialog>
  );
}
