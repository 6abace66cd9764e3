import { type ReactElement, useSyncExternalStore } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import type { KeyLights } from '@/core/input/capture/keyLights';
import { describeHeld, type Held } from '@/core/music/naming/describeHeld';
import { linesAbout } from '@/core/music/naming/lines';
import { ascending } from '@/core/music/theory/notes';
import { VoiceRow } from '@/ui/card/VoiceRow';
import { Paper } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { SPACE, useLayout } from '@/ui/theme/tokens';

const SHORT_SCREEN = 700;

interface Props {
  readonly lights: KeyLights;
  /** Said while there are no notes. */
  readonly invitation: string;
}

export function Readings({ lights, invitation }: Props): ReactElement {
  const keys = useSyncExternalStore(lights.subscribe, () => ascending(lights.lit()).join());
  const held = describeHeld(keys === '' ? [] : keys.split(',').map(Number));
  const { remark, cards, otherNames } = linesAbout(held, useSymbolWriter());
  const { width, height, isTablet } = useLayout();
  const size = isTablet && styles.large;
  const isSideways = width > height && !isTablet;
  // Hands that hold a chord cannot scroll, so the names have first claim on a small screen.
  const hasRoomForDegrees = isSideways || height >= SHORT_SCREEN;
  return (
    <Paper>
      <View style={isSideways ? styles.wordsAcross : styles.words}>
        <View testID="first-name" style={styles.symbol}>
          <FirstName held={held} invitation={invitation} />
        </View>
        <ScrollView
          tabIndex={0}
          testID="readings"
          style={styles.readings}
          contentContainerStyle={[styles.lines, isSideways && styles.linesAcross]}
        >
          {remark !== '' && (
            <Text color="softInk" centred style={size}>
              {remark}
            </Text>
          )}
          {held.best && hasRoomForDegrees && <VoiceRow names={held.spelling} degrees={held.best.degrees} />}
          {cards.map((line) => (
            <Text key={line} kind="strong" centred style={size}>
              {line}
            </Text>
          ))}
          {otherNames !== '' && (
            <Text color="softInk" centred style={size}>
              {otherNames}
            </Text>
          )}
        </ScrollView>
      </View>
      <GrandStaff
        bars={[{ caption: '', notes: held.spelling.map((name) => ({ name })) }]}
        style={styles.staff}
      />
    </Paper>
  );
}

function FirstName({ held, invitation }: { held: Held; invitation: string }): ReactElement {
  const { best, shape, spelling } = held;
  const { isTablet } = useLayout();
  if (best)
    return <ChordSymbol symbol={best.chord.symbol} style={{ flex: 1, maxHeight: isTablet ? 240 : 110 }} />;
  if (shape) {
    return (
      <Text kind="title" centred style={[styles.shape, isTablet && styles.largeShape]}>
        {shape}
      </Text>
    );
  }
  return (
    <Text color="softInk" centred>
      {spelling.length > 0 ? 'No chord has these notes.' : invitation}
    </Text>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1.3 },
  wordsAcross: { flex: 2.6, flexDirection: 'row' },
  staff: { flex: 1 },
  readings: { flex: 1.8 },
  lines: { gap: SPACE.xs },
  linesAcross: { flexGrow: 1, justifyContent: 'center' },
  symbol: { flex: 1, justifyContent: 'center', paddingHorizontal: SPACE.s, paddingVertical: SPACE.xs },
  shape: { flexShrink: 0 },
  large: { fontSize: 20, lineHeight: 28 },
  largeShape: { fontSize: 64, lineHeight: 86 },
});
