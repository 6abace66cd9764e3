import { router } from 'expo-router';
import { memo, type ReactElement, useState } from 'react';

import { BUILT_IN_PRESETS, type Preset } from '@/core/learner/drills/presets';
import { useStore } from '@/state/stores/createStore';
import { deletePreset, savePreset } from '@/state/stores/presets';
import { sharePreset } from '@/state/actions/shareDrill';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Actions } from '@/ui/overlays/Actions';
import { Dialog } from '@/ui/overlays/Dialog';
import { Text } from '@/ui/controls/Text';
import { NameDialog } from '@/ui/overlays/NameDialog';
import { SPACE } from '@/ui/theme/tokens';

import { PresetCard } from './PresetCard';

export const PresetList = memo(function PresetList(): ReactElement {
  const { presets } = useStore(user);
  const [chosen, setChosen] = useState<Preset>();
  return (
    <>
      <Row spread wrap style={{ paddingLeft: SPACE.xs, marginTop: SPACE.s }}>
        <Text kind="heading">Presets</Text>
        <Button icon="plus" label="Custom" onPress={() => router.push('/builder')} />
      </Row>
      <Row wrap style={{ alignItems: 'stretch', gap: SPACE.m }}>
        {[...BUILT_IN_PRESETS, ...presets].map((preset) => (
          <PresetCard key={preset.id} preset={preset} onOptions={() => setChosen(preset)} />
        ))}
      </Row>
      <Button label="Top-note drill" onPress={() => router.push('/top-note-drill')} />
      {chosen && <PresetOptions preset={chosen} onClose={() => setChosen(undefined)} />}
    </>
  );
});

function PresetOptions({ preset, onClose }: { preset: Preset; onClose: () => void }): ReactElement {
  const [asking, setAsking] = useState<'name' | 'delete'>();
  const closeAnd = (act: () => unknown) => () => {
    onClose();
    act();
  };
  if (asking === 'name') {
    return (
      <NameDialog
        name={preset.name}
        onSave={(name) => closeAnd(() => savePreset(name, preset, preset))()}
        onClose={onClose}
      />
    );
  }
  return (
    <Dialog title={asking ? `Delete “${preset.name}”?` : preset.name} onClose={onClose}>
      {asking ? (
        <>
          <Text>Your progress on its cards is kept.</Text>
          <Button kind="danger" label="Delete preset" onPress={closeAnd(() => deletePreset(preset))} />
        </>
      ) : (
        <Actions>
          <Button grow label="Duplicate" onPress={closeAnd(() => savePreset(preset.name, preset))} />
          <Button grow label="Share" onPress={closeAnd(() => sharePreset(preset))} />
          {!preset.builtIn && (
            <>
              <Button
                grow
                label="Edit"
                onPress={closeAnd(() => router.push(`/builder?preset=${preset.id}`))}
              />
              <Button grow label="Rename" onPress={() => setAsking('name')} />
              <Button grow kind="danger" label="Delete" onPress={() => setAsking('delete')} />
            </>
          )}
        </Actions>
      )}
      <Button kind="quiet" label="Cancel" onPress={onClose} />
    </Dialog>
  );
}
