import { router } from 'expo-router';
import { memo, type ReactElement, useState } from 'react';

import { BUILT_IN_PRESETS, type Preset } from '@/core/learner/drills/presets';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { SPACE } from '@/ui/theme/tokens';

import { DrillCard } from './DrillCard';
import { PresetCard } from './PresetCard';
import { PresetOptions } from './PresetOptions';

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
        <DrillCard
          symbol="Bb13"
          title="Top-note drill"
          detail="Find a voicing under a melody note"
          onPress={() => router.push('/top-note-drill')}
        />
      </Row>
      {chosen && <PresetOptions preset={chosen} onClose={() => setChosen(undefined)} />}
    </>
  );
});
