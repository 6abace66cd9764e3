/** Easiest first, by how fast the chords move, how far the keys roam and how little repeats. */
export const GRADES = ['first', 'easy', 'intermediate', 'advanced'] as const;
export type Grade = (typeof GRADES)[number];

/** All that a list shows of a built-in tune, and its changes still unread. */
export interface RepertoireEntry {
  /** Permanent, since practice is stored under it. */
  readonly id: string;
  readonly title: string;
  readonly composer: string;
  /** When a standard was first published. An étude has none. */
  readonly year?: number;
  readonly grade: Grade;
  /** In ASCII: "Eb", or "Cm" for C minor. */
  readonly key: string;
  /** In a chorus as it is played. */
  readonly bars: number;
  /** Such as "AABA". */
  readonly form: string;
  readonly teaches: string;
  /** As the head of a chart words it. */
  readonly feel: 'Medium swing' | 'Up-tempo swing' | 'Two-feel' | 'Ballad' | 'Bossa nova' | 'Jazz waltz';
  readonly tempo: number;
  /** Lines of typed changes. */
  readonly changes: readonly string[];
}
