import { type ReactElement, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { WHOLE } from '@/core/practice/learning/parts';
import type { Path, Step } from '@/core/practice/learning/path';
import { STAGES } from '@/core/practice/learning/task';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { partName, STAGE_NAMES, stepName } from './stepWords';

interface Props {
  readonly path: Path;
  readonly passed: readonly string[];
  /** The step in hand, or the one that would come next. */
  readonly current: Step | undefined;
  readonly onChoose: (step: Step) => void;
}

const PARTS_ON_PAGE = 6;

/** A line of stops for each part of the tune. A long tune's parts come a page at a time. */
export function StepGrid({ path: { parts, steps }, passed, current, onChoose }: Props): ReactElement {
  const { rule } = usePalette();
  const isNarrow = useLayout().width < 375;
  const [page, setPage] = useState(() =>
    Math.floor(Math.max(0, parts.indexOf(current?.part ?? WHOLE)) / PARTS_ON_PAGE),
  );
  const first = page * PARTS_ON_PAGE;
  const done = new Set(passed);
  return (
    <View>
      <View aria-hidden style={styles.line}>
        {STAGES.map((stage) => (
          <Text
            key={stage}
            kind="small"
            centred
            maxFontSizeMultiplier={1}
            numberOfLines={1}
            style={[styles.head, isNarrow && styles.narrowHead]}
          >
            {STAGE_NAMES[stage].short}
          </Text>
        ))}
      </View>
      {[...parts.slice(first, first + PARTS_ON_PAGE), WHOLE].map((part) => (
        <View key={part.id} style={styles.part}>
          <Text kind="strong" style={styles.name}>
            {partName(part)}
          </Text>
          <View style={styles.line}>
            <View style={[styles.track, { backgroundColor: rule }]} />
            {steps
              .filter((step) => step.part === part)
              .map((step) => (
                <Stop
                  key={step.id}
                  step={step}
                  isPassed={done.has(step.id)}
                  isCurrent={step === current}
                  onChoose={onChoose}
                />
              ))}
          </View>
        </View>
      ))}
      {parts.length > PARTS_ON_PAGE && (
        <Row spread>
          <Button
            repeats
            kind="quiet"
            label="Earlier"
            disabled={page === 0}
            onPress={() => setPage(page - 1)}
          />
          <Button
            repeats
            kind="quiet"
            label="Later"
            disabled={first + PARTS_ON_PAGE >= parts.length}
            onPress={() => setPage(page + 1)}
          />
        </Row>
      )}
    </View>
  );
}

interface StopProps extends Pick<Props, 'onChoose'> {
  readonly step: Step;
  readonly isPassed: boolean;
  readonly isCurrent: boolean;
}

/** A step that the path goes past is a small stop. */
function Stop({ step, isPassed, isCurrent, onChoose }: StopProps): ReactElement {
  const { paper, outline, brass, right, rightWash } = usePalette();
  const isLarge = step.isOnPath || isCurrent;
  const state = [isPassed && 'passed', isCurrent && 'next', !step.isOnPath && 'optional'];
  return (
    <Pressable
      role="button"
      aria-label={[stepName(step), ...state].filter(Boolean).join(', ')}
      onPress={() => onChoose(step)}
      style={({ pressed }) => [styles.stop, pressed && styles.pressed]}
    >
      <View
        style={[
          isLarge ? styles.large : styles.small,
          { backgroundColor: paper, borderColor: outline },
          isPassed && { backgroundColor: isLarge ? rightWash : right, borderColor: right },
          isCurrent && { backgroundColor: brass, borderColor: brass },
        ]}
      >
        {isCurrent && <Icon name="play" color="onBrass" size={15} />}
        {isPassed && isLarge && !isCurrent && <Icon name="check" color="right" size={16} />}
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  // Six thumbs are a little wider than a small phone's dialog.
  line: { flexDirection: 'row', alignItems: 'center', marginHorizontal: -SPACE.s },
  head: { flex: 1, fontSize: 11 },
  narrowHead: { fontSize: 10, letterSpacing: -0.2 },
  part: { marginTop: SPACE.xs },
  name: { fontSize: 14, lineHeight: 18, marginBottom: -SPACE.xs },
  track: { position: 'absolute', left: '8%', right: '8%', top: TARGET / 2 - 1, height: 2 },
  stop: { flex: 1, height: TARGET, alignItems: 'center', justifyContent: 'center' },
  pressed: { opacity: 0.6 },
  large: {
    width: 28,
    height: 28,
    borderRadius: 14,
    borderWidth: 1.5,
    alignItems: 'center',
    justifyContent: 'center',
  },
  small: { width: 11, height: 11, borderRadius: 6, borderWidth: 1.5 },
});
