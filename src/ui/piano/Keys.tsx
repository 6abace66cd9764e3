import { memo, type ReactElement, useLayoutEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { KeyLights } from '@/core/input/capture/keyLights';
import type { FingeredVoice } from '@/core/music/hands/fingering';
import { MIDDLE_C, plainName } from '@/core/music/theory/notes';

import { Icon } from '../controls/Icon';
import { Text } from '../controls/Text';
import { usePalette } from '../theme/usePalette';
import { HAND_NAMES } from '../words/handWords';
import { FingerMarks } from './FingerMarks';
import { type Key, keysIn, type KeyWindow, WHOLE_KEYBOARD } from './geometry';
import { KeyBed, KeyFace, type Lamps } from './keyParts';

export interface Marks {
  /** A dot: a key to play. */
  readonly needed?: readonly number[];
  /** A ring: a key that comes next. */
  readonly coming?: readonly number[];
  /** A cross: a key that was wrong. */
  readonly wrong?: readonly number[];
  /** A needed key that is among these shows its hand and finger in place of the dot. */
  readonly fingers?: readonly FingeredVoice[];
}

interface Props {
  readonly lights: KeyLights;
  readonly marks: Marks;
  /** Of a white key, in points. */
  readonly keyWidth: number;
  /** Keys outside it are left out. */
  readonly window?: KeyWindow;
  /** A screen reader's tap. Without it, the keys only show what is held. */
  readonly onActivate?: (note: number) => void;
}

const MARKS = ['wrong', 'needed', 'coming'] as const;

export function fingersShown({ needed = [], wrong = [], fingers = [] }: Marks): FingeredVoice[] {
  return fingers.filter(({ midi }) => needed.includes(midi) && !wrong.includes(midi));
}

function spokenTouch({ hand, finger }: FingeredVoice): string {
  return `, ${HAND_NAMES[hand].toLowerCase()}${finger ? `, finger ${finger}` : ''}`;
}

const octaveOf = (note: number): number => Math.floor(note / 12) - 1;

function spokenKey(note: number, touch = ''): string {
  return `${plainName(note).replace('b', ' flat ')}${octaveOf(note)}${touch}`;
}

/** Its parent is as wide as all 88 keys. */
export function Keys({ lights, marks, keyWidth, window = WHOLE_KEYBOARD, onActivate }: Props): ReactElement {
  const [lamps] = useState<Lamps>(() => new Map());
  useLayoutEffect(() => {
    const show = (note: number, isLit: boolean): void => lamps.get(note)?.(isLit);
    for (const note of lights.lit()) show(note, true);
    const stop = lights.subscribe(show);
    return () => {
      stop();
      for (const note of lights.lit()) show(note, false);
    };
    // Keys that come into the window may be held already.
  }, [lights, lamps, window.first, window.whites]);
  const fingers = fingersShown(marks);
  const touches = new Map(fingers.map((voice) => [voice.midi, spokenTouch(voice)]));
  return (
    <KeyBed isSpoken={Boolean(onActivate)}>
      {keysIn(window).map((shape) => {
        const { note } = shape;
        const touch = touches.get(note);
        const mark = touch ? undefined : MARKS.find((kind) => marks[kind]?.includes(note));
        // A finger's badge stands where the name would.
        const isNamed = onActivate !== undefined && plainName(note) === 'C' && !touch;
        const isPlain = !mark && !isNamed && note !== MIDDLE_C;
        return (
          <KeyFace key={note} {...{ shape, lamps, onActivate }} label={onActivate && spokenKey(note, touch)}>
            {!isPlain && <KeySigns {...{ shape, mark, isNamed }} />}
          </KeyFace>
        );
      })}
      <FingerMarks voices={fingers} keyWidth={keyWidth} />
    </KeyBed>
  );
}

interface SignProps {
  readonly shape: Key;
  readonly mark?: (typeof MARKS)[number];
  readonly isNamed: boolean;
}

const KeySigns = memo(function KeySigns({
  shape: { note, isBlack },
  mark,
  isNamed,
}: SignProps): ReactElement {
  const { whiteKey, blackKey, brass, wrongKey } = usePalette();
  const dot =
    mark === 'needed'
      ? { backgroundColor: isBlack ? whiteKey : blackKey }
      : { borderColor: brass, borderWidth: 2 };
  return (
    <>
      {mark === 'wrong' && (
        <View testID={`fault-${note}`} style={[styles.fault, { backgroundColor: wrongKey }]}>
          <Icon name="close" color="whiteKey" size={14} />
        </View>
      )}
      {mark && mark !== 'wrong' && (
        <View testID={`${mark === 'needed' ? 'mark' : 'coming'}-${note}`} style={[styles.mark, dot]} />
      )}
      {isNamed && (
        <Text kind="small" color="keyGap" maxFontSizeMultiplier={1} selectable={false} style={styles.name}>
          {plainName(note) + octaveOf(note)}
        </Text>
      )}
      {note === MIDDLE_C && <View style={[styles.middleC, { backgroundColor: brass }]} />}
    </>
  );
});

const styles = StyleSheet.create({
  mark: { width: '70%', maxWidth: 16, aspectRatio: 1, borderRadius: 8, marginBottom: 6 },
  fault: { width: '100%', height: '30%', alignItems: 'center', justifyContent: 'center' },
  name: { fontSize: 11, minWidth: 18, textAlign: 'center', marginBottom: 3 },
  middleC: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 4 },
});
