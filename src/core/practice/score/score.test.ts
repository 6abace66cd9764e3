import { readNotes } from '@/core/tunes/melody/text';
import { pieceFrom, pieceOfTune } from '../../../../test/piece';
import { ETUDES } from '../../../../test/scores';
import { barOn, passingOf } from './scoreBars';
import { turnedTo } from './turning';

/** The two bars in view at each place, by number, with the present one in brackets. */
function views(bars: number[], goesRound: boolean, places: number[]): string {
  let shown;
  const seen = places.map((place) => {
    shown = turnedTo(shown, { bars: bars.map((bar) => bar - 1), goesRound }, place);
    const pair = [`[${shown.now.index + 1}]`, shown.next ? shown.next.index + 1 : '-'];
    return (shown.side === 0 ? pair : pair.reverse()).join(' ');
  });
  return seen.join(', ');
}

test('the bar being played stays where it was read, and the other side turns', () => {
  expect(views([1, 2, 3, 9], false, [0, 1, 2, 3])).toBe('[1] 2, 3 [2], [3] 9, - [9]');
});

test('a loop of three bars leads back to its first, on whichever side that falls', () => {
  expect(views([5, 6, 7], true, [0, 1, 2, 0, 1])).toBe('[5] 6, 7 [6], [7] 5, 6 [5], [6] 7');
});

test('a jump to a bar out of sight begins on the left', () => {
  expect(views([1, 2, 3, 4, 5], true, [0, 1, 4])).toBe('[1] 2, 3 [2], [5] 1');
});

function sung(changes: string, melodies: string[], pickup?) {
  const piece = pieceFrom(changes);
  const bars = piece.bars.map((bar, at) => ({
    ...bar,
    melody: readNotes(melodies[at]),
    pickup: at === 0 ? pickup : undefined,
  }));
  return { ...piece, bars };
}

test('a tie, and a held chord, go only into the bar that is really played next', () => {
  const piece = sung('| Dm7 | Dm7 | G7 |', ['A4*4~', 'A4*4', 'B4*4']);
  const ties = (visit) => {
    const { melody, chords } = barOn(piece, visit, 'held');
    return [melody[0], chords[0].tones[0]].map(
      ({ isTiedIn, isTiedOut }) => `${isTiedIn ? '<' : ''}${isTiedOut ? '>' : ''}`,
    );
  };
  expect(ties({ index: 0, after: 1 })).toEqual(['>', '>']);
  expect(ties({ before: 0, index: 1, after: 2 })).toEqual(['<', '<']);
  expect(ties({ index: 0, after: 2 })).toEqual(['', '']);
  expect(ties({ before: 2, index: 1, after: 2 })).toEqual(['', '']);
});

test('a pickup stands before the first bar, and later at the end of the last', () => {
  const piece = sung('| C | G7 |', ['C5*4', 'D5*4'], [{ name: 'G4', midi: 67, beat: -1, beats: 1 }]);
  const names = ({ melody }) => melody.map(({ name, beat }) => `${name}@${beat + 1}`);
  expect(names(passingOf(piece, { index: 0, after: 1 }, 'held', false).before)).toEqual(['G4@4']);
  expect(passingOf(piece, { before: 1, index: 0, after: 1 }, 'held', false).hasPickup).toBeFalsy();
  expect(names(barOn(piece, { index: 1, after: 0 }, 'held'))).toEqual(['D5@1', 'G4@4']);
  expect(names(barOn(piece, { index: 1 }, 'held'))).toEqual(['D5@1']);
});

test('a lead-in bar that a later chorus passes over leaves its notes in the bar before', () => {
  const piece = sung('| N.C. | C | G7 |', ['-*3 G4', 'C5*4', 'D5*4']);
  piece.bars[0].isLeadIn = true;
  const lastBar = (after) =>
    barOn(piece, { before: 1, index: 2, after }, 'held').melody.map(({ name }) => name);
  expect([lastBar(1), lastBar(0)]).toEqual([['D5', 'G4'], ['D5']]);
});

test('in stepping, a lead-in bar with no chord is the pickup of the first that has one', () => {
  const piece = sung('| N.C. | C | G7 |', ['-*3 G4', 'C5*4', 'D5*4']);
  piece.bars[0].isLeadIn = true;
  const visit = { before: 0, index: 1, after: 2 };
  expect(passingOf(piece, visit, 'held', false)).toMatchObject({
    hasPickup: true,
    before: { melody: [{ name: 'G4' }] },
  });
  expect(passingOf(piece, visit, 'moving', false).hasPickup).toBeFalsy();
});

test('round the keys, the right-hand bar states its key where the left one’s differs', () => {
  const piece = pieceOfTune(ETUDES[0], { key: 0, inAllKeys: true });
  const top = piece.form.bars.length;
  const at = (index, isOnRight) =>
    passingOf(piece, { before: index - 1, index, after: index + 1 }, 'held', isOnRight);
  expect(
    [at(top - 1, true), at(top, true), at(top + 1, true), at(top, false)].map(
      ({ bar, replacesSignature }) => [bar.signature, replacesSignature],
    ),
  ).toEqual([
    [0, -1],
    [-1, 0],
    [-1, undefined],
    [-1, undefined],
  ]);
});
