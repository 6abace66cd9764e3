/** Something that a pianist may know already, and where the course then starts. */
export interface Rung {
  readonly unitId: string;
  /** Why it starts there, as the pianist is told. */
  readonly words: string;
  /** Placement asks two of these chords, and the third if those two disagree. */
  readonly symbols: readonly [string, string, string];
  readonly ask: string;
  /** One right answer's template, for each symbol. */
  readonly examples: readonly [string, string, string];
  /** Beside the chord's 3rd and any 7th, an answer has one note from each of these groups of degrees. */
  readonly needs: readonly (readonly string[])[];
  /** And it may have these too. */
  readonly allows: readonly string[];
  /** The templates whose cards show the same knowledge in a history. */
  readonly templates: readonly string[];
}

export const FIRST_UNIT = {
  unitId: 'major-triads',
  words: 'The course starts at the very beginning, and shows you every chord before it asks for it.',
} as const;

const ANY_WAY = 'Play this chord, any way you like.';

/** Easiest first. */
export const RUNGS: readonly Rung[] = [
  {
    unitId: 'dominant-sevenths',
    words: 'You know your triads, so the course starts with seventh chords.',
    symbols: ['F', 'Dm', 'A'],
    ask: ANY_WAY,
    examples: ['major-triad-root', 'minor-triad-root', 'major-triad-root'],
    needs: [['1'], ['5']],
    allows: ['6', '9'],
    templates: ['major-triad-root', 'minor-triad-root'],
  },
  {
    unitId: 'rootless-a',
    words: 'You know your sevenths, so the course starts with the rootless ii-V-I.',
    symbols: ['Dm7', 'Fmaj7', 'A7'],
    ask: ANY_WAY,
    examples: ['m7-root', 'maj7-root', 'dom7-root'],
    needs: [['1', '9', '13']],
    allows: ['5', '11'],
    templates: ['m7-root', 'dom7-root', 'maj7-root'],
  },
  {
    unitId: 'rootless-both',
    words: 'You know rootless voicings, so the course starts by joining their two forms.',
    symbols: ['F7', 'Gm7', 'Ebmaj7'],
    ask: 'Play a rootless jazz voicing, with a 9th or a 13th.',
    examples: ['rootless-13-b', 'rootless-m9-b', 'rootless-maj9-a'],
    needs: [['9', '13']],
    allows: ['5', '11'],
    templates: ['rootless-m9-a', 'rootless-13-b', 'rootless-maj9-a'],
  },
  {
    unitId: 'drop-2',
    words: 'You know rootless and altered voicings, so the course starts with both hands.',
    symbols: ['G7alt', 'C7alt', 'D7alt'],
    ask: 'Play this altered dominant, any way you like.',
    examples: ['alt-b', 'alt-a', 'alt-a'],
    needs: [['b9', '#9', '#11', 'b13']],
    allows: ['1'],
    templates: ['alt-a', 'alt-b'],
  },
];
