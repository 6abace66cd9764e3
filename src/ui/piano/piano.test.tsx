import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { MIDDLE_C } from '@/core/music/theory/notes';

import { PadSurface } from '../rhythm/PadSurface';
import { windowFor } from './geometry';
import { PlayablePiano } from './PlayablePiano';

/** After `accessibilityActivate` in RCTViewComponentView.mm, and ReactAccessibilityDelegate.kt. */
function doubleTap(name) {
  const control = screen.getByRole('button', { name });
  if (Platform.OS === 'ios') fireEvent(control, 'accessibilityTap');
  else fireEvent(control, 'accessibilityAction', { nativeEvent: { actionName: 'activate' } });
}

test('a screen reader’s double tap holds a key, and sounds it', () => {
  const [onTap, onSound] = [jest.fn(), jest.fn()];
  const view = { width: 390, height: 110, window: windowFor([MIDDLE_C]), marks: {} };
  render(<PlayablePiano {...view} lights={createKeyLights()} onTap={onTap} onSound={onSound} />);
  doubleTap('C4');
  expect(onTap.mock.calls).toEqual([[MIDDLE_C]]);
  expect(onSound.mock.calls).toEqual([
    [MIDDLE_C, true],
    [MIDDLE_C, false],
  ]);
});

test('a screen reader’s double tap strikes the rhythm pad', () => {
  const touches = [];
  render(<PadSurface label="Pad" onDown={() => touches.push('down')} onUp={() => touches.push('up')} />);
  doubleTap('Pad');
  expect(touches).toEqual(['down', 'up']);
});
