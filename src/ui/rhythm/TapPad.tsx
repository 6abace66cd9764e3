import { type ReactElement, useEffect, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { Text } from '../controls/Text';
import { RADIUS, SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { PadSurface } from './PadSurface';

interface Props {
  readonly height: number;
  /** The piano is taking its turn. */
  readonly isWaiting: boolean;
  readonly onTouch: (isDown: boolean, at: number) => void;
}

/** One tap plays the chord. Two thumbs may take turns: each new one takes the chord over. */
export function TapPad({ height, isWaiting, onTouch }: Props): ReactElement {
  const { brass, brassWash, well, outline } = usePalette();
  const { isWide } = useLayout();
  const finger = useRef<string>(undefined);
  const [isDown, setIsDown] = useState(false);
  const press = (which: string, at: number): void => {
    finger.current = which;
    onTouch(true, at);
    setIsDown(true);
  };
  const lift = (which: string, at: number): void => {
    if (which !== finger.current) return;
    finger.current = undefined;
    onTouch(false, at);
    setIsDown(false);
  };
  // The pad may go from under a finger.
  useEffect(() => () => onTouch(false, performance.now()), [onTouch]);

  const resting = isWaiting
    ? { backgroundColor: well, borderColor: outline }
    : { backgroundColor: brassWash };
  const words = isWaiting ? 'Listen to the piano' : 'Tap the rhythm';
  return (
    <View style={[styles.room, { height }]}>
      <PadSurface label={words} onDown={press} onUp={lift}>
        <View style={[styles.pad, { borderColor: brass }, isDown ? { backgroundColor: brass } : resting]}>
          <Text kind="heading" role="none" color={isDown ? 'onBrass' : 'ink'}>
            {words}
          </Text>
          <Text kind="small" color={isDown ? 'onBrass' : 'softInk'}>
            {`One tap${Platform.OS === 'web' && isWide ? ', or the space bar,' : ''} plays the chord`}
          </Text>
        </View>
      </PadSurface>
    </View>
  );
}

const styles = StyleSheet.create({
  room: { padding: SPACE.s },
  pad: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.paper,
    borderWidth: 2,
  },
});
