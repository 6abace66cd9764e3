import { REACHES } from '@/core/music/hands/reach';
import { midiOf } from '@/core/music/theory/notes';
import { depthOfMud } from '@/core/music/theory/register';

export const QUALITIES =
  ' m 6 m6 maj7 m7 7 9 13 11 m11 m7b5 dim dim7 aug sus2 sus4 5 7sus4 7b9 7#9 7#5 7b5 7#11 13#11 13b9 7b13 7alt 7b9#9 7#5b9 7b9#11b13 7sus4b9 7sus4add3 7no3 maj7#11 maj7#5 mMaj7 mb6 m#5 add9 6/9 m6/9 dimMaj7 m9b5 /E m7/Bb maj7/D 7b9/F'.split(
    ' ',
  );

/** Each is a fault's name, or false. */
export function faultsOfHands({ voices, notes }, reach) {
  const hands = ['L', 'R'].map((side) => voices.filter(({ hand }) => hand === side).map(({ midi }) => midi));
  return [
    depthOfMud(notes) > 0 && 'muddy',
    hands.flat().join() !== notes.join() && 'hands cross',
    notes.some((note, at) => note <= notes[at - 1]) && 'out of order',
    voices.some(({ name, midi }) => midiOf(name) !== midi) && 'misspelled',
    hands.some((keys) => keys.length > 5 || keys.at(-1) - keys[0] > REACHES[reach]) && 'out of reach',
  ];
}
