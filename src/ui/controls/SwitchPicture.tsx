import type { ReactElement } from 'react';
import { Switch, View } from 'react-native';

import { usePalette } from '../theme/usePalette';

/** The system's switch, only to be looked at: the row around it takes the touches. */
export function SwitchPicture({ isOn }: { isOn: boolean }): ReactElement {
  const { brass, outline, whiteKey } = usePalette();
  return (
    <View aria-hidden style={{ pointerEvents: 'none' }}>
      <Switch value={isOn} trackColor={{ true: brass, false: outline }} thumbColor={whiteKey} />
    </View>
  );
}
