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
import { type Key, KEYS } from './geometry';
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

/** All 88 keys, filling their parent. */
export function Keys({ lights, marks, keyWidth, onActivate }: Props): ReactElement {
  const [lamps] = useState<Lamps>(() => new Map());
  useLayoutEffect(() => {
    const show = (note: number, isLit: boolean): void => lamps.get(note)?.(isLit);
    for (const note of lights.lit()) show(note, true);
    const stop = lights.subscribe(show);
    return () => {
      stop();
      for (const note of lights.lit()) show(note, false);
    };
  }, [lights, lamps]);
  const fingers = fingersShown(marks);
  const touches = new Map(fingers.map((voice) => [voice.midi, spokenTouch(voice)]));
  return (
    <KeyBed isSpoken={Boolean(onActivate)}>
      {KEYS.map((shape) => (
        <PianoKey
          key={shape.note}
          shape={shape}
          lamps={lamps}
          mark={touches.has(shape.note) ? undefined : MARKS.find((kind) => marks[kind]?.includes(shape.note))}
          touch={touches.get(shape.note)}
          onActivate={onActivate}
        />
      ))}
      <FingerMarks voices={fingers} keyWidth={keyWidth} />
    </KeyBed>
  );
}

interface KeyProps extends Pick<Props, 'onActivate'> {
  readonly shape: Key;
  readonly lamps: Lamps;
  readonly mark?: (typeof MARKS)[number];
  /** Its hand and finger in words. A badge then stands where its name would. */
  readonly touch?: string;
}

const PianoKey = memo(function PianoKey({
  shape,
  lamps,
  mark,
  touch = '',
  onActivate,
}: KeyProps): ReactElement {
  const { note, isBlack } = shape;
  const { whiteKey, blackKey, brass, wrongKey } = usePalette();
  const [name, octave] = [plainName(note), Math.floor(note / 12) - 1];
  const dot =
    mark === 'needed'
      ? { backgroundColor: isBlack ? whiteKey : blackKey }
      : { borderColor: brass, borderWidth: 2 };
  return (
    <KeyFace
      shape={shape}
      lamps={lamps}
      label={onActivate && `${name.replace('b', ' flat ')}${octave}${touch}`}
      onActivate={onActivate && (() => onActivate(note))}
    >
      {mark === 'wrong' && (
        <View testID={`fault-${note}`} style={[styles.fault, { backgroundColor: wrongKey }]}>
          <Icon name="close" color="whiteKey" size={14} />
        </View>
      )}
      {mark && mark !== 'wrong' && (
        <View testID={`${mark === 'needed' ? 'mark' : 'coming'}-${note}`} style={[styles.mark, dot]} />
      )}
      {onActivate && name === 'C' && touch === '' && (
        <Text kind="small" color="keyGap" maxFontSizeMultiplier={1} selectable={false} style={styles.name}>
          {name + octave}
        </Text>
      )}
      {note === MIDDLE_C && <View style={[styles.middleC, { backgroundColor: brass }]} />}
    </KeyFace>
  );
});

const styles = StyleSheet.create({
  mark: { width: '70%', maxWidth: 16, aspectRatio: 1, borderRadius: 8, marginBottom: 6 },
  fault: { width: '100%', height: '30%', alignItems: 'center', justifyContent: 'center' },
  name: { fontSize: 11, minWidth: 18, textAlign: 'center', marginBottom: 3 },
  middleC: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 4 },
});
