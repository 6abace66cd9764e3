import { router, useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';

import { useStore } from '@/state/stores/createStore';
import { importing } from '@/state/stores/importTunes';
import { Button } from '@/ui/controls/Button';
import { Dialog } from '@/ui/overlays/Dialog';

import {
  AlreadyHere,
  ImportNotes,
  ImportProblems,
  ImportProgress,
  MelodiesGained,
  tunesAndMelodies,
} from './ImportParts';

export function ImportDialog({ onAdded }: { onAdded?: () => void }): ReactElement | null {
  const { progress, outcome } = useStore(importing);
  if (!useIsFocused()) return null;
  if (progress !== undefined) {
    return (
      <Dialog title="Importing" onClose={() => undefined}>
        <ImportProgress />
      </Dialog>
    );
  }
  if (!outcome) return null;
  const { added, melodies, alreadyHere, problems, notes } = outcome;
  const news = [...added, ...melodies];
  const [only] = news.length === 1 ? news : [];
  const close = (): void => {
    importing.set({ outcome: undefined });
    if (news.length + alreadyHere > 0) onAdded?.();
  };
  const open = (id: string): void => {
    close();
    router.push({ pathname: '/tune', params: { id } });
  };
  return (
    <Dialog
      title={
        news.length > 0 ? `${tunesAndMelodies(added.length, melodies.length)} added` : 'Nothing was added'
      }
      onClose={close}
    >
      <MelodiesGained tunes={melodies} />
      <AlreadyHere count={alreadyHere} />
      <ImportNotes notes={notes} />
      {only && <Button kind="primary" label={`Open ${only.title}`} onPress={() => open(only.id)} />}
      <Button kind={only ? 'plain' : 'primary'} label="OK" onPress={close} />
      <ImportProblems problems={problems} />
    </Dialog>
  );
}
