import { type Device, silent } from './device';
import { createRecorder } from './recorder';

const SAMPLE_RATE = 48_000;
const STREAM_START_MS = 80;

/** Web Audio refuses a time or level that is not finite. Only the duration given to `start` may be left out. */
const numeric = (device: Device, ...names: string[]) =>
  Object.fromEntries(
    names.map((name) => [
      name,
      (...values: unknown[]) => {
        const given = name === 'start' ? values.slice(0, 2) : values;
        if (!given.every(Number.isFinite)) device.fail(new Error(`Audio was told to ${name}(${given})`));
      },
    ]),
  );

const silence = (sampleRate: number, length = sampleRate) => ({
  sampleRate,
  length,
  duration: length / sampleRate,
  numberOfChannels: 1,
  getChannelData: () => new Float32Array(length),
  ...silent('copyToChannel'),
});

function createContext(device: Device, sampleRate: number) {
  const parameter = (value: number) => ({
    value,
    checkCurveExclusion: () => ({ status: 'success' }),
    ...numeric(
      device,
      'setValueAtTime',
      'setTargetAtTime',
      'linearRampToValueAtTime',
      'cancelScheduledValues',
    ),
  });
  const node = () => silent('connect', 'disconnect');
  const source = () => ({ ...node(), ...numeric(device, 'start', 'stop') });
  const openedAt = performance.now();
  const context = {
    sampleRate,
    state: 'suspended',
    get currentTime() {
      return (performance.now() - openedAt) / 1000;
    },
    // It only asks the stream to start (AudioPlayer.cpp).
    resume: async () => void device.later(() => (context.state = 'running'), STREAM_START_MS),
    suspend: async () => void (context.state = 'suspended'),
    destination: node(),
    createGain: () => ({ ...node(), gain: parameter(1) }),
    createWaveShaper: () => ({ ...node(), ...silent('setCurve') }),
    createConstantSource: () => ({ ...source(), offset: parameter(1) }),
    createBufferSource: () => ({
      ...source(),
      ...silent('setBuffer'),
      detune: parameter(0),
      playbackRate: parameter(1),
    }),
  };
  return context;
}

/** After react-native-audio-api's interfaces.ts. Every file decodes to a second of silence. */
export function audioModule(device: Device) {
  const decode = async (_file, sampleRate: number) => silence(sampleRate);
  const listeners: ((event: object) => void)[] = [];
  return {
    install() {
      Object.assign(device.globals, {
        createAudioContext: (sampleRate: number) => createContext(device, sampleRate),
        createAudioBuffer: (_channels, length: number, sampleRate: number) => silence(sampleRate, length),
        createAudioDecoder: () => ({ decodeWithFilePath: decode, decodeWithMemoryBlock: decode }),
        createAudioRecorder: () => createRecorder(device, (id, event) => listeners[Number(id) - 1](event)),
        AudioEventEmitter: {
          addAudioEventListener: (_name, listener) => String(listeners.push(listener)),
          ...silent('removeAudioEventListener'),
        },
      });
      return true;
    },
    getDevicePreferredSampleRate: () => SAMPLE_RATE,
    readAndroidReleaseAssetBytesAsBase64: async () => btoa('mp3'),
    checkRecordingPermissions: async () => 'Granted',
    setAudioSessionActivity: async () => true,
    getDevicesInfo: async () => ({ availableInputs: [], availableOutputs: [] }),
    ...silent('setAudioSessionOptions'),
  };
}
