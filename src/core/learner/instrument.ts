import type { KeyLights } from '@/core/input/capture/keyLights';
import type { MicrophoneProblem } from '@/core/ports/microphone';
import type { MidiConnection, MidiDevice } from '@/core/ports/midi';
import type { Unsubscribe } from '@/core/ports/notes';
import type { Settings } from './settings';

/** `unanswered`: opening has gone on so long that the pianist must be facing the system's question. */
export type MicrophoneStatus =
  'closed' | 'notSetUp' | 'opening' | 'unanswered' | 'listening' | MicrophoneProblem;

/** What is being played on, and the ways to change it. */
export interface Instrument {
  /** What was chosen. While that does not work, the piano is played on screen. */
  readonly inputMode: Settings['inputMode'];
  readonly connection: MidiConnection;
  /** The choice and its connection, in words. */
  readonly description: string;
  readonly devices: readonly MidiDevice[];
  readonly microphone: MicrophoneStatus;
  readonly heldKeys: KeyLights;
  onLevel(listener: (rms: number) => void): Unsubscribe;
  onSound(note: number, isDown: boolean): void;
  choose(inputMode: Settings['inputMode']): void;
  chooseKeyboard(deviceId: string): void;
  /** There only when another try could help. */
  readonly retry?: () => void;
  openSettings(): void;
}

export function isOnScreen({ connection, microphone }: Instrument): boolean {
  return connection.status !== 'connected' && microphone !== 'opening' && microphone !== 'listening';
}

/** A microphone that is not set up leads to its set-up, so nothing is left to choose. */
export function worksAsChosen({ inputMode, connection, microphone }: Instrument): boolean {
  const hasMicrophone = microphone === 'listening' || microphone === 'notSetUp';
  return inputMode === 'screen' || connection.status === 'connected' || hasMicrophone;
}
