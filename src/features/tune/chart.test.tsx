import { act, fireEvent, screen } from 'expo-router/testing-library';
import { StyleSheet } from 'react-native';

import { launchApp } from '../../../test/launchApp';
import { TuneRoute } from './TuneRoute';

const layOut = () =>
  act(async () => {
    for (const view of screen.UNSAFE_root.findAll((node) => node.type === 'View' && node.props.onLayout))
      view.props.onLayout({ nativeEvent: { layout: { x: 0, y: 0, width: 356, height: 678 } }, persist() {} });
  });

test('an annotated lead sheet draws alone on a phone, and a second tap goes to the second time through', async () => {
  const settings = { chartOnly: true, showNumerals: true, showKeyAreas: true, showTwoFives: true };
  await launchApp(TuneRoute, '/tune?id=body-and-soul', { settings });
  await layOut();
  expect(screen.getByLabelText(/^Bar 17: D major 7 \(one major 7 in D major\)/)).toBeTruthy();
  const tap = () => act(async () => fireEvent.press(screen.getByLabelText(/^Bar 2: .* Also bar 10$/)));
  await tap();
  await tap();
  expect(screen.getByTestId(/^step:/).props.accessibilityLabel).toMatch(
    /^Bar 10: E flat minor 7 .* Also bar 2$/,
  );
});

test('no drawing is trusted to let a press through, since on iOS it would not', async () => {
  await launchApp(TuneRoute, '/tune?id=body-and-soul');
  await layOut();
  const drawings = screen.getByTestId('chart').findAll(({ type }) => /^RNSVGSvgView/.test(type));
  const pointerEventsOf = (view) => StyleSheet.flatten(view.props.style)?.pointerEvents;
  const viewAround = ({ parent }) => (parent.type === 'View' ? parent : viewAround(parent));
  expect(new Set(drawings.map(pointerEventsOf))).toEqual(new Set([undefined]));
  expect(new Set(drawings.map(viewAround).map(pointerEventsOf))).toEqual(new Set(['none']));
});
