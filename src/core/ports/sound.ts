import type { Band } from './band';

export interface PhraseNote {
  readonly note: number;
  /** Seconds from the start of the phrase. */
  readonly at: number;
  /** Seconds until the damper falls. */
  readonly hold: number;
  /** 1 to 127, as in MIDI. */
  readonly velocity: number;
}

interface PhraseOptions {
  /** A question waits for slow samples. Any other phrase is dropped, since it would come too late. */
  readonly isQuestion?: boolean;
  readonly onStart?: () => void;
}

/** Told when the piano was played, but its code or samples failed or stalled. */
export type OnPianoMissing = (retry: () => void) => void;

/** No method throws or waits: practice goes on when sound fails. */
export interface Sound {
  /** Starts loading the samples. */
  prepare(): void;
  /** 0 is silent and 1 is full. */
  setVolume(volume: number): void;
  /** The distance from A 440 of every note that is struck from now on. */
  setPitch(cents: number): void;
  keyDown(note: number, velocity: number): void;
  keyUp(note: number): void;
  /** Damps the phrase before it. */
  play(phrase: readonly PhraseNote[], options?: PhraseOptions): void;
  /** Damps everything. */
  silence(): void;
  readonly band: Band;
}
