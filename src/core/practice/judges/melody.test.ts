import fc from 'fast-check';

import { KEY_NAMES, midiOf } from '@/core/music/theory/notes';
import { LOWEST_TOP, voicingsUnder } from '@/core/music/voicer/melody/underTop';

import { QUALITIES } from '../../../../test/anyChord';
import { notes } from '../../../../test/notes';
import { sungPiece } from '../../../../test/sungPiece';
import { voice } from '../../../../test/voicing';
import { gradeOf, judgeOf, missIn } from './goodVoicing';
import { changeUnder } from './topNote';

const inC = (symbol) => voice(`Key: C\n| ${symbol} |`)[0];
const under = (symbol, top) => changeUnder(inC(symbol), midiOf(top));

test.each([
  ['G7', 'E5', 'F3 A3 B3 E4', 'good'],
  ['G7', 'E5', 'G2 F3 B3 Ab4 E5', 'good'],
  ['G7', 'B4', 'G2 F3 B4', 'good'],
  ['G7', 'C5', 'G2 F3 A3 C4', 'good'],
  ['G7', 'F#4', 'G2 F3 B3 D4 F#5', 'good'],
  ['G7b9', 'A4', 'G2 F3 B3 E4 A4', 'good'],
  ['Cmaj7', 'C5', 'C3 E3 A3 D4 C5', 'good'],
  ['Cmaj7', 'C5', 'C3 E3 B3 C5', 'usable'],
  ['Dm7', 'F4', 'D3 C4 E4 F4', 'usable'],
  ['G7', 'A4', 'G2 F3 Ab3 B3 A4', 'wrong'],
  ['G7', 'E5', 'G2 F3 Bb3 E4', 'wrong'],
  ['G7', 'E5', 'F3 B3 E4 A4', 'wrong'],
])('%s with %s on top: %s is %s', (symbol, top, played, grade) => {
  expect(gradeOf(under(symbol, top), notes(played)).grade).toBe(grade);
});

test.each([
  ['G2 F3 B3 D4', 'D is on top, but the melody is E, the 13. Put E in its place.'],
  ['G2 F3 B3', 'B is on top, but the melody is E, the 13. Add E above it.'],
  ['F3 B3 E4 A4', 'A is on top, and covers the melody, E. Play nothing above E.'],
  ['G2 F3 B3 Eb4 E5', 'E♭, the ♭13, fights the melody’s E.'],
])('G7 with E on top: %s is told "%s"', (played, advice) => {
  expect(missIn(under('G7', 'E4'), notes(played), true).advice).toBe(advice);
});

const asked = fc.tuple(
  fc.constantFrom(...KEY_NAMES),
  fc.constantFrom(...QUALITIES),
  fc.integer({ min: LOWEST_TOP, max: 84 }),
);
const numRuns = Number(process.env.RUNS ?? 300);

test('every voicing that the app would show under a note is right', () => {
  fc.assert(
    fc.property(asked, ([root, quality, top]) => {
      const placed = inC(root + quality);
      const { accepts } = judgeOf(changeUnder(placed, top), true);
      const refused = voicingsUnder(placed, top).filter((voicing) => !accepts(voicing.notes));
      expect(refused.map((voicing) => voicing.notes)).toEqual([]);
    }),
    { numRuns },
  );
});

test('following the advice on any miss gives a right voicing', () => {
  const keys = fc.uniqueArray(fc.integer({ min: 40, max: 84 }), { minLength: 1, maxLength: 6 });
  fc.assert(
    fc.property(asked, keys, fc.boolean(), fc.boolean(), ([root, quality, top], some, hasTop, acceptsAny) => {
      const change = changeUnder(inC(root + quality), top);
      const played = [...some.sort((a, b) => a - b), ...(hasTop ? [top + 24] : [])];
      const answer = missIn(change, played, acceptsAny)?.answer ?? played;
      expect(judgeOf(change, acceptsAny).accepts(answer)).toBe(true);
    }),
    { numRuns },
  );
});

test('over a left hand, a note of the melody is neither wrong nor blamed', () => {
  const [change] = sungPiece('| G7 | C |', 'F#5 G5*3 | E5*4', { style: 'ab', startOn: 'B' }).changes;
  for (const acceptsAny of [false, true]) {
    expect(judgeOf(change, acceptsAny).accepts(notes('F3 A3 B3 E4 F#5'))).toBe(true);
    expect(missIn(change, notes('F3 A3 Bb3 E4 F#5'), acceptsAny).wrong).toEqual(notes('Bb3'));
  }
});
