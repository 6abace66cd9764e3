import type { MicrophoneProblem, OpenMicrophone } from '@/core/ports/microphone';

import { setSession } from '../audio/session';

/** What suits a phone call flattens a piano's attack and takes its held notes for noise. */
const UNPROCESSED = {
  autoGainControl: false,
  echoCancellation: false,
  noiseSuppression: false,
  channelCount: 1,
};

const PROBLEMS: Readonly<Record<string, MicrophoneProblem>> = {
  NotAllowedError: 'denied',
  SecurityError: 'denied',
  NotFoundError: 'missing',
};

/** A browser says nothing of an input but its name. */
const HEADSET = /airpods|bluetooth|buds|hands-?free|headset/i;
/** Chrome's names for whichever input the system has chosen. */
const ALIASES = ['default', 'communications'];

const stop = (stream: MediaStream | undefined): void => stream?.getTracks().forEach((track) => track.stop());

/** A Bluetooth headset's microphone is made for speech, and using it puts the headphones into their call mode. */
async function openInput(): Promise<MediaStream> {
  const { mediaDevices } = navigator;
  const usual = await mediaDevices.getUserMedia({ audio: UNPROCESSED });
  if (!usual.getTracks().some(({ label }) => HEADSET.test(label))) return usual;
  try {
    const other = (await mediaDevices.enumerateDevices()).find(
      ({ kind, label, deviceId }) =>
        kind === 'audioinput' && !HEADSET.test(label) && !ALIASES.includes(deviceId),
    );
    if (!other) return usual;
    const better = await mediaDevices.getUserMedia({
      audio: { ...UNPROCESSED, deviceId: { exact: other.deviceId } },
    });
    stop(usual);
    return better;
  } catch {
    return usual;
  }
}

export const openMicrophone: OpenMicrophone = async ({ onSamples, onLost, onRerouted }) => {
  if (!navigator.mediaDevices) return isSecureContext ? 'missing' : 'denied';
  let stream: MediaStream | undefined;
  let context: AudioContext | undefined;
  const tellRerouted = (): void => onRerouted?.();
  const close = (): void => {
    navigator.mediaDevices.removeEventListener('devicechange', tellRerouted);
    stop(stream);
    void context?.close();
    setSession('playing');
  };
  try {
    setSession('listening');
    stream = await openInput();
    context = new AudioContext();
    await context.audioWorklet.addModule('/microphone.js');
    const { sampleRate } = context;
    const collector = new AudioWorkletNode(context, 'microphone', {
      channelCount: 1,
      channelCountMode: 'explicit',
    });
    collector.port.onmessage = ({ data }: MessageEvent<Float32Array>) => onSamples(data, sampleRate);
    // It writes only silence, but Safari runs a node only if it leads to the output.
    context.createMediaStreamSource(stream).connect(collector).connect(context.destination);
    for (const track of stream.getTracks()) track.onended = onLost;
    navigator.mediaDevices.addEventListener('devicechange', tellRerouted);
    void context.resume().catch(() => undefined);
    return { close };
  } catch (error) {
    close();
    return PROBLEMS[(error as Error).name] ?? 'failed';
  }
};
