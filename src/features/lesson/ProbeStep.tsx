import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { nextProbe, type ProbeAnswer } from '@/core/learner/course/placement';
import type { Lesson } from '@/core/learner/today/machine/types';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import { Button } from '@/ui/controls/Button';
import { Paper } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { Remarks } from '@/ui/feedback/Remarks';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { Awaiting } from './Awaiting';
import { Desk } from './Desk';
import { LessonKeys, type PlayedStepProps } from './LessonKeys';
import { probeStatus } from './lessonWords';
import { useProse } from './Page';

const NO_MARKS = {};

interface Props extends PlayedStepProps {
  readonly lesson: Lesson;
  readonly answers: readonly ProbeAnswer[];
}

/** One question of placement. It gives nothing away, before or after. */
export function ProbeStep({ lesson, answers, ...played }: Props): ReactElement | null {
  const { running, round } = played;
  const { isTablet } = useLayout();
  const prose = useProse();
  const hintFor = useOctaveHint();
  const probe = useMemo(() => nextProbe(answers), [answers]);
  if (probe.kind !== 'probe') return null;

  const pass = (
    <Button
      grow
      label="I don’t know this one"
      hint={hintFor('any') && 'or play an octave'}
      onPress={() => running.send({ type: 'skipped' })}
    />
  );
  const keys = (
    <LessonKeys {...played} around={probe.notes} moment={String(answers.length)} marks={NO_MARKS} />
  );
  return (
    <Desk lesson={lesson} buttons={pass} keys={keys}>
      <Paper style={styles.paper}>
        <Awaiting view={running.view} target={round.phase === 'asking' ? probe.notes : undefined} />
        <ChordSymbol symbol={probe.symbol} style={{ flex: 1, maxHeight: isTablet ? 280 : 140 }} />
        <View style={styles.words}>
          <Text kind="strong" centred style={prose}>
            {probe.ask}
          </Text>
          <Remarks status={probeStatus(round)} isGood={round.phase === 'correct'} lines={2} />
        </View>
      </Paper>
    </Desk>
  );
}

const styles = StyleSheet.create({
  paper: { flexDirection: 'column', justifyContent: 'center', gap: SPACE.s },
  words: { gap: SPACE.xs, paddingHorizontal: SPACE.s },
});
