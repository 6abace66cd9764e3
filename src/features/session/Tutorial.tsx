import { type ReactElement, type RefObject, useEffect, useState } from 'react';
import { type LayoutRectangle, StyleSheet, View, type ViewStyle } from 'react-native';

import type { AskMode } from '@/core/learner/drills/drill';
import type { InputMode } from '@/core/learner/settings';
import { useStore } from '@/state/stores/createStore';
import { keyboard } from '@/state/stores/keyboard';
import { user } from '@/state/stores/user';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Overlay } from '@/ui/overlays/Overlay';
import { Text } from '@/ui/controls/Text';
import { LiveRegion } from '@/ui/feedback/announce';
import { Path, Rect, Svg } from '@/ui/primitives/svg';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

const BY_SYMBOL = 'Play this chord, in the voicing named under it.';
const TASKS: Readonly<Record<AskMode, string>> = {
  stack: BY_SYMBOL,
  name: BY_SYMBOL,
  ear: 'You hear a root, then a chord over it. Play the chord.',
  staff: 'Play the chord that is written on the staff.',
};

const HOW_TO_PLAY: Readonly<Record<InputMode, string>> = {
  screen: 'A tap holds a key and a second tap lets it go.',
  midi: 'The keys that you hold light up here.',
  microphone: 'Strike the chord and let it ring. If the app is unsure it asks again, at no cost.',
};

const STEPS = [
  ['symbol', 'The chord', 'Any octave will do.'],
  ['staff', 'The staff', 'After you play, the target appears here, beside any wrong notes.'],
  [
    'stack',
    'The interval stack',
    'The notes to play, from the bottom up. Order matters. L and R are your hands. After a miss they show fingers: 1 is the thumb.',
  ],
  ['keys', 'The keyboard', 'Change input switches between the screen, a MIDI keyboard and the microphone.'],
  ['progress', 'Your progress', 'You get three attempts at each card. One that you miss comes back soon.'],
] as const;
/** In place of those, for a top-note question. */
const UNDER_TOP: Readonly<Partial<Record<(typeof STEPS)[number][0], string>>> = {
  symbol: 'Play this chord with the note beside it on top. Any good voicing will do, in any octave.',
  staff: 'The top note is written here. After a miss, you see your notes beside a way to mend them.',
  stack:
    'This says what the top note is in the chord. A hint adds the notes of one good answer, from the bottom up.',
};
const NOTE_WIDTH = 320;

function wordsOf(step: (typeof STEPS)[number], ask: AskMode, isUnderTop: boolean, input: InputMode): string {
  const [name, , words] = step;
  if (name === 'keys') {
    const needsCheck = isUnderTop && input === 'screen';
    return `${HOW_TO_PLAY[input]} ${needsCheck ? 'Press Check when your chord is complete.' : words}`;
  }
  return (isUnderTop && UNDER_TOP[name]) || (name === 'symbol' ? `${TASKS[ask]} ${words}` : words);
}

/** A keyboard that is chosen and not connected leaves the piano on screen. */
function useInputMode(): InputMode {
  const { inputMode } = useStore(user).settings;
  const isConnected = useStore(keyboard).connection.status === 'connected';
  return inputMode === 'midi' && !isConnected ? 'screen' : inputMode;
}

interface Props {
  readonly ask: AskMode;
  readonly isUnderTop: boolean;
  readonly targets: Readonly<Record<(typeof STEPS)[number][0], RefObject<View | null>>>;
  readonly onDone: () => void;
}

export function Tutorial({ ask, isUnderTop, targets, onDone }: Props): ReactElement {
  const { scrim, brass } = usePalette();
  const { width, height } = useLayout();
  const [step, setStep] = useState(0);
  const [spot, setSpot] = useState<LayoutRectangle>({ x: 0, y: 0, width: 0, height: 0 });
  const shown = STEPS[step] ?? STEPS[0];
  const [name, title] = shown;
  const words = wordsOf(shown, ask, isUnderTop, useInputMode());
  const target = targets[name];
  useEffect(() => {
    target.current?.measureInWindow((x, y, w, h) =>
      setSpot({ x: x - 4, y: y - 4, width: w + 8, height: h + 8 }),
    );
  }, [target, width, height]);

  // The note goes next to the spot, on whichever side has the most room.
  const above = spot.y;
  const below = height - spot.y - spot.height;
  const isBeside = width > height && spot.width < width * 0.6;
  const place: ViewStyle = isBeside
    ? {
        justifyContent: 'center',
        alignItems: spot.x > width - spot.x - spot.width ? 'flex-start' : 'flex-end',
      }
    : { flexDirection: above > below ? 'column-reverse' : 'column' };
  const isLast = step === STEPS.length - 1;
  return (
    <Overlay label="Tutorial" onClose={onDone}>
      <Svg width={width} height={height} style={{ position: 'absolute' }}>
        <Path
          fill={scrim}
          fillRule="evenodd"
          d={`M0 0H${width}V${height}H0ZM${spot.x} ${spot.y}h${spot.width}v${spot.height}h${-spot.width}Z`}
        />
        <Rect {...spot} rx={4} fill="none" stroke={brass} strokeWidth={3} />
      </Svg>
      <View style={[styles.room, place]}>
        {/* It gives way where the note would otherwise leave the screen. */}
        {!isBeside && <View style={{ height: height - Math.max(above, below) + SPACE.m, flexShrink: 1 }} />}
        <LiveRegion style={styles.note}>
          <Panel title={title}>
            <Text>{words}</Text>
            <Row spread>
              <Text kind="small" maxFontSizeMultiplier={1}>{`Step ${step + 1} of ${STEPS.length}`}</Text>
              <Button kind="quiet" label="Skip tutorial" testID="tutorial-skip" onPress={onDone} />
              <Button
                kind="primary"
                label={isLast ? 'Done' : 'Next'}
                onPress={isLast ? onDone : () => setStep(step + 1)}
              />
            </Row>
          </Panel>
        </LiveRegion>
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, alignItems: 'center', paddingHorizontal: SPACE.s },
  note: { width: '100%', maxWidth: NOTE_WIDTH },
});
