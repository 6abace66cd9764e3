import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { RunningLesson } from '@/state/runners/runLesson';
import { useStore } from '@/state/stores/createStore';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';

interface Props {
  readonly view: RunningLesson['view'];
  /** The notes that are waited for, if any are. */
  readonly target: readonly number[] | undefined;
  readonly isTaught?: boolean;
  readonly isQuiet?: boolean;
}

/** Lies behind the music. It is apart, so that the first note of an attempt, which clears the verdict, draws nothing else. */
export function Awaiting({ view, target, isTaught, isQuiet }: Props): ReactElement {
  const { verdict } = useStore(view);
  return (
    <>
      <VerdictFlash verdict={verdict} isQuiet={isQuiet} />
      {isTaught && <View testID="taught" style={StyleSheet.absoluteFill} />}
      {target && (
        <View key={`${target}`} testID={`target:${target.join(',')}`} style={StyleSheet.absoluteFill} />
      )}
    </>
  );
}
