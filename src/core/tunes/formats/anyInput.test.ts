import fc from 'fast-check';
import { strToU8, zipSync } from 'fflate';

import { irealLink, musicXml } from '../../../../test/charts';
import { HARD_FILES } from '../../../../test/hardFiles';
import { imported } from '../../../../test/imported';
import { schema } from '@/storage/schema/schema';
import { formOf, formOfTune } from '../form/formOf';
import { importCharts } from './importCharts';
import { unpackBars } from '../packedBars';
import { readTyped } from './typed/typed';
import { writeChart } from './typed/writeChart';

test.each(HARD_FILES.filter(([, , refusal]) => refusal))('%s is refused by its limit', (_, make, refusal) => {
  expect(imported(make())).toMatchObject({ tunes: [], problems: [expect.stringMatching(refusal)] });
});

test('a long score is unzipped, read and packed with pauses, and its progress never goes back', () => {
  const xml = musicXml('Long', Array(2000).fill('C:major rest1 rest1 rest1 rest1'));
  const shares = [...importCharts(zipSync({ 'a.xml': strToU8(xml) }, { level: 0 }), 'a.mxl')];
  expect(shares).toEqual([...shares].sort((a, b) => a - b));
  expect(Math.max(...[...shares, 1].map((share, at) => share - (shares[at - 1] ?? 0)))).toBeLessThan(0.1);
});

test('bad escapes spoil only their own letters', () => {
  const [tune] = imported('irealbook://100%%20Caf%C3%A9%FF=a=b=C=n=[C%20Z').tunes;
  expect(tune.title).toBe('100% Café\uFFFD');
});

test('an endless word or iReal tune is reported, and the rest import', () => {
  expect(imported(`| C ${'-'.repeat(190_000)}z`).problems).toEqual([expect.stringContaining('not a chord')]);
  const { tunes, problems } = imported(`irealbook://Long=a=b=C=n=${'C '.repeat(150_000)}=Short=a=b=C=n=[C Z`);
  expect([tunes.length, problems]).toEqual([
    1,
    [expect.stringMatching(/^Long was not imported: it is too long/)],
  ]);
});

const soup = (pieces, joiner) =>
  fc
    .array(
      fc.oneof(
        { weight: 9, arbitrary: fc.constantFrom(...pieces) },
        fc.string({ unit: 'grapheme', maxLength: 2 }),
      ),
      { maxLength: 40, size: 'max' },
    )
    .map((all) => all.join(joiner));
const typed = soup(
  [
    ...'C Dm7 Gx / % %% | | | |: :| :|x9 |1 |2 |3 [A] 3/4 N.C. <Segno> <Coda> <Fine> D.C. ( ) " F@9 \n'.split(
      ' ',
    ),
    '<To Coda>',
    '<D.S. al Coda>',
    '<D.C. al 2nd ending>',
  ],
  ' ',
);
const music = soup(
  [
    ...'C D-7 W/B XyQ LZ Kcl | [ ] { } Z N1 N2 N3 x r p n S Q *A T34 ( ) < > <9x> <Fine>'.split(' '),
    ' ',
    '<D.S. al Coda>',
    '<D.C. al 2nd ending>',
  ],
  '',
);
const xml = fc.array(
  soup(
    [
      'C:major',
      'F:other',
      'rest1',
      'rest9',
      '<repeat direction="backward" times="7"/>',
      '<ending number="2" type="start"/>',
      '<sound dacapo="yes"/>',
      '<coda/>',
      '<backup><duration>9</duration></backup>',
    ],
    ' ',
  ),
  { maxLength: 5 },
);

test.each([
  ['typed', typed],
  ['iReal', music.map((text) => irealLink([['x', text]]))],
  ['MusicXML', xml.map((bars) => musicXml('x', bars))],
  ['bytes', fc.uint8Array().map((bytes) => Uint8Array.from([0x50, 0x4b, 3, ...bytes]))],
])('%s never throws, and what is kept reads back as the same text', (_, sources) => {
  fc.assert(
    fc.property(sources, (source) => {
      const { tunes, problems } = imported(source);
      expect(tunes.length + problems.length).toBeGreaterThan(0);
      for (const tune of tunes) {
        const text = writeChart({ key: tune.key, bars: unpackBars(tune.bars) });
        expect(schema.isKnown({ event: { type: 'tuneSaved', how: 'added', tune } })).toBe(true);
        if (tune.typed) expect(formOfTune(tune).bars).toEqual(formOf(tune.typed).bars);
        expect(writeChart(readTyped(text))).toBe(text);
        expect(formOf(text).bars.length).toBeGreaterThan(0);
      }
    }),
    { numRuns: 600 },
  );
});
