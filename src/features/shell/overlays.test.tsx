import { useIsFocused } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { useState } from 'react';
import { AccessibilityInfo, BackHandler, Modal, TextInput, View } from 'react-native';

import { platform } from '@/state/platform';
import { confirmDone, notify } from '@/state/stores/notice';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Field } from '@/ui/controls/Field';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { Sheet } from '@/ui/overlays/Sheet';

import { launchApp, pass } from '../../../test/launchApp';

const tap = async (name) => {
  await pass(1000);
  fireEvent.press(screen.getByRole('button', { name }));
  await pass(0);
};
const show = (notice) => act(async () => notify(notice));
const spoken = () => jest.mocked(AccessibilityInfo.announceForAccessibility).mock.calls.flat();

beforeEach(() => jest.clearAllMocks());

const Whereabouts = () => <Text>{useIsFocused() ? 'In view' : 'Behind'}</Text>;

function Stacked() {
  const [depth, setDepth] = useState(0);
  const [name, setName] = useState('Blues');
  return (
    <>
      <Button label="Open" onPress={() => setDepth(1)} />
      {depth > 0 && (
        <Sheet title="Lower" size="90%" footer={<Whereabouts />} onClose={() => setDepth(0)}>
          <Button label="Name it" onPress={() => setDepth(2)} />
          {depth > 1 && (
            <Dialog title="Upper" onClose={() => setDepth(1)}>
              <Field label="Name" value={name} onChangeText={(text) => setName(text.replace('!', ''))} />
            </Dialog>
          )}
        </Sheet>
      )}
    </>
  );
}

async function openBoth() {
  await launchApp(Stacked, '/stacked');
  await tap('Open');
  expect(screen.getByText('In view')).toBeTruthy();
  await tap('Name it');
}

describe('overlays', () => {
  test('present nothing natively, offer only the top one, and close one at a time with Back', async () => {
    const listeners = new Set<() => unknown>();
    jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener: () => boolean) => {
      listeners.add(listener);
      return { remove: () => listeners.delete(listener) };
    });
    const back = () => act(async () => void [...listeners].reverse().some((listener) => listener()));
    const reachable = () => ['Open', 'Lower', 'Upper'].filter((words) => screen.queryByText(words));

    await openBoth();
    expect(screen.UNSAFE_queryAllByType(Modal)).toEqual([]);
    expect(reachable()).toEqual(['Upper']);
    await back();
    expect(reachable()).toEqual(['Lower']);
    fireEvent(screen.getByText('Lower'), 'accessibilityEscape');
    expect(reachable()).toEqual(['Open']);
  });

  test('are views of their own, which take the focus once mounted and then give it back', async () => {
    const focused = () =>
      jest.mocked(AccessibilityInfo.sendAccessibilityEvent).mock.calls.map(([{ props }]) => props);
    const opener = { isConnected: true, props: { 'aria-label': 'Open' } };
    View.prototype.isConnected = true;
    await launchApp(Stacked, '/stacked');
    fireEvent(screen.getByText('Open'), 'touchStart', { target: opener });
    fireEvent.press(screen.getByText('Open'));
    // Scheduler.cpp passes a request for focus on at once, and mounts only when the task ends.
    expect(focused()).toEqual([]);
    await pass(0);
    // ViewShadowNode.cpp would flatten it otherwise, and VoiceOver's escape would go with it.
    expect(focused()).toMatchObject([{ 'aria-label': 'Lower', collapsable: false }]);
    await tap('Close');
    expect(focused().at(-1)).toBe(opener.props);
  });

  test('never hand a field its old text, though its state lies two overlays down', async () => {
    await openBoth();
    const values = [];
    const { render } = TextInput.prototype;
    const spy = jest.spyOn(TextInput.prototype, 'render').mockImplementation(function () {
      values.push(this.props.value);
      return render.call(this);
    });
    fireEvent.changeText(screen.getByLabelText('Name'), 'Blu-es');
    spy.mockRestore();
    expect([...new Set(values)]).toEqual(['Blu-es']);

    fireEvent.changeText(screen.getByLabelText('Name'), 'Blu-es!');
    expect(screen.getByLabelText('Name').props.value).toBe('Blu-es');
  });
});

describe('a notice', () => {
  test('is within reach over a dialog, is read out, and can be dismissed', async () => {
    await openBoth();
    await show({ kind: 'error', words: 'Couldn’t save the preset. Free some room and try again.' });
    expect(screen.getByRole('alert')).toHaveTextContent(/Free some room and try again/);
    expect(spoken()).toEqual(['Couldn’t save the preset. Free some room and try again.']);
    await tap('Dismiss');
    expect(screen.queryByRole('alert')).toBeNull();
    expect(screen.getByText('Upper')).toBeTruthy();
  });

  test('keeps its action through later news, and acts once', async () => {
    await launchApp(Stacked, '/stacked');
    const undo = jest.fn();
    await show({ kind: 'done', words: 'Tune deleted', action: { label: 'Undo', act: undo } });
    await show({ kind: 'error', words: 'Not saved' });
    await show({ kind: 'done', words: 'Saved again' });
    expect(screen.queryByText('Not saved')).toBeNull();
    await pass(9000);
    expect(screen.queryByText('Saved again')).toBeNull();
    const button = screen.getByRole('button', { name: 'Undo' });
    await act(async () => [1, 2].forEach(() => fireEvent.press(button)));
    expect(undo).toHaveBeenCalledTimes(1);
    expect(screen.queryByTestId('notice')).toBeNull();
  });

  test('keeps its action through another’s, and is not shown twice', async () => {
    await launchApp(Stacked, '/stacked');
    for (const words of ['Amber deleted', 'Birch deleted', 'Birch deleted'])
      await show({ kind: 'done', words, action: { label: 'Undo', act() {} } });
    expect(screen.getAllByText(/deleted/).map(({ props }) => props.children)).toEqual([
      'Amber deleted',
      'Birch deleted',
    ]);
  });

  test.each([true, false])('with an action outlasts a minute only for a screen reader: %s', async (isOn) => {
    jest.mocked(AccessibilityInfo.isScreenReaderEnabled).mockResolvedValue(isOn);
    await launchApp(Stacked, '/stacked');
    await show({ kind: 'done', words: 'Tune deleted', action: { label: 'Undo', act() {} } });
    await pass(60_000);
    expect(screen.queryByText('Undo') !== null).toBe(isOn);
  });
});

test('a screen reader hears live words when they change, as one utterance, and nothing else', async () => {
  function Counter() {
    const [count, setCount] = useState(0);
    return (
      <>
        <Button label="More" onPress={() => setCount(count + 1)} />
        <Text>Silent {count}</Text>
        <Row aria-live="polite">
          <Text>{count} cards.</Text>
        </Row>
        {count > 0 && <Text role="alert">Too many.</Text>}
      </>
    );
  }
  await launchApp(Counter, '/counter');
  await tap('More');
  await tap('More');
  expect(spoken()).toEqual(['0 cards.', '1 cards. Too many.', '2 cards.']);
});

test('a toast never lies over Undo', async () => {
  await launchApp(Stacked, '/stacked');
  await show({ kind: 'done', words: 'Preset deleted', action: { label: 'Undo', act: () => {} } });
  await act(async () => confirmDone('Link copied'));
  expect(screen.getByText('Link copied')).toBeTruthy();
  expect(platform().toast).not.toHaveBeenCalled();

  await tap('Undo');
  await act(async () => confirmDone('Preset saved'));
  expect(platform().toast).toHaveBeenCalledWith({ kind: 'done', title: 'Preset saved' });
});
