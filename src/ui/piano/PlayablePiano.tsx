import { type ReactElement, useCallback, useEffect, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { ScrollView } from 'react-native';

import type { KeyLights } from '@/core/input/capture/keyLights';
import { pitchClassOf } from '@/core/music/theory/notes';

import { keyAt, type KeyWindow, slidTo, WHITE_KEYS } from './geometry';
import { Keys, type Marks } from './Keys';
import { listenToComputerKeys } from './listenToComputerKeys';
import { TouchSurface } from './TouchSurface';

interface Props {
  readonly width: number;
  readonly height: number;
  /** The piano scrolls here whenever it is given a new one. */
  readonly window: KeyWindow;
  readonly lights: KeyLights;
  readonly marks: Marks;
  readonly onTap: (note: number) => void;
  readonly onSound: (note: number, isDown: boolean) => void;
}

export function PlayablePiano({ width, height, window, lights, marks, onTap, onSound }: Props): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const fingers = useRef(new Map<string, { note: number; wasLit: boolean }>());
  const keyWidth = width / window.whites;
  const firstInView = useRef(window.first);
  const { wrong = [], needed = [] } = marks;

  // A mark out of sight would be advice half given. If not all fit, the keys to play come first.
  function showFrom(first: number): void {
    firstInView.current = slidTo(needed, slidTo(wrong, { ...window, first })).first;
    scroller.current?.scrollTo({ x: firstInView.current * keyWidth, animated: false });
  }
  const onNewView = useEffectEvent(showFrom);
  const marked = `${wrong} ${needed}`;
  useLayoutEffect(() => onNewView(window.first), [window, keyWidth]);
  useLayoutEffect(() => onNewView(firstInView.current), [marked]);

  const press = useCallback(
    (finger: string, note: number | undefined) => {
      if (note === undefined || fingers.current.has(finger)) return;
      const wasLit = lights.lit().has(note);
      fingers.current.set(finger, { note, wasLit });
      onTap(note);
      if (!wasLit) onSound(note, true);
    },
    [lights, onTap, onSound],
  );
  const lift = useCallback(
    (finger: string, wasScroll = false) => {
      const held = fingers.current.get(finger);
      if (!held) return;
      fingers.current.delete(finger);
      onSound(held.note, false);
      if (wasScroll && lights.lit().has(held.note) !== held.wasLit) onTap(held.note);
    },
    [lights, onTap, onSound],
  );
  const activate = useCallback(
    (note: number) => {
      press('action', note);
      lift('action');
    },
    [press, lift],
  );

  useEffect(() => {
    const firstKey = keyAt(window.first, 1) ?? 0;
    const lowestC = firstKey - pitchClassOf(firstKey);
    return listenToComputerKeys((key, semitones) => press(key, lowestC + semitones), lift);
  }, [window, press, lift]);

  return (
    <ScrollView
      ref={scroller}
      horizontal
      role="group"
      aria-label="Piano"
      tabIndex={0}
      bounces={false}
      showsHorizontalScrollIndicator={false}
      onContentSizeChange={() => showFrom(window.first)}
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => void (firstInView.current = nativeEvent.contentOffset.x / keyWidth)}
    >
      <TouchSurface
        width={keyWidth * WHITE_KEYS}
        height={height}
        onDown={(finger, x, y) => press(finger, keyAt(x / keyWidth, y / height))}
        onUp={lift}
      >
        <Keys lights={lights} marks={marks} keyWidth={keyWidth} onActivate={activate} />
      </TouchSurface>
    </ScrollView>
  );
}
