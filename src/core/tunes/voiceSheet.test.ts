import fc from 'fast-check';

import { notes } from '../../../test/notes';
import { spelled, voice } from '../../../test/voicing';
import { pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { midiOf } from '@/core/music/theory/notes';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { formOf } from './form/formOf';
import { sheetOf } from './form/sheet';
import { voiceChorus, arrangeSheet } from './voiceSheet';

const KEYS = [...Array(12).keys()];
const FALLING = 'Key: C\n| Dm7 | G7 | Cmaj7 | Fmaj7 | Bm7b5 | E7 | Am7 | A7 |';
const WITH_CODA = 'Key: C\n| Dm7 | G7 | Cmaj7 <To Coda> | Cmaj7 | Em7 | A7 | <Coda> Fm7 | Bb7 | C6 |';
const TWO_FIVE = '| Dm7 | G7 | Cmaj7 |';

const leap = (from, to) => Math.abs(from.notes.at(-1) - to.notes.at(-1));
const widestLeap = (loop) => Math.max(...loop.map((change, at) => leap(loop.at(at - 1), change)));

describe.each(VOICING_STYLES)('in %s, the top voice never leaps a fifth', (style) => {
  test('round a form that falls in fifths, in any key', () => {
    const leaps = KEYS.map((key) => widestLeap(voiceChorus(formOf(FALLING), key, { style })));
    expect(Math.max(...leaps)).toBeLessThan(7);
  });

  test('through twelve keys and back to the first', () => {
    expect(widestLeap(arrangeSheet(sheetOf(formOf(TWO_FIVE), 0, true), { style }).changes)).toBeLessThan(7);
  });

  test('by way of the turnaround or of the coda', () => {
    for (const key of KEYS) {
      const sheet = sheetOf(formOf(WITH_CODA), key, false);
      const { changes } = arrangeSheet(sheet, { style });
      const { coda, turnaround } = sheet.fork;
      const goingRound = changes.filter(({ bar }) => bar < coda || bar >= turnaround);
      const last = changes.filter(({ bar }) => bar < turnaround);
      expect(Math.max(widestLeap(goingRound), widestLeap(last))).toBeLessThan(7);
      expect(goingRound[3].notes).toEqual(goingRound[2].notes);
      expect(voiceChorus(formOf(WITH_CODA), key, { style })).toEqual(last);
    }
  });
});

test('a chart with no chords has no voicings', () => {
  expect(voice('| N.C. |')).toEqual([]);
});

describe('a pin', () => {
  const pinned = (keys, style = 'ab', text = TWO_FIVE) =>
    voice(text, style, { pins: [{ bar: 1, beat: 0, notes: notes(keys) }] });

  test('turns its neighbours to the forms that lead to it', () => {
    const changes = pinned('B3 E4 F4 A4');
    expect(changes.map(spelled)).toEqual(['C4 E4 F4 A4', 'B3 E4 F4 A4', 'B3 D4 E4 G4']);
    expect(changes.map(({ isPinned }) => isPinned)).toEqual([false, true, false]);
  });

  test.each([
    ['B3 E4 F4 A4', 'B3 E4 F4 A4', 'G13, A form'],
    ['F3 B3', 'F3 B3', 'G7, Guide tones, 7–3'],
    ['G2 F3 B3 E4 A4', 'G2 F3 + B3 E4 A4', 'G13, Root and 7th'],
    ['F3 B3 Eb4 G4 Bb4', 'F3 B3 + Eb4 G4 A#4', 'G7#9b13, Your own'],
    ['Ab3 F3 B3 F3', 'F3 Ab3 B3', 'G7b9, Your own'],
  ])('of %s on G7 is %s, %s', (keys, hands, name) => {
    const change = pinned(keys)[1];
    expect([spelled(change), `${change.name.symbol}, ${change.name.shape}`]).toEqual([hands, name]);
  });

  test('is named for a 6th or a major 7th that the chart lacks', () => {
    expect(pinned('C3 Eb3 Gb3 A3 B3', 'ab', '| G7 | Cdim7 |')[1].name.symbol).toBe('CdimMaj7');
    expect(pinned('E3 G3 A3 D4', 'ab', '| G7 | Cmaj7 |')[1].name.symbol).toBe('C6/9');
  });

  test('holds in the coda and in the turnaround, and is ignored where no chord begins', () => {
    const sheet = sheetOf(formOf(WITH_CODA), 0, false);
    const places = [
      [sheet.fork.coda, 0],
      [sheet.fork.turnaround + 1, 0],
      [0, 2],
      [99, 0],
    ];
    const pins = places.map(([bar, beat]) => ({ bar, beat, notes: notes('G3 D4') }));
    const kept = arrangeSheet(sheet, { style: 'ab', pins }).changes.filter(({ isPinned }) => isPinned);
    expect(kept.map((change) => `${change.chord.symbol} ${spelled(change)}`)).toEqual([
      'Fm7 G3 D4',
      'Em7 G3 D4',
    ]);
  });

  test('keeps any two to ten keys exactly', () => {
    const keys = fc.uniqueArray(fc.integer({ min: 21, max: 108 }), { minLength: 2, maxLength: 10 });
    fc.assert(
      fc.property(keys, fc.constantFrom(...VOICING_STYLES), (played, style) => {
        const { chord, voices } = voice(TWO_FIVE, style, { pins: [{ bar: 1, beat: 0, notes: played }] })[1];
        const rising = [...played].sort((a, b) => a - b);
        expect(voices.map(({ name }) => midiOf(name))).toEqual(rising);
        expect(voices.map(({ degree }) => pitchClassOfDegree(chord, degree))).toEqual(
          rising.map((key) => key % 12),
        );
      }),
    );
  });
});

describe('a held chord', () => {
  const movesOn = (change) => change.moves.map((move) => `${move.bar}: ${spelled(move)}, ${move.name.shape}`);

  test('of one bar has no moves', () => {
    expect(voice(TWO_FIVE).flatMap(movesOn)).toEqual([]);
  });

  test('of two bars lets its major 7th fall to the 6th', () => {
    expect(movesOn(voice(`${TWO_FIVE} % |`)[2])).toEqual(['3: E3 G3 A3 D4, Inner line']);
  });

  test('that is a mode planes the So What chord', () => {
    const [dorian] = voice('| Dm7 | % | % | % | % | % | % | % | Ebm7 | % | % | % |', 'fourths');
    expect([spelled(dorian), movesOn(dorian)[0]]).toEqual([
      'D3 G3 + C4 F4 A4',
      '2: E3 A3 + D4 G4 B4, So What',
    ]);
  });

  test.each(VOICING_STYLES)('in %s moves every second bar, within its mode', (style) => {
    const [dorian] = voice('Key: Dm\n| Dm7 | % | % | % | % | % | % | % | A7 |', style);
    const shapes = [dorian, ...dorian.moves].map(spelled);
    expect(dorian.moves.map(({ bar }) => bar)).toEqual([2, 4, 6]);
    expect(shapes.join()).not.toMatch(/[#b]/);
    expect(shapes.filter((shape, at) => shape === shapes[at - 1])).toEqual([]);
  });
});
