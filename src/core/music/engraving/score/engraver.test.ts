import fc from 'fast-check';

import { beatsIn } from '@/core/tunes/form/bars';
import { readNotes } from '@/core/tunes/melody/text';
import { pieceOfTune } from '../../../../../test/piece';
import { engraveAll, ETUDES, faultsIn } from '../../../../../test/scores';
import { midiOf } from '../../theory/notes';
import { widthOf } from '../glyphs';
import { setSymbols } from '../symbolRow';
import { addAccidentals } from './accidentals';
import { planFor, systemFor } from './engraver';
import { partsOfBar } from './parts';

const tonesOn = (staff, names = '') =>
  names
    .split(' ')
    .filter(Boolean)
    .map((name) => ({ name, midi: midiOf(name), staff }));

/** Each chord is "bass notes / treble notes", and they share the bar equally. */
function barOf(notes: string, chords = ['C3 /'], signature = 0, meter = '4/4') {
  const beats = beatsIn(meter);
  return {
    meter,
    beats,
    signature,
    melody: (readNotes(notes) ?? []).map((note) => ({ ...note, isTiedOut: note.isTied })),
    chords: chords.map((chord, at) => {
      const [bass, treble] = chord.split('/');
      const tones = [...tonesOn('bass', bass), ...tonesOn('treble', treble)];
      return { beat: (at * beats) / chords.length, beats: beats / chords.length, tones };
    }),
  };
}

const tiedIn = (bar) => ({ ...bar, melody: bar.melody.map((note, at) => ({ ...note, isTiedIn: at === 0 })) });

function engraved(bar, passing = { before: bar }) {
  const system = systemFor(planFor([bar]), 2);
  const result = system.bar({ bar, ...passing });
  const named = (kind: string) =>
    result.ink.signs.filter(({ name }) => name.startsWith(kind)).sort((a, b) => a.box.left - b.box.left);
  return { system, ...result, named };
}

const middleOf = ({ box }) => (box.top + box.bottom) / 2;

describe('accidentals', () => {
  function signed(bar, before?) {
    const staves = ['treble', 'bass'];
    const parts = partsOfBar(bar, staves);
    addAccidentals(parts, bar.signature, before && partsOfBar(before, staves));
    const heads = parts.flatMap(({ notes }) =>
      notes.flatMap(({ heads, start }) => heads.map((head) => ({ ...head, start }))),
    );
    return heads
      .filter(({ accidental }) => accidental !== undefined)
      .map(({ name, start }) => `${name}@${start / 16 + 1}`)
      .join(' ');
  }

  test('the key signature needs none, and one lasts to the bar line', () => {
    expect(signed(barOf('Bb4 A4 A4 Ab4', ['Eb3 /'], -3))).toBe('A4@2 Ab4@4');
    expect(signed(barOf('F#5 F#5 C#5 G#5', ['D3 /'], 2))).toBe('G#5@4');
  });

  test('the melody and the voicing on one staff share them', () => {
    expect(signed(barOf('D5 F#4 F4 -', ['D3 / F#4 C5']))).toBe('F4@3 F#4@1');
  });

  test('a courtesy sign follows another octave, the other hand or the bar before', () => {
    expect(signed(barOf('F#4 F5 F5'))).toBe('F#4@1 F5@2');
    expect(signed(barOf('- B4', ['Bb2 /']))).toBe('B4@2 Bb2@1');
    expect(signed(barOf('F4 F4'), barOf('F#4*4'))).toBe('F4@1');
    expect(signed(barOf('F4 F4'), barOf('F#4 F4'))).toBe('');
  });

  test('a note tied into the bar has none, and the next of its name has', () => {
    expect(signed(tiedIn(barOf('F#4 F#4')))).toBe('F#4@2');
    expect(signed(tiedIn(barOf('F#4 F4')))).toBe('F4@2');
  });
});

