import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { IN_NEW_KEY } from '@/core/practice/learning/path';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { LiveRegion } from '@/ui/feedback/announce';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { keyName } from '../status';
import { keepingWords, tempoWords } from './knownWords';

/** The end of the path: what has been learnt, and what to do with it. */
export function Learnt({ running: { view, learning } }: { running: RunningTune }): ReactElement {
  const { rightWash } = usePalette();
  const { isTablet, height } = useLayout();
  const { form, setup } = useStore(view).piece;
  const { known } = useStore(learning.view);
  const { today } = useStore(time);
  const keys = `${keyName(form, setup.key)}${known.passed.includes(IN_NEW_KEY) ? ' and in a new key' : ''}`;
  const next = known.bpmByHeart ? tempoWords(known) : 'Next, play it in time from memory.';
  const aside = height > 700 ? 'body' : 'small';
  return (
    <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
      <LiveRegion testID="learnt" style={[styles.words, isTablet && styles.roomy]}>
        {height > 700 && (
          <View style={[styles.seal, { backgroundColor: rightWash }]}>
            <Icon name="check" color="right" size={30} />
          </View>
        )}
        <Text kind={isTablet ? 'figure' : 'heading'} color="right" centred>
          You know it by heart
        </Text>
        <Text kind={aside} color="softInk" centred>
          {`${form.bars.length > 1 ? `All ${form.bars.length} bars, in` : 'In'} ${keys}. ${keepingWords(known, today)}`}
        </Text>
        <Text kind="strong" centred>
          {next}
        </Text>
      </LiveRegion>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: 'center' },
  words: {
    alignItems: 'center',
    alignSelf: 'center',
    gap: SPACE.xs,
    maxWidth: 440,
    paddingHorizontal: SPACE.s,
  },
  roomy: { gap: SPACE.m },
  seal: { width: 52, height: 52, borderRadius: 26, alignItems: 'center', justifyContent: 'center' },
});
