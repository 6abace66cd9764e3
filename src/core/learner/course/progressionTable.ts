/** Each chord is its root's degree in the key, a space, and its shape. */
type Chords = readonly string[];

/** A progression in no key. */
export interface ProgressionKind {
  /** "in" and the key follow it. */
  readonly name: string;
  readonly isMinor?: boolean;
  readonly chords: Chords;
  /** The other form, for the keys in which the first would lie too high or too low. */
  readonly otherwise?: { readonly keys: string; readonly chords: Chords };
}

const twoFiveOne = (two: string, five: string, one: string): Chords => [`2 ${two}`, `5 ${five}`, `1 ${one}`];
const fromFToA = (chords: Chords): ProgressionKind['otherwise'] => ({ keys: 'F Gb G Ab A', chords });
const fromGFlatToA = (chords: Chords): ProgressionKind['otherwise'] => ({ keys: 'Gb G Ab A', chords });

const A_FORM = twoFiveOne('rootless-m9-a', 'rootless-13-b', 'rootless-maj9-a');
const B_FORM = twoFiveOne('rootless-m9-b', 'rootless-13-a', 'rootless-maj9-b');

/** A ii-V-I with these degrees on top, voiced in any good way. */
const underLine = (name: string, two: string, five: string, one: string): ProgressionKind => ({
  name,
  chords: twoFiveOne(`top:m7:${two}`, `top:7:${five}`, `top:maj7:${one}`),
});

export const TOP_LINES = {
  'top-guide-line': underLine('ii-V-I under a guide-tone line', 'b3', 'b7', '3'),
  'top-rising-line': underLine('ii-V-I under a rising line', 'b7', '5', '3'),
  'top-ninths': underLine('ii-V-I under 9, 13, 9', '9', '13', '9'),
  'top-flat-nine': underLine('ii-V-I under 5, ♭9, 5', '5', 'b9', '5'),
  'top-flat-thirteen': underLine('ii-V-I under 9, ♭13, 9', '9', 'b13', '9'),
};

/** By permanent id, since history stores it. */
export const PROGRESSION_KINDS = {
  'triads-145': {
    name: 'I-IV-V',
    chords: ['1 major-triad-root', '4 major-triad-root', '5 major-triad-root', '1 major-triad-root'],
  },
  'minor-triads-145': {
    name: 'i-iv-V',
    isMinor: true,
    chords: ['1 minor-triad-root', '4 minor-triad-root', '5 major-triad-root', '1 minor-triad-root'],
  },
  'sevenths-blues': { name: 'Blues chords', chords: ['1 dom7-root', '4 dom7-root', '5 dom7-root'] },
  'sevenths-251': {
    name: 'ii-V-I in root position',
    chords: twoFiveOne('m7-root', 'dom7-root', 'maj7-root'),
  },
  'smooth-251': { name: 'Smooth ii-V-I', chords: twoFiveOne('m7-root', 'dom7-inv2', 'maj7-root') },
  'guide-251': {
    name: 'Guide-tone ii-V-I',
    chords: twoFiveOne('guide-m7-3-7', 'guide-dom7-7-3', 'guide-maj7-3-7'),
    otherwise: fromFToA(twoFiveOne('guide-m7-7-3', 'guide-dom7-3-7', 'guide-maj7-7-3')),
  },
  'shell-251': {
    name: 'Shell ii-V-I',
    chords: twoFiveOne('m7-shell-3-7', 'dom7-shell-7-3', 'maj7-shell-3-7'),
    otherwise: fromFToA(twoFiveOne('m7-shell-7-3', 'dom7-shell-3-7', 'maj7-shell-7-3')),
  },
  'guide-blues': {
    name: 'Guide-tone blues chords',
    chords: ['1 guide-dom7-3-7', '4 guide-dom7-7-3', '5 guide-dom7-7-3'],
    otherwise: fromFToA(['1 guide-dom7-7-3', '4 guide-dom7-3-7', '5 guide-dom7-3-7']),
  },
  'rootless-251-a': { name: 'Rootless ii-V-I (A form)', chords: A_FORM },
  'rootless-251-b': { name: 'Rootless ii-V-I (B form)', chords: B_FORM },
  'rootless-251-both': {
    name: 'Two rootless ii-V-Is',
    chords: [...A_FORM, '5 rootless-m9-b', '1 rootless-13-a', '4 rootless-maj9-b'],
    otherwise: fromFToA([...B_FORM, '5 rootless-m9-a', '1 rootless-13-b', '4 rootless-maj9-a']),
  },
  'six-nine-251': {
    name: 'ii-V-I to a 6/9',
    chords: twoFiveOne('rootless-m9-a', 'rootless-13-b', 'rootless-69-a'),
    otherwise: {
      keys: 'G Ab A Bb B',
      chords: twoFiveOne('rootless-m9-b', 'rootless-13-a', 'rootless-69-b'),
    },
  },
  'minor-251': {
    name: 'Rootless ii-V-i',
    isMinor: true,
    chords: twoFiveOne('rootless-m7b5-a', 'dom7b9-b', 'rootless-m69-a'),
    otherwise: fromGFlatToA(twoFiveOne('rootless-m7b5-b', 'dom7b9-a', 'rootless-m69-b')),
  },
  'altered-251': {
    name: 'Altered ii-V-I',
    chords: twoFiveOne('rootless-m9-a', 'alt-b', 'rootless-maj9-a'),
    otherwise: fromFToA(twoFiveOne('rootless-m9-b', 'alt-a', 'rootless-maj9-b')),
  },
  turnaround: {
    name: 'Turnaround',
    chords: ['1 rootless-maj9-a', '6 dom7b9-b', '2 rootless-m9-a', '5 rootless-13-b'],
    otherwise: fromFToA(['1 rootless-maj9-b', '6 dom7b9-a', '2 rootless-m9-b', '5 rootless-13-a']),
  },
  'tritone-251': {
    name: 'ii-♭II-I',
    chords: ['2 rootless-m9-a', 'b2 rootless-9-a', '1 rootless-maj9-a'],
    otherwise: fromFToA(['2 rootless-m9-b', 'b2 rootless-9-b', '1 rootless-maj9-b']),
  },
  'passing-dim': {
    name: 'Passing diminished',
    chords: ['1 maj7-root', '#1 dim7-root', '2 m7-root', '5 dom7-inv2'],
  },
  'drop2-251': {
    name: 'Drop 2 ii-V-I',
    chords: twoFiveOne('drop2-m9-b', 'drop2-13-a', 'drop2-maj9-b'),
    otherwise: fromFToA(twoFiveOne('drop2-m9-a', 'drop2-13-b', 'drop2-maj9-a')),
  },
  'two-hand-251': {
    name: 'Two-handed ii-V-I',
    chords: twoFiveOne('two-hand-m9-3', 'two-hand-13-7', 'two-hand-maj9-3'),
    otherwise: fromFToA(twoFiveOne('two-hand-m9-7', 'two-hand-13-3', 'two-hand-maj9-7')),
  },
  'fourths-251': {
    name: 'ii-V-I in fourths',
    chords: twoFiveOne('quartal-m11-5', 'quartal-13', 'quartal-69'),
  },
  'upper-251': {
    name: 'Upper-structure ii-V-I',
    chords: twoFiveOne('quartal-m11-5', 'upper-b6', 'quartal-maj13'),
  },
  ...TOP_LINES,
} as const satisfies Record<string, ProgressionKind>;

export type ProgressionKindId = keyof typeof PROGRESSION_KINDS;
