import { type ReactElement, useCallback, useEffect, useState } from 'react';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { afterTap } from '@/core/input/capture/latch';
import { MIDDLE_C } from '@/core/music/theory/notes';
import { prepareSound, soundKey } from '@/state/actions/sound';
import { Panel } from '@/ui/controls/Boxes';
import { Measured } from '@/ui/controls/Measured';
import { Text } from '@/ui/controls/Text';
import { windowFor } from '@/ui/piano/geometry';
import { PlayablePiano } from '@/ui/piano/PlayablePiano';

const WINDOW = windowFor([MIDDLE_C]);
const HEIGHT = 110;

export function ScreenTestPad(): ReactElement {
  const [lights] = useState(createKeyLights);
  const onTap = useCallback((note: number) => lights.setAll(afterTap([...lights.lit()], note)), [lights]);
  useEffect(prepareSound, []);
  return (
    <Panel title="Test pad">
      <Measured style={{ height: HEIGHT }}>
        {(width) => (
          <PlayablePiano
            {...{ width, lights, onTap }}
            height={HEIGHT}
            window={WINDOW}
            marks={{}}
            onSound={soundKey}
          />
        )}
      </Measured>
      <Text kind="small">A tap holds a key, and a second tap lets it go. Swipe for more keys.</Text>
    </Panel>
  );
}
