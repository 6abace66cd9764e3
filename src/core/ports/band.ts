export const PARTS = ['bass', 'drums', 'click', 'piano', 'melody'] as const;
export type Part = (typeof PARTS)[number];

/** Each from 0 to 1. Those that were stored before there was a melody have none for it. */
export type Levels = Readonly<Record<Exclude<Part, 'melody'>, number> & { melody?: number }>;

export const USUAL_LEVEL = 0.8;

export const levelOf = (levels: Levels, part: Part): number => levels[part] ?? USUAL_LEVEL;

/** By their General MIDI numbers. */
export const DRUMS = {
  kick: 36,
  rim: 37,
  brush: 38,
  snare: 40,
  hat: 42,
  foot: 44,
  tom: 45,
  crash: 49,
  ride: 51,
  block: 76,
} as const;

export interface Cue {
  readonly part: Part;
  /** A MIDI note, or one of `DRUMS`. */
  readonly note: number;
  /** In seconds. */
  readonly at: number;
  readonly hold: number;
  readonly velocity: number;
  /** Only what lies above the microphone listener's hearing is played. */
  readonly isHighPassed?: boolean;
  /** It is played at the usual level, whatever its part's own. */
  readonly ignoresLevel?: boolean;
}

export interface Performance {
  /** The time in the music that was leaving the speaker at this moment of the monotonic clock. */
  secondsAt(elapsedMs: number): number;
  /** Goes on in the same time with these, whose samples must have been loaded. */
  changeCues(cues: readonly Cue[]): void;
  stop(): void;
}

/** No method throws. */
export interface Band {
  setLevels(levels: Levels): void;
  /**
   * Loads what is missing, then plays cues that are in order of time, starting with the first.
   * Left alone, it ends when the last has died away.
   * Gives nothing if there can be no sound. `onHalt` means that the system took the output, as for a call.
   */
  perform(cues: readonly Cue[], onHalt: () => void): Promise<Performance | undefined>;
}
