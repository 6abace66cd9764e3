import { fireEvent, render, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';

import { Button } from '../controls/Button';
import { Toggle } from '../controls/Toggle';
import { TapGuard } from './TapGuard';

let now = 0;
beforeEach(() => (now += 10_000));

/** As the responder system would: the guard is asked first, and the control acts only if it declines. */
function tap(name, { after = 0, at = 100 } = {}) {
  now += after;
  const touch = { nativeEvent: { pageX: at, pageY: 100, timestamp: now } };
  const control = screen.getByRole(/button|switch/, { name });
  const isTaken = screen.root.props.onStartShouldSetResponderCapture(touch);
  screen.root.props.onTouchEndCapture(touch);
  control.props.onTouchEnd?.(touch);
  if (!isTaken) fireEvent.press(control);
}

function show() {
  const acts = [];
  render(
    <TapGuard>
      <Button label="Next" onPress={() => acts.push('Next')} />
      <Button label="Skip" onPress={() => acts.push('Skip')} />
      <Button repeats label="More" onPress={() => acts.push('More')} />
      <Toggle title="Sound" isOn onChange={() => acts.push('Sound')} />
    </TapGuard>,
  );
  return acts;
}

test.each([
  [120, 100, ['Next']],
  [250, 108, ['Next']],
  [400, 100, ['Next', 'Skip']],
  [120, 160, ['Next', 'Skip']],
])('a tap %i ms after one at 100, at %i', (after, at, expected) => {
  const acts = show();
  tap('Next');
  tap('Skip', { after, at });
  expect(acts).toEqual(expected);
});

test('a stepper takes every tap, but not one that was meant for what lay there before', () => {
  const acts = show();
  tap('Next');
  for (const after of [150, 400, 120, 120]) tap('More', { after });
  expect(acts).toEqual(['Next', 'More', 'More', 'More']);
});

test('a switch flips once', () => {
  const acts = show();
  for (const after of [0, 150]) tap('Sound', { after });
  expect(acts).toEqual(['Sound']);
});

/** Whether the guard takes a touch that lands at `from` and lifts at `to`, a tenth of a second after the last. */
function takes({ from = 100, to = from, target = 'page' }) {
  now += 100;
  const at = (pageY) => ({ target, nativeEvent: { pageX: 100, pageY, timestamp: now } });
  const isTaken = screen.root.props.onStartShouldSetResponderCapture(at(from));
  screen.root.props.onTouchEndCapture(at(to));
  return isTaken;
}

test('the end of a swipe is no tap, so the next touch there can scroll', () => {
  show();
  expect([takes({ from: 400, to: 100 }), takes({ from: 100, to: 400 })]).toEqual([false, false]);
});

test('a double tap reaches the field that is being typed in, to select a word', () => {
  show();
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue('field');
  expect(['field', 'field', 'page'].map((target) => takes({ target }))).toEqual([false, false, true]);
});
