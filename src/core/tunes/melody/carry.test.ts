import { libraryOf, otherVersions, tuneIn } from '@/core/learner/log/library';
import { receiptFor } from '@/core/learner/setLists/receiving';
import { musicXml } from '../../../../test/charts';
import { melodyIn, sungTune, withNotes } from '../../../../test/melodies';
import { gainingMelodies, newcomers } from '../collection';
import { formOf } from '../form/formOf';
import { importAtOnce } from '../formats/importCharts';
import { unpackBars } from '../packedBars';
import { builtInTune } from '../repertoire/builtIn';
import { ETUDES } from '../repertoire/etudes';
import { readShared } from '../sharing/readShared';
import { writeShared } from '../sharing/writeShared';
import { editedTune, textOf, typedTune } from '../tune';
import { carryMelody } from './carry';
import { withoutMelody } from './ofTune';

const TUNE = sungTune('Dm7 | G7 | Cmaj7 | A7', 'F4 | B4 | E5 | C#5');
const carried = (tune, text) => carryMelody(unpackBars(tune.bars), formOf(text).written);

test.each([
  ['a chord is changed', 'Dm7 | Db7 | Cmaj7 | A7', 'F4 | B4 | E5 | C#5', 0],
  ['every chord is changed', 'F6 | Bdim7 | Em7 | Eb7', 'F4 | B4 | E5 | C#5', 0],
  ['chords come a bar earlier', 'G7 | Cmaj7 | A7 | Dm7', 'F4 | B4 | E5 | C#5', 0],
  ['an introduction is added', 'Em7 | A7 | Dm7 | G7 | Cmaj7 | A7', '- | - | F4 | B4 | E5 | C#5', 0],
  ['a bar is added', 'Dm7 | G7 | Cmaj7 | % | A7', 'F4 | B4 | E5 | - | C#5', 0],
  ['a bar is removed', 'Dm7 | Cmaj7 | A7', 'F4 | E5 | C#5', 1],
  ['a repeat is added', '|: Dm7 | G7 :| Cmaj7 | A7', 'F4 | B4 | F4 | B4 | E5 | C#5', 0],
  ['it is retyped in E♭', 'Fm7 | Bb7 | Ebmaj7 | C7', 'Ab4 | D5 | G5 | E5', 0],
  [
    'it is retyped in A, with a substitute and a tag',
    'Bm7 | Bb7 | Amaj7 | F#7 | B7',
    'D4 | G#4 | C#5 | A#4 | -',
    0,
  ],
  ['only its key is named otherwise', 'Key: F\nDm7 | G7 | Cmaj7 | A7', 'F4 | B4 | E5 | C#5', 0],
])('when %s', (_, text, melody, barsLost) => {
  expect(melodyIn(editedTune(TUNE, { text }))).toBe(melody);
  expect(carried(TUNE, text).barsLost).toBe(barsLost);
});

test('a repeat can be written out, and folded up again', () => {
  const folded = sungTune('|: C | F :| G', 'C5 | A4 | B4');
  const long = editedTune(folded, { text: 'C | F | C | F | G' });
  expect(melodyIn(long)).toBe('C5 | A4 | C5 | A4 | B4');
  expect(carried(long, '|: C | F :| G').barsLost).toBe(0);
  expect(carried(sungTune('C | F | C | F | G', 'C5 | A4 | E5 | A4 | B4'), '|: C | F :| G').barsLost).toBe(1);
});

test('a shorter meter is said to cut the melody', () => {
  expect(carried(sungTune('C | F', 'C5*4 | A4'), '3/4 C | F').barsLost).toBe(1);
});

test.each(ETUDES)('$title keeps its melody through an edit', ({ id }) => {
  const tune = builtInTune(id);
  expect(editedTune(tune, { text: `${textOf(tune)}\n` }).bars.map(({ pickup }) => pickup)[0]).toBe(
    tune.bars[0].pickup,
  );
  expect(melodyIn(editedTune(tune, { text: `${textOf(tune)}\n| C |` }))).toBe(`${melodyIn(tune)} | -`);
});

test('two long charts with nothing in common are paired in order', () => {
  const long = sungTune('C | '.repeat(900), 'C5 | '.repeat(900));
  expect(carried(long, 'Dm7 | E7 | '.repeat(450))).toMatchObject({ barsLost: 0, barsAdded: 0 });
});

describe('a tune that was imported for its chords alone', () => {
  const [scored] = importAtOnce(musicXml('Air', ['C:major E5:4', 'F:major A4:4'].map(withNotes)), 'x').tunes;
  const bare = { ...withoutMelody(scored), isChordsOnly: undefined };
  const edited = editedTune(bare, { title: 'My Air', text: 'D | G6' });
  const saved = (...versions) =>
    libraryOf(
      versions.map(([how, tune], order) => ({ order, at: order, event: { type: 'tuneSaved', how, tune } })),
    );

  test.each([
    ['as it was', bare, 'E5*4 | A4*4'],
    ['after edits', edited, 'F#5*4 | B4*4'],
    ['from format 2', { ...typedTune('C | F', 'Air'), id: 'older' }, 'E5*4 | A4*4'],
  ])('gains its melody %s, and only once', (_, tune, melody) => {
    const [gained] = gainingMelodies([tune], [scored]);
    expect([gained.id, gained.title, textOf(gained), melodyIn(gained)]).toEqual([
      tune.id,
      tune.title,
      textOf(tune),
      melody,
    ]);
    expect([newcomers([tune], [scored]), gainingMelodies([gained], [scored])]).toEqual([[], []]);
  });

  test('has both an edit from one device and the melody from another, whichever came first', () => {
    const [edit, melody] = [
      ['edited', edited],
      ['added', scored],
    ];
    for (const library of [saved(['added', bare], edit, melody), saved(['added', bare], melody, edit)])
      expect([tuneIn(library, bare.id).title, melodyIn(tuneIn(library, bare.id))]).toEqual([
        'My Air',
        'F#5*4 | B4*4',
      ]);
  });

  test('has no other version for having gained it', () => {
    expect(otherVersions(saved(['added', bare], ['added', scored]).get(bare.id))).toEqual([]);
  });

  test('stays without a melody that was taken out, which is kept as another version', () => {
    const library = saved(
      ['added', scored],
      ['edited', editedTune(scored, { dropsMelody: true })],
      ['added', scored],
    );
    expect(melodyIn(tuneIn(library, bare.id))).toBe('- | -');
    expect(otherVersions(library.get(bare.id)).map(({ tune }) => melodyIn(tune))).toEqual(['E5*4 | A4*4']);
  });

  test('gains it from a friend, whose text older readers know to be too new', () => {
    const text = writeShared({ tunes: [{ tune: scored, rendition: {} }] });
    const [arrival] = receiptFor(readShared(text).shared, [bare], []).arrivals;
    expect([arrival.isNew, arrival.addsMelody, melodyIn(arrival.tune)]).toEqual([false, true, 'E5*4 | A4*4']);
    expect(text).toContain('(format 2)');
    expect(writeShared({ tunes: [{ tune: builtInTune('front-door'), rendition: {} }] })).toContain(
      '(format 1)',
    );
  });
});
