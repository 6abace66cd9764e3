import { type Device, silent } from './device';

const SUCCESS = { status: 'success' };
const EVERY_MS = 100;

/** After AudioRecorderCallback.cpp: pieces of the length and rate that were asked for. Between sounds it hears silence. */
export function createRecorder(device: Device, emit: (callbackId: string, event: object) => void) {
  let asked;
  let isRecording = false;

  function deliver() {
    if (!isRecording || !asked) return;
    const { sampleRate, bufferLength, callbackId } = asked;
    const sound = device.sounds.shift()?.(sampleRate) ?? new Float32Array(bufferLength);
    for (let at = 0; at + bufferLength <= sound.length; at += bufferLength) {
      const getChannelData = () => sound.slice(at, at + bufferLength);
      const buffer = { sampleRate, length: bufferLength, numberOfChannels: 1, getChannelData };
      emit(callbackId, { buffer, numFrames: bufferLength });
    }
    device.later(deliver, EVERY_MS);
  }

  return {
    setOnAudioReady(options) {
      asked = options;
      return SUCCESS;
    },
    clearOnAudioReady: () => (asked = undefined),
    async start() {
      isRecording = true;
      device.later(deliver, EVERY_MS);
      return SUCCESS;
    },
    async stop() {
      isRecording = false;
      return SUCCESS;
    },
    ...silent('setOnError', 'clearOnError'),
  };
}
