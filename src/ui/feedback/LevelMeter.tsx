import { type ReactElement, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Unsubscribe } from '@/core/ports/notes';

import { Row } from '../controls/Boxes';
import { Icon } from '../controls/Icon';
import { setShown } from '../primitives/setShown';
import { usePalette } from '../theme/usePalette';

const SEGMENTS = 24;
const RANGE_DB = 66;
/** In segments for each reading, so that it rises at once and sinks slowly. */
const FALL = 0.5;

type OnLevel = (listener: (rms: number) => void) => Unsubscribe;

export function LevelMeter({ onLevel }: { onLevel: OnLevel }): ReactElement {
  const { well, right } = usePalette();
  const lights = useRef<(View | null)[]>([]);
  useEffect(() => {
    let level = 0;
    return onLevel((rms) => {
      const before = level;
      level = Math.max(0, level - FALL, SEGMENTS * (1 + (20 * Math.log10(rms)) / RANGE_DB));
      lights.current.forEach((light, segment) => {
        if (light && segment < level !== segment < before) setShown(light, segment < level);
      });
    });
  }, [onLevel]);
  return (
    <Row
      accessible
      role="img"
      aria-label="Listening. Microphone level"
      testID="level-meter"
      style={styles.meter}
    >
      <Icon name="microphone" color="right" size={18} />
      {Array.from({ length: SEGMENTS }, (_, segment) => (
        <View key={segment} aria-hidden style={[styles.segment, { backgroundColor: well }]}>
          <View
            ref={(light) => void (lights.current[segment] = light)}
            collapsable={false}
            style={[styles.light, { backgroundColor: right }]}
          />
        </View>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  meter: { gap: 2, width: '100%', maxWidth: 320, alignSelf: 'center' },
  segment: { flex: 1, height: 10, borderRadius: 2, overflow: 'hidden' },
  light: { flex: 1, opacity: 0 },
});
