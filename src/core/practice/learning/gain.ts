/** What one go at a step of learning showed, as the log keeps it. */
export interface Gain {
  readonly tuneId: string;
  readonly changesId: string;
  /** The ids of steps that are now passed, and of those to be done again. */
  readonly passed: readonly string[];
  readonly lapsed: readonly string[];
  /** How much of the path is behind the pianist, from 0 to 1, so that a list need not read the chart. */
  readonly progress: number;
  /** Set if the whole tune was asked for from memory: whether it was there. */
  readonly byHeart?: boolean;
  /** Set if it was there in time. */
  readonly bpm?: number;
  /** Set if nothing was played, and it was all known of an earlier version, from which these bars differ. */
  readonly amends?: {
    readonly tuneId: string;
    readonly changesId: string;
    readonly changed: readonly number[];
  };
}
