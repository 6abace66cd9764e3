import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Verdict } from '@/core/practice/session/types';

import { RADIUS } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

const FLASH_MS = 900;
const FADED = 0.25;

interface Props {
  readonly verdict: Verdict | undefined;
  /** A right answer has only its border, for when they come in quick succession. */
  readonly isQuiet?: boolean;
  /** An answer that does not pass was still good playing, and is not shown in red. */
  readonly isMild?: boolean;
}

type Tone = 'right' | 'wrong' | 'brass';

export function VerdictFlash({ verdict, isQuiet, isMild }: Props): ReactElement | null {
  if (!verdict) return null;
  const tone = verdict.isRight ? 'right' : isMild ? 'brass' : 'wrong';
  return <Flash key={verdict.id} tone={tone} startsFaded={Boolean(isQuiet) && tone !== 'wrong'} />;
}

/** The colour comes at once, then pales to leave a border, so that the notes are read on paper. */
function Flash({ tone, startsFaded }: { tone: Tone; startsFaded: boolean }): ReactElement {
  const palette = usePalette();
  const [isFaded, setIsFaded] = useState(startsFaded);
  useEffect(() => {
    const timer = setTimeout(() => setIsFaded(true), FLASH_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <View
      testID={tone === 'right' ? 'verdict-correct' : 'verdict-wrong'}
      style={[styles.border, { borderColor: palette[tone] }]}
    >
      <View style={{ flex: 1, opacity: isFaded ? FADED : 1, backgroundColor: palette[`${tone}Wash`] }} />
    </View>
  );
}

const styles = StyleSheet.create({
  border: {
    position: 'absolute',
    inset: 0,
    overflow: 'hidden',
    borderWidth: 3,
    borderRadius: RADIUS.paper - 1,
  },
});
