import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';

import type { Preset } from '@/core/learner/drills/presets';
import { sharePreset } from '@/state/actions/shareDrill';
import { deletePreset, savePreset } from '@/state/stores/presets';
import { Button } from '@/ui/controls/Button';
import { Actions } from '@/ui/overlays/Actions';
import { Dialog } from '@/ui/overlays/Dialog';
import { NameDialog } from '@/ui/overlays/NameDialog';

export function PresetOptions({ preset, onClose }: { preset: Preset; onClose: () => void }): ReactElement {
  const [isRenaming, setIsRenaming] = useState(false);
  const closeAnd = (act: () => unknown) => () => {
    onClose();
    act();
  };
  if (isRenaming) {
    return (
      <NameDialog
        name={preset.name}
        onSave={(name) => closeAnd(() => savePreset(name, preset, preset))()}
        onClose={onClose}
      />
    );
  }
  return (
    <Dialog title={preset.name} hasCloseButton onClose={onClose}>
      <Actions>
        <Button grow label="Duplicate" onPress={closeAnd(() => savePreset(preset.name, preset))} />
        <Button grow label="Share" onPress={closeAnd(() => sharePreset(preset))} />
        {!preset.builtIn && (
          <>
            <Button grow label="Edit" onPress={closeAnd(() => router.push(`/builder?preset=${preset.id}`))} />
            <Button grow label="Rename" onPress={() => setIsRenaming(true)} />
            <Button grow kind="danger" label="Delete" onPress={closeAnd(() => deletePreset(preset))} />
          </>
        )}
      </Actions>
    </Dialog>
  );
}
