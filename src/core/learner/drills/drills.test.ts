import fc from 'fast-check';

import { cardById } from '@/core/music/catalogue/cards';
import { templateOf } from '@/core/music/catalogue/templates';
import { NO_HISTORY } from '../progress/history';
import { drawWeighted, seededRandom } from '@/core/basics/random';
import { chordTypesAfter, customDrill } from './customDrill';
import { ALL_KEYS, matchingCards } from './drill';
import { readSessionLink } from './readLink';
import { planSession } from './plan';
import { BUILT_IN_PRESETS, nameProblem, uniqueName } from './presets';

const cardsOf = (source, seed = 1) =>
  planSession(source, NO_HISTORY, { id: 's', startedAt: 0, seed }).cardIds.map(cardById);
const drill = (change) => ({ kind: 'drill', drill: { keys: ALL_KEYS, length: 20, ask: 'stack', ...change } });

test('the curriculum starts with 20 different Primary cards', () => {
  const cards = cardsOf({ kind: 'curriculum' });
  expect([new Set(cards).size, cards.filter((card) => templateOf(card.id).level > 1)]).toEqual([20, []]);
});

test('cards are drawn in proportion to their weight', () => {
  const random = seededRandom(3);
  const firsts = Array.from(
    { length: 8000 },
    () => drawWeighted([1, 0.5, 0.1], 1, (weight) => weight, random)[0],
  );
  expect(firsts.filter((weight) => weight === 0.5).length / 8000).toBeCloseTo(0.5 / 1.6, 1);
  expect(firsts.filter((weight) => weight === 0.1).length / 8000).toBeCloseTo(0.1 / 1.6, 1);
});

test('fifths and chord type orders, and a small pool ends early', () => {
  const symbols = (change) =>
    cardsOf(drill(change))
      .map((card) => card.symbol)
      .join(' ');
  expect(symbols({ chordTypes: ['maj6'], ordering: 'fifths' })).toBe(
    'C6 G6 D6 A6 E6 B6 Gb6 Db6 Ab6 Eb6 Bb6 F6',
  );
  expect(symbols({ chordTypes: ['m6', 'maj6'], keys: [5, 10], ordering: 'byType' })).toBe('F6 Bb6 Fm6 Bbm6');
});

test('Guide Tones runs ii, V, I through twelve keys, each voice moving by step', () => {
  fc.assert(
    fc.property(fc.integer(), (seed) => {
      const cards = cardsOf(drill(BUILT_IN_PRESETS[0]), seed);
      expect(cards).toHaveLength(36);
      expect(cards.slice(0, 6).map((card) => card.symbol)).toEqual([
        'Dm7',
        'G7',
        'Cmaj7',
        'Am7',
        'D7',
        'Gmaj7',
      ]);
      const moves = cards.flatMap((card, index) =>
        index % 3 ? card.targetNotes.map((note, voice) => cards[index - 1].targetNotes[voice] - note) : [],
      );
      expect(moves.filter((move) => move < 0 || move > 2)).toEqual([]);
    }),
    { numRuns: 20 },
  );
});

test('preset names are trimmed, unique whatever their case, and at most 30 characters', () => {
  const long = 'x'.repeat(30);
  const others = ['Blues', 'blues (2)', long].map((name) => ({ name }));
  expect([' BLUES ', 'dominant focus', long, 'New'].map((name) => uniqueName(name, others))).toEqual([
    'BLUES (3)',
    'dominant focus (2)',
    `${'x'.repeat(26)} (2)`,
    'New',
  ]);
  expect(['  ', long, `${long}x`].map((name) => Boolean(nameProblem(name)))).toEqual([true, false, true]);
});

test('a link survives typing, and a bad one names its fault', () => {
  expect(readSessionLink(' M7-root:2, dom7-root:7,.').source.cardIds).toEqual(['m7-root:2', 'dom7-root:7']);
  expect(readSessionLink('m7-root:2,dom7-ro').problem).toContain('“dom7-ro”');
  expect(readSessionLink('').problem).toContain('no cards');
  expect(readSessionLink('m7-root:2,'.repeat(201)).problem).toContain('up to 200');
});

test.each([
  ['dom7', 'shell', 'C E Bb | C Bb E'],
  ['major-triad', 'inversion', 'E G C | G C E'],
  ['rootless-m9', 'a', 'Eb G Bb D'],
  ['drop2-m9', 'a', 'Bb Eb G D'],
  ['guide-dom7', 'b', 'Bb E'],
  ['dom7b9b13', 'b', 'E Bb Db Ab | Bb Db E Ab'],
])('%s in the form "%s" alone is %s', (chordType, form, expected) => {
  const cards = matchingCards({ chordTypes: [chordType], forms: [form], keys: [0] }).map(cardById);
  expect(cards.map(({ spelling }) => spelling.join(' ').replace(/\d/g, '')).join(' | ')).toBe(expected);
});

test('the suggested chord types follow the form, and give way to a first pick from another family', () => {
  expect(customDrill({ forms: ['a'] }).chordTypes).toEqual(['rootless-maj9', 'rootless-m9', 'rootless-13']);
  expect(chordTypesAfter({}, ['drop2-m9'])).toEqual(['drop2-m9']);
  expect(chordTypesAfter({}, ['m7b5'])).toEqual(['maj7', 'm7', 'dom7', 'm7b5']);
  expect(chordTypesAfter({ chordTypes: ['m7'] }, ['drop2-m9'])).toEqual(['m7', 'drop2-m9']);
});
