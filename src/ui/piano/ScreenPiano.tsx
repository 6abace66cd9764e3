import { type ReactElement, type ReactNode, useMemo, useState } from 'react';

import { clamp } from '@/core/basics/clamp';
import type { KeyLights } from '@/core/input/capture/keyLights';
import type { Instrument } from '@/core/learner/instrument';

import { Row } from '../controls/Boxes';
import { Measured } from '../controls/Measured';
import { Button } from '../controls/Button';
import { type Layout, useLayout } from '../theme/tokens';
import { WHITE_KEYS, windowFor } from './geometry';
import type { Marks } from './Keys';
import { PlayablePiano } from './PlayablePiano';

export interface ScreenPianoProps {
  readonly input: Instrument;
  readonly latched: KeyLights;
  readonly onTap: (note: number) => void;
  /** The on-screen piano shows these keys, and comes back to them whenever `moment` changes. */
  readonly around: readonly number[];
  readonly moment: string;
  readonly marks: Marks;
  readonly isLow?: boolean;
}

const WHITES_IN_OCTAVE = 7;

export function pianoHeightIn({ width, height, isShort }: Layout, isLow?: boolean): number {
  const share = (isShort ? 0.28 : 0.21) * (isLow ? 0.8 : 1);
  return Math.round(Math.min(width * 0.42, height * share));
}

export function ScreenPiano(props: ScreenPianoProps & { beside: ReactNode }): ReactElement {
  const { input, latched, onTap, around, moment, marks, isLow, beside } = props;
  const layout = useLayout();
  const { isWide } = layout;
  const [moved, setMoved] = useState<{ moment: string; first: number }>();
  const window = useMemo(() => {
    const usual = windowFor(around);
    return moved?.moment === moment ? { ...usual, first: moved.first } : usual;
  }, [around, moved, moment]);
  const move = (octaves: number) => () =>
    setMoved({
      moment,
      first: clamp(window.first + octaves * WHITES_IN_OCTAVE, 0, WHITE_KEYS - window.whites),
    });

  const pianoHeight = pianoHeightIn(layout, isLow);
  return (
    <Row style={{ gap: 0 }}>
      {beside}
      {isWide && <Button repeats kind="icon" icon="left" label="Octave down" onPress={move(-1)} />}
      <Measured style={{ flex: 1, height: pianoHeight }}>
        {(pianoWidth) => (
          <PlayablePiano
            width={pianoWidth}
            height={pianoHeight}
            window={window}
            lights={latched}
            marks={marks}
            onTap={onTap}
            onSound={input.onSound}
          />
        )}
      </Measured>
      {isWide && <Button repeats kind="icon" icon="right" label="Octave up" onPress={move(1)} />}
    </Row>
  );
}
