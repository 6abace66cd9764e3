// The charts, voicings and ways of playing that the takes are made of.
import { notes } from '../notes';

export const hit = (beat, beats, names, by = 0) => ({
  beat,
  beats,
  notes: notes(names).map((note) => note + by),
});
/** Each chord `every` beats, struck at these places and held this long. */
export const comp = (chords, places, beats, every = 4) =>
  chords.flatMap((names, at) => places.map((place) => hit(every * at + place, beats, names)));
export const eighths = (from, names, offBeat = 2 / 3) =>
  names
    .split(' ')
    .map((name, at) => hit(from + Math.floor(at / 2) + (at % 2) * offBeat, at % 2 ? 0.33 : 0.6, name));
export const roll = (beat, beats, names, gap) =>
  names.split(' ').map((name, at) => hit(beat + at * gap, beats - at * gap, name));

export const MAJOR = '| Gm7 | C7 | Fmaj7 | D7 |';
export const [II, V, I, VI] = ['F3 A3 Bb3 D4', 'E3 A3 Bb3 D4', 'E3 G3 A3 C4', 'F#3 Bb3 C4 Eb4'];
export const ALL = [II, V, I, VI];
export const [MINOR_V, FLAT_I] = ['Eb3 A3 Bb3 D4', 'Eb3 G3 A3 C4'];
export const MINOR = '| Am7b5 | D7b9 | Gm6 | % |';
export const MINORS = ['G3 A3 C4 Eb4', 'F#3 A3 C4 Eb4', 'E3 A3 Bb3 D4'];
export const HALVES = '| Gm7 C7 | Fmaj7 D7 |';
export const QUARTERS = '| Gm7 C7 Fmaj7 D7 |';
export const WALTZ = `3/4 ${MAJOR}`;
export const BEBOP =
  'D5 C#5 C5 B4 Bb4 D5 F5 Ab5 G5 F#5 F5 Eb5 E5 G5 Bb5 B5 Bb5 Ab5 A5 F5 Eb5 E5 C5 Db5 C#5 D5 F5 F#5 G5 G#5 A5 C6';
export const WALK = 'G2 A2 Bb2 B2 C3 Bb2 G2 F#2 F2 A2 C3 C#3 D3 C3 A2 Ab2';
