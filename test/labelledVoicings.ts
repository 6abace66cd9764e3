/** Model-labelled. A chart with `*` before the chord in question, voicings that pass on it, and wrong ones. */
export const LABELLED_VOICINGS = [
  [
    '*Gm7 | C7 | Fmaj7 | %',
    'Bb3 D4 F4 A4, F3 A3 Bb3 D4, G2 F3, G2 Bb3, G2 D3 Bb3, G3 C4 F4 Bb4 D5, G2 D3 A3 Bb3 F4 C5, F3 Bb3, A3 Bb3 D4 F4, Bb3 E4 F4 A4, F3 Bb3 C4, G2 F3 A3 C4, Bb2 F3 A3 D4, D3 G3 C4 F4 Bb4, G3 Bb3 D4',
    'B3 D4 F4 A4, Bb3 D4 F#4 A4, Bb3 D4 E4 A4, Bb3 Db4 F4 A4, G2 D3, G3 Ab3 Bb3 F4, G1 Bb1 D2 F2, C3 E3 G3 Bb3, F3 G3 A3 Bb3 C4 D4, A3 D4, G2 B3',
  ],
  [
    'Gm7 | *C7 | Fmaj7 | %',
    'Bb3 D4 E4 A4, E3 A3 Bb3 D4, E3 Ab3 Bb3 Eb4, Bb3 Db4 E4 A4, C3 Bb3, C2 E3, E3 Bb3 Eb4, E3 Bb3 D4 F#4 A4, E3 Bb3 Eb4 Gb4 Bb4, E3 Bb3 Db4 Gb4 Bb4, Gb2 E3 Bb3 Eb4, C2 Bb2 E3 A3 D4, C3 Bb3 D4 F4 A4, C3 Bb3 Db4 F4, Bb2 E3 A3 D4 G4 C5, E3 G3 Bb3 Db4, E3 Ab3 Bb3 D4, C3 E3 Bb3 Db4, Gb2 E3',
    'Bb3 D4 Eb4 G4, B3 D4 E4 A4, C3 Eb3 Bb3, C3 E3 G3 B3, E3 Bb3 F4, E3 Bb3 Db4 D4, E3 Ab3 A3 Bb3, C3 E3 G3 A3, D3 F#3 A3 C4, C2 E2 G2 Bb2, G3 D4, C4 D4 E4 F#4 G#4 Bb4, G3 Bb3 D4',
  ],
  [
    'Fm7 | Bb7 | *Ebmaj7 | %',
    'G3 Bb3 D4 F4, G3 Bb3 C4 F4, D3 Eb3 G3 Bb3, Eb2 Bb2 G3 D4, Eb3 D4, Eb3 C4, G3 C4 F4, D3 G3 C4 F4 Bb4, G3 A3 D4 F4, Eb2 Bb2 F3 G3 D4 A4, Eb3 G3 Bb3, C4 Eb4 G4 Bb4, Eb3 Bb3 D4 F4, G3 D4 Eb5, G3 Bb3 F4',
    'G3 Bb3 Db4 F4, Gb3 Bb3 D4 F4, G3 Ab3 D4, C3 G3, F3 A3 C4 Eb4 G4, Eb1 G1 Bb1 D2, D2 Eb2 G3 Bb3, D3 Eb3 C4 G4, Ab3 C4 Eb4 G4, Eb3 Bb3, Eb4 F4 G4 Bb4 C5 D5, E3 G3 Bb3 D4',
  ],
  [
    '*Bm7b5 | E7b9 | Am7 | %',
    'F3 A3 B3 E4, D3 F3 A3 B3, A3 B3 D4 F4, D3 F3 A3 C#4, B2 A3, B2 F3 A3 D4, A3 D4 F4, B2 A3 D4 G4, D3 A3, B2 F3 A3 E4, B3 D4 F4',
    'D3 F#3 A3 C#4, D#3 F3 A3 B3, D3 F3 G#3 B3, D3 F3 A#3, B2 F#3 A3',
  ],
  [
    'Bm7b5 | *E7b9 | Am7 | %',
    'D3 F3 G#3 B3, G#3 C4 D4 G4, D3 G#3, E2 D3 G#3 C#4 F4, D3 G#3 C4 F4, E3 G#3 D4, E2 D3 F3 A3 B3, G#3 D4 F4 Bb4',
    'D3 F#3 G#3 C#4, D3 F3 G3 B3, D#3 F3 G#3 B3, G#3 D4 F4 F#4',
  ],
  [
    'Bm7b5 | E7b9 | *Am7 | %',
    'C4 E4 F#4 B4, G3 B3 C4 E4, F#3 B3 C4 E4, A2 E3 C4, A2 G3 C4 D4, A3 C4 E4',
    'C3 E3 G#3 B3, A2 G#3, C#3 E3 G3 B3, C3 Eb3 G3 B3, A2 C#4, F3 A3 C4 E4',
  ],
  [
    'Cmaj7 | *Em7 | A7 | Dm7 | G7',
    'G3 B3 D4 E4, G3 B3 D4 F#4, E3 A3 D4 G4 B4, D3 G3 A3',
    'G#3 B3 D4 F#4, G3 B3 D4 F4, G3 B3 D#4',
  ],
  [
    '*Bb7 | Eb7 | Bb7 | %',
    'Ab3 D4 G4, D3 Ab3 Db4, Ab3 C4 D4 G4, Bb2 Ab3, D3 G3 Ab3 C4, Ab3 D4 E4 G4',
    'A3 D4 G4, Db3 Ab3 C4, Bb2 A3',
  ],
  ['Cmaj7 | *D7 | Dm7 | G7', 'F#3 B3 C4 E4, C3 F#3 B3 E4 G#4, F#3 Bb3 C4 F4', 'F3 A3 C4 E4, F#3 A3 C#4 E4'],
  [
    'Dm7 | *Db7 | Cmaj7 | %',
    'F3 Bb3 B3 Eb4, B2 F3 G3 Bb3 Eb4, F3 A3 B3 E4, Db3 B3',
    'F3 Ab3 C4 Eb4, E3 Ab3 B3 Eb4',
  ],
  ['*F7alt | Bbm7', 'A3 Db4 Eb4 Ab4, Eb3 A3, Eb3 A3 B3 Gb4, A2 Eb3 Ab3 Db4 F4', 'Eb3 G3 A3 D4, Eb3 Ab3 Db4'],
  ['*D7#5 | Gmaj7', 'C4 F#4 A#4, F#3 A#3 C4 E4, D3 F#3 C4', 'D3 F#3 A3 C4, C#4 F#4 A#4'],
  ['*A7#11 | Abmaj7', 'G3 B3 C#4 D#4 F#4, G3 B3 C#4 F#4, A2 G3 C#4 E4 D#5', 'G3 C#4 D4'],
  [
    '*D7sus4 | Gmaj7',
    'C4 E4 G4 B4, D3 C4 E4 G4, A3 C4 E4 G4, D3 G3 C4 F#4, D3 C4 Eb4 G4, D3 A3 C4, A3 D4 G4 C5',
    'C4 E4 F#4 B4, D3 F#3 C4 G4, D3 G3 C#4',
  ],
  [
    'Fmaj7 | *F#dim7 | Gm7 | C7',
    'F#3 A3 C4 Eb4, A3 C4 Eb4 F#4, F#3 C4 Eb4 G#4, F#3 A3 C4 F4, F#2 Eb3, Eb3 A3 D4, F#3 C4 F4 A4 D5',
    'F#3 A3 C4 E4, F#3 A#3 C4 Eb4, F#3 A3 C#4 Eb4',
  ],
  [
    '*Fm6 | C7',
    'Ab3 C4 D4 G4, D3 Ab3, Ab3 C4 E4 G4, F2 C3 Ab3 D4, D3 G3 Ab3 C4',
    'A3 C4 D4 G4, Ab3 C4 Eb4 G4',
  ],
  ['*GmMaj7 | C7', 'Bb3 D4 F#4 A4, G2 F#3 Bb3, Bb3 D4 E4 A4', 'Bb3 D4 F4 A4, B3 D4 F#4'],
  ['*Ab6 | Eb7', 'C4 Eb4 F4 Bb4, C4 Eb4 G4 Bb4, F3 C4, Ab2 F3 C4', 'C4 Eb4 Gb4 Bb4, B3 Eb4 F4'],
  [
    '*G | C | D | G',
    'B3 D4 G4, G2 D3 B3, B3 E4 A4 D5, G3 A3 B3 D4, G3 B3 D4 F#4',
    'G3 Bb3 D4, G3 C4 E4, D3 F#3 A3',
  ],
  ['G | C | *D | G', 'D3 F#3 A3, D3 C4 F#4, C4 E4 F#4 B4', 'D3 F3 A3, D3 F#3 A3 C#4'],
  ['*Em | Am | B7 | Em', 'G3 B3 E4, E3 G3 B3 D4, G3 B3 C#4 F#4', 'E3 G#3 B3, E3 G3 Bb3'],
  ['*F/G | Cmaj7', 'G2 F3 A3 C4, F3 A3 C4 E4, G2 F3 A3 C4 D4', 'G2 F3 Ab3 B3'],
  ['*Cmaj7/E | Fmaj7', 'E2 C3 G3 B3, E3 G3 B3 D4, E3 B3 C4 G4', 'E3 G3 Bb3 C4'],
  [
    '*Ebm7 | % | % | % | % | % | % | %',
    'Eb3 Ab3 Db4 Gb4 Bb4, F3 Bb3 Eb4 Ab4 C5, Ab3 Db4 Gb4, Bb3 Eb4 Ab4, C4 F4 Bb4, Gb3 C4 F4, Gb3 Bb3 C4 F4',
    'E3 A3 D4 G4 B4, G3 C4 F4, Gb3 Bb3 D4 F4, Eb4 F4 Gb4 Ab4 Bb4 C5 Db5',
  ],
] as const;
