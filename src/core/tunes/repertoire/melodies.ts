interface Melody {
  readonly pickup?: string;
  /** The written bars, line for line as the changes have them, in the words of `melody/text.ts`. */
  readonly lines: readonly string[];
}

/** By the id of the étude. */
export const MELODIES: Readonly<Record<string, Melody | undefined>> = {
  'front-door': {
    pickup: 'E4/2 G4/2',
    lines: [
      'A4*3/2 C5/2 E5*2 | D5*3/2 B4/2 A4 G4 | B4*4~ | B4 -*2 E4/2 G4/2',
      'A4*3/2 C5/2 F5*2 | E5*3/2 D5/2 B4 A4 | G4*4~ | G4 -*2 G4/2 A4/2',
      'Bb4*3/2 D5/2 F5*2 | E5*3/2 D5/2 Bb4 G4 | A4*4~ | A4 - A4 C5',
      'E5*3/2 D5/2 C5 A4 | B4*2 D5*2 | C5*4~ | C5*2',
    ],
  },
  'high-moor': {
    lines: [
      'G4*3/2 C5/2 D5*2~ | D5 C5/2 D5/2 F5 D5 | Bb4*3/2 G4*5/2~ | G4*2',
      'G4*3/2 Bb4/2 C5*2~ | C5*2 D5*2/3 C5*2/3 Bb4*2/3 | F4*3/2 G4*5/2~ | G4*2',
      'Bb4*3/2 Eb5/2 F5*2~ | F5 Eb5/2 F5/2 Ab5 F5 | Db5*3/2 Bb4*5/2~ | Bb4*2 - C5/2 Eb5/2',
      'G5*3 F5 | Eb5*2/3 F5*2/3 Eb5*2/3 C5*2 | D5*3/2 C5/2 A4*2~ | A4*2',
      'G4*3/2 C5/2 D5*2~ | D5 C5/2 D5/2 F5 D5 | Bb4*3/2 G4*5/2~ | G4*2',
      'G4*3/2 Bb4/2 C5*2~ | C5*2 Eb5*2/3 F5*2/3 Eb5*2/3 | D5*3/2 C5*5/2~ | C5*2',
    ],
  },
  'spiral-stair': {
    pickup: 'A4/2 C#5/2',
    lines: [
      'E5*3/2 D5/2 A4 F4/2 A4/2~ | A4*2 - G4/2 Bb4/2 | D5*3/2 C5/2 G4 E4/2 G4/2~ | G4*2 - F4/2 A4/2',
      'C5*3/2 Bb4/2 F4 D4 | A4*3/2 G4/2 Bb4/3 C5/3 Bb4/3 G4 | C#5*3/2 Bb4/2 G4 F4/2 E4/2~ | E4*2',
      'E4 - F#4/2 A4/2 C5/2 Eb5/2',
      'D5*3/2 Bb4/2 A4 Bb4/2 B4/2 | C5*3/2 A4/2 G#4/2 A4/2 D5/2 F5/2 | G5*2 F5*2/3 D5*2/3 Bb4*2/3 | C#5*3',
      'F5*3/2 D5/2 E5 B4 | E5*3/2 C5/2 C#5 Bb4 | A4/2 B4/2 D5*3~ | D5',
    ],
  },
  'late-ferry': {
    lines: [
      'A4*3/2 Bb4 D5 A4/2~ | A4*2 -/2 G4 Bb4/2 | A4*3/2 Bb4 D5 E5/2~ | E5*3',
      '-/2 Eb5 D5/2 C5 A4/2 G4/2 | F#4*3/2 A4 Eb5 D5/2~ | D5*4~ | D5*2 -/2 D5 F5/2',
      'G5*3/2 F5 C5 G5/2~ | G5*2 -/2 F5 G5/2 | F5*3/2 D5 Bb4 D5/2~ | D5*2 C5*2/3 Bb4*2/3 G4*2/3',
      'D5*3/2 C5 G4 Bb4/2~ | Bb4*3/2 Ab4/2 F#4 F4/2 Eb4/2 | D4/2 E4/2 G4*3 | -',
    ],
  },
  'three-legged-stool': {
    pickup: 'C4',
    lines: [
      'A4*3/2 G4/2 E4 | F4/2 A4/2 D5*2 | C5*3/2 A4/2 G4 | F#4/2 A4/2 Eb5*2',
      'D5*3/2 C5/2 Bb4/2 A4/2 | G4*3/2 Db5*3/2 | C5*3~ | C5',
      'A4*3~ | A4 C5 Eb5/2 Gb5/2',
      'F5*3/2 Eb5/2 Db5 | C5/2 Db5/2 G4*2 | Eb5*3/2 C5/2 Bb4 | G4/2 Ab4/2 C5*2',
      'F5 Ab5 G5~ | G5 F5/3 E5/3 D5/3 B4 | Db5*3/2 C5/2 Bb4 | G4/2 E4/2 Db4 C4',
      'A4*3/2 G4/2 E4 | F4/2 A4/2 D5*2 | C5*3/2 A4/2 G4 | F#4/2 A4/2 Eb5*2',
      'D5*3/2 C5/2 Bb4/2 A4/2 | G4*3/2 Db5*3/2 | A4/2 G4/2 F4*2~ | F4',
    ],
  },
  'side-step-blues': {
    pickup: 'F#4/2 A4/2 B4/2',
    lines: [
      'C#5/2 D5/2 F5/2 G5/2 Ab5/2 F5/2 D5/2 Bb4/2 | Db5 Bb4/2 G4/2 -/2 G4/2 Bb4/2 Db5/2',
      'D5/2 Bb4/2 F4/2 Ab4*3/2 | -/2 F#4/2 A4/3 C#5/3 E5/3 D5/2 B4/2 G#4/2 F#4/2',
      'G4/2 Bb4/2 Db5/2 F5*3/2 | F5/2 Db5/2 Bb4/2 Gb4/2 C5',
      'E5/2 C5/2 A4/2 F4/2 B4 | Eb5/2 Cb5/2 Ab4/2 Fb4/2 Bb4 -/2 D5/2~',
      'D5 Eb5/3 F5/3 Eb5/3 D5/2 C5/2 G4/2 Bb4/2 | A4/2 Db5/2 Eb5/2 Ab5/2 Gb5/2 Eb5/2 Db5/2 A4/2',
      'Bb4 -/2 F4/2 Cb5/2 Bb4*3/2 | G4/2 Bb4',
    ],
  },
};
