import fc from 'fast-check';

import { KEY_NAMES, midiOf } from '@/core/music/theory/notes';

import { nameAt } from '@/core/music/theory/spelling';
import { QUALITIES } from '../../../../test/anyChord';
import { ETUDES, sungForm } from '../../../../test/sungPiece';
import { formOfTune } from '../form/formOf';
import { sheetOf } from '../form/sheet';
import { melodyOf } from '../melody/timed';
import { builtInTune } from '../repertoire/builtIn';
import { arrangeSheet } from '../voiceSheet';

function arranged(changes, melody, style = 'ab') {
  const form = sungForm(`Key: C\n${changes}`, melody);
  return arrangeSheet(sheetOf(form, form.key, false), { style });
}
const namesIn = ({ bars }) =>
  melodyOf(bars)
    .map(({ name }) => name)
    .join(' ');
const degreesIn = ({ voices }) => voices.map(({ degree }) => degree);

test.each(['guide', 'shell', 'ab', 'smoothest'])(
  'in %s, the hand stays under the études in all twelve keys, moves included',
  (style) => {
    for (const id of ETUDES) {
      const sheet = sheetOf(formOfTune(builtInTune(id)), 0, true);
      const { bars, changes } = arrangeSheet(sheet, { style });
      const melody = melodyOf(bars);
      const crossing = changes.filter(({ start, end, notes, moves }) => {
        const top = Math.max(...notes, ...moves.flatMap((move) => move.notes));
        return melody.some((note) => note.start < end && note.end > start && note.midi <= top);
      });
      expect(crossing.map(({ chord, start }) => `${id} ${chord.symbol} ${start}`)).toEqual([]);
      expect(melody.map(({ midi, start }) => [midi % 12, start])).toEqual(
        melodyOf(sheet.bars).map(({ midi, start }) => [midi % 12, start]),
      );
    }
  },
);

test('any chord finds room under any melody, however low it was written', () => {
  const bar = fc.tuple(fc.constantFrom(...KEY_NAMES), fc.constantFrom(...QUALITIES), fc.nat(19), fc.nat(19));
  const styles = fc.constantFrom('guide', 'shell', 'ab', 'smoothest');
  fc.assert(
    fc.property(
      fc.array(bar, { minLength: 1, maxLength: 12 }),
      fc.integer({ min: 40, max: 72 }),
      styles,
      (bars, lowest, style) => {
        const half = (height) => `${nameAt(KEY_NAMES[(lowest + height) % 12], lowest + height)}*2`;
        const { changes } = arranged(
          `| ${bars.map(([root, quality]) => root + quality).join(' | ')} |`,
          bars.map(([, , ...heights]) => heights.map(half).join(' ')).join(' | '),
          style,
        );
        for (const { notes, melody, line } of changes)
          expect(notes.at(-1)).toBeLessThan(Math.min(melody, ...line));
      },
    ),
    { numRuns: Number(process.env.RUNS ?? 100) },
  );
});

test('a low melody goes up an octave as a whole, and a high one stays', () => {
  expect(namesIn(arranged('| Dm7 | G7 | C |', 'D4*2 A4*2 | B3*2 G4*2 | C4*4'))).toBe('D5 A5 B4 G5 C5');
  expect(namesIn(arranged('| Dm7 | G7 | C |', 'A4*2 F5*2 | B4*2 D5*2 | G4*4'))).toBe('A4 F5 B4 D5 G4');
});

test('a low section goes up with its upbeat, and leaves a high section where it is', () => {
  const chart = '[A] | C | F | G7 | C |\n[B] | C | F | G7 | C |';
  const high = 'G5 A5 C6 E6 | F6 C6 A5 F6 | D6 G6 F6 D6 | E6*3 G3';
  const low = 'C4*4 | A3*4 | B3*4 | C4*4';
  expect(namesIn(arranged(chart, `${high} | ${low}`))).toMatch(/^G5 .* E6 G4 C5 A4 B4 C5$/);
});

test('the left hand’s tensions agree with the melody, and its 3rd and 7th stay', () => {
  const over = (note) => degreesIn(arranged('| G7b9 | C |', `${note}*4 | G5*4`).changes[0]).sort();
  expect(over('A5')).toEqual(['13', '3', '9', 'b7']);
  expect(over('Eb5')).toEqual(['3', 'b13', 'b7', 'b9']);
});

test('two hands comp behind the melody where it was written, and are under it only by chance', () => {
  const arrangement = arranged('| G7 | C |', 'Ab3*4 | G6*4', 'twohand');
  expect(namesIn(arrangement)).toBe('Ab3 G6');
  expect(degreesIn(arrangement.changes[0])).not.toContain('9');
  expect(arrangement.changes.map(({ melody }) => melody)).toEqual([undefined, midiOf('G6')]);
});
