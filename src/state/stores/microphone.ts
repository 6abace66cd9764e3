import { useEffect } from 'react';

import { createListener, type HeardSound } from '@/core/input/hearing/listener';
import { rmsOf } from '@/core/input/hearing/rate';
import { isSetUp, type Room } from '@/core/input/hearing/room';
import { createSampleClock } from '@/core/input/hearing/sampleClock';
import { createListeners } from '@/core/basics/listeners';
import type { MicrophoneStatus } from '@/core/learner/instrument';
import type { Unsubscribe } from '@/core/ports/notes';

import { createStore, useStore } from './createStore';
import { report } from './errorLog';
import { knownPiano } from './knownPiano';
import { platform } from '../platform';
import { wasOwnSound } from '../actions/sound';
import { user } from './user';

/** A microphone that is allowed opens well within this. */
const UNANSWERED_MS = 1500;

export const microphone = createStore<{ status: MicrophoneStatus }>({ status: 'closed' });
/** The RMS of each piece of sound. Meters listen directly, so that it causes no render. */
export const levels = createListeners<number>();
/** `startedAt` is on the monotonic clock. */
export const heardSounds = createListeners<HeardSound & { readonly startedAt: number }>();
/** The sound as it comes. `endedAt` is on the monotonic clock. The samples are not to be kept. */
export const pieces = createListeners<{ samples: Float32Array; sampleRate: number; endedAt: number }>();
/** Headphones or a speaker came or went while it listened. */
export const reroutings = createListeners<void>();
const retries = createListeners<void>();

/** The listener dates a sound from the last sample that it was given, so it is given a few at a time. */
const MS_AT_A_TIME = 6;

/** A microphone gives pure silence while it starts, for up to this long. */
const LONGEST_START_MS = 1000;
/** A chord that is already ringing then would seem to be struck within this. */
const WAKING_MS = 100;

function createFeed(sampleRate: number, room: Room): (samples: Float32Array) => void {
  const timeOf = createSampleClock(sampleRate);
  const step = Math.round((sampleRate * MS_AT_A_TIME) / 1000);
  let fedUntil = 0;
  let fedMs = 0;
  let awakeMs = LONGEST_START_MS;
  const listener = createListener(
    sampleRate,
    room,
    (sound) => {
      const startedAt = fedUntil - sound.ageMs;
      const wasAwake = fedMs - sound.ageMs > awakeMs + WAKING_MS;
      if (wasAwake && !wasOwnSound(startedAt)) heardSounds.tell({ ...sound, startedAt });
    },
    knownPiano,
  );
  return (samples) => {
    const endedAt = timeOf(samples.length, platform().clock.elapsed());
    const level = rmsOf(samples);
    if (level > 0) awakeMs = Math.min(awakeMs, fedMs);
    levels.tell(level);
    pieces.tell({ samples, sampleRate, endedAt });
    for (let from = 0; from < samples.length; from += step) {
      fedUntil = endedAt - (1000 * Math.max(0, samples.length - from - step)) / sampleRate;
      const few = samples.subarray(from, from + step);
      fedMs += (1000 * few.length) / sampleRate;
      listener(few);
    }
  };
}

/** Keeps the microphone open until it is stopped, except while the app is in the background. */
function listen(room: Room): Unsubscribe {
  const { openMicrophone, onForegroundChange } = platform();
  let current: { close?(): void } | undefined;

  function close(status: MicrophoneStatus): void {
    current?.close?.();
    current = undefined;
    microphone.set({ status });
  }

  async function open(): Promise<void> {
    close('opening');
    const mine: { close?(): void } = {};
    current = mine;
    let feed: ((samples: Float32Array) => void) | undefined;
    const isOpening = (): boolean => current === mine && microphone.now.status === 'opening';
    setTimeout(() => isOpening() && microphone.set({ status: 'unanswered' }), UNANSWERED_MS);
    const opened = await openMicrophone({
      onLost: () => current === mine && close('failed'),
      onRerouted: () => current === mine && reroutings.tell(),
      onSamples(samples, sampleRate) {
        if (current === mine) (feed ??= createFeed(sampleRate, room))(samples);
      },
    });
    if (typeof opened === 'string') return void (current === mine && close(opened));
    if (current !== mine) return opened.close();
    mine.close = opened.close;
    microphone.set({ status: 'listening' });
  }

  const tryToOpen = (): void =>
    void open().catch((error: unknown) => {
      report(error, { area: 'microphone' });
      close('failed');
    });
  // Android's permission dialog counts as leaving the app, so a refusal must not be answered by asking again.
  const stopWatching = onForegroundChange((inForeground) => {
    const { status } = microphone.now;
    if (!inForeground && status === 'listening') close('closed');
    else if (inForeground && (status === 'closed' || status === 'failed')) tryToOpen();
  });
  const stopRetrying = retries.add(tryToOpen);
  tryToOpen();
  return () => {
    stopRetrying();
    stopWatching();
    close('closed');
  };
}

let shared: { readonly room: Room; readonly stop: Unsubscribe; holders: number } | undefined;

/** A screen that takes over from another, as a lesson's tune does, finds the microphone still open. */
function holdOpen(room: Room): Unsubscribe {
  if (shared?.room !== room) {
    shared?.stop();
    shared = { room, stop: listen(room), holders: 0 };
  }
  const held = shared;
  held.holders += 1;
  return () => {
    held.holders -= 1;
    void Promise.resolve().then(() => {
      if (held.holders > 0 || shared !== held) return;
      shared = undefined;
      held.stop();
    });
  };
}

export function microphoneRetry(status: MicrophoneStatus): (() => void) | undefined {
  return ['denied', 'missing', 'failed'].includes(status) ? () => retries.tell() : undefined;
}

/** Listens while `isWanted`, if the microphone is the chosen input. `room` overrides what the set-up learned. */
export function useMicrophone(isWanted: boolean, room?: Room): MicrophoneStatus {
  const { settings } = useStore(user);
  const isOn = isWanted && settings.inputMode === 'microphone';
  const known = room ?? (isSetUp(settings.room) ? settings.room : undefined);
  useEffect(() => (isOn && known ? holdOpen(known) : undefined), [isOn, known]);
  const { status } = useStore(microphone);
  if (!isOn) return 'closed';
  if (!known) return 'notSetUp';
  return status === 'closed' ? 'opening' : status;
}
