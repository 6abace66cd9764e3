import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { isAtLeast } from '@/core/practice/learning/path';
import type { RunningSteps } from '@/state/runners/runSteps';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import type { Scene } from '../scene';
import { CoveredChord } from './CoveredChord';

/** The chord in hand and the next, with no notes: no more of either than the chart gives. */
export function CoveredHand({ scene: { piece, now, next, testID } }: { scene: Scene }): ReactElement {
  const { isTablet } = useLayout();
  const writing = piece.task?.writing ?? [];
  // From memory, one blank says all that there is to say.
  const showsNext = piece.task && !isAtLeast(piece.task.stage, 'memory');
  return (
    <View style={styles.hand}>
      <View testID={testID} style={[styles.now, isTablet && styles.largeNow]}>
        {now && <CoveredChord change={now} writing={writing[now.index]} />}
      </View>
      {showsNext && (
        <View style={[styles.next, isTablet && styles.largeNext]}>
          {next && (
            <>
              <Text kind="small" centred style={[styles.then, isTablet && styles.largeThen]}>
                then
              </Text>
              <CoveredChord change={next} writing={writing[next.index]} />
            </>
          )}
        </View>
      )}
    </View>
  );
}

/** It stands where the pin does. Keys selected on screen can be offered as they are, for a voicing with fewer notes. */
export function ShowMe({ steps, isCovered }: { steps: RunningSteps; isCovered: boolean }): ReactElement {
  const { canConfirm } = useStore(steps.view);
  return (
    <View style={styles.button}>
      {canConfirm ? (
        <Button kind="quiet" label="Check" onPress={() => steps.send({ type: 'selectionConfirmed' })} />
      ) : (
        <Button
          kind="quiet"
          label="Show me"
          disabled={!isCovered}
          onPress={() => steps.send({ type: 'showAsked' })}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  hand: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.l,
    paddingHorizontal: SPACE.xs,
  },
  now: { flex: 3, height: '100%', maxHeight: 150, maxWidth: 320 },
  largeNow: { maxHeight: 280, maxWidth: 520 },
  next: { flex: 2, height: '85%', maxHeight: 116 },
  largeNext: { maxHeight: 190, maxWidth: 300 },
  then: { flexShrink: 0 },
  largeThen: { fontSize: 22, lineHeight: 28 },
  button: { minWidth: 88 },
});
