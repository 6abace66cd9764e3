import { router, useIsFocused } from 'expo-router';
import { useEffect } from 'react';

import type { Instrument } from '@/core/learner/instrument';
import type { InputMode } from '@/core/learner/settings';

import { useStore } from '../stores/createStore';
import { chooseInput, heldKeys, keyboard, keyboardRetry, lookForKeyboard } from '../stores/keyboard';
import { levels, microphoneRetry, useMicrophone } from '../stores/microphone';
import { user } from '../stores/user';
import { describeInput } from '../describeInput';
import { platform } from '../platform';
import { holdQuietTasks } from '../quiet';
import { soundKey } from '../actions/sound';

/** Whoever turns the set-up down is not led there again until they next choose the microphone. */
let wasLedToSetUp = false;

function leadToSetUp(): void {
  wasLedToSetUp = true;
  router.push('/input?then=practice');
}

function choose(inputMode: InputMode): void {
  wasLedToSetUp = false;
  chooseInput(inputMode);
}

/** Without `canListen` the microphone is closed, as at the end of a lesson. */
export function useDockInput(canListen: boolean): Instrument {
  // Every screen with keys on it is one where a note must not wait.
  useEffect(holdQuietTasks, []);
  useEffect(lookForKeyboard, []);
  const { connection, devices } = useStore(keyboard);
  const { inputMode } = useStore(user).settings;
  const microphone = useMicrophone(useIsFocused() && canListen);
  const needsSetUp = microphone === 'notSetUp';
  useEffect(() => {
    if (!needsSetUp || wasLedToSetUp) return undefined;
    // A screen that a link has just opened cannot be navigated from yet.
    const timer = setTimeout(leadToSetUp, 0);
    return () => clearTimeout(timer);
  }, [needsSetUp]);
  return {
    inputMode,
    connection,
    description: describeInput(inputMode, connection),
    devices,
    microphone,
    heldKeys,
    onLevel: levels.add,
    onSound: soundKey,
    choose,
    chooseKeyboard: platform().midi.choose,
    retry: needsSetUp ? leadToSetUp : (keyboardRetry(connection) ?? microphoneRetry(microphone)),
    openSettings: () => router.push('/input'),
  };
}
