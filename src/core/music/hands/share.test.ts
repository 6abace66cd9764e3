import { midiOf } from '../theory/notes';
import type { Reach } from './reach';
import { shareKeys } from './share';

function shared(notes: string, reach: Reach, wanted?: number): string {
  const names = notes.split(' ').filter((name) => name !== '|');
  const inLeft = shareKeys(names.map(midiOf), reach, wanted);
  return [...names.slice(0, inLeft), '|', ...names.slice(inLeft)].join(' ');
}

describe('sharing keys between the hands', () => {
  it.each([
    'F3 A3 C4 E4 |',
    '| G4 C5 E5',
    'C3 Bb3 | D4 E4 A4',
    'C2 | E3 G3 B3 D4',
    'G2 F3 | B3 E4',
    'C3 E3 G3 | C4 E4 G4',
    'C3 G3 D4 | Eb4 Bb4 F5',
    'D3 G3 | C4 F4 A4',
  ])('finds %s by itself', (notes) => {
    expect(shared(notes, 'ninth')).toBe(notes);
  });

  it('keeps a tenth in the left hand only if it reaches', () => {
    expect(shared('C3 Bb3 E4', 'tenth', 3)).toBe('C3 Bb3 E4 |');
    expect(shared('C3 Bb3 E4', 'ninth', 3)).toBe('C3 Bb3 | E4');
  });

  it('stretches least where nothing is within reach', () => {
    expect(shared('C3 G3 D4 Eb4 Bb4 F5', 'octave', 3)).toBe('C3 G3 D4 | Eb4 Bb4 F5');
  });
});
