import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { goBack } from '@/state/actions/navigation';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';

import type { Scene } from './scene';
import { subtitleOf } from './status';
import type { LoopPicker } from './useLoopPicker';

interface Props {
  readonly scene: Scene;
  readonly loop: LoopPicker;
  readonly canHideKeys: boolean;
  readonly onMenu: () => void;
  /** Takes the place of Back and the title. */
  readonly mode?: ReactNode;
  /** The transport, on a screen with no height for a row of its own. */
  readonly children?: ReactNode;
}

export function TopBar({
  scene: { kind, piece },
  loop,
  canHideKeys,
  onMenu,
  mode,
  children,
}: Props): ReactElement {
  const hasBand = kind === 'band';
  const { chartOnly } = useStore(user).settings;
  return (
    <>
      {mode ?? (
        <>
          <Button kind="icon" icon="left" label="Back" onPress={() => goBack('/changes')} />
          <View style={styles.fill}>
            <Text role="heading" kind="strong" numberOfLines={1}>
              {piece.title}
            </Text>
            <Text kind="small" numberOfLines={1}>
              {subtitleOf(piece, hasBand)}
            </Text>
          </View>
        </>
      )}
      {children}
      {loop.isOn && !piece.task && (
        <Button kind="icon" icon="loop" isOn label="Stop looping" disabled={hasBand} onPress={loop.stop} />
      )}
      {canHideKeys && (
        <Button
          kind="icon"
          icon="expand"
          label="Chart only"
          isOn={chartOnly}
          onPress={() => changeSettings({ chartOnly: !chartOnly })}
        />
      )}
      <Button kind="icon" icon="sliders" label="Options" disabled={hasBand} onPress={onMenu} />
    </>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
