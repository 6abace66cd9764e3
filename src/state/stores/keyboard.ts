import { createKeyLights } from '@/core/input/capture/keyLights';
import { NOT_SEARCHING } from '@/core/input/midi/bluetooth';
import type { BluetoothSearch, MidiNews, MidiConnection, MidiDevice } from '@/core/ports/midi';
import type { Unsubscribe } from '@/core/ports/notes';
import type { Settings } from '@/core/learner/settings';

import { createStore } from './createStore';
import { platform } from '../platform';
import { soundKey } from '../actions/sound';
import { changeSettings, user } from './user';

interface KeyboardState {
  readonly connection: MidiConnection;
  readonly devices: readonly MidiDevice[];
  readonly bluetooth: BluetoothSearch;
  readonly drumChannelHeard: boolean;
}

const UNPLUGGED: KeyboardState = {
  connection: { status: 'off' },
  devices: [],
  bluetooth: NOT_SEARCHING,
  drumChannelHeard: false,
};

export const keyboard = createStore<KeyboardState>(UNPLUGGED);
export const heldKeys = createKeyLights();

export function followKeyboard(): Unsubscribe {
  const { midi, onForegroundChange } = platform();
  keyboard.set(UNPLUGGED);
  const stops = [
    midi.onNote(({ type, note, velocity }) => {
      heldKeys.set(note, type === 'noteOn');
      if (user.now.settings.soundMidiKeys) soundKey(note, type === 'noteOn', velocity);
    }),
    midi.onNews(followNews),
    onForegroundChange(releaseKeys),
    onForegroundChange(midi.setForeground),
  ];
  return () => {
    for (const stop of stops) stop();
    midi.stop();
    heldKeys.setAll([]);
  };
}

/** Tells when a keyboard connects, or when the one that was connected is lost. Choosing another input is no loss. */
export function onKeyboardChange(listener: (isConnected: boolean) => void): Unsubscribe {
  let wasConnected = keyboard.now.connection.status === 'connected';
  return platform().midi.onNews((news) => {
    if (news.type !== 'connection') return;
    const isConnected = news.connection.status === 'connected';
    const isLost = wasConnected && news.connection.status !== 'off';
    if (isConnected || isLost) listener(isConnected);
    wasConnected = isConnected;
  });
}

export function listenToKeyboard(): void {
  const { midi } = platform();
  if (user.now.settings.inputMode !== 'midi') {
    // An unasked search may be under way, and its news so far was not shown.
    midi.stop();
    changeSettings({ inputMode: 'midi' });
  }
  midi.start(user.now.settings.midiDevice);
}

export function chooseInput(inputMode: Settings['inputMode']): void {
  // The welcome asks nothing else.
  if (!user.now.settings.welcomed) changeSettings({ welcomed: true });
  if (inputMode === 'midi') return listenToKeyboard();
  if (inputMode !== user.now.settings.inputMode) changeSettings({ inputMode });
  platform().midi.stop();
}

export function keyboardRetry({ status }: MidiConnection): (() => void) | undefined {
  return ['denied', 'waiting', 'busy'].includes(status) ? listenToKeyboard : undefined;
}

/** Someone who came by a link was never asked for an input. A keyboard that needs no asking either is taken as theirs. */
export function lookForKeyboard(): Unsubscribe | undefined {
  const { midi, isMidiAllowed } = platform();
  const isUndecided = (): boolean => !user.now.settings.welcomed && user.now.settings.inputMode === 'screen';
  if (!isUndecided()) return undefined;
  let isLooking = true;
  void isMidiAllowed().then((isAllowed) => isAllowed && isLooking && isUndecided() && midi.start(undefined));
  return () => {
    isLooking = false;
    if (isUndecided()) midi.stop();
  };
}

function followNews(news: MidiNews): void {
  switch (news.type) {
    case 'devices':
      return keyboard.set({ devices: news.list });
    case 'bluetooth':
      return keyboard.set({ bluetooth: news.search });
    case 'drumChannelHeard':
      return keyboard.set({ drumChannelHeard: true });
    case 'connection': {
      const { connection } = news;
      if (user.now.settings.inputMode !== 'midi' && connection.status !== 'off') {
        // Nobody asked for this search, so it shows only if it succeeds.
        if (connection.status !== 'connected') return;
        changeSettings({ inputMode: 'midi' });
      }
      releaseKeys();
      keyboard.set({ connection, drumChannelHeard: false });
      if (connection.status !== 'connected') return;
      const isKnown = JSON.stringify(connection.remember) === JSON.stringify(user.now.settings.midiDevice);
      if (!isKnown) changeSettings({ midiDevice: connection.remember });
    }
  }
}

function releaseKeys(): void {
  for (const note of heldKeys.lit()) soundKey(note, false);
  heldKeys.setAll([]);
}
