/** Easiest first, by how fast the chords move, how far the keys roam and how little repeats. */
export const GRADES = ['first', 'easy', 'intermediate', 'advanced'] as const;
export type Grade = (typeof GRADES)[number];

/** All that a list shows of a built-in tune, and its changes still unread. */
export interface RepertoireEntry {
  /** Permanent, since practice is stored under it. */
  readonly id: string;
  readonly title: string;
  readonly composer: string;
  readonly grade: Grade;
  /** In ASCII: "Eb", or "Cm" for C minor. */
  readonly key: string;
  /** As the head of a chart words it. */
  readonly feel: 'Medium swing' | 'Up-tempo swing' | 'Two-feel' | 'Ballad' | 'Bossa nova' | 'Jazz waltz';
  readonly tempo: number;
  /** Lines of typed changes. */
  readonly changes: readonly string[];
}
