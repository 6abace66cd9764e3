import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Standing } from '@/core/learner/repertoire/standing';
import type { Readiness } from '@/core/learner/setLists/readiness';
import { Text } from '@/ui/controls/Text';
import { Circle, Path, Svg } from '@/ui/primitives/svg';
import type { Palette } from '@/ui/theme/palette';
import { SPACE } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { STANDING_NAMES } from '@/ui/words/standingWords';

export const STANDING_INKS: Readonly<Record<Standing, keyof Palette>> = {
  ready: 'right',
  rusty: 'wrong',
  learning: 'brassInk',
  new: 'softInk',
};

const STANDINGS = Object.keys(STANDING_NAMES) as Standing[];
const SIGNS = { tick: 'M7.5 12.3l3.2 3.2 5.8-6.3', clock: 'M12 7v5.2l3.3 2', half: 'M12 3a9 9 0 000 18z' };

/** Each has a shape of its own: a dashed ring, a half moon, a tick and a clock. */
export function StandingMark({ standing, size = 20 }: { standing: Standing; size?: number }): ReactElement {
  const palette = usePalette();
  const ink = palette[STANDING_INKS[standing]];
  const line = { fill: 'none', strokeWidth: 2.2, strokeLinecap: 'round', strokeLinejoin: 'round' } as const;
  return (
    <Svg width={size} height={size} viewBox="0 0 24 24" aria-hidden>
      <Circle
        cx={12}
        cy={12}
        r={9.5}
        fill={standing === 'ready' ? ink : 'none'}
        stroke={standing === 'new' ? palette.outline : ink}
        strokeWidth={standing === 'new' ? 1.6 : 2}
        strokeDasharray={standing === 'new' ? '3.2 2.77' : undefined}
      />
      {standing === 'learning' && <Path d={SIGNS.half} fill={ink} />}
      {standing === 'ready' && <Path d={SIGNS.tick} stroke={palette.paper} {...line} />}
      {standing === 'rusty' && <Path d={SIGNS.clock} stroke={ink} {...line} />}
    </Svg>
  );
}

const present = (readiness: Readiness): Standing[] => STANDINGS.filter((standing) => readiness[standing] > 0);

export function ReadinessBar({ readiness }: { readiness: Readiness }): ReactElement {
  const { right, wrong, brass, well } = usePalette();
  const fills = { ready: right, rusty: wrong, learning: brass, new: well };
  return (
    <View aria-hidden style={styles.bar}>
      {present(readiness).map((standing) => (
        <View key={standing} style={{ flex: readiness[standing], backgroundColor: fills[standing] }} />
      ))}
    </View>
  );
}

export function ReadinessCounts({ readiness }: { readiness: Readiness }): ReactElement {
  return (
    <View style={styles.counts}>
      {present(readiness).map((standing) => (
        <View key={standing} style={styles.count}>
          <StandingMark standing={standing} size={16} />
          <Text kind="small">{`${readiness[standing]} ${STANDING_NAMES[standing].toLowerCase()}`}</Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { height: 6, flexDirection: 'row', gap: 2, borderRadius: 3, overflow: 'hidden' },
  counts: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m, rowGap: SPACE.xs },
  count: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
});