describe('geometry', () => {
  test('heads stand on their lines, with ledger lines beyond the staff', () => {
    const { named, ink } = engraved(barOf('F5 E4 C4 C6'));
    expect(named('noteheadBlack').map(middleOf)).toEqual([0, 4, 5, -2].map((y) => expect.closeTo(y, 1)));
    const ledgers = ink.rules
      .filter((box) => widthOf(box) > box.bottom - box.top)
      .map((box) => middleOf({ box }));
    expect(ledgers.sort()).toEqual([-1, -2, 5].map((y) => expect.closeTo(y, 0.5)));
  });

  test('over a chord the melody’s stem goes up and the chord’s down, and the hands line up', () => {
    const { named, ink, chords } = engraved(barOf('G5*2 A5*2', ['C3 / B4 E5', 'F3 / C5 E5']));
    const stems = ink.rules.filter(
      (box) => box.bottom - box.top > 2 && box.top < 3 && box.left < chords[1].left,
    );
    expect(stems.map(({ top, bottom }) => [top < -3, bottom > 5])).toEqual([
      [true, false],
      [false, true],
    ]);
    const lefts = named('noteheadHalf').map(({ box }) => box.left);
    expect(lefts).toEqual([0, 0, 0, 0, 1, 1, 1, 1].map((chord) => expect.closeTo(chords[chord].x, 1)));
  });

  test('a melody note that tops a chord is written once, and belongs to the chord', () => {
    const bar = barOf('E5 D5 C5*2', ['C3 / B4 E5']);
    bar.chords[0].tones[2].isMelody = true;
    const heads = engraved(bar).named('notehead');
    expect(heads).toHaveLength(5);
    expect(heads.flatMap(({ of }) => of?.midi ?? []).sort()).toEqual(['C3', 'B4', 'E5'].map(midiOf));
  });

  test('a chord with only its top note in the treble is written there once, however its time is split', () => {
    const bar = barOf('-*3 E5/2', ['C3 /']);
    const [chord] = bar.chords;
    const tones = [...chord.tones, { ...tonesOn('treble', 'E5')[0], isMelody: true }];
    const chords = [
      { ...chord, beats: 1 },
      { beat: 1, beats: 0.625, tones },
    ];
    expect(engraved({ ...bar, chords }).ink.signs.filter(({ of }) => of?.midi === midiOf('E5'))).toHaveLength(
      1,
    );
  });

  test('a melody that the right hand would cross has a staff of its own', () => {
    expect(Object.keys(planFor([barOf('E4*4', ['C3 / G4 D5'])]).tops)).toEqual(['melody', 'treble', 'bass']);
    expect(Object.keys(planFor([barOf('E5*4', ['C3 / G4 D5'])]).tops)).toEqual(['treble', 'bass']);
    expect(Object.keys(planFor([barOf('E5*4', [])]).tops)).toEqual(['melody']);
  });

  test('a triplet has its figure over its middle note', () => {
    const { named } = engraved(barOf('G4*2/3 G4*2/3 G4*2/3 G4*2'));
    const [{ box }] = named('tuplet3');
    const [first, , last] = named('noteheadBlack');
    expect([box.left > first.box.right, box.right < last.box.left, box.bottom < 0]).toEqual([
      true,
      true,
      true,
    ]);
  });

  test('an empty bar has one whole rest in any meter', () => {
    const { named } = engraved(barOf('-', ['C3 /'], 0, '3/4'));
    expect(named('rest').map(({ name }) => name)).toEqual(['restWhole']);
  });

  test('the time signature is written at the start and where it changes', () => {
    const figures = (bar, passing) =>
      engraved(bar, passing)
        .named('timeSig')
        .map(({ name }) => name.at(-1))
        .sort()
        .join('');
    const waltz = barOf('C5*3', ['C3 /'], 0, '3/4');
    expect(figures(waltz, {})).toBe('3344');
    expect(figures(waltz, { before: barOf('C5*4') })).toBe('3344');
    expect(figures(waltz, { before: waltz })).toBe('');
  });

  test('a pickup stands before the bar line, with no rests before it', () => {
    const { named, start } = engraved(barOf('C5*4'), { hasPickup: true, before: barOf('-*3 E4/2 G4/2', []) });
    expect(named('rest')).toEqual([]);
    expect(named('notehead').map(({ box }) => box.right < start)).toEqual([true, true, false, false]);
  });

  test('a tie crosses the bar line whole, and is cut where the other bar is out of sight', () => {
    const { system, ...first } = engraved(barOf('G4*2 C5*2~'));
    const second = system.bar({ bar: tiedIn(barOf('C5*4')), before: barOf('G4*2 C5*2~') });
    const line = system.lefts[1];
    const crossings = (ties) => ties.map(({ box }) => box.left < line && box.right > line);
    expect(crossings(system.ties(first, second, true))).toEqual([true]);
    expect(crossings(system.ties(second, first, false))).toEqual([false, false]);
  });

  test('a long note’s tie stops well short of a bar that does not follow it', () => {
    const { system, ...bar } = engraved(barOf('C5*4~'));
    const [{ box }] = system.ties(bar, undefined, false);
    expect(box.right).toBeLessThan(system.lefts[1] - 3);
  });

  test('symbols keep their order, their row and their distance', () => {
    const row = { left: 1, right: 15, top: -4, bottom: -1 };
    const symbol = fc.record({
      symbol: fc.constantFrom('C', 'Bbmaj7#11', 'F#m7b5/A'),
      x: fc.integer({ min: 0, max: 16 }),
    });
    fc.assert(
      fc.property(fc.array(symbol, { minLength: 1, maxLength: 16 }), (symbols) => {
        const edges = setSymbols(symbols, row, 'letters').flatMap(({ box }) => [box.left, box.right]);
        [row.left, ...edges].forEach((edge, at) =>
          expect(edge).toBeLessThanOrEqual((edges[at] ?? row.right) + 1e-9),
        );
      }),
    );
  });
});

test('any rhythm can be drawn, in any meter', () => {
  const word = fc.tuple(
    fc.constantFrom('C4', 'F#4', 'Bb4', 'E5', 'Cb5', 'A5', '-'),
    fc.constantFrom('', '*2', '/2', '/3', '*2/3', '/4', '*3/4', '/5', '/7', '/16'),
  );
  fc.assert(
    fc.property(
      fc.array(word, { minLength: 1, maxLength: 10 }),
      fc.constantFrom('4/4', '3/4', '6/8', '2/2', '5/4', '7/8', '4/2', '3/16'),
      (words, meter) => {
        const bar = barOf(words.map((each) => each.join('')).join(' '), ['C3 / Eb4', 'F2 A3 /'], -2, meter);
        const melody = bar.melody.filter(({ beat, beats }) => beat + beats <= bar.beats);
        const { ink, squeeze } = engraved({ ...bar, melody });
        expect(squeeze).toBeGreaterThan(0);
        expect(ink.signs.filter(({ transform }) => transform.includes('NaN'))).toEqual([]);
      },
    ),
  );
});

test.each(['ab', 'melody', 'twohand'])('no sign of an étude collides or strays in the %s style', (style) => {
  const faults = ETUDES.flatMap((tune, at) => {
    const { system, bars } = engraveAll(pieceOfTune(tune, { style, key: (5 * at) % 12 }));
    return bars.flatMap((bar) =>
      faultsIn(system, bar).map((fault) => `${tune.title} ${bar.index + 1}: ${fault}`),
    );
  });
  expect(faults).toEqual([]);
});
