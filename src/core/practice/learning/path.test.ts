import fc from 'fast-check';

import { formOf, formOfTune } from '@/core/tunes/form/formOf';
import { REPERTOIRE } from '@/core/tunes/repertoire/repertoire';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { AABA, learner } from '../../../../test/learningStory';
import { pieceFrom } from '../../../../test/piece';
import { passageIn, withChoice } from '../piece/piece';
import { pathOf } from './path';

const partsOf = (text) =>
  pathOf(formOf(text)).parts.map(({ kind, bars }) => `${kind} ${bars.first + 1}-${bars.last + 1}`);
const ROOTS = 'C Db D Eb E F Gb G Ab A Bb B'.split(' ');
/** Bars that never come again as they were. */
const fresh = (count, from = 0) =>
  Array.from({ length: count }, (_, at) => {
    const bar = from + at;
    return `${ROOTS[bar % 12]}${['7', 'm7', 'maj7', 'm7b5', '6'][Math.floor(bar / 12) % 5]} | `;
  }).join('');

test.each([
  ['marked sections', AABA, ['section 1-8', 'ending 14-16', 'section 17-24']],
  ['the same with no marks', AABA.replace(/\[.\]/g, ''), ['section 1-8', 'ending 14-16', 'section 17-24']],
  ['a blues', fresh(12), []],
  ['eighteen bars', fresh(18), ['section 1-8', 'section 9-18']],
  [
    'a long section',
    `[A] ${fresh(16)} [B] ${fresh(6, 16)}`,
    ['section 1-8', 'section 9-16', 'section 17-22'],
  ],
  ['a pickup before a mark', `G7 | [A] ${fresh(8)} [B] ${fresh(8, 8)}`, ['section 1-9', 'section 10-17']],
  ['a silent pickup', `N.C. | ${fresh(16)}`, ['section 1-9', 'section 10-17']],
  ['a silent intro', `[Intro] N.C. | N.C. | N.C. | N.C. | [A] ${fresh(12)}`, ['section 5-16']],
  [
    'a coda',
    `[A] ${fresh(8)} [B] ${fresh(8, 8)} [Coda] ${fresh(2, 20)}`,
    ['section 1-8', 'section 9-16', 'coda 16-18'],
  ],
])('%s', (_, text, parts) => expect(partsOf(text)).toEqual(parts));

test('a section and its repeats have the same gaps, and nothing shows outside the part in hand', () => {
  const { tell, steps } = learner(AABA);
  const page = (stepId) => {
    tell('stepChosen', { stepId });
    return steps
      .piece()
      .task.writing.map((writing) => (writing === 'blank' ? '-' : 'x'))
      .join('');
  };
  expect(page('whole gaps')).toBe('x-'.repeat(16));
  expect(page('0-7 gaps')).toBe('x-'.repeat(4) + '-'.repeat(24));
});

const chords = fc.constantFrom('Dm7', 'G7', 'Cmaj7', 'Dm7 G7', '%', 'N.C.');
const stretch = fc.array(chords, { minLength: 1, maxLength: 18 });
const charts = fc
  .tuple(
    fc.array(stretch, { minLength: 1, maxLength: 3 }),
    fc.array(fc.tuple(fc.nat(2), fc.constantFrom('', '[A]', '[B]'), fc.array(chords, { maxLength: 2 })), {
      minLength: 1,
      maxLength: 5,
    }),
    fc.constantFrom('', '[Coda] F7 | C6 |', 'To Coda | A7 | D7 | [Coda] F7 | C6 |'),
  )
  .map(([stretches, form, coda]) => {
    const sections = form.map(([which, mark, ending]) => {
      const bars = stretches[which % stretches.length];
      return `${mark} ${[...bars.slice(0, Math.max(1, bars.length - ending.length)), ...ending].join(' | ')} |`;
    });
    return `Eb7 | ${sections.join('\n')} Ab7 ${coda.startsWith('To') ? '' : '|'} ${coda}`;
  });

function expectAllLearnt(piece) {
  const { parts, origins } = pathOf(piece.form);
  const barsIn = ({ bars: loop }) => passageIn(withChoice(piece, { loop }), 1);
  const chordsOf = (bar) => JSON.stringify(piece.bars[bar].chords);
  for (const part of parts) expect(barsIn(part).changes).not.toEqual([]);
  for (const { bar } of piece.changes) {
    const { part } = origins.get(bar);
    const taught = barsIn(part).bars.map(({ index }) => chordsOf(index));
    if (parts.includes(part) || parts.length === 0) expect(taught).toContain(chordsOf(bar));
    // A chord that is only held over into a part is learnt where it is struck.
    else
      expect(parts.flatMap((other) => barsIn(other).changes.map(({ chord }) => chord.symbol))).toContain(
        piece.bars[bar].chords[0].symbol,
      );
  }
}

test('every chord of any form is taught in some part, and no part is silent', () => {
  fc.assert(
    fc.property(charts, (text) => expectAllLearnt(pieceFrom(text, { style: 'guide' }))),
    { numRuns: 150 },
  );
});

test('any pianist who stops slipping comes to the end, knowing the tune', () => {
  const slips = fc.array(fc.array(fc.integer({ min: 1, max: 40 }), { maxLength: 12 }), { maxLength: 20 });
  fc.assert(
    fc.property(charts, slips, (text, goes) => {
      const pianist = learner(text, { style: 'guide' });
      pianist.tell('begun');
      for (const bars of goes) if (pianist.lesson().phase === 'playing') pianist.go(...bars);
      pianist.finish();
      expect([pianist.standing(), pianist.known().progress]).toEqual(['ready', 1]);
    }),
    { numRuns: 15 },
  );
});

test('no built-in tune takes more than 35 steps', () => {
  const lengths = REPERTOIRE.map(
    ({ id }) => pathOf(formOfTune(builtInTune(id))).steps.filter(({ isOnPath }) => isOnPath).length,
  );
  expect(Math.max(...lengths)).toBeLessThanOrEqual(35);
});
