import { notes } from '../../../../test/notes';
import { nextProbe } from './placement';
import { RUNGS } from './rungs';
import { unitById } from './units';

/** A pianist who knows so many rungs, and gives the opposite answer at one turn. */
function place(rungsKnown, flukeAt = -1) {
  const answers = [];
  for (let next = nextProbe(answers); ; next = nextProbe(answers)) {
    if (next.kind === 'placed') return { unitId: next.unitId, asked: answers.length };
    const { symbol } = next;
    const knows = RUNGS.findIndex(({ symbols }) => symbols.includes(symbol)) < rungsKnown;
    if (answers.length === flukeAt) answers.push(knows ? 'wrong' : 'right');
    else answers.push(knows ? 'right' : 'unknown');
  }
}

const STARTS = ['major-triads', 'dominant-sevenths', 'rootless-a', 'rootless-both', 'drop-2'];

test('each pianist is placed in at most six chords', () => {
  const placings = STARTS.map((_, known) => place(known));
  expect(placings.map(({ unitId }) => unitById(unitId).id)).toEqual(STARTS);
  expect(placings.map(({ asked }) => asked)).toEqual([4, 4, 4, 6, 6]);
});

test('one slip or one lucky guess, at any turn, changes nothing', () => {
  for (const [known, start] of STARTS.entries())
    for (let turn = 0; turn < 6; turn += 1) expect(place(known, turn).unitId).toBe(start);
});

function everyProbe(answers = []) {
  const next = nextProbe(answers);
  if (next.kind === 'placed') return [];
  const later = ['right', 'wrong'].flatMap((answer) => everyProbe([...answers, answer]));
  return [{ ...next, turn: answers.length + 1 }, ...later];
}

test('no run of answers is asked more than nine chords, and each accepts its own example', () => {
  const probes = everyProbe();
  expect(Math.max(...probes.map(({ turn }) => turn))).toBe(9);
  expect(probes.filter(({ judge, notes: example }) => !judge.accepts(example))).toEqual([]);
});

test.each([
  ['F', 'C4 F4 A4', true],
  ['F', 'F2 F3 A4 C5 F5', true],
  ['F', 'F4 Ab4 C5', false],
  ['F', 'F4 A4', false],
  ['Dm7', 'D4 F4 A4 C5', true],
  ['Dm7', 'C4 D4 F4 A4', true],
  ['Dm7', 'D2 D3 F4 A4 C5', true],
  ['Dm7', 'D3 F3 C4', true],
  ['Dm7', 'F3 A3 C4 E4', true],
  ['Dm7', 'D3 G3 C4 F4 A4', true],
  ['Dm7', 'D4 F4 A4', false],
  ['Dm7', 'F4 A4 C5', false],
  ['Dm7', 'D4 F#4 A4 C5', false],
  ['Fmaj7', 'F4 A4 C5 Eb5', false],
  ['A7', 'A3 C#4 D4 G4', false],
  ['F7', 'A3 D4 Eb4 G4', true],
  ['F7', 'Eb3 A3 D4', true],
  ['F7', 'F3 A3 C4 Eb4', false],
  ['F7', 'A3 C4 Eb4', false],
  ['G7alt', 'F3 Bb3 B3 Eb4', true],
  ['G7alt', 'G2 F3 B3 Eb4 Ab4', true],
  ['G7alt', 'G3 B3 D4 F4', false],
  ['G7alt', 'F3 A3 B3 E4', false],
])('for %s, %s is %s', (symbol, played, isRight) => {
  const { judge } = everyProbe().find((probe) => probe.symbol === symbol);
  expect(judge.accepts(notes(played))).toBe(isRight);
});

test('whoever knows sevenths starts with a rootless ii-V-I', () => {
  for (const unitId of STARTS.slice(2))
    expect(unitById(unitId).stages[0].progressionIds).toEqual([
      expect.stringMatching(/^(rootless|drop2)-251.*@0$/),
    ]);
});
