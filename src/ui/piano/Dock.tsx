import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { isOnScreen } from '@/core/learner/instrument';

import { Button } from '../controls/Button';
import { SPACE, useLayout } from '../theme/tokens';
import { widenedTo, windowFor } from './geometry';
import { HeldKeys } from './HeldKeys';
import { InputDialog } from './InputDialog';
import { InputStatus } from './InputStatus';
import { pianoHeightIn, ScreenPiano, type ScreenPianoProps } from './ScreenPiano';

interface Props extends ScreenPianoProps {
  /** Tells when the choice of input opens and closes, so that keys tried meanwhile need cost nothing. */
  readonly onChoosing?: (isChoosing: boolean) => void;
  /** Shows a keyboard's keys large enough for their fingers to be read, at the cost of the far ones. */
  readonly isCloseUp?: boolean;
}

/** On a narrow screen, all 88 keys would be too small to mark. These start from C2 and F2. */
const FIVE_OCTAVES = { first: 9, whites: 36 };
const COMPING_RANGE = { first: 12, whites: 24 };

/** The foot of every screen that is played at: the keys, and the way to another input. */
export function Dock({ onChoosing, isCloseUp, ...props }: Props): ReactElement {
  const { input, marks, isLow, around } = props;
  const layout = useLayout();
  const { isWide, isShort } = layout;
  const [isChoosing, setIsChoosing] = useState(false);
  const showChoice = (isShown: boolean) => () => {
    setIsChoosing(isShown);
    onChoosing?.(isShown);
  };
  // A phone on its side has no height to spare for saying that the piano is on screen.
  const isBare = isShort && input.inputMode === 'screen';
  const marked = [...(marks.wrong ?? []), ...(marks.needed ?? [])];
  const view =
    isCloseUp && !isShort
      ? {
          window: widenedTo(marked, isWide ? COMPING_RANGE : windowFor(around)),
          height: pianoHeightIn(layout, true),
        }
      : { window: isWide ? undefined : widenedTo(marked, isLow ? COMPING_RANGE : FIVE_OCTAVES) };
  return (
    <View style={isBare && { marginTop: SPACE.s }}>
      {!isBare && <InputStatus input={input} onChange={showChoice(true)} />}
      {isOnScreen(input) ? (
        <ScreenPiano
          {...props}
          beside={
            isBare && <Button kind="icon" icon="keys" label="Change input" onPress={showChoice(true)} />
          }
        />
      ) : (
        <HeldKeys
          lights={input.heldKeys}
          marks={marks}
          label={input.inputMode === 'microphone' ? 'Keyboard' : undefined}
          {...view}
        />
      )}
      {isChoosing && <InputDialog input={input} onClose={showChoice(false)} />}
    </View>
  );
}
