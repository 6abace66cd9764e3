import { Platform } from 'react-native';
import { AudioManager, AudioRecorder } from 'react-native-audio-api';

import { RATE } from '@/core/input/hearing/rate';
import type { OpenMicrophone } from '@/core/ports/microphone';

import { inTurn, setSession } from '../audio/session';
import { createOutputWatch } from './outputWatch';

type Listener = Parameters<OpenMicrophone>[0];

const PIECE_SECONDS = 256 / RATE;
const CHECK_MS = 1000;
/** More than one, since after a stall the check may run before the pieces that waited. */
const MOST_EMPTY_CHECKS = 2;

/**
 * iOS resamples well, which spares the JavaScript thread. On Android the recorder's filter is of the first
 * order and would fold high partials down among the notes, so the listener is left to do it.
 */
function recordingRate(): number {
  return Platform.OS === 'android' ? AudioManager.getDevicePreferredSampleRate() : RATE;
}

/** Android can put the app in the background to ask, even when the answer is already yes. */
async function isAllowed(): Promise<boolean> {
  if ((await AudioManager.checkRecordingPermissions()) === 'Granted') return true;
  return (await AudioManager.requestRecordingPermissions()) === 'Granted';
}

const listeners = new Set<Listener>();
let recorder: AudioRecorder | undefined;
let watchdog: ReturnType<typeof setInterval> | undefined;

const tellLost = (): void => listeners.forEach(({ onLost }) => onLost());

async function start(): Promise<void> {
  setSession('listening');
  await AudioManager.setAudioSessionActivity(true);
  recorder = new AudioRecorder();
  recorder.onError(tellLost);
  let emptyChecks = 0;
  const sampleRate = recordingRate();
  const bufferLength = Math.round(sampleRate * PIECE_SECONDS);
  recorder.onAudioReady({ sampleRate, bufferLength, channelCount: 1 }, ({ buffer, numFrames }) => {
    emptyChecks = 0;
    const samples = buffer.getChannelData(0).subarray(0, numFrames);
    for (const { onSamples } of listeners) onSamples(samples, buffer.sampleRate);
  });
  const started = await recorder.start();
  if (started.status === 'error') throw new Error(started.message);
  const checkOutputs = createOutputWatch(() => listeners.forEach(({ onRerouted }) => onRerouted?.()));
  // On iOS a call, an alarm or Siri stops the recorder with no error, and it may never start again.
  watchdog = setInterval(() => {
    emptyChecks += 1;
    if (emptyChecks > MOST_EMPTY_CHECKS) tellLost();
    checkOutputs();
  }, CHECK_MS);
}

async function leave(listener: Listener): Promise<void> {
  listeners.delete(listener);
  if (listeners.size > 0) return;
  clearInterval(watchdog);
  recorder?.clearOnAudioReady();
  recorder?.clearOnError();
  await recorder?.stop().catch(() => undefined);
  recorder = undefined;
  setSession('playing');
}

const join: OpenMicrophone = async (listener) => {
  try {
    if (!(await isAllowed())) return 'denied';
    if (!recorder) await start();
    listeners.add(listener);
    return { close: () => void inTurn(() => leave(listener)) };
  } catch {
    // A call in progress, or no input at all. The pianist is told either way.
    await leave(listener);
    return 'failed';
  }
};

export const openMicrophone: OpenMicrophone = (listener) => inTurn(() => join(listener));
