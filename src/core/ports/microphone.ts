export type MicrophoneProblem = 'denied' | 'missing' | 'failed';

interface MicrophoneListener {
  /** The samples are not kept, by the platform or the listener. */
  onSamples(samples: Float32Array, sampleRate: number): void;
  /** It was unplugged, or taken by something else. */
  onLost(): void;
  /** Headphones or a speaker came or went, so the app's own sound may now reach it. */
  onRerouted?(): void;
}

/** May ask for permission. Never rejects. */
export type OpenMicrophone = (listener: MicrophoneListener) => Promise<{ close(): void } | MicrophoneProblem>;
