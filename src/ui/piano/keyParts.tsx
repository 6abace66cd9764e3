import { memo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { Box } from '../primitives/Box';
import { setShown } from '../primitives/setShown';
import { usePalette } from '../theme/usePalette';
import { type Key, placeOf } from './geometry';

export interface KeyBedProps {
  readonly isSpoken: boolean;
  readonly children: ReactNode;
}

export function KeyBed({ isSpoken, children }: KeyBedProps): ReactElement {
  return (
    <View aria-hidden={!isSpoken} style={[StyleSheet.absoluteFill, { backgroundColor: usePalette().keyGap }]}>
      {children}
    </View>
  );
}

/** The switch of each key's light, by note. */
export type Lamps = Map<number, (isLit: boolean) => void>;

export interface KeyFaceProps {
  readonly shape: Key;
  readonly lamps: Lamps;
  readonly label?: string;
  readonly onActivate?: (note: number) => void;
  readonly children: ReactNode;
}

export const KeyFace = memo(function KeyFace({
  shape,
  lamps,
  label,
  onActivate,
  children,
}: KeyFaceProps): ReactElement {
  const { whiteKey, blackKey, keyGap, brass } = usePalette();
  const look = { backgroundColor: shape.isBlack ? blackKey : whiteKey, borderColor: keyGap };
  return (
    <Box
      label={label}
      onActivate={onActivate && (() => onActivate(shape.note))}
      testID={`key-${shape.note}`}
      style={{ ...KEY, ...placeOf(shape), ...look }}
    >
      <Box
        ref={(lamp) => void lamps.set(shape.note, (isLit) => lamp && setShown(lamp, isLit))}
        style={{ position: 'absolute', inset: 0, opacity: 0, backgroundColor: brass }}
      />
      {children}
    </Box>
  );
});

const KEY: ViewStyle = {
  position: 'absolute',
  top: 0,
  alignItems: 'center',
  justifyContent: 'flex-end',
  overflow: 'hidden',
  borderTopWidth: 2,
  borderRightWidth: 1,
  borderBottomWidth: 2,
  borderBottomLeftRadius: 3,
  borderBottomRightRadius: 3,
};
