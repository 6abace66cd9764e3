import fc from 'fast-check';

import { notes } from '../../../../test/notes';
import { CARDS } from '@/core/music/catalogue/cards';
import { ascending, pitchClassOf } from '@/core/music/theory/notes';
import { exactVoicing } from './judge';

const stacked = (order, gaps = []) =>
  order.reduce((chord, note, voice) => {
    const floor = (chord.at(-1) ?? 23) + 1;
    return [...chord, floor + pitchClassOf(note - floor) + 12 * (gaps[voice] ?? 0)];
  }, []);
const orders = (list) =>
  list.length < 2
    ? [list]
    : list.flatMap((first) =>
        orders(list.filter((other) => other !== first)).map((rest) => [first, ...rest]),
      );

test('every card passes in any octave and spacing', () => {
  fc.assert(
    fc.property(fc.array(fc.nat(2), { minLength: 6, maxLength: 6 }), (gaps) =>
      CARDS.every(({ targetNotes }) => exactVoicing(targetNotes).accepts(stacked(targetNotes, gaps))),
    ),
  );
});

test('every other order, doubling, missing or changed note fails on every card', () => {
  for (const { id, targetNotes } of CARDS) {
    const slips = targetNotes.flatMap((note, voice) => [
      ascending([...targetNotes, note + 12]),
      ascending([...targetNotes, note - 12]),
      targetNotes.toSpliced(voice, 1),
      ...Array.from({ length: 11 }, (_, step) => stacked(targetNotes.with(voice, note + step + 1))),
    ]);
    const reordered = orders(targetNotes)
      .slice(1)
      .map((order) => stacked(order));
    expect([id, [...slips, ...reordered].filter(exactVoicing(targetNotes).accepts)]).toEqual([id, []]);
  }
});

test.each([
  ['C4', true],
  ['E4 G4', true],
  ['C4 G4', true],
  ['E4 C5', false],
  ['C4 F4', false],
  ['C4 E4 G4', false],
])('can %s grow into C E G? %s', (held, could) => {
  expect(exactVoicing(notes('C4 E4 G4')).couldGrowInto(notes(held))).toBe(could);
});

test('the upper of two doubled notes may come first', () => {
  expect(exactVoicing(notes('G3 F4 G4 B4 B5')).couldGrowInto(notes('G4 B4'))).toBe(true);
});
