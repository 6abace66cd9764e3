import { AudioManager, AudioRecorder } from 'react-native-audio-api';

const DEVICE_RATE = 48000;
const START_MS = 100;
const STOP_MS = 300;
const QUIET_EVERY_MS = 500;

const after = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

/**
 * Gives the library's mock the habits of its native code. Recorders start and stop on other threads
 * (AudioRecorderHostObject.cpp), and one is refused while another still runs (ActiveRecorderHandle.cpp).
 * An interruption stops the pieces and reports nothing (AudioEngine.mm).
 */
export function phoneMicrophone() {
  const phone = { answer: 'Granted', permission: 'Undetermined', askings: 0, category: undefined };
  const listeners = new Map();
  let recording;
  let quiet;
  const outputs = ['speaker', 'headphones'];

  Object.assign(AudioManager, {
    checkRecordingPermissions: async () => phone.permission,
    async requestRecordingPermissions() {
      phone.askings += 1;
      phone.permission = phone.answer;
      return phone.answer;
    },
    setAudioSessionActivity: async () => true,
    setAudioSessionOptions: ({ iosCategory }) => (phone.category = iosCategory),
    getDevicesInfo: async () => ({ availableOutputs: outputs.map((id) => ({ id })) }),
    getDevicePreferredSampleRate: () => DEVICE_RATE,
  });
  Object.assign(AudioRecorder.prototype, {
    onAudioReady({ sampleRate, bufferLength }, deliver) {
      listeners.set(this, { sampleRate, bufferLength, deliver });
    },
    clearOnAudioReady() {
      listeners.delete(this);
    },
    async start() {
      await after(START_MS);
      if (recording || phone.permission !== 'Granted') return { status: 'error' };
      // eslint-disable-next-line @typescript-eslint/no-this-alias
      recording = this;
      quiet = setInterval(() => hear(() => new Float32Array(1)), QUIET_EVERY_MS);
      return { status: 'success' };
    },
    async stop() {
      await after(STOP_MS);
      if (recording !== this) return;
      recording = undefined;
      clearInterval(quiet);
    },
  });

  /** `soundAt` gives the samples at the rate that the recorder was asked for. */
  function hear(soundAt) {
    if (!listeners.has(recording) || phone.category !== 'playAndRecord') return;
    const { sampleRate, bufferLength, deliver } = listeners.get(recording);
    const samples = soundAt(sampleRate);
    for (let at = 0; at < samples.length; at += bufferLength) {
      const piece = samples.slice(at, at + bufferLength);
      deliver({ buffer: { sampleRate, getChannelData: () => piece }, numFrames: piece.length });
    }
  }

  return Object.assign(phone, {
    unplugHeadphones: () => void outputs.pop(),
    isRecording: () => recording !== undefined,
    hear,
    interrupt: () => clearInterval(quiet),
  });
}
